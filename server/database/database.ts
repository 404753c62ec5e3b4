import { sql } from 'kysely';
import { accountStore } from './accountStore';
import { cardStore } from './cardStore';
import { codeStore } from './codeStore';
import { limitStore } from './limitStore';
import { openPostgres } from './postgres';
import { sharedCardStore } from './sharedCards';
import { openSqlite } from './sqlite';

type Place = { postgresUrl: string } | { sqliteFile: string; postgresUrl?: undefined };

async function connect(place: Place) {
  try {
    return await (place.postgresUrl === undefined
      ? openSqlite(place.sqliteFile)
      : openPostgres(place.postgresUrl));
  } catch (cause) {
    const setting = place.postgresUrl === undefined ? 'DATA_DIR' : 'DATABASE_URL';
    const { message, code } = cause as NodeJS.ErrnoException;
    throw new Error(`Cannot open the database of ${setting}: ${message || code}`, { cause });
  }
}

/** Connects and brings the tables up to date. The SQLite file may be `:memory:`. */
export async function openDatabase(place: Place) {
  const { db, publicDb, eraseDeleted, close } = await connect(place);
  return {
    accounts: accountStore(db),
    codes: codeStore(db),
    limits: limitStore(db),
    cards: { ...cardStore(db), ...sharedCardStore(publicDb) },
    ping: async () => void (await sql`select 1`.execute(publicDb)),
    eraseDeleted,
    close,
  };
}

export type Database = Awaited<ReturnType<typeof openDatabase>>;
