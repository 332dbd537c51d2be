import { pdfText } from '@/libs/device/pdfText';
import { discardCopy, pickPhoto } from '@/libs/device/photos';
import { recognise } from '@/libs/device/recognition';
import type { PickedFile } from '@/types/files';
import type { Findings, ScanFailure } from '@/types/scan';
import { decodeUtf8 } from '@/utils/utf8';
import type { ReadingContext } from './readFields';
import { MAX_TEXT, readNoticeText } from './readNoticeText';

const MAX_FILE_BYTES = 30 * 1024 * 1024;

export type ScanResult = Findings | ScanFailure;

export function readPasted(text: string, context: ReadingContext): ScanResult {
  const result = readNoticeText(text, context);
  return result === 'nothing' ? 'emptyText' : result;
}

export async function readPicture(take: () => Promise<string | Blob>, context: ReadingContext): Promise<ScanResult> {
  const text = await recognise(take).catch(() => undefined);
  const result = text === undefined ? 'badPicture' : readNoticeText(text, context, false);
  return result === 'nothing' ? 'emptyPicture' : result;
}

async function readPdf(bytes: Uint8Array, context: ReadingContext): Promise<ScanResult> {
  if (!pdfText) return 'noPdf';
  const text = await pdfText(bytes).catch(() => '');
  return text === null ? 'tooLong' : text.trim() ? readPasted(text, context) : 'badPdf';
}

/** A picture, a PDF, or text such as a CSV file. */
export async function readFile(file: PickedFile, context: ReadingContext): Promise<ScanResult> {
  try {
    if (file.size > MAX_FILE_BYTES) return 'tooLarge';
    if (file.type.startsWith('image/'))
      return pickPhoto ? 'useGallery' : await readPicture(async () => file as Blob, context);
    const bytes = new Uint8Array(await file.arrayBuffer());
    if (file.type === 'application/pdf') return await readPdf(bytes, context);
    if (bytes.length > 4 * MAX_TEXT) return 'tooLong';
    const text = decodeUtf8(bytes);
    return text === undefined || text.includes('\0') ? 'notText' : readPasted(text, context);
  } finally {
    discardCopy(file);
  }
}
