import type { HolidayTable, NoticeDates } from '@/types/calendar';
import type { ResolvedFine } from '@/types/fine';
import type { Day, Money } from '@/types/primitives';
import { groupBy, sortBy } from '@/utils/collections';
import { addMonths } from '@/utils/day';
import { subtractMoney, sumMoney, toMoney } from '@/utils/money';
import { remember, rememberLast } from '@/utils/remember';
import { missedInstalment, paidBy, principalOf, remainderOf } from './balance';
import { datesOf, isPayable } from './fines';
import { MONTHS_OF_INTEREST, monthsLate, owedAfter, type Owed } from './payment';

interface Lateness {
  /** `null` for a fine that has neither the discount nor the interest of KTK 115. */
  months: number | null;
  /** The last day before another month's interest is added, where the fine is late and more is coming. */
  risesAfter: Day | null;
}

const IN_TIME: Lateness = { months: 0, risesAfter: null };
const IN_FULL: Lateness = { months: null, risesAfter: null };
const latenessOn = rememberLast((_today: Day) => new Map<NoticeDates, Lateness>());

/** Fines that share their dates share the answer too. */
export function latenessOf(resolved: ResolvedFine, holidays: HolidayTable, today: Day): Lateness {
  if (resolved.quote?.offence.noDiscount) return IN_FULL;
  const dates = datesOf(resolved, holidays);
  const inInstalments = !!resolved.fine.sequel?.instalments;
  if (!dates || today <= dates.discount.day) return inInstalments ? IN_FULL : IN_TIME;
  if (inInstalments && !missedInstalment(resolved, today)) return IN_FULL;
  return remember(latenessOn(today), dates, () => {
    const months = monthsLate(dates.discount.day, today);
    return { months, risesAfter: months < MONTHS_OF_INTEREST ? addMonths(dates.discount.day, months) : null };
  });
}

const owedAt = (amount: Money, months: Lateness['months']): Owed =>
  months === null ? { amount, upTo: null, monthsLate: 0 } : owedAfter(amount, months);

/** What is owed on `full`, the unpaid part of one or more fines. */
type Part = Owed & { full: Money };

function partOf(resolved: ResolvedFine, amount: Money, holidays: HolidayTable, today: Day): Part {
  const { months } = latenessOf(resolved, holidays, today);
  const full = principalOf(resolved, amount, datesOf(resolved, holidays), today);
  if (months !== 0) return { ...owedAt(full, months), full };
  // The discount is a quarter of the whole fine, however much of it is paid already.
  const whole = owedAt(amount, months);
  return { ...whole, amount: remainderOf(whole.amount, paidBy(resolved.fine)), full };
}

/** What settles the fine today; `null` where nothing is owed or the amount is unknown. An appeal pauses nothing. */
export function owedToday(resolved: ResolvedFine, holidays: HolidayTable, today: Day): Owed | null {
  if (!resolved.amount || !isPayable(resolved.fine)) return null;
  const { full: _full, ...owed } = partOf(resolved, resolved.amount, holidays, today);
  return owed;
}

/** What settles some fines today: `full` less `discount` plus `interest`. */
export interface Debt extends Pick<Owed, 'amount' | 'upTo'> {
  /** The unpaid fines in it, and those left out because their amount is unknown. */
  count: number;
  unknown: number;
  full: Money;
  discount: Money;
  interest: Money;
  /** The soonest that interest adds to it: after which day, and how much. */
  rise: { after: Day; amount: Money } | null;
}

interface Unpaid extends Lateness {
  amount: Money;
}

/** A share of whole lira needs no rounding, so those are added up first, as integers. Any other amount stands alone. */
function lumps(fines: readonly Unpaid[]): Money[] {
  const odd: Money[] = [];
  let lira = 0;
  for (const { amount } of fines) {
    if (amount.endsWith('.00')) lira += parseInt(amount, 10);
    else odd.push(amount);
  }
  return [toMoney(lira), ...odd];
}

function partsOf(fines: readonly Unpaid[]): Part[] {
  return [...groupBy(fines, ({ months }) => months)].flatMap(([months, same]) =>
    lumps(same).map((full) => ({ ...owedAt(full, months), full })),
  );
}

export function debtOf(fines: readonly ResolvedFine[], holidays: HolidayTable, today: Day): Debt {
  const unpaid = fines.filter(({ fine }) => isPayable(fine));
  const known: Unpaid[] = [];
  const partlyPaidInTime: Part[] = [];
  for (const resolved of unpaid) {
    const { fine, amount } = resolved;
    if (!amount) continue;
    const { months, risesAfter } = latenessOf(resolved, holidays, today);
    const part = fine.sequel?.payments.length ? partOf(resolved, amount, holidays, today) : undefined;
    if (part && months === 0) partlyPaidInTime.push(part);
    else known.push({ amount: part?.full ?? amount, months, risesAfter });
  }
  const count = known.length + partlyPaidInTime.length;
  const parts = partsOf(known).concat(partlyPaidInTime);
  const late = parts.filter((part) => part.monthsLate);
  const full = sumMoney(parts.map((part) => part.full));
  const amount = sumMoney(parts.map((part) => part.amount));
  const interest = sumMoney(late.map((part) => subtractMoney(part.amount, part.full)));

  const byRise = groupBy(known, ({ risesAfter }) => risesAfter ?? '');
  byRise.delete('');
  const [after, rising = []] = sortBy(byRise, ([day]) => day)[0] ?? [];
  const added = partsOf(rising).map((part) =>
    subtractMoney(owedAfter(part.full, part.monthsLate + 1).amount, part.amount),
  );

  return {
    count,
    unknown: unpaid.length - count,
    full,
    discount: subtractMoney(sumMoney([full, interest]), amount),
    interest,
    amount,
    upTo: late.some(({ upTo }) => upTo) ? sumMoney(parts.map((part) => part.upTo ?? part.amount)) : null,
    rise: after ? { after, amount: sumMoney(added) } : null,
  };
}
