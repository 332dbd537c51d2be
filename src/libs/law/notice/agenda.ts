import type { HolidayTable } from '@/types/calendar';
import type { AgendaItem, Deadline, FineDeadlineKind } from '@/types/deadline';
import type { Fine } from '@/types/fine';
import type { Day } from '@/types/primitives';
import { sortBy } from '@/utils/collections';
import { addDays, daysBetween, instantAt, yearBefore } from '@/utils/day';
import { codeOf, datesOf, isPayable } from './fines';

/** iOS keeps 64 pending notifications and drops the rest without a word. */
export const MAX_REMINDERS = 60;
const REMIND_AT = '09:00';

/** Which of a fine's deadlines still ask for something. Paying ends neither the right to appeal nor its reminder. */
export function openDeadlines(fine: Fine, appealLastDay: Day, today: Day): FineDeadlineKind[] {
  const appeal = fine.appeal === 'none' && (fine.payment === 'unpaid' || today <= appealLastDay);
  return [...(appeal ? ['appeal' as const] : []), ...(isPayable(fine) ? ['discount' as const] : [])];
}

function itemsOf(fine: Fine, holidays: HolidayTable, today: Day): AgendaItem[] {
  // Most old fines are settled, and their dates need not be worked out.
  if (!isPayable(fine) && (fine.appeal !== 'none' || (fine.notice?.day ?? '') < yearBefore(today))) return [];
  const dates = datesOf(fine, holidays);
  if (!dates) return [];
  return openDeadlines(fine, dates.appeal.day, today).map((kind) => ({
    ...fine.reminders[kind],
    key: `${fine.id}:${kind}`,
    kind,
    recordId: fine.id,
    label: codeOf(fine),
    dueDate: dates[kind].day,
    halfDay: dates[kind].halfDay !== null,
  }));
}

/** Every deadline in one list, soonest first, with the finished ones last. */
export function agendaOf(
  fines: readonly Fine[],
  deadlines: readonly Deadline[],
  holidays: HolidayTable,
  today: Day,
): AgendaItem[] {
  const own = deadlines.map(({ id, type, ...rest }): AgendaItem => ({
    ...rest,
    key: id,
    kind: type,
    recordId: id,
    halfDay: false,
  }));
  const all = sortBy([...own, ...fines.flatMap((fine) => itemsOf(fine, holidays, today))], ({ dueDate }) => dueDate);
  return [...all.filter(({ done }) => !done), ...all.filter(({ done }) => done).reverse()];
}

export function upcoming(agenda: readonly AgendaItem[], today: Day): AgendaItem[] {
  return agenda.filter(({ done, dueDate }) => !done && dueDate >= today);
}

/** Those whose first reminder's day has come. */
export function dueForReminder(agenda: readonly AgendaItem[], today: Day): AgendaItem[] {
  return upcoming(agenda, today).filter(({ dueDate, remindDaysBefore }) =>
    remindDaysBefore.some((days) => daysBetween(today, dueDate) <= days),
  );
}

/** The soonest reminders still ahead of `now`, each at nine in the morning in Türkiye. */
export function nextReminders(
  agenda: readonly AgendaItem[],
  today: Day,
  now: number,
): { item: AgendaItem; daysLeft: number; at: number }[] {
  const all = upcoming(agenda, today).flatMap((item) =>
    [...new Set(item.remindDaysBefore)].map((daysLeft) => ({
      item,
      daysLeft,
      at: Date.parse(instantAt(addDays(item.dueDate, -daysLeft), REMIND_AT)),
    })),
  );
  return sortBy(
    all.filter(({ at }) => at > now),
    ({ at }) => at,
  ).slice(0, MAX_REMINDERS);
}
