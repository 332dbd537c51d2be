/**
 * The folder that `npm run update:publish` writes and the server reads. No file in it is ever changed:
 *
 *   assets/SHA256.EXTENSION       bundles, fonts and pictures, each with a .br and a .gz copy
 *   releases/RUNTIME/NAME.json    what phones of that runtime version are told; the last name is in force
 */
import { readdir, readFile } from 'node:fs/promises';
import path from 'node:path';
import { z } from 'zod';
import { OperatorError } from '../errors';

export const platformSchema = z.enum(['android', 'ios']);
export type Platform = z.infer<typeof platformSchema>;

/** `body` is the very text that was signed, and `signature` the value of its `expo-signature` header. */
const signedSchema = z.object({ body: z.string(), signature: z.string().regex(/^[ -~]+$/) });
export type Signed = z.infer<typeof signedSchema>;

const releaseSchema = z.object({
  /** The protocol's name for an update, and for the order to go back to the version that the store installed. */
  part: z.enum(['manifest', 'directive']),
  /** For the editor's list. */
  note: z.string(),
  /** The release that a rollback of this one returns to. */
  previous: z.string().nullable(),
  platforms: z.record(platformSchema, signedSchema),
});
export type Release = z.infer<typeof releaseSchema>;

/** A release is named for its time, so the order of names is the order in which phones prefer them. */
const RELEASE_FILE = /^\d{4}-\d\d-\d\dT\d{6}\.\d{3}Z(?=\.json$)/;

export const assetsFolder = (folder: string): string => path.join(folder, 'assets');

export const releaseFile = (folder: string, runtime: string, name: string): string =>
  path.join(folder, 'releases', runtime, `${name}.json`);

async function namesIn(...parts: string[]): Promise<string[]> {
  try {
    return (await readdir(path.join(...parts))).sort();
  } catch (error) {
    if (['ENOENT', 'ENOTDIR'].includes((error as NodeJS.ErrnoException).code ?? '')) return [];
    throw error;
  }
}

export function listRuntimes(folder: string): Promise<string[]> {
  return namesIn(folder, 'releases');
}

/** The names, oldest first. */
export async function listReleases(folder: string, runtime: string): Promise<string[]> {
  return (await namesIn(folder, 'releases', runtime)).flatMap((file) => RELEASE_FILE.exec(file)?.[0] ?? []);
}

export async function readRelease(folder: string, runtime: string, name: string): Promise<Release> {
  const file = releaseFile(folder, runtime, name);
  try {
    return releaseSchema.parse(JSON.parse(await readFile(file, 'utf8')));
  } catch (error) {
    throw new OperatorError(`${file} is not a whole release.`, { cause: error });
  }
}
