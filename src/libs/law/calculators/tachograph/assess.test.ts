import fc from 'fast-check';
import { calculators } from '@/libs/content/calculators';
import { tariff } from '@/libs/content/tariff';
import { COUNTED_BACK, readTachograph } from '@/libs/forms/calculators/tachographFields';
import { totalsByParty } from '@/libs/law/stop/charges';
import { drivingCharges, drivingFines } from '@/libs/law/stop/drivingFines';
import { assessTachograph } from './assess';
import { calendarDays } from './days';

const KINDS = { D: 'drive', B: 'break', R: 'rest', W: 'work' };
const MONDAY = { regime: 'domestic', crew: false, date: '2026-06-01', clock: '06:00' };
const TODAY = '2027-01-06';
const NOW = Date.parse('2027-01-06T23:00:00+03:00');
const AETR = { regime: 'international' };

/** `D4:30 B0:45 R11` is driving, a break and a rest, in hours and minutes. */
const parse = (record) =>
  record.match(/\S+/g).map((word) => {
    const [hours, minutes = 0] = word.slice(1).split(':').map(Number);
    return { kind: KINDS[word[0]], minutes: hours * 60 + minutes };
  });
const run = (activities, input = {}) =>
  assessTachograph(calculators.tachograph, tariff, { ...MONDAY, ...input }, activities, NOW);
const assess = (record, input) => run(parse(record), input);
const codes = (...args) => assess(...args).breaches.map(({ quote }) => quote.offence.code.replace('49/3-', ''));

const NINE = 'D4:30 B0:45 D4:30 ';
const FULL_DAY = `${NINE} R14:15 `;
const TEN_HOUR_DAY = `${NINE} B0:45 D1 R12:30 `;

test('an empty record has no breach', () => {
  expect(run([])).toMatchObject({ breaches: [], drivingLeft: 270 });
});

describe('unbroken driving', () => {
  test.each([
    ['D4:30', []],
    ['D4:31', ['a-1']],
    ['D5:30', ['a-1']],
    ['D5:31', ['a-2']],
    ['D4:30 B0:45 D1', []],
    ['D4:30 B0:44 D1', ['a-1']],
    ['D4:30 W0:45 D1', ['a-1']],
    ['D4:30 B0:20 R0:25 D1', []],
    ['D2 B0:15 D2:30 B0:30 D2', []],
    ['D2 B0:14 D2:30 B0:31 D2', ['a-2']],
    ['B0:30 D4:30 B0:30 D1', ['a-1']],
    ['D1 B0:45 W1 B0:15 D4:30 B0:30 D1', ['a-1']],
  ])('%s gives %j under both sets of rules', (record, expected) => {
    expect(codes(record)).toEqual(expected);
    expect(codes(record, AETR)).toEqual(expected);
  });

  test.each(['D1:30 B0:15 D1:30 B0:15 D1:30 B0:15 D1', 'D2 B0:30 D2:30 B0:15 D1'])(
    '%s is lawful at home, but AETR needs 15 and then 30 minutes',
    (record) => {
      expect(codes(record)).toEqual([]);
      expect(codes(record, AETR)).toEqual(['a-1']);
    },
  );

  test('the breach starts at the minute that the limit is passed', () => {
    expect(assess('D2 B0:10 D3').breaches).toMatchObject([
      { rule: 'unbroken', at: 360 + 280, actual: 300, limit: 270 },
    ]);
  });
});

describe('daily driving', () => {
  test.each([
    ['', []],
    ['B0:45 D0:01', ['b-1']],
    ['B0:45 D1', ['b-1']],
    ['B0:45 D1:01', ['b-2']],
    ['B0:45 D2:59', ['b-2']],
    ['B0:45 D3', ['b-3']],
  ])('nine hours and %j gives %j at home', (more, expected) => {
    expect(codes(NINE + more)).toEqual(expected);
  });

  test('exactly one hour over is marked, since the law names it in two bands', () => {
    const marked = ['D0:59', 'D1', 'D1:01'].map((more) => assess(`${NINE} B0:45 ${more}`).breaches[0].onSharedEdge);
    expect(marked).toEqual([false, true, false]);
  });

  test('AETR allows ten hours twice in a calendar week', () => {
    expect(codes(`${NINE} B0:45 D0:40`, AETR)).toEqual([]);
    expect(assess(`${NINE} B0:45 D1:01`, AETR).breaches).toMatchObject([{ limit: 600, actual: 601 }]);
    expect(codes(TEN_HOUR_DAY.repeat(2), AETR)).toEqual([]);
    expect(assess(TEN_HOUR_DAY.repeat(3), AETR).breaches).toMatchObject([{ limit: 540, day: '2026-06-03' }]);
    expect(codes(TEN_HOUR_DAY.repeat(4), { ...AETR, date: '2026-06-06' })).toEqual([]);
  });

  test('at home any 24 hours count, so an early start after a full rest can be a breach', () => {
    expect(codes(`${FULL_DAY} ${NINE}`)).toEqual([]);
    expect(assess(`${NINE} R14:14 ${NINE}`).breaches).toMatchObject([{ rule: 'daily', actual: 541 }]);
    expect(codes(`${NINE} R11 ${NINE}`)).toEqual(['b-3']);
    expect(codes(`${NINE} R11 ${NINE}`, AETR)).toEqual([]);
  });

  test('one long day is one breach', () => {
    expect(codes(TEN_HOUR_DAY + FULL_DAY + FULL_DAY)).toEqual(['b-1']);
  });
});

describe('a week and a fortnight', () => {
  const SHORT_TENTH = (time) => `${NINE} B0:45 D${time} R12:30 `;

  test('AETR allows 56 hours in a week, and the domestic rule has no weekly cap', () => {
    const week = TEN_HOUR_DAY.repeat(2) + FULL_DAY.repeat(4);
    expect(codes(week, AETR)).toEqual([]);
    const longer = `${TEN_HOUR_DAY}${SHORT_TENTH('1:01')}${FULL_DAY.repeat(4)}`;
    expect(codes(longer, AETR)).toEqual(['b-1', 'c-1']);
    expect(codes(longer)).not.toContain('c-1');
  });

  test.each([
    ['', []],
    ['D0:01', ['c-1']],
    ['D4', ['c-1']],
    ['D4:01', ['c-2']],
    [`${FULL_DAY} D4:30 B0:45 D1:29`, ['c-2']],
    [`${FULL_DAY} D4:30 B0:45 D1:30`, ['c-3']],
  ])('90 hours in two weeks and %j gives %j', (more, expected) => {
    expect(codes(`${FULL_DAY.repeat(6)} R24 ${FULL_DAY.repeat(4)} ${more}`)).toEqual(expected);
  });
});

describe('daily rest', () => {
  const shortNights = (count) => 'D4 W11 R9 '.repeat(count);

  test.each([
    ['D4 W11 R9 D1', []],
    ['D4 W11 R8:59 D1', ['d']],
    ['D4 W11:01 R11 D1', ['d']],
    [`${shortNights(3)} D4 W9 R11 D1`, []],
    [`${shortNights(3)} D4 W9 R10:59 W0:01 D1`, ['d']],
    [`${shortNights(3)} D1 R24 ${shortNights(3)} D1`, []],
    [`${shortNights(3)} D4 R3 W8 R9 D1`, []],
    [`${shortNights(3)} D4 R2:59 W8:01 R9 D1`, ['d']],
    ['D4 W30', ['d']],
    ['D4 W36', ['d', 'd']],
  ])('%s gives %j under both sets of rules', (record, expected) => {
    expect(codes(record)).toEqual(expected);
    expect(codes(record, AETR)).toEqual(expected);
  });

  test.each(['D4 R2 W4 R2 W4 R8 D1', 'D4 R8 W4 R4 W4 D1'])('%s is a lawful split only at home', (record) => {
    expect(codes(record)).toEqual([]);
    expect(codes(record, AETR)).toEqual(['d']);
  });

  test.each(['D4 B2 W4 B2 W4 R8 D1', 'D4 R2 W4 R2:01 W4 R7:59 D1', 'D4 R1:20 W4 R1:20 W2 R1:20 W2 R8 D1'])(
    '%s is no lawful split: breaks, no eight hours, four parts',
    (record) => {
      expect(codes(record)).toEqual(['d']);
    },
  );

  test('a rest that ends the record may still be running', () => {
    expect(codes('D4 W11 R2')).toEqual([]);
  });

  test('two drivers rest 8 hours in 30 at home and 9 under AETR, not counting time in the other seat', () => {
    const crew = true;
    expect(codes('D4 W18 R8 D1', { crew })).toEqual([]);
    expect(codes('D4 W18:01 R8 D1', { crew })).toEqual(['d']);
    expect(codes('D4 W18 R8 D1', { crew, ...AETR })).toEqual(['d']);
    expect(codes('D4 W17 R9 D1', { crew, ...AETR })).toEqual([]);
    expect(codes('D4 W17 B4 R5 D1', { crew })).toEqual(['d']);
  });
});

describe('weekly rest', () => {
  const days = (count) => 'D4 R20 '.repeat(count);

  test('a seventh day needs 24 hours of rest before it', () => {
    expect(codes(days(6))).toEqual([]);
    expect(assess(`${days(6)} R3:59 D1`).breaches).toMatchObject([{ rule: 'weeklyRest', day: '2026-06-07' }]);
    expect(codes(`${days(6)} R4 D1`)).toEqual([]);
  });

  test('AETR needs 45 hours once in any two weeks, and a shorter rest is made up later', () => {
    const weeks = `${days(6)} R24 `.repeat(3);
    expect(codes(`${weeks} D1`)).toEqual([]);
    expect(assess(`${weeks} D1`, AETR).breaches).toMatchObject([{ rule: 'fullWeeklyRest', actual: 44 * 60 }]);
    expect(codes(`${days(6)} R24 ${days(6)} R25 ${days(6)} R24 D1`, AETR)).toEqual([]);
    expect(assess(`${days(6)} R4 D1`, AETR).notes).toContainEqual({ kind: 'compensation', minutes: 21 * 60 });
  });
});

describe('fines', () => {
  test.each([
    ['2026-06-01', false, { driver: '4000.00', operator: '8000.00' }],
    ['2026-06-01', true, { driver: '8000.00' }],
    ['2025-06-02', false, { driver: '1986.00', plate: '4334.00', operator: '9024.00' }],
    ['2025-06-02', true, { driver: '1986.00' }],
  ])('on %s two breaches are both fined; the driver being the operator is %s', (date, alone, expected) => {
    const charges = drivingCharges(drivingFines(assess('D5 B0:45 D4:30', { date }).breaches, alone));
    expect(Object.fromEntries(totalsByParty(charges).map(({ party, total }) => [party, total]))).toEqual(expected);
  });

  test('a day that has not come is not fined', () => {
    const { breaches, notes } = assess('D5 R19 D5', { date: TODAY });
    expect(breaches.map(({ quote }) => quote?.offence.key)).toEqual(['49/3-a-1', undefined]);
    expect(notes).toEqual([{ kind: 'future', ends: '2027-01-07', clock: '11:00' }]);
  });

  test.each([
    ['23:30', undefined],
    ['18:30', undefined],
    ['18:29', '49/3-a-1'],
    ['17:30', '49/3-a-1'],
    ['17:29', '49/3-a-2'],
  ])('at 23:00, six hours from %s are fined only as far as they have been driven', (clock, key) => {
    expect(assess('D6', { date: TODAY, clock }).breaches.map(({ quote }) => quote?.offence.key)).toEqual([key]);
  });

  test.each([
    ['', '', TODAY],
    ['D4 R14', '', TODAY],
    ['D4 R14:01', '', '2027-01-05'],
    [FULL_DAY.repeat(6) + NINE, '', '2026-12-31'],
    ['D4 R14:01', '2027-01-02T20:00:00Z', '2027-01-01'],
    ['D5', '2027-01-06T07:00:00Z', TODAY],
    ['D5:01', '2027-01-06T07:00:00Z', '2027-01-05'],
  ])('a record with no typed first day ends at most an hour after it was entered (%#)', (record, entered, first) => {
    const fields = { ...MONDAY, date: COUNTED_BACK, entered, activities: record ? parse(record) : [] };
    expect(readTachograph(fields, NOW).value.date).toBe(first);
  });

  test('each breach takes the law of its own day', () => {
    const [before, after] = assess('D5 R19 D5', { date: '2026-02-26' }).breaches;
    expect([before.quote.offence.key, after.quote.offence.key]).toEqual(['49/3:driver', '49/3-a-1']);
    expect([before.others.length, after.others.length]).toEqual([2, 0]);
  });
});

test.each([
  ['D3', 90],
  [NINE, 0],
  ['D4:30 B0:45 D2 B0:45', 150],
  ['D1 W13', 60],
])('after %s the driver may drive %i minutes more', (record, minutes) => {
  expect(assess(record).drivingLeft).toBe(minutes);
});

test('driving past midnight is shown on both days, and its breach on the second', () => {
  expect(calendarDays(assess('D5 R21', { clock: '22:00' }))).toMatchObject([
    { day: '2026-06-01', driven: 120, events: [{ entry: { index: 0 } }] },
    { day: '2026-06-02', driven: 180, events: [{ breach: { rule: 'unbroken' } }, { entry: { index: 1 } }] },
  ]);
});

describe('any record', () => {
  const activity = fc.oneof(
    fc.record({ kind: fc.constant('drive'), minutes: fc.integer({ min: 2, max: 300 }) }),
    fc.record({ kind: fc.constantFrom('break', 'work'), minutes: fc.integer({ min: 2, max: 90 }) }),
    fc.record({ kind: fc.constant('rest'), minutes: fc.integer({ min: 60, max: 1500 }) }),
  );
  const records = fc.array(activity, { maxLength: 40, size: 'max' });
  const inputs = fc.record({ regime: fc.constantFrom('domestic', 'international'), crew: fc.boolean() });

  test('is judged the same when an entry is typed as two', () => {
    fc.assert(
      fc.property(records, inputs, (record, input) => {
        const halves = record.flatMap(({ kind, minutes }) => [
          { kind, minutes: 1 },
          { kind, minutes: minutes - 1 },
        ]);
        expect(run(halves, input).breaches).toEqual(run(record, input).breaches);
      }),
    );
  });

  test('has each breach inside it, with a fine', () => {
    fc.assert(
      fc.property(records, inputs, (record, input) => {
        const { breaches, entries } = run(record, input);
        for (const { at, quote } of breaches) {
          expect(entries.some(({ from, to }) => from <= at && at < to)).toBe(true);
          expect(quote.price).not.toBeNull();
        }
      }),
    );
  });

  test('stays lawful for the driving time that it says is left', () => {
    fc.assert(
      fc.property(records, inputs, (record, input) => {
        const minutes = run(record, input).drivingLeft;
        if (minutes) expect(run([...record, { kind: 'drive', minutes }], input).breaches).toEqual([]);
      }),
    );
  });

  test('breaks the domestic daily limit exactly when some 24 hours hold more than nine of driving', () => {
    fc.assert(
      fc.property(records, (record) => {
        const { breaches, entries } = run(record);
        const drives = entries.filter(({ kind }) => kind === 'drive');
        const within = (start) =>
          drives.reduce(
            (sum, { from, to }) => sum + Math.max(0, Math.min(to, start + 1440) - Math.max(from, start)),
            0,
          );
        const most = Math.max(0, ...drives.map(({ from }) => within(from)));
        const daily = breaches.filter(({ rule }) => rule === 'daily');
        expect(daily.length > 0).toBe(most > 540);
        if (daily.length) expect(Math.max(...daily.map(({ actual }) => actual))).toBe(most);
      }),
    );
  });
});
