import { useDeferredValue, useState, type ReactNode } from 'react';
import { useLazy } from '@/components/hooks/useLazy';
import { openLink, setParams } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Loading } from '@/components/ui/feedback/EmptyState';
import { showFailure } from '@/components/ui/feedback/toast';
import { SearchBox } from '@/components/ui/fields/SearchBox';
import { useStrings } from '@/components/ui/locale/useStrings';
import { pageIndex } from '@/libs/content/pageIndex';
import { searchStrings } from '@/libs/i18n/search/search';
import { cited } from '@/libs/search/citation';
import { MAX_QUERY_LENGTH } from '@/libs/search/words';
import type { ScreenProps } from '@/types/navigation';
import { Examples } from './Examples';
import { ResultList } from './ResultList';

export function SearchScreen({ route }: ScreenProps<'Search'>): ReactNode {
  const t = useStrings(searchStrings);
  const [text, setText] = useState(route.params?.q?.slice(0, MAX_QUERY_LENGTH) ?? '');
  const query = useDeferredValue(text.trim());
  const source = useLazy(pageIndex);

  // The link follows when a result is opened, not at each keystroke, which would redraw every navigator.
  const keepQuery = (): void => setParams({ q: query || undefined });
  const submit = async (): Promise<void> => {
    setParams({ q: text.trim() || undefined });
    const [page, other] = cited((await pageIndex.load()).pages, text)?.pages ?? [];
    if (page && !other) openLink(page.link);
  };

  const box = (
    <SearchBox
      label={t.box}
      value={text}
      onChange={setText}
      onSubmitEditing={() => void submit().catch(showFailure)}
      maxLength={MAX_QUERY_LENGTH}
      autoFocus={!route.params?.q}
      testID="search-box"
    />
  );
  return (
    <Screen title={t.title} pinned={box} scroll={!query} testID="search">
      {!query && <Examples onPick={setText} />}
      {!!query && (source ? <ResultList source={source} query={query} onLeave={keepQuery} /> : <Loading />)}
    </Screen>
  );
}
