import type { ReactNode } from 'react';
import { Banner } from '@/components/ui/Banner';
import { Disclosure } from '@/components/ui/Disclosure';
import { Steps } from '@/components/ui/Steps';
import { Text } from '@/components/ui/Text';
import { useLanguage, useStrings } from '@/components/ui/useStrings';
import { appealStrings } from '@/libs/i18n/appeal';
import { appealSteps } from '@/libs/i18n/appealSteps';
import { choiceStrings } from '@/libs/i18n/choices';
import type { Assessment } from '@/libs/law/assessment';
import { AfterLastDay } from '@/components/appeal/AfterLastDay';
import { Choices } from '@/components/appeal/Choices';
import { Timeline } from '@/components/appeal/Timeline';

/** What follows from a notice's dates. `undecided` adds the advice for a fine that is neither paid nor appealed. */
export function Explanation({ assessment, undecided }: { assessment: Assessment; undecided: boolean }): ReactNode {
  const t = useStrings(appealStrings);
  const choice = useStrings(choiceStrings);
  const language = useLanguage();
  const { dates, amount, offenceDate } = assessment;
  if (!dates) return <Banner title={t.notServed} text={t.notServedHelp} testID="not-served" />;
  return (
    <>
      {undecided && (
        <Disclosure title={choice.title} testID="choices">
          {amount ? <Choices amount={amount} dates={dates} /> : <Text tone="muted">{choice.needAmount}</Text>}
        </Disclosure>
      )}
      <Steps steps={appealSteps(assessment, dates, language)} />
      {undecided && <AfterLastDay dates={dates} amount={amount} />}
      <Timeline dates={dates} offenceDate={offenceDate} />
    </>
  );
}
