/** Asks a server for an update and checks it, step by step as the native code of expo-updates does. */
import { digest } from '../../server/digest';
import { describe, OperatorError } from '../../server/errors';
import type { Platform } from '../../server/updates/folder';
import type { Asset, Directive, Manifest } from './manifest';
import { openSigned } from './signing';
import type { Target } from './target';

const TIMEOUT_MS = 300_000;

export interface Answer {
  manifest?: Manifest;
  directive?: Directive;
  /** The bundle, then the assets. */
  files: Buffer[];
}

async function get(url: string, headers: Record<string, string>): Promise<{ response: Response; bytes: Buffer }> {
  try {
    const response = await fetch(url, { headers, signal: AbortSignal.timeout(TIMEOUT_MS) });
    if (!response.ok) throw new Error(`the server answers ${response.status}`);
    return { response, bytes: Buffer.from(await response.arrayBuffer()) };
  } catch (error) {
    throw new OperatorError(`Cannot download ${url}: ${describe(error)}`);
  }
}

async function fetchAsset({ url, hash }: Asset): Promise<Buffer> {
  const { bytes } = await get(url, { accept: '*/*', 'accept-encoding': 'br, gzip' });
  if (digest(bytes) !== hash) throw new OperatorError(`${url} is not the file that was signed: its hash differs.`);
  return bytes;
}

/** The one part that our server sends. */
function readPart(type: string, text: string): { name?: string; body: string; signature: string } {
  const boundary = /^multipart\/mixed; ?boundary=(\S+)/.exec(type)?.[1];
  const [opening, closing] = [`--${boundary}\r\n`, `\r\n--${boundary}--\r\n`];
  if (!boundary || !text.startsWith(opening) || !text.endsWith(closing)) {
    throw new OperatorError('The answer is not a whole multipart message.');
  }
  const [head = '', body = ''] = text.slice(opening.length, -closing.length).split('\r\n\r\n');
  const name = /^content-disposition:.*; name="(\w+)"/im.exec(head)?.[1];
  return { name, body, signature: /^expo-signature: (.*)/im.exec(head)?.[1] ?? '' };
}

/** `running` is the id of the update that the phone runs. Rejects wherever a phone would keep what it has. */
export async function fetchUpdate(target: Target, platform: Platform, running?: string): Promise<Answer> {
  const { response, bytes } = await get(target.url, {
    accept: 'multipart/mixed,application/expo+json,application/json',
    'expo-protocol-version': '1',
    'expo-platform': platform,
    'expo-runtime-version': target.runtime,
    'expo-expect-signature': `sig, keyid="${target.keyId}", alg="rsa-v1_5-sha256"`,
    ...(running && { 'expo-current-update-id': running }),
  });
  if (response.headers.get('expo-protocol-version') !== '1') {
    throw new OperatorError('The answer lacks expo-protocol-version: 1. Does a proxy drop that header?');
  }
  if (response.status === 204) return { files: [] };

  const part = readPart(response.headers.get('content-type') ?? '', bytes.toString());
  if (part.name === 'directive') return { directive: openSigned<Directive>(target, part), files: [] };
  const manifest = openSigned<Manifest>(target, part);
  if (manifest.runtimeVersion !== target.runtime) {
    throw new OperatorError(`The update is for ${manifest.runtimeVersion}, not for ${target.runtime}.`);
  }
  return { manifest, files: await Promise.all([manifest.launchAsset, ...manifest.assets].map(fetchAsset)) };
}
