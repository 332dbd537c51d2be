import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { navigationRef } from '@/components/navigation/go';
import { store } from '@/libs/records/store';
import { killAndRestart, renderApp } from '@test/renderApp';

const type = (testID: string, text: string) => act(async () => fireEvent.changeText(screen.getByTestId(testID), text));
const press = (testID: string, event?: object) => act(async () => fireEvent.press(screen.getByTestId(testID), event));

test('a form that the system kills in the middle reopens on what was typed, and saving ends its draft', async () => {
  await renderApp('/deadlines/new');
  await type('label-input', 'Şirket aracı');
  await type('due-input', '20.01.20');
  await killAndRestart('/deadlines/new');
  expect(screen.getByTestId('label-input').props.value).toBe('Şirket aracı');
  expect(screen.getByTestId('due-input').props.value).toBe('20.01.20');

  await type('due-input', '20.01.2027');
  await press('save');
  await killAndRestart('/deadlines/new');
  expect(screen.getByTestId('label-input').props.value).toBe('');
  expect(await store.load('deadlines')).toMatchObject([{ label: 'Şirket aracı', dueDate: '2027-01-20' }]);
});

test('where the draft cannot be written, Back asks first', async () => {
  await renderApp('/deadlines/new');
  jest.mocked(AsyncStorage.multiSet).mockRejectedValueOnce(new Error('full'));
  await type('label-input', 'x');
  await screen.findByTestId('not-saved');
  await press('back');
  expect(navigationRef.getCurrentRoute()?.name).toBe('DeadlineForm');
  await press('confirm');
  await waitFor(() => expect(navigationRef.getCurrentRoute()?.name).toBe('Home'));
});

test('a phone’s double tap is one tap', async () => {
  await renderApp('/tools/tachograph');
  for (const timestamp of [1000, 1150]) await press('crew', { nativeEvent: { pageX: 50, pageY: 300, timestamp } });
  expect(screen.getByTestId('crew')).toBeChecked();
});
