import Ambulance from 'lucide-react-native/icons/ambulance';
import ArrowRight from 'lucide-react-native/icons/arrow-right';
import Plus from 'lucide-react-native/icons/plus';
import ReceiptText from 'lucide-react-native/icons/receipt-text';
import type { ReactNode } from 'react';
import { DeadlineRow } from '@/components/domain/deadline/DeadlineRow';
import { DueBanner } from '@/components/domain/deadline/DueBanner';
import { useAgenda } from '@/components/domain/deadline/useAgenda';
import { PointsBar } from '@/components/domain/fine/PointsBar';
import { LimitWarning, ProbationNotice } from '@/components/domain/fine/PointsWarnings';
import { usePoints } from '@/components/domain/fine/usePoints';
import { go } from '@/components/navigation/go';
import { Button } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { Badge } from '@/components/ui/feedback/Badge';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { Sign } from '@/components/ui/layout/Sign';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import { homeStrings } from '@/libs/i18n/home/home';
import { commonStrings } from '@/libs/i18n/ui/common';
import { upcoming } from '@/libs/law/notice/agenda';

export function DriverHome(): ReactNode {
  const t = useStrings(homeStrings);
  const common = useStrings(commonStrings);
  const deadline = useStrings(deadlineStrings);
  const today = useToday();
  const agenda = useAgenda();
  const next = upcoming(agenda, today).slice(0, 3);
  const overdue = agenda.filter(({ done, dueDate }) => !done && dueDate < today).length;
  const { summary, probation } = usePoints();
  return (
    <>
      <DueBanner agenda={agenda} />
      {summary.recent && <LimitWarning summary={summary} testID="home-points-warning" />}
      <Sign>
        <Text variant="title">{t.question}</Text>
        <Text tone="muted">{t.promise}</Text>
        <Button kind="primary" icon={ArrowRight} label={t.appeal} onPress={() => go('Appeal')} testID="appeal-a-fine" />
      </Sign>
      <Section
        title={t.next}
        action={<Button kind="plain" label={common.all} onPress={() => go('Deadlines')} testID="all-deadlines" />}
      >
        <RowGroup>
          {overdue > 0 && (
            <Row onPress={() => go('Deadlines')} testID="home-overdue">
              <Badge tone="danger" label={deadline.overdue(overdue)} />
            </Row>
          )}
          {next.map((item) => (
            <DeadlineRow key={item.key} item={item} testID="home-deadline" />
          ))}
          {!next.length && (
            <Row icon={Plus} title={deadline.add} subtitle={t.nothingDue} onPress={() => go('DeadlineForm')} />
          )}
        </RowGroup>
      </Section>
      <RowGroup>
        <Row onPress={() => go('Points')}>
          <PointsBar summary={summary} testID="home-points" />
        </Row>
        <Row icon={ReceiptText} title={t.fines} onPress={() => go('Fines')} testID="my-fines" />
        <Row
          icon={Ambulance}
          title={t.afterAccident}
          subtitle={t.afterAccidentHelp}
          onPress={() => go('AfterAccident')}
          testID="open-after-accident"
        />
      </RowGroup>
      {probation?.active && <ProbationNotice probation={probation} testID="home-probation" />}
    </>
  );
}
