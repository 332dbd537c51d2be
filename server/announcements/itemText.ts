import { once } from 'node:events';
import path from 'node:path';
import { Worker } from 'node:worker_threads';
import { Parser } from 'htmlparser2';
import { fold } from '@/utils/text';
import { describe } from '../errors';
import { decodePage, download, Unreadable, type Gazette } from './site';

const MAX_MEGABYTES = 20;
const PDF_SECONDS = 120;
const PDF_HEAP_MEGABYTES = 256;

export interface ItemText {
  text: string;
  /** Why this is not the whole item, where it is not. */
  gap?: string;
}

/** Words that any page of Turkish law has. A scan has only its running head, and a font without a map gives gibberish. */
const COMMON_WORDS = /\b(ve|veya|ile|bir|bu|icin|gore|olarak|sayili|tarihli|madde\w*|kanun\w*|karar\w*|uye)\b/g;
/** The words of a title and a running head, above a text that is printed as pictures. */
const HEADING_WORDS = 60;

const isProse = (text: string): boolean => (fold(text).match(COMMON_WORDS)?.length ?? 0) >= 2;

function readHtml(html: string): ItemText {
  let text = '';
  let pictures = 0;
  let inCode = false;
  new Parser({
    onopentagname(name) {
      if (name === 'img') pictures++;
      inCode = name === 'style' || name === 'script';
    },
    ontext(part) {
      if (!inCode) text += part;
    },
    onclosetag(name) {
      inCode = false;
      if (['p', 'br', 'td', 'div'].includes(name)) text += '\n';
    },
  }).end(html);
  if (pictures && text.trim().split(/\s+/).length <= HEADING_WORDS) return { text, gap: 'it is printed as pictures' };
  if (!isProse(text)) throw new Error('the page holds no legal text');
  return { text };
}

/** In a thread of its own, so that a heavy or broken file neither holds up the API nor takes the server with it. */
async function readPdf(bytes: Buffer, stop: AbortSignal | undefined): Promise<ItemText> {
  if (!bytes.includes('%%EOF', -2048)) throw new Error('the file is cut short, or is no PDF');
  const deadline = AbortSignal.timeout(PDF_SECONDS * 1000);
  const worker = new Worker(path.join(__dirname, 'pdfWorker.js'), {
    workerData: new Uint8Array(bytes),
    execArgv: [],
    resourceLimits: { maxOldGenerationSizeMb: PDF_HEAP_MEGABYTES },
  });
  try {
    const signal = stop ? AbortSignal.any([deadline, stop]) : deadline;
    const [pages] = (await once(worker, 'message', { signal })) as [string[]];
    const blank = pages.filter((page) => !isProse(page)).length;
    // A page of signatures or a table of figures is no reason to call an editor.
    const isScan = blank * 2 > pages.length;
    return { text: pages.join('\n'), gap: isScan ? `pages without text: ${blank} of ${pages.length}` : undefined };
  } catch (error) {
    throw new Unreadable(deadline.aborted ? `reading it took over ${PDF_SECONDS} seconds` : describe(error));
  } finally {
    await worker.terminate();
  }
}

/** Downloads one item of the gazette, a web page or a PDF. */
export async function readItemText(gazette: Gazette, address: string): Promise<ItemText> {
  const bytes = await download(gazette, address, MAX_MEGABYTES);
  if (!bytes) throw new Error('the site does not have it');
  return /\.pdf$/i.test(address) ? readPdf(bytes, gazette.signal) : readHtml(decodePage(bytes));
}
