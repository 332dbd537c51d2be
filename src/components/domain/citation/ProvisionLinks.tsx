import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { TextLink } from '@/components/navigation/TextLink';
import { Inline } from '@/components/ui/layout/Layout';
import { space } from '@/components/ui/theme/theme';
import { citeArticle } from '@/libs/i18n/citation/citation';
import type { Provision } from '@/types/provision';
import { groupBy } from '@/utils/collections';

/** A link for each article, naming its paragraphs: `KTY m. 97/2, 3-a`. */
export function ProvisionLinks({ provisions }: { provisions: readonly Provision[] }): ReactNode {
  return (
    <Inline wrap gap="none" style={styles.links}>
      {[...groupBy(provisions, ({ article }) => article)].map(([article, own]) => {
        const places = own.flatMap(({ place }) => place ?? []).join(', ');
        const label = places ? `${citeArticle(article)}/${places}` : citeArticle(article);
        return <TextLink key={article} label={label} to={`/legislation/${article}`} />;
      })}
    </Inline>
  );
}

const styles = StyleSheet.create({ links: { columnGap: space.lg, marginVertical: -space.sm } });
