/** The `traffic-fine-calculator` command. */
import { existsSync, statSync } from 'node:fs';
import path from 'node:path';
import { parseArgs } from 'node:util';
import envPaths from 'env-paths';
import type { Day } from '@/types/primitives';
import { today } from '@/utils/day';
import { parsePastDay } from '@/utils/parseDay';
import bundled from '@pack/announcements.json';
import { daysDue, daysFrom, readGazette } from './announcements/gazette';
import { seedAnnouncements } from './announcements/store';
import { readCameraFile } from './cameras/file';
import { replaceCameras } from './cameras/store';
import { openDatabase } from './db/open';
import type { Database } from './db/schema';
import { describe, OperatorError } from './errors';
import { serve } from './serve';
import { readSettings } from './settings';

const DEFAULTS = { port: '8787', host: '127.0.0.1', data: envPaths('traffic-fine-calculator', { suffix: '' }).data };

const HELP = `Usage: traffic-fine-calculator [command] [options]

serve (the default)      Serve the app and its API on one port.
  --port N               Default ${DEFAULTS.port}; 0 takes a free port.
  --host ADDRESS         Default ${DEFAULTS.host}, this computer only.
  --web DIR              The built web app. Default: the one in the package.
  --updates DIR          The signed updates for phones. Default: none.

gazette                  Store the Resmî Gazete's traffic items. Default: unread days of the last two weeks.
  --from DAY, --to DAY   Read these days instead. --to defaults to today.

import-cameras FILE      Replace one source's cameras from Overpass JSON, a JSON list or a CSV file.
  --credit TEXT          Whose list it is, shown on the map. Needed unless it is Overpass JSON.
  --source NAME          Keeps lists apart. Default "osm", "json" or "csv".

Every command:
  --data DIR             The embedded database. Default ${DEFAULTS.data}
  -h, --help

With DATABASE_URL set, PostgreSQL is used instead of the embedded database.`;

type Options = Partial<Record<string, string>>;

interface Command {
  options: string[];
  takesFile?: boolean;
  run: (options: Options, file: string) => Promise<void>;
}

async function withDatabase({ data = DEFAULTS.data }: Options, work: (db: Database) => Promise<void>): Promise<void> {
  const db = await openDatabase({ url: readSettings(process.env).DATABASE_URL, folder: path.resolve(data) });
  try {
    await seedAnnouncements(db, bundled);
    await work(db);
  } finally {
    await db.destroy();
  }
}

function findWebFolder(given: string | undefined): string | undefined {
  // This file runs as dist/server/cli.js when packaged, and as server/cli.ts in a checkout.
  const places = given ? [path.resolve(given)] : ['../web', '../dist/web'].map((place) => path.join(__dirname, place));
  const found = places.find((place) => existsSync(path.join(place, 'index.html')));
  if (given && !found) throw new OperatorError(`--web: there is no index.html in ${places[0]}.`);
  return found;
}

function findUpdatesFolder(given: string | undefined): string | undefined {
  const folder = given && path.resolve(given);
  if (folder && !statSync(folder, { throwIfNoEntry: false })?.isDirectory()) {
    throw new OperatorError(`--updates: there is no folder ${folder}.`);
  }
  return folder;
}

async function runServer(options: Options): Promise<void> {
  const { port = DEFAULTS.port, host = DEFAULTS.host } = options;
  if (!/^\d+$/.test(port) || Number(port) > 65_535) throw new OperatorError(`--port: "${port}" is not 0 to 65535.`);
  const webFolder = findWebFolder(options.web);
  const updatesFolder = findUpdatesFolder(options.updates);
  const stopAsked = new Promise((resolve) => ['SIGINT', 'SIGTERM', 'SIGHUP'].map((name) => process.on(name, resolve)));
  await withDatabase(options, async (db) => {
    const settings = readSettings(process.env);
    const server = await serve({ db, settings, host, port: Number(port), webFolder, updatesFolder });
    console.log(`Traffic Fine Calculator${webFolder ? '' : ' (API only, no built web app found)'} is at ${server.url}`);
    await stopAsked;
    await server.stop();
  });
}

function readDay(option: string, text: string): Day {
  const { value } = parsePastDay(text, today(), '2000-06-27');
  if (!value) throw new OperatorError(`--${option}: "${text}" is not a past day of the archive, such as 2026-02-27.`);
  return value;
}

async function runGazette(options: Options): Promise<void> {
  const { from, to } = options;
  if (to && !from) throw new OperatorError('--to needs --from.');
  const days = from ? daysFrom(readDay('from', from), to ? readDay('to', to) : today()) : undefined;
  if (days?.length === 0) throw new OperatorError('--from is after --to.');
  await withDatabase(options, async (db) => {
    const url = readSettings(process.env).GAZETTE_URL;
    const { added, unreadable, failures } = await readGazette(db, { url }, days ?? (await daysDue(db, today())));
    console.log(`New items: ${added}.`);
    if (unreadable.length) console.log(['These items could not be read; an editor must:', ...unreadable].join('\n'));
    if (failures.length) throw new OperatorError(['These pages could not be read:', ...failures].join('\n'));
  });
}

async function runCameraImport(options: Options, file: string): Promise<void> {
  const list = await readCameraFile(file, { name: options.source, credit: options.credit });
  await withDatabase(options, async (db) => {
    const count = await replaceCameras(db, list, today());
    console.log(`Cameras in source "${list.name}": ${count}.`);
    const repeats = list.points.length - count;
    if (repeats) console.log(`Left out, as they repeat another's position and type: ${repeats}.`);
  });
}

const COMMANDS = new Map<string, Command>([
  ['serve', { options: ['data', 'port', 'host', 'web', 'updates'], run: runServer }],
  ['gazette', { options: ['data', 'from', 'to'], run: runGazette }],
  ['import-cameras', { options: ['data', 'credit', 'source'], takesFile: true, run: runCameraImport }],
]);

function misuse(message: string): never {
  throw new OperatorError(`${message}\nSee traffic-fine-calculator --help.`);
}

function readArguments(args: string[]): { values: Options; positionals: string[] } {
  const names = [...COMMANDS.values()].flatMap((command) => command.options);
  const options = Object.fromEntries(names.map((name) => [name, { type: 'string' as const }]));
  try {
    return parseArgs({ args, options, allowPositionals: true });
  } catch (error) {
    return misuse(describe(error).replace(/\. To specify.*/, '.'));
  }
}

async function main(args: string[]): Promise<void> {
  if (args.includes('--help') || args.includes('-h')) return console.log(HELP);
  const { values, positionals } = readArguments(args);
  const [name = 'serve', ...files] = positionals;
  const command = COMMANDS.get(name) ?? misuse(`There is no command "${name}".`);
  for (const [option, value] of Object.entries(values)) {
    if (!command.options.includes(option)) misuse(`${name} has no option --${option}.`);
    // An empty --host would listen on every network, and an empty --data would write to the current folder.
    if (!value) misuse(`--${option} is empty.`);
  }
  if (files.length !== (command.takesFile ? 1 : 0)) misuse(`${name} takes ${command.takesFile ? 'one' : 'no'} file.`);
  await command.run(values, files[0] ?? '');
}

main(process.argv.slice(2)).catch((error: unknown) => {
  console.error(error instanceof OperatorError ? error.message : error);
  process.exitCode = 1;
});
