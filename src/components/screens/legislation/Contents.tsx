import { useState, type ReactNode } from 'react';
import { TextLink } from '@/components/navigation/TextLink';
import { Stack } from '@/components/ui/layout/Layout';
import { List } from '@/components/ui/layout/List';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { chaptersOf, type Chapter } from '@/libs/content/legislationContents';
import { legislationStrings } from '@/libs/i18n/legislation/legislation';
import type { Article, Instrument } from '@/types/legislation';
import { formatDay } from '@/utils/day';
import { ArticleRow } from './ArticleRow';
import { ChapterRow } from './ChapterRow';

/** Up to this many articles, every chapter starts unfolded. */
const SHORT = 35;

interface Props {
  instrument: Instrument;
  articles: Article[];
  onOpen: (article: Article) => void;
}

type Item = { article: Article } | { chapter: Chapter; index: number; open: boolean };

/** An instrument's chapters, which unfold into their articles. */
export function Contents({ instrument, articles, onOpen }: Props): ReactNode {
  const t = useStrings(legislationStrings);
  const [toggled, setToggled] = useState<readonly number[]>([]);
  const toggle = (index: number): void =>
    setToggled(toggled.includes(index) ? toggled.filter((other) => other !== index) : [...toggled, index]);

  const items = chaptersOf(articles).flatMap((chapter, index): Item[] => {
    const rows = chapter.articles.map((article) => ({ article }));
    if (!chapter.heading && !chapter.isAnnex) return rows;
    const open = toggled.includes(index) !== instrument.articleCount <= SHORT;
    return [{ chapter, index, open }, ...(open ? rows : [])];
  });

  return (
    <List
      data={items}
      keyOf={(item) => ('article' in item ? item.article.id : `#${item.index}`)}
      getItemType={(item) => ('article' in item ? 'article' : 'chapter')}
      renderRow={(item) =>
        'article' in item ? (
          <ArticleRow article={item.article} onPress={onOpen} />
        ) : (
          <ChapterRow chapter={item.chapter} open={item.open} onToggle={() => toggle(item.index)} />
        )
      }
      header={
        <Stack gap="xs">
          <Text variant="heading" lang="tr">
            {instrument.title.tr}
          </Text>
          <Text variant="small" tone="muted" testID="current-to">
            {instrument.currentTo ? t.currentTo(formatDay(instrument.currentTo)) : t.noText}
          </Text>
          {instrument.shelf === 'excerpt' && (
            <Text variant="small" tone="muted">
              {t.excerpt}
            </Text>
          )}
          <TextLink label={t.officialPage} to={instrument.url} testID="official-link" />
        </Stack>
      }
    />
  );
}
