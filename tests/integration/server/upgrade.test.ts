import { readFileSync } from 'node:fs';
import released from '../../data/server-0.2.0.json';
import { startServer } from '../../helpers/server';
import { sessionAt } from '../../helpers/serverClient';
import { DATABASES, newStorage } from '../../helpers/serverStorage';

const statements = readFileSync('tests/data/server-0.2.0.sql', 'utf8').match(/^[A-Z].*/gm);

describe.each(DATABASES)('the database of release 0.2.0, on %s', database => {
  let storage, server;
  let now = released.now;
  beforeAll(async () => {
    storage = await newStorage(database);
    for (const statement of statements) await storage.query(statement);
    server = await startServer({ env: storage.env, runtime: { now: () => now } });
  });
  afterAll(() => server.close().then(storage.remove));

  const pullAll = () => sessionAt(server.url, released).pullAll();

  test('keeps its session, cards, conflict copy and tombstone', async () => {
    expect(await pullAll()).toMatchObject(released.cards);
  });

  test('keeps its live link alive and its revoked link dead', async () => {
    expect((await server.call(`GET /v/${released.link}`)).body).toContain('ありがとう');
    expect((await server.call(`GET /v/${released.revokedLink}`)).status).toBe(404);
  });

  test('shows its conflict copy on the link', async () => {
    expect((await server.call(`GET /v/${released.link}`)).body).toContain('other edit');
  });

  test('keeps its link when a device sends the one that was revoked', async () => {
    const [card] = released.cards;
    await sessionAt(server.url, released).push({ ...card, shareToken: released.revokedLink });
    expect((await pullAll()).at(-1)).toMatchObject({ shareToken: released.link, revokeCount: 1 });
  });

  test('takes a code that was mailed before the upgrade', async () => {
    const body = { email: released.email, code: released.waitingCode };
    expect((await server.call('POST /auth/verify', { body })).body.userId).toBe(released.userId);
  });

  test("counts a session's unused days from the upgrade", async () => {
    now = Date.now() + 180 * 24 * 3_600_000;
    expect(await pullAll()).toHaveLength(released.cards.length);
  });
});

test.each(DATABASES)('an edit that 0.2.0 dated 2099 gets its arrival’s date on %s', async kind => {
  const storage = await newStorage(kind);
  const [{ updatedAt, changedAt }] = released.cards;
  for (const statement of statements) {
    await storage.query(statement.replace(updatedAt, '2099-01-01T00:00:00.000Z'));
  }
  const server = await startServer({ env: storage.env, runtime: { now: () => released.now } });
  const [card] = await sessionAt(server.url, released).pullAll();
  await server.close().then(storage.remove);
  expect(card.updatedAt).toBe(changedAt);
});
