import type { Counter, LoggedOffence, Stop, Tally, Totals } from '@/types/shift';
import { groupBy, sortBy } from '@/utils/collections';
import { sumMoney } from '@/utils/money';

export function offencesOf(stops: readonly Stop[]): LoggedOffence[] {
  return stops.flatMap(({ offences }) => offences);
}

export function totalsOf(offences: readonly Pick<LoggedOffence, 'amount'>[]): Totals {
  const amounts = offences.flatMap(({ amount }) => amount ?? []);
  return { count: offences.length, amount: sumMoney(amounts), unpriced: offences.length - amounts.length };
}

export interface ArticleTotals extends Totals {
  code: string;
  /** The offences logged under the code; most codes have one. */
  keys: string[];
}

/** In the order of the law: 47 before 108. */
export function totalsByArticle(offences: readonly LoggedOffence[]): ArticleTotals[] {
  const articles = [...groupBy(offences, ({ code }) => code)].map(([code, own]) => ({
    code,
    keys: [...new Set(own.map(({ key }) => key))],
    ...totalsOf(own),
  }));
  return sortBy(articles, ({ code }) => code.replace(/\d+/g, (digits) => digits.padStart(4, '0')));
}

export function countOf(tallies: readonly Tally[], counter: Counter): number {
  return tallies.reduce((sum, { counts }) => sum + (counts[counter] ?? 0), 0);
}
