import { allergens, foods, SYNC_LIMITS } from '@engine';
import { allergen, food } from '../../helpers/cards';
import { startServer } from '../../helpers/server';
import { deviceOf } from '../../helpers/syncAccount';

jest.mock('expo-sqlite', () => require('../../mocks/sqlite'));

/** What 100 kbit/s carries, uncompressed, in half of the 20 seconds that a call may take. */
const MOST_BYTES = 125_000;
const bytesOf = value => Buffer.byteLength(JSON.stringify(value));

test('a first sync of 100 long cards goes in calls that a slow network can finish', async () => {
  const server = await startServer();
  try {
    const user = await server.signIn();
    const [phone, tablet] = [await deviceOf(server, user), await deviceOf(server, user)];
    const content = {
      allergens: allergens.slice(0, 20).map(({ code }) => allergen(code)),
      safeFoods: foods.slice(0, 30).map(({ code }) => food(code)),
    };
    phone.isOffline = true;
    for (let count = 0; count < SYNC_LIMITS.cardsPerPull; count++) await phone.add(content);
    const [push, pull] = [jest.spyOn(phone.api, 'push'), jest.spyOn(tablet.api, 'pull')];
    await phone.sync();
    await tablet.sync();

    const pages = await Promise.all(pull.mock.results.map(({ value }) => value));
    expect(Math.max(...[...push.mock.calls, ...pages].map(bytesOf))).toBeLessThan(MOST_BYTES);
    expect(await tablet.all()).toHaveLength(100);
  } finally {
    await server.close();
  }
});
