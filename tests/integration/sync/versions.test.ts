import { SYNC_LIMITS } from '@engine';
import { removeCard, saveCard } from '@sync/edits';
import { mergeInto } from '@sync/ownership';
import { allergen, food, mia } from '../../helpers/cards';
import { asOldVersion } from '../../helpers/oldVersion';
import { startServer } from '../../helpers/server';
import { edited, newCard } from '../../helpers/serverCards';
import { DATABASES } from '../../helpers/serverStorage';
import { deviceOf } from '../../helpers/syncAccount';

jest.mock('expo-sqlite', () => require('../../mocks/sqlite'));

const NEWER = {
  clinic: { name: 'Secret clinic', hours: [9, 17] },
  allergens: [{ ...allergen('peanut'), testedIn: 'Secret lab' }],
  safeFoods: [{ ...food('rice'), brand: 'Secret brand' }],
};

const expectNewerFields = card =>
  expect(card).toMatchObject({
    ...NEWER,
    allergens: expect.arrayContaining([expect.objectContaining(NEWER.allergens[0])]),
  });

describe.each(DATABASES)('a card from a newer version, on %s', database => {
  let server, user, phone, card;

  beforeAll(async () => (server = await startServer({ database })));
  afterAll(() => server.close());
  beforeEach(async () => {
    user = await server.signIn();
    phone = await deviceOf(server, user);
    card = newCard(NEWER);
    await user.push(card);
    await phone.sync();
  });

  const stored = async () => (await user.pullAll()).find(({ id }) => id === card.id);

  test('keeps its fields on the device and the server, through an edit', async () => {
    phone.isOffline = true;
    await phone.addAllergen(card.id, 'egg');
    expectNewerFields(await phone.find(card.id));
    await phone.sync();
    expectNewerFields(await stored());
  });

  test('keeps them in a conflict copy, and in a copy for another account', async () => {
    await user.push(edited(card, { ...NEWER, note: 'elsewhere' }));
    await phone.addAllergen(card.id, 'egg');
    await mergeInto(phone, 'another account', [card.id]);
    expect(await phone.all()).toHaveLength(3);
    (await phone.all()).forEach(expectNewerFields);
  });

  test('keeps them in a save that outlives a delete', async () => {
    const opened = await phone.find(card.id);
    await removeCard(phone, card.id);
    const content = mia({ allergens: [allergen('peanut')], safeFoods: [food('rice')] });
    expectNewerFields(await saveCard(phone, opened, content));
  });

  test('loses nothing to a device of version 0.2.0', async () => {
    const old = await deviceOf(server, user);
    Object.assign(old.api, asOldVersion(old.api));
    await old.sync();
    await old.addAllergen(card.id, 'egg');
    expect(await old.all()).toMatchObject([{ syncState: 'synced', version: 2 }]);
    expectNewerFields(await stored());
  });

  test('keeps a field that a push lacks, and empties one that is sent empty', async () => {
    const second = edited(card, { label: 'School', carriesInjector: true });
    const { label, carriesInjector, ...lacking } = edited(second, { clinic: null });
    await user.push(second, lacking);
    expect(await stored()).toMatchObject({ label: 'School', carriesInjector: true, clinic: null });
  });

  test('is in conflict with an edit that differs only in such a field', async () => {
    await user.push(edited(card, { clinic: 'one' }), edited(card, { clinic: 'two' }));
    expect((await user.pullAll()).map(({ clinic }) => clinic).sort()).toEqual(['one', 'two']);
  });

  test('shows none of them on its link', async () => {
    const { status, body } = await server.call(`GET /v/${await user.share(card.id)}`);
    expect([status, body.includes('Secret')]).toEqual([200, false]);
  });

  test('is refused once they are too large together, or too deep', async () => {
    const half = 'x'.repeat(SYNC_LIMITS.unknownFields / 2);
    const second = edited(card, { one: half });
    const { one, ...third } = edited(second, { two: half });
    expect(await user.push(second, third)).toMatchObject([
      { status: 'accepted' },
      { status: 'rejected', reason: 'invalidCard', message: expect.stringContaining('8000') },
    ]);
    const deep = '['.repeat(100_000) + ']'.repeat(100_000);
    const body = JSON.stringify({ cards: [newCard({ deep: 'HERE' })] }).replace('"HERE"', deep);
    const answer = await user.call('POST /sync/push', { body });
    expect(answer.body.results).toMatchObject([{ status: 'rejected' }]);
  });

  test('that cannot be read holds up no other, and arrives after an update', async () => {
    const [before, newer, after] = ['Ana', 'Ben', 'Leo'].map(holderName => newCard({ holderName }));
    await user.push(before, newer, after);
    const pageSize = jest.replaceProperty(SYNC_LIMITS, 'cardsPerPull', 1);
    const { pull } = phone.api;
    const withNewValue = each => (each.id === newer.id ? { ...each, relationship: 'pet' } : each);
    phone.api.pull = async (...values) => {
      const page = await pull(...values);
      return { ...page, cards: page.cards.map(withNewValue) };
    };
    const names = async () => (await phone.all()).map(each => each.holderName).sort();

    for (let time = 0; time < 2; time++) expect((await phone.sync()).unreadable).toBe(1);
    expect(await names()).toEqual(['Ana', 'Leo', 'Mia']);
    phone.api.pull = pull;
    expect((await phone.sync()).unreadable).toBe(0);
    expect(await names()).toEqual(['Ana', 'Ben', 'Leo', 'Mia']);
    pageSize.restore();
  });
});
