import type { ArticleRef } from '@/types/primitives';
import type { IndexedPage, PageKind } from '@/types/search';

/** A page of content, as the last build steps see it: they check its references and index it for search. */
export interface Page {
  kind: PageKind;
  /** The app's link to it, such as `/legislation/2918/47`. */
  link: string;
  title: string;
  /** What places it, such as `KTK m. 47` or a decision's citation. */
  label: string;
  /** Our own words, as Markdown with links and `{{amount:…}}` placeholders. Search shows the first paragraph. */
  ownText: string;
  /** The official wording as plain text, where the build has it. */
  officialText?: string;
  en?: IndexedPage['en'];
  keywords?: string[];
  articles?: ArticleRef[];
}

const published: Page[] = [];

export function publish(page: Page): void {
  published.push(page);
}

/** Every page that the earlier steps published. */
export function pages(): readonly Page[] {
  return published;
}
