import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Highlighted } from '@/components/domain/writing/Highlighted';
import { Row } from '@/components/ui/controls/Row';
import { Badge } from '@/components/ui/feedback/Badge';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { space } from '@/components/ui/theme/theme';
import { isOutOfDate } from '@/libs/content/legislationHistory';
import { legislationStrings } from '@/libs/i18n/legislation/legislation';
import type { Article } from '@/types/legislation';

/** A longer number, such as `Geçici 27`, lets the title drop under it where room is short. */
const SHORT_NUMBER = 4;

interface Props {
  article: Article;
  onPress: (article: Article) => void;
  /** For a search result: the words around the match, and the terms to mark. */
  passage?: string;
  terms?: readonly string[];
}

export function ArticleRow({ article, onPress, passage, terms = [] }: Props): ReactNode {
  const t = useStrings(legislationStrings);
  const { number, title, label, repealed } = article;
  const outOfDate = isOutOfDate(article, useToday());
  return (
    <Row onPress={() => onPress(article)} testID="article-row">
      <Inline top gap="none" wrap={number.length > SHORT_NUMBER} style={styles.line}>
        {!!number && (
          <Text strong tabular tone={repealed ? 'muted' : 'primary'} lang="tr" style={styles.number}>
            {number}
          </Text>
        )}
        <Inline wrap gap="none" style={styles.title}>
          {(!!title || !repealed) && (
            <Text tone={repealed ? 'muted' : undefined} lang="tr" style={styles.text}>
              <Highlighted text={title || label} terms={terms} />
            </Text>
          )}
          {repealed && <Badge label={t.repealed} />}
          {outOfDate && <Badge label={t.outOfDate} tone="warning" />}
        </Inline>
      </Inline>
      {!!passage && (
        <Text variant="small" tone="muted" lang="tr">
          <Highlighted text={passage} terms={terms} />
        </Text>
      )}
    </Row>
  );
}

const styles = StyleSheet.create({
  number: { minWidth: space.xl + space.sm, flexShrink: 0 },
  text: { maxWidth: '100%' },
  line: { columnGap: space.md },
  title: { columnGap: space.sm, minWidth: 0, maxWidth: '100%' },
});
