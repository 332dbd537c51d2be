import { pageStorage } from '../scripts/pageStorage';
import { expect, expectAccessible, shown, test } from './support/test';

const OFFICER = { settings: { mode: 'officer' } };

const row = (page, code) => shown(page, 'offence-row').filter({ has: page.getByText(code, { exact: true }) });
const firstCode = (page) => shown(page, 'offence-code').first();
const offenceLink = (query) => `/penalties/offence?${new URLSearchParams(query)}`;
const totalLink = (codes, date = '2026-06-15') => `/penalties/total?${new URLSearchParams({ codes, date })}`;

test.describe('the guide', () => {
  test('acceptance check 5: with the network off, an article number gives its amount and points', async ({
    page,
    context,
    start,
  }) => {
    const screens = page.waitForResponse(/\/screenTable-.*\.js/);
    await start('/');
    await (await screens).finished();
    await context.setOffline(true);
    await page.getByRole('tab', { name: 'Guide' }).click();
    await shown(page, 'search-box').fill('47');
    await expect(row(page, '47/1-b')).toContainText(/6,391 TL.*20 points/);
    await row(page, '47/1-b').click();
    await expect(shown(page, 'offence-amount')).toHaveText('6,391 TL');
    await expect(shown(page, 'offence-points')).toHaveText('20');
  });

  test('words and codes as people type them find the offence, and nonsense says that it finds none', async ({
    page,
    start,
  }) => {
    await start('/penalties?q=KIRMIZI IŞIK');
    await expect(firstCode(page)).toHaveText('47/1-b');
    await expect(row(page, '47/1-b')).toContainText('Calculated');
    await expect(shown(page, 'year-note')).toHaveCount(0);
    await expectAccessible(page);
    await shown(page, 'search-box').fill('');
    await expect(shown(page, 'year-note')).toContainText('2027 amounts are calculated');
    for (const text of ['kirmizi isik', '471b', 'md.47/1B']) {
      await shown(page, 'search-box').fill('xqzw vvkk');
      await expect(shown(page, 'empty-state')).toContainText('Nothing found');
      await expect(shown(page, 'offence-code')).toHaveCount(0);
      await shown(page, 'search-box').fill(text);
      await expect(firstCode(page)).toHaveText('47/1-b');
    }
    await shown(page, 'search-box').fill('app plaka');
    await expect(row(page, '23/3-a')).toBeVisible();
    await expect(row(page, '23/5-c')).toBeVisible();
  });

  test('the best match is first in the page as well as on the screen, whatever was typed before', async ({
    page,
    start,
  }) => {
    await start('/penalties?q=47');
    await expect(firstCode(page)).toHaveText('47/1-a');
    for (const [text, code] of [
      ['47/1-c', '47/1-c'],
      ['park', /^6[01]/],
      ['47', '47/1-a'],
      ['kirmizi isik', '47/1-b'],
    ]) {
      await shown(page, 'search-box').fill(text);
      await expect(firstCode(page)).toHaveText(code);
    }
  });

  test('subjects and sanctions narrow the list, and a row says which repeat carries the sanction', async ({
    page,
    start,
  }) => {
    await start('/penalties');
    await shown(page, 'subject-signals').click();
    await shown(page, 'sanction-cancelled').click();
    await expect(shown(page, 'filter-summary')).toContainText('Traffic lights and signs · Licence cancelled');
    await expect(row(page, '47/1-b')).toContainText('Licence cancelled at offence no. 6');
    await expect(row(page, '47/1-c')).toHaveCount(0);
    await shown(page, 'search-box').fill('emniyet kemeri');
    await shown(page, 'empty-state').getByRole('button', { name: 'Clear filters' }).click();
    await expect(firstCode(page)).toHaveText('78/1-a');
  });

  test('another date gives that day’s amounts, and a year with no rate gives none', async ({ page, start }) => {
    await start('/penalties?q=47/1-b');
    await shown(page, 'change-date').click();
    await shown(page, 'date').fill('26.02.2026');
    await expect(row(page, '47/1-b')).toContainText('2,719 TL');
    await shown(page, 'date').fill('31.12.2024');
    await expect(shown(page, 'form-error')).toContainText('01.01.2025');
    await expect(shown(page, 'offence-row')).toHaveCount(0);
    await shown(page, 'date').fill('01.01.2028');
    await expect(shown(page, 'year-note')).toContainText('no amounts for 2028');
    await expect(row(page, '47/1-b')).toContainText('Last known: 6,391 TL (2027)');
  });

  test('a short year is read, words follow the day, and an unfinished date says so', async ({ page, start }) => {
    await start('/penalties?q=dur ihtarı');
    await shown(page, 'change-date').click();
    await shown(page, 'date').fill('15.06.25');
    await expect(firstCode(page)).toHaveText('47/1-a');
    await shown(page, 'date').fill('15.06.20');
    await expect(shown(page, 'empty-state')).toContainText('The list needs a date');
  });

  test('figures give the band, and open the calculator filled', async ({ page, start }) => {
    await start('/penalties?q=50 sınırında 54');
    await expect(shown(page, 'figure-answer')).toHaveText(/54 km\/h, limit 50.*No fine/);
    await shown(page, 'search-box').fill('40 ton 47,3 ton');
    await expect(firstCode(page)).toHaveText('65/1-b(b)');
    await expect(shown(page, 'offence-row').first()).not.toContainText('0 points');
    await expectAccessible(page);
    await shown(page, 'figure-answer').click();
    await expect(shown(page, 'total')).toHaveText('51,132 TL');
  });

  test('a permit leads to the haulage check, and a UN number to its substance', async ({ page, start }) => {
    await start('/penalties?q=K1', OFFICER);
    await shown(page, 'open-haulage').click();
    await expect(shown(page, 'missing-permit')).toBeVisible();
    await shown(page, 'back').click();
    await shown(page, 'search-box').fill('UN 1203');
    await shown(page, 'open-dangerous-goods').click();
    await expect(shown(page, 'un-row')).toContainText('1203');
  });

  test('a tap makes a recent and a star a favourite, but a link writes nothing', async ({ page, start }) => {
    await start(offenceLink({ code: '78/1-a' }));
    await expect(shown(page, 'offence-amount')).toBeVisible();
    expect(Object.keys(await pageStorage(page)).join()).not.toContain('marks');
    await shown(page, 'mark').click();
    await expect(shown(page, 'mark')).toHaveAccessibleName('Remove from favourites');
    await page.goto('/penalties?q=73/c');
    await row(page, '73/c').click();
    await shown(page, 'back').click();
    await shown(page, 'search-box').fill('');
    await expect(shown(page, 'offence-code')).toHaveText(['78/1-a', '73/c']);
    await expectAccessible(page);
  });

  test('an officer logs a result in two taps', async ({ page, start }) => {
    await start('/penalties?q=73/c', OFFICER);
    await row(page, '73/c').getByTestId('log-this').click();
    await shown(page, 'save').click();
    await expect(shown(page, 'search-box')).toHaveValue('73/c');
    await page.goto('/shift');
    await expect(shown(page, 'shift-count')).toHaveText('1');
    await expect(shown(page, 'shift-total')).toContainText('6,391');
  });
});

test.describe('an offence', () => {
  test('47/1-b costs what it cost on its date', async ({ page, start }) => {
    await start(offenceLink({ code: '47/1-b', date: '2026-02-26' }));
    await expect(shown(page, 'offence-amount')).toHaveText('2,719 TL');
    await shown(page, 'change-date').click();
    await shown(page, 'date').fill('27.02.2026');
    await expect(shown(page, 'offence-amount')).toHaveText('5,000 TL');
    await expect(shown(page, 'calculated')).toHaveCount(0);
    await shown(page, 'date').fill('01.01.2027');
    await expect(shown(page, 'offence-amount')).toHaveText('6,391 TL');
    await expect(shown(page, 'discounted-amount')).toHaveText('4,793.25 TL');
    await expect(shown(page, 'calculated')).toBeVisible();
    await expect(shown(page, 'period-amount')).toHaveCount(0);
    await shown(page, 'history').click();
    await expect(shown(page, 'period-amount')).toHaveText(['6,391 TL', '5,000 TL', '2,719 TL', '2,167 TL']);
    await shown(page, 'sources').click();
    await expectAccessible(page);
    await shown(page, 'open-article').click();
    await expect(shown(page, 'article-summary')).toBeVisible();
  });

  test('a rung of the ladder picks the repeat, which goes on to My fines', async ({ page, start }) => {
    await start(offenceLink({ code: '471b', date: '2026-06-15' }));
    await expect(shown(page, 'ladder')).toContainText('Offences before 27.02.2026 do not count');
    await shown(page, 'rung-3').click();
    await expect(shown(page, 'offence-amount')).toHaveText('15,000 TL');
    await expect(shown(page, 'offence-licence')).toHaveText('Licence taken 30 days');
    await shown(page, 'add-to-fines').click();
    await expect(page.getByRole('button', { name: /47\/1-b/ })).toBeVisible();
    await expect(shown(page, 'offence-input')).toHaveValue('15.06.2026');
    await expect(shown(page, 'amount-input')).toHaveValue('15,000.00');
  });

  test('a sanction stands once, and a withdrawal warns a probationary driver by the day’s rule', async ({
    page,
    start,
  }) => {
    await start(offenceLink({ code: '48/14' }));
    await expect(page.getByText('Licence cancelled')).toHaveCount(1);
    await expect(page.getByText('Driver may not drive on')).toHaveCount(1);
    await expect(shown(page, 'probation-note')).toHaveCount(0);
    await page.goto(offenceLink({ code: '47/5', date: '2026-07-31' }));
    await expect(page.getByText('Licence taken 60 days')).toHaveCount(1);
    await expect(shown(page, 'offence-points')).toHaveText('0');
    await expect(shown(page, 'probation-note')).toContainText('Any withdrawal cancels a probationary licence');
    await shown(page, 'change-date').click();
    await shown(page, 'date').fill('30.07.2026');
    await expect(shown(page, 'probation-note')).toHaveCount(0);
  });

  for (const mode of ['driver', 'officer']) {
    test(`the offence and the stop lead a ${mode} to the procedure card`, async ({ page, start }) => {
      await start(offenceLink({ code: '48/5' }), { settings: { mode } });
      await shown(page, 'procedure-row').click();
      await expect(shown(page, 'procedure-step').first()).toBeVisible();
      await page.goto(totalLink('91,34/c'));
      await expect(shown(page, 'procedure-row')).toHaveText([
        'No insurance',
        'Vehicle ban and towing',
        'No inspection',
      ]);
      await shown(page, 'procedure-row').last().click();
      await expect(shown(page, 'procedure-step').first()).toBeVisible();
      await shown(page, 'back').click();
      await expect(shown(page, 'stop-line')).toHaveCount(2);
    });
  }

  test('a bad date and occurrence are explained at their fields, with no amount until they are mended', async ({
    page,
    start,
  }) => {
    await start(offenceLink({ code: '47/1-b', date: '2026-02-30', occurrence: '0' }));
    await expect(shown(page, 'form-error')).toHaveText([/no such day/, /at least 1/]);
    await expect(shown(page, 'offence-amount')).toHaveCount(0);
    await shown(page, 'date').fill('');
    await shown(page, 'occurrence').fill('2');
    await expect(shown(page, 'offence-amount')).toHaveText('12,783 TL');
  });

  test('each reason for having no amount has its words', async ({ page, start }) => {
    await start('/penalties');
    for (const [query, amount, why] of [
      [{ code: '47/5' }, 'Fined under 47/1-b', 'takes the licence'],
      [{ code: '48/14' }, 'Fined under 48/5 or 48/9', 'takes the licence'],
      [{ code: '118' }, 'No fine of its own', 'takes the licence'],
      [{ code: '79' }, 'Crime: tried in court', 'a crime'],
      [{ code: '51/5-a', date: '2025-06-01' }, 'Amount unknown', 'our sources'],
      [{ code: '47/1-b', date: '2028-01-01' }, 'No amount for this year yet', 'no revaluation rate'],
      [{ code: '47/1-b', date: '2024-12-31' }, 'No amounts before 2025', 'starts on 01.01.2025'],
      [{ code: '47/1-b', occurrence: '7' }, 'The law names no amount', 'no rung'],
    ]) {
      await page.goto(offenceLink(query));
      await expect(shown(page, 'offence-amount')).toHaveText(amount);
      await expect(shown(page, 'offence-status')).toContainText(why);
    }
    await expect(shown(page, 'offence-points')).toHaveText('Unknown');
  });

  test('a stop with no amount says why', async ({ page, start }) => {
    await start('/penalties/total?codes=47/5');
    await expect(shown(page, 'total-amount')).toHaveText('Fined under 47/1-b');
  });

  test('an ended code shows what replaced it, and its own last amount', async ({ page, start }) => {
    await start(offenceLink({ code: '32/3' }), OFFICER);
    await expect(shown(page, 'counterparts').getByTestId('offence-row')).toHaveText([/32\/3-a/, /32\/3-b/]);
    await expect(shown(page, 'add-to-stop')).toHaveCount(0);
    await shown(page, 'see-on').click();
    await expect(shown(page, 'offence-amount')).toHaveText('11,629 TL');
  });

  test('variants, a second party, no discount and a milder later law', async ({ page, start }) => {
    await start(offenceLink({ code: '31/14' }));
    const title = await shown(page, 'variant-31/14:records').innerText();
    await shown(page, 'variant-31/14:records').click();
    await expect(shown(page, 'offence-title')).toHaveText(title);
    await page.goto(offenceLink({ code: '36/3-a', date: '2026-06-15' }));
    await expect(shown(page, 'second-amount')).toHaveText('40,000 TL');
    await page.goto(offenceLink({ code: '35/7' }));
    await expect(shown(page, 'discounted-amount')).toHaveText('No discount listed');
    await page.goto(offenceLink({ code: '47/1-c', date: '2026-02-01' }));
    await expect(shown(page, 'milder')).toContainText('From 27.02.2026 the fine is 1,000 TL');
  });

  test('a code that names several offences lists them, and one that names none says so', async ({ page, start }) => {
    await start(offenceLink({ code: '47' }));
    await expect(row(page, '47/1-b')).toBeVisible();
    await page.goto(offenceLink({ code: '999/9' }));
    await expect(shown(page, 'not-found')).toBeVisible();
  });
});

test.describe('a stop’s total', () => {
  test('offences found one after another add up', async ({ page, start }) => {
    await start('/penalties?q=47/1-b');
    await row(page, '47/1-b').click();
    await shown(page, 'add-to-stop').click();
    await expect(shown(page, 'total-amount')).toHaveText('6,391 TL');
    await shown(page, 'back').click();
    await expect(shown(page, 'offence-amount')).toBeVisible();
    await shown(page, 'back').click();
    await expect(shown(page, 'open-stop')).toContainText('1 offence');
    await shown(page, 'search-box').fill('73/c');
    await row(page, '73/c').click();
    await shown(page, 'add-to-stop').click();
    await expect(shown(page, 'total-amount')).toHaveText('12,782 TL');
    await shown(page, 'clear-stop').click();
    await expect(shown(page, 'stop-line')).toHaveCount(0);
    await page.getByRole('button', { name: 'Undo' }).click();
    await expect(shown(page, 'total-points')).toHaveText('30');
  });

  test('one act draws its heaviest fine, and only what is fined is logged', async ({ page, start }) => {
    await start(totalLink('73/c,47/1-b#2'), OFFICER);
    await expect(shown(page, 'total-amount')).toHaveText('15,000 TL');
    await shown(page, 'join-act').click();
    await expect(shown(page, 'total-amount')).toHaveText('10,000 TL');
    await expect(shown(page, 'stop-line').first()).toContainText('Not fined');
    await shown(page, 'add-offence').click();
    await shown(page, 'picker-search').fill('36/3-a');
    await row(page, '36/3-a').click();
    await expect(shown(page, 'total-amount')).toHaveText('50,000 TL');
    await expectAccessible(page);
    await shown(page, 'save').click();
    await expect(shown(page, 'today-total')).toHaveText('50,000.00 TL');
    await page.goto('/shift?day=2026-06-15');
    await expect(shown(page, 'report-text')).toContainText('maddeler 36/3-a: 1 adet 47/1-b: 1 adet Muhatap');
  });

  test('what has no amount is named, and too many offences are refused', async ({ page, start }) => {
    await start(totalLink('73/c,47/1-b#7,999'));
    await expect(shown(page, 'total-amount')).toHaveText('5,000 TL');
    await expect(shown(page, 'left-out')).toContainText('47/1-b, 999');
    await expect(shown(page, 'form-error')).toContainText('no such code');
    await page.goto(totalLink('73/c,'.repeat(21)));
    await expect(shown(page, 'too-many')).toContainText('at most 20');
    await expect(shown(page, 'total-amount')).toHaveCount(0);
  });
});
