import { licenceRules } from '@/libs/content/licenceRules';
import { returnRules } from '@/libs/content/sequelRules';
import { returnsOf, type Return } from '@/libs/law/licence/returns';
import type { Driver } from '@/types/driver';
import type { Fine, ResolvedFine } from '@/types/fine';
import type { Day } from '@/types/primitives';
import { remember, rememberLast } from '@/utils/remember';
import { resolveHousehold } from './resolvedFines';

const byDriver = new WeakMap<readonly ResolvedFine[], typeof returnsOf>();

/** Every withdrawal and ban in the household. A save works out only its own driver's again. */
export const householdReturns = rememberLast(
  (fines: readonly Fine[], drivers: readonly Driver[], ownLicence: Day | null): Return[] =>
    [...resolveHousehold(fines).byDriver].flatMap(([driverId, own]) => {
      const licenceDate = driverId ? (drivers.find(({ id }) => id === driverId)?.licenceDate ?? null) : ownLicence;
      return remember(byDriver, own, () => rememberLast(returnsOf))(own, licenceDate, returnRules, licenceRules);
    }),
);
