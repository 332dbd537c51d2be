import { derivedFine, fine, vehicle } from '../test/records';
import { expect, expectAccessible, shown, test } from './support/test';

const BY_HAND = { notice: { method: 'in_person', day: '2027-01-04' }, districtId: '1231' } as const;

async function tap(page, ...ids) {
  for (const id of ids) await shown(page, id).click();
}

test('a 23/4 fine names one court, both days of return and what is still owed, also on Home', async ({
  page,
  start,
}) => {
  const car = vehicle();
  await start('/', {
    vehicles: [car],
    fines: [derivedFine('23/4', '2027-01-04', { ...BY_HAND, amount: '1000.00', vehicleId: car.id }), fine()],
  });
  await expect(shown(page, 'home-return')).toHaveText([/Licence back.*03\.02\.2027/, /Vehicle back.*03\.02\.2027/]);
  await shown(page, 'home-return').first().click();
  await expect(shown(page, 'court')).toHaveText('Ankara Sulh Ceza Hâkimliği');
  await expect(shown(page, 'fine')).not.toContainText(/administrative|İdare/);
  await tap(page, 'ban-yes');
  await expect(shown(page, 'court')).toHaveText('İdare Mahkemesi');
  await expect(shown(page, 'next-day')).toHaveText('19.01.2027');
  await expect(shown(page, 'administrative')).toContainText('05.03.2027');
  await tap(page, 'ban-other');
  await expect(shown(page, 'court')).toHaveText('Ankara Sulh Ceza Hâkimliği');
  for (const id of ['licence-back', 'vehicle-back']) await expect(shown(page, id)).toHaveText('03.02.2027');
  await expect(shown(page, 'need-fines')).toContainText('4,500.00 TL');
  await expect(shown(page, 'export-calendar')).toBeVisible();
  await expectAccessible(page);
  await tap(page, 'need-vehicleBack', 'back');
  await expect(shown(page, 'home-return')).toHaveCount(1);
  await tap(page, 'all-deadlines');
  await expect(shown(page, 'deadline-row').filter({ hasText: 'Licence back' })).toContainText(
    /\w · 34 ABC 123 · 23\/4/,
  );
});

test('a rejection brings two weeks and its document, and keeps the advice on paying; a win brings the refund', async ({
  page,
  start,
}) => {
  const saved = derivedFine('48/5', '2027-01-04', { ...BY_HAND, appeal: 'filed' });
  await start(`/fines/${saved.id}`, { fines: [saved], now: '2027-01-18T10:00:00+03:00' });
  await tap(page, 'appeal-rejected');
  await shown(page, 'rulingServed-input').fill('15.01.2027');
  await expect(shown(page, 'next-day')).toHaveText('29.01.2027');
  await tap(page, 'choices');
  await expect(shown(page, 'choice-payNow')).toBeVisible();
  await expect(shown(page, 'choice-appealOnly')).toHaveCount(0);
  await tap(page, 'write-objection');
  await shown(page, 'rulingCourt-input').fill('Ankara 2. Sulh Ceza Hâkimliği');
  await expect(shown(page, 'document-preview')).toContainText(/ANKARA 2\. SULH CEZA HÂKİMLİĞİNE[^]*29\.01\.2027/);
  await tap(page, 'back', 'payment-paidDiscounted', 'appeal-won', 'write-refund');
  await expect(shown(page, 'document-preview')).toContainText(/Ankara 2\. Sulh[^]*23\.967,75 TL/);
  await tap(page, 'export-pdf');
  await expect(shown(page, 'paywall')).toBeVisible();
});

test('part payments lower the debt and settle the fine; removing one opens it again', async ({ page, start }) => {
  const saved = fine();
  await start(`/fines/${saved.id}`, { fines: [saved] });
  await tap(page, 'ways-to-pay', 'add-part');
  await shown(page, 'part-amount').fill('2.000');
  await tap(page, 'confirm');
  await expect(shown(page, 'owed')).toHaveText('1,750.00 TL');
  await tap(page, 'add-part');
  await shown(page, 'part-amount').fill('1750');
  await tap(page, 'confirm');
  await expect(shown(page, 'fine-status')).toHaveText('Paid with discount');
  await shown(page, 'delete-part').first().click();
  await expect(shown(page, 'owed')).toHaveText('2,000.00 TL');
});

test('granted instalments become deadlines, and a tick pays one', async ({ page, start }) => {
  const saved = fine({ appeal: 'filed' });
  await start(`/fines/${saved.id}`, { fines: [saved] });
  await tap(page, 'ways-to-pay', 'grant-instalments', 'confirm');
  await expect(shown(page, 'next-day')).toHaveText('06.04.2027');
  await page.goto('/deadlines');
  await shown(page, 'deadline-row').filter({ hasText: 'Instalment 2/4' }).getByTestId('deadline-done').click();
  await shown(page, 'undo').waitFor();
  await page.goto('/fines');
  await expect(shown(page, 'owed-total')).toHaveText('2,500.00 TL');
});

test('an overdue fine is offered B/21 while it is open, and a payment order has its own days', async ({
  page,
  start,
}) => {
  const saved = fine({ offenceDate: '2026-09-01', notice: { method: 'post', day: '2026-09-28' } });
  await start(`/fines/${saved.id}`, { fines: [saved] });
  await expect(shown(page, 'scheme')).toContainText('05.02.2027');
  await tap(page, 'ways-to-pay');
  await shown(page, 'orderServed-input').fill('05.01.2027');
  await expect(shown(page, 'next-day')).toHaveText('20.01.2027');
  await page.clock.setSystemTime('2027-02-06T10:00:00+03:00');
  await page.reload();
  await expect(shown(page, 'order-last-day')).toHaveText('20.01.2027');
  await expect(shown(page, 'scheme')).toHaveCount(0);
});

test('a probationer’s withdrawal reads as a cancellation throughout', async ({ page, start }) => {
  const saved = derivedFine('48/5', '2027-01-04', BY_HAND);
  await start(`/fines/${saved.id}`, { fines: [saved], settings: { licenceDate: '2025-06-01' } });
  await expect(shown(page, 'fine')).toContainText('Licence cancelled');
  await expect(shown(page, 'fine')).not.toContainText('Licence taken');
});
