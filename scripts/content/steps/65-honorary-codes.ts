import { z } from 'zod';
import { readCsv, writePack } from '../files';

export function build(): void {
  const rows = readCsv('paperwork/honorary-codes.csv', z.strictObject({ code: z.string().min(1) }));
  writePack(
    'honorary-codes.json',
    rows.map(({ code }) => code),
  );
}
