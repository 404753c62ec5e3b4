import Database from 'better-sqlite3';

let openings = 0;

/** A force-quit: nothing is open any more. */
export function endProcess() {
  globalThis.cardsDatabase = undefined;
  openings = 0;
}

class Disk extends Map {
  clear() {
    super.clear();
    endProcess();
  }
}

/** Stands in for the device's disk: a database lasts until it is taken out of here. */
export const sqliteFiles = new Disk();

let failing = null;

/** Makes every statement that matches fail, as a full disk would. Null ends that. */
export function failSql(pattern) {
  failing = pattern;
}

/** On Android all openings share one connection, and collecting a dropped one closes it. */
export function collectGarbage() {
  if (openings > 1) failSql(/./);
}

/** expo-sqlite's async API over real SQLite. Each call yields, as one to native code does. */
export async function openDatabaseAsync(name) {
  openings += 1;
  if (!sqliteFiles.has(name)) sqliteFiles.set(name, new Database(':memory:'));
  const file = sqliteFiles.get(name);
  file.pragma('foreign_keys = OFF');
  const call =
    run =>
    async (sql, ...values) => {
      await Promise.resolve();
      if (failing?.test(sql)) throw new Error('database or disk is full');
      return run(sql, values.flat());
    };
  const execAsync = call(sql => void file.exec(sql));
  const runAsync = call((sql, values) => file.prepare(sql).run(values));
  return {
    execAsync,
    prepareAsync: async sql => ({
      executeAsync: values => runAsync(sql, values),
      finalizeAsync: async () => {},
    }),
    getAllAsync: call((sql, values) =>
      file
        .prepare(sql)
        .all(values)
        .map(row => ({ ...row }))
    ),
    closeAsync: async () => {},
    async withTransactionAsync(work) {
      try {
        await execAsync('BEGIN');
        await work();
        await execAsync('COMMIT');
      } catch (error) {
        await execAsync('ROLLBACK');
        throw error;
      }
    },
  };
}
