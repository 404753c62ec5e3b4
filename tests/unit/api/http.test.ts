import { once } from 'node:events';
import { createServer } from 'node:http';
import { httpAccountApi, httpSyncApi } from '@api/http';
import { contentOf } from '@engine';
import { customAllergen, customFood } from '../../helpers/cards';
import { startServer } from '../../helpers/server';
import { newCard } from '../../helpers/serverCards';
import { newEmail } from '../../helpers/serverClient';

const failsAs = (call, failure) => expect(call).rejects.toMatchObject({ failure });

describe('against the real server', () => {
  let server, accounts, email, token, api;
  beforeAll(async () => (server = await startServer()));
  afterAll(() => server.close());
  beforeEach(async () => {
    accounts = httpAccountApi(server.url);
    email = newEmail();
    await accounts.requestCode(email, 'en');
    ({ token } = await accounts.verify(email, server.codeFor(email)));
    api = httpSyncApi(server.url, token);
  });

  test('a card is pushed, shared, revoked and pulled', async () => {
    const card = newCard({ note: 'ピーナッツ 🥜 "&" لا' });
    expect((await api.push([card])).results).toMatchObject([{ status: 'accepted', id: card.id }]);
    const link = await api.share(card.id);
    const newLink = await api.revoke(card.id, link);
    expect(newLink).not.toBe(link);
    const { cards, lastSyncAt, mark } = await api.pull(null);
    expect(cards).toMatchObject([{ ...contentOf(card), shareToken: newLink }]);
    expect(await api.pull(lastSyncAt, mark)).toEqual({ cards: [], lastSyncAt, more: false, mark });
  });

  test('a batch of the largest cards fits in one push', async () => {
    const names = count =>
      Array.from({ length: count }, (_, at) => String.fromCodePoint(0x20000 + at).repeat(60));
    const content = {
      note: '𠀀'.repeat(300),
      allergens: names(40).map(name => customAllergen(name)),
      safeFoods: names(60).map(customFood),
    };
    const { results } = await api.push(Array.from({ length: 25 }, () => newCard(content)));
    expect(results.map(({ status }) => status)).toEqual(Array(25).fill('accepted'));
  });

  test('a refusal names its cause', async () => {
    await failsAs(accounts.verify(email, server.codeFor(email)), 'expiredCode');
    await failsAs(accounts.requestCode('nobody', 'en'), 'invalidEmail');
    await failsAs(api.share(newCard().id), 'notFound');
  });

  test.each(['signOut', 'deleteAccount'])('%s ends the session', async call => {
    await accounts[call](token);
    await failsAs(api.pull(null), 'signedOut');
  });
});

describe('against something that is not our server', () => {
  const page = status => (_, response) =>
    response.writeHead(status, { 'content-type': 'text/html' }).end('<h1>Hotel Wi-Fi</h1>');
  const json = (status, body) => (_, response) =>
    response.writeHead(status, { 'content-type': 'application/json' }).end(JSON.stringify(body));
  const ANSWERS = {
    'a sign-in page': page(200),
    'a sign-in page with a 401': page(401),
    'a sign-in page with a 404': page(404),
    'a redirect to a sign-in page': (request, response) =>
      request.url === '/login'
        ? page(200)(request, response)
        : response.writeHead(302, { location: '/login' }).end(),
    'an empty page': (_, response) => response.end(),
    'foreign JSON': json(200, { ok: true }),
    'foreign JSON with a 401': json(401, { error: 'Unauthorized', message: 'Log in' }),
    'a closed connection': request => request.socket.destroy(),
    'half an answer': (request, response) =>
      response
        .writeHead(200, { 'content-length': 100 })
        .write('{"cards":[', () => request.socket.destroy()),
  };
  let answer, url;
  const stub = createServer((request, response) => answer(request, response));
  beforeAll(async () => {
    await once(stub.listen(0, '127.0.0.1'), 'listening');
    url = `http://127.0.0.1:${stub.address().port}`;
  });
  afterAll(() => {
    stub.closeAllConnections();
    stub.close();
  });

  test.each(Object.keys(ANSWERS))('every call takes %s for no connection', async name => {
    answer = ANSWERS[name];
    const [accounts, api, card] = [httpAccountApi(url), httpSyncApi(url, 'token'), newCard()];
    const calls = [
      ...[accounts.requestCode('ana@example.org', 'en'), accounts.verify('ana@example.org', '1')],
      ...[accounts.signOut('token'), accounts.deleteAccount('token')],
      ...[api.push([card]), api.pull(null), api.share(card.id), api.revoke(card.id, 'link')],
    ];
    const failures = (await Promise.allSettled(calls)).map(({ reason }) => reason?.failure);
    expect(failures).toEqual(calls.map(() => 'offline'));
  });

  test('a call that is never answered gives up', async () => {
    jest.useFakeTimers({ doNotFake: ['nextTick', 'setImmediate'] });
    try {
      answer = () => jest.advanceTimersByTime(20_000);
      await failsAs(httpSyncApi(url, 'token').pull(null), 'offline');
    } finally {
      jest.useRealTimers();
    }
  });
});
