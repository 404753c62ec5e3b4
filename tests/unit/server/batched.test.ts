import { setImmediate as nextTurn } from 'node:timers/promises';
import { batched } from '../../../server/database/batched';

it('looks up the keys of one turn together, up to its limit', async () => {
  const findAll = jest.fn(async keys => keys.map(key => key.toUpperCase()));
  const find = batched(findAll, 3);
  expect(await Promise.all([...'abcd'].map(find))).toEqual([...'ABCD']);
  expect(findAll.mock.calls).toEqual([[[...'abc']], [['d']]]);
});

it('never answers from a look-up that began before the question', async () => {
  let stored = 'shared';
  let finish;
  const slow = new Promise(resolve => (finish = resolve));
  const find = batched(async keys => {
    const found = keys.map(() => stored);
    await slow;
    return found;
  }, 3);
  const before = find('link');
  await nextTurn();
  stored = 'revoked';
  const after = find('link');
  finish();
  expect([await before, await after]).toEqual(['shared', 'revoked']);
});
