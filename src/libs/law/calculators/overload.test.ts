import fc from 'fast-check';
import { calculators } from '@/libs/content/calculators';
import { tariff } from '@/libs/content/tariff';
import { readOverload } from '@/libs/forms/calculators/overloadFields';
import { assessOverload } from './overload';

const FORM = { permitted: '40.000', measured: '', consignor: 'other', shortHaul: false, date: '2026-06-15' };

const read = (fields) => readOverload({ ...FORM, ...fields }, '2027-01-06');
const at = (measured, fields = {}) =>
  assessOverload(calculators.overload, tariff, read({ measured: String(measured), ...fields }).value);
const bandAt = (...args) => at(...args).quote?.offence.code.slice(-2, -1) ?? null;
const notesAt = (...args) => at(...args).notes.map(({ kind }) => kind);

test.each([
  [39_000, null],
  [42_000, null],
  [42_001, 'a'],
  [46_200, 'a'],
  [46_201, 'b'],
  [48_300, 'b'],
  [48_301, 'c'],
  [50_400, 'c'],
  [50_401, 'd'],
  [52_500, 'd'],
  [52_501, 'e'],
])('%i kg on 40,000 is band %s', (measured, band) => {
  expect(bandAt(measured)).toBe(band);
});

test('the base is compared before any rounding', () => {
  const permitted = '3500';
  expect(['4131', '4131,25', '4131,26', '4132'].map((kg) => bandAt(kg, { permitted }))).toEqual([null, null, 'a', 'a']);
});

const stepAt = (measured, kind) => at(measured).steps.find((step) => step.kind === kind);

test('the result has the plain percentage, and the steps the one that sets the band', () => {
  expect(at(46_200)).toMatchObject({ percent: 15.5, excessKg: 6200 });
  expect([46_200, 46_201].map((kg) => stepAt(kg, 'band').percent)).toEqual([10, 10.01]);
  expect(at(39_000)).toMatchObject({ percent: 0, excessKg: 0 });
});

test('the other reading is a step, and only where it gives a higher band', () => {
  expect([42_000, 44_000].map((kg) => stepAt(kg, 'plainBand'))).toEqual([undefined, undefined]);
  expect(stepAt(44_001, 'plainBand').higher.offence.code).toBe('65/1-b(b)');
  expect(notesAt(44_001)).toEqual([]);
});

test('unloading is disputed past 20% of the permitted weight, and certain past 20% of the base', () => {
  expect([48_000, 48_001, 50_400, 50_401].map((kg) => at(kg).unload)).toEqual([
    'not-required',
    'disputed',
    'disputed',
    'required',
  ]);
  expect(at(51_000).notes[0]).toMatchObject({ kind: 'mustUnload', kg: 11_000 });
});

test('a light vehicle within the tolerance need not unload, though it is over 20%', () => {
  expect(at(2500, { permitted: '2000' })).toMatchObject({ percent: 25, quote: null, unload: 'not-required' });
});

test.each([
  ['other', '20000.00'],
  ['operator', '10000.00'],
  ['several', '20000.00'],
])('where the consignor is %s, %s is written in all', (consignor, total) => {
  expect(at(43_000, { consignor })).toMatchObject({ total, quote: { price: { amount: '10000.00' } } });
});

test('the amount is that of the offence day', () => {
  expect(at(43_000, { date: '2025-06-01' }).quote.price.amount).toBe('8463.00');
});

test('a short haul from a quarry or field may be 15% over, and no more', () => {
  const shortHaul = true;
  expect(at(46_000, { shortHaul })).toMatchObject({
    quote: null,
    freeUpTo: 46_000,
    notes: [{ kind: 'shortHaulHolds' }],
  });
  expect(bandAt(46_001, { shortHaul })).toBe('a');
  expect(notesAt(46_001, { shortHaul })).toContain('shortHaulPassed');
  expect(bandAt(4131, { shortHaul, permitted: '3500' })).toBeNull();
});

test.each(['46.200', '46,200', '46 200', '46200 kg', '46.200,0', '46,2', '46.2 t', '46,20 TON'])(
  '%s is 46,200 kg',
  (measured) => {
    expect(read({ measured }).value.measured).toBe(46_200);
  },
);

test('a bare figure is tonnes under 200', () => {
  expect(['40', '199', '200'].map((measured) => read({ measured }).value.measured)).toEqual([40_000, 199_000, 200]);
});

test.each([
  ['0', 'tooSmall'],
  ['46 kg', 'tooSmall'],
  ['0,19', 'tooSmall'],
  ['501 t', 'tooLarge'],
  ['-46200', 'negative'],
  ['9999999', 'tooLarge'],
  ['ağır', 'notNumber'],
])('%s is refused', (measured, kind) => {
  expect(read({ measured }).problems).toMatchObject({ measured: { kind } });
});

test('whole-number arithmetic, the strip and the tariff’s ban all agree with the band', () => {
  const weights = fc.integer({ min: 750, max: 44_000 });
  fc.assert(
    fc.property(weights, fc.integer({ min: 90, max: 190 }), fc.boolean(), (permitted, share, shortHaul) => {
      const measured = Math.round((permitted * share) / 100);
      const result = at(measured, { permitted: String(permitted), shortHaul });
      const base = permitted * 10_375 + 5_000_000;
      const passed = [100, 110, 115, 120, 125].filter((edge) => measured * 1_000_000 > base * edge).length;
      const excused = shortHaul && measured * 100 <= permitted * 115;
      const key = passed && !excused ? `65/1-b(${'abcde'[passed - 1]})` : null;
      expect(result.quote?.offence.key ?? null).toBe(key);
      const holding = result.ranges.filter(({ from, to }) => from <= measured && measured <= (to ?? Infinity));
      expect(holding.map(({ offence }) => offence)).toEqual([key]);
      expect(result.unload === 'required').toBe(result.quote?.vehicleBan === 'until-fixed');
    }),
  );
});
