import type { ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { MarkdownWithAmounts } from '@/components/domain/writing/MarkdownWithAmounts';
import { ModelWritten } from '@/components/domain/writing/ModelWritten';
import { ShortAnswer } from '@/components/domain/writing/ShortAnswer';
import { useLazy } from '@/components/hooks/useLazy';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Screen } from '@/components/navigation/Screen';
import { TextLink } from '@/components/navigation/TextLink';
import { Card, Section } from '@/components/ui/layout/Card';
import { Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { guides } from '@/libs/content/guides';
import { guideStrings } from '@/libs/i18n/guides/guides';
import type { ScreenProps } from '@/types/navigation';
import { RelatedQuestions } from './RelatedQuestions';

export function GuideScreen({ route }: ScreenProps<'Guide'>): ReactNode {
  const t = useStrings(guideStrings);
  const all = useLazy(guides);
  const guide = all?.find(({ id }) => id === route.params.id);
  if (!guide) return <MissingScreen title={t.guide} loading={!all} />;
  return (
    <Screen title={t.guide} testID="guide">
      <ShortAnswer title={guide.title} titleEn={guide.titleEn} answer={guide.lead} />
      <Card>
        <MarkdownWithAmounts testID="guide-body">{guide.body}</MarkdownWithAmounts>
        <ModelWritten />
      </Card>
      <Section title={t.articles}>
        <ArticleLinks articles={guide.articles} />
      </Section>
      {guide.sources.length > 0 && (
        <Section title={t.sources}>
          <Stack gap="none">
            {guide.sources.map(({ title, url }) => (
              <TextLink key={url} label={title} to={url} />
            ))}
          </Stack>
        </Section>
      )}
      <RelatedQuestions page={guide} />
    </Screen>
  );
}
