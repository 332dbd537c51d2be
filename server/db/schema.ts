import type { Kysely } from 'kysely';
import type { Announcement, Camera, Receipt } from '@/types/api';
import type { Day } from '@/types/primitives';

/** Days are `YYYY-MM-DD` text, so that no driver shifts them by a time zone. */
export interface Tables {
  /** `covers` is set on the bundled items only: words of the gazette title that the item stands for. */
  announcements: Announcement & { bundled: boolean; covers: string | null };
  gazetteDays: { day: Day };
  /** Items that were opened and not kept, so that none is fetched twice. `unreadable` says why one has no text. */
  gazetteItems: { id: string; unreadable: string | null };
  cameraSources: { name: string; credit: string; importedOn: Day };
  cameras: Camera & { source: string };
  accounts: { id: string; recoveryHash: string };
  sessions: { tokenHash: string; accountId: string; expiresAt: Date };
  purchases: { store: Receipt['store']; purchaseHash: string; accountId: string; expiresAt: Date };
  attempts: { bucket: string; count: number; resetAt: Date };
}

export type Database = Kysely<Tables>;
