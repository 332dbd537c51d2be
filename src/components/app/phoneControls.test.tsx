import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { BackHandler, DeviceEventEmitter, Modal, Platform } from 'react-native';
import { navigationRef } from '@/components/navigation/go';
import { store } from '@/libs/records/store';
import { deadline, vehicle } from '@test/records';
import { renderApp } from '@test/renderApp';

const here = () => navigationRef.getCurrentRoute()?.name;
const press = async (testID: string) => {
  const target = await screen.findByTestId(testID);
  await act(async () => fireEvent.press(target));
};

(Platform.OS === 'android' ? describe : describe.skip)('Android’s Back', () => {
  const back = () => act(async () => DeviceEventEmitter.emit('hardwareBackPress'));

  test('closes one screen at a time, keeps what was typed, and leaves the app only from Home', async () => {
    const exit = jest.spyOn(BackHandler, 'exitApp').mockImplementation(() => undefined);
    await renderApp('/more', { vehicles: [vehicle()] });
    for (const testID of ['menu-Vehicles', 'vehicle-row', 'edit']) await press(testID);
    const plate = await screen.findByTestId('plate-input');
    await act(async () => fireEvent.changeText(plate, '06 T'));

    for (const name of ['Vehicle', 'Vehicles', 'More', 'Home']) {
      await back();
      expect(here()).toBe(name);
    }
    await waitFor(async () => expect(await store.load('drafts')).toMatchObject([{ values: { plate: '06 T' } }]));
    expect(exit).not.toHaveBeenCalled();
    await back();
    expect(exit).toHaveBeenCalledTimes(1);
  });

  // While a modal shows, Android gives Back to it and not to BackHandler.
  test('closes a sheet, and not the screen under it', async () => {
    await renderApp('/deadlines', { deadlines: [deadline()] });
    await press('deadline-done');
    await screen.findByTestId('tick-question');
    fireEvent(screen.UNSAFE_getByType(Modal), 'requestClose');
    expect(screen.queryByTestId('tick-question')).toBeNull();
    expect(here()).toBe('Deadlines');
  });
});

describe('the date picker', () => {
  const picker = () => screen.UNSAFE_queryByType('DatePicker' as never)?.props;

  test('a day picked at 01:30 on the phone’s clock is stored as that day', async () => {
    await renderApp('/deadlines/new', { now: '2027-01-06T01:30:00+03:00' });
    fireEvent.press(screen.getByLabelText('Calendar: Due date'));
    await act(async () => picker().onConfirm(new Date(2027, 0, 6, 1, 30)));
    await press('save');
    await screen.findByTestId('deadline-row');
    expect(await store.load('deadlines')).toMatchObject([{ dueDate: '2027-01-06' }]);
  });

  test('opens in Turkish on the typed day, stops at today for a past day, and changes nothing when cancelled', async () => {
    await renderApp('/vehicles/new?registered=2024-02-29', { settings: { language: 'tr' } });
    fireEvent.press(screen.getByLabelText('Takvim: İlk tescil tarihi'));
    expect(picker()).toMatchObject({
      locale: 'tr',
      date: new Date(2024, 1, 29, 12),
      maximumDate: new Date(2027, 0, 6, 23, 59, 59),
    });
    act(() => picker().onCancel());
    expect(picker()).toBeUndefined();
    expect(screen.getByTestId('registered-input').props.value).toBe('29.02.2024');
  });
});
