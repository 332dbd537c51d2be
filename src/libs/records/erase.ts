import { cancelReminders } from '@/libs/device/reminders';
import { clearStash } from '@/libs/device/stash';
import { clearTemporaryFiles } from '@/libs/device/temporaryFiles';
import { giveUp } from './autosave';
import { store } from './store';

/** Removes everything that the app keeps on the device. Reminders go first: should the wipe fail, the next start refills them. */
export async function eraseLocalData(): Promise<void> {
  await cancelReminders();
  clearTemporaryFiles();
  giveUp();
  clearStash();
  await store.wipe();
}
