import type { Stamp, StampKind } from '@/types/sketch';

/** From the road up. No vehicle hides the impact mark, and the mark, as large as a pedestrian, hides none. */
const LEVELS = ['ground', 'standing', 'lifted', 'impact', 'pedestrian'] as const;
const ON_THE_GROUND: readonly StampKind[] = ['crossing', 'skid', 'arrow', 'arrow-left', 'arrow-right'];

/** The stamps as they are drawn and touched, the lowest first. The selected one is lifted over the vehicles. */
export function stacked(stamps: readonly Stamp[], selected?: Stamp): Stamp[] {
  const levelOf = (stamp: Stamp): (typeof LEVELS)[number] => {
    if (stamp.kind === 'impact' || stamp.kind === 'pedestrian') return stamp.kind;
    if (stamp === selected) return 'lifted';
    return ON_THE_GROUND.includes(stamp.kind) ? 'ground' : 'standing';
  };
  return LEVELS.flatMap((level) => stamps.filter((stamp) => levelOf(stamp) === level));
}
