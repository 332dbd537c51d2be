import ChartColumn from 'lucide-react-native/icons/chart-column';
import ClipboardList from 'lucide-react-native/icons/clipboard-list';
import FileText from 'lucide-react-native/icons/file-text';
import Plus from 'lucide-react-native/icons/plus';
import { useState, type ReactNode } from 'react';
import { TeamRow } from '@/components/domain/shift/TeamRow';
import { TotalsSign } from '@/components/domain/shift/TotalsSign';
import { useLoadedRecords } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { Button } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { SearchBox } from '@/components/ui/fields/SearchBox';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { offencesOf, totalsOf } from '@/libs/documents/shift/shiftTotals';
import { officerStrings } from '@/libs/i18n/shift/officer';
import { Counters } from './Counters';

function PenaltySearch(): ReactNode {
  const t = useStrings(officerStrings);
  const [text, setText] = useState('');
  const query = text.trim();
  const search = (): void => {
    setText('');
    go('Penalties', { q: query });
  };
  return (
    <>
      <SearchBox label={t.search} value={text} onChange={setText} onSubmitEditing={search} testID="home-search" />
      {!!query && <Button label={t.searchFor(query)} onPress={search} testID="home-search-go" />}
    </>
  );
}

export function OfficerHome(): ReactNode {
  const t = useStrings(officerStrings);
  const today = useToday();
  const stops = useLoadedRecords('stops', [today]);
  return (
    <>
      <PenaltySearch />
      <TotalsSign label={t.todayCount} totals={stops && totalsOf(offencesOf(stops))} testID="today">
        <Button
          kind="primary"
          icon={Plus}
          label={t.newTransaction}
          onPress={() => go('LogEntry', { code: '' })}
          testID="new-transaction"
        />
      </TotalsSign>
      <Section title={t.counters}>
        <Counters day={today} />
      </Section>
      <RowGroup>
        <TeamRow />
        <Row icon={FileText} title={t.report} onPress={() => go('Shift')} testID="open-report" />
        <Row icon={ClipboardList} title={t.log} onPress={() => go('Log')} testID="open-log" />
        <Row icon={ChartColumn} title={t.performance} onPress={() => go('Performance')} testID="open-performance" />
      </RowGroup>
    </>
  );
}
