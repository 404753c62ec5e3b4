import { readdirSync, readFileSync, statSync } from 'node:fs';
import { join } from 'node:path';
import { setTimeout as pause } from 'node:timers/promises';
import Sqlite from 'better-sqlite3';
import { startServer } from '../../helpers/server';
import { newCard } from '../../helpers/serverCards';
import { newStorage } from '../../helpers/serverStorage';

let storage, server;
beforeEach(async () => {
  storage = await newStorage('SQLite');
  server = await startServer({ env: storage.env });
});
afterEach(() => server.close().then(storage.remove));

const files = () => readdirSync(storage.env.DATA_DIR).map(name => join(storage.env.DATA_DIR, name));
const isOnDisk = text => files().some(path => readFileSync(path).includes(text));

async function userWithCards(holderName) {
  const user = await server.signIn();
  await user.push(...Array.from({ length: 20 }, () => newCard({ holderName })));
  return user;
}

/** Long enough to outlast the rest that follows a slow rewrite. */
async function isErased(text) {
  for (let waited = 0; waited < 300 && isOnDisk(text); waited++) await pause(100);
  return !isOnDisk(text);
}

test("a deleted account's address and cards are in none of SQLite's files", async () => {
  const [gone, kept] = await Promise.all(['Leaving', 'Staying'].map(userWithCards));
  await gone.call('DELETE /account');
  expect(await isErased(gone.email)).toBe(true);
  expect(['Leaving', 'Staying', kept.email].map(isOnDisk)).toEqual([false, true, true]);
});

test('a delete during a backup is erased once the backup has ended', async () => {
  const gone = await userWithCards('Leaving');
  const backup = new Sqlite(join(storage.env.DATA_DIR, 'allergy-cards.sqlite'));
  backup.exec('begin; select * from accounts');
  expect((await gone.call('DELETE /account')).status).toBe(204);
  backup.close();
  expect([await isErased(gone.email), await isErased('Leaving')]).toEqual([true, true]);
});

test('only the owner can read the files', async () => {
  await server.signIn();
  expect(files().map(path => statSync(path).mode & 0o777)).toEqual([0o600, 0o600, 0o600]);
});
