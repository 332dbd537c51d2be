import { AppState } from 'react-native';
import { watchNetwork } from '@/libs/device/network';
import { syncAccount } from './account';
import { finishDeletion } from './eraseAccount';
import { lookForNewVersion } from './newVersion';
import { refreshStorePro } from './pro';

/** Each of these keeps the last known state where it fails. Without an account, nothing is sent to the server. */
function catchUp(): void {
  for (const job of [finishDeletion, refreshStorePro, syncAccount]) job().catch(() => undefined);
}

function comeBack(): void {
  catchUp();
  lookForNewVersion();
}

/** Finishes a waiting account deletion and refreshes PRO: now, and whenever the network or the app comes back. */
export function resumeOnlineWork(): void {
  let wasOnline = true;
  catchUp();
  watchNetwork((online) => {
    if (online && !wasOnline) comeBack();
    wasOnline = online;
  });
  AppState.addEventListener('change', (state) => state === 'active' && comeBack());
}
