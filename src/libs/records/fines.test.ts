import { derivedFine, driver, fine } from '@test/records';
import { deleteRecord } from './edits';
import { adoptLaw, setPayment } from './fines';
import { resolveHousehold } from './resolvedFines';
import { storedShards } from './snapshot';
import { putRecord, recordsOf, store } from './store';
import { disk } from './testing/faultyStorage';

jest.mock('@/libs/device/storage', () => require('./testing/faultyStorage'));

const household = () => resolveHousehold(recordsOf(store.shards('fines')));
const resolved = ({ id }) => household().all.find((each) => each.fine.id === id);
const red = (day: string, overrides = {}) => derivedFine('47/1-b', day, overrides);

async function start(records) {
  disk.reset(storedShards(records));
  await store.open();
}

test('paying fixes the amount, and taking the payment back frees it', async () => {
  const paid = red('2026-11-10');
  await start({ fines: [paid] });
  await setPayment(paid.id, 'paidDiscounted');
  await putRecord('fines', red('2026-04-15'));
  await setPayment(paid.id, 'paid');
  expect(resolved(paid).amount).toBe('5000.00');
  await setPayment(paid.id, 'unpaid');
  expect(resolved(paid).amount).toBe('10000.00');
});

test('adopting the law drops only the stated values that differ, and can be undone', async () => {
  const frozen = fine();
  await start({ fines: [frozen, red('2026-04-15')] });
  const undo = await adoptLaw(resolved(frozen));
  expect(resolved(frozen)).toMatchObject({ amount: '10000.00', fine: { amount: null, points: 20 } });
  await undo();
  expect(resolved(frozen).fine).toEqual(frozen);
});

test('drivers are counted apart, also once removed, and a save resolves only its own driver again', async () => {
  const child = driver();
  const [own, theirs] = [red('2026-11-10'), red('2026-04-15', { driverId: child.id })];
  await start({ drivers: [child], fines: [own, { ...theirs, id: `1${own.id.slice(1)}` }] });
  const before = household().byDriver.get(child.id);
  await deleteRecord('drivers', child);
  await setPayment(own.id, 'paid');
  expect(household().all.map(({ amount }) => amount)).toEqual(['5000.00', '5000.00']);
  expect(household().byDriver.get(child.id)).toBe(before);
});
