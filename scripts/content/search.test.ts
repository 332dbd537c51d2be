import assert from 'node:assert/strict';
import { test } from 'node:test';
import { leadOf, passagesOf } from './pageIndex';
import { phrasingFaults } from './phrasings';
import { vocabularyFaults } from './vocabulary';
import { wordingFaults } from './wording';

test('wording must name every offence, no other, and only known subjects', () => {
  const title = { tr: 'a', en: 'a' };
  const pack = {
    subjects: [{ id: 'speed', name: title }],
    offences: { '47/1-b': { title, subjects: ['speed', 'sped'] }, '47/9': { title, subjects: ['speed'] } },
  };
  assert.deepEqual(wordingFaults(pack, ['47/1-b', '91']), [
    'content/tariff/wording.yaml: 91 is missing',
    'content/tariff/wording.yaml: 47/9 is not an offence of offences.yaml',
    'content/tariff/wording.yaml: 47/1-b names the unknown subject sped',
  ]);
});

test('the vocabulary must cover every offence, and each pattern must name one', () => {
  const vocabulary = [{ offences: ['51/2-*', '52/*'], common: 1, phrases: 'radar' }];
  assert.deepEqual(vocabularyFaults(vocabulary, ['51/2-a-1', '51/2-b-1', '51/8-a']), [
    'content/search/vocabulary.yaml: 51/8-a is missing',
    'content/search/vocabulary.yaml: 52/* is not an offence of offences.yaml',
  ]);
});

test('a long line is cut between sentences, not after an abbreviation, and loses nothing', () => {
  const sentence = `${'uzun '.repeat(40)}KTK m. 47 uygulanır.`;
  assert.deepEqual(passagesOf(`Kısa. Satır.\n\n${sentence} ${sentence}`), ['Kısa. Satır.', sentence, sentence]);
});

test('phrasings must be for a page that exists', () => {
  const files = new Map([['road', { '/guides/a': 'bir, iki', '/guides/b': 'üç' }]]);
  assert.deepEqual(phrasingFaults(files, new Set(['/guides/a'])), [
    'content/search/phrasings/road.yaml: /guides/b is no page that search knows',
  ]);
});

test('a short answer is kept whole, and a summary is cut between sentences', () => {
  const answer = `Kısa [cevap](/appeal) budur. ${'Uzun '.repeat(40)}biter.`;
  const ownText = `${answer}\n\nGerisi.`;
  assert.equal(leadOf({ kind: 'question', ownText }), answer.replace('[cevap](/appeal)', 'cevap'));
  assert.equal(leadOf({ kind: 'article', ownText }), 'Kısa cevap budur.');
});
