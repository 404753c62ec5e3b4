import { openDatabase } from '../../../server/database/database';
import { consoleMailer } from '../../../server/mail/mailer';
import { systemRuntime } from '../../../server/runtime';
import { createServices } from '../../../server/services';
import { deleted, edited, newCard } from '../../helpers/serverCards';

const email = 'mia@example.org';
let database, accounts, cards, userId, card, link;

beforeEach(async () => {
  database = await openDatabase({ sqliteFile: ':memory:' });
  const runtime = { ...systemRuntime, newCode: () => '123456' };
  ({ accounts, cards } = createServices(database, consoleMailer(jest.fn()), runtime));
  await accounts.requestCode({ email }, 'client');
  ({ userId } = await accounts.verify({ email, code: '123456' }, 'client'));
  card = newCard();
  await cards.push(userId, [card]);
  link = (await cards.share(userId, card.id)).shareToken;
});
afterEach(() => database.close());

test('a link finds the latest synced edit', async () => {
  const edit = edited(card, { note: 'newer' });
  const stamp = await cards.stampOfLink(link);
  await cards.push(userId, [edit]);
  expect(await cards.stampOfLink(link)).not.toBe(stamp);
  expect(await cards.findShared(link)).toMatchObject({ note: 'newer', updatedAt: edit.updatedAt });
});

test.each([
  ['a revoke', () => cards.revoke(userId, card.id, link)],
  ['a delete', () => cards.push(userId, [deleted(card), edited(card, {}, 99)])],
  ['the end of the account', () => accounts.deleteAccount(userId)],
])('a link finds nothing after %s', async (_, end) => {
  await end();
  expect(await cards.stampOfLink(link)).toBeUndefined();
  expect(await cards.findShared(link)).toBeNull();
});

test.each(['', '\0', 'A'.repeat(22)])('the link %j finds nothing', async token => {
  expect(await cards.findShared(token)).toBeNull();
});

test('a push that arrives just after its account was deleted is signed out', async () => {
  await accounts.deleteAccount(userId);
  await expect(cards.push(userId, [newCard()])).rejects.toMatchObject({ code: 'signedOut' });
});
