import { expect, expectAccessible, shown, test } from './support/test';

test('guides stand under their topics, and take their amounts from the tariff', async ({ page, start }) => {
  await start('/guides');
  await expect(shown(page, 'guides').getByRole('heading', { name: 'Fines' })).toBeVisible();
  await expectAccessible(page);
  await shown(page, 'topic-vehicle').click();
  await expect(page).toHaveURL(/\/guides\?topic=vehicle$/);
  await shown(page, 'guide-row')
    .filter({ hasText: /winter/i })
    .click();
  const body = shown(page, 'guide-body');
  await expect(body).toContainText(/\d TL/);
  await expect(body).not.toContainText('{{');
  await expectAccessible(page);
  await body
    .getByRole('link', { name: /KTK m\. 65/ })
    .first()
    .click();
  await expect(page).toHaveURL(/legislation\/2918\/65-a/);
});

test('a question is found by topic or by words, with its answer first', async ({ page, start }) => {
  await start('/questions?topic=accident');
  await expect(shown(page, 'topic-accident')).toBeChecked();
  await expect(shown(page, 'question-row').first()).toContainText(/kaza/i);
  await expectAccessible(page);
  await shown(page, 'topic-all').click();
  await shown(page, 'search-box').fill('zzzz');
  await expect(shown(page, 'empty-state')).toBeVisible();
  await shown(page, 'search-box').fill('ITIRAZ SURESI KAC GUN');
  await shown(page, 'question-row').filter({ hasText: 'kaç gün içinde itiraz' }).first().click();
  await expect(shown(page, 'short-answer')).toContainText('15 gün');
  await expectAccessible(page);
  await shown(page, 'question')
    .getByRole('link', { name: /hesaplayın/ })
    .click();
  await expect(page).toHaveURL(/\/appeal/);
});

test('one section holds guides, questions and what the courts say', async ({ page, start }) => {
  await start('/guides');
  await shown(page, 'more-fines').click();
  await expect(shown(page, 'topic-fines')).toBeChecked();
  await shown(page, 'search-box').fill('otoban');
  await expect(shown(page, 'question-row').filter({ hasText: 'hız sınırları' }).first()).toBeVisible();
  await shown(page, 'search-box').fill('arabam pert oldu');
  await shown(page, 'case-question-row').filter({ hasText: 'write-off' }).first().click();
  await expect(page).toHaveURL(/\/case-law\/question\//);
});

test('licence codes are looked up as they stand on the card', async ({ page, start }) => {
  await start('/licence-codes?q=01.06');
  await expect(shown(page, 'code-row')).toContainText('glasses or contact lenses');
  await shown(page, 'search-box').fill('01.01, 78');
  await expect(shown(page, 'licence-code')).toHaveCount(2);
  await expect(shown(page, 'code-row').filter({ hasText: '78' })).toContainText(/automatic/i);
  await expectAccessible(page);
});

test('a link to no guide or question says so', async ({ page, start }) => {
  await start('/guides/nothing');
  await expect(shown(page, 'not-found')).toBeVisible();
  await page.goto('/questions/nothing');
  await expect(shown(page, 'not-found')).toBeVisible();
});
