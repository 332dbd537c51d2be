import fc from 'fast-check';
import trafficLaw from '@pack/legislation/2918.json';
import { articleByNumber, bestPlace, findInLaw, splitAtTerms, wordsToFind } from './withinLaw';

const paragraph = (...spans) => ({ type: 'paragraph', depth: 0, place: '1', spans });
const article = (id, title = '', ...blocks) => ({
  id,
  number: id,
  label: id,
  title,
  text: { heading: [], blocks, footnotes: [] },
});

describe('articleByNumber', () => {
  const articles = ['4', '48', '65', '65-a', 'ek-2', 'gecici-27', 'cetvel-1'].map((id) => article(id));
  it.each([
    ['48', '48'],
    [' 048 ', '48'],
    ['m. 48', '48'],
    ['MADDE 48', '48'],
    ['48/5', '48'],
    ['48. madde', '48'],
    ['65/A', '65-a'],
    ['65a', '65-a'],
    ['65/A/2', '65-a'],
    ['65/1-a', '65'],
    ['48/a', '48'],
    ['Ek-2/3-a', 'ek-2'],
    ['ek madde 2', 'ek-2'],
    ['GEÇİCİ 27', 'gecici-27'],
    ['cetvel 1', 'cetvel-1'],
    ['ktk 48/5', '48'],
    ['2918 48', '48'],
    ['yönetmelik 48', undefined],
    ['4,5', undefined],
    ['4.500', undefined],
    ['49', undefined],
    ['ek 48', undefined],
    ['4800', undefined],
    ['48 saat', undefined],
    ['hız', undefined],
    ['', undefined],
  ])('%s', (query, id) => expect(articleByNumber(articles, query, '2918')?.id).toBe(id));
});

describe('findInLaw', () => {
  const articles = [
    article('1', 'Görevler', paragraph('Işıklı levha hizmetleri yürütülür.')),
    article('2', 'Kurallar', paragraph('Levha eksikse ışıklı araç hız keser.')),
    article('3', 'Hız', paragraph({ type: 'note', text: '(Değişik: 1/1/2020)' }, ' Yavaş gidilir.')),
    { ...article('4'), text: undefined, summary: '[Kask](/guides/levha) takmayana {{amount:78/1-b}} verilir.' },
  ];
  const idsFor = (query) => findInLaw(articles, query, 'made-up').map((found) => found.article.id);

  it('ranks a title, then a whole word, then the start of a word', () =>
    expect(idsFor('HIZ')).toEqual(['3', '2', '1']));
  it('wants every word, and prefers them in order', () => {
    expect(idsFor('isikli levha')).toEqual(['1', '2']);
    expect(idsFor('levha yavaş')).toEqual([]);
  });
  it('looks neither inside words nor in notes, links and placeholders', () => {
    expect(['evha', 'değişik', 'guides', 'amount'].flatMap(idsFor)).toEqual([]);
  });
  it('searches the summary where there is no text', () => {
    expect(findInLaw(articles, 'kask', 'made-up')[0].passage).toBe('Kask takmayana … verilir.');
  });
});

describe('everyday words in Law 2918', () => {
  const idsFor = (query) => findInLaw(trafficLaw, query, '2918').map((found) => found.article.id);

  it.each([
    ['park yasağı', '61'],
    ['park yasağı nedir', '61'],
    ['ehliyet sınıfları', '38'],
    ['stajyer', 'ek-17'],
    ['yanlamak', '67'],
  ])('%s has article %s among the first three', (query, id) => expect(idsFor(query).slice(0, 3)).toContain(id));

  it('otoban finds what otoyol finds, and marks it', () => {
    expect(idsFor('otoban')).toContain('46');
    expect(splitAtTerms('otobüs otoparkı', wordsToFind('otoban'))).toHaveLength(1);
    expect(idsFor('otoban').sort()).toEqual(idsFor('otoyol').sort());
    expect(splitAtTerms('Otoyolda durulmaz', wordsToFind('otoban'))).toEqual(['', 'Otoyolda', ' durulmaz']);
  });
});

it('opens at the block and row that hold the most terms', () => {
  const table = {
    type: 'table',
    head: 1,
    rows: [
      ['Araç', 'Gereç'],
      ['Kamyon', 'Takoz'],
      ['Otobüs', 'Kar zinciri'],
    ],
  };
  const blocks = [paragraph('Kar yağar.'), table];
  expect(bestPlace(blocks, ['kar'])).toEqual({ block: 0 });
  expect(bestPlace(blocks, ['kar', 'zincir'])).toEqual({ block: 1, row: 2 });
  expect(bestPlace(blocks, ['yok'])).toBeUndefined();
});

it('marks whole words, and never changes the text, whatever is typed', () => {
  expect(splitAtTerms('İki IŞIKLI levha', ['isik'])).toEqual(['İki ', 'IŞIKLI', ' levha']);
  const text = fc.string({ unit: fc.constantFrom(...'İıIişab (.*\\[1') });
  fc.assert(
    fc.property(text, text, (shown, query) => splitAtTerms(shown, wordsToFind(query)).join('') === shown),
    { seed: 4 },
  );
});
