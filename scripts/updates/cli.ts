/** The `npm run update:…` commands. docs/updating-content.md tells their use. */
import path from 'node:path';
import { parseArgs } from 'node:util';
import { formatDay, today } from '@/utils/day';
import eas from '../../eas.json';
import { describe, OperatorError } from '../../server/errors';
import { listReleases, listRuntimes, platformSchema, readRelease } from '../../server/updates/folder';
import { readCheckedTo } from '../content/checked';
import { ContentError, ROOT } from '../content/files';
import { runExpo, runNode } from '../run';
import { fetchUpdate, type Answer } from './fetchUpdate';
import { publish, rollBack, type Publisher } from './releases';
import { createSigner } from './signing';
import { readTarget } from './target';

const EXPORTED = path.join(ROOT, '.cache', 'update');

const HELP = `Usage: npm run update:COMMAND -- [options]

publish              Build the content and both phone bundles, and sign them.
  --key FILE         The private key.
  --note TEXT        What changed, for the list.
  --max-workers N    How many processes the bundler may use.

rollback             Go one update back.
  --key FILE
  --to NAME          Go to this release instead, or to "store".

list                 The releases in the folder.
check                Ask the server as each phone would, and check what it sends.

--folder DIR         Where the releases are kept. Default: updates`;

const text = { type: 'string' } as const;
const OPTIONS = { key: text, note: text, to: text, folder: text, 'max-workers': text };
type Options = Partial<Record<keyof typeof OPTIONS, string>>;

/** npm runs a script in the project's folder, wherever it was typed. */
const typedPath = (given: string): string => path.resolve(process.env.INIT_CWD ?? '.', given);
const folderOf = ({ folder }: Options): string => (folder ? typedPath(folder) : path.join(ROOT, 'updates'));

function publisherOf(options: Options): Publisher {
  if (!options.key) throw new OperatorError('Name the private key with --key FILE.');
  const target = readTarget();
  return { ...target, folder: folderOf(options), sign: createSigner(target, typedPath(options.key)) };
}

function sayWritten({ folder, runtime }: Publisher, name: string): void {
  console.log(`Signed ${name} for ${runtime}. Copy ${folder} to the server, then run \`npm run update:check\`.`);
}

async function runPublish(options: Options): Promise<void> {
  const publisher = publisherOf(options);
  const checkedTo = readCheckedTo();
  if (checkedTo > today()) throw new ContentError(`content/checked.yaml: ${checkedTo} has not come yet.`);
  // An update replaces the whole app, so it is built as for the stores: with the official texts, without the test purchase.
  runNode(['--import', 'tsx', 'scripts/content/build.ts'], { STORE_BUILD: '1' });
  const platforms = platformSchema.options.flatMap((platform) => ['--platform', platform]);
  const workers = options['max-workers'] ? ['--max-workers', options['max-workers']] : [];
  runExpo(['export', ...platforms, ...workers, '--output-dir', EXPORTED], { EXPO_PUBLIC_TEST_BILLING: '0' });
  const note = [options.note, `Law checked to ${formatDay(checkedTo)}`].filter(Boolean).join('. ');
  sayWritten(publisher, await publish(publisher, EXPORTED, note));
}

async function runRollback(options: Options): Promise<void> {
  const publisher = publisherOf(options);
  sayWritten(publisher, await rollBack(publisher, options.to));
  await runList(options);
}

async function runList(options: Options): Promise<void> {
  const folder = folderOf(options);
  const runtimes = await listRuntimes(folder);
  if (!runtimes.length) console.log(`${folder} holds no releases.`);
  for (const runtime of runtimes) {
    const names = await listReleases(folder, runtime);
    for (const name of names) {
      const { note } = await readRelease(folder, runtime, name);
      console.log(`${runtime}  ${name}  ${note}${name === names.at(-1) ? '  (in force)' : ''}`);
    }
  }
}

function describeAnswer({ manifest, directive, files }: Answer): string {
  if (directive) return `back to the store’s version, signed at ${directive.parameters.commitTime}`;
  if (!manifest) return 'no update';
  return `the update signed at ${manifest.createdAt}; its signature and ${files.length} files are sound`;
}

async function runCheck(): Promise<void> {
  const target = readTarget();
  console.log(`${target.url} tells phones of ${target.runtime}:`);
  for (const platform of platformSchema.options) {
    console.log(`${platform}: ${describeAnswer(await fetchUpdate(target, platform))}`);
  }
}

const COMMANDS = new Map<string, { options: string[]; run: (options: Options) => Promise<void> }>([
  ['publish', { options: ['key', 'folder', 'note', 'max-workers'], run: runPublish }],
  ['rollback', { options: ['key', 'folder', 'to'], run: runRollback }],
  ['list', { options: ['folder'], run: runList }],
  ['check', { options: [], run: runCheck }],
]);

function readOptions(args: string[]): Options {
  try {
    return parseArgs({ args, options: OPTIONS }).values;
  } catch (error) {
    throw new OperatorError(`${describe(error)}\n\n${HELP}`);
  }
}

async function main([name = '', ...args]: string[]): Promise<void> {
  if (args.includes('--help')) return console.log(HELP);
  const command = COMMANDS.get(name);
  if (!command) throw new OperatorError(HELP);
  const options = readOptions(args);
  const stray = Object.keys(options).find((option) => !command.options.includes(option));
  if (stray) throw new OperatorError(`${name} has no option --${stray}.`);
  // The store build's settings, so that an update has the same server and certificate. The environment's own come first.
  Object.assign(process.env, { ...eas.build.production.env, ...process.env });
  await command.run(options);
}

main(process.argv.slice(2)).catch((error: unknown) => {
  console.error(error instanceof OperatorError || error instanceof ContentError ? error.message : error);
  process.exitCode = 1;
});
