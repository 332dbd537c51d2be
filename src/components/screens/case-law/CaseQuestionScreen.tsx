import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { DecisionRow } from '@/components/domain/decision/DecisionRow';
import { ModelWritten } from '@/components/domain/writing/ModelWritten';
import { ShortAnswer } from '@/components/domain/writing/ShortAnswer';
import { useLazy } from '@/components/hooks/useLazy';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Screen } from '@/components/navigation/Screen';
import { Banner } from '@/components/ui/feedback/Banner';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { space } from '@/components/ui/theme/theme';
import { caseLaw, caseLawPages, decisionsById } from '@/libs/content/caseLaw';
import { caseLawStrings } from '@/libs/i18n/decision/caseLaw';
import type { ScreenProps } from '@/types/navigation';
import { TopicLinks } from './TopicLinks';

export function CaseQuestionScreen({ route }: ScreenProps<'CaseQuestion'>): ReactNode {
  const t = useStrings(caseLawStrings);
  const { id } = route.params;
  const index = useLazy(caseLaw);
  const pages = useLazy(caseLawPages);
  const entry = index?.questions.find((question) => question.id === id);
  const page = pages?.questions[id];
  if (!index || !entry || !page) return <MissingScreen title={t.question} loading={!index || !pages} />;
  return (
    <Screen title={t.question} testID="case-question">
      <ShortAnswer title={entry.question} titleEn={entry.questionEn} answer={page.short} />
      {page.thin && (
        <Banner tone="warning" title={t.thin} testID="thin">
          <Text variant="small" lang="tr">
            {page.thin}
          </Text>
        </Banner>
      )}
      <Section title={t.reasons}>
        {page.points.map(({ text, articles, decisions }) => (
          <RowGroup key={text} testID="case-point">
            <Stack style={styles.statement}>
              <Text lang="tr" selectable>
                {text}
              </Text>
              {articles.length > 0 && <ArticleLinks articles={articles} />}
            </Stack>
            {decisionsById(index, decisions).map((decision) => (
              <DecisionRow key={decision.id} quiet decision={decision} />
            ))}
          </RowGroup>
        ))}
        <ModelWritten />
      </Section>
      <Section title={t.moreOn}>
        <TopicLinks areas={index.areas} topics={entry.topics} />
      </Section>
    </Screen>
  );
}

const styles = StyleSheet.create({ statement: { padding: space.lg } });
