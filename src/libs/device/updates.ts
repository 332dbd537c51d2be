import { checkForUpdateAsync, fetchUpdateAsync, isEnabled } from 'expo-updates';

/** Downloads a new version or a rollback, where there is one, for the next launch. */
export async function downloadNewVersion(): Promise<void> {
  if (!isEnabled) return;
  const { isAvailable, isRollBackToEmbedded } = await checkForUpdateAsync();
  if (isAvailable || isRollBackToEmbedded) await fetchUpdateAsync();
}

/**
 * Calls back, with the way to start it, when a new version waits for a reload. Returns the way to stop.
 * Only a browser has it: a phone starts the new version by itself at its next launch.
 */
export const watchForReload: ((offer: (reload: () => void) => void) => () => void) | undefined = undefined;
