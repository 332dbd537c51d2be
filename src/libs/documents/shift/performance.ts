import type { Day } from '@/types/primitives';
import type { Stop, Totals } from '@/types/shift';
import { groupBy, sortBy } from '@/utils/collections';
import { addDays, addMonths, dayAt, daysBetween, weekdayOf } from '@/utils/day';
import { offencesOf, totalsByArticle, totalsOf, type ArticleTotals } from './shiftTotals';

const TOP = 5;

export interface Week extends Totals {
  /** The days of the month that it covers, such as `4–10`. */
  label: string;
}

export interface Performance extends Totals {
  weeks: Week[];
  top: ArticleTotals[];
}

/** A month is named by its first day. */
export function monthOf(day: Day): Day {
  return `${day.slice(0, 7)}-01`;
}

export function daysOfMonth(month: Day): Day[] {
  return Array.from({ length: daysBetween(month, addMonths(month, 1)) }, (_, index) => addDays(month, index));
}

/** Weeks run from Monday, and are cut at the month's ends so that they add up to its total. */
export function performanceOf(month: Day, stops: readonly Stop[]): Performance {
  const byDay = groupBy(stops, ({ at }) => dayAt(at));
  const offencesOn = (days: Day[]): ReturnType<typeof offencesOf> =>
    offencesOf(days.flatMap((day) => byDay.get(day) ?? []));
  const days = daysOfMonth(month);
  const dateOf = (day: Day | undefined): number => Number(day?.slice(8));
  const weeks = [...groupBy(days, (day) => dateOf(day) - ((weekdayOf(day) + 6) % 7)).values()].map((week) => ({
    label: [...new Set([dateOf(week[0]), dateOf(week.at(-1))])].join('–'),
    ...totalsOf(offencesOn(week)),
  }));
  const offences = offencesOn(days);
  const top = sortBy(totalsByArticle(offences), ({ count }) => count, 'desc').slice(0, TOP);
  return { ...totalsOf(offences), weeks, top };
}
