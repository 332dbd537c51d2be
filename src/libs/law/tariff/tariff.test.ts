import { existsSync, readFileSync } from 'node:fs';
import path from 'node:path';
import Papa from 'papaparse';
import { fillPlaceholders } from '@/libs/content/placeholders';
import { tariff } from '@/libs/content/tariff';
import { findOffence, milderLaterPrice, priceHistory, quote, quoteCode } from './tariff';

const amountOf = (code: string, day: string, occurrence?: number, table = tariff) =>
  quoteCode(table, code, day, occurrence)?.price?.amount;
const offence = (key: string) => tariff.offences.find((each) => each.key === key)!;

test.each([
  ['2025-12-31', '2167.00'],
  ['2026-01-01', '2719.00'],
  ['2026-02-26', '2719.00'],
  ['2026-02-27', '5000.00'],
  ['2026-12-31', '5000.00'],
  ['2027-01-01', '6391.00'],
])('47/1-b on %s is %s', (day, amount) => expect(amountOf('47/1-b', day)).toBe(amount));

const SCHEDULE = path.resolve('../shared/tariff/offences.csv');
(existsSync(SCHEDULE) ? test : test.skip)('every row of the source schedule, in every period (needs ../shared)', () => {
  const rows = Papa.parse<Record<string, string>>(readFileSync(SCHEDULE, 'utf8'), {
    header: true,
    skipEmptyLines: true,
  }).data;
  const lira = (amount?: string | null) => amount?.replace('.00', '') ?? '';
  const days = { '2025': '2025-01-01', '2026_jan': '2026-02-26', '2026_feb27': '2026-02-27', '2027': '2027-01-01' };
  expect(rows).toHaveLength(357);
  for (const row of rows) {
    for (const [period, day] of Object.entries(days)) {
      const quoted = quote(tariff, offence(row.id!.split('#')[0]!), day, Number(row.occurrence_from));
      const era = day < '2026-02-27' ? '_before' : '';
      // The schedule writes 0 for a blank cell of the guide.
      const isBlank = !era && /^(46\/2-e-|48\/8|51\/2-[ab]-|66\/(1-[adef]|5))/.test(row.id!) && row.points === '0';
      const second = row[`second_amount_${period}`];
      expect([
        row.id,
        day,
        lira(quoted.price?.amount),
        String(quoted.points ?? ''),
        quoted.licence ?? '',
        quoted.vehicleBan ?? '',
      ]).toEqual([
        row.id,
        day,
        row[`amount_${period}`],
        isBlank ? '' : row[`points${era}`],
        row[`licence${era}`],
        row[`vehicle_ban${era}`],
      ]);
      if (second !== undefined) expect([row.id, lira(quoted.second?.amount)]).toEqual([row.id, second]);
    }
  }
});

test('a year without a rate has no amount, and names the last known one', () => {
  expect(quoteCode(tariff, '47/1-b', '2028-01-01')).toMatchObject({
    status: 'no-rate',
    price: null,
    lastKnown: { amount: '6391.00', year: 2027 },
  });
  expect(fillPlaceholders('{{amount:47/1-b#2}}', tariff, '2028-01-01')).toBe('12.783 TL (2027 tutarı)');
});

test('an official figure replaces the calculated one, and the next year rises from it', () => {
  const table = {
    ...tariff,
    revaluation: { ...tariff.revaluation, 2028: { percent: 10, source: 'test' } },
    official: { 2027: { source: 'test', amounts: { '47/1-b': 6400, '61/1-o': 3185 } } },
  };
  expect(quoteCode(tariff, '47/1-b', '2027-05-01')?.price?.evidence).toBe('calculated');
  expect(quoteCode(table, '47/1-b', '2027-05-01')?.price).toMatchObject({
    amount: '6400.00',
    evidence: 'official-table',
  });
  expect(amountOf('47/1-b', '2028-01-01', 1, table)).toBe('7040.00');
  expect(amountOf('47/1-b', '2027-05-01', 2, table)).toBe('12783.00');
  expect(amountOf('61/1-o', '2027-05-01', 1, table)).toBe('3185.00');
});

test.each([
  ['47/1-b', '2024-12-31', 1, 'before-tariff'],
  ['47/1-b', '2027-01-06', 7, 'past-ladder'],
  ['51/2-a-3', '2026-02-26', 1, 'not-in-force'],
  ['51/2-a', '2026-02-27', 1, 'not-in-force'],
  ['51/5-b', '2025-06-01', 1, 'amount-unknown'],
  ['47/5', '2027-01-06', 1, 'no-fine'],
])('%s on %s, occurrence %i, has no price: %s', (code, day, occurrence, status) => {
  expect(quoteCode(tariff, code, day, occurrence)).toMatchObject({ status, price: null });
});

test('a code means what it meant on the day', () => {
  expect([findOffence(tariff, '31/2', '2026-02-26')?.key, findOffence(tariff, '31/2', '2026-02-27')?.key]).toEqual([
    '31/2:old',
    '31/2',
  ]);
});

test('the history has a stretch for each price', () => {
  expect(priceHistory(tariff, offence('47/1-b'), 2027).map(({ from, until }) => `${from} ${until}`)).toEqual([
    '2025-01-01 2025-12-31',
    '2026-01-01 2026-02-26',
    '2026-02-27 2026-12-31',
    '2027-01-01 2027-12-31',
  ]);
});

test('a fine that was lowered later is found; one that was raised is not', () => {
  const milder = (code: string) => milderLaterPrice(tariff, quoteCode(tariff, code, '2026-02-01')!, '2027-01-06');
  expect(milder('47/1-c')).toMatchObject({ from: '2026-02-27', price: { amount: '1000.00' } });
  expect(milder('47/1-b')).toBeNull();
});

test('no code has 0 points where the one that it follows had some', () => {
  const pointsOf = (periods) => periods.flatMap(({ tiers }) => tiers.map(({ points }) => points));
  const zeroed = tariff.offences.filter(({ key, periods }) => {
    const replaced = tariff.offences.filter(({ replacedBy }) => replacedBy?.includes(key));
    const earlier = pointsOf([...periods.slice(0, -1), ...replaced.flatMap((old) => old.periods)]);
    return earlier.some(Boolean) && pointsOf(periods.slice(-1)).includes(0);
  });
  expect(zeroed.map(({ key }) => key)).toEqual([]);
  expect(quoteCode(tariff, '51/2-b-9', '2026-06-01')?.points).toBeNull();
});
