import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, render, screen, waitFor } from '@testing-library/react-native';
import { App } from '@/components/app/App';
import { navigationRef, openLink } from '@/components/navigation/go';
import { giveUp } from '@/libs/records/autosave';
import { store } from '@/libs/records/store';
import { storedEntries, type Seed } from '../scripts/pageStorage';

/** Starts the whole app on a phone that holds these records, and follows a link. */
export async function renderApp(
  link = '/',
  { now = '2027-01-06T10:00:00+03:00', ...seed }: Seed & { now?: string } = {},
) {
  jest.useFakeTimers({ now: Date.parse(now), advanceTimers: true });
  await AsyncStorage.clear();
  await AsyncStorage.multiSet(storedEntries(seed));
  await launch(link);
}

/** Ends the app with no warning, so that only what is on disk now is left, and starts it again, with or without a link. */
export async function killAndRestart(link: string | null, whileClosed?: () => void) {
  const onDisk = Object.entries(AsyncStorage.__INTERNAL_MOCK_STORAGE__);
  screen.unmount();
  giveUp();
  await store.wipe();
  await AsyncStorage.multiSet(onDisk);
  whileClosed?.();
  await launch(link);
}

async function launch(link: string | null) {
  render(<App />);
  await screen.findByTestId('home', { includeHiddenElements: true }, { timeout: 30_000 });
  await waitFor(() => expect(navigationRef.isReady()).toBe(true));
  if (link) await act(async () => openLink(link));
  await waitFor(() => expect(screen.queryByTestId(/^(loading|opening)$/)).toBeNull(), { timeout: 30_000 });
}
