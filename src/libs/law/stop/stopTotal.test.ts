import fc from 'fast-check';
import { tariff } from '@/libs/content/tariff';
import { linkedStop } from '@/libs/forms/stopLink';
import { quote, quoteCode } from '@/libs/law/tariff/tariff';
import { groupBy } from '@/utils/collections';
import { stopTotal } from './stopTotal';

const DAY = '2026-06-15';
const totalOf = (codes, day = DAY) =>
  stopTotal(
    [...groupBy(linkedStop({ codes }, 0).lines, ({ act }) => act).values()].map((act) =>
      act.map(({ key, occurrence }) => quoteCode(tariff, key, day, occurrence ? Number(occurrence) : undefined)),
    ),
  );
const keys = (quotes) => quotes.map(({ offence }) => offence.key);

describe('a stop’s total', () => {
  test('separate acts are each fined, the same offence twice too', () => {
    expect(totalOf('47/1-b#2,73/c,73/c')).toMatchObject({
      total: '20000.00',
      discounted: '15000.00',
      points: 40,
      absorbed: [],
    });
  });

  test('one act draws its heaviest fine, and that fine’s points', () => {
    const stop = totalOf('73/c~47/1-b#2,36/3-a');
    expect(stop).toMatchObject({ total: '50000.00', points: 20 });
    expect([keys(stop.absorbed), keys(stop.written)]).toEqual([['73/c'], ['47/1-b', '36/3-a']]);
  });

  test('of two equal fines in one act, the one with more points is drawn in either order', () => {
    for (const codes of ['73/c~47/1-b', '47/1-b~73/c']) expect(keys(totalOf(codes).written)).toEqual(['47/1-b']);
  });

  test('an unknown amount is named, and never absorbed or counted as zero', () => {
    const stop = totalOf('47/1-b#7~73/c');
    expect(stop).toMatchObject({ total: '5000.00', absorbed: [], pointsUnknown: true });
    expect(keys(stop.unpriced)).toEqual(['47/1-b']);
    expect(totalOf('47/1-b', '2028-01-01')).toMatchObject({ total: null, discounted: null });
  });

  test('a code that is not in force is not written', () => {
    const stop = totalOf('51/2-a,73/c');
    expect([keys(stop.unpriced), keys(stop.written)]).toEqual([['51/2-a'], ['73/c']]);
  });

  test('a provision that only takes the licence stays beside the fine of its act', () => {
    const stop = totalOf('47/1-b~47/5');
    expect(stop).toMatchObject({ total: '5000.00', unpriced: [], absorbed: [] });
    expect(keys(stop.written)).toEqual(['47/1-b', '47/5']);
  });

  test('Law 4925 counts with the amount that is applied', () => {
    expect(totalOf('4925/26-a,73/c').total).toEqual('26333.00');
    expect(totalOf('4925/26-a~36/3-a').total).toEqual('40000.00');
  });

  test('a fine with no discount is paid in full', () => {
    const full = Number(quoteCode(tariff, '35/7', DAY).price.amount);
    expect(Number(totalOf('35/7,73/c').discounted)).toBe(full + 3750);
  });

  test('any fines add up when apart, and give their highest as one act', () => {
    const priced = tariff.offences.filter((offence) => quote(tariff, offence, DAY).price);
    fc.assert(
      fc.property(fc.array(fc.constantFrom(...priced), { minLength: 1, maxLength: 6 }), (offences) => {
        const quotes = offences.map((offence) => quote(tariff, offence, DAY));
        const amounts = quotes.map(({ price }) => Number(price.amount));
        const [apart, joined] = [stopTotal(quotes.map((one) => [one])), stopTotal([quotes])];
        expect(Number(apart.total)).toBe(amounts.reduce((a, b) => a + b));
        expect(Number(joined.total)).toBe(Math.max(...amounts));
        expect([joined.written.length, joined.absorbed.length]).toEqual([1, quotes.length - 1]);
      }),
      { seed: 114 },
    );
  });
});
