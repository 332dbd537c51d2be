import { readFileSync } from 'node:fs';
import fc from 'fast-check';
import { fold, upperTurkish } from '@/utils/text';
import { cited } from './citation';
import { marksIn, passageIn } from './passage';
import { hitsShown, rowsOf } from './resultRows';
import { searchEverything } from './smart';
import development from './testing/developmentQuestions.json';
import samples from './testing/sampleQuestions.json';
import { score } from './testing/score';

const TODAY = '2027-01-06';
const source = JSON.parse(readFileSync('pack/page-index.json', 'utf8'));
const search = (query) => searchEverything(source, query, TODAY);
const nameOf = (hit) => hit.page?.link ?? hit.offence.key;
const names = (query) => hitsShown(search(query)).map(nameOf);
const group = (query, wanted) => search(query).groups.find(({ kind }) => kind === wanted)?.hits ?? [];

test.each([
  ['2918 48', '2918/48'],
  ['ktk 48/5', '2918/48'],
  ['KTK m. 65/A', '2918/65-a'],
  ['ktk 47/a', '2918/47'],
  ['YÖNETMELİK 100', 'kty/100'],
  ['Karayolları Trafik Yönetmeliği 100. madde', 'kty/100'],
  ['ek 17', '2918/ek-17'],
  ['geçici madde 27', '2918/gecici-27'],
  ['kabahatler kanunu 27', '5326/27'],
  ['5326 sayılı kanun md 27', '5326/27'],
  ['skuter yönetmeliği 5', 'skuter/5'],
  ['4925/26-a', '4925/26'],
  ['İYUK 7', '2577/7'],
  ['idari yargılama usulü kanunu 27', '2577/27'],
  ['sigortacılık kanunu 30', '5684/30'],
  ['B.1', 'zmss/b-1'],
  ['zmss b4', 'zmss/b-4'],
  ['trafik sigortası genel şartları A.6 (ı)', 'zmss/a-6'],
])('%s goes straight to %s', (query, article) => expect(names(query)[0]).toBe(`/legislation/${article}`));

test('every numbered article is found by the citation that the app prints for it', () => {
  const articles = source.pages.filter(({ kind, label }) => kind === 'article' && /\d/.test(label));
  const lost = articles.filter(({ label, link }) => cited(source.pages, label)?.pages[0]?.link !== link);
  expect(lost.map(({ label }) => label)).toEqual([]);
});

test('a bare code gives the fine, then its article; another law’s number gives no traffic fine', () => {
  expect(names('47/1-b')).toEqual(['47/1-b', '/legislation/2918/47']);
  expect(names('5326 17')).toEqual(['/legislation/5326/17']);
});

test.each(['2918 999', 'skuter 2', 'pizza 48', '2023/894', 'K. 2023/4688', 'B1', 'A2', 'A.2 ehliyet'])(
  '%s cites nothing',
  (query) => expect(group(query, 'cited')).toEqual([]),
);

test.each(['100 ceza puanı', '75 puan', '25 TL', '3.500', '1,00'])('%s is a quantity, not an article', (query) =>
  expect(group(query, 'cited')).toEqual([]),
);

test('100 points lead to the guide on points', () =>
  expect(names('100 ceza puanı')).toContain('/guides/penalty-points'));

test.each(['2023/8946', 'E. 2023/4688', 'k.2023/8946', 'Yargıtay 4. HD E. 2023/4688 K. 2023/8946'])(
  '%s is one decision',
  (query) => expect(names(query)).toEqual(['/case-law/decision/yargitay-4hd-2023-8946']),
);

test('one query reaches every kind of content, the fine first', () => {
  const kinds = search('alkollü araç kullanmak').groups.map(({ kind }) => kind);
  expect(kinds[0]).toBe('offence');
  expect(kinds).toEqual(expect.arrayContaining(['article', 'answer', 'case-law']));
  expect(names('kis lastigi').slice(0, 3)).toContain('/guides/winter-tyres');
});

test('an everyday word finds the article that uses the legal one', () => {
  expect(group('stajyer ehliyet', 'article').slice(0, 3).map(nameOf)).toContain('/legislation/2918/ek-17');
});

test('a question that is about no offence shows none', () => {
  expect(group('itiraz süresi', 'offence')).toEqual([]);
  expect(group('itiraz süresi', 'answer').map(nameOf)[0]).toBe('/questions/appeal-deadline');
});

test.each([
  ['şehir içi hız sınırı kaç', 'şehir içinde 50'],
  ['kaza yaptım', '112'],
  ['muayene kaç yılda bir', 'iki yılda bir'],
  ['trafik cezası kaç gün içinde ödenir', 'bir ay'],
])('“%s” leads with its short answer', (query, words) =>
  expect(rowsOf(search(query))[0].answer.page.lead.toLowerCase()).toContain(words),
);

test.each([
  ['01.06', '/licence-codes?q=01.06'],
  ['kod 78', '/licence-codes?q=78'],
  ['bilgi notu', '/forms'],
  ['çevirmen', '/translator'],
  ['trafikten men', '/penalties?sanction=ban'],
  ['kırmızı ışık', '47/1-b'],
  ['park 61/1-o', '61/1-o'],
  ['pert', '/case-law/question/aracim-pert-oldu'],
  ['sürücü ekle', '/drivers'],
  ['kamyon denetimi', '/haulage'],
  ['tehlikeli madde kodu', '/dangerous-goods'],
  ['eski vardiyalarım', '/shifts'],
])('“%s” gives %s first', (query, name) => expect(names(query)[0]).toBe(name));

test('a licence code leaves the article of the same number in reach', () => {
  expect(names('kod 78')).toContain('78/1-a');
  expect(names('78')[0]).toBe('78/1-a');
});

test('a victim does not get the offender’s page', () => {
  const first = names('alkollü sürücü bana çarptı').slice(0, 3);
  expect(first.filter((name) => /drink-driving|^48\//.test(name))).toEqual([]);
  expect(first[0]).toBe('/case-law/question/alkollu-surucu-bana-carpti');
});

test('a long question is not won by a text that holds every word', () => {
  const query = 'yerleşim yeri içinde yolcu taşıyan otomobil ile en fazla kaç kilometre hızla gidebilirim';
  expect(names(query).slice(0, 3)).toContain('/questions/car-speed-limits');
  expect(names(query).slice(0, 3).join()).not.toMatch(/\/3\b|cetvel|decision/);
});

test.each(['', 'asdfgh', 'xqzw vbnm', 'constructor', 'pizza tarifi'])('“%s” finds nothing', (query) =>
  expect(names(query)).toEqual([]),
);

test.each([
  'yarın hava nasıl olacak',
  'boşanma davasında nafaka',
  'en ucuz uçak bileti',
  'kedim mama yemiyor',
  'kredi kartı borcu yapılandırma',
  'pasaport harcı ne kadar',
  'deprem sigortası zorunlu mu',
])('“%s” is told that nothing fits', (query) => expect(search(query)).toMatchObject({ fit: 'loose', groups: [] }));

test.each(['kira artış oranı 2027', 'öğrenci affı çıkacak mı', 'hastane randevusu nasıl alınır'])(
  '“%s” is one word from a question of ours, and gets no answer on a sign',
  (query) => expect(search(query).fit).not.toBe('sure'),
);

test('the question at the end of a long story is read', () => {
  const story =
    'pazar günü ailece köye gittik annem babam ablam vardı hava soğuk yol uzun akşam geç vakit eve dönerken';
  expect(search(`${story} bekçi durdurdu`).matched).toContain('bekci');
});

test('every sample question has its answer in the first three', () =>
  expect(score(source, samples, TODAY).filter(({ place }) => !place)).toEqual([]));

test('of the development questions, 90% have it in the first three and 75% first', () => {
  const places = score(source, development, TODAY).map(({ place }) => place);
  expect(places.filter(Boolean).length / places.length).toBeGreaterThanOrEqual(0.9);
  expect(places.filter((place) => place === 1).length / places.length).toBeGreaterThanOrEqual(0.75);
});

test('capitals and missing Turkish letters change nothing, unless “öldü” becomes “oldu”', () => {
  const questions = fc.constantFrom(...development.map(({ q }) => q));
  const property = fc.property(questions, (query) => {
    expect(names(upperTurkish(query))).toEqual(names(query));
    if (!query.includes('öl')) expect(names(fold(query))).toEqual(names(query));
  });
  fc.assert(property, { seed: 20, numRuns: 25 });
});

test('any text gives results without repeats', () => {
  const pieces = fc.oneof(fc.string({ unit: 'binary' }), fc.constantFrom('47', 'kod', '01.06', 'kaza', '(', 'kaç'));
  const property = fc.property(fc.array(pieces), (parts) => {
    const found = names(parts.join(' '));
    expect(new Set(found).size).toBe(found.length);
  });
  fc.assert(property, { seed: 20 });
});

test('a passage holds the words, corrected where mistyped', () => {
  const { matched } = search('zamanasimna');
  const passage = passageIn(['Başka bir şey.', `${'uzun '.repeat(60)}zamanaşımına uğrar.`], matched);
  expect(passage).toMatch(/^….*zamanaşımına uğrar\.$/);
  expect(marksIn(passage, matched)).toEqual(['zamanasimina']);
  expect(passageIn(['Başka bir şey.'], matched)).toBeUndefined();
});

test('every page opens with short plain text', () => {
  expect(source.pages.filter(({ lead }) => /\]\(\/|\*|\n/.test(lead) || lead.length > 400)).toEqual([]);
});

test('the index is under 2 MB as a script, in which Turkish letters are escaped', () => {
  const script = JSON.stringify(source)
    .replace(/"(\w+)":/g, '$1:')
    .replace(/[¡-ÿ]/g, '\\xff')
    .replace(/[^ -~]/g, '\\uffff');
  expect(script.length).toBeLessThan(2_000_000);
});
