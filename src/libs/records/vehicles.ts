import { MAX_LABEL, type Deadline } from '@/types/deadline';
import type { Vehicle } from '@/types/vehicle';
import { deleteRecord, type Reversible, type Undo } from './edits';
import { recordsOf, store } from './store';

export function vehicleById(id: string | null): Vehicle | undefined {
  return id ? store.shards('vehicles').get(id)?.[0] : undefined;
}

function nameDeadlinesAfter({ id, plate }: Vehicle): Reversible {
  const withPlate = ({ label }: Deadline): string => (label ? `${label} · ${plate}` : plate);
  return async (transaction) => {
    const renamed: Deadline[] = [];
    for (const known of recordsOf(store.shards('deadlines')).filter(({ vehicleId }) => vehicleId === id)) {
      const deadline = await transaction.find('deadlines', known);
      if (!deadline || deadline.label.includes(plate) || withPlate(deadline).length > MAX_LABEL) continue;
      await transaction.put('deadlines', { ...deadline, label: withPlate(deadline) });
      renamed.push(deadline);
    }
    return async (later) => {
      for (const before of renamed) {
        const deadline = await later.find('deadlines', before);
        if (deadline?.label === withPlate(before)) await later.put('deadlines', { ...deadline, label: before.label });
      }
    };
  };
}

/** Its deadlines stay, with the plate in their names, so that they can still be told apart. */
export function removeVehicle(vehicle: Vehicle): Promise<Undo> {
  return deleteRecord('vehicles', vehicle, nameDeadlinesAfter(vehicle));
}
