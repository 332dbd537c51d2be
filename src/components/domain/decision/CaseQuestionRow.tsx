import type { ReactNode } from 'react';
import { go } from '@/components/navigation/go';
import { Row } from '@/components/ui/controls/Row';
import { useLanguage } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import type { CaseQuestionEntry } from '@/types/caseLaw';

export function CaseQuestionRow({ entry: { id, question, questionEn } }: { entry: CaseQuestionEntry }): ReactNode {
  return (
    <Row onPress={() => go('CaseQuestion', { id })} testID="case-question-row">
      <Text>{useLanguage() === 'tr' ? question : questionEn}</Text>
    </Row>
  );
}
