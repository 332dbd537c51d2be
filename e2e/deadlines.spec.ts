import { readFileSync } from 'node:fs';
import { deadline } from '../test/records';
import { expect, shown, test } from './support/test';

test('acceptance check 9: on the web, the reminder shows when its day comes', async ({ page, start }) => {
  await start('/', { deadlines: [deadline()], now: '2027-01-16T23:50:00+03:00' });
  await expect(shown(page, 'home-deadline')).toContainText('4 days left');
  await expect(page.getByTestId('due-banner')).toHaveCount(0);
  await page.clock.fastForward('20:00');
  await expect(shown(page, 'due-banner')).toContainText('Vehicle inspection (3 days left)');
});

test('finishing an overdue deadline offers the next one', async ({ page, start }) => {
  await start('/deadlines', {
    deadlines: [deadline({ type: 'trafficInsurance', label: 'Clio', dueDate: '2027-01-05' })],
  });
  await expect(shown(page, 'overdue')).toHaveText('1 day late');
  await shown(page, 'deadline-done').click();
  await shown(page, 'next-date').click();
  await shown(page, 'save').click();
  await expect(shown(page, 'deadline-row')).toHaveText([/Clio.*05\.01\.2028/, /05\.01\.2027Done/]);
});

test('the calendar file holds each deadline, and its name stays text', async ({ page, start }) => {
  await start('/deadlines', { deadlines: [deadline({ label: 'Çağ; a,b\r\nEND:VEVENT' })] });
  const download = page.waitForEvent('download');
  await shown(page, 'permission-action').click();
  const lines = readFileSync(await (await download).path(), 'utf8').split(/\r\n|\r|\n/);
  expect(lines).toEqual(
    expect.arrayContaining([
      'DTSTART;VALUE=DATE:20270120',
      'TRIGGER:-PT63H',
      'SUMMARY:Vehicle inspection · Çağ\\; a\\,b\\nEND:VEVENT',
    ]),
  );
  expect(lines.filter((line) => line === 'END:VEVENT')).toHaveLength(1);
});
