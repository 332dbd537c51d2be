import type { PageIndex } from '@/types/search';
import { rankPages } from './pageRank';
import { MAX_QUERY_LENGTH } from './words';

/** The least share of the query that the best item must hold. */
const FITS = 0.35;
/** Another item is listed when it has this share of the best one's score, or of its coverage. */
const CUT_OFF = { score: 0.5, coverage: 0.85 };

/** Smart search within one screen's list. `linkOf` names an item's page. */
export function searchAmong<T>(
  source: PageIndex,
  query: string,
  items: readonly T[],
  linkOf: (item: T) => string,
): T[] {
  const byLink = new Map(items.map((item) => [linkOf(item), item]));
  const found = rankPages(source, query.slice(0, MAX_QUERY_LENGTH)).matches.flatMap((match) => {
    const item = byLink.get(source.pages[match.document]?.link ?? '');
    return item ? [{ ...match, item }] : [];
  });
  const [best] = found;
  if (!best || best.coverage < FITS) return [];
  return found
    .filter(
      ({ score, coverage }) => score >= best.score * CUT_OFF.score || coverage >= best.coverage * CUT_OFF.coverage,
    )
    .map(({ item }) => item);
}
