import { openDatabase } from '../../../server/database/database';
import { systemRuntime } from '../../../server/runtime';
import { createServices } from '../../../server/services';
import { parseSettings } from '../../../server/settings';
import { newCard } from '../../helpers/serverCards';
import { DATABASES, newStorage } from '../../helpers/serverStorage';

const { newId, newShareToken } = systemRuntime;

describe.each(DATABASES)('links that are looked up at once, on %s', kind => {
  let storage;
  let database;
  let cards;
  let userId;
  beforeEach(async () => {
    storage = await newStorage(kind);
    database = await openDatabase(parseSettings(storage.env).database);
    ({ cards } = createServices(database, {}, systemRuntime));
    userId = await database.accounts.openSession('mia@example.org', newId(), newId());
  });
  afterEach(() => database.close().then(storage.remove));

  async function share(holderName) {
    const card = newCard({ holderName });
    await cards.push(userId, [card]);
    return { ...card, ...(await cards.share(userId, card.id)) };
  }

  it('each find their own card, or none', async () => {
    const asked = [];
    for (let at = 0; at < 25; at++) {
      const card = await share(`Holder ${at}`);
      asked.push(card, { shareToken: newShareToken() });
      asked.unshift(card);
    }
    const found = await Promise.all(asked.map(({ shareToken }) => cards.findShared(shareToken)));
    expect(found.map(each => each?.read().holderName)).toEqual(asked.map(each => each.holderName));
  });

  it('all fail when the database does, and work again after it', async () => {
    const { shareToken } = await share('Mia');
    await storage.query('alter table cards rename to away');
    const answers = await Promise.allSettled([shareToken, newShareToken()].map(cards.findShared));
    expect(answers.map(({ status }) => status)).toEqual(['rejected', 'rejected']);
    await storage.query('alter table away rename to cards');
    expect((await cards.findShared(shareToken)).read().holderName).toBe('Mia');
  });
});
