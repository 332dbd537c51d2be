import fc from 'fast-check';
import pack from '@pack/accident.json';
import index from '@pack/case-law/index.json';
import { fittingQuestions, TOLD } from './fittingQuestions';

const pages = (outcome, told = []) =>
  fittingQuestions(index, { outcome: pack.outcomes[outcome], told }).map(({ id }) => id);

test('a rear-end crash leads to its own page, then to the damage and the report', () => {
  const general = ['deger-kaybi-ve-pert', 'aracim-pert-oldu', 'kaza-tutanagi-kesin-mi'];
  expect(pages('rear-end')).toEqual(['arkadan-carpan-hep-kusurlu-mu', ...general]);
  expect(pages(undefined)).toEqual(general);
});

test('a pedestrian is taken to be hurt, and is no passenger and has no car', () => {
  expect(pages('crossing', ['injury'])).toEqual(pages('crossing'));
  expect(pages('crossing')[0]).toBe('hastane-ve-bakici-masraflari');
  expect(pages('crossing').join()).not.toMatch(/yolcu|pert|yaya-gecidi-disinda/);
  expect(pages('jaywalking')).toContain('yaya-gecidi-disinda-kaza');
});

test.each([
  ['alcohol', 'alkollu-surucu-bana-carpti'],
  ['injury', 'yolcu-tazminati-kimden-ister'],
  ['injury', 'calisamadigim-gunlerin-kazanci'],
  ['injury', 'hastane-ve-bakici-masraflari'],
  ['unpaid', 'sigorta-oyaliyor'],
  ['unpaid', 'ibraname-imzaladim-fark-isteyebilir-miyim'],
  ['uninsured', 'carpan-arac-sigortasiz-veya-kacti'],
  ['death', 'destekten-yoksun-kalma-tazminati'],
])('%s, and nothing else, leads to %s', (told, page) => {
  const others = TOLD.filter((each) => each !== told);
  expect(pages('rear-end', [told])).toContain(page);
  expect(pages('rear-end', others)).not.toContain(page);
});

test('telling more only adds pages, each once, in an order that does not depend on the telling', () => {
  fc.assert(
    fc.property(fc.constantFrom(...Object.keys(pack.outcomes)), fc.shuffledSubarray([...TOLD]), (outcome, told) => {
      const found = pages(outcome, told);
      expect(found).toEqual(expect.arrayContaining(pages(outcome, told.slice(1))));
      expect(found).toEqual([...new Set(pages(outcome, [...told].reverse()))]);
    }),
    { seed: 22, numRuns: 100 },
  );
});
