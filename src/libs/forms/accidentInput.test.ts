import { accident } from '@test/records';
import { accidentInput, readAccident } from './accidentInput';

const read = (typed) => readAccident({ ...accidentInput({ date: '2027-01-04' }, 'dates'), ...typed }, '2027-01-09');

test('a saved accident comes through its form unchanged', () => {
  const saved = accident({ rateTold: '2027-01-04', applied: '2027-01-05', completed: '2027-01-09', note: 'Sağ stop' });
  expect({ ...read(accidentInput(saved, 'record')).value, id: saved.id, done: [] }).toEqual(saved);
});

test.each([
  [{ date: '' }, { date: { kind: 'required' } }],
  [{ date: '10.01.2027' }, { date: { kind: 'future' } }],
  [{ applied: '03.01.2027' }, { applied: { kind: 'tooEarly', day: '2027-01-04' } }],
  [{ rateTold: '10.01.2027' }, { rateTold: { kind: 'future' } }],
  [{ applied: '6 Ocak 2027', completed: '5/1/2027' }, { completed: { kind: 'tooEarly', day: '2027-01-06' } }],
  [{ note: 'a'.repeat(1001) }, { note: { kind: 'tooLong', limit: 1000 } }],
])('refuses case %#', (typed, problems) => {
  expect(read(typed)).toMatchObject({ value: undefined, problems });
});

test('a half-typed day leaves the other dates standing', () => {
  expect(read({ applied: '06.0' }).soFar).toMatchObject({ date: '2027-01-04', applied: null });
});
