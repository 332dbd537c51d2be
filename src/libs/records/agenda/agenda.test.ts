import { agendaTitle } from '@/libs/i18n/deadline/deadlines';
import { recentSince } from '@/libs/law/notice/agenda';
import { SERVICE_METHODS } from '@/types/fine';
import { addDays } from '@/utils/day';
import { deadline, driver, fine, vehicle } from '@test/records';
import { updateSettings } from '../settings';
import { storedShards } from '../snapshot';
import { store } from '../store';
import { disk } from '../testing/faultyStorage';
import { removeVehicle } from '../vehicles';
import { currentAgenda, wholeAgenda } from './agenda';

jest.mock('@/libs/device/storage', () => require('../testing/faultyStorage'));

const TODAY = '2027-01-06';

async function start(records) {
  disk.reset(storedShards(records));
  await store.open();
}
const rows = (kind: string) => wholeAgenda(TODAY).filter((item) => item.kind === kind);
const states = (kind: string) => rows(kind).map(({ dueDate, done }) => dueDate + (done ? ' done' : ''));
const tickFirst = (kind: string, done = true) => rows(kind)[0].source.tick(rows(kind)[0], done, TODAY);

test.each([
  [{ appeal: 'filed' }, TODAY, ['discount']],
  [{ payment: 'paidDiscounted' }, '2027-01-19', ['appeal']],
  [{ payment: 'paidDiscounted' }, '2027-01-20', []],
  [{ appeal: 'won' }, TODAY, []],
  [{ notice: null }, TODAY, []],
  [{}, '2030-01-01', ['appeal', 'discount']],
])('a fine with %j has, on %s, the deadlines %j', async (facts, today, kinds) => {
  await start({ fines: [fine(facts)] });
  expect(wholeAgenda(today).map(({ kind }) => kind)).toEqual(kinds);
});

test('the current agenda leaves out nothing that is recent, whatever the notice', async () => {
  const fines = SERVICE_METHODS.flatMap((method) =>
    Array.from({ length: 400 }, (_, index) => fine({ notice: { method, day: addDays('2026-12-20', index) } })),
  );
  await start({ fines });
  for (let today = TODAY; today < '2028-03'; today = addDays(today, 23)) {
    const recent = (agenda) => agenda.filter(({ dueDate }) => dueDate >= recentSince(today)).length;
    expect(recent(currentAgenda(today))).toBe(recent(wholeAgenda(today)));
  }
});

test('every source is in one list, which another record’s change leaves alone', async () => {
  await start({ fines: [fine()], deadlines: [deadline()], vehicles: [vehicle({ registered: null })] });
  const agenda = currentAgenda(TODAY);
  expect(agenda.map(({ kind }) => kind)).toEqual(['appeal', 'inspection', 'vehicleTax', 'discount', 'vehicleTax']);
  await updateSettings({ theme: 'dark' });
  expect(currentAgenda(TODAY)).toBe(agenda);
});

test('a ticked discount offers to mark the fine paid, and only the answer does so', async () => {
  await start({ fines: [fine()] });
  const { question } = await tickFirst('discount');
  expect(await store.load('fines')).toMatchObject([{ payment: 'unpaid' }]);
  await question('en').answers[0].choose();
  expect(await store.load('fines')).toMatchObject([{ payment: 'paidDiscounted' }]);
  expect(rows('discount')).toEqual([]);
});

test('tick, untick and tick a vehicle’s inspection: one next date, and unticking leaves an estimate', async () => {
  await start({ vehicles: [vehicle()] });
  expect(await tickFirst('inspection')).toEqual({ next: '2029-01-06' });
  await tickFirst('inspection', false);
  expect(rows('inspection')).toMatchObject([{ dueDate: '2027-03-15', estimated: true, done: false }]);
  expect(await store.load('deadlines')).toEqual([]);
  await tickFirst('inspection');
  expect(states('inspection')).toEqual(['2027-03-15 done', '2029-01-06']);
});

test('with no vehicle the next date is asked for once, and stored once', async () => {
  await start({ deadlines: [deadline()] });
  const { answers } = (await tickFirst('inspection')).question('en');
  await Promise.all([answers[0].choose(), answers[1].choose()]);
  await tickFirst('inspection', false);
  expect(await tickFirst('inspection')).toEqual({ next: '2029-01-06' });
  expect(states('inspection')).toEqual(['2027-01-20 done', '2029-01-06']);
});

test('a removed vehicle’s stated dates stay under its plate, and Undo joins them again', async () => {
  const car = vehicle();
  await start({ vehicles: [car], deadlines: [deadline({ vehicleId: car.id, label: 'Clio' })] });
  const titles = () => wholeAgenda(TODAY).map((item) => agendaTitle(item, 'en'));
  const before = titles();
  const undo = await removeVehicle(car);
  expect(titles()).toEqual(['Vehicle inspection · Clio · 34 ABC 123']);
  await undo();
  expect(titles()).toEqual(before);
  expect(await store.load('deadlines')).toMatchObject([{ label: 'Clio' }]);
});

test('fines for one offence are told apart by their day and driver', async () => {
  const child = driver({ name: 'Deniz' });
  await start({ drivers: [child], fines: [fine({ offenceDate: '2026-12-19' }), fine(), fine({ driverId: child.id })] });
  expect(
    rows('appeal')
      .map((item) => agendaTitle(item, 'en').split('47/1-b · ')[1])
      .sort(),
  ).toEqual(['offence of 19.12.2026', 'offence of 20.12.2026', 'offence of 20.12.2026 · Deniz']);
});
