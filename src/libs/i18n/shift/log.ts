import { defineStrings, plural } from '@/libs/i18n/strings';
import type { Language } from '@/types/primitives';
import type { Totals } from '@/types/shift';
import { formatLira } from '@/utils/money';

export const logStrings = defineStrings(
  {
    transactions: (count: number) => plural(count, 'transaction'),
    unpriced: (count: number) => `${count} with no amount`,
    empty: 'No transactions yet',
    emptyHelp: 'Add one here, or tap “Log this” on an offence or a calculator’s result.',
    emptyBefore: 'Nothing was logged up to this day',
    emptyBeforeHelp: 'Pick a later day, or go back to the latest entries.',
    goToDay: 'Go to a day',
    latest: 'Back to the latest',
    reportOf: (day: string) => `Shift report for ${day}`,
  },
  {
    transactions: (count) => `${count} işlem`,
    unpriced: (count) => `${count} işlemin tutarı yok`,
    empty: 'Henüz işlem yok',
    emptyHelp: 'Buradan ekleyin ya da bir ihlalde veya hesap sonucunda “İşlem kaydet”e dokunun.',
    emptyBefore: 'Bu güne kadar kayıt yok',
    emptyBeforeHelp: 'Daha ileri bir gün seçin ya da son kayıtlara dönün.',
    goToDay: 'Güne git',
    latest: 'Son kayıtlara dön',
    reportOf: (day) => `${day} görev raporu`,
  },
);

/** `3 transactions · 19,173 TL`. */
export function describeTotals({ count, amount, unpriced }: Totals, language: Language): string {
  const t = logStrings[language];
  const parts = [
    t.transactions(count),
    count > unpriced && formatLira(amount, language),
    unpriced && t.unpriced(unpriced),
  ];
  return parts.filter(Boolean).join(' · ');
}
