import { readFileSync } from 'node:fs';
import { GUIDE_TOPICS } from '@/types/guides';
import { upperTurkish } from '@/utils/text';
import caseLaw from '@pack/case-law/index.json';
import guides from '@pack/guides.json';
import questions from '@pack/questions.json';
import { searchAmong } from './among';
import { helpEntries, overviewRows, sharingArticles, topicRows } from './help';

const source = JSON.parse(readFileSync('pack/page-index.json', 'utf8'));
const entries = helpEntries(guides, questions, caseLaw.questions, 'driver');
const first = (query) => searchAmong(source, query, questions, ({ id }) => `/questions/${id}`)[0]?.id;

test('every guide, question and case-law question stands under one topic', () => {
  const listed = GUIDE_TOPICS.flatMap((topic) => topicRows(entries, topic)).flatMap(({ link }) => link ?? []);
  const pages = source.pages.filter(({ kind }) => /guide|question/.test(kind)).map(({ link }) => link);
  // The procedure cards have a list of their own.
  const own = pages.filter((link) => !link.startsWith('/procedures/'));
  expect(listed.sort()).toEqual([...own, '/licence-codes'].sort());
});

test('the overview has every guide, and counts every question', () => {
  const rows = overviewRows(entries);
  expect(rows.filter(({ kind }) => kind === 'guide')).toHaveLength(guides.length);
  expect(rows.reduce((sum, row) => sum + (row.questions ?? 0), 0)).toBe(questions.length + caseLaw.questions.length);
});

test('the box knows the everyday words', () => {
  expect(first('otobanda kaçla gidilir')).toBe('car-speed-limits');
  expect(first('vize kaç senede bir')).toBe('inspection-interval');
});

test('each question is found first by its own words, in capitals', () => {
  expect(questions.filter(({ id, question }) => first(upperTurkish(question)) !== id)).toEqual([]);
});

test('endings and missing Turkish letters do not matter', () => {
  expect(first('itirazin suresi kac gun')).toBe('appeal-deadline');
  expect(first('zzzz')).toBeUndefined();
  expect(first('?!')).toBeUndefined();
});

test('related questions share an article and leave out the question itself', () => {
  const [question] = questions;
  const related = sharingArticles(questions, question);
  expect(related).toHaveLength(4);
  expect(related).not.toContain(question);
  for (const { articles } of related) expect(articles.some((ref) => question.articles.includes(ref))).toBe(true);
});
