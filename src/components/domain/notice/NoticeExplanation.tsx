import type { ReactNode } from 'react';
import { Steps } from '@/components/domain/citation/Steps';
import { Disclosure } from '@/components/ui/controls/Disclosure';
import { Banner } from '@/components/ui/feedback/Banner';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { appealStrings } from '@/libs/i18n/notice/appeal';
import { appealSteps } from '@/libs/i18n/notice/appealSteps';
import { choiceStrings } from '@/libs/i18n/notice/choices';
import type { Assessment } from '@/libs/law/notice/assessment';
import { isPayable } from '@/libs/law/notice/fines';
import type { FineProgress } from '@/types/fine';
import { NO_SEQUEL } from '@/types/sequel';
import { AfterLastDay } from './AfterLastDay';
import { PaymentChoices } from './PaymentChoices';

/** What follows from a notice's dates, with advice on paying for as long as all of it is unpaid. */
export function NoticeExplanation({ assessment, state }: { assessment: Assessment; state: FineProgress }): ReactNode {
  const t = useStrings(appealStrings);
  const choice = useStrings(choiceStrings);
  const language = useLanguage();
  const { dates, lastDay, amount, resolved } = assessment;
  const undecided = state.payment === 'unpaid' && state.appeal === 'none';
  const { payments, instalments } = resolved?.fine.sequel ?? NO_SEQUEL;
  const unpaid = isPayable(state) && !payments.length && !instalments;
  if (!dates || !lastDay) return <Banner title={t.notServed} text={t.notServedHelp} testID="not-served" />;
  const goBy = { ...dates, appeal: lastDay };
  return (
    <>
      {unpaid && !dates.noDiscount && (
        <Disclosure title={choice.title} testID="choices">
          {amount ? (
            <PaymentChoices
              amount={amount}
              dates={goBy}
              appeals={state.appeal === 'none'}
              administrative={assessment.administrative}
            />
          ) : (
            <Text tone="muted">{choice.needAmount}</Text>
          )}
        </Disclosure>
      )}
      <Steps steps={appealSteps(assessment, dates, language)} />
      {undecided && <AfterLastDay dates={goBy} administrative={assessment.administrative} amount={amount} />}
    </>
  );
}
