import fc from 'fast-check';
import { licenceRules } from '@/libs/content/licenceRules';
import { tariff } from '@/libs/content/tariff';
import { addDays } from '@/utils/day';
import { derivedFine, fine } from '@test/records';
import { nextRepeats } from './repeats';
import { resolveAmong, resolveFines } from './resolve';
import { standingOf } from './standing';

const TODAY = '2027-01-06';
const red = (day: string, overrides = {}) => derivedFine('47/1-b', day, overrides);
const resolve = (...fines) => {
  const resolved = resolveFines(fines, tariff);
  return fines.map((own) => resolved.find(({ fine: { id } }) => id === own.id));
};
const lira = (...fines) => resolve(...fines).map(({ amount }) => amount && Number(amount));
const nth = (key: string, day: string, ...earlier: [string, string][]) =>
  resolve(derivedFine(key, day), ...earlier.map((pair) => derivedFine(...pair)))[0].quote.occurrence;

test('three red lights entered out of order each get their own rung', () => {
  const fines = [red('2026-11-10'), red('2026-04-15'), red('2026-07-20')];
  expect(lira(...fines)).toEqual([15000, 5000, 10000]);
  expect(resolve(...fines).map(({ charged }) => charged.licence)).toEqual(['30d', 'none', 'none']);
});

test('a cancelled fine and a fine to the plate give no points, and lower the later ones', () => {
  const fines = [red('2026-04-15', { appeal: 'won' }), red('2026-07-20', { issuedTo: 'plate' }), red('2026-11-10')];
  expect(lira(...fines)).toEqual([5000, 5000, 5000]);
  expect(resolve(...fines).map(({ points }) => points)).toEqual([0, 0, 20]);
  expect(lira(red('2026-04-15'), red('2026-07-20', { issuedTo: 'plate' }))).toEqual([5000, 5000]);
});

test('what was stated or paid is never rewritten', () => {
  const later = [red('2026-07-20', { amount: '5000.00', points: 7 }), red('2026-11-10', { amountWhenPaid: '5000.00' })];
  expect(resolve(red('2026-04-15'), ...later).slice(1)).toMatchObject([
    { amount: '5000.00', points: 7, quote: { price: { amount: '10000.00' } } },
    { amount: '5000.00', points: 20, charged: { licence: '30d' } },
  ]);
});

test('a stated repeat carries on to later fines, and is not counted twice once the earlier one is saved', () => {
  const fines = [red('2026-07-20', { occurrence: 2 }), red('2026-11-10')];
  expect(lira(...fines)).toEqual([10000, 15000]);
  expect(lira(...fines, red('2026-04-15'))).toEqual([10000, 15000, 5000]);
  expect(resolve(fines[0], red('2027-07-21'))[1].quote.occurrence).toBe(1);
});

test('the amount of a third offence takes the licence, until an earlier one is cancelled or it is stated to be a first', () => {
  const third = red('2026-11-10', { amount: '15000.00' });
  const licence = (...fines) => resolve(...fines)[0].charged.licence;
  expect(licence(third)).toBe('30d');
  expect(licence(third, red('2026-04-15', { appeal: 'won' }))).toBe('none');
  expect(licence({ ...third, occurrence: 1 })).toBe('none');
});

test('a second offence on one day is a repeat, and one that shows its rung takes that place', () => {
  const day = '2026-11-10';
  expect(lira(red(day), red(day))).toEqual([5000, 10000]);
  expect(lira(red(day, { amount: '10000.00' }), red(day), red(day))).toEqual([10000, 5000, 15000]);
  expect(lira(red(day), red(day, { amount: '5000.00' }))).toEqual([10000, 5000]);
});

test('the seventh red light has no amount, and a code that starts at the third offence is one', () => {
  expect(lira(...[1, 2, 3, 4, 5, 6, 7].map((day) => red(`2026-11-0${day}`))).slice(-2)).toEqual([80000, null]);
  expect(resolve(derivedFine('48/14', '2026-11-10'))[0].charged.licence).toBe('cancelled');
});

describe('repeats', () => {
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
    expect(nextRepeats(tariff, resolveFines(fines, tariff), TODAY)).toMatchObject([
      { occurrence: 3, price: { amount: '19174.00' }, licence: '30d' },
    ]);
  });
});

const sometimes = (usual, ...others) => fc.constantFrom(usual, usual, usual, ...others);
const anyFacts = fc.record({
  offenceKey: sometimes('47/1-b', '73/c', '46/4', '46/2-g', '48/5', '48/14', '51/2-a-7', '78/1-a', null),
  offenceDate: fc.nat(6).map((step) => addDays('2025-12-01', step * 66)),
  notice: sometimes(null, { method: 'post', day: TODAY }),
  amount: sometimes(null, '5000.00', '10000.00', '15000.00', '1234.00'),
  points: sometimes(null, 0, 60),
  occurrence: sometimes(null, 1, 3),
  issuedTo: sometimes('driver', 'plate'),
  appeal: sometimes('none', 'won', 'filed'),
});

test('any order of entry gives the same result', () => {
  const enter = (facts) => {
    const fines = facts.map((own, index) => fine({ ...own, createdAt: new Date(1.8e12 + index).toISOString() }));
    const resolved = resolveFines(fines, tariff);
    const { points, probation, risk } = standingOf('2025-06-01', resolved, licenceRules, TODAY);
    const lines = resolved.map(({ fine: own, amount, points: given, quote, charged }) =>
      JSON.stringify([facts[fines.indexOf(own)], amount, given, quote?.occurrence, charged?.licence]),
    );
    return [
      lines.sort(),
      points.total,
      points.reached,
      probation.total,
      probation.met.map(({ ground }) => ground),
      risk,
    ];
  };
  const twoOrders = fc
    .array(anyFacts, { minLength: 4, maxLength: 14 })
    .chain((facts) => fc.tuple(fc.constant(facts), fc.shuffledSubarray(facts, { minLength: facts.length })));
  fc.assert(
    fc.property(twoOrders, ([one, other]) => void expect(enter(other)).toEqual(enter(one))),
    { numRuns: 500 },
  );
});

test('one fine resolved among a household is what its driver’s whole list gives', () => {
  const driverId = sometimes(null, fine().id);
  fc.assert(
    fc.property(fc.array(fc.tuple(anyFacts, driverId), { minLength: 4, maxLength: 14 }), (entries) => {
      const household = entries.map(([facts, driver]) => fine({ ...facts, driverId: driver }));
      const figures = ({ amount, points, counted, charged }) => [amount, points, counted, charged?.occurrence];
      const own = household.filter((each) => each.driverId === null);
      for (const resolved of resolveFines(own, tariff))
        expect(figures(resolveAmong(resolved.fine, household, tariff))).toEqual(figures(resolved));
    }),
    { numRuns: 300 },
  );
});
