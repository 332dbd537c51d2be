import { randomUUID } from 'node:crypto';
import { after, before, beforeEach, describe } from 'node:test';
import { sql } from 'kysely';
import { Client } from 'pg';
import { openDatabase } from '../db/open';
import type { Database } from '../db/schema';

const POSTGRES = process.env.TEST_DATABASE_URL;
export const NEEDS_POSTGRES = { skip: !POSTGRES && 'TEST_DATABASE_URL is not set' };

export async function administer(statement: string) {
  const client = new Client(POSTGRES);
  await client.connect();
  await client.query(statement).finally(() => client.end());
}

/** An empty PostgreSQL database, so that test files can run side by side. */
export async function createPostgres() {
  const name = `test_${randomUUID().replaceAll('-', '')}`;
  await administer(`create database ${name}`);
  const url = new URL(POSTGRES!);
  url.pathname = name;
  return { name, url: url.href, drop: () => administer(`drop database ${name} with (force)`) };
}

/** Runs the same tests on PGlite and on PostgreSQL, each test on empty tables. */
export function onEachDatabase(title: string, tests: (db: () => Database) => void) {
  for (const engine of ['PGlite', 'PostgreSQL']) {
    describe(`${title}, on ${engine}`, engine === 'PostgreSQL' ? NEEDS_POSTGRES : {}, () => {
      let db: Database;
      let postgres: Awaited<ReturnType<typeof createPostgres>> | undefined;
      before(async () => {
        if (engine === 'PostgreSQL') postgres = await createPostgres();
        db = await openDatabase({ url: postgres?.url });
      });
      beforeEach(() =>
        sql`truncate announcements, gazette_days, gazette_items, camera_sources, accounts, attempts cascade`.execute(
          db,
        ),
      );
      after(async () => {
        await db.destroy();
        await postgres?.drop();
      });
      tests(() => db);
    });
  }
}
