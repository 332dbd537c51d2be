import assert from 'node:assert/strict';
import { it } from 'node:test';
import fc from 'fast-check';
import { changesBetween } from './changes';
import { blocksOf } from './paragraphs';
import { sideOf } from './testing/words';

const compared = (...texts) => changesBetween(...texts.map((lines) => blocksOf(lines, { count: 0, round: false })));
const MARKS = { removed: '-', added: '+' };
const marked = (...texts) =>
  compared(...texts).map(({ runs }) =>
    runs.map(({ change, text }) => (change ? `[${MARKS[change]}${text}]` : text)).join(' '),
  );

it('marks the words that changed, and whole paragraphs that came or went', () => {
  assert.deepEqual(
    marked(['İp on metreyi geçemez.', 'Gece uçulmaz.'], ['İp yirmi beş metreyi geçemez.', 'Kuyruk takılır.']),
    ['İp [-on] [+yirmi beş] metreyi geçemez.', '[-Gece uçulmaz.]', '[+Kuyruk takılır.]'],
  );
});

it('takes no note, capital, circumflex or lost space for a change', () => {
  assert.deepEqual(
    marked(
      ['Cezası on Lira olup idarîpara cezasıdır.'],
      ['(Değişik: 1/2/2020-9002/1 md.) Cezası on lira olup idari para cezasıdır.'],
    ),
    ['Cezası on lira olup idari para cezasıdır.'],
  );
});

it('matches a paragraph to its own rewording, and not to a neighbour that reads much like it', () => {
  const lines = marked(
    ['Gece uçuranın uçurtması beş gün süreyle alınır.', 'İpini ölçtürmeyen kişinin uçurtması iki gün süreyle alınır.'],
    ['Karanlıkta uçuşa artık hiç izin verilmez.', 'İpini ölçtürmeyen kişinin uçurtması beş gün süreyle alınır.'],
  );
  assert.equal(lines.at(-1), 'İpini ölçtürmeyen kişinin uçurtması [-iki] [+beş] gün süreyle alınır.');
});

it('gives back either text whole', () => {
  const sentence = fc
    .array(fc.constantFrom('ip', 'kuyruk', 'gece', 'on', 've'), { maxLength: 8 })
    .map((words) => ['Her', ...words, 'olur.'].join(' '));
  const text = fc.array(sentence, { maxLength: 6 });
  fc.assert(
    fc.property(text, text, (before, after) => {
      const lines = compared(before, after);
      assert.equal(sideOf(lines, 'removed'), before.join(' '));
      assert.equal(sideOf(lines, 'added'), after.join(' '));
    }),
    { seed: 7574 },
  );
});
