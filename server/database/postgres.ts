import { Kysely, PostgresDialect, sql } from 'kysely';
import { Pool, TypeOverrides, types, type PoolClient, type PoolConfig } from 'pg';
import type { Connection } from './connection';
import { migrate } from './migrate';
import type { Sql } from './tables';

const MIGRATION_LOCK = 4_143_001;

/** PostgreSQL ends a stalled instance's transaction before those who wait for its locks give up. */
const IDLE_TRANSACTION_MS = 5000;
const QUERY_LIMITS = { lock_timeout: 7000, statement_timeout: 8000 };
const CONNECT_MS = 8000;
/** For a database that has gone silent, and so enforces none of its own limits. */
const LOAN_MS = 12_000;

function newPool(config: PoolConfig): Pool {
  const bigintsAsNumbers = new TypeOverrides();
  bigintsAsNumbers.setTypeParser(types.builtins.INT8, Number);
  const pool = new Pool({
    connectionTimeoutMillis: CONNECT_MS,
    types: bigintsAsNumbers,
    ...config,
  });
  // A dropped connection fails its own query and is replaced. Unheard, it would end the process.
  const carryOn = () => undefined;
  return pool.on('error', carryOn).on('connect', client => client.on('error', carryOn));
}

/** Drops a connection that is held too long. pg's `query_timeout` would reuse it mid-transaction. */
function limitLoans(pool: Pool): Pool {
  const timers = new WeakMap<PoolClient, NodeJS.Timeout>();
  return pool
    .on('acquire', client => {
      const drop = () => void client.end();
      timers.set(client, setTimeout(drop, LOAN_MS).unref());
    })
    .on('release', (_error, client) => clearTimeout(timers.get(client)));
}

const queriesOn = (pool: Pool): Sql => new Kysely({ dialect: new PostgresDialect({ pool }) });

export async function openPostgres(connectionString: string): Promise<Connection> {
  const config = { connectionString, idle_in_transaction_session_timeout: IDLE_TRANSACTION_MS };

  // A migration takes as long as its tables need.
  const unhurried = queriesOn(newPool(config));
  const beginAlone = [sql`begin`, sql`select pg_advisory_xact_lock(${sql.lit(MIGRATION_LOCK)})`];
  await migrate(unhurried, beginAlone).finally(() => unhurried.destroy());

  const limited = () => queriesOn(limitLoans(newPool({ ...config, ...QUERY_LIMITS })));
  const [db, publicDb] = [limited(), limited()];
  return {
    db,
    publicDb,
    eraseDeleted: () => Promise.resolve(),
    close: async () => void (await Promise.all([db.destroy(), publicDb.destroy()])),
  };
}
