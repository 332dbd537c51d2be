import { readFileSync } from 'node:fs';
import type { Page } from '@playwright/test';
import { pageStorage } from '../scripts/pageStorage';
import { deadline, fine } from '../test/records';
import { sampleFile } from '../test/sample';
import { fillStorage } from './support/hurry';
import { expect, shown, test } from './support/test';

const NEW_FINE = '/fines/new?code=47/1-b&offence=2026-12-20&notified=2027-01-04';

async function firstRun(page: Page) {
  for (const id of ['notice-accept', 'mode-driver', 'first-run-done']) await shown(page, id).click();
  await expect(page.getByTestId('first-run-done')).toHaveCount(0);
}

async function pickBackup(page: Page, buffer: Buffer) {
  const chooser = page.waitForEvent('filechooser');
  await shown(page, 'restore-data').click();
  await (await chooser).setFiles({ name: 'backup.json', mimeType: 'application/json', buffer });
}

async function deleteAll(page: Page) {
  await shown(page, 'delete-all').click();
  await shown(page, 'confirm').click();
  await expect(shown(page, 'notice-accept')).toBeVisible();
}

test('acceptance check 12: deleting all data leaves every list empty', async ({ page, start }) => {
  await start('/settings', { fines: [fine()], deadlines: [deadline()] });
  await deleteAll(page);
  expect(await pageStorage(page)).toEqual({});
  await firstRun(page);
  for (const link of ['/fines', '/deadlines']) {
    await page.goto(link);
    await expect(shown(page, 'empty-state')).toBeVisible();
  }
});

test('export, delete all and restore gives back the same data; a damaged file changes nothing', async ({
  page,
  start,
}) => {
  await start('/settings', { fines: [fine({ note: 'İğne "x" \n ₺' }), fine()], deadlines: [deadline()] });
  const download = page.waitForEvent('download');
  await shown(page, 'export-data').click();
  const file = readFileSync(await (await download).path());
  const before = await pageStorage(page);

  await pickBackup(page, Buffer.from(file.toString().replace('"5000.00"', '"much"')));
  await expect(shown(page, 'backup-refused')).toContainText('fines › 1 › amount');
  expect(await pageStorage(page)).toEqual(before);

  await deleteAll(page);
  await firstRun(page);
  await page.goto('/settings');
  await pickBackup(page, file);
  await shown(page, 'confirm').click();
  await expect(shown(page, 'toast')).toHaveText('Your data is restored');
  expect(await pageStorage(page)).toEqual(before);
});

test('a failed write is reported, and the form keeps its input for another try', async ({ page, start }) => {
  await start(NEW_FINE);
  await shown(page, 'note-input').fill('keep me');
  const free = await fillStorage(page);
  await shown(page, 'save').click();
  await expect(shown(page, 'toast-error')).toContainText('nothing was lost');
  await expect(shown(page, 'note-input')).toHaveValue('keep me');
  await free();
  await shown(page, 'save').click();
  await expect(shown(page, 'fine-row')).toHaveCount(1);
});

test('two tabs keep each other’s fines', async ({ page, context, start }) => {
  await start(NEW_FINE);
  const other = await context.newPage();
  await other.goto(NEW_FINE);
  await Promise.all([page, other].map((tab) => shown(tab, 'save').click()));
  for (const tab of [page, other]) await expect(shown(tab, 'fine-row')).toHaveCount(2);
});

test('unreadable data is reported and kept; data from a newer version stops the app', async ({ page, start }) => {
  await start('/fines', { fines: [fine()] });
  await pageStorage(page, [['fines/broken', '{"format":1,"rec']]);
  await page.reload();
  await expect(shown(page, 'unreadable-banner')).toBeVisible();
  await expect(shown(page, 'fine-row')).toHaveCount(1);
  expect(await pageStorage(page, [['fines/later', '{"format":3,"records":[]}']])).toHaveProperty(['fines/broken']);
  await page.reload();
  await expect(shown(page, 'cannot-open')).toContainText('newer version');
});

test('what the first release stored opens in the browser', async ({ page, start }) => {
  await start('/metadata.json');
  await pageStorage(page, Object.entries(JSON.parse(String(sampleFile(1, 'storage')))));
  await page.goto('/fines');
  await expect(shown(page, 'fine-row')).toHaveCount(3);
  await expect(shown(page, 'unreadable-banner')).toHaveCount(0);
});

test('a restore says what goes, and can be undone even after a restart', async ({ page, start }) => {
  await start('/settings', { fines: [fine(), fine()], deadlines: [deadline()] });
  const before = await pageStorage(page);
  await pickBackup(page, sampleFile(1, 'backup'));
  await expect(shown(page, 'restore-losses')).toContainText(/Fines\s*2\s*Deadlines\s*1/);
  await shown(page, 'confirm').click();
  await expect(shown(page, 'undo-bar')).toContainText('Your data is restored');
  await page.reload();
  await page.getByText('Undo the restore').click();
  await expect(shown(page, 'toast')).toHaveText('Your earlier data is back');
  await shown(page, 'delete').click();
  await shown(page, 'confirm').click();
  await expect(shown(page, 'set-aside')).toHaveCount(0);
  expect(await pageStorage(page)).toEqual(before);
});

test('a scanned fine survives a reload, is never in the address, and goes with all data', async ({ page, start }) => {
  const addresses: string[] = [];
  page.on('framenavigated', (frame) => addresses.push(frame.url()));
  await start('/penalties/offence?code=73/c');
  await shown(page, 'add-to-stop').click();
  await expect(shown(page, 'total-amount')).toBeVisible();
  await page.goto('/scan');
  await shown(page, 'amount-input').fill('987654');
  await shown(page, 'notified-input').fill('04.01.2027');
  await shown(page, 'confirm-scan').click();
  await expect(shown(page, 'appeal-last-day')).toContainText('19.01.2027');
  await page.reload();
  await expect(shown(page, 'amount-input')).toHaveValue('987654');

  await page.goto('/settings');
  await deleteAll(page);
  await firstRun(page);
  expect(await page.evaluate(() => localStorage.length)).toBe(0);
  await page.goBack();
  await expect(shown(page, 'amount-input')).toHaveValue('');
  expect(addresses.join()).not.toMatch(/987654|2027-01|01\.2027/);
  await page.goto('/penalties/total');
  await expect(shown(page, 'empty-state')).toBeVisible();
});

for (const granted of [true, false]) {
  test(`with persistent storage ${granted ? 'granted, nothing is said' : 'refused, Home offers an export'}`, async ({
    page,
    start,
  }) => {
    await page.addInitScript((answer) => void (navigator.storage.persist = async () => answer), granted);
    await start('/');
    await expect(shown(page, 'home')).toBeVisible();
    await expect(shown(page, 'eviction-banner')).toHaveCount(0);
    await page.goto(NEW_FINE);
    await shown(page, 'save').click();
    await shown(page, 'fine-row').waitFor();
    await shown(page, 'back').click();
    await expect(shown(page, 'home')).toBeVisible();
    await expect(shown(page, 'eviction-banner')).toHaveCount(granted ? 0 : 1);
    if (granted) return;
    await Promise.all([page.waitForEvent('download'), shown(page, 'export-now').click()]);
    await shown(page, 'dismiss-eviction').click();
    await expect(shown(page, 'eviction-banner')).toHaveCount(0);
    await page.goto('/settings');
    await expect(shown(page, 'eviction-banner')).toBeVisible();
  });
}
