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
    editTitle: 'Edit transaction',
    addOffence: 'Add another offence',
    removeOffence: (code: string) => `Remove ${code}`,
    needsOffence: 'Choose at least one offence.',
    tooMany: (limit: number) => `One stop holds at most ${limit} offences. Remove some.`,
    faults: {
      unknownCode: 'The tariff has no such code. Remove it and choose the offence.',
      notInForce: 'This code was not in force on that date. Change the date, or remove it and choose the offence.',
      badOccurrence: 'The link’s repeat number cannot be read. Pick the repeat, or remove the offence.',
    },
    repeat: 'Which offence in the repeat period?',
    party: 'Who was fined',
    amount: 'Amount',
    tariffIs: (amount: string) => `Tariff: ${amount}.`,
    typeAmount: 'Type the amount on the notice. Left empty, it stays out of the totals.',
    addSecond: (amount: string) => `Add the operator’s or owner’s fine: ${amount}`,
    second: 'Operator’s or owner’s fine',
    plate: 'Plate',
    plateHint: 'Stays on this device, and out of the shift report.',
    date: 'Date',
    time: 'Time',
    futureTime: 'This time has not come yet. Was it yesterday?',
    logged: (count: number) => `${plural(count, 'transaction')} logged`,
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
    editTitle: 'İşlemi düzenle',
    addOffence: 'Başka ihlal ekle',
    removeOffence: (code) => `Çıkar: ${code}`,
    needsOffence: 'En az bir ihlal seçin.',
    tooMany: (limit) => `Bir kayıtta en çok ${limit} ihlal olabilir. Fazlasını çıkarın.`,
    faults: {
      unknownCode: 'Tarifede böyle bir madde yok. Çıkarıp ihlali listeden seçin.',
      notInForce: 'Bu madde o tarihte yürürlükte değil. Tarihi değiştirin ya da çıkarıp ihlali listeden seçin.',
      badOccurrence: 'Bağlantıdaki tekrar sayısı okunamadı. Kaçıncı ihlal olduğunu seçin ya da ihlali çıkarın.',
    },
    repeat: 'Tekrar süresinde kaçıncı ihlal?',
    party: 'Ceza kime yazıldı',
    amount: 'Tutar',
    tariffIs: (amount) => `Tarife: ${amount}.`,
    typeAmount: 'Tutanaktaki tutarı yazın. Boş kalırsa toplama katılmaz.',
    addSecond: (amount) => `İşletenin veya sahibin cezasını ekle: ${amount}`,
    second: 'İşletenin veya sahibin cezası',
    plate: 'Plaka',
    plateHint: 'Bu cihazda kalır; görev raporuna yazılmaz.',
    date: 'Tarih',
    time: 'Saat',
    futureTime: 'Bu saat henüz gelmedi. İşlem dün mü yapıldı?',
    logged: (count) => `${count} işlem kaydedildi`,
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
