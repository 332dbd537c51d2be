import type { ReactNode } from 'react';
import { go } from '@/components/navigation/go';
import { Row } from '@/components/ui/controls/Row';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { fillPlaceholders } from '@/libs/content/placeholders';
import { tariff } from '@/libs/content/tariff';
import type { Question } from '@/types/guides';

/** The short answer stands in the row, so most questions need no tap. */
export function QuestionRow({ question: { id, question, short } }: { question: Question }): ReactNode {
  const day = useToday();
  return (
    <Row onPress={() => go('Question', { id })} testID="question-row">
      <Text strong lang="tr">
        {question}
      </Text>
      <Text variant="small" tone="muted" lang="tr">
        {fillPlaceholders(short, tariff, day)}
      </Text>
    </Row>
  );
}
