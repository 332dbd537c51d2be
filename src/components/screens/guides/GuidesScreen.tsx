import IdCard from 'lucide-react-native/icons/id-card';
import MessageCircleQuestionMark from 'lucide-react-native/icons/message-circle-question-mark';
import type { ReactNode } from 'react';
import { ModelWritten } from '@/components/domain/writing/ModelWritten';
import { useLazy } from '@/components/hooks/useLazy';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Row } from '@/components/ui/controls/Row';
import { Loading } from '@/components/ui/feedback/EmptyState';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { guides } from '@/libs/content/guides';
import { guideStrings } from '@/libs/i18n/guides/guides';
import { GUIDE_TOPICS } from '@/types/guides';
import { groupBy } from '@/utils/collections';
import { GuideRow } from './GuideRow';

export function GuidesScreen(): ReactNode {
  const t = useStrings(guideStrings);
  const all = useLazy(guides);
  const byTopic = groupBy(all ?? [], ({ topic }) => topic);
  return (
    <Screen title={t.guides} testID="guides">
      <RowGroup>
        <Row
          icon={MessageCircleQuestionMark}
          title={t.questions}
          subtitle={t.questionsHint}
          onPress={() => go('Questions')}
          testID="open-questions"
        />
        <Row
          icon={IdCard}
          title={t.codes}
          subtitle={t.codesHint}
          onPress={() => go('LicenceCodes')}
          testID="open-licence-codes"
        />
      </RowGroup>
      {GUIDE_TOPICS.filter((topic) => byTopic.has(topic)).map((topic) => (
        <Section key={topic} title={t.topics[topic]}>
          <RowGroup>
            {byTopic.get(topic)?.map((guide) => (
              <GuideRow key={guide.id} guide={guide} />
            ))}
          </RowGroup>
        </Section>
      ))}
      {all ? <ModelWritten /> : <Loading />}
    </Screen>
  );
}
