import Search from 'lucide-react-native/icons/search';
import SearchX from 'lucide-react-native/icons/search-x';
import { useState, type ReactNode } from 'react';
import { CaseQuestionRow } from '@/components/domain/decision/CaseQuestionRow';
import { DecisionRow } from '@/components/domain/decision/DecisionRow';
import { useLazy } from '@/components/hooks/useLazy';
import { go, setParams } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { EmptyState, Loading } from '@/components/ui/feedback/EmptyState';
import { Chip } from '@/components/ui/fields/Choice';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { List } from '@/components/ui/layout/List';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { caseLaw, caseLawPages } from '@/libs/content/caseLaw';
import { citeArticle } from '@/libs/i18n/citation/citation';
import { caseLawStrings } from '@/libs/i18n/decision/caseLaw';
import { commonStrings } from '@/libs/i18n/ui/common';
import {
  courtFacets,
  filterDecisions,
  filterQuestions,
  topicFacets,
  yearFacets,
  type CaseFilter,
} from '@/libs/search/caseLaw';
import type { CaseLawIndex, CaseQuestionEntry } from '@/types/caseLaw';
import type { ScreenProps } from '@/types/navigation';
import { AreaTiles } from './AreaTiles';
import { FacetPicker } from './FacetPicker';

const NO_FILTER = { topic: undefined, court: undefined, year: undefined, article: undefined };
const QUESTIONS_SHOWN = 2;

export function CaseLawScreen({ route }: ScreenProps<'CaseLaw'>): ReactNode {
  const t = useStrings(caseLawStrings);
  const { search } = useStrings(commonStrings);
  const language = useLanguage();
  const index = useLazy(caseLaw);
  // Loaded behind the list, so that the first decision opens without a wait.
  useLazy(index && caseLawPages);
  const filter = route.params ?? NO_FILTER;
  const area = index?.areas.find((each) => [each, ...each.topics].some(({ id }) => id === filter.topic));
  return (
    <Screen
      title={area?.[language] ?? t.title}
      actions={<IconButton icon={Search} label={search} onPress={() => go('Search')} />}
      scroll={false}
      testID="case-law"
    >
      {index ? <Decisions index={index} filter={filter} /> : <Loading />}
    </Screen>
  );
}

function Decisions({ index, filter }: { index: CaseLawIndex; filter: CaseFilter }): ReactNode {
  const t = useStrings(caseLawStrings);
  const decisions = filterDecisions(index, filter);
  const topics = topicFacets(index, filter, useLanguage());
  const facets = { topic: topics, court: courtFacets(index, filter), year: yearFacets(index, filter) };
  const header = (
    <>
      {!filter.topic && !filter.article && (
        <AreaTiles
          areas={topics.filter(({ nested }) => !nested)}
          onOpen={(topic) => go('CaseLaw', { ...filter, topic })}
        />
      )}
      {!filter.article && (
        <Questions
          key={filter.topic}
          questions={filterQuestions(index, filter.topic)}
          preview={filter.topic ? QUESTIONS_SHOWN : 0}
        />
      )}
      <Stack gap="sm">
        <Inline spread wrap gap="none">
          <Text variant="heading" level={2} aria-live="polite">
            <Text variant="heading" testID="case-count">
              {decisions.length}
            </Text>{' '}
            {t.unit(decisions.length)}
          </Text>
          <Text variant="caption" tone="muted">
            {t.order}
          </Text>
        </Inline>
        <Inline wrap>
          {!!filter.article && (
            <Chip selected label={citeArticle(filter.article)} onPress={() => setParams({ article: undefined })} />
          )}
          {(['topic', 'court', 'year'] as const).map((name) => (
            <FacetPicker
              key={name}
              label={t.filters[name]}
              facets={facets[name]}
              value={filter[name]}
              onChange={(value) => setParams({ [name]: value })}
              testID={`filter-${name}`}
            />
          ))}
        </Inline>
      </Stack>
    </>
  );
  return (
    <List
      data={decisions}
      keyOf={({ id }) => id}
      renderRow={(decision) => <DecisionRow decision={decision} />}
      header={header}
      empty={
        <EmptyState icon={SearchX} title={t.none} text={t.noneHelp}>
          <Button label={t.clearFilters} onPress={() => setParams(NO_FILTER)} testID="clear-filters" />
        </EmptyState>
      }
    />
  );
}

/** Only the first few until asked, so that the decisions stay in sight. */
function Questions({ questions, preview }: { questions: CaseQuestionEntry[]; preview: number }): ReactNode {
  const t = useStrings(caseLawStrings);
  const [all, setAll] = useState(false);
  if (!questions.length) return null;
  const toggle = (kind: 'plain' | 'secondary', label: string): ReactNode => (
    <Button kind={kind} label={label} onPress={() => setAll(!all)} testID="case-questions" />
  );
  if (!all && !preview) return toggle('secondary', t.questions(questions.length));
  return (
    <Section
      title={t.questionsTitle}
      action={questions.length > preview && toggle('plain', all ? t.fewer : t.allOf(questions.length))}
    >
      <RowGroup>
        {(all ? questions : questions.slice(0, preview)).map((entry) => (
          <CaseQuestionRow key={entry.id} entry={entry} />
        ))}
      </RowGroup>
    </Section>
  );
}
