import type { Browser } from '@playwright/test';
import { noticeHtml, type MadeUpNotice } from './madeUpNotices';

/** A JPEG of 1600 by 1400 pixels, as a file to choose. */
export async function photograph(
  browser: Browser,
  notice: MadeUpNotice,
): Promise<{ name: string; mimeType: string; buffer: Buffer }> {
  const viewport = notice.turn ? { width: 700, height: 800 } : { width: 800, height: 700 };
  const page = await browser.newPage({ viewport, deviceScaleFactor: 2 });
  await page.setContent(noticeHtml(notice));
  const buffer = await page.screenshot({ type: 'jpeg', quality: 70 });
  await page.close();
  return { name: 'notice.jpg', mimeType: 'image/jpeg', buffer };
}
