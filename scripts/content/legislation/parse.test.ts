import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import fc from 'fast-check';
import { gridSchema } from './formats/layout';
import { isRepealed } from './paragraphs';
import { parseText } from './parse';
import { wording } from './spans';
import { FOOTNOTES, markdown, PARAGRAPHS, wordHtml } from './testing/madeUpLaw';
import { wordsIn, wordsOf } from './testing/words';

const law = parseText(markdown(), 'md');
const section = (id, text = law) => text.sections.find((candidate) => candidate.id === id);
const bodyOf = (...lines) => section('1', parseText(['Madde 1 –', ...lines].join('\n'), 'txt')).blocks;
const outline = (blocks) => blocks.map(({ place, spans }) => `${place} ${wording(spans)}`.trim());

describe('parseText', () => {
  it('finds plain, lettered, Ek and Geçici articles under their divisions', () => {
    assert.deepEqual(
      law.sections.map(({ id }) => id),
      ['kunye', '1', '2', '2-a', 'ek-1', 'gecici-1'],
    );
    assert.deepEqual(
      section('1').opens.map(({ level, title }) => [level, wording(title)]),
      [
        [0, 'Genel Esaslar'],
        [1, 'Uçurma Kuralları'],
      ],
    );
    assert.equal(wording(section('2-a').title), 'Ceza:');
    assert.deepEqual(section('2').title, []);
  });

  it('counts paragraphs, and keeps the closing words of a list in its paragraph', () => {
    assert.deepEqual(
      section('1').blocks.map(({ place }) => place),
      ['1', '1-a', '1-b', '1-c', '1-c-1', '1-c-2', '1', '2'],
    );
    assert.deepEqual(
      section('gecici-1').blocks.map(({ marker }) => marker),
      ['(1)', '(2)'],
    );
  });

  it('tells amendment notes, repeals and footnotes from the wording, and leaves (c) alone', () => {
    const [first, , repealed] = section('1').blocks;
    assert.deepEqual(first.spans[0], { type: 'note', text: '(Değişik: 1/2/2020-9002/1 md.)' });
    assert.equal(repealed.spans[0].type, 'repeal');
    assert.deepEqual(section('1').blocks.at(-1).spans, [
      'Birinci fıkranın (c) bendine uymayanlara 2/A maddesi uygulanır. ',
      { type: 'footnote', text: '[2]', number: 2 },
    ]);
    assert.deepEqual(
      law.footnotes.map(({ text }) => text),
      FOOTNOTES,
    );
    assert.deepEqual(bodyOf('Form (Ek-41) doldurulur.')[0].spans, ['Form (Ek-41) doldurulur.']);
  });

  it('calls an article repealed only when nothing of it is left', () => {
    assert.equal(isRepealed(section('2').blocks), true);
    assert.equal(isRepealed(section('1').blocks), false);
  });

  it('mends a sentence that the source broke, and a marker on a line of its own', () => {
    assert.deepEqual(outline(bodyOf('İp her zaman', 'gergin tutulur.', 'Şunlar yasaktır:', 'a)', 'Bırakmak.')), [
      '1 İp her zaman gergin tutulur.',
      '2 Şunlar yasaktır:',
      '2-a Bırakmak.',
    ]);
  });

  it('keeps a paragraph whole where the source breaks it after an annulled sentence', () => {
    const places = (next) =>
      bodyOf('İp tutulur. (İptal cümle: 1/2/2020 tarihli Karar ile.)', next, 'Koşulur.').map(({ place }) => place);
    assert.deepEqual(places('Bu fıkra kışın uygulanmaz.'), ['1', '2']);
    assert.deepEqual(places('Bu madde kışın uygulanmaz.'), ['1', '2', '3']);
  });

  it('keeps a paragraph between two items inside the first', () => {
    assert.deepEqual(
      outline(bodyOf('Kurallar:', 'a) İp tutulur.', 'Bu zordur.', 'b) Koşulur.', 'Ceza yoktur.')).slice(2),
      ['1-a Bu zordur.', '1-b Koşulur.', '2 Ceza yoktur.'],
    );
  });

  it('does not take the articles of an amending law for its own', () => {
    const text = parseText(
      markdown([...PARAGRAPHS, '9001 SAYILI KANUNA İŞLENEMEYEN HÜKÜMLER', 'Geçici Madde 2 – Olmaz.']),
      'md',
    );
    assert.deepEqual(
      text.sections.slice(-2).map(({ id }) => id),
      ['gecici-1', 'islenemeyen'],
    );
  });

  it('reads the official HTML and plain text as it reads the flattened form', () => {
    assert.deepEqual(parseText(wordHtml(), 'html'), law);
    assert.deepEqual(parseText([...PARAGRAPHS, ...FOOTNOTES].join('\n'), 'txt'), law);
  });

  it('reads an HTML table with merged cells, and looks through a table that frames the page', () => {
    const table = `<table><tr><td rowspan=2><p>Tür</p></td><td colspan=2><p>Boy</p></td></tr>
      <tr><td>En az</td><td>En çok</td></tr><tr><td><p>Kuyruklu</p><p>Altıgen</p></td><td>1</td><td>2</td></tr></table>`;
    const html = wordHtml(PARAGRAPHS, FOOTNOTES, table);
    const framed = html
      .replace('<body>', '<body><table><tr><td></td><td>')
      .replace('</body>', '</td></tr></table></body>');
    assert.deepEqual(section('gecici-1', parseText(framed, 'html')).blocks.at(-1), {
      type: 'table',
      head: 2,
      rows: [
        ['Tür', 'Boy', null],
        ['', 'En az', 'En çok'],
        ['Kuyruklu\nAltıgen', '1', '2'],
      ],
    });
  });

  it('gives a chapter back the end of its title that spilled into the article before', () => {
    const text = parseText(
      JSON.stringify([
        { no: '1', baslik: 'Amaç', kisim: 'Birinci Bölüm – Giriş', metin: '(1) Uçulur.\nİniş Kuralları' },
        {
          no: 'Geçici 1',
          baslik: 'Süre',
          kisim: 'İkinci Bölüm – Kalkış ve',
          metin: '(1) Bak:\nTür | Süre\nAltıgen | 2 ay',
        },
      ]),
      'json',
    );
    assert.deepEqual(outline(section('1', text).blocks), ['1 Uçulur.']);
    assert.equal(wording(section('gecici-1', text).opens[0].title), 'Kalkış ve İniş Kuralları');
    assert.deepEqual(section('gecici-1', text).blocks[1].rows, [
      ['Tür', 'Süre'],
      ['Altıgen', '2 ay'],
    ]);
  });

  it('rebuilds paragraphs and a table from a page layout', () => {
    const page = ['     Madde 1- İp her', 'zaman tutulur.', ' Uzun', '           50', ' kuyruk', ' Kısa olan 30'].join(
      '\n',
    );
    const grid = gridSchema.parse({ rows: [3, 6], until: 6, columns: [10], words: { 6: [2] } });
    const [paragraph, table] = section('1', parseText(page, 'txt', [grid])).blocks;
    assert.deepEqual(paragraph.spans, ['İp her zaman tutulur.']);
    assert.deepEqual(table.rows, [
      ['Uzun kuyruk', '50'],
      ['Kısa olan', '30'],
    ]);
  });

  it('keeps every word in order, however the lines are shuffled', () => {
    const odd = [
      'Madde',
      '7 – Kesik.',
      'a)',
      '[1]',
      '(1) Sayılı Liste',
      'araçlar:',
      '9001 SAYILI KANUNA EK VE DEĞİŞİKLİK',
      'Değiştiren',
    ];
    fc.assert(
      fc.property(fc.array(fc.constantFrom(...PARAGRAPHS, ...FOOTNOTES, ...odd), { maxLength: 40 }), (lines) => {
        assert.deepEqual(wordsOf(parseText(markdown(lines), 'md')), wordsIn(lines.join(' ')));
      }),
      { seed: 2918, numRuns: 500 },
    );
  });
});

it('reads lettered clauses, whose titles follow their numbers', () => {
  const { sections } = parseText(
    markdown([
      'ŞARTLAR',
      'A.1. AMAÇ',
      'Uçurtma sigortalanır',
      'A.1/A DAYANAK',
      'Kanuna dayanır.',
      'B.12. Son',
      'B.1. maddesi saklıdır.',
    ]),
    'md',
  );
  assert.deepEqual(
    sections.map(({ id, blocks }) => `${id} ${blocks.length}`),
    ['kunye 1', 'a-1 1', 'a-1-a 1', 'b-12 1'],
  );
});
