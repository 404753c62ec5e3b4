import { SIGN_IN_LIMITS } from '../../../server/accounts/signInLimits';
import { startServer } from '../../helpers/server';
import { newEmail } from '../../helpers/serverClient';
import { DATABASES } from '../../helpers/serverStorage';

const { mailsPerAddress, codesPerClient, triesPerClient } = SIGN_IN_LIMITS;
const TOO_MANY = { status: 429, body: { error: 'tooManyRequests' } };

async function statusesOf(count, send) {
  const statuses = new Set();
  for (let sent = 0; sent < count; sent++) statuses.add((await send(sent)).status);
  return [...statuses];
}

describe.each(DATABASES)('limits on %s', database => {
  let server, now;
  const start = async env => {
    now = Date.UTC(2026, 0, 1);
    server = await startServer({ database, env, runtime: { now: () => now } });
  };
  afterEach(() => server.close());

  const post = (call, body, client = '192.0.2.1') =>
    server.call(`POST /auth/${call}`, { body, headers: { 'x-forwarded-for': client } });

  test('behind a trusted proxy each client has its own limit on codes', async () => {
    await start({ SMTP_URL: '', TRUST_PROXY: '127.0.0.1' });
    const ask = client => post('request-code', { email: newEmail() }, client);
    expect(await statusesOf(codesPerClient.most, at => ask(`2001:db8::${at}`))).toEqual([200]);
    expect(await ask('2001:db8::ffff')).toMatchObject(TOO_MANY);
    expect((await ask('192.0.2.2')).status).toBe(200);

    now += mailsPerAddress.windowMs;
    await ask('192.0.2.2');
    expect(await server.query('select * from limits')).toHaveLength(2);
    expect(await server.query('select * from sign_in_codes')).toHaveLength(1);
  });

  test.each([
    ['192.0.2.7', ['192.0.2.7:5001', '192.0.2.7:5002', '[::ffff:192.0.2.7]:5003']],
    ['2001:db8::1', ['[2001:db8::1]:5001', '[2001:db8::2]:5002', '[2001:DB8::3]']],
  ])('%s is the same client when it is forwarded with a port', async (plain, withPorts) => {
    await start({ TRUST_PROXY: '127.0.0.1' });
    const left = [];
    for (const client of [plain, ...withPorts]) {
      const { headers } = await post('verify', { email: newEmail(), code: '123456' }, client);
      left.push(Number(headers.get('x-ratelimit-remaining')));
    }
    expect(left.map(count => left[0] - count)).toEqual([0, 1, 2, 3]);
    expect(await server.query('select hits from limits')).toEqual([{ hits: 4 }]);
  });

  test('with no trusted proxy a forwarded address does not reset the limit on tries', async () => {
    await start();
    const guess = at => post('verify', { email: newEmail(), code: '123456' }, `192.0.2.${at % 9}`);
    expect(await statusesOf(triesPerClient.most, guess)).toEqual([400]);
    expect(await guess(1)).toMatchObject(TOO_MANY);
  });
});

test('other calls are limited too, and the health check is not', async () => {
  const server = await startServer();
  try {
    const pull = () => server.call('GET /sync/pull');
    const limit = Number((await pull()).headers.get('x-ratelimit-limit'));
    expect(await statusesOf(limit - 1, pull)).toEqual([401]);
    expect(await pull()).toMatchObject(TOO_MANY);
    expect((await server.call('GET /health')).body).toEqual({ status: 'ok' });
  } finally {
    await server.close();
  }
});
