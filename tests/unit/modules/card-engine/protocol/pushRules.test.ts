import { randomUUID } from 'node:crypto';
import fc from 'fast-check';
import { contentOf } from '@engine';
import { checkPushed, decidePush } from '@engine/schemas';
import { deleted, edited, newCard } from '../../../../helpers/serverCards';

const arrival = { at: Date.UTC(2026, 5, 1), wasIssued: () => true };

/** An account after these pushes, in this order. */
function afterPushing(...sent) {
  const cards = new Map();
  const seen = new Set();
  const results = sent.map(each => {
    const { card } = checkPushed(each);
    const state = {
      stored: cards.get(card.id),
      seen: seen.has(card.editId),
      liveCards: 0,
      arrival,
    };
    const { result, change } = decidePush(card, state, randomUUID);
    for (const editId of change?.seenEdits ?? []) seen.add(editId);
    for (const record of [change?.kept, change?.copy]) if (record) cards.set(record.id, record);
    return result;
  });
  const [kept, ...copies] = cards.values();
  return { kept, copies, result: results.at(-1) };
}

const card = newCard();
const saveAt = (minute, note) => edited(card, { note }, minute);

test.each([
  ['a later save wins', saveAt(1, 'stored'), saveAt(2, 'pushed'), 'pushed', ['stored'], 3],
  ['an earlier save loses', saveAt(2, 'stored'), saveAt(1, 'pushed'), 'stored', ['pushed'], 2],
  ['a tie keeps the stored', saveAt(1, 'stored'), saveAt(1, 'pushed'), 'stored', ['pushed'], 2],
  ['an earlier delete wins', saveAt(2, 'stored'), deleted(card, 1), undefined, ['stored'], 3],
  ['a stored delete stays', deleted(card, 1), saveAt(2, 'pushed'), undefined, ['pushed'], 2],
  ['two deletes make no copy', deleted(card, 2), deleted(card, 1), undefined, [], 2],
])('in a conflict, %s', (_, stored, pushed, note, copied, version) => {
  const { kept, copies, result } = afterPushing(card, stored, pushed);
  expect(result).toEqual({ id: card.id, editId: pushed.editId, status: 'conflict', version });
  expect([kept.note, kept.deletedAt === null]).toEqual([note, note !== undefined]);
  expect(copies.map(copy => copy.note)).toEqual(copied);
});

test('times are compared as instants, not as text', () => {
  const earlier = { ...saveAt(0, 'earlier'), updatedAt: '2026-01-01T09:00:00+09:00' };
  expect(afterPushing(card, saveAt(1, 'later'), earlier).kept.note).toBe('later');
});

test('a save made on top of a delete does not bring the id back', () => {
  const removal = deleted(card);
  const { kept, copies } = afterPushing(removal, { ...edited(removal), deletedAt: null });
  expect(kept.deletedAt).not.toBeNull();
  expect(copies).toHaveLength(1);
});

test('a copy has the loser’s content in order, under ids of its own', () => {
  const loser = saveAt(1, 'loser');
  const [copy] = afterPushing(card, loser, saveAt(2, 'winner')).copies;
  expect(contentOf(copy)).toEqual(contentOf(loser));
  expect(copy).toMatchObject({ conflictOf: card.id, allergens: [0, 1].map(order => ({ order })) });
  const idsOf = ({ id, allergens }) => [id, ...allergens.map(row => row.id)];
  expect(new Set([...idsOf(copy), ...idsOf(loser)]).size).toBe(6);
  expect(copy.allergens.map(row => row.cardId)).toEqual([copy.id, copy.id]);
});

test('in any order and with any retries, each device’s last save survives exactly once', () => {
  const history = fc.record({
    minutes: fc.array(fc.nat(5), { minLength: 1, maxLength: 3 }),
    deletes: fc.boolean(),
  });
  const devices = fc.array(history, { minLength: 1, maxLength: 3 });
  const property = fc.property(devices, fc.array(fc.nat()), fc.nat(), (histories, early, turn) => {
    const chains = histories.map(({ minutes, deletes }, device) => {
      const chain = [card];
      for (const [at, minute] of minutes.entries()) {
        chain.push(edited(chain.at(-1), { note: `${device}.${at}` }, minute));
      }
      return deletes ? [...chain, deleted(chain.at(-1))] : chain;
    });
    const edits = chains.flat();
    const pushes = [...early.map(at => edits[at % edits.length]), ...edits];
    const { kept, copies } = afterPushing(...pushes);

    expect(kept.deletedAt !== null).toBe(histories.some(({ deletes }) => deletes));
    const notes = [kept, ...copies].map(({ note }) => note);
    for (const last of chains.map(chain => chain.at(-1)).filter(edit => !edit.deletedAt)) {
      expect(notes.filter(note => note === last.note)).toHaveLength(1);
    }
    const retried = afterPushing(...pushes, edits[turn % edits.length]);
    expect([retried.kept, retried.copies.length]).toEqual([kept, copies.length]);
  });
  fc.assert(property, { seed: 6, numRuns: 300 });
});

const [row] = card.allergens;

test.each([
  [{ id: 'mia' }, 'id'],
  [{ version: 0 }, 'version'],
  [{ updatedAt: 'today' }, 'updatedAt'],
  [{ basedOn: Array(51).fill(card.id) }, 'basedOn'],
  [{ holderName: ' ' }, 'nameRequired'],
  [{ note: 'x'.repeat(301) }, 'noteTooLong'],
  [{ note: ' '.repeat(100_000) }, 'noteTooLong'],
  [{ allergens: Array(41).fill(0) }, 'tooManyAllergens'],
  [{ allergens: [row, { ...row, id: card.id }] }, 'duplicate'],
  [{ allergens: [row, { ...row, allergenCode: 'rye' }] }, 'ids repeat'],
  [{ allergens: [{ ...row, severity: 'mild' }] }, 'allergens.0.severity'],
])('faulty card %# is rejected with its cause', (fields, cause) => {
  expect(checkPushed({ ...card, ...fields }).result).toMatchObject({
    status: 'rejected',
    editId: card.editId,
    message: expect.stringContaining(cause),
  });
});

test('any JSON in any field gives a card or a rejection', () => {
  const field = fc.constantFrom(...Object.keys(card));
  const rowField = fc.constantFrom(...Object.keys(row));
  const property = fc.property(field, rowField, fc.jsonValue(), (name, rowName, value) => {
    const allergens = [{ ...row, [rowName]: value }];
    for (const sent of [value, { ...card, [name]: value }, { ...card, allergens }]) {
      const checked = checkPushed(sent);
      expect(checked.card?.id ?? checked.result.status).toMatch(new RegExp(`${card.id}|rejected`));
    }
  });
  fc.assert(property, { seed: 6, numRuns: 300 });
});
