import { startServer } from '../../helpers/server';
import { edited, newCard } from '../../helpers/serverCards';
import { DATABASES } from '../../helpers/serverStorage';
import { codesOf, deviceOf } from '../../helpers/syncAccount';

jest.mock('expo-sqlite', () => require('../../mocks/sqlite'));

describe.each(DATABASES)('a backup that is restored on %s', database => {
  let server, user, phone, tablet, id, link, restore, hostLag;

  beforeAll(async () => {
    hostLag = 0;
    server = await startServer({ database, runtime: { now: () => Date.now() - hostLag } });
  });
  afterAll(() => server.close());
  beforeEach(async () => {
    hostLag = 0;
    user = await server.signIn();
    [phone, tablet] = [await deviceOf(server, user), await deviceOf(server, user)];
    id = await phone.add();
    link = await phone.newLink(id);
    await tablet.sync();
    restore = await server.backUp();
  });

  const visit = token => server.call(`GET /v/${token}?lang=en`);
  const statusesOf = (...tokens) => Promise.all(tokens.map(async t => (await visit(t)).status));

  /** Both devices sync twice, and must then hold what a new device gets. */
  async function settled(devices = [phone, tablet]) {
    for (const device of [...devices, ...devices]) await device.sync();
    const fresh = await deviceOf(server, user);
    await fresh.sync();
    for (const device of devices) expect(await device.all()).toEqual(await fresh.all());
    return fresh.all();
  }

  test('loses no edit, new card or link, and makes no conflict copy', async () => {
    await phone.addAllergen(id, 'milk');
    await phone.addAllergen(id, 'egg');
    const newLink = await phone.newLink(await phone.add({ holderName: 'Leo' }));
    await restore();
    expect(await statusesOf(newLink)).toEqual([404]);

    await phone.sync();
    expect((await visit(link)).body).toContain('Egg');
    expect((await visit(newLink)).body).toContain('Leo');
    const [mia, leo, ...others] = await settled();
    expect([codesOf(mia), others]).toEqual([['egg', 'milk', 'peanut', 'rye'], []]);
    expect([mia.shareToken, leo.shareToken]).toEqual([link, newLink]);
  });

  test('is mended by a device that only pulled the edits, deletes and revokes', async () => {
    const goneId = await phone.add({ holderName: 'Leo' });
    const goneLink = await phone.newLink(goneId);
    restore = await server.backUp();
    for (const code of ['milk', 'egg']) await phone.addAllergen(id, code);
    await phone.addAllergen(goneId, 'soy');
    await phone.remove(goneId);
    const links = [link, await phone.newLink(id), await phone.newLink(id)];
    await tablet.sync();
    await restore();

    await tablet.sync();
    expect(await statusesOf(goneLink, ...links)).toEqual([404, 404, 404, 200]);
    expect((await settled([tablet])).map(codesOf)).toEqual([['egg', 'milk', 'peanut', 'rye']]);
  });

  test('never hands back a revoked link as the new one', async () => {
    const second = await phone.newLink(id);
    await restore();
    const third = await phone.newLink(id);
    expect(await statusesOf(link, second, third)).toEqual([404, 404, 200]);
  });

  test('ends a revoked link in the same sync that puts it back, also at a second try', async () => {
    const second = await phone.newLink(id);
    await restore();
    jest.spyOn(phone.api, 'push').mockRejectedValueOnce(new Error('lost'));
    await expect(phone.newLink(id)).rejects.toThrow('lost');
    await phone.sync();
    expect(await statusesOf(link, second)).toEqual([404, 404]);
  });

  test('does not bring back a deleted card, also the second time', async () => {
    await phone.remove(id);
    for (let time = 0; time < 2; time++) {
      await restore();
      expect(await settled()).toEqual([]);
      expect(await statusesOf(link)).toEqual([404]);
    }
  });

  test('onto a host whose clock is behind hides no later edit', async () => {
    await phone.add({ holderName: 'Leo' });
    hostLag = 3_600_000;
    await restore();
    await tablet.addAllergen(id, 'egg');
    await phone.sync();
    expect(codesOf(await phone.find(id))).toContain('egg');
    expect(await settled()).toHaveLength(2);
  });

  test('keeps both edits if another device has written to it first', async () => {
    await phone.addAllergen(id, 'egg');
    await restore();
    await tablet.addAllergen(id, 'milk');
    const cards = await settled();
    expect(cards.map(card => [card.conflictOf, codesOf(card)[0]]).sort()).toEqual([
      [null, 'milk'],
      [id, 'egg'],
    ]);
    expect((await visit(link)).body).toMatch(/(?=.*Egg)(?=.*Milk)/s);
  });

  test('does not reopen a conflict that was ended since', async () => {
    await phone.addAllergen(id, 'egg');
    restore = await server.backUp();
    await tablet.addAllergen(id, 'milk');
    await tablet.addAllergen(id, 'egg');
    await tablet.remove((await tablet.all()).find(card => card.conflictOf).id);
    await restore();
    expect((await settled()).map(codesOf)).toEqual([['egg', 'milk', 'peanut', 'rye']]);
  });

  test('is noticed when it comes between a push and its pull', async () => {
    jest.spyOn(phone.api, 'pull').mockRejectedValueOnce(new Error('lost'));
    await expect(phone.addAllergen(id, 'egg')).rejects.toThrow('lost');
    await restore();
    expect((await settled()).map(codesOf)).toEqual([['egg', 'peanut', 'rye']]);
  });

  test('lets no other card claim a link that it has lost', async () => {
    const lostId = await phone.add();
    const shareToken = await phone.newLink(lostId);
    const stranger = await server.signIn();
    await user.push({ ...newCard(), shareToken });
    await stranger.push({ ...edited(await phone.find(lostId)), shareToken });
    const pulled = [...(await user.pullAll()), ...(await stranger.pullAll())];
    expect(pulled.filter(card => card.shareToken === shareToken)).toMatchObject([
      { id: lostId, ownerId: user.userId },
    ]);
    await restore();
    await user.push({ ...newCard(), shareToken });
    expect(await statusesOf(shareToken)).toEqual([404]);
  });
});
