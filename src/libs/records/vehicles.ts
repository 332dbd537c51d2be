import { MAX_LABEL } from '@/types/deadline';
import type { Vehicle } from '@/types/vehicle';
import { recordsOf, store } from './store';

export function vehicleById(id: string | null): Vehicle | undefined {
  return id ? store.shards('vehicles').get(id)?.[0] : undefined;
}

/** Writes the plate into the names of a vehicle's deadlines, so that they can be told apart once it is removed. */
export function nameDeadlinesAfter({ id, plate }: Vehicle): Promise<void> {
  return store.commit(async (transaction) => {
    for (const known of recordsOf(store.shards('deadlines')).filter(({ vehicleId }) => vehicleId === id)) {
      const deadline = await transaction.find('deadlines', known);
      if (!deadline || deadline.label.includes(plate)) continue;
      const label = deadline.label ? `${deadline.label} · ${plate}` : plate;
      if (label.length <= MAX_LABEL) await transaction.put('deadlines', { ...deadline, label });
    }
  });
}
