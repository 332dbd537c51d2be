import type { ReactNode } from 'react';
import { DaysLeft } from '@/components/domain/deadline/DaysLeft';
import { Figure, Sign } from '@/components/ui/layout/Sign';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { holidays } from '@/libs/content/holidays';
import { fineStrings } from '@/libs/i18n/fine/fine';
import { fineListStrings } from '@/libs/i18n/fines/fines';
import { nextStepOf } from '@/libs/law/notice/nextStep';
import type { ResolvedFine } from '@/types/fine';
import { formatDay } from '@/utils/day';

/** The answer once the appeal is decided, in place of its last day. */
export function RulingSign({ resolved }: { resolved: ResolvedFine }): ReactNode {
  const t = useStrings(fineListStrings);
  const { steps } = useStrings(fineStrings);
  const step = nextStepOf(resolved, holidays, useToday());
  const { appeal, payment } = resolved.fine;
  return (
    <Sign testID={appeal}>
      <Text variant="title">{appeal === 'won' ? t.won : t.rejected}</Text>
      {appeal === 'won' && <Text>{payment === 'unpaid' ? t.wonHelp : t.refund}</Text>}
      {step && (
        <Figure size="title" label={steps[step.kind]} value={formatDay(step.day)}>
          <DaysLeft day={step.day} />
        </Figure>
      )}
    </Sign>
  );
}
