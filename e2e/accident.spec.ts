import type { Page } from '@playwright/test';
import { pageStorage } from '../scripts/pageStorage';
import { expect, expectAccessible, shown, test } from './support/test';

async function answer(page: Page, ...answers: string[]) {
  for (const next of answers) await shown(page, `answer-${next}`).click();
}

test('the flow puts 112 first and says who writes the report only once asked', async ({ page, start }) => {
  await start('/after-accident');
  await expect(shown(page, 'call-112')).toBeInViewport();
  await shown(page, 'next').click();
  await expect(page.getByTestId(/^applies-/)).toHaveCount(9);
  await expect(shown(page, 'after-accident')).not.toContainText(/under age|mentally/);
  const route = shown(page, 'report-route');
  await expect(route).toHaveCount(0);

  await shown(page, 'applies-none').click();
  await expect(route).toContainText('Yes, you may write it together');
  await shown(page, 'applies-insurance').click();
  await expect(route).toContainText('Officers must write the report');
  await expect(shown(page, 'applies-none')).not.toBeChecked();
  await shown(page, 'applies-injury').click();
  await expect(route).toContainText('Call 112 now');
  await expect(route).toBeInViewport();
  await expectAccessible(page);

  await shown(page, 'step-form').click();
  await expect(shown(page, 'after-accident')).toContainText('The officers write the report');
  await expect(shown(page, 'form-field')).toHaveCount(0);

  await shown(page, 'step-dates').click();
  await shown(page, 'date-input').fill('04.01.2027');
  await expect(shown(page, 'claim-notice')).toContainText(/10 days.*14\.01\.2027/);
  await expect(shown(page, 'claim-kaskoNotice')).toContainText(/11\.01\.2027.*5 working days/);
  await expect(shown(page, 'claim-objection')).toHaveCount(0);
  await shown(page, 'insurance-guide').click();
  await expect(page).toHaveURL(/guides\/accident-insurance/);
});

test('answers end in a fault for each party, with its article, offences and decisions', async ({ page, start }) => {
  await start('/accident');
  await answer(page, 'junction', 'signed', 'signed-other', 'give-way');
  await expect(shown(page, 'fault-B')).toHaveText('No breach');
  await shown(page, 'previous-question').click();
  await answer(page, 'give-way-fast');

  await expect(shown(page, 'fault-A')).toHaveText('Primary fault');
  await expect(shown(page, 'fault-B')).toHaveText('Secondary fault');
  await expect(shown(page, 'finding-A')).toContainText('KTK 84/h');
  await expect(shown(page, 'finding-A').getByTestId('offence-code')).toHaveText(['57/1-a', '47/1-c']);
  await expect(shown(page, 'related-decisions').getByRole('button')).toHaveCount(3);
  await expectAccessible(page);

  await shown(page, 'finding-B').getByTestId('offence-row').first().click();
  await expect(page).toHaveURL(/code=52%2F1-a/);
  await page.goBack();
  await expect(shown(page, 'fault-A')).toBeVisible();
  await shown(page, 'restart').click();
  await expect(shown(page, 'question')).toHaveText('What kind of accident was it?');
});

test("a driver sees the insurers' split as an example, and only where a scenario matches", async ({ page, start }) => {
  await start('/accident');
  await answer(page, 'same-way', 'in-front', 'rear-end');
  const shares = shown(page, 'insurers-split').getByTestId(/^share-/);
  await expect(shares).toHaveText(['100%', '0%']);
  await expect(shown(page, 'insurers-split')).toContainText('not a ruling');
  await shown(page, 'previous-question').click();
  await answer(page, 'rear-end-braking');
  await expect(shares).toHaveText(['50%', '50%']);
  await shown(page, 'previous-question').click();
  await answer(page, 'rear-end-u-turn');
  await expect(shown(page, 'fault-B')).toHaveText('Primary fault');
  await expect(shown(page, 'insurers-split')).toHaveCount(0);
});

test("an officer's result has no percentage, and marks a calculated amount", async ({ page, start }) => {
  await start('/accident', { settings: { mode: 'officer', language: 'tr' } });
  await answer(page, 'same-way', 'in-front', 'rear-end');
  await expect(shown(page, 'finding-A').getByTestId('offence-row')).toHaveText([/Hesaplanan/, /Hesaplanan/]);
  await expect(shown(page, 'accident')).not.toContainText('%');
});

test('a result leads to the question pages that fit it', async ({ page, start }) => {
  await start('/accident');
  await answer(page, 'same-way', 'in-front', 'rear-end');
  const first = shown(page, 'fitting-questions').getByTestId('case-question-row').first();
  await expect(first).toHaveText('Is the driver who hits from behind always at fault?');
  await shown(page, 'told-alcohol').click();
  await expect(first).toContainText('A drunk driver hit me');
  await first.click();
  await expect(page).toHaveURL(/question\/alkollu-surucu-bana-carpti/);
  await page.goBack();
  await expect(shown(page, 'told-alcohol')).toBeChecked();
});

test('the animation plays, replays and opens as a sketch that is stored once changed', async ({ page, start }) => {
  await start('/accident');
  await answer(page, 'same-way', 'in-front', 'rear-end');
  await expect(shown(page, 'play')).toHaveText('Replay');
  await shown(page, 'play').click();
  const car = shown(page, 'moving-stamp').filter({ hasText: 'A' });
  const from = (await car.boundingBox())!.y;
  await expect.poll(async () => (await car.boundingBox())!.y, { intervals: [50] }).toBeLessThan(from - 20);

  await shown(page, 'open-as-sketch').click();
  await expect(shown(page, 'sketch-canvas').locator('text')).toHaveText(['A', 'B']);
  expect(Object.keys(await pageStorage(page)).join()).not.toContain('sketches/');
  await shown(page, 'stamp-bus').click();
  await expect(shown(page, 'sketch-name')).toHaveText(/Hitting from behind.*Saved/);
});

test('under reduced motion the picture is still until Play is pressed', async ({ page, start }) => {
  await page.emulateMedia({ reducedMotion: 'reduce' });
  await start('/accident');
  await answer(page, 'pedestrian', 'crossing');
  await expect(shown(page, 'result')).toContainText('Pedestrian B');
  await expect(shown(page, 'scenario').locator('text')).toHaveText(['A', 'B']);
  await expect(shown(page, 'play')).toHaveText('Play');
  await expect(shown(page, 'moving-stamp')).toHaveCount(0);
  await shown(page, 'play').click();
  await expect(shown(page, 'moving-stamp').first()).toBeVisible();
});

test('a double tap answers one question, not the next one too', async ({ page, start }) => {
  await start('/accident');
  await shown(page, 'answer-junction').dblclick({ delay: 20 });
  await expect(shown(page, 'question')).toHaveText('What controlled the junction?');
  await answer(page, 'lights');
  await expect(shown(page, 'question')).toHaveText('Did anyone go on when told to stop?');
});
