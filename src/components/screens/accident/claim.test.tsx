import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { store } from '@/libs/records/store';
import { phone } from '@test/fakeNotifications';
import { killAndRestart, renderApp } from '@test/renderApp';

beforeEach(() => phone.reset());

test('the flow outlives a kill, and the saved accident rings before the insurer must be told', async () => {
  await renderApp('/after-accident');
  fireEvent.press(screen.getByTestId('step-dates'));
  fireEvent.changeText(await screen.findByTestId('date-input'), '04012027');
  await waitFor(async () => expect(await store.load('drafts')).toMatchObject([{ values: { date: '04.01.2027' } }]));

  await killAndRestart('/after-accident');
  fireEvent.press(screen.getByTestId('save'));
  await screen.findByTestId('saved-accident');
  const rung = (by) => phone.firedBy(by).filter(({ content }) => content.title.startsWith('Tell your traffic insurer'));
  await waitFor(() =>
    expect(rung('2027-01-11T09:00:00+03:00')).toMatchObject([{ content: { body: '14.01.2027 · 3 days left' } }]),
  );
  expect(rung('2027-01-11T08:59:00+03:00')).toEqual([]);
});
