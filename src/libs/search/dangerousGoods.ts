import type { DangerousGood, DangerousGoodsTable } from '@/types/dangerousGoods';
import { sortBy } from '@/utils/collections';
import { foldedWords, MAX_QUERY_LENGTH, wordSet } from './words';

export interface GoodsFound {
  goods: DangerousGood[];
  /** The hazard number that was typed, alone or as the top of a plate. */
  hazard?: string;
  /** The plate's two numbers do not go together. `goods` are then those of its UN number. */
  mismatch?: boolean;
}

const FILLER = wordSet('no nr numara numarasi number kod kodu adr turuncu plaka levha tehlike kemler');
const HAZARD = String.raw`(?<hazard>x? ?\d{2,3}|1 5 ?d)`;
const PLATES = [new RegExp(String.raw`^${HAZARD} ?(?<un>\d{4})$`), new RegExp(String.raw`^(?<un>\d{4}) ${HAZARD}$`)];

function byPlate(goods: DangerousGood[], hazard: string, un: string): GoodsFound {
  const numbered = goods.filter((good) => good.un === un);
  const both = numbered.filter((good) => good.hazard === hazard);
  return both.length ? { goods: both, hazard } : { goods: numbered, hazard, mismatch: numbered.length > 0 };
}

/** `336` is UN 0336, or the start of UN 3360 to 3369. */
function byNumber(goods: DangerousGood[], digits: string): DangerousGood[] {
  const padded = digits.padStart(4, '0');
  return goods.filter(({ un }) => un === padded || un.startsWith(digits));
}

const spaced = (text: string): string => ` ${foldedWords(text).join(' ')} `;

interface Names {
  good: DangerousGood;
  official: string;
  everyday: string;
}

/** Folded at the first search by name, so that a number never waits for it. */
const folded = new WeakMap<DangerousGoodsTable, Names[]>();

function namesIn(table: DangerousGoodsTable): Names[] {
  const names =
    folded.get(table) ??
    table.goods.map((good) => ({
      good,
      official: spaced(`${good.name} ${good.un}`),
      everyday: (table.everyday[good.un] ?? []).map((name) => `|${spaced(name)}`).join(''),
    }));
  folded.set(table, names);
  return names;
}

/** Every word begins a word of the name. Names that start with the whole phrase come first, the everyday ones before all. */
function byName(table: DangerousGoodsTable, words: string[]): DangerousGood[] {
  const starts = words.map((word) => ` ${word}`);
  const phrase = starts.join('');
  const rank = ({ official, everyday }: Names): number =>
    [
      everyday.includes(`|${phrase} `),
      official.startsWith(`${phrase} `),
      everyday.includes(`|${phrase}`),
      official.startsWith(phrase),
      official.includes(`${phrase} `),
      true,
    ].indexOf(true);
  const matches = namesIn(table).filter(({ official, everyday }) =>
    starts.every((start) => official.includes(start) || everyday.includes(start)),
  );
  return sortBy(matches, rank).map(({ good }) => good);
}

/** By a UN number, a hazard number, both as they stand on an orange plate, or a name. */
export function searchDangerousGoods(table: DangerousGoodsTable, query: string): GoodsFound {
  const typed = foldedWords(query.slice(0, MAX_QUERY_LENGTH))
    .filter((word) => !FILLER.has(word))
    .join(' ');
  const text = typed.replace(/\b(?:un|bm) ?(?=\d)/, '');
  const asHazard = (number: string): string => number.replace(/^1 5/, '1.5').replace(' ', '').toUpperCase();

  const plate = PLATES.map((pattern) => pattern.exec(text)?.groups).find(Boolean);
  if (plate?.hazard && plate.un) return byPlate(table.goods, asHazard(plate.hazard), plate.un);
  const hazard = asHazard(text);
  if (text === typed && table.hazards[hazard]) {
    const goods = [...table.goods.filter((good) => good.hazard === hazard), ...byNumber(table.goods, text)];
    return { goods: [...new Set(goods)], hazard };
  }
  if (/^\d+$/.test(text)) return { goods: byNumber(table.goods, text) };
  return { goods: text ? byName(table, text.split(' ')) : [] };
}
