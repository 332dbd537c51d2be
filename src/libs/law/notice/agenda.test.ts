import { holidays } from '@/libs/content/holidays';
import { addDays } from '@/utils/day';
import { deadline, fine } from '@test/records';
import { agendaOf, dueForReminder, MAX_REMINDERS, nextReminders } from './agenda';
import { nextDates } from './recurrence';

const TODAY = '2027-01-06';
const kinds = (overrides: Parameters<typeof fine>[0], today = TODAY) =>
  agendaOf([fine(overrides)], [], holidays, today).map(({ kind }) => kind);

test('one list, soonest first, with finished deadlines last', () => {
  const own = [
    deadline({ dueDate: '2027-01-25' }),
    deadline({ dueDate: '2027-01-01', done: true }),
    deadline({ dueDate: '2027-01-02' }),
  ];
  expect(agendaOf([fine()], own, holidays, TODAY).map(({ dueDate }) => dueDate)).toEqual([
    '2027-01-02',
    '2027-01-19',
    '2027-01-25',
    '2027-02-04',
    '2027-01-01',
  ]);
});

test('filing keeps the discount deadline, and paying keeps the appeal deadline while it runs', () => {
  expect(kinds({ appeal: 'filed' })).toEqual(['discount']);
  expect(kinds({ payment: 'paidDiscounted' }, '2027-01-19')).toEqual(['appeal']);
  expect(kinds({ payment: 'paidDiscounted' }, '2027-01-20')).toEqual([]);
  expect(kinds({ appeal: 'won' })).toEqual([]);
  expect(kinds({ notice: null })).toEqual([]);
});

test.each([
  ['2027-01-16', 0],
  ['2027-01-17', 1],
  ['2027-01-20', 1],
  ['2027-01-21', 0],
])('a three-day reminder for 20.01 on %s: %i due', (today, count) =>
  expect(dueForReminder(agendaOf([], [deadline()], holidays, today), today)).toHaveLength(count),
);

test('reminders ring at nine in Türkiye, and only the soonest fit the window', () => {
  const many = Array.from({ length: 100 }, (_, index) => deadline({ dueDate: addDays('2027-01-09', index) }));
  const agenda = agendaOf([], many, holidays, TODAY);
  const times = (now: string) =>
    nextReminders(agenda, TODAY, Date.parse(now)).map(({ at }) => new Date(at).toISOString());
  expect(times('2027-01-06T08:59:00+03:00')).toHaveLength(MAX_REMINDERS);
  expect(times('2027-01-06T08:59:00+03:00')[0]).toBe('2027-01-06T06:00:00.000Z');
  expect(times('2027-01-06T09:00:00+03:00')[0]).toBe('2027-01-07T06:00:00.000Z');
});

test.each([
  ['vehicleTax', '2027-02-01', ['2027-08-02']],
  ['vehicleTax', '2026-07-31', ['2027-02-01']],
  ['trafficInsurance', '2027-01-20', ['2028-01-20']],
  ['inspection', '2027-01-20', ['2029-01-06', '2028-01-06', '2030-01-06']],
  ['licenceRenewal', '2027-01-02', ['2037-01-02', '2032-01-02']],
  ['fine', '2027-01-20', []],
] as const)('after %s due on %s come %j', (type, dueDate, days) => {
  expect(nextDates(deadline({ type, dueDate }), holidays, TODAY).map(({ day }) => day)).toEqual(days);
});
