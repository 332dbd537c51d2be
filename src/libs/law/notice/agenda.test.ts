import { addDays, clockAt, dayAt } from '@/utils/day';
import { dueForReminder, sectionsOf } from './agenda';
import { MAX_REMINDERS, nextReminders } from './reminders';

const TODAY = '2027-01-06';
const row = (dueDate: string, overrides = {}) => ({
  key: dueDate,
  kind: 'inspection',
  recordId: '',
  vehicleId: null,
  dueDate,
  remindDaysBefore: [3],
  done: false,
  ...overrides,
});
const sections = (...rows) =>
  Object.values(sectionsOf(rows, TODAY)).map((section) => section.map(({ dueDate }) => dueDate));
const rings = (rows, now = `${TODAY}T08:59:00+03:00`) => nextReminders(rows, TODAY, Date.parse(now));
const times = (...args: Parameters<typeof rings>) => rings(...args).map(({ at }) => `${dayAt(at)} ${clockAt(at)}`);

test('a day missed within 30 days leads; older and finished ones follow the coming ones, latest first', () => {
  const rows = ['2025-03-01', '2026-12-06', '2026-12-07', TODAY].map((day) => row(day));
  expect(sections(...rows, row('2027-01-07', { done: true }), row('2027-01-08', { done: true }))).toEqual([
    ['2026-12-07', TODAY],
    ['2026-12-06', '2025-03-01'],
    ['2027-01-08', '2027-01-07'],
  ]);
});

test('no more than three missed days stand above the coming ones', () => {
  expect(sections(...[1, 2, 3, 4, 9].map((day) => row(`2027-01-0${day}`)))).toEqual([
    ['2027-01-02', '2027-01-03', '2027-01-04', '2027-01-09'],
    ['2027-01-01'],
    [],
  ]);
});

test.each([
  ['2027-01-16', 0],
  ['2027-01-17', 1],
  ['2027-01-20', 1],
  ['2027-01-21', 0],
])('a three-day reminder for 20.01 on %s: %i due', (today, count) =>
  expect(dueForReminder([row('2027-01-20')], today)).toHaveLength(count),
);

test('reminders ring at nine in Türkiye, and only the soonest fit the window', () => {
  const many = Array.from({ length: 100 }, (_, index) => row(addDays('2027-01-09', index)));
  expect(times(many)).toHaveLength(MAX_REMINDERS);
  expect(times(many)[0]).toBe('2027-01-06 09:00');
  expect(times(many, '2027-01-06T09:00:00+03:00')[0]).toBe('2027-01-07 09:00');
});

test.each([
  [{}, '14:00'],
  [{ halfDay: true }, '11:00'],
  [{ endsAtNoon: true }, '11:00'],
])('a last day with %j rings again at %s', (day, clock) => {
  expect(times([row('2027-01-20', { ...day, remindDaysBefore: [0, 1, 0] })])).toEqual([
    '2027-01-19 09:00',
    '2027-01-20 09:00',
    `2027-01-20 ${clock}`,
  ]);
});

test.each([
  [3, [0, 0, 0, 0]],
  [4, [3, 0]],
  [100, [99, 0]],
])('the tax of %i vehicles leaves room for an appeal', (count, others) => {
  const taxes = Array.from({ length: count }, () => row('2027-02-01', { kind: 'vehicleTax' }));
  const all = rings([...taxes, row('2027-02-01', { kind: 'appeal' })]);
  expect(all.map((ring) => ring.others)).toEqual(others);
  expect(all.at(-1).item.kind).toBe('appeal');
});
