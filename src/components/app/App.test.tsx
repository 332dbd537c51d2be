import { act, fireEvent, screen } from '@testing-library/react-native';
import { navigationRef, openLink } from '@/components/navigation/go';
import { renderApp } from '@test/renderApp';
import { sampleSeed, SCREEN_LINKS } from '@test/screens';
import { screens } from './screenTable';

afterEach(() => jest.restoreAllMocks());

test.each(Object.entries(SCREEN_LINKS))('%s renders without an error', async (name, link) => {
  const errors = jest.spyOn(console, 'error').mockImplementation(() => undefined);
  await renderApp(link, {
    ...sampleSeed,
    settings: { ...sampleSeed.settings, mode: name === 'Home' ? 'officer' : 'driver' },
  });
  expect(navigationRef.getCurrentRoute()?.name).toBe(name);
  expect(screen.getAllByRole('heading').length).toBeGreaterThan(0);
  expect(['crashed', 'not-found'].filter((id) => screen.queryByTestId(id))).toEqual([]);
  // Lists and loaders finish on timers of their own, outside the test's `act`.
  expect(errors.mock.calls.filter(([message]) => !String(message).includes('not wrapped in act'))).toEqual([]);
});

test('a screen that throws shows a way back', async () => {
  await renderApp();
  jest.spyOn(console, 'error').mockImplementation(() => undefined);
  jest.spyOn(screens, 'Fines').mockReturnValue(() => {
    throw new Error('broken');
  });
  await act(async () => openLink('/fines'));
  expect(await screen.findByText('This screen could not be shown')).toBeTruthy();
  fireEvent.press(screen.getByText('Go to Home'));
  expect(navigationRef.getCurrentRoute()?.name).toBe('Home');
});
