import type { FineDetails } from '@/types/fine';
import { addFine } from './petitions';
import { store } from './store';

/** Adds all of the fines, or none. */
export function addFines(fines: readonly { id: string; details: FineDetails }[]): Promise<void> {
  return store.commit(async (transaction) => {
    for (const { id, details } of fines) await addFine(transaction, id, details);
  });
}
