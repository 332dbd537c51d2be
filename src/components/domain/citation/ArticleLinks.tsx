import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { TextLink } from '@/components/navigation/TextLink';
import { Inline } from '@/components/ui/layout/Layout';
import { space } from '@/components/ui/theme/theme';
import { citeArticle } from '@/libs/i18n/citation/citation';
import type { ArticleRef } from '@/types/primitives';

/** The articles behind a statement, each one tap away. */
export function ArticleLinks({ articles }: { articles: readonly ArticleRef[] }): ReactNode {
  return (
    <Inline wrap gap="none" style={styles.links}>
      {articles.map((ref) => (
        <TextLink key={ref} label={citeArticle(ref)} to={`/legislation/${ref}`} />
      ))}
    </Inline>
  );
}

const styles = StyleSheet.create({ links: { columnGap: space.lg, marginVertical: -space.sm } });
