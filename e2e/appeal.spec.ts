import { pageStorage } from '../scripts/pageStorage';
import { expect, shown, test } from './support/test';

test('acceptance check 2: the appeal day is 15 days on, moved to Monday from a weekend', async ({ page, start }) => {
  await start('/', { now: '2027-01-08T10:00:00+03:00' });
  await shown(page, 'appeal-a-fine').click();
  await shown(page, 'notified-input').pressSequentially('04012027');
  await expect(shown(page, 'appeal-last-day')).toHaveText('19.01.2027');
  await shown(page, 'notified-input').fill('8 Ocak 2027');
  await expect(shown(page, 'appeal-last-day')).toHaveText('25.01.2027');
  await shown(page, 'steps').click();
  await expect(
    page.getByText('Offices are closed (weekend), so the last day moves to 25.01.2027 Monday.'),
  ).toBeVisible();
});

test('acceptance check 3: a fine of 1000.00 is 750.00 with the discount', async ({ page, start }) => {
  await start('/appeal?notified=2027-01-04');
  await shown(page, 'amount-input').fill('1000.00');
  await expect(shown(page, 'discounted-amount')).toHaveText('750.00 TL');
  await shown(page, 'choices').click();
  await expect(shown(page, 'choice-appealOnly')).toContainText('1,150.00 TL');
  await expect(shown(page, 'choice-instalments')).toContainText('250.00 TL at once');
});

for (const timezoneId of ['Pacific/Kiritimati', 'America/Los_Angeles', 'Europe/Istanbul']) {
  test.describe(timezoneId, () => {
    test.use({ timezoneId });

    test('days are Türkiye’s', async ({ page, start }) => {
      await start('/appeal', { now: '2030-07-23T01:30:00+03:00' });
      await page.getByRole('button', { name: 'Today' }).first().click();
      await expect(shown(page, 'notified-input')).toHaveValue('23.07.2030');
      for (const [method, notified, ...days] of [
        ['post', '06.01.2027', '06.01.2027', '21.01.2027', '08.02.2027'],
        ['in_person', '08.01.2027', '08.01.2027', '25.01.2027', '08.02.2027'],
        ['muhtar', '30.01.2029', '30.01.2029', '19.02.2029', '28.02.2029'],
        ['public_list', '01.03.2029', '31.03.2029', '16.04.2029', '30.04.2029'],
        ['electronic', '07.01.2030', '12.01.2030', '28.01.2030', '12.02.2030'],
        ['post', '28.03.2030', '28.03.2030', '12.04.2030', '29.04.2030'],
        ['post', '22.07.2030', '22.07.2030', '06.08.2030', '22.08.2030'],
      ]) {
        await shown(page, `method-${method}`).click();
        if (method === 'electronic') await shown(page, 'day-is-electronic').click();
        await shown(page, 'notified-input').fill(notified!);
        for (const [index, id] of ['served-on', 'appeal-last-day', 'discount-last-day'].entries()) {
          await expect(shown(page, id)).toHaveText(days[index]!);
        }
      }
    });
  });
}

test('a wrong field gets a message and no result', async ({ page, start }) => {
  await start('/appeal');
  for (const [query, message] of [
    ['notified=2027-01-07', 'future'],
    ['notified=2027-01-04&offence=2027-01-05', 'before the offence'],
    ['notified=31.02', 'no such day'],
    ['notified=2027-01-04&amount=-5', 'negative'],
  ]) {
    await page.goto(`/appeal?${query}`);
    await expect(shown(page, 'form-error')).toContainText(message!);
    await expect(page.getByTestId('appeal-last-day')).toHaveCount(0);
  }
});

test('warns of a half day, and a lapsed fine, and says what is left after the last day', async ({ page, start }) => {
  await start('/appeal?notified=2027-02-21&offence=2025-11-03', { now: '2027-03-09T10:00:00+03:00' });
  await expect(shown(page, 'half-day')).toContainText('08.03.2027');
  await expect(shown(page, 'lapsed')).toContainText('31.12.2026');
  await expect(shown(page, 'still-possible')).toContainText('25% off until 22.03.2027');
  await expect(shown(page, 'court')).toHaveText('Choose the district below');
});

test('from the calculator to a saved fine with its two deadlines', async ({ page, start }) => {
  await start('/appeal?notified=2027-01-04&offence=2026-12-20&amount=5.000');
  await shown(page, 'district-picker').click();
  await shown(page, 'picker-search').fill('kadikoy');
  await expect(shown(page, 'district-row')).toHaveCount(1);
  await shown(page, 'district-row').click();
  await expect(shown(page, 'court')).toContainText('Anadolu');
  expect(Object.keys(await pageStorage(page))).toEqual([expect.stringMatching(/^drafts\//), 'settings/settings']);
  await shown(page, 'save').dblclick();
  await expect(shown(page, 'toast')).toBeVisible();
  await page.goto('/deadlines');
  await expect(shown(page, 'deadline-row')).toHaveText([/19\.01\.2027/, /04\.02\.2027/]);
});

test('without a notification date, an old fine is not called lapsed outright', async ({ page, start }) => {
  await start('/fines/new?code=47/1-b&offence=2025-11-03');
  await expect(shown(page, 'lapsed')).toContainText('If it was never served');
});

test('the tax office’s "Tebliğ Tarihi" gets no second five days, and a released link keeps its meaning', async ({
  page,
  start,
}) => {
  await start('/appeal');
  await shown(page, 'method-electronic').click();
  await shown(page, 'notified-input').fill('04.01.2027');
  await expect(shown(page, 'appeal-last-day')).toHaveText('19.01.2027');
  await expect(shown(page, 'discount-last-day')).toHaveText('04.02.2027');
  await expect(page.getByText('Some rulings count from the day an e-notice was opened')).toBeVisible();
  for (const [query, lastDay] of [
    ['notified', '25.01.2027'],
    ['served', '19.01.2027'],
  ]) {
    await page.goto(`/appeal?method=electronic&${query}=2027-01-04`);
    await expect(shown(page, 'appeal-last-day')).toHaveText(lastDay);
  }
});

test('a fixed holiday past the list moves the last day, with advice to file before it', async ({ page, start }) => {
  await start('/appeal?notified=2033-05-04&district=0', { now: '2033-05-05T10:00:00+03:00' });
  await expect(shown(page, 'appeal-last-day')).toHaveText('20.05.2033');
  await expect(shown(page, 'file-early')).toContainText('18.05.2033');
  await expect(shown(page, 'court')).toHaveText('check with courthouse');
});

test('the tariff fills the amount, and the answer stays in view down the form', async ({ page, start }) => {
  await start('/appeal?notified=2027-01-04&offence=2026-12-20&code=47/1-b');
  await expect(shown(page, 'discounted-amount')).toHaveText('3,750.00 TL');
  await expect(shown(page, 'answer-strip')).toHaveCount(0);
  await shown(page, 'note-input').click();
  await expect(shown(page, 'answer-strip')).toContainText(/19\.01\.2027.*3,750\.00 TL/);
  await expect(shown(page, 'answer-strip')).toBeInViewport();
});

test('35/7 has no discount anywhere', async ({ page, start }) => {
  await start('/appeal?notified=2027-01-04&offence=2026-12-20&code=35/7');
  await expect(shown(page, 'full-amount')).toHaveText('92,971.00 TL');
  await expect(shown(page, 'appeal')).not.toContainText(/25%|Paid with discount/);
  await shown(page, 'save').click();
  await expect(shown(page, 'owed-total')).toHaveText('92,971.00 TL');
  await shown(page, 'fine-row').click();
  await expect(shown(page, 'fine')).not.toContainText(/25%|Paid with discount/);
  await page.goto('/');
  await expect(shown(page, 'home-deadline')).toHaveText([/Last day to appeal/, /Last day to pay.*19\.01\.2027/]);
});

test('the offence picker says why a 2024 date has no offences', async ({ page, start }) => {
  await start('/fines/new?offence=2024-06-01');
  await shown(page, 'offence-picker').click();
  await expect(shown(page, 'empty-state')).toContainText('The tariff starts on 01.01.2025');
});

test('a picker’s list can shrink while its rows are being measured', async ({ page, start }) => {
  await start('/fines/new?offence=2026-12-20');
  await shown(page, 'offence-picker').click();
  await shown(page, 'offence-row').first().waitFor();
  // Sizes are reported from a timer, so holding the clock holds them.
  await page.clock.pauseAt('2027-01-06T10:05:00+03:00');
  await page.setViewportSize({ width: 340, height: 700 });
  await page.waitForTimeout(300);
  await shown(page, 'picker-search').fill('47/1-b');
  await expect(shown(page, 'offence-row').first()).toContainText('47/1-b');
  await page.clock.runFor(100);
});

test('a contested ban names the administrative court, and the 60th day leads only after the 15th', async ({
  page,
  start,
}) => {
  await start('/appeal?code=23/4&offence=2027-01-04&notified=2027-01-04&district=1231&challenge=ban');
  await expect(shown(page, 'court')).toHaveText('İdare Mahkemesi');
  await expect(shown(page, 'appeal-last-day')).toHaveText('19.01.2027');
  await expect(shown(page, 'appeal')).not.toContainText('Sulh Ceza');
  await page.clock.setSystemTime('2027-01-20T10:00:00+03:00');
  await page.reload();
  await expect(shown(page, 'appeal-last-day')).toHaveText('05.03.2027');
});
