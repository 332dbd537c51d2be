import { licenceRules } from '@/libs/content/licenceRules';
import { returnRules } from '@/libs/content/sequelRules';
import { tariff } from '@/libs/content/tariff';
import { NO_CONTESTS, NO_PAPERS } from '@/types/measure';
import { NO_SEQUEL } from '@/types/sequel';
import { derivedFine as fine } from '@test/records';
import { resolveFines } from './resolve';
import { returnsOf, stillWithheld } from './returns';

const returns = (fines, licenceDate = null) =>
  returnsOf(resolveFines(fines, tariff), licenceDate, returnRules, licenceRules);
const brief = (...args) =>
  returns(...args).map(({ kind, day, conditions }) => [kind, day, conditions?.needs.join(' ')]);

test('23/4 gives both back after 30 days, and a fine to the plate takes no licence', () => {
  const vehicle = ['vehicleBack', '2027-02-03', 'plates costs'];
  expect(brief([fine('23/4', '2027-01-04')])).toEqual([['licenceBack', '2027-02-03', 'fines'], vehicle]);
  expect(brief([fine('23/4', '2027-01-04', { issuedTo: 'plate' })])).toEqual([vehicle]);
  expect(brief([fine('23/4', '2027-01-04', { appeal: 'won' }), fine('61/1-a', '2027-01-04')])).toEqual([]);
});

test('drink-driving asks more each time, and its term begins when the running one ends', () => {
  expect(brief(['2026-03-31', '2026-06-01', '2026-12-01'].map((day) => fine('48/5', day)))).toEqual([
    ['licenceBack', '2026-09-30', 'fines'],
    ['licenceBack', '2028-09-30', 'fines course'],
    ['licenceBack', '2033-09-30', 'fines psychotechnical psychiatrist'],
  ]);
});

test('the fifth withdrawal for speed within a year adds the two checks', () => {
  const fifth = (day) =>
    brief(['2026-03-01', '2026-04-01', '2026-05-01', '2026-06-01', day].map((on) => fine('51/2-a-7', on)))
      .slice(3)
      .map((each) => each[2]);
  expect(fifth('2027-03-01')).toEqual(['fines', 'fines psychotechnical psychiatrist']);
  expect(fifth('2027-03-02')).toEqual(['fines', 'fines']);
});

test('a cancelled licence is never promised back', () => {
  expect(brief([fine('48/8', '2027-01-04')])).toEqual([
    ['newLicence', '2032-01-04', 'fines psychotechnical healthBoard school'],
  ]);
  const lost = [['newLicence', '2027-07-04', 'fines psychotechnical psychiatrist school']];
  expect(brief([fine('48/5', '2027-01-04')], '2025-06-01')).toEqual(lost);
  expect(brief([fine('48/5', '2027-01-04', { contests: { ...NO_CONTESTS, probation: true } })])).toEqual(lost);
});

test('the record’s own day and length replace the tariff’s', () => {
  const papers = {
    ...NO_PAPERS,
    licence: { record: '', from: '2027-01-06', term: '60d' },
    ban: { ...NO_PAPERS.ban, term: 'none' },
  };
  expect(brief([fine('23/4', '2027-01-04', { papers })])).toEqual([['licenceBack', '2027-03-07', 'fines']]);
});

test('of two withdrawals, only the later end is a day to wait for, until it is ticked', () => {
  const days = (sequel) =>
    stillWithheld(returns([fine('48/5', '2026-12-01', { sequel }), fine('51/2-a-7', '2027-01-04')]), '2027-01-06').map(
      ({ day }) => day,
    );
  expect(days(null)).toEqual(['2027-06-01']);
  expect(days({ ...NO_SEQUEL, ticked: ['licenceBack'] })).toEqual(['2027-02-03']);
});

test('a licence that is cancelled during a withdrawal has no day to wait for', () => {
  const held = stillWithheld(returns(['2026-12-20', '2027-01-04'].map((day) => fine('46/4', day))), '2027-01-06');
  expect(held.map(({ kind }) => kind)).toEqual(['vehicleBack', 'vehicleBack']);
});

test('a crash after a red light needs the psychotechnical test, and fleeing a check does not', () => {
  expect(['47/5', '47/4'].map((code) => brief([fine(code, '2027-01-04')])[0][2])).toEqual([
    'fines psychotechnical',
    'fines',
  ]);
});

test.each([
  ['23/3-c', 'plates costs'],
  ['23/5-a', 'plates costs'],
  ['25', 'registered costs'],
  ['32/3-b', 'restored costs'],
  ['46/4', 'costs'],
])('a vehicle banned under %s needs: %s', (code, needs) => {
  expect(brief([fine(code, '2027-01-04')]).at(-1)[2]).toBe(needs);
});

test('drink-driving waits for a withdrawal of the same day, in either order of entry and on probation too', () => {
  const last = (codes, licenceDate) =>
    returns(
      codes.map((code) => fine(code, '2027-01-04')),
      licenceDate,
    ).find(({ resolved }) => resolved.fine.offenceKey === '48/5').day;
  expect([last(['48/5', '47/4']), last(['47/4', '48/5']), last(['48/5', '47/4'], '2026-06-01')]).toEqual(
    Array(3).fill('2027-09-05'),
  );
});

test('a probationer whose offence itself cancels the licence meets both sets of conditions', () => {
  expect(brief([fine('48/8', '2027-01-04')], '2026-06-01')).toEqual([
    ['newLicence', '2032-01-04', 'healthBoard fines psychotechnical psychiatrist school'],
  ]);
});

test('a second drift brings a wait and the payment of all fines only from 27.02.2026', () => {
  const needs = (day) => brief([fine('67/1-d', day, { occurrence: 2 })])[0][2];
  expect(['2026-02-26', '2026-02-27'].map(needs)).toEqual([
    'psychotechnical psychiatrist school',
    'waiting fines psychotechnical psychiatrist school',
  ]);
});
