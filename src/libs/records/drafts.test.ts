import { z } from 'zod';
import { fine } from '@test/records';
import { autosave, failureOf, flush, giveUp } from './autosave';
import { draftsAt, fieldsOf, keepDraft } from './drafts';
import { deleteRecord } from './edits';
import { putRecord, store } from './store';
import { disk } from './testing/faultyStorage';

jest.mock('@/libs/device/storage', () => require('./testing/faultyStorage'));

const NEW = { form: 'fine' };
const BLANK = { amount: '', note: '' };

beforeEach(() => {
  giveUp();
  disk.reset();
  return store.open();
});

test('a burst of typing takes two writes and ends on its last letter', async () => {
  await Promise.all(Array.from({ length: 100 }, (_, n) => keepDraft('d', NEW, BLANK, { amount: '', note: `${n}` })));
  expect(disk.writes).toBe(2);
  expect(disk.values.get('drafts/d')).toContain('"note":"99"');
});

test('typing back to the first values leaves no draft', async () => {
  void keepDraft('d', NEW, BLANK, { amount: '1', note: '' });
  await keepDraft('d', NEW, BLANK, BLANK);
  expect(disk.values.size).toBe(0);
});

test('a failed edit is kept, and joins the next without touching what another window changed', async () => {
  const saved = fine();
  await putRecord('fines', { ...saved, districtId: '1231' });
  disk.fault = { at: disk.writes, kind: 'fail' };
  const noted = { ...saved, note: 'a' };
  expect(await autosave({ name: 'fines', before: saved, after: noted })).toBe(false);
  expect(failureOf(saved.id)).toBeDefined();
  void autosave({ name: 'fines', before: noted, after: { ...noted, offenceDate: '2026-01-01' } });
  expect(await flush(saved.id)).toBe(true);
  expect(await store.load('fines')).toEqual([{ ...noted, offenceDate: '2026-01-01', districtId: '1231' }]);
});

test('an edit’s draft holds its changes alone, goes with its record and comes back with it', async () => {
  const saved = fine();
  const place = { form: 'fine', recordId: saved.id };
  await putRecord('fines', saved);
  await keepDraft('d', place, { amount: '5', note: '' }, { amount: '5', note: 'new' });
  expect(draftsAt(NEW)).toEqual([]);
  const undo = await deleteRecord('fines', saved);
  expect(disk.values.size).toBe(0);
  await undo();
  expect(fieldsOf(draftsAt(place)[0], { amount: '7', note: '' })).toEqual({ amount: '7', note: 'new' });
});

test('a field of another shape, or of another version of the form, is passed over', () => {
  const values = { text: 5, tick: true, list: ['x'], other: [2], gone: 'x' };
  const initial = { text: '', tick: false, list: [], other: [], added: 'new' };
  const numbers = z.array(z.number());
  expect(fieldsOf({ values }, initial, { list: numbers, other: numbers })).toEqual({
    ...initial,
    tick: true,
    other: [2],
  });
});
