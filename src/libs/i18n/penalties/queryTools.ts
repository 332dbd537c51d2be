import { defineStrings } from '@/libs/i18n/strings';
import { figures, type Wording } from '@/libs/i18n/tools/shared';
import { tachographStrings } from '@/libs/i18n/tools/tachograph';
import type { FigureFacts } from '@/types/figures';

const { en, tr } = figures;

export const queryToolStrings = defineStrings(
  {
    Haulage: 'Haulage check',
    DangerousGoods: 'Look up a UN number',
    lookUp: (number: string) => `Dangerous goods: ${number}`,
    remarks: {
      free: 'No fine.',
      freeOutside: 'No fine outside a settlement.',
      byArea: 'The band depends on the place.',
      freeInCar: 'No fine in a private car.',
      probation: 'A probationary licence is cancelled.',
      withTolerance: 'The weighing tolerance is counted.',
      pastTolerance: 'Taken as over the weight with its tolerance.',
      domestic: 'By the domestic rules.',
      international: 'By the international rules (AETR).',
    },
  },
  {
    Haulage: 'Taşıma denetimi',
    DangerousGoods: 'UN numarası sorgula',
    lookUp: (number) => `Tehlikeli madde: ${number}`,
    remarks: {
      free: 'Para cezası yok.',
      freeOutside: 'Yerleşim yeri dışında ceza yok.',
      byArea: 'Dilim yere göre değişir.',
      freeInCar: 'Hususi otomobilde para cezası yok.',
      probation: 'Aday ehliyet iptal edilir.',
      withTolerance: 'Tartı toleransı hesaba katıldı.',
      pastTolerance: 'Toleranslı ağırlığın üstü sayıldı.',
      domestic: 'Yurt içi kurallara göre.',
      international: 'Uluslararası kurallara (AETR) göre.',
    },
  },
);

export const figureWording = defineStrings<Wording<FigureFacts>>(
  {
    speed: ({ limit, measured, general }) => `${en.n(measured)} km/h, ${general ? 'general ' : ''}limit ${limit}`,
    speedExcess: ({ excess, percent }) => `${en.n(excess)}${percent ? '%' : ' km/h'} over the limit`,
    weight: ({ limit, measured, general }) => `${en.n(measured)} kg, ${general ? 'assumed ' : ''}limit ${en.n(limit)}`,
    weightExcess: ({ percent }) => `${en.n(percent)}% overload`,
    promille: ({ promille }) => `${en.exact(promille)} promille`,
    driving: ({ rule, limit, measured }) =>
      `${tachographStrings.en.rules[rule]} ${en.time(measured)}, limit ${en.time(limit)}`,
  },
  {
    speed: ({ limit, measured, general }) => `${tr.n(measured)} km/s, ${general ? 'genel ' : ''}sınır ${limit}`,
    speedExcess: ({ excess, percent }) => (percent ? `%${tr.n(excess)} hız aşımı` : `${tr.n(excess)} km/s hız aşımı`),
    weight: ({ limit, measured, general }) =>
      `${tr.n(measured)} kg, ${general ? 'varsayılan ' : ''}sınır ${tr.n(limit)}`,
    weightExcess: ({ percent }) => `%${tr.n(percent)} fazla yük`,
    promille: ({ promille }) => `${tr.exact(promille)} promil`,
    driving: ({ rule, limit, measured }) =>
      `${tachographStrings.tr.rules[rule]} ${tr.time(measured)}, sınır ${tr.time(limit)}`,
  },
);
