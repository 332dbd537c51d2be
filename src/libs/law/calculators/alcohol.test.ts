import fc from 'fast-check';
import { calculators } from '@/libs/content/calculators';
import { tariff } from '@/libs/content/tariff';
import { readAlcohol } from '@/libs/forms/calculators/alcoholFields';
import { assessAlcohol } from './alcohol';

const FORM = { unit: 'promille', vehicle: 'car', probation: false, crash: false, delay: '', date: '2026-09-15' };

const read = (value, fields = {}) => readAlcohol(calculators.alcohol, { ...FORM, value, ...fields }, '2027-01-06');
const at = (...args) => assessAlcohol(calculators.alcohol, tariff, read(...args).value);
const fined = (...args) => at(...args).quote !== null;
const notesAt = (...args) => at(...args).notes.map(({ kind }) => kind);

test('a private car is fined above 0.50', () => {
  expect(at('0,50')).toMatchObject({ quote: null, overLimit: false, limit: 0.5 });
  expect(at('0,51').quote).toMatchObject({ offence: { code: '48/5' }, price: { amount: '25000.00' }, licence: '6m' });
  expect(at('0.51', { date: '2025-03-01' }).quote.price.amount).toBe('9267.00');
});

test('any other vehicle is over the limit above 0.20, and fined from 0.21', () => {
  const vehicle = 'other';
  expect(at('0,20', { vehicle })).toMatchObject({ quote: null, overLimit: false });
  expect(at('0,205', { vehicle })).toMatchObject({ quote: null, overLimit: true });
  expect(notesAt('0,205', { vehicle })).toContain('belowFine');
  expect(fined('0,21', { vehicle })).toBe(true);
});

test('a probationary driver of a car loses the licence above 0.20, but is fined only above 0.50', () => {
  const probation = true;
  expect(notesAt('0,20', { probation })).not.toContain('probationLost');
  expect(at('0,21', { probation })).toMatchObject({ quote: null, overLimit: true, limit: 0.2 });
  expect(at('0,21', { probation }).notes[0]).toMatchObject({ kind: 'probationLost', article: '2918/ek-17' });
  expect(at('0,21', { probation, date: '2026-07-30' }).notes[0].article).toBe('kty/ek-3');
  expect(fined('0,51', { probation })).toBe(true);
});

test('it is a crime above 1.00, or over the limit after causing a crash', () => {
  expect(notesAt('1,00')).toEqual([]);
  expect(notesAt('1,01')).toEqual(['crime']);
  expect(notesAt('0,50', { crash: true })).not.toContain('crashCrime');
  expect(notesAt('0,51', { crash: true })).toEqual(['crashCrime']);
});

test.each([
  ['mg-dl', '50', '51'],
  ['percent', '0,05', '0,051'],
  ['mg-l', '0,238', '0,239'],
])('in %s the limit lies between %s and %s', (unit, under, over) => {
  expect([fined(under, { unit }), fined(over, { unit })]).toEqual([false, true]);
});

test('a reading is given in every other unit', () => {
  expect(at('0,42').equivalents.map(({ value }) => value)).toEqual([42, 0.042, 0.2]);
});

describe('a later hospital test', () => {
  test('gains 0.15 an hour, pro rata and exactly', () => {
    expect(at('0,38', { crash: true, delay: '80' }).promille).toBe(0.58);
    expect(at('0,35', { crash: true, delay: '60' })).toMatchObject({ promille: 0.5, quote: null });
    expect(fined('0,35', { crash: true, delay: '61' })).toBe(true);
  });

  test('says so where counting whole hours alone changes the outcome', () => {
    const stepsAt = (...args) => at(...args).steps.map(({ kind }) => kind);
    expect(stepsAt('0,35', { crash: true, delay: '61' })).toContain('wholeHours');
    expect(stepsAt('0,38', { crash: true, delay: '80' })).not.toContain('wholeHours');
  });

  test('gains nothing without a crash, or for a breath reading', () => {
    expect(at('0,38', { delay: '80' }).promille).toBe(0.38);
    expect(at('0,2', { unit: 'mg-l', crash: true, delay: '80' }).promille).toBe(0.42);
  });
});

test.each(['0', '0,00'])('a reading of %s is no fine, and needs no warning', (value) => {
  expect(at(value, { probation: true })).toMatchObject({ promille: 0, overLimit: false, quote: null, notes: [] });
});

test.each([
  ['-0,5', 'negative'],
  ['51', 'tooLarge'],
  ['çok', 'notNumber'],
])('%s promille is refused', (value, kind) => {
  expect(read(value).problems).toMatchObject({ value: { kind } });
});

test('units agree, and a reading without a fine always carries the warning about fitness', () => {
  fc.assert(
    fc.property(fc.integer({ min: 1, max: 400 }), fc.constantFrom('car', 'other'), (mg, vehicle) => {
      const result = at(String(mg), { unit: 'mg-dl', vehicle });
      expect(result.promille).toBe(at((mg / 100).toFixed(2), { vehicle }).promille);
      expect(result.quote !== null).toBe(mg > (vehicle === 'car' ? 50 : 20));
      expect(result.notes.some(({ kind }) => kind === 'stillUnfit')).toBe(result.quote === null);
    }),
  );
});
