import { stopAt, withShifts } from '@/libs/documents/shift/testing/stops';
import { pageStorage } from '../scripts/pageStorage';
import { fine } from '../test/records';
import { secondTab } from './support/hurry';
import { expect, shown, test } from './support/test';

const saved = fine();
const recordsIn = async (page, name: string) =>
  Object.entries(await pageStorage(page)).flatMap(([key, text]) =>
    key.startsWith(name) ? JSON.parse(text).records : [],
  );

test('each tab edits another field of a fine, and both are kept', async ({ page, start }) => {
  await start(`/fines/new?id=${saved.id}`, { fines: [saved] });
  await shown(page, 'note-input').waitFor();
  const other = await secondTab(page);
  await shown(other, 'amount-input').fill('6000');
  await shown(page, 'note-input').fill('from the first tab');
  for (const tab of [page, other]) {
    await shown(tab, 'save').click();
    await expect(shown(tab, 'toast')).toHaveText('Saved');
  }
  expect(await recordsIn(page, 'fines')).toMatchObject([{ note: 'from the first tab', amount: '6000.00' }]);
});

test('saving a fine that the other tab deleted says so, and does not bring it back', async ({ page, start }) => {
  await start(`/fines/new?id=${saved.id}`, { fines: [saved] });
  await shown(page, 'note-input').fill('too late');
  const other = await secondTab(page, `/fines/${saved.id}`);
  await shown(other, 'delete').click();
  await shown(other, 'undo').waitFor();
  await shown(page, 'save').click();
  await expect(shown(page, 'toast-error')).toContainText('has been deleted');
  await expect(shown(page, 'note-input')).toHaveValue('too late');
  expect(await recordsIn(page, 'fines')).toEqual([]);
});

test('one tab moves a stop to another day and the other gives it a plate: one stop has both', async ({
  page,
  start,
}) => {
  await start('/log', { settings: { mode: 'officer' }, ...withShifts([stopAt('2027-01-05 10:00')]) });
  const other = await secondTab(page);
  for (const tab of [page, other]) await shown(tab, 'log-row').click();
  await shown(other, 'plate-input').fill('06 ABC 123');
  await shown(page, 'day-input').fill('04.01.2027');
  for (const tab of [page, other]) {
    await shown(tab, 'save').click();
    await expect(shown(tab, 'toast')).toHaveText('Saved');
  }
  expect(await recordsIn(page, 'stops')).toMatchObject([{ at: '2027-01-04T07:00:00.000Z', plate: '06 ABC 123' }]);
});

test('one tab writes a petition and the other marks it filed', async ({ page, start }) => {
  await start('/petition?code=47/1-b&offence=2026-12-20&notified=2027-01-04');
  await shown(page, 'next').click();
  await shown(page, 'free-text').fill('İlk');
  await expect.poll(() => recordsIn(page, 'petitions')).toHaveLength(1);
  const other = await secondTab(page);
  await shown(other, 'next').click();
  await shown(other, 'notified-input').click();
  await shown(other, 'next').click();
  await shown(other, 'mark-filed').waitFor();
  await shown(page, 'free-text').fill('İlk ve son');
  for (const id of ['mark-filed', 'confirm']) await shown(other, id).click();
  await expect
    .poll(() => recordsIn(page, 'petitions'))
    .toMatchObject([{ filed: { on: '2027-01-06' }, input: { freeText: 'İlk ve son' } }]);
});

test('two tabs add to one tachograph draft, and every entry is kept', async ({ page, start }) => {
  await start('/tools/tachograph');
  await shown(page, 'enter-270').click();
  const other = await secondTab(page);
  await expect(shown(other, 'entry')).toHaveCount(1);
  await shown(page, 'enter-45').click();
  await expect(shown(other, 'entry')).toHaveCount(2);
  await shown(other, 'enter-120').click();
  await expect(shown(page, 'entry')).toHaveCount(3);
});

test('a name that is never stored stays on screen when the other tab changes the draft', async ({ page, start }) => {
  await start('/forms/alcohol-note');
  await shown(page, 'field-people').fill('SÜRÜCÜNÜN ADI');
  await shown(page, 'field-place').fill('Kızılay');
  const other = await secondTab(page);
  for (const place of ['Ulus', 'Sıhhiye']) {
    await shown(other, 'field-place').fill(place);
    await expect(shown(page, 'field-place')).toHaveValue(place);
    await expect(shown(page, 'field-people')).toHaveValue('SÜRÜCÜNÜN ADI');
  }
});

test('deleting all data ends the other tab’s undo', async ({ page, start }) => {
  await start(`/fines/${saved.id}`, { fines: [saved] });
  const other = await secondTab(page, '/settings');
  await shown(other, 'delete-all').click();
  await shown(page, 'delete').click();
  await shown(page, 'undo').waitFor();
  await shown(other, 'confirm').click();
  await shown(page, 'notice-accept').waitFor();
  // Well before the bar would go by itself.
  await expect(shown(page, 'undo')).toHaveCount(0, { timeout: 2000 });
});
