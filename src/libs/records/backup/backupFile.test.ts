import fc from 'fast-check';
import { fine } from '@test/records';
import { sample, sampleFile } from '@test/sample';
import { MAX_BACKUP_SIZE, readBackup, writeBackup } from './backupFile';

const FILE = String(sampleFile(1, 'backup'));
const OLD = JSON.parse(FILE).records;
const read = (file: string | Uint8Array) => readBackup(typeof file === 'string' ? Buffer.from(file) : file);
const changed = (changes: object) => JSON.stringify({ ...JSON.parse(FILE), ...changes });

test('the sample backup of format 1 opens whole, also as a Windows editor saves it', () => {
  for (const text of [FILE, `\uFEFF${FILE.replaceAll('\n', '\r\n')}`])
    expect(read(text).backup?.records).toEqual(sample);
});

test('reads back what it writes', () => {
  const { backup } = read(FILE);
  expect(readBackup(writeBackup(backup!)).backup).toEqual(backup);
});

test.each([
  ['cut short', FILE.slice(0, -20), { kind: 'notJson' }],
  ['another app’s', '{"records":[]}', { kind: 'notBackup' }],
  ['newer', changed({ format: 3, records: 'anything' }), { kind: 'newer' }],
  [
    'short of a collection',
    changed({ records: { ...OLD, fines: undefined } }),
    { kind: 'badRecord', where: 'records › fines' },
  ],
  [
    'holding a day that does not exist',
    FILE.replace('"2027-02-01"', '"2027-02-31"'),
    { kind: 'badRecord', where: 'deadlines › 2 › dueDate' },
  ],
  [
    'holding a record twice',
    changed({ records: { ...OLD, stops: [OLD.stops[0], OLD.stops[0]] } }),
    { kind: 'repeatedRecord' },
  ],
  [
    'holding a notice of the year 9999',
    FILE.replace('"2026-12-28"', '"9999-12-31"'),
    { kind: 'badYear', where: 'fines › 1 › notice › day (9999-12-31)' },
  ],
  ['saved again in an 8-bit encoding', Buffer.from(FILE, 'latin1'), { kind: 'notUtf8' }],
  ['saved again as UTF-16', Buffer.from(`\uFEFF${FILE}`, 'utf16le'), { kind: 'notUtf8' }],
  ['deeply nested', '['.repeat(200_000) + ']'.repeat(200_000), { kind: 'notBackup' }],
  ['too large', new Uint8Array(MAX_BACKUP_SIZE + 1), { kind: 'tooLarge' }],
])('refuses a file that is %s', (_, text, fault) => expect(read(text)).toMatchObject({ fault }));

test.each([
  ['1899-12-31', 'badYear'],
  ['1900-01-01', undefined],
  ['2100-12-31', undefined],
  ['2101-01-01', 'badYear'],
])('a deadline of %s gives the fault %s', (day, kind) =>
  expect(read(FILE.replace('"2027-02-01"', `"${day}"`)).fault?.kind).toBe(kind),
);

test('a file as large as five years of an officer’s log is read back', () => {
  const [petition] = sample.petitions;
  const input = { ...petition.input, freeText: 'ğ'.repeat(10_000) };
  const petitions = Array.from({ length: 2800 }, () => ({ ...petition, input, id: fine().id }));
  const file = writeBackup({ ...read(FILE).backup!, records: { ...sample, petitions } });
  expect(file.length).toBeGreaterThan(54 * 1024 * 1024);
  expect(readBackup(file).backup?.records.petitions).toHaveLength(2800);
});

test('any damage gives a fault, or a backup with every record', () => {
  // A format 1 petition that no longer agrees with its fine gets that fine as a draft of its own.
  const counts = ({ drafts, ...records }: typeof sample) => [
    ...Object.values(records).map(({ length }) => length),
    drafts.filter(({ id }) => !records.petitions.some(({ fineId }) => fineId === id)).length,
  ];
  const patch = fc.oneof(fc.string({ maxLength: 3 }), fc.json({ maxDepth: 1 }));
  fc.assert(
    fc.property(fc.nat(FILE.length), fc.nat(12), patch, (at, length, text) => {
      const { backup, fault } = read(FILE.slice(0, at) + text + FILE.slice(at + length));
      if (backup) expect(counts(backup.records)).toEqual(counts(sample));
      else expect(fault.kind).toBeTruthy();
    }),
    { numRuns: 2000 },
  );
});
