import { defineStrings } from '@/libs/i18n/strings';
import type { OverloadFacts } from '@/libs/law/calculators/overload';
import type { OverloadTables } from '@/types/calculators';
import { figures, type Wording } from './shared';

const { en, tr } = figures;

export const overloadStrings = defineStrings(
  {
    title: 'Overload',
    result: 'Overload, %',
    prompt: 'Enter both weights',
    freeUpTo: (kg: number) => `No fine up to ${en.n(kg)} kg`,
    permitted: 'Permitted weight',
    measured: 'Measured weight',
    preset: 'Permitted weight by axles',
    pickPreset: 'Choose the kind of vehicle',
    presetHint: 'If the registration document gives a lower weight, type that.',
    consignor: 'Who sent the load',
    consignors: { other: 'Someone else', operator: 'The operator', several: 'Several senders' },
    shortHaul: 'Short haul from a quarry or field',
    shortHaulHint: ({ km, kmh }: OverloadTables['tolerance'][number]['shortHaul']) =>
      `To its stockyard, with at most ${en.n(km)} km on the road at up to ${kmh} km/h. Quarry loads only if the quarry cannot weigh them.`,
    tonnes: 't',
    bothPay: 'Operator and sender',
    operatorPays: 'The operator’s fine',
    shares: { other: 'Each pays', operator: 'Fined once', several: 'Twice' },
    excess: (kg: number) => `Overload of ${en.n(kg)} kg`,
    formula: ({ singleKg, drivenKg }: OverloadTables['weights'][number]['axle']) =>
      `Overload % = (measured − permitted) ÷ permitted × 100. The band is measured from the permitted weight plus the weighing tolerance. Too much on one axle (${en.n(singleKg)} kg, or ${en.n(drivenKg)} kg if driven) is an offence of its own, even within the total.`,
    axleOffence: 'Axle overload',
  },
  {
    title: 'Fazla yük',
    result: 'Azami ağırlık aşımı, %',
    prompt: 'İki ağırlığı da girin',
    freeUpTo: (kg) => `${tr.n(kg)} kg dâhil ceza yok`,
    permitted: 'Azami ağırlık',
    measured: 'Tartılan ağırlık',
    preset: 'Dingil sayısına göre azami ağırlık',
    pickPreset: 'Araç türünü seçin',
    presetHint: 'Ruhsattaki ağırlık daha düşükse onu yazın.',
    consignor: 'Yükü gönderen',
    consignors: { other: 'Başkası', operator: 'İşletenin kendisi', several: 'Birden çok kişi' },
    shortHaul: 'Ocaktan ya da tarladan kısa taşıma',
    shortHaulHint: ({ km, kmh }) =>
      `Stok alanına; karayolunda en çok ${tr.n(km)} km ve ${kmh} km/s. Ocak yükü için ocakta tartılamaması gerekir.`,
    tonnes: 'ton',
    bothPay: 'İşleten ve gönderen',
    operatorPays: 'İşletene yazılır',
    shares: { other: 'Her birine', operator: 'Tek ceza', several: 'İki kez' },
    excess: (kg) => `${tr.n(kg)} kg fazla yük`,
    formula: ({ singleKg, drivenKg }) =>
      `Aşım % = (tartılan − azami) ÷ azami × 100. Ceza dilimi, azami ağırlığa tartı toleransı eklenerek bulunur. Tek dingilde ${tr.n(singleKg)} kg (tahrikli dingilde ${tr.n(drivenKg)} kg) sınırının aşılması, toplam ağırlık uygun olsa da ayrı bir ihlaldir.`,
    axleOffence: 'Dingil ağırlığı aşımı',
  },
);

export const overloadWording = defineStrings<Wording<OverloadFacts>>(
  {
    plainPercent: ({ measured, permitted, percent }) =>
      `(${en.n(measured)} − ${en.n(permitted)}) ÷ ${en.n(permitted)} × 100 = ${en.n(percent)}%.`,
    withinWeight: ({ measured, permitted }) => `${en.n(measured)} kg is not above the permitted ${en.n(permitted)} kg.`,
    tolerance: ({ percent, kg, tolerance, base }) =>
      `The weighing tolerance is ${en.n(percent)}% of the permitted weight + ${kg} kg = ${en.n(tolerance)} kg. With it the vehicle may weigh ${en.n(base)} kg.`,
    inTolerance: () => 'The weight is within the tolerance, so there is no fine.',
    shortHaulHolds: ({ percent, upTo }) =>
      `On this short haul the permitted weight may be passed by ${percent}%, up to ${en.n(upTo)} kg. There is no fine while every condition is met.`,
    shortHaulPassed: ({ percent, upTo }) =>
      `The short haul's ${percent}% ends at ${en.n(upTo)} kg, so the usual bands apply. The regulation does not say whether the tolerance comes on top of it.`,
    band: ({ base, percent, code }) => `The weight is ${en.n(percent)}% over ${en.n(base)} kg, which is ${code}.`,
    payers: ({ consignor }) =>
      ({
        other: 'The operator and the sender are each fined this amount.',
        operator: 'The operator is also the sender, and is fined once.',
        several: 'With several senders, the operator pays both its own fine and the sender’s.',
      })[consignor],
    plainBand: ({ percent, higher }) =>
      `Some guides take the band from the plain ${en.n(percent)}%, which gives ${en.fine(higher)}. The regulation adds the tolerance first.`,
    mustUnload: ({ kg, percent }) =>
      `More than ${percent}% over: the vehicle cannot go on until ${en.n(kg)} kg is unloaded.`,
    mayUnload: ({ kg, percent }) =>
      `The vehicle may be held until ${en.n(kg)} kg is unloaded. It is more than ${percent}% over the permitted weight, which is the law’s wording for that, but not once the tolerance is added.`,
  },
  {
    plainPercent: ({ measured, permitted, percent }) =>
      `(${tr.n(measured)} − ${tr.n(permitted)}) ÷ ${tr.n(permitted)} × 100 = %${tr.n(percent)}.`,
    withinWeight: ({ measured, permitted }) => `${tr.n(measured)} kg, ${tr.n(permitted)} kg azami ağırlığı aşmıyor.`,
    tolerance: ({ percent, kg, tolerance, base }) =>
      `Tartı toleransı: azami ağırlık × %${tr.n(percent)} + ${kg} kg = ${tr.n(tolerance)} kg. Toleranslı ağırlık ${tr.n(base)} kg olur.`,
    inTolerance: () => 'Ağırlık toleransın içinde; ceza yok.',
    shortHaulHolds: ({ percent, upTo }) =>
      `Bu kısa taşımada azami ağırlık %${percent} aşılabilir; üst sınır ${tr.n(upTo)} kg. Bütün şartlar sağlanıyorsa ceza yok.`,
    shortHaulPassed: ({ percent, upTo }) =>
      `Kısa taşımanın %${percent} payı (${tr.n(upTo)} kg) aşıldığı için olağan dilimler uygulanır. Yönetmelik, tartı toleransının bu paya eklenip eklenmeyeceğini söylemiyor.`,
    band: ({ base, percent, code }) => `Ağırlık, ${tr.n(base)} kg değerini %${tr.n(percent)} aşıyor: ${code}.`,
    payers: ({ consignor }) =>
      ({
        other: 'Bu tutar işletene de gönderene de ayrı ayrı yazılır.',
        operator: 'İşleten aynı zamanda gönderen olduğu için tek ceza yazılır.',
        several: 'Gönderen birden çoksa işleten hem kendi cezasını hem gönderenin cezasını öder.',
      })[consignor],
    plainBand: ({ percent, higher }) =>
      `Bazı rehberler dilimi toleranssız orandan (%${tr.n(percent)}) alır; o zaman sonuç ${tr.fine(higher)} olur. Yönetmelik önce toleransı ekler.`,
    mustUnload: ({ kg, percent }) =>
      `Aşım %${percent} sınırının üstünde: ${tr.n(kg)} kg indirilmeden araç yola devam edemez.`,
    mayUnload: ({ kg, percent }) =>
      `Araç, ${tr.n(kg)} kg indirilene kadar bekletilebilir. Aşım, kanundaki ifadeyle azami ağırlığa göre %${percent} sınırının üstünde; tolerans eklenince değil.`,
  },
);
