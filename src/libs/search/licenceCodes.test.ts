import { readFileSync } from 'node:fs';
import codes from '@pack/licence-codes.json';
import { codesNamed, searchLicenceCodes } from './licenceCodes';

const source = JSON.parse(readFileSync('pack/page-index.json', 'utf8'));
const codesFor = (query) => searchLicenceCodes(codes, query, source).map(({ code }) => code);

test.each(['01.06', '1.06', '01,06', '0106', ' 01-06 ', 'kod 01.06', '01.06.'])(
  'finds the code typed as "%s"',
  (typed) => {
    expect(codesFor(typed)).toEqual(['01.06']);
  },
);

test.each(['01.06, 78', '01.06 78', '01.06,78', '01.06;78'])('finds each code of the list "%s"', (typed) => {
  expect(codesFor(typed)).toEqual(['01.06', '78']);
});

test('a code brings its sub-codes, and words work in both languages', () => {
  expect(codesFor('03')).toEqual(['03', '03.01', '03.02']);
  expect(codesFor('GOZLUK')).toEqual(expect.arrayContaining(['01.01', '01.06']));
  expect(codesFor('glasses')).toContain('01.01');
  expect(codesFor('999')).toEqual([]);
  expect(codesFor(' ')).toHaveLength(codes.length);
});

test('one digit is the code with its zero, then those that start with it', () => {
  expect(codesFor('2').slice(0, 2)).toEqual(['02', '20']);
});

test.each([
  ['işitme cihazı', '02'],
  ['karavan', '96'],
  ['otomatik vitesli', '78'],
])('the everyday words “%s” find %s', (query, code) => expect(codesFor(query).slice(0, 3)).toContain(code));

test.each([
  ['01.06', ['01.06']],
  ['1,06 ne demek', ['01.06']],
  ['02', ['02']],
  ['kod 78', ['78']],
  ['ehliyetimin arkasında 78 yazıyor', ['78']],
  ['78', []],
  ['ceza kodu 78', []],
  ['1.06 promil çıktı', []],
])('in smart search “%s” names the codes %j', (query, named) => expect(codesNamed(query)).toEqual(named));
