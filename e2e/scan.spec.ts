import { pageStorage } from '../scripts/pageStorage';
import { madeUpNotices, PERSONAL } from '../scripts/scan/madeUpNotices';
import { photograph } from '../scripts/scan/photograph';
import { districtName } from '../src/libs/content/districts';
import { formatDay } from '../src/utils/day';
import { formatDecimal } from '../src/utils/number';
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
  await expect(shown(page, 'scan-failed')).toContainText('Nothing could be read');
  await choose(page, { name: 'notice.jpg', mimeType: 'image/jpeg', buffer: Buffer.from('not a picture') });
  await expect(shown(page, 'scan-failed')).toContainText('The picture could not be read');
  await expect(shown(page, 'manual-entry')).toBeVisible();
});
