import { describeLicence, describeVehicleBan } from '@/libs/i18n/offence/sanctions';
import { defineStrings } from '@/libs/i18n/strings';
import { sanctionsAmong } from '@/libs/law/stop/charges';
import { bansVehicle } from '@/libs/law/tariff/tariff';
import type { Language } from '@/types/primitives';
import type { Measure } from '@/types/shift';
import type { Quote } from '@/types/tariff';

export const measureStrings = defineStrings<Record<Measure, string>>(
  { vehicles: 'Vehicle checked', licences: 'Licence withdrawn', banned: 'Vehicle banned', towed: 'Vehicle towed' },
  {
    vehicles: 'Araç kontrol edildi',
    licences: 'Ehliyet geri alındı',
    banned: 'Araç trafikten men edildi',
    towed: 'Araç çekildi',
  },
);

/** What was done about the licence and the vehicle, in the tariff's terms where it has any. Empty for nothing. */
export function describeMeasures(
  quotes: readonly Quote[],
  measures: readonly Measure[],
  language: Language,
): Record<'licence' | 'vehicle', string> {
  const words = (measure: Measure, terms: string[] = []): string[] => {
    if (!measures.includes(measure)) return [];
    return terms.length ? terms : [measureStrings[language][measure]];
  };
  const licences = sanctionsAmong(quotes, 'licence').map((licence) => describeLicence(licence, language));
  const bans = sanctionsAmong(quotes.filter(bansVehicle), 'vehicleBan').map((ban) => describeVehicleBan(ban, language));
  return {
    licence: words('licences', licences).join(', '),
    vehicle: [...words('banned', bans), ...words('towed')].join(', '),
  };
}
