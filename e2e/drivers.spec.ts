import { derivedFine, driver } from '../test/records';
import { expect, shown, test } from './support/test';

test('a driver cannot take another’s name, or the word for the user', async ({ page, start }) => {
  await start('/drivers', { drivers: [driver({ name: 'Çağla' })], settings: { language: 'tr' } });
  for (const name of ['CAGLA', 'ben', 'Me']) {
    await page.goto(`/drivers/new?name=${name}`);
    await shown(page, 'save').click();
    await expect(shown(page, 'form-error')).toContainText('Bu ad kullanılıyor');
  }
});

test('a licence date asked for by the points page leads back there, with the probation', async ({ page, start }) => {
  const child = driver({ name: 'Deniz', licenceDate: null });
  const fines = [derivedFine('51/2-a-7', '2026-08-01', { driverId: child.id })];
  await start('/points?driver=Deniz', { drivers: [child], fines });
  await page.getByRole('button', { name: 'Enter the licence date' }).click();
  await shown(page, 'licence-input').fill('01.06.2025');
  await shown(page, 'save').click();
  await expect(shown(page, 'points-detail-probation')).toContainText('(51/2-a-7, 01.08.2026)');
});

test('a licence at risk stands above the browser’s advice to export', async ({ page, start }) => {
  const child = driver({ name: 'Deniz' });
  await start('/', { drivers: [child], fines: [derivedFine('51/2-a-7', '2026-08-01', { driverId: child.id })] });
  await expect(shown(page, 'home')).toContainText(/Deniz · Probationary licence.*has not promised/);
});
