import type { ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { Card } from '@/components/ui/layout/Card';
import { Inline } from '@/components/ui/layout/Layout';
import { Text } from '@/components/ui/theme/Text';
import type { ArticleRef } from '@/types/primitives';

export function Advice({ points, articles }: { points: string[]; articles?: ArticleRef[] }): ReactNode {
  return (
    <Card>
      {points.map((point) => (
        <Inline key={point} top>
          <Text aria-hidden tone="primary">
            •
          </Text>
          <Text grow>{point}</Text>
        </Inline>
      ))}
      {articles && <ArticleLinks articles={articles} />}
    </Card>
  );
}
