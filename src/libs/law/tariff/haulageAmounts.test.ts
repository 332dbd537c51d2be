import { existsSync, readFileSync } from 'node:fs';
import path from 'node:path';
import Papa from 'papaparse';
import { wordingOf } from '@/libs/content/offenceWording';
import { tariff } from '@/libs/content/tariff';
import { quote, quoteCode } from './tariff';

const lira = (key: string, day: string, occurrence?: number) =>
  Number(quoteCode(tariff, key, day, occurrence)?.price?.amount);

test.each([
  ['4925/26-a', '2025-12-31', 1, 17_000],
  ['4925/26-a', '2026-01-01', 1, 21_333],
  ['4925/26-a', '2027-01-01', 1, 27_269],
  ['4925/26-k', '2026-06-01', 2, 31_998],
  ['4925/26-k', '2026-06-01', 3, 63_996],
  ['4925/26-ı', '2026-06-01', 1, 94_110],
  ['4925/26-ı:cabotage', '2026-05-15', 1, 313_700],
  ['4925/26-ı:cabotage', '2026-05-15', 2, NaN],
  ['4925/26-ı:cabotage', '2026-05-16', 2, 470_550],
  ['4925/26-ı:cabotage', '2026-05-16', 3, 627_400],
  ['TMY-22/1-f', '2026-10-16', 1, 1_884],
  ['TMY-22/1-f', '2026-10-17', 1, 4_500],
  ['TMY-23/1-a', '2027-01-01', 1, 5_193],
])('%s on %s, offence no. %d, is written as %d', (key, day, occurrence, amount) =>
  expect(lira(key, day, occurrence)).toBe(amount),
);

test.each(['4925/26-ı', '4925/26-ı:cabotage', '4925/26-k'])(
  '%s is a multiple set by the regulation, so it is not called the statute’s figure',
  (key) => expect(quoteCode(tariff, key, '2025-10-01')?.price?.evidence).toBe('calculated'),
);

const TABLE = path.resolve('../shared/tariff/law-4925.csv');
(existsSync(TABLE) ? test : test.skip)('Law 4925 has the ministry’s applied amounts (needs ../shared)', () => {
  const rows = Papa.parse<Record<string, string>>(readFileSync(TABLE, 'utf8'), {
    header: true,
    skipEmptyLines: true,
  }).data;
  const applied = rows
    .filter((row) => row.amount_2026 || !rows.some((other) => other.code === row.code && other.amount_2026))
    .map((row) => `4925/${row.code!.replace('/', '-')} ${row.amount_2026 || row.min_2026}.00`);
  const ours = tariff.offences
    .filter(({ article }) => article === '4925/26')
    .map((offence) => `${offence.code} ${quote(tariff, offence, '2026-06-01').price?.amount}`);
  expect(ours.sort()).toEqual(applied.sort());
});

test.each(
  Object.entries({
    '5/1': 63_802,
    '5/5': 5_791,
    '7/1': 25_518,
    '18/1-b': 4_730,
    '19/1-b': 58_104,
    '22/1-a': 9_473,
    '22/1-h': 10_256,
    '23/1-a': 4_063,
    '23/1-n': 564,
  }),
)('the dangerous goods fine for %s revalues to the %d printed on 17.10.2026', (duty, printed) =>
  expect(lira(`TMY-${duty}`, '2026-10-17')).toBe(printed),
);

test('a dangerous goods amount that only the scan gives says that it is unconfirmed', () => {
  const keys = tariff.offences.map(({ key }) => key).filter((key) => key.startsWith('TMY-'));
  const scanned = keys.filter((key) => quoteCode(tariff, key, '2026-10-17')?.price?.evidence === 'one-source');
  expect(scanned).toHaveLength(5);
  expect(keys.filter((key) => wordingOf(key).note?.en.includes('unconfirmed'))).toEqual(scanned);
});

test('31/1-a names no first aid kit as finable', () => {
  expect(Object.values(wordingOf('31/1-a').title).join()).not.toMatch(/ilk yardım|first aid/i);
});
