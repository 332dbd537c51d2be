import { existsSync, readFileSync } from 'node:fs';
import path from 'node:path';
import Papa from 'papaparse';
import { fillPlaceholders } from '@/libs/content/placeholders';
import { tariff } from '@/libs/content/tariff';
import { nextRepeats, occurrenceOf } from '@/libs/law/licence/repeats';
import { fine } from '@test/records';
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
        row[`points${era}`],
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

describe('repeats', () => {
  const nth = (key: string, day: string, ...earlier: [string, string][]) =>
    occurrenceOf(
      offence(key),
      day,
      earlier.map(([offenceKey, offenceDate]) => fine({ offenceKey, offenceDate })),
    );

  test('count within the year back, and not later fines', () => {
    expect(
      nth('47/1-b', '2027-06-01', ['47/1-b', '2026-06-01'], ['47/1-b', '2026-05-31'], ['47/1-b', '2027-06-02']),
    ).toBe(2);
  });

  test('start afresh on 27.02.2026, except for alcohol', () => {
    expect(nth('47/1-b', '2026-06-01', ['47/1-b', '2026-02-26'])).toBe(1);
    expect(nth('47/1-b', '2026-06-01', ['47/1-b', '2026-02-27'])).toBe(2);
    expect(nth('48/5', '2027-01-06', ['48/5', '2022-01-06'], ['48/5', '2022-01-05'])).toBe(2);
  });

  test('count across the codes that share a ladder', () => {
    expect(nth('46/4', '2027-01-06', ['46/2-g', '2026-06-01'], ['46/2-f', '2026-06-01'])).toBe(2);
  });

  test('the next one is priced on its rung, leaving out cancelled fines and fines to the plate', () => {
    const fines = [
      fine(),
      fine(),
      fine({ appeal: 'won' }),
      fine({ issuedTo: 'plate' }),
      fine({ offenceKey: '61/1-a' }),
    ];
    expect(nextRepeats(tariff, fines, '2027-01-06')).toMatchObject([
      { occurrence: 3, price: { amount: '19174.00' }, licence: '30d' },
    ]);
  });
});
