import CarFront from 'lucide-react-native/icons/car-front';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactNode } from 'react';
import { DueDay } from '@/components/domain/deadline/DueDay';
import { useRecords } from '@/components/hooks/useRecords';
import { go, goBackTo } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { EmptyState } from '@/components/ui/feedback/EmptyState';
import { List } from '@/components/ui/layout/List';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { claimTables } from '@/libs/content/claimPeriods';
import { claimStrings } from '@/libs/i18n/accident/claim';
import { claimDeadlineStrings } from '@/libs/i18n/deadline/claimDeadlines';
import { claimRows } from '@/libs/law/accident/claimDates';
import { upcoming } from '@/libs/law/notice/agenda';
import type { Accident } from '@/types/claim';
import { sortBy } from '@/utils/collections';
import { useAccidentName } from './useAccidentName';

function AccidentRow({ accident }: { accident: Accident }): ReactNode {
  const { kinds } = useStrings(claimDeadlineStrings);
  const [next] = upcoming(claimRows(accident, claimTables), useToday());
  return (
    <Row
      title={useAccidentName(accident)}
      subtitle={next && kinds[next.kind]}
      onPress={() => go('SavedAccident', { id: accident.id })}
      testID="accident-row"
    >
      {next && <DueDay item={next} />}
    </Row>
  );
}

export function AccidentsScreen(): ReactNode {
  const t = useStrings(claimStrings);
  const accidents = useRecords('accidents');
  return (
    <Screen
      title={t.accidents}
      scroll={false}
      footer={
        <Button
          grow
          kind="primary"
          icon={Plus}
          label={t.add}
          onPress={() => goBackTo('AfterAccident')}
          testID="add-accident"
        />
      }
      testID="accidents"
    >
      <List
        data={sortBy(accidents, ({ date }) => date, 'desc')}
        keyOf={({ id }) => id}
        renderRow={(accident) => <AccidentRow accident={accident} />}
        empty={<EmptyState icon={CarFront} title={t.none} text={t.noneHelp} />}
      />
    </Screen>
  );
}
