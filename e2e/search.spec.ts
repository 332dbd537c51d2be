import instruments from '../pack/legislation/instruments.json';
import { expect, expectAccessible, shown, test } from './support/test';

const first = (page) => shown(page, 'search-result').first();

test('everyday words find the fine first, then the texts with the words marked', async ({ page, start }) => {
  await start('/search');
  await expect(shown(page, 'search-example').first()).toBeVisible();
  await expectAccessible(page);
  await shown(page, 'search-box').fill('KIRMIZI ISIKTA gectim');
  await expect(first(page)).toContainText('47/1-b');
  await expect(first(page)).toContainText('6,391');
  await expectAccessible(page);

  await shown(page, 'search-kind-article').click();
  await expect(first(page)).toContainText('KTK m. 47');
  await expect(first(page).getByTestId('found-word').first()).toHaveText(/kırmızı|ışık|geç/i);
  await first(page).click();
  await expect(page).toHaveURL(/\/legislation\/2918\/47/);

  await shown(page, 'back').click();
  await expect(shown(page, 'search-box')).toHaveValue('KIRMIZI ISIKTA gectim');
  await expect(page).toHaveURL(/\/search\?ref=\w+$/);
  await page.reload();
  await expect(shown(page, 'search-box')).toHaveValue('KIRMIZI ISIKTA gectim');
});

for (const [link, box, query, row] of [
  ['/search', 'search-box', 'sarı ışık', 'search-result'],
  ['/search', 'search-box', 'İYUK 7'],
  ['/guides', 'search-box', 'otoban', 'question-row'],
  ['/legislation/2918', 'find-box', 'park yasağı', 'article-row'],
  ['/legislation/zmss', 'find-box', 'b1'],
]) {
  test(`${link} keeps “${query}” through a result, a reload and Back`, async ({ page, start }) => {
    await start(link);
    await shown(page, box).fill(query);
    if (row) await shown(page, row).first().click();
    else {
      await expect(first(page).or(shown(page, 'found-count'))).toBeVisible();
      await shown(page, box).press('Enter');
    }
    await expect(page).toHaveURL(({ pathname }) => pathname !== link);
    await page.reload();
    await expect(shown(page, 'back')).toBeVisible();
    await page.goBack();
    await expect(shown(page, box)).toHaveValue(query);
  });
}

test('a question is answered first, from an index of at most 2 MB', async ({ page, start }) => {
  const index = page.waitForResponse(/page-index/);
  await start('/search');
  await shown(page, 'search-box').fill('muayene kac yilda bir');
  await expect(first(page)).toContainText('iki yılda bir');
  await expect(shown(page, 'search-answer')).toContainText('Araç muayenesi kaç yılda bir yapılır?');
  expect((await (await index).body()).length).toBeLessThan(2_000_000);
  await expectAccessible(page);
  await first(page).click();
  await expect(page).toHaveURL(/\/questions\/inspection-interval$/);
});

test('licence codes, screens and filters are found and opened', async ({ page, start }) => {
  await start('/search?q=kod%2078');
  await expect(first(page)).toContainText(/automatic/i);
  await shown(page, 'search-box').fill('çevirmen');
  await expect(first(page)).toContainText('Translator');
  await shown(page, 'search-box').fill('trafikten men');
  await expect(first(page)).toContainText('Vehicle ban');
  await first(page).click();
  await expect(page).toHaveURL(/\/penalties\?sanction=ban$/);
});

test('a question on another subject is told that nothing fits', async ({ page, start }) => {
  await start('/search?q=boşanma%20davası%20nasıl%20açılır');
  await expect(shown(page, 'search-loose')).toContainText('Nothing answers this exactly');
  await expect(shown(page, 'search-answer')).toHaveCount(0);
  expect(await shown(page, 'search-result').count()).toBeLessThanOrEqual(3);
});

test('a citation comes first, and Enter goes straight to it', async ({ page, start }) => {
  await start('/search?q=2918%2048');
  await expect(first(page)).toContainText('KTK m. 48');
  await shown(page, 'search-box').fill('E. 2023/4688');
  await expect(first(page)).toContainText('K. 2023/8946');
  await shown(page, 'search-box').fill('yönetmelik 100');
  await shown(page, 'search-box').press('Enter');
  await expect(page).toHaveURL(/\/legislation\/kty\/100$/);
});

test('a group shows in full on request, and nonsense says that nothing was found', async ({ page, start }) => {
  await start('/search?q=park');
  await shown(page, 'search-more-offence').click();
  await expect(shown(page, 'search-kind-offence')).toBeChecked();
  await expect(shown(page, 'search-result').nth(4)).toContainText('61/1');
  await shown(page, 'search-box').fill('<b>xqzw</b> (.*');
  await expect(shown(page, 'empty-state')).toContainText('Nothing found');
});

test('a match in the official wording opens the article with the words marked', async ({ page, start }) => {
  test.skip(instruments[0]!.currentTo === null, 'The official texts are not in this build.');
  await start('/search?q=hayvanları%20tevdi%20edenler');
  const result = shown(page, 'search-result').filter({ hasText: 'KTK m. 37' });
  await expect(result).toContainText('Official text');
  await result.click();
  await expect(shown(page, 'article-text').getByTestId('found-word').filter({ hasText: 'tevdi' })).toBeVisible();
});

test.describe('offline', () => {
  test.use({ serviceWorkers: 'allow' });

  test('the first search works with the network off', async ({ page, context, start }) => {
    await start('/');
    await page.waitForFunction(() => navigator.serviceWorker.controller !== null, null, { timeout: 60_000 });
    await context.setOffline(true);
    await page.goto('/search?q=değer%20kaybı');
    await expect(first(page)).toContainText(/değer kaybı/i);
  });
});
