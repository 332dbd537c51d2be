import type { FastifyPluginAsyncZod } from 'fastify-type-provider-zod';
import { sql } from 'kysely';
import { z } from 'zod';
import { announcementSchema, cameraSchema, cameraSourceSchema, errorSchema, type Announcement } from '@/types/api';
import type { Day } from '@/types/primitives';
import { once } from '@/utils/lazy';
import { listAnnouncements } from '../announcements/store';
import { listCameras, listCameraSources } from '../cameras/store';
import type { Database } from '../db/schema';
import { jsonReply, sendJson, type JsonReply } from './jsonReply';
import { remember } from './remember';
import { isNavigation, sendApp } from './web';

/** An import by another process shows within this time. */
const FRESH_MS = 5000;
const HEALTH_FRESH_MS = 1000;
const MAX_KEPT_REPLIES = 64;

const anyDay = z.iso.date();
const sinceSchema = z
  .string('Expected one day as YYYY-MM-DD')
  .default('')
  .refine((text) => !text || anyDay.safeParse(text).success, 'Expected a day as YYYY-MM-DD');

function repliesBySince(items: Announcement[]): (since: Day) => JsonReply {
  const replies = new Map<Day, JsonReply>();
  return (since) => {
    const reply = replies.get(since) ?? jsonReply(items.filter((item) => item.date >= since));
    if (replies.size < MAX_KEPT_REPLIES) replies.set(since, reply);
    return reply;
  };
}

export const publicRoutes: FastifyPluginAsyncZod<{ db: Database; hasWeb: boolean }> = async (app, { db, hasWeb }) => {
  const announcements = remember(FRESH_MS, async () => repliesBySince(await listAnnouncements(db)));
  app.get(
    '/announcements',
    {
      // The same address is a screen of the app.
      onRequest: (request, reply, next) => (hasWeb && isNavigation(request) ? sendApp(reply) : next()),
      schema: {
        summary: 'Changes in traffic law, newest first, from the day "since" onwards',
        querystring: z.object({ since: sinceSchema }),
        response: { 200: z.array(announcementSchema), '4xx': errorSchema },
      },
    },
    async (request, reply) => sendJson(request, reply, (await announcements())(request.query.since)),
  );

  function list<T>(url: string, summary: string, item: z.ZodType<T>, read: (db: Database) => Promise<T[]>): void {
    const current = remember(FRESH_MS, async () => jsonReply(await read(db)));
    app.get(url, { schema: { summary, response: { 200: z.array(item) } } }, async (request, reply) =>
      sendJson(request, reply, await current()),
    );
  }
  list('/cameras', 'Known enforcement cameras; the list is incomplete', cameraSchema, listCameras);
  list('/cameras/sources', 'Whom the camera list is credited to', cameraSourceSchema, listCameraSources);

  const ping = remember(HEALTH_FRESH_MS, () => sql`select 1`.execute(db));
  app.get(
    '/health',
    { config: { rateLimit: false }, schema: { summary: 'Answers 200 while the database does, else 503' } },
    async (_request, reply) => {
      await ping();
      reply.header('cache-control', 'no-store');
      return { status: 'ok' };
    },
  );

  const document = once(() => jsonReply(app.swagger()));
  app.get('/openapi.json', { schema: { hide: true } }, (request, reply) => sendJson(request, reply, document()));
};
