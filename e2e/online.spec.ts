import type { Page } from '@playwright/test';
import { TEST_BUILD } from '../scripts/build/folders';
import { serveBuild } from '../scripts/serve';
import { appStore } from '../server/testing/stores';
import { expect, expectAccessible, shown, test } from './support/test';

const ANNOUNCEMENTS = /\/announcements\?since=/;
const item = (id: string) => ({ id, date: '2026-06-01', title: `<b>${id}</b>`, summary: 'Özet', sourceRef: 'RG' });

/** Follows one of the app's links without loading the page anew. */
const follow = (page: Page, link: string) =>
  page.evaluate((url) => {
    history.pushState(null, '', url);
    dispatchEvent(new PopStateEvent('popstate'));
  }, link);

test('acceptance check 6: in airplane mode, announcements show the cached list with the offline banner', async ({
  page,
  context,
  start,
}) => {
  await start('/announcements');
  const first = shown(page, 'announcement-row').first();
  await expect(first).toContainText(/\d\d\.\d\d\.\d{4}.*Source: /);
  await expect(shown(page, 'offline-banner')).toHaveCount(0);
  const title = await first.locator('[lang=tr]').first().innerText();
  await shown(page, 'back').click();
  await expect(shown(page, 'home')).toBeVisible();

  await context.setOffline(true);
  await follow(page, '/announcements');
  await expect(shown(page, 'offline-banner')).toContainText('saved on 06.01.2027');
  await expect(first).toContainText(title);
  await expectAccessible(page);

  await context.setOffline(false);
  await expect(shown(page, 'offline-banner')).toHaveCount(0);
});

test('with no cache a refusal shows an empty state; later visits mark what is new, and outlast a slow server', async ({
  page,
  start,
}) => {
  await page.route(ANNOUNCEMENTS, (route) => route.fulfill({ status: 500 }));
  await start('/announcements');
  await expect(shown(page, 'empty-state')).toBeVisible();
  await page.route(ANNOUNCEMENTS, (route) => route.fulfill({ json: [item('a')] }));
  await shown(page, 'retry').click();
  await expect(shown(page, 'announcement-row')).toContainText(['<b>a</b>']);

  await page.route(ANNOUNCEMENTS, (route) => route.fulfill({ json: [item('b'), item('a')] }));
  await page.reload();
  await expect(shown(page, 'announcement-row').filter({ has: page.getByTestId('announcement-new') })).toHaveText([
    /<b>b</,
  ]);

  await page.route(ANNOUNCEMENTS, () => undefined);
  await page.reload();
  await expect(shown(page, 'announcement-row')).toHaveCount(2);
  await page.clock.fastForward(8000);
  await expect(shown(page, 'offline-banner')).toBeVisible({ timeout: 4000 });
  await expect(shown(page, 'announcement-new')).toHaveCount(0);
});

test('the map needs internet, opens when it returns, and says that it has no cameras', async ({
  page,
  context,
  start,
}) => {
  await start('/pro');
  await expect(shown(page, 'pro')).toBeVisible();
  await context.setOffline(true);
  await follow(page, '/map');
  await expect(shown(page, 'map-offline')).toContainText('Map needs internet');
  await context.setOffline(false);
  await expect(shown(page, 'map-view').locator('canvas')).toBeVisible();
  await expect(shown(page, 'camera-coverage')).toContainText('No camera list');
  await context.setOffline(true);
  await expect(shown(page, 'map-offline')).toBeVisible();
});

test('the map draws, filters, credits and keeps its cameras', async ({ page, start }) => {
  // Made-up points. The first is in the middle of the map.
  const cameras = [
    { id: 'a', lat: 39.07, lon: 35.25, type: 'fixed' },
    { id: 'b', lat: 41, lon: 29, type: 'redLight' },
  ];
  await page.route('**/cameras', (route) => route.fulfill({ json: cameras }));
  await page.route('**/cameras/sources', (route) =>
    route.fulfill({ json: [{ credit: 'Test list', importedOn: '2027-01-02' }] }),
  );
  await start('/map');
  await expect(shown(page, 'camera-coverage')).toContainText('incomplete');
  await expect(shown(page, 'map-credit')).toContainText('Test list, 02.01.2027');
  await shown(page, 'map-view').click();
  await expect(shown(page, 'picked-camera')).toContainText('Fixed speed');
  await expectAccessible(page);
  await shown(page, 'camera-type-redLight').click();
  await shown(page, 'map-view').click();
  await expect(shown(page, 'picked-camera')).toHaveCount(0);

  await page.route('**/cameras', (route) => route.abort());
  await page.reload();
  await expect(shown(page, 'offline-banner')).toBeVisible();
  await expect(shown(page, 'camera-type-all')).toHaveText('All (2)');
});

test('the test purchase is labelled as one, and lasts', async ({ page, start }) => {
  await start('/pro');
  await expect(shown(page, 'test-purchase')).toContainText('Test purchase');
  await shown(page, 'restore-purchase').click();
  await expect(shown(page, 'pro-notice')).toContainText('No running purchase');
  await expectAccessible(page);
  await shown(page, 'pro-buy').click();
  await expect(shown(page, 'pro-status')).toHaveText('PRO');
  await page.reload();
  await expect(shown(page, 'pro-status')).toHaveText('PRO');
});

/** With a server of its own, which trusts a stand-in for the App Store. */
const withStore = test.extend<{ apple: ReturnType<typeof appStore> }>({
  apple: async ({ locale: _locale }, provide) => provide(appStore()),
  baseURL: async ({ apple }, provide) => {
    Object.assign(process.env, apple.settings);
    const { url, stop } = await serveBuild(TEST_BUILD);
    await provide(url);
    await stop();
  },
});

withStore(
  'a recovery code restores a verified purchase, and can be replaced',
  async ({ page, request, apple, start }) => {
    const { token, recoveryCode } = await (await request.post('/account')).json();
    const receipt = await apple.receipt({ expiresDate: Date.parse('2099-03-01T12:00:00Z') });
    await request.post('/account/purchases', { data: receipt, headers: { authorization: `Bearer ${token}` } });
    const signIn = async (code: string) => {
      await shown(page, 'code-input').fill(code);
      await shown(page, 'sign-in').click();
    };

    await start('/pro');
    await signIn('abc');
    await expect(shown(page, 'pro-notice')).toContainText('28 letters and digits');
    await signIn(recoveryCode.toLowerCase());
    await expect(shown(page, 'pro-expiry')).toContainText('01.03.2099');

    await shown(page, 'replace-code').click();
    await shown(page, 'confirm').click();
    const newCode = await shown(page, 'recovery-code').innerText();
    await expectAccessible(page);
    await shown(page, 'sign-out').click();
    await shown(page, 'confirm').click();
    await expect(shown(page, 'pro-status')).toHaveText('Free');
    await signIn(recoveryCode);
    await expect(shown(page, 'pro-notice')).toContainText('No account has this code');
    await signIn(newCode);
    await expect(shown(page, 'pro-status')).toHaveText('PRO');
  },
);

test('deleting all data offline goes ahead, and the account follows when the network returns', async ({
  page,
  context,
  request,
  start,
}) => {
  await start('/settings');
  await shown(page, 'open-pro').click();
  await shown(page, 'sign-up').click();
  const recoveryCode = await shown(page, 'recovery-code').innerText();
  const signInStatus = async () => (await request.post('/sessions', { data: { recoveryCode } })).status();
  await shown(page, 'back').click();
  await expect(page.getByRole('dialog')).toContainText('shown only this once');
  for (const id of ['cancel', 'code-kept', 'back']) await shown(page, id).click();

  await context.setOffline(true);
  const failed = page.waitForEvent('requestfailed', (call) => call.method() === 'DELETE');
  await shown(page, 'delete-all').click();
  await shown(page, 'confirm').click();
  await expect(shown(page, 'legal-notice')).toBeVisible();
  await failed;
  expect(await signInStatus()).toBe(201);

  await context.setOffline(false);
  await expect.poll(() => page.evaluate(() => localStorage.length)).toBe(0);
  expect(await signInStatus()).toBe(401);
});
