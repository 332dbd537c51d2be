import type { ReactNode } from 'react';
import { useLazy } from '@/components/hooks/useLazy';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { questions } from '@/libs/content/guides';
import { guideStrings } from '@/libs/i18n/guides/guides';
import { sharingArticles } from '@/libs/search/help';
import type { Guide, Question } from '@/types/guides';
import { QuestionRow } from './QuestionRow';

export function RelatedQuestions({ page }: { page: Guide | Question }): ReactNode {
  const t = useStrings(guideStrings);
  const related = sharingArticles(useLazy(questions) ?? [], page);
  if (!related.length) return null;
  return (
    <Section title={t.relatedQuestions}>
      <RowGroup>
        {related.map((question) => (
          <QuestionRow key={question.id} question={question} />
        ))}
      </RowGroup>
    </Section>
  );
}
