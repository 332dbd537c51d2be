import isEqual from 'fast-deep-equal';
import { tariff } from '@/libs/content/tariff';
import { resolveFines } from '@/libs/law/licence/resolve';
import type { Fine, ResolvedFine } from '@/types/fine';
import { groupBy } from '@/utils/collections';
import { rememberLast } from '@/utils/remember';

export interface ResolvedHousehold {
  all: readonly ResolvedFine[];
  /** Each driver's, oldest first. */
  byDriver: ReadonlyMap<Fine['driverId'], readonly ResolvedFine[]>;
}

let last = new Map<Fine['driverId'], { stored: Fine[]; resolved: ResolvedFine[] }>();

/** Every saved fine, resolved. All screens share the result, and a save resolves only its own driver's fines again. */
export const resolveHousehold = rememberLast((fines: readonly Fine[]): ResolvedHousehold => {
  last = new Map(
    Array.from(
      groupBy(fines, ({ driverId }) => driverId),
      ([driverId, stored]) => {
        const known = last.get(driverId);
        const resolved = known && isEqual(known.stored, stored) ? known.resolved : resolveFines(stored, tariff);
        return [driverId, { stored, resolved }];
      },
    ),
  );
  const byDriver = new Map(Array.from(last, ([driverId, { resolved }]) => [driverId, resolved]));
  return { all: ([] as ResolvedFine[]).concat(...byDriver.values()), byDriver };
});
