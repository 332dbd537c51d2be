import fc from 'fast-check';
import { findByPlate, formatPlate, searchByPlate } from './plate';

test.each([
  ['34abc123', '34 ABC 123'],
  [' 06-t-1234 ', '06 T 1234'],
  ['35 aıb 12', '35 AIB 12'],
  ['35AİB12', '35 AIB 12'],
  ['01a12345', '01 A 12345'],
  ['81.zz.999', '81 ZZ 999'],
])('the Turkish plate %j becomes %j', (typed, plate) => expect(formatPlate(typed)).toBe(plate));

test.each(['B-MW 1234', 'ca1234bt', '82abc123', '00abc123', '10xw123', 'А123ВС77', '34abcd12'])(
  '%j is no Turkish plate and stays as typed',
  (typed) => expect(formatPlate(typed)).toBe(typed),
);

test('formatting twice changes nothing more', () => {
  fc.assert(
    fc.property(fc.stringMatching(/^[\da-z -]{0,10}$/), (text) => formatPlate(formatPlate(text)) === formatPlate(text)),
  );
});

test('a saved vehicle is found by its plate as people type it, and by a part of it only in a search', () => {
  const saved = [{ plate: '34 ILK 512' }, { plate: 'B-MW 1234' }];
  expect(findByPlate(saved, '34-İlk-512')).toBe(saved[0]);
  expect(findByPlate(saved, 'bmw1234')).toBe(saved[1]);
  expect(findByPlate(saved, '34 ILK 51')).toBeUndefined();
  expect(findByPlate(saved, '')).toBeUndefined();
  expect(searchByPlate(saved, 'ılk5')).toEqual([saved[0]]);
});
