import { blockText } from '@/libs/content/legislationText';
import { PLACEHOLDER } from '@/libs/content/placeholders';
import { tariff } from '@/libs/content/tariff';
import type { Article, Block } from '@/types/legislation';
import { sortBy } from '@/utils/collections';
import { fold } from '@/utils/text';
import { parseArticle } from './citation';
import { synonymsOf } from './lexicon';
import { CERTAIN, offenceIndex } from './offences';
import { rank as rankOffences } from './rank';
import { rootsOf } from './root';
import { foldedWords, isFiller, MAX_QUERY_LENGTH } from './words';

const PASSAGE = { before: 40, after: 110 };
/** The rest of a word, and the gap before the next. */
const NEXT = '[a-z]*\\W+';

/** The article of this instrument that `48`, `m. 48/5`, `65a` or `geçici 27` names. */
export function articleByNumber(articles: readonly Article[], query: string, instrument: string): Article | undefined {
  const typed = parseArticle(query.slice(0, MAX_QUERY_LENGTH));
  if (!typed || (typed.named && typed.instrument !== instrument)) return undefined;
  return typed.ids.flatMap((id) => articles.filter((article) => article.id === id))[0];
}

/** Unlike a ranked search, this keeps little words, for exact phrases. One letter alone would be found everywhere. */
function typedWords(query: string): string[] {
  return [...new Set(foldedWords(query.slice(0, MAX_QUERY_LENGTH)))].filter((word) => word.length > 1);
}

/** How a word starts, whatever its suffixes. The shortest roots start too many words, so they must stand alone. */
function startsOf(word: string): string {
  return rootsOf(word)
    .map((root) => (root.length > 3 ? root : `${root}[aeiu]?\\b`))
    .join('|');
}

/** A pattern for the word as typed, its other forms, and the law's words for it: `otoban` finds `otoyol`. */
function patternOf(word: string): string {
  const same = synonymsOf(offenceIndex, word).map((phrase) => phrase.map((part) => `(?:${startsOf(part)})`).join(NEXT));
  return `(?:${[word, startsOf(word), ...same].join('|')})`;
}

/** A term for each word of a query: a pattern for the start of a word in folded text. */
export function wordsToFind(query: string): string[] {
  return typedWords(query).map(patternOf);
}

/** The text in pieces, of which every second one is a word that starts with one of the terms. */
export function splitAtTerms(text: string, terms: readonly string[]): string[] {
  if (!terms.length) return [text];
  const pieces: string[] = [];
  let from = 0;
  for (const { index, 0: word } of fold(text).matchAll(new RegExp(`\\b(?:${terms.join('|')})[a-z\\d]*`, 'g'))) {
    pieces.push(text.slice(from, index), text.slice(index, index + word.length));
    from = index + word.length;
  }
  return [...pieces, text.slice(from)];
}

interface Searchable {
  article: Article;
  title: string;
  /** The official wording, then the summary. */
  text: string;
  folded: string;
}

const searchables = new WeakMap<readonly Article[], Searchable[]>();

/** Folds an instrument's text, once. The screen calls it ahead of the first keystroke. */
export function prepareLaw(articles: readonly Article[]): Searchable[] {
  const prepared =
    searchables.get(articles) ??
    articles.map((article) => {
      const summary = article.summary?.replace(PLACEHOLDER, '…').replace(/\]\([^)]*\)|[[*]/g, '');
      const text = [...(article.text?.blocks.map(blockText) ?? []), summary ?? ''].join('\n');
      return { article, title: fold(article.title), text, folded: fold(text) };
    });
  searchables.set(articles, prepared);
  return prepared;
}

interface Found {
  article: Article;
  /** The words around the best match; empty where only the title matches. */
  passage: string;
}

function passageAt(text: string, at: number): string {
  if (at < 0) return '';
  const line = text.lastIndexOf('\n', at) + 1;
  const start = at - line > PASSAGE.before ? Math.min(text.indexOf(' ', at - PASSAGE.before) + 1, at) : line;
  const end = at + PASSAGE.after;
  return `${start > line ? '…' : ''}${text.slice(start, end).replace(/\s+/g, ' ').trim()}${end < text.length ? '…' : ''}`;
}

/** The articles that hold every word, filler aside: titles first, then the exact phrase, then the words in any form. */
function holding(articles: readonly Article[], words: readonly string[]): Found[] {
  const telling = words.filter((word) => !isFiller(word));
  const starts = (telling.length ? telling : words).map((word) => new RegExp(`\\b${patternOf(word)}`));
  const phrase = new RegExp(`\\b${words.map(patternOf).join(NEXT)}`);
  const whole = new RegExp(`\\b${words.join('\\W+')}\\b`);
  const found = prepareLaw(articles).flatMap(({ article, title, text, folded }) => {
    if (!starts.every((start) => start.test(title) || start.test(folded))) return [];
    const places = [whole, phrase, ...starts].map((pattern) => folded.search(pattern));
    const best = places.findIndex((place) => place >= 0);
    const inTitle = whole.test(title) ? 0 : starts.every((start) => start.test(title)) ? 1.5 : 4;
    const rank = inTitle + Math.min(Math.max(best, 0), 2);
    return [{ article, rank, passage: passageAt(text, places[best] ?? -1) }];
  });
  return sortBy(found, ({ rank }) => rank);
}

/** The article of the offence that the query is an everyday name for, as `makas` is, though no text says so. */
function punishing(articles: readonly Article[], query: string, instrument: string): Article | undefined {
  const [best] = rankOffences(offenceIndex, query.slice(0, MAX_QUERY_LENGTH));
  const offence = best && best.score >= CERTAIN ? tariff.offences[best.document] : undefined;
  return articles.find(({ id }) => offence?.article === `${instrument}/${id}`);
}

/** An instrument's articles that hold a query's words, or punish what it names. */
export function findInLaw(articles: readonly Article[], query: string, instrument: string): Found[] {
  const words = typedWords(query);
  if (!words.length) return [];
  const found = holding(articles, words);
  const named = punishing(articles, query, instrument);
  return !named || found.some(({ article }) => article === named) ? found : [{ article: named, passage: '' }, ...found];
}

/** Where an article should open for these terms: the first block, and row of a table, that holds the most of them. */
export function bestPlace(
  blocks: readonly Block[],
  terms: readonly string[],
): { block: number; row?: number } | undefined {
  const starts = terms.map((term) => new RegExp(`\\b${term}`));
  const places = blocks.flatMap((content, block) =>
    content.type === 'table'
      ? content.rows.map((cells, row) => ({
          place: { block, row: Math.max(row, content.head) },
          text: cells.join(' '),
        }))
      : [{ place: { block }, text: blockText(content) }],
  );
  const counts = places.map(({ text }) => fold(text)).map((text) => starts.filter((start) => start.test(text)).length);
  const most = Math.max(0, ...counts);
  return most ? places[counts.indexOf(most)]?.place : undefined;
}
