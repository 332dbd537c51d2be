import fc from 'fast-check';
import { periodOfDay, periodOfShift } from '@/libs/documents/shift/period';
import { logged } from '@/libs/documents/shift/testing/stops';
import { dayAt } from '@/utils/day';
import { upgrade } from './upgrade';

const START = Date.parse('2026-12-30T17:00:00Z');
const atHour = (hours: number) => new Date(START + hours * 3_600_000).toISOString();
const idOf = (n: number) => `00000000-0000-4000-a000-${String(n).padStart(12, '0')}`;
const oldStop = (n, hours, teamCode = '', offences = [logged('73/c')]) => ({
  id: idOf(n),
  at: atHour(hours),
  plate: null,
  teamCode,
  offences,
});
const oldTally = (hours, vehicles) => ({ id: atHour(hours), at: atHour(hours), counts: { vehicles } });

test('a log is cut at 8 idle hours, at a new team code and after 24 hours', () => {
  const stops = [
    [0, 'A'],
    [14, ''],
    [22, 'A'],
    [23, 'B'],
    [30, 'B'],
    [37, 'B'],
    [44, 'B'],
    [47, 'B'],
  ].map(([hours, team], n) => oldStop(n, hours, team));
  const { shifts } = upgrade(1, { stops, tallies: [oldTally(7, 3)] }).records;
  expect(shifts.map(({ start, teamCode }) => [start, teamCode])).toEqual([
    [atHour(0), 'A'],
    [atHour(22), 'A'],
    [atHour(23), 'B'],
    [atHour(47), 'B'],
  ]);
});

test('any log keeps every stop, its team code, and each day’s counts', () => {
  const stop = fc.tuple(fc.nat(90), fc.constantFrom('', 'A', 'B'));
  const tally = fc.tuple(fc.nat(90), fc.integer({ min: 1, max: 99 }));
  fc.assert(
    fc.property(fc.array(stop, { maxLength: 40, size: 'max' }), fc.array(tally), (logs, counted) => {
      const old = {
        stops: logs.map((each, n) => oldStop(n, ...each)),
        tallies: counted.map((each) => oldTally(...each)),
      };
      const {
        records: { stops, shifts },
        rejected,
      } = upgrade(1, old);
      expect([rejected, new Set(shifts.map(({ id }) => id)).size]).toEqual([[], shifts.length]);
      const reported = shifts.flatMap((shift) =>
        periodOfShift(
          shift,
          stops.filter(({ at }) => shift.days[dayAt(at)]),
          0,
        ).stops.map((one) => ({ ...one, teamCode: shift.teamCode })),
      );
      expect(reported.sort((a, b) => a.id.localeCompare(b.id))).toMatchObject(
        old.stops.map(({ teamCode, ...rest }) => (teamCode ? { ...rest, teamCode } : rest)),
      );
      for (const day of new Set([...old.stops, ...old.tallies].map(({ at }) => dayAt(at)))) {
        const ofDay = ({ at }) => dayAt(at) === day;
        expect(periodOfDay(day, stops.filter(ofDay), shifts, {}).counts.vehicles).toBe(
          old.tallies.filter(ofDay).reduce((sum, { counts }) => sum + counts.vehicles, 0),
        );
      }
    }),
  );
});

test('the operator’s further fine is known for what it is, and a damaged tally is kept', () => {
  const stops = [
    oldStop(1, 0, '', [logged('31/4-a'), logged('73/c'), logged('31/4-a', '2000.00', { party: 'plate' })]),
  ];
  const { records, rejected } = upgrade(1, { stops, tallies: [{ id: 'half' }] });
  expect(records.stops[0].offences[2]).toMatchObject({ share: 'second', sameActAs: 0, amount: '2000.00' });
  expect(rejected).toMatchObject([{ name: 'tallies', record: { id: 'half' } }]);
});

test('a template gets the closing that format 1 added, unless it has its own', () => {
  const reportTemplates = ['{ekip}', 'Bilgilerinize ARZ EDERİM.\nEkip amiri'].map((body, n) => ({
    id: idOf(n),
    name: 'x',
    body,
  }));
  expect(upgrade(1, { reportTemplates }).records.reportTemplates.map(({ body }) => body)).toEqual([
    '{ekip}\n\nArz ederim.',
    reportTemplates[1].body,
  ]);
});
