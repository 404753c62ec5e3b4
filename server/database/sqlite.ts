import { chmodSync, existsSync, mkdirSync } from 'node:fs';
import { dirname } from 'node:path';
import { setTimeout as pause } from 'node:timers/promises';
import Sqlite from 'better-sqlite3';
import { Kysely, sql, SqliteDialect } from 'kysely';
import type { Connection } from './connection';
import { migrate } from './migrate';
import { sqliteEraser } from './sqliteEraser';
import type { Sql } from './tables';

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

export async function openSqlite(path: string): Promise<Connection> {
  mkdirSync(dirname(path), { recursive: true, mode: 0o700 });
  const isNew = !existsSync(path);
  const file = new Sqlite(path);
  if (isNew && !file.memory) chmodSync(path, 0o600);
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
  const db: Sql = new Kysely({ dialect });
  await migrate(db, [sql`begin immediate`]).catch(async (error: unknown) => {
    await db.destroy();
    throw error;
  });

  const eraser = sqliteEraser(file);
  // The last run may have been killed before it had erased.
  eraser.erase();
  return {
    db,
    publicDb: db,
    // Kysely lends its one connection only between transactions.
    eraseDeleted: () => db.connection().execute(() => Promise.resolve(eraser.erase())),
    close() {
      eraser.finish();
      return db.destroy();
    },
  };
}
