import type { Day } from '@/types/primitives';
import type { IndexedPage, PageIndex, PageKind } from '@/types/search';
import type { Offence } from '@/types/tariff';
import { groupBy } from '@/utils/collections';
import { cited } from './citation';
import { searchOffences } from './offences';
import { rank, type Ranking } from './rank';
import { MAX_QUERY_LENGTH } from './words';

export type GroupKind = 'cited' | 'offence' | 'article' | 'guide' | 'question' | 'case-law';
export type Hit = { offence: Offence } | { page: IndexedPage };

export interface Group {
  kind: GroupKind;
  hits: Hit[];
}

interface Results {
  /** The likeliest first; none is empty. */
  groups: Group[];
  /** What the passages are picked by; a citation has none. */
  ranking?: Ranking;
}

const GROUPS: Record<PageKind, GroupKind> = {
  article: 'article',
  guide: 'guide',
  question: 'question',
  decision: 'case-law',
  'case-question': 'case-law',
};

/** Shares of the best page's score and coverage, below which a page is noise. */
const CUT_OFF = { score: 0.4, coverage: 0.75 };
/** `itiraz süresi` is not about an expired licence: beside the texts, an offence must match well. */
const OFFENCE_SCORE = 1.3;

function pageGroups({ pages }: PageIndex, { documents }: Ranking): Group[] {
  const [best] = documents;
  if (!best) return [];
  const kept = documents
    .filter(
      ({ score, coverage }) => score >= best.score * CUT_OFF.score && coverage >= best.coverage * CUT_OFF.coverage,
    )
    .flatMap(({ document }) => pages[document] ?? [])
    .map((page) => ({ page }));
  return [...groupBy(kept, ({ page }) => GROUPS[page.kind])].map(([kind, hits]) => ({ kind, hits }));
}

/** One search across offences, articles, guides, questions and case law. */
export function searchEverything(source: PageIndex, typed: string, day: Day): Results {
  const query = typed.slice(0, MAX_QUERY_LENGTH);
  const filled = (groups: Group[]): Group[] => groups.filter(({ hits }) => hits.length);
  const offences = (minScore: number): Group => ({
    kind: 'offence',
    hits: searchOffences(query, day, minScore).map((offence) => ({ offence })),
  });

  const citation = cited(source.pages, query);
  if (citation?.pages.length) {
    const text: Group = { kind: 'cited', hits: citation.pages.map((page) => ({ page })) };
    const fines = offences(OFFENCE_SCORE);
    const isOfText = (hit: Hit): boolean =>
      'offence' in hit && citation.pages[0]?.link === `/legislation/${hit.offence.article}`;
    return { groups: filled(citation.named ? [text, { ...fines, hits: fines.hits.filter(isOfText) }] : [fines, text]) };
  }
  const ranking = rank(source.index, query);
  const texts = pageGroups(source, ranking);
  return { groups: filled(citation ? texts : [offences(texts.length ? OFFENCE_SCORE : 0), ...texts]), ranking };
}
