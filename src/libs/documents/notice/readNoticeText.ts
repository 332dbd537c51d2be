import { ladder, periodOn, TARIFF_START } from '@/libs/law/tariff/tariff';
import type { NoticeTables } from '@/types/notice';
import type { Day } from '@/types/primitives';
import type { NoticeReading } from '@/types/scan';
import type { Tariff } from '@/types/tariff';
import { addMonths, yearOf } from '@/utils/day';
import { fold } from '@/utils/text';
import { findSums, readAmount } from './amount';
import { readCode, type PricedOffence } from './code';
import { readDistrict } from './district';
import { DATE, readOffenceDate } from './offenceDate';
import { MAX_OPTIONS, offer } from './proposal';

/** Several times a full page. */
export const MAX_NOTICE_TEXT = 20_000;
/** More sums than this are not one notice. */
const MAX_SUMS = 20;

/** The offences in force on any of the days, with every amount that they could cost. */
function pricedOn(tariff: Tariff, days: readonly Day[]): PricedOffence[] {
  return tariff.offences
    .filter((offence) => days.some((day) => periodOn(offence, day < TARIFF_START ? TARIFF_START : day)))
    .map((offence) => {
      const quotes = days.flatMap((day) => ladder(tariff, offence, day));
      const prices = quotes.flatMap(({ price, second }) =>
        price ? [price, ...(second?.amount ? [{ ...price, amount: second.amount, maxAmount: null }] : [])] : [],
      );
      return { offence, prices };
    });
}

function readLines(lines: readonly string[], { tariff, districts }: NoticeTables, today: Day): NoticeReading {
  const offence = readOffenceDate(lines, today);
  // Without its date, the offence is most likely of this year or the last: an older one would have lapsed (KK 20/2).
  const likely = [today, addMonths(today, -6), `${yearOf(today) - 1}-01-01`];
  const offences = pricedOn(tariff, offence.value ? [offence.value] : [...offence.options, ...likely]);
  const sums = findSums(lines).slice(0, MAX_SUMS);
  const code = readCode(lines, sums, offences);
  const own = offences.find((entry) => entry.offence.key === code.value)?.prices;
  const any = offences.flatMap(({ prices }) => prices).filter(({ maxAmount }) => !maxAmount);
  return { offence, code, amount: readAmount(sums, own ?? any), district: readDistrict(lines, districts) };
}

/** A row of a table of fines, as e-Devlet lists them: a date, a code and an amount on one line. */
function isFineRow(line: string): boolean {
  const rest = line.replace(DATE, '|');
  return rest !== line && /\d\/\w/.test(rest) && /\d[.,]\d\d\b|\d ?tl\b|₺/.test(rest);
}

/** Reads a notice's recognised or pasted text, and checks it against the tariff. `undefined` where it is too long. */
export function readNoticeText(text: string, tables: NoticeTables, today: Day): NoticeReading | undefined {
  if (text.length > MAX_NOTICE_TEXT) return undefined;
  const lines = fold(text.normalize('NFKC'))
    .replace(/[‐-―−]/g, '-')
    .split(/[\r\n]+/)
    .map((line) => line.replace(/[^\S\t]+/g, ' ').trim())
    .filter(Boolean);

  const rows = [...new Set(lines.filter(isFineRow))];
  if (rows.length < 2) return readLines(lines, tables, today);

  // Of several fines none is filled in, so that one's date never ends up with another's code or court.
  const each = rows.slice(0, MAX_OPTIONS).map((row) =>
    readLines(
      lines.filter((line) => line === row || !rows.includes(line)),
      tables,
      today,
    ),
  );
  const offered = (field: keyof NoticeReading): NoticeReading['code'] =>
    offer(each.flatMap((reading) => reading[field].value ?? reading[field].options));
  return {
    offence: offered('offence'),
    code: offered('code'),
    amount: offered('amount'),
    district: offered('district'),
  };
}

/** Whether anything at all was made out. */
export function hasFindings(reading: NoticeReading): boolean {
  return (
    !!reading.amount.doubt || Object.values(reading).some(({ value, options }) => value !== null || options.length > 0)
  );
}
