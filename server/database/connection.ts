import type { Sql } from './tables';

/** What differs between SQLite and PostgreSQL. */
export type Connection = {
  db: Sql;
  /** For the viewer and the health check, which must not queue behind writers that wait. */
  publicDb: Sql;
  /** Removes what deleted rows left in the database's files, where the server can reach them. */
  eraseDeleted: () => Promise<void>;
  close: () => Promise<void>;
};
