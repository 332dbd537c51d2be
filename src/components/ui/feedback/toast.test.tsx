import { act, render, screen } from '@testing-library/react-native';
import { Text } from 'react-native';
import FlashMessage from 'react-native-flash-message';
import { LONG, showError, showToast } from './toast';

const Words = ({ message }) => <Text>{message.text}</Text>;

afterEach(() => jest.useRealTimers());

test('an error that comes as the last toast runs out stays for its own time', () => {
  jest.useFakeTimers();
  render(<FlashMessage animated={false} MessageComponent={Words} />);
  act(() => showToast('Saved'));
  // Nothing is drawn until `act` ends, as on a busy phone.
  act(() => {
    showError('Failed');
    jest.advanceTimersByTime(2500);
  });
  act(() => jest.advanceTimersByTime(LONG - 1));
  expect(screen.queryByText('Failed')).not.toBeNull();
  act(() => jest.advanceTimersByTime(1));
  expect(screen.queryByText('Failed')).toBeNull();
});
