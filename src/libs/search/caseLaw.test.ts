import fc from 'fast-check';
import index from '@pack/case-law/index.json';
import { courtFacets, filterDecisions, filterQuestions, topicFacets, yearFacets } from './caseLaw';

const ids = (filter) => filterDecisions(index, filter).map(({ id }) => id);

test('an area holds the decisions of all its topics, once each', () => {
  const parts = ['fault-share', 'pedestrian', 'junction', 'rear-end', 'wrong-way'].flatMap((topic) => ids({ topic }));
  expect(ids({ topic: 'fault' }).sort()).toEqual([...new Set(parts)].sort());
  expect(ids({ topic: 'alcohol' })).toEqual(expect.arrayContaining(ids({ topic: 'endangering-traffic' })));
});

test('a court holds its chambers, and filters combine', () => {
  expect(ids({ court: 'yargitay' })).toContain('yargitay-cgk-2016-250');
  expect(ids({ court: 'yargitay-ceza-genel-kurulu', year: '2016' })).toEqual(['yargitay-cgk-2016-250']);
  expect(ids({ article: '2918/ek-17' })).toEqual(['aym-nd-2025-139']);
});

test('a link may spell a filter as people write it; an unknown one finds nothing', () => {
  expect(ids({ topic: 'Expert reports', court: 'YARGITAY' })).toEqual(
    ids({ topic: 'expert-reports', court: 'yargitay' }),
  );
  for (const name of ['topic', 'court', 'year', 'article']) {
    expect(ids({ [name]: 'constructor' })).toEqual([]);
    expect(ids({ [name]: '' })).toHaveLength(index.decisions.length);
  }
});

test('every count is the length of the list it opens, and leading decisions come first', () => {
  const facetsOf = (filter) => ({
    topic: topicFacets(index, filter, 'tr'),
    court: courtFacets(index, filter),
    year: yearFacets(index, filter),
  });
  const choices = Object.entries(facetsOf({})).map(([name, facets]) => [
    name,
    fc.constantFrom(...facets.map(({ value }) => value)),
  ]);
  fc.assert(
    fc.property(fc.record(Object.fromEntries(choices), { requiredKeys: [] }), (filter) => {
      for (const [name, facets] of Object.entries(facetsOf(filter))) {
        expect(facets.map(({ count }) => count)).toEqual(
          facets.map(({ value }) => ids({ ...filter, [name]: value }).length),
        );
      }
      const current = filterDecisions(index, filter).filter(({ caution }) => caution !== 'superseded');
      expect(current.map(({ leading }) => Number(leading)).join('')).toMatch(/^1*0*$/);
    }),
    { seed: 5, numRuns: 30 },
  );
});

test('questions follow the area or the topic', () => {
  expect(filterQuestions(index, undefined)).toHaveLength(index.questions.length);
  expect(filterQuestions(index, 'radar').map(({ id }) => id)).toEqual(['radar-uyari-levhasi-yoktu']);
  expect(new Set(filterQuestions(index, 'alcohol').map(({ area }) => area))).toEqual(new Set(['alcohol']));
});
