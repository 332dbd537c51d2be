import { useDeferredValue, type ReactNode } from 'react';
import { useLazy } from '@/components/hooks/useLazy';
import { useLinkedQuery } from '@/components/hooks/useLinkedQuery';
import { openLink, setParams } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Loading } from '@/components/ui/feedback/EmptyState';
import { showFailure } from '@/components/ui/feedback/toast';
import { SearchBox } from '@/components/ui/fields/SearchBox';
import { useStrings } from '@/components/ui/locale/useStrings';
import { pageIndex } from '@/libs/content/pageIndex';
import { searchStrings } from '@/libs/i18n/search/search';
import { cited } from '@/libs/search/citation';
import type { ScreenProps } from '@/types/navigation';
import { Examples } from './Examples';
import { ResultList } from './ResultList';

async function openCited(text: string): Promise<void> {
  const [page, other] = cited((await pageIndex.load()).pages, text)?.pages ?? [];
  if (page && !other) openLink(page.link);
}

export function SearchScreen({ route }: ScreenProps<'Search'>): ReactNode {
  const t = useStrings(searchStrings);
  const typed = useLinkedQuery(route.params?.q, (text) => void openCited(text).catch(showFailure));
  const query = useDeferredValue(typed.value.trim());
  const source = useLazy(pageIndex);

  const box = <SearchBox {...typed} label={t.box} autoFocus={!route.params?.q} testID="search-box" />;
  return (
    <Screen title={t.title} pinned={box} scroll={!query} testID="search">
      {!query && <Examples onPick={(q) => setParams({ q })} />}
      {!!query && (source ? <ResultList source={source} query={query} /> : <Loading />)}
    </Screen>
  );
}
