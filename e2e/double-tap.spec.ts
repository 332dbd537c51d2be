import { fine } from '../test/records';
import { sample } from '../test/sample';
import { doubleTap } from './support/hurry';
import { expect, shown, test } from './support/test';

const OFFICER = { settings: { mode: 'officer' } } as const;

for (const [name, row, bin] of [
  ['sketches', 'sketch-row', 'delete-sketch'],
  ['petitions', 'petition-row', 'delete'],
] as const) {
  test(`a double tap deletes one of the ${name}, and Undo brings back all that went while it showed`, async ({
    page,
    start,
  }) => {
    await start(`/${name}`, { [name]: [1, 2, 3].map(() => ({ ...sample[name][0], id: fine().id })) });
    await doubleTap(shown(page, bin).first());
    await expect(shown(page, 'undo-bar')).toContainText('Deleted');
    await expect(shown(page, row)).toHaveCount(2);
    await shown(page, bin).first().click();
    await expect(shown(page, 'undo-bar')).toContainText('2 deleted');
    await expect(shown(page, row)).toHaveCount(1);
    await shown(page, 'undo').click();
    await expect(shown(page, row)).toHaveCount(3);
  });
}

test('a double tap on "New transaction" picks no offence', async ({ page, start }) => {
  await start('/', OFFICER);
  await doubleTap(shown(page, 'new-transaction'));
  await expect(
    page.getByRole('dialog').getByRole('textbox').or(page.getByRole('dialog').getByRole('searchbox')),
  ).toBeFocused();
});

test('a double tap on Save does not reopen the form', async ({ page, start }) => {
  await start('/deadlines/new?due=2027-02-01');
  await doubleTap(shown(page, 'save'));
  await expect(shown(page, 'deadline-row')).toHaveCount(1);
  await expect(page).toHaveURL(/deadlines$/);
});

test('a double tap on a phrase opens it, and marks no reply', async ({ page, start }) => {
  await start('/translator');
  for (const nth of [0, 5]) {
    await doubleTap(shown(page, 'phrase-row').nth(nth));
    await expect(shown(page, 'phrase')).toBeVisible();
    await expect(shown(page, 'phrase').getByRole('radio', { checked: true })).toHaveCount(0);
    await page.getByRole('button', { name: 'Close' }).click();
  }
});

test.describe('by touch', () => {
  test.use({ hasTouch: true });

  test('a tap beside a sheet closes it, and presses nothing that lay under it', async ({ page, start }) => {
    await start('/settings');
    const { x, y } = (await shown(page, 'back').boundingBox())!;
    for (const taps of [1, 2]) {
      await shown(page, 'delete-all').tap();
      await shown(page, 'confirm').waitFor();
      for (let tap = 0; tap < taps; tap++) await page.touchscreen.tap(x + 24, y + 24);
      await expect(page.getByRole('dialog')).toHaveCount(0);
      await shown(page, 'back').tap({ trial: true });
      await expect(page).toHaveURL(/settings$/);
    }
  });
});
