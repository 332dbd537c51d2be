import Bell from 'lucide-react-native/icons/bell';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactNode } from 'react';
import { DaysLeft } from '@/components/domain/deadline/DaysLeft';
import { NoonBadge } from '@/components/domain/deadline/NoonBadge';
import { openLink } from '@/components/navigation/go';
import { Row } from '@/components/ui/controls/Row';
import { Tap } from '@/components/ui/controls/Tap';
import { Badge } from '@/components/ui/feedback/Badge';
import { Divider } from '@/components/ui/layout/Card';
import { Fact } from '@/components/ui/layout/Fact';
import { Inline } from '@/components/ui/layout/Layout';
import { Figure, Sign } from '@/components/ui/layout/Sign';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import { fineStrings } from '@/libs/i18n/fine/fine';
import { homeStrings } from '@/libs/i18n/home/home';
import { describeOwed } from '@/libs/i18n/notice/choices';
import type { Debt } from '@/libs/law/notice/debt';
import { formatDay } from '@/utils/day';
import type { PlanStep } from './usePlan';

function TimeLeft({ step: { day, item, reminds } }: { step: PlanStep }): ReactNode {
  const { due } = useStrings(deadlineStrings);
  return (
    <>
      <DaysLeft day={day} />
      {item && <NoonBadge item={item} />}
      {reminds && <Badge tone="warning" icon={Bell} label={due} testID="due-reminder" />}
    </>
  );
}

/** The next thing to do, and today's debt. With nothing due, the debt is the answer. */
export function PlanSign({ step, debt }: { step: PlanStep | undefined; debt: Debt }): ReactNode {
  const t = useStrings(homeStrings);
  const { owedToday } = useStrings(fineStrings);
  const language = useLanguage();
  const owed = {
    label: debt.unknown ? t.owedAtLeast : owedToday,
    value: describeOwed(debt, language),
    testID: 'home-owed',
  };
  if (!step) {
    return (
      <Sign>
        <Figure size="title" {...owed} />
      </Sign>
    );
  }
  return (
    <Sign>
      <Tap onPress={() => openLink(step.link)} testID={step.testID}>
        <Figure label={step.title} value={formatDay(step.day)}>
          <Inline spread>
            <Inline wrap>
              <TimeLeft step={step} />
            </Inline>
            <Icon icon={ChevronRight} />
          </Inline>
          {!!step.about && <Text strong>{step.about}</Text>}
          {!!step.stake && <Text>{step.stake}</Text>}
        </Figure>
      </Tap>
      {debt.count > 0 && (
        <>
          <Divider />
          <Fact {...owed} />
        </>
      )}
    </Sign>
  );
}

export function PlanRow({ step }: { step: PlanStep }): ReactNode {
  return (
    <Row title={step.title} subtitle={step.about} onPress={() => openLink(step.link)} testID={step.testID}>
      {!!step.stake && <Text variant="small">{step.stake}</Text>}
      <Inline wrap>
        <Text tabular tone="muted">
          {formatDay(step.day)}
        </Text>
        <TimeLeft step={step} />
      </Inline>
    </Row>
  );
}
