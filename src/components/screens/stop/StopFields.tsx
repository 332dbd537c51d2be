import CalendarDays from 'lucide-react-native/icons/calendar-days';
import { useState, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import type { FieldProps, LiveForm } from '@/components/hooks/useLiveForm';
import { Button } from '@/components/ui/controls/Button';
import { Checkbox } from '@/components/ui/fields/Choice';
import { DayField } from '@/components/ui/fields/DayField';
import { FieldPair } from '@/components/ui/fields/FieldPair';
import { TextField } from '@/components/ui/fields/TextField';
import { Card, Section } from '@/components/ui/layout/Card';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { space } from '@/components/ui/theme/theme';
import type { StopFields } from '@/libs/forms/stopFields';
import { penaltyStrings } from '@/libs/i18n/penalties/penalties';
import { measureStrings } from '@/libs/i18n/stop/measures';
import { stopStrings } from '@/libs/i18n/stop/stop';
import { MEASURES, type Measure, type StopFacts } from '@/types/shift';
import { parseDay } from '@/utils/parseDay';
import { formatPlate } from '@/utils/plate';
import { LeftOpenNotice } from './LeftOpenNotice';
import type { StopKind } from './stopKind';

interface WhenProps {
  form: LiveForm<StopFields, StopFacts>;
  kind: StopKind;
  startOpen: boolean;
  /** Nothing has named another time for it. */
  meantNow: boolean;
  timeProblem?: string;
}

/** A stop is mostly now, so its day and time are a small button until that is tapped or they have a problem. */
export function WhenFields({ form, kind, startOpen, meantNow, timeProblem }: WhenProps): ReactNode {
  const { values, field } = form;
  const t = useStrings(stopStrings);
  const { count } = useStrings(penaltyStrings);
  const logs = kind !== 'total';
  // A sum may be asked for any day, also one to come.
  const day = { ...field('day'), ...(!logs && { problem: parseDay(values.day).problem }) };
  const time = { ...field('time'), ...(timeProblem && { problem: timeProblem }) };
  const [open, setOpen] = useState(startOpen);
  if ((day.problem ?? time.problem) && !open) setOpen(true);
  if (!open) {
    return (
      <>
        <Inline spread wrap gap="none" style={styles.line}>
          <Text tone="muted">{count(values.lines.length)}</Text>
          <Button
            kind="plain"
            icon={CalendarDays}
            label={logs ? `${values.day} ${values.time}` : values.day}
            onPress={() => setOpen(true)}
            testID="change-date"
          />
        </Inline>
        {meantNow && <LeftOpenNotice form={form} />}
      </>
    );
  }
  const dayField = <DayField {...day} past={logs} label={t.date} testID="day-input" />;
  if (!logs) return dayField;
  return (
    <FieldPair>
      {dayField}
      <TextField {...time} label={t.time} inputMode="decimal" testID="time-input" />
    </FieldPair>
  );
}

export function PlateField(props: FieldProps<string> & { optional: boolean }): ReactNode {
  const t = useStrings(stopStrings);
  return (
    <TextField
      {...props}
      label={t.plate}
      autoCapitalize="characters"
      autoCorrect={false}
      onFocusChange={(focused) =>
        !focused && formatPlate(props.value) !== props.value && props.onChange(formatPlate(props.value))
      }
      testID="plate-input"
    />
  );
}

interface MeasuresProps {
  applied: readonly Measure[];
  onChange: (said: StopFields['measures']) => void;
}

export function StopMeasures({ applied, onChange }: MeasuresProps): ReactNode {
  const t = useStrings(stopStrings);
  const names = useStrings(measureStrings);
  return (
    <Section title={t.measures}>
      <Text variant="small" tone="muted">
        {t.measuresHint}
      </Text>
      <Card>
        <Stack gap="none" style={styles.line}>
          {MEASURES.map((measure) => (
            <Checkbox
              key={measure}
              label={names[measure]}
              value={applied.includes(measure)}
              onChange={(done) => onChange({ [measure]: done })}
              testID={`measure-${measure}`}
            />
          ))}
        </Stack>
      </Card>
    </Section>
  );
}

const styles = StyleSheet.create({ line: { marginVertical: -space.sm } });
