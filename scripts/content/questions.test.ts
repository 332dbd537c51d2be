import assert from 'node:assert/strict';
import { test } from 'node:test';
import { PLACEHOLDER } from '@/libs/content/placeholders';
import { readQuestions } from './questions';
import { readTariff } from './tariff';

const questions = readQuestions();

test('a short answer stands without its question: no opening yes or no, and no link', () => {
  const leaning = questions.filter(({ short }) => /^(Evet|Hayır)[\s,.;:]|\]\(/.test(short)).map(({ id }) => id);
  assert.deepEqual(leaning, []);
});

test('an answer about an offence that can cancel the licence says so', () => {
  const cancelling = readTariff()
    .offences.filter(({ periods }) => periods.at(-1)?.tiers.some(({ licence }) => licence === 'cancelled'))
    .map(({ key }) => key);
  const about = questions.filter(({ short }) =>
    [...short.matchAll(PLACEHOLDER)].some(([, , key]) => cancelling.includes(key)),
  );
  assert.ok(about.length > 0);
  const silent = about.filter(({ short, answer }) => !`${short} ${answer}`.includes('iptal')).map(({ id }) => id);
  assert.deepEqual(silent, []);
});

test('the hourly alcohol addition is stated with its two conditions', () => {
  const { short } = questions.find(({ id }) => id === 'alcohol-test-after-crash');
  assert.match(short, /itiraz.*reddet/);
});
