import { discounted } from '@/libs/law/notice/payment';
import type { Money } from '@/types/primitives';
import type { NoticeReading } from '@/types/scan';
import type { Price } from '@/types/tariff';
import { parseMoney } from '@/utils/money';
import { remember } from '@/utils/remember';
import type { Field } from './fields';
import { findLabelled } from './labelled';
import { offer, proposeOne } from './proposal';
import { DATE, MONEY, without } from './shapes';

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
  /** Its label calls it a total. */
  total: boolean;
  line: number;
  index: number;
}

export function findSums(lines: readonly string[]): Sum[] {
  const withoutDates = lines.map((line) => without(line, DATE));
  return findLabelled(withoutDates, MONEY, ANCHOR).flatMap(({ match, label, after, line }) => {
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
    const named = hasUnit || ANCHOR.test(label);
    return [{ amount, reduced, hasUnit, named, total: /toplam/.test(label), line, index: match.index }];
  });
}

const discounts = new Map<Money, Money>();
/** For the tariff's amounts, which a long table asks for again and again. */
const lessDiscount = (price: Money): Money => remember(discounts, price, () => discounted(price));

export function isPriced(amount: Money, prices: readonly Price[]): boolean {
  return prices.some((price) => price.amount === amount);
}

/** The tariff's amounts that a sum could stand for: in full, less the discount, or with `₺` read as a leading digit. */
export function pricesBehind({ amount, hasUnit }: Sum, prices: readonly Price[]): Money[] {
  const behind = (read: Money): Money[] =>
    prices.map((price) => price.amount).filter((full) => read === full || read === lessDiscount(full));
  const asRead = behind(amount);
  return hasUnit && asRead.length ? asRead : [...asRead, ...behind(amount.slice(1))];
}

/** The one figure that a list gives as the fine, whatever the tariff says, unless it looks like the discounted one. */
export function statedAmount(fields: readonly Field[], prices: readonly Price[]): Money | undefined {
  const isFine = ({ kind, label }: Field): boolean =>
    kind === 'amount' && ![REDUCED, OTHER_SUM, /odenecek|borc|kalan|toplam|guncel/].some((other) => other.test(label));
  const [amount, ...others] = new Set(fields.filter(isFine).map(({ value }) => parseMoney(value).value));
  if (!amount || others.length) return undefined;
  return isPriced(amount, prices) || !prices.some((price) => lessDiscount(price.amount) === amount)
    ? amount
    : undefined;
}

/** Sure only of a sum that the tariff has. `prices` are the offence's, or every offence's where it is not known. */
export function readAmount(sums: readonly Sum[], prices: readonly Price[]): NoticeReading['amount'] {
  const reductions = new Set(sums.map(({ amount }) => discounted(amount)));
  const full = sums.filter(({ amount, reduced }) => !reduced && !reductions.has(amount));
  const priced = full.filter(({ amount }) => isPriced(amount, prices)).map(({ amount }) => amount);
  const [sum] = [...full, ...sums].filter(({ named }) => named);
  // The discounted amount of one rung of a ladder can be the full amount of another: 15.000 is 20.000 less 25%.
  const undiscounted = sums.filter(({ reduced }) => reduced).flatMap((other) => pricesBehind(other, prices));
  // Two figures that each give the same amount confirm it, even where ₺ was read as their first digit.
  const spells = ({ amount, hasUnit }: Sum, meant: Money): boolean =>
    amount === meant || (!hasUnit && amount.slice(1) === meant);
  const confirmed = undiscounted.filter(
    (price) =>
      full.some((own) => spells(own, price)) && sums.some((own) => own.reduced && spells(own, lessDiscount(price))),
  );
  if (confirmed.length) return proposeOne(confirmed);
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
