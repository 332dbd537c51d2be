import { discountedPrice } from '@/libs/law/notice/payment';
import type { Money } from '@/types/primitives';
import type { Quote } from '@/types/tariff';
import { compareMoney, sumMoney } from '@/utils/money';

export interface StopTotal {
  /** What the known fines come to; `null` where none has an amount. */
  total: Money | null;
  discounted: Money | null;
  /** Lighter fines that are not drawn, since the same act has a heavier one. */
  absorbed: Quote[];
  /** Offences whose amount is not known. With any, the total is a minimum. */
  unpriced: Quote[];
  /** What goes on a notice: every offence in force but the absorbed ones. */
  written: Quote[];
  /** The known points of the written offences: points follow each penalty that is given (KTK 118). */
  points: number;
  pointsUnknown: boolean;
}

const sum = (amounts: Money[]): Money | null => (amounts.length ? sumMoney(amounts) : null);

/** The fine that one act draws. Of equal fines the one with more points stands. */
function heaviestOf(act: readonly Quote[]): { drawn: Quote; absorbed: Quote[] }[] {
  const priced = act.flatMap((quote) => (quote.price ? [{ quote, price: quote.price }] : []));
  const [first, ...rest] = priced.sort(
    (a, b) => compareMoney(b.price.amount, a.price.amount) || (b.quote.points ?? 0) - (a.quote.points ?? 0),
  );
  if (!first) return [];
  return [{ drawn: first.quote, absorbed: rest.map(({ quote }) => quote) }];
}

/**
 * Separate acts are each fined (KTK 114). One act that breaks several rules draws only the heaviest fine (KTK Ek 3),
 * though each of its other sanctions applies (KK 15/1).
 */
export function stopTotal(acts: readonly (readonly Quote[])[]): StopTotal {
  const fines = acts.flatMap(heaviestOf);
  const absorbed = fines.flatMap((fine) => fine.absorbed);
  const written = acts.flat().filter((quote) => quote.period && !absorbed.includes(quote));
  return {
    total: sum(fines.flatMap(({ drawn }) => drawn.price?.amount ?? [])),
    discounted: sum(fines.flatMap(({ drawn }) => discountedPrice(drawn) ?? drawn.price?.amount ?? [])),
    absorbed,
    unpriced: acts.flat().filter(({ price, status }) => !price && status !== 'no-fine'),
    written,
    points: written.reduce((total, { points }) => total + (points ?? 0), 0),
    pointsUnknown: acts.flat().some((quote) => quote.points === null && !absorbed.includes(quote)),
  };
}
