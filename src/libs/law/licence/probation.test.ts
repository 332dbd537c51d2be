import { licenceRules } from '@/libs/content/licenceRules';
import { tariff } from '@/libs/content/tariff';
import { derivedFine, fine } from '@test/records';
import { resolveFines } from './resolve';
import { standingOf } from './standing';

const TODAY = '2027-01-06';
const standing = (fines, licence = '2025-06-01', today = TODAY) =>
  standingOf(licence, resolveFines(fines, tariff), licenceRules, today);
const met = (...fines) => standing(fines).probation.met.map(({ ground }) => ground);
const on = (key: string, ...days: string[]) => days.map((day) => derivedFine(key, day));
const scored = (...pairs: [string, number][]) =>
  pairs.map(([offenceDate, points]) => fine({ offenceKey: null, offenceDate, points }));

test('lasts two years, and only for a licence from 2016 on', () => {
  expect(standing([], '2025-01-06').probation.active).toBe(true);
  expect(standing([], '2025-01-05').probation).toBeNull();
  const old = scored(['2016-06-01', 80]);
  expect(standing(old, '2015-12-31').probation).toBeNull();
  expect(standing(old, '2016-01-01')).toMatchObject({ probation: { active: false, total: 80 }, risk: null });
});

test('more than 75 points, over the whole probation', () => {
  expect(met(...scored(['2025-06-01', 40], ['2026-12-01', 35], ['2025-05-31', 20]))).toEqual([]);
  expect(met(...scored(['2025-06-01', 40], ['2026-12-01', 36]))).toEqual(['points']);
});

test('70 points on probation are a risk, though only 15 are of the last year', () => {
  expect(standing(scored(['2025-07-01', 55], ['2026-12-01', 15]))).toMatchObject({
    points: { total: 15, limit: 100 },
    probation: { total: 70, limit: 75 },
    risk: 'near',
  });
  expect([52, 53].map((points) => standing(scored(['2025-07-01', points])).risk)).toEqual([null, 'near']);
});

test('a third red light cancels it in whichever order they come, and no longer once one is cancelled or gone', () => {
  const [third, second, first] = on('47/1-b', '2026-11-10', '2026-07-20', '2026-04-15');
  expect(met(third, second, first)).toEqual(['withdrawal']);
  expect(met({ ...first, appeal: 'won' }, second, third)).toEqual([]);
  expect(met(first, third)).toEqual([]);
});

test.each([
  ['51/2-a-7', '2026-04-01', []],
  ['51/2-a-7', '2026-07-30', []],
  ['51/2-a-7', '2026-07-31', ['withdrawal']],
  ['48/9', '2026-07-30', ['withdrawal']],
  ['48/5', '2025-12-01', ['alcohol']],
  ['48/5', '2026-12-01', ['alcohol']],
])('one %s on %s meets %j', (key, day, grounds) => expect(met(...on(key, day))).toEqual(grounds));

test('three speeding fines or red lights cancel it up to 30.07.2026, and not after', () => {
  const two = on('51/2-a', '2025-07-01', '2025-08-01');
  expect(standing([...two, ...on('51/2-b', '2025-09-01')]).probation.met).toMatchObject([
    { ground: 'breaches', code: '51', rule: { article: 'kty/ek-3' }, by: { fine: { offenceDate: '2025-09-01' } } },
  ]);
  expect(met(...two, ...on('51/2-a-1', '2026-07-30'))).toEqual(['breaches']);
  expect(met(...two, ...on('51/2-a-1', '2026-07-31'))).toEqual([]);
  expect(met(...on('47/1-b', '2025-07-01', '2025-08-01', '2026-07-30'))).toEqual(['breaches']);
  expect(met(...on('47/1-b', '2025-07-01', '2025-08-01', '2026-07-31'))).toEqual([]);
});

test('three breaches of one rule, not of three; those on both lists count across the change', () => {
  const breaches = (...keys) => keys.map((offenceKey) => fine({ offenceKey, points: 0 }));
  expect(met(...breaches('78/1-a', '78/1-b', '74/a', '53/2-a', '53/1-a'))).toEqual([]);
  expect(standing(breaches('78/1-a', '78/1-b')).risk).toBe('near');
  expect(met(...breaches('78/1-a', '78/1-b', '78/8'))).toEqual(['breaches']);
  expect(met(...breaches('53/2-a', '53/2-b', '53/2-c'))).toEqual(['breaches']);
  expect(met(...on('78/1-a', '2025-07-01', '2025-08-01', '2026-12-01'))).toEqual(['breaches']);
});
