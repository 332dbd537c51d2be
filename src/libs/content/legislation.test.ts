import { citeArticle } from '@/libs/i18n/citation/citation';
import { articlesOf, instruments } from './legislation';
import { chaptersOf, rangeOf } from './legislationContents';
import { blockText, columnNames, quoteArticle, withoutNotes } from './legislationText';

const note = { type: 'note', text: '(Ek: 1/1/2020)' };
const repeal = { type: 'repeal', text: '(Mülga: 1/1/2020)' };
const paragraph = (marker, ...spans) => ({ type: 'paragraph', depth: 0, place: '1', marker, spans });

it('every instrument loads, lists each article once, and cites it as the rest of the app does', async () => {
  for (const { id } of instruments) {
    const articles = await articlesOf(id).load();
    const listed = chaptersOf(articles).flatMap((chapter) => chapter.articles);
    expect(listed.map((one) => one.id).sort()).toEqual(articles.map((one) => one.id).sort());
    const plain = articles.filter((one) => /^(ek-|gecici-|cetvel-|[a-c]-)?\d/.test(one.id));
    expect(plain.map(({ label }) => label)).toEqual(plain.map((one) => citeArticle(`${id}/${one.id}`)));
  }
});

it('cites a clause by its letter', () => {
  expect(['zmss/b-1', 'zmss/a-1-a'].map(citeArticle)).toEqual([
    'Sigorta Genel Şartları B.1',
    'Sigorta Genel Şartları A.1/A',
  ]);
});

it('folds notes away without leaving gaps, and keeps repeals', () => {
  expect(blockText(paragraph('a)', note, ' ', note, ' İp ', { type: 'footnote', text: '[1]' }, ' tutulur.'))).toBe(
    'a) İp tutulur.',
  );
  expect(withoutNotes([note, ' ', repeal])).toEqual([repeal]);
  expect(withoutNotes([note])).toEqual([]);
});

it('names a column by every header above it', () => {
  const rows = [
    ['', 'Dışarıda', null],
    ['Araç', 'Dar yol', 'Geniş yol'],
    ['Bisiklet', '1', '2'],
  ];
  expect(columnNames({ rows, head: 2 })).toEqual(['Araç', 'Dışarıda Dar yol', 'Dışarıda Geniş yol']);
});

it('groups articles by chapter, with the schedules last', () => {
  const division = (level, title) => ({ level, label: `L${level}`, title });
  const chapters = chaptersOf([
    { id: 'kunye', number: '' },
    { id: '1', number: '1', opens: [division(0, 'Genel'), division(1, 'Amaç')] },
    { id: '2', number: '2', opens: [division(0, 'Son')] },
    { id: 'ek-1', number: 'Ek 1' },
    { id: '3', number: '3' },
    { id: 'cetvel-1', number: 'Cetvel 1' },
  ]);
  expect(chapters.map(({ part, heading }) => [part?.title, heading?.title])).toEqual([
    ['Genel', 'Amaç'],
    ['', 'Son'],
    [undefined, undefined],
  ]);
  expect(chapters.slice(0, 2).map(rangeOf)).toEqual(['1', '2–3, Ek 1']);
});

describe('quoteArticle', () => {
  const instrument = {
    id: '9001',
    short: 'UK',
    title: { tr: 'Uçurtma Kanunu' },
    url: 'https://law.example',
    currentTo: '2026-08-22',
  };
  const text = { heading: ['Ek Madde 1 –'], blocks: [paragraph(undefined, note, ' Gece uçulmaz.')], footnotes: [] };
  const article = { id: 'ek-1', number: 'Ek 1', label: 'UK Ek m. 1', summary: 'Özet', text };

  it('gives the wording, the citation and the day', () => {
    expect(quoteArticle(instrument, article, {})).toBe(
      'Ek Madde 1 –\nGece uçulmaz.\n\n9001 sayılı Uçurtma Kanunu Ek m. 1 (22.08.2026 tarihli metin)\nhttps://law.example',
    );
  });
  it('says so where the wording has changed since', () => {
    expect(quoteArticle(instrument, article, { until: '2026-02-26' })).toContain(
      '(26.02.2026 tarihli metin; madde bu tarihten sonra değişti)',
    );
  });
  it('never passes a summary off as the law', () => {
    expect(quoteArticle(instrument, { ...article, text: undefined }, {})).toBe(
      '9001 sayılı Uçurtma Kanunu Ek m. 1\nhttps://law.example',
    );
  });
});
