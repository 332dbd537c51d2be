import fc from 'fast-check';
import { tariff } from '@/libs/content/tariff';
import { offencesOf, totalsOf } from '@/libs/documents/shift/shiftTotals';
import { logged, stopAt } from '@/libs/documents/shift/testing/stops';
import { overloadPayers, totalOfCharges } from '@/libs/law/stop/charges';
import { periodOn } from '@/libs/law/tariff/tariff';
import { changeBreach, emptyStop, isLeftOpen, movedTo, stopLine, withFound } from './stopFields';
import { isDoubtfulDay, readStop, savedStopFields } from './stopInput';
import { chargesIn, readStopLines } from './stopLines';
import { linkedStop, namesTooMany } from './stopLink';

const TODAY = '2027-01-06';
const NOW = Date.parse('2027-01-05T21:30:00Z');
const read = (fields, observed?) => readStop(fields, tariff, TODAY, observed);
const fromLink = (query, typed = {}) => read({ ...linkedStop(query, NOW), ...typed });
const line = (key, typed = {}, day = TODAY) => readStopLines([stopLine(key, typed)], tariff, day, TODAY)[0];
const found = (...offences) =>
  withFound(
    emptyStop(NOW),
    offences.map((one) => ({ day: TODAY, ...one })),
  );
const sum = (fields) => totalsOf(offencesOf([read(fields).value])).amount;
const sign = ({ lines }) => totalOfCharges(chargesIn(readStopLines(lines, tariff, TODAY, TODAY)));
const inForce = tariff.offences.filter((offence) => periodOn(offence, TODAY)).map(({ key }) => key);

test('a link alone is a whole stop, at the day and time in Türkiye', () => {
  expect(fromLink({ code: '47/1-b' }).value).toEqual({
    at: '2027-01-05T21:30:00.000Z',
    plate: null,
    offences: [logged('47/1-b', '6391.00')],
    measures: ['vehicles'],
  });
  expect(linkedStop({}, NOW)).toMatchObject({ day: '06.01.2027', time: '00:30' });
});

test('a link’s spaces, semicolons and empty entries are read as people type them', () => {
  const { lines } = linkedStop({ codes: ' 47/1-b #3 ~ 73/c ;, 65/1-b(c),' }, NOW);
  expect(lines.map(({ act, key, occurrence }) => `${act} ${key} ${occurrence}`)).toEqual([
    '0 47/1-b 3',
    '0 73/c ',
    '2 65/1-b(c) ',
  ]);
});

test('every offence in force can be saved with nothing typed', () => {
  expect(inForce.length).toBeGreaterThan(200);
  expect(inForce.filter((code) => fromLink({ code }).value?.offences[0].key !== code)).toEqual([]);
});

test('the amount follows the day and the repeat', () => {
  const amounts = (query) => fromLink(query).value.offences.map(({ amount }) => amount);
  expect(amounts({ code: '47/1-b, 47/1-b', occurrence: ',2', day: '2026-12-31' })).toEqual(['5000.00', '10000.00']);
  expect(amounts({ code: '47/1-b', day: '2027-01-01' })).toEqual(['6391.00']);
});

test('a breach of last week joins today’s stop at its own day’s amount', () => {
  expect(read(found({ key: '73/c' }, { key: '49/3-d', day: '2026-12-30' })).value).toMatchObject({
    at: '2027-01-05T21:30:00.000Z',
    offences: [logged('73/c', '6391.00'), logged('49/3-d', '3000.00', { day: '2026-12-30' })],
  });
});

test('Law 4925 has its applied amount until another is typed, and no fine is a true zero', () => {
  expect(line('4925/26-a').value.amount).toBe('27269.00');
  expect(line('4925/26-a', { amount: '12.500,50 TL' }).value.amount).toBe('12500.50');
  expect(line('4925/26-a', { amount: 'çok' }).problems.amount.kind).toBe('notNumber');
  expect(line('47/5').value.amount).toBe('0.00');
});

test('a fourth seat belt and a passenger’s are two lines, with the driver’s points and licence', () => {
  const fields = found({ key: '78/1-a', occurrence: 4 }, { key: '78/1-a' });
  expect(read(fields).value).toMatchObject({
    offences: [
      { party: 'driver', occurrence: 4 },
      { party: 'passenger', occurrence: 1 },
    ],
    measures: ['vehicles', 'licences'],
  });
  expect(sign(fields).points).toBe(15);
});

test.each([
  ['several', '51132.00', ['operator']],
  ['other', '51132.00', ['operator', 'sender']],
  ['operator', '25566.00', ['operator']],
])('an overload whose sender is "%s" is logged at %s', (consignor, amount, parties) => {
  const fields = found({ key: '65/1-b(b)', payers: overloadPayers(consignor) });
  expect([sum(fields), read(fields).value.offences.map(({ party }) => party)]).toEqual([amount, parties]);
});

test('the operator’s fine stays double when a saved stop’s repeat is changed', () => {
  const payers = [{ party: 'driver' }, { party: 'operator', share: 'second' }];
  const fields = savedStopFields(read(found({ key: '31/4-a', day: '2026-06-15', payers })).value, tariff, 'tr', TODAY);
  const lines = changeBreach(fields.lines, fields.lines[0], { occurrence: '2', amount: null });
  expect(read({ ...fields, lines }).value.offences.map(({ amount }) => amount)).toEqual(['150000.00', '300000.00']);
});

test('measures start as the tariff’s, and the officer’s word stands', () => {
  expect(fromLink({ code: '48/5' }).value.measures).toEqual(['vehicles', 'licences']);
  expect(fromLink({ code: '31/4-a' }).value.measures).toEqual(['vehicles', 'licences', 'banned']);
  const measures = { banned: false, towed: true };
  expect(fromLink({ code: '31/4-a' }, { measures }).value.measures).toEqual(['vehicles', 'licences', 'towed']);
});

test('who was fined starts from who is liable, and a pedestrian is no vehicle', () => {
  const liable = (who) => tariff.offences.find((offence) => offence.liable === who && periodOn(offence, TODAY)).key;
  const parties = ['driver', 'pedestrian', 'operator', 'consignor', 'insurer'].map((who) => line(liable(who)).party);
  expect(parties).toEqual(['driver', 'pedestrian', 'operator', 'sender', 'other']);
  expect(fromLink({ code: liable('pedestrian') }).value.measures).toEqual([]);
});

test('an observation needs its plate, and has no measures', () => {
  expect(read(found({ key: '48/5' }), true).problems.plate.kind).toBe('required');
  expect(read({ ...found({ key: '48/5' }), plate: '06a123', place: 'Kızılay' }, true).value).toMatchObject({
    measures: [],
    offences: [{ party: 'plate' }],
    observation: { place: 'Kızılay', handedIn: false },
  });
});

test('what cannot be logged names its cause', () => {
  expect(line('999/9').fault).toBe('unknownCode');
  expect(line('51/2-a').fault).toBe('notInForce');
  expect(line('51/2-a', {}, '2025-06-01').value.code).toBe('51/2-a');
  expect(line('47/1-b', { occurrence: '0' }).fault).toBe('badOccurrence');
  expect(line('47/1-b', { date: '06.01.2017' }).problems.date.kind).toBe('tooEarly');
  expect(fromLink({}).problems.lines.kind).toBe('required');
  expect(fromLink({ code: '47/1-b,999/9' }).value).toBeUndefined();
  expect(fromLink({ code: '47/1-b', day: '2027-01-07' }).problems.day.kind).toBe('future');
  expect(fromLink({ code: Array(20).fill('47/1-b').join() }).value.offences).toHaveLength(20);
  expect([20, 21].map((count) => namesTooMany({ codes: '47/1-b,'.repeat(count) }))).toEqual([false, true]);
  expect(linkedStop({ code: '47/1-b,'.repeat(21) }, NOW).lines).toEqual([]);
  expect(read(found(...Array(50).fill({ key: '47/1-b' }))).value.offences).toHaveLength(50);
  expect(read(found(...Array(51).fill({ key: '47/1-b' }))).problems.lines.kind).toBe('tooLarge');
});

test('a stop is left open from its second hour, and can move to now', () => {
  const stop = found({ key: '73/c' }, { key: '47/1-b', day: '2027-01-07' }, { key: '49/3-d', day: '2026-12-30' });
  expect([59, 60].map((minutes) => isLeftOpen(stop, NOW + minutes * 60_000))).toEqual([false, true]);
  expect(movedTo(stop, Date.parse('2027-01-07T20:15:00+03:00'))).toMatchObject({
    day: '07.01.2027',
    time: '20:15',
    lines: [{ date: '' }, { date: '' }, { date: '30.12.2026' }],
  });
});

test.each([
  ['2017-01-06', '2017-01-06', true],
  ['2026-01-06', TODAY, true],
  ['2026-01-06', '2026-01-06', false],
  ['2026-12-09', TODAY, true],
  ['2026-12-10', TODAY, false],
])('%s in a form that opened with %s is questioned: %s', (day, linked, asked) =>
  expect(isDoubtfulDay(day, linked, TODAY)).toBe(asked),
);

test.each(['tr', 'en'])('saving a stop again keeps its codes, amounts and measures (%s)', (language) => {
  const offences = [
    logged('48/5', '6400.00'),
    logged('47/1-b', null),
    logged('gone', '1234.50'),
    logged('47/5', '0.00'),
  ];
  const { id, shiftId, ...stop } = stopAt('2027-01-03 23:59', offences, { plate: 'B-MW 12', measures: ['towed'] });
  expect(read(savedStopFields(stop, tariff, language, TODAY)).value).toEqual(stop);
});

test('any stop is logged at its sign’s total, and reopens as it was saved', () => {
  const fixed = inForce.filter((key) => line(key).usualAmount);
  const anyLine = fc.record({
    key: fc.constantFrom(...fixed),
    act: fc.constantFrom('a', 'b', 'c'),
    party: fc.constantFrom(null, 'driver', 'operator'),
  });
  fc.assert(
    fc.property(fc.array(anyLine, { minLength: 1, maxLength: 6 }), (lines) => {
      const fields = { ...emptyStop(NOW), lines: lines.map((one) => stopLine(one.key, one)) };
      expect(sum(fields)).toBe(sign(fields).total ?? '0.00');
      const { value } = read(fields);
      expect(read(savedStopFields(value, tariff, 'tr', TODAY)).value).toEqual(value);
    }),
  );
});
