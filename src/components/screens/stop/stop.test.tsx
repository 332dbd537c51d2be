import { act, fireEvent, screen } from '@testing-library/react-native';
import { renderApp } from '@test/renderApp';
import * as card from './LineCard';

test('typing the plate redraws no offence card, and a change of day does', async () => {
  const drawn = jest.spyOn(card, 'LineCard');
  await renderApp('/log/new?code=47/1-b,73/c', { settings: { mode: 'officer' } });
  fireEvent.press(screen.getByTestId('change-date'));
  drawn.mockClear();
  await act(async () => fireEvent.changeText(screen.getByTestId('plate-input'), '34a'));
  expect(drawn).not.toHaveBeenCalled();
  await act(async () => fireEvent.changeText(screen.getByTestId('day-input'), '01.06.2025'));
  expect(drawn).toHaveBeenCalled();
});
