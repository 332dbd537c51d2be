import fc from 'fast-check';
import { holidays } from '@/libs/content/holidays';
import { tariff } from '@/libs/content/tariff';
import { resolveFines } from '@/libs/law/licence/resolve';
import { addDays } from '@/utils/day';
import { subtractMoney, sumMoney } from '@/utils/money';
import { anyMoney } from '@test/arbitraries';
import { derivedFine, fine } from '@test/records';
import { debtOf, owedToday } from './debt';
import { byUrgency, nextStepOf } from './nextStep';

const TODAY = '2027-01-06';
const served = (day: string, overrides = {}) =>
  fine({
    offenceKey: null,
    offenceDate: '2024-01-01',
    amount: '1000.00',
    notice: { method: 'post', day },
    ...overrides,
  });
const debt = (fines, today = TODAY) => debtOf(resolveFines(fines, tariff), holidays, today);
const stepOf = (own, today) => nextStepOf(resolveFines([own], tariff)[0], holidays, today);

test('the debt leaves out paid and cancelled fines, an appeal stops no interest, and its parts add up', () => {
  const states = [{}, { appeal: 'filed' }, { payment: 'paid' }, { appeal: 'won' }];
  const unknown = derivedFine('47/1-b', '2024-06-01');
  expect(debt([...states.map((state) => served('2026-12-01', state)), fine({ notice: null }), unknown])).toEqual({
    count: 3,
    unknown: 1,
    full: '7000.00',
    discount: '1250.00',
    interest: '100.00',
    amount: '5850.00',
    upTo: null,
    rise: { after: '2027-02-04', amount: '100.00' },
  });
});

test('the total is the sum of what each fine owes, and interest is added on the day after the one named', () => {
  const amount = fc.oneof(anyMoney, fc.constantFrom('1246.00', '5000.00'));
  fc.assert(
    fc.property(fc.array(fc.tuple(fc.integer({ min: 40, max: 900 }), amount)), (entries) => {
      const fines = entries.map(([age, own]) => served(addDays(TODAY, -age), { amount: own }));
      const { amount: total, rise } = debt(fines);
      expect(total).toBe(sumMoney(resolveFines(fines, tariff).map((own) => owedToday(own, holidays, TODAY).amount)));
      if (!rise) return;
      expect(debt(fines, rise.after).amount).toBe(total);
      expect(subtractMoney(debt(fines, addDays(rise.after, 1)).amount, total)).toBe(rise.amount);
    }),
  );
});

test('35/7 is paid in full within 15 days, and draws no monthly 5%', () => {
  const station = derivedFine('35/7', '2026-12-20', { appeal: 'filed' });
  for (const today of [TODAY, '2027-06-01'])
    expect(debt([station], today)).toMatchObject({
      amount: '92971.00',
      discount: '0.00',
      interest: '0.00',
      rise: null,
    });
  expect(stepOf(station, '2027-01-19')).toEqual({ kind: 'payment', day: '2027-01-19' });
  expect(stepOf(station, '2027-01-20')).toEqual({ kind: 'overdue', day: '2027-01-19' });
});

test.each([
  [{}, '2027-01-19', 'appeal 2027-01-19'],
  [{}, '2027-01-20', 'discount 2027-02-04'],
  [{}, '2027-02-05', 'interest 2027-03-04'],
  [{}, '2028-09-04', 'interest 2028-09-04'],
  [{}, '2028-09-05', 'overdue 2027-02-04'],
  [{ appeal: 'rejected' }, TODAY, 'discount 2027-02-04'],
  [{ payment: 'paid' }, '2027-01-19', 'appeal 2027-01-19'],
  [{ payment: 'paid' }, '2027-01-20', ''],
  [{ appeal: 'won' }, TODAY, ''],
  [{ notice: null }, TODAY, ''],
])('a fine of 04.01.2027 with %j asks on %s for "%s"', (state, today, expected) => {
  expect(Object.values(stepOf(served('2027-01-04', state), today) ?? {}).join(' ')).toBe(expected);
});

test('coming dates lead the list, before late, waiting and closed fines', () => {
  const fines = [
    served('2026-12-10'),
    served('2027-01-04'),
    served('2026-06-01', { offenceDate: '2026-05-01' }),
    served('2025-06-07'),
    served(TODAY, { notice: null }),
    served('2026-12-01', { payment: 'paid' }),
  ];
  expect(byUrgency(resolveFines(fines, tariff), holidays, TODAY).map((each) => each.fine)).toEqual(fines);
});
