import { upperTurkish } from '@/utils/text';
import codes from '@pack/licence-codes.json';
import questions from '@pack/questions.json';
import { searchLicenceCodes, searchQuestions, sharingArticles } from './guides';

const codesFor = (query) => searchLicenceCodes(codes, query).map(({ code }) => code);
const first = (query) => searchQuestions(questions, query)[0]?.id;

test.each(['01.06', '1.06', '01,06', '0106', ' 01-06 ', 'kod 01.06', '01.06.'])(
  'finds the code typed as "%s"',
  (typed) => {
    expect(codesFor(typed)).toEqual(['01.06']);
  },
);

test.each(['01.06, 78', '01.06 78', '01.06,78', '01.06;78'])('finds each code of the list "%s"', (typed) => {
  expect(codesFor(typed)).toEqual(['01.06', '78']);
});

test('a code brings its sub-codes, and words work in both languages', () => {
  expect(codesFor('03')).toEqual(['03', '03.01', '03.02']);
  expect(codesFor('GOZLUK')).toEqual(expect.arrayContaining(['01.01', '01.06']));
  expect(codesFor('glasses')).toContain('01.01');
  expect(codesFor('999')).toEqual([]);
  expect(codesFor(' ')).toHaveLength(codes.length);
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
