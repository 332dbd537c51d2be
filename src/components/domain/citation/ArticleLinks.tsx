import type { ReactNode } from 'react';
import type { ArticleRef } from '@/types/primitives';
import { ProvisionLinks } from './ProvisionLinks';

/** The articles behind a statement, each one tap away. */
export function ArticleLinks({ articles }: { articles: readonly ArticleRef[] }): ReactNode {
  return <ProvisionLinks provisions={articles.map((article) => ({ article }))} />;
}
