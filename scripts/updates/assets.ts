import { createHash } from 'node:crypto';
import { mkdirSync, readFileSync, renameSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { brotliCompressSync, constants, gzipSync } from 'node:zlib';
import { mime } from '@fastify/send';
import { z } from 'zod';
import { assetsFolder, platformSchema, type Platform } from '../../server/updates/folder';
import type { Asset, Manifest } from './manifest';

/** The highest level takes many times as long on a bundle. */
const BROTLI = { params: { [constants.BROTLI_PARAM_QUALITY]: 9 } };

/** The `metadata.json` of `expo export`. */
const exportSchema = z.object({
  fileMetadata: z.record(
    platformSchema,
    z.object({ bundle: z.string(), assets: z.array(z.object({ path: z.string(), ext: z.string() })) }),
  ),
});

/** A server that reads the folder meanwhile sees the whole file or none. */
export function writeWhole(file: string, data: string | Buffer): void {
  const unfinished = path.join(path.dirname(file), `.${path.basename(file)}`);
  mkdirSync(path.dirname(file), { recursive: true });
  writeFileSync(unfinished, data);
  renameSync(unfinished, file);
}

/** Copies one platform's exported files into the folder, each named by its content, and describes them for a manifest. */
export function storeAssets(
  exported: string,
  platform: Platform,
  { folder, url }: { folder: string; url: string },
): Pick<Manifest, 'launchAsset' | 'assets'> {
  function store(source: string, extension: string): Asset {
    const bytes = readFileSync(path.join(exported, source));
    const hash = createHash('sha256').update(bytes).digest();
    const name = `${hash.toString('hex')}.${extension}`;
    const file = path.join(assetsFolder(folder), name);
    writeWhole(file, bytes);
    writeWhole(`${file}.gz`, gzipSync(bytes));
    writeWhole(`${file}.br`, brotliCompressSync(bytes, BROTLI));
    return {
      key: createHash('md5').update(bytes).digest('hex'),
      hash: hash.toString('base64url'),
      contentType: mime.getType(name) ?? 'application/octet-stream',
      url: new URL(`assets/${name}`, url).href,
    };
  }
  const { fileMetadata } = exportSchema.parse(JSON.parse(readFileSync(path.join(exported, 'metadata.json'), 'utf8')));
  const { bundle, assets } = fileMetadata[platform];
  return {
    launchAsset: store(bundle, 'js'),
    assets: assets.map(({ path: source, ext }) => ({ ...store(source, ext), fileExtension: `.${ext}` })),
  };
}
