import { fold } from '@/utils/text';

/** What a fine's values look like in a plain line. */
const MONTH = '(?:oca|sub|mar|nis|may|haz|tem|agu|eyl|eki|kas|ara|jan|feb|apr|jun|jul|aug|sep|oct|nov|dec)[a-z]{0,6}';
export const DATE = new RegExp(
  String.raw`(?<!\d|\d[.,])(?:${[
    String.raw`(\d{1,2}) ?[-./,] ?(\d{1,2}) ?[-./,] ?((?:19|20)\d\d)`,
    String.raw`(\d{1,2})[-. ](${MONTH})[-., ]{1,2}((?:19|20)\d\d)`,
    String.raw`((?:19|20)\d\d)[-./](\d\d?)[-./](\d\d?)`,
    String.raw`(\d\d?)[./](\d\d?)[./]([23]\d)(?![.,/]\d)`,
  ].join('|')})(?!\d)`,
  'g',
);
export const CLOCK = /(?<![\d.,])\d\d?[:.]\d\d(?::\d\d)?(?![\d.,]?\d)/g;
/** Grouped, with kuruş, or whole with its unit or after its label. */
export const MONEY =
  /(?<![\d.,/%'-]|\d:)(?:\d{1,3}(?:[.,]\d{3}){1,2}(?:[.,] ?\d\d(?!\/|\d|\. ))?|\d{1,3} \d{3}(?:,\d\d|(?= ?tl\b))|\d{3,7}[.,]\d\d|\d{3,7}(?= ?(?:tl\b|₺|lira))|(?<=₺ ?|tutari?\W{0,4})\d{3,7})(?!\d|[.,/]\d)/g;
export const CODE =
  /(?<![\w/.-]|\bno\W{0,2})\d{2,3}(?: ?\/ ?(?:\d\d?|[a-z])|-\d(?=-[a-z]))(?:[-/(]?[a-z](?![a-z])\)?|[-/]\d(?![.,]?\d))*(?![a-z\d]|[.,]\d)/g;
export const PLATE =
  /(?<![\w.:/])(?:0[1-9]|[1-7]\d|8[01])[ -]?(?!tl\b|ve\b|km\b)[a-z]{1,3}[ -]?\d{2,5}(?![\w/]|[.:]\d)/g;

export const has = (shape: RegExp, text: string): boolean => text.search(shape) >= 0;
export const allOf = (shape: RegExp, text: string): string[] => text.match(shape) ?? [];

/** The line with these shapes struck out. It keeps its length. */
export function without(line: string, ...shapes: RegExp[]): string {
  return shapes.reduce((rest, shape) => rest.replace(shape, (found) => '|'.repeat(found.length)), line);
}

const SPELLED = /(?<![\d.,])(?:(\d{1,2}) milyon )?(?:(\d{1,3}(?:,\d{1,3})?) ?|\b)bin(?: (\d{1,3})(?!\d|[./]\d))?\b/g;
const NUMBER_WORD = /(bir|iki|uc|dort|bes|alti|yedi|sekiz|dokuz|on|yirmi|otuz|kirk|elli|[at]mis|seksen|doksan|yuz) $/;

/** `58 bin 217` as `58217`. Where the thousands are in words, the rest is struck out, so that it is no sum of its own. */
function inDigits(line: string): string {
  return line.replace(SPELLED, (_, millions = '0', thousands: string | undefined, units = '0', at: number) =>
    !thousands && NUMBER_WORD.test(line.slice(Math.max(at - 8, 0), at))
      ? '|'
      : String(
          Number(millions) * 1e6 + Math.round(Number((thousands ?? '1').replace(',', '.')) * 1000) + Number(units),
        ),
  );
}

/** Folded, with one kind of dash, apostrophe and space. Tabs stay, since they part cells. */
export function plain(line: string): string {
  return inDigits(
    fold(line.normalize('NFKC'))
      .replace(/[\u00ad\u200b-\u200f\ufeff*]|\u0307/g, '')
      .replace(/[‐-―−]/g, '-')
      .replace(/’/g, "'")
      .replace(/(?:[^\S\t]|_)+/g, ' ')
      .replace(/(\d[.,])[.,](?=\d)/g, '$1')
      .replace(/\b2918[-/](?=\d)|^[> ]+/g, '')
      .trim(),
  );
}
