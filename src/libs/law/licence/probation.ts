import { coversCode, takesLicence } from '@/libs/law/tariff/tariff';
import type { ResolvedFine } from '@/types/fine';
import type { LicenceRules, ProbationRule } from '@/types/licence';
import type { Day } from '@/types/primitives';
import type { Quote } from '@/types/tariff';
import { addMonths } from '@/utils/day';
import { ruleOn } from './dated';
import { tallyOf, type Tally } from './points';
import { isOnRecord } from './repeats';

export const PROBATION_GROUNDS = ['withdrawal', 'points', 'alcohol', 'breaches'] as const;

/** A ground for cancelling the licence, with the offence that met it and the rule of that offence's day. */
export interface GroundMet {
  ground: (typeof PROBATION_GROUNDS)[number];
  by: ResolvedFine;
  rule: ProbationRule;
  /** For `breaches`: which of the rule's codes. */
  code?: string;
}

/** The tally is over the whole probation, since neither rule sets a one-year window. Its limit may be reached. */
export interface Probation extends Tally {
  lastDay: Day;
  active: boolean;
  /** Today's rule, or that of the probation's last day. */
  rule: ProbationRule;
  breaches: { code: string; count: number }[];
  /** The first time that each ground was met, oldest first. */
  met: GroundMet[];
}

/** Probation runs from a first licence, or from a new one after cancellation. */
function lastDayOf(licenceDate: Day, rules: LicenceRules): Day {
  return addMonths(licenceDate, ruleOn(rules.probation, licenceDate).months);
}

const isUnder = (codes: readonly string[], { fine }: ResolvedFine): boolean =>
  codes.some((code) => coversCode(code, fine.offenceKey ?? ''));

/** Whether the offence takes the licence, and is one whose withdrawal the rule turns into a cancellation. */
export function cancelsProbation({ withdrawals }: ProbationRule, quote: Pick<Quote, 'offence' | 'licence'>): boolean {
  return takesLicence(quote) && (withdrawals?.some((code) => coversCode(code, quote.offence.key)) ?? true);
}

/** Each offence is judged by the list of its own day, with everything before it in the probation counted. */
function groundsMet(record: readonly ResolvedFine[], rules: LicenceRules): GroundMet[] {
  const everCounted = [...new Set(rules.probation.flatMap(({ breaches }) => breaches.codes))];
  const counts = new Map<string, number>();
  const met = new Map<GroundMet['ground'], GroundMet>();
  let points = 0;
  for (const by of record) {
    const rule = ruleOn(rules.probation, by.fine.offenceDate);
    const meet = (ground: GroundMet['ground'], code?: string): void =>
      void met.set(ground, met.get(ground) ?? { ground, by, rule, code });

    if (isUnder(rule.alcohol, by)) meet('alcohol');
    else if (by.charged && cancelsProbation(rule, by.charged)) meet('withdrawal');
    points += by.points ?? 0;
    if (points > rule.points) meet('points');
    for (const code of everCounted.filter((each) => isUnder([each], by))) {
      const count = (counts.get(code) ?? 0) + 1;
      counts.set(code, count);
      if (count >= rule.breaches.times && rule.breaches.codes.includes(code)) meet('breaches', code);
    }
  }
  return [...met.values()];
}

/** `fines` are one driver's, oldest first. `null` without a probation, and once it has ended with no ground met. */
export function probationOf(
  licenceDate: Day | null,
  fines: readonly ResolvedFine[],
  rules: LicenceRules,
  today: Day,
): Probation | null {
  if (licenceDate === null || licenceDate < rules.probation[0].from) return null;
  const lastDay = lastDayOf(licenceDate, rules);
  const record = fines.filter(
    ({ fine }) => licenceDate <= fine.offenceDate && fine.offenceDate <= lastDay && isOnRecord(fine),
  );
  const active = today <= lastDay;
  const met = groundsMet(record, rules);
  if (!active && !met.length) return null;
  const rule = ruleOn(rules.probation, active ? today : lastDay);
  const breaches = rule.breaches.codes.map((code) => ({
    code,
    count: record.filter((each) => isUnder([code], each)).length,
  }));
  return { ...tallyOf(record, rule.points), lastDay, active, rule, breaches, met };
}
