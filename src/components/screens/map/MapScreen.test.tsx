import NetInfo from '@react-native-community/netinfo';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { fakeClient } from '@/libs/api/testing/fakeClient';
import { renderApp } from '@test/renderApp';

const CAMERAS = ['fixed', 'redLight'].map((type, index) => ({ id: type, lat: 39 + index, lon: 32, type }));
const setConnected = (isConnected: boolean) =>
  act(async () =>
    jest.mocked(NetInfo.addEventListener).mock.calls.forEach(([listener]) => listener({ isConnected } as never)),
  );

test('the platform map shows traffic and filtered cameras, and needs internet', async () => {
  const { answers } = fakeClient({ 'GET /cameras': { data: CAMERAS }, 'GET /cameras/sources': { data: [] } });
  await renderApp('/map');
  expect(await screen.findAllByTestId('camera-marker')).toHaveLength(2);
  expect(screen.getByTestId('map-view').props.showsTraffic).toBe(true);
  fireEvent.press(screen.getByTestId('camera-type-redLight'));
  expect(screen.getByTestId('camera-marker').props.title).toBe('Red light');

  answers['GET /cameras'] = 'networkError';
  await setConnected(false);
  expect(await screen.findByText('Map needs internet')).toBeTruthy();
  await setConnected(true);
  expect(await screen.findByTestId('offline-banner')).toBeTruthy();
  expect(screen.getByTestId('camera-marker')).toBeTruthy();
});
