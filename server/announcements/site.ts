/** Requests to the Resmî Gazete's archive: one at a time, after a pause, and within limits of size and time. */
import { setTimeout as sleep } from 'node:timers/promises';
import axios from 'axios';
import type { Day } from '@/types/primitives';
import { describe } from '../errors';

const TIMEOUT_MS = 90_000;
/** The wait before each request, to spare the site. */
const PAUSE_MS = 1000;

export interface Gazette {
  url: string;
  pauseMs?: number;
  /** For a whole download. */
  timeoutMs?: number;
  signal?: AbortSignal;
}

/** A file that another try would not make readable. */
export class Unreadable extends Error {}

/** The site has asked for fewer requests, so it gets no more in this run. */
export class SlowDown extends Error {}

export function addressOf({ url }: Gazette, day: Day, file: string): string {
  return `${url}/eskiler/${day.slice(0, 4)}/${day.slice(5, 7)}/${file}`;
}

/** Undefined where the site has no such file. */
export async function download(gazette: Gazette, address: string, megabytes: number): Promise<Buffer | undefined> {
  const { pauseMs = PAUSE_MS, timeoutMs = TIMEOUT_MS, signal } = gazette;
  await sleep(pauseMs, undefined, { signal });
  // Unlike axios's own timeout, this also ends a reply that trickles in.
  const deadline = AbortSignal.timeout(timeoutMs);
  const { status, data } = await axios
    .get<Buffer>(address, {
      responseType: 'arraybuffer',
      headers: { 'User-Agent': 'traffic-fine-calculator (legislation radar)', Accept: 'text/html, application/pdf' },
      maxContentLength: megabytes * 1e6,
      maxRedirects: 0,
      signal: signal ? AbortSignal.any([deadline, signal]) : deadline,
      validateStatus: (code) => [200, 302, 404, 429].includes(code),
    })
    .catch((error: unknown) => {
      if (deadline.aborted) throw new Error(`it took over ${timeoutMs / 1000} seconds`);
      throw describe(error).includes('maxContentLength') ? new Unreadable(`it is larger than ${megabytes} MB`) : error;
    });
  if (status === 429) throw new SlowDown('the site asks for fewer requests');
  // Official sites also answer a missing page with a redirect to their error or home page.
  return status === 200 ? data : undefined;
}

/** The HTML of one of the archive's pages. Throws where it is cut short. */
export function decodePage(bytes: Buffer): string {
  const html = new TextDecoder('windows-1254').decode(bytes);
  if (!/<\/(body|html)>/i.test(html)) throw new Error('the page is cut short');
  return html;
}
