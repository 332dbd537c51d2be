import { defineStrings } from '@/libs/i18n/strings';
import type { SpeedFacts } from '@/libs/law/calculators/speed';
import { formatDay } from '@/utils/day';
import { figures, type Wording } from './shared';

const { en, tr } = figures;

const roads = defineStrings(
  { town: 'In a settlement', twoWay: 'Two-way road', divided: 'Divided road', motorway: 'Motorway' },
  { town: 'Yerleşim yeri içi', twoWay: 'Çift yönlü yol', divided: 'Bölünmüş yol', motorway: 'Otoyol' },
);

export const speedStrings = defineStrings(
  {
    title: 'Speed',
    result: 'Over the limit, km/h',
    prompt: 'Enter the measured speed',
    pickArea: 'Choose where it was',
    eitherArea: 'This limit is posted both in and outside settlements, and their fines differ.',
    freeUpTo: (speed: number) => `No fine up to ${speed} km/h`,
    unit: 'km/h',
    measured: 'Measured speed',
    limit: 'Posted limit',
    limitHint: 'Gives the limit, unless you type a posted one.',
    area: 'Where',
    areas: { inside: 'In a settlement', outside: 'Outside' },
    road: 'Road',
    roads: roads.en,
    vehicle: 'Vehicle',
    trailer: 'With a trailer or semi-trailer',
    noLimit: {
      barred: 'This vehicle may not use a motorway, so it has no limit there. Pick another road, or type the limit.',
      'by-permit': 'This vehicle may use a motorway only with a permit. Type the limit that the permit gives.',
    },
    formula:
      'Excess = measured speed − limit. Since 27.02.2026 the fine follows the km/h over the limit; before that, the percentage. A sign prevails over the general limits. Speeding forced by overtaking on a two-way road is excused by the regulation but not by the law, so it is only an argument for an appeal.',
  },
  {
    title: 'Hız',
    result: 'Hız aşımı, km/s',
    prompt: 'Ölçülen hızı girin',
    pickArea: 'Yeri seçin',
    eitherArea: 'Bu sınır yerleşim yeri içinde de dışında da olur; cezaları farklıdır.',
    freeUpTo: (speed) => `${speed} km/s dâhil ceza yok`,
    unit: 'km/s',
    measured: 'Ölçülen hız',
    limit: 'Levhadaki sınır',
    limitHint: 'Levhadaki sınırı yazmazsanız sınır buna göre bulunur.',
    area: 'Yer',
    areas: { inside: 'Yerleşim yeri içi', outside: 'Yerleşim yeri dışı' },
    road: 'Yol',
    roads: roads.tr,
    vehicle: 'Araç',
    trailer: 'Römorklu ya da yarı römorklu',
    noLimit: {
      barred: 'Bu araç otoyola giremez; orada bir hız sınırı yoktur. Başka bir yol seçin ya da sınırı yazın.',
      'by-permit': 'Bu araç otoyola ancak izinle girer. İzinde yazan sınırı girin.',
    },
    formula:
      'Aşım = ölçülen hız − sınır. Ceza 27.02.2026 tarihinden beri km/s farkına, daha önce yüzdeye göre belirlenir. Levha genel sınırlardan önce gelir. Çift yönlü yolda sollamanın zorunlu kıldığı aşımı yönetmelik cezasız bırakır; kanunda bu istisna olmadığından yalnızca itirazda ileri sürülebilir.',
  },
);

export const speedWording = defineStrings<Wording<SpeedFacts>>(
  {
    postedLimit: ({ limit }) => `The limit is the one you typed: ${limit} km/h.`,
    defaultLimit: ({ vehicle, road, limit }) =>
      `${vehicle.en}, ${roads.en[road].toLowerCase()}: ${limit} km/h, unless a sign says otherwise.`,
    trailer: ({ reduction, limit }) => `A trailer takes ${reduction} km/h off: ${limit} km/h.`,
    excess: ({ measured, limit, excess }) => `${en.n(measured)} − ${limit} = ${en.n(excess)} km/h over the limit.`,
    withinLimit: ({ measured, limit }) => `${en.n(measured)} km/h is not above the limit of ${limit}.`,
    areaTaken: ({ area, limit }) =>
      area === 'inside'
        ? 'No place was chosen, so it is taken to be in a settlement.'
        : `A settlement’s limit cannot be raised to ${limit} km/h, so it is taken to be outside.`,
    kmhBands: ({ area, margin }) =>
      `${area === 'inside' ? 'In' : 'Outside'} a settlement the margin is ${margin} km/h: fines start at ${margin + 1} over.`,
    percentBands: ({ percent, freeUpTo }) =>
      `On that date the bands were percentages, with no fine up to ${freeUpTo} km/h. This is ${en.n(percent)}% over.`,
    band: ({ code, from, to }) => `${code} covers ${to ? `${from} to ${to} km/h` : `${from} km/h and more`} here.`,
    inMargin: () => 'The speed does not reach the first band, so there is no fine.',
    olderAllowance: ({ percent, upTo }) =>
      `The regulation still excuses ${percent}% over the limit, here up to ${en.n(upTo)} km/h. The law is newer and prevails, so this is only an argument for an appeal.`,
    milderLaw: ({ from, later }) =>
      `The law in force from ${formatDay(from)} is milder for this speed: ${later ? en.fine(later) : 'no fine'}. If the fine is not final, you can ask for the milder law.`,
  },
  {
    postedLimit: ({ limit }) => `Sınır, yazdığınız değerdir: ${limit} km/s.`,
    defaultLimit: ({ vehicle, road, limit }) =>
      `${vehicle.tr}, ${roads.tr[road].toLowerCase()}: aksini gösteren levha yoksa ${limit} km/s.`,
    trailer: ({ reduction, limit }) => `Römorkla sınır ${reduction} km/s düşer: ${limit} km/s.`,
    excess: ({ measured, limit, excess }) => `${tr.n(measured)} − ${limit} = ${tr.n(excess)} km/s aşım.`,
    withinLimit: ({ measured, limit }) => `${tr.n(measured)} km/s, ${limit} km/s sınırını aşmıyor.`,
    areaTaken: ({ area, limit }) =>
      area === 'inside'
        ? 'Yer seçilmediği için yerleşim yeri içi sayıldı.'
        : `Yerleşim yerinde sınır ${limit} km/s olamayacağı için yerleşim yeri dışı sayıldı.`,
    kmhBands: ({ area, margin }) =>
      `Yerleşim yeri ${area === 'inside' ? 'içinde' : 'dışında'} tolerans ${margin} km/s; ceza ${margin + 1} km/s aşımla başlar.`,
    percentBands: ({ percent, freeUpTo }) =>
      `O tarihte dilimler yüzdeye göreydi ve ${freeUpTo} km/s dâhil ceza yoktu. Aşım: %${tr.n(percent)}.`,
    band: ({ code, from, to }) =>
      `${code} burada ${to ? `${from}–${to} km/s arasını` : `${from} km/s ve üstünü`} kapsar.`,
    inMargin: () => 'Hız ilk dilime ulaşmıyor; ceza yok.',
    olderAllowance: ({ percent, upTo }) =>
      `Yönetmelikte %${percent} tolerans hâlâ yazılı; burada ${tr.n(upTo)} km/s eder. Kanun daha yeni ve üstün olduğu için bu yalnızca itirazda ileri sürülebilecek bir savdır.`,
    milderLaw: ({ from, later }) =>
      `${formatDay(from)} tarihinde yürürlüğe giren kanun bu hız için daha hafif: ${later ? tr.fine(later) : 'ceza yok'}. Ceza kesinleşmediyse lehe kanunun uygulanmasını isteyebilirsiniz.`,
  },
);
