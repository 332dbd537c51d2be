import type { Locator, Page } from '@playwright/test';

/** Two taps on one spot, whatever comes to lie there after the first. */
export async function doubleTap(target: Locator, gap = 150) {
  await target.hover();
  const { x, y, width, height } = (await target.boundingBox())!;
  const page = target.page();
  const browser = await page.context().newCDPSession(page);
  const spot = { x: x + width / 2, y: y + height / 2, button: 'left', clickCount: 1 } as const;
  // A finger does not wait for the app to handle its first tap.
  const tap = () =>
    (['mousePressed', 'mouseReleased'] as const).map((type) =>
      browser.send('Input.dispatchMouseEvent', { ...spot, type }),
    );
  const first = tap();
  await new Promise((resolve) => setTimeout(resolve, gap));
  await Promise.all([...first, ...tap()]);
}

/** Makes every write fail. Gives the way to free the space again. */
export async function fillStorage(page: Page) {
  const put = await page.evaluateHandle(() => {
    const { put: original } = IDBObjectStore.prototype;
    IDBObjectStore.prototype.put = () => {
      throw new DOMException('full', 'QuotaExceededError');
    };
    return original;
  });
  return () => page.evaluate((original) => void (IDBObjectStore.prototype.put = original), put);
}

export async function secondTab(page: Page, link = page.url()) {
  const other = await page.context().newPage();
  await other.goto(link);
  return other;
}
