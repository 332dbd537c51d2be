import type { FineDetails } from '@/types/fine';
import type { LateService } from '@/types/scan';
import { editFine } from './fines';
import { addFine } from './petitions';
import { store } from './store';

/** Adds the new fines and gives the saved ones their notices: all of it, or none. */
export function addFines(
  fines: readonly { id: string; details: FineDetails }[],
  services: readonly LateService[] = [],
): Promise<void> {
  return store.commit(async (transaction) => {
    for (const { id, details } of fines) await addFine(transaction, id, details);
    for (const { fine, details } of services) await editFine(transaction, fine, details);
  });
}
