import { readFileSync } from 'node:fs';
import { pageStorage } from '../scripts/pageStorage';
import { madeUpNotices, PERSONAL } from '../scripts/scan/madeUpNotices';
import { photograph } from '../scripts/scan/photograph';
import { districtName } from '../src/libs/content/districts';
import { formatDay } from '../src/utils/day';
import { formatDecimal } from '../src/utils/number';
import { fine, vehicle } from '../test/records';
import { expect, expectAccessible, shown, test } from './support/test';

const refuseCamera = (page) =>
  page.addInitScript(() => {
    navigator.mediaDevices.getUserMedia = () =>
      Promise.reject(new DOMException('Permission denied', 'NotAllowedError'));
  });

async function choose(page, file) {
  await expect(shown(page, 'manual-entry')).toBeVisible();
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), shown(page, 'pick-picture').click()]);
  await chooser.setFiles(file);
}

async function paste(page, text) {
  await shown(page, 'paste-text').click();
  await shown(page, 'pasted-text').fill(text);
  await shown(page, 'read-text').click();
}

const SAMPLES = 'src/libs/documents/notice/testing';
const sample = (name) => readFileSync(`${SAMPLES}/${name}.txt`, 'utf8').trim();
const TABLE_HTML = `<meta charset="utf-8"><style>
  table { border-collapse: collapse; font: 15px sans-serif } td { border: 1px solid #888; padding: 10px 14px }
  tr:first-child { background: #24508f; color: white; font-weight: bold } tr:nth-child(3) { background: #eee }
</style><table>${sample('fine-table')
  .replace(/^.*\n\n/, '')
  .replace(/^/gm, '<tr><td>')
  .replaceAll('\t', '<td>')}</table>`;
const THREE_ROWS = [
  /51\/2-a-3.*6,000.*22\.12\.2026 · Kadıköy/,
  /47\/1-b.*5,000.*10\.12\.2026 · Üsküdar/,
  /61\/1-a.*1,246.*15\.12\.2026 · Gebze/,
];

const notice = {
  ...madeUpNotices(1, 1)[0],
  code: '47/1-b',
  amount: '5000.00',
  font: 'sans-serif',
  tilt: 2,
  blur: 0.4,
  liraSign: false,
};

test('acceptance check 7: with the camera denied, Scan offers manual entry', async ({ page, start }) => {
  await refuseCamera(page);
  await start('/appeal');
  await shown(page, 'scan-notice').click();
  await expect(shown(page, 'no-camera')).toContainText('Permission was refused');
  await expectAccessible(page);
  await shown(page, 'amount-input').fill('1000');
  await shown(page, 'confirm-scan').click();
  await expect(shown(page, 'form-error')).toHaveText('Fill this in.');
  await shown(page, 'notified-input').fill('06.01.2027');
  expect(Object.keys(await pageStorage(page))).toEqual(['settings/settings']);
  await shown(page, 'confirm-scan').click();
  await expect(shown(page, 'save')).toBeVisible();
  await expect(shown(page, 'appeal-last-day')).toContainText('21.01.2027');
  await expect(shown(page, 'discounted-amount')).toContainText('750.00');
});

test('a picture is really recognised, and nothing personal is stored or logged', async ({ page, browser, start }) => {
  const logged = [];
  page.on('console', (message) => logged.push(message.text()));
  await refuseCamera(page);
  await start('/scan');
  await choose(page, await photograph(browser, notice));
  await expect(shown(page, 'scan-read')).toBeVisible({ timeout: 70_000 });
  await expect(shown(page, 'offence-input')).toHaveValue(formatDay(notice.offenceDate));
  await expect(shown(page, 'offence-picker')).toContainText('47/1-b');
  await expect(shown(page, 'amount-input')).toHaveValue(formatDecimal(notice.amount, 'en'));
  await expect(shown(page, 'district-picker')).toHaveText(districtName(notice.place));
  await expect(shown(page, 'notified-input')).toHaveValue('');
  await expect.poll(() => page.workers().length).toBe(0);

  await shown(page, 'notified-input').fill('06.01.2027');
  for (const id of ['confirm-scan', 'save']) await shown(page, id).click();
  await expect.poll(async () => JSON.stringify(await pageStorage(page))).toContain('47/1-b');
  const elsewhere = await page.evaluate(async () => ({
    web: JSON.stringify([localStorage, sessionStorage, document.cookie, history.state, location.href]),
    stores: [...(await indexedDB.databases()).map(({ name }) => name), ...(await caches.keys())],
  }));
  expect(elsewhere.stores).toEqual(['traffic-fine-calculator']);
  const traces = JSON.stringify([await pageStorage(page), elsewhere.web, logged]);
  for (const text of [...Object.values(PERSONAL), 'Deneme', 'TUTANA', '1988', 'data:image'])
    expect(traces).not.toContain(text);
});

test('the camera’s picture goes through the same recognition', async ({ page, browser, start }) => {
  const { buffer } = await photograph(browser, notice);
  await page.addInitScript((jpeg) => {
    navigator.mediaDevices.getUserMedia = async () => {
      const image = Object.assign(new Image(), { src: `data:image/jpeg;base64,${jpeg}` });
      await image.decode();
      const canvas = Object.assign(document.createElement('canvas'), { width: image.width, height: image.height });
      setInterval(() => canvas.getContext('2d').drawImage(image, 0, 0), 200);
      canvas.getContext('2d').drawImage(image, 0, 0);
      const stream = canvas.captureStream();
      stream.getVideoTracks()[0].getSettings = () => ({ facingMode: 'environment' });
      return stream;
    };
  }, buffer.toString('base64'));
  await start('/scan');
  await page.waitForFunction(() => document.querySelector('video')?.readyState === 4);
  await expectAccessible(page);
  await shown(page, 'take-photo').click();
  await expect(shown(page, 'offence-picker')).toContainText('47/1-b', { timeout: 70_000 });
  await expect(page.locator('video')).toHaveCount(0);
});

test('a misread amount in pasted text stays empty and is questioned', async ({ page, start }) => {
  await start('/scan');
  await paste(page, 'İhlal tarihi: 12.12.2025\nMadde: 4Tİ1-b\nTutar: 61.625,25');
  await expect(shown(page, 'offence-picker')).toContainText('47/1-b');
  await expect(shown(page, 'amount-input')).toHaveValue('');
  await expect(shown(page, 'scan-doubt')).toContainText('61,625.25 TL');
  await expectAccessible(page);
  await shown(page, 'scan-doubt').getByRole('radio').click();
  await expect(shown(page, 'amount-input')).toHaveValue('2,167.00');
});

test('unreadable text and a file that is no picture each get a message and the form', async ({ page, start }) => {
  await refuseCamera(page);
  await start('/scan');
  await paste(page, 'alışveriş listesi');
  await expect(shown(page, 'scan-failed')).toContainText('No fine was found in the text');
  await choose(page, { name: 'notice.jpg', mimeType: 'image/jpeg', buffer: Buffer.from('not a picture') });
  await expect(shown(page, 'scan-failed')).toContainText('The picture could not be read');
  await expect(shown(page, 'manual-entry')).toBeVisible();
});

test('a ruled form is read', async ({ page, start }) => {
  await refuseCamera(page);
  await start('/scan');
  await choose(page, `${SAMPLES}/ruled-notice.jpg`);
  await expect(shown(page, 'offence-input')).toHaveValue('21.12.2026', { timeout: 70_000 });
  await expect(shown(page, 'offence-picker')).toContainText('51/2-a-3');
  await expect(shown(page, 'amount-input')).toHaveValue('6,000.00');
  await expect(shown(page, 'district-picker')).toContainText('Çankaya');
});

for (const [kind, mimeType, make] of [
  ['screenshot', 'image/png', (sheet) => sheet.locator('table').screenshot()],
  ['PDF', 'application/pdf', (sheet) => sheet.pdf()],
  ['CSV file', 'text/csv', () => Buffer.from(`\ufeff${sample('fine-table').replaceAll('\t', ';')}`)],
]) {
  test(`a table in a ${kind} becomes rows`, async ({ page, browser, start }) => {
    const sheet = await browser.newPage({ viewport: { width: 900, height: 400 } });
    await sheet.setContent(TABLE_HTML);
    const buffer = await make(sheet);
    await sheet.close();
    await refuseCamera(page);
    await start('/scan');
    await choose(page, { name: 'fines', mimeType, buffer });
    await expect(page.getByTestId(/^scan-(read|failed)$/)).toBeVisible({ timeout: 70_000 });
    await expect(shown(page, 'scan-row')).toHaveText(THREE_ROWS);
  });
}

test('a pasted table is reviewed, completed and saved in one action', async ({ page, start }) => {
  await start('/scan', { vehicles: [vehicle()], fines: [fine({ offenceDate: '2026-12-10' })] });
  await paste(page, `${sample('fine-table')}\n06 ZZ 999\t41.12.2026\t73/c\t5.000,00 TL\tANKARA / ÇANKAYA\nbozuk satır`);
  const rows = shown(page, 'scan-row');
  await expect(rows).toHaveText([/34 ABC 123.*Not served yet/, /Already saved/, /Gebze/, /offence date.*41\.12\.2026/]);
  await expect(shown(page, 'scan-unread')).toContainText('bozuk satır');
  await expect(shown(page, 'save')).toHaveText('Save 2 fines');
  await expectAccessible(page);

  await rows.last().click();
  await shown(page, 'offence-input').fill('14.12.2026');
  await shown(page, 'confirm-row').click();
  await expect(shown(page, 'save')).toHaveText('Save 3 fines');
  await rows.first().click();
  await shown(page, 'notified-input').fill('04.01.2027');
  await shown(page, 'back').click();
  await expect(rows.first()).toContainText('Appeal by 19.01.2027');
  await shown(page, 'save').click();
  await expect(shown(page, 'owed-total')).toBeVisible();
  const stored = Object.values(await pageStorage(page)).join();
  expect(stored.match(/"offenceDate"/g)).toHaveLength(4);
  expect(stored).not.toMatch(/XY 456|ZZ 999|bozuk/);
});

test('the two offences of a notice share its service day', async ({ page, start }) => {
  await start('/scan');
  await paste(page, sample('two-offences'));
  await shown(page, 'notified-input').fill('04.01.2027');
  await expect(shown(page, 'scan-row')).toHaveText([/73\/c.*5,000.*19\.01\.2027/, /36\/3-b.*200,000.*19\.01\.2027/]);
});

test('the tax office’s e-mail gives the deadlines, also after the calculator was edited', async ({ page, start }) => {
  await start('/appeal');
  for (const edited of ['06.01.2027', '05.01.2027']) {
    await shown(page, 'scan-notice').click();
    await paste(page, sample('tax-office-mail'));
    await expect(shown(page, 'offence-input')).toHaveValue('');
    await shown(page, 'confirm-scan').click();
    await expect(shown(page, 'save')).toBeVisible();
    await expect(shown(page, 'appeal-last-day')).toContainText('19.01.2027');
    await expect(shown(page, 'discount-last-day')).toContainText('04.02.2027');
    await shown(page, 'notified-input').fill(edited);
    await expect(shown(page, 'appeal-last-day')).not.toContainText('19.01.2027');
  }
});

test('a missing service day comes into view, and once typed outlasts other readings', async ({ page, start }) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await start('/scan');
  await paste(page, sample('home-address'));
  await expect(shown(page, 'district-picker')).toContainText('Gebze');
  await shown(page, 'note-input').scrollIntoViewIfNeeded();
  await shown(page, 'confirm-scan').click();
  for (const id of ['notified-input', 'form-error']) await expect(shown(page, id)).toBeInViewport({ ratio: 1 });
  await expect(shown(page, 'toast-error')).toHaveCount(0);

  await shown(page, 'notified-input').fill('04.01.2027');
  await shown(page, 'method-post').click();
  for (const text of [sample('amount-in-words'), 'alışveriş listesi']) {
    await paste(page, text);
    await expect(shown(page, 'amount-input')).toHaveValue('58,217.00');
    await expect(shown(page, 'notified-input')).toHaveValue('04.01.2027');
    await expect(shown(page, 'method-post')).toBeChecked();
  }
  await expect(shown(page, 'scan-failed')).toBeInViewport();
});

const storedFines = async (page) =>
  Object.values(await pageStorage(page))
    .join()
    .match(/"offenceDate"/g);

test('fines that were saved unserved get their days from a list, an inbox and a message', async ({ page, start }) => {
  const fines = ['2026-12-10', '2026-12-11', '2026-12-12'].map((offenceDate) => fine({ offenceDate, notice: null }));
  await start('/scan', { fines });
  const [rows, choices] = [shown(page, 'scan-row'), shown(page, 'unserved-fine')];
  await paste(page, 'Tarih;Madde;Tutar;Tebliğ Tarihi\n10.12.2026;47/1-b;5000;28.12.2026\n41.12.2026;73/c;5000;');
  await expect(rows.first()).toContainText(/Adds its notification date.*Appeal by 12\.01\.2027/);
  await shown(page, 'save').click();
  await expect(rows.first()).not.toContainText('Adds');

  await paste(page, `${sample('tax-office-list')}\nEGM\tTrafik\tİdari Para Cezası\tMC2\t21.12.2026\t26.12.2026\t-`);
  await rows.last().click();
  await shown(page, 'confirm-row').click();
  await expect(choices).toHaveText([/11\.12\.2026/, /12\.12\.2026/]);
  await choices.first().click();
  await expect(rows.last()).toContainText('Already saved');
  await expect(rows.last()).not.toContainText('To complete');

  await paste(page, sample('tax-office-mail'));
  await shown(page, 'confirm-scan').click();
  await expect(choices).toHaveText([/12\.12\.2026/]);
  await choices.click();
  await expect(page).toHaveURL(new RegExp(fines[2].id));
  await expect(page.getByText('19.01.2027').first()).toBeVisible();
  expect(await storedFines(page)).toHaveLength(3);
});

test('a row that has been saved opens its fine, and cannot be saved again', async ({ page, start }) => {
  await start('/scan');
  await paste(page, `Tarih;Madde;Tutar\n${'10.12.2026;47/1-b;5000\n'.repeat(2)}41.12.2026;73/c;5000`);
  await shown(page, 'include-row').first().click();
  await shown(page, 'save').click();
  await expect(shown(page, 'scan-row').nth(1)).toContainText('Already saved');
  await expect(shown(page, 'save')).toBeDisabled();
  await shown(page, 'scan-row').nth(1).click();
  await expect(page).toHaveURL(/fine/);
  expect(await storedFines(page)).toHaveLength(1);
});
