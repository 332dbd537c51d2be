import { z } from 'zod';
import { localValue } from '@/libs/records/localValue';
import { announcementSchema, cameraSchema, cameraSourceSchema } from '@/types/api';
import { instantSchema, type Instant } from '@/types/primitives';
import { today, yearOf } from '@/utils/day';
import { ApiError, failedWith, request } from './request';

/** The radar shows this year and the two before it. */
const YEARS_BACK = 2;

export interface Copy<T> {
  data: T;
  fetchedAt: Instant;
}

/** `serverFault`: it answered, with a refusal. `unreachable`: no answer came, or one that is not our server's. */
export type FeedStatus = 'loading' | 'fresh' | 'unreachable' | 'serverFault' | 'noServer';

/** A list from the server, with its latest good copy kept on the device. Neither call rejects. */
export interface Feed<T> {
  cached: () => Promise<Copy<T> | undefined>;
  refresh: () => Promise<{ status: FeedStatus; copy?: Copy<T> }>;
}

function createFeed<T>(name: string, schema: z.ZodType<T>, fetch: () => Promise<T>): Feed<T> {
  const cache = localValue(name, z.object({ data: schema, fetchedAt: instantSchema }));
  return {
    cached: async () => (await cache.read().catch(() => null)) ?? undefined,
    async refresh() {
      try {
        const copy = { data: await fetch(), fetchedAt: new Date().toISOString() };
        // On a full disk the list is still shown, only not kept.
        await cache.write(copy).catch(() => undefined);
        return { status: 'fresh', copy };
      } catch (error) {
        if (failedWith(error, 'noServer')) return { status: 'noServer' };
        return { status: error instanceof ApiError && error.status ? 'serverFault' : 'unreachable' };
      }
    },
  };
}

const announcements = z.array(announcementSchema);
export const announcementFeed = createFeed('announcements', announcements, () =>
  request(announcements, { method: 'GET', url: `/announcements?since=${yearOf(today()) - YEARS_BACK}-01-01` }),
);

const cameraList = z.object({ cameras: z.array(cameraSchema), sources: z.array(cameraSourceSchema) });
export const cameraFeed = createFeed('cameras', cameraList, async () => {
  const [cameras, sources] = await Promise.all([
    request(cameraList.shape.cameras, { method: 'GET', url: '/cameras' }),
    request(cameraList.shape.sources, { method: 'GET', url: '/cameras/sources' }),
  ]);
  return { cameras, sources };
});
