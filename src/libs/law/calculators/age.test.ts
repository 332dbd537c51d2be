import fc from 'fast-check';
import { calculators } from '@/libs/content/calculators';
import { readAge } from '@/libs/forms/calculators/ageFields';
import { addDays, addMonths } from '@/utils/day';
import { assessAge } from './age';

const on = (born, date, serviceSchool = false) => assessAge(calculators.age, { born, date, serviceSchool });
const allowed = (...args) =>
  on(...args)
    .classes.filter((standing) => standing.allowed)
    .map(({ code }) => code);
const needsOf = (code, ...args) => on(...args).classes.find((standing) => standing.code === code).needs;

test('an age is completed on the birthday', () => {
  expect(on('2009-01-07', '2027-01-06')).toMatchObject({ years: 17, months: 11, days: 30 });
  expect(on('2009-01-06', '2027-01-06')).toMatchObject({ years: 18, months: 0, days: 0 });
  expect(on('2027-01-06', '2027-01-06')).toMatchObject({ years: 0, months: 0, days: 0 });
});

test('someone born on 29 February completes a common year on the 28th', () => {
  expect(on('2008-02-29', '2026-02-27').years).toBe(17);
  expect(on('2008-02-29', '2026-02-28').years).toBe(18);
  expect(on('2008-02-29', '2028-02-28').years).toBe(19);
});

test.each([
  [16, ['M', 'A1', 'B1']],
  [18, ['A2', 'B', 'BE', 'C1', 'C1E', 'F', 'G']],
  [20, ['A']],
  [21, ['A', 'C', 'CE', 'D1', 'D1E']],
  [24, ['D', 'DE']],
])('the classes that open at %i are those of KTY 76', (age, codes) => {
  const birthday = `${2003 + age}-05-10`;
  const before = allowed('2003-05-10', addDays(birthday, -1));
  expect(allowed('2003-05-10', birthday)).toEqual([...before, ...codes]);
});

test('class A needs two years of A2 until 24', () => {
  expect(needsOf('A', '2003-05-10', '2027-05-09')).toMatchObject({ code: 'A2', years: 2 });
  expect(needsOf('A', '2003-05-10', '2027-05-10')).toBeUndefined();
});

test('the service schools open A, C, D1 and D at 20, with no earlier class', () => {
  expect(allowed('2006-05-10', '2026-05-09', true)).not.toContain('D');
  expect(allowed('2006-05-10', '2026-05-10', true).slice(10)).toEqual(['A', 'A', 'C', 'D1', 'D']);
  expect(needsOf('D', '2006-05-10', '2026-05-10', true)).toBeUndefined();
});

test('no one under 15 can be fined', () => {
  expect(on('2012-01-07', '2027-01-06').notes).toMatchObject([{ kind: 'tooYoungToFine' }]);
  expect(on('2012-01-06', '2027-01-06').notes).toEqual([]);
});

test('before the present classes there is an age but no list', () => {
  expect(on('1980-01-01', '2015-12-31')).toMatchObject({ years: 35, classes: [], notes: [{ kind: 'noClassTable' }] });
});

test('birth cannot be in the future, and of two days out of order the one typed last is blamed', () => {
  const read = (born, date, last) => readAge({ born, date, serviceSchool: false }, '2027-01-06', last).problems;
  expect(read('07.01.2027', '08.01.2027')).toEqual({ born: { kind: 'future' } });
  expect(read('01.01.2000', '31.12.1999', 'born')).toEqual({ born: { kind: 'tooLate', day: '1999-12-31' } });
  expect(read('01.01.2000', '01.01.2000')).toEqual({});
  expect(read('01.01.2000', '31.12.1999', 'date')).toEqual({ date: { kind: 'tooEarly', day: '2000-01-01' } });
  expect(read('01.01.2000', '01.01.2040')).toEqual({});
});

test('years, months and days lead from birth back to the day', () => {
  fc.assert(
    fc.property(fc.nat(30_000), fc.nat(30_000), (offset, lived) => {
      const born = addDays('1930-01-01', offset);
      const { years, months, days } = on(born, addDays(born, lived));
      expect(addDays(addMonths(born, years * 12 + months), days)).toBe(addDays(born, lived));
      expect([months >= 0 && months < 12, days >= 0 && days < 31]).toEqual([true, true]);
    }),
  );
});
