import fc from 'fast-check';
import { haulage } from '@/libs/content/haulage';
import { tariff } from '@/libs/content/tariff';
import { foundOffences, haulageFields } from '@/libs/forms/haulageFields';
import { HAULAGE_PARTIES, haulSchema } from '@/types/haulage';
import { sumMoney } from '@/utils/money';
import { checkHaulage, haulageTotal, permitsFor } from './haulage';

const check = (facts, day = '2026-11-01') => checkHaulage(haulage, tariff, { ...haulageFields(), ...facts }, day);
const asked = (facts) => check(facts).map(({ paper }) => paper.id);
const totals = (facts, day?) => HAULAGE_PARTIES.map((party) => haulageTotal(check(facts, day), party));

test.each([
  ['tachograph', { size: 'heavy' }, { size: 'light' }],
  ['consignment-note', { carriage: 'hire' }, { carriage: 'own' }],
  ['consignment-note', { route: 'domestic' }, { route: 'international' }],
  ['tickets', { carriage: 'scheduled' }, { carriage: 'unscheduled' }],
  ['contract', { carriage: 'unscheduled' }, { carriage: 'staff' }],
  ['transit-permit', { route: 'foreign' }, { route: 'international' }],
  ['permit', { route: 'international' }, { route: 'foreign' }],
  ['adr-approval', { dangerous: 'tank' }, { dangerous: 'packaged' }],
  ['src5', { dangerous: 'packaged' }, { dangerous: 'none' }],
  ['src5', { dangerous: 'tank' }, { dangerous: 'tank', carriage: 'scheduled' }],
  ['vehicle-card', {}, { missing: ['permit'] }],
  ['driver-card', {}, { missing: ['tachograph'] }],
])('%s is asked for %j and not for %j', (id, yes, no) => {
  expect(asked(yes)).toContain(id);
  expect(asked(no)).not.toContain(id);
});

test('K1 covers domestic carriage for hire only', () => {
  expect(permitsFor(haulage, haulageFields())).toContain('K1');
  expect(permitsFor(haulage, haulageFields({ route: 'international' }))).not.toContain('K1');
  expect(permitsFor(haulage, haulageFields({ carriage: 'own' }))).toEqual(['K2', 'C1']);
});

test.each([
  [{ missing: [] }, ['0.00', '0.00', '0.00']],
  [{ missing: ['permit', 'listed', 'vehicle-card'] }, ['0.00', '21333.00', '0.00']],
  [{ missing: ['src'] }, ['4392.00', '10666.00', '0.00']],
  [{ missing: ['vehicle-card', 'psychotechnical'] }, ['0.00', '21332.00', '0.00']],
  [{ missing: ['tachograph'] }, ['75000.00', '150000.00', '0.00']],
  [{ missing: ['tachograph'], driverIsOperator: true }, ['75000.00', '0.00', '0.00']],
  [{ missing: ['tachograph'], size: 'light' }, ['0.00', '0.00', '0.00']],
  [{ missing: ['transport-document', 'src5'], dangerous: 'tank' }, ['4627.00', '14986.00', '4730.00']],
])('%j costs the driver, operator and sender %j', (facts, amounts) => expect(totals(facts)).toEqual(amounts));

test.each([
  ['foreign', true, '0.00'],
  ['international', true, '0.00'],
  ['foreign', false, '4730.00'],
  ['domestic', true, '4730.00'],
])('on a %s journey with transit %s, only the sender’s total differs: %s', (route, transit, sender) => {
  const facts = { missing: ['transport-document', 'src5'], dangerous: 'tank', route, transit };
  expect(totals(facts)).toEqual(['4627.00', '14986.00', sender]);
});

test('in a year without a rate, a fined party’s total is unknown', () => {
  expect(totals({ missing: ['permit'] }, '2031-01-01')).toEqual(['0.00', null, '0.00']);
});

test('a stop gets one breach with both its payers, and leaves an owner’s fine to the plate', () => {
  expect(foundOffences(check({ missing: ['inspection', 'tachograph'] }))).toEqual([
    { key: '34/a', day: '2026-11-01' },
    {
      key: '31/1-b',
      day: '2026-11-01',
      payers: [
        { party: 'driver', share: null },
        { party: 'operator', share: 'second' },
      ],
    },
  ]);
});

test('a link’s unreadable values fall back', () => {
  expect(haulageFields({ carriage: 'x', size: '', route: 'foreign' })).toEqual({
    ...haulageFields(),
    route: 'foreign',
  });
});

test('every missing paper has a priced fine, and the parties’ totals make the whole', () => {
  const hauls = Object.entries(haulSchema.shape).map(([name, { options }]) => [name, fc.constantFrom(...options)]);
  const missing = fc.subarray(haulage.papers.map(({ id }) => id));
  fc.assert(
    fc.property(fc.record({ ...Object.fromEntries(hauls), missing, driverIsOperator: fc.boolean() }), (facts) => {
      for (const paper of check(facts)) expect(Number(haulageTotal([paper])) > 0).toBe(paper.missing);
      expect(sumMoney(totals(facts))).toBe(haulageTotal(check(facts)));
    }),
    { seed: 1 },
  );
});
