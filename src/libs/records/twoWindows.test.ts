/** Two windows of the app on one disk, driven at random against a plain model. */
import fc from 'fast-check';
import { stopAt } from '@/libs/documents/shift/testing/stops';
import { createQueue } from '@/utils/queue';
import { deadline, fine } from '@test/records';
import { disk, storage } from './testing/faultyStorage';

const lock = createQueue();
const ears = [];

function openWindow(index) {
  let app;
  jest.isolateModules(() => {
    jest.doMock('@/libs/device/storage', () => ({
      storage: {
        ...storage,
        exclusive: lock,
        announce: (keys) => ears[1 - index](keys),
        onAnnounce: (listener) => (ears[index] = listener),
      },
    }));
    const modules = ['./store', './edits', './drafts', './autosave', './backup/backup', './backup/backupFile'];
    app = Object.assign({}, ...modules.map((name) => require(name)));
  });
  return app;
}
const windows = [0, 1].map(openWindow);

const NEW = { fines: fine, deadlines: deadline, stops: () => stopAt('2027-01-05 10:00') };
const day = (n) => `2027-01-0${1 + (n % 4)}`;
const CHANGES = {
  fines: [(n) => ({ note: `İı ${n}` }), (n) => ({ offenceDate: day(n) })],
  deadlines: [(n) => ({ label: `${n}` }), (n) => ({ dueDate: day(n) })],
  stops: [(n) => ({ plate: `06 A ${n}` }), (n) => ({ at: `${day(n)}T09:00:00.000Z` })],
};
const NAMES = Object.keys(NEW);
const FORM = { form: 'form' };

/** `data` is by id: each record with its collection, and the draft's text. */
let model;
const pick = (items, n) => items[n % items.length];
const recordsIn = (data) => Object.values(data).filter(({ name }) => name);
const without = (id) => Object.fromEntries(Object.entries(model.data).filter(([own]) => own !== id));
const withRecord = (name, record, data = model.data) => ({ ...data, [record.id]: { name, record } });

async function shownIn(app) {
  const data = {};
  for (const name of NAMES) {
    for (const record of await app.store.load(name)) {
      expect(data).not.toHaveProperty([record.id]);
      data[record.id] = { name, record };
    }
  }
  const [draft] = app.draftsAt(FORM);
  return draft ? { ...data, draft: draft.values.text } : data;
}

/** Each gives what to run and the data that should follow, or nothing where it does not apply. */
const COMMANDS = {
  add(app, n) {
    const [name, record] = [pick(NAMES, n), NEW[pick(NAMES, n)]()];
    return {
      run: () => app.endDraft('draft', (transaction) => app.editRecord(transaction, name, undefined, record)),
      next: withRecord(name, record, without('draft')),
    };
  },
  type: (app, n) => ({
    run: async () => expect(await app.keepDraft('draft', FORM, { text: '' }, { text: `${n}` })).toBe(true),
    next: { ...model.data, draft: `${n}` },
  }),
  // A form may have been opened on any version of a record, however long ago.
  edit(app, n, m) {
    const { name, record: opened } = pick(model.seen, n) ?? {};
    if (!opened) return;
    const [[field, value]] = Object.entries(pick(CHANGES[name], m)(m >> 1));
    const edit = () => app.store.commit((own) => app.editRecord(own, name, opened, { ...opened, [field]: value }));
    const current = model.data[opened.id]?.record;
    if (!current) return { run: () => expect(edit()).rejects.toMatchObject({ reason: 'deleted' }), next: model.data };
    return { run: edit, next: withRecord(name, opened[field] === value ? current : { ...current, [field]: value }) };
  },
  delete(app, n) {
    const { name, record } = pick(model.seen, n) ?? {};
    const gone = model.data[record?.id];
    const run = async () => model.undos.push({ gone, undo: await app.deleteRecord(name, record) });
    return record && { run, next: without(record.id) };
  },
  undo() {
    const { gone, undo } = model.undos.pop() ?? {};
    return undo && { run: undo, next: gone ? { [gone.record.id]: gone, ...model.data } : model.data };
  },
  export: (app) => ({
    run: async () => model.files.push({ data: model.data, bytes: app.writeBackup(await app.exportBackup()) }),
    next: model.data,
  }),
  restore(app, n) {
    const { data, bytes } = pick(model.files, n) ?? {};
    const run = async () => {
      const at = await app.restoreBackup(app.readBackup(bytes).backup);
      if (at) model.setAside.push({ at, data: model.data });
      else expect(data).toMatchObject(model.data);
    };
    return data && { run, next: data };
  },
  bringBack(app) {
    const { at, data } = model.setAside.pop() ?? {};
    return data && { run: () => app.bringBack(at), next: data };
  },
  restart: (app) => ({ run: () => app.store.open(), next: model.data }),
};

async function restartBoth(values) {
  disk.reset(values);
  for (const app of windows) {
    app.giveUp();
    await app.store.open();
  }
}

test('300 seeded runs of adding, editing, deleting, undoing, crashing, exporting and restoring', async () => {
  const step = fc.record({
    command: fc.constantFrom('add', 'edit', 'edit', ...Object.keys(COMMANDS)),
    window: fc.nat(1),
    n: fc.nat(99),
    m: fc.nat(99),
    crashAt: fc.oneof({ arbitrary: fc.constant(undefined), weight: 4 }, { arbitrary: fc.nat(8), weight: 1 }),
  });
  const ran = new Set();
  await fc.assert(
    fc.asyncProperty(fc.array(step, { minLength: 10, maxLength: 30 }), async (steps) => {
      model = { data: {}, seen: [], undos: [], files: [], setAside: [] };
      await restartBoth([]);
      for (const { command, window, n, m, crashAt } of steps) {
        const { run, next } = COMMANDS[command](windows[window], n, m) ?? {};
        if (!run) continue;
        ran.add(command);
        disk.reset(disk.values);
        if (crashAt === undefined) {
          await run();
          model.data = next;
        } else {
          disk.fault = { at: crashAt, kind: 'crash' };
          const [{ status }] = await Promise.allSettled([run()]);
          await restartBoth(disk.values);
          const shown = await shownIn(windows[window]);
          expect(status === 'fulfilled' ? [next] : [model.data, next]).toContainEqual(shown);
          model.data = shown;
        }
        for (const app of windows) {
          await app.store.inTurn(async () => undefined);
          expect(await shownIn(app)).toEqual(model.data);
        }
        model.seen = [...new Set([...recordsIn(model.data), ...model.seen])];
      }
    }),
    { numRuns: 300 },
  );
  expect([...ran].sort()).toEqual(Object.keys(COMMANDS).sort());
});
