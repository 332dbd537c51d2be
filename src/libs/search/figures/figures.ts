import { sortBy } from '@/utils/collections';
import { readDecimal } from '@/utils/number';
import { fold } from '@/utils/text';

const UNITS = {
  kmh: 'km ?/ ?(?:saat|sa|s|h)|km[sh]?|kilometre|kph',
  tonne: 'ton(?!aj)(?:nes?|s)?|t\\b',
  kg: 'kg|kilo(?:gram)?',
  promille: 'promil(?:le\\b)?|‰',
  'mg-dl': 'mg ?/? ?dl',
  'mg-l': 'mg ?/? ?l',
  hour: 'saat|sa\\b|hours?|h\\b',
  other:
    'tl|lira|(?:ceza )?puan|yas(?!a)|cc|kisi|yolcu|koltuk|gun(?!de|luk)|ay\\b|yil|model|metre|c?m\\b|dk|dakika|kez|kere|defa|serit|litre|lt\\b|sayili|nolu',
};
type Unit = keyof typeof UNITS | 'percent';

const UNIT_NAMES = Object.keys(UNITS) as Unit[];
const UNIT_GROUPS = Object.values(UNITS).map((pattern) => `(${pattern})`);
const FIGURE = new RegExp(`(% ?|yuzde )?\\b(\\d+(?:[.,]\\d+)*)(?:(%)| ?(?:${UNIT_GROUPS.join('|')}))?`, 'g');

/** Codes, years, counts of axles or weeks, and a band's own range (`6-10 km/s aşım`) measure nothing. */
const NO_MEASURE =
  /\b\d+ ?\/ ?(?:\d|1[0-4]|26|[a-z])[a-z]?\b(?:[-/(]\w{1,2}\b)*|\b(?:md|ktk|tmy|un|src|kod)\W*\d+|^madde \d+|\b20[12]\d\b(?! ?k[gi])|\b\d[ -]?(?:dingil|aks|axle|hafta)|(?:%|by )\d+-\d+|\b\d+-\d+(?= ?[a-z/]+ (?:hiz )?(?:as|over))/g;

export interface Figure {
  /** As typed, for a calculator's own field to read. */
  digits: string;
  value: number;
  unit: Unit | undefined;
  /** `sınır 90`, `90 yerine`. */
  isLimit: boolean;
  /** `30 km aşım`, `5 ton fazla`. */
  isExcess: boolean;
  /** The words up to the next figure. */
  after: string;
}

const LIMIT_BEFORE = /(?:sinir[i]?|limit[i]?|azami|istiap|haddi|ruhsat\w*|kapasite\w*)(?: yuklu| hiz| agirli\w+)*\W*$/;
const LIMIT_AFTER = /^ ?(?:l[iu]k (?:yol|yer|bolge)|(?:hiz )?(?:sinir|limit)(?:ind[ae]|li|ini|i olan)|yerine|zone)/;
const MEASURED_BEFORE = /(?:hiz|hizim|tarti|olculen|tartilan)\W*$/;
const EXCESS_BEFORE = /(?:\basim|\bby)\W*$/;
const EXCESS_AFTER = /^ ?(?:hiz |yuk |tonaj |sure )?(?:as(?:im|[tm][iae]|an|ar)|fazla|ustu|uzeri|over)/;
/** `%10'a kadar` and `9 saatten fazla` name a band's edge. */
const EDGE_BEFORE = /(?:up to|more than|over|at least|en az) $/;
const EDGE_AFTER = /^ ?(?:y?[ae] kadar|[dt][ae]n (?:cok|fazla)|or more|ve (?:uzeri|ustu))/;

const NUMBER_WORDS = ['bir', 'iki', 'uc', 'dort', 'bes', 'alti', 'yedi', 'sekiz', 'dokuz'];
const COUNT_IN_WORDS = new RegExp(
  `\\b(on )?(?:(${NUMBER_WORDS.join('|')}) )?(?=dingil|aks|hafta|saat|bucuk|ton\\b)`,
  'g',
);

/** Folded, with each quantity as one number: `5 saat 30 dk`, `dört buçuk` and `46 500 kg`. */
export function plainText(query: string): string {
  return fold(query)
    .replace(/['’]/g, '')
    .replace(/\s+/g, ' ')
    .replace(COUNT_IN_WORDS, (said, ten, ones) => said && `${(ten ? 10 : 0) + NUMBER_WORDS.indexOf(ones) + 1} `)
    .replace(/(\d) bucuk/g, '$1.5')
    .replace(/\b(\d{1,2}) (\d{3} ?k(?:g|ilo\b))/g, '$1$2')
    .replace(
      /\b(\d+)(?::(\d\d) ?sa(?:at)?| ?sa(?:at)? (\d+) ?(?:dk|dakika))/g,
      (_, hours, clock, minutes) => `${(Number(hours) + Number(clock ?? minutes) / 60).toFixed(4)} saat`,
    );
}

/** The numbers of a `plainText` that may measure something, with what the words around them say. */
export function figuresIn(plain: string): Figure[] {
  const text = plain.replace(NO_MEASURE, ' ');
  const matches = [...text.matchAll(FIGURE)];
  const gap = (at: number): string => {
    const last = matches[at - 1];
    return text.slice(last ? last.index + last[0].length : 0, matches[at]?.index);
  };
  return matches.flatMap(([, percentFirst, digits = '', percentLast, ...units], at) => {
    const unit = (percentFirst ?? percentLast) ? 'percent' : UNIT_NAMES[units.findIndex(Boolean)];
    const value = Number(readDecimal(digits, !unit || unit === 'kg').value);
    const [before, after] = [gap(at), gap(at + 1)];
    if (Number.isNaN(value) || unit === 'other' || EDGE_BEFORE.test(before) || EDGE_AFTER.test(after)) return [];
    // In `50 sınır 90` the word may belong to either figure; in `hız 80 sınır 90` each has its own.
    const labelled = LIMIT_BEFORE.test(before) && (at === 0 || MEASURED_BEFORE.test(gap(at - 1)));
    const isExcess = EXCESS_BEFORE.test(before) || EXCESS_AFTER.test(after);
    return { digits, value, unit, isLimit: !isExcess && (labelled || LIMIT_AFTER.test(after)), isExcess, after };
  });
}

/** Of two figures, the limit and the other: the smaller is the limit, unless the words name the larger alone. */
export function limitFirst(a: Figure, b: Figure): [Figure, Figure] {
  const [smaller, larger] = a.value <= b.value ? [a, b] : [b, a];
  return (larger.isLimit || smaller.isExcess) && !smaller.isLimit ? [larger, smaller] : [smaller, larger];
}

/** The row of a table that the text names; of several, the one with the longest name. */
export function rowNamed<Row extends { words?: string[] }>(text: string, rows: readonly Row[]): Row | undefined {
  const named = rows.flatMap((row) =>
    (row.words ?? []).filter((word) => ` ${text}`.includes(` ${fold(word)}`)).map(({ length }) => ({ row, length })),
  );
  return sortBy(named, ({ length }) => length, 'desc')[0]?.row;
}
