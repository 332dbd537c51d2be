import type { Day } from '@/types/primitives';
import type { Offence, Tariff } from '@/types/tariff';
import { periodOn } from './tariff';

/** Whether a year's amounts all come from its revaluation rate, are partly published, or cannot be given. */
export function yearBasis(tariff: Tariff, year: number): 'calculated' | 'published' | 'no-rate' {
  const isPublished = ({ periods }: Offence): boolean =>
    periods.some(({ tiers }) => tiers.some(({ evidence }) => evidence?.[year]));
  if (tariff.official[year] || tariff.offences.some(isPublished)) return 'published';
  return tariff.revaluation[year] ? 'calculated' : 'no-rate';
}

/** The offences that share this one's code on the day, itself included. */
export function variantsOf(tariff: Tariff, offence: Offence, day: Day): Offence[] {
  return tariff.offences.filter((other) => other === offence || (other.code === offence.code && periodOn(other, day)));
}

/** The offences to use instead on a day when this one is not in force: what replaced it, or what it replaced. */
export function counterpartsOn(tariff: Tariff, offence: Offence, day: Day): Offence[] {
  return tariff.offences.filter(
    (other) =>
      (offence.replacedBy?.includes(other.key) || other.replacedBy?.includes(offence.key)) && periodOn(other, day),
  );
}
