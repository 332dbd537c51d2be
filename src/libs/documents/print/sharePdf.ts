import { shareFile } from '@/libs/device/files';
import type { PrintDocument } from '@/types/document';
import { renderPdf } from './renderPdf';

/** Hands the document over as an A4 PDF: to the share sheet, or as a download. `fileName` has its ending. */
export async function sharePdf(fileName: string, document: PrintDocument): Promise<void> {
  await shareFile({ name: fileName, mimeType: 'application/pdf', content: await renderPdf(document) });
}
