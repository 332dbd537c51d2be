import { useState, type ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { ModelWritten } from '@/components/domain/writing/ModelWritten';
import { useAction } from '@/components/hooks/useAction';
import { useLiveForm } from '@/components/hooks/useLiveForm';
import { go } from '@/components/navigation/go';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { DayField } from '@/components/ui/fields/DayField';
import { Card, Section } from '@/components/ui/layout/Card';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { readFields } from '@/libs/forms/fields';
import { appealStrings } from '@/libs/i18n/notice/appeal';
import { petitionStrings } from '@/libs/i18n/petition/petition';
import { commonStrings } from '@/libs/i18n/ui/common';
import type { PetitionCase } from '@/libs/law/petition/petitionCase';
import { keepFacts, type OpenedPetition } from '@/libs/records/petitions';
import type { Day } from '@/types/primitives';
import { formatDay } from '@/utils/day';
import { parsePastDay } from '@/utils/parseDay';

export const PETITION_FILE = 'itiraz-dilekcesi.pdf';

interface Props {
  petition: PetitionCase;
  onFiled: (day: Day) => Promise<void>;
}

/** Once the last day has passed, today is unlikely to be the day of filing, so it is not offered. */
function FilingDay({ petition, onFiled, onClose }: Props & { onClose: () => void }): ReactNode {
  const t = useStrings(petitionStrings);
  const common = useStrings(commonStrings);
  const { day: today, period, assessment } = petition;
  const form = useLiveForm({ day: period?.inTime === false ? '' : formatDay(today) }, ({ day }) =>
    readFields({ day: parsePastDay(day, today, assessment.offenceDate ?? undefined) }),
  );
  const confirm = useAction(async () => {
    const day = form.check()?.day;
    if (day) await onFiled(day).finally(onClose);
  });
  return (
    <Sheet visible title={t.markFiled} onClose={onClose}>
      <DayField past label={t.filingDay} hint={t.filingDayHint} testID="filed-input" {...form.field('day')} />
      <Button kind="primary" label={common.save} onPress={confirm} testID="confirm" />
    </Sheet>
  );
}

/** What to do with the finished petition. */
export function Filing(props: Props): ReactNode {
  const t = useStrings(petitionStrings);
  const [asking, setAsking] = useState(false);
  const { administrative } = props.petition.assessment;
  return (
    <>
      <ModelWritten />
      <Section title={t.filing}>
        <Card testID="filing-steps">
          {(administrative ? t.administrativeSteps : t.magistrateSteps).map((text, index) => (
            <Inline key={text} top>
              <Text strong tabular tone="muted">{`${index + 1}.`}</Text>
              <Text grow>{text}</Text>
            </Inline>
          ))}
          <ArticleLinks
            articles={administrative ? ['2577/3', '2577/27', '5326/17'] : ['5326/27', '5326/31', '5326/17']}
          />
        </Card>
      </Section>
      <Button label={t.markFiled} onPress={() => setAsking(true)} testID="mark-filed" />
      {asking && <FilingDay {...props} onClose={() => setAsking(false)} />}
    </>
  );
}

/** Offers to save the petition's fine. `save` first stores a petition that may not be stored yet. */
export function Untracked({ petition, facts, save }: OpenedPetition & { save?: () => Promise<boolean> }): ReactNode {
  const t = useStrings(petitionStrings);
  const { addToFines } = useStrings(appealStrings);
  const add = useAction(async () => {
    if ((!save || (await save())) && (await keepFacts(petition, facts, true))) go('FineForm');
  });
  return (
    <Banner text={t.untracked}>
      <Button kind="plain" start label={addToFines} onPress={add} testID="add-to-fines" />
    </Banner>
  );
}
