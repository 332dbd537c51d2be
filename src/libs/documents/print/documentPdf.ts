import fontkit from '@pdf-lib/fontkit';
import { PDFDocument, type PDFFont } from 'pdf-lib/dist/pdf-lib.min.js';
import type { PrintDocument } from '@/types/document';
import { documentText } from './documentText';
import { PAGE } from './page';
import { layOut, type Measure, type Style } from './pdfLayout';
import { UnprintableError } from './UnprintableError';

/** A subset loses most of Inter's glyphs, and pdf-lib knows no width or text for a substituted glyph. */
const EMBEDDING = { subset: false, features: { calt: false, ccmp: false, liga: false, locl: false } };
const PAGE_NUMBER: Style = { bold: false, size: 8 };
/** Marks that come with pasted text and that no screen shows. */
const INVISIBLE = /[\p{Default_Ignorable_Code_Point}\p{Cc}]/gu;

/** Draws a document on A4 pages. One with a letter that the font lacks is refused. */
export async function documentPdf(
  document: PrintDocument,
  fonts: Record<'regular' | 'bold', ArrayBuffer | Uint8Array>,
): Promise<Uint8Array<ArrayBuffer>> {
  const pdf = await PDFDocument.create({ updateMetadata: false });
  pdf.registerFontkit(fontkit);
  pdf.setLanguage('tr');
  const regular = await pdf.embedFont(fonts.regular, EMBEDDING);
  const bold = await pdf.embedFont(fonts.bold, EMBEDDING);
  const fontOf = (style: Style): PDFFont => (style.bold ? bold : regular);

  const known = new Set(regular.getCharacterSet());
  const printable = (text: string): string[] => [...text.replace(INVISIBLE, '').replace(/\s/g, ' ').normalize()];
  const lacking = [...new Set(printable(documentText(document)))].filter(
    (letter) => !known.has(letter.codePointAt(0) ?? 0),
  );
  if (lacking.length) throw new UnprintableError(lacking);
  // pdf-lib does not kern, so a text is as wide as its letters, and each is measured once.
  const widths = new Map<string, number>();
  const letterWidth = (letter: string, style: Style): number => {
    const key = `${style.bold}${letter}`;
    const width = widths.get(key) ?? fontOf(style).widthOfTextAtSize(letter, 1);
    widths.set(key, width);
    return width * style.size;
  };
  const measure: Measure = (text, style) =>
    printable(text).reduce((sum, letter) => sum + letterWidth(letter, style), 0);

  layOut(document, measure).forEach((runs, index, pages) => {
    const page = pdf.addPage([PAGE.width, PAGE.height]);
    for (const run of runs) {
      const place = { x: PAGE.margin + run.x, y: PAGE.height - PAGE.margin - run.y };
      page.drawText(printable(run.text).join(''), { ...place, font: fontOf(run), size: run.size });
    }
    if (pages.length === 1) return;
    const number = `${index + 1} / ${pages.length}`;
    const x = (PAGE.width - measure(number, PAGE_NUMBER)) / 2;
    page.drawText(number, { x, y: PAGE.margin / 2, font: regular, size: PAGE_NUMBER.size });
  });
  return (await pdf.save()) as Uint8Array<ArrayBuffer>;
}
