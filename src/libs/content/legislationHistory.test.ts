import { articlesOf, instrumentOf } from './legislation';
import { inVersion, isOutOfDate, standingOn } from './legislationHistory';

const instrument = { knownFrom: '2025-01-01' };
const amended = {
  amendments: [
    { from: '2026-01-01', by: 'A', heldIn: 'all' },
    { from: '2026-02-27', by: 'B', heldIn: 'latest' },
    { from: '2026-07-01', by: 'C', heldIn: 'latest' },
    { from: '2027-01-01', by: 'D', heldIn: 'none' },
  ],
};

it.each([
  ['2025-12-31', 'earlier 2026-01-01 2026-02-26 reworded A'],
  ['2026-01-01', 'earlier 2026-01-01 2026-02-26'],
  ['2026-02-26', 'earlier 2026-01-01 2026-02-26'],
  ['2026-02-27', 'latest 2026-07-01 2026-12-31 reworded C'],
  ['2026-06-30', 'latest 2026-07-01 2026-12-31 reworded C'],
  ['2026-07-01', 'latest 2026-07-01 2026-12-31'],
  ['2026-12-31', 'latest 2026-07-01 2026-12-31'],
  ['2027-01-01', 'latest 2026-07-01 2026-12-31 superseded D'],
])('on %s: %s', (day, expected) => {
  const { version, from, until, gap, unchecked } = standingOn(instrument, amended, day);
  expect([version, from.day, until, gap?.kind, gap?.amendment.by].join(' ').trim()).toBe(expected);
  expect([unchecked, from.orEarlier]).toEqual([false, false]);
  expect(isOutOfDate(amended, day)).toBe(gap?.kind === 'superseded');
});

it('knows an unamended text from the day on which the list of amendments starts', () => {
  expect(standingOn(instrument, {}, '2025-01-01')).toEqual({
    version: 'latest',
    from: { day: '2025-01-01', orEarlier: true },
    unchecked: false,
  });
  expect(standingOn(instrument, {}, '2024-12-31').unchecked).toBe(true);
});

it('has no text for the days before an article was added', () => {
  const added = { amendments: [{ from: '2026-02-27', by: 'B', adds: true, heldIn: 'latest' }] };
  expect(standingOn(instrument, added, '2026-02-26')).toMatchObject({ version: 'latest', gap: { kind: 'added' } });
  expect(standingOn(instrument, added, '2026-02-27').gap).toBeUndefined();
});

it('never fills what an earlier version lacks from the latest', () => {
  const latest = { id: '1', title: 'Yeni', summary: 'Yeni', notice: 'Yeni', text: {}, offenceBlocks: {} };
  expect(inVersion(latest, { title: 'Eski', summary: 'Eski' })).toEqual({ id: '1', title: 'Eski', summary: 'Eski' });
});

it.each([
  ['51', '2026-02-26', 'earlier'],
  ['51', '2026-02-27', 'latest'],
  ['ek-17', '2026-07-30', 'earlier'],
  ['ek-17', '2026-07-31', 'latest'],
  ['61', '2025-11-10', 'latest'],
])('KTK %s on %s is the %s text', async (id, day, version) => {
  const article = (await articlesOf('2918').load()).find((one) => one.id === id);
  expect(standingOn(instrumentOf('2918'), article, day)).toMatchObject({ version, gap: undefined, unchecked: false });
});
