import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { getGenericPassword } from 'react-native-keychain';
import { fakeClient } from '@/libs/api/testing/fakeClient';
import { renderApp } from '@test/renderApp';

test('a build with no store module and no server says so', async () => {
  process.env.EXPO_PUBLIC_API_URL = '';
  await renderApp('/pro');
  expect(await screen.findByText(/cannot sell PRO/)).toBeTruthy();
  expect(screen.getByText(/has no server/)).toBeTruthy();
});

test('a recovery code restores PRO, and the token goes into the keychain', async () => {
  const entitlement = { isPro: true, proExpiry: '2028-01-05T21:00:00.000Z' };
  fakeClient({
    'POST /sessions': { data: { token: 'secret', entitlement } },
    'PUT /sessions/current': { data: entitlement },
  });
  await renderApp('/pro');
  fireEvent.changeText(await screen.findByTestId('code-input'), 'abcd '.repeat(7));
  fireEvent.press(screen.getByTestId('sign-in'));
  expect(await screen.findByText('Paid until 06.01.2028.')).toBeTruthy();
  await waitFor(() => expect(screen.getByTestId('sign-out')).toBeEnabled());
  expect(await getGenericPassword({ service: 'traffic-fine-calculator.session' })).toMatchObject({
    password: 'secret',
  });
});
