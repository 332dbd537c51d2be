import fc from 'fast-check';
import { addDays } from '@/utils/day';
import { anyDay } from '@test/arbitraries';
import { fine } from '@test/records';
import { dropOffDay, summarisePoints } from './points';
import { probationOf } from './probation';

const TODAY = '2027-01-06';
const scored = (...pairs: [string, number][]) => pairs.map(([offenceDate, points]) => fine({ offenceDate, points }));

test('the limit was reached although today’s total is 40', () => {
  const { total, reached, recent } = summarisePoints(scored(['2025-12-10', 60], ['2026-11-20', 40]), TODAY);
  expect({ total, reached, recent }).toEqual({
    total: 40,
    reached: [{ day: '2026-11-20', points: 100, nth: 1 }],
    recent: true,
  });
});

test('99 points reach nothing, nor do 100 that are a year and a day apart', () => {
  expect(summarisePoints(scored(['2026-06-01', 60], ['2026-11-20', 39]), TODAY).reached).toEqual([]);
  expect(summarisePoints(scored(['2025-11-19', 60], ['2026-11-20', 40]), TODAY).reached).toEqual([]);
  expect(summarisePoints(scored(['2025-11-20', 60], ['2026-11-20', 40]), TODAY).reached).toHaveLength(1);
});

test('points above 100 are not carried into the next rung', () => {
  const fines = scored(
    ['2026-02-01', 60],
    ['2026-03-01', 60],
    ['2026-04-01', 90],
    ['2026-05-01', 10],
    ['2026-06-01', 100],
  );
  expect(summarisePoints(fines, TODAY).reached.map(({ day, nth }) => [day, nth])).toEqual([
    ['2026-03-01', 1],
    ['2026-05-01', 2],
    ['2026-06-01', 3],
  ]);
});

test('cancelled fines and fines to the plate give no points; a pending appeal does not lift them', () => {
  expect(
    summarisePoints([fine({ appeal: 'won' }), fine({ issuedTo: 'plate' }), fine({ appeal: 'filed' })], TODAY).total,
  ).toBe(20);
});

test('points count until the day before they drop off', () => {
  fc.assert(
    fc.property(anyDay, (offenceDate) => {
      const one = fine({ offenceDate });
      const totals = [-1, 0].map((days) => summarisePoints([one], addDays(dropOffDay(one), days)).total);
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
      const { total, recent } = summarisePoints(scored(...pairs), TODAY);
      return total < 100 || recent;
    }),
    { numRuns: 500 },
  );
});

describe('probation', () => {
  const triggers = (...fines: ReturnType<typeof fine>[]) => probationOf('2025-06-01', fines, TODAY)?.triggers;
  const breach = (offenceKey: string) => fine({ offenceKey, points: 0 });

  test('lasts two years', () => {
    expect(probationOf('2025-01-06', [], TODAY)?.active).toBe(true);
    expect(probationOf('2025-01-05', [], TODAY)).toBeNull();
  });

  test('more than 75 points, over the whole probation', () => {
    expect(triggers(...scored(['2025-06-01', 40], ['2026-12-01', 35], ['2025-05-31', 20]))).toEqual([]);
    expect(triggers(...scored(['2025-06-01', 40], ['2026-12-01', 36]))).toEqual(['points']);
  });

  test('a withdrawal, and alcohol', () => {
    expect(triggers(fine({ takesLicence: true }))).toEqual(['withdrawal']);
    expect(triggers(breach('48/5'))).toEqual(['alcohol']);
  });

  test('three breaches of one rule, not of three', () => {
    expect(triggers(breach('78/1-a'), breach('78/1-b'), breach('74/a'), breach('53/2-a'), breach('53/1-a'))).toEqual(
      [],
    );
    expect(triggers(breach('78/1-a'), breach('78/1-b'), breach('78/8'))).toEqual(['breaches']);
    expect(triggers(breach('53/2-a'), breach('53/2-b'), breach('53/2-c'))).toEqual(['breaches']);
  });
});
