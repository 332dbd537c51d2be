import { Parser } from 'htmlparser2';
import type { Day } from '@/types/primitives';
import { parseDay } from '@/utils/parseDay';
import { fold } from '@/utils/text';

export interface IndexItem {
  /** Such as `20240802-15.htm`, beside the index page. */
  file: string;
  title: string;
}

export interface Issue {
  day: Day;
  number: string;
  items: IndexItem[];
}

const HEADING = /(\d{1,2} ?[a-z]+ ?\d{4}) ?tarihli ve (\d{5}) ?sayili/;
const ITEM_LINK = /(?:^|\/)(\d{8}(?:M\d{1,2})?-\d+\.(?:htm|pdf))$/i;

const squeeze = (text: string): string => text.replace(/\s+/g, ' ').trim();

/** A title starts with a dash, or with the number of a law. */
function tidy(text: string): string {
  return squeeze(text)
    .replace(/^[–—-]+ ?/, '')
    .replace(/^(\d{4}) (?![Ss]ayılı|[Yy]ılı|[Mm]ali)(?=.*Kanunu?$)/, '$1 sayılı ');
}

/** Reads a daily index of the Resmî Gazete's archive. Throws where the page is not one. */
export function readIndexPage(html: string): Issue {
  const titles = new Map<string, string>();
  let text = '';
  let file: string | undefined;
  const append = (part: string): void => {
    text += part;
    // Word splits one title over several links to the same file.
    if (file) titles.set(file, (titles.get(file) ?? '') + part);
  };
  new Parser({
    onopentag(name, { href = '' }) {
      if (name === 'br') append(' ');
      // Notices (ilân) are not legislation, and have files of the same form in another folder.
      if (name === 'a') file = /ilanlar/i.test(href) ? undefined : ITEM_LINK.exec(href.trim())?.[1];
    },
    ontext: append,
    onclosetag(name) {
      if (name === 'a') file = undefined;
    },
  }).end(html);

  const [, date = '', number] = HEADING.exec(fold(squeeze(text))) ?? [];
  const day = parseDay(date).value;
  if (!day || !number) throw new Error('the page has no heading with a date and an issue number');
  const items = [...titles].map(([name, title]) => ({ file: name, title: tidy(title) })).filter((item) => item.title);
  if (!items.length) throw new Error('the page lists no items');
  return { day, number, items };
}
