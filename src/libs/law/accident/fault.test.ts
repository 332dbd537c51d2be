import pack from '@pack/accident.json';
import { analyse } from './fault';

const tree = pack as never;

/** Every sequence of answers, with the verdict that it ends in. */
function walk(answers = []) {
  const analysis = analyse(tree, answers);
  if (!('question' in analysis)) return [{ answers, ...analysis }];
  return analysis.question.answers.flatMap(({ next }) => walk([...answers, next]));
}

const verdicts = walk();
const findingsOf = (id) => verdicts.find((verdict) => verdict.id === id).findings;
const summary = (id) => findingsOf(id).map(({ degree, breach }) => [degree, breach?.ground].filter(Boolean).join(' '));

test('every path ends within five questions in a finding for both parties, and every outcome is reached', () => {
  for (const { answers, answered, findings } of verdicts) {
    expect(answers.length).toBeLessThanOrEqual(5);
    expect(answered).toHaveLength(answers.length);
    expect(findings.map(({ party }) => party)).toEqual(['A', 'B']);
    expect(findings.some(({ degree }) => degree === 'primary' || degree === 'excused')).toBe(true);
    for (const { degree, articles } of findings) expect(articles.length > 1).toBe(degree !== 'none');
  }
  expect(new Set(verdicts.map(({ id }) => id))).toEqual(new Set(Object.keys(pack.outcomes)));
});

test.each([
  ['a', 'red-light'],
  ['a', 'officer-stop'],
  ['b', 'no-entry'],
  ['b', 'divided'],
  ['c', 'multi-lane'],
  ['d', 'rear-end'],
  ['e', 'banned-overtaking'],
  ['f', 'left-turn'],
  ['g', 'lane-change'],
  ['h', 'from-right'],
  ['i', 'narrow-order'],
  ['j', 'reversing'],
  ['k', 'rural-stop'],
  ['l', 'parked'],
])('KTK 84/%s makes %s the primary fault of A alone', (ground, id) => {
  expect(summary(id)).toEqual([`primary ${ground}`, 'none']);
  expect(findingsOf(id)[0].articles[0]).toBe('2918/84');
});

test('speed is not on the list, so beside a listed breach it is a secondary fault', () => {
  expect(summary('give-way-fast')).toEqual(['primary h', 'secondary']);
});

test('both drivers can be at primary fault', () => {
  expect(summary('rear-end-u-turn')).toEqual(['primary d', 'primary j']);
});

test('the same swerve is a primary fault unless someone else forced it', () => {
  expect(summary('centre-line')).toEqual(['primary g', 'none']);
  expect(summary('centre-line-forced')).toEqual(['excused g', 'none']);
  expect(findingsOf('centre-line-forced')[0].articles[0]).toBe('kty/157');
});

test('an unlisted breach that caused the accident is primary without citing KTK 84', () => {
  expect(summary('crossing')).toEqual(['primary', 'none']);
  expect(summary('jaywalking-fast')).toEqual(['secondary', 'primary']);
  expect(findingsOf('jaywalking-fast')[1].articles).toEqual(['kty/157', '2918/68']);
});

test('no text gives a percentage', () => {
  expect(JSON.stringify(pack)).not.toMatch(/%|yüzde \d|per ?cent/i);
});

test('an answer that was not offered is refused', () => {
  expect(() => analyse(tree, ['red-light'])).toThrow('"red-light" is no answer to "start"');
  expect(() => analyse(tree, ['manoeuvre', 'reversing', 'u-turn'])).toThrow('no answer to "reversing"');
});
