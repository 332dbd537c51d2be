import { z } from 'zod';
import type { HolidayTable } from '@/types/calendar';
import { daySchema } from '@/types/primitives';
import { readCsv, refuse, writePack } from '../files';

const name = z.string().min(1);
const holiday = z.strictObject({ kind: z.enum(['full', 'half']), tr: name, en: name });
const row = holiday.extend({ date: daySchema });
const fixedRow = holiday.extend({ day: z.string().regex(/^\d\d-\d\d$/), since: z.string().regex(/^(\d{4})?$/) });

export function build(): void {
  const rows = readCsv('holidays.csv', row);
  const years = rows.map(({ date }) => Number(date.slice(0, 4)));
  refuse(
    rows.flatMap(({ date }, index) => {
      const before = rows[index - 1]?.date;
      if (before && before >= date) return [`content/holidays.csv: ${date} is out of order or listed twice`];
      const gap = (years[index] ?? 0) - (years[index - 1] ?? Infinity) > 1;
      return gap ? [`content/holidays.csv: a year is missing before ${date}`] : [];
    }),
  );
  const table: HolidayTable = {
    from: `${Math.min(...years)}-01-01`,
    until: `${Math.max(...years)}-12-31`,
    fixed: Object.fromEntries(
      readCsv('fixed-holidays.csv', fixedRow).map(({ day, since, kind, tr, en }) => [
        day,
        { kind, name: { tr, en }, since },
      ]),
    ),
    feasts: Object.fromEntries(rows.map(({ date, kind, tr, en }) => [date, { kind, name: { tr, en } }])),
  };
  writePack('holidays.json', table);
}
