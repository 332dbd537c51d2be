import instruments from '../pack/legislation/instruments.json';
import { expect, expectAccessible, shown, test } from './support/test';

const hasTexts = instruments[0]!.currentTo !== null;

test('an article opens from the tab by its number, with the summary and today’s fines', async ({ page, start }) => {
  await start('/legislation');
  await shown(page, 'instrument-2918').click();
  await shown(page, 'find-box').fill('m. 47/1-b');
  await shown(page, 'find-box').press('Enter');
  await expect(page).toHaveURL(/\/legislation\/2918\/47$/);
  await expect(shown(page, 'article-summary')).toContainText('6.391 TL');
  await expect(shown(page, 'official-link')).toBeAttached();

  await shown(page, 'article-offences').click();
  const redLight = shown(page, 'offence-row').filter({ hasText: /^47\/1-b/ });
  await expect(redLight).toContainText('6,391 TL');
  await expectAccessible(page);
  await redLight.click();
  await expect(page).toHaveURL(/\/penalties\/offence\?code=47%2F1-b/);
});

test('previous and next turn the page, and Back leaves the article', async ({ page, start }) => {
  await start('/legislation/2918?q=65');
  await shown(page, 'article-row').click();
  await shown(page, 'next-article').click();
  await expect(page).toHaveURL(/\/2918\/65-a$/);
  await expect(page.getByRole('heading', { name: 'KTK m. 65/A' })).toBeVisible();
  await shown(page, 'previous-article').click();
  await shown(page, 'previous-article').click();
  await expect(page).toHaveURL(/\/2918\/64$/);
  await shown(page, 'back').click();
  await expect(shown(page, 'find-box')).toHaveValue('65');
});

test('a bookmark and the text size outlast a restart', async ({ page, start }) => {
  await start('/bookmarks');
  await expect(shown(page, 'empty-state')).toBeVisible();
  await page.goto('/legislation/2918/48');
  const summary = shown(page, 'article-summary').locator('[lang=tr]').first();
  await shown(page, 'mark').click();
  await shown(page, 'text-size').click();
  await shown(page, 'text-size-150').click();
  await expect(summary).toHaveCSS('font-size', '24px');

  await page.goto('/bookmarks');
  await shown(page, 'bookmark-row').getByText('KTK m. 48').click();
  await expect(summary).toHaveCSS('font-size', '24px');
  await shown(page, 'back').click();
  await shown(page, 'mark').click();
  await expect(shown(page, 'mark')).toHaveAccessibleName('Bookmark');
  await page.reload();
  await expect(shown(page, 'empty-state')).toBeVisible();
});

test('an article says when it is out of date, repealed, or lags behind the law', async ({ page, start }) => {
  await start('/legislation/kty/165');
  await expect(shown(page, 'article-notice')).toBeVisible();
  await page.goto('/legislation/2918/40');
  await expect(shown(page, 'article-repealed')).toBeVisible();
  await page.goto('/legislation/2918/51?offence=51/2-c');
  await expect(shown(page, 'offence-gone')).toContainText('51/2-c');
  if (instruments[0]!.currentTo && instruments[0]!.currentTo >= '2027-01-01') return;
  await page.goto('/legislation/2918/103');
  await expect(shown(page, 'article-out-of-date')).toContainText(/01\.01\.2027.*7574 sayılı Kanun/);
  await page.goto('/legislation/kty/gecici-12');
  await expect(shown(page, 'article-out-of-date')).toContainText('Resmî Gazete, 19.12.2026, sayı 33465');
  await expect(shown(page, 'summary-lead')).toContainText('2028 ile 2032');
});

test('a summary leads in a sentence or two, and unfolds the rest as a list', async ({ page, start }) => {
  await start('/legislation/2918/51');
  await expect(shown(page, 'article-summary')).toContainText(/Amounts for 2027.*2\.556 TL/);
  await expect(shown(page, 'article-summary')).toBeInViewport({ ratio: 1 });
  await expect(shown(page, 'summary-points')).toHaveCount(0);
  await shown(page, 'summary-more').click();
  await expect(shown(page, 'summary-points')).toContainText('30, 60 ve 90 gün');
  await expectAccessible(page);
  await page.goto('/legislation/2918/51?q=radar');
  await expect(shown(page, 'summary-points')).toContainText('Radarın');
});

test('an earlier offence opens the law and the amounts of its day', async ({ page, start }) => {
  await start('/penalties/offence?code=47/1-b&date=2025-11-10');
  await shown(page, 'open-article').click();
  await expect(shown(page, 'article-day')).toContainText('10.11.2025');
  await expect(shown(page, 'article-summary')).toContainText(/Amounts for 2025.*2\.167 TL.*tekrarda artmazdı/);
  await expect(page).not.toHaveURL(/2025-11-10/);
  await shown(page, 'next-article').click();
  await page.reload();
  await expect(shown(page, 'summary-lead')).toContainText('9.267 TL');

  await shown(page, 'article-offences').click();
  await shown(page, 'offence-row').first().click();
  await expect(shown(page, 'offence')).toContainText('9,267 TL');
  await shown(page, 'back').click();
  await shown(page, 'law-today').click();
  await expect(shown(page, 'article-summary')).toContainText(/Amounts for 2027.*31\.957 TL/);
  await expect(shown(page, 'article-day')).toHaveCount(0);
});

test('a day whose wording is not held says so', async ({ page, start }) => {
  await start('/legislation/2918/ek-20?date=2026-02-26');
  await expect(shown(page, 'article-not-yet')).toContainText(/27\.02\.2026.*7574/);
  await expect(shown(page, 'article-summary')).toHaveCount(0);
  await page.goto('/legislation/2918/20?date=2026-06-30');
  await expect(shown(page, 'article-too-new')).toContainText(/01\.07\.2026.*7587/);
  await page.goto('/legislation/2918/61?date=2024-12-31');
  await expect(shown(page, 'article-notice')).toContainText('not known');
});

test('another day is typed, a wrong one is questioned, and a link to an article keeps the day', async ({
  page,
  start,
}) => {
  await start('/legislation/2918/118?date=2025-02-30');
  await expect(shown(page, 'date')).toHaveAttribute('aria-invalid', 'true');
  await shown(page, 'date').fill('10.11.2025');
  await shown(page, 'summary-more').click();
  await shown(page, 'summary-points').getByRole('link').click();
  await expect(shown(page, 'summary-lead')).toContainText('18.677 TL');
  await shown(page, 'law-today').click();
  await shown(page, 'change-date').click();
  await shown(page, 'date').fill('26.02.2026');
  await expect(shown(page, 'summary-lead')).toContainText('23.437 TL');
  await shown(page, 'date').fill('27.02.2026');
  await expect(shown(page, 'summary-lead')).toContainText('40.000 TL');
});

test('Contents opens the article’s own law, without the last search, and Back finds the article', async ({
  page,
  start,
}) => {
  await start('/legislation/2918');
  await shown(page, 'find-box').fill('48');
  await shown(page, 'article-row').filter({ hasText: /^48/ }).click();
  await shown(page, 'summary-more').click();
  await shown(page, 'summary-points').getByRole('link', { name: 'Türk Ceza Kanunu' }).click();
  await expect(page).toHaveURL(/\/5237\/179$/);
  await shown(page, 'contents').click();
  await expect(shown(page, 'find-box')).toHaveValue('');
  await expect(shown(page, 'article-row').first()).toContainText('Kast');
  await shown(page, 'back').click();
  await expect(page).toHaveURL(/\/5237\/179$/);
  await page.goBack();
  await expect(page).toHaveURL(/\/2918\/48$/);
  await page.goBack();
  await expect(shown(page, 'find-box')).toHaveValue('48');

  await shown(page, 'article-row').click();
  await shown(page, 'contents').click();
  await expect(shown(page, 'find-box')).toHaveValue('');
});

test('the contents keep an article’s day for the next article', async ({ page, start }) => {
  await start('/legislation/2918/47?date=2025-06-15');
  await shown(page, 'contents').click();
  await shown(page, 'find-box').fill('48');
  await shown(page, 'article-row').filter({ hasText: /^48/ }).click();
  await expect(page).toHaveURL(/\/2918\/48/);
  await expect(shown(page, 'article-day')).toContainText('15.06.2025');
});

test('a decision’s bookmark is removed in the list, and one tap puts it back', async ({ page, start }) => {
  await start('/case-law/decision/aym-nd-2020-40');
  await shown(page, 'mark').click();
  await expect(shown(page, 'mark')).not.toHaveAccessibleName('Bookmark');
  await page.goto('/bookmarks');
  const mark = shown(page, 'case-row').getByTestId('mark');
  await mark.click();
  await expect(mark).toHaveAccessibleName('Bookmark');
  await mark.press('Enter');
  await expect(mark).not.toHaveAccessibleName('Bookmark');
  await page.reload();
  await mark.click();
  await expect(mark).toHaveAccessibleName('Bookmark');
  await page.reload();
  await expect(shown(page, 'empty-state')).toBeVisible();
});

test.describe('with the network off', () => {
  test.use({ serviceWorkers: 'allow' });

  test('every instrument opens, and an article of it', async ({ page, context, start }) => {
    test.slow();
    await start('/legislation');
    await page.waitForFunction(() => navigator.serviceWorker.controller !== null, null, { timeout: 60_000 });
    await context.setOffline(true);
    await page.reload();
    for (const { id, short } of instruments.filter(({ articleCount }) => articleCount)) {
      await shown(page, `instrument-${id}`).click();
      await expect(shown(page, 'article-row').or(shown(page, 'chapter-row')).first()).toBeVisible();
      if (!(await shown(page, 'article-row').count())) await shown(page, 'chapter-row').first().click();
      await shown(page, 'article-row').first().click();
      await expect(shown(page, 'article')).toContainText(id === 'zmss' ? `${short} A.1` : `${short} m.`);
      if (hasTexts) await expect(shown(page, 'article-text')).toContainText(id === 'zmss' ? 'A.1.' : /madde/i);
      await shown(page, 'contents').click();
      await shown(page, 'back').click();
    }
  });
});

test('a wrong link says so', async ({ page, start }) => {
  await start('/legislation/2918/999');
  await expect(shown(page, 'not-found')).toBeVisible();
  await page.goto('/legislation/constructor');
  await expect(shown(page, 'not-found')).toBeVisible();
});

test('without the official texts, an article shows its summary and the way to the official page', async ({
  page,
  start,
}) => {
  test.skip(hasTexts, 'this build has the official texts');
  await start('/legislation/2918/47?offence=47/1-b');
  await expect(shown(page, 'article-summary')).toBeVisible();
  await expect(shown(page, 'current-to')).toContainText('not in this copy');
  await expect(shown(page, 'official-link')).toBeVisible();
  await page.goto('/legislation/tutanak/10');
  await expect(shown(page, 'article-title')).toHaveText('Tutanağın tebliği');
});

test.describe('the official text', () => {
  test.skip(!hasTexts, 'this build has no official texts');

  test('law, chapter, article', async ({ page, start }) => {
    await start('/legislation/2918');
    await expect(shown(page, 'current-to')).toHaveText(/\d\d\.\d\d\.\d{4}/);
    await shown(page, 'chapter-row').first().click();
    await expectAccessible(page);
    await shown(page, 'article-row').nth(1).click();
    await expect(shown(page, 'article-text')).toContainText('Madde 2');
    const tops = [await shown(page, 'article-summary').boundingBox(), await shown(page, 'article-text').boundingBox()];
    expect(tops[0]!.y).toBeLessThan(tops[1]!.y);
  });

  test('an offence opens at its own paragraph, and (c) stays (c)', async ({ page, start }) => {
    await start('/legislation/2918/65?offence=65/1-b%28c%29');
    const paragraph = shown(page, 'offence-paragraph');
    await expect(paragraph).toContainText('c) %20');
    await expect(paragraph).not.toContainText('%25');
    await expect(paragraph).toBeInViewport({ ratio: 1 });
    await expect(shown(page, 'article-text')).toContainText('(c)');
    await expect(shown(page, 'article-text')).not.toContainText('©');
    await expectAccessible(page);

    await page.goto('/legislation/2918/48?offence=48/14');
    await expect(paragraph).toBeInViewport();
  });

  test('an earlier day shows the earlier text, the days that it covers, and what changed', async ({
    page,
    context,
    start,
  }) => {
    await context.grantPermissions(['clipboard-read', 'clipboard-write']);
    await start('/legislation/2918/48?date=2025-11-10&offence=48/9');
    await expect(shown(page, 'offence-paragraph')).toContainText(/In 2025: 26,557 TL.*iki yıl/);
    await expect(shown(page, 'offence-paragraph')).toBeInViewport();
    await expect(shown(page, 'article-day')).toBeInViewport();
    await expect(shown(page, 'article-text')).not.toContainText('25.000');
    await expect(shown(page, 'current-to')).toContainText('from 01.01.2025 or earlier to 26.02.2026');
    await shown(page, 'copy-article').click();
    expect(await page.evaluate(() => navigator.clipboard.readText())).toMatch(
      / 700 Türk[^]*\(26\.02\.2026 tarihli metin;/,
    );

    await shown(page, 'view-changes').click();
    const changes = shown(page, 'article-changes');
    await expect(changes.locator('del', { hasText: /^700$/ })).toHaveCSS('text-decoration-line', 'line-through');
    await expect(changes.locator('ins', { hasText: /^25\.000$/ })).toHaveCSS('text-decoration-line', 'underline');
    await expectAccessible(page);

    await page.goto('/legislation/2918/48?date=2026-02-27');
    await expect(shown(page, 'article-text')).toContainText('25.000');
    await expect(shown(page, 'current-to')).toContainText('In force since 27.02.2026.');
  });

  test('amendment notes are folded away until asked for, and a repeal never is', async ({ page, start }) => {
    await start('/legislation/2918/7');
    const text = shown(page, 'article-text');
    await expect(text).toContainText('(Mülga:');
    await expect(text).not.toContainText('(Değişik');
    await shown(page, 'toggle-notes').click();
    await expect(text).toContainText('(Değişik');
    await expect(shown(page, 'footnotes')).toContainText('[10]');
  });

  test('a reference opens the other law’s article', async ({ page, start }) => {
    await start('/legislation/2918/48');
    await shown(page, 'article-text').getByRole('link', { name: /^179/ }).click();
    await expect(page).toHaveURL(/\/legislation\/5237\/179$/);
    await expect(shown(page, 'article-text')).toContainText('Madde 179');
  });

  test('words are found however they are typed, and the article opens at them', async ({ page, start }) => {
    await start('/legislation/kty');
    await shown(page, 'find-box').fill('PATINAJ zinciri');
    await shown(page, 'article-row').filter({ hasText: 'Cetvel 1' }).click();
    await expect(
      shown(page, 'article-text').getByTestId('found-word').filter({ hasText: 'patinaj' }).first(),
    ).toBeInViewport();
    await shown(page, 'back').click();
    await shown(page, 'find-box').fill('uçurtma');
    await expect(shown(page, 'empty-state')).toBeVisible();
  });

  test('a copy carries its citation and date', async ({ page, context, start }) => {
    await context.grantPermissions(['clipboard-read', 'clipboard-write']);
    await start('/legislation/2918/47');
    await shown(page, 'copy-article').click();
    const copied = await page.evaluate(() => navigator.clipboard.readText());
    expect(copied).toContain('\nb) Trafik ışıklarına,\n');
    expect(copied).toMatch(/2918 sayılı Karayolları Trafik Kanunu m\. 47 \(\d\d\.\d\d\.\d{4} tarihli metin\)\nhttps:/);
  });
});
