import { defineStrings } from '@/libs/i18n/strings';

export const evictionStrings = defineStrings(
  {
    text: 'This browser has not promised to keep your records, and may delete them. Export a copy now and then.',
    export: 'Export my data',
    dismiss: 'Understood',
  },
  {
    text: 'Bu tarayıcı kayıtlarınızı kalıcı saklama sözü vermedi, silebilir. Ara sıra dışa aktarıp yedek alın.',
    export: 'Dışa aktar',
    dismiss: 'Anladım',
  },
);
