import fc from 'fast-check';
import { holidays } from '@/libs/content/holidays';
import { sumMoney } from '@/utils/money';
import { anyMoney } from '@test/arbitraries';
import { fine } from '@test/records';
import { choicesFor } from './choices';
import { isRulingFinal } from './court';
import { noticeDates } from './deadlines';
import { statusesOf } from './fines';
import { discounted, instalments, lastDayToCollect, monthsLate, owedAfter } from './payment';

test.each([
  ['1000.00', '750.00'],
  ['346785.00', '260088.75'],
  ['13920.43', '10440.32'],
  ['0.02', '0.02'],
])('%s less 25%% is %s', (amount, expected) => expect(discounted(amount)).toBe(expected));

test.each([
  ['2027-02-08', '750.00'],
  ['2027-02-09', '1050.00'],
  ['2027-03-08', '1050.00'],
  ['2027-03-09', '1100.00'],
  ['2028-10-08', '2000.00'],
])('1,000 due on 08.02.2027 costs on %s %s', (day, amount) => {
  expect(owedAfter('1000.00', monthsLate('2027-02-08', day))).toMatchObject({ amount, upTo: null });
});

test('a month after the 31st ends with the shorter month', () => {
  expect([monthsLate('2027-03-31', '2027-04-30'), monthsLate('2027-03-31', '2027-05-01')]).toEqual([1, 2]);
});

test('past 20 months the cap gives a range', () => {
  expect(owedAfter('1000.00', 21)).toMatchObject({ amount: '2000.00', upTo: '2050.00' });
  expect(owedAfter('1000.00', 41)).toMatchObject({ amount: '2000.00', upTo: '3000.00' });
});

test('instalments add up to the fine', () => {
  fc.assert(
    fc.property(anyMoney, (amount) => {
      const { first, rest } = instalments(amount);
      expect(sumMoney([first, rest, rest, rest])).toBe(amount);
    }),
  );
});

test.each([
  ['9999.99', 2030],
  ['10000.00', 2031],
  ['19999.99', 2031],
  ['20000.00', 2032],
  ['49999.99', 2032],
  ['50000.00', 2034],
])('%s, final in 2027, can be collected through %i', (amount, year) =>
  expect(lastDayToCollect(amount, '2027-01-21')).toBe(`${year}-12-31`),
);

test('the ruling is final up to and including 15,000', () => {
  expect([isRulingFinal('15000.00'), isRulingFinal('15000.01')]).toEqual([true, false]);
});

test('the choices narrow as the last days pass', () => {
  const dates = noticeDates({ method: 'post', day: '2027-01-06' }, holidays);
  const costs = (today: string) =>
    Object.fromEntries(choicesFor('1000.00', dates, today, 3).map(({ kind, cost }) => [kind, cost.amount]));
  expect(costs('2027-01-21')).toEqual({
    payNow: '750.00',
    payAndAppeal: '750.00',
    appealOnly: '1150.00',
    payLate: '1150.00',
    instalments: '1000.00',
  });
  expect(costs('2027-01-22')).toEqual({ payNow: '750.00', payLate: '1150.00', instalments: '1000.00' });
  expect(costs('2027-02-09')).toEqual({ payNow: '1050.00', payLate: '1200.00' });
});

test.each([
  ['unpaid', 'none', ['open']],
  ['unpaid', 'filed', ['appealed']],
  ['unpaid', 'rejected', ['rejected']],
  ['paidDiscounted', 'filed', ['paidDiscounted', 'appealed']],
  ['paid', 'rejected', ['paid', 'rejected']],
  ['paid', 'won', ['cancelled']],
] as const)('%s and %s show as %j', (payment, appeal, chips) =>
  expect(statusesOf(fine({ payment, appeal }))).toEqual(chips),
);
