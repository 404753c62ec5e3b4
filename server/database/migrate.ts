import { sql, type RawBuilder } from 'kysely';
import { accountsAndCards } from './migrations/001-accountsAndCards';
import { sessionUseAndCodes } from './migrations/002-sessionUseAndCodes';
import { restoresAndCopies } from './migrations/003-restoresAndCopies';
import type { Sql } from './tables';

/** A migration's number is its place here. Add to the end, and never change a released one. */
const MIGRATIONS = [accountsAndCards, sessionUseAndCodes, restoresAndCopies];

async function applyMissing(db: Sql) {
  await db.schema
    .createTable('migrations')
    .ifNotExists()
    .addColumn('number', 'integer', column => column.primaryKey())
    .execute();
  const { length: applied } = await db.selectFrom('migrations').select('number').execute();
  if (applied > MIGRATIONS.length) throw new Error('it was written by a newer version');
  for (const [at, migration] of MIGRATIONS.entries()) {
    if (at < applied) continue;
    await migration(db);
    await db
      .insertInto('migrations')
      .values({ number: at + 1 })
      .execute();
  }
}

/**
 * All or nothing, and one instance at a time. Kysely's own migrator is neither on SQLite.
 * `beginAlone` begins a transaction that no other instance can be in.
 */
export function migrate(db: Sql, beginAlone: RawBuilder<unknown>[]): Promise<void> {
  return db.connection().execute(async session => {
    for (const statement of beginAlone) await statement.execute(session);
    try {
      await applyMissing(session);
    } catch (error) {
      await sql`rollback`.execute(session);
      throw error;
    }
    await sql`commit`.execute(session);
  });
}
