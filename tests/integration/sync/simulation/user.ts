import assert from 'node:assert/strict';
import { addLinkRequest } from '@database/syncRows';
import { contentOf } from '@engine';
import { isReadOnly } from '@sync/access';
import { addNeeds, addCard, keepCopy, removeCard, saveCard } from '@sync/edits';
import { dropAccountCards, mergeInto, releaseFrom } from '@sync/ownership';
import { customAllergen, mia } from '../../../helpers/cards';

export const EMAILS = ['ana@example.org', 'ben@example.org'];

/** What a person can do on one device, each noted in the ledger. No two saves are alike. */
export function userOf(device, world) {
  const { chance, ledger, backend, count } = world;
  const { homeOf } = device;
  const account = () => device.session?.userId ?? null;
  const mayChange = card => !isReadOnly(card, account());
  const anyCard = (fits = mayChange) => chance.pick(device.live().filter(fits));
  const isOwn = card => card.ownerId === device.session?.userId;
  const typed = () => ({
    note: chance.token(),
    ...(device.version === 'newer' && { newerField: chance.token() }),
  });

  async function edit(card, change) {
    const before = device.desk.heard.get(card.id);
    const result = await change({ ...device.desk, account: account() });
    const after = device.desk.heard.get(card.id);
    if (before && after && after !== before) ledger.followed(after.editId, before.editId);
    if (chance.percent(50)) device.sync();
    return result;
  }

  async function save(opened) {
    const current = device.live().find(({ id }) => id === opened.id);
    const home = homeOf(current ?? opened);
    const content = { ...contentOf(opened), ...typed() };
    count('overtaken editors', Number(current?.editId !== opened.editId));
    ledger.superseded(home, opened);
    ledger.saved(home, { ...opened, ...content });
    // An old version's own conflict copy can hold only the fields that it knows.
    if (device.version === 'old' && current) ledger.stripped(home, current);
    await edit(opened, desk => saveCard(desk, opened, content));
  }

  const wish = (card, tokenToRevoke) =>
    device.desk.database.transaction(sql =>
      addLinkRequest(sql, { cardId: card.id, tokenToRevoke })
    );
  const on = (fits, act) => async () => {
    const card = anyCard(fits);
    if (card) await act(card);
  };

  return {
    sync: device.sync,
    restart: device.launch,

    async add() {
      const ownerId = device.session?.userId ?? null;
      const content = mia(typed());
      ledger.saved(homeOf({ ownerId }), content);
      await addCard(device.desk, content, ownerId);
    },
    edit: on(undefined, save),
    async useEditor() {
      const { opened } = device;
      device.opened = opened ? null : anyCard();
      if (opened && mayChange(opened)) await save(opened);
    },
    addAllergen: on(undefined, card => {
      const added = [customAllergen(chance.id())];
      ledger.superseded(homeOf(card), card);
      ledger.saved(homeOf(card), { ...card, allergens: [...card.allergens, ...added] });
      return edit(card, desk => addNeeds(desk, { [card.id]: { allergens: added } }));
    }),
    keepCopy: on(
      card => card.conflictOf && mayChange(card),
      card => edit(card, desk => keepCopy(desk, card.id))
    ),
    remove: on(undefined, card => {
      ledger.superseded(homeOf(card), card);
      ledger.deletedIds.add(card.id);
      return edit(card, desk => removeCard(desk, card.id));
    }),
    meddle: on(
      card => !mayChange(card),
      async card => {
        const act = chance.pick([
          desk => removeCard(desk, card.id),
          desk => saveCard(desk, card, mia()),
        ]);
        count('refused edits');
        await assert.rejects(edit(card, act), /Another account/);
      }
    ),
    share: on(
      card => isOwn(card) && card.syncState === 'synced' && !card.shareToken,
      card => wish(card, null)
    ),
    revoke: on(
      card => isOwn(card) && card.shareToken,
      card => {
        count('revokes');
        ledger.revokedLinks.add(card.shareToken);
        return wish(card, card.shareToken);
      }
    ),

    async signIn() {
      device.session ??= await backend.signIn(EMAILS[chance.percent(80) ? 0 : 1]);
    },
    async signOut() {
      const { session } = device;
      device.session = null;
      if (session && chance.percent(50)) await backend.endSession(session.token);
    },
    async signOutAndClear() {
      const ownerId = account();
      if (!ownerId) return;
      device.session = null;
      const before = device.live();
      await dropAccountCards(device.desk, ownerId, []);
      const dropped = before.filter(card => !device.desk.heard.has(card.id));
      device.graveyard.excuse(dropped);
      count('dropped cards', dropped.length);
    },
    loseSession: () => device.session && backend.endSession(device.session.token),

    async merge() {
      if (!device.session) return;
      const chosen = device
        .live()
        .filter(card => !isOwn(card) && chance.percent(card.ownerId ? 15 : 70));
      const ids = chosen.map(card => card.id);
      const newIds = await mergeInto(device.desk, account(), ids);
      for (const card of chosen.filter(({ id }) => newIds.has(id))) {
        if (card.ownerId === null) ledger.superseded(device.name, card);
        ledger.saved(account(), card);
      }
      count('merged cards', newIds.size);
    },

    deleteAccount() {
      const { session } = device;
      if (!session) return;
      const release = async () => {
        if (device.session?.userId === session.userId) device.session = null;
        const owned = device.live().filter(card => card.ownerId === session.userId);
        for (const card of owned) {
          ledger.superseded(session.userId, card);
          ledger.saved(device.name, card);
        }
        await releaseFrom(device.desk, session.userId);
        count('released cards', owned.length);
        assert(!device.all().some(card => card.ownerId === session.userId), 'An owner remains');
      };
      device.inBackground(session, device.send(session, 'deleteAccount').then(release));
    },
  };
}
