import Bookmark from 'lucide-react-native/icons/bookmark';
import { useState, type ReactNode } from 'react';
import { DecisionRows } from '@/components/domain/decision/DecisionRows';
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
import { caseLawStrings } from '@/libs/i18n/decision/caseLaw';
import { legislationStrings } from '@/libs/i18n/legislation/legislation';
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

/** A row whose bookmark is removed here stays until the screen is left, so that a slip takes one tap to undo. */
function useListed(kind: 'article' | 'decision'): string[] {
  const marked = useMarked(kind);
  const [atOpening] = useState(marked);
  return [...marked.filter((target) => !atOpening.includes(target)), ...atOpening];
}

export function BookmarksScreen(): ReactNode {
  const t = useStrings(legislationStrings);
  const caseLaw = useStrings(caseLawStrings);
  const articles = useListed('article');
  const decisions = useListed('decision');
  return (
    <Screen title={t.bookmarks} testID="bookmarks">
      {articles.length > 0 && (
        <Section title={t.articles}>
          <RowGroup>
            {articles.map((target) => (
              <BookmarkRow key={target} target={target} />
            ))}
          </RowGroup>
        </Section>
      )}
      <DecisionRows
        title={caseLaw.decisions}
        ids={decisions}
        actionOf={(id) => <MarkButton kind="decision" target={id} />}
        testID="bookmarked-decisions"
      />
      {!articles.length && !decisions.length && (
        <EmptyState icon={Bookmark} title={t.noBookmarks} text={t.noBookmarksHelp}>
          <Button label={t.browse} onPress={() => go('Legislation')} />
        </EmptyState>
      )}
    </Screen>
  );
}
