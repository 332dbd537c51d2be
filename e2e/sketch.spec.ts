import { readFileSync } from 'node:fs';
import type { Page } from '@playwright/test';
import { PNG } from 'pngjs';
import { crowdedSketch } from '@/libs/sketch/testing/crowdedSketch';
import { MAX_STAMPS } from '@/types/sketch';
import { pageStorage } from '../scripts/pageStorage';
import { fillStorage } from './support/hurry';
import { expect, expectAccessible, shown, test } from './support/test';

const rearEnd = JSON.parse(readFileSync('pack/accident.json', 'utf8')).scenarios['rear-end'];

type Point = [x: number, y: number];

async function stored(page: Page) {
  const entries = Object.entries(await pageStorage(page)).filter(([key]) => key.startsWith('sketches/'));
  return entries.flatMap(([, value]) => JSON.parse(value).records);
}

const expectStamps = (page: Page, stamps: object[]) =>
  expect.poll(async () => (await stored(page))[0]?.stamps).toMatchObject(stamps);
const near = (value: number) => expect.closeTo(value, -0.5);

async function onScreen(page: Page, [x, y]: Point): Promise<Point> {
  const box = (await shown(page, 'sketch-canvas').boundingBox())!;
  return [box.x + ((x + 200) / 400) * box.width, box.y + ((y + 200) / 400) * box.height];
}

async function drag(page: Page, from: Point, to: Point) {
  await page.mouse.move(...(await onScreen(page, from)));
  await page.mouse.down();
  await page.mouse.move(...(await onScreen(page, to)), { steps: 8 });
  await page.mouse.up();
}

async function pick(page: Page, tray: string, tile: string) {
  await shown(page, `tray-${tray}`).click();
  await shown(page, tile).click();
}

async function write(page: Page, opener: string, words: string) {
  await shown(page, opener).click();
  await shown(page, 'sketch-words').fill(words);
  await shown(page, 'sketch-words-done').click();
}

test('acceptance check 11: a drawn sketch is exported as a PNG that shows it', async ({ page, start }, info) => {
  await start('/sketch');
  await pick(page, 'road', 'road-t-junction');
  await pick(page, 'vehicles', 'stamp-car');
  await drag(page, [24, 145], [24, 90]);
  await shown(page, 'tray-marks').click();
  await write(page, 'stamp-text', 'İnönü Cd. <b>&');
  await drag(page, [0, -140], [0, -120]);
  await pick(page, 'vehicles', 'stamp-lorry');

  const download = page.waitForEvent('download');
  await shown(page, 'sketch-export').click();
  expect((await download).suggestedFilename()).toBe('sketch-2027-01-06.png');
  await (await download).saveAs(info.outputPath('sketch.png'));
  const png = PNG.sync.read(readFileSync(info.outputPath('sketch.png')));
  const colorAt = (x: number, y: number) =>
    png.data.toString('hex', 4 * 3 * ((y + 200) * png.width + x + 200)).slice(0, 8);

  expect([png.width, png.height]).toEqual([1200, 1200]);
  expect(colorAt(24, 67), "the blue car's bonnet, where it was dragged").toBe('1b66d1ff');
  expect(colorAt(175, -24), 'the orange lorry').toBe('c2500aff');
  expect(colorAt(-100, 24), 'asphalt').toBe('59626fff');
  expect(colorAt(-24, -180), 'grass where a crossroads has its fourth arm').toBe('d5e4c8ff');
  const textRow = Array.from({ length: 80 }, (_, x) => colorAt(x - 40, -119));
  expect(textRow, 'dark letters on a white plate').toEqual(expect.arrayContaining(['ffffffff', '161c26ff']));
  expect(png.data.includes(Buffer.from('00e0ffff', 'hex')), 'no selection frame').toBe(false);
});

test('a sketch is stored from its first stamp, and moved, turned, deleted, undone and reopened', async ({
  page,
  start,
}) => {
  await start('/sketch');
  await pick(page, 'road', 'road-straight');
  expect(await stored(page)).toEqual([]);

  await pick(page, 'vehicles', 'stamp-car');
  await drag(page, [24, 130], [24, 30]);
  await expectStamps(page, [{ label: 'A', x: near(24), y: near(30), angle: 0 }]);
  await drag(page, [24, -26], [-100, 30]);
  await expectStamps(page, [{ y: near(30), angle: 270 }]);
  await expectAccessible(page);

  await shown(page, 'delete-stamp').click();
  await expect.poll(() => stored(page)).toEqual([]);
  await shown(page, 'sketch-undo').click();
  await shown(page, 'sketch-undo').click();
  await expectStamps(page, [{ angle: 0 }]);
  await shown(page, 'sketch-redo').click();
  await write(page, 'sketch-name', '  Bağdat   Caddesi ');
  await expect(shown(page, 'sketch-name')).toContainText('Saved');

  await page.reload();
  await shown(page, 'tray-road').click();
  await expect(shown(page, 'road-straight')).toBeChecked();
  await shown(page, 'open-sketches').click();
  await expect(shown(page, 'sketch-row')).toHaveText(/Bağdat Caddesi06\.01\.2027/);
  await expectAccessible(page);
  await shown(page, 'delete-sketch').click();
  await expect(shown(page, 'empty-state')).toBeVisible();
  await shown(page, 'undo').click();
  await expectStamps(page, [{ angle: 270 }]);
});

test('in the rear-end scenario, with A selected, the impact still shows and a drag on B moves B', async ({
  page,
  start,
}) => {
  await start('/sketch?scenario=rear-end');
  const [a, b, impact] = rearEnd.scene.stamps.filter(({ kind }) => kind !== 'arrow');
  await page.mouse.click(...(await onScreen(page, [a.x, a.y])));
  await expect(shown(page, 'selected-stamp')).toHaveText('Car A');
  const [x, y] = await onScreen(page, [impact.x, impact.y + 3]);
  const overTheBonnet = PNG.sync.read(await page.screenshot({ clip: { x, y, width: 1, height: 1 } }));
  expect(overTheBonnet.data.toString('hex', 0, 3)).toBe('ffc933');

  await drag(page, [b.x, b.y], [b.x, b.y - 60]);
  await expect
    .poll(async () => (await stored(page))[0]?.stamps.filter(({ label }) => label))
    .toEqual([a, { ...b, x: near(b.x), y: near(b.y - 60) }]);
});

test('undoing the only stamp leaves no sketch, and redoing it brings one back', async ({ page, start }) => {
  await start('/sketch');
  await shown(page, 'stamp-car').click();
  await shown(page, 'sketch-undo').click();
  await shown(page, 'sketch-redo').click();
  await expect(shown(page, 'sketch-name')).toContainText('Saved');
  await expectStamps(page, [{ kind: 'car' }]);
  await shown(page, 'sketch-undo').click();
  await expect.poll(() => stored(page)).toEqual([]);
  await page.reload();
  await shown(page, 'open-sketches').click();
  await expect(shown(page, 'empty-state')).toBeVisible();
});

test('a stored sketch that loses its only stamp stays open, so that Undo brings it back', async ({ page, start }) => {
  const sketch = { ...crowdedSketch(1), title: '' };
  await start(`/sketch?id=${sketch.id}`, { sketches: [sketch] });
  await shown(page, 'select-next').click();
  await shown(page, 'delete-stamp').click();
  await expect.poll(() => stored(page)).toEqual([]);
  await shown(page, 'sketch-undo').click();
  await expect.poll(() => stored(page)).toMatchObject([{ id: sketch.id, stamps: sketch.stamps }]);
});

test('on a small phone the signs, the name and the saved state need no scrolling', async ({ page, start }) => {
  await page.setViewportSize({ width: 320, height: 640 });
  await start('/sketch');
  for (const id of ['tray-signs', 'sketch-name']) await expect(shown(page, id)).toBeInViewport({ ratio: 0.99 });
  await shown(page, 'tray-signs').click();
  await expect(shown(page, 'stamp-stop')).toBeInViewport({ ratio: 0.99 });
});

test('the keyboard alone selects, moves and turns a stamp', async ({ page, start }) => {
  await start('/sketch');
  for (const id of [
    'stamp-car',
    'stamp-bus',
    'select-next',
    'nudge-up',
    'nudge-up',
    'nudge-left',
    'nudge-anticlockwise',
  ]) {
    await shown(page, id).press('Enter');
  }
  await expect(shown(page, 'selected-stamp')).toHaveText('Car A');
  await expectStamps(page, [
    { x: 16, y: 129, angle: 345 },
    { kind: 'bus', x: 145 },
  ]);
});

test.describe('on a touch screen', () => {
  test.use({ hasTouch: true });

  test('a finger drags one stamp of 200, and nothing else on the page changes', async ({ page, start }) => {
    const sketch = crowdedSketch(200);
    await start(`/sketch?id=${sketch.id}`, { sketches: [sketch] });
    const session = await page.context().newCDPSession(page);
    const touch = async (type: 'touchStart' | 'touchMove', point: Point) => {
      const [x, y] = await onScreen(page, point);
      await session.send('Input.dispatchTouchEvent', { type, touchPoints: [{ x, y }] });
    };
    await touch('touchStart', [0, 0]);
    await expect(shown(page, 'selected-stamp')).toHaveText('Car A');
    const changed = await page.evaluateHandle(() => {
      const targets = new Set<string | undefined>();
      const note = ({ target }: MutationRecord) =>
        targets.add((target as Element).closest<HTMLElement>('[data-testid]')?.dataset.testid);
      new MutationObserver((records) => records.forEach(note)).observe(document.body, {
        subtree: true,
        attributes: true,
        childList: true,
      });
      return targets;
    });

    for (let x = 10; x <= 100; x += 10) await touch('touchMove', [x, 20]);
    await expect.poll(() => changed.evaluate((targets) => [...targets])).toEqual(['moving-stamp']);
    await session.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
    await expectStamps(page, [{ x: near(100), y: near(20) }, ...sketch.stamps.slice(1)]);
  });
});

test('the last stamp fits, and one more is refused with the reason', async ({ page, start }) => {
  const sketch = crowdedSketch(MAX_STAMPS - 1);
  await start(`/sketch?id=${sketch.id}`, { sketches: [sketch] });
  await pick(page, 'signs', 'stamp-stop');
  await shown(page, 'stamp-stop').click();
  await expect(shown(page, 'toast-error')).toContainText('at most 500 stamps');
  await expectStamps(page, [...sketch.stamps, { kind: 'stop' }]);
});

test('a failed save is shown, keeps the drawing and can be tried again', async ({ page, start }) => {
  await start('/sketch');
  const free = await fillStorage(page);
  await shown(page, 'stamp-car').click();
  await expect(shown(page, 'not-saved')).toBeVisible();
  await shown(page, 'back').click();
  await shown(page, 'cancel').click();
  await free();
  await shown(page, 'retry-save').press('Enter');
  await expectStamps(page, [{ kind: 'car' }]);
});

test("two windows on one sketch keep each other's stamps", async ({ page, context, start }) => {
  const sketch = crowdedSketch(1);
  await start(`/sketch?id=${sketch.id}`, { sketches: [sketch] });
  await expect(shown(page, 'sketch-canvas')).toBeVisible();
  const other = await context.newPage();
  await other.goto(page.url());
  await shown(other, 'stamp-bus').click();
  await expect(shown(page, 'sketch-canvas').locator('text')).toHaveText(['A', 'B']);
  await shown(page, 'stamp-lorry').click();
  await expectStamps(page, [{ kind: 'car' }, { kind: 'bus' }, { kind: 'lorry' }]);
});

test('a link to an unknown sketch or scenario says so', async ({ page, start }) => {
  await start('/sketch?id=gone');
  await expect(shown(page, 'not-found')).toBeVisible();
  await page.goto('/sketch?scenario=constructor');
  await expect(shown(page, 'not-found')).toBeVisible();
});
