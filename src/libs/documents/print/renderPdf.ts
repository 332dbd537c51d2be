import { printHtml } from '@/libs/device/print';
import type { PrintDocument } from '@/types/document';
import { documentHtml } from './documentHtml';
import { PAGE } from './page';

export function renderPdf(document: PrintDocument): Promise<Uint8Array<ArrayBuffer>> {
  return printHtml(documentHtml(document), PAGE);
}
