import { stopAt, withShifts } from '@/libs/documents/shift/testing/stops';
import { pageStorage } from '../scripts/pageStorage';
import { fillStorage, secondTab } from './support/hurry';
import { expect, expectAccessible, shown, test } from './support/test';

const OFFICER = { settings: { mode: 'officer' } } as const;

async function add(page, query: string) {
  await page.goto(`/penalties/offence?code=${query}`);
  await shown(page, 'add-to-stop').click();
  await expect(shown(page, 'total-amount')).toBeVisible();
}

test('the stop outlasts a restart, Back, a look at 2025 and midnight, and ends when it is saved', async ({
  page,
  start,
}) => {
  await start('/', OFFICER);
  for (const code of ['47/1-b', '73/c', '48/5']) await add(page, code);
  await shown(page, 'back').click();
  await page.goto('/penalties?date=2025-06-15');
  await shown(page, 'open-total').click();
  await expect(shown(page, 'total-amount')).toHaveText('44,739 TL');
  await page.clock.setSystemTime('2027-01-07T00:10:00+03:00');
  await page.goto('/');
  await shown(page, 'open-stop').click();
  await expect(shown(page, 'stop-licence')).toHaveText('Licence taken 6 months');
  await expectAccessible(page);
  await shown(page, 'save').dblclick();
  await expect(shown(page, 'today-count')).toHaveText('3');
  await expect(shown(page, 'vehicles-count')).toHaveText('1');
  await expect(shown(page, 'licences-count')).toHaveText('1');
  await page.goto('/penalties/total');
  await expect(shown(page, 'empty-state')).toBeVisible();
});

test('an offence that is logged from its page is not the next driver’s', async ({ page, start }) => {
  await start('/', OFFICER);
  await add(page, '48/5');
  await shown(page, 'back').click();
  await shown(page, 'open-stop').click();
  await shown(page, 'save').click();
  await expect(shown(page, 'add-to-stop')).toHaveText('Log this');
  await add(page, '73/c');
  await expect(shown(page, 'total-amount')).toHaveText('6,391 TL');
});

test('a stop that another tab saves ends here too', async ({ page, start }) => {
  await start('/', OFFICER);
  await add(page, '73/c');
  const other = await secondTab(page);
  await shown(other, 'save').click();
  await expect(shown(page, 'empty-state')).toBeVisible();
  await expect(shown(page, 'save')).toHaveCount(0);
});

test('a stop that was emptied last night does not lend its time to the next', async ({ page, start }) => {
  await start('/', OFFICER);
  await add(page, '73/c');
  await shown(page, 'plate-input').fill('06');
  await shown(page, 'remove-offence').click();
  await page.clock.setSystemTime('2027-01-07T09:00:00+03:00');
  await page.goto('/log/new?code=');
  await shown(page, 'offence-row').first().click();
  await expect(shown(page, 'change-date')).toHaveText('07.01.2027 09:00');
});

test('a fourth seat belt and a passenger’s are two lines; remove, add and Undo loses none', async ({ page, start }) => {
  await start('/', OFFICER);
  await add(page, '78/1-a&occurrence=4');
  await add(page, '78/1-a');
  await expect(shown(page, 'passenger-amount')).toHaveText('3,195 TL');
  await expect(shown(page, 'total-points')).toHaveText('15');
  await expect(shown(page, 'stop-licence')).toHaveText('Licence taken 30 days');
  await shown(page, 'remove-offence').first().click();
  await expect(shown(page, 'total-points')).toHaveText('0');
  await shown(page, 'add-offence').click();
  await shown(page, 'offence-row').first().click();
  await shown(page, 'undo').click();
  await expect(shown(page, 'stop-line')).toHaveCount(3);
  await expect(shown(page, 'stop-licence')).toHaveText('Licence taken 30 days');
});

test('an overload with several senders is logged in full', async ({ page, start }) => {
  await start('/tools/overload?permitted=40000&measured=47300', OFFICER);
  await shown(page, 'add-to-stop').waitFor();
  // At once, before the result has followed the choice.
  await page.evaluate(() => {
    for (const id of ['consignor-several', 'add-to-stop']) document.querySelector(`[data-testid=${id}]`).click();
  });
  await expect(shown(page, 'operator-amount')).toHaveText('51,132 TL');
  await shown(page, 'save').click();
  await expect(shown(page, 'overload')).toBeVisible();
  await page.goto('/shift');
  await expect(shown(page, 'shift-total')).toHaveText('51,132.00 TL');
});

test('last week’s breach is in today’s shift at its day’s amount, and the operator’s fine stays double', async ({
  page,
  start,
}) => {
  await start('/', OFFICER);
  await add(page, '31/4-a&date=2026-12-30');
  await shown(page, 'fine-operator').click();
  await shown(page, 'measure-banned').click();
  await shown(page, 'save').click();
  await shown(page, 'offence').getByTestId('back').click();
  await expect(shown(page, 'today-total')).toHaveText('225,000.00 TL');
  await expect(shown(page, 'banned-count')).toHaveText('0');
  await shown(page, 'open-log').click();
  await shown(page, 'log-row').click();
  await shown(page, 'occurrence-2').click();
  await shown(page, 'save').click();
  await expect(shown(page, 'log-row')).toContainText(/150,000 TL.*300,000 TL/);
});

test('the year 2017 is questioned', async ({ page, start }) => {
  await start('/log/new?code=47/1-b', OFFICER);
  await shown(page, 'change-date').click();
  await shown(page, 'day-input').fill('06.01.2017');
  await shown(page, 'save').click();
  await expect(shown(page, 'doubtful-day')).toContainText('06.01.2017');
  await shown(page, 'cancel').click();
  await shown(page, 'day-input').fill('06.01.2027');
  await shown(page, 'save').click();
  await expect(shown(page, 'today-total')).toHaveText('6,391.00 TL');
});

test('a note starts from its stop, and is kept without a name or an ID number', async ({ page, start }) => {
  await start('/log/new?code=48/5', { settings: { mode: 'officer', teamCode: '5412' } });
  await shown(page, 'plate-input').fill('34abc123');
  await shown(page, 'write-note').click();
  await page.getByText('Drink-driving information note').click();
  await expect(shown(page, 'form')).toContainText(/5412.*34 ABC 123.*48\/5 \(Sürücü\): 31\.957 TL.*6 ay/);
  await shown(page, 'field-people').fill('Sürücünün Adı');
  await shown(page, 'field-place').fill('Kızılay 12345678901');
  await page.getByText('Prosecutor told').click();
  await expectAccessible(page);
  await shown(page, 'save').click();
  await expect(shown(page, 'delete')).toBeVisible();
  await expect(shown(page, 'field-people')).toHaveValue('Sürücünün Adı');
  expect(JSON.stringify(await pageStorage(page))).not.toMatch(/Sürücünün Adı|12345678901/);
  await shown(page, 'back').click();
  await shown(page, 'confirm').click();
  await shown(page, 'note-row').click();
  await expect(shown(page, 'form')).toContainText(/Kızılay.*Savcıya bilgi verildi/);
});

test('an honorary inspector has no counters, and hands an observation in within a week', async ({ page, start }) => {
  await start('/', OFFICER);
  await shown(page, 'team').click();
  await shown(page, 'duty-honorary').click();
  await shown(page, 'save-team').click();
  await expect(shown(page, 'new-transaction')).toHaveText('New observation');
  await expect(shown(page, 'vehicles-count')).toHaveCount(0);
  await page.goto('/log/new?code=47/1-b,61/1-a');
  await expect(shown(page, 'off-list')).toHaveCount(1);
  await shown(page, 'plate-input').fill('06a123');
  await shown(page, 'place-input').fill('Kızılay');
  await shown(page, 'save').click();
  await expect(shown(page, 'observation-row')).toContainText('7 days left');
  await expect(shown(page, 'hand-in-day')).toHaveText('13.01.2027');
  await expectAccessible(page);
  await shown(page, 'hand-in').click();
  await expect(shown(page, 'observation-row')).toHaveCount(0);
  await shown(page, 'open-report').click();
  await expect(shown(page, 'report-text')).toContainText('Toplam tespit: 2 adet');
});

test('a stop that was left open is missed by the report, and can move to now', async ({ page, start }) => {
  await start('/', OFFICER);
  await add(page, '73/c');
  await expect(shown(page, 'left-open')).toHaveCount(0);
  await page.clock.setSystemTime('2027-01-07T20:00:00+03:00');
  await page.goto('/shift');
  await shown(page, 'unsaved-stop').getByTestId('open-stop').click();
  await shown(page, 'move-to-now').click();
  await expect(shown(page, 'change-date')).toHaveText('07.01.2027 20:00');
  await shown(page, 'save').click();
  await expect(shown(page, 'shift-count')).toHaveText('1');
  await expect(shown(page, 'unsaved-stop')).toHaveCount(0);
});

test('a shift cannot be deleted once another tab has logged a stop in it', async ({ page, start }) => {
  await start('/', OFFICER);
  await shown(page, 'persons-up').click();
  await expect(shown(page, 'persons-count')).toHaveText('1');
  await page.goto('/shift/edit');
  await expect(shown(page, 'delete')).toBeVisible();
  await shown(await secondTab(page, '/log/new?code=73/c'), 'save').click();
  await expect(shown(page, 'delete')).toHaveCount(0);
});

test('Settings has the duty in Officer mode, and its sheet asks before it loses anything', async ({ page, start }) => {
  await start('/settings');
  await expect(shown(page, 'mode-driver')).toBeChecked();
  await expect(shown(page, 'team')).toHaveCount(0);
  await shown(page, 'mode-officer').click();
  await shown(page, 'team').click();
  const free = await fillStorage(page);
  await shown(page, 'duty-gendarmerie').click();
  await shown(page, 'team-code-input').fill('J7');
  await page.getByRole('button', { name: 'Close' }).click();
  await shown(page, 'cancel').click();
  await free();
  await shown(page, 'save-team').click();
  await expect(shown(page, 'team')).toContainText(/J7.*Gendarmerie/);
});

test('a note keeps its answers when its stop is chosen afterwards, and is then in sight', async ({ page, start }) => {
  const stops = [stopAt('2027-01-06 08:00'), stopAt('2027-01-06 09:00', undefined, { plate: '06 A 11' })];
  await start('/forms', { ...OFFICER, ...withShifts(stops) });
  await page.getByText('Drink-driving information note').click();
  await shown(page, 'field-place').fill('Kızılay');
  await shown(page, 'note-stop').click();
  await shown(page, 'stop-choice').first().click();
  await expect(shown(page, 'form')).toContainText(/Kızılay.*06 A 11/);
  await shown(page, 'note-stop').click();
  await shown(page, 'stop-choice').last().click();
  await expect(shown(page, 'field-plate')).toHaveValue('');
  await shown(page, 'save').click();
  await expect(shown(page, 'delete')).toBeVisible();
  expect(Object.keys(await pageStorage(page)).join()).not.toContain('drafts/');
  await shown(page, 'back').click();
  await expect(shown(page, 'note-row')).toContainText('06.01.2027 · 08:00 · Kızılay');
  await expect(shown(page, 'note-row')).toBeInViewport();
});
