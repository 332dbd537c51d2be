import ClipboardList from 'lucide-react-native/icons/clipboard-list';
import { useState, type ReactNode } from 'react';
import { useShift } from '@/components/domain/shift/useShift';
import { useLoadedRecords, useShards } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Row } from '@/components/ui/controls/Row';
import { Badge } from '@/components/ui/feedback/Badge';
import { EmptyState, Loading } from '@/components/ui/feedback/EmptyState';
import { DayPicker } from '@/components/ui/fields/DayPicker';
import { List } from '@/components/ui/layout/List';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { describeDays, describeHours } from '@/libs/documents/shift/period';
import { offencesOf, totalsOf } from '@/libs/documents/shift/shiftTotals';
import { describeTotals } from '@/libs/i18n/shift/log';
import { officerStrings } from '@/libs/i18n/shift/officer';
import { reportStrings } from '@/libs/i18n/shift/shiftReport';
import { sortBy } from '@/utils/collections';

const MONTHS_A_PAGE = 3;

/** Each row reads its own shift's days, so only those in sight are read. */
function ShiftRow({ id }: { id: string }): ReactNode {
  const t = useStrings(reportStrings);
  const language = useLanguage();
  const { period, running } = useShift(id) ?? {};
  return (
    <Row
      title={period ? describeDays(period) : ' '}
      subtitle={period ? [describeHours(period), period.teamCode].filter(Boolean).join(' · ') : ' '}
      onPress={() => go('Shift', { shift: id })}
      testID="shift-row"
    >
      <Text tabular>{period ? describeTotals(totalsOf(offencesOf(period.stops)), language) : ' '}</Text>
      {running && <Badge tone="primary" label={t.running} />}
    </Row>
  );
}

export function ShiftsScreen(): ReactNode {
  const t = useStrings(reportStrings);
  const { noShift } = useStrings(officerStrings);
  const today = useToday();
  const shards = useShards('shifts');
  const [limit, setLimit] = useState(MONTHS_A_PAGE);
  const months = [...shards.keys()].sort().slice(-limit);
  const loading = !useLoadedRecords('shifts', months);
  const shifts = sortBy(
    months.flatMap((month) => shards.get(month) ?? []),
    ({ id }) => id,
    'desc',
  );
  return (
    <Screen
      title={t.shifts}
      scroll={false}
      actions={<DayPicker label={t.dayReport} day={today} max={today} onPick={(day) => go('Shift', { day })} />}
      testID="shifts"
    >
      <List
        data={shifts}
        keyOf={({ id }) => id}
        renderRow={({ id }) => <ShiftRow id={id} />}
        onEndReached={() => limit < shards.size && setLimit(limit + MONTHS_A_PAGE)}
        onEndReachedThreshold={2}
        empty={loading ? <Loading /> : <EmptyState icon={ClipboardList} title={t.noShifts} text={noShift} />}
      />
    </Screen>
  );
}
