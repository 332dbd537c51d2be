import { defineStrings } from '@/libs/i18n/strings';
import type { Assessment } from '@/libs/law/notice/assessment';
import { discounted } from '@/libs/law/notice/payment';
import type { Language } from '@/types/primitives';
import { formatMoney } from '@/utils/money';

export const appealStrings = defineStrings(
  {
    title: 'Appeal a fine',
    scan: 'Scan notice',
    petition: 'Write petition',
    addToFines: 'Add to my fines',
    appealLastDay: 'Last day to appeal',
    discountLastDay: '25% off until',
    discountedAmount: 'With 25% off',
    payLastDay: 'Last day to pay',
    fullAmount: 'Full amount',
    waiting: 'Enter the notification date',
    fixFields: 'Check the marked field',
    notServed: 'No period runs yet',
    notServedHelp:
      'The 15 days and the month start only when the notice is served. Seeing a fine on e-Devlet is not among the ways of service that the law lists. Come back when the notice arrives.',
    timeline: 'Timeline',
    events: {
      offence: 'Offence',
      electronic: 'Arrived in your inbox',
      public_list: 'Listed at the tax office',
      served: 'Counts as served',
      today: 'Today',
      interestStarts: '5% interest a month starts',
      filedOn: 'Petition filed',
      rulingServed: 'Ruling served',
      objectedOn: 'Objection filed',
      orderServed: 'Payment order served',
    },
    halfDay: (day: string, name: string) =>
      `${day} is a half day (${name}). Offices close at 13:00, so go before noon.`,
    fileEarly: (day: string) =>
      `A holiday moved the last day to appeal. To be safe, file before the holiday, by ${day}.`,
    unlisted:
      'The days of the two religious feasts are not listed for this year. One of them could make the real last day later, never earlier.',
    lapsed: 'This fine has lapsed',
    lapsedIfUnserved: 'If it was never served, this fine has lapsed',
    lapsedHelp: (last: string) =>
      `It had to be served by ${last}, the end of the year after the offence. That is a ground for appeal: raise it in time, since the fine is not removed by itself.`,
    seat: 'The one for the place of the issuing unit.',
    suitEnds: (day: string) =>
      `The 60 days to sue end on ${day}. Which court is right is disputed, so file within 15 days.`,
    onlySuitLeft: 'The safe 15 days have passed. Only this court’s 60 days count now, so do not wait.',
    probation:
      'The driver was on probation on that day, and this offence cancels a probationary licence. If you contest that too, tick it among what you contest: it changes the court.',
    differs: 'The amount differs from the law’s',
    lawAmount: (amount: string, day: string, nth: number) =>
      `For ${day} the tariff gives ${amount}${nth > 1 ? `, as offence no. ${nth}` : ''}.`,
    looksDiscounted: 'You seem to have entered the discounted amount. Enter the full one.',
    looksLike: (nth: number) => `Your amount is the one for offence no. ${nth}: check how many you had in the period.`,
    itWas: (nth: number) => `It was offence no. ${nth}`,
    adopt: 'Use the law’s amount',
    tooHigh: 'A wrong amount is a ground for appeal.',
    milder: (amount: string, day: string) =>
      `On ${day} this fine was lowered to ${amount}. The milder law applies to a fine that is not yet final.`,
    notInForce: 'This code was not in use on the offence date. Check the code and the date.',
    collectedApart:
      'If this fine is paid late, it is collected under Law 6183. The app adds no interest to it: ask the tax office for the total.',
    late: 'What is still possible',
    lateItems: {
      forceMajeure:
        'If force majeure kept you from applying, apply within 7 days of its end, with proof. The fine still becomes final, but the judge may stay its collection.',
      defective:
        'If the notice was not served properly, the period runs from the day you learned of it. Say so in the petition.',
      recess:
        'The period touched the judicial recess (20 July to 31 August). Whether that extends it is disputed, so filing may still work.',
      discount: (day: string) => `You can still pay with 25% off until ${day}.`,
      order:
        'A payment order from the tax office can be challenged within its own 15 days, in the administrative court.',
      collection: (day: string) =>
        `Unless something stops the clock, the fine can no longer be collected after ${day}.`,
    },
  },
  {
    title: 'Cezaya itiraz',
    scan: 'Tutanağı tara',
    petition: 'Dilekçe yaz',
    addToFines: 'Cezalarıma ekle',
    appealLastDay: 'İtiraz için son gün',
    discountLastDay: 'İndirimde son gün',
    discountedAmount: '%25 indirimli tutar',
    payLastDay: 'Ödemede son gün',
    fullAmount: 'Tam tutar',
    waiting: 'Tebliğ tarihini girin',
    fixFields: 'İşaretli alanı kontrol edin',
    notServed: 'Süre henüz başlamadı',
    notServedHelp:
      '15 günlük itiraz süresi de bir aylık indirim süresi de tebliğle başlar. Cezayı e-Devlet’te görmek, kanunda sayılan tebliğ yollarından değildir. Tutanak gelince buraya dönün.',
    timeline: 'Zaman çizelgesi',
    events: {
      offence: 'İhlal',
      electronic: 'Posta kutunuza ulaştı',
      public_list: 'Vergi dairesinde ilan edildi',
      served: 'Tebliğ sayılan gün',
      today: 'Bugün',
      interestStarts: 'Aylık %5 faiz başlar',
      filedOn: 'Dilekçe verildi',
      rulingServed: 'Karar tebliğ edildi',
      objectedOn: 'Karara itiraz edildi',
      orderServed: 'Ödeme emri tebliğ edildi',
    },
    halfDay: (day, name) => `${day} yarım gündür (${name}). Daireler 13.00’te kapanır; öğleden önce gidin.`,
    fileEarly: (day) =>
      `İtirazın son günü resmî tatil nedeniyle uzadı. Yine de dilekçenizi tatilden önce, en geç ${day} günü vermeniz daha güvenlidir.`,
    unlisted: 'Bu yılın dinî bayram günleri listede yok. Bir bayram gerçek son günü ileri atabilir, öne çekemez.',
    lapsed: 'Bu ceza zamanaşımına uğramış',
    lapsedIfUnserved: 'Hiç tebliğ edilmediyse bu ceza zamanaşımına uğramış',
    lapsedHelp: (last) =>
      `En geç ${last} tarihinde, yani ihlali izleyen yılın sonuna kadar tebliğ edilmeliydi. Bu bir itiraz gerekçesidir; ceza kendiliğinden silinmeyebileceği için süresinde başvurun.`,
    seat: 'İşlemi yapan birimin bulunduğu yere bakan mahkeme.',
    suitEnds: (day) =>
      `60 günlük dava süresi ${day} tarihinde biter. Görevli mahkeme tartışmalı olduğundan 15 gün içinde başvurun.`,
    onlySuitLeft: 'Güvenli olan 15 gün geçti. Artık yalnızca bu mahkemenin 60 günü geçerli; beklemeyin.',
    probation:
      'Sürücü o tarihte aday sürücüydü ve bu ihlal aday ehliyetin iptalini gerektirir. İptale de itiraz edecekseniz bunu itiraz konuları arasında işaretleyin; mahkeme değişir.',
    differs: 'Tutar kanundakinden farklı',
    lawAmount: (amount, day, nth) => `${day} için tarifedeki tutar ${amount}${nth > 1 ? ` (${nth}. ihlal)` : ''}.`,
    looksDiscounted: 'İndirimli tutarı girmiş olabilirsiniz. Tam tutarı girin.',
    looksLike: (nth) => `Girdiğiniz tutar ${nth}. ihlalin tutarıdır; bu sürede kaç ihlaliniz olduğunu kontrol edin.`,
    itWas: (nth) => `Evet, ${nth}. ihlaldi`,
    adopt: 'Kanundaki tutarı kullan',
    tooHigh: 'Yanlış tutar bir itiraz gerekçesidir.',
    milder: (amount, day) =>
      `Bu cezanın tutarı ${day} tarihinde ${amount} oldu. Kesinleşmemiş cezada lehe olan kanun uygulanır.`,
    notInForce: 'Bu madde kodu ihlal tarihinde kullanılmıyordu. Kodu ve tarihi kontrol edin.',
    collectedApart:
      'Bu ceza gecikirse 6183 sayılı Kanuna göre tahsil edilir. Uygulama faiz eklemez; toplamı vergi dairesine sorun.',
    late: 'Hâlâ yapabilecekleriniz',
    lateItems: {
      forceMajeure:
        'Mücbir sebep yüzünden başvuramadıysanız, sebep kalktıktan sonra 7 gün içinde belgesiyle başvurun. Bu başvuru cezanın kesinleşmesini önlemez; ancak hâkim tahsilini durdurabilir.',
      defective: 'Tebligat usulsüzse süre, cezayı öğrendiğiniz günden başlar. Bunu dilekçede belirtin.',
      recess:
        'Süre adli tatile (20 Temmuz–31 Ağustos) denk geldi. Bunun süreyi uzatıp uzatmadığı tartışmalıdır; başvurunuz yine de kabul edilebilir.',
      discount: (day) => `${day} tarihine kadar hâlâ %25 indirimle ödeyebilirsiniz.`,
      order: 'Vergi dairesinden ödeme emri gelirse ona karşı ayrıca 15 gün içinde idare mahkemesinde dava açılabilir.',
      collection: (day) =>
        `Zamanaşımını durduran ya da kesen bir işlem olmazsa ceza ${day} tarihinden sonra tahsil edilemez.`,
    },
  },
);

/** What is paid within the period, with the names of that amount and of its last day. */
export function paymentFigures(
  assessment: Assessment | undefined,
  language: Language,
): { dayLabel: string; amountLabel: string; amount: string | undefined } {
  const t = appealStrings[language];
  const inFull = assessment?.offence?.noDiscount;
  const full = assessment?.amount ?? undefined;
  return {
    dayLabel: inFull ? t.payLastDay : t.discountLastDay,
    amountLabel: inFull ? t.fullAmount : t.discountedAmount,
    amount: full && formatMoney(inFull ? full : discounted(full), language),
  };
}
