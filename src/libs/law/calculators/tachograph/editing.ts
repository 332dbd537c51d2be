import type { Activity, ActivityKind } from '@/types/calculators';
import { DAY } from './record';

export const RECORD_LIMITS = { entries: 300, days: 31 };

/** A rest this long is taken for the night between two working days when a day is repeated. */
const NIGHT = 7 * 60;

export function fitsRecord(activities: readonly Activity[]): boolean {
  const minutes = activities.reduce((sum, activity) => sum + activity.minutes, 0);
  return activities.length <= RECORD_LIMITS.entries && minutes <= RECORD_LIMITS.days * DAY;
}

/** The last working day with the rest that ends it; empty unless the record ends on such a rest. */
export function lastDay(activities: readonly Activity[]): Activity[] {
  const nights = activities.flatMap(({ kind, minutes }, index) => (kind === 'rest' && minutes >= NIGHT ? [index] : []));
  if (nights.pop() !== activities.length - 1) return [];
  const day = activities.slice((nights.pop() ?? -1) + 1);
  return day.length > 1 ? day : [];
}

/** What most likely comes next, so that a day is entered with one tap for each stretch. */
function likelyNext(activities: readonly Activity[]): ActivityKind {
  if (activities[activities.length - 1]?.kind !== 'drive') return 'drive';
  const today = activities.slice(activities.map(({ kind }) => kind).lastIndexOf('rest') + 1);
  const driven = today.reduce((sum, { kind, minutes }) => sum + (kind === 'drive' ? minutes : 0), 0);
  return driven >= 8 * 60 ? 'rest' : 'break';
}

/** The entry being changed, or the one before which the next is inserted. */
interface Cursor {
  index: number;
  insert: boolean;
}

interface Editing {
  activities: Activity[];
  /** What the next duration is entered as. */
  kind: ActivityKind;
  cursor: Cursor | null;
  /** As it was before the last change to its entries. */
  before: Editing | null;
}

export type Edit =
  | { type: 'enter'; activity: Activity }
  | { type: 'remove'; index: number }
  | { type: 'point'; cursor: Cursor | null }
  | { type: 'kind'; kind: ActivityKind }
  | { type: 'repeat' | 'undo' };

export function startEditing(activities: Activity[]): Editing {
  return { activities, kind: likelyNext(activities), cursor: null, before: null };
}

export function edit(editing: Editing, change: Edit): Editing {
  const { activities, cursor } = editing;
  const splice = (index: number, removed: number, ...added: Activity[]): Editing => {
    const next = [...activities.slice(0, index), ...added, ...activities.slice(index + removed)];
    return { ...startEditing(next), before: editing };
  };
  switch (change.type) {
    case 'enter':
      return splice(cursor?.index ?? activities.length, cursor && !cursor.insert ? 1 : 0, change.activity);
    case 'remove':
      return splice(change.index, 1);
    case 'repeat':
      return splice(activities.length, 0, ...lastDay(activities));
    case 'point': {
      const pointed = change.cursor && activities[change.cursor.index];
      return { ...editing, cursor: change.cursor, kind: pointed?.kind ?? likelyNext(activities) };
    }
    case 'kind':
      return { ...editing, kind: change.kind };
    case 'undo':
      return editing.before ? { ...editing.before, cursor: null } : editing;
  }
}
