import { readFileSync } from 'node:fs';
import { resolve } from 'node:path';
import Sqlite from 'better-sqlite3';
import { NewerDatabaseError, openDatabase } from '@database/connection';
import { MIGRATIONS } from '@database/migrations';
import { readSettings, readShownLanguages } from '@database/settingsRows';
import { readCursor, readLinkRequests, readMark, wasSent } from '@database/syncRows';
import expected from '../../data/device-v1.json';
import { openDevice } from '../../helpers/syncDevice';
import { sqliteFiles } from '../../mocks/sqlite';

jest.mock('expo-sqlite', () => require('../../mocks/sqlite'));

const DUMP = readFileSync(resolve(__dirname, '../../data/device-v1.sql'), 'utf8');
const RELEASED = MIGRATIONS.length;
const name = 'cards.db';
let file;

const schemaOf = database =>
  database.prepare('SELECT sql FROM sqlite_schema ORDER BY name').pluck().all();

beforeEach(() => {
  file = new Sqlite(':memory:').exec(DUMP);
  sqliteFiles.set(name, file);
});
afterEach(() => MIGRATIONS.splice(RELEASED));

test('a version 1 database opens whole', async () => {
  const { database, cards } = await openDevice({ name });
  const ids = expected.cards.map(card => card.id);
  const found = await cards.change(async ({ sql, find }) => ({
    cards: await find(ids),
    settings: await readSettings(sql),
    shownLanguages: await readShownLanguages(sql),
    linkRequests: await readLinkRequests(sql),
    wasSent: await Promise.all(ids.map(id => wasSent(sql, id))),
    cursor: await readCursor(sql, expected.linkRequests[0].ownerId),
  }));
  const counted = expected.cards.map(card => ({ ...card, revokeCount: Number(card.shareRevoked) }));
  expect(found).toEqual({ ...expected, cards: counted });
  expect(database.isNew).toBe(false);
});

test('its first sync starts over, in case the server was restored before the upgrade', async () => {
  const { database } = await openDevice({ name });
  const { ownerId } = expected.linkRequests[0];
  expect(await database.read(sql => readMark(sql, ownerId))).toBe('unknown');
});

test('an upgraded database has the same tables as a new one', async () => {
  await openDatabase(name);
  expect((await openDatabase('new.db')).isNew).toBe(true);
  expect(schemaOf(file)).toEqual(schemaOf(sqliteFiles.get('new.db')));
});

test('only the missing steps run, and only once', async () => {
  MIGRATIONS.push('CREATE TABLE later (step)', 'INSERT INTO later VALUES (1)');
  await openDatabase(name);
  await openDatabase(name);
  expect(file.prepare('SELECT * FROM later').all()).toEqual([{ step: 1 }]);
});

test.each([
  ['its only step', ['DELETE FROM cards; SELECT * FROM missing']],
  ['a later step', ['DELETE FROM cards', 'SELECT * FROM missing']],
])('an upgrade that fails in %s leaves the file untouched', async (_, steps) => {
  const before = file.serialize();
  MIGRATIONS.push(...steps);
  await expect(openDatabase(name)).rejects.toMatchObject({ message: 'no such table: missing' });
  expect(file.serialize().equals(before)).toBe(true);
});

test('a database from a newer version is refused and left untouched', async () => {
  file.pragma(`user_version = ${RELEASED + 1}`);
  const before = file.serialize();
  await expect(openDatabase(name)).rejects.toThrow(NewerDatabaseError);
  expect(file.serialize().equals(before)).toBe(true);
});
