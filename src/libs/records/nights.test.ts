import fc from 'fast-check';
import Papa from 'papaparse';
import { tariff } from '@/libs/content/tariff';
import { newId } from '@/libs/device/newId';
import { logCsv } from '@/libs/documents/shift/logCsv';
import { performanceOf } from '@/libs/documents/shift/performance';
import { periodOfDay, periodOfShift } from '@/libs/documents/shift/period';
import { shiftReport } from '@/libs/documents/shift/shiftReport';
import { offencesOf, totalsOf } from '@/libs/documents/shift/shiftTotals';
import { readStop, savedStopFields } from '@/libs/forms/stopInput';
import { COUNTERS } from '@/types/shift';
import { dayAt } from '@/utils/day';
import { formatMoney } from '@/utils/money';
import { flush, giveUp } from './autosave';
import { endDraft } from './drafts';
import { deleteRecord } from './edits';
import { addToOpenStop, openStopDraft, stopIn } from './openStop';
import { currentSettings } from './settings';
import { correctCount, countOne, endShift, latestOf, saveStop, setTeam, startShift } from './shifts';
import { store } from './store';
import { disk } from './testing/faultyStorage';

jest.mock('@/libs/device/storage', () => require('./testing/faultyStorage'));
jest.useFakeTimers();

// Random nights against a plain model. They begin on a month's last evening, so they cross midnight and two shards.
const EVENING = Date.parse('2027-01-31T22:30:00+03:00');
const MINUTE = 60_000;
const OFFENCES = { '47/1-b': [6391], '73/c': [6391], '78/1-a': [3195], '48/5': [31_957, 'licences'] };

let model;
const today = () => dayAt(Date.now());
const running = () => {
  const last = model.shifts.at(-1);
  return last && !last.ended && Date.now() - last.touched < 480 * MINUTE ? last : undefined;
};
function begin() {
  model.shifts.push({ team: model.team, stops: [], hand: {}, touched: Date.now() });
  return model.shifts.at(-1);
}
const entry = () => Object.assign(running() ?? begin(), { touched: Date.now() });
const implied = ({ stops }, counter) =>
  stops.filter(({ keys }) => counter === 'vehicles' || keys.some((key) => OFFENCES[key][1] === counter)).length;
const figures = (stops) => {
  const keys = stops.flatMap((stop) => stop.keys);
  return { count: keys.length, amount: keys.reduce((sum, key) => sum + OFFENCES[key][0], 0).toFixed(2) };
};
const latest = async () => latestOf(await store.load('shifts'));

async function withStop(n, act) {
  const all = model.shifts.flatMap((shift) => shift.stops.map((stop) => [shift, stop]));
  const [shift, stop] = all[n % all.length] ?? [];
  if (stop)
    await act(
      (await store.load('stops')).find(({ id }) => id === stop.id),
      stop,
      shift,
    );
}

const STEPS = {
  wait: ({ minutes }) => jest.setSystemTime(Date.now() + minutes * MINUTE),
  async add({ key }) {
    if (addToOpenStop([{ key, day: today() }])) model.open.push(key);
    await flush(openStopDraft().id);
    model.openedAt ??= Date.now();
  },
  async save(step) {
    await STEPS.add(step);
    const [draft, id] = [openStopDraft(), newId()];
    const facts = readStop(stopIn(draft), tariff, today()).value;
    expect(Date.parse(facts.at)).toBe(model.openedAt);
    await endDraft(draft.id, (transaction) => saveStop(transaction, id, { ...facts, at: new Date().toISOString() }));
    entry().stops.push({ id, keys: model.open });
    Object.assign(model, { open: [], openedAt: undefined });
  },
  edit: ({ n, key }) =>
    withStop(n, async (saved, stop) => {
      const fields = savedStopFields(saved, tariff, 'tr', today());
      const lines = [{ ...fields.lines[0], key, loggedCode: null, party: null }];
      const facts = readStop({ ...fields, lines }, tariff, today()).value;
      await store.commit((transaction) => saveStop(transaction, saved.id, facts, saved));
      stop.keys = [key];
    }),
  remove: ({ n }) =>
    withStop(n, async (saved, stop, shift) => {
      const undo = await deleteRecord('stops', saved);
      if (n % 3) shift.stops = shift.stops.filter((other) => other !== stop);
      else await undo();
    }),
  async plus({ counter }) {
    await countOne(counter);
    const { hand } = entry();
    hand[counter] = (hand[counter] ?? 0) + 1;
  },
  async correct({ counter, n }) {
    const shift = model.shifts.at(-1);
    if (!shift) return;
    await correctCount(await latest(), counter, n - 8);
    shift.hand[counter] = Math.max(0, (shift.hand[counter] ?? 0) + n - 8);
    if (running()) entry();
  },
  async end() {
    if (!running()) return;
    await endShift(await latest());
    running().ended = true;
  },
  start: () => startShift().then(begin),
  async team({ n }) {
    model.team = `A${n}`;
    const settings = currentSettings();
    await store.commit((transaction) => setTeam(transaction, undefined, { ...settings, teamCode: model.team }, false));
    if (running()) running().team ||= model.team;
  },
  async restart() {
    giveUp();
    await store.open();
  },
};

async function expectAllEqual() {
  const [stops, stored] = [await store.load('stops'), await store.load('shifts')];
  const shifts = stored.sort((a, b) => a.id.localeCompare(b.id));
  expect(shifts).toHaveLength(model.shifts.length);
  expect(stopIn(openStopDraft()).lines.map(({ key }) => key)).toEqual(model.open);

  for (const [index, own] of model.shifts.entries()) {
    const period = periodOfShift(shifts[index], await store.load('stops', Object.keys(shifts[index].days)), Date.now());
    const { count, amount } = figures(own.stops);
    const counts = Object.fromEntries(COUNTERS.map((name) => [name, implied(own, name) + (own.hand[name] ?? 0)]));
    const rows = Papa.parse(logCsv(period.stops, shifts, '').content, {
      delimiter: ';',
      header: true,
      skipEmptyLines: true,
    }).data;
    expect({
      home: [totalsOf(offencesOf(period.stops)), period.counts],
      report: shiftReport('{toplam_adet}|{toplam_tutar}|{ekip}|{arac}|{belge}|{olu}', period),
      csv: [
        rows.map((row) => row.Ekip),
        rows.reduce((sum, row) => sum + parseInt(row['Tutar (TL)'], 10), 0).toFixed(2),
      ],
    }).toEqual({
      home: [{ count, amount, unpriced: 0 }, counts],
      report: [count, formatMoney(amount, 'tr'), own.team, counts.vehicles, counts.licences, counts.dead].join('|'),
      csv: [Array(count).fill(own.team), amount],
    });
  }

  const months = ['2027-01-01', '2027-02-01'].map((month) => performanceOf(month, stops));
  expect({
    count: months[0].count + months[1].count,
    amount: (+months[0].amount + +months[1].amount).toFixed(2),
  }).toEqual(figures(model.shifts.flatMap((shift) => shift.stops)));
  const byDay = [...new Set(shifts.flatMap(({ days }) => Object.keys(days)))].map(
    (day) =>
      periodOfDay(
        day,
        stops.filter(({ at }) => dayAt(at) === day),
        shifts,
        currentSettings(),
      ).counts.vehicles,
  );
  expect(byDay.reduce((a, b) => a + b, 0)).toBe(
    model.shifts.reduce((sum, shift) => sum + shift.stops.length + (shift.hand.vehicles ?? 0), 0),
  );
}

test('over any nights, Home, the report, the CSV and Performance agree', async () => {
  const step = fc.record({
    name: fc.constantFrom(...Object.keys(STEPS), 'wait', 'wait', 'save', 'plus'),
    key: fc.constantFrom(...Object.keys(OFFENCES)),
    counter: fc.constantFrom('vehicles', 'licences', 'dead'),
    minutes: fc.constantFrom(1, 30, 89, 200, 479, 480),
    n: fc.nat(20),
  });
  await fc.assert(
    fc.asyncProperty(fc.array(step, { minLength: 10, maxLength: 40, size: 'max' }), async (steps) => {
      jest.setSystemTime(EVENING);
      disk.reset();
      await STEPS.restart();
      model = { team: '', shifts: [], open: [] };
      for (const each of steps) {
        await STEPS[each.name](each);
        await expectAllEqual();
      }
    }),
    { numRuns: 40 },
  );
}, 120_000);
