import { describeAmount, sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { defineStrings } from '@/libs/i18n/strings';
import type { Assessment } from '@/libs/law/notice/assessment';
import type { Language } from '@/types/primitives';

export const fineFormStrings = defineStrings(
  {
    askDistrict: 'Choose the district below',
    issuedTo: 'Written to',
    issuedToChoices: { driver: 'The driver', plate: 'The plate' },
    plateHint: 'The app does not count a fine written to the plate in anyone’s points or repeats.',
    unknownPlate: (plate: string) => `No saved vehicle has the plate ${plate}, so the fine is not tied to one.`,
    repeat: {
      '1y': 'Which time within a year?',
      '5y': 'Which time within five years?',
      'calendar-year': 'Which time in that calendar year?',
    },
    nth: (nth: number) => `${nth}${['th', 'st', 'nd', 'rd'][nth > 10 && nth < 14 ? 0 : nth % 10] ?? 'th'}`,
    repeatCounted: 'Counted from the saved fines. Change it if an earlier one is not saved.',
    repeatStated: (counted: number) => `As you stated. The saved fines would make it no. ${counted}.`,
    fromTariff: 'From the tariff. Type over it if the notice says otherwise.',
    whenPaid: 'As it stood when you marked it paid.',
    needDate: 'Enter the offence date, and the tariff fills this in.',
    typeAmount: 'Type the full amount on the notice.',
    points: 'Penalty points',
    pointsUnknown: 'The points for this code are unknown. Type them if the notice shows them.',
    paid: 'Already paid?',
  },
  {
    askDistrict: 'Aşağıdan ilçeyi seçin',
    issuedTo: 'Ceza kime yazıldı?',
    issuedToChoices: { driver: 'Sürücüye', plate: 'Plakaya' },
    plateHint: 'Uygulama, plakaya yazılan cezayı kimsenin puanına ve tekrar sayısına eklemez.',
    unknownPlate: (plate) => `${plate} plakalı kayıtlı bir araç yok; ceza bir araca bağlanmayacak.`,
    repeat: {
      '1y': 'Bir yıl içinde kaçıncı kez?',
      '5y': 'Beş yıl içinde kaçıncı kez?',
      'calendar-year': 'O takvim yılında kaçıncı kez?',
    },
    nth: (nth) => `${nth}.`,
    repeatCounted: 'Kayıtlı cezalardan sayıldı. Kaydetmediğiniz eski bir ceza varsa değiştirin.',
    repeatStated: (counted) => `Sizin seçiminiz. Kayıtlı cezalara göre ${counted}. ihlal olurdu.`,
    fromTariff: 'Tarifeden alındı. Tutanakta başka bir tutar yazıyorsa onu girin.',
    whenPaid: 'Ödendi olarak işaretlediğiniz andaki tutar.',
    needDate: 'İhlal tarihini girin; tutar tarifeden gelsin.',
    typeAmount: 'Tutanaktaki tam tutarı girin.',
    points: 'Ceza puanı',
    pointsUnknown: 'Bu maddenin puanı bilinmiyor. Tutanakta yazıyorsa girin.',
    paid: 'Ödediniz mi?',
  },
);

/** Where an amount that was not typed comes from, or why there is none. */
export function amountSource({ offence, quote, resolved }: Assessment, language: Language): string | undefined {
  const t = fineFormStrings[language];
  if (!quote) return offence ? t.needDate : undefined;
  if (resolved?.fine.amountWhenPaid) return t.whenPaid;
  if (!quote.price) return `${describeAmount(quote, language)}. ${t.typeAmount}`;
  const { evidence, year } = quote.price;
  return evidence === 'calculated' ? `${t.fromTariff} ${sanctionStrings[language].calculatedHelp(year)}` : t.fromTariff;
}
