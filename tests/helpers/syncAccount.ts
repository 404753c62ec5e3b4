import { randomUUID } from 'node:crypto';
import { httpSyncApi } from '@api/http';
import { addLinkRequest } from '@database/syncRows';
import { contentOf } from '@engine';
import { addCard, removeCard, saveCard } from '@sync/edits';
import { syncOnce } from '@sync/round';
import { allergen, mia } from './cards';
import { openDevice } from './syncDevice';

export const codesOf = card => card.allergens.map(row => row.allergenCode).sort();

/** A device that is signed in to a running server. Each act is followed by a sync unless offline. */
export async function deviceOf(server, { token, userId }, { now = () => Date.now() } = {}) {
  const context = () => ({ now: new Date(now()).toISOString(), newId: randomUUID });
  const desk = await openDevice({ context });
  const api = httpSyncApi(server.url, token);
  const sync = () => syncOnce({ cards: desk.cards, api, ownerId: userId, isCurrent: () => true });

  async function act(work) {
    const result = await work;
    if (!device.isOffline) await sync();
    return result;
  }

  async function edit(id, change) {
    const card = await desk.find(id);
    return act(saveCard(desk, card, { ...contentOf(card), ...change(contentOf(card)) }));
  }

  const device = {
    ...desk,
    api,
    sync,
    edit,
    isOffline: false,
    all: desk.cards.live,
    add: async fields => (await act(addCard(desk, mia(fields), userId))).id,
    remove: id => act(removeCard(desk, id)),
    addAllergen: (id, code) =>
      edit(id, card => ({ allergens: [...card.allergens, allergen(code)] })),
    /** Shares the card, or revokes the link that it has. Gives the link that it then holds. */
    async newLink(id) {
      const request = { cardId: id, tokenToRevoke: (await desk.find(id)).shareToken };
      await act(desk.database.transaction(sql => addLinkRequest(sql, request)));
      return (await desk.find(id)).shareToken;
    },
  };
  return device;
}
