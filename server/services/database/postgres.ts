import type { Socket } from 'node:net';
import {
  CompiledQuery,
  type DatabaseConnection,
  Kysely,
  PostgresAdapter,
  PostgresDialect,
  PostgresDriver,
  sql,
} from 'kysely';
import pg from 'pg';
import { RateLimiterPostgres } from 'rate-limiter-flexible';
import { logFailure } from '../log';
import type { Database } from './database';
import type { Tables } from './tables';

/** A statement may wait for another process's lock, so it gets longer than connecting does. */
const STATEMENT_TIMEOUTS = 6;

/**
 * Makes PostgreSQL end a transaction whose process has vanished, which would keep a user's row
 * locked. The limit is set in each transaction, because PgBouncer refuses it at connection.
 */
class Driver extends PostgresDriver {
  constructor(
    pool: pg.Pool,
    private readonly idleMs: number,
  ) {
    super({ pool });
  }

  override async beginTransaction(connection: DatabaseConnection) {
    const limit = `set local idle_in_transaction_session_timeout = ${this.idleMs}`;
    await connection.executeQuery(CompiledQuery.raw('begin'));
    await connection.executeQuery(CompiledQuery.raw(limit));
  }
}

/** Kysely's own lock lasts for a session, which PgBouncer does not keep. */
class Adapter extends PostgresAdapter {
  override acquireMigrationLock = () => Promise.resolve();
  override releaseMigrationLock = () => Promise.resolve();
}

export function openPostgres(connectionString: string, timeoutMs: number): Database {
  const silenceMs = STATEMENT_TIMEOUTS * timeoutMs;
  pg.types.setTypeParser(pg.types.builtins.INT8, Number);
  const pool = new pg.Pool({
    connectionString,
    keepAlive: true,
    connectionTimeoutMillis: timeoutMs,
    idleTimeoutMillis: timeoutMs,
  });
  pool.on('connect', (client) => {
    // Without a listener, a lost connection would end the process.
    client.on('error', logFailure('database connection'));
    // Not `query_timeout`, which would give the hung connection back to the pool.
    const socket = client.connection.stream as Socket;
    socket.setTimeout(silenceMs, () => socket.destroy());
  });
  // The pool repeats its idle clients' errors.
  pool.on('error', () => undefined);
  const dialect = Object.assign(new PostgresDialect({ pool }), {
    createDriver: () => new Driver(pool, silenceMs),
    createAdapter: () => new Adapter(),
  });
  return {
    db: new Kysely<Tables>({ dialect }),
    lockTables: (trx) => sql`select pg_advisory_xact_lock(hashtext('setlist'))`.execute(trx),
    limiter: (options) =>
      new RateLimiterPostgres({
        ...options,
        // A named statement is prepared for a session, which PgBouncer does not keep.
        storeClient: { query: ({ text, values }: pg.QueryConfig) => pool.query(text, values) },
        storeType: 'pool',
        tableName: 'rates',
        tableCreated: true,
      }),
  };
}
