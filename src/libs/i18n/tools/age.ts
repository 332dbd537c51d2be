import { defineStrings, plural } from '@/libs/i18n/strings';
import type { AgeFacts, AgeResult } from '@/libs/law/calculators/age';
import type { LicenceClass } from '@/types/calculators';
import type { Day } from '@/types/primitives';
import { formatDay } from '@/utils/day';
import type { Wording } from './shared';

export const ageStrings = defineStrings(
  {
    title: 'Age',
    result: 'Age, completed years',
    prompt: 'Enter the date of birth',
    exact: ({ years, months, days }: AgeResult) =>
      `${plural(years, 'year')}, ${plural(months, 'month')}, ${plural(days, 'day')}`,
    born: 'Date of birth',
    date: 'Age on',
    outOfOrder: {
      born: (day: Day) => `This is after ${formatDay(day)}, the day on which the age is counted.`,
      date: (day: Day) => `This is before the birth on ${formatDay(day)}.`,
    },
    serviceSchool: 'Police, military or university driver school',
    serviceSchoolHint: 'A lower age for some classes, for those whom the regulation lists.',
    fromAge: (age: number) => `From age ${age}`,
    oldEnough: 'Old enough',
    from: (day: Day) => `From ${formatDay(day)}`,
    needs: ({ code, years, waivedAt }: NonNullable<LicenceClass['needs']>) =>
      `Needs class ${code}${years ? ` held for ${plural(years, 'year')}` : ''}${waivedAt ? `, or age ${waivedAt}` : ''}`,
    formula:
      'An age is completed on the birthday. Age is only one condition for a licence: health, schooling, the tests and a clean record for certain crimes are others.',
  },
  {
    title: 'Yaş',
    result: 'Bitirilen yaş',
    prompt: 'Doğum tarihini girin',
    exact: ({ years, months, days }) => `${years} yıl, ${months} ay, ${days} gün`,
    born: 'Doğum tarihi',
    date: 'Hangi tarihte',
    outOfOrder: {
      born: (day) => `Doğum, yaşın hesaplandığı günden (${formatDay(day)}) sonra olamaz.`,
      date: (day) => `Doğum tarihinden (${formatDay(day)}) önce olamaz.`,
    },
    serviceSchool: 'Polis, askerî ya da üniversite sürücü okulu',
    serviceSchoolHint: 'Yönetmelikte sayılanlar için bazı sınıflarda yaş şartı düşer.',
    fromAge: (age) => `${age} yaşını bitirenler`,
    oldEnough: 'Yaşı uygun',
    from: (day) => `${formatDay(day)} tarihinde`,
    needs: ({ code, years, waivedAt }) =>
      `${years ? `${years} yıllık ` : 'Önce '}${code} sınıfı gerekir${waivedAt ? `; ${waivedAt} yaşını bitirenlerde aranmaz` : ''}`,
    formula:
      'Yaş, doğum gününde bitirilmiş olur. Yaş, ehliyet şartlarından yalnızca biridir; sağlık, öğrenim, sınav ve belirli suçlardan sabıkasızlık da aranır.',
  },
);

export const ageWording = defineStrings<Wording<AgeFacts>>(
  {
    completed: ({ years, on, next }) =>
      `${years ? `Turned ${years}` : 'Born'} on ${formatDay(on)}, and turns ${years + 1} on ${formatDay(next)}.`,
    leapDay: () => 'A year without 29 February is completed on the 28th, as with other periods counted in years.',
    classes: ({ allowed }) =>
      allowed.length ? `This age allows ${allowed.join(', ')}.` : 'This age allows no licence class.',
    tooYoungToFine: ({ age }) => `A child under ${age} cannot be given an administrative fine.`,
    noClassTable: ({ from }) => `Today’s licence classes apply from ${formatDay(from)}. Earlier ones are not covered.`,
  },
  {
    completed: ({ years, on, next }) =>
      `${formatDay(on)} tarihinde ${years ? `${years} yaşını bitirdi` : 'doğdu'}; ${formatDay(next)} tarihinde ${years + 1} yaşını bitirir.`,
    leapDay: () => '29 Şubat olmayan yılda yaş, yılla hesaplanan diğer süreler gibi 28 Şubat günü dolar.',
    classes: ({ allowed }) =>
      allowed.length ? `Bu yaşın yettiği sınıflar: ${allowed.join(', ')}.` : 'Bu yaş hiçbir ehliyet sınıfına yetmez.',
    tooYoungToFine: ({ age }) => `${age} yaşını doldurmamış çocuğa idari para cezası verilemez.`,
    noClassTable: ({ from }) =>
      `Bugünkü ehliyet sınıfları ${formatDay(from)} tarihinden beri geçerli. Önceki sınıflar kapsam dışındadır.`,
  },
);
