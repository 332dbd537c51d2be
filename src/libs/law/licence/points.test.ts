import fc from 'fast-check';
import { licenceRules } from '@/libs/content/licenceRules';
import { tariff } from '@/libs/content/tariff';
import { addDays } from '@/utils/day';
import { anyDay } from '@test/arbitraries';
import { derivedFine, fine } from '@test/records';
import { dropOffDay, summarisePoints } from './points';
import { resolveFines } from './resolve';

const TODAY = '2027-01-06';
const summarise = (fines, today) => summarisePoints(resolveFines(fines, tariff), licenceRules, today);
const scored = (...pairs: [string, number][]) => pairs.map(([offenceDate, points]) => fine({ offenceDate, points }));

test('the limit was reached although today’s total is 40', () => {
  const { total, reached, recent } = summarise(scored(['2025-12-10', 60], ['2026-11-20', 40]), TODAY);
  expect({ total, reached, recent }).toEqual({
    total: 40,
    reached: [{ day: '2026-11-20', points: 100, nth: 1 }],
    recent: true,
  });
});

test('99 points reach nothing, nor do 100 that are a year and a day apart', () => {
  expect(summarise(scored(['2026-06-01', 60], ['2026-11-20', 39]), TODAY).reached).toEqual([]);
  expect(summarise(scored(['2025-11-19', 60], ['2026-11-20', 40]), TODAY).reached).toEqual([]);
  expect(summarise(scored(['2025-11-20', 60], ['2026-11-20', 40]), TODAY).reached).toHaveLength(1);
});

test('points above 100 are not carried into the next rung', () => {
  const fines = scored(
    ['2026-02-01', 60],
    ['2026-03-01', 60],
    ['2026-04-01', 90],
    ['2026-05-01', 10],
    ['2026-06-01', 100],
  );
  expect(summarise(fines, TODAY).reached.map(({ day, nth }) => [day, nth])).toEqual([
    ['2026-03-01', 1],
    ['2026-05-01', 2],
    ['2026-06-01', 3],
  ]);
});

test('cancelled fines and fines to the plate give no points; a pending appeal does not lift them', () => {
  expect(
    summarise([fine({ appeal: 'won' }), fine({ issuedTo: 'plate' }), fine({ appeal: 'filed' })], TODAY).total,
  ).toBe(20);
});

test('points count until the day before they drop off', () => {
  fc.assert(
    fc.property(anyDay, (offenceDate) => {
      const one = fine({ offenceDate });
      const totals = [-1, 0].map((days) => summarise([one], addDays(dropOffDay(one), days)).total);
      expect(totals).toEqual([20, 0]);
    }),
  );
});

test('a total of 100 always comes with the warning', () => {
  const entry = fc.tuple(
    fc.integer({ min: 0, max: 800 }).map((days) => addDays(TODAY, -days)),
    fc.integer({ min: 0, max: 60 }),
  );
  fc.assert(
    fc.property(fc.array(entry, { maxLength: 12 }), (pairs) => {
      const { total, recent } = summarise(scored(...pairs), TODAY);
      return total < 100 || recent;
    }),
    { numRuns: 500 },
  );
});

test('unknown points are counted apart, so that the total reads as "at least"', () => {
  const fines = [fine(), derivedFine('51/2-a-3', '2026-12-21'), derivedFine('51/2-a-3', '2026-12-22', { points: 15 })];
  expect(summarise(fines, TODAY)).toMatchObject({ total: 35, unknown: 1 });
});
