import { recentSince } from '@/libs/law/notice/agenda';
import type { AgendaItem, AgendaSource } from '@/types/agenda';
import { FIRST_DAY, type Day } from '@/types/primitives';
import type { Settings } from '@/types/settings';
import { sortBy } from '@/utils/collections';
import { rememberLast } from '@/utils/remember';
import type { EagerName } from '../collections';
import { currentSettings } from '../settings';
import { store } from '../store';
import { vehicleById } from '../vehicles';
import { claimSource } from './claimSource';
import { enteredSource } from './enteredSource';
import { fineSource } from './fineSource';
import { returnSource, sequelSource } from './sequelSource';
import { vehicleSource } from './vehicleSource';

/** Every source of deadlines, with the collections and setting that its rows follow from. On one day, rows keep this order. */
const SOURCES: [source: AgendaSource, reads: EagerName[], setting?: keyof Settings][] = [
  [fineSource, ['fines', 'drivers']],
  [claimSource, ['accidents']],
  [sequelSource, ['fines', 'drivers']],
  [returnSource, ['fines', 'drivers'], 'licenceDate'],
  [enteredSource, ['deadlines']],
  [vehicleSource, ['deadlines']],
];

/** A source's rows are worked out again only when the day, what it reads, or a vehicle has changed. */
function createAgenda(sinceOf: (today: Day) => Day): (today: Day) => readonly AgendaItem[] {
  const parts = SOURCES.map(([source, reads, setting]) => {
    const itemsOf = rememberLast((today: Day, ..._read: unknown[]): AgendaItem[] =>
      source.rows(today, sinceOf(today)).map((row) => ({ ...row, source, plate: vehicleById(row.vehicleId)?.plate })),
    );
    return (today: Day) =>
      itemsOf(today, store.shards('vehicles'), setting && currentSettings()[setting], ...reads.map(store.shards));
  });
  const merge = rememberLast((...lists: AgendaItem[][]) => sortBy(lists.flat(), ({ dueDate }) => dueDate));
  return (today) => merge(...parts.map((part) => part(today)));
}

/** The deadlines, soonest first. Long-past ones may be missing. The same records give the same array. */
export const currentAgenda = createAgenda(recentSince);

/** As `currentAgenda`, with nothing left out. */
export const wholeAgenda = createAgenda(() => FIRST_DAY);
