import Bookmark from 'lucide-react-native/icons/bookmark';
import { useState, type ReactNode } from 'react';
import { MarkButton, useMarked } from '@/components/domain/mark/MarkButton';
import { useLazy } from '@/components/hooks/useLazy';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { EmptyState } from '@/components/ui/feedback/EmptyState';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { articlesOf } from '@/libs/content/legislation';
import { citeArticle } from '@/libs/i18n/citation/citation';
import { legislationStrings } from '@/libs/i18n/legislation/legislation';
import type { ArticleRef } from '@/types/primitives';
import { BookmarkedDecisions } from './BookmarkedDecisions';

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
