import { z } from 'zod';
import { isTitle } from '../headings';
import { plainLines, squeeze, type Line } from './lines';

const articlesSchema = z.array(z.object({ no: z.string(), baslik: z.string(), kisim: z.string(), metin: z.string() }));

/** A regulation that came split into articles, put back in the order of the published text. */
export function jsonLines(source: string): Line[] {
  const lines: Line[] = [];
  let chapter = '';
  for (const { no, baslik, kisim, metin } of articlesSchema.parse(JSON.parse(source))) {
    if (kisim !== chapter) {
      // The end of a chapter's title often sits at the end of the article before it.
      const spilled = lines.splice(
        lines.findLastIndex((line) => !isTitle(line) && !/^\(Değişik başlık/.test(String(line))) + 1,
      );
      lines.push(...kisim.split(' – ').map(squeeze), ...spilled);
      chapter = kisim;
    }
    if (baslik) lines.push(squeeze(baslik));
    lines.push(`${no.replace(/\d/, 'Madde $&')} –`, ...plainLines(metin));
  }
  return lines;
}
