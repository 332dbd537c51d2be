import type { Day } from '@/types/primitives';
import type { IndexedPage, PageIndex, PageKind } from '@/types/search';
import type { Offence } from '@/types/tariff';
import { groupBy, sortBy } from '@/utils/collections';
import { cited, type Cited } from './citation';
import { parseCode } from './offenceCode';
import { CERTAIN, searchOffences } from './offences';
import { rankPages, type Match } from './pageRank';
import { isVictims } from './questionWords';
import { MAX_QUERY_LENGTH } from './words';

export type GroupKind = 'cited' | 'offence' | 'answer' | 'article' | 'case-law' | 'app';
export type PageHit = { page: IndexedPage; official?: boolean };
export type Hit = { offence: Offence } | PageHit;

export interface Group {
  kind: GroupKind;
  hits: Hit[];
}

export interface Results {
  /** `sure`: the first of `best` is the answer. `loose`: nothing fits well, and `best` is only the nearest. */
  fit: 'sure' | 'fair' | 'loose';
  /** The likeliest few, of any kind. */
  best: Hit[];
  /** Whatever fits, by kind, with `best` among it. The likeliest first; none is empty. */
  groups: Group[];
  /** The indexed words that matched. */
  matched: ReadonlySet<string>;
}

const GROUPS: Record<PageKind, GroupKind> = {
  question: 'answer',
  guide: 'answer',
  'case-question': 'answer',
  'licence-code': 'answer',
  article: 'article',
  decision: 'case-law',
  screen: 'app',
};

const BEST = 3;
/** The confidence from which the best result is the answer, from which it fits, and below which nothing is shown. */
const CONFIDENCE = { sure: 0.95, fair: 0.83, loose: 0.35 };
/** A page that holds this much of the query fits, however seldom it uses the words. */
const WHOLE_QUERY = 0.75;
/** In so few words each one matters: pages that hold less than this of them are about something else. */
const TERSE = { words: 5, coverage: 0.66 };
/** A second page with this share of the best one's score is about as likely to be the answer. */
const RIVAL = 0.92;
/** Shares of the best result's score and coverage, below which another is noise. */
const CUT_OFF = { best: 0.5, score: 0.35, coverage: 0.75 };
/** Each further offence counts for less, so that the speed bands do not crowd out an answer. */
const NEXT_OFFENCE = 0.75;
/** Beside a citation's own offences, one that its words name must match well. */
const OFFENCE_SCORE = 1.3;

const NOTHING: Results = { fit: 'loose', best: [], groups: [], matched: new Set() };

type Scored = Pick<Match, 'score' | 'coverage'> & { hit: Hit; order: number };

function byNumber({ pages, named }: Cited, query: string, day: Day): Results {
  const texts = pages.map((page) => ({ page }));
  const fines = searchOffences(query, day, OFFENCE_SCORE).map((offence) => ({ offence }));
  const results = (best: Hit[], ...groups: Group[]): Results => ({
    ...NOTHING,
    fit: 'sure',
    best,
    groups: groups.filter(({ hits }) => hits.length),
  });
  // `kod 78` is on a licence, but may also be the article on a notice.
  if (pages[0]?.kind === 'licence-code')
    return results(texts, { kind: 'offence', hits: parseCode(query) ? fines : [] });
  if (!named) return results([], { kind: 'offence', hits: fines }, { kind: 'cited', hits: texts });
  const own = fines.filter(({ offence }) => pages[0]?.link === `/legislation/${offence.article}`);
  return results([], { kind: 'cited', hits: texts }, { kind: 'offence', hits: own });
}

/** The ranking says where offences stand among the pages; the penalty guide's own search says which they are. */
function scored({ pages }: PageIndex, matches: readonly Match[], offences: readonly Offence[]): Scored[] {
  let placed = 0;
  return matches.flatMap(({ document, score, coverage, official }): Scored | [] => {
    const page = pages[document];
    if (page) return { hit: { page, official }, score, coverage, order: score };
    const offence = offences[placed];
    return offence ? { hit: { offence }, score, coverage, order: score * NEXT_OFFENCE ** placed++ } : [];
  });
}

/** The offence whose code is typed, or whose very name is, where the best answer would only quote its fine. */
function offenceNamedBy(query: string, day: Day, first: Hit | undefined): Offence | undefined {
  const [coded] = parseCode(query) ? searchOffences(query, day, Infinity) : [];
  if (coded || !first || !('page' in first) || !first.page.lead.includes('{{amount:')) return coded;
  return searchOffences(query, day, CERTAIN).find(({ key }) => first.page.lead.includes(`{{amount:${key}}}`));
}

/** The article that a result rests on, which seldom has the asker's words. */
function basisOf({ pages }: PageIndex, hit: Hit | undefined): Hit[] {
  const link = hit && `/legislation/${'page' in hit ? hit.page.article : hit.offence.article}`;
  return pages.filter((page) => page.link === link).map((page) => ({ page }));
}

export function linkOf(hit: Hit): string {
  return 'page' in hit ? hit.page.link : `/penalties/offence?code=${hit.offence.key}`;
}

function distinct(hits: readonly Hit[]): Hit[] {
  return [...groupBy(hits, linkOf).values()].flatMap(([hit]) => hit ?? []);
}

function byWords(source: PageIndex, query: string, day: Day, offences: readonly Offence[]): Results {
  const { matches, matched, length, unknown } = rankPages(source, query);
  const near = matches.filter(({ score }) => score >= (matches[0]?.score ?? 0) * CUT_OFF.score);
  const all = sortBy(scored(source, near, offences), ({ order }) => order, 'desc');
  const { score = 0, coverage = 0, hit: first } = all[0] ?? {};
  const offence = offences.length ? offenceNamedBy(query, day, first) : undefined;
  const leading = all.slice(0, BEST).filter(({ order }) => order >= score * CUT_OFF.best);
  // No page holds the whole of a long story, so the same score says more there.
  const confidence = score * Math.sqrt(length);
  const fits = !!offence || confidence >= CONFIDENCE.fair || leading.some((each) => each.coverage >= WHOLE_QUERY);
  // Where half the words are unknown, a word in common is chance.
  const isChance = unknown === 1 ? !offence : !fits && (unknown >= 0.5 || confidence < CONFIDENCE.loose);
  if (isChance) return NOTHING;

  const best = distinct([...(offence ? [{ offence }] : []), ...leading.map(({ hit }) => hit)]).slice(0, BEST);
  const isTerse = !offence && length <= TERSE.words;
  const isElsewhere = isTerse && leading.every((each) => each.coverage < TERSE.coverage);
  if (!fits || isElsewhere) return { ...NOTHING, best, matched: new Set(matched) };

  const isStrong = confidence >= CONFIDENCE.sure && (!isTerse || coverage >= WHOLE_QUERY);
  const hasRival = leading.slice(1).some(({ hit, order }) => 'page' in hit && order > score * RIVAL);
  const others = all.filter((other) => other.coverage >= Math.max(coverage, WHOLE_QUERY) * CUT_OFF.coverage);
  const hits = distinct([...best, ...(isStrong ? basisOf(source, best[0]) : []), ...others.map(({ hit }) => hit)]);
  const groups = groupBy(hits, (hit) => ('page' in hit ? GROUPS[hit.page.kind] : 'offence'));
  return {
    fit: isStrong && !hasRival ? 'sure' : 'fair',
    best,
    groups: [...groups].map(([kind, own]) => ({ kind, hits: own })),
    matched: new Set(matched),
  };
}

/** One search across offences, answers, articles, case law and the app's own screens. */
export function searchEverything(source: PageIndex, typed: string, day: Day): Results {
  const query = typed.slice(0, MAX_QUERY_LENGTH);
  const citation = cited(source.pages, query);
  if (citation?.pages.length) return byNumber(citation, query, day);
  return byWords(source, query, day, citation || isVictims(query) ? [] : searchOffences(query, day));
}
