import { pageStorage } from '../scripts/pageStorage';
import { deadline, derivedFine, driver, fine, vehicle } from '../test/records';
import { sampleFile } from '../test/sample';
import { expect, expectAccessible, shown, test } from './support/test';

const PROBATION = { settings: { licenceDate: '2025-06-01' } };
const red = (day: string, overrides = {}) => derivedFine('47/1-b', day, overrides);
const rowOf = (page, day: string) => shown(page, 'fine-row').filter({ hasText: day });

async function add(page, query: string) {
  await page.goto(`/fines/new?${query}`);
  await shown(page, 'save').click();
  await shown(page, 'fine-row').first().waitFor();
}

test('red lights added out of order get their own amounts and the warning, which clears when they go', async ({
  page,
  start,
}) => {
  await start('/fines', PROBATION);
  for (const day of ['2026-11-10', '2026-04-15', '2026-07-20']) await add(page, `code=47/1-b&offence=${day}`);
  await expect(shown(page, 'fine-amount')).toHaveText(['15,000.00 TL', '10,000.00 TL', '5,000.00 TL']);
  await expect(shown(page, 'debt')).toContainText(/22,500\.00 TL.*3 unpaid fines.*30,000\.00 TL.*− 7,500\.00 TL/);
  await expect(shown(page, 'probation-warning')).toContainText('10.11.2026');
  await expectAccessible(page);

  await rowOf(page, '15.04.2026').click();
  await shown(page, 'appeal-won').click();
  await shown(page, 'back').click();
  await rowOf(page, '20.07.2026').click();
  await shown(page, 'delete').click();
  await expect(rowOf(page, '10.11.2026').getByTestId('fine-amount')).toHaveText('5,000.00 TL');
  await expect(shown(page, 'probation-warning')).toHaveCount(0);
});

test('an amount that the first release froze is pointed out, and one tap adopts the law’s', async ({ page, start }) => {
  const [old] = JSON.parse(String(sampleFile(1, 'backup'))).records.fines;
  const fines = [old, { ...old, id: fine().id, offenceDate: '2026-04-15' }];
  await start('/metadata.json');
  await pageStorage(
    page,
    fines.map((own) => [`fines/${own.id}`, JSON.stringify({ format: 1, records: [own] })]),
  );
  await page.goto('/fines');
  await expect(shown(page, 'fine-amount')).toHaveText(['5,000.00 TL', '5,000.00 TL']);
  await expect(shown(page, 'law-differs')).toContainText('10,000 TL');
  await shown(page, 'adopt-law').click();
  await expect(shown(page, 'fine-amount')).toHaveText(['10,000.00 TL', '5,000.00 TL']);
  await expect(shown(page, 'law-differs')).toHaveCount(0);
});

test('a repeat that is not among the saved fines can be stated', async ({ page, start }) => {
  await start('/fines/new?code=47/1-b&offence=2026-07-20');
  await shown(page, 'repeat-2').click();
  await expect(shown(page, 'amount-input')).toHaveValue('10,000.00');
  await shown(page, 'payment-paidDiscounted').click();
  await shown(page, 'save').click();
  await expect(shown(page, 'fine-status')).toHaveText('Paid with discount');
  await expect(shown(page, 'owed-total')).toHaveText('0.00 TL');
  await page.goto('/appeal?code=47/1-b&offence=2026-11-10');
  await expect(shown(page, 'amount-input')).toHaveValue('15,000.00');
});

test('70 points on probation lead Home and the list, though only 15 are of the last year', async ({ page, start }) => {
  const fines = [
    fine({ offenceKey: null, offenceDate: '2025-07-01', points: 55 }),
    fine({ offenceKey: null, points: 15 }),
  ];
  await start('/', { ...PROBATION, fines });
  await expect(shown(page, 'at-risk')).toContainText(/70\s*\/ 75.*With 6 more points/);
  await expect(shown(page, 'home-probation-points')).toHaveCSS('color', 'rgb(107, 67, 0)');
  await shown(page, 'my-fines').click();
  await expect(shown(page, 'probation-points')).toHaveText('70');
  await expect(shown(page, 'points-total')).toHaveText('15');
});

test('a speed band’s points are unknown until the notice’s figure is typed', async ({ page, start }) => {
  const speeding = derivedFine('51/2-a-3', '2026-12-21');
  await start('/fines', { fines: [red('2026-11-10'), speeding] });
  await expect(shown(page, 'open-points')).toContainText(/at least\s*20/);
  await expect(rowOf(page, '21.12.2026')).toContainText('Points unknown');
  await page.goto(`/fines/new?id=${speeding.id}`);
  await shown(page, 'points-input').fill('15');
  await shown(page, 'save').click();
  await expect(shown(page, 'home-points')).toHaveText('35');
  await expect(shown(page, 'home')).not.toContainText('at least');
});

test('each driver has their own points, repeats and probation; removing one keeps their fines', async ({
  page,
  start,
}) => {
  await start('/fines/new', { fines: [red('2026-04-15')] });
  await shown(page, 'save').waitFor();
  await expect(page.getByRole('radiogroup', { name: /^(Driver|Vehicle)$/ })).toHaveCount(0);
  await page.goto('/drivers/new?name=Deniz&licence=2025-06-01');
  await shown(page, 'save').click();
  await expect(shown(page, 'driver-row')).toContainText('Deniz');
  await add(page, 'code=47/1-b&offence=2026-07-20&driver=deniz');
  await add(page, 'code=51/2-a-7&offence=2026-08-01&driver=Deniz');
  await expect(shown(page, 'at-risk')).toContainText('Deniz');
  await expect(shown(page, 'points-total')).toHaveText('20');

  await page.goto('/fines?driver=Deniz');
  await expect(shown(page, 'fine-amount')).toHaveText(['20,000.00 TL', '5,000.00 TL']);
  await expect(shown(page, 'owed-total')).toHaveText('18,750.00 TL');
  await expect(shown(page, 'probation-warning')).toContainText('01.08.2026');
  await shown(page, 'show-driver-me').click();
  await expect(shown(page, 'owed-total')).toHaveText('3,750.00 TL');

  await shown(page, 'open-drivers').click();
  await shown(page, 'driver-row').getByTestId('edit-driver').click();
  await shown(page, 'delete').click();
  await shown(page, 'undo').waitFor();
  await page.goto('/fines');
  await expect(shown(page, 'fine-row')).toHaveCount(3);
  await expect(rowOf(page, '20.07.2026')).toContainText(/Removed driver5,000\.00 TL/);
  await expect(shown(page, 'points-total')).toHaveText('20');
});

test('a list of one driver stays filtered after a save, and shows the new fine', async ({ page, start }) => {
  const child = driver({ name: 'Deniz' });
  await start('/fines?driver=Deniz', { drivers: [child], fines: [fine()] });
  await shown(page, 'add-fine').click();
  await shown(page, 'offence-input').fill('01.12.2026');
  await shown(page, 'amount-input').fill('1000');
  await shown(page, 'save').click();
  await expect(shown(page, 'fine-amount')).toHaveText(['1,000.00 TL']);
  await shown(page, 'show-driver-me').click();
  await expect(shown(page, 'open-points')).toContainText('Me · ');
});

test('a fine after the sale is flagged, and its petition starts with that ground', async ({ page, start }) => {
  const vehicles = [vehicle({ plate: '34 ABC 123', sold: '2026-12-20' })];
  await start('/fines/new?code=47/1-b&offence=2026-12-20&notified=2027-01-04&plate=34abc123', { vehicles });
  await expect(shown(page, 'amount-input')).toHaveValue('5,000.00');
  await expect(shown(page, 'after-sale')).toHaveCount(0);
  await shown(page, 'offence-input').fill('21.12.2026');
  await expect(shown(page, 'after-sale')).toContainText('sold on 20.12.2026');
  await expect(shown(page, 'issued-to-plate')).toBeChecked();
  await shown(page, 'save').click();
  await expect(shown(page, 'fine-row')).toContainText(/· 34 ABC 123.*After the vehicle was sold/);
  await expect(shown(page, 'points-total')).toHaveText('0');
  for (const id of ['fine-row', 'write-petition', 'next']) await shown(page, id).click();
  await expect(shown(page, 'ground-sold')).toBeChecked();
});

test('a rejected appeal and a won one each show as that', async ({ page, start }) => {
  const saved = fine();
  await start(`/fines/${saved.id}`, { fines: [saved] });
  await shown(page, 'appeal-rejected').click();
  await expect(shown(page, 'fine-status')).toHaveText(['Appeal rejected']);
  await expect(shown(page, 'owed')).toHaveText('3,750.00 TL');
  await expect(shown(page, 'rejected')).toContainText(/the fine stands.*25% off04\.02\.2027/);
  await shown(page, 'appeal-won').click();
  await expect(shown(page, 'won')).toContainText('Nothing is owed');
  await expect(shown(page, 'fine')).not.toContainText(/points|days left|interest/);
});

test('Home says what to do next, what it saves and what is owed', async ({ page, start }) => {
  const late = fine({ offenceKey: null, offenceDate: '2025-01-02', notice: { method: 'post', day: '2026-10-12' } });
  const child = driver({ name: 'Deniz', licenceDate: null });
  await start('/', { drivers: [child], fines: [fine({ driverId: child.id }), late], deadlines: [deadline()] });
  await expect(shown(page, 'home-interest')).toContainText(/12\.01\.2027.*250 TL/);
  await expect(shown(page, 'home-owed')).toHaveText('9,250.00 TL');
  await expect(shown(page, 'home-deadline')).toHaveText([
    /appeal.*Deniz.*5,000 TL, 20 points.*19\.01\.2027/,
    /inspection.*20\.01\.2027/,
    /Pay 3,750 TL and save 1,250 TL.*04\.02\.2027/,
  ]);
  await expect(shown(page, 'home-overdue')).toHaveCount(0);
  await expectAccessible(page);
});
