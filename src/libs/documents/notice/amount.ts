import { discounted } from '@/libs/law/notice/payment';
import type { Money } from '@/types/primitives';
import type { NoticeReading } from '@/types/scan';
import type { Price } from '@/types/tariff';
import { parseMoney } from '@/utils/money';
import { findLabelled } from './labelled';
import { DATE } from './offenceDate';
import { offer, proposeOne } from './proposal';

/** Grouped, with kuruş, or whole with its unit or after its label. */
const MONEY =
  /(?<![\d.,/%-]|\d:)(?:\d{1,3}(?:[.,]\d{3}){1,2}(?:[.,] ?\d\d)?|\d{1,3} \d{3},\d\d|\d{3,7}[.,]\d\d|\d{3,7}(?= ?(?:tl\b|₺|lira))|(?<=₺ ?|tutari?\W{0,4})\d{3,7})(?!\d|[.,/]\d)/g;
const ANCHOR = /tutar(?!a)|miktar|borc/;
const REDUCED = /[il1]nd[il1]r[il1]m|pesin|erken|% ?25/;
const OTHER_SUM = /gecikme|faiz|odenen|masraf|ucret|promil|\bk[gm]\b/;

export interface Sum {
  amount: Money;
  /** Its label calls it the discounted amount. */
  reduced: boolean;
  /** Its label or unit says that it is money. */
  named: boolean;
  /** `TL` or `₺` was read beside it, so its first digit is not a misread `₺`. */
  hasUnit: boolean;
}

export function findSums(lines: readonly string[]): Sum[] {
  const withoutDates = lines.map((line) => line.replace(DATE, '|'));
  return findLabelled(withoutDates, MONEY, ANCHOR).flatMap(({ match, label, after }) => {
    const amount = parseMoney(
      match[0]
        .replace(/ /g, '')
        .replace(/[.,](\d\d)$/, '#$1')
        .replace(/[.,]/g, '')
        .replace('#', ','),
    ).value;
    if (!amount || OTHER_SUM.test(label.slice(-25)) || /^ ?k[gm]\b/.test(after)) return [];
    const reduced = REDUCED.test(label) || /^ ?(tl|₺)? ?\((% ?25 )?indirimli\)/.test(after);
    const hasUnit = /₺ ?$/.test(label) || /^ ?(tl\b|₺|lira)/.test(after);
    return [{ amount, reduced, hasUnit, named: hasUnit || ANCHOR.test(label) }];
  });
}

export function isPriced(amount: Money, prices: readonly Price[]): boolean {
  return prices.some(({ amount: low, maxAmount: high }) =>
    high ? Number(low) <= Number(amount) && Number(amount) <= Number(high) : amount === low,
  );
}

/** The tariff's amounts that a sum could stand for: in full, less the discount, or with `₺` read as a leading digit. */
export function pricesBehind({ amount, hasUnit }: Sum, prices: readonly Price[]): Money[] {
  const behind = (read: Money): Money[] =>
    prices.map((price) => price.amount).filter((full) => read === full || read === discounted(full));
  const asRead = behind(amount);
  return hasUnit && asRead.length ? asRead : [...asRead, ...behind(amount.slice(1))];
}

/** Sure only of a sum that the tariff has. `prices` are the offence's, or every offence's where it is not known. */
export function readAmount(sums: readonly Sum[], prices: readonly Price[]): NoticeReading['amount'] {
  const discounts = new Set(sums.map(({ amount }) => discounted(amount)));
  const full = sums.filter(({ amount, reduced }) => !reduced && !discounts.has(amount));
  const priced = full.filter(({ amount }) => isPriced(amount, prices)).map(({ amount }) => amount);
  const [sum] = [...full, ...sums].filter(({ named }) => named);
  // The discounted amount of one rung of a ladder can be the full amount of another: 15.000 is 20.000 less 25%.
  const undiscounted = sums.filter(({ reduced }) => reduced).flatMap((other) => pricesBehind(other, prices));
  if (priced.length) {
    // And ₺5.000 can be read as 15.000, which is a rung too. A discounted amount on the notice settles both.
    const shorter = full.flatMap(({ amount, hasUnit }) => (hasUnit ? [] : amount.slice(1)));
    const rivals = undiscounted.length ? undiscounted : shorter.filter((amount) => isPriced(amount, prices));
    const agrees = !rivals.length || priced.some((amount) => rivals.includes(amount));
    return agrees ? proposeOne(priced) : offer([...priced, ...rivals]);
  }
  if (!sum) return offer([]);

  const { amount: read } = sum;
  const meant = pricesBehind(sum, prices).filter((amount) => amount !== read);
  const isDiscount = meant.some((amount) => discounted(amount) === read) || (sum.reduced && !meant.length);
  if (isDiscount) return { ...offer(meant), doubt: { kind: 'discounted', read } };
  if (meant.length) return { ...offer(meant), doubt: { kind: 'misread', read } };
  return { ...offer([read, ...undiscounted]), doubt: { kind: 'unmatched', read } };
}
