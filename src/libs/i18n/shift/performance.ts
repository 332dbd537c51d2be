import { defineStrings } from '@/libs/i18n/strings';

export const performanceStrings = defineStrings(
  {
    previous: 'Previous month',
    next: 'Next month',
    pickMonth: 'Choose a month',
    badMonth: 'The link names no month that has begun, so this is the current one.',
    weeks: 'By week',
    top: 'Most used articles',
    empty: 'Nothing logged in this month',
    emptyHelp: 'Log a transaction, or choose another month.',
  },
  {
    previous: 'Önceki ay',
    next: 'Sonraki ay',
    pickMonth: 'Ay seçin',
    badMonth: 'Bağlantıdaki ay okunamadı ya da henüz gelmedi; bu ay gösteriliyor.',
    weeks: 'Haftalara göre',
    top: 'En çok uygulanan maddeler',
    empty: 'Bu ayda kayıt yok',
    emptyHelp: 'Bir işlem kaydedin ya da başka bir ay seçin.',
  },
);
