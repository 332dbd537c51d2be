import fc from 'fast-check';
import { claimTables } from '@/libs/content/claimPeriods';
import { addDays, daysBetween, weekdayOf } from '@/utils/day';
import { accident } from '@test/records';
import { claimDates, claimRows, insurerDelay, toldBy } from './claimDates';

const claimOf = (facts) => claimDates(accident(facts), claimTables);
const dateOf = (kind, facts) => claimOf(facts).dates.find((date) => date.kind === kind);
const kinds = (periods) => periods.map(({ kind }) => kind);

test('every date of a claim, soonest first', () => {
  const { dates, waiting } = claimOf({ kasko: true, rateTold: '2027-01-08', applied: '2027-01-06' });
  expect(dates.map(({ kind, day }) => `${kind} ${day}`)).toEqual([
    'kaskoNotice 2027-01-11',
    'notice 2027-01-14',
    'objection 2027-01-15',
    'payment 2027-01-18',
    'answer 2027-01-21',
    'timeBar 2029-01-04',
  ]);
  expect(waiting).toEqual([]);
});

test('a period that has not begun has no date', () => {
  const { dates, waiting } = claimOf({});
  expect([kinds(dates), kinds(waiting)]).toEqual([
    ['notice', 'timeBar'],
    ['objection', 'payment', 'answer'],
  ]);
});

test('the kasko date shows until the user says that there is no kasko', () => {
  expect([null, true, false].map((kasko) => !!dateOf('kaskoNotice', { kasko }))).toEqual([true, true, false]);
});

test('an officers’ report awaits no rate, but a rate that was told still gets its date', () => {
  expect(kinds(claimOf({ bars: ['injury'] }).waiting)).toEqual(['payment', 'answer']);
  expect(dateOf('objection', { bars: ['injury'], rateTold: '2027-01-08' }).day).toBe('2027-01-15');
});

test.each([
  ['2026-12-24', '2026-12-31', false],
  ['2026-12-25', '2027-01-04', false], // New Year's Day
  ['2026-12-26', '2027-01-04', false], // told on a Saturday
  ['2026-10-21', '2026-10-28', true], // the eve of 29 October
  ['2026-10-22', '2026-10-30', false],
  ['2026-05-22', '2026-06-03', false], // the Feast of Sacrifice, whose eve counts
])('five working days from %s end on %s', (rateTold, day, halfDay) => {
  expect(dateOf('objection', { date: '2026-05-01', rateTold })).toMatchObject({ day, halfDay });
});

test('on a closed day the user’s date stays, and the insurer’s moves on', () => {
  expect(dateOf('notice', { date: '2027-01-05' })).toMatchObject({ day: '2027-01-15', closed: false });
  expect(dateOf('notice', { date: '2027-01-06' })).toMatchObject({ day: '2027-01-16', closed: true });
  expect(dateOf('timeBar', { date: '2027-01-01' })).toMatchObject({ day: '2029-01-01', closed: true });
  expect(dateOf('answer', { applied: '2027-01-07' })).toMatchObject({ day: '2027-01-22', closed: false });
  expect(dateOf('answer', { applied: '2027-01-08' })).toMatchObject({ day: '2027-01-25', closed: true });
});

test('two years from 29 February end on the 28th', () => {
  expect(dateOf('timeBar', { date: '2024-02-29' }).day).toBe('2026-02-28');
});

test('later papers restart the time to pay, and not the time to answer', () => {
  const facts = { applied: '2027-01-06', completed: '2027-01-13' };
  expect([dateOf('payment', facts).day, dateOf('answer', facts).day]).toEqual(['2027-01-25', '2027-01-21']);
});

test('a date that depends on unknown feasts says so', () => {
  const { dates } = claimOf({ date: '2060-03-01', applied: '2060-03-01' });
  expect(kinds(dates.filter(({ unlisted }) => unlisted))).toEqual(['payment', 'answer']);
});

test('the accident’s day picks the rule', () => {
  const [old] = claimTables.rules.notice;
  const tables = {
    ...claimTables,
    rules: { ...claimTables.rules, notice: [old, { ...old, from: '2027-01-05', count: 3 }] },
  };
  const first = (date) => claimDates(accident({ date }), tables).dates[0].day;
  expect([first('2027-01-04'), first('2027-01-05')]).toEqual(['2027-01-14', '2027-01-08']);
});

test('the user never gets more than the period, and the insurer never less', () => {
  fc.assert(
    fc.property(fc.nat(1000), (offset) => {
      const date = addDays('2025-01-01', offset);
      const [notice, payment, answer] = ['notice', 'payment', 'answer'].map(
        (kind) => dateOf(kind, { date, applied: date }).day,
      );
      expect(daysBetween(date, notice)).toBe(10);
      expect(daysBetween(date, payment)).toBeGreaterThanOrEqual(10);
      expect(daysBetween(date, answer)).toBeGreaterThanOrEqual(15);
      expect([payment, answer].map((day) => weekdayOf(day) % 6)).not.toContain(0);
    }),
  );
});

test('a row keeps its key when its day is corrected', () => {
  const saved = accident({ done: ['notice'] });
  const [[before], [after]] = [saved, { ...saved, date: '2027-01-02' }].map((own) => claimRows(own, claimTables));
  expect(after).toMatchObject({ key: before.key, dueDate: '2027-01-12', done: true });
});

test.each([
  ['2027-01-18', [], null],
  ['2027-01-19', [], 'payment'],
  ['2027-01-21', [], 'payment'],
  ['2027-01-22', [], 'answer'],
  ['2027-01-22', ['answer'], 'payment'],
  ['2027-01-22', ['payment'], null],
])('on %s, with %j done, the insurer is late with %s', (today, done, delay) => {
  expect(insurerDelay(claimOf({ applied: '2027-01-06' }), done, today)).toBe(delay);
});

test('what was ticked at the scene, and a late insurer, choose the case law', () => {
  const saved = accident({ bars: ['injury', 'insurance', 'licence'], applied: '2027-01-06' });
  expect(toldBy(saved, claimOf(saved), '2027-01-18')).toEqual(['injury', 'uninsured']);
  expect(toldBy(saved, claimOf(saved), '2027-01-19')).toEqual(['injury', 'uninsured', 'unpaid']);
});

test.each([
  [['payment', 'answer'], ['unpaid']],
  [['payment', 'answer', 'timeBar'], []],
])('a payment with %j done leads to the pages on %j', (done, told) => {
  const saved = accident({ applied: '2027-01-06', done });
  expect(toldBy(saved, claimOf(saved), '2027-01-12')).toEqual(told);
});
