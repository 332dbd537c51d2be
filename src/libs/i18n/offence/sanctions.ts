import { defineStrings, plural } from '@/libs/i18n/strings';
import type { Language } from '@/types/primitives';
import type { LicenceSanction, Price, Quote, VehicleBan } from '@/types/tariff';
import { formatLira } from '@/utils/money';

type Unit = 'd' | 'm' | 'y';

export const sanctionStrings = defineStrings(
  {
    term: (count: number, unit: Unit) => plural(count, { d: 'day', m: 'month', y: 'year' }[unit]),
    licence: {
      none: 'Licence not taken',
      cancelled: 'Licence cancelled',
      'until-renewed': 'Licence held until renewed',
    },
    licenceFor: (term: string) => `Licence taken ${term}`,
    ban: {
      none: 'No vehicle ban',
      'until-fixed': 'Vehicle banned until fixed',
      'may-be-towed': 'May be towed',
      confiscated: 'Vehicle confiscated',
      '60d-if-owner': 'Vehicle banned 60 days if the driver owns it',
    },
    banFor: (term: string) => `Vehicle banned ${term}`,
    driverStopped: 'Driver may not drive on',
    crime: 'May be a crime',
    harsherOnRepeat: 'Harsher if repeated',
    points: (points: number) => plural(points, 'point'),
    pointsUnknown: 'Points unknown',
    calculated: 'Calculated',
    calculatedHelp: (year: number) =>
      `The ${year} amount is calculated from the revaluation rate, not read in an official guide.`,
    noAmount: {
      'no-fine': 'No fine of its own',
      'not-in-force': 'Not in force on this date',
      'before-tariff': 'No amounts before 2025',
      'no-rate': 'No amount for this year yet',
      'past-ladder': 'The law names no amount',
      'amount-unknown': 'Amount unknown',
    },
    triedInCourt: 'Crime: tried in court',
    finedUnder: (codes: string[]) => `Fined under ${codes.join(' or ')}`,
    lastKnown: (amount: string, year: number) => `Last known: ${amount} (${year})`,
    occurrence: (nth: number) => `Offence no. ${nth}`,
    offence: 'Offence',
    pickOffence: 'Choose an offence',
    searchOffence: 'Code or words, such as 47/1-b',
    logThis: 'Log this',
    addToFines: 'Add to my fines',
  },
  {
    term: (count, unit) => `${count} ${{ d: 'gün', m: 'ay', y: 'yıl' }[unit]}`,
    licence: {
      none: 'Ehliyet geri alınmaz',
      cancelled: 'Ehliyet iptali',
      'until-renewed': 'Ehliyet yenilenene dek geri alınır',
    },
    licenceFor: (term) => `Ehliyet ${term} geri alınır`,
    ban: {
      none: 'Trafikten men yok',
      'until-fixed': 'Giderilene dek trafikten men',
      'may-be-towed': 'Araç çekilebilir',
      confiscated: 'Araca el konulur',
      '60d-if-owner': 'Sürücü araç sahibiyse 60 gün men',
    },
    banFor: (term) => `${term} trafikten men`,
    driverStopped: 'Araç kullanmaktan men',
    crime: 'Suç oluşturabilir',
    harsherOnRepeat: 'Tekrarında ağırlaşır',
    points: (points) => `${points} puan`,
    pointsUnknown: 'Puan bilinmiyor',
    calculated: 'Hesaplanan',
    calculatedHelp: (year) => `${year} tutarı yeniden değerleme oranından hesaplandı; resmî bir rehberden okunmadı.`,
    noAmount: {
      'no-fine': 'Ayrı para cezası yok',
      'not-in-force': 'Bu tarihte yürürlükte değil',
      'before-tariff': '2025 öncesi tutar yok',
      'no-rate': 'Bu yılın tutarı henüz yok',
      'past-ladder': 'Kanunda tutar yazmıyor',
      'amount-unknown': 'Tutar bilinmiyor',
    },
    triedInCourt: 'Suç: cezayı mahkeme verir',
    finedUnder: (codes) => `Cezası ${codes.join(' veya ')} koduyla`,
    lastKnown: (amount, year) => `Bilinen son tutar: ${amount} (${year})`,
    occurrence: (nth) => `${nth}. ihlal`,
    offence: 'İhlal',
    pickOffence: 'İhlal seçin',
    searchOffence: 'Madde ya da konu; örneğin 47/1-b',
    logThis: 'İşlem kaydet',
    addToFines: 'Cezalarıma ekle',
  },
);

export const describeTerm = (sanction: string, language: Language): string =>
  sanctionStrings[language].term(parseInt(sanction, 10), sanction.slice(-1) as Unit);

export function describeLicence(licence: LicenceSanction, language: Language): string {
  const t = sanctionStrings[language];
  return (t.licence as Partial<Record<string, string>>)[licence] ?? t.licenceFor(describeTerm(licence, language));
}

export function describeVehicleBan(ban: VehicleBan, language: Language): string {
  const t = sanctionStrings[language];
  return (t.ban as Partial<Record<string, string>>)[ban] ?? t.banFor(describeTerm(ban, language));
}

export function describePrice({ amount }: Price, language: Language): string {
  return formatLira(amount, language);
}

/** The quote's amount, or why it has none. */
export function describeAmount({ offence, price, status }: Quote, language: Language): string {
  if (price) return describePrice(price, language);
  const t = sanctionStrings[language];
  if (status === 'no-fine' && offence.kind === 'no-fine') return t.triedInCourt;
  if (status === 'no-fine' && offence.finedUnder) return t.finedUnder(offence.finedUnder);
  return t.noAmount[status === 'priced' ? 'amount-unknown' : status];
}

/** The occurrences that a quote's rung covers: `2`, `1–3` or `4+`. */
export function describeRung({ tier, occurrence }: Quote): string {
  const { from, to } = tier ?? { from: occurrence, to: occurrence };
  if (to === undefined) return `${from}+`;
  return to === from ? `${from}` : `${from}–${to}`;
}
