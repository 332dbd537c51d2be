import { useState, type ReactNode } from 'react';
import { useLastChoice } from '@/components/hooks/useLastChoice';
import type { LiveForm } from '@/components/hooks/useLiveForm';
import { useLoadedRecords } from '@/components/hooks/useRecords';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { Chips, optionsOf } from '@/components/ui/fields/Choice';
import { DayField } from '@/components/ui/fields/DayField';
import { FieldPair } from '@/components/ui/fields/FieldPair';
import { TextField } from '@/components/ui/fields/TextField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { daysOf, type Span, type SpanInput } from '@/libs/documents/shift/shiftSpan';
import { offencesOf } from '@/libs/documents/shift/shiftTotals';
import { reportStrings } from '@/libs/i18n/shift/shiftReport';
import { lastHours } from '@/libs/records/lastChoices';
import { addDays, clockAt, dayAt, formatDay } from '@/utils/day';

/** The two ways in which hours leave out what the officer means to report. */
function HoursWarnings({ span, onDay }: { span: Span; onDay: (day: string) => void }): ReactNode {
  const t = useStrings(reportStrings);
  const [opened] = useState(Date.now);
  const stops = useLoadedRecords('stops', [dayAt(span.end)]) ?? [];
  const atEnd = offencesOf(stops.filter(({ at }) => at === span.end)).length;
  if (Date.parse(span.start) > opened) {
    return (
      <Banner tone="warning" title={t.notBegun}>
        <Button
          kind="plain"
          label={t.dayBefore}
          onPress={() => onDay(formatDay(addDays(dayAt(span.start), -1)))}
          testID="day-before"
        />
      </Banner>
    );
  }
  return atEnd > 0 && <Banner tone="warning" text={t.atEnd(atEnd, clockAt(span.end))} testID="at-end" />;
}

export function SpanFields({ form }: { form: LiveForm<SpanInput, Span> }): ReactNode {
  const t = useStrings(reportStrings);
  const { value: span, values, field } = form;
  const byHours = values.extent === 'hours';
  const [hours, keepHours] = useLastChoice(lastHours);
  const setHours = (next: Pick<SpanInput, 'from' | 'to'>): void => {
    field('from').onChange(next.from);
    field('to').onChange(next.to);
    keepHours(next);
  };
  const setExtent = (extent: SpanInput['extent']): void => {
    if (hours) setHours(hours);
    field('extent').onChange(extent);
  };
  const endDay = span && daysOf(span)[1];
  return (
    <>
      <DayField {...field('day')} past label={byHours ? t.startDay : t.day} testID="day-input" />
      <Chips
        value={values.extent}
        onChange={setExtent}
        label={t.extent}
        options={optionsOf(['day', 'hours'], t.extents)}
        testID="extent"
      />
      {byHours && (
        <FieldPair>
          <TextField
            {...field('from')}
            onChange={(from) => setHours({ from, to: values.to })}
            label={t.from}
            inputMode="decimal"
            testID="from-input"
          />
          <TextField
            {...field('to')}
            onChange={(to) => setHours({ from: values.from, to })}
            label={t.to}
            hint={endDay && t.nextDay(formatDay(endDay))}
            inputMode="decimal"
            testID="to-input"
          />
        </FieldPair>
      )}
      {byHours && span && <HoursWarnings span={span} onDay={field('day').onChange} />}
    </>
  );
}
