import { defineStrings } from '@/libs/i18n/strings';

/** Why the offence picker found nothing. */
export const pickerStrings = defineStrings(
  {
    beforeTariff: (start: string) =>
      `The tariff starts on ${start}, and this offence is earlier. Leave the offence empty and type the amount on the notice.`,
    inForce: (day: string) => `Only the offences in force on ${day} are listed. Check the date, or try other words.`,
  },
  {
    beforeTariff: (start) =>
      `Tarife ${start} tarihinden başlıyor; bu ihlal daha eski. İhlali boş bırakıp tutanaktaki tutarı girin.`,
    inForce: (day) =>
      `Yalnızca ${day} tarihinde yürürlükte olan ihlaller listelenir. Tarihi kontrol edin ya da başka sözcükler deneyin.`,
  },
);
