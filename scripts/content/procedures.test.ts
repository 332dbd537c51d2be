import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { commonProcedureSchema, procedureSourceSchema } from '@/types/procedure';
import { basisSchema } from '@/types/provision';
import { groupBy } from '@/utils/collections';
import { PACK_DIR, readYaml, readYamlFolder } from './files';
import { compileProcedure, entryOf, procedureFaults, provisionsOf } from './procedures';
import { readTariff } from './tariff';
import { textFolders } from './texts';

const { offences } = readTariff();
const common = readYaml('procedures/common.yaml', commonProcedureSchema);
const sources = [...readYamlFolder('procedures/cards', procedureSourceSchema).values()];
const cards = sources.map((source) => compileProcedure(source, common));
const packed = (file) => JSON.parse(readFileSync(path.join(PACK_DIR, file), 'utf8'));

test('a statement without a provision is refused', () => {
  assert.deepEqual(basisSchema.parse(['kty/97 3-ç']), [{ article: 'kty/97', place: '3-ç' }]);
  for (const basis of [undefined, [], ['KTY 97'], ['kty/97 third']]) assert.ok(!basisSchema.safeParse(basis).success);
});

test('a card that names what does not exist is refused', () => {
  assert.throws(() => compileProcedure({ ...sources[0], steps: ['nothing'] }, common), /alcohol names "nothing"/);
  const faults = procedureFaults([cards[0], { ...cards[0], offences: ['1/1'] }], offences).join();
  for (const fault of ['used twice', 'unknown offence 1/1', 'unknown card refusal'])
    assert.ok(faults.includes(fault), fault);
});

for (const [key, ids] of Object.entries({
  '48/5': ['alcohol'],
  '36/3-a': ['no-licence', 'minor'],
  '91': ['no-insurance', 'ban-and-towing'],
  '65/1-b(c)': ['overload'],
  '65/1-b(d)': ['overload', 'ban-and-towing'],
  '73/c': [],
})) {
  test(`${key} leads to ${ids.join(' and ') || 'no card'}`, () => {
    const reached = cards.filter((card) => entryOf(card, offences).offences.includes(key));
    assert.deepEqual(
      reached.map(({ id }) => id),
      ids,
    );
  });
}

test('where the Regulation lags, both voices follow the law', () => {
  for (const voice of ['officer', 'driver']) {
    const text = (id) =>
      cards
        .find((card) => card.id === id)
        .steps.map((step) => step[voice])
        .join();
    assert.match(text('refusal'), /5 yıl (geri )?alın/);
    assert.doesNotMatch(text('refusal'), /(2|iki) yıl/);
    assert.match(text('drugs'), /iptal edi/);
  }
});

test('a ban for a set time is ruled out before a vehicle is handed back', () => {
  const [timed, handedBack] = cards.find(({ id }) => id === 'ban-and-towing').steps;
  for (const voice of ['officer', 'driver']) {
    assert.match(timed[voice], /süre dolmadan/);
    assert.match(handedBack[voice], /^Men süreli değilse/);
  }
});

test(
  'every paragraph that a card or the checklist cites is in its article',
  { skip: !textFolders('legislation').length },
  () => {
    const provisions = [...cards.flatMap(provisionsOf), ...packed('haulage.json').papers.flatMap(({ basis }) => basis)];
    const lost = [...groupBy(provisions, ({ article }) => article.split('/')[0])].flatMap(([instrument, own]) => {
      const articles = packed(`legislation/${instrument}.json`);
      return own.filter(({ article, place }) => {
        const { text } = articles.find(({ id }) => `${instrument}/${id}` === article);
        return place && !text.blocks.some((block) => block.place === place);
      });
    });
    assert.deepEqual(lost, []);
  },
);
