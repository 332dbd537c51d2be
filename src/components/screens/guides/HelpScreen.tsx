import type { FlashListRef } from '@shopify/flash-list';
import { useDeferredValue, useEffect, useRef, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { ModelWritten } from '@/components/domain/writing/ModelWritten';
import { useLazy } from '@/components/hooks/useLazy';
import { useLinkedQuery } from '@/components/hooks/useLinkedQuery';
import { useSetting } from '@/components/hooks/useRecords';
import { go, setParams } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { Loading } from '@/components/ui/feedback/EmptyState';
import { Chips, optionsOf } from '@/components/ui/fields/Choice';
import { SearchBox } from '@/components/ui/fields/SearchBox';
import { Stack } from '@/components/ui/layout/Layout';
import { List } from '@/components/ui/layout/List';
import { useStrings } from '@/components/ui/locale/useStrings';
import { space } from '@/components/ui/theme/theme';
import { caseLaw } from '@/libs/content/caseLaw';
import { guides, questions } from '@/libs/content/guides';
import { pageIndex } from '@/libs/content/pageIndex';
import { guideStrings } from '@/libs/i18n/guides/guides';
import { commonStrings } from '@/libs/i18n/ui/common';
import { searchAmong } from '@/libs/search/among';
import { helpEntries, overviewRows, topicRows, type HelpRow, type HelpTopic } from '@/libs/search/help';
import { GUIDE_TOPICS } from '@/types/guides';
import type { ScreenProps } from '@/types/navigation';
import { HelpListRow } from './HelpListRow';
import { NothingFound } from './NothingFound';

/** `undefined` while they load. A query looks in every topic. */
function useRows(query: string, topic: HelpTopic | undefined): HelpRow[] | undefined {
  const mode = useSetting('mode');
  const allGuides = useLazy(guides);
  const allQuestions = useLazy(questions);
  const cases = useLazy(caseLaw);
  const source = useLazy(query ? pageIndex : undefined);
  if (!allGuides || !allQuestions || !cases) return undefined;
  const entries = helpEntries(allGuides, allQuestions, cases.questions, mode);
  if (query) return source && searchAmong(source, query, entries, ({ link }) => link);
  return topic ? topicRows(entries, topic) : overviewRows(entries);
}

/** Guides, questions and case-law questions, by topic. */
function HelpScreen({ route, testID }: ScreenProps<'Guides'> & { testID: string }): ReactNode {
  const t = useStrings(guideStrings);
  const common = useStrings(commonStrings);
  const typed = useLinkedQuery(route.params?.q);
  const query = useDeferredValue(typed.value.trim());
  const topic = GUIDE_TOPICS.find((each) => each === route.params?.topic);
  const rows = useRows(query, topic);

  const list = useRef<FlashListRef<HelpRow>>(null);
  useEffect(() => list.current?.scrollToOffset({ offset: 0, animated: false }), [query, topic]);

  const pinned = (
    <>
      <SearchBox {...typed} label={t.ask} testID="search-box" />
      {!query && (
        <Chips
          scroll
          label={t.topic}
          options={optionsOf(['all', ...GUIDE_TOPICS], { all: common.all, ...t.topics })}
          value={topic ?? 'all'}
          onChange={(value) => setParams({ topic: value === 'all' ? undefined : value })}
          testID="topic"
        />
      )}
    </>
  );
  const nothing = (
    <NothingFound>
      <Button label={t.searchAll} onPress={() => go('Search', { q: query })} />
    </NothingFound>
  );
  return (
    <Screen title={topic && !query ? t.topics[topic] : t.guides} pinned={pinned} scroll={false} testID={testID}>
      <List
        ref={list}
        data={rows}
        keyOf={(row) => ('link' in row ? row.link : `${row.kind} ${row.of}`)}
        getItemType={({ kind }) => kind}
        renderRow={(row) => <HelpListRow row={row} />}
        ListFooterComponent={<Stack style={styles.note}>{!!rows?.length && <ModelWritten />}</Stack>}
        empty={rows ? nothing : <Loading />}
      />
    </Screen>
  );
}

// The section has two links.
export const GuidesScreen = (props: ScreenProps<'Guides'>): ReactNode => <HelpScreen {...props} testID="guides" />;
export const QuestionsScreen = (props: ScreenProps<'Questions'>): ReactNode => (
  <HelpScreen {...props} testID="questions" />
);

const styles = StyleSheet.create({ note: { padding: space.lg } });
