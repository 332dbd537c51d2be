import { readFileSync } from 'node:fs';
import path from 'node:path';
import { readBackup } from '@/libs/records/backup/backupFile';

export const sampleFile = (format: number, name: 'backup' | 'storage') =>
  readFileSync(path.resolve(`src/libs/records/testing/format-${format}/${name}.json`));

/** One user's records of the first release, upgraded. */
export const sample = readBackup(sampleFile(1, 'backup')).backup!.records;
