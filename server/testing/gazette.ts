import type { ServerResponse } from 'node:http';
import { PDFDocument } from 'pdf-lib';
import { fold } from '@/utils/text';
import { standIn, windows1254 } from './support';

/** A made-up index page in the archive's layout. Rulings are PDF files. */
export function indexPage(date: string, stem: string, titles: string[]) {
  const items = titles.map((title, index) => {
    const file = `${stem}-${index + 1}.${/Karar\S*$/.test(title) ? 'pdf' : 'htm'}`;
    return `<p><font><a href="${file}">${title}</a></font></p>`;
  });
  return windows1254(
    `<html><body><p><b>${date.slice(0, -4)}</b><b>\r\n ${date.slice(-4)} Tarihli ve 33500 Sayılı Resmî Gazete</b></p>
    <a href="${stem}.pdf"><img src="reader.jpg"></a><p><b><u>YÖNETMELİKLER</u></b></p>${items.join('\r\n')}
    <p><b><u>İLÂN BÖLÜMÜ</u></b></p><a href="/ilanlar/eskiilanlar/${stem}-9.htm">Trafik levhası ihalesi</a></body></html>`,
  );
}

/** A made-up item as Word saves it. */
export const itemPage = (body: string) =>
  windows1254(`<html><head><style>p.Trafik-Ceza { margin: 0 }</style></head><body><p>${body}</p></body></html>`);

/** A made-up ruling, a text for each page. The built-in font lacks Turkish letters, so they are folded. */
export async function itemPdf(...pages: string[]) {
  const pdf = await PDFDocument.create();
  for (const text of pages) pdf.addPage().drawText(fold(text), { x: 20, y: 800, size: 8 });
  return Buffer.from(await pdf.save());
}

export type GazettePages = Record<string, Buffer | number | ((response: ServerResponse) => void)>;

/** Serves files, or answers with a status, by name without `.htm`. Any other is missing. Each name asked goes to `asked`. */
export function gazetteSite(pages: GazettePages, asked: string[] = []) {
  return standIn((request, response) => {
    const [, name = ''] = /^\/eskiler\/\d{4}\/\d{2}\/([\w-]+(?=\.htm$)|[\w-]+\.pdf$)/.exec(request.url!) ?? [];
    asked.push(name);
    const page = pages[name] ?? 404;
    if (typeof page === 'function') page(response);
    else if (typeof page === 'number') response.writeHead(page, { location: '/' }).end();
    else response.end(page);
  });
}
