import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { faultsOf, lostOffences, missingTexts } from './checks';
import { compile } from './compile';
import { currentHashes, staleSummaries } from './hashes';
import { parseText } from './parse';
import { ENTRY, markdown, wordHtml } from './testing/madeUpLaw';

const copy = { file: 'x.md', currentTo: '2026-08-22' };
const words = (...ids) => ids.map((id) => [id, { title: `Başlık ${id}`, summary: `Özet ${id}` }]);
const offence = (key) => ({ key, code: key, article: '9001/1', periods: [{ from: '2025-01-01' }] });

function inputsOf({
  text = parseText(markdown(), 'md'),
  own = words('gecici-1', 'ek-1', '2-a', '1'),
  entry = {},
  ...rest
} = {}) {
  return {
    entries: [{ ...ENTRY, copy, ...entry }],
    sources: new Map([[ENTRY.id, text ? { ...text, currentTo: copy.currentTo } : undefined]]),
    ownWords: new Map([[ENTRY.id, new Map(own)]]),
    earlierSources: new Map(),
    earlierWords: new Map(),
    cited: new Set(),
    offences: [],
    offenceWords: {},
    ...rest,
  };
}
const idsOf = (inputs) => compile(inputs)[0].articles.map(({ id }) => id);
const faults = (inputs) => faultsOf(inputs, compile(inputs));

describe('compile', () => {
  it('joins summary, text, links and the footnotes that the article cites', () => {
    const [{ instrument, articles }] = compile(inputsOf());
    assert.equal(instrument.currentTo, '2026-08-22');
    assert.deepEqual(
      articles.map(({ label }) => label),
      ['UK', 'UK m. 1', 'UK m. 2', 'UK m. 2/A', 'UK Ek m. 1', 'UK Geçici m. 1'],
    );
    assert.equal(articles[1].summary, 'Özet 1');
    assert.equal(articles[1].text.blocks.at(-1).spans[1].to, '9001/2-a');
    assert.deepEqual(
      articles.map(({ text }) => text.footnotes.length),
      [0, 2, 0, 0, 0, 0],
    );
  });

  it('lists every summary in the order of the law when there is no text', () => {
    const inputs = inputsOf({
      text: null,
      own: [...words('gecici-1', 'ek-1', '10', '2-a'), ['2', { repealed: true }]],
    });
    assert.deepEqual(idsOf(inputs), ['2', '2-a', '10', 'ek-1', 'gecici-1']);
    assert.equal(compile(inputs)[0].instrument.currentTo, null);
    assert.equal(compile(inputs)[0].instrument.knownFrom, copy.currentTo);
    assert.deepEqual(faults(inputs), []);
    assert.deepEqual(missingTexts(inputs), ['Uçurtma Kanunu']);
    assert.deepEqual(missingTexts(inputsOf()), []);
  });

  it('keeps of another law only what is summarised or cited, and exists', () => {
    const cited = new Set(['9001/2-a', '9001/77']);
    assert.deepEqual(idsOf(inputsOf({ entry: { keep: 'cited' }, own: words('1'), cited })), ['1', '2-a']);
  });

  it('finds an offence by its code, or by its words', () => {
    const inputs = inputsOf({
      offences: ['1/1-a', '1/1-c', '1/1-a-9', '1', '1/7', '1/8'].map(offence),
      offenceWords: { '1/7': ['Yön bulmak', 'Yön seçmek'], '1/8': ['artık yok'] },
    });
    const compiled = compile(inputs);
    assert.deepEqual(compiled[0].articles[1].offenceBlocks, {
      '1/1-a': [1, 1],
      '1/1-c': [3, 5],
      '1/1-a-9': [1, 1],
      '1/7': [5, 5],
    });
    assert.deepEqual(lostOffences(inputs, compiled), ['1/8']);
  });
});

describe('amendments', () => {
  const earlier = { file: 'y.md', currentTo: '2026-02-21' };
  const amendments = [
    { from: '2026-08-23', by: 'D', changes: ['ek-1'] },
    { from: '2026-02-21', by: 'A', changes: ['ek-1'] },
    { from: '2026-02-22', by: 'B', changes: ['ek-1'], adds: ['gecici-1'] },
    { from: '2026-08-22', by: 'C', changes: ['ek-1'] },
  ];
  const withHistory = (rest) =>
    inputsOf({
      entry: { earlier, amendments },
      earlierSources: new Map([[ENTRY.id, { ...parseText(markdown().replace('Gece', 'Kışın'), 'md'), ...earlier }]]),
      earlierWords: new Map([[ENTRY.id, new Map([['ek-1', { title: 'Eski', summary: 'Eski özet' }]])]]),
      ...rest,
    });

  it('are put in order and placed against the days of the copies, with or without the texts', () => {
    for (const inputs of [withHistory(), withHistory({ text: null, earlierSources: new Map() })]) {
      const [{ articles, earlier: versions }] = compile(inputs);
      const placed = articles.find(({ id }) => id === 'ek-1').amendments.map(({ by, heldIn }) => `${by} ${heldIn}`);
      assert.deepEqual(placed, ['A all', 'B latest', 'C latest', 'D none']);
      assert.deepEqual([...versions.keys()], ['ek-1']);
      assert.equal(versions.get('ek-1').summary, 'Eski özet');
      assert.deepEqual(faults(inputs), []);
    }
  });

  it('are compared only where both texts are there', () => {
    const [both] = compile(withHistory());
    assert.equal(both.instrument.comparable, true);
    assert.deepEqual(both.earlier.get('ek-1').changes[0].runs[0], { change: 'removed', text: 'Kışın' });
    const [one] = compile(withHistory({ earlierSources: new Map() }));
    assert.deepEqual([one.instrument.comparable, one.earlier.get('ek-1').text], [undefined, undefined]);
  });

  it('must name articles, and agree with the earlier summaries', () => {
    assert.match(
      faults(withHistory({ earlierWords: new Map() })).join(),
      /article ek-1 needs a summary of its earlier text$/,
    );
    const wrong = faults(
      withHistory({ entry: { earlier, amendments: [{ from: '2026-03-01', by: 'A', changes: ['9'] }] } }),
    );
    assert.match(wrong.join(), /names 9, which is no article.*no listed amendment has changed article ek-1/);
  });
});

describe('the checks', () => {
  it('demand a summary of each article in force, and of no repealed one', () => {
    assert.deepEqual(faults(inputsOf()), []);
    assert.match(
      faults(inputsOf({ own: words('1', '2-a', 'ek-1') })).join(),
      /^[^,]*article gecici-1 needs a summary$/,
    );
  });

  it('refuse a summary of an article that does not exist', () => {
    assert.match(
      faults(inputsOf({ own: words('1', '2-a', 'ek-1', 'gecici-1', '9') })).join(),
      /the text has no article 9$/,
    );
  });

  it('name the summary whose article was reworded, and not one whose text only came in another form', () => {
    const accepted = Object.fromEntries(currentHashes(compile(inputsOf())));
    const staleIn = (text) => staleSummaries(compile(inputsOf({ text })), accepted);
    assert.deepEqual(staleIn(parseText(wordHtml(), 'html')), []);
    assert.deepEqual(staleIn(parseText(markdown().replace('bir yıl', 'iki yıl'), 'md')), ['9001/gecici-1']);
  });
});
