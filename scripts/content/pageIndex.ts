import { PLACEHOLDER } from '@/libs/content/placeholders';
import { questionWordsOf } from '@/libs/search/questionWords';
import { stemOf } from '@/libs/search/root';
import { isNumber } from '@/libs/search/words';
import { FIELD, type PageIndex, type PageKind } from '@/types/search';
import type { Page } from './pages';
import { buildWordIndex, type SearchDocument } from './wordIndex';

/** Words this near each other are about the same thing. */
const PASSAGE_LENGTH = 320;
/** How much of an article's or a decision's summary a result shows. A short answer is shown whole. */
const OPENING_LENGTH = 140;

const READING = { wordsOf: questionWordsOf, synonymFiles: ['search/synonyms.yaml', 'search/question-synonyms.yaml'] };

const BOOSTS: Record<PageKind, number> = {
  question: 1,
  guide: 1,
  'case-question': 0.95,
  screen: 1,
  'licence-code': 0.7,
  article: 0.95,
  decision: 0.8,
};
const OFFENCE_BOOST = 0.8;

/** Our Markdown without its marks. Placeholders stay, to be filled on the day they are shown. */
function plain(markdown: string): string {
  return markdown
    .replace(/\[([^\]]*)\]\([^)]*\)/g, '$1')
    .replace(/^[ |:-]+$|^ *(#+|[-*>]|\d+\.) |^\| *| *\|$|[*`]/gm, '')
    .replace(/ *\| */g, ' · ');
}

/** Each line, cut between sentences where it is long. */
export function passagesOf(text: string, length = PASSAGE_LENGTH): string[] {
  return text.split('\n').flatMap((line) => {
    const passages: string[] = [];
    for (const sentence of line.trim().split(/(?<=\p{Ll}{3}[.;?]) +/u)) {
      const last = passages.at(-1);
      if (last && last.length + sentence.length < length) passages[passages.length - 1] = `${last} ${sentence}`;
      else if (sentence) passages.push(sentence);
    }
    return passages;
  });
}

export function leadOf({ kind, ownText }: Pick<Page, 'kind' | 'ownText'>): string {
  const [paragraph = ''] = plain(ownText).split('\n');
  if (kind !== 'article' && kind !== 'decision') return paragraph;
  const [opening = ''] = passagesOf(paragraph, OPENING_LENGTH);
  const end = opening.indexOf(' ', OPENING_LENGTH);
  return end < 0 ? opening.replace(/[;:]$/, '…') : `${opening.slice(0, end).replace(/[,;:]$/, '')}…`;
}

/** Official wording is indexed without its suffixes, so that the device loads fewer words. */
function officialUnits({ kind, officialText }: Page): string[] {
  const stemmed = (words: string[]): string => words.map(stemOf).join(' ');
  if (!officialText) return [];
  // A decision is one bag of words, without its dates and file numbers.
  if (kind === 'decision') return [stemmed(questionWordsOf(officialText).filter((word) => !isNumber(word)))];
  return passagesOf(officialText).map((passage) => stemmed(questionWordsOf(passage)));
}

type Unit = { text: string; field: number };

function unitsOf(page: Page, phrasings: readonly string[] = []): Unit[] {
  const { kind, title, label, keywords = [], ownText } = page;
  const phrases = new Set([
    title,
    ...keywords,
    ...phrasings,
    ...(kind === 'decision' || kind === 'licence-code' ? [label] : []),
  ]);
  return [
    ...[...phrases].map((text) => ({ text, field: FIELD.phrase })),
    ...passagesOf(plain(ownText).replace(PLACEHOLDER, ' ')).map((text) => ({ text, field: FIELD.own })),
    ...officialUnits(page).map((text) => ({ text, field: FIELD.official })),
  ];
}

/** An answer before a text, the traffic law before other laws, and a standing rule before a transitional one. */
function boostOf({ kind, link, ownText }: Page): number {
  if (kind !== 'article') return BOOSTS[kind];
  if (link.includes('/gecici-') || !ownText) return BOOSTS.article * 0.8;
  return link.startsWith('/legislation/2918/') ? BOOSTS.article : BOOSTS.article * 0.9;
}

export function buildPageIndex(
  pages: readonly Page[],
  phrasings: ReadonlyMap<string, readonly string[]>,
  offences: readonly SearchDocument[],
): PageIndex {
  const units = pages.map((page) => unitsOf(page, phrasings.get(page.link)));
  const documents = [
    ...pages.map((page, at) => ({
      units: units[at]?.map(({ text }) => text) ?? [],
      boost: boostOf(page),
      topic: page.link,
    })),
    ...offences.map((offence) => ({ ...offence, boost: offence.boost * OFFENCE_BOOST })),
  ];
  return {
    index: buildWordIndex(
      documents.map((document) => ({ ...document, boost: Number(document.boost.toFixed(2)) })),
      READING,
    ),
    unitFields: [
      ...units.flat().map(({ field }) => field),
      ...offences.flatMap((offence) => offence.units.map(() => FIELD.phrase)),
    ],
    pages: pages.map(({ kind, link, title, label, ownText, articles, en }) => ({
      kind,
      link,
      title,
      label,
      lead: leadOf({ kind, ownText }),
      article: articles?.[0],
      en,
    })),
  };
}
