import { MAX_FREE_TEXT } from '@/types/petition';
import { fine } from '@test/records';
import { addFine, openPetition, setFiled, storableInput } from './petitions';
import { autosave } from './autosave';
import { putRecord, recordsOf, store } from './store';

jest.mock('@react-native-async-storage/async-storage', () =>
  require('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);

const stored = (name, id) => recordsOf(store.shards(name)).find((record) => record.id === id);
const saved = fine({ offenceKey: '78/1-b', offenceDate: '2026-12-20', notice: null, amount: '2500.00' });
const draftFor = (own) => openPetition({ fine: own.id }, [], [own]);

test('a fine has one draft, which takes over its later payment and keeps the driver’s own edits', () => {
  const first = draftFor(saved);
  const draft = { ...first, input: { ...first.input, district: '1231' } };
  const again = openPetition({ fine: saved.id }, [draft], [{ ...saved, payment: 'paid' }]);
  expect(again).toMatchObject({ id: draft.id, input: { paid: 'yes', district: '1231' } });
});

test('the calculator’s values find their saved fine, and no other', () => {
  const query = { code: '78/1-b', offence: '20.12.2026', amount: '2.500', method: 'not_served' };
  expect(openPetition(query, [], [saved]).fineId).toBe(saved.id);
  const loose = openPetition({ ...query, amount: '5000' }, [], [saved]);
  expect(loose.fineId).toBeNull();
  expect(openPetition({}, [loose], [saved]).id).not.toBe(loose.id);
});

test('a link to a deleted draft or fine opens nothing', () => {
  expect([openPetition({ id: 'gone' }, [], []), openPetition({ fine: 'gone' }, [], [])]).toEqual([
    undefined,
    undefined,
  ]);
});

test.each([
  ['none', 'filed', 'none'],
  ['won', 'won', 'won'],
])('filing turns an appeal that is %s into %s, and taking it back into %s', async (before, after, undone) => {
  const own = fine({ appeal: before, payment: 'paid' });
  const draft = draftFor(own);
  await putRecord('fines', own);
  await putRecord('petitions', draft);
  await setFiled(draft.id, '2027-01-06');
  await autosave({ name: 'petitions', before: draft, after: { ...draft, input: { ...draft.input, serial: 'A' } } });
  expect(stored('petitions', draft.id).filedOn).toBe('2027-01-06');
  expect(stored('fines', own.id)).toMatchObject({ appeal: after, payment: 'paid' });
  await setFiled(draft.id, null);
  expect(stored('fines', own.id).appeal).toBe(undone);
});

test('text past the limit is never cut, and does not stop the other fields from being saved', () => {
  const last = { ...draftFor(saved).input, freeText: 'önceki' };
  const typed = (length) => ({ ...last, serial: 'MB 1', freeText: 'a'.repeat(length) });
  expect(storableInput(typed(MAX_FREE_TEXT), last)).toEqual(typed(MAX_FREE_TEXT));
  expect(storableInput(typed(MAX_FREE_TEXT + 1), last)).toEqual({ ...last, serial: 'MB 1' });
});

test('a field left empty still finds the fine, unless another fits as well', () => {
  const found = (query, fines = [saved]) => openPetition({ offence: '20.12.2026', ...query }, [], fines).fineId;
  const belt = { ...saved, id: fine().id, offenceKey: '78/1-a' };
  expect([found({ code: '78/1-b' }), found({ amount: '2500' })]).toEqual([saved.id, saved.id]);
  expect(found({ code: '78/1-a' }, [saved, belt])).toBe(belt.id);
  expect([found({}), found({ code: '73/c', amount: '2500' }), found({ amount: '2500' }, [saved, belt])]).toEqual([
    null,
    null,
    null,
  ]);
});

test('a ban that the tariff assumed is asked again, and the driver’s own answer is not', () => {
  const fines = [{ offenceKey: '46/2-g', withBan: true }, { offenceKey: '46/2-g' }, { withBan: true }];
  expect(fines.map((own) => draftFor(fine(own)).input.ban)).toEqual(['', 'no', 'yes']);
});

test('a fine that is added after its petition was filed is appealed, and another fine is not', async () => {
  const draft = openPetition({ code: '73/c', offence: '2026-11-11' }, [], []);
  await putRecord('petitions', { ...draft, input: { ...draft.input, paid: 'yes' } });
  await setFiled(draft.id, '2027-01-06');
  const [other, own] = ['47/1-b', '73/c'].map((offenceKey) => fine({ offenceKey, offenceDate: '2026-11-11' }));
  for (const added of [other, own]) await store.commit((transaction) => addFine(transaction, added.id, added));
  expect(stored('fines', other.id)).toMatchObject({ appeal: 'none', payment: 'unpaid' });
  expect(stored('fines', own.id)).toMatchObject({ appeal: 'filed', payment: 'paid' });
  expect(stored('petitions', draft.id).fineId).toBe(own.id);
});
