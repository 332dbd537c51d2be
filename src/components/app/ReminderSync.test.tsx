import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { shareAsync } from 'expo-sharing';
import { File } from 'expo-file-system';
import { AppState, Linking } from 'react-native';
import { navigationRef, openLink } from '@/components/navigation/go';
import { addDays } from '@/utils/day';
import { phone } from '@test/fakeNotifications';
import { deadline, fine, vehicle } from '@test/records';
import { killAndRestart, renderApp } from '@test/renderApp';

jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));

// As on a phone.
delete globalThis.crypto;

beforeEach(() => phone.reset());

async function addThreeDayReminder() {
  await renderApp('/deadlines/new?due=2027-01-20');
  fireEvent.press(screen.getByTestId('remind-7'));
  fireEvent.press(screen.getByTestId('remind-0'));
  fireEvent.press(screen.getByTestId('save'));
  await screen.findByTestId('deadline-row');
}

test('acceptance check 9: a deadline with a three-day reminder rings when that day comes', async () => {
  await addThreeDayReminder();
  await waitFor(() => expect(phone.pending.size).toBe(1));
  expect(phone.firedBy('2027-01-17T08:59:00+03:00')).toEqual([]);
  expect(phone.firedBy('2027-01-17T09:00:00+03:00')).toMatchObject([
    { content: { title: 'Vehicle inspection', body: '20.01.2027 · 3 days left', sound: true } },
  ]);
});

test('with the permission denied, the deadline is listed and a banner explains', async () => {
  phone.answer = 'denied';
  await addThreeDayReminder();
  await waitFor(() => expect(screen.getByTestId('permission-banner')).toHaveTextContent(/Notifications are off/));
  expect(phone.pending.size).toBe(0);
});

test('a new Android phone, which says "denied" before any question, is still asked', async () => {
  phone.status = 'denied';
  await addThreeDayReminder();
  await waitFor(() => expect(phone.pending.size).toBe(1));
});

test('a start sets again a reminder that is listed but lost its alarm', async () => {
  phone.status = 'granted';
  const saved = deadline();
  const identifier = `${saved.id}:${Date.parse('2027-01-17T09:00:00+03:00')}`;
  const content = { title: 'Vehicle inspection', body: '20.01.2027 · 3 days left' };
  phone.pending.set(identifier, { identifier, content, trigger: { date: Infinity } });
  await renderApp('/', { deadlines: [saved] });
  await waitFor(() => expect(phone.firedBy('2027-01-17T09:00:00+03:00')).toMatchObject([{ identifier }]));
});

test('the window holds the soonest reminders, and refills when a fine goes', async () => {
  phone.status = 'granted';
  const saved = fine();
  const deadlines = Array.from({ length: 80 }, (_, index) => deadline({ dueDate: addDays('2027-03-01', index) }));
  const ofFine = () => [...phone.pending.keys()].filter((id) => id.startsWith(saved.id)).length;
  await renderApp(`/fines/${saved.id}`, { fines: [saved], deadlines });
  await waitFor(() => expect([phone.pending.size, ofFine()]).toEqual([60, 10]));
  fireEvent.press(screen.getByTestId('delete'));
  await waitFor(() => expect([phone.pending.size, ofFine()]).toEqual([60, 0]));
});

test('acceptance check 12: deleting all data empties storage and cancels the reminders', async () => {
  phone.status = 'granted';
  await renderApp('/', { fines: [fine()], deadlines: [deadline()] });
  await waitFor(() => expect(phone.pending.size).toBe(11));
  await act(async () => openLink('/settings'));
  fireEvent.press(await screen.findByTestId('delete-all'));
  fireEvent.press(screen.getByTestId('confirm'));
  await screen.findByTestId('notice-accept');
  expect(phone.pending.size).toBe(0);
  expect(await AsyncStorage.getAllKeys()).toEqual([]);
});

test('a blocked channel is explained, and the banner goes once it is switched on', async () => {
  Object.assign(phone, { status: 'granted', channelBlocked: true });
  jest.mocked(AppState.addEventListener).mockClear();
  await renderApp('/deadlines', { deadlines: [deadline()] });
  await waitFor(() => expect(screen.getByTestId('permission-banner')).toHaveTextContent(/category is off/));
  await act(async () => fireEvent.press(screen.getByTestId('permission-action')));
  expect(Linking.openSettings).toHaveBeenCalled();
  expect(phone.pending.size).toBe(1);

  phone.channelBlocked = false;
  await act(async () =>
    jest.mocked(AppState.addEventListener).mock.calls.forEach(([, listener]) => listener('active')),
  );
  await waitFor(() => expect(screen.queryByTestId('permission-banner')).toBeNull());
});

test('a phone that was off on the morning of a last day still rings that day', async () => {
  phone.status = 'granted';
  await renderApp('/', { deadlines: [deadline({ remindDaysBefore: [0] })] });
  await waitFor(() => expect(phone.firedBy('2027-01-20T17:00:00+03:00')).toHaveLength(2));
  expect(phone.firedBy('2027-01-20T12:00:00+03:00')).toHaveLength(1);
});

test('a policy’s reminders say that it may end at noon, and ring before that', async () => {
  phone.status = 'granted';
  await renderApp('/', { deadlines: [deadline({ type: 'trafficInsurance', remindDaysBefore: [0] })] });
  const ring = { content: { body: expect.stringContaining('Cover may end at noon') } };
  await waitFor(() => expect(phone.firedBy('2027-01-20T11:00:00+03:00')).toMatchObject([ring, ring]));
});

test('a tick or a deletion cancels a deadline’s reminders, and Undo sets them again', async () => {
  phone.status = 'granted';
  const saved = deadline({ type: 'fine' });
  const pending = (count: number) => waitFor(() => expect(phone.pending.size).toBe(count));
  await renderApp('/deadlines', { deadlines: [saved] });
  await pending(1);
  fireEvent.press(await screen.findByTestId('deadline-done'));
  await pending(0);
  fireEvent.press(await screen.findByTestId('undo'));
  await pending(1);
  await act(async () => openLink(`/deadlines/new?id=${saved.id}`));
  fireEvent.press(await screen.findByTestId('delete'));
  await pending(0);
});

test('saving a vehicle asks for the permission and sets its reminders, and removing it cancels them', async () => {
  await renderApp('/vehicles/new?plate=34abc123');
  fireEvent.press(screen.getByTestId('save'));
  fireEvent.press(await screen.findByTestId('vehicle-row'));
  await waitFor(() =>
    expect(phone.firedBy('2027-01-25T09:00:00+03:00')).toMatchObject([
      { content: { title: 'Vehicle tax · 34 ABC 123', body: '01.02.2027 · 7 days left' } },
    ]),
  );
  fireEvent.press(await screen.findByTestId('delete'));
  await waitFor(() => expect(phone.pending.size).toBe(0));
});

describe('a tapped reminder', () => {
  const records = { fines: [fine()], deadlines: [deadline()], vehicles: [vehicle()] };
  const reminderOf = ({ id }) =>
    waitFor(() => {
      const request = [...phone.pending.values()].find(({ identifier }) => identifier.startsWith(id));
      expect(request).toBeDefined();
      return request;
    });
  beforeEach(async () => {
    phone.status = 'granted';
    await renderApp('/', records);
  });

  test('opens its record', async () => {
    for (const [name, [record]] of Object.entries({
      Fine: records.fines,
      DeadlineForm: records.deadlines,
      Vehicle: records.vehicles,
    })) {
      const reminder = await reminderOf(record);
      await act(async () => phone.tap(reminder));
      expect(navigationRef.getCurrentRoute()).toMatchObject({ name, params: { id: record.id } });
    }
  });

  test('opens it from a cold start too, above Home, and not again at the next start', async () => {
    const reminder = await reminderOf(records.fines[0]);
    await killAndRestart(null, () => phone.tap(reminder));
    await screen.findByTestId('fine');
    expect(navigationRef.getRootState().routes.map(({ name }) => name)).toEqual(['Tabs', 'Fine']);
    await killAndRestart(null);
    expect(navigationRef.getCurrentRoute()?.name).toBe('Home');
  });
});

test('a phone whose reminders ring can still hand one deadline, or all, to the share sheet', async () => {
  phone.status = 'granted';
  const shared = [];
  jest.mocked(shareAsync).mockImplementation(async (uri, { mimeType }) => {
    shared.push([mimeType, (await new File(uri).text()).match(/(?<=DTSTART;VALUE=DATE:)\d+/g)]);
  });
  await renderApp('/deadlines', { fines: [fine()] });
  for (const choice of ['export-one', 'export-all']) {
    fireEvent.press(screen.getByTestId('export-calendar'));
    fireEvent.press((await screen.findAllByTestId(choice))[0]);
    await waitFor(() => expect(screen.queryByTestId('export-all')).toBeNull(), { timeout: 30_000 });
  }
  expect(shared).toEqual([
    ['text/calendar', ['20270119']],
    ['text/calendar', ['20270119', '20270204']],
  ]);
});
