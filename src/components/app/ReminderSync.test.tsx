import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { openLink } from '@/components/navigation/go';
import { addDays } from '@/utils/day';
import { phone } from '@test/fakeNotifications';
import { deadline, fine } from '@test/records';
import { renderApp } from '@test/renderApp';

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
  await waitFor(() => expect([phone.pending.size, ofFine()]).toEqual([60, 8]));
  fireEvent.press(screen.getByTestId('delete'));
  await waitFor(() => expect([phone.pending.size, ofFine()]).toEqual([60, 0]));
});

test('acceptance check 12: deleting all data empties storage and cancels the reminders', async () => {
  phone.status = 'granted';
  await renderApp('/', { fines: [fine()], deadlines: [deadline()] });
  await waitFor(() => expect(phone.pending.size).toBe(9));
  await act(async () => openLink('/settings'));
  fireEvent.press(await screen.findByTestId('delete-all'));
  fireEvent.press(screen.getByTestId('confirm'));
  await screen.findByTestId('notice-accept');
  expect(phone.pending.size).toBe(0);
  expect(await AsyncStorage.getAllKeys()).toEqual([]);
});

test('a day picked at 01:30 on the phone’s clock is stored as that day', async () => {
  await renderApp('/deadlines/new', { now: '2027-01-06T01:30:00+03:00' });
  fireEvent.press(screen.getByLabelText('Calendar: Due date'));
  act(() => screen.UNSAFE_getByType('DatePicker' as never).props.onConfirm(new Date(2027, 0, 6, 1, 30)));
  fireEvent.press(screen.getByTestId('save'));
  await screen.findByTestId('deadline-row');
  const key = (await AsyncStorage.getAllKeys()).find((name) => name.startsWith('deadlines/'))!;
  expect(await AsyncStorage.getItem(key)).toContain('"dueDate":"2027-01-06"');
});
