import Bookmark from 'lucide-react-native/icons/bookmark';
import { useState, type ReactNode } from 'react';
import { BookmarkedDecisions } from '@/components/screens/legislation/BookmarkedDecisions';
import { go } from '@/components/navigation/go';
import { Button } from '@/components/ui/Button';
import { RowGroup, Section } from '@/components/ui/Card';
import { EmptyState } from '@/components/ui/EmptyState';
import { MarkButton, useMarked } from '@/components/ui/MarkButton';
import { Row } from '@/components/ui/Row';
import { Screen } from '@/components/ui/Screen';
import { useLazy } from '@/components/ui/useLazy';
import { useStrings } from '@/components/ui/useStrings';
import { articlesOf } from '@/libs/content/legislation';
import { citeArticle } from '@/libs/i18n/citation';
import { legislationStrings } from '@/libs/i18n/legislation';
import type { ArticleRef } from '@/types/primitives';

function BookmarkRow({ target }: { target: ArticleRef }): ReactNode {
  const [instrument = '', id = ''] = target.split('/');
  const article = useLazy(articlesOf(instrument))?.find((one) => one.id === id);
  return (
    <Row
      title={article?.label ?? citeArticle(target)}
      subtitle={article?.title}
      onPress={() => go('Article', { instrument, article: id })}
      action={<MarkButton kind="article" target={target} />}
      testID="bookmark-row"
    />
  );
}

export function BookmarksScreen(): ReactNode {
  const t = useStrings(legislationStrings);
  const articles = useMarked('article');
  const decisions = useMarked('decision');
  // A row whose bookmark is removed here stays until the screen is left, so that a slip takes one tap to undo.
  const [atOpening] = useState(articles);
  const listed = [...new Set([...articles.filter((ref) => !atOpening.includes(ref)), ...atOpening])];
  return (
    <Screen title={t.bookmarks} testID="bookmarks">
      {listed.length > 0 && (
        <Section title={t.articles}>
          <RowGroup>
            {listed.map((target) => (
              <BookmarkRow key={target} target={target} />
            ))}
          </RowGroup>
        </Section>
      )}
      <BookmarkedDecisions />
      {!listed.length && !decisions.length && (
        <EmptyState icon={Bookmark} title={t.noBookmarks} text={t.noBookmarksHelp}>
          <Button label={t.browse} onPress={() => go('Legislation')} />
        </EmptyState>
      )}
    </Screen>
  );
}
