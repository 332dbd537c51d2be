import type { Announcement, BundledAnnouncement } from '@/types/api';
import { fold } from '@/utils/text';
import type { Database, Tables } from '../db/schema';

/** Newest first. */
export function listAnnouncements(db: Database): Promise<Announcement[]> {
  return db
    .selectFrom('announcements')
    .select(['id', 'date', 'title', 'summary', 'sourceRef'])
    .orderBy('date', 'desc')
    .orderBy('id')
    .execute();
}

/** Makes the bundled items match this release, and leaves what was read from the gazette alone. */
export async function seedAnnouncements(db: Database, items: readonly BundledAnnouncement[]): Promise<void> {
  const ids = items.map((item) => item.id);
  await db
    .insertInto('announcements')
    .values(items.map((item) => ({ ...item, bundled: true, covers: item.covers ?? null })))
    .onConflict((conflict) =>
      conflict.column('id').doUpdateSet(({ ref }) => ({
        date: ref('excluded.date'),
        title: ref('excluded.title'),
        summary: ref('excluded.summary'),
        sourceRef: ref('excluded.sourceRef'),
        covers: ref('excluded.covers'),
      })),
    )
    .execute();
  await db.deleteFrom('announcements').where('bundled', '=', true).where('id', 'not in', ids).execute();
}

/** Whether a gazette item is on the radar already, under its own id or as a bundled item. */
export async function isAnnounced(db: Database, item: Pick<Announcement, 'id' | 'date' | 'title'>): Promise<boolean> {
  const known = await db.selectFrom('announcements').select(['id', 'covers']).where('date', '=', item.date).execute();
  return known.some(({ id, covers }) => id === item.id || (covers && fold(item.title).includes(fold(covers))));
}

export async function announce(db: Database, item: Announcement): Promise<void> {
  await db
    .insertInto('announcements')
    .values({ ...item, bundled: false, covers: null })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
}

export function findPassedOver(db: Database, id: string): Promise<Tables['gazetteItems'] | undefined> {
  return db.selectFrom('gazetteItems').selectAll().where('id', '=', id).executeTakeFirst();
}

export async function passOver(db: Database, item: Tables['gazetteItems']): Promise<void> {
  await db
    .insertInto('gazetteItems')
    .values(item)
    .onConflict((conflict) => conflict.doNothing())
    .execute();
}
