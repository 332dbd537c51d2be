import SearchX from 'lucide-react-native/icons/search-x';
import type { ReactNode } from 'react';
import { go } from '@/components/navigation/go';
import { Button } from '@/components/ui/controls/Button';
import { EmptyState } from '@/components/ui/feedback/EmptyState';
import { List } from '@/components/ui/layout/List';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { legislationStrings } from '@/libs/i18n/legislation/legislation';
import { commonStrings } from '@/libs/i18n/ui/common';
import { articleByNumber, findInLaw, wordsToFind } from '@/libs/search/withinLaw';
import type { Article } from '@/types/legislation';
import { ArticleRow } from './ArticleRow';

interface Props {
  instrument: string;
  articles: Article[];
  query: string;
  onOpen: (article: Article, query?: string) => void;
}

/** The article that a number names, or else those that hold the words. */
export function Matches({ instrument, articles, query, onOpen }: Props): ReactNode {
  const t = useStrings(legislationStrings);
  const common = useStrings(commonStrings);
  const numbered = articleByNumber(articles, query, instrument);
  const terms = numbered ? [] : wordsToFind(query);
  const found = numbered ? [{ article: numbered, passage: '' }] : findInLaw(articles, query, instrument);
  return (
    <List
      data={found}
      keyOf={({ article }) => article.id}
      renderRow={({ article, passage }) => (
        <ArticleRow
          article={article}
          passage={passage}
          terms={terms}
          onPress={() => onOpen(article, numbered ? undefined : query)}
        />
      )}
      header={
        found.length > 0 && (
          <Text variant="small" tone="muted" aria-live="polite" testID="found-count">
            {numbered ? t.goTo : t.found(found.length)}
          </Text>
        )
      }
      empty={
        <EmptyState icon={SearchX} title={common.noResults} text={common.noResultsHelp}>
          <Button label={t.searchEverything} onPress={() => go('Search', { q: query })} />
        </EmptyState>
      }
    />
  );
}
