import type { ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { MarkdownWithAmounts } from '@/components/domain/writing/MarkdownWithAmounts';
import { ModelWritten } from '@/components/domain/writing/ModelWritten';
import { ShortAnswer } from '@/components/domain/writing/ShortAnswer';
import { useLazy } from '@/components/hooks/useLazy';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Screen } from '@/components/navigation/Screen';
import { Card } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { questions } from '@/libs/content/guides';
import { guideStrings } from '@/libs/i18n/guides/guides';
import type { ScreenProps } from '@/types/navigation';
import { RelatedQuestions } from './RelatedQuestions';

export function QuestionScreen({ route }: ScreenProps<'Question'>): ReactNode {
  const t = useStrings(guideStrings);
  const all = useLazy(questions);
  const question = all?.find(({ id }) => id === route.params.id);
  if (!question) return <MissingScreen title={t.question} loading={!all} />;
  return (
    <Screen title={t.question} testID="question">
      <ShortAnswer title={question.question} answer={question.short} />
      <Card>
        <MarkdownWithAmounts>{question.answer}</MarkdownWithAmounts>
        <ArticleLinks articles={question.articles} />
        <ModelWritten />
      </Card>
      <RelatedQuestions page={question} />
    </Screen>
  );
}
