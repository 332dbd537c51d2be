import type { Day, Instant } from '@/types/primitives';
import { COUNTERS, type Counter, type Counts, type Shift, type Stop } from '@/types/shift';
import { sortBy } from '@/utils/collections';
import { dayAt } from '@/utils/day';

/** After this long without an entry, the next one starts a new shift. */
const IDLE_LIMIT = 8 * 3_600_000;

export function minuteOf(time: number): Instant {
  return new Date(time - (time % 60_000)).toISOString();
}

/** An end that was written in advance leaves it running until then, however quiet the night. */
export function isRunning({ end, lastEntryAt }: Shift, now: number): boolean {
  const idle = now - Date.parse(lastEntryAt);
  return idle > -IDLE_LIMIT && (end === null ? idle < IDLE_LIMIT : minuteOf(now) < end);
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

/** It ran out after its last entry, and the officer named no other end. */
function hasLapsed(shift: Shift, now: number): boolean {
  const last = Date.parse(shift.lastEntryAt);
  return now - last >= IDLE_LIMIT && minuteOf(Date.parse(shiftEnd(shift, now))) === minuteOf(last);
}

/** The nearest shift that a stop would have begun or carried on had it been saved on time, with its hours stretched to it. */
export function stretchedTo(shifts: readonly Shift[], at: Instant, now: number): Shift | undefined {
  const options = shifts.flatMap((shift) => {
    if (at < shift.start) return { gap: Date.parse(shift.start) - Date.parse(at), shift: { ...shift, start: at } };
    if (!hasLapsed(shift, now)) return [];
    const gap = Date.parse(at) - Date.parse(shift.lastEntryAt);
    return { gap, shift: { ...shift, lastEntryAt: at, end: shift.end && at } };
  });
  return sortBy(options, ({ gap }) => gap).find(({ gap }) => gap < IDLE_LIMIT)?.shift;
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
