import fc from 'fast-check';
import { holidays } from '@/libs/content/holidays';
import { paymentRules } from '@/libs/content/sequelRules';
import { tariff } from '@/libs/content/tariff';
import { readInstalments, readPartPayment } from '@/libs/forms/paymentInput';
import { resolveFines } from '@/libs/law/licence/resolve';
import { NO_CONTESTS } from '@/types/measure';
import { NO_SEQUEL } from '@/types/sequel';
import { addDays } from '@/utils/day';
import { sumMoney, toMoney } from '@/utils/money';
import { fine } from '@test/records';
import { settlementOf } from './balance';
import { debtOf, owedToday } from './debt';
import { dutiesOf, remedyOf, schemeFor } from './duties';
import { fineRows } from './fineDeadlines';
import { datesOf } from './fines';
import { nextStepOf } from './nextStep';

const BAN = { contests: { ...NO_CONTESTS, ban: 'yes' } };
const of = (sequel, overrides = {}) =>
  resolveFines([fine({ sequel: { ...NO_SEQUEL, ...sequel }, ...overrides })], tariff)[0];
const paid = (...parts) => ({ payments: parts.map(([day, amount]) => ({ day, amount })) });
const owed = (resolved, today) => owedToday(resolved, holidays, today).amount;
const settled = (resolved, today) => settlementOf(resolved, datesOf(resolved, holidays), today);
const step = (resolved, today) => {
  const { kind, day } = nextStepOf(resolved, holidays, today);
  return `${kind} ${day}`;
};

test('a suit is due and reminded of by the 15th day, and by the 60th only after that', () => {
  const suit = of({}, BAN);
  expect(['2027-01-19', '2027-01-20', '2027-03-05'].map((day) => step(suit, day))).toEqual([
    'appeal 2027-01-19',
    'discount 2027-02-04',
    'appeal 2027-03-05',
  ]);
  expect(['2027-01-19', '2027-01-20'].map((day) => fineRows([suit], holidays, day, day)[0].dueDate)).toEqual([
    '2027-01-19',
    '2027-03-05',
  ]);
});

test.each([
  [{ amount: '15000.00' }, 'final', []],
  [{ amount: '15000.01' }, 'objection', ['2027-03-12']],
  [{ amount: '15000.00', occurrence: 3 }, 'measure', ['2027-03-12']],
  [BAN, 'regional', ['2027-03-25']],
])('after a rejection of %j the remedy is %s', (overrides, remedy, days) => {
  const offenceKey = overrides.occurrence ? '47/1-b' : null;
  const rejected = of({ rulingServed: '2027-02-23' }, { appeal: 'rejected', offenceKey, ...overrides });
  expect([remedyOf(rejected), dutiesOf(rejected, holidays, '2027-02-24').map(({ day }) => day)]).toEqual([
    remedy,
    days,
  ]);
});

test('a rejection leaves the steps to pay, and an objection that is filed ends its own', () => {
  const rejected = (sequel) =>
    of({ rulingServed: '2027-01-15', ...sequel }, { appeal: 'rejected', amount: '20000.00' });
  expect(step(rejected(), '2027-01-16')).toBe('objection 2027-01-29');
  expect(step(rejected({ objectedOn: '2027-01-16' }), '2027-01-16')).toBe('discount 2027-02-04');
});

test('a part payment keeps the discount only if the rest follows within the month', () => {
  const part = of(paid(['2027-01-10', '2000.00']));
  expect([owed(part, '2027-02-04'), owed(part, '2027-02-05')]).toEqual(['1750.00', '3150.00']);
  const rest = (day) => settled(of(paid(['2027-01-10', '2000.00'], [day, '1750.00'])), '2027-03-01');
  expect([rest('2027-02-04'), rest('2027-02-05')]).toEqual(['paidDiscounted', 'unpaid']);
});

test('a late part payment goes to the fine and its interest in proportion', () => {
  const half = of(paid(['2027-02-10', '2625.00']));
  expect([owed(half, '2027-02-10'), owed(half, '2027-03-05')]).toEqual(['2625.00', '2750.00']);
});

test('paying what is shown settles a fine, and the debt is the sum of what each shows', () => {
  const cases = fc.record({
    kurus: fc.integer({ min: 100_000, max: 9_000_000 }),
    first: fc.nat(200),
    gap: fc.nat(200),
  });
  fc.assert(
    fc.property(cases, ({ kurus, first, gap }) => {
      const [amount, part] = [toMoney(kurus / 100), [addDays('2027-01-04', first), '333.33']];
      const today = addDays(part[0], gap);
      const both = [of(paid(part), { amount }), of({})];
      expect(debtOf(both, holidays, today).amount).toBe(sumMoney(both.map((each) => owed(each, today))));
      expect(settled(both[0], today)).toBe('unpaid');
      expect(settled(of(paid(part, [today, owed(both[0], today)]), { amount }), today)).not.toBe('unpaid');
    }),
  );
});

test('instalments carry no discount or interest, until one is missed', () => {
  const instalments = ['2027-01-20', '2027-04-20', '2027-07-20', '2027-10-20'];
  const plan = of({ instalments, ...paid(['2027-01-20', '1250.00']) });
  expect(['2027-01-21', '2027-04-20', '2027-04-21'].map((day) => [owed(plan, day), step(plan, day)])).toEqual([
    ['3750.00', 'instalment 2027-04-20'],
    ['3750.00', 'instalment 2027-04-20'],
    ['4312.50', 'interest 2027-05-04'],
  ]);
});

test('a payment order has its own 15 days', () => {
  expect(step(of({ orderServed: '2027-06-07' }), '2027-06-08')).toBe('order 2027-06-22');
});

test('B/21 covers what was due by 30.11.2026, from 03.12.2026 to 05.02.2027', () => {
  const offered = (served, today, overrides = {}) =>
    !!schemeFor(
      of({}, { offenceDate: '2026-10-01', notice: { method: 'post', day: served }, ...overrides }),
      paymentRules.schemes,
      holidays,
      today,
    );
  expect(['2026-10-31', '2026-11-01'].map((served) => offered(served, '2027-01-09'))).toEqual([true, false]);
  expect(['2026-12-02', '2026-12-03', '2027-02-05', '2027-02-06'].map((day) => offered('2026-10-05', day))).toEqual([
    false,
    true,
    true,
    false,
  ]);
  expect(
    [{ payment: 'paid' }, { appeal: 'won' }, { notice: null }].some((own) => offered('2026-10-05', '2027-01-09', own)),
  ).toBe(false);
});

test('a payment above the fine, and instalments out of order or past a year, are refused', () => {
  const limits = { offenceDate: '2026-12-20', most: '5000.00', today: '2027-01-09' };
  expect(readPartPayment({ day: '10.01.2027', amount: '5.000,01' }, limits).problems).toMatchObject({
    day: { kind: 'future' },
    amount: { kind: 'tooLarge' },
  });
  const days = { first: '09.01.2027', second: '09.01.2027', third: '09.07.2027', fourth: '10.01.2028' };
  expect(Object.keys(readInstalments(days, limits.offenceDate).problems)).toEqual(['second', 'fourth']);
});
