import Decimal from 'decimal.js';
import { windowOpens } from '@/libs/law/licence/repeats';
import type { Assessment } from '@/libs/law/notice/assessment';
import { coversCode, ladder } from '@/libs/law/tariff/tariff';
import type { Ground } from '@/types/ground';
import type { Day, Money } from '@/types/primitives';
import type { Quote, Tariff } from '@/types/tariff';
import { sortBy } from '@/utils/collections';
import type { LaterLaw } from './milderLaw';

/** What the fine's own data says of a ground. `supported` leaves no lawful explanation; `open` is neither for nor against. */
type Support = 'supported' | 'open' | 'contradicted';

const GROUPS = ['supported', 'own', 'general'] as const;

export interface OfferedGround {
  ground: Ground;
  support: Support;
  group: (typeof GROUPS)[number];
}

interface Circumstances {
  tariff: Tariff;
  laterLaw: LaterLaw | null;
  /** The day that the petition bears. */
  day: Day;
}

/** Another rung or variant of the code, the operator's own fine, or any of them several times over, as for each passenger. */
function mayBeLawful(amount: Money, { offence, day }: Quote, tariff: Tariff): boolean {
  return tariff.offences
    .filter(({ code }) => code === offence.code)
    .flatMap((variant) => ladder(tariff, variant, day))
    .flatMap(({ price, second }) => (second ? [price?.amount, second.amount] : [price?.amount]))
    .some((lawful) => !lawful || Decimal.mod(amount, lawful).isZero());
}

function supportOf({ check }: Ground, assessment: Assessment, { tariff, laterLaw, day }: Circumstances): Support {
  const { dates, offenceDate, amount, quote, resolved, difference, lapsed, measures, usual } = assessment;
  switch (check) {
    case 'lapsed':
      // A notice that never reached the driver may still have been served, at the muhtar's or on the public list.
      if (lapsed) return dates ? 'supported' : 'open';
      return offenceDate ? 'contradicted' : 'open';
    case 'overcharged':
      if (!amount || !quote?.price) return 'open';
      if (!difference?.higher) return 'contradicted';
      return quote.price.evidence === 'calculated' || mayBeLawful(amount, quote, tariff) ? 'open' : 'supported';
    case 'missed':
      return dates && day <= dates.appeal.day ? 'contradicted' : 'open';
    case 'milder':
      return laterLaw?.milder ? 'supported' : laterLaw?.milder === false ? 'contradicted' : 'open';
    case 'repeat': {
      const asTariff = measures.every(({ kind, term }) => !!term && term === usual[kind]);
      return resolved?.charged?.occurrence === 1 && asTariff && !difference?.higher ? 'contradicted' : 'open';
    }
    default:
      return 'open';
  }
}

/** Whether the ground is for this article, day and court, and has something to name. */
function fits({ offences, from, court, check }: Ground, assessment: Assessment, { laterLaw }: Circumstances): boolean {
  const { offence, offenceDate, quote, administrative } = assessment;
  if (offences && !offences.some((scope) => coversCode(scope, offence?.code ?? ''))) return false;
  if (from && offenceDate && offenceDate < from) return false;
  if (court && (court === 'administrative') !== administrative) return false;
  if (check === 'milder') return !!laterLaw;
  if (check !== 'repeat') return true;
  if (!quote) return !!offence?.periods.some(({ repeat }) => repeat?.since);
  return windowOpens(quote.offence, quote.day) < (quote.period?.repeat?.since ?? '');
}

function offer(ground: Ground, assessment: Assessment, circumstances: Circumstances): OfferedGround & { rank: string } {
  const support = supportOf(ground, assessment, circumstances);
  // Its support changes as the speeds are typed into it, and it must not move away meanwhile.
  if (ground.check === 'milder' && circumstances.laterLaw?.bySpeed) return { ground, support, group: 'own', rank: '1' };
  const group = support === 'supported' ? support : ground.offences ? 'own' : 'general';
  const strength = support === 'contradicted' ? 2 : ground.weak ? 1 : 0;
  return { ground, support, group, rank: `${GROUPS.indexOf(group)}${strength}` };
}

/** The grounds for a fine: those that its data supports, then the article's own, then the general ones. */
export function offerGrounds(
  grounds: readonly Ground[],
  assessment: Assessment,
  circumstances: Circumstances,
): OfferedGround[] {
  const offered = grounds
    .filter((ground) => fits(ground, assessment, circumstances))
    .map((ground) => offer(ground, assessment, circumstances));
  return sortBy(offered, ({ rank }) => rank);
}

/** The first two grounds that cannot both be true. */
export function conflictAmong(grounds: readonly Ground[]): [Ground, Ground] | undefined {
  for (const one of grounds) {
    const other = grounds.find(
      ({ id, stance }) => one.excludes?.includes(id) || (one.stance === 'absent' && stance === 'present'),
    );
    if (other) return [one, other];
  }
  return undefined;
}
