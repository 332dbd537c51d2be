import fc from 'fast-check';
import { calculators } from '@/libs/content/calculators';
import { tariff } from '@/libs/content/tariff';
import { readSpeed } from '@/libs/forms/calculators/speedFields';
import { assessSpeed } from './speed';

const TODAY = '2027-01-06';
const FORM = {
  measured: '',
  limit: '',
  area: 'inside',
  road: 'twoWay',
  vehicle: 'car',
  trailer: false,
  date: '15.06.2026',
};

const read = (fields) => readSpeed(calculators.speed, { ...FORM, ...fields }, TODAY);
const assess = (fields) => assessSpeed(calculators.speed, tariff, read(fields).value, TODAY);
const at = (measured, limit, rest = {}) => assess({ measured: String(measured), limit: String(limit), ...rest });
const codeAt = (...args) => at(...args).quote?.offence.code ?? null;
const kinds = (findings) => findings.map(({ kind }) => kind);

describe('km/h bands', () => {
  test('68 in a town 50 in June 2026 is 51/2-a-3, 6,000 TL', () => {
    expect(at(68, 50)).toMatchObject({
      excess: 18,
      quote: { offence: { code: '51/2-a-3' }, price: { amount: '6000.00' } },
    });
    expect(kinds(at(68, 50).steps)).toEqual(['postedLimit', 'excess', 'kmhBands', 'band']);
  });

  test('88 in a town 82 is fined 2,000 TL, with the regulation’s 10% as an argument only', () => {
    expect(at(88, 82).quote.price.amount).toBe('2000.00');
    expect(at(90, 82).notes).toMatchObject([{ kind: 'olderAllowance', upTo: 90.2 }]);
    expect(at(91, 82).notes).toEqual([]);
  });

  test('55 in a town 50 is no fine', () => {
    expect(at(55, 50)).toMatchObject({ excess: 5, freeUpTo: 55, quote: null, notes: [] });
  });

  test.each([
    ['inside', 'a', [6, 11, 16, 21, 26, 36, 46, 56, 66]],
    ['outside', 'b', [11, 16, 21, 26, 31, 41, 51, 61, 71]],
  ])('each band %s starts where KTK 51 says', (area, item, starts) => {
    starts.forEach((start, index) => {
      expect(codeAt(90 + start - 1, 90, { area })).toBe(index ? `51/2-${item}-${index}` : null);
      expect(codeAt(90 + start, 90, { area })).toBe(`51/2-${item}-${index + 1}`);
    });
  });

  test('the licence is taken from the seventh band', () => {
    expect([95, 96, 106, 116].map((speed) => at(speed, 50).quote.licence)).toEqual(['none', '30d', '60d', '90d']);
  });

  test('an average speed with decimals is in a band only once it reaches the band’s first figure', () => {
    expect(at('55,9', 50)).toMatchObject({ excess: 5.9, quote: null });
    expect(codeAt('60,9', 50)).toBe('51/2-a-1');
  });

  test('a speed under the limit has no excess', () => {
    expect(at(40, 50)).toMatchObject({ excess: 0, quote: null });
  });
});

describe('before 27.02.2026', () => {
  const date = '2026-02-26';

  test.each([
    [99, null],
    [100, '51/2-a'],
    [117, '51/2-a'],
    [118, '51/2-b'],
    [135, '51/2-b'],
    [136, '51/2-c'],
  ])('%i in a 90 is %s, in or out of town', (speed, code) => {
    expect(codeAt(speed, 90, { date })).toBe(code);
    expect(codeAt(speed, 90, { date, area: 'outside' })).toBe(code);
  });

  test('the bands change on that day', () => {
    expect(codeAt(88, 82, { date })).toBeNull();
    expect(codeAt(88, 82, { date: '2026-02-27' })).toBe('51/2-a-1');
  });

  test('the later law is pointed out only where it is milder', () => {
    expect(at(56, 50, { date }).notes).toMatchObject([{ kind: 'milderLaw', later: { price: { amount: '2000.00' } } }]);
    expect(at(60, 50, { date, area: 'outside' }).notes).toMatchObject([{ kind: 'milderLaw', later: null }]);
    expect(at(64, 50, { date }).notes).toEqual([]);
  });
});

describe('where nobody has said where it was', () => {
  const area = '';

  test.each([
    [50, '51/2-a-5'],
    [83, '51/2-b-4'],
    [120, '51/2-b-4'],
  ])('30 over a limit of %i is %s, and a step says why', (limit, code) => {
    expect(codeAt(limit + 30, limit, { area })).toBe(code);
    expect(kinds(at(limit + 30, limit, { area }).steps)).toContain('areaTaken');
  });

  test.each([51, 70, 82])('a limit of %i gives the excess, and no band until the place is chosen', (limit) => {
    expect(at(limit + 30, limit, { area })).toMatchObject({ excess: 30, quote: null, freeUpTo: null });
  });

  test('the earlier law needs no place, and a chosen one always holds', () => {
    expect(codeAt(100, 70, { area, date: '2026-02-26' })).toBe('51/2-b');
    expect(codeAt(150, 120, { area: 'inside' })).toBe('51/2-a-5');
  });
});

describe('the limit from vehicle and road', () => {
  const limitOf = (vehicle, road, trailer = false) =>
    assess({ measured: '60', vehicle, trailer, ...(road !== 'town' && { area: 'outside', road }) })?.limit ?? null;

  test.each([
    ['car', [50, 90, 110, 120]],
    ['bus', [50, 80, 90, 100]],
    ['light-truck', [50, 80, 85, 95]],
    ['panel-van', [50, 85, 100, 110]],
    ['truck', [50, 80, 85, 90]],
    ['motorcycle', [50, 80, 90, 100]],
    ['tricycle', [50, 70, 80, 80]],
    ['moped', [30, 45, 45, null]],
    ['dangerous-goods', [30, 50, 60, 70]],
    ['special-permit', [30, 50, 50, 60]],
    ['farm-tractor', [20, 30, 40, null]],
    ['towing', [20, 20, 30, 40]],
    ['towing-no-brakes', [15, 15, 15, 15]],
    ['machine', [20, 20, 20, null]],
  ])('%s follows KTY 100', (vehicle, limits) => {
    expect(['town', 'twoWay', 'divided', 'motorway'].map((road) => limitOf(vehicle, road))).toEqual(limits);
  });

  test('a trailer takes 10 off, except where the regulation exempts the vehicle', () => {
    const vehicles = ['truck', 'farm-tractor', 'dangerous-goods', 'special-permit'];
    expect(vehicles.map((vehicle) => limitOf(vehicle, 'divided', true))).toEqual([75, 40, 60, 50]);
  });

  test('a typed limit prevails', () => {
    expect(at(151, 140, { area: 'outside', road: 'motorway', trailer: true })).toMatchObject({
      limit: 140,
      excess: 11,
    });
  });
});

test.each([
  [{ measured: '0' }, 'measured', 'zero'],
  [{ measured: '-5' }, 'measured', 'negative'],
  [{ measured: '9999' }, 'measured', 'tooLarge'],
  [{ measured: 'hızlı' }, 'measured', 'notNumber'],
  [{ limit: '0' }, 'limit', 'tooSmall'],
  [{ area: 'moon' }, 'area', 'unknownChoice'],
  [{ date: '07.01.2027' }, 'date', 'future'],
  [{ date: '31.12.2024' }, 'date', 'tooEarly'],
])('%j is refused at its field', (fields, name, kind) => {
  expect(read({ measured: '70', ...fields })).toMatchObject({ value: undefined, problems: { [name]: { kind } } });
});

test('the strip agrees with the fine, and a higher speed never costs less', () => {
  const dates = fc.constantFrom('2025-05-05', '2026-02-26', '2026-02-27', TODAY);
  const areas = fc.constantFrom('inside', 'outside');
  fc.assert(
    fc.property(
      fc.integer({ min: 1, max: 399 }),
      fc.integer({ min: 5, max: 200 }),
      areas,
      dates,
      (speed, limit, area, date) => {
        const [slower, faster] = [speed, speed + 1].map((measured) => at(measured, limit, { area, date }));
        const holding = slower.ranges.filter(({ from, to }) => from <= speed && speed <= (to ?? Infinity));
        expect(holding.map(({ offence }) => offence)).toEqual([slower.quote?.offence.key ?? null]);
        expect(Number(faster.quote?.price.amount ?? 0)).toBeGreaterThanOrEqual(Number(slower.quote?.price.amount ?? 0));
      },
    ),
  );
});
