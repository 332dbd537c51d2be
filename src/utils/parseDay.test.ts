import fc from 'fast-check';
import { daySchema } from '@/types/primitives';
import { anyDay, anyTyping } from '@test/arbitraries';
import { addMonths, clockAt, dayAt, formatDay, instantAt, yearBefore } from './day';
import { parseClock, parseDay, parsePastDay } from './parseDay';

test.each([
  '06.01.2027',
  '6/1/2027',
  '6-1-2027',
  '06012027',
  '6,1,2027',
  ' 6 Ocak 2027 ',
  '6 OCAK 2027',
  '6 jan 2027',
  '2027-01-06',
])('reads %s', (typed) => expect(parseDay(typed)).toEqual({ value: '2027-01-06' }));

test.each([
  ['31.02', 'noSuchDay'],
  ['31.02.2027', 'noSuchDay'],
  ['29.02.2027', 'noSuchDay'],
  ['01/13/2027', 'noSuchDay'],
  ['2027-02-31', 'noSuchDay'],
  ['29.02', 'unfinished'],
  ['06.01.27', 'unfinished'],
  ['yesterday', 'notDay'],
  ['06.01.0202', 'tooEarly'],
])('refuses %s as %s', (typed, kind) => expect(parseDay(typed).problem?.kind).toBe(kind));

test('no start of a real day is called wrong while it is being typed', () => {
  fc.assert(
    fc.property(anyDay, fc.boolean(), (day, dotted) => {
      const text = dotted ? formatDay(day) : formatDay(day).replaceAll('.', '');
      for (let length = 1; length < text.length; length++)
        expect(parseDay(text.slice(0, length)).problem?.kind).toBe('unfinished');
      expect(parseDay(text).value).toBe(day);
    }),
  );
});

test('any typing gives a real day or a problem', () => {
  fc.assert(
    fc.property(anyTyping, (typed) => {
      const { value, problem } = parseDay(typed);
      expect(problem ? value === undefined : daySchema.safeParse(value).success).toBe(true);
    }),
    { numRuns: 3000 },
  );
});

test('today is past, and tomorrow is not', () => {
  expect(parsePastDay('06.01.2027', '2027-01-06').value).toBe('2027-01-06');
  expect(parsePastDay('07.01.2027', '2027-01-06').problem?.kind).toBe('future');
});

test('a day in Türkiye starts at 21:00 UTC', () => {
  expect(dayAt('2027-01-05T20:59:59.999Z')).toBe('2027-01-05');
  expect(dayAt('2027-01-05T21:00:00.000Z')).toBe('2027-01-06');
  expect(instantAt('2027-01-06', '01:30')).toBe('2027-01-05T22:30:00.000Z');
  expect(clockAt('2027-01-05T22:30:00.000Z')).toBe('01:30');
});

test('a year back is twelve months back', () => {
  fc.assert(
    fc.property(anyDay, (day) => yearBefore(day) === addMonths(day, -12)),
    { examples: [['2028-02-29']] },
  );
});

test.each([
  ['9:05', '09:05'],
  ['0905', '09:05'],
  ['23.59', '23:59'],
  ['7', '07:00'],
  ['24:00', undefined],
  ['9:60', undefined],
])('reads the clock %s', (typed, value) => expect(parseClock(typed).value).toBe(value));
