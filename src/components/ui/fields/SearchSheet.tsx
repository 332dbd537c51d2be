import SearchX from 'lucide-react-native/icons/search-x';
import { useDeferredValue, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { EmptyState } from '@/components/ui/feedback/EmptyState';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { List } from '@/components/ui/layout/List';
import { useStrings } from '@/components/ui/locale/useStrings';
import { space } from '@/components/ui/theme/theme';
import { commonStrings } from '@/libs/i18n/ui/common';
import { SearchBox } from './SearchBox';

interface Props<T> {
  title: string;
  searchLabel: string;
  search: (query: string) => readonly T[];
  keyOf: (item: T) => string;
  renderRow: (item: T) => ReactNode;
  /** Why nothing was found, where it may not be the spelling. */
  emptyHelp?: string;
  onClose: () => void;
}

/** Picks one of many by typing. Mount it only while it is open. */
export function SearchSheet<T>({
  title,
  searchLabel,
  search,
  keyOf,
  renderRow,
  emptyHelp,
  onClose,
}: Props<T>): ReactNode {
  const t = useStrings(commonStrings);
  const [query, setQuery] = useState('');
  const found = search(useDeferredValue(query));
  return (
    <Sheet visible tall title={title} onClose={onClose}>
      <View style={styles.box}>
        <SearchBox autoFocus label={searchLabel} value={query} onChange={setQuery} testID="picker-search" />
      </View>
      <List
        data={found}
        keyOf={keyOf}
        renderRow={renderRow}
        empty={<EmptyState icon={SearchX} title={t.noResults} text={emptyHelp ?? t.noResultsHelp} />}
      />
    </Sheet>
  );
}

const styles = StyleSheet.create({ box: { paddingHorizontal: space.lg, paddingBottom: space.md } });
