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
import type { FineProgress } from '@/types/fine';
import { AfterLastDay } from './AfterLastDay';
import { NoticeTimeline } from './NoticeTimeline';
import { PaymentChoices } from './PaymentChoices';

/** What follows from a notice's dates, with advice for a fine that is neither paid nor appealed. */
export function NoticeExplanation({ assessment, state }: { assessment: Assessment; state: FineProgress }): ReactNode {
  const t = useStrings(appealStrings);
  const choice = useStrings(choiceStrings);
  const language = useLanguage();
  const { dates, amount, offenceDate } = assessment;
  const undecided = state.payment === 'unpaid' && state.appeal === 'none';
  if (!dates) return <Banner title={t.notServed} text={t.notServedHelp} testID="not-served" />;
  return (
    <>
      {undecided && !dates.noDiscount && (
        <Disclosure title={choice.title} testID="choices">
          {amount ? <PaymentChoices amount={amount} dates={dates} /> : <Text tone="muted">{choice.needAmount}</Text>}
        </Disclosure>
      )}
      <Steps steps={appealSteps(assessment, dates, language)} />
      {undecided && <AfterLastDay dates={dates} amount={amount} />}
      <NoticeTimeline dates={dates} offenceDate={offenceDate} state={state} />
    </>
  );
}
