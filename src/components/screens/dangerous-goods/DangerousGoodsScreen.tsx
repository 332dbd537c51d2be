import { useDeferredValue, useState, type ReactNode } from 'react';
import { useLazy } from '@/components/hooks/useLazy';
import { Screen } from '@/components/navigation/Screen';
import { Loading } from '@/components/ui/feedback/EmptyState';
import { SearchBox } from '@/components/ui/fields/SearchBox';
import { useStrings } from '@/components/ui/locale/useStrings';
import { dangerousGoods } from '@/libs/content/dangerousGoods';
import { dangerousGoodsStrings } from '@/libs/i18n/dangerous-goods/dangerousGoods';
import type { ScreenProps } from '@/types/navigation';
import { GoodsList } from './GoodsList';

function LookUp({ linked }: { linked: string }): ReactNode {
  const t = useStrings(dangerousGoodsStrings);
  const table = useLazy(dangerousGoods);
  const [query, setQuery] = useState(linked);
  const searched = useDeferredValue(query);
  return (
    <Screen
      title={t.title}
      pinned={<SearchBox label={t.search} value={query} onChange={setQuery} testID="search-box" />}
      scroll={false}
      testID="dangerous-goods"
    >
      {table ? <GoodsList table={table} query={searched} /> : <Loading />}
    </Screen>
  );
}

export function DangerousGoodsScreen({ route }: ScreenProps<'DangerousGoods'>): ReactNode {
  const linked = route.params?.q ?? '';
  return <LookUp key={linked} linked={linked} />;
}
