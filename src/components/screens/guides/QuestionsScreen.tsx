import type { FlashListRef } from '@shopify/flash-list';
import { useDeferredValue, useRef, useState, type ReactNode } from 'react';
import { ModelWritten } from '@/components/domain/writing/ModelWritten';
import { useLazy } from '@/components/hooks/useLazy';
import { useSetting } from '@/components/hooks/useRecords';
import { go, setParams } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { Loading } from '@/components/ui/feedback/EmptyState';
import { Chips, optionsOf } from '@/components/ui/fields/Choice';
import { SearchBox } from '@/components/ui/fields/SearchBox';
import { List } from '@/components/ui/layout/List';
import { useStrings } from '@/components/ui/locale/useStrings';
import { questions } from '@/libs/content/guides';
import { guideStrings } from '@/libs/i18n/guides/guides';
import { commonStrings } from '@/libs/i18n/ui/common';
import { searchQuestions } from '@/libs/search/guides';
import { GUIDE_TOPICS, type Question } from '@/types/guides';
import type { ScreenProps } from '@/types/navigation';
import { sortBy } from '@/utils/collections';
import { NothingFound } from './NothingFound';
import { QuestionRow } from './QuestionRow';

export function QuestionsScreen({ route }: ScreenProps<'Questions'>): ReactNode {
  const t = useStrings(guideStrings);
  const common = useStrings(commonStrings);
  const mode = useSetting('mode');
  const all = useLazy(questions);
  const list = useRef<FlashListRef<Question>>(null);
  const [query, setQuery] = useState(route.params?.q ?? '');
  const topic = GUIDE_TOPICS.find((each) => each === route.params?.topic);
  const inTopic = (all ?? []).filter((question) => !topic || question.topic === topic);
  // What only the other mode asks goes last, and is still found.
  const ordered = sortBy(inTopic, ({ audience }) => Number(audience !== 'both' && audience !== mode));
  const found = searchQuestions(ordered, useDeferredValue(query));
  const search = (text: string): void => {
    setQuery(text);
    list.current?.scrollToOffset({ offset: 0, animated: false });
  };
  return (
    <Screen
      title={t.questions}
      pinned={<SearchBox label={t.searchQuestions} value={query} onChange={search} testID="search-box" />}
      scroll={false}
      testID="questions"
    >
      <List
        ref={list}
        data={found}
        keyOf={({ id }) => id}
        renderRow={(question) => <QuestionRow question={question} />}
        header={
          <>
            <Chips
              scroll
              label={t.topic}
              options={optionsOf(['all', ...GUIDE_TOPICS], { all: common.all, ...t.topics })}
              value={topic ?? 'all'}
              onChange={(value) => setParams({ topic: value === 'all' ? undefined : value })}
              testID="topic"
            />
            <ModelWritten />
          </>
        }
        empty={
          all ? (
            <NothingFound>
              <Button label={t.searchAll} onPress={() => go('Search', { q: query })} />
            </NothingFound>
          ) : (
            <Loading />
          )
        }
      />
    </Screen>
  );
}
