import { addDays } from '../src/utils/day';
import { fine } from '../test/records';
import { fillStorage } from './support/hurry';
import { expect, shown, test } from './support/test';

test('acceptance check 4: two fines of 60 points total 120, with the revocation warning', async ({ page, start }) => {
  await start('/fines');
  for (const [index, day] of ['01.06.2026', '01.12.2026'].entries()) {
    await shown(page, 'add-fine').click();
    await shown(page, 'offence-input').fill(day);
    await shown(page, 'amount-input').fill('1.000');
    await shown(page, 'points-input').fill('60');
    await shown(page, 'save').click();
    await expect(shown(page, 'fine-row')).toHaveCount(index + 1);
  }
  await expect(shown(page, 'points-total')).toHaveText('120');
  await expect(shown(page, 'points-warning')).toContainText('revocation');
});

test('the warning stays when the total has fallen to 40', async ({ page, start }) => {
  await start('/fines', {
    fines: [fine({ offenceDate: '2025-12-10', points: 60 }), fine({ offenceDate: '2026-11-20', points: 40 })],
  });
  await expect(shown(page, 'points-total')).toHaveText('40');
  await expect(shown(page, 'points-warning')).toContainText('20.11.2026');
});

test('choosing an offence fills in the repeat’s amount, and a different amount is pointed out', async ({
  page,
  start,
}) => {
  await start('/fines/new?offence=2027-01-03', { fines: [fine()] });
  await shown(page, 'offence-picker').click();
  await shown(page, 'picker-search').fill('471b');
  await shown(page, 'offence-row').filter({ hasText: '47/1-b' }).click();
  await expect(shown(page, 'amount-input')).toHaveValue('12,783.00');
  await shown(page, 'amount-input').fill('6391');
  await expect(shown(page, 'amount-differs')).toContainText('12,783 TL');
  await shown(page, 'back').click();
  await expect(shown(page, 'toast')).toHaveText('Not saved yet. It is kept as a draft.');
  await page.goto('/fines/new');
  await expect(shown(page, 'amount-input')).toHaveValue('6391');
});

test('a fine is paid and appealed at once; its deadlines follow an edit, go with it and come back on undo', async ({
  page,
  start,
}) => {
  await start('/deadlines', { fines: [fine()] });
  await shown(page, 'deadline-row').first().getByRole('button').click();
  await shown(page, 'edit').click();
  await shown(page, 'notified-input').fill('06.01.2027');
  await shown(page, 'save').click();
  await expect(shown(page, 'appeal-last-day')).toHaveText('21.01.2027');
  await shown(page, 'delete').click();
  await expect(shown(page, 'empty-state')).toBeVisible();
  await shown(page, 'undo').click();
  await expect(shown(page, 'deadline-row')).toHaveText([/21\.01\.2027/, /08\.02\.2027/]);
  await shown(page, 'deadline-row').first().getByRole('button').click();
  await shown(page, 'payment-paidDiscounted').click();
  await shown(page, 'appeal-filed').click();
  await expect(shown(page, 'fine-status')).toHaveText(['Paid with discount', 'Appealed']);
});

test('a licence date brings the probation rules', async ({ page, start }) => {
  await start('/settings', { fines: [fine({ points: 76 })] });
  await shown(page, 'licence-date').fill('01.06.2025');
  await shown(page, 'back').click();
  await expect(shown(page, 'home-probation')).toContainText('More than 75 points');
});

test('a long list stays in reading order, and keeps its place under a detail', async ({ page, start }) => {
  const fines = Array.from({ length: 200 }, (_, index) =>
    fine({ offenceDate: addDays('2026-12-20', -index), amount: `${index + 1}.00` }),
  );
  const amounts = async () =>
    (await shown(page, 'fine-row').allInnerTexts()).map((text) => Number(/(\d+)\.00 TL/.exec(text)![1]));
  await start('/fines', { fines });
  await shown(page, 'fine-row').first().hover();
  await page.mouse.wheel(0, 5000);
  await expect.poll(async () => Math.min(...(await amounts()))).toBeGreaterThan(20);
  const seen = await amounts();
  expect(seen).toEqual([...seen].sort((a, b) => a - b));
  const row = shown(page, 'fine-row').filter({ hasText: `${seen[6]}.00 TL` });
  await row.click();
  await shown(page, 'back').click();
  await expect(row).toBeInViewport();
});

test('a reload asks before typed input is lost, and not otherwise', async ({ page, start }) => {
  const asked = [];
  page.on('dialog', (dialog) => {
    asked.push(dialog.type());
    return dialog.accept();
  });
  await start('/fines/new');
  await shown(page, 'note-input').click();
  await shown(page, 'note-input').fill('Kamera');
  await page.reload();
  expect(asked).toEqual([]);
  await shown(page, 'note-input').click();
  await fillStorage(page);
  await shown(page, 'note-input').fill('Kamera kaydı');
  await shown(page, 'not-saved').waitFor();
  await page.reload();
  expect(asked).toEqual(['beforeunload']);
});

test('in a year with no rate, the amount is asked for and not taken from last year', async ({ page, start }) => {
  await start('/fines/new?code=47/1-b&offence=2028-01-03', { now: '2028-01-06T10:00:00+03:00' });
  await expect(shown(page, 'amount-input')).toHaveValue('');
  await shown(page, 'save').click();
  await expect(shown(page, 'form-error')).toBeVisible();
});

test('no reminder is offered for a day that has passed', async ({ page, start }) => {
  const saved = fine();
  await start(`/fines/${saved.id}`, { fines: [saved], now: '2027-02-01T10:00:00+03:00' });
  await shown(page, 'reminders').click();
  await expect(page.getByTestId(/^remind-\d+$/)).toHaveText(['3 days before', '1 day before', 'On the day']);
});
