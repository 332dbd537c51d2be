import { useRecords, useSetting } from '@/components/hooks/useRecords';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { holidays } from '@/libs/content/holidays';
import { licenceRules } from '@/libs/content/licenceRules';
import { driverStrings } from '@/libs/i18n/driver/drivers';
import type { Return } from '@/libs/law/licence/returns';
import { standingOf, type Standing } from '@/libs/law/licence/standing';
import { debtOf, type Debt } from '@/libs/law/notice/debt';
import { resolveHousehold, type ResolvedHousehold } from '@/libs/records/resolvedFines';
import { householdReturns } from '@/libs/records/returns';
import type { ResolvedFine } from '@/types/fine';
import type { Day } from '@/types/primitives';
import { sortBy } from '@/utils/collections';
import { remember, rememberLast } from '@/utils/remember';

export function useFines(): ResolvedHousehold {
  return resolveHousehold(useRecords('fines'));
}

export function useReturns(): Return[] {
  return householdReturns(useRecords('fines'), useRecords('drivers'), useSetting('licenceDate'));
}

const debtOn = rememberLast(debtOf);

export function useDebt(fines: readonly ResolvedFine[]): Debt {
  return debtOn(fines, holidays, useToday());
}

/** `id` is `null` for the user, who has a `name` only beside other drivers. */
export interface DriverStanding extends Standing {
  id: string | null;
  name: string | null;
  licenceDate: Day | null;
  fines: readonly ResolvedFine[];
}

const NO_FINES: readonly ResolvedFine[] = [];
const standings = new WeakMap<readonly ResolvedFine[], typeof standingOf>();

/** The user first, then the other drivers by name. */
export function useStandings(): [DriverStanding, ...DriverStanding[]] {
  const { me } = useStrings(driverStrings);
  const { byDriver } = useFines();
  const drivers = useRecords('drivers');
  const licenceDate = useSetting('licenceDate');
  const today = useToday();
  const stand = (driver: Pick<DriverStanding, 'id' | 'name' | 'licenceDate'>): DriverStanding => {
    const fines = byDriver.get(driver.id) ?? NO_FINES;
    const workOut = remember(standings, fines, () => rememberLast(standingOf));
    return { ...driver, fines, ...workOut(driver.licenceDate, fines, licenceRules, today) };
  };
  return [
    stand({ id: null, name: drivers.length ? me : null, licenceDate }),
    ...sortBy(drivers, ({ name }) => name).map(stand),
  ];
}

/** Stands for the user in a link's `driver`. */
export const ME = 'me';

export function driverQuery({ id }: DriverStanding): { driver: string } {
  return { driver: id ?? ME };
}
