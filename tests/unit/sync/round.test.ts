import { randomUUID } from 'node:crypto';
import { inMemorySyncApi, STAND_IN } from '@api/inMemory';
import { addLinkRequest, readCursor, readLinkRequests } from '@database/syncRows';
import { contentOf, createCard, SYNC_LIMITS } from '@engine';
import { addCard, removeCard, saveCard } from '@sync/edits';
import { syncOnce } from '@sync/round';
import { systemRuntime } from '../../../server/runtime';
import { mia } from '../../helpers/cards';
import { openDevice } from '../../helpers/syncDevice';
import { failSql } from '../../mocks/sqlite';

jest.mock('expo-sqlite', () => require('../../mocks/sqlite'));

const ownerId = STAND_IN.userId;
let api, phone, tablet, card;

const sync = ({ cards }, isCurrent = () => true) => syncOnce({ cards, api, ownerId, isCurrent });
const notesOn = async device => (await device.cards.live()).map(({ note }) => note).sort();
const edit = async (device, note) => saveCard(device, await device.find(card.id), mia({ note }));
const wish = tokenToRevoke =>
  phone.database.transaction(sql => addLinkRequest(sql, { cardId: card.id, tokenToRevoke }));
const clockAt = year => () => ({ now: `${year}-01-01T00:00:00.000Z`, newId: randomUUID });

/** Does `meanwhile` after the server has taken the round's first call, and before it answers. */
async function syncInterrupted(meanwhile, isCurrent) {
  jest.useFakeTimers();
  api.delayMs = 1000;
  const round = sync(phone, isCurrent);
  round.catch(() => {});
  await jest.advanceTimersByTimeAsync(500);
  await meanwhile();
  await jest.runAllTimersAsync();
  api.delayMs = 0;
  return round;
}

beforeEach(async () => {
  api = inMemorySyncApi(systemRuntime);
  phone = await openDevice({ context: clockAt(2024) });
  tablet = await openDevice({ context: clockAt(2025) });
  card = await addCard(phone, mia({ note: 'first' }), ownerId);
});
afterEach(() => {
  jest.useRealTimers();
  failSql(null);
});

test('a card reaches a second device whole', async () => {
  await sync(phone);
  await sync(tablet);
  expect(await tablet.cards.live()).toEqual([{ ...card, syncState: 'synced' }]);
  expect(await phone.cards.live()).toEqual(await tablet.cards.live());
});

test("guest cards and another account's cards are not pushed", async () => {
  await addCard(phone, mia(), null);
  await addCard(phone, mia(), 'someone else');
  await sync(phone);
  expect([...api.records.keys()]).toEqual([card.id]);
});

test('a failed sync leaves the card pending for the next one', async () => {
  api.failure = 'offline';
  await expect(sync(phone)).rejects.toMatchObject({ failure: 'offline' });
  expect(await phone.find(card.id)).toEqual(card);
  api.failure = null;
  await sync(phone);
  expect(await phone.find(card.id)).toMatchObject({ syncState: 'synced' });
});

test('an edit made during a push stays pending, and then makes no copy', async () => {
  await syncInterrupted(() => edit(phone, 'second'));
  expect(await phone.find(card.id)).toMatchObject({ note: 'second', syncState: 'pending' });
  await sync(phone);
  expect([...api.records.values()]).toMatchObject([{ note: 'second', version: 2 }]);
});

test('a card deleted during its first push is deleted on the server too', async () => {
  await syncInterrupted(() => removeCard(phone, card.id));
  expect(await phone.cards.live()).toEqual([]);
  await sync(phone);
  expect(api.records.get(card.id).deletedAt).not.toBeNull();
  expect(await phone.find(card.id)).toBeUndefined();
});

test('an answer that comes after the session has ended changes nothing', async () => {
  let isCurrent = true;
  const round = syncInterrupted(
    () => (isCurrent = false),
    () => isCurrent
  );
  await expect(round).rejects.toThrow('The session has ended');
  expect(await phone.find(card.id)).toEqual(card);
});

test('in a conflict the later save wins and the other becomes a copy', async () => {
  await sync(phone);
  await sync(tablet);
  await edit(tablet, 'later');
  await edit(phone, 'earlier');
  for (const device of [tablet, phone, tablet]) await sync(device);
  expect(await phone.find(card.id)).toMatchObject({ note: 'later' });
  expect(await phone.cards.live()).toContainEqual(
    expect.objectContaining({ note: 'earlier', conflictOf: card.id })
  );
  expect(await tablet.cards.live()).toEqual(await phone.cards.live());
});

test('a rejected card stays on the device and holds up no other', async () => {
  const bad = await addCard(phone, mia({ holderName: '' }), ownerId);
  expect((await sync(phone)).rejections).toEqual({ [bad.id]: 'invalidCard' });
  expect(await phone.find(bad.id)).toEqual(bad);
  expect(await phone.find(card.id)).toMatchObject({ syncState: 'synced' });
});

test('a full account syncs in batches and pages, and the card past the limit waits', async () => {
  const more = Array.from({ length: SYNC_LIMITS.liveCards }, () =>
    createCard(mia(), ownerId, phone.context())
  );
  await phone.cards.change(table => table.put(more));
  const push = jest.spyOn(api, 'push');
  expect(Object.values((await sync(phone)).rejections)).toEqual(['accountFull']);
  const largest = Math.max(...push.mock.calls.map(([cards]) => cards.length));
  expect(largest).toBeLessThanOrEqual(SYNC_LIMITS.cardsPerPush);
  await sync(tablet);
  expect(await tablet.cards.live()).toHaveLength(SYNC_LIMITS.liveCards);
});

test('room made by a delete is used in the same sync', async () => {
  const limit = jest.replaceProperty(SYNC_LIMITS, 'liveCards', 1);
  try {
    await sync(phone);
    await addCard({ ...phone, context: clockAt(2020) }, mia(), ownerId);
    await removeCard(phone, card.id);
    expect((await sync(phone)).rejections).toEqual({});
  } finally {
    limit.restore();
  }
});

test('a page that cannot be stored is pulled again', async () => {
  await sync(phone);
  failSql(/INTO card_allergens/);
  await expect(sync(tablet)).rejects.toThrow('disk is full');
  failSql(null);
  expect(await tablet.database.transaction(sql => readCursor(sql, ownerId))).toBeNull();
  await sync(tablet);
  expect(await notesOn(tablet)).toEqual(['first']);
});

describe('a shared card', () => {
  let link;
  beforeEach(async () => {
    await sync(phone);
    await wish(null);
    await sync(phone);
    await sync(tablet);
    link = (await phone.find(card.id)).shareToken;
  });

  test('has the same link everywhere, and its version is unchanged', async () => {
    expect(link).toHaveLength(22);
    expect(await tablet.find(card.id)).toMatchObject({ shareToken: link, version: 1 });
  });

  test('keeps a revoke made offline until it is sent', async () => {
    await wish(link);
    await wish(null);
    api.failure = 'offline';
    await expect(sync(phone)).rejects.toThrow('offline');
    api.failure = null;
    await sync(phone);
    const { shareToken } = api.records.get(card.id);
    expect(shareToken).not.toBe(link);
    expect(await phone.find(card.id)).toMatchObject({ shareToken, shareRevoked: true });
  });

  test('drops a revoke for a card that was deleted elsewhere, and keeps the edit', async () => {
    await removeCard(tablet, card.id);
    await sync(tablet);
    await wish(link);
    const saved = await edit(phone, 'kept');
    await sync(phone);
    expect(await phone.database.transaction(readLinkRequests)).toEqual([]);
    const [copy, ...others] = await phone.cards.live();
    expect([contentOf(copy), others]).toEqual([contentOf(saved), []]);
    expect(copy).toMatchObject({ conflictOf: card.id, shareToken: null });
  });
});
