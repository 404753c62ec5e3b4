import { SYNC_LIMITS } from '@engine';
import { errorBodySchema } from '@engine/schemas';
import { startServer } from '../../helpers/server';
import { newCard, newCards } from '../../helpers/serverCards';
import { DATABASES } from '../../helpers/serverStorage';

const card = newCard();
const email = 'mia@example.org';
const [ASK, VERIFY, PUSH] = ['POST /auth/request-code', 'POST /auth/verify', 'POST /sync/push'];
const REVOKE = `POST /cards/${card.id}/revoke`;
const padded = bytes => JSON.stringify({ cards: [] }).padEnd(bytes);

// What is wrong, the route, the body, then the status, the code and a word of the message.
const REFUSALS = [
  ['no body', ASK, undefined, 400, 'invalidRequest', 'expected object'],
  ['broken JSON', PUSH, '{"cards":[', 400, 'invalidRequest', 'JSON'],
  ['no address', ASK, {}, 400, 'invalidEmail', 'address'],
  ['two addresses', ASK, { email: `${email},b@example.org` }, 400, 'invalidEmail', 'address'],
  ['a second line', ASK, { email: `${email}\r\nBcc: b@x.org` }, 400, 'invalidEmail', 'address'],
  ['a long address', ASK, { email: 'a'.repeat(250) + email }, 400, 'invalidEmail', 'address'],
  ['a huge address', ASK, { email: 'a'.repeat(5000) + email }, 413, 'tooLarge', '4096'],
  ['a short code', VERIFY, { email, code: '12345' }, 400, 'invalidCode', '6 digits'],
  ['a code nobody asked for', VERIFY, { email, code: '000000' }, 400, 'expiredCode', 'new one'],
  ['cards that are no list', PUSH, { cards: card }, 400, 'invalidRequest', 'cards'],
  ['51 cards', PUSH, { cards: newCards(51) }, 400, 'tooManyCards', '50'],
  ['a body over 2 MB', PUSH, padded(SYNC_LIMITS.bodyBytes + 1), 413, 'tooLarge', '2097152'],
  ['a cursor that is no date', 'GET /sync/pull?since=0', undefined, 400, 'invalidRequest', 'since'],
  ['a malformed id', 'POST /cards/%00/share', undefined, 400, 'invalidRequest', 'id'],
  ['a broken path', 'POST /cards/%E0/share', undefined, 400, 'invalidRequest', 'url'],
  ['a malformed link', REVOKE, { shareToken: 'x' }, 400, 'invalidRequest', 'shareToken'],
  ['an unknown call', 'POST /sync/merge', {}, 404, 'notFound', 'nothing'],
];

describe.each(DATABASES)('bad input on %s', database => {
  let server, user;
  beforeAll(async () => {
    server = await startServer({ database });
    user = await server.signIn();
    await user.push(card);
    await user.share(card.id);
  });
  afterAll(() => server.close());

  test.each(REFUSALS)('%s is refused and changes nothing', async (_, route, body, ...refusal) => {
    const before = await user.pull();
    const answer = await user.call(route, { body });
    const { error, message } = errorBodySchema.parse(answer.body);
    const [status, code, cause] = refusal;
    expect([answer.status, error, message]).toEqual([status, code, expect.stringContaining(cause)]);
    expect(await user.pull()).toEqual(before);
    expect(server.inbox.mails).toHaveLength(1);
  });

  test('a body of exactly 2 MB is taken', async () => {
    expect((await user.call(PUSH, { body: padded(SYNC_LIMITS.bodyBytes) })).status).toBe(200);
  });

  test('a form is refused, but an empty body of any type is none', async () => {
    const headers = { 'content-type': 'application/x-www-form-urlencoded' };
    expect(await user.call(ASK, { body: `email=${email}`, headers })).toMatchObject({
      status: 415,
      body: { error: 'notJson' },
    });
    expect((await user.call(`POST /cards/${card.id}/share`, { headers })).status).toBe(200);
  });

  test.each([PUSH, 'GET /sync/pull', `POST /cards/${card.id}/share`, REVOKE, 'DELETE /account'])(
    '%s needs a session',
    async route => {
      for (const token of [undefined, 'unknown', user.userId]) {
        expect(await server.call(route, { token })).toMatchObject({
          status: 401,
          body: { error: 'signedOut' },
        });
      }
    }
  );

  test('a web build on another origin may call, and can read a refusal', async () => {
    const origin = 'http://localhost:8081';
    const { headers } = await server.call('OPTIONS /account', {
      headers: {
        origin,
        'access-control-request-method': 'DELETE',
        'access-control-request-headers': 'authorization',
      },
    });
    expect(headers.get('access-control-allow-methods')).toContain('DELETE');
    expect(headers.get('access-control-allow-headers')).toBe('authorization');
    const refusal = await server.call('GET /sync/pull', { headers: { origin } });
    expect(refusal.headers.get('access-control-allow-origin')).toBe('*');
    expect(refusal.headers.get('cache-control')).toBe('no-store');
  });

  test('a push that the database fails is reported, stores nothing, and can be retried', async () => {
    const cards = newCards(2);
    const before = await user.pull();
    // The first of the two cards fits under this index, and the second does not.
    await server.query(
      'create unique index two_at_most on cards (owner_id, (share_token is null))'
    );
    expect(await user.call(PUSH, { body: { cards } })).toMatchObject({
      status: 500,
      body: { error: 'serverError' },
    });
    expect(await user.pull()).toEqual(before);
    await server.query('drop index two_at_most');
    expect(await user.push(...cards)).toMatchObject([
      { status: 'accepted' },
      { status: 'accepted' },
    ]);
  });
});
