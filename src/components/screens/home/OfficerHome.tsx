import ChartColumn from 'lucide-react-native/icons/chart-column';
import ClipboardList from 'lucide-react-native/icons/clipboard-list';
import FileText from 'lucide-react-native/icons/file-text';
import type { ReactNode } from 'react';
import { TeamRow } from '@/components/domain/shift/TeamRow';
import { SignLinks, TotalsSign } from '@/components/domain/shift/TotalsSign';
import { useShift, type ShownShift } from '@/components/domain/shift/useShift';
import { OpenStopButton } from '@/components/domain/stop/OpenStopButton';
import { useRecentStops } from '@/components/domain/stop/useRecentStops';
import { useAction } from '@/components/hooks/useAction';
import { useSetting } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { Button } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { showUndo } from '@/components/ui/feedback/undo';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { describeDays, describeHours } from '@/libs/documents/shift/period';
import { officerStrings } from '@/libs/i18n/shift/officer';
import { endShift, startShift } from '@/libs/records/shifts';
import { clockAt } from '@/utils/day';
import { Counters } from './Counters';
import { Observations } from './Observations';
import { UsualOffences } from './UsualOffences';

interface Props {
  latest: ShownShift | null | undefined;
}

function ShiftSign({ latest }: Props): ReactNode {
  const t = useStrings(officerStrings);
  const start = useAction(() => startShift());
  const end = useAction(async ({ shift }: ShownShift) => {
    showUndo(t.shiftEnded, await endShift(shift), { alone: true });
    go('Shift');
  });
  const heading = !latest
    ? t.noShift
    : latest.running
      ? t.runningSince(clockAt(latest.period.start))
      : `${t.lastShift} · ${describeDays(latest.period)} · ${describeHours(latest.period)}`;
  return (
    <TotalsSign
      heading={latest === undefined ? ' ' : heading}
      stops={latest === null ? [] : latest?.period.stops}
      testID="today"
    >
      <OpenStopButton />
      <SignLinks>
        <Button kind="plain" start label={t.report} onPress={() => go('Shift')} testID="open-report" />
        {latest?.running && (
          <Button kind="plain" start label={t.endShift} onPress={() => end(latest)} testID="end-shift" />
        )}
        {latest?.running === false && (
          <Button kind="plain" start label={t.newShift} onPress={start} testID="start-shift" />
        )}
      </SignLinks>
    </TotalsSign>
  );
}

function OnDuty({ latest }: { latest: ShownShift | null }): ReactNode {
  const t = useStrings(officerStrings);
  const recent = useRecentStops();
  const over = latest && !latest.running;
  // The counters wait for the rows above them, so that nothing moves under the thumb.
  if (!recent) return null;
  return (
    <>
      <UsualOffences stops={recent} />
      <Section title={over ? t.lastCounters : t.counters}>
        <Counters latest={latest} />
        <Text variant="small" tone="muted">
          {over ? t.startsNext : t.countersHint}
        </Text>
      </Section>
    </>
  );
}

export function OfficerHome(): ReactNode {
  const t = useStrings(officerStrings);
  const honorary = useSetting('duty') === 'honorary';
  const latest = useShift();
  return (
    <>
      {honorary ? <Observations /> : <ShiftSign latest={latest} />}
      {!honorary && latest !== undefined && <OnDuty latest={latest} />}
      <RowGroup>
        {honorary && <Row icon={FileText} title={t.report} onPress={() => go('Shift')} testID="open-report" />}
        <Row icon={ClipboardList} title={t.log} onPress={() => go('Log')} testID="open-log" />
        <Row icon={ChartColumn} title={t.performance} onPress={() => go('Performance')} testID="open-performance" />
        <TeamRow />
      </RowGroup>
    </>
  );
}
