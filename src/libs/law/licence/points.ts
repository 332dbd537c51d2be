import type { Fine } from '@/types/fine';
import type { Day } from '@/types/primitives';
import { sortBy } from '@/utils/collections';
import { addDays, yearBefore } from '@/utils/day';

/** KTK 118. The Regulation says "exceeds"; the law says "reaches", and prevails. */
export const POINT_LIMIT = 100;
const WINDOW_DAYS = 365;

/** Whether a fine is on the driver's own record: it stands, and was not written to the plate. */
export function isOnRecord({ appeal, issuedTo }: Fine): boolean {
  return appeal !== 'won' && issuedTo === 'driver';
}

export function sumPoints(fines: readonly Fine[]): number {
  return fines.reduce((total, { points }) => total + (points ?? 0), 0);
}

/** The first day on which a fine is out of the 365-day total. */
export function dropOffDay({ offenceDate }: Fine): Day {
  return addDays(offenceDate, WINDOW_DAYS + 1);
}

export interface LimitReached {
  day: Day;
  points: number;
  /** 1, 2 or more: which time within a year it was, and so which rung of the ladder. */
  nth: number;
}

/**
 * Each day on which the year back from an offence held 100 points (KTK 118). The points that led to one, and any above
 * 100 on that day, do not count towards the next (KTY 167).
 */
function limitsReached(record: readonly Fine[]): LimitReached[] {
  const pointsByDay = new Map<Day, number>();
  for (const { offenceDate, points } of record)
    pointsByDay.set(offenceDate, (pointsByDay.get(offenceDate) ?? 0) + (points ?? 0));
  const reached: LimitReached[] = [];
  let window: [Day, number][] = [];
  for (const [day, own] of sortBy(pointsByDay, ([offenceDate]) => offenceDate)) {
    if (!own) continue;
    const start = yearBefore(day);
    window = [...window.filter(([earlier]) => earlier >= start), [day, own]];
    const points = window.reduce((total, [, each]) => total + each, 0);
    if (points < POINT_LIMIT) continue;
    reached.push({ day, points, nth: reached.filter((earlier) => earlier.day >= start).length + 1 });
    window = [];
  }
  return reached;
}

export interface PointsSummary {
  /** Of the last 365 days. */
  total: number;
  /** The fines in the total, and those of the same days whose points are unknown. */
  counted: Fine[];
  /** Oldest first. */
  reached: LimitReached[];
  /** The limit was last reached within the year back from today. */
  recent: boolean;
}

export function summarisePoints(fines: readonly Fine[], today: Day): PointsSummary {
  const record = fines.filter(isOnRecord);
  const start = addDays(today, -WINDOW_DAYS);
  const counted = record.filter(({ offenceDate, points }) => offenceDate >= start && points !== 0);
  const reached = limitsReached(record);
  return { total: sumPoints(counted), counted, reached, recent: (reached.at(-1)?.day ?? '') >= yearBefore(today) };
}
