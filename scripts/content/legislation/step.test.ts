import assert from 'node:assert/strict';
import { it } from 'node:test';
import { standingOn } from '@/libs/content/legislationHistory';
import { fillPlaceholders } from '@/libs/content/placeholders';
import { build } from '../steps/20-legislation';
import { readTariff } from '../tariff';
import { faultsOf } from './checks';
import { compile } from './compile';
import { readInputs } from './inputs';

it('without the texts, content/ is whole and every summary is there', () => {
  const inputs = readInputs([]);
  const compiled = compile(inputs);
  assert.deepEqual(faultsOf(inputs, compiled), []);
  for (const { instrument, articles } of compiled) {
    const written = [...inputs.ownWords.get(instrument.id).values()].filter(({ summary }) => summary);
    assert.equal(articles.filter(({ summary }) => summary).length, written.length, instrument.id);
    assert.match(instrument.url, /^https:\/\/www\.mevzuat\.gov\.tr\/mevzuat\?MevzuatNo=\d+/);
  }
});

it('a summary knows its amounts on every day for which it is shown, and an earlier one links to articles that exist', () => {
  const compiled = compile(readInputs([]));
  const refs = new Set(
    compiled.flatMap(({ instrument, articles }) => articles.map(({ id }) => `/legislation/${instrument.id}/${id}`)),
  );
  for (const { instrument, articles, earlier } of compiled) {
    for (const { summary } of earlier.values()) {
      for (const [, link] of summary.matchAll(/\]\((.*?)\)/g)) assert.ok(refs.has(link), link);
    }
    for (const day of ['2025-01-01', '2026-02-26', '2026-02-27', '2027-01-01']) {
      for (const article of articles) {
        const { version, gap, unchecked } = standingOn(instrument, article, day);
        if (gap?.kind === 'added' || unchecked) continue;
        const { summary = '' } = version === 'earlier' ? earlier.get(article.id) : article;
        assert.doesNotMatch(
          fillPlaceholders(summary, readTariff(), day),
          /bilinmiyor\)|\{\{/,
          `${article.label} on ${day}`,
        );
      }
    }
  }
});

for (const [name, value] of [
  ['STORE_BUILD', '1'],
  ['EAS_BUILD_PROFILE', 'production'],
]) {
  it(`${name}=${value} refuses to go without the texts`, (t) => {
    const before = process.env;
    t.after(() => (process.env = before));
    process.env = { ...before, LAW_TEXTS_DIR: 'none', [name]: value };
    assert.throws(build, /A store build needs the official texts[^]*Karayolları Trafik Kanunu/);
  });
}
