import { ApiError } from '@api/contracts';
import { httpAccountApi, httpSyncApi } from '@api/http';
import { inMemoryAccountApi, inMemorySyncApi, STAND_IN } from '@api/inMemory';
import { deleteAccount, signIn, signOut } from '@stores/account';
import { useCardStore } from '@stores/cards';
import { cardEdits } from '@stores/cardEdits';
import { mergeCardsIn } from '@stores/keptCards';
import { beginSession, currentSession, loadSession } from '@stores/session';
import { useSettingsStore } from '@stores/settings';
import { openStorage, storage } from '@stores/storage';
import { requestSync, useSyncStore } from '@stores/sync';
import { addCard } from '@sync/edits';
import { systemRuntime } from '../../../server/runtime';
import { mia } from '../../helpers/cards';
import { phone } from '../../mocks/phone';
import { sqliteFiles } from '../../mocks/sqlite';

jest.mock('expo-sqlite', () => require('../../mocks/sqlite'));
jest.mock('expo-secure-store', () => require('../../mocks/phone').secureStore);
jest.mock('expo-crypto', () => require('node:crypto'));
jest.mock('@api/http', () => ({
  ...jest.requireActual('@api/http'),
  httpAccountApi: jest.fn(),
  httpSyncApi: jest.fn(),
}));
jest.mock('@api/address', () => ({ apiAddress: () => 'https://cards.example' }));
jest.mock('@device/connectivity', () => ({}));
jest.mock('@device/foreground', () => ({}));
jest.mock('@device/launch', () => ({}));
jest.mock('@device/locale', () => ({ deviceLanguages: () => ['en'] }));
jest.mock('@translations/i18n', () => ({}));

const BEN = { token: 'ben-token', userId: 'ben', email: 'ben@example.org' };
let accounts, api, card;

const cards = () => useCardStore.getState().cards;
const wasSignedOut = () => useSettingsStore.getState().wasSignedOut;

beforeEach(async () => {
  jest.useFakeTimers();
  accounts = inMemoryAccountApi();
  api = inMemorySyncApi(systemRuntime);
  httpAccountApi.mockReturnValue(accounts);
  httpSyncApi.mockImplementation(() => api);
  sqliteFiles.clear();
  phone.keychain.clear();
  useCardStore.setState({ cards: [], deleted: [] });
  await openStorage();
  await signIn(' Ana@Example.org ', '０００ ０００');
  card = await addCard(storage(), mia(), STAND_IN.userId);
});
afterEach(async () => {
  await jest.advanceTimersByTimeAsync(0);
  jest.clearAllTimers();
  jest.useRealTimers();
});

test('a session outlasts a restart, and not a reinstall', async () => {
  await loadSession(false);
  expect(currentSession()).toMatchObject({ email: 'ana@example.org', token: STAND_IN.token });
  await loadSession(true);
  expect(currentSession()).toBeNull();
});

test('a failed sync is tried again unasked', async () => {
  api.failure = 'offline';
  await requestSync();
  expect(useSyncStore.getState().activity).toBe('offline');
  api.failure = null;
  await jest.runAllTimersAsync();
  expect(useSyncStore.getState().activity).toBe('idle');
  expect(cards()).toMatchObject([{ syncState: 'synced' }]);
});

test('a 401 returns to guest mode, keeps the cards and tells the owner', async () => {
  api.failure = 'signedOut';
  await requestSync();
  expect([currentSession(), cards(), wasSignedOut()]).toEqual([null, [card], true]);
});

test('a 401 for an earlier session is ignored', async () => {
  Object.assign(api, { failure: 'signedOut', delayMs: 1000 });
  requestSync();
  await jest.advanceTimersByTimeAsync(500);
  await signOut();
  await beginSession(BEN);
  await jest.runAllTimersAsync();
  expect([currentSession(), wasSignedOut()]).toEqual([BEN, false]);
});

test("a session's sync troubles end with it", async () => {
  await addCard(storage(), mia({ holderName: '' }), STAND_IN.userId);
  await requestSync();
  api.failure = 'offline';
  await requestSync();
  expect(Object.values(useSyncStore.getState().rejections)).toEqual(['invalidCard']);
  await signOut();
  const { activity, rejections } = useSyncStore.getState();
  expect([activity, rejections]).toEqual(['idle', {}]);
});

test('signing out works offline and keeps the cards', async () => {
  accounts.signOut = () => Promise.reject(new ApiError('offline'));
  await signOut();
  await loadSession(false);
  expect([currentSession(), cards()]).toEqual([null, [card]]);
});

test('the server hears of a sign-out even if the keychain fails', async () => {
  jest.spyOn(phone.keychain, 'delete').mockImplementationOnce(() => {
    throw new Error('Keychain');
  });
  const told = jest.spyOn(accounts, 'signOut');
  await expect(signOut()).rejects.toThrow('Keychain');
  await jest.runAllTimersAsync();
  expect(told).toHaveBeenCalledWith(STAND_IN.token);
});

test('deleting the account leaves guest cards, whatever a sync under way brings', async () => {
  api.delayMs = 1000;
  requestSync();
  await jest.advanceTimersByTimeAsync(1500);
  await deleteAccount();
  await jest.runAllTimersAsync();
  expect(currentSession()).toBeNull();
  expect(cards()).toEqual([{ ...card, ownerId: null, syncState: 'local' }]);
});

test('an account that could not be deleted stays as it was', async () => {
  accounts.deleteAccount = () => Promise.reject(new ApiError('offline'));
  await expect(deleteAccount()).rejects.toThrow('offline');
  expect([currentSession().userId, cards()]).toEqual([STAND_IN.userId, [card]]);
});

test('a slow deletion does not sign out whoever has signed in since', async () => {
  accounts.deleteAccount = () => signOut().then(() => beginSession(BEN));
  await deleteAccount();
  expect(currentSession()).toEqual(BEN);
  expect(cards()).toMatchObject([{ ownerId: null }]);
});

test('a delete whose answer was lost still counts', async () => {
  accounts.deleteAccount = () => Promise.reject(new ApiError('offline'));
  accounts.accountExists = async () => false;
  await deleteAccount();
  expect([currentSession(), cards()]).toMatchObject([null, [{ ownerId: null }]]);
});

test('removing the cards keeps an unsent edit that the owner did not give up', async () => {
  await requestSync();
  const late = await addCard(storage(), mia({ holderName: 'Leo' }), STAND_IN.userId);
  await signOut({ remove: { givenUp: [] } });
  expect(cards()).toEqual([late]);
});

test("no edit touches another account's card, and it is copied only once", async () => {
  await signOut();
  await beginSession(BEN);
  for (const edit of [
    () => cardEdits.save(card, mia({ note: 'Changed' })),
    () => cardEdits.addNeeds({ [card.id]: { allergens: [], carriesInjector: true } }),
    () => cardEdits.keepCopy(card.id),
    () => cardEdits.endConflict([card], card),
    () => cardEdits.remove(card.id),
  ]) {
    await expect(edit()).rejects.toThrow("Another account's card");
  }
  expect(cards()).toEqual([card]);
  await Promise.all([mergeCardsIn([card.id]), mergeCardsIn([card.id])]);
  expect(cards()).toHaveLength(2);

  await signOut();
  await expect(cardEdits.remove(card.id)).rejects.toThrow("Another account's card");
});
