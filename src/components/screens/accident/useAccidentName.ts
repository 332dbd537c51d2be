import { useRecords } from '@/components/hooks/useRecords';
import { useStrings } from '@/components/ui/locale/useStrings';
import { claimDeadlineStrings } from '@/libs/i18n/deadline/claimDeadlines';
import type { Accident } from '@/types/claim';
import { formatDay } from '@/utils/day';

export function usePlate({ vehicleId }: Accident): string | undefined {
  return useRecords('vehicles').find(({ id }) => id === vehicleId)?.plate;
}

/** Its day, and its vehicle's plate kept on one line. */
export function useAccidentName(accident: Accident): string {
  const { accidentOf } = useStrings(claimDeadlineStrings);
  return [accidentOf(formatDay(accident.date)), usePlate(accident)?.replace(/ /g, '\u00a0')]
    .filter(Boolean)
    .join(' · ');
}
