import type { AgendaRow } from '@/types/agenda';
import type { Day } from '@/types/primitives';
import { groupBy, sortBy } from '@/utils/collections';
import { addDays, instantAt } from '@/utils/day';
import { upcoming } from './agenda';

/** iOS keeps 64 pending notifications and drops the rest without a word. */
export const MAX_REMINDERS = 60;
/** More than this many of one kind and day ring as one, so that a fleet's tax does not fill the phone's window. */
const MAX_ALIKE = 3;

export interface Ring<Row> {
  item: Row;
  /** How many more of its kind and day it stands for. */
  others: number;
  daysLeft: number;
  at: number;
}

/** Android drops a reminder that fell while the phone was off, so a last day rings again while there is still time. */
function clocksOf({ halfDay, endsAtNoon }: AgendaRow, daysLeft: number): string[] {
  return daysLeft ? ['09:00'] : ['09:00', halfDay || endsAtNoon ? '11:00' : '14:00'];
}

/** The soonest reminders still ahead of `now`, by the clock in Türkiye. */
export function nextReminders<Row extends AgendaRow>(agenda: readonly Row[], today: Day, now: number): Ring<Row>[] {
  const wanted = upcoming(agenda, today).flatMap((item) =>
    [...new Set(item.remindDaysBefore)].map((daysLeft) => ({ item, daysLeft })),
  );
  const groups = groupBy(wanted, ({ item, daysLeft }) => `${item.kind} ${item.dueDate} ${daysLeft}`);
  const rings = [...groups.values()].flatMap((alike) => {
    const others = alike.length > MAX_ALIKE ? alike.length - 1 : 0;
    return alike.slice(0, alike.length - others).flatMap(({ item, daysLeft }) =>
      clocksOf(item, daysLeft).map((clock) => ({
        item,
        others,
        daysLeft,
        at: Date.parse(instantAt(addDays(item.dueDate, -daysLeft), clock)),
      })),
    );
  });
  return sortBy(
    rings.filter(({ at }) => at > now),
    ({ at }) => at,
  ).slice(0, MAX_REMINDERS);
}
