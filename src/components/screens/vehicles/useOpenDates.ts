import { useAgenda } from '@/components/domain/deadline/useAgenda';
import { useToday } from '@/components/ui/locale/useToday';
import { isVehicleDuty } from '@/libs/law/renewal/vehicleDates';
import type { AgendaItem } from '@/types/agenda';
import { groupBy } from '@/utils/collections';

/** The open deadlines by vehicle id, soonest first. They carry no plate, since they stand under it. */
export function useOpenDates(): Map<string | null, AgendaItem[]> {
  const today = useToday();
  // A fine's passed day is a chance gone, not a task: the fine's own page tells of it.
  const open = useAgenda().filter(
    ({ vehicleId, done, dueDate, kind }) =>
      vehicleId && !done && (dueDate >= today || isVehicleDuty(kind) || kind === 'saleNotice'),
  );
  return groupBy(
    open.map((item) => ({ ...item, plate: undefined })),
    ({ vehicleId }) => vehicleId,
  );
}
