import { lawTables } from '@/libs/content/lawTables';
import { NO_PAPERS } from '@/types/measure';
import { derivedFine, driver, fine, vehicle } from '@test/records';
import { readDriver } from './driverInput';
import { fineQuery, newFineInput, readFine, savedFineInput } from './fineInput';

const [child, car] = [driver({ name: 'Işıl Su' }), vehicle({ plate: '34 ABC 123' })];
const context = { tables: lawTables, fines: [fine()], drivers: [child], vehicles: [car], today: '2027-01-06' };
const RED = { code: '47/1-b', offence: '2027-01-03' };
const read = (query) => readFine(newFineInput({ ...RED, ...query }, context), context);
const edited = (saved, changes = {}) => readFine({ ...savedFineInput(saved), ...changes }, context, saved).value;

test('shows the driver’s own repeat, and stores only what was said', () => {
  expect(read({}).value).toMatchObject({
    assessment: { amount: '12783.00', resolved: { points: 20 } },
    details: {
      amount: null,
      points: null,
      occurrence: null,
      contests: null,
      papers: null,
      notice: null,
      amountWhenPaid: null,
    },
  });
  expect(read({ amount: '6.391', points: '15', occurrence: '1' }).value.details).toMatchObject({
    amount: '6391.00',
    points: 15,
    occurrence: 1,
  });
});

test('a fine to the plate, or another driver’s, is a first offence', () => {
  expect(read({ issuedTo: 'plate' }).value.assessment.resolved).toMatchObject({ amount: '6391.00', points: 0 });
  expect(read({ driver: 'isil  SU', plate: '34abc123' }).value).toMatchObject({
    assessment: { amount: '6391.00' },
    details: { driverId: child.id, vehicleId: car.id },
  });
});

test('an unknown driver stops the save, and an unknown plate ties the fine to no vehicle', () => {
  expect(read({ driver: 'Can' })).toMatchObject({
    problems: { driver: { kind: 'unknownChoice' } },
    value: { details: null },
  });
  expect(read({ plate: '06 A 10' }).value.details.vehicleId).toBeNull();
});

test('the last days need only the notification date; saving needs the offence date and an amount', () => {
  expect(read({ code: '', offence: '', notified: '2027-01-04' })).toMatchObject({
    problems: { offence: { kind: 'required' }, amount: { kind: 'required' } },
    value: { sound: true, details: null, assessment: { dates: { appeal: { day: '2027-01-19' } } } },
  });
});

test('"already paid" fixes the amount, until the offence is corrected or the payment taken back', () => {
  expect(read({ payment: 'paid' }).value.details).toMatchObject({ amount: null, amountWhenPaid: '12783.00' });
  const paid = derivedFine('47/1-b', '2027-01-03', { payment: 'paid', amountWhenPaid: '6391.00' });
  expect(edited(paid, { note: 'x' }).details.amountWhenPaid).toBe('6391.00');
  expect(edited(paid, { offence: '01.12.2026' }).details.amountWhenPaid).toBe('5000.00');
  expect(edited(paid, { payment: 'unpaid' }).details.amountWhenPaid).toBeNull();
});

test('a link’s unknown challenge is a problem, and another district is no twin', () => {
  expect(read({ challenge: 'x' }).problems.ban).toEqual({ kind: 'unknownChoice' });
  const here = { ...context, fines: [fine({ offenceDate: RED.offence, districtId: '1231' })] };
  const twin = (district) => !!readFine(newFineInput({ ...RED, district }, here), here).value.twin;
  expect(['1231', '1757'].map(twin)).toEqual([true, false]);
});

test('saving an untouched edit changes nothing, whatever the tariff says and whoever has been removed', () => {
  for (const saved of [
    fine({ amount: '1234.56', points: null }),
    fine({ amount: '10000.00', points: 0, occurrence: 4, notice: { method: 'electronic', day: '2027-01-04' } }),
    fine({ offenceKey: null, notice: null, contests: { licence: false, ban: 'other', probation: true } }),
    fine({ papers: { ...NO_PAPERS, rulingCourt: 'Of', ban: { record: '7', from: '2026-12-21', term: '15d' } } }),
    derivedFine('73/c', '2026-12-20', { driverId: fine().id, vehicleId: fine().id }),
  ]) {
    expect(saved).toMatchObject(edited(saved).details);
  }
});

test('a form goes through its link whole', () => {
  const query = {
    ...RED,
    method: 'electronic',
    served: '2027-01-04',
    driver: child.name,
    plate: car.plate,
    points: '0',
  };
  const input = newFineInput({ ...query, payment: 'paid', note: 'a&b' }, context);
  expect(newFineInput(fineQuery(input), context)).toEqual(input);
});

test('a driver needs a name of their own, and a licence date that has come', () => {
  const problems = (name, licenceDate = '') => readDriver({ name, licenceDate }, [child.name], context.today).problems;
  expect(problems('Can', '06.01.2027')).toEqual({});
  expect(problems(' ', '07.01.2027')).toEqual({ name: { kind: 'required' }, licenceDate: { kind: 'future' } });
  expect(problems('IŞIL SU ')).toEqual({ name: { kind: 'nameTaken' } });
});

test.each([
  [{}, 'plate', 0],
  [{ offence: '2027-01-02' }, 'driver', 20],
  [{ issuedTo: 'driver' }, 'driver', 20],
  [{ driver: child.name }, 'driver', 20],
  [{ points: '15' }, 'driver', 15],
])('a fine for a vehicle sold on 02.01.2027, with %j, is to the %s', (query, issuedTo, points) => {
  const sold = { ...context, vehicles: [{ ...car, sold: '2027-01-02' }] };
  const { value } = readFine(newFineInput({ ...RED, plate: car.plate, ...query }, sold), sold);
  expect(value).toMatchObject({ details: { issuedTo }, assessment: { resolved: { points } } });
});
