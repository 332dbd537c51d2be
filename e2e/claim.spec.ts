import { readFileSync } from 'node:fs';
import { PDFDocument } from 'pdf-lib';
import { pageStorage } from '../scripts/pageStorage';
import { accident, vehicle } from '../test/records';
import { expect, expectAccessible, shown, test } from './support/test';

async function tap(page, ...ids) {
  for (const id of ids) await shown(page, id).click();
}

async function fill(page, values) {
  for (const [id, text] of Object.entries(values)) await shown(page, id).fill(text);
}

const stored = async (page) => JSON.stringify(await pageStorage(page));

test('from a rear-end crash to a claim letter and its reminders, across restarts', async ({ page, context, start }) => {
  test.slow();
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await start('/', { vehicles: [vehicle()] });
  await tap(page, 'open-after-accident', 'next', 'applies-none', 'next', 'next');
  await expect(shown(page, 'form-field')).toHaveCount(9);
  await tap(page, 'next', 'kasko-no');
  await fill(page, { 'note-input': 'Arka tampon ezildi' });

  await tap(page, 'open-analysis', 'answer-same-way', 'answer-in-front');
  await page.reload();
  await tap(page, 'answer-rear-end', 'attach-fault', 'party-B');
  await expect(shown(page, 'open-analysis')).toContainText('You: No breach');
  await tap(page, 'open-sketch', 'stamp-bus');
  await expect(shown(page, 'sketch-name')).toHaveText(/Hitting from behind.*Saved/);
  await tap(page, 'back');
  await expect(shown(page, 'accident-sketch').locator('text')).toHaveText(['A', 'B', 'C']);

  await page.goto('/');
  await tap(page, 'open-after-accident');
  await expect(shown(page, 'note-input')).toHaveValue('Arka tampon ezildi');
  await tap(page, 'next', 'save');
  await expect(shown(page, 'form-error')).toHaveText('Fill this in.');
  await fill(page, { 'date-input': '05.01.2027' });
  await tap(page, 'save');
  await expect(shown(page, 'accident-name')).toHaveText('Accident of 05.01.2027 · 34 ABC 123');
  await expect(shown(page, 'claim-day')).toHaveText(['15.01.2027', '05.01.2029']);
  await expect(shown(page, 'case-question-row').first()).toContainText('hits from behind');
  expect(await stored(page)).not.toContain('drafts/');

  await tap(page, 'write-claim', 'attach-report', 'petitioner', 'private-fields');
  const personal = {
    'petitioner-name': 'Örnek Sürücü',
    'otherPlate-input': '06 TK 456',
    'policy-input': 'P-778899',
    'phone-input': '0500 000 00 00',
    'iban-input': 'TR33 0006 1005 1978 6457 8413 26',
  };
  await fill(page, { ...personal, 'insurer-input': 'Örnek Sigorta A.Ş.', 'lossOfValue-input': '18.000' });
  await tap(page, 'copy');
  const letter = await page.evaluate(() => navigator.clipboard.readText());
  for (const text of [
    ...Object.values(personal),
    '05.01.2027',
    '34 ABC 123',
    'KTK m. 84/d',
    'değer kaybı için şimdilik 18.000,00 TL',
  ])
    expect(letter).toContain(text);
  await tap(page, 'export-pdf', 'paywall-buy');
  await expect(shown(page, 'paywall')).toBeHidden();
  const [download] = await Promise.all([page.waitForEvent('download'), tap(page, 'export-pdf')]);
  expect(download.suggestedFilename()).toBe('sigorta-basvurusu.pdf');
  expect((await PDFDocument.load(readFileSync(await download.path()))).getPageCount()).toBeLessThanOrEqual(2);
  await tap(page, 'mark-sent');
  await expect(shown(page, 'sent')).toContainText('06.01.2027');
  for (const text of Object.values(personal)) expect(await stored(page)).not.toContain(text);
  await page.reload();
  await expect(shown(page, 'document-preview')).toContainText('Örnek Sigorta A.Ş.');

  await page.clock.setSystemTime('2027-01-12T10:00:00+03:00');
  await page.goto('/');
  await expect(shown(page, 'home-deadline').first()).toContainText(/Tell your traffic insurer.*3 days left.*Reminder/);
  await tap(page, 'all-deadlines');
  const rows = shown(page, 'deadline-row').filter({ hasText: 'Accident of 05.01.2027 · 34 ABC 123' });
  await expect(rows).toHaveText([/Tell.*15\.01\.2027/, /pay.*18\.01\.2027/, /answer.*21\.01\.2027/, /05\.01\.2029/]);
  await rows.first().getByRole('button').click();
  await expect(shown(page, 'accident-note')).toHaveText('Arka tampon ezildi');
  await expect(shown(page, 'accident-sketch').locator('text')).toHaveText(['A', 'B', 'C']);
  await tap(page, 'open-analysis');
  await expect(shown(page, 'fault-A')).toHaveText('Primary fault');
});

test('a link shows the dates at once and writes nothing; a wrong day is named', async ({ page, start }) => {
  await start('/after-accident?date=2026-12-28&applied=2027-01-05');
  await expect(shown(page, 'claim-day')).toHaveText([
    '07.01.2027',
    '05.01.2027',
    '15.01.2027',
    '20.01.2027',
    '28.12.2028',
  ]);
  await expect(shown(page, 'claim-day').first()).toBeInViewport();
  await expect(shown(page, 'claim-answer')).toContainText('KTK m. 97');
  await tap(page, 'steps');
  await expectAccessible(page);
  expect(await stored(page)).not.toMatch(/drafts\/|accidents\//);

  await page.goto('/after-accident?date=2027-01-04&applied=2027-01-03');
  await expect(shown(page, 'form-error')).toHaveText('This cannot be before 04.01.2027.');
  await expect(shown(page, 'claim-answer').getByTestId('claim-day')).toHaveCount(0);
});

test('the fault rate arrives: its day gives the last day to object, and the letter ends the reminder', async ({
  page,
  start,
}) => {
  await start('/more', { accidents: [accident({ done: ['notice'] })] });
  await tap(page, 'menu-Accidents', 'accident-row', 'claim-objection');
  await fill(page, { 'rate-told-input': '06012027' });
  await tap(page, 'save');
  await expect(shown(page, 'claim-day')).toHaveText(['13.01.2027', '04.01.2029', '14.01.2027']);
  await tap(page, 'write-objection', 'attach-video');
  await expect(shown(page, 'objection-day')).toContainText('13.01.2027');
  await fill(page, { 'rate-given-input': '50', 'rate-asked-input': '100' });
  await expect(shown(page, 'form-error')).toHaveText('This can be at most 50.');
  await expect(shown(page, 'copy')).toHaveCount(0);
  await fill(page, { 'rate-asked-input': '0' });
  await expect(shown(page, 'document-preview')).toContainText(/5 iş günü içinde.*%0 olarak.*Kamera kaydı/s);
  await tap(page, 'private-fields');
  await fill(page, { 'phone-input': '0500 000 00 00' });
  await expectAccessible(page);
  await tap(page, 'mark-sent', 'back', 'confirm');
  await expect(shown(page, 'done-objection')).toBeChecked();
});

test('a late insurer leads to what to do; full payment ends the dates; a deletion can be undone', async ({
  page,
  start,
}) => {
  const crash = accident({ date: '2026-12-01', applied: '2026-12-07', done: ['notice'] });
  await start('/accidents', { accidents: [crash] });
  await tap(page, 'accident-row');
  await expect(shown(page, 'insurer-late')).toContainText('time is up');
  await shown(page, 'case-question-row').first().click();
  await expect(page).toHaveURL(/sigorta-oyaliyor/);
  await tap(page, 'back', 'done-payment');
  await shown(page, 'tick-answer').first().click();
  await expect(shown(page, 'claim-timeBar').getByRole('checkbox')).toBeChecked();
  await expect(shown(page, 'insurer-late')).toHaveCount(0);
  await tap(page, 'delete');
  await expect(shown(page, 'empty-state')).toBeVisible();
  await page.getByRole('button', { name: 'Undo' }).click();
  await expect(shown(page, 'accident-row')).toHaveText('Accident of 01.12.2026');
});

test('a linked flow takes a blank sketch and a fault result, and keeps no empty sketch', async ({ page, start }) => {
  await start('/after-accident?date=2027-01-04');
  await tap(page, 'step-record', 'open-sketch');
  await expect(shown(page, 'sketch-canvas')).toBeVisible();
  await tap(page, 'back');
  expect(await stored(page)).not.toContain('sketches/');
  await tap(page, 'open-sketch', 'stamp-car', 'back');
  await tap(page, 'open-analysis', 'answer-same-way', 'answer-in-front', 'answer-rear-end', 'attach-fault', 'party-A');
  await expect(shown(page, 'open-analysis')).toContainText('You: Primary fault');
  await tap(page, 'next', 'save');
  await expect(shown(page, 'accident-name')).toHaveText('Accident of 04.01.2027');
  await expect(shown(page, 'accident-sketch').locator('text')).toHaveText(['A']);
  await tap(page, 'write-claim');
  await expect(shown(page, 'no-breach')).toBeVisible();
});

test('the report guide leads into the flow, and an old draft opens on 112 again', async ({ page, start }) => {
  await start('/guides/accident-report');
  await page.getByText('Formun 12 alanına').click();
  await expect(shown(page, 'form-field')).toHaveCount(9);
  await tap(page, 'next');
  await fill(page, { 'note-input': 'Yarım kaldı' });
  await expect.poll(() => stored(page)).toContain('Yarım kaldı');
  await page.clock.setSystemTime('2027-02-06T10:00:00+03:00');
  await page.goto('/after-accident');
  await expect(shown(page, 'call-112')).toBeInViewport();
  await tap(page, 'step-record');
  await expect(shown(page, 'note-input')).toHaveValue('Yarım kaldı');
});

test('a part payment leads to the page on releases, and the time bar says that it may be later', async ({
  page,
  start,
}) => {
  const crash = accident({ date: '2026-12-01', applied: '2026-12-07', bars: ['injury'], done: ['notice'] });
  await start(`/accidents/${crash.id}`, { accidents: [crash] });
  await tap(page, 'done-payment');
  await shown(page, 'tick-answer').last().click();
  await expect(shown(page, 'done-answer')).toBeChecked();
  await expect(shown(page, 'claim-timeBar')).toContainText('an injury or a death may give longer');
  await expect(shown(page, 'done-timeBar')).toHaveText('Nothing is left to claim');
  await shown(page, 'case-question-row').nth(1).click();
  await expect(page).toHaveURL(/ibraname-imzaladim/);
});
