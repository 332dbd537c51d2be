import type { Fine } from '@/types/fine';
import type { Day } from '@/types/primitives';
import { addMonths } from '@/utils/day';
import { isOnRecord, sumPoints } from './points';

/** The licence is cancelled above this, not at it (KTK Ek 17). */
export const PROBATION_POINT_LIMIT = 75;
export const PROBATION_BREACHES = 3;

/** Three breaches of any one of these cancel the licence. */
const COUNTED_RULES = ['53/2', '74', '78'] as const;

export type ProbationTrigger = 'withdrawal' | 'points' | 'alcohol' | 'breaches';

export interface Probation {
  lastDay: Day;
  active: boolean;
  /** Over the whole probation: the article sets no one-year window. */
  points: number;
  breaches: { rule: (typeof COUNTED_RULES)[number]; count: number }[];
  triggers: ProbationTrigger[];
}

/** Probation runs two years from a first licence, or from a new one after cancellation (KTK Ek 17). */
const lastDayOf = (licenceDate: Day): Day => addMonths(licenceDate, 24);

export function isOnProbation(licenceDate: Day | null, day: Day): boolean {
  return licenceDate !== null && licenceDate <= day && day <= lastDayOf(licenceDate);
}

/** `null` without a licence date, and once probation has ended with no trigger met. */
export function probationOf(licenceDate: Day | null, fines: readonly Fine[], today: Day): Probation | null {
  if (licenceDate === null) return null;
  const lastDay = lastDayOf(licenceDate);
  const record = fines.filter(
    (fine) => isOnRecord(fine) && licenceDate <= fine.offenceDate && fine.offenceDate <= lastDay,
  );
  const points = sumPoints(record);
  const breaches = COUNTED_RULES.map((rule) => ({
    rule,
    count: record.filter(
      ({ offenceKey }) => offenceKey?.startsWith(rule) && /^[-/]/.test(offenceKey.slice(rule.length)),
    ).length,
  }));
  const met: Record<ProbationTrigger, boolean> = {
    withdrawal: record.some(({ takesLicence }) => takesLicence),
    points: points > PROBATION_POINT_LIMIT,
    alcohol: record.some(({ offenceKey }) => offenceKey === '48/5'),
    breaches: breaches.some(({ count }) => count >= PROBATION_BREACHES),
  };
  const triggers = (Object.keys(met) as ProbationTrigger[]).filter((trigger) => met[trigger]);
  const active = isOnProbation(licenceDate, today);
  return active || triggers.length ? { lastDay, active, points, breaches, triggers } : null;
}
