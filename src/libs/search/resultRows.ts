import type { Group, GroupKind, Hit, PageHit, Results } from './smart';

const PREVIEW = 3;
const ANSWERS = new Set(['question', 'guide', 'case-question', 'licence-code']);

export type ResultRow = Hit | { answer: PageHit } | { heading: Group } | { more: Group };

function previewOf(group: Group, shown: readonly Hit[], whole: boolean): ResultRow[] {
  const hits = group.hits.filter((hit) => !shown.includes(hit));
  if (!hits.length) return [];
  const isCut = !whole && hits.length > PREVIEW + 1;
  return [{ heading: group }, ...(isCut ? [...hits.slice(0, PREVIEW), { more: group }] : hits)];
}

/** What the screen lists: the answer and its nearest rivals, then a few more of each kind. Or one kind in full. */
export function rowsOf({ fit, best, groups }: Results, only?: GroupKind): ResultRow[] {
  const wanted = groups.find(({ kind }) => kind === only);
  if (wanted) return previewOf(wanted, [], true);
  const leading = best.map((hit, at) =>
    at === 0 && fit === 'sure' && 'page' in hit && ANSWERS.has(hit.page.kind) ? { answer: hit } : hit,
  );
  return [...leading, ...groups.flatMap((group) => previewOf(group, best, groups.length === 1))];
}

/** The results in the order of the screen. */
export function hitsShown(results: Results): Hit[] {
  return rowsOf(results).flatMap((row) =>
    'answer' in row ? row.answer : 'heading' in row || 'more' in row ? [] : row,
  );
}
