import type { AgendaRow } from '@/types/agenda';
import type { Day } from '@/types/primitives';
import { addDays, daysBetween, yearBefore } from '@/utils/day';

const RECENT_DAYS = 30;
const MAX_LATE_ON_TOP = 3;

/** A day before this one is long past. */
export function recentSince(today: Day): Day {
  return addDays(today, -RECENT_DAYS);
}

export function upcoming<Row extends AgendaRow>(agenda: readonly Row[], today: Day): Row[] {
  return agenda.filter(({ done, dueDate }) => !done && dueDate >= today);
}

/** Missed, and still worth the user's first look. After a year, a lapsed one was more likely done and never ticked. */
export function isPressing({ done, dueDate, lapses }: AgendaRow, today: Day): boolean {
  return !done && dueDate < today && dueDate >= (lapses ? yearBefore(today) : recentSince(today));
}

/** Those whose first reminder's day has come. */
export function dueForReminder<Row extends AgendaRow>(agenda: readonly Row[], today: Day): Row[] {
  return upcoming(agenda, today).filter(({ dueDate, remindDaysBefore }) =>
    remindDaysBefore.some((days) => daysBetween(today, dueDate) <= days),
  );
}

/**
 * Splits an agenda, soonest first, into the parts of the list. Only a few pressing days stand above the coming ones:
 * the lapsed first, then the latest. The other missed days and the finished ones follow, latest first.
 */
export function sectionsOf<Row extends AgendaRow>(
  agenda: readonly Row[],
  today: Day,
): { current: Row[]; earlier: Row[]; done: Row[] } {
  const missed = agenda.filter(({ done, dueDate }) => !done && dueDate < today);
  const candidates = [
    ...missed.filter(({ lapses }) => !lapses).slice(-MAX_LATE_ON_TOP),
    ...missed.filter(({ lapses }) => lapses),
  ];
  const onTop = candidates.filter((row) => isPressing(row, today)).slice(-MAX_LATE_ON_TOP);
  return {
    current: [...missed.filter((row) => onTop.includes(row)), ...upcoming(agenda, today)],
    earlier: missed.filter((row) => !onTop.includes(row)).reverse(),
    done: agenda.filter(({ done }) => done).reverse(),
  };
}
