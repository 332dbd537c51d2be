import fc from 'fast-check';
import { addMonths } from '@/utils/day';
import { sumMoney } from '@/utils/money';
import { daysOfMonth, performanceOf } from './performance';
import { logged, longLog, stopAt } from './testing/stops';

test("the month and its weeks are Türkiye's", () => {
  const times = [
    '2026-12-31 23:59',
    '2027-01-01 00:00',
    '2027-01-03 23:59',
    '2027-01-04 00:00',
    '2027-01-31 23:59',
    '2027-02-01 00:00',
  ];
  const { count, weeks } = performanceOf(
    '2027-01-01',
    times.map((time) => stopAt(time)),
  );
  expect(count).toBe(4);
  expect(weeks.map((week) => `${week.label}: ${week.count}`)).toEqual([
    '1–3: 2',
    '4–10: 1',
    '11–17: 0',
    '18–24: 0',
    '25–31: 1',
  ]);
});

test('the top five go by count, then by the order of the law', () => {
  const codes = ['108', '78', '78', '9', '61', '61', '61', '47', '34'];
  const { top } = performanceOf('2027-01-01', [
    stopAt(
      '2027-01-02 10:00',
      codes.map((code) => logged(code)),
    ),
  ]);
  expect(top.map(({ code }) => code)).toEqual(['61', '78', '9', '34', '47']);
  expect(top[0].amount).toBe('3000.00');
});

test('the weeks add up to any month', () => {
  fc.assert(
    fc.property(fc.nat(60), (offset) => {
      const month = addMonths('2025-01-01', offset);
      const days = daysOfMonth(month);
      const { count, amount, weeks } = performanceOf(month, longLog(70, days.at(-1), 2));
      expect(count).toBe(days.length * 2);
      expect(weeks.reduce((sum, week) => sum + week.count, 0)).toBe(count);
      expect(sumMoney(weeks.map((week) => week.amount))).toBe(amount);
    }),
    { numRuns: 30 },
  );
});
