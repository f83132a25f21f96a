// Add a step for each change to the tables, in SQL that both databases take. Never edit a released
// step, and keep each one independent of code that may change.
import { hash } from 'node:crypto';
import { sql } from 'kysely';
import { type Migration, Migrator } from 'kysely/migration';
import type { Database, Db } from './database';
import { FIRST_TABLES } from './migration-1';
import { DEVICES_AND_PERSONS } from './migration-2';

async function run(db: Db, script: string): Promise<void> {
  for (const statement of script.split(';')) await sql.raw(statement).execute(db);
}

/** SQLite cannot hash. */
async function addPersons(db: Db): Promise<void> {
  await run(db, 'alter table users add column person text');
  const users = await db.selectFrom('users').select(['id', 'apple_subject']).execute();
  for (const { id, apple_subject } of users) {
    const person = hash('sha256', apple_subject, 'base64url');
    await sql`update users set person = ${person} where id = ${id}`.execute(db);
  }
}

const STEPS: Record<string, Migration> = {
  '001-first-release': { up: (db: Db) => run(db, FIRST_TABLES) },
  '002-devices-and-persons': {
    async up(db: Db) {
      await addPersons(db);
      await run(db, DEVICES_AND_PERSONS);
    },
  },
};

/** All steps run in one transaction, under a lock. */
export function migrate({ db, lockTables }: Database): Promise<void> {
  const provider = { getMigrations: () => Promise.resolve(STEPS) };
  return db.transaction().execute(async (trx) => {
    await lockTables?.(trx);
    const { error } = await new Migrator({ db: trx, provider }).migrateToLatest();
    if (error) throw new Error('its tables could not be brought up to date', { cause: error });
  });
}
