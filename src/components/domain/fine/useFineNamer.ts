import { useRecords } from '@/components/hooks/useRecords';
import { useLanguage } from '@/components/ui/locale/useStrings';
import { wordingOf } from '@/libs/content/offenceWording';
import { driverStrings } from '@/libs/i18n/driver/drivers';
import { fineStrings } from '@/libs/i18n/fine/fine';
import type { Fine } from '@/types/fine';
import type { Vehicle } from '@/types/vehicle';

interface FineName {
  /** What it is, and for which plate. */
  title: string;
  /** Whose it is; `undefined` for the user's own. */
  driver: string | undefined;
  vehicle: Vehicle | undefined;
}

export function useFineNamer(): (fine: Fine) => FineName {
  const language = useLanguage();
  const vehicles = useRecords('vehicles');
  const drivers = useRecords('drivers');
  return ({ offenceKey, vehicleId, driverId }) => {
    const vehicle = vehicles.find(({ id }) => id === vehicleId);
    const driver = drivers.find(({ id }) => id === driverId);
    const offence = offenceKey ? wordingOf(offenceKey).title[language] : fineStrings[language].fine;
    return {
      title: vehicle ? `${offence} · ${vehicle.plate}` : offence,
      driver: driverId ? (driver?.name ?? driverStrings[language].removed) : undefined,
      vehicle,
    };
  };
}
