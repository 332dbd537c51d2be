import Papa from 'papaparse';
import { partyStrings } from '@/libs/i18n/shift/parties';
import type { OutgoingFile } from '@/types/files';
import type { Shift, Stop } from '@/types/shift';
import { sortBy } from '@/utils/collections';
import { clockAt, dayAt, formatDay, MONTHS } from '@/utils/day';
import { fold } from '@/utils/text';
import { offencesOf } from './shiftTotals';

const HEADER = ['Tarih', 'Saat', 'Ekip', 'Plaka', 'Madde', 'Kaçıncı ihlal', 'Muhatap', 'Tutar (TL)', 'İhlal tarihi'];
const OBSERVED = { place: 'Yer', vehicle: 'Araç', note: 'Not' } as const;

/** Without this mark Excel reads the file in the system's old code page. */
const BOM = '\uFEFF';

/** The words that can be part of a number, a date, a time or a truth value. */
const VALUE_WORDS = new Set([
  ...[...MONTHS.tr, ...MONTHS.en].flatMap((month) => [fold(month), fold(month).slice(0, 3)]),
  ...'e t tl try am pm oo os true false dogru yanlis'.split(' '),
]);

/**
 * Typed text that a spreadsheet would run as a formula, or turn into a value, is led by its column's name: `Ekip 0612`,
 * `Plaka 06 ARA 12`. An apostrophe would do it too, but shows in the cell.
 */
function textCell(column: string, text: string): string {
  const folded = fold(text);
  const staysText = /^[a-z\d]/.test(folded) && folded.match(/[a-z]+/g)?.some((word) => !VALUE_WORDS.has(word));
  return !text || staysText ? text : `${column} ${text}`;
}

/** Alone, a code such as `23/4` would become 23 April. */
const codeCell = (code: string): string => (/^(4925\/|TMY-)/.test(code) ? code : `KTK ${code}`);

/** A row for each transaction, oldest first, with the semicolons and decimal commas that Turkish Excel expects. */
export function logCsv(
  stops: readonly Stop[],
  shifts: readonly Shift[],
  period: string,
): OutgoingFile & { content: string } {
  const teams = new Map(shifts.map(({ id, teamCode }) => [id, teamCode]));
  const observed = stops.some(({ observation }) => observation) ? (['place', 'vehicle', 'note'] as const) : [];
  const rows = sortBy(stops, ({ at }) => at).flatMap((stop) =>
    offencesOf([stop]).map(({ code, occurrence, party, amount, day }) => [
      formatDay(dayAt(stop.at)),
      clockAt(stop.at),
      textCell('Ekip', teams.get(stop.shiftId) ?? ''),
      textCell('Plaka', stop.plate ?? ''),
      codeCell(code),
      occurrence,
      partyStrings.tr[party],
      amount?.replace('.', ',') ?? '',
      formatDay(day ?? dayAt(stop.at)),
      ...observed.map((field) => textCell(OBSERVED[field], stop.observation?.[field] ?? '')),
    ]),
  );
  const header = [...HEADER, ...observed.map((field) => OBSERVED[field])];
  return {
    name: `islemler-${period}.csv`,
    mimeType: 'text/csv',
    content: `${BOM}${Papa.unparse([header, ...rows], { delimiter: ';' })}\r\n`,
  };
}
