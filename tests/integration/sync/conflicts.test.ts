import { SYNC_LIMITS } from '@engine';
import { keepCopy, saveCard } from '@sync/edits';
import { allergen, mia } from '../../helpers/cards';
import { startServer } from '../../helpers/server';
import { deleted, edited } from '../../helpers/serverCards';
import { DATABASES } from '../../helpers/serverStorage';
import { codesOf, deviceOf } from '../../helpers/syncAccount';

jest.mock('expo-sqlite', () => require('../../mocks/sqlite'));

describe.each(DATABASES)('conflicts on %s', database => {
  let server, user, phone, tablet, id, link;

  beforeAll(async () => (server = await startServer({ database })));
  afterAll(() => server.close());
  beforeEach(async () => {
    user = await server.signIn();
    [phone, tablet] = [await deviceOf(server, user), await deviceOf(server, user)];
    id = await phone.add();
    link = await phone.newLink(id);
    await tablet.sync();
  });
  afterEach(() => jest.restoreAllMocks());

  const page = async (token = link) => (await server.call(`GET /v/${token}?lang=en`)).body;
  const copyOn = async device => (await device.all()).find(card => card.conflictOf);
  const undated = html => html.replace(/<time.*<\/time>/, '');
  const pageOf = async fields => undated(await page(await phone.newLink(await phone.add(fields))));

  test('two equal edits make no copy, in whatever order they were entered', async () => {
    const allergens = [allergen('egg'), allergen('milk')];
    await phone.edit(id, () => ({ allergens }));
    await tablet.edit(id, () => ({ allergens: [...allergens].reverse() }));
    await phone.sync();
    expect(await tablet.all()).toEqual([await phone.find(id)]);
  });

  test('a clock that says 2099 is not printed, and loses to a later edit', async () => {
    const ahead = await deviceOf(server, user, { now: () => Date.UTC(2099, 0, 1) });
    await ahead.sync();
    await ahead.addAllergen(id, 'egg');
    expect(await page()).not.toMatch(/2099(?=-|<)/);
    await phone.addAllergen(id, 'milk');
    expect(codesOf(await phone.find(id))).toContain('milk');
    expect(codesOf(await copyOn(phone))).toContain('egg');
  });

  test('an edit that lost is not synced until the winner has arrived', async () => {
    phone.isOffline = true;
    await phone.addAllergen(id, 'egg');
    await user.push({ ...edited(await tablet.find(id)), updatedAt: '2099-01-01T00:00:00Z' });
    jest.spyOn(phone.api, 'pull').mockRejectedValueOnce(new Error('lost'));
    await expect(phone.sync()).rejects.toThrow('lost');
    expect(await phone.find(id)).toMatchObject({ syncState: 'pending' });
    await phone.sync();
    expect(await phone.all()).toMatchObject([{ syncState: 'synced' }, { syncState: 'synced' }]);
    expect(codesOf(await copyOn(phone))).toContain('egg');
  });

  test('the link shows both versions at the stricter severity, with the injector', async () => {
    const strict = [allergen('rye', 'anaphylaxis', true), allergen('sesame', 'anaphylaxis')];
    await page();
    await phone.edit(id, () => ({ allergens: strict, carriesInjector: true }));
    await tablet.addAllergen(id, 'egg');
    const allergens = [mia().allergens[0], ...strict, allergen('egg')];
    expect(undated(await page())).toBe(await pageOf({ allergens, carriesInjector: true }));
  });

  test.each([
    ['deleted', copy => phone.remove(copy.id)],
    ['kept', copy => keepCopy(phone, copy.id).then(phone.sync)],
  ])('the link follows a copy made on a device until it is %s', async (_, end) => {
    const opened = await phone.find(id);
    await phone.addAllergen(id, 'egg');
    await saveCard(phone, opened, mia({ note: 'newer' }));
    await phone.sync();
    expect(await page()).toContain('Egg');
    await phone.addAllergen((await copyOn(phone)).id, 'mustard');
    expect(await page()).toContain('Mustard');
    await end(await copyOn(phone));
    expect(await page()).not.toMatch(/Egg|Mustard/);
  });

  test('the link shows the copy of a copy, and no card of another account', async () => {
    await phone.addAllergen(id, 'egg');
    await tablet.addAllergen(id, 'milk');
    await phone.sync();
    const copy = await copyOn(phone);
    await phone.addAllergen(copy.id, 'celery');
    await tablet.addAllergen(copy.id, 'mustard');
    const stranger = await server.signIn();
    await stranger.push(edited(copy, { allergens: [allergen('lupin')] }));
    expect(await page()).toMatch(/(?=.*Egg)(?=.*Milk)(?=.*Celery)(?=.*Mustard)/s);
    expect(await page()).not.toContain('Lupin');
  });

  test("a copy's own link shows the card that it came from too", async () => {
    await phone.addAllergen(id, 'egg');
    await tablet.addAllergen(id, 'milk');
    const copyLink = await tablet.newLink((await copyOn(tablet)).id);
    expect(await page(copyLink)).toMatch(/(?=.*Egg)(?=.*Milk)/s);
  });

  test('past the ceiling on copies an edit waits on its device until there is room', async () => {
    jest.replaceProperty(SYNC_LIMITS, 'liveCards', 1);
    jest.replaceProperty(SYNC_LIMITS, 'conflictCopies', 1);
    const first = await phone.find(id);
    await user.push(edited(first, { note: 'one' }), edited(first, { note: 'two' }));
    await phone.addAllergen(id, 'egg');
    expect((await phone.sync()).rejections).toEqual({ [id]: 'accountFull' });
    expect(await user.pullAll()).toHaveLength(2);

    await user.push(deleted(await copyOn(phone)));
    expect((await phone.sync()).rejections).toEqual({});
    await tablet.sync();
    expect(codesOf(await tablet.find(id))).toContain('egg');
  });
});
