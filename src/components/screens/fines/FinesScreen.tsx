import Plus from 'lucide-react-native/icons/plus';
import ReceiptText from 'lucide-react-native/icons/receipt-text';
import type { ReactNode } from 'react';
import { PointsBar } from '@/components/domain/fine/PointsBar';
import { LimitWarning, ProbationNotice } from '@/components/domain/fine/PointsWarnings';
import { usePoints } from '@/components/domain/fine/usePoints';
import { UnreadableBanner } from '@/components/domain/storage/UnreadableBanner';
import { useRecords } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { EmptyState } from '@/components/ui/feedback/EmptyState';
import { RowGroup } from '@/components/ui/layout/Card';
import { Fact } from '@/components/ui/layout/Fact';
import { List } from '@/components/ui/layout/List';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { holidays } from '@/libs/content/holidays';
import { fineStrings } from '@/libs/i18n/fines/fines';
import { describeOwed } from '@/libs/i18n/notice/choices';
import { totalOwed } from '@/libs/law/notice/fines';
import { sortBy } from '@/utils/collections';
import { FineSummary } from './FineSummary';

export function FinesScreen(): ReactNode {
  const t = useStrings(fineStrings);
  const language = useLanguage();
  const fines = useRecords('fines');
  const today = useToday();
  const { summary, probation } = usePoints();
  return (
    <Screen
      title={t.title}
      scroll={false}
      footer={<Button kind="primary" grow icon={Plus} label={t.add} onPress={() => go('FineForm')} testID="add-fine" />}
      testID="fines"
    >
      <List
        data={sortBy(fines, ({ offenceDate }) => offenceDate, 'desc')}
        keyOf={({ id }) => id}
        header={
          <>
            <UnreadableBanner />
            <RowGroup>
              <Row onPress={() => go('Points')} testID="open-points">
                <PointsBar summary={summary} testID="points-total" />
              </Row>
              <Row>
                <Fact
                  label={t.owedToday}
                  value={describeOwed(totalOwed(fines, holidays, today), language)}
                  testID="owed-total"
                />
              </Row>
            </RowGroup>
            <LimitWarning summary={summary} testID="points-warning" />
            <ProbationNotice probation={probation} testID="probation-notice" />
          </>
        }
        renderRow={(fine) => (
          <Row onPress={() => go('Fine', { id: fine.id })} testID="fine-row">
            <FineSummary fine={fine} />
          </Row>
        )}
        empty={<EmptyState icon={ReceiptText} title={t.empty} text={t.emptyHelp} />}
      />
    </Screen>
  );
}
