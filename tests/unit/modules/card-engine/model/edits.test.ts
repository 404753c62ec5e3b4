import { contentOf, createCard, markDeleted, reviseCard } from '@engine';
import { allergen, food, mia } from '../../../../helpers/cards';

let count = 0;
const at = now => ({ now, newId: () => `id-${++count}` });
const synced = () => ({ ...createCard(mia(), 'owner', at('t0')), syncState: 'synced' });

test('a new card keeps its content and numbers its rows', () => {
  const content = mia({ safeFoods: [food('rice')] });
  const card = createCard(content, null, at('t0'));
  expect(contentOf(card)).toEqual(content);
  expect(card).toMatchObject({ version: 1, syncState: 'local', basedOn: [], createdAt: 't0' });
  expect(card.allergens.map(row => [row.cardId, row.order])).toEqual([
    [card.id, 0],
    [card.id, 1],
  ]);
  expect(createCard(content, 'owner', at('t0')).syncState).toBe('pending');
});

test('an edit raises the version, and keeps the id and the link', () => {
  const before = { ...synced(), shareToken: 'token' };
  const after = reviseCard(before, mia({ allergens: [allergen('egg')] }), at('t1'));
  expect(after).toMatchObject({
    id: before.id,
    shareToken: 'token',
    version: 2,
    syncState: 'pending',
    createdAt: 't0',
    updatedAt: 't1',
  });
  expect(contentOf(after).allergens).toEqual([allergen('egg')]);
  expect(after.editId).not.toBe(before.editId);
});

test('basedOn is the synced edit and each one since, and the last synced edit leads it', () => {
  const first = synced();
  const second = reviseCard(first, mia(), at('t1'));
  const third = reviseCard(second, mia(), at('t2'));
  expect(third.basedOn).toEqual([first.editId, second.editId]);
  expect(reviseCard({ ...third, syncState: 'synced' }, mia(), at('t3')).basedOn).toEqual([
    third.editId,
    ...third.basedOn,
  ]);
});

test('a long history keeps the synced edit and the latest ones', () => {
  const edits = [synced()];
  for (let n = 0; n < 80; n++) edits.push(reviseCard(edits[n], mia(), at('t1')));
  expect(edits[80].basedOn).toEqual([edits[0], ...edits.slice(31, 80)].map(card => card.editId));
});

test('a delete is an edit that keeps the content', () => {
  const before = synced();
  expect(markDeleted(before, at('t1'))).toMatchObject({
    deletedAt: 't1',
    version: 2,
    syncState: 'pending',
    basedOn: [before.editId],
    allergens: before.allergens,
  });
});
