import { tariff } from '@/libs/content/tariff';
import { readLookUp } from '@/libs/forms/offenceFields';
import { discountedPrice } from '@/libs/law/notice/payment';
import { counterpartsOn, variantsOf, yearBasis } from './lookUp';
import { firstOccurrenceWith, withSanction } from './sanctionFilter';
import { bansVehicle, ladder, quote } from './tariff';

const TODAY = '2027-01-06';
const [BEFORE, AFTER] = ['2026-02-26', '2026-02-27'];
const offence = (key) => tariff.offences.find((one) => one.key === key);
const keys = (offences) => offences.map(({ key }) => key);

test('an empty date is today, and an empty occurrence the first rung', () => {
  expect(readLookUp({ date: ' ', occurrence: '' }, TODAY).value).toEqual({ date: TODAY, occurrence: null });
  expect(readLookUp({ date: '26.02.2026', occurrence: '99' }, TODAY).value).toEqual({ date: BEFORE, occurrence: 99 });
});

test.each([
  ['0', 'tooSmall'],
  ['100', 'tooLarge'],
  ['1,5', 'notWhole'],
  ['iki', 'notNumber'],
])('occurrence %s is refused as %s', (occurrence, kind) => {
  expect(readLookUp({ date: '30.02.2026', occurrence }, TODAY)).toMatchObject({
    value: undefined,
    problems: { date: { kind: 'noSuchDay' }, occurrence: { kind } },
  });
});

test('a year’s note agrees with its quotes', () => {
  const kinds = (day) => new Set(tariff.offences.flatMap((one) => quote(tariff, one, day).price?.evidence ?? []));
  expect([2025, 2026, 2027, 2028].map((year) => yearBasis(tariff, year))).toEqual([
    'published',
    'published',
    'calculated',
    'no-rate',
  ]);
  expect([[...kinds(TODAY)], [...kinds('2028-01-01')]]).toEqual([['calculated'], []]);
  expect(yearBasis({ ...tariff, official: { 2027: { source: 'EGM', amounts: {} } } }, 2027)).toBe('published');
});

test('variants are those in force on the day', () => {
  expect(variantsOf(tariff, offence('31/14:use'), TODAY)).toHaveLength(3);
  expect(keys(variantsOf(tariff, offence('46/2-d'), BEFORE))).toEqual(['46/2-d', '46/2-d:lorry']);
  expect(keys(variantsOf(tariff, offence('46/2-d'), AFTER))).toEqual(['46/2-d']);
});

test('an ended code leads to what replaced it, and a new one back', () => {
  expect(keys(counterpartsOn(tariff, offence('32/3'), AFTER))).toEqual(['32/3-a', '32/3-b']);
  expect(keys(counterpartsOn(tariff, offence('32/3-a'), BEFORE))).toEqual(['32/3']);
});

test('the discount keeps kuruş, and is not given where the law allows none', () => {
  const discountOf = (key, day) => discountedPrice(quote(tariff, offence(key), day));
  expect(discountOf('47/1-b', TODAY)).toEqual('4793.25');
  expect(discountOf('4925/26-a', AFTER)).toEqual('15999.75');
  expect([discountOf('35/7', TODAY), discountOf('47/1-b', '2028-01-01')]).toEqual([null, null]);
});

describe('the sanction filter', () => {
  test('looks at every rung of the day’s ladder', () => {
    const at = (sanction, day) => firstOccurrenceWith(sanction, offence('47/1-b'), day);
    expect([at('licence', AFTER), at('cancelled', AFTER), at('ban', AFTER)]).toEqual([3, 6, undefined]);
    expect(at('cancelled', BEFORE)).toBeUndefined();
  });

  test('the driving-ban list is every offence with a ban on some rung, and towing is no ban', () => {
    const { offences } = withSanction('ban', tariff.offences, TODAY);
    expect(offences).toEqual(tariff.offences.filter((one) => ladder(tariff, one, TODAY).some(bansVehicle)));
    expect(keys(offences)).toContain('46/4');
    expect(keys(offences)).not.toContain('61/1-o');
  });

  test('counts what the tariff does not say apart from what it denies', () => {
    expect(withSanction('stopped', [offence('47/1-b')], BEFORE)).toEqual({ offences: [], unknown: 1 });
    expect(withSanction('stopped', [offence('47/1-b')], AFTER)).toEqual({ offences: [], unknown: 0 });
  });
});
