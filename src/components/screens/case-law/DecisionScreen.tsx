import Copy from 'lucide-react-native/icons/copy';
import type { ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { CaseQuestionRow } from '@/components/domain/decision/CaseQuestionRow';
import { DecisionRows } from '@/components/domain/decision/DecisionRows';
import { MarkButton } from '@/components/domain/mark/MarkButton';
import { ModelWritten } from '@/components/domain/writing/ModelWritten';
import { useLazy } from '@/components/hooks/useLazy';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { Badge } from '@/components/ui/feedback/Badge';
import { Banner } from '@/components/ui/feedback/Banner';
import { copyText } from '@/components/ui/feedback/copyText';
import { Card, Divider, RowGroup, Section } from '@/components/ui/layout/Card';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { Sign } from '@/components/ui/layout/Sign';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { caseLaw, caseLawPages } from '@/libs/content/caseLaw';
import { caseLawStrings } from '@/libs/i18n/decision/caseLaw';
import { benchOf, citeDecision, isUnverified, numbersOf } from '@/libs/law/accident/decisions';
import type { CaseLawIndex, DecisionEntry, DecisionPage } from '@/types/caseLaw';
import type { ScreenProps } from '@/types/navigation';
import { formatDay } from '@/utils/day';
import { DecisionSource } from './DecisionSource';
import { TopicLinks } from './TopicLinks';

export function DecisionScreen({ route }: ScreenProps<'Decision'>): ReactNode {
  const t = useStrings(caseLawStrings);
  const { id } = route.params;
  const index = useLazy(caseLaw);
  const pages = useLazy(caseLawPages);
  const entry = index?.decisions.find((decision) => decision.id === id);
  const page = pages?.decisions[id];
  if (!index || !entry || !page) return <MissingScreen title={t.decision} loading={!index || !pages} />;
  return (
    <Screen
      title={t.decision}
      actions={<MarkButton kind="decision" target={id} />}
      footer={
        <Button
          grow
          icon={Copy}
          label={t.copyCitation}
          onPress={() => copyText(citeDecision(entry))}
          testID="copy-citation"
        />
      }
      testID="decision"
    >
      <Summary entry={entry} page={page} />
      <DecisionRows title={t.supersedes} ids={page.supersedes} testID="supersedes" />
      <DecisionRows title={t.conflictsWith} ids={page.conflictsWith} testID="conflicts-with" />
      <DecisionSource entry={entry} source={page.source} />
      <Onward index={index} entry={entry} page={page} />
    </Screen>
  );
}

interface Props {
  entry: DecisionEntry;
  page: DecisionPage;
}

/** Doubts about the decision come before its summary. A change of law is flagged there and explained under it. */
function Summary({ entry, page }: Props): ReactNode {
  const t = useStrings(caseLawStrings);
  const part = (name: 'facts' | 'held' | 'practice'): ReactNode => (
    <Stack gap="xs">
      <Text variant="small" strong tone="primary" level={3}>
        {t[name]}
      </Text>
      <Text lang="tr" selectable testID={`decision-${name}`}>
        {page[name]}
      </Text>
    </Stack>
  );
  const warning = (title: string, text: string | undefined, testID: string): ReactNode => (
    <Banner tone="warning" title={title} testID={testID}>
      <Text variant="small" lang="tr">
        {text}
      </Text>
    </Banner>
  );
  const superseded = entry.caution === 'superseded';
  return (
    <>
      <Sign>
        <Text variant="heading" level={2} lang="tr">
          {entry.title}
        </Text>
        <Text variant="small" tone="muted" lang="tr" selectable testID="citation">
          {`${benchOf(entry)}\n${numbersOf(entry)}\n${formatDay(entry.date)}`}
        </Text>
        {(entry.leading || page.lawChanged) && (
          <Inline wrap gap="xs">
            {entry.leading && <Badge tone="primary" label={t.leading} />}
            {page.lawChanged && <Badge tone="warning" label={t.cautions.lawChanged} />}
          </Inline>
        )}
      </Sign>
      {isUnverified(entry) && (
        <Banner tone="warning" title={t.unverified} text={t.unverifiedHelp} testID="unverified" />
      )}
      {(superseded || page.conflictNote) &&
        warning(t.cautions[superseded ? 'superseded' : 'conflict'], page.conflictNote, 'conflict-note')}
      <DecisionRows title={t.supersededBy} ids={page.supersededBy} testID="superseded-by" />
      <Card>
        {part('facts')}
        <Divider />
        {part('held')}
        <Divider />
        {part('practice')}
        <ModelWritten />
      </Card>
      {page.lawChanged && warning(t.lawChanged, page.lawChanged, 'law-changed')}
    </>
  );
}

function Onward({ index, entry, page }: Props & { index: CaseLawIndex }): ReactNode {
  const t = useStrings(caseLawStrings);
  const questions = index.questions.filter(({ id }) => page.questions.includes(id));
  return (
    <>
      {entry.articles.length > 0 && (
        <Section title={t.articles} testID="decision-articles">
          <ArticleLinks articles={entry.articles} />
        </Section>
      )}
      {questions.length > 0 && (
        <Section title={t.usedIn}>
          <RowGroup>
            {questions.map((question) => (
              <CaseQuestionRow key={question.id} entry={question} />
            ))}
          </RowGroup>
        </Section>
      )}
      <DecisionRows title={t.related} ids={page.related} testID="related" />
      <Section title={t.topics}>
        <TopicLinks areas={index.areas} topics={entry.topics} />
      </Section>
    </>
  );
}
