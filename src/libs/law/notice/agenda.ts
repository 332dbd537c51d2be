import type { AgendaRow } from '@/types/agenda';
import type { Day } from '@/types/primitives';
import { addDays, daysBetween } from '@/utils/day';

const RECENT_DAYS = 30;
const MAX_LATE_ON_TOP = 3;

/** A day before this one is long past. */
export function recentSince(today: Day): Day {
  return addDays(today, -RECENT_DAYS);
}

export function upcoming<Row extends AgendaRow>(agenda: readonly Row[], today: Day): Row[] {
  return agenda.filter(({ done, dueDate }) => !done && dueDate >= today);
}

/** Those whose first reminder's day has come. */
export function dueForReminder<Row extends AgendaRow>(agenda: readonly Row[], today: Day): Row[] {
  return upcoming(agenda, today).filter(({ dueDate, remindDaysBefore }) =>
    remindDaysBefore.some((days) => daysBetween(today, dueDate) <= days),
  );
}

/**
 * Splits an agenda, soonest first, into the parts of the list. Only the last few missed days stand above the coming
 * ones. The other missed days and the finished ones follow, latest first.
 */
export function sectionsOf<Row extends AgendaRow>(
  agenda: readonly Row[],
  today: Day,
): { current: Row[]; earlier: Row[]; done: Row[] } {
  const since = recentSince(today);
  const missed = agenda.filter(({ done, dueDate }) => !done && dueDate < today);
  const late = missed.slice(-MAX_LATE_ON_TOP).filter(({ dueDate }) => dueDate >= since);
  return {
    current: [...late, ...upcoming(agenda, today)],
    earlier: missed.slice(0, missed.length - late.length).reverse(),
    done: agenda.filter(({ done }) => done).reverse(),
  };
}
