import type { ReactNode } from 'react';
import { Highlighted } from '@/components/domain/writing/Highlighted';
import { Row } from '@/components/ui/controls/Row';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { searchStrings } from '@/libs/i18n/search/search';
import type { Passage } from '@/libs/search/passage';
import type { IndexedPage } from '@/types/search';

interface Props {
  page: IndexedPage;
  passage: Passage;
  onOpen: (link: string) => void;
}

export function PageRow({ page, passage: { text, official, marks }, onOpen }: Props): ReactNode {
  const t = useStrings(searchStrings);
  const isArticle = page.kind === 'article';
  // An article opens at the paragraph that holds the words.
  const link = isArticle && official && marks.length ? `${page.link}?q=${marks.join('%20')}` : page.link;
  const hasBoth = (isArticle || page.kind === 'decision') && !!text;
  return (
    <Row onPress={() => onOpen(link)} testID="search-result">
      <Text variant="caption" tone="muted">
        <Text variant="caption" tone="primary" strong lang="tr">
          {page.label}
        </Text>
        {hasBoth && ` · ${official ? t.official : t.own}`}
      </Text>
      {page.title !== page.label && (
        <Text strong lang="tr">
          <Highlighted text={page.title} terms={marks} />
        </Text>
      )}
      {!!text && (
        <Text variant="small" lang="tr">
          <Highlighted text={text} terms={marks} />
        </Text>
      )}
    </Row>
  );
}
