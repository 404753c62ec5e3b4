import { once } from 'node:events';
import { connect, createServer } from 'node:net';
import { openDatabase } from '../../../server/database/database';
import { parseSettings } from '../../../server/settings';
import { startServer } from '../../helpers/server';
import { newCard, newCards } from '../../helpers/serverCards';
import { caller } from '../../helpers/serverClient';
import { spawnServer } from '../../helpers/serverProcess';
import { DATABASES, newStorage } from '../../helpers/serverStorage';

/** A way to the database that can stop passing anything on, as a broken network does. */
async function startRelay(databaseUrl) {
  const url = new URL(databaseUrl);
  const target = { host: url.hostname, port: Number(url.port) || 5432 };
  const sockets = [];
  const listener = createServer(near => {
    const far = connect(target);
    near.pipe(far).pipe(near);
    sockets.push(...[near, far].map(socket => socket.on('error', () => {})));
  });
  await once(listener.listen(0, '127.0.0.1'), 'listening');
  url.host = `127.0.0.1:${listener.address().port}`;
  return {
    url: url.href,
    /** Resolves once a query has been swallowed. */
    goSilent: () => Promise.race(sockets.map(socket => once(socket.unpipe().resume(), 'data'))),
    close() {
      sockets.forEach(socket => socket.destroy());
      listener.close();
    },
  };
}

(DATABASES.includes('PostgreSQL') ? describe : describe.skip)('on PostgreSQL', () => {
  let storage, endings;
  beforeEach(async () => {
    storage = await newStorage('PostgreSQL');
    endings = [storage.remove];
  });
  afterEach(async () => {
    for (const end of endings.reverse()) await end();
  });

  test('an instance that stalls with a lock fails nothing on another', async () => {
    const server = await startServer({ env: storage.env });
    const stalled = await openDatabase(parseSettings(storage.env).database);
    endings.push(server.close, stalled.close);
    const [user, stranger, card] = [await server.signIn(), await server.signIn(), newCard()];
    await stranger.push(card);
    const link = await stranger.share(card.id);

    await new Promise(hasLock => {
      const stall = () => new Promise(resume => hasLock(endings.push(resume)));
      stalled.cards.withLock(user.userId, stall).catch(() => {});
    });
    const pushes = Promise.all(newCards(12).map(each => user.push(each)));
    const waiting = () =>
      storage.query(`select pid from pg_stat_activity
        where datname = current_database() and wait_event_type = 'Lock'`);
    while ((await waiting()).length < 10);

    const answers = await Promise.all(['GET /health', `GET /v/${link}`].map(at => server.call(at)));
    expect(answers.map(({ status }) => status)).toEqual([200, 200]);
    expect(await waiting()).toHaveLength(10);
    await pushes;
    expect(await user.pullAll()).toHaveLength(12);
  });

  test('a database that goes silent fails the request, and holds up no shutdown', async () => {
    const relay = await startRelay(storage.env.DATABASE_URL);
    const server = spawnServer({ DATABASE_URL: relay.url });
    endings.push(relay.close, () => server.stop('SIGKILL'));
    const call = caller(await server.url());
    const health = async () => (await call('GET /health')).status;
    expect(await health()).toBe(200);

    void relay.goSilent();
    expect([await health(), await health()]).toEqual([500, 200]);

    const swallowed = relay.goSilent();
    const stuck = health().catch(() => 'cut off');
    await swallowed;
    expect([await server.stop(), await stuck]).toEqual([0, 'cut off']);
  });
});
