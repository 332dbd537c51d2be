import type { Fine, ResolvedFine } from '@/types/fine';
import type { LicenceRules } from '@/types/licence';
import type { Day } from '@/types/primitives';
import { addDays, yearBefore } from '@/utils/day';
import { ruleOn } from './dated';

const WINDOW_DAYS = 365;

/** Points against the limit that they count towards. */
export interface Tally {
  /** With any `unknown`, the least that it can be. */
  total: number;
  /** How many of its fines have unknown points. */
  unknown: number;
  limit: number;
}

export function tallyOf(fines: readonly ResolvedFine[], limit: number): Tally {
  const total = fines.reduce((sum, { points }) => sum + (points ?? 0), 0);
  return { total, unknown: fines.filter(({ points }) => points === null).length, limit };
}

/** The first day on which a fine is out of the 365-day total. */
export function dropOffDay({ offenceDate }: Fine): Day {
  return addDays(offenceDate, WINDOW_DAYS + 1);
}

interface LimitReached {
  day: Day;
  points: number;
  /** 1, 2 or more: which time within a year it was, and so which rung of the ladder. */
  nth: number;
}

/**
 * Each day on which the year back from an offence held the limit (KTK 118; the Regulation says "exceeds", and the law
 * prevails). The points that led to one, and any above it on that day, do not count towards the next (KTY 167).
 */
function limitsReached(fines: readonly ResolvedFine[], rules: LicenceRules): LimitReached[] {
  const pointsByDay = new Map<Day, number>();
  for (const { fine, points } of fines)
    if (points) pointsByDay.set(fine.offenceDate, (pointsByDay.get(fine.offenceDate) ?? 0) + points);
  const reached: LimitReached[] = [];
  let window: Day[] = [];
  for (const day of pointsByDay.keys()) {
    const start = yearBefore(day);
    window = window.filter((earlier) => earlier >= start).concat(day);
    const points = window.reduce((total, each) => total + (pointsByDay.get(each) ?? 0), 0);
    if (points < ruleOn(rules.points, day).limit) continue;
    reached.push({ day, points, nth: reached.filter((earlier) => earlier.day >= start).length + 1 });
    window = [];
  }
  return reached;
}

/** The tally is of the last 365 days. */
export interface PointsSummary extends Tally {
  /** The fines in the total, and those of the same days whose points are unknown. */
  counted: ResolvedFine[];
  /** Oldest first. */
  reached: LimitReached[];
  /** The limit was last reached within the year back from today. */
  recent: boolean;
}

/** `fines` are one driver's, oldest first. */
export function summarisePoints(fines: readonly ResolvedFine[], rules: LicenceRules, today: Day): PointsSummary {
  const start = addDays(today, -WINDOW_DAYS);
  const counted = fines.filter(({ fine, points }) => points !== 0 && fine.offenceDate >= start);
  const reached = limitsReached(fines, rules);
  const recent = (reached.at(-1)?.day ?? '') >= yearBefore(today);
  return { ...tallyOf(counted, ruleOn(rules.points, today).limit), counted, reached, recent };
}
