/** Adds releases to the folder. A phone never goes back in time, so a rollback is a new release too. */
import { randomUUID } from 'node:crypto';
import type { Instant } from '@/types/primitives';
import { instantAfter } from '@/utils/day';
import { OperatorError } from '../../server/errors';
import { listReleases, readRelease, releaseFile, type Platform, type Release } from '../../server/updates/folder';
import { storeAssets, writeWhole } from './assets';
import type { Directive, Manifest } from './manifest';
import { openSigned, type Signer } from './signing';
import type { Target } from './target';

/** Stands for the version that the store installed. */
const STORE = 'store';

export interface Publisher extends Target {
  folder: string;
  sign: Signer;
}

const nameAt = (time: Instant): string => time.replaceAll(':', '');
const timeOf = (name: string): Instant => name.replace(/T(\d\d)(\d\d)/, 'T$1:$2:');

async function addRelease(
  { folder, runtime, sign }: Publisher,
  head: Omit<Release, 'platforms'>,
  bodyFor: (platform: Platform, time: Instant) => Manifest | Directive,
): Promise<string> {
  const last = (await listReleases(folder, runtime)).at(-1);
  const time = instantAfter(last && timeOf(last));
  const platforms = { android: sign(bodyFor('android', time)), ios: sign(bodyFor('ios', time)) };
  writeWhole(releaseFile(folder, runtime, nameAt(time)), JSON.stringify({ ...head, platforms } satisfies Release));
  return nameAt(time);
}

/** Publishes the output of `expo export`, and gives the release's name. Nothing is in force until all of it is written. */
export async function publish(publisher: Publisher, exported: string, note: string): Promise<string> {
  const previous = (await listReleases(publisher.folder, publisher.runtime)).at(-1) ?? null;
  return addRelease(publisher, { part: 'manifest', note, previous }, (platform, createdAt) => ({
    id: randomUUID(),
    createdAt,
    runtimeVersion: publisher.runtime,
    ...storeAssets(exported, platform, publisher),
    metadata: {},
    extra: { expoClient: publisher.app },
  }));
}

async function stepBack({ folder, runtime }: Publisher, current: string): Promise<string> {
  const { part, previous } = await readRelease(folder, runtime, current);
  if (part === 'directive') throw new OperatorError('Phones are already told to run the store’s version.');
  return previous ?? STORE;
}

/** Returns to a named release or to `store`. Without a name, each call goes one update further back. */
export async function rollBack(publisher: Publisher, to?: string): Promise<string> {
  const { folder, runtime } = publisher;
  const names = await listReleases(folder, runtime);
  const current = names.at(-1);
  if (!current) throw new OperatorError(`${folder} holds no release for ${runtime}.`);
  const name = to ?? (await stepBack(publisher, current));
  if (name !== STORE && !names.includes(name)) {
    throw new OperatorError(`There is no release "${name}". Give --to one of: ${[...names, STORE].join(', ')}.`);
  }

  const earlier = name === STORE ? undefined : await readRelease(folder, runtime, name);
  if (earlier?.part !== 'manifest') {
    return addRelease(
      publisher,
      { part: 'directive', note: 'Back to the store’s version', previous: null },
      (_, time) => ({
        type: 'rollBackToEmbedded',
        parameters: { commitTime: time },
      }),
    );
  }
  const head = { part: earlier.part, note: `Back to ${name}`, previous: earlier.previous };
  return addRelease(publisher, head, (platform, createdAt) => ({
    // The folder may have been on the server, so only what this key has signed before is signed again.
    ...openSigned<Manifest>(publisher, earlier.platforms[platform]),
    id: randomUUID(),
    createdAt,
  }));
}
