import { type Kysely, sql, type Transaction } from 'kysely';
import type { IRateLimiterOptions, RateLimiterAbstract } from 'rate-limiter-flexible';
import { Refusal } from '../../models/refusal';
import type { Tables } from './tables';

export type Db = Kysely<Tables>;
export type Trx = Transaction<Tables>;

export interface Database {
  db: Db;
  /** Makes other processes' migrations wait for `trx`. In SQLite every transaction does so. */
  lockTables?: (trx: Trx) => Promise<unknown>;
  /** A counter that every process on this database shares. */
  limiter(options: IRateLimiterOptions): RateLimiterAbstract;
}

/**
 * Runs a transaction that locks a user's row, so that changes to one account take turns in all
 * processes. `work` must use `trx` alone and wait for nothing else: SQLite has one connection.
 */
export function withUser<T>(db: Db, id: string, work: (trx: Trx) => Promise<T>): Promise<T> {
  return db.transaction().execute(async (trx) => {
    const lock = sql`update users set bytes_used = bytes_used where id = ${id}`;
    if (!(await lock.execute(trx)).numAffectedRows) throw new Refusal('signed_out');
    return work(trx);
  });
}
