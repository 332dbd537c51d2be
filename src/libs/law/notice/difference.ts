import { isOnRecord } from '@/libs/law/licence/repeats';
import { occurrencePriced } from '@/libs/law/tariff/tariff';
import type { ResolvedFine } from '@/types/fine';
import type { Price, Tariff } from '@/types/tariff';
import { compareMoney } from '@/utils/money';
import { discounted } from './payment';

/** How the stated amount differs from the law's. */
export interface AmountDifference {
  law: Price;
  higher: boolean;
  /** It is exactly the law's amount less 25%, so the user may have typed the discounted one. */
  isDiscounted: boolean;
  /** It is the law's amount for this other occurrence. */
  otherOccurrence: number | null;
}

export function amountDifference({ quote, amount }: ResolvedFine, tariff: Tariff): AmountDifference | null {
  const law = quote?.price;
  if (!law || !amount || compareMoney(amount, law.amount) === 0) return null;
  const higher = compareMoney(amount, law.amount) > 0;
  const otherOccurrence = occurrencePriced(tariff, quote.offence, quote.day, amount);
  return { law, higher, isDiscounted: amount === discounted(law.amount), otherOccurrence };
}

/** The law's points, where they are known and are not the stated ones. */
export function pointsDifference({ fine, quote, points }: ResolvedFine): number | null {
  return quote && isOnRecord(fine) && quote.points !== points ? quote.points : null;
}
