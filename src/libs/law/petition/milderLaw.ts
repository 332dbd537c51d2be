import { assessSpeed, type SpeedInput } from '@/libs/law/calculators/speed';
import { entryOn, ruleOn } from '@/libs/law/calculators/tables';
import type { Assessment } from '@/libs/law/notice/assessment';
import type { SpeedTables } from '@/types/calculators';
import type { Day, Money } from '@/types/primitives';
import type { Tariff } from '@/types/tariff';

/** A law that changed after the offence (KK 5). */
export interface LaterLaw {
  from: Day;
  /** `null` until the speeds are given. */
  milder: boolean | null;
  /** Where it is milder: its fine, or `null` where it has none. */
  amount: Money | null;
  /** The answer turns on the limit and the measured speed. */
  bySpeed: boolean;
}

type Speeds = Pick<SpeedInput, 'limit' | 'measured' | 'area'>;

/** The tariff's own answer; or, where the speed bands have been redrawn since, the speed calculator's. */
export function laterLawOf(
  { milder, offence, offenceDate }: Assessment,
  speeds: Speeds | null,
  { tariff, speed }: { tariff: Tariff; speed: SpeedTables },
  today: Day,
): LaterLaw | null {
  if (milder) return { from: milder.from, milder: true, amount: milder.price.amount, bySpeed: false };
  const [then, now] = [offenceDate && entryOn(speed.fines, offenceDate), entryOn(speed.fines, today)];
  if (!offenceDate || !then || !now || then === now) return null;
  if (![...then.inside, ...then.outside].some((band) => band.offence === offence?.key)) return null;

  const law = { from: now.from, milder: null, amount: null, bySpeed: true };
  // With a posted limit, the vehicle and the road change nothing.
  const [vehicle] = ruleOn(speed.limits, offenceDate).vehicles;
  if (!speeds || !vehicle) return law;
  const result = assessSpeed(
    speed,
    tariff,
    { ...speeds, vehicle, road: 'twoWay', trailer: false, date: offenceDate },
    today,
  );
  const note = result?.notes.find((finding) => finding.kind === 'milderLaw');
  return { ...law, milder: !!note, amount: note?.later?.price?.amount ?? null };
}
