import { readFileSync } from 'node:fs';
import type { Page } from '@playwright/test';
import { logged, longLog, stopAt, withShifts } from '@/libs/documents/shift/testing/stops';
import { doubleTap } from './support/hurry';
import { expect, expectAccessible, shown, test } from './support/test';

const settings = { mode: 'officer' } as const;

// Far from Türkiye, where it is still yesterday.
test.use({ timezoneId: 'America/Los_Angeles', permissions: ['clipboard-read', 'clipboard-write'] });

async function download(page: Page, testID: string) {
  const [file] = await Promise.all([page.waitForEvent('download'), shown(page, testID).click()]);
  return readFileSync(await file.path(), 'utf8');
}

test('acceptance check 10: three transactions give a report with their count and sum', async ({ page, start }) => {
  await start('/', { settings });
  await shown(page, 'team').click();
  await shown(page, 'team-code-input').fill('5412');
  await shown(page, 'save-team').click();
  await expect(shown(page, 'team')).toContainText('5412');

  await shown(page, 'new-transaction').click();
  await shown(page, 'picker-search').fill('47/1-b');
  await expect(shown(page, 'offence-row').first()).toContainText('47/1-b');
  await shown(page, 'offence-row').first().click();
  await shown(page, 'plate-input').fill('34abc123');
  await expectAccessible(page);
  await shown(page, 'save').click();
  await expect(shown(page, 'today-count')).toHaveText('1');

  await page.goto('/log/new?code=47/1-b,4925/26-a&occurrence=2');
  await shown(page, 'change-line').last().click();
  await shown(page, 'amount-input').fill('1.000,50');
  await shown(page, 'save').dblclick();
  await expect(page.getByTestId('toast')).toHaveText('2 transactions logged');

  await page.goto('/shift');
  await expect(shown(page, 'shift-count')).toHaveText('3');
  // 6,391 + 12,783 + 1,000.50
  await expect(shown(page, 'shift-total')).toHaveText('20,174.50 TL');
  await expectAccessible(page);
  await shown(page, 'copy').click();
  const report = await page.evaluate(() => navigator.clipboard.readText());
  expect(report).toMatch(/Ekip kodu: 5412\nTarih: 06\.01\.2027[^]*47\/1-b: 2 adet[^]*20\.174,50 TL\n\nArz ederim\.$/);
  expect(report).not.toContain('ABC');
  expect(await download(page, 'export-csv')).toContain(
    '06.01.2027;10:00;Ekip 5412;34 ABC 123;KTK 47/1-b;1;Sürücü;6391,00',
  );
});

test('one tap logs a link in Driver mode too, and a bad link says why not', async ({ page, start }) => {
  await start('/log/new?code=999/9');
  await shown(page, 'save').click();
  await expect(shown(page, 'form-error')).toContainText('no such code');
  await page.goto('/log/new?code=47/1-b');
  await shown(page, 'save').click();
  await expect(shown(page, 'home')).toBeVisible();
  await page.goto('/log');
  await expect(shown(page, 'log-row')).toHaveCount(1);
});

test("two taps log a calculator's result", async ({ page, start }) => {
  await start('/tools/speed?limit=50&measured=80&area=inside&date=2026-12-30', { settings });
  const code = await shown(page, 'offence-code').innerText();
  const amount = await shown(page, 'offence-amount').innerText();
  await shown(page, 'add-to-stop').click();
  await shown(page, 'save').click();
  await expect(shown(page, 'add-to-stop')).toBeVisible();
  await page.goto('/log');
  await expect(shown(page, 'log-day')).toContainText('06.01.2027');
  await expect(shown(page, 'log-row')).toContainText(code + amount);
});

test('an entry is edited, moved to another day, deleted and brought back', async ({ page, start }) => {
  await start('/log', { settings, ...withShifts([stopAt('2027-01-06 00:10', [logged('47/1-b', '6000.00')])]) });
  await expect(shown(page, 'log-row')).toBeVisible();
  await expectAccessible(page);
  await shown(page, 'log-row').click();
  await shown(page, 'time-input').fill('2350');
  await shown(page, 'save').click();
  await expect(shown(page, 'form-error')).toContainText('not come yet');
  await shown(page, 'day-input').fill('05012027');
  await shown(page, 'save').click();
  await expect(shown(page, 'log-day')).toHaveText(['05.01.2027 Tuesday1 transaction · 6,000 TL']);

  await shown(page, 'log-row').click();
  await shown(page, 'delete').click();
  await expect(shown(page, 'empty-state')).toBeVisible();
  await page.getByTestId('undo').click();
  await expect(shown(page, 'log-row')).toContainText('23:50');
});

test('the log reads earlier days as it is scrolled', async ({ page, start }) => {
  await start('/log', { settings, stops: longLog(20, '2027-01-06', 1) });
  await shown(page, 'log-row').first().hover();
  await expect(async () => {
    await page.mouse.wheel(0, 1000);
    await expect(page.getByText('18.12.2026')).toBeVisible({ timeout: 200 });
  }).toPass();
});

test('counters take every tap and a typed number', async ({ page, start }) => {
  await start('/', { settings });
  await shown(page, 'vehicles-up').click({ clickCount: 7 });
  await expect(shown(page, 'vehicles-count')).toHaveText('7');
  await shown(page, 'vehicles-down').click();
  await shown(page, 'persons-count').click();
  await shown(page, 'count-input').fill('1200');
  await shown(page, 'save-count').click();
  await expect(shown(page, 'persons-count')).toHaveText('1200');
  await page.setViewportSize({ width: 320, height: 640 });
  expect((await shown(page, 'persons-count').boundingBox()).height).toBeLessThan(30);
  await expectAccessible(page);
  await page.goto('/shift');
  await expect(shown(page, 'report-text')).toContainText('Kontrol edilen araç: 6 Sorgulanan şahıs: 1200');
});

test('a night is one shift, with its own team code, and can be corrected afterwards', async ({ page, start }) => {
  await start('/log/new?code=48/5', { settings: { ...settings, teamCode: '5412' }, now: '2027-01-05T23:50:00+03:00' });
  await shown(page, 'save').click();
  await shown(page, 'vehicles-up').click();
  await expect(shown(page, 'vehicles-count')).toHaveText('2');
  await page.clock.setSystemTime('2027-01-06T07:18:00+03:00');
  await page.reload();
  await shown(page, 'vehicles-down').click();
  await shown(page, 'usual-offence').click();
  await shown(page, 'save').click();
  for (const id of ['today-count', 'vehicles-count', 'licences-count']) await expect(shown(page, id)).toHaveText('2');
  await shown(page, 'end-shift').click();
  await expect(shown(page, 'report-text')).toContainText('05.01.2027 - 06.01.2027 Görev saati: 23:50 - 07:18');

  await page.goto('/');
  await shown(page, 'vehicles-count').click();
  await shown(page, 'count-input').fill('40');
  await shown(page, 'save-count').click();
  await shown(page, 'team').click();
  await shown(page, 'team-code-input').fill('7001');
  await shown(page, 'save-team').click();
  await shown(page, 'start-shift').click();
  await expect(shown(page, 'vehicles-count')).toHaveText('0');

  await page.goto('/shifts');
  await expect(shown(page, 'shift-row')).toHaveText([/7001/, /5412/]);
  await shown(page, 'shift-row').last().click();
  await shown(page, 'correct-shift').click();
  await shown(page, 'from-input').fill('20');
  await shown(page, 'injured-input').fill('3');
  await expectAccessible(page);
  await shown(page, 'save').click();
  await expect(shown(page, 'report-text')).toContainText(/5412[^]*20:00 - 07:18[^]*araç: 40[^]*Yaralı: 3/);
  await page.goto('/shift?day=2027-01-05');
  await expect(shown(page, 'shift-count')).toHaveText('1');
  await expect(shown(page, 'report-text')).toContainText(/5412[^]*00:00 - 24:00/);
});

test('the most-logged offences sit on Home and lead the picker', async ({ page, start }) => {
  await start('/', { settings, ...withShifts(longLog(30, '2027-01-06', 10)) });
  await expect(shown(page, 'usual-offence').first()).toHaveText('47/1-bRunning a red light');
  await shown(page, 'new-transaction').click();
  await expect(shown(page, 'offence-row').first()).toContainText('47/1-b');
});

test("the officer's own copy of a template becomes the report", async ({ page, start }) => {
  await start('/shift', { settings, ...withShifts([stopAt('2027-01-06 09:00')]) });
  await shown(page, 'template-gendarmerie').click();
  await shown(page, 'edit-template').click();
  await expect(shown(page, 'body-input')).toHaveValue(/TRAFİK TİMİ/);
  await shown(page, 'body-input').fill('Komutanım, {plaka}');
  await expect(shown(page, 'form-error')).toContainText('{plaka}');
  await shown(page, 'body-input').fill('Komutanım, {Toplam Adet} işlem yapıldı.');
  await expectAccessible(page);
  await shown(page, 'save').click();
  await expect(shown(page, 'shift')).toContainText('Komutanım, 1 işlem yapıldı.');
  expect(await download(page, 'share')).toBe('Komutanım, 1 işlem yapıldı.');
});

test('performance shows a month with its weeks and top five', async ({ page, start }) => {
  await start('/performance', { settings, stops: longLog(100, '2027-01-06', 10) });
  await expect(shown(page, 'month-count')).toHaveText('60');
  await expect(shown(page, 'weekly-chart')).toContainText('4–10');
  await expect(shown(page, 'top-article')).toHaveCount(5);
  await expect(shown(page, 'top-article').first()).toContainText('47/1-b18 transactions');
  await expectAccessible(page);
  await shown(page, 'month').click();
  await page.getByText('December 2026').click();
  await expect(shown(page, 'month-count')).toHaveText('40');
  await shown(page, 'previous').click();
  await expect(shown(page, 'empty-state')).toBeVisible();
});

test('the translator shows Arabic right to left, with replies to point at', async ({ page, start }) => {
  await start('/translator');
  await shown(page, 'language-ar').click();
  await expectAccessible(page);
  await shown(page, 'phrase-row').filter({ hasText: 'Anladınız mı?' }).click();
  await expect(shown(page, 'phrase-foreign')).toHaveText('هل فهمت؟');
  await expect(shown(page, 'phrase-foreign')).toHaveCSS('direction', 'rtl');
  await shown(page, 'reply-yes').click();
  await expect(shown(page, 'reply-yes')).toBeChecked();
  await expectAccessible(page);
});

test('at 320 px every topic is in reach, and no Russian word is broken', async ({ page, start }) => {
  await page.setViewportSize({ width: 320, height: 900 });
  await start('/translator');
  await shown(page, 'language-ru').click();
  for (const topic of await page.getByTestId(/^category-/).all()) {
    await expect(topic).toBeInViewport({ ratio: 1 });
  }
  await shown(page, 'phrase-row')
    .filter({ hasText: /[а-я]{12}/i })
    .first()
    .click();
  const broken = await shown(page, 'phrase-foreign').evaluate(({ firstChild: text }) =>
    [...text.textContent.matchAll(/[^\s-]+/g)].filter(({ 0: word, index }) => {
      const range = new Range();
      range.setStart(text, index);
      range.setEnd(text, index + word.length);
      return range.getClientRects().length > 1;
    }),
  );
  expect(broken).toEqual([]);
});

test('a note is filled in, copied and printed without PRO', async ({ page, start }) => {
  await start('/forms', { settings: { ...settings, unit: 'Bölge Trafik' } });
  await shown(page, 'form-row').first().click();
  await page.getByLabel('Place').fill('Çevre yolu 12. km');
  await expectAccessible(page);
  await shown(page, 'copy').click();
  expect(await page.evaluate(() => navigator.clipboard.readText())).toMatch(
    /Birim: Bölge Trafik[^]*Yer: Çevre yolu 12/,
  );
  expect(await download(page, 'export-pdf')).toMatch(/^%PDF/);
});

test('a double tap removes one offence, not the one that moves into its place too', async ({ page, start }) => {
  await start('/log/new?code=47/1-b,73/c,78/1-a', { settings: { mode: 'officer' } });
  await doubleTap(shown(page, 'remove-offence').first());
  await expect(shown(page, 'offence-code')).toHaveText(['73/c', '78/1-a']);
});
