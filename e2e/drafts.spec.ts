import { pageStorage } from '../scripts/pageStorage';
import { fillStorage } from './support/hurry';
import { expect, expectAccessible, shown, test } from './support/test';

const PETITION = '/petition?code=47/1-b&offence=2026-12-20&notified=2027-01-04';

test('half a fine survives Back, a restart and midnight, and its draft ends when it is saved', async ({
  page,
  start,
}) => {
  await start('/fines/new');
  await shown(page, 'amount-input').fill('1.246');
  await shown(page, 'offence-input').fill('20.12.20');
  await shown(page, 'back').click();
  await expect(shown(page, 'home')).toBeVisible();
  await page.clock.setSystemTime('2027-01-07T00:10:00+03:00');
  await page.goto('/fines/new');
  await expect(shown(page, 'amount-input')).toHaveValue('1.246');
  await expect(shown(page, 'offence-input')).toHaveValue('20.12.20');
  await expect(shown(page, 'draft-resumed')).toContainText('06.01.2027');
  await expectAccessible(page);
  await shown(page, 'offence-input').fill('20.12.2026');
  await shown(page, 'save').click();
  await expect(shown(page, 'fine-row')).toHaveCount(1);
  expect(Object.keys(await pageStorage(page)).join()).not.toContain('drafts');
});

test('a tachograph record survives a restart, and discarding it can be undone', async ({ page, start }) => {
  await start('/tools/tachograph');
  for (const minutes of [270, 15, 120]) await shown(page, `enter-${minutes}`).click();
  await expect(shown(page, 'result')).toHaveText('1');
  await page.reload();
  await expect(shown(page, 'result')).toHaveText('1');
  await shown(page, 'discard-draft').click();
  await expect(shown(page, 'clear-record')).toBeDisabled();
  await shown(page, 'undo').click();
  await expect(shown(page, 'result')).toHaveText('1');
  await page.reload();
  await expect(shown(page, 'result')).toHaveText('1');
});

test('the accident answers survive a restart', async ({ page, start }) => {
  await start('/accident');
  await shown(page, 'answer-junction').click();
  await expect(shown(page, 'previous-question')).toBeVisible();
  const question = await shown(page, 'question').innerText();
  await page.reload();
  await expect(shown(page, 'question')).toHaveText(question);
});

test('every form and calculator reopens on its last letter', async ({ page, start }) => {
  await start('/');
  for (const [link, field] of [
    ['/appeal', 'amount-input'],
    ['/deadlines/new', 'label-input'],
    ['/tools/speed', 'measured'],
    ['/tools/overload', 'measured'],
    ['/tools/brake', 'distance'],
    ['/tools/alcohol', 'value'],
    ['/tools/age', 'born'],
    ['/log/new', 'plate-input'],
    ['/shift/template', 'name-input'],
    ['/forms/accident-note', 'field-place'],
  ]) {
    await page.goto(link);
    await shown(page, field).fill('12');
    await page.reload();
    await expect(shown(page, field), link).toHaveValue('12');
  }
});

test('a link opens a fresh form and offers the draft; typing in it loses neither', async ({ page, start }) => {
  await start('/tools/speed');
  await shown(page, 'measured').fill('77');
  await page.goto('/tools/speed?limit=50&measured=98');
  await expect(shown(page, 'measured')).toHaveValue('98');
  await shown(page, 'measured').fill('99');
  await page.reload();
  await expect(shown(page, 'measured')).toHaveValue('99');
  await page.goto('/tools/speed?limit=50&measured=98');
  await expect(shown(page, 'measured')).toHaveValue('98');
  await shown(page, 'open-draft').click();
  await expect(shown(page, 'measured')).toHaveValue('99');
  await shown(page, 'discard-draft').click();
  await shown(page, 'open-draft').click();
  await expect(shown(page, 'measured')).toHaveValue('77');
});

test('a petition keeps a burst of typing through a reload, even while the database is busy', async ({
  page,
  start,
}) => {
  await start(PETITION);
  await shown(page, 'next').click();
  await page.evaluate(
    () => void navigator.locks.request('traffic-fine-calculator', () => new Promise(() => undefined)),
  );
  await shown(page, 'free-text').pressSequentially('Işık yeşildi, tanığım var.');
  await page.reload();
  await expect(shown(page, 'petition')).toContainText('Işık yeşildi, tanığım var.');
});

test('with storage full, a petition says so and Back asks; with room again it is saved', async ({ page, start }) => {
  await start('/petitions');
  await shown(page, 'new-petition').click();
  const free = await fillStorage(page);
  await shown(page, 'serial-input').fill('MB 1');
  await page.evaluate(() => history.back());
  await shown(page, 'cancel').click();
  await expect(shown(page, 'not-saved')).toContainText('only on this screen');
  await expect(page.getByText('nothing was lost')).toHaveCount(0);
  await free();
  await shown(page, 'retry-save').click();
  await expect(shown(page, 'not-saved')).toHaveCount(0);
  await shown(page, 'back').click();
  await expect(shown(page, 'petition-row')).toHaveCount(1);
});

test('text over the limit is never cut: Back asks', async ({ page, start }) => {
  await start(PETITION);
  await shown(page, 'next').click();
  await shown(page, 'free-text').fill('ab'.repeat(6000));
  await shown(page, 'back').click();
  await expect(page.getByRole('dialog')).toContainText('over its length limit');
  await shown(page, 'cancel').click();
  await expect(shown(page, 'free-text')).toHaveValue('ab'.repeat(6000));
  expect(JSON.stringify(await pageStorage(page))).not.toContain('abab');
});

test('a note’s personal fields stay out of its draft, so leaving asks', async ({ page, start }) => {
  await start('/forms/alcohol-note');
  await shown(page, 'field-people').fill('SÜRÜCÜNÜN ADI');
  await shown(page, 'field-place').fill('Kızılay');
  await expect.poll(async () => JSON.stringify(await pageStorage(page))).toContain('Kızılay');
  expect(JSON.stringify(await pageStorage(page))).not.toContain('SÜRÜCÜNÜN');
  await shown(page, 'back').click();
  await expect(page.getByRole('dialog')).toContainText('never stored');
});

test('the licence date can be corrected with Backspace', async ({ page, start }) => {
  await start('/settings');
  const field = shown(page, 'licence-date');
  const stored = async () => JSON.stringify(await pageStorage(page));
  await field.fill('05.11.2025');
  await field.evaluate((input: HTMLInputElement) => input.setSelectionRange(5, 5));
  await page.keyboard.press('Backspace');
  await expect.poll(stored).toContain('2025-11-05');
  await expect(field).toHaveValue('05.1.2025');
  await page.keyboard.press('2');
  await expect(field).toHaveValue('05.12.2025');
  await expect.poll(stored).toContain('2025-12-05');
  await field.fill('5/6/2025');
  await field.blur();
  await expect.poll(stored).toContain('2025-06-05');
});

test('undoing a discard offers what was typed since, and a reload stays on the draft', async ({ page, start }) => {
  await start('/tools/speed?limit=50');
  const measured = shown(page, 'measured');
  await measured.fill('77');
  await page.reload();
  await shown(page, 'discard-draft').click();
  await expect(measured).toHaveValue('');
  await measured.fill('88');
  await shown(page, 'undo').click();
  await expect(measured).toHaveValue('77');
  await expect(shown(page, 'draft-offered')).toBeVisible();
  await page.reload();
  await expect(measured).toHaveValue('77');
});

test('a draft that is discarded in a sheet can be brought back there', async ({ page, start }) => {
  await start('/', { settings: { mode: 'officer' } });
  await shown(page, 'team').click();
  await shown(page, 'team-code-input').fill('5412');
  await page.getByRole('button', { name: 'Close' }).click();
  await shown(page, 'team').click();
  await shown(page, 'discard-draft').click();
  await expect(shown(page, 'team-code-input')).toHaveValue('');
  await page.getByRole('dialog').getByTestId('undo').click();
  await expect(shown(page, 'team-code-input')).toHaveValue('5412');
});

test('the open stop survives midnight, and a reload after its day is changed', async ({ page, start }) => {
  await start('/penalties/offence?code=47/1-b');
  await shown(page, 'add-to-stop').click();
  await expect(shown(page, 'total-amount')).toHaveText('6,391 TL');
  await page.clock.setSystemTime('2027-01-07T00:10:00+03:00');
  await page.reload();
  await expect(shown(page, 'change-date')).toHaveText('06.01.2027');
  await shown(page, 'change-date').click();
  await shown(page, 'day-input').fill('27.02.2026');
  await page.reload();
  await expect(shown(page, 'total-amount')).toHaveText('5,000 TL');
});
