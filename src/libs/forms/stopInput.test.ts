import { tariff } from '@/libs/content/tariff';
import { logged, stopAt } from '@/libs/documents/shift/testing/stops';
import { periodOn, quoteCode } from '@/libs/law/tariff/tariff';
import { offenceInput, readOffence, readStop, savedStopInput, stopInput } from './stopInput';

const TODAY = '2027-01-06';
const NOW = Date.parse('2027-01-05T21:30:00Z');
const fromLink = (query, typed = {}) => readStop({ ...stopInput(query, NOW), ...typed }, tariff, TODAY);
const line = (key, typed = {}, day = TODAY) => readOffence({ ...offenceInput(key), ...typed }, tariff, day);

test('a link alone is a whole stop, at the day and time in Türkiye', () => {
  expect(fromLink({ code: '47/1-b' }).value).toEqual({
    at: '2027-01-05T21:30:00.000Z',
    plate: null,
    offences: [logged('47/1-b', quoteCode(tariff, '47/1-b', TODAY).price.amount)],
  });
  expect(stopInput({}, NOW)).toMatchObject({ day: '06.01.2027', time: '00:30' });
});

test('every offence in force can be saved with nothing typed', () => {
  const keys = tariff.offences.filter((offence) => periodOn(offence, TODAY)).map(({ key }) => key);
  expect(keys.length).toBeGreaterThan(200);
  expect(keys.filter((code) => fromLink({ code }).value?.offences[0].key !== code)).toEqual([]);
});

test('the amount follows the day and the repeat', () => {
  const amounts = (query) => fromLink(query).value.offences.map(({ amount }) => amount);
  expect(amounts({ code: '47/1-b, 47/1-b', occurrence: ',2', day: '2026-12-31' })).toEqual(['5000.00', '10000.00']);
  expect(amounts({ code: '47/1-b', day: '2027-01-01' })).toEqual(['6391.00']);
});

test('Law 4925 has its applied amount until another is typed, and no fine is a true zero', () => {
  expect(line('4925/26-a').value.amount).toBe('27269.00');
  expect(line('4925/26-a', { amount: '12.500,50 TL' }).value.amount).toBe('12500.50');
  expect(line('4925/26-a', { amount: 'çok' })).toMatchObject({ amountProblem: { kind: 'notNumber' } });
  expect(line('47/5').value.amount).toBe('0.00');
});

test("the operator's fine is a line of its own, written to the plate", () => {
  const driver = line('49/3-d').value;
  expect(line('49/3-d', { second: true }).value).toMatchObject({
    party: 'plate',
    amount: (driver.amount * 2).toFixed(2),
  });
});

test('who was fined starts from who is liable', () => {
  const liable = (who) => tariff.offences.find((offence) => offence.liable === who && periodOn(offence, TODAY)).key;
  const parties = ['driver', 'pedestrian', 'operator', 'insurer'].map((who) => line(liable(who)).party);
  expect(parties).toEqual(['driver', 'pedestrian', 'plate', 'other']);
});

test('what cannot be logged names its cause', () => {
  expect(line('999/9').fault).toBe('unknownCode');
  expect(line('51/2-a').fault).toBe('notInForce');
  expect(line('51/2-a', {}, '2025-06-01').value.code).toBe('51/2-a');
  expect(line('47/1-b', { occurrence: '0' }).fault).toBe('badOccurrence');
  expect(fromLink({}).problems.offences.kind).toBe('required');
  expect(fromLink({ code: '47/1-b,999/9' }).value).toBeUndefined();
  expect(fromLink({ code: '47/1-b', day: '2027-01-07' }).problems.day.kind).toBe('future');
  expect(fromLink({ code: Array(20).fill('47/1-b').join() }).value.offences).toHaveLength(20);
  expect(fromLink({ code: Array(21).fill('47/1-b').join() }).problems.offences.kind).toBe('tooLarge');
});

test.each(['tr', 'en'])(
  'saving a stop again keeps its codes and amounts, whatever the tariff says (%s)',
  (language) => {
    const offences = [
      logged('47/1-b', '6400.00'),
      logged('47/1-b', null),
      logged('gone', '1234.50'),
      logged('47/5', '0.00'),
    ];
    const { id, teamCode, ...stop } = stopAt('2027-01-03 23:59', offences, { plate: 'B-MW 12' });
    expect(readStop(savedStopInput(stop, tariff, language), tariff, TODAY).value).toEqual(stop);
  },
);
