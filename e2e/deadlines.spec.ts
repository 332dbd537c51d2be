import { readFileSync } from 'node:fs';
import { addDays } from '../src/utils/day';
import { deadline, fine, vehicle } from '../test/records';
import { expect, expectAccessible, shown, test } from './support/test';

async function calendarFrom(page, button) {
  const download = page.waitForEvent('download');
  await button.click();
  return readFileSync(await (await download).path(), 'utf8');
}
const daysIn = (calendar: string) => calendar.match(/(?<=DTSTART;VALUE=DATE:)\d+/g);

test('acceptance check 9: on the web, the reminder shows when its day comes', async ({ page, start }) => {
  await start('/', { deadlines: [deadline()], now: '2027-01-16T23:50:00+03:00' });
  await expect(shown(page, 'home-deadline')).toContainText('4 days left');
  await expect(page.getByTestId('due-reminder')).toHaveCount(0);
  await page.clock.fastForward('20:00');
  await expect(shown(page, 'home-deadline')).toHaveText(/Vehicle inspection.*3 days left.*Reminder/);
  await expect(shown(page, 'due-banner')).toHaveCount(0);
});

test('Home names a reminder beyond its rows, and a policy’s noon', async ({ page, start }) => {
  await start('/', {
    fines: [fine()],
    deadlines: [
      deadline({ type: 'trafficInsurance', dueDate: '2027-01-06' }),
      deadline({ type: 'licenceRenewal', dueDate: '2027-02-05', remindDaysBefore: [30] }),
    ],
  });
  await expect(shown(page, 'due-banner')).toHaveText('ReminderLicence renewal (30 days left)');
  await expect(shown(page, 'home-deadline').first()).toContainText('Cover may end at noon');
});

test('Home counts a saved vehicle’s inspection that is 69 days late', async ({ page, start }) => {
  const car = vehicle();
  await start('/', { vehicles: [car], deadlines: [deadline({ vehicleId: car.id, dueDate: '2026-10-29' })] });
  await expect(shown(page, 'home-overdue')).toHaveText('1 deadline overdue');
});

test('finishing an overdue deadline offers the next one, an estimate until it is confirmed', async ({
  page,
  start,
}) => {
  await start('/deadlines', {
    deadlines: [deadline({ type: 'trafficInsurance', label: 'Clio', dueDate: '2027-01-05' })],
  });
  await expect(shown(page, 'overdue')).toHaveText('1 day late');
  await shown(page, 'deadline-done').click();
  await shown(page, 'tick-answer').click();
  await expect(shown(page, 'deadline-row')).toHaveText([/Clio · Estimated05\.01\.2028/, /05\.01\.2027Done/]);
  await shown(page, 'deadline-row').first().getByRole('button').click();
  await shown(page, 'save').click();
  await expect(shown(page, 'deadline-row').first()).toHaveText(/Clio05\.01\.2028/);
});

test('tick, untick and tick an inspection of 2025: one next date, in the future', async ({ page, start }) => {
  await start('/deadlines', { deadlines: [deadline({ dueDate: '2025-01-03' })] });
  const box = shown(page, 'deadline-row').filter({ hasText: '03.01.2025' }).getByRole('checkbox');
  await box.click();
  await expect(shown(page, 'tick-answer')).toHaveText([/03\.01\.2029/, /03\.01\.2028/, /03\.01\.2028/]);
  await shown(page, 'tick-answer').first().click();
  await expect(shown(page, 'deadline-row')).toHaveCount(2);
  await box.click();
  await expect(shown(page, 'deadline-row')).toHaveText([/03\.01\.2029/, /days late/]);
  await box.click();
  await expect(page.getByText('Done. Next: 03.01.2029')).toBeVisible();
  await expect(shown(page, 'deadline-row')).toHaveText([/03\.01\.2029/, /03\.01\.2025Done/]);
});

test('ticking a discount deadline offers to mark the fine paid', async ({ page, start }) => {
  await start('/deadlines', { fines: [fine()] });
  await shown(page, 'deadline-done').last().click();
  await expect(shown(page, 'tick-question')).toContainText('Mark the fine as paid?');
  await expectAccessible(page);
  await shown(page, 'tick-answer').first().click();
  await expect(shown(page, 'deadline-row')).toHaveText([/Last day to appeal/]);
  await shown(page, 'deadline-row').getByRole('button').click();
  await expect(shown(page, 'fine-status')).toHaveText('Paid with discount');
});

test('long-past days bury the coming ones neither in the list nor on Home', async ({ page, start }) => {
  const old = { offenceDate: '2025-06-01', notice: { method: 'post', day: '2025-06-02' } };
  await start('/', { fines: Array.from({ length: 40 }, () => fine(old)), deadlines: [deadline()] });
  await expect(shown(page, 'home-deadline')).toHaveText([/20\.01\.2027/]);
  await shown(page, 'all-deadlines').click();
  await expect(shown(page, 'deadline-row').first()).toContainText('20.01.2027');
  await expect(shown(page, 'deadline-row').nth(1)).toContainText('02.07.2025');
  await expect(page.getByRole('heading', { name: 'Missed earlier' })).toBeVisible();
});

test('under many coming days, scrolling still reaches the past ones', async ({ page, start }) => {
  await start('/deadlines', {
    fines: [fine({ offenceDate: '2025-06-01', notice: { method: 'post', day: '2025-06-02' } })],
    deadlines: Array.from({ length: 40 }, (_, index) => deadline({ dueDate: addDays('2027-02-01', index) })),
  });
  await shown(page, 'deadline-row').first().hover();
  await expect(async () => {
    await page.mouse.wheel(0, 5000);
    await expect(shown(page, 'deadline-row').filter({ hasText: '17.06.2025' })).toBeInViewport({ timeout: 500 });
  }).toPass();
});

test('one deadline or all go into a calendar file, named with their plate', async ({ page, start }) => {
  const saved = deadline({ type: 'licenceRenewal' });
  await start('/deadlines', { deadlines: [saved], vehicles: [vehicle({ registered: null })] });
  await shown(page, 'export-calendar').click();
  const one = await calendarFrom(page, shown(page, 'export-one').nth(1));
  expect(daysIn(one)).toEqual(['20270201']);
  expect(one).toContain('SUMMARY:Vehicle tax · 34 ABC 123');
  await shown(page, 'export-calendar').click();
  expect(daysIn(await calendarFrom(page, shown(page, 'export-all')))).toEqual(['20270120', '20270201', '20270802']);
  await page.goto(`/deadlines/new?id=${saved.id}`);
  expect(daysIn(await calendarFrom(page, shown(page, 'export-calendar')))).toEqual(['20270120']);
});

test('in the calendar file a deadline keeps its reminder, and its name stays text', async ({ page, start }) => {
  await start('/deadlines', { deadlines: [deadline({ label: 'Çağ; a,b\r\nEND:VEVENT\rEND:VEVENT' })] });
  const lines = (await calendarFrom(page, shown(page, 'permission-action'))).split(/\r\n|\r|\n/);
  expect(lines).toEqual(
    expect.arrayContaining([
      'DTSTART;VALUE=DATE:20270120',
      'TRIGGER:-PT63H',
      'SUMMARY:Vehicle inspection · Çağ\\; a\\,b\\nEND:VEVENT\\nEND:VEVENT',
    ]),
  );
  expect(lines.filter((line) => line === 'END:VEVENT')).toHaveLength(1);
});
