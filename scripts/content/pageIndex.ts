import { PLACEHOLDER } from '@/libs/content/placeholders';
import type { IndexedPage, PageIndex } from '@/types/search';
import type { Page } from './pages';
import { buildWordIndex } from './wordIndex';

/** Words this near each other are about the same thing. */
const PASSAGE_LENGTH = 320;
const SHORTEST = { title: 1, keyword: 4, passage: 8 };
const WEAK_WEIGHT = 0.8;

/** Our Markdown without its marks. Placeholders stay, to be filled on the day they are shown. */
function plain(markdown: string): string {
  return markdown
    .replace(/\[([^\]]*)\]\([^)]*\)/g, '$1')
    .replace(/^[ |:-]+$|^ *(#+|[-*>]|\d+\.) |^\| *| *\|$|[*`]/gm, '')
    .replace(/ *\| */g, ' · ');
}

/** Each line, cut between sentences where it is long. */
export function passagesOf(text: string): string[] {
  return text.split('\n').flatMap((line) => {
    const passages: string[] = [];
    for (const sentence of line.trim().split(/(?<=\p{Ll}{3}[.;?]) +/u)) {
      const last = passages.at(-1);
      if (last && last.length + sentence.length < PASSAGE_LENGTH) passages[passages.length - 1] = `${last} ${sentence}`;
      else if (sentence) passages.push(sentence);
    }
    return passages;
  });
}

/** The traffic law before other laws, and a standing rule before a transitional one or a single decision. */
function boostOf({ kind, link, ownAt, officialAt }: IndexedPage): number {
  if (kind !== 'article') return { guide: 1.15, question: 1.15, 'case-question': 1.05, decision: 0.85 }[kind];
  if (link.includes('/gecici-') || ownAt === officialAt) return 0.8;
  return link.startsWith('/legislation/2918/') ? 1.15 : 1;
}

export function buildPageIndex(published: readonly Page[]): PageIndex {
  const passages: string[] = [];
  const pages = published.map(({ kind, link, title, label, keywords = [], ownText, officialText = '' }) => {
    const add = (texts: string[]): number => passages.push(...texts);
    return {
      kind,
      link,
      title,
      label,
      firstUnit: passages.length,
      ownAt: add([title, ...keywords, ...(kind === 'decision' ? [label] : [])]),
      officialAt: add(passagesOf(plain(ownText))),
      endAt: add(passagesOf(officialText)),
    };
  });
  const index = buildWordIndex(
    pages.map((page) => ({
      units: passages.slice(page.firstUnit, page.endAt).map((text) => text.replace(PLACEHOLDER, ' ')),
      shortest: (unit) => SHORTEST[unit === 0 ? 'title' : page.firstUnit + unit < page.ownAt ? 'keyword' : 'passage'],
      boost: boostOf(page),
      topic: page.link,
    })),
    WEAK_WEIGHT,
  );
  return { index, pages, passages };
}
