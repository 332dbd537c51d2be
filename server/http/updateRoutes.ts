/** The server's half of the Expo Updates protocol, version 1. It signs nothing and keeps nothing. */
import fastifyStatic from '@fastify/static';
import type { FastifyPluginAsyncZod } from 'fastify-type-provider-zod';
import Negotiator from 'negotiator';
import { z } from 'zod';
import { once } from '@/utils/lazy';
import { Refusal } from '../errors';
import {
  assetsFolder,
  listReleases,
  listRuntimes,
  platformSchema,
  readRelease,
  type Release,
  type Signed,
} from '../updates/folder';
import { remember } from './remember';

/** A new release shows within this time. */
const FRESH_MS = 5000;
/** JSON holds no line break, so no body can be taken for this line. */
const BOUNDARY = 'update';
const MULTIPART = 'multipart/mixed';
const TYPES = { manifest: [MULTIPART, 'application/expo+json', 'application/json'], directive: [MULTIPART] };

const headersSchema = z.looseObject({
  'expo-protocol-version': z.string().optional(),
  'expo-platform': platformSchema,
  'expo-runtime-version': z.string().min(1),
  'expo-current-update-id': z.string().optional(),
});

/** The release in force, by runtime version. A request only picks from this, so no header becomes part of a path. */
async function readNewest(folder: string): Promise<Map<string, () => Promise<Release | undefined>>> {
  const newestOf = async (runtime: string): Promise<Release | undefined> => {
    const name = (await listReleases(folder, runtime)).at(-1);
    return name ? readRelease(folder, runtime, name) : undefined;
  };
  return new Map((await listRuntimes(folder)).map((runtime) => [runtime, once(() => newestOf(runtime))]));
}

function multipart(name: Release['part'], { body, signature }: Signed): string {
  const headers = [
    `content-disposition: inline; name="${name}"`,
    'content-type: application/json; charset=utf-8',
    `expo-signature: ${signature}`,
  ];
  // iOS looks for a line break after the closing boundary too.
  return [`--${BOUNDARY}`, ...headers, '', body, `--${BOUNDARY}--`, ''].join('\r\n');
}

export const updateRoutes: FastifyPluginAsyncZod<{ folder?: string }> = async (app, { folder }) => {
  const newest = folder ? remember(FRESH_MS, () => readNewest(folder)) : undefined;
  app.get(
    '/updates/manifest',
    { schema: { summary: 'The signed update for a phone (Expo Updates, version 1), or 204', headers: headersSchema } },
    async (request, reply) => {
      const { headers } = request;
      reply.headers({ 'expo-protocol-version': '1', 'expo-sfv-version': '0', 'cache-control': 'private, max-age=0' });
      if (headers['expo-protocol-version'] !== '1')
        throw new Refusal('notAcceptable', 'Send expo-protocol-version: 1.');

      const release = await (await newest?.())?.get(headers['expo-runtime-version'])?.();
      if (!release) return reply.code(204).send();
      const signed = release.platforms[headers['expo-platform']];
      // A directive has no id and always goes out: a phone on the store's version may hold a bad update for its next launch.
      const { id } = JSON.parse(signed.body) as { id?: string };
      if (id && id === headers['expo-current-update-id']?.toLowerCase()) return reply.code(204).send();

      const type = new Negotiator(request).mediaType(TYPES[release.part]);
      if (!type) throw new Refusal('notAcceptable', `Accept ${TYPES[release.part].join(' or ')}.`);
      if (type !== MULTIPART) return reply.type(type).header('expo-signature', signed.signature).send(signed.body);
      return reply.type(`${MULTIPART}; boundary=${BOUNDARY}`).send(multipart(release.part, signed));
    },
  );

  if (!folder) return;
  await app.register(fastifyStatic, {
    root: assetsFolder(folder),
    prefix: '/updates/assets/',
    decorateReply: false,
    dotfiles: 'ignore',
    index: false,
    preCompressed: true,
    immutable: true,
    maxAge: '365d',
    setHeaders(response) {
      response.setHeader('vary', 'Accept-Encoding');
      response.setHeader('x-content-type-options', 'nosniff');
    },
  });
};
