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
import { AfterLastDay } from './AfterLastDay';
import { NoticeTimeline } from './NoticeTimeline';
import { PaymentChoices } from './PaymentChoices';

/** What follows from a notice's dates. `undecided` adds the advice for a fine that is neither paid nor appealed. */
export function NoticeExplanation({
  assessment,
  undecided,
}: {
  assessment: Assessment;
  undecided: boolean;
}): ReactNode {
  const t = useStrings(appealStrings);
  const choice = useStrings(choiceStrings);
  const language = useLanguage();
  const { dates, amount, offenceDate } = assessment;
  if (!dates) return <Banner title={t.notServed} text={t.notServedHelp} testID="not-served" />;
  return (
    <>
      {undecided && (
        <Disclosure title={choice.title} testID="choices">
          {amount ? <PaymentChoices amount={amount} dates={dates} /> : <Text tone="muted">{choice.needAmount}</Text>}
        </Disclosure>
      )}
      <Steps steps={appealSteps(assessment, dates, language)} />
      {undecided && <AfterLastDay dates={dates} amount={amount} />}
      <NoticeTimeline dates={dates} offenceDate={offenceDate} />
    </>
  );
}
