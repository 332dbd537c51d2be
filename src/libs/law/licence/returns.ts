import { bansVehicle, coversCode, takesLicence } from '@/libs/law/tariff/tariff';
import type { ResolvedFine } from '@/types/fine';
import type { LicenceRules } from '@/types/licence';
import type { Measure, Term } from '@/types/measure';
import type { Day } from '@/types/primitives';
import type { Conditions, ReturnRules } from '@/types/sequel';
import type { Quote } from '@/types/tariff';
import { sortBy } from '@/utils/collections';
import { yearBefore } from '@/utils/day';
import { remember } from '@/utils/remember';
import { endOf, measuresOf } from './measures';
import { probationOf } from './probation';

/** Its withdrawal begins only when a running one ends (KTK 48/5). */
const waitsItsTurn = ({ fine }: ResolvedFine): boolean => fine.offenceKey === '48/5';

type ReturnRule = ReturnRules['licence'][number];

/** How a licence or a vehicle is got back. `newLicence` follows a cancellation. */
export interface Return {
  kind: 'licenceBack' | 'newLicence' | 'vehicleBack';
  resolved: ResolvedFine;
  term: Term | null;
  from: Day;
  /** The earliest day; for a new licence, to begin driving school. `null` where the law gives none. */
  day: Day | null;
  /** `null` where they are unknown. */
  conditions: Conditions | null;
}

export function returnRuleFor(
  rules: ReturnRules,
  { offence, day, occurrence, licence }: Quote,
  cancelled = licence === 'cancelled',
): ReturnRule | undefined {
  return rules.licence.find(
    (rule) =>
      !!rule.cancelled === cancelled &&
      day <= (rule.until ?? day) &&
      occurrence >= (rule.occurrence ?? 0) &&
      rule.offences.some((scope) => coversCode(scope, offence.code)),
  );
}

export function banConditionsFor(rules: ReturnRules, code: string): Conditions | null {
  return rules.vehicle.find(({ offences }) => offences?.some((scope) => coversCode(scope, code)) ?? true) ?? null;
}

/** Whether the user has said that it is back. */
export function isBack({ kind, resolved }: Return): boolean {
  return !!resolved.fine.sequel?.ticked.includes(kind);
}

/** Whether `other` keeps the same driver's licence past this withdrawal's day: it ends later, or cancels it meanwhile. */
export function outlasts(other: Return, { kind, resolved, from, day }: Return): boolean {
  if (kind !== 'licenceBack' || !day || other.resolved.fine.driverId !== resolved.fine.driverId) return false;
  if (other.kind === 'vehicleBack' || other.from > day || isBack(other)) return false;
  return (other.day ?? '') > day || (other.kind === 'newLicence' && other.from >= from);
}

/**
 * Those that are not back yet and whose day is `since` or later, soonest first. A driver has one licence, so only the
 * last of their withdrawals to end is among them.
 */
export function stillWithheld(returns: readonly Return[], since: Day): (Return & { day: Day })[] {
  const dated = returns.filter((each): each is Return & { day: Day } => (each.day ?? '') >= since && !isBack(each));
  const what = ({ kind, resolved: { fine } }: Return): string =>
    kind === 'vehicleBack' ? (fine.vehicleId ?? fine.id) : `licence ${fine.driverId}`;
  const last = new Map(sortBy(dated, ({ day }) => day).map((each) => [what(each), each]));
  const cancellations = returns.filter(({ kind }) => kind === 'newLicence');
  const coming = [...last.values()].filter((each) => !cancellations.some((other) => outlasts(other, each)));
  return sortBy(coming, ({ day }) => day);
}

const mayTakeAny = ({ fine, charged }: ResolvedFine): boolean =>
  fine.appeal !== 'won' &&
  (!!fine.contests || !!fine.papers || (!!charged && (takesLicence(charged) || bansVehicle(charged))));

/** The article's own conditions, then those that hold beside them. */
function together(own: Conditions | null, also: Conditions): Conditions {
  if (!own) return also;
  return { needs: [...own.needs.filter((need) => !also.needs.includes(need)), ...also.needs], article: own.article };
}

/** Every withdrawal and ban among one driver's fines, which come oldest first. */
export function returnsOf(
  fines: readonly ResolvedFine[],
  licenceDate: Day | null,
  rules: ReturnRules,
  licenceRules: LicenceRules,
): Return[] {
  const takenOn = new Map<ReturnRule, Day[]>();
  let heldUntil = '';

  function licenceReturn(resolved: ResolvedFine, measure: Measure, lostProbation: boolean): Return {
    const { fine, charged } = resolved;
    const { term } = measure;
    const taken = measure.from ?? fine.offenceDate;
    const rule = (charged && returnRuleFor(rules, charged, term === 'cancelled')) ?? null;
    const cancelled = { kind: 'newLicence', resolved, term: 'cancelled', from: taken } as const;
    const probationer =
      lostProbation || !!probationOf(licenceDate, [resolved], licenceRules, fine.offenceDate)?.met.length;
    if (term === 'cancelled') {
      const conditions = probationer ? together(rule, rules.probation) : rule;
      return { ...cancelled, day: endOf(rule?.wait ?? null, taken), conditions };
    }

    const from = waitsItsTurn(resolved) && heldUntil > taken ? heldUntil : taken;
    const day = endOf(term, from);
    if (day && day > heldUntil) heldUntil = day;
    if (probationer) return { ...cancelled, day, conditions: rules.probation };
    return { kind: 'licenceBack', resolved, term, from, day, conditions: rule && counted(rule, fine.offenceDate) };
  }

  function counted(rule: ReturnRule, day: Day): Conditions {
    const { needs, repeated, article } = rule;
    if (!repeated) return rule;
    const days = remember(takenOn, rule, () => []);
    days.push(day);
    return (days.at(-repeated.times) ?? '') >= yearBefore(day)
      ? { needs: [...needs, ...repeated.needs], article }
      : rule;
  }

  // On one day, the withdrawal that waits comes last, in whatever order the fines were entered.
  const inTurn = sortBy(fines.filter(mayTakeAny), (each) => `${each.fine.offenceDate}${Number(waitsItsTurn(each))}`);
  return inTurn.flatMap((resolved) => {
    const { fine, charged } = resolved;
    const measures = measuresOf(fine, charged);
    const licence = measures.find(({ kind }) => kind !== 'ban');
    const ban = measures.find(({ kind, term }) => kind === 'ban' && term !== 'confiscated');
    const returns = licence ? [licenceReturn(resolved, licence, !!fine.contests?.probation)] : [];
    if (!ban) return returns;
    const from = ban.from ?? fine.offenceDate;
    const day = endOf(ban.term, from);
    const conditions = banConditionsFor(rules, charged?.offence.code ?? '');
    return returns.concat({ kind: 'vehicleBack', resolved, term: ban.term, from, day, conditions });
  });
}
