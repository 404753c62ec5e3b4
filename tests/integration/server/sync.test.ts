import { contentOf, SYNC_LIMITS } from '@engine';
import { pullAnswerSchema, pushAnswerSchema } from '@engine/schemas';
import { allergen, customAllergen, customFood, food } from '../../helpers/cards';
import { startServer } from '../../helpers/server';
import { deleted, edited, newCard, newCards } from '../../helpers/serverCards';
import { DATABASES } from '../../helpers/serverStorage';

describe.each(DATABASES)('sync on %s', database => {
  let server, user, card;
  let now = Date.UTC(2026, 0, 2);
  beforeAll(async () => (server = await startServer({ database, runtime: { now: () => now } })));
  afterAll(() => server.close());
  beforeEach(async () => {
    user = await server.signIn();
    card = newCard();
  });

  const statuses = async (...cards) => (await user.push(...cards)).map(({ status }) => status);
  const notes = async () => (await user.pullAll()).map(({ note }) => note);

  test('a card comes back as it was pushed, without the fields that are the server’s', async () => {
    const full = newCard({
      holderName: "Zoë'); <b>𠮷",
      note: 'a\n"b" \\ ?',
      allergens: [allergen('from_a_newer_app'), customAllergen('سماق'), allergen('rye')],
      safeFoods: [food('rye'), customFood('ข้าว')],
    });
    const results = await user.push({ ...full, shareToken: 'A'.repeat(22), shareRevoked: true });
    expect(pushAnswerSchema.parse({ results }).results).toEqual([
      { id: full.id, editId: full.editId, status: 'accepted', version: 1 },
    ]);

    const { syncState, ...sent } = full;
    const changedAt = new Date(now).toISOString();
    const page = await user.pull();
    expect(page).toEqual({
      cards: [{ ...sent, ownerId: user.userId, changedAt }],
      lastSyncAt: changedAt,
      more: false,
      mark: expect.any(String),
    });
    expect(pullAnswerSchema.parse(page)).toEqual(page);
  });

  test('edits that follow the stored one are accepted, whatever the device’s clock', async () => {
    await user.push(card);
    const third = edited(edited(card, { note: 'second' }), { note: 'third' }, -500);
    expect(await user.push(third)).toMatchObject([{ status: 'accepted', version: 3 }]);
    expect(await notes()).toEqual(['third']);
  });

  test('retried, late and reordered pushes create nothing, and are stamped', async () => {
    const second = edited(card, { note: 'second' }, 9);
    const third = edited(second, { note: 'third' }, 2);
    await user.push(third);
    for (const [late, status] of [
      [third, 'accepted'],
      [second, 'conflict'],
      [card, 'conflict'],
    ]) {
      const { lastSyncAt } = await user.pull();
      expect(await user.push(late)).toMatchObject([{ status, version: 3, editId: late.editId }]);
      expect((await user.pull(lastSyncAt)).cards).toMatchObject([{ note: 'third' }]);
    }
  });

  test('a conflict keeps the link on the winner, and the loser once as a copy', async () => {
    const early = edited(card, { note: 'early', allergens: [allergen('sesame')] }, 1);
    const late = edited(card, { note: 'late' }, 2);
    await user.push(card, early);
    const shareToken = await user.share(card.id);

    expect(await statuses(late, late, early)).toEqual(['conflict', 'accepted', 'conflict']);

    const [copy, winner, ...others] = await user.pullAll();
    expect(winner).toMatchObject({ id: card.id, note: 'late', version: 3, shareToken });
    expect(copy).toMatchObject({ conflictOf: card.id, shareToken: null });
    expect(contentOf(copy)).toEqual(contentOf(early));
    expect(others).toEqual([]);
  });

  test('a delete leaves a bare tombstone, and a later save becomes a copy', async () => {
    await user.push(card);
    await user.share(card.id);
    const removal = deleted(card);
    expect(await statuses(removal)).toEqual(['accepted']);
    const { id, editId, basedOn, updatedAt, deletedAt } = removal;
    const tombstone = {
      id,
      editId,
      basedOn,
      updatedAt,
      deletedAt,
      version: 2,
      ownerId: user.userId,
    };
    expect(await user.pullAll()).toEqual([{ ...tombstone, changedAt: expect.any(String) }]);
    const rows = await server.query(`select * from cards where id = '${id}'`);
    expect(rows).toMatchObject([{ share_token: null, record: expect.not.stringMatching('Mia') }]);

    expect(await statuses(edited(card, { note: 'later' }, 99))).toEqual(['conflict']);
    expect(await user.pullAll()).toMatchObject([{ note: 'later', conflictOf: id }, tombstone]);
  });

  test('a delete that overtakes the first push keeps the card from appearing', async () => {
    expect(await statuses(deleted(card), card)).toEqual(['accepted', 'conflict']);
    expect(await user.pullAll()).toMatchObject([{ deletedAt: expect.any(String) }]);
  });

  test('an invalid card holds up no other, and is taken once it is mended', async () => {
    const [before, after] = newCards(2);
    expect(await user.push(before, { ...card, allergens: [] }, null, after)).toMatchObject([
      { id: before.id, status: 'accepted' },
      { id: card.id, status: 'rejected', message: 'allergens: allergenRequired' },
      { id: null, status: 'rejected', reason: 'invalidCard' },
      { id: after.id, status: 'accepted' },
    ]);
    expect(await user.pullAll()).toHaveLength(2);
    expect(await statuses(card)).toEqual(['accepted']);
  });

  test('stamps rise while the server’s clock stands still or goes back', async () => {
    await user.push(card);
    const { lastSyncAt } = await user.pull();
    now -= 3_600_000;
    await user.push(...newCards(3));
    const page = await user.pull(lastSyncAt);
    const steps = page.cards.map(({ changedAt }) => Date.parse(changedAt) - Date.parse(lastSyncAt));
    expect(steps).toEqual([1, 2, 3]);
    expect(await user.pull(page.lastSyncAt)).toEqual({ ...page, cards: [] });
  });

  test('a full account refuses new cards, keeps copies, and is pulled in pages', async () => {
    const cards = newCards(SYNC_LIMITS.liveCards);
    for (let at = 0; at < cards.length; at += SYNC_LIMITS.cardsPerPush) {
      await user.push(...cards.slice(at, at + SYNC_LIMITS.cardsPerPush));
    }
    const page = await user.pull();
    expect([page.cards.length, page.more]).toEqual([SYNC_LIMITS.cardsPerPull, true]);
    expect((await user.pullAll()).map(({ id }) => id)).toEqual(cards.map(({ id }) => id));

    expect(await user.push(card)).toMatchObject([{ status: 'rejected', reason: 'accountFull' }]);
    expect(await statuses(edited(cards[0]), edited(cards[0], { note: 'other' }))).toEqual([
      'accepted',
      'conflict',
    ]);
    expect(await user.pullAll()).toHaveLength(SYNC_LIMITS.liveCards + 1);
    expect(await statuses(deleted(cards[1]), card)).toEqual(['accepted', 'rejected']);
    expect(await statuses(deleted(cards[2]), card)).toEqual(['accepted', 'accepted']);
  });

  test('a share keeps its token, and stamps the card without a new version', async () => {
    await user.push(card);
    const { lastSyncAt } = await user.pull();
    const shareToken = await user.share(card.id);
    expect(shareToken).toMatch(/^[\w-]{22}$/);
    expect((await user.pull(lastSyncAt)).cards).toMatchObject([
      { shareToken, shareRevoked: false, version: 1, editId: card.editId },
    ]);
    await user.push(edited(card));
    expect(await user.share(card.id)).toBe(shareToken);
  });

  test('a revoke rotates once for a token, and always with no body', async () => {
    await user.push(card);
    const first = await user.share(card.id);
    const { lastSyncAt } = await user.pull();
    const second = await user.revoke(card.id, { shareToken: first });
    expect(await user.revoke(card.id, { shareToken: first })).toBe(second);
    const third = await user.revoke(card.id);
    expect(new Set([first, second, third]).size).toBe(3);
    expect((await user.pull(lastSyncAt)).cards).toMatchObject([
      { shareToken: third, shareRevoked: true, version: 1 },
    ]);

    await user.push({ ...edited(card), shareToken: first });
    expect(await user.pullAll()).toMatchObject([{ shareToken: third }]);
  });

  test('a deleted card cannot be shared again', async () => {
    await user.push(card, deleted(card));
    for (const action of ['share', 'revoke']) {
      expect((await user.call(`POST /cards/${card.id}/${action}`)).status).toBe(404);
    }
  });

  test('no account can read, change, share or revoke another’s card', async () => {
    await user.push(card);
    const shareToken = await user.share(card.id);
    const before = await user.pull();
    const other = await server.signIn();

    expect(await other.pullAll()).toEqual([]);
    for (const action of ['share', 'revoke']) {
      const answer = await other.call(`POST /cards/${card.id}/${action}`, { body: { shareToken } });
      expect(answer).toMatchObject({ status: 404, body: { error: 'notFound' } });
    }
    const change = { ...edited(card, { note: 'theirs' }), ownerId: user.userId };
    await other.push(change);
    expect(await other.pullAll()).toMatchObject([{ ownerId: other.userId, shareToken: null }]);
    await other.push(deleted(change));

    expect(await user.pull()).toEqual(before);
    expect(await statuses(change)).toEqual(['accepted']);
  });
});
