import { readFileSync } from 'node:fs';
import path from 'node:path';
import { districtById } from '@/libs/content/districts';
import { lawTables } from '@/libs/content/lawTables';
import { vehicle } from '@test/records';
import { readNoticeText } from '../readNoticeText';

export const OWN_CAR = vehicle({ plate: '34 ABC 123' });
export const CONTEXT = { tables: lawTables, vehicles: [OWN_CAR], drivers: [], fines: [], today: '2027-01-06' };

/** The made-up inputs beside this file. */
export const sampleText = (name: string) => readFileSync(path.join(__dirname, `${name}.txt`), 'utf8');

export const find = (text: string, exact = true) => readNoticeText(text, CONTEXT, exact);

export function readings(text: string, exact = true) {
  const found = find(text, exact);
  return typeof found === 'string' ? [] : found.fines.map(({ reading }) => reading);
}

/** Each fine's offence date, code, amount and district, with `-` for an empty field. */
export const brief = (text: string, exact = true) =>
  readings(text, exact).map(({ offence, code, amount, district }) =>
    [offence.value, code.value, amount.value, districtById(district.value)?.district]
      .map((own) => own ?? '-')
      .join(' '),
  );
