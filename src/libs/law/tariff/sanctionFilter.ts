import type { Day } from '@/types/primitives';
import type { Offence, Tier } from '@/types/tariff';
import { bansVehicle, periodOn } from './tariff';

export const SANCTION_FILTERS = ['ban', 'licence', 'cancelled', 'stopped', 'crime'] as const;
export type SanctionFilter = (typeof SANCTION_FILTERS)[number];
type LadderSanction = Exclude<SanctionFilter, 'crime'>;

/** `undefined` where the tariff does not say. */
const CARRIES: Record<LadderSanction, (tier: Tier) => boolean | undefined> = {
  ban: ({ vehicleBan }) => vehicleBan && bansVehicle({ vehicleBan }),
  licence: ({ licence }) => licence && licence !== 'none' && licence !== 'cancelled',
  cancelled: ({ licence }) => licence && licence === 'cancelled',
  stopped: ({ driverStopped }) => driverStopped,
};

/** The first occurrence that carries the sanction on the day, where any does. */
export function firstOccurrenceWith(sanction: LadderSanction, offence: Offence, day: Day): number | undefined {
  return periodOn(offence, day)?.tiers.find(CARRIES[sanction])?.from;
}

/** The offences that carry a sanction on any rung of the ladder, and how many more might, for all the tariff says. */
export function withSanction(
  sanction: LadderSanction,
  offences: readonly Offence[],
  day: Day,
): { offences: Offence[]; unknown: number } {
  const carrying: Offence[] = [];
  let unknown = 0;
  for (const offence of offences) {
    const answers = periodOn(offence, day)?.tiers.map(CARRIES[sanction]) ?? [];
    if (answers.includes(true)) carrying.push(offence);
    else if (answers.includes(undefined)) unknown++;
  }
  return { offences: carrying, unknown };
}
