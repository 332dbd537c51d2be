import { fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { currentProState } from '@/libs/api/proState';
import { testBilling } from '@/libs/device/billingTest';
import { PaywallSheet } from './PaywallSheet';

jest.mock('@/libs/device/billing', () => ({ billing: require('@/libs/device/billingTest').testBilling }));

test('the paywall stays open with the cause while the store fails, and closes once PRO is bought', async () => {
  const onClose = jest.fn();
  jest.spyOn(testBilling, 'purchase').mockRejectedValueOnce(new Error('down'));
  render(<PaywallSheet visible onClose={onClose} />);
  fireEvent.press(screen.getByTestId('paywall-buy'));
  expect(await screen.findByText(/store could not be reached/)).toBeTruthy();
  expect(onClose).not.toHaveBeenCalled();

  fireEvent.press(screen.getByTestId('paywall-buy'));
  await waitFor(() => expect(onClose).toHaveBeenCalled());
  expect(currentProState()?.store.isPro).toBe(true);
});
