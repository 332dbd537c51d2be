/** Scores smart search on files of labelled questions. docs/search.md gives their format. */
import { readFileSync } from 'node:fs';
import path from 'node:path';
import { parseArgs } from 'node:util';
import { labelledSchema, score } from '@/libs/search/testing/score';
import type { PageIndex } from '@/types/search';
import { today } from '@/utils/day';
import { PACK_DIR, ROOT } from './content/files';

const { values, positionals } = parseArgs({ options: { misses: { type: 'boolean' } }, allowPositionals: true });
const files = positionals.length ? positionals : [path.join(ROOT, 'src/libs/search/testing/developmentQuestions.json')];
const read = (file: string): unknown => JSON.parse(readFileSync(file, 'utf8'));
const source = read(path.join(PACK_DIR, 'page-index.json')) as PageIndex;

for (const file of files) {
  const outcomes = score(source, labelledSchema.parse(read(file)), today());
  const share = (counts: (outcome: (typeof outcomes)[number]) => boolean): string => {
    const { length } = outcomes.filter(counts);
    return `${length} (${((100 * length) / outcomes.length).toFixed(1)}%)`;
  };
  console.log(`${path.basename(file)}: ${outcomes.length} questions`);
  console.log(`  top three      ${share(({ place }) => place > 0)}`);
  console.log(`  first          ${share(({ place }) => place === 1)}`);
  console.log(`  nothing fits   ${share(({ fit }) => fit === 'loose')}`);
  for (const { q, shown } of values.misses ? outcomes.filter(({ place }) => !place) : []) {
    console.log(`  ${q} → ${shown.join(' ')}`);
  }
}
