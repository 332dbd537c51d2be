import type { ReactNode } from 'react';
import { driverQuery, ME, useStandings, type DriverStanding } from '@/components/domain/fine/useFines';
import { useRecords } from '@/components/hooks/useRecords';
import { setParams } from '@/components/navigation/go';
import { Banner } from '@/components/ui/feedback/Banner';
import { Chips } from '@/components/ui/fields/Choice';
import { useStrings } from '@/components/ui/locale/useStrings';
import { findDriver } from '@/libs/forms/driverInput';
import { driverStrings } from '@/libs/i18n/driver/drivers';
import { commonStrings } from '@/libs/i18n/ui/common';

interface DriverChoice {
  standings: ReturnType<typeof useStandings>;
  /** `undefined` where the link names nobody. */
  chosen: DriverStanding | undefined;
  /** To pin under the header. There are none for someone who has added no driver. */
  chips: ReactNode;
}

/** The driver that a link names, by name or id, and the chips that change it. Choosing none means `everyone`, or the user. */
export function useDriverChips(wanted: string | undefined, { everyone }: { everyone: boolean }): DriverChoice {
  const t = useStrings(driverStrings);
  const { all } = useStrings(commonStrings);
  const standings = useStandings();
  const drivers = useRecords('drivers');
  const id = findDriver(drivers, wanted ?? '')?.id ?? (wanted === ME ? null : undefined);
  const chosen = standings.find((standing) => standing.id === id);
  const isUnknown = !!wanted && !chosen;
  const options = standings.map((standing) => ({ value: driverQuery(standing).driver, label: standing.name ?? t.me }));
  const chips = (drivers.length > 0 || isUnknown) && (
    <>
      <Chips
        scroll
        label={t.driver}
        options={everyone ? [{ value: '', label: all }, ...options] : options}
        value={chosen ? driverQuery(chosen).driver : everyone ? '' : ME}
        onChange={(driver) => setParams({ driver: driver || undefined })}
        testID="show-driver"
      />
      {isUnknown && <Banner tone="warning" text={t.unknown} testID="unknown-driver" />}
    </>
  );
  return { standings, chosen, chips };
}
