import assert from 'node:assert/strict';
import { existsSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { describe, it } from 'node:test';
import { blockText as shownText } from '@/libs/content/legislationText';
import { once } from '@/utils/lazy';
import { fold } from '@/utils/text';
import { textFolders } from '../texts';
import { compile, plainText } from './compile';
import { readInputs } from './inputs';
import { readInstruments } from './instruments';
import { parseText } from './parse';
import { gridsFor, readSource } from './sources';
import { wordHtml } from './testing/madeUpLaw';
import { blockText, sideOf, wordsIn, wordsOf } from './testing/words';

const entries = readInstruments().filter(({ copy }) => copy);
const folder = textFolders('legislation').find((candidate) =>
  entries.every(({ copy }) => existsSync(path.join(candidate, copy.file))),
);
const skip = !folder && 'the official texts are not in LAW_TEXTS_DIR';

const read = ({ copy }) => readFileSync(path.join(folder, copy.file), 'utf8').replaceAll('\uf0b7', '•');
const sorted = (words) => [...words].sort();
const same = (actual, expected) => {
  const at = expected.findIndex((word, index) => word !== actual[index]);
  assert.equal(at, -1, `"${actual.slice(at, at + 9).join(' ')}" should be "${expected.slice(at, at + 9).join(' ')}"`);
  assert.equal(actual.length, expected.length);
};

describe('no word is lost, added or changed', { skip }, () => {
  for (const entry of entries) {
    it(entry.copy.file, () => {
      const source = read(entry);
      const parsed = readSource(entry, [folder]);
      const grids = gridsFor(entry.id, source);
      if (entry.copy.file.endsWith('.json')) {
        // The source holds each heading as fields, so the word "Madde" and the dashes are the only things supplied.
        const articles = JSON.parse(source);
        const fields = articles.map(({ kisim, baslik, no, metin }, index) =>
          [
            kisim === articles[index - 1]?.kisim ? '' : kisim.replace(' – ', ' '),
            baslik,
            no,
            'Madde –',
            metin.replaceAll(' | ', ' '),
          ].join(' '),
        );
        same(sorted(wordsOf(parsed)), sorted(wordsIn(fields.join(' '))));
        parsed.sections
          .filter(({ isArticle }) => isArticle)
          .forEach(({ blocks }, index) => {
            const words = wordsIn(blocks.map(blockText).join(' '));
            same(words, wordsIn(articles[index].metin.replaceAll(' | ', ' ')).slice(0, words.length));
          });
      } else if (grids.length) {
        // A table's words are read across the page in the source and cell by cell here; all else keeps its order.
        same(sorted(wordsOf(parsed)), sorted(wordsIn(source)));
        const prose = source
          .split('\n')
          .filter((_, index) => !grids.some(({ rows, until }) => rows[0] <= index + 1 && index < until));
        const sections = parsed.sections.map((section) => ({
          ...section,
          blocks: section.blocks.filter(({ type }) => type !== 'table'),
        }));
        const notes = sections.findIndex(({ id }) => id === 'notlar') + 1;
        const before = wordsOf({ sections: sections.slice(0, notes), footnotes: parsed.footnotes });
        same([...before, ...wordsOf({ sections: sections.slice(notes), footnotes: [] })], wordsIn(prose.join(' ')));
      } else {
        same(wordsOf(parsed), wordsIn(source.slice(source.indexOf('\n---\n') + 1).replace(/^---/, '')));
      }
    });
  }

  it('Law 2918 reads the same from HTML', () => {
    const paragraphs = read(entries[0])
      .split('\n---\n')[1]
      .split(/\n\s*\n/)
      .map((text) => text.trim());
    assert.deepEqual(parseText(wordHtml(paragraphs, []), 'html').sections, readSource(entries[0], [folder]).sections);
  });

  it('a page of the Resmî Gazete, which Word exported too, gives its articles', () => {
    const bytes = readFileSync(path.join(folder, 'samples/resmi-gazete-item-20260331-3.htm'));
    const { sections } = parseText(new TextDecoder('windows-1254').decode(bytes), 'html');
    const ids = sections.filter(({ isArticle }) => isArticle).map(({ id }) => id);
    assert.ok(ids.length >= 3);
    assert.deepEqual(
      ids,
      ids.map((_, index) => String(index + 1)),
    );
  });
});

describe('the official texts', { skip }, () => {
  const inputs = once(() => readInputs([folder]));
  const compiled = once(() => new Map(compile(inputs()).map(({ instrument, articles }) => [instrument.id, articles])));
  const article = (ref) =>
    compiled()
      .get(ref.split('/')[0])
      .find(({ id }) => id === ref.split('/')[1]);

  it('have their articles without a gap', () => {
    const last = { 2918: 138, kty: 182, 4925: 38, 5326: 45, 'tehlikeli-madde': 45, skuter: 30, 5237: 345, 6098: 649 };
    for (const [id, count] of Object.entries(last)) {
      const numbers = inputs()
        .sources.get(id)
        .sections.map((section) => Number(section.id))
        .filter(Boolean);
      assert.deepEqual(
        numbers,
        Array.from({ length: count }, (_, index) => index + 1),
        id,
      );
    }
  });

  it('list the same articles, repealed or not, as a build without them', () => {
    const listOf = (articles) =>
      articles
        .filter(({ number }) => number)
        .map(({ id, repealed }) => `${id} ${repealed}`)
        .sort();
    for (const { instrument, articles } of compile(readInputs([])).filter(
      (one) => one.instrument.shelf !== 'excerpt',
    )) {
      assert.deepEqual(listOf(articles), listOf(compiled().get(instrument.id)), instrument.id);
    }
  });

  it('differ from the earlier copy in just the articles that the listed amendments name', () => {
    const before = inputs().earlierSources.get('2918').sections;
    // Footnote marks that lost their brackets are numbered differently in the two copies.
    const lettersOf = (section) => section && fold(plainText(section.blocks)).replace(/[^a-z]/g, '');
    for (const section of inputs()
      .sources.get('2918')
      .sections.filter(({ isArticle }) => isArticle)) {
      const differs = lettersOf(section) !== lettersOf(before.find(({ id }) => id === section.id));
      const { amendments = [] } = article(`2918/${section.id}`);
      assert.equal(
        amendments.some(({ heldIn }) => heldIn === 'latest'),
        differs,
        section.id,
      );
    }
  });

  it('are compared without losing a word of either', () => {
    const plain = (text) => fold(text).replace(/\s/g, '');
    const [{ earlier }] = compile(inputs());
    for (const [id, { text, changes }] of earlier) {
      assert.equal(plain(sideOf(changes, 'removed')), plain(text.blocks.map(shownText).join('')), id);
      assert.equal(
        plain(sideOf(changes, 'added')),
        plain(article(`2918/${id}`).text.blocks.map(shownText).join('')),
        id,
      );
    }
    const refusal = earlier.get('48').changes.find(({ runs }) => runs.some(({ text }) => text === '2000'));
    assert.deepEqual(refusal.runs.slice(-3, -1), [
      { change: 'removed', text: 'iki' },
      { change: 'added', text: 'beş' },
    ]);
  });

  it('give the speed limits as a table', () => {
    const { rows, folded, head } = article('kty/100').text.blocks.find(({ type }) => type === 'table');
    assert.deepEqual(rows[head].slice(1), ['50', '90', '110', '120']);
    assert.ok(rows.some(([name]) => name.includes('RG-')) && !folded.some(([name]) => name.includes('RG-')));
    assert.ok(rows.slice(head).every((row) => row.length === 5 && row.every(Boolean)));
  });

  it('hold a paragraph for every offence in force whose code names one', () => {
    const named = inputs().offences.filter(({ code, periods }) => code.includes('/') && !periods.at(-1).until);
    assert.deepEqual(
      named.filter(({ key, article: ref }) => !article(ref).offenceBlocks?.[key]).map(({ key }) => key),
      [],
    );
    const placeOf = (ref, key) => article(ref).text.blocks[article(ref).offenceBlocks[key][0]].place;
    assert.equal(placeOf('2918/47', '47/1-b'), '1-b');
    assert.equal(placeOf('2918/48', '48/9'), '9');
    assert.equal(placeOf('2918/65', '65/1-b(c)'), '3-c');
    assert.equal(placeOf('4925/26', '4925/26-l:driver'), '1-l');
  });
});
