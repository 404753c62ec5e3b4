import { execFile } from 'node:child_process';
import { mkdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { promisify } from 'node:util';
import Sqlite from 'better-sqlite3';

function run(program, values, input) {
  const running = promisify(execFile)(program, values, { encoding: 'buffer' });
  running.child.stdin.end(input);
  return running;
}

async function backUpSqlite({ env: { DATA_DIR } }) {
  const [live, copy] = ['allergy-cards.sqlite', 'backup.sqlite'].map(name => join(DATA_DIR, name));
  // The call behind the `.backup` command of sqlite3.
  const file = new Sqlite(live);
  await file.backup(copy);
  file.close();
  const bytes = readFileSync(copy);
  return () => {
    rmSync(DATA_DIR, { recursive: true });
    mkdirSync(DATA_DIR);
    writeFileSync(live, bytes);
  };
}

async function backUpPostgres({ env: { DATABASE_URL }, query }) {
  const { stdout: dump } = await run('pg_dump', ['--format=custom', DATABASE_URL]);
  return async () => {
    await query('drop schema public cascade; create schema public');
    await run('pg_restore', ['--dbname', DATABASE_URL], dump);
  };
}

/** Backs up as docs/server.md says. Gives a function that restores it while the server is stopped. */
export const backUp = storage =>
  storage.env.DATABASE_URL ? backUpPostgres(storage) : backUpSqlite(storage);
