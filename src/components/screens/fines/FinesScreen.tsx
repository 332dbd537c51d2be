import Plus from 'lucide-react-native/icons/plus';
import ReceiptText from 'lucide-react-native/icons/receipt-text';
import Users from 'lucide-react-native/icons/users';
import type { ReactNode } from 'react';
import { AtRisk } from '@/components/domain/fine/AtRisk';
import { LicenceWarnings } from '@/components/domain/fine/LicenceWarnings';
import { PointsBar } from '@/components/domain/fine/PointsBar';
import { driverQuery, useDebt, useFines } from '@/components/domain/fine/useFines';
import { UnreadableBanner } from '@/components/domain/storage/UnreadableBanner';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { EmptyState } from '@/components/ui/feedback/EmptyState';
import { RowGroup } from '@/components/ui/layout/Card';
import { List } from '@/components/ui/layout/List';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { holidays } from '@/libs/content/holidays';
import { driverStrings } from '@/libs/i18n/driver/drivers';
import { fineListStrings } from '@/libs/i18n/fines/fines';
import { byUrgency } from '@/libs/law/notice/nextStep';
import type { ScreenProps } from '@/types/navigation';
import { DebtSign } from './DebtSign';
import { FineRow } from './FineRow';
import { useDriverChips } from './useDriverChips';

const TOTALS = { points: 'points-total', probation: 'probation-points' };
const WARNINGS = { points: 'points-warning', probation: 'probation-warning' };

export function FinesScreen({ route }: ScreenProps<'Fines'>): ReactNode {
  const t = useStrings(fineListStrings);
  const drivers = useStrings(driverStrings);
  const today = useToday();
  const { all } = useFines();
  const { standings, chosen, chips } = useDriverChips(route.params?.driver, { everyone: true });
  const [own, ...others] = standings;
  const standing = chosen ?? own;
  const fines = chosen?.fines ?? all;
  const debt = useDebt(fines);
  const add = (): void => go('FineForm', chosen?.id ? { driver: chosen.id } : undefined);
  const points = (
    <RowGroup>
      <Row onPress={() => go('Points', driverQuery(standing))} testID="open-points">
        <PointsBar standing={standing} testIDs={TOTALS} />
      </Row>
    </RowGroup>
  );
  return (
    <Screen
      title={t.title}
      actions={
        <Button kind="plain" icon={Users} label={drivers.title} onPress={() => go('Drivers')} testID="open-drivers" />
      }
      pinned={chips}
      scroll={false}
      footer={<Button kind="primary" grow icon={Plus} label={t.add} onPress={add} testID="add-fine" />}
      testID="fines"
    >
      <List
        data={byUrgency(fines, holidays, today)}
        keyOf={({ fine }) => fine.id}
        header={
          <>
            <UnreadableBanner />
            <LicenceWarnings standing={standing} testIDs={WARNINGS} />
            {standing.risk === 'near' && points}
            {!chosen && <AtRisk standings={others} />}
            <DebtSign debt={debt} />
            {standing.risk !== 'near' && points}
          </>
        }
        renderRow={(resolved) => <FineRow resolved={resolved} />}
        empty={<EmptyState icon={ReceiptText} title={t.empty} text={t.emptyHelp} />}
      />
    </Screen>
  );
}
