import fc from 'fast-check';
import { parseDuration } from './duration';

test.each([
  ['4:30', 270],
  ['04:30', 270],
  [':45', 45],
  ['4,5', 270],
  ['4.5 saat', 270],
  ['4,75', 285],
  ['4.00', 240],
  ['45 dk', 45],
  ['45 DAKİKA', 45],
  ['90min', 90],
  ['4 sa 30 dk', 270],
  ['4s30', 270],
  ['4h 30m', 270],
  ['2 saat', 120],
  [' 9 ', 540],
])('%s is %i minutes', (text, minutes) => {
  expect(parseDuration(text, 'drive')).toEqual({ readings: [minutes] });
});

test.each([
  ['drive', '14', 840],
  ['drive', '15', 15],
  ['break', '4', 240],
  ['break', '5', 5],
  ['break', '45', 45],
  ['rest', '45', 2700],
])('for a %s, a bare %s is %i minutes', (kind, text, minutes) => {
  expect(parseDuration(text, kind)).toEqual({ readings: [minutes] });
});

test('4.30 may be a clock time or a decimal, so both are offered', () => {
  expect(parseDuration('4.30', 'drive')).toEqual({ readings: [270, 258] });
  expect(parseDuration('4,25', 'drive')).toEqual({ readings: [265, 255] });
});

test.each([
  ['', 'required'],
  ['0', 'zero'],
  ['0:00', 'zero'],
  ['-2', 'negative'],
  ['4:60', 'notDuration'],
  ['4:3', 'notDuration'],
  ['4 30', 'notDuration'],
  ['uzun', 'notDuration'],
  ['24:01', 'tooLarge'],
])('%j is refused as %s', (text, problem) => {
  expect(parseDuration(text, 'drive')).toEqual({ problem });
});

test('any text gives whole, positive minutes or a problem', () => {
  fc.assert(
    fc.property(fc.string({ unit: fc.constantFrom(...'0123459:., sdkh') }), (text) => {
      const read = parseDuration(text, 'rest');
      expect(Boolean(read.problem) || read.readings.every((minutes) => Number.isInteger(minutes) && minutes > 0)).toBe(
        true,
      );
    }),
  );
});
