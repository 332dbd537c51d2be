import { lookForNewVersion } from './newVersion';

jest.mock('expo-updates', () => ({
  __esModule: true,
  isEnabled: true,
  checkForUpdateAsync: jest.fn(),
  fetchUpdateAsync: jest.fn(),
}));
const updates = jest.requireMock('expo-updates');
const HOUR = 3_600_000;

jest.useFakeTimers();
beforeEach(() => {
  jest.resetAllMocks();
  updates.isEnabled = true;
  jest.advanceTimersByTime(HOUR);
});

/** How many checks and downloads there have been, after one more look. */
async function look(afterMs = 0) {
  jest.advanceTimersByTime(afterMs);
  lookForNewVersion();
  await jest.advanceTimersByTimeAsync(0);
  return [updates.checkForUpdateAsync.mock.calls.length, updates.fetchUpdateAsync.mock.calls.length];
}

test.each([
  [{ isAvailable: true, isRollBackToEmbedded: false }, 1],
  [{ isAvailable: false, isRollBackToEmbedded: true }, 1],
  [{ isAvailable: false, isRollBackToEmbedded: false }, 0],
])('the answer %j leads to %i downloads', async (answer, downloads) => {
  updates.checkForUpdateAsync.mockResolvedValue(answer);
  expect(await look()).toEqual([1, downloads]);
});

test('it asks at most once an hour', async () => {
  updates.checkForUpdateAsync.mockResolvedValue({});
  expect([await look(), await look(HOUR - 1), await look(1)].map(([checks]) => checks)).toEqual([1, 1, 2]);
});

test('a download that fails is tried again at the next chance', async () => {
  updates.checkForUpdateAsync.mockResolvedValue({ isAvailable: true });
  updates.fetchUpdateAsync.mockRejectedValueOnce(new Error('cut'));
  expect([await look(), await look(), await look()].map(([, downloads]) => downloads)).toEqual([1, 2, 2]);
});

test('with updates off it asks nobody', async () => {
  updates.isEnabled = false;
  expect(await look()).toEqual([0, 0]);
});
