import { defineStrings, plural } from '@/libs/i18n/strings';
import type { Language, Money } from '@/types/primitives';
import { formatMoney } from '@/utils/money';

export const choiceStrings = defineStrings(
  {
    title: 'What should I do?',
    needAmount: 'Enter the amount to compare your choices in lira.',
    wait: 'If payment ends up late by',
    months: (count: number) => plural(count, 'month'),
    names: {
      payNow: 'Pay now',
      payAndAppeal: 'Pay now and appeal',
      appealOnly: 'Appeal without paying',
      payLate: 'Pay late',
      instalments: 'Ask for instalments',
    },
    ifLost: 'If you lose',
    ifWon: 'If you win',
    youPay: 'You pay',
    withDiscount: 'With 25% off.',
    withInterest: (months: number) =>
      `With ${plural(months, 'month')} of interest at 5%; part of a month counts in full.`,
    payAndAppeal: 'Keeps both the discount and the appeal. If you win, you can ask for the money back.',
    appealOnly: 'An appeal stops neither the month for the discount nor the interest.',
    instalments: (first: string, rest: string) =>
      `${first} at once, then three times ${rest} within a year. Only on hardship: apply to the tax office within the month. Expect no discount.`,
    range: 'The law caps this at twice the fine, which is read in two ways; hence the range.',
    costs:
      'An appeal has no court fee, but the side that loses bears the costs and any lawyer’s fee. No outcome can be promised.',
    suitCosts:
      'A suit has court fees, and the side that loses bears the costs and any lawyer’s fee. No outcome can be promised.',
    final: (limit: string) => `Up to ${limit} the judge’s ruling is final.`,
    notFinal: (limit: string) => `Above ${limit} you can object to the judge’s ruling within two weeks.`,
  },
  {
    title: 'Ne yapmalıyım?',
    needAmount: 'Seçeneklerinizi lira olarak karşılaştırmak için tutarı girin.',
    wait: 'Ödeme şu kadar gecikirse',
    months: (count) => `${count} ay`,
    names: {
      payNow: 'Şimdi öde',
      payAndAppeal: 'Şimdi öde ve itiraz et',
      appealOnly: 'Ödemeden itiraz et',
      payLate: 'Geç öde',
      instalments: 'Taksit iste',
    },
    ifLost: 'Kaybederseniz',
    ifWon: 'Kazanırsanız',
    youPay: 'Ödeyeceğiniz',
    withDiscount: '%25 indirimle.',
    withInterest: (months) => `Aylık %5 üzerinden ${months} aylık faizle; ay kesri tam ay sayılır.`,
    payAndAppeal: 'Hem indirim hem itiraz hakkı korunur. Kazanırsanız paranızı geri isteyebilirsiniz.',
    appealOnly: 'İtiraz, indirim süresini de faizi de durdurmaz.',
    instalments: (first, rest) =>
      `${first} peşin, ardından bir yıl içinde üç kez ${rest}. Yalnızca ödeme güçlüğünde: bir ay içinde vergi dairesine başvurun. İndirim beklemeyin.`,
    range: 'Kanundaki “cezanın iki katı” sınırı iki türlü yorumlandığı için aralık gösterilir.',
    costs:
      'İtirazda harç yoktur; ancak kaybeden taraf masrafları ve varsa vekâlet ücretini öder. Sonuç garanti edilemez.',
    suitCosts: 'Dava harca tabidir; masrafları ve varsa vekâlet ücretini kaybeden taraf öder. Sonuç garanti edilemez.',
    final: (limit) => `${limit} ve altındaki cezalarda hâkimin kararı kesindir.`,
    notFinal: (limit) => `${limit} üzerindeki cezalarda hâkimin kararına iki hafta içinde itiraz edilebilir.`,
  },
);

/** An amount, or its range where the cap on interest is disputed. */
export function describeOwed({ amount, upTo }: { amount: Money; upTo: Money | null }, language: Language): string {
  return formatMoney(amount, language) + (upTo ? ` – ${formatMoney(upTo, language)}` : '');
}
