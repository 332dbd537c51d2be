/** The worker behind `pdfText`. The content build bundles it into `public/ocr/pdf.js`. */
import { getDocumentProxy } from 'unpdf';
import type { PlacedLine } from '@/types/scan';
import { readingOrder } from './readingOrder';

const MAX_PAGES = 100;

/** A PDF's y axis points up, and a picture's down. */
function placed({ str, transform, width }: { str: string; transform: number[]; width: number }): PlacedLine {
  const [a = 1, b = 0, upX = 0, upY = 1, x = 0, y = 0] = transform;
  const [alongX, alongY] = [(a * width) / Math.hypot(a, b), (b * width) / Math.hypot(a, b)];
  const corner = (along: number, up: number): { x: number; y: number } => ({
    x: x + along * alongX + up * upX,
    y: -(y + along * alongY + up * upY),
  });
  return { text: str, cornerPoints: [corner(0, 1), corner(1, 1), corner(1, 0), corner(0, 0)] };
}

async function textOf(bytes: Uint8Array): Promise<string | null> {
  const pdf = await getDocumentProxy(bytes, { verbosity: 0 });
  if (pdf.numPages > MAX_PAGES) return null;
  const pages: string[] = [];
  for (let page = 1; page <= pdf.numPages; page++) {
    const { items } = await (await pdf.getPage(page)).getTextContent();
    pages.push(readingOrder(items.flatMap((item) => ('str' in item && item.str.trim() ? placed(item) : []))));
  }
  return pages.join('\n');
}

onmessage = ({ data }: MessageEvent<unknown>) => {
  if (!(data instanceof Uint8Array)) return;
  void textOf(data)
    .catch(() => new Error('The PDF cannot be opened.'))
    .then((result) => postMessage({ result }));
};
