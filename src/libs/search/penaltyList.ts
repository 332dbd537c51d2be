import { wordingOf } from '@/libs/content/offenceWording';
import { tariff } from '@/libs/content/tariff';
import { withSanction, type SanctionFilter } from '@/libs/law/tariff/sanctionFilter';
import { periodOn } from '@/libs/law/tariff/tariff';
import type { Day } from '@/types/primitives';
import type { Offence } from '@/types/tariff';
import { searchOffences } from './offences';

export interface PenaltyFilters {
  subject?: string;
  sanction?: SanctionFilter;
}

/** What the guide lists: matches best first, or with no query all in force. `unknown` may have the sanction too. */
export function penaltyList(
  query: string,
  { subject, sanction }: PenaltyFilters,
  day: Day,
): { offences: Offence[]; unknown: number } {
  const found = query ? searchOffences(query, day) : tariff.offences.filter((offence) => periodOn(offence, day));
  const offences = subject ? found.filter(({ key }) => wordingOf(key).subjects.includes(subject)) : found;
  if (sanction === 'crime') return { offences: offences.filter(({ key }) => wordingOf(key).crime), unknown: 0 };
  return sanction ? withSanction(sanction, offences, day) : { offences, unknown: 0 };
}
