import { randomUUID } from 'node:crypto';
import { createCard } from '@engine';
import { mia } from '../../helpers/cards';
import { startServer } from '../../helpers/server';
import { DATABASES } from '../../helpers/serverStorage';

describe.each(DATABASES)('a device with no session, on %s', database => {
  let server;
  beforeAll(async () => (server = await startServer({ database })));
  afterAll(() => server.close());

  test('ends a link only with the ids of its account and its card', async () => {
    const [ana, ben] = [await server.signIn(), await server.signIn()];
    const card = createCard(mia(), ana.userId, {
      now: new Date().toISOString(),
      newId: randomUUID,
    });
    await ana.push(card);
    const key = { ownerId: ana.userId, cardId: card.id, shareToken: await ana.share(card.id) };
    const view = () => server.call(`GET /v/${key.shareToken}`);
    const end = async body => (await server.call('POST /links/end', { body })).status;

    expect((await view()).body).not.toMatch(new RegExp(`${ana.userId}|${card.id}`));
    expect(await end({ shareToken: key.shareToken })).toBe(400);
    for (const wrong of [
      { ownerId: ben.userId },
      { ownerId: randomUUID() },
      { cardId: randomUUID() },
      { shareToken: 'x'.repeat(22) },
    ]) {
      expect(await end({ ...key, ...wrong })).toBe(204);
    }
    expect((await view()).status).toBe(200);

    expect(await end(key)).toBe(204);
    expect((await view()).status).toBe(404);
    const after = await ana.pullAll();
    expect(after).toMatchObject([{ holderName: 'Mia', deletedAt: null }]);
    await end(key);
    expect(await ana.pullAll()).toEqual(after);
  });

  test('learns whether its account still exists', async () => {
    const ana = await server.signIn();
    const ask = async () =>
      (await server.call('POST /account/exists', { body: { ownerId: ana.userId } })).body;
    expect(await ask()).toEqual({ exists: true });
    await ana.call('DELETE /account');
    await server.signIn(ana.email);
    expect(await ask()).toEqual({ exists: false });
  });
});
