import type { ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { ModelWritten } from '@/components/domain/writing/ModelWritten';
import { useAction } from '@/components/hooks/useAction';
import { useRecords } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { Card, Section } from '@/components/ui/layout/Card';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { noticeInput } from '@/libs/forms/noticeInput';
import { appealStrings } from '@/libs/i18n/notice/appeal';
import { petitionStrings } from '@/libs/i18n/petition/petition';
import { setFiled } from '@/libs/records/petitions';
import type { Petition } from '@/types/petition';
import { formatDay } from '@/utils/day';

interface Props {
  petition: Petition;
  /** Stores the petition as it stands, and answers whether that worked. */
  save: () => Promise<boolean>;
  administrative: boolean;
}

/** What to do with the finished petition. */
export function Filing({ petition, save, administrative }: Props): ReactNode {
  const t = useStrings(petitionStrings);
  const { addToFines } = useStrings(appealStrings);
  const today = useToday();
  const { filedOn, fineId } = petition;
  const appealed = useRecords('fines').some(({ id, appeal }) => id === fineId && appeal === 'filed');
  const toggle = useAction(async () => (await save()) && setFiled(petition.id, filedOn ? null : today));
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
          <ArticleLinks articles={administrative ? ['5326/27', '5326/17'] : ['5326/27', '5326/31', '5326/17']} />
        </Card>
      </Section>
      {filedOn && (
        <Banner
          tone="success"
          title={t.filedOn(formatDay(filedOn))}
          text={appealed ? t.fineAppealed : undefined}
          testID="filed"
        />
      )}
      <Button
        kind={filedOn ? 'plain' : 'secondary'}
        label={filedOn ? t.unmarkFiled : t.markFiled}
        onPress={toggle}
        testID={filedOn ? 'unmark-filed' : 'mark-filed'}
      />
      {!fineId && (
        <Banner text={t.untracked}>
          <Button
            kind="plain"
            start
            label={addToFines}
            onPress={() => go('FineForm', noticeInput(petition.input))}
            testID="add-to-fines"
          />
        </Banner>
      )}
    </>
  );
}
