import { sql, type ColumnDefinitionBuilder } from 'kysely';
import type { Sql } from '../tables';

const required = (column: ColumnDefinitionBuilder) => column.notNull();

/** Sessions get a time of last use, which starts now. An address can have several codes. */
export async function sessionUseAndCodes(db: Sql): Promise<void> {
  const { schema } = db;
  await schema
    .alterTable('sessions')
    .addColumn('used_at', 'bigint', column => column.notNull().defaultTo(Date.now()))
    .execute();
  await schema.createIndex('sessions_by_use').on('sessions').column('used_at').execute();

  await schema
    .createTable('sign_in_codes')
    .addColumn('id', 'text', column => column.notNull().primaryKey())
    .addColumn('email_hash', 'text', required)
    .addColumn('code_hash', 'text', required)
    .addColumn('digits', 'integer', required)
    .addColumn('expires_at', 'bigint', required)
    .execute();
  for (const column of ['email_hash', 'expires_at']) {
    await schema
      .createIndex(`sign_in_codes_by_${column}`)
      .on('sign_in_codes')
      .column(column)
      .execute();
  }
  await sql`insert into sign_in_codes
    select code_hash, email_hash, code_hash, 6, expires_at from codes where tries < 5`.execute(db);
  await schema.dropTable('codes').execute();
}
