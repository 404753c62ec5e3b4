import { SIGN_IN_LIMITS } from '../../../server/accounts/signInLimits';
import { edited, newCard, newCards } from '../../helpers/serverCards';
import { caller, newEmail, sessionAt, signInAt } from '../../helpers/serverClient';
import { startInbox } from '../../helpers/serverInbox';
import { spawnServer } from '../../helpers/serverProcess';
import { DATABASES, newStorage } from '../../helpers/serverStorage';

const idsOf = cards => cards.map(({ id }) => id).sort();

if (!DATABASES.includes('PostgreSQL')) {
  process.stderr.write('The PostgreSQL tests were left out: TEST_DATABASE_URL is not set.\n');
}

describe.each(DATABASES)('server processes on %s', database => {
  let storage, inbox, started;
  beforeEach(async () => {
    [storage, inbox, started] = [await newStorage(database), await startInbox(), []];
  });
  afterEach(async () => {
    await Promise.all(started.map(server => server.stop('SIGKILL')));
    await Promise.all([storage.remove(), inbox.close()]);
  });

  function start() {
    started.push(spawnServer({ ...storage.env, SMTP_URL: inbox.url }));
    return started.at(-1);
  }

  test('two instances start together and act as one', async () => {
    const urls = await Promise.all([start().url(), start().url()]);
    const calls = urls.map(caller);
    const email = newEmail();

    const { most } = SIGN_IN_LIMITS.mailsPerAddress;
    for (let turn = 0; turn <= most; turn++) {
      await calls[turn % 2]('POST /auth/request-code', { body: { email } });
    }
    expect(inbox.mails).toHaveLength(most);
    const body = { email, code: inbox.codeFor(email) };
    const session = (await calls[0]('POST /auth/verify', { body })).body;
    const devices = urls.map(url => sessionAt(url, session));

    // Rival edits through both instances, while a third device follows by its cursor alone.
    const card = newCard({ note: 'first' });
    await devices[0].push(card);
    const rivals = Array.from({ length: 40 }, (_, at) => edited(card, { note: `edit ${at}` }, at));
    let writing = true;
    const pushes = Promise.all(rivals.map((rival, at) => devices[at % 2].push(rival)));
    const finished = pushes.finally(() => (writing = false));
    const followed = new Map();
    for (let since, last = false, turn = 0; !last; turn++) {
      last = !writing;
      const page = await devices[turn % 2].pull(since);
      for (const pulled of page.cards) followed.set(pulled.id, pulled.note);
      since = page.lastSyncAt;
    }
    const results = (await finished).flat();

    expect(results.filter(({ status }) => status === 'accepted')).toHaveLength(1);
    expect([...followed.values()].sort()).toEqual(rivals.map(({ note }) => note).sort());
    expect(followed.get(card.id)).toBe('edit 39');
    const [one, two] = await Promise.all(devices.map(device => device.share(card.id)));
    expect(one).toBe(two);

    const views = () => Promise.all(calls.map(async call => (await call(`GET /v/${one}`)).status));
    expect(await views()).toEqual([200, 200]);
    await devices[0].revoke(card.id);
    expect(await views()).toEqual([404, 404]);
  });

  test('a kill in the middle of writes loses no acknowledged push, and tears none', async () => {
    const batches = [];
    const acknowledged = [];
    let session;
    for (const killAfter of [3, 7, 12]) {
      const server = start();
      const url = await server.url();
      session ??= await signInAt(url, inbox);
      const device = sessionAt(url, session);
      let answers = 0;
      const pushUntilKilled = async () => {
        for (;;) {
          const batch = newCards(5);
          batches.push(batch);
          acknowledged.push(...(await device.push(...batch)));
          if (++answers === killAfter) server.stop('SIGKILL');
        }
      };
      await Promise.allSettled(Array.from({ length: 4 }, pushUntilKilled));
      expect(await server.exitCode).toBeNull();
    }

    const device = sessionAt(await start().url(), session);
    const kept = idsOf(await device.pullAll());
    expect(acknowledged.length).toBeGreaterThanOrEqual(22 * 5);
    expect(kept).toEqual(expect.arrayContaining(idsOf(acknowledged)));
    for (const batch of batches) {
      expect([0, 5]).toContain(batch.filter(({ id }) => kept.includes(id)).length);
      await device.push(...batch);
    }
    expect(idsOf(await device.pullAll())).toEqual(idsOf(batches.flat()));
  });

  test('the output holds nothing private, even when mail and the database fail', async () => {
    const server = start();
    const url = await server.url();
    const user = await signInAt(url, inbox);
    const card = newCard();
    await user.push(card, { ...card, note: 7 });
    const shareToken = await user.share(card.id);
    await user.call(`GET /v/${shareToken}`);
    inbox.refusing = true;
    await user.call('POST /auth/request-code', { body: { email: user.email } });
    await storage.query('drop table cards');
    await user.call(`POST /cards/${card.id}/revoke`, { body: { shareToken } });
    await user.call(`GET /v/${shareToken}`);

    expect(await server.stop()).toBe(0);
    const output = server.output();
    expect(output).toContain('A sign-in mail failed');
    expect(output).toContain('POST /cards/:id/revoke failed');
    expect(output).toContain('GET /v/* failed');
    const code = inbox.codeFor(user.email);
    for (const secret of [user.email, user.token, code, shareToken, card.id, 'Mia', 'peanut']) {
      expect(output).not.toContain(secret);
    }
  });

  test('a database from a newer version is left alone', async () => {
    const first = start();
    await first.url();
    await first.stop();
    await storage.query('insert into migrations values (99)');
    const second = start();
    expect(await second.exitCode).toBe(1);
    expect(second.output()).toContain('newer version');
  });

  if (database === 'PostgreSQL') {
    test('the server outlives its database connections', async () => {
      const call = caller(await start().url());
      await storage.query(`select pg_terminate_backend(pid, 5000) from pg_stat_activity
        where datname = current_database() and pid <> pg_backend_pid()`);
      await call('GET /health');
      expect((await call('GET /health')).status).toBe(200);
    });
  }
});
