import { ContentError, refuse, writePack } from '../files';
import { faultsOf, lostOffences, missingTexts } from '../legislation/checks';
import { compile, isPage, plainText, type Compiled } from '../legislation/compile';
import { readHashes, staleSummaries } from '../legislation/hashes';
import { readInputs } from '../legislation/inputs';
import { publish } from '../pages';
import { isStoreBuild } from '../texts';

const HOW_TO_GET = 'Set LAW_TEXTS_DIR or run `npm run content:fetch`.';

function writeLegislation(compiled: Compiled[]): void {
  writePack(
    'legislation/instruments.json',
    compiled.map(({ instrument }) => instrument),
  );
  for (const { instrument, articles } of compiled) writePack(`legislation/${instrument.id}.json`, articles);
  const versions = compiled.flatMap(({ instrument, earlier }) =>
    [...earlier].map(([id, version]) => [`${instrument.id}/${id}`, version]),
  );
  writePack('legislation/earlier.json', Object.fromEntries(versions));
  const loaders = compiled.map(({ instrument: { id } }) => `  '${id}': () => import('./${id}.json'),\n`);
  writePack(
    'legislation/loaders.ts',
    `export const loaders: Record<string, () => Promise<{ default: unknown }>> = {\n${loaders.join('')}};\n`,
  );
}

export function build(): void {
  const inputs = readInputs();
  const missing = missingTexts(inputs);
  if (missing.length && isStoreBuild()) {
    throw new ContentError(`A store build needs the official texts. ${HOW_TO_GET} Missing:\n${missing.join('\n')}`);
  }
  if (missing.length)
    console.log(`No official text for ${missing.length} instruments: they link to the official page. ${HOW_TO_GET}`);

  const compiled = compile(inputs);
  refuse(faultsOf(inputs, compiled));
  const stale = staleSummaries(compiled, readHashes());
  if (stale.length) {
    console.warn(`These articles have changed since their summaries were checked: ${stale.join(', ')}.`);
    console.warn('Read them, mend the summaries, then run `npm run content:accept`.');
  }
  const lost = lostOffences(inputs, compiled);
  if (lost.length)
    console.warn(
      `content/legislation/offence-paragraphs.yaml: the text no longer has the words for ${lost.join(', ')}.`,
    );

  writeLegislation(compiled);
  for (const { instrument, articles } of compiled) {
    for (const { id, title, label, summary, notice, text } of articles.filter((article) => !isPage(article.id))) {
      publish({
        kind: 'article',
        link: `/legislation/${instrument.id}/${id}`,
        title: title || label,
        label,
        ownText: [summary, notice].filter(Boolean).join('\n\n'),
        officialText: text && plainText(text.blocks),
      });
    }
  }
}
