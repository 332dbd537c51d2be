import type { ReactNode } from 'react';
import { Steps, type Step } from '@/components/domain/citation/Steps';
import { TextLink } from '@/components/navigation/TextLink';
import { Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { claimStrings } from '@/libs/i18n/accident/claim';
import { claimDeadlineStrings } from '@/libs/i18n/deadline/claimDeadlines';
import { isInsurers, type Claim, type ClaimDate } from '@/libs/law/accident/claimDates';
import { formatDay } from '@/utils/day';

export function ClaimSteps({ claim }: { claim: Claim }): ReactNode {
  const t = useStrings(claimStrings);
  const { kinds } = useStrings(claimDeadlineStrings);
  function stepOf({ kind, rule, start, day, closed, unlisted }: ClaimDate): Step {
    const sentences = [
      t.counted(kinds[kind], formatDay(start), t.length(rule), formatDay(day)),
      closed && (isInsurers(kind) ? t.moved : t.notMoved),
      unlisted && t.unlisted,
      t.reasons[kind],
    ];
    return { text: sentences.filter(Boolean).join(' '), articles: rule.articles };
  }
  return (
    <Stack gap="none">
      <Steps steps={[...claim.dates.map(stepOf), { text: t.workingDays, articles: ['6098/92'] }]} />
      <TextLink label={t.insuranceGuide} to="/guides/accident-insurance" testID="insurance-guide" />
    </Stack>
  );
}
