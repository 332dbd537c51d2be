import { gzipSync } from 'node:zlib';
import type { FastifyReply, FastifyRequest } from 'fastify';
import fresh from 'fresh';
import Negotiator from 'negotiator';
import { once } from '@/utils/lazy';
import { digest } from '../digest';

/** Apps ask every time and mostly get 304, so they notice a server that is down. A shared cache may wait a minute. */
const CACHE_CONTROL = 'public, max-age=0, must-revalidate, s-maxage=60';
const GZIP_FROM_BYTES = 1024;

/** A JSON reply serialised, hashed and compressed once for many requests. */
export interface JsonReply {
  body: Buffer;
  gzipped: () => Buffer;
  etag: string;
}

export function jsonReply(data: unknown): JsonReply {
  const body = Buffer.from(JSON.stringify(data));
  return { body, gzipped: once(() => gzipSync(body)), etag: `W/"${digest(body).slice(0, 22)}"` };
}

export function sendJson(request: FastifyRequest, reply: FastifyReply, { body, gzipped, etag }: JsonReply): void {
  reply.header('etag', etag).header('cache-control', CACHE_CONTROL).header('vary', 'Accept, Accept-Encoding');
  // Only the tag decides: `fetch` adds `no-cache` to every request that names one, which `fresh` takes for a reload.
  if (fresh({ 'if-none-match': request.headers['if-none-match'] }, { etag })) return void reply.code(304).send();
  const compress = body.length >= GZIP_FROM_BYTES && new Negotiator(request).encoding(['gzip']);
  if (compress) reply.header('content-encoding', 'gzip');
  reply.header('content-type', 'application/json; charset=utf-8').send(compress ? gzipped() : body);
}
