import { lawTables } from '@/libs/content/lawTables';
import { newFineInput, readFine } from '@/libs/forms/fineInput';
import { BLANK_PETITION, MAX_FREE_TEXT } from '@/types/petition';
import { fine } from '@test/records';
import { autosave } from './autosave';
import { draftsAt, endDraft, keepDraft } from './drafts';
import { deleteRecord } from './edits';
import { addFine, keepFacts, leaveToPetition, openPetition, setFiled, storableInput } from './petitions';
import { putRecord, recordsOf, store } from './store';
import { disk } from './testing/faultyStorage';

jest.mock('@/libs/device/storage', () => require('./testing/faultyStorage'));

const all = (name) => recordsOf(store.shards(name));
const context = () => ({ tables: lawTables, fines: all('fines'), drivers: [], vehicles: [], today: '2027-01-06' });
const open = (query) => openPetition(query, all('petitions'), context());
const LINK = { code: '47/1-b', offence: '2026-12-20', notified: '2027-01-04', occurrence: '3' };
const TEXT = { to: 'X', party: 'Başvuran', body: [], day: '2027-01-05', attachments: [] };

async function begin(query) {
  const { petition, facts } = open(query);
  if (!query.fine) await keepFacts(petition, facts);
  await putRecord('petitions', petition);
  return petition;
}

async function beginFromCalculator() {
  const { id } = fine();
  await keepDraft(id, { form: 'fine' }, {}, newFineInput(LINK, context()));
  return begin({ fine: id });
}

beforeEach(async () => {
  disk.reset([]);
  await store.open();
});

test('a fine has one petition, which shows the fine as it is now', async () => {
  const saved = fine();
  await putRecord('fines', saved);
  const { id } = await begin({ fine: saved.id });
  await putRecord('fines', { ...saved, payment: 'paid', districtId: '1231' });
  expect(open({ fine: saved.id })).toMatchObject({ petition: { id }, facts: { payment: 'paid', district: '1231' } });
  expect(open(LINK).petition.fineId).not.toBe(saved.id);
  await deleteRecord('fines', saved);
  expect(open({ id }).orphaned).toBe(true);
});

test('a link to a deleted petition or fine opens nothing', () => {
  expect([open({ id: 'gone' }), open({ fine: 'gone' })]).toEqual([undefined, undefined]);
});

test('the calculator and its petition share one draft, whose facts outlive a discard', async () => {
  const petition = await beginFromCalculator();
  await keepFacts(petition, { ...open({ id: petition.id }).facts, notified: '05.01.2027' });
  const [draft] = draftsAt({ form: 'fine' });
  expect(draft.values.notified).toBe('05.01.2027');
  await endDraft(draft.id, (transaction) => leaveToPetition(transaction, draft));
  expect(draftsAt({ form: 'fine' })).toEqual([]);
  expect(open({ id: petition.id }).facts).toMatchObject({ notified: '05.01.2027', occurrence: '3' });
});

test('a link’s fine stays out of the calculator, and goes with its petition', async () => {
  const petition = await begin(LINK);
  expect([draftsAt({ form: 'fine' }).length, all('drafts').length]).toEqual([0, 1]);
  await deleteRecord('petitions', petition);
  expect(all('drafts')).toEqual([]);
});

test.each([
  ['none', 'filed', 'none'],
  ['won', 'won', 'won'],
])('filing turns an appeal that is %s into %s, and taking it back into %s', async (before, after, undone) => {
  const own = fine({ appeal: before, payment: 'paid' });
  await putRecord('fines', own);
  const draft = await begin({ fine: own.id });
  await setFiled(draft.id, TEXT);
  await autosave({ name: 'petitions', before: draft, after: { ...draft, input: { ...draft.input, freeText: 'A' } } });
  expect(all('petitions')[0].filed).toEqual({ on: TEXT.day, text: TEXT });
  expect(all('fines')).toMatchObject([{ appeal: after, payment: 'paid', sequel: { filedOn: TEXT.day } }]);
  await setFiled(draft.id, null);
  expect(all('fines')[0].appeal).toBe(undone);
});

test('filing saves a fine that was only a draft', async () => {
  const { id, fineId } = await beginFromCalculator();
  await setFiled(id, TEXT, readFine(open({ id }).facts, context()).value.details);
  expect([all('fines'), all('drafts')]).toMatchObject([[{ id: fineId, appeal: 'filed', occurrence: 3 }], []]);
});

test('one that cannot be saved yet leaves the calculator, and is appealed once it is; one that looks alike is not', async () => {
  const { id, fineId } = await beginFromCalculator();
  await setFiled(id, TEXT, null);
  expect(draftsAt({ form: 'fine' })).toEqual([]);
  const { details } = readFine(open({ id }).facts, context()).value;
  for (const added of [fine().id, fineId]) await store.commit((transaction) => addFine(transaction, added, details));
  expect(all('fines').filter(({ appeal }) => appeal === 'filed')).toMatchObject([{ id: fineId }]);
});

test('text past the limit is never cut, and does not stop the other fields from being saved', () => {
  const last = { ...BLANK_PETITION, freeText: 'önceki' };
  const typed = (length) => ({ ...last, courthouse: 'Of', freeText: 'a'.repeat(length) });
  expect(storableInput(typed(MAX_FREE_TEXT), last)).toEqual(typed(MAX_FREE_TEXT));
  expect(storableInput(typed(MAX_FREE_TEXT + 1), last)).toEqual({ ...last, courthouse: 'Of' });
});
