import { openDatabaseAsync, type SQLiteDatabase } from 'expo-sqlite';
import { MIGRATIONS } from './migrations';
import { keepingStatements, type Sql } from './statements';

export type Database = {
  /** True until the app has been opened once. */
  isNew: boolean;
  /** Runs alone. It must change nothing. */
  read<T>(work: (sql: Sql) => Promise<T>): Promise<T>;
  /** Runs alone, and is kept whole or not at all. */
  transaction<T>(work: (sql: Sql) => Promise<T>): Promise<T>;
};

export class NewerDatabaseError extends Error {
  override name = 'NewerDatabaseError';
}

async function migrate(connection: SQLiteDatabase): Promise<number> {
  const [row] = await connection.getAllAsync<{ user_version: number }>('PRAGMA user_version');
  const found = row?.user_version ?? 0;
  if (found > MIGRATIONS.length) throw new NewerDatabaseError();
  if (found < MIGRATIONS.length) {
    // All steps or none, so that the version that wrote the file can still open it after a failure.
    const steps = [...MIGRATIONS.slice(found), `PRAGMA user_version = ${MIGRATIONS.length}`];
    await connection.withTransactionAsync(() => connection.execAsync(steps.join(';\n')));
  }
  return found;
}

/** One connection behind one queue: overlapping transactions would roll back each other's work. */
function queued(connection: SQLiteDatabase): Omit<Database, 'isNew'> {
  const sql = keepingStatements(connection);
  let queue: Promise<unknown> = Promise.resolve();
  const alone: Database['read'] = work => {
    const turn = queue.then(() => work(sql));
    queue = turn.catch(() => {});
    return turn;
  };
  const transaction = <T>(work: (sql: Sql) => Promise<T>) =>
    alone(async () => {
      let result: T | undefined;
      await connection.withTransactionAsync(async () => {
        result = await work(sql);
      });
      return result as T;
    });
  return { read: alone, transaction };
}

export async function openDatabase(name = 'cards.db'): Promise<Database> {
  const connection = await openDatabaseAsync(name);
  try {
    await connection.execAsync('PRAGMA foreign_keys = ON');
    return { isNew: (await migrate(connection)) === 0, ...queued(connection) };
  } catch (error) {
    await connection.closeAsync();
    throw error;
  }
}
