import type { ArticleRef } from '@/types/primitives';
import instruments from '@pack/legislation/instruments.json';
import { articleNames } from './articleNames';

/** `2918/47` as `KTK m. 47`. A citation is Turkish in both languages. */
export function citeArticle(ref: ArticleRef): string {
  const [instrument = '', article = ''] = ref.split('/');
  return articleNames(article, instruments.find(({ id }) => id === instrument)?.short ?? instrument).label;
}
