import { randomUUID } from 'node:crypto';
import { sql } from 'kysely';
import type { Sql } from '../tables';

const CARDS_AT_A_TIME = 500;

type Row = { owner_id: string; id: string; changed_at: number; record: string };
type OldRecord = { updatedAt: string; shareRevoked?: boolean; conflictOf?: string | null };

function upgraded({ record, changed_at }: Row) {
  const old = JSON.parse(record) as OldRecord;
  const isAhead = Date.parse(old.updatedAt) > changed_at;
  return {
    conflict_of: old.conflictOf ?? null,
    record: JSON.stringify({
      ...old,
      basedOn: [],
      ...(isAhead && { updatedAt: new Date(changed_at).toISOString() }),
      ...('shareRevoked' in old && { revokeCount: Number(old.shareRevoked) }),
    }),
  };
}

async function upgradeCards(db: Sql) {
  for (let last: Row | undefined = { owner_id: '', id: '', changed_at: 0, record: '' }; last;) {
    const rows: Row[] = await db
      .selectFrom('cards')
      .select(['owner_id', 'id', 'changed_at', 'record'])
      .where(sql<boolean>`(owner_id, id) > (${last.owner_id}, ${last.id})`)
      .orderBy('owner_id')
      .orderBy('id')
      .limit(CARDS_AT_A_TIME)
      .execute();
    for (const row of rows) {
      await db
        .updateTable('cards')
        .set(upgraded(row))
        .where('owner_id', '=', row.owner_id)
        .where('id', '=', row.id)
        .execute();
    }
    last = rows.at(-1);
  }
}

export async function restoresAndCopies(db: Sql): Promise<void> {
  await db.schema
    .createTable('marks')
    .addColumn('owner_id', 'text', id => id.notNull().references('accounts.id').onDelete('cascade'))
    .addColumn('number', 'bigint', column => column.notNull())
    .addColumn('mark', 'text', column => column.notNull())
    .addPrimaryKeyConstraint('marks_key', ['owner_id', 'number'])
    .execute();
  // Random, so that devices also notice a restored backup that is from before this step.
  await sql`insert into marks select id, 1, ${sql.lit(randomUUID())} from accounts`.execute(db);

  await db.schema.alterTable('cards').addColumn('conflict_of', 'text').execute();
  await upgradeCards(db);
  await db.schema
    .createIndex('cards_by_conflict')
    .on('cards')
    .columns(['owner_id', 'conflict_of'])
    .execute();
}
