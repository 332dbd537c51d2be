import fc from 'fast-check';
import { wordingOf } from '@/libs/content/offenceWording';
import { tariff } from '@/libs/content/tariff';
import { periodOn } from '@/libs/law/tariff/tariff';
import { fold, upperTurkish } from '@/utils/text';
import { searchOffences } from './offences';
import samples from './testing/sampleQueries.json';
import unseen from './testing/unseenQueries.json';
import roadside from './testing/unseenRoadside.json';
import { MAX_QUERY_LENGTH } from './words';

const TODAY = '2027-01-06';
const keys = (query, day = TODAY) => searchOffences(query, day).map(({ key }) => key);
const inForce = tariff.offences.filter((offence) => periodOn(offence, TODAY));

describe('codes', () => {
  test.each([
    ...['47/1-b', '471b', '47 1 b', 'md.47/1B', 'KTK 47/1-b', '2918 47/1b', '47/b'].map((query) => [query, '47/1-b']),
    ...["47'nci maddenin 1-b bendi", '47/1-b cezası ne kadar 2027', '47.1.b'].map((query) => [query, '47/1-b']),
    ['ek 2/3-a', 'Ek-2/3-a'],
    ['61/1-ı', '61/1-ı'],
    ['61/1-I', '61/1-ı'],
    ['65/1-b(c)', '65/1-b(c)'],
    ['651bc', '65/1-b(c)'],
    ['73/1-c', '73/c'],
    ['65/a/2', '65/A/2'],
  ])('%s is %s and nothing else', (query, key) => expect(keys(query)).toEqual([key]));

  test('an article lists its offences, and a paragraph that has none falls back to the article', () => {
    expect(keys('47')).toEqual(['47/1-a', '47/1-b', '47/1-c', '47/1-d', '47/4', '47/5']);
    expect(keys('48/6')).toEqual(keys('48'));
    expect(keys('13')).toEqual(['13']);
  });

  test.each(['147/1-b', '4', '4 7', '479z', '99999', '50', 'ek 47'])(
    '%s is no code, and nothing near it shows',
    (query) => expect(keys(query)).toEqual([]),
  );

  test('every code in force finds itself first, also without its separators', () => {
    for (const { code } of inForce) {
      expect(searchOffences(code, TODAY)[0].code).toBe(code);
      expect(searchOffences(code.replace(/[-/()]/g, ''), TODAY).map((found) => found.code)).toContain(code);
    }
  });

  test('a number among words is a code only when it is written as one', () => {
    expect(keys('18 yaş altı')[0]).toBe('36/3-a');
    expect(keys('100 ceza puanı')[0]).toBe('118');
    expect(keys('20 ceza puanı')[0]).toBe('118');
    expect(keys('73 ceza puanı')).toEqual(keys('73'));
    expect(keys('park 61/1-o')[0]).toBe('61/1-o');
  });
});

describe('two offences in one query', () => {
  test.each([
    ['47/1-b 78/1-a', '47/1-b', '78/1-a'],
    ['471b 73c', '47/1-b', '73/c'],
    ['47 1 b ve 14 1 a', '47/1-b', '14/1-a'],
    ['34/a,91', '34/a', '91'],
    ['48 ve 36', '48/5', '36/3-a'],
    ['48 14 + ek 2/3-a', '48/14', 'Ek-2/3-a'],
    ['4925/26-ç tmy 7/10', '4925/26-ç', 'TMY-7/10'],
    ['hem 48/5 hem 36/3-a yazıldı', '48/5', '36/3-a'],
    ['47/1-b ve kemer', '47/1-b', '78/1-a'],
    ['K1 yok SRC yok', '4925/26-a', '4925/26-l:driver'],
    ['ehliyetsiz ve alkollü', '36/3-a', '48/5'],
  ])('%s gives %s and %s', (query, ...both) => expect(keys(query).slice(0, 2)).toEqual(both));

  test.each(['47/1-b 20 puan', '47/1-b 25 TL', '2918 47/1-b 2027'])('%s holds one code', (query) =>
    expect(keys(query)).toEqual(['47/1-b']),
  );
});

describe('the day', () => {
  test.each([
    ['dur ihtarı', '47/1-a', '47/4'],
    ['tek teker', '66', '66/1-f'],
    ['ses sistemi', '72/1', '72/2'],
    ['modifiye', '32/3', '32/3-a'],
    ['molasız sürmek', '49/3:driver', '49/3-a-1'],
  ])('“%s” is %s before the law changed, and %s after', (query, before, after) => {
    expect(['2025-06-15', '2026-02-26', '2026-02-27'].map((day) => keys(query, day)[0])).toEqual([
      before,
      before,
      after,
    ]);
  });

  test('an ended offence shows last, and only for its own code', () => {
    expect(keys('32/3')).toEqual(['32/3-a', '32/3-b', '32/3']);
    expect(keys('32')).not.toContain('32/3');
    expect(keys('hız')).not.toContain('51/2-a');
  });

  test('the answer changes on 27.02.2026', () => {
    expect(keys('31/2', '2026-02-26')).toEqual(['31/2:old', '31/2']);
    expect(keys('31/2', '2026-02-27')).toEqual(['31/2', '31/2:old']);
    expect(keys('radar', '2026-02-26').slice(0, 2)).toEqual(['51/2-a', '51/2-b']);
  });

  test('an offence that did not exist yet shows when nothing else matches', () => {
    expect(keys('tiktok', '2025-06-01')).toEqual(['Ek-20']);
  });
});

describe('words', () => {
  test.each([
    ...['KIRMIZI IŞIK', 'kirmizi isik', 'kırmızıda geçtim', 'kirmzi isk', 'kırmı', 'kirmiziisik', 'red light'].map(
      (query) => [query, '47/1-b'],
    ),
    ['kırmızıda geçersem ehliyet gider mi', '47/1-b'],
    ['ehliyetsiz', '36/3-a'],
    ['ehliyet yanımda değil', '44/1-b'],
    ['sigrota', '91'],
    ['hatali solama', '54/1-a'],
    ['tehlikeli madde belgesi', '65/1-e'],
    ['ADR izni', '65/1-e'],
    ['eksoz', '32/3-b'],
    ['engelli yerine park ettim', '61/1-o'],
  ])('%s gives %s first', (query, key) => expect(keys(query)[0]).toBe(key));

  test('app plaka gives both the wrong-specification and the unauthorised plate', () => {
    expect(keys('app plaka').slice(0, 3)).toEqual(expect.arrayContaining(['23/3-a', '23/5-c']));
  });

  const inFirstThree = ({ q, articles }) => {
    const wanted = articles.map((article) => `2918/${article.toLowerCase().replace(/[ /]/, '-')}`);
    return searchOffences(q, TODAY)
      .slice(0, 3)
      .some(({ article }) => wanted.includes(article));
  };

  test.each(samples.queries)('$q has its article in the first three', (query) =>
    expect(inFirstThree(query)).toBe(true),
  );

  test('so do at least 95% of the queries that the vocabulary was not written from', () => {
    expect(unseen.queries.filter(inFirstThree).length / unseen.queries.length).toBeGreaterThanOrEqual(0.95);
  });

  test('95 of 100 haulage and roadside queries have a right offence in the first three', () => {
    const found = roadside.filter(({ q, keys: right }) =>
      keys(q)
        .slice(0, 3)
        .some((key) => right.includes(key)),
    );
    expect(found.length).toBeGreaterThanOrEqual(95);
  });

  test('every offence is found by its title in both languages', () => {
    const lost = inForce.flatMap(({ key }) =>
      Object.values(wordingOf(key).title).filter((title) => !keys(title).slice(0, 5).includes(key)),
    );
    expect(lost).toEqual([]);
  });

  test('capitals and missing Turkish letters change nothing', () => {
    const titles = fc.constantFrom(...inForce.map(({ key }) => wordingOf(key).title.tr));
    const property = fc.property(titles, (title) => {
      expect(keys(upperTurkish(title))).toEqual(keys(title));
      expect(keys(fold(title))).toEqual(keys(title));
    });
    fc.assert(property, { seed: 2918, numRuns: 30 });
  });

  test.each([
    '',
    '  ',
    '?!',
    'asdfgh',
    'qwerty uiop',
    'pizza tarifi',
    'xyzzy cezası',
    'b xqzw 50',
    'jjjj kkk',
    'constructor',
  ])('“%s” finds nothing', (query) => expect(keys(query)).toEqual([]));

  test('only the start of an overlong query is read', () => {
    const padding = ' '.repeat(MAX_QUERY_LENGTH - 'kask'.length);
    expect(keys(`${padding}kask${' park'.repeat(200_000)}`)[0]).toBe('78/1-b');
    expect(keys(`${padding}    kask`)).toEqual([]);
  });

  test('any text gives a list without repeats', () => {
    const pieces = fc.oneof(fc.string({ unit: 'binary' }), fc.constantFrom('47', '/', 'ek', 'park', '(', 'md.'));
    const property = fc.property(fc.array(pieces), (parts) => {
      const found = keys(parts.join(' '));
      expect(new Set(found).size).toBe(found.length);
    });
    fc.assert(property, { seed: 2918 });
  });
});
