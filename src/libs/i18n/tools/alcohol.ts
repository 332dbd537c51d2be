import { defineStrings } from '@/libs/i18n/strings';
import type { AlcoholFacts } from '@/libs/law/calculators/alcohol';
import { figures, type Wording } from './shared';

const { en, tr } = figures;

export const alcoholStrings = defineStrings(
  {
    title: 'Alcohol',
    result: 'Blood alcohol, promille',
    prompt: 'Enter the reading',
    overLimit: (limit: number) => `Over the limit of ${en.exact(limit)}`,
    notOverLimit: (limit: number) => `Not over the limit of ${en.exact(limit)}`,
    probationLost: 'Probationary licence cancelled',
    value: 'Reading',
    unit: 'Unit',
    vehicle: 'Vehicle',
    vehicles: { car: 'Private car', other: 'Any other vehicle' },
    vehicleHint: 'Motorcycles, taxis and light trucks count as other vehicles.',
    probation: 'Probationary driver',
    probationHint: 'The first two years of a licence.',
    crash: 'After a crash',
    delay: 'Time until the hospital test',
    minutes: 'min',
    delayHint: 'From the roadside test if the driver disputed it; from the crash if they refused it.',
    occurrence: 'Which drink-driving offence in five years',
    rung: (nth: number, open: boolean) => `No. ${nth}${open ? ' or later' : ''}`,
    equivalents: 'In other units',
    refusal: 'Refusing the test',
    drugs: 'Drugs',
    formula:
      '1 promille = 1 g/L = 100 mg/dL of blood. This converts a measured reading. It cannot tell whether anyone is fit to drive, or when they will be.',
  },
  {
    title: 'Alkol',
    result: 'Kandaki alkol, promil',
    prompt: 'Ölçüm sonucunu girin',
    overLimit: (limit) => `${tr.exact(limit)} sınırının üstünde`,
    notOverLimit: (limit) => `${tr.exact(limit)} sınırını aşmıyor`,
    probationLost: 'Aday ehliyet iptal edilir',
    value: 'Ölçüm sonucu',
    unit: 'Birim',
    vehicle: 'Araç',
    vehicles: { car: 'Hususi otomobil', other: 'Diğer araçlar' },
    vehicleHint: 'Motosiklet, taksi ve kamyonet diğer araçlardandır.',
    probation: 'Aday sürücü',
    probationHint: 'Ehliyetin ilk iki yılı.',
    crash: 'Kaza sonrası',
    delay: 'Hastanedeki ölçüme kadar geçen süre',
    minutes: 'dk',
    delayHint: 'Sürücü ölçüme itiraz ettiyse ilk ölçümden, üflemediyse kaza saatinden başlar.',
    occurrence: 'Beş yıl içindeki kaçıncı alkol ihlali',
    rung: (nth, open) => (open ? `${nth}. ve sonrası` : `${nth}. kez`),
    equivalents: 'Diğer birimlerle',
    refusal: 'Ölçümü reddetme',
    drugs: 'Uyuşturucu',
    formula:
      '1 promil = kanda 1 g/L = 100 mg/dL. Bu hesap yalnızca ölçülmüş bir değeri çevirir. Kimin, ne zaman araç kullanabilecek durumda olduğunu söyleyemez.',
  },
);

export const alcoholWording = defineStrings<Wording<AlcoholFacts>>(
  {
    converted: ({ value, unit, promille }) =>
      `${en.n(value)} ${unit.symbol} × ${en.n(unit.promille)} = ${en.exact(promille)} promille.`,
    addition: ({ minutes, perHour, added, promille }) =>
      `${en.exact(perHour)} is added for each hour. ${en.time(minutes)} adds ${en.exact(added)}, which gives ${en.exact(promille)} promille.`,
    compared: ({ promille, vehicle, limit, over }) =>
      `The limit for ${vehicle === 'car' ? 'a private car' : 'any vehicle but a private car'} is ${en.exact(limit)}, and ${en.exact(promille)} is ${over ? '' : 'not '}above it.`,
    breathRatio: ({ factor }) =>
      `The law fixes no breath ratio. This uses the usual ${factor * 1000}:1; the promille on the device’s printout is what counts.`,
    wholeHours: ({ promille }) =>
      `Part of an hour is counted here pro rata. Counting whole hours alone gives ${en.exact(promille)} and a milder outcome; the regulation does not say which is meant.`,
    belowFine: ({ limit, finedFrom }) =>
      `Driving is banned above ${en.exact(limit)}, but the law starts the fine at ${en.exact(finedFrom)}. A device that rounds up would show that.`,
    probationLost: ({ limit, fined }) =>
      `A probationary licence is cancelled above ${en.exact(limit)} promille in any vehicle${fined ? '' : ', although this reading draws no fine'}.`,
    crime: ({ limit }) => `Above ${en.exact(limit)} promille it is also prosecuted as a crime: endangering traffic.`,
    crashCrime: () => 'A driver who causes a crash while over the limit is also prosecuted under the Penal Code.',
    stillUnfit: () =>
      'No fine does not mean fit to drive. Any alcohol impairs, and a driver who is evidently unfit can be prosecuted at any reading.',
  },
  {
    converted: ({ value, unit, promille }) =>
      `${tr.n(value)} ${unit.symbol} × ${tr.n(unit.promille)} = ${tr.exact(promille)} promil.`,
    addition: ({ minutes, perHour, added, promille }) =>
      `Her saat için ${tr.exact(perHour)} eklenir. ${tr.time(minutes)} için ${tr.exact(added)} eklenince ${tr.exact(promille)} promil olur.`,
    compared: ({ promille, vehicle, limit, over }) =>
      `${vehicle === 'car' ? 'Hususi otomobilde' : 'Hususi otomobil dışındaki araçlarda'} sınır ${tr.exact(limit)}; ${tr.exact(promille)} bu sınırı ${over ? 'aşıyor' : 'aşmıyor'}.`,
    breathRatio: ({ factor }) =>
      `Mevzuatta nefes için bir oran yok. Burada yaygın olan ${factor * 1000}:1 kullanıldı; esas olan, cihaz çıktısındaki promildir.`,
    wholeHours: ({ promille }) =>
      `Saat kesirleri burada orantılı sayıldı. Yalnız tam saatler sayılırsa ${tr.exact(promille)} çıkar ve sonuç hafifler; yönetmelik hangisinin kastedildiğini söylemiyor.`,
    belowFine: ({ limit, finedFrom }) =>
      `${tr.exact(limit)} üstünde araç kullanmak yasaktır; ancak kanun cezayı ${tr.exact(finedFrom)} promilden başlatır. Yukarı yuvarlayan bir cihaz bu değeri gösterir.`,
    probationLost: ({ limit, fined }) =>
      `Aday ehliyet, araç ne olursa olsun ${tr.exact(limit)} promilin üstünde iptal edilir${fined ? '' : '. Bu değer para cezası gerektirmez'}.`,
    crime: ({ limit }) =>
      `${tr.exact(limit)} promilin üstünde ayrıca trafik güvenliğini tehlikeye sokma suçundan işlem yapılır.`,
    crashCrime: () => 'Sınırın üstündeyken kazaya yol açan sürücü hakkında ayrıca adli işlem yapılır.',
    stillUnfit: () =>
      'Ceza çıkmaması, araç kullanabilecek durumda olmak demek değildir. Her miktar alkol sürüşü bozar; güvenle süremeyecek hâldeki sürücü hakkında, promil kaç olursa olsun adli işlem yapılabilir.',
  },
);
