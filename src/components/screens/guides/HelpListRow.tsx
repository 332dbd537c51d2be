import IdCard from 'lucide-react-native/icons/id-card';
import type { ReactNode } from 'react';
import { CaseQuestionRow } from '@/components/domain/decision/CaseQuestionRow';
import { go, setParams } from '@/components/navigation/go';
import { Row } from '@/components/ui/controls/Row';
import { ListHeading } from '@/components/ui/layout/ListHeading';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { guideStrings } from '@/libs/i18n/guides/guides';
import type { HelpRow } from '@/libs/search/help';
import { GuideRow } from './GuideRow';
import { QuestionRow } from './QuestionRow';

export function HelpListRow({ row }: { row: HelpRow }): ReactNode {
  const t = useStrings(guideStrings);
  switch (row.kind) {
    case 'heading':
      return <ListHeading title={{ ...t.topics, ...t.kinds }[row.of]} />;
    case 'guide':
      return <GuideRow guide={row.page} />;
    case 'codes':
      return (
        <Row
          icon={IdCard}
          title={t.codes}
          subtitle={t.codesHint}
          onPress={() => go('LicenceCodes')}
          testID="open-licence-codes"
        />
      );
    case 'question':
      return <QuestionRow question={row.page} />;
    case 'case-question':
      return <CaseQuestionRow entry={row.page} />;
    case 'more':
      return (
        <Row onPress={() => setParams({ topic: row.of })} testID={`more-${row.of}`}>
          <Text strong tone="primary">
            {t.allQuestions(row.questions)}
          </Text>
        </Row>
      );
  }
}
