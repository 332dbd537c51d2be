import Decimal from 'decimal.js';
import type { Day, Money } from '@/types/primitives';
import type { Quote } from '@/types/tariff';
import { addDays, monthIndexOf, yearOf } from '@/utils/day';
import { compareMoney, scaleMoney, toMoney } from '@/utils/money';

const MONTHLY_INTEREST = '0.05';

/** By then the fine has doubled, and only one reading of the cap adds more. */
export const MONTHS_OF_INTEREST = 20;

/** 25% off within the month (KK 17/6). */
export function discounted(amount: Money): Money {
  return scaleMoney(amount, '0.75');
}

/** Months after the last day to pay. Part of a month counts as a whole one (KTK 115); `null` is not served yet. */
export function monthsLate(lastDay: Day | null, day: Day): number {
  if (lastDay === null || day <= lastDay) return 0;
  const months = monthIndexOf(day) - monthIndexOf(lastDay);
  return day.slice(8) <= lastDay.slice(8) ? months : months + 1;
}

export interface Owed {
  amount: Money;
  /** The higher reading of the cap, where the two differ. */
  upTo: Money | null;
  /** 0 while the discount holds. */
  monthsLate: number;
}

const factorAfter = (months: number): Decimal => Decimal.mul(MONTHLY_INTEREST, months).plus(1);

/** The part of a payment, made that many months late, that is not interest. */
export function principalIn(paid: Money, months: number): Money {
  return toMoney(Decimal.div(paid, Decimal.min(factorAfter(months), 2)));
}

/**
 * The fine with 5% simple interest a month. KTK 115 caps it at "twice the fine", which is read either as the total or as
 * the interest. The readings agree up to 20 months; after that the answer is a range.
 */
function withInterest(amount: Money, months: number): Owed {
  const factor = factorAfter(months);
  return {
    amount: scaleMoney(amount, Decimal.min(factor, 2)),
    upTo: factor.greaterThan(2) ? scaleMoney(amount, Decimal.min(factor, 3)) : null,
    monthsLate: months,
  };
}

/** What settles the fine when it is that many months late: within the month, the discounted amount. */
export function owedAfter(amount: Money, months: number): Owed {
  return months ? withInterest(amount, months) : { amount: discounted(amount), upTo: null, monthsLate: 0 };
}

/** Four equal parts (KK 17/3). The first, which is paid at once, takes any odd kuruş. */
export function instalments(amount: Money): { first: Money; rest: Money } {
  const rest = Decimal.div(amount, 4).toDecimalPlaces(2, Decimal.ROUND_DOWN);
  return { first: toMoney(Decimal.sub(amount, rest.times(3))), rest: toMoney(rest) };
}

const COLLECTION_YEARS: [from: Money, years: number][] = [
  ['50000.00', 7],
  ['20000.00', 5],
  ['10000.00', 4],
];

/** Collection lapses years after the 1 January that follows the day on which an unappealed fine became final (KK 21). */
export function lastDayToCollect(amount: Money, appealLastDay: Day): Day {
  const years = COLLECTION_YEARS.find(([from]) => compareMoney(amount, from) >= 0)?.[1] ?? 3;
  return `${yearOf(addDays(appealLastDay, 1)) + years}-12-31`;
}

/** What is paid within the month, or `null` where there is no amount or the law allows no discount. */
export function discountedPrice({ price, offence }: Quote): Money | null {
  return price && !offence.noDiscount ? discounted(price.amount) : null;
}
