import Papa from 'papaparse';
import { partyStrings } from '@/libs/i18n/shift/parties';
import type { OutgoingFile } from '@/types/files';
import type { Stop } from '@/types/shift';
import { sortBy } from '@/utils/collections';
import { clockAt, dayAt, formatDay, MONTHS } from '@/utils/day';
import { fold } from '@/utils/text';

const HEADER = ['Tarih', 'Saat', 'Ekip', 'Plaka', 'Madde', 'Kaçıncı ihlal', 'Muhatap', 'Tutar (TL)'];

/** Without this mark Excel reads the file in the system's old code page. */
const BOM = '\uFEFF';

const MONTH_NAMES = MONTHS.tr.flatMap((month) => [fold(month), fold(month).slice(0, 3)]).join('|');
const NUMBER_OR_DATE = new RegExp(`^(?:[\\d\\s.,:/%()-]|e\\+?|${MONTH_NAMES})+$`);

/**
 * Typed text that Excel would run as a formula, or turn into a number or a date, gets an apostrophe:
 * `=1+1`, the team code `0612`, the plate `06 ARA 12`.
 */
function textCell(text: string): string {
  const converted = /\d/.test(text) && NUMBER_OR_DATE.test(fold(text)) && !/^[1-9]\d{0,10}$/.test(text);
  return converted || /^\s*[=+\-@]/.test(text) ? `'${text}` : text;
}

/** Alone, a code such as `23/4` would become 23 April. */
const codeCell = (code: string): string => (/^(4925\/|TMY-)/.test(code) ? textCell(code) : `KTK ${code}`);

/** A row for each transaction, oldest first, with the semicolons and decimal commas that Turkish Excel expects. */
export function logCsv(stops: readonly Stop[], period: string): OutgoingFile & { content: string } {
  const rows = sortBy(stops, ({ at }) => at).flatMap(({ at, teamCode, plate, offences }) =>
    offences.map(({ code, occurrence, party, amount }) => [
      formatDay(dayAt(at)),
      clockAt(at),
      textCell(teamCode),
      textCell(plate ?? ''),
      codeCell(code),
      occurrence,
      partyStrings.tr[party],
      amount?.replace('.', ',') ?? '',
    ]),
  );
  return {
    name: `islemler-${period}.csv`,
    mimeType: 'text/csv',
    content: `${BOM}${Papa.unparse([HEADER, ...rows], { delimiter: ';' })}\r\n`,
  };
}
