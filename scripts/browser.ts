import { existsSync } from 'node:fs';
import path from 'node:path';

/** The headless shell is the same engine without a browser's own windows, which are slow to set up for every test. */
const NAMES = ['chromium-headless-shell', 'chromium', 'chromium-browser', 'google-chrome', 'chrome.exe'];

/** `CHROMIUM_PATH`, else the first Chromium on PATH. */
export function findChromium(): string | undefined {
  const folders = (process.env.PATH ?? '').split(path.delimiter);
  const places = NAMES.flatMap((name) => folders.map((folder) => path.join(folder, name)));
  return process.env.CHROMIUM_PATH || places.find((place) => existsSync(place));
}
