import { deadline, vehicle } from '../test/records';
import { expect, expectAccessible, shown, test } from './support/test';

test('a linked vehicle is saved, and brings its tax dates and two estimates under its plate', async ({
  page,
  start,
}) => {
  await start('/vehicles/new?plate=34abc123&kind=car&registered=2024-03-15');
  await shown(page, 'save').click();
  await expect(shown(page, 'vehicle-row')).toHaveText(/34 ABC 123Vehicle tax01\.02\.2027.*2 dates to confirm/);
  await page.goto('/deadlines');
  await expect(shown(page, 'deadline-row')).toHaveText([
    /Vehicle tax34 ABC 12301\.02\.2027/,
    /Vehicle inspection34 ABC 123 · Estimated15\.03\.2027/,
    /Traffic insurance34 ABC 123 · Estimated15\.03\.2027/,
    /Vehicle tax34 ABC 12302\.08\.2027/,
  ]);
});

test('a plate already saved, an unknown kind and impossible days are each named', async ({ page, start }) => {
  await start('/vehicles/new?plate=34-abc-123&kind=boat&registered=2026-05-01&sold=2026-04-30', {
    vehicles: [vehicle()],
  });
  await shown(page, 'save').click();
  await expect(shown(page, 'form-error')).toHaveText([/already have/, /not one of the choices/, /before 01\.05\.2026/]);
  await shown(page, 'plate-input').fill(' - ');
  await shown(page, 'kind-tractor').click();
  await shown(page, 'registered-input').fill('07.01.2027');
  await expect(shown(page, 'form-error')).toHaveText([/Fill this in/, /future/]);
});

test('an estimate is corrected, then ticked, and rolls on; Undo takes the tick back', async ({ page, start }) => {
  await start('/deadlines', { vehicles: [vehicle()] });
  await shown(page, 'deadline-row').first().getByRole('button').click();
  const insurance = shown(page, 'vehicle-date').filter({ hasText: 'Traffic insurance' });
  await expect(insurance).toContainText('Estimated');
  await expectAccessible(page);
  await insurance.getByRole('button').click();
  await expect(shown(page, 'due-input')).toHaveValue('15.03.2027');
  await shown(page, 'due-input').fill('10.01.2027');
  await shown(page, 'save').click();
  await expect(shown(page, 'next-day')).toHaveText('10.01.2027');
  await expect(insurance).toHaveCount(0);

  await page.reload();
  await shown(page, 'next-done').click();
  await expect(insurance).toContainText('Estimated10.01.2028');
  await shown(page, 'undo').click();
  await expect(shown(page, 'next-day')).toHaveText('10.01.2027');
  await expect(insurance).toHaveCount(0);
});

test('a deadline from before the vehicle takes the place of its date once it names the vehicle', async ({
  page,
  start,
}) => {
  const [car, tax] = [vehicle({ registered: null }), deadline({ type: 'vehicleTax', dueDate: '2027-01-31' })];
  await start(`/deadlines/new?id=${tax.id}`, { vehicles: [car], deadlines: [tax] });
  await shown(page, `vehicle-${car.id}`).click();
  await shown(page, 'save').click();
  await expect(shown(page, 'deadline-row')).toHaveText([/34 ABC 12331\.01\.2027/, /02\.08\.2027/]);
});

test('a sale ends the vehicle’s dates, and leaves the day to tell the insurer', async ({ page, start }) => {
  const car = vehicle();
  await start(`/vehicles/${car.id}`, { vehicles: [car], deadlines: [deadline({ vehicleId: car.id })] });
  await shown(page, 'edit').click();
  await shown(page, 'sold-input').fill('04.01.2027');
  await shown(page, 'save').click();
  await expect(shown(page, 'sold')).toContainText('Sold on 04.01.2027');
  await page.goto('/deadlines');
  await expect(shown(page, 'deadline-row')).toHaveText([/Tell the insurer.*19\.01\.2027/]);
  await shown(page, 'deadline-done').click();
  await expect(shown(page, 'deadline-row')).toHaveText([/19\.01\.2027Done/]);
});

test('removing a vehicle keeps the dates that were entered for it', async ({ page, start }) => {
  const car = vehicle();
  await start('/vehicles', { vehicles: [car], deadlines: [deadline({ vehicleId: car.id })] });
  await shown(page, 'vehicle-row').click();
  await shown(page, 'delete').click();
  await expect(shown(page, 'empty-state')).toBeVisible();
  await page.goto('/deadlines');
  await expect(shown(page, 'deadline-row')).toHaveText([/34 ABC 12320\.01\.2027/]);
});

test('among many vehicles, one is found by a part of its plate', async ({ page, start }) => {
  const vehicles = Array.from({ length: 50 }, (_, index) => vehicle({ plate: `06 TK ${100 + index}` }));
  await start('/deadlines/new?due=2027-01-20', { vehicles });
  await shown(page, 'vehicle-picker').click();
  await shown(page, 'picker-search').fill('tk137');
  await expect(shown(page, 'vehicle-option')).toHaveCount(1);
  await shown(page, 'vehicle-option').click();
  await shown(page, 'save').click();
  await expect(shown(page, 'deadline-row').first()).toHaveText(/06 TK 13720\.01\.2027/);
});
