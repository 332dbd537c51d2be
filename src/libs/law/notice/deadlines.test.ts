import fc from 'fast-check';
import { holidays } from '@/libs/content/holidays';
import { SERVICE_METHODS } from '@/types/fine';
import { addDays, daysBetween, weekdayOf } from '@/utils/day';
import { anyDay } from '@test/arbitraries';
import { dayBeforeHoliday, hasLapsed, holidayOn, noticeDates, touchesRecess } from './deadlines';

const datesOf = (day: string, method: (typeof SERVICE_METHODS)[number] = 'in_person') =>
  noticeDates({ method, day }, holidays);

test.each([
  ['post', '2027-01-06', '2027-01-06', '2027-01-21', '2027-02-08'],
  ['in_person', '2027-01-08', '2027-01-08', '2027-01-25', '2027-02-08'],
  ['muhtar', '2029-01-30', '2029-01-30', '2029-02-19', '2029-02-28'],
  ['public_list', '2029-03-01', '2029-03-31', '2029-04-16', '2029-04-30'],
  ['electronic', '2030-01-07', '2030-01-12', '2030-01-28', '2030-02-12'],
  ['post', '2030-03-28', '2030-03-28', '2030-04-12', '2030-04-29'],
  ['post', '2030-07-22', '2030-07-22', '2030-08-06', '2030-08-22'],
  ['in_person', '2027-02-22', '2027-02-22', '2027-03-12', '2027-03-22'],
  ['in_person', '2027-02-21', '2027-02-21', '2027-03-08', '2027-03-22'],
  ['electronic', '2027-01-04', '2027-01-09', '2027-01-25', '2027-02-09'],
] as const)('%s on %s: served %s, appeal until %s, discount until %s', (method, day, ...expected) => {
  const { served, appeal, discount } = datesOf(day, method);
  expect([served, appeal.day, discount.day]).toEqual(expected);
});

test('a half day keeps its date and is flagged; the day before is not', () => {
  expect(datesOf('2027-02-21').appeal.halfDay?.kind).toBe('half');
  expect(datesOf('2030-03-28').appeal.halfDay?.kind).toBe('half');
  expect(datesOf('2030-03-27').appeal.halfDay).toBeNull();
});

test('a month is clamped first, then moved', () => {
  expect(datesOf('2027-01-31').discount).toMatchObject({ counted: '2027-02-28', clamped: true, day: '2027-03-01' });
  expect(datesOf('2028-01-29').discount).toMatchObject({ day: '2028-02-29', clamped: false });
});

test('warns once a last day is past the holiday list', () => {
  expect(datesOf('2032-12-16').appeal).toMatchObject({ day: '2032-12-31', unlisted: false });
  expect(datesOf('2032-12-17').appeal.unlisted).toBe(true);
});

test('fixed holidays are known past the list, and from the year in which each began', () => {
  expect(datesOf('2033-05-04').appeal).toMatchObject({ counted: '2033-05-19', day: '2033-05-20', unlisted: true });
  expect(datesOf('2033-10-13').appeal).toMatchObject({ day: '2033-10-28', halfDay: { kind: 'half' } });
  expect(['2016-07-15', '2017-07-15'].map((day) => holidayOn(day, holidays)?.kind)).toEqual([undefined, 'full']);
  expect(holidayOn('2029-04-23', holidays)?.kind).toBe('full');
});

test('a last day that a holiday moved has a whole working day before it; one that a weekend moved has none', () => {
  const early = (served: string) => dayBeforeHoliday(datesOf(served).appeal, holidays);
  expect(['2027-02-22', '2027-01-08', '2027-01-04'].map(early)).toEqual(['2027-03-05', null, null]);
});

test('a last day is the first open day from the counted one', () => {
  const closed = (day: string) => [0, 6].includes(weekdayOf(day)) || holidayOn(day, holidays)?.kind === 'full';
  fc.assert(
    fc.property(anyDay, fc.constantFrom(...SERVICE_METHODS), (day, method) => {
      const { served, appeal, discount } = datesOf(day, method);
      expect(daysBetween(served, appeal.counted)).toBe(15);
      for (const last of [appeal, discount]) {
        expect(closed(last.day)).toBe(false);
        for (let each = last.counted; each < last.day; each = addDays(each, 1)) expect(closed(each)).toBe(true);
      }
      expect(datesOf(addDays(day, 1), method).appeal.day >= appeal.day).toBe(true);
    }),
    { numRuns: 500 },
  );
});

test('a fine lapses the day after the end of the following year', () => {
  expect(hasLapsed('2025-11-03', '2026-12-31')).toBe(false);
  expect(hasLapsed('2025-11-03', '2027-01-01')).toBe(true);
  expect(hasLapsed('2026-01-01', '2027-01-04')).toBe(false);
});

test.each([
  ['2027-07-02', false],
  ['2027-07-05', true],
  ['2027-08-31', true],
  ['2027-09-01', false],
])('served %s touches the recess: %s', (day, expected) => expect(touchesRecess(datesOf(day))).toBe(expected));
