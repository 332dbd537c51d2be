import type { Amendment } from '@/types/legislation';
import type { Day } from '@/types/primitives';
import { sortBy } from '@/utils/collections';
import type { InstrumentEntry } from './instruments';

/** The listed amendments of one article, each placed against the days of the texts that we hold. */
export function amendmentsOf(entry: InstrumentEntry, id: string, currentTo: Day = ''): Amendment[] | undefined {
  const oldestTo = entry.earlier?.currentTo ?? currentTo;
  const own = (entry.amendments ?? []).flatMap(({ changes, adds, ...amendment }): Amendment[] => {
    if (!changes?.includes(id) && !adds?.includes(id)) return [];
    const heldIn = amendment.from > currentTo ? 'none' : amendment.from > oldestTo ? 'latest' : 'all';
    return [{ ...amendment, ...(adds?.includes(id) && { adds: true }), heldIn }];
  });
  return own.length ? sortBy(own, ({ from }) => from) : undefined;
}
