import { Migrator, sql, type Migration } from 'kysely';
import type { Database } from './schema';

function statements(...texts: string[]): Migration {
  return {
    async up(db) {
      for (const text of texts) await sql.raw(text).execute(db);
    },
  };
}

/** Applied in order of name. A released migration is never edited: add another. */
const MIGRATIONS: Record<string, Migration> = {
  '001-announcements': statements(
    `create table announcements (
      id text primary key, date text not null, title text not null, summary text not null,
      source_ref text not null, bundled boolean not null, covers text)`,
    'create table gazette_days (day text primary key)',
  ),
  '002-cameras': statements(
    'create table camera_sources (name text primary key, credit text not null, imported_on text not null)',
    `create table cameras (
      id text primary key, source text not null references camera_sources on delete cascade,
      lat double precision not null, lon double precision not null, type text not null)`,
  ),
  '003-accounts': statements(
    'create table accounts (id uuid primary key, recovery_hash text not null unique)',
    `create table sessions (
      token_hash text primary key, account_id uuid not null references accounts on delete cascade,
      expires_at timestamptz not null)`,
    'create index on sessions (account_id)',
    `create table purchases (
      store text, purchase_hash text, account_id uuid not null references accounts on delete cascade,
      expires_at timestamptz not null, primary key (store, purchase_hash))`,
    'create index on purchases (account_id)',
    'create table attempts (bucket text primary key, count integer not null, reset_at timestamptz not null)',
  ),
  '004-gazette-items': statements('create table gazette_items (id text primary key, unreadable text)'),
};

/** Kysely holds a database lock meanwhile, so copies of the server may start together. */
export async function migrate(db: Database): Promise<void> {
  const provider = { getMigrations: async () => MIGRATIONS };
  const { error } = await new Migrator({ db: db.withoutPlugins(), provider }).migrateToLatest();
  if (error) throw error;
}
