import type { Amendment, Article, Instrument, Version } from '@/types/legislation';
import type { Day } from '@/types/primitives';
import { addDays } from '@/utils/day';

/** Which text of an article to show for a day, and how far it can be trusted for that day. */
export interface Standing {
  version: 'earlier' | 'latest';
  /** The first day that the text is known to cover. With `orEarlier`, nothing is known of the days before it. */
  from?: { day: Day; orEarlier: boolean };
  /** Its last day in force, where it has been replaced. */
  until?: Day;
  /**
   * Why the text is not that day's: an amendment `added` the article or `reworded` it only later, or had already
   * `superseded` this text.
   */
  gap?: { kind: 'added' | 'reworded' | 'superseded'; amendment: Amendment };
  /** The day is before all that we know of the text. */
  unchecked: boolean;
}

/** The amendments that lie between an article's earlier text and its latest. */
export function amendmentsBetween({ amendments = [] }: Article): Amendment[] {
  return amendments.filter(({ heldIn }) => heldIn === 'latest');
}

export function hasEarlierVersion(article: Article): boolean {
  const [first] = amendmentsBetween(article);
  return first !== undefined && !first.adds;
}

/** The article with another version's words. What that version lacks stays missing: it is never taken from the latest. */
export function inVersion(article: Article, version: Version = { title: article.title }): Article {
  const { title, summary, notice, text, offenceBlocks } = version;
  return { ...article, title, summary, notice, text, offenceBlocks };
}

export function isOutOfDate({ amendments = [] }: Article, day: Day): boolean {
  return amendments.some(({ from, heldIn }) => heldIn === 'none' && from <= day);
}

export function standingOn({ knownFrom }: Instrument, article: Article, day: Day): Standing {
  const { amendments = [] } = article;
  const isEarlier = hasEarlierVersion(article) && amendmentsBetween(article).every(({ from }) => day < from);
  const held = amendments.filter(({ heldIn }) => heldIn === 'all' || (heldIn === 'latest' && !isEarlier));
  const [last, next] = [held[held.length - 1], amendments[held.length]];
  const adding = amendments.find(({ adds }) => adds);

  let gap: Standing['gap'];
  if (adding && day < adding.from) gap = { kind: 'added', amendment: adding };
  else if (last && day < last.from) gap = { kind: 'reworded', amendment: last };
  else if (next && next.from <= day) gap = { kind: 'superseded', amendment: next };

  const from = last?.from ?? knownFrom;
  return {
    version: isEarlier ? 'earlier' : 'latest',
    from: from ? { day: from, orEarlier: !last } : undefined,
    until: next && addDays(next.from, -1),
    gap,
    unchecked: !gap && day < (from ?? ''),
  };
}
