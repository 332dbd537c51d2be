import { tariff } from '@/libs/content/tariff';
import { periodOn } from '@/libs/law/tariff/tariff';
import { offenceNamed } from './offenceNamed';

const TODAY = '2027-01-06';

test.each([
  ['471b', '47/1-b'],
  [' md.47/1B ', '47/1-b'],
  ['ek 2/3-a', 'Ek-2/3-a'],
  ['65 1 b c', '65/1-b(c)'],
  ['4925 26 ç', '4925/26-ç'],
  ['4925 26 c', '4925/26-c'],
  ['31/14', '31/14:use'],
  ['31/14:records', '31/14:records'],
  ['51 2 a', '51/2-a'],
])('%s is %s', (text, key) => expect(offenceNamed(text, TODAY)?.key).toBe(key));

test.each(['', '47', '48/99', 'kırmızı ışık', '47/1-b'.repeat(500)])('case %# names no single offence', (text) => {
  expect(offenceNamed(text, TODAY)).toBeUndefined();
});

test('a code means what it meant on the day', () => {
  expect(['2026-02-26', '2026-02-27'].map((day) => offenceNamed('31 2', day).key)).toEqual(['31/2:old', '31/2']);
});

test.each(['2025-10-01', TODAY])('on %s every code in force is found with spaces for its marks', (day) => {
  const codes = tariff.offences.filter((offence) => periodOn(offence, day)).map(({ code }) => code);
  expect(codes.map((code) => offenceNamed(code.replace(/[-/()]/g, ' '), day)?.code)).toEqual(codes);
});
