import Clipboard from '@react-native-clipboard/clipboard';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Share } from 'react-native';
import { openLink } from '@/components/navigation/go';
import { stopAt } from '@/libs/documents/shift/testing/stops';
import { renderApp } from '@test/renderApp';

test('a logged offence reaches the share sheet and the clipboard as text', async () => {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' });
  await renderApp('/log/new?code=47/1-b', { settings: { mode: 'officer' } });
  const save = screen.getByTestId('save');
  await act(async () => [fireEvent.press(save), fireEvent.press(save)]);
  await waitFor(() => expect(screen.getByTestId('today-count')).toHaveTextContent('1'));
  await act(async () => openLink('/shift'));
  await screen.findByTestId('report-text');
  fireEvent.press(screen.getByTestId('share'));
  fireEvent.press(screen.getByTestId('copy'));
  const report = expect.stringMatching(/47\/1-b: 1 adet[^]*Arz ederim\.$/);
  expect(share).toHaveBeenCalledWith({ message: report });
  expect(Clipboard.setString).toHaveBeenCalledWith(report);
});

test('the weekly chart draws on a phone', async () => {
  await renderApp('/performance', { stops: [stopAt('2027-01-05 10:00')] });
  const hidden = { includeHiddenElements: true };
  const chart = await screen.findByTestId('weekly-chart', hidden, { timeout: 30_000 });
  fireEvent(chart, 'layout', { nativeEvent: { layout: { width: 320 } } });
  expect(screen.getAllByText('4–10', hidden)).toHaveLength(2);
});
