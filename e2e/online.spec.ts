import { appendFileSync, cpSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import type { Page } from '@playwright/test';
import { lawCheckedTo } from '@/libs/content/lawDate';
import { addDays, formatDay } from '@/utils/day';
import { TEST_BUILD } from '../scripts/build/folders';
import { serveBuild } from '../scripts/serve';
import { appStore } from '../server/testing/stores';
import { newFolder } from '../server/testing/support';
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
  await expect(shown(page, 'offline-banner')).toContainText(/^Offline.*saved on 06\.01\.2027/);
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

test('a retry over a saved list shows that it is working, and then how it ended', async ({ page, start }) => {
  await start('/announcements');
  await expect(shown(page, 'announcement-row').first()).toBeVisible();
  await page.route(ANNOUNCEMENTS, (route) => route.fulfill({ status: 500 }));
  await page.reload();
  await expect(shown(page, 'offline-banner')).toContainText('The server has a problem');

  await page.clock.pauseAt('2027-01-06T11:00:00+03:00');
  const refused = page.waitForResponse(ANNOUNCEMENTS);
  await shown(page, 'retry').click();
  await refused;
  await page.clock.runFor(500);
  await expect(shown(page, 'retry')).toHaveText('Trying…');
  await expect(shown(page, 'retrying')).toBeVisible();
  await page.clock.resume();
  await expect(shown(page, 'retry-failed')).toBeVisible();
  await expectAccessible(page);

  await page.unroute(ANNOUNCEMENTS);
  await shown(page, 'retry').click();
  await expect(shown(page, 'offline-banner')).toHaveCount(0);
});

test('on a 500 the map blames the server, not the internet, and still opens', async ({ page, start }) => {
  await page.route('**/cameras', (route) => route.fulfill({ status: 500 }));
  await start('/map');
  await expect(shown(page, 'offline-banner')).toContainText('The server has a problem');
  await expect(shown(page, 'map-view').locator('canvas')).toBeVisible();
  await expect(shown(page, 'map')).not.toContainText(/internet/i);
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

test('Settings dates the law, and warns from the 91st day after it', async ({ page, start }) => {
  await start('/settings', { now: `${addDays(lawCheckedTo, 90)}T23:00:00+03:00` });
  await expect(shown(page, 'law-current-to')).toHaveText(formatDay(lawCheckedTo));
  await expect(shown(page, 'law-date')).not.toContainText('days ago');
  await page.clock.fastForward('01:01:00');
  await expect(shown(page, 'law-date')).toContainText('91 days ago');
});

for (const [link, ready] of [
  ['/penalties', 'search-box'],
  ['/appeal', 'appeal'],
]) {
  test(`${link} says from the 91st day that the law may have changed`, async ({ page, start }) => {
    await start(link, { now: `${addDays(lawCheckedTo, 90)}T23:00:00+03:00` });
    await expect(shown(page, ready)).toBeVisible();
    await expect(shown(page, 'law-stale')).toHaveCount(0);
    await page.clock.fastForward('01:01:00');
    await expect(shown(page, 'law-stale')).toContainText(formatDay(lawCheckedTo));
  });
}

/** With a copy of the build, on a server of its own. */
const withOwnBuild = test.extend<{ build: string }>({
  serviceWorkers: 'allow',
  build: async ({ locale: _locale }, provide) => {
    const folder = newFolder();
    cpSync(TEST_BUILD, folder, { recursive: true });
    await provide(folder);
  },
  baseURL: async ({ build }, provide) => {
    const { url, stop } = await serveBuild(build);
    await provide(url);
    await stop();
  },
});

/** Makes the build a new version, marked in its page. */
function deploy(build: string) {
  appendFileSync(path.join(build, 'index.html'), '<template id="second-version"></template>');
  const worker = path.join(build, 'sw.js');
  writeFileSync(worker, readFileSync(worker, 'utf8').replace(/"index\.html",revision:"/, '$&second'));
}

withOwnBuild(
  'a new version is offered, never forced, and a reload keeps the draft',
  async ({ page, context, build, start }) => {
    withOwnBuild.slow();
    await start('/fines/new');
    await page.waitForFunction(() => navigator.serviceWorker.controller !== null, null, { timeout: 90_000 });
    await shown(page, 'note-input').fill('Yarım kalan not');
    const other = await context.newPage();
    await other.goto('/settings');
    await expect(shown(other, 'settings')).toBeVisible();
    await expect(shown(page, 'update-ready')).toHaveCount(0);

    deploy(build);
    await page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
    await expect(shown(page, 'update-ready')).toContainText('New version ready');
    await expectAccessible(page);
    await shown(other, 'dismiss-update').click();
    await expect(shown(other, 'update-ready')).toHaveCount(0);
    await page.reload();
    await expect(page.locator('#second-version')).toHaveCount(0);

    await shown(page, 'reload').click();
    await expect(page.locator('#second-version')).toHaveCount(1);
    await expect(shown(page, 'note-input')).toHaveValue('Yarım kalan not');
    await expect(shown(page, 'update-ready')).toHaveCount(0);

    await expect(other.locator('#second-version')).toHaveCount(0);
    await shown(other, 'reload').click();
    await expect(other.locator('#second-version')).toHaveCount(1);
  },
);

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
