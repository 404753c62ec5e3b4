import { startServer } from '../../helpers/server';
import { newCard } from '../../helpers/serverCards';
import { DATABASES } from '../../helpers/serverStorage';

const HOUR = 3_600_000;
const DAY = 24 * HOUR;
const statusOf = async device => (await device.call('GET /sync/pull')).status;

describe.each(DATABASES)('sessions on %s', database => {
  let server;
  let now = Date.UTC(2026, 0, 1);
  beforeAll(async () => (server = await startServer({ database, runtime: { now: () => now } })));
  afterAll(() => server.close());

  test('one that is unused for over 180 days ends, and one in use does not', async () => {
    const [used, unused] = [await server.signIn(), await server.signIn()];
    now += 23 * HOUR;
    await used.pull();
    now += 180 * DAY;
    expect(await statusOf(used)).toBe(200);
    now += HOUR;
    expect([await statusOf(used), await statusOf(unused)]).toEqual([200, 401]);

    expect((await server.signIn(unused.email)).userId).toBe(unused.userId);
    expect(await server.query('select * from sessions')).toHaveLength(2);
  });

  test('use is written once a day, not for each request', async () => {
    const device = await server.signIn();
    const before = await server.query('select * from sessions');
    now += 23 * HOUR;
    await device.pull();
    expect(await server.query('select * from sessions')).toEqual(before);
  });

  test("signing out everywhere ends the account's sessions, and keeps its cards", async () => {
    const [phone, other] = [await server.signIn(), await server.signIn()];
    const lost = await server.signIn(phone.email);
    await lost.push(newCard());

    expect((await phone.call('POST /auth/sign-out-everywhere')).status).toBe(204);

    expect(await Promise.all([phone, lost, other].map(statusOf))).toEqual([401, 401, 200]);
    const again = await server.signIn(phone.email);
    expect((await lost.call('POST /auth/sign-out-everywhere')).status).toBe(401);
    expect(await again.pullAll()).toHaveLength(1);
  });
});
