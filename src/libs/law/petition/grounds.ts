import type { Assessment } from '@/libs/law/notice/assessment';
import { coversCode } from '@/libs/law/tariff/tariff';
import type { Fine } from '@/types/fine';
import type { Ground } from '@/types/ground';
import type { Day } from '@/types/primitives';
import { sortBy } from '@/utils/collections';

/** What the fine's own data says of a ground. `open` is neither for nor against. */
export type Support = 'supported' | 'open' | 'contradicted';

export interface OfferedGround {
  ground: Ground;
  support: Support;
}

interface Circumstances {
  otherFines: readonly Fine[];
  /** `false` while the service date is still to be typed, which is not the same as "never served". */
  serviceKnown: boolean;
  /** The day that the petition bears. */
  day: Day;
}

function supportOf(
  { check }: Ground,
  assessment: Assessment,
  { otherFines, serviceKnown, day }: Circumstances,
): Support {
  const { dates, offence, offenceDate, amount, quote, difference, lapsed } = assessment;
  switch (check) {
    case 'lapsed':
      if (lapsed) return serviceKnown ? 'supported' : 'open';
      return offenceDate ? 'contradicted' : 'open';
    case 'overcharged':
      // The amount of a repeat, or of the operator's own fine, may be right for a reason that the app cannot see.
      if (difference?.higher)
        return difference.otherOccurrence || amount === quote?.second?.amount ? 'open' : 'supported';
      return amount && quote?.price ? 'contradicted' : 'open';
    case 'missed':
      return dates && day <= dates.appeal.day ? 'contradicted' : 'open';
    case 'milder':
      return 'supported';
    case 'twice':
      return otherFines.some((fine) => fine.offenceKey === offence?.key && fine.offenceDate === offenceDate)
        ? 'supported'
        : 'open';
    default:
      return 'open';
  }
}

function rankOf({ ground, support }: OfferedGround): number {
  if (support !== 'open') return support === 'supported' ? 0 : 5;
  return (ground.offences ? 1 : 3) + (ground.weak ? 1 : 0);
}

/** The grounds for a fine: those that its data supports, then the article's own, then the general ones. */
export function offerGrounds(
  grounds: readonly Ground[],
  assessment: Assessment,
  circumstances: Circumstances,
): OfferedGround[] {
  const code = assessment.offence?.code ?? '';
  const offered = grounds
    .filter(({ offences }) => offences?.some((scope) => coversCode(scope, code)) ?? true)
    // Without a milder law there is nothing for that ground to name.
    .filter(({ check }) => check !== 'milder' || assessment.milder)
    .map((ground) => ({ ground, support: supportOf(ground, assessment, circumstances) }));
  return sortBy(offered, rankOf);
}

/** Whether one ground says that the driver was there, and another that they were not. */
export function groundsConflict(grounds: readonly Ground[]): boolean {
  return grounds.some(({ stance }) => stance === 'absent') && grounds.some(({ stance }) => stance === 'present');
}
