import ClipboardList from 'lucide-react-native/icons/clipboard-list';
import Pencil from 'lucide-react-native/icons/pencil';
import { useState, type ReactNode } from 'react';
import { SignLinks } from '@/components/domain/shift/TotalsSign';
import { useDayPeriod, usePeriod, useShift } from '@/components/domain/shift/useShift';
import { useOpenStop } from '@/components/domain/stop/addToStop';
import { useSetting } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { DayField } from '@/components/ui/fields/DayField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { describeDays, describeHours } from '@/libs/documents/shift/period';
import { officerStrings } from '@/libs/i18n/shift/officer';
import { reportStrings } from '@/libs/i18n/shift/shiftReport';
import { openStopStrings } from '@/libs/i18n/stop/openStop';
import type { ScreenProps } from '@/types/navigation';
import { dayText, parsePastDay } from '@/utils/parseDay';
import { Report } from './Report';

function DayReport({ day }: { day: string }): ReactNode {
  const t = useStrings(reportStrings);
  const [text, setText] = useState(() => dayText(day));
  const { value, problem } = parsePastDay(text, useToday());
  return (
    <Report period={useDayPeriod(value)} heading={t.wholeDay}>
      <DayField past label={t.day} value={text} onChange={setText} problem={problem} testID="day-input" />
    </Report>
  );
}

function UnsavedStop(): ReactNode {
  const t = useStrings(openStopStrings);
  const officer = useSetting('mode') === 'officer';
  const { lines } = useOpenStop();
  if (!officer || !lines.length) return null;
  return (
    <Banner tone="warning" text={t.notInReport} testID="unsaved-stop">
      <Button kind="plain" start label={t.show} onPress={() => go('StopTotal')} testID="open-stop" />
    </Banner>
  );
}

function ShiftReport({ id }: { id?: string }): ReactNode {
  const t = useStrings(reportStrings);
  const officer = useStrings(officerStrings);
  const shown = useShift(id);
  const period = usePeriod(id);
  if (id && shown === null) return <MissingScreen title={officer.report} />;
  const hours = shown && `${describeDays(shown.period)} · ${describeHours(shown.period)}`;
  const links = shown && (
    <SignLinks>
      <Button
        kind="plain"
        start
        icon={Pencil}
        label={t.correct}
        onPress={() => go('ShiftForm', { shift: shown.shift.id })}
        testID="correct-shift"
      />
      {!id && (
        <Button
          kind="plain"
          start
          icon={ClipboardList}
          label={t.shifts}
          onPress={() => go('Shifts')}
          testID="open-shifts"
        />
      )}
    </SignLinks>
  );
  return (
    <Report period={period} heading={shown === null ? officer.noShift : (hours ?? ' ')} links={links}>
      {!id && <UnsavedStop />}
    </Report>
  );
}

/** The running or latest shift, another `shift`, or a calendar `day`. */
export function ShiftScreen({ route }: ScreenProps<'Shift'>): ReactNode {
  const { day, shift } = route.params ?? {};
  return day ? <DayReport key={day} day={day} /> : <ShiftReport id={shift} />;
}
