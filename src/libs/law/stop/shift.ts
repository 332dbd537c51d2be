import type { Day, Instant } from '@/types/primitives';
import { COUNTERS, type Counter, type Counts, type Shift, type Stop } from '@/types/shift';
import { dayAt } from '@/utils/day';

/** After this long without an entry, the next one starts a new shift. */
export const IDLE_LIMIT = 8 * 3_600_000;

export function minuteOf(time: number): Instant {
  return new Date(time - (time % 60_000)).toISOString();
}

/** An end that was written in advance leaves it running until then. */
export function isRunning({ end, lastEntryAt }: Shift, now: number): boolean {
  return (end === null || minuteOf(now) < end) && Math.abs(now - Date.parse(lastEntryAt)) < IDLE_LIMIT;
}

/** A shift that nobody ended reaches to now while it runs, and afterwards to its last entry. */
export function shiftEnd(shift: Shift, now: number): Instant {
  const end = shift.end ?? minuteOf(isRunning(shift, now) ? now : Date.parse(shift.lastEntryAt));
  return end < shift.start ? shift.start : end;
}

/** The minute at which a shift ended belongs to the next. */
export function hoursHold(shift: Shift, at: Instant, now: number): boolean {
  return shift.start <= at && (isRunning(shift, now) || at < shiftEnd(shift, now));
}

/** What the stops imply, plus what was entered by hand. */
export function countsOf(stops: readonly Stop[], entered: readonly Partial<Counts>[] = []): Counts {
  const countOf = (counter: Counter): number =>
    stops.filter(({ measures }) => measures.some((measure) => measure === counter)).length +
    entered.reduce((sum, counts) => sum + (counts[counter] ?? 0), 0);
  return Object.fromEntries(COUNTERS.map((counter) => [counter, countOf(counter)])) as Counts;
}

export function withDay(shift: Shift, day: Day): Shift {
  return { ...shift, days: { ...shift.days, [day]: shift.days[day] ?? {} } };
}

/** Adds to the day of the last entry, or takes back the latest counts, so that no day falls below zero. */
export function withCount(shift: Shift, counter: Counter, by: number): Shift {
  const days = { ...shift.days };
  let left = by;
  for (const day of by > 0 ? [dayAt(shift.lastEntryAt)] : Object.keys(days).sort().reverse()) {
    const count = days[day]?.[counter] ?? 0;
    const change = Math.max(left, -count);
    if (change) days[day] = { ...days[day], [counter]: count + change };
    left -= change;
  }
  return { ...shift, days };
}
