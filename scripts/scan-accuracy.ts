/** Scans made-up notices with the web app's real recognition, and counts right, empty and wrong fields. */
import { parseArgs } from 'node:util';
import { chromium, type Browser, type Page } from '@playwright/test';
import { districtName } from '@/libs/content/districts';
import { formatDay } from '@/utils/day';
import { formatDecimal } from '@/utils/number';
import { findChromium } from './browser';
import { TEST_BUILD } from './build/folders';
import { seedPage } from './pageStorage';
import { madeUpNotices, type MadeUpNotice } from './scan/madeUpNotices';
import { photograph } from './scan/photograph';
import { serveBuild } from './serve';

const TABS = 4;
const FIELDS = ['Offence date', 'Code', 'Amount', 'District'];

/** The fields as the user finds them after the scan. */
async function scan(browser: Browser, page: Page, notice: MadeUpNotice): Promise<string[]> {
  const picture = await photograph(browser, notice);
  await page.goto('/scan');
  await page.getByTestId('no-camera').waitFor();
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), page.getByTestId('pick-picture').click()]);
  await chooser.setFiles(picture);
  await page.getByTestId(/^scan-(read|failed)$/).waitFor();
  // One notice that is taken for several fines is wrong in every field.
  if (await page.getByTestId('save').count()) return FIELDS.map(() => 'several fines');
  const picked = async (id: string): Promise<string> =>
    (await page.getByTestId(id).innerText()).replace(/^Choose .*| · .*/s, '');
  const typed = (id: string): Promise<string> => page.getByTestId(id).inputValue();
  return Promise.all([
    typed('offence-input'),
    picked('offence-picker'),
    typed('amount-input'),
    picked('district-picker'),
  ]);
}

async function main(): Promise<void> {
  const options = { count: { type: 'string', default: '40' }, seed: { type: 'string', default: '2027' } } as const;
  const { count, seed } = parseArgs({ options }).values;
  const { url, stop } = await serveBuild(TEST_BUILD);
  const browser = await chromium.launch({ executablePath: findChromium() });
  const counts = FIELDS.map(() => ({ right: 0, empty: 0, wrong: 0 }));
  const waiting = madeUpNotices(Number(count), Number(seed));
  async function work(): Promise<void> {
    const page = await browser.newPage({ baseURL: url, locale: 'en-US', serviceWorkers: 'block' });
    page.setDefaultTimeout(600_000);
    await page.addInitScript('globalThis.__name = (value) => value');
    await seedPage(page, url, {});
    await page.clock.setFixedTime('2027-01-06T10:00:00+03:00');
    for (let notice = waiting.shift(); notice; notice = waiting.shift()) {
      const { offenceDate, code, amount, place, layout, turn, tilt, blur } = notice;
      const expected = [formatDay(offenceDate), code, formatDecimal(amount, 'en'), districtName(place)];
      const started = Date.now();
      const found = await scan(browser, page, notice);
      console.log(`${layout}, turn ${turn}, tilt ${tilt}, blur ${blur}: read in ${Date.now() - started} ms`);
      counts.forEach((tally, at) => {
        const verdict = found[at] === expected[at] ? 'right' : found[at] ? 'wrong' : 'empty';
        tally[verdict]++;
        if (verdict !== 'right') console.log(`  ${expected[at]} is ${verdict} ${found[at]}`);
      });
    }
  }
  try {
    await Promise.all(Array.from({ length: TABS }, work));
  } finally {
    await browser.close();
    await stop();
  }
  console.table(Object.fromEntries(FIELDS.map((name, at) => [name, counts[at]])));
}

void main();
