import { mkdir } from 'node:fs/promises';
import { join } from 'node:path';
import { DatabaseSync, type SQLInputValue, type StatementSync } from 'node:sqlite';
import { setTimeout as sleep } from 'node:timers/promises';
import {
  CompiledQuery,
  type DatabaseConnection,
  Kysely,
  SqliteAdapter,
  type SqliteDatabase,
  SqliteDialect,
  SqliteDriver,
  type SqliteStatement,
} from 'kysely';
import { RateLimiterMemory } from 'rate-limiter-flexible';
import type { Database } from './database';
import type { Tables } from './tables';

const BUSY = 5;
/** A longer statement has a list of parameters, and is seldom the same twice. */
const CACHED_SQL_LENGTH = 1000;
const CACHED_STATEMENTS = 500;

function adapt(native: StatementSync): SqliteStatement {
  return {
    reader: native.columns().length > 0,
    all: (values) => native.all(...(values as SQLInputValue[])),
    run: (values) => native.run(...(values as SQLInputValue[])),
    iterate: (values) => native.iterate(...(values as SQLInputValue[])),
  };
}

/** `node:sqlite` in the shape that Kysely expects. */
class Connection implements SqliteDatabase {
  private readonly statements = new Map<string, SqliteStatement>();

  constructor(private readonly file: DatabaseSync) {}

  get inTransaction() {
    return this.file.isTransaction;
  }

  prepare(sql: string): SqliteStatement {
    const known = this.statements.get(sql);
    if (known) return known;
    const statement = adapt(this.file.prepare(sql));
    if (this.statements.size >= CACHED_STATEMENTS) this.statements.clear();
    if (sql.length <= CACHED_SQL_LENGTH) this.statements.set(sql, statement);
    return statement;
  }

  close() {
    this.file.close();
  }
}

/** Takes the write lock at the start. Asked for later, it would fail if another process has it. */
class Driver extends SqliteDriver {
  override async beginTransaction(connection: DatabaseConnection) {
    await connection.executeQuery(CompiledQuery.raw('begin immediate'));
  }
}

/** SQLite can change tables in a transaction, though Kysely assumes not. */
class Adapter extends SqliteAdapter {
  override get supportsTransactionalDdl() {
    return true;
  }
}

/** SQLite does not wait for a lock here, so this retries while another process makes the file. */
async function useWriteAheadLog(file: DatabaseSync, tries = 100): Promise<void> {
  try {
    file.exec('pragma journal_mode = wal');
  } catch (error) {
    if (tries === 0 || ((error as { errcode: number }).errcode & 0xff) !== BUSY) throw error;
    await sleep(20);
    await useWriteAheadLog(file, tries - 1);
  }
}

export async function openSqlite(folder: string, timeout: number): Promise<Database> {
  await mkdir(folder, { recursive: true, mode: 0o700 });
  const file = new DatabaseSync(join(folder, 'setlist.sqlite'), { timeout });
  await useWriteAheadLog(file);
  file.exec('pragma synchronous = full; pragma secure_delete = on; pragma cache_size = -65536');
  const config = { database: new Connection(file) };
  const dialect = Object.assign(new SqliteDialect(config), {
    createDriver: () => new Driver(config),
    createAdapter: () => new Adapter(),
  });
  return {
    db: new Kysely<Tables>({ dialect }),
    limiter: (options) => new RateLimiterMemory(options),
  };
}
