import { defineStrings, plural } from '@/libs/i18n/strings';

/** For the screens that add to the stop, Home among them. */
export const openStopStrings = defineStrings(
  {
    logThis: 'Log this',
    add: 'Add to the open stop',
    addToTotal: 'Add to total',
    addAgain: 'Add again',
    show: 'Go to the stop',
    open: (count: number) => `Open stop · ${plural(count, 'offence')}`,
    notInReport: 'The open stop is not saved, so this report leaves it out.',
    total: 'Total for a stop',
    totalOf: (count: number) => `Total for a stop · ${plural(count, 'offence')}`,
    tooMany: (limit: number) => `One stop holds at most ${limit} offences.`,
  },
  {
    logThis: 'İşlem kaydet',
    add: 'Açık işleme ekle',
    addToTotal: 'Toplama ekle',
    addAgain: 'Bir daha ekle',
    show: 'İşleme dön',
    open: (count) => `Açık işlem · ${count} ihlal`,
    notInReport: 'Açık işlem kaydedilmediği için bu raporda yok.',
    total: 'Toplam ceza',
    totalOf: (count) => `Toplam ceza · ${count} ihlal`,
    tooMany: (limit) => `Bir denetimde en çok ${limit} ihlal olabilir.`,
  },
);
