import Decimal from 'decimal.js';
import type { Parsed } from '@/types/input';
import type { Language, Money } from '@/types/primitives';
import { formatDecimal, readDecimal } from './number';

const MAX_AMOUNT = 100_000_000;

/** Rounds half a kuruş up. */
export function toMoney(value: Decimal.Value): Money {
  return new Decimal(value).toFixed(2, Decimal.ROUND_HALF_UP);
}

export function scaleMoney(amount: Money, factor: Decimal.Value): Money {
  return toMoney(Decimal.mul(amount, factor));
}

export function subtractMoney(amount: Money, part: Money): Money {
  return toMoney(Decimal.sub(amount, part));
}

export function sumMoney(amounts: readonly Money[]): Money {
  // Amounts repeat a great deal, so each distinct one is parsed once.
  const counts = new Map<Money, number>();
  for (const amount of amounts) counts.set(amount, (counts.get(amount) ?? 0) + 1);
  let total = new Decimal(0);
  counts.forEach((count, amount) => (total = total.plus(Decimal.mul(amount, count))));
  return toMoney(total);
}

/** Negative where `a` is less, as `sort` expects. */
export function compareMoney(a: Money, b: Money): number {
  return new Decimal(a).comparedTo(b);
}

/** Reads `1000.00`, `5.000`, `1.246,00 TL` or `₺ 1,246.50`. */
export function parseMoney(input: string): Parsed<Money> {
  const digits = input.replace(/₺|try|tl\.?|lira/gi, '');
  const read = readDecimal(digits.trim() ? digits : input, true);
  if (read.problem) return read;
  const amount = new Decimal(read.value);
  if (/\.\d{3}/.test(read.value)) return { problem: { kind: 'tooPrecise' } };
  if (amount.isZero()) return { problem: { kind: 'zero' } };
  if (amount.greaterThan(MAX_AMOUNT)) return { problem: { kind: 'tooLarge', limit: MAX_AMOUNT } };
  return { value: toMoney(amount) };
}

/** `1.246,00 TL`. */
export function formatMoney(amount: Money, language: Language): string {
  return `${formatDecimal(amount, language)} TL`;
}

/** `1.246 TL`: leaves the kuruş out where there are none, as the tariff does. */
export function formatLira(amount: Money, language: Language): string {
  return formatMoney(amount.replace(/\.00$/, ''), language);
}
