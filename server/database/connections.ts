import { mkdirSync } from 'node:fs';
import { dirname } from 'node:path';
import { setTimeout as pause } from 'node:timers/promises';
import Sqlite from 'better-sqlite3';
import { Kysely, PostgresDialect, sql, SqliteDialect, type RawBuilder } from 'kysely';
import { Pool, TypeOverrides, types } from 'pg';
import type { Sql } from './tables';

const CONNECT_TIMEOUT_MS = 10_000;
const MIGRATION_LOCK = 4_143_001;

export type Connection = {
  db: Sql;
  /** Begins a transaction that no other instance can be in at the same time. */
  beginAlone: RawBuilder<unknown>[];
};

/** SQLite does not wait for its lock here, so two instances on a new file can collide. */
async function turnOnWal(file: Sqlite.Database, triesLeft = 50): Promise<void> {
  try {
    file.pragma('journal_mode = WAL');
  } catch (error) {
    if ((error as { code?: string }).code !== 'SQLITE_BUSY' || triesLeft === 0) throw error;
    await pause(100);
    await turnOnWal(file, triesLeft - 1);
  }
}

export async function connectSqlite(path: string): Promise<Connection> {
  mkdirSync(dirname(path), { recursive: true, mode: 0o700 });
  const file = new Sqlite(path);
  await turnOnWal(file);
  // In WAL mode the default lets a power cut undo a commit.
  file.pragma('synchronous = FULL');
  file.pragma('foreign_keys = ON');
  file.pragma('secure_delete = ON');
  // In kB. The system caches the file too, so the default of 16 MB makes nothing faster.
  file.pragma('cache_size = -2000');

  // Kysely would otherwise have SQLite compile each statement every time it runs.
  const statements = new Map<string, Sqlite.Statement>();
  const prepare = (text: string) => {
    const statement = statements.get(text) ?? file.prepare(text);
    statements.set(text, statement);
    return statement;
  };
  const dialect = new SqliteDialect({ database: { prepare, close: () => file.close() } });
  return { db: new Kysely({ dialect }), beginAlone: [sql`begin immediate`] };
}

export function connectPostgres(connectionString: string): Connection {
  const bigintsAsNumbers = new TypeOverrides();
  bigintsAsNumbers.setTypeParser(types.builtins.INT8, Number);
  const pool = new Pool({
    connectionString,
    connectionTimeoutMillis: CONNECT_TIMEOUT_MS,
    types: bigintsAsNumbers,
  });
  // A dropped connection fails its own query and is replaced. Unheard, it would end the process.
  const carryOn = () => undefined;
  pool.on('error', carryOn).on('connect', client => client.on('error', carryOn));
  return {
    db: new Kysely({ dialect: new PostgresDialect({ pool }) }),
    beginAlone: [sql`begin`, sql`select pg_advisory_xact_lock(${sql.lit(MIGRATION_LOCK)})`],
  };
}
