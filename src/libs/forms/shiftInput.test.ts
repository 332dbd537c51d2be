import { describeDays, describeHours } from '@/libs/documents/shift/period';
import { stopAt, withShifts } from '@/libs/documents/shift/testing/stops';
import { countsOf } from '@/libs/law/stop/shift';
import { readShift, shiftFields } from './shiftInput';

const { stops, shifts } = withShifts([stopAt('2027-01-05 21:00')]);
const NOW = Date.parse('2027-01-06T10:00:00+03:00');
const implied = countsOf(stops);
const fields = shiftFields(shifts[0], implied, NOW);
const read = (typed) => readShift({ ...fields, ...typed }, { shift: shifts[0], fields, implied }, NOW);

test.each([
  ['20', '0800', '05.01.2027 - 06.01.2027 20:00 - 08:00'],
  ['08:00', '08:00', '05.01.2027 - 06.01.2027 08:00 - 08:00'],
  ['08:00', '08:01', '05.01.2027 08:00 - 08:01'],
  ['16.00', '24:00', '05.01.2027 16:00 - 24:00'],
])('from %s to %s is %s', (from, to, text) => {
  const { shift } = read({ from, to }).value;
  expect(`${describeDays(shift)} ${describeHours(shift)}`).toBe(text);
});

test('untouched hours stay, and what cannot be is refused at its field', () => {
  expect(read({ teamCode: '7' }).value.shift).toEqual({ ...shifts[0], teamCode: '7' });
  expect(read({ to: '25' }).problems.to.kind).toBe('notTime');
  expect(read({ day: '05.01.2017' }).problems.day.kind).toBe('tooEarly');
  expect(read({ day: '06.01.2027', from: '10:01' }).problems.from.kind).toBe('future');
  expect(read({ vehicles: '0' }).problems.vehicles).toEqual({ kind: 'tooSmall', limit: 1 });
});
