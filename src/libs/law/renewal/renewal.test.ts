import fc from 'fast-check';
import { renewalTables } from '@/libs/content/renewals';
import { isPressing, sectionsOf } from '@/libs/law/notice/agenda';
import { DEADLINE_TYPES } from '@/types/deadline';
import { VEHICLE_KINDS } from '@/types/vehicle';
import { addDays, addMonths } from '@/utils/day';
import { anyDay } from '@test/arbitraries';
import { deadline, vehicle } from '@test/records';
import { nextDates } from './recurrence';
import { enteredRows, vehicleRows } from './vehicleDates';

const TODAY = '2027-01-06';

function days(type: string, facts = {}, today = TODAY, stored = []) {
  const saved = vehicle({ added: today, ...facts });
  const own = stored.map((date) => deadline({ type, vehicleId: saved.id, ...date }));
  return vehicleRows([saved], own, renewalTables, today)
    .filter(({ kind }) => kind === type)
    .map(({ dueDate }) => dueDate);
}

describe('tax', () => {
  test.each([
    ['2027-02-01', ['2027-02-01', '2027-08-02']],
    ['2027-02-02', ['2027-08-02', '2028-01-31']],
    ['2027-08-03', ['2028-01-31', '2028-07-31']],
  ])('a vehicle added on %s owes it on %j', (today, expected) =>
    expect(days('vehicleTax', {}, today)).toEqual(expected),
  );

  test.each([
    ['2027-01-31', ['2027-02-01', '2027-08-02']],
    ['2027-02-01', ['2027-03-01', '2027-08-02']],
    ['2027-06-30', ['2027-07-30', '2027-08-02']],
    ['2027-07-01', ['2027-08-02', '2028-01-31']],
    ['2027-08-01', ['2027-09-01', '2028-01-31']],
    ['2027-12-15', ['2028-01-17', '2028-01-31']],
  ])('one first registered on %s owes it on %j', (registered, expected) =>
    expect(days('vehicleTax', { registered }, registered)).toEqual(expected),
  );

  test('a tractor owes none', () => expect(days('vehicleTax', { kind: 'tractor' })).toEqual([]));

  test('an instalment that passed unticked stays', () => {
    expect(days('vehicleTax', { added: TODAY }, '2027-06-01')).toEqual(['2027-02-01', '2027-08-02', '2028-01-31']);
  });

  test('a stored date stands for its own instalment, and no other', () => {
    expect(days('vehicleTax', {}, TODAY, [{ dueDate: '2027-01-31' }])).toEqual(['2027-08-02']);
    const registered = '2027-06-30';
    expect(days('vehicleTax', { registered }, registered, [{ dueDate: '2027-07-30' }])).toEqual(['2027-08-02']);
  });

  test.each([
    ['2027-03-01', ['2027-08-02']],
    ['2027-03-02', ['2027-02-01', '2027-08-02']],
    ['2027-06-30', ['2027-02-01', '2027-08-02']],
    ['2027-07-01', ['2027-02-01']],
  ])('a date of %s leaves %j: one between the halves hides neither', (dueDate, expected) =>
    expect(days('vehicleTax', {}, TODAY, [{ dueDate }])).toEqual(expected),
  );
});

describe('estimates', () => {
  test.each([
    ['car', '2024-01-06', '2027-01-06'],
    ['car', '2024-01-05', '2029-01-05'],
    ['car', '2026-12-01', '2029-12-01'],
    ['motorcycle', '2021-05-10', '2028-05-10'],
    ['commercial', '2026-03-15', '2027-03-15'],
    ['commercial', '2024-02-29', '2027-02-28'],
    ['tractor', '2020-05-10', '2029-05-10'],
  ])('a %s of %s is inspected by %s', (kind, registered, day) =>
    expect(days('inspection', { kind, registered })).toEqual([day]),
  );

  test('nothing is guessed without a registration day, or for voluntary cover', () => {
    expect(days('trafficInsurance')).toEqual(['2027-03-15']);
    expect(days('trafficInsurance', { registered: null })).toEqual([]);
    expect(days('inspection', { registered: null })).toEqual([]);
    expect(days('comprehensiveInsurance')).toEqual([]);
  });

  test('a stated date replaces the estimate, and rolls on once it is long past, even unticked', () => {
    const stated = [{ dueDate: '2027-01-20' }];
    expect(days('trafficInsurance', {}, '2027-02-19', stated)).toEqual([]);
    expect(days('trafficInsurance', {}, '2027-02-20', stated)).toEqual(['2028-01-20']);
  });

  test.each([
    ['inspection', '2027-01-20', '2029-01-06'],
    ['inspection', '2026-12-20', '2028-12-20'],
    ['inspection', '2025-01-02', '2029-01-02'],
    ['trafficInsurance', '2027-01-20', '2028-01-20'],
    ['comprehensiveInsurance', '2025-01-06', '2028-01-06'],
  ])('%s of %s, ticked today, rolls on to %s', (type, dueDate, next) =>
    expect(days(type, { added: '2024-06-01' }, TODAY, [{ dueDate, done: true, doneOn: TODAY }])).toEqual([next]),
  );

  test('the chosen reminders roll on with the date', () => {
    const car = vehicle({ kind: 'tractor', registered: null });
    const ticked = deadline({ vehicleId: car.id, remindDaysBefore: [30], done: true, doneOn: TODAY });
    expect(vehicleRows([car], [ticked], renewalTables, TODAY)).toMatchObject([{ remindDaysBefore: [30] }]);
  });

  test('a new vehicle has one inspection, never in the past and within three years', () => {
    fc.assert(
      fc.property(anyDay, fc.nat(15_000), fc.constantFrom(...VEHICLE_KINDS), (today, age, kind) => {
        const found = days('inspection', { kind, registered: addDays(today, -age) }, today);
        return found.length === 1 && today <= found[0] && found[0] <= addMonths(today, 36);
      }),
    );
  });
});

describe('a lapsed inspection or policy', () => {
  const car = vehicle();
  const rowsOf = (...dates) =>
    enteredRows(
      dates.map((date) => deadline({ vehicleId: car.id, ...date })),
      [car],
    );

  test.each([
    [{ dueDate: '2026-01-06' }, true],
    [{ dueDate: '2026-01-05' }, false],
    [{ dueDate: '2026-11-01', type: 'trafficInsurance' }, true],
    [{ dueDate: '2026-11-01', done: true }, false],
    [{ dueDate: '2026-11-01', proposed: true }, false],
    [{ dueDate: '2026-11-01', vehicleId: vehicle().id }, false],
  ])('with %j is pressing: %s', (date, pressing) => expect(isPressing(rowsOf(date)[0], TODAY)).toBe(pressing));

  test('keeps its place on top when later days are missed too', () => {
    const later = ['2027-01-01', '2027-01-02', '2027-01-03'].map((dueDate) => ({ type: 'fine', dueDate }));
    const rows = rowsOf({ dueDate: '2026-11-01' }, ...later, {});
    expect(sectionsOf(rows, TODAY)).toMatchObject({ current: [rows[0], ...rows.slice(2)], earlier: [rows[1]] });
  });
});

describe('a sale', () => {
  const sold = vehicle({ sold: '2027-01-04' });

  test('ends every date, and gives 15 days to tell the insurer', () => {
    expect(vehicleRows([sold], [], renewalTables, TODAY)).toMatchObject([
      { kind: 'saleNotice', dueDate: '2027-01-19' },
    ]);
    expect(days('saleNotice', { sold: '2026-12-22' })).toEqual([TODAY]);
    expect(days('saleNotice', { sold: '2026-12-21' })).toEqual([]);
  });

  test('takes its stated dates off the list, and leaves the finished ones', () => {
    const own = [deadline({ vehicleId: sold.id }), deadline({ vehicleId: sold.id, done: true }), deadline()];
    expect(enteredRows(own, [sold]).map(({ key }) => key)).toEqual([own[1].id, own[2].id]);
    expect(enteredRows(own, [{ ...sold, sold: null }])).toHaveLength(3);
  });
});

describe('with no vehicle', () => {
  const after = (type, dueDate, today = TODAY) =>
    nextDates(deadline({ type, dueDate, done: true, doneOn: today }), renewalTables, today).map(({ day }) => day);

  test.each([
    ['vehicleTax', '2027-02-01', ['2027-08-02']],
    ['vehicleTax', '2027-01-31', ['2027-08-02']],
    ['vehicleTax', '2026-07-31', ['2027-02-01']],
    ['vehicleTax', '2025-01-31', ['2027-02-01']],
    ['trafficInsurance', '2027-01-20', ['2028-01-20']],
    ['inspection', '2027-01-20', ['2029-01-06', '2028-01-06', '2030-01-06']],
    ['inspection', '2025-01-03', ['2029-01-03', '2028-01-03', '2028-01-03']],
    ['licenceRenewal', '2027-01-02', ['2037-01-02', '2032-01-02']],
    ['fine', '2027-01-20', []],
  ])('after %s due on %s come %j', (type, dueDate, expected) => expect(after(type, dueDate)).toEqual(expected));

  test('every next date is in the future', () => {
    const recurring = fc.constantFrom(...DEADLINE_TYPES.filter((type) => type !== 'fine'));
    fc.assert(
      fc.property(recurring, anyDay, anyDay, (type, dueDate, today) => {
        const offers = after(type, dueDate, today);
        return offers.length > 0 && offers.every((day) => day > today);
      }),
    );
  });
});
