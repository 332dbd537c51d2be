import type { ResolvedFine } from '@/types/fine';
import type { LicenceRules } from '@/types/licence';
import type { Day } from '@/types/primitives';
import { yearBefore } from '@/utils/day';
import { summarisePoints, type PointsSummary, type Tally } from './points';
import { probationOf, type Probation } from './probation';

/** From this share of a limit on, the app warns. It is no rule of law. */
const NEAR = 0.7;

export function isNear({ total, limit }: Tally): boolean {
  return total >= Math.ceil(limit * NEAR);
}

/** Where one driver's licence stands. */
export interface Standing {
  points: PointsSummary;
  probation: Probation | null;
  /** `met`: the law takes or cancels the licence on these fines. `near`: little more would. */
  risk: 'met' | 'near' | null;
}

/** The rules of which one more breach would cancel a probationary licence. */
export function lastChances({ active, breaches, rule }: Probation): string[] {
  return breaches.flatMap(({ code, count }) => (active && count === rule.breaches.times - 1 ? code : []));
}

function riskOf(points: PointsSummary, probation: Probation | null, today: Day): Standing['risk'] {
  const cancels = probation?.met.some(({ by }) => probation.active || by.fine.offenceDate >= yearBefore(today));
  if (points.recent || cancels) return 'met';
  const closeToCancelling = probation?.active && (isNear(probation) || lastChances(probation).length > 0);
  return isNear(points) || closeToCancelling ? 'near' : null;
}

/** `fines` are the driver's, as `resolveFines` gives them. */
export function standingOf(
  licenceDate: Day | null,
  fines: readonly ResolvedFine[],
  rules: LicenceRules,
  today: Day,
): Standing {
  const points = summarisePoints(fines, rules, today);
  const probation = probationOf(licenceDate, fines, rules, today);
  return { points, probation, risk: riskOf(points, probation, today) };
}
