import { defineStrings } from '@/libs/i18n/strings';
import type { BrakeFacts } from '@/libs/law/calculators/brake';
import { figures, type Wording } from './shared';

const { en, tr } = figures;

export const brakeStrings = defineStrings(
  {
    title: 'Brake marks',
    result: 'Speed was at least, km/h',
    prompt: 'Enter the length of the marks',
    minimum: 'The true speed may be higher',
    distance: 'Length of the marks',
    friction: 'Own friction (μ)',
    frictionHint: 'Gives the friction, unless you type your own.',
    surface: 'Surface',
    grade: 'Road',
    grades: { level: 'Level', uphill: 'Uphill', downhill: 'Downhill' },
    slope: 'Slope',
    neverStops: 'The descent outweighs the friction: locked wheels would not stop, so the marks give no speed.',
    formula:
      'Speed = √(254 × d × (μ ± slope)), with d in metres; plus uphill, minus downhill. It holds for locked wheels that slide to a stop. Speed lost in a collision or before the marks begin is not counted, and ABS may leave no marks, so the result is a minimum. No official Turkish friction table was found; the ranges are from foreign tables.',
  },
  {
    title: 'Fren izi',
    result: 'Hız en az, km/s',
    prompt: 'İzin uzunluğunu girin',
    minimum: 'Gerçek hız daha yüksek olabilir',
    distance: 'İz uzunluğu',
    friction: 'Sürtünme (μ)',
    frictionHint: 'Sürtünmeyi yazmazsanız zeminin aralığı kullanılır.',
    surface: 'Zemin',
    grade: 'Yol',
    grades: { level: 'Düz', uphill: 'Yokuş yukarı', downhill: 'Yokuş aşağı' },
    slope: 'Eğim',
    neverStops: 'İniş eğimi sürtünmeyi yeniyor: kilitli tekerlekle araç durmaz, izden hız bulunamaz.',
    formula:
      'Hız = √(254 × d × (μ ± eğim)); d metredir, eğim çıkışta eklenir, inişte düşülür. Kilitli tekerlekle kayıp duran araç için geçerlidir. Çarpmada ve iz başlamadan önce yitirilen hız sayılmaz, ABS de iz bırakmayabilir; bu yüzden sonuç bir alt sınırdır. Resmî bir sürtünme tablosu bulunamadı; aralıklar yabancı tablolardandır.',
  },
);

export const brakeWording = defineStrings<Wording<BrakeFacts>>(
  {
    surface: ({ surface: { name, low, high } }) => `${name.en}: μ is from ${en.exact(low)} to ${en.exact(high)}.`,
    ownFriction: ({ friction }) => `μ is the one you typed: ${en.exact(friction)}.`,
    slope: ({ grade }) =>
      grade > 0 ? `The climb adds ${en.exact(grade)}.` : `The descent takes off ${en.exact(-grade)}.`,
    speed: ({ distance, drag, speed }) => `√(254 × ${en.n(distance)} × ${en.exact(drag)}) = ${en.n(speed, 1)} km/h.`,
    bestGrip: ({ speed }) =>
      `That is with the surface’s lowest friction. Its highest would give ${en.n(speed, 1)} km/h.`,
    unverified: () =>
      'The range for this surface was not checked against a source. Use a measured value if there is one.',
    slidesOn: ({ friction }) =>
      `At μ = ${en.exact(friction)} a vehicle would keep sliding on this descent, so the minimum is 0.`,
  },
  {
    surface: ({ surface: { name, low, high } }) => `${name.tr}: μ, ${tr.exact(low)} ile ${tr.exact(high)} arasındadır.`,
    ownFriction: ({ friction }) => `μ, yazdığınız değerdir: ${tr.exact(friction)}.`,
    slope: ({ grade }) =>
      grade > 0 ? `Çıkış için ${tr.exact(grade)} eklenir.` : `İniş için ${tr.exact(-grade)} düşülür.`,
    speed: ({ distance, drag, speed }) => `√(254 × ${tr.n(distance)} × ${tr.exact(drag)}) = ${tr.n(speed, 1)} km/s.`,
    bestGrip: ({ speed }) => `Bu, zeminin en düşük sürtünmesiyledir. En yükseğiyle ${tr.n(speed, 1)} km/s çıkar.`,
    unverified: () => 'Bu zeminin aralığı bir kaynaktan doğrulanmadı. Ölçülmüş bir değer varsa onu kullanın.',
    slidesOn: ({ friction }) =>
      `μ = ${tr.exact(friction)} iken araç bu inişte kaymayı sürdürür; alt sınır bu yüzden sıfırdır.`,
  },
);
