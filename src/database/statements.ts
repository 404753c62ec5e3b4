import type { SQLiteDatabase, SQLiteStatement } from 'expo-sqlite';

type Value = string | number | null;

export type Sql = Pick<SQLiteDatabase, 'getAllAsync'> & {
  runAsync(source: string, ...values: Value[]): Promise<void>;
};

/** Each write is prepared once, so it crosses to native code once and not three times. */
export function keepingStatements(connection: SQLiteDatabase): Sql {
  const prepared = new Map<string, SQLiteStatement>();
  return {
    getAllAsync: connection.getAllAsync.bind(connection),
    async runAsync(source, ...values) {
      const statement = prepared.get(source) ?? (await connection.prepareAsync(source));
      prepared.set(source, statement);
      try {
        await statement.executeAsync(values);
      } catch (error) {
        // In a browser, a statement that has failed would fail its next run too.
        prepared.delete(source);
        await statement.finalizeAsync();
        throw error;
      }
    },
  };
}
