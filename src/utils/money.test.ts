import fc from 'fast-check';
import { moneySchema } from '@/types/primitives';
import { anyMoney, anyTyping } from '@test/arbitraries';
import { formatLira, formatMoney, parseMoney, sumMoney } from './money';
import { parseNumber } from './number';

test.each([
  ['1000.00', '1000.00'],
  ['5.000', '5000.00'],
  ['5,000', '5000.00'],
  ['1.246,00 TL', '1246.00'],
  ['13.920,43', '13920.43'],
  ['₺ 1,246.50', '1246.50'],
  ['1 246,5 tl.', '1246.50'],
  ['1.234.567', '1234567.00'],
  ['0,5', '0.50'],
  ['100.000.000', '100000000.00'],
])('reads the amount %s', (typed, value) => expect(parseMoney(typed)).toEqual({ value }));

test.each([
  ['', 'required'],
  ['TL', 'notNumber'],
  ['-5', 'negative'],
  ['₺ -5', 'negative'],
  ['0,00', 'zero'],
  ['1.24.6', 'notNumber'],
  ['1.246.50', 'notNumber'],
  ['1e3', 'notNumber'],
  ['1246.500', 'tooPrecise'],
  ['0.500', 'tooPrecise'],
  ['100.000.000,01', 'tooLarge'],
  ['9'.repeat(100_000), 'tooLong'],
])('refuses amount %#', (typed, kind) => expect(parseMoney(typed).problem?.kind).toBe(kind));

test('reads back every amount that it writes, in both languages', () => {
  fc.assert(
    fc.property(
      anyMoney,
      fc.constantFrom('tr', 'en'),
      fc.constantFrom(formatMoney, formatLira),
      (amount, language, format) => {
        expect(parseMoney(format(amount, language)).value).toBe(amount);
      },
    ),
  );
});

test('any typing gives an amount or a problem', () => {
  fc.assert(
    fc.property(anyTyping, (typed) => {
      const { value, problem } = parseMoney(typed);
      expect(problem ? value === undefined : moneySchema.safeParse(value).success).toBe(true);
    }),
    { numRuns: 3000 },
  );
});

test('sums without floating-point drift', () => expect(sumMoney(['0.10', '0.20', '0.10'])).toBe('0.40'));

test('three digits after a mark are thousands only where the quantity can be that large', () => {
  expect(parseNumber('40.000', { max: 200_000 }).value).toBe(40_000);
  expect(parseNumber('1.250', { max: 10 }).value).toBe(1.25);
  expect(parseNumber('0,51', { max: 10 }).value).toBe(0.51);
  expect(parseNumber('-5', { min: -30, max: 30 }).value).toBe(-5);
});
