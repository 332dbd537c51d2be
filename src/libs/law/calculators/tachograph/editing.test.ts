import { edit, startEditing, fitsRecord, lastDay } from './editing';

const drive = { kind: 'drive', minutes: 270 };
const pause = { kind: 'break', minutes: 45 };
const night = { kind: 'rest', minutes: 855 };

const entered = (...activities) =>
  activities.reduce((editing, activity) => edit(editing, { type: 'enter', activity }), startEditing([]));

test('the next kind follows a usual day', () => {
  const day = [drive, pause, drive, night, drive];
  const kinds = [0, 1, 2, 3, 4, 5].map((count) => entered(...day.slice(0, count)).kind);
  expect(kinds).toEqual(['drive', 'break', 'drive', 'rest', 'drive', 'break']);
});

test.each([
  [false, [drive, night]],
  [true, [drive, night, pause]],
])('an entry at the cursor replaces or is inserted: insert is %s', (insert, expected) => {
  const pointing = edit(entered(drive, pause), { type: 'point', cursor: { index: 1, insert } });
  expect(pointing.kind).toBe('break');
  expect(edit(pointing, { type: 'enter', activity: night })).toMatchObject({ activities: expected, cursor: null });
});

test('every change can be undone, one at a time', () => {
  const changed = [{ type: 'repeat' }, { type: 'remove', index: 0 }].reduce(edit, entered(drive, night));
  const undone = (times) => Array(times).fill({ type: 'undo' }).reduce(edit, changed).activities;
  expect([0, 1, 2, 5].map(undone)).toEqual([[night, drive, night], [drive, night, drive, night], [drive, night], []]);
});

test('only a finished day can be repeated', () => {
  expect(lastDay([])).toEqual([]);
  expect(lastDay([drive, pause])).toEqual([]);
  expect(lastDay([night])).toEqual([]);
  expect(lastDay([drive, night, drive, pause, drive, night])).toEqual([drive, pause, drive, night]);
});

test('a record holds 300 entries and 31 days', () => {
  expect([300, 301].map((count) => fitsRecord(Array(count).fill(pause)))).toEqual([true, false]);
  expect([0, 1].map((more) => fitsRecord([{ kind: 'rest', minutes: 31 * 1440 + more }]))).toEqual([true, false]);
});
