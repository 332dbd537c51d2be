import Ambulance from 'lucide-react-native/icons/ambulance';
import ArrowRight from 'lucide-react-native/icons/arrow-right';
import Plus from 'lucide-react-native/icons/plus';
import ReceiptText from 'lucide-react-native/icons/receipt-text';
import Users from 'lucide-react-native/icons/users';
import type { ReactNode } from 'react';
import { DueBanner } from '@/components/domain/deadline/DueBanner';
import { AtRisk } from '@/components/domain/fine/AtRisk';
import { PointsBar } from '@/components/domain/fine/PointsBar';
import { useStandings } from '@/components/domain/fine/useFines';
import { go } from '@/components/navigation/go';
import { Button } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { Badge } from '@/components/ui/feedback/Badge';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { Sign } from '@/components/ui/layout/Sign';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import { driverStrings } from '@/libs/i18n/driver/drivers';
import { homeStrings } from '@/libs/i18n/home/home';
import { commonStrings } from '@/libs/i18n/ui/common';
import { PlanRow, PlanSign } from './PlanParts';
import { usePlan } from './usePlan';
import { Withheld } from './Withheld';

const TEST_IDS = {
  bar: { points: 'home-points', probation: 'home-probation-points' },
  warnings: { points: 'home-points-warning', probation: 'home-probation' },
};

/** A plan: a licence at risk, then what to do next and what is owed, then what follows. */
export function DriverHome(): ReactNode {
  const t = useStrings(homeStrings);
  const common = useStrings(commonStrings);
  const deadline = useStrings(deadlineStrings);
  const drivers = useStrings(driverStrings);
  const standings = useStandings();
  const [own, ...others] = standings;
  const { steps, debt, missed, alsoDue } = usePlan();
  const [first, ...later] = steps;
  const appeal = { icon: ArrowRight, label: t.appeal, onPress: () => go('Appeal'), testID: 'appeal-a-fine' };
  return (
    <>
      <AtRisk standings={standings} testIDs={TEST_IDS} />
      {first || debt.count > 0 ? (
        <>
          <PlanSign step={first} debt={debt} />
          <Button {...appeal} />
        </>
      ) : (
        <Sign>
          <Text variant="title">{t.question}</Text>
          <Text tone="muted">{t.promise}</Text>
          <Button kind="primary" {...appeal} />
        </Sign>
      )}
      <Withheld />
      <Section
        title={first ? t.later : t.next}
        action={<Button kind="plain" label={common.all} onPress={() => go('Deadlines')} testID="all-deadlines" />}
      >
        <RowGroup>
          {missed > 0 && (
            <Row onPress={() => go('Deadlines')} testID="home-overdue">
              <Badge tone="danger" label={deadline.overdue(missed)} />
            </Row>
          )}
          {later.map((step) => (
            <PlanRow key={step.key} step={step} />
          ))}
          {!later.length && (
            <Row icon={Plus} title={deadline.add} subtitle={t.addHelp} onPress={() => go('DeadlineForm')} />
          )}
        </RowGroup>
      </Section>
      <DueBanner due={alsoDue} />
      <RowGroup>
        {own.risk !== 'near' && (
          <Row onPress={() => go('Points')}>
            <PointsBar standing={own} testIDs={TEST_IDS.bar} />
          </Row>
        )}
        <Row icon={ReceiptText} title={t.fines} onPress={() => go('Fines')} testID="my-fines" />
        {others.length > 0 && (
          <Row icon={Users} title={drivers.title} onPress={() => go('Drivers')} testID="home-drivers" />
        )}
        <Row
          icon={Ambulance}
          title={t.afterAccident}
          subtitle={t.afterAccidentHelp}
          onPress={() => go('AfterAccident')}
          testID="open-after-accident"
        />
      </RowGroup>
    </>
  );
}
