import { existsSync } from 'node:fs';
import { expect, expectAccessible, shown, test } from './support/test';

const DECISION = 'yargitay-4hd-2023-8946';
const count = async (page) => Number(await shown(page, 'case-count').textContent());

test('topics come first, and filters narrow the list to the counts they show', async ({ page, start }) => {
  await start('/case-law');
  expect(await count(page)).toBeGreaterThanOrEqual(140);
  await expect(shown(page, 'case-row').first()).toContainText('Leading');
  await expectAccessible(page);

  const promised = /\d+/.exec(await shown(page, 'area-alcohol').textContent())[0];
  await shown(page, 'area-alcohol').click();
  await expect(shown(page, 'case-count')).toHaveText(promised);
  await shown(page, 'filter-court').click();
  await expectAccessible(page);
  await shown(page, 'filter-court-danistay').click();
  await shown(page, 'filter-year').click();
  await shown(page, 'filter-year-2017').click();
  await expect(shown(page, 'case-count')).toHaveText('1');
  await expect(shown(page, 'case-row')).toContainText('K. 2017/181');
  await expect(page).toHaveURL(/topic=alcohol&court=danistay&year=2017/);

  await shown(page, 'back').click();
  await expect(shown(page, 'area-fault')).toBeVisible();
});

test('a link takes a topic, and one that matches nothing says what to do', async ({ page, start }) => {
  await start('/case-law?topic=radar');
  await expect(shown(page, 'case-count')).toHaveText('1');
  await page.goto('/case-law?topic=nothing');
  await expect(shown(page, 'case-count')).toHaveText('0');
  await shown(page, 'clear-filters').click();
  await expect(shown(page, 'case-row').first()).toBeVisible();
  await page.goto('/case-law/decision/constructor');
  await expect(shown(page, 'not-found')).toBeVisible();
});

test('a decision is cited, bookmarked and found again', async ({ page, context, start }) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await start(`/case-law/decision/${DECISION}`);
  await shown(page, 'copy-citation').click();
  await expect
    .poll(() => page.evaluate(() => navigator.clipboard.readText()))
    .toBe('Yargıtay 4. Hukuk Dairesi, E. 2023/4688, K. 2023/8946, T. 11.09.2023');
  await expect(shown(page, 'unverified')).toHaveCount(0);
  await shown(page, 'mark').click();
  await expect(shown(page, 'mark')).toHaveAccessibleName('Remove the bookmark');
  await page.goto('/bookmarks');
  await expect(shown(page, 'bookmarked-decisions')).toContainText('2023/8946');
});

test('the full text opens under the summary', async ({ page, start }) => {
  test.skip(!existsSync(`pack/case-law/texts/${DECISION}.json`), 'this build has no full texts');
  await start(`/case-law/decision/${DECISION}`);
  await shown(page, 'full-text').click();
  await expect(shown(page, 'decision-text')).toContainText('2023/4688 E.');
  await expectAccessible(page);
});

test('a decision read from a scan is cited, and its wording is not shown', async ({ page, start }) => {
  await start('/case-law/decision/uyusmazlik-2026-262');
  await expect(shown(page, 'citation')).toContainText('E. 2026/124, K. 2026/262');
  await expect(shown(page, 'decision-read')).toContainText('its wording is not shown');
  await expect(shown(page, 'full-text')).toHaveCount(0);
});

test('conflicting decisions lead to each other, and a reported one is unverified', async ({ page, start }) => {
  await start('/case-law/decision/yargitay-cgk-2019-504');
  await expect(shown(page, 'unverified')).toBeVisible();
  await expect(shown(page, 'full-text')).toHaveCount(0);
  await shown(page, 'conflicts-with').getByTestId('case-row').click();
  await expect(shown(page, 'citation')).toContainText('K. 2016/250');
  await expect(shown(page, 'conflicts-with')).toContainText('2019/504');
});

test('a decision and its article list each other', async ({ page, start }) => {
  await start('/case-law/decision/aym-nd-2025-139');
  await expect(shown(page, 'law-changed')).toBeVisible();
  await shown(page, 'decision-articles').getByText('KTK Ek m. 17').click();
  await expect(shown(page, 'article-decisions')).toContainText('2025/139');
  await page.goto('/legislation/2918/48');
  await shown(page, 'all-decisions').click();
  await expect(page).toHaveURL(/case-law\?article=2918/);
  expect(await count(page)).toBeGreaterThan(3);
});

test('a question ties each statement to its decisions and states its limits', async ({ page, start }) => {
  await start('/case-law?topic=compensation');
  await shown(page, 'case-questions').click();
  await page.getByText('I wore no belt: is my compensation cut?').click();
  await expect(shown(page, 'short-answer')).toContainText('%20');
  await expect(shown(page, 'thin')).toBeVisible();
  await expectAccessible(page);
  await shown(page, 'case-point').first().getByTestId('case-row').click();
  await expect(shown(page, 'citation')).toContainText('K. 2023/10104');
});

test('search finds a decision by either number', async ({ page, start }) => {
  await start('/search?q=2023/8946');
  await expect(shown(page, 'search-result').first()).toContainText('2023/4688');
  await shown(page, 'search-box').fill('E. 2023/4688');
  await shown(page, 'search-result').first().click();
  await expect(shown(page, 'citation')).toContainText('K. 2023/8946');
});

test.describe('offline', () => {
  test.use({ serviceWorkers: 'allow' });

  test('start-up loads no case law, and all of it opens with the network off', async ({ page, context, start }) => {
    const scripts: Promise<string>[] = [];
    page.on('response', (response) => response.url().endsWith('.js') && scripts.push(response.text()));
    await start('/');
    await expect(shown(page, 'home')).toBeVisible();
    const loaded = await Promise.all(scripts);
    expect(loaded.length).toBeGreaterThan(0);
    expect(loaded.some((script) => script.includes('2023/4688'))).toBe(false);

    await page.waitForFunction(() => navigator.serviceWorker.controller !== null, null, { timeout: 60_000 });
    await context.setOffline(true);
    await page.goto('/case-law?topic=radar');
    await shown(page, 'case-row').click();
    await expect(shown(page, 'decision-held')).toContainText(/radar/i);
  });
});
