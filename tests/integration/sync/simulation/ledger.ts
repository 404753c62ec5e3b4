import assert from 'node:assert/strict';
import { contentOf } from '@engine';

export const isLive = card => card.deletedAt === null;
const textOf = card => JSON.stringify(contentOf(card));
const editOf = ({ shareToken, shareRevoked, revokeCount, ...edit }) => edit;
const byId = cards => new Map(cards.map(card => [card.id, card]));

/**
 * What the users did and what they are owed for it, kept apart from the protocol's own bookkeeping.
 * A `home` is an account's id, or the name of the device that holds a guest card.
 */
export function createLedger() {
  const key = (home, card) => `${home} ${textOf(card)}`;
  const owed = new Map();
  const consented = new Set();
  const parents = new Map();
  let delivered = new Set();
  const deletedIds = new Set();
  const revokedLinks = new Set();

  function lineOf(editId) {
    return editId ? [editId, ...lineOf(parents.get(editId))] : [];
  }

  return {
    deletedIds,
    revokedLinks,

    saved(home, content) {
      const isNewer = 'newerField' in content;
      owed.set(key(home, content), { home, text: textOf(content), isNewer, wasDelivered: false });
      consented.add(key(home, content));
    },
    /** The user saw this content, and replaced or deleted it. */
    superseded: (home, card) => owed.delete(key(home, card)),
    stripped: (home, card) => Object.assign(owed.get(key(home, card)) ?? {}, { isNewer: false }),
    followed: (editId, parent) => parents.set(editId, parent),

    /** A restored server has never heard of the edits that came after its backup. */
    backUp() {
      const before = [...delivered];
      return () => (delivered = new Set(before));
    },

    /** Judges one push by the account's cards before and after it. Returns the copies it made. */
    checkPush(ownerId, pushed, before, after) {
      const [was, is] = [byId(before), byId(after)];
      const sent = byId(pushed);
      const copies = after.filter(({ id }) => !was.has(id) && !sent.has(id));
      for (const card of pushed) {
        const stored = was.get(card.id);
        // After a restore, a remembered delete can travel with an unsent edit of the same card.
        const isAlone = pushed.filter(({ id }) => id === card.id).length === 1;
        const isOld = isAlone && delivered.has(card.id + card.editId);
        const isRival = stored && !isOld && !lineOf(card.editId).includes(stored.editId);
        const made = copies.filter(copy => copy.conflictOf === card.id).length;
        assert(
          made <= (isAlone ? Number(Boolean(isRival)) : 2),
          'A request made a copy without a conflict'
        );
        const now = is.get(card.id);
        if (isOld) assert.deepEqual(editOf(now), editOf(stored), 'A late request changed a card');
        if (stored?.newerField && isLive(now)) assert(now.newerField, 'A push erased a field');
        lineOf(card.editId).forEach(editId => delivered.add(card.id + editId));
        const debt = isLive(card) && owed.get(key(ownerId, card));
        if (debt) debt.wasDelivered = true;
      }
      for (const card of after.filter(isLive)) {
        assert(consented.has(key(ownerId, card)), 'A card entered an account without consent');
      }
      return copies;
    },

    /** A deleted account takes with it what had reached the server, and nothing else. */
    checkSurvival(cardsByHome, isDeletedAccount) {
      for (const { home, text, isNewer, wasDelivered } of owed.values()) {
        if (wasDelivered && isDeletedAccount(home)) continue;
        const kept = cardsByHome(home).filter(card => textOf(card) === text);
        assert(kept.length > 0, `A save was lost: ${text}`);
        assert(!isNewer || kept.some(card => card.newerField), `A field was lost: ${text}`);
      }
    },
  };
}

const namesOf = cards =>
  cards.filter(isLive).flatMap(({ id, shareToken }) => [id, shareToken ?? id]);

/** Watches one place's cards over time: an id or a link that has left must never come back. */
export function createGraveyard(place) {
  const buried = new Set();
  let present = [];
  return {
    /** These left only this place, so they may return. */
    excuse: cards => (present = present.filter(each => !namesOf(cards).includes(each))),

    check(cards) {
      const now = namesOf(cards);
      assert(!now.some(each => buried.has(each)), `A deleted id or dead link returned to ${place}`);
      present.filter(each => !now.includes(each)).forEach(each => buried.add(each));
      present = now;
    },
  };
}
