import type { LoggedOffence, Stop, Totals } from '@/types/shift';
import { groupBy, sortBy } from '@/utils/collections';
import { sumMoney } from '@/utils/money';

/** The transactions: every offence but those whose act draws a heavier fine. */
export function offencesOf(stops: readonly Pick<Stop, 'offences'>[]): LoggedOffence[] {
  return stops.flatMap(({ offences }) => offences).filter(({ absorbed }) => !absorbed);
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

/** The offences that were written at the most stops, the commonest first. */
export function mostLogged(stops: readonly Stop[], limit: number): Pick<LoggedOffence, 'key' | 'code'>[] {
  const onceAStop = stops.flatMap((stop) => [...new Map(offencesOf([stop]).map((one) => [one.key, one])).values()]);
  return sortBy(groupBy(onceAStop, ({ key }) => key).values(), ({ length }) => length, 'desc')
    .slice(0, limit)
    .flatMap((same) => same.slice(-1));
}
