import { defineStrings } from '@/libs/i18n/strings';
import type { Problem } from '@/types/input';
import type { Language } from '@/types/primitives';
import { formatDay } from '@/utils/day';
import { formatNumber } from '@/utils/number';

/** `#` stands for the problem's limit or day. */
const messages = defineStrings<Record<Problem['kind'], string>>(
  {
    required: 'Fill this in.',
    notNumber: 'This is not a number. Use digits, with one comma or dot for decimals.',
    negative: 'This cannot be negative.',
    zero: 'This must be more than zero.',
    notWhole: 'Enter a whole number.',
    tooPrecise: 'An amount has at most two decimals.',
    unfinished: 'Enter day, month and a four-digit year, such as 06.01.2027.',
    notDay: 'This is not a date. Enter it as day.month.year, such as 06.01.2027.',
    noSuchDay: 'The calendar has no such day. The day comes first, then the month.',
    notTime: 'Enter a time from 00:00 to 23:59.',
    nameTaken: 'This name is taken. Add a letter or a word to tell them apart.',
    future: 'This cannot be in the future.',
    beforeOffence: 'The notification cannot be before the offence.',
    plateTaken: 'You already have a vehicle with this plate.',
    vehicleSold: 'This vehicle is sold, so its dates have ended.',
    unknownChoice: 'This is not one of the choices. Pick one.',
    tooLarge: 'This can be at most #.',
    tooSmall: 'This must be at least #.',
    tooLong: 'This can be at most # characters.',
    tooEarly: 'This cannot be before #.',
    tooLate: 'This cannot be after #.',
  },
  {
    required: 'Bu alanı doldurun.',
    notNumber: 'Bu bir sayı değil. Rakam kullanın; ondalık için tek virgül ya da nokta koyun.',
    negative: 'Eksi değer olamaz.',
    zero: 'Sıfırdan büyük olmalı.',
    notWhole: 'Tam sayı girin.',
    tooPrecise: 'Tutarda virgülden sonra en çok iki hane olur.',
    unfinished: 'Gün, ay ve dört haneli yıl girin; örneğin 06.01.2027.',
    notDay: 'Bu bir tarih değil. Gün.ay.yıl olarak girin; örneğin 06.01.2027.',
    noSuchDay: 'Takvimde böyle bir gün yok. Önce gün, sonra ay yazılır.',
    notTime: '00:00 ile 23:59 arasında bir saat girin.',
    nameTaken: 'Bu ad kullanılıyor. Ayırt etmek için bir harf ya da sözcük ekleyin.',
    future: 'İleri bir tarih olamaz.',
    beforeOffence: 'Tebliğ, ihlalden önce olamaz.',
    plateTaken: 'Bu plakayla kayıtlı bir aracınız zaten var.',
    vehicleSold: 'Bu araç satıldığı için süreleri sona erdi.',
    unknownChoice: 'Bu değer seçenekler arasında yok. Birini seçin.',
    tooLarge: 'En çok # olabilir.',
    tooSmall: 'En az # olmalı.',
    tooLong: 'En çok # karakter olabilir.',
    tooEarly: '# tarihinden önce olamaz.',
    tooLate: '# tarihinden sonra olamaz.',
  },
);

export function describeProblem(problem: Problem, language: Language): string {
  const detail =
    'limit' in problem ? formatNumber(problem.limit, language) : 'day' in problem ? formatDay(problem.day) : '';
  return messages[language][problem.kind].replace('#', detail);
}
