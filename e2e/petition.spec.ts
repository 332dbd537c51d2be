import { readFileSync, writeFileSync } from 'node:fs';
import { PDFDocument } from 'pdf-lib';
import { extractText } from 'unpdf';
import { pageStorage } from '../scripts/pageStorage';
import { fine } from '../test/records';
import { canRenderPdf, renderedWords } from './support/renderedPdf';
import { expect, expectAccessible, shown, test } from './support/test';

const NOTICE = 'offence=2026-12-20&notified=2027-01-01&method=post&district=1231';

async function tap(page, ...ids) {
  for (const id of ids) await shown(page, id).click();
}

test('acceptance check 8: without PRO the preview shows and copies, and export opens the paywall', async ({
  page,
  context,
  start,
}) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await start(`/appeal?code=73/c&amount=5000&${NOTICE}`);
  await tap(page, 'write-petition');
  await expectAccessible(page);
  await tap(page, 'next', 'next');
  await expect(shown(page, 'form-error')).toContainText('Tick a ground');
  await tap(page, 'ground-phone-parked');
  await expectAccessible(page);
  await tap(page, 'next');
  await expect(shown(page, 'court')).toHaveText('Ankara Sulh Ceza Hâkimliği');
  await expectAccessible(page);
  await tap(page, 'next');
  await expect(shown(page, 'document-preview')).toContainText('ANKARA NÖBETÇİ SULH CEZA HÂKİMLİĞİNE');
  await expectAccessible(page);
  await tap(page, 'copy');
  expect(await page.evaluate(() => navigator.clipboard.readText())).toContain('araç park hâlindeydi');
  await tap(page, 'export-pdf');
  await expect(shown(page, 'paywall')).toBeVisible();
});

test('a car’s owner pays a helmet fine, appeals on the wrong plate and asks for the money back', async ({
  page,
  start,
}, info) => {
  const helmet = fine({
    offenceKey: '78/1-b',
    offenceDate: '2026-12-20',
    notice: { method: 'post', day: '2027-01-01' },
    amount: '2500.00',
    issuedTo: 'plate',
    districtId: '1231',
  });
  await start('/fines', { fines: [helmet] });
  await tap(page, 'fine-row', 'payment-paidDiscounted');
  await expect(shown(page, 'payment-paidDiscounted')).toBeChecked();
  await tap(page, 'write-petition');
  await expect(shown(page, 'payment-paidDiscounted')).toBeChecked();
  await tap(page, 'next', 'ground-helmet-car', 'ground-wrong-plate');
  await shown(page, 'free-text').fill('Aracım <b>gri</b> & *dört* tekerleklidir; ğüşıöç ĞÜŞİÖÇ ₺.');
  await tap(page, 'next', 'attach-receipt', 'attach-registration', 'next', 'petitioner');
  const personal = { name: 'Örnek Sürücü', idNumber: '12345678950', address: 'Deneme Sokak 5', plate: '06 ABC 123' };
  for (const [name, text] of Object.entries(personal)) await shown(page, `petitioner-${name}`).fill(text);

  const preview = shown(page, 'document-preview');
  for (const text of [
    ...Object.values(personal),
    'Ödenen tutarın tarafıma iadesine',
    '<b>gri</b> & *dört*',
    'hatalı tespit',
  ])
    await expect(preview).toContainText(text);

  await tap(page, 'export-pdf', 'paywall-buy');
  await expect(shown(page, 'paywall')).toBeHidden();
  const [download] = await Promise.all([page.waitForEvent('download'), tap(page, 'export-pdf')]);
  expect(download.suggestedFilename()).toBe('itiraz-dilekcesi.pdf');
  const bytes = readFileSync(await download.path());
  writeFileSync(info.outputPath('petition.pdf'), bytes);
  const pdf = await PDFDocument.load(bytes);
  expect(pdf.getPages().map((sheet) => sheet.getSize())).toEqual(Array(2).fill({ width: 595.28, height: 841.89 }));
  if (canRenderPdf) {
    const words = renderedWords(info.outputPath('petition.pdf'));
    expect(words.map(({ word }) => word)).toContain('HÂKİMLİĞİNE');
    expect(words.filter(({ inked }) => !inked)).toEqual([]);
  }

  await tap(page, 'mark-filed', 'confirm');
  await expect(shown(page, 'filed')).toContainText('06.01.2027');
  const stored = JSON.stringify(await pageStorage(page));
  expect(stored).toContain('helmet-car');
  for (const text of Object.values(personal)) expect(stored + page.url()).not.toContain(text);
  await tap(page, 'back');
  await expect(shown(page, 'fine-status')).toHaveText([/Paid/, /Appealed/]);
});

test('a link saves nothing; a draft survives a reload, and its deletion can be undone', async ({ page, start }) => {
  await start(`/petition?code=47/1-b&${NOTICE}`);
  await tap(page, 'next');
  await expect(shown(page, 'ground-red-officer')).toBeVisible();
  expect(Object.keys(await pageStorage(page)).join()).not.toContain('petitions');
  await shown(page, 'free-text').fill('Işık yeşildi.');
  await expect(page).toHaveURL(/id=/);
  await page.reload();
  await expect(shown(page, 'petition-step')).toHaveText('Grounds');
  await expect(shown(page, 'free-text')).toHaveValue('Işık yeşildi.');

  await page.goto('/petitions');
  await tap(page, 'delete');
  await expect(shown(page, 'empty-state')).toBeVisible();
  await tap(page, 'undo');
  await expect(shown(page, 'petition-row')).toContainText('47/1-b');
  await expectAccessible(page);
});

test('leaving in the middle of typing keeps the draft', async ({ page, start }) => {
  await start('/petitions');
  await tap(page, 'new-petition');
  await shown(page, 'serial-input').fill('MB 12345678');
  await tap(page, 'back', 'petition-row');
  await expect(shown(page, 'serial-input')).toHaveValue('MB 12345678');
});

test('an offence that carries a vehicle ban goes nowhere until the driver says whether there was one', async ({
  page,
  start,
}) => {
  await start(`/petition?code=46/2-g&${NOTICE}`);
  await tap(page, 'next', 'ground-wrong-plate', 'next', 'next');
  await expect(shown(page, 'form-error')).toContainText('vehicle ban');
  await tap(page, 'ban-yes');
  await expect(shown(page, 'court')).toHaveText('İdare Mahkemesi');
  await tap(page, 'next');
  await expect(shown(page, 'document-preview')).toContainText('İDARE MAHKEMESİ BAŞKANLIĞINA');
  await expect(shown(page, 'document-preview')).not.toContainText('SULH CEZA');
});

test('a petition filed from the calculator reaches My fines as appealed, and is not added twice unawares', async ({
  page,
  start,
}) => {
  await start(`/appeal?code=73/c&${NOTICE}`);
  await tap(page, 'write-petition', 'next', 'ground-phone-parked', 'next', 'next', 'mark-filed', 'confirm');
  await expect(shown(page, 'filed')).toBeVisible();
  await tap(page, 'open-fine');
  await expect(shown(page, 'fine-status')).toHaveText(['Appealed']);
  await page.goBack();
  await expect(shown(page, 'fine-row')).toHaveCount(1);
  await expect(page).toHaveURL(/\/fines$/);
  await page.goto(`/fines/new?code=73/c&${NOTICE}`);
  await expect(shown(page, 'already-saved')).toBeVisible();
});

test('the preview warns when the last day is a half day', async ({ page, start }) => {
  await start('/petition?code=73/c&notified=2027-02-21', { now: '2027-03-01T10:00:00+03:00' });
  await tap(page, 'next', 'ground-phone-parked', 'next', 'next');
  await expect(shown(page, 'filing-half-day')).toContainText('08.03.2027');
});

test('the calculator and its petition are one fine, through Back, a correction and saving', async ({ page, start }) => {
  await start(`/appeal?code=47/1-b&occurrence=2&${NOTICE}`);
  await tap(page, 'write-petition');
  await expect(shown(page, 'amount-input')).toHaveValue('10,000.00');
  await tap(page, 'next', 'ground-red-officer', 'next');
  await shown(page, 'notified-input').fill('05.01.2027');
  await page.goBack();
  await expect(shown(page, 'appeal-last-day')).toHaveText('20.01.2027');
  await tap(page, 'write-petition');
  await expect(shown(page, 'petition-step')).toHaveText('Court and dates');
  await tap(page, 'back', 'save', 'fine-row', 'write-petition');
  await shown(page, 'notified-input').fill('06.01.2027');
  await tap(page, 'previous');
  await expect(shown(page, 'ground-red-officer')).toBeChecked();
  await tap(page, 'back');
  await expect(shown(page, 'next-day')).toHaveText('21.01.2027');
  await page.goto('/petitions');
  await expect(shown(page, 'petition-row')).toHaveCount(1);

  await page.goto(`/petition?code=47/1-b&${NOTICE.replace('1231', '1757')}&step=preview`);
  await expect(shown(page, 'document-preview')).toContainText('ALADAĞ NÖBETÇİ');
  await expect(shown(page, 'document-preview')).not.toContainText('görevlinin işareti');
  await tap(page, 'add-to-fines', 'save');
  await expect(shown(page, 'fine-row')).toHaveCount(2);
});

test('marking it filed after the last day asks the day, and what was filed no longer changes', async ({
  page,
  start,
}) => {
  const saved = fine();
  await start(`/petition?fine=${saved.id}&step=preview`, { fines: [saved], now: '2027-01-25T10:00:00+03:00' });
  await tap(page, 'mark-filed');
  await expect(shown(page, 'filed-input')).toHaveValue('');
  await shown(page, 'filed-input').fill('18.01.2027');
  await tap(page, 'confirm', 'open-fine', 'edit');
  await shown(page, 'amount-input').fill('7000');
  await tap(page, 'save', 'open-petition');
  await expect(shown(page, 'document-preview')).toContainText(
    /5\.000,00 TL[^]*süresi içinde sunulmaktadır[^]*18\.01\.2027/,
  );
});

test('a link previews the withdrawal by name; a wrong ID is questioned, and letters that cannot print are named', async ({
  page,
  start,
}) => {
  await start(`/petition?code=48/5&challenge=licence&step=preview&${NOTICE}`);
  await expect(shown(page, 'document-preview')).toContainText(/6 ay süreyle geri alınmasına[^]*KTK m\. 112/);
  await tap(page, 'petitioner');
  for (const [name, text] of Object.entries({ idNumber: '123', plate: '34 ilk 512', name: 'علي' }))
    await shown(page, `petitioner-${name}`).fill(text);
  await expect(shown(page, 'form-error')).toContainText('11-digit');
  await expect(shown(page, 'document-preview')).toContainText('34 ILK 512');
  await tap(page, 'export-pdf', 'paywall-buy');
  await expect(shown(page, 'paywall')).toBeHidden();
  await tap(page, 'export-pdf');
  await expect(shown(page, 'unprintable')).toContainText('ع ل ي', { timeout: 20_000 });
  await tap(page, 'cancel');
  await shown(page, 'petitioner-name').fill('Ör\u200Bnek\u202A Sü\u00ADrücü');
  const [download] = await Promise.all([page.waitForEvent('download'), tap(page, 'export-pdf')]);
  const { text } = await extractText(new Uint8Array(readFileSync(await download.path())), { mergePages: true });
  expect(text).toContain('Örnek Sürücü');
});
