import NetInfo from '@react-native-community/netinfo';
import { screen } from '@testing-library/react-native';
import { AppState } from 'react-native';
import { ApiError } from '@api/contracts';
import { httpAccountApi, httpSyncApi } from '@api/http';
import { inMemoryAccountApi, inMemorySyncApi, STAND_IN } from '@api/inMemory';
import { systemRuntime } from '../../../server/runtime';
import { mia } from '../../helpers/cards';
import {
  control,
  launch,
  launchWith,
  openCard,
  pick,
  relaunch,
  settle,
  tap,
  type,
} from '../../helpers/phoneApp';
import { phone } from '../../mocks/phone';
import { sqliteFiles } from '../../mocks/sqlite';

jest.mock('@api/address', () => ({ apiAddress: () => 'https://cards.example' }));
jest.mock('@api/http', () => ({
  ...jest.requireActual('@api/http'),
  httpAccountApi: jest.fn(),
  httpSyncApi: jest.fn(),
}));

let accounts, server;

const listeners = subscribe => subscribe.mock.calls.map(call => call.at(-1));
const TRIGGERS = {
  'a reconnect': () =>
    [false, true].forEach(isConnected =>
      listeners(NetInfo.addEventListener).at(-1)({ isConnected })
    ),
  'a return to the app': () => listeners(AppState.addEventListener).forEach(hear => hear('active')),
};
const onServer = () => [...server.records.values()];

beforeEach(async () => {
  jest.useFakeTimers();
  AppState.addEventListener.mockClear();
  accounts = inMemoryAccountApi();
  server = inMemorySyncApi(systemRuntime);
  httpAccountApi.mockReturnValue(accounts);
  httpSyncApi.mockReturnValue(server);

  await launchWith(mia());
  await tap('Settings');
  await tap('Sign in or sign up');
  await type('Email', ' Ana@Example.org');
  await tap('Send code');
  await type('Code', STAND_IN.code);
  await tap('Sign in');
  await tap('Add to account');
  await tap('Back');
});
afterEach(() => jest.useRealTimers());

test("a guest's card joins the account, and the keychain alone holds the session", async () => {
  expect(onServer()).toMatchObject([{ holderName: 'Mia' }]);
  expect(phone.keychain.get('session')).toContain(STAND_IN.token);
  await relaunch();
  expect(control(/^Mia\. .*Synced$/)).toBeTruthy();

  screen.unmount();
  sqliteFiles.clear();
  await launch();
  expect(phone.keychain.has('session')).toBe(false);
});

describe.each(Object.keys(TRIGGERS))('%s', name => {
  test('sends an edit that was made offline', async () => {
    server.failure = 'offline';
    await openCard('Mia');
    await tap('Edit');
    await pick('Add allergens', 'egg');
    await tap('Save');
    expect(onServer()[0].allergens).toHaveLength(2);
    server.failure = null;
    TRIGGERS[name]();
    await settle();
    expect(onServer()[0].allergens).toHaveLength(3);
  });

  test('sends a sign-out that was made offline, also after a restart', async () => {
    accounts.signOut = () => Promise.reject(new ApiError('offline'));
    await tap('Settings');
    await tap('Sign out');
    await tap('Keep cards');
    await relaunch();
    accounts.signOut = jest.fn(async () => {});
    TRIGGERS[name]();
    await settle();
    expect(accounts.signOut.mock.calls).toEqual([[STAND_IN.token]]);
    expect(phone.keychain.size).toBe(0);
  });
});

test('Sync now does not say Synced when the server refused a card', async () => {
  const refusal = { status: 'rejected', reason: 'accountFull' };
  server.push = async cards => ({ results: cards.map(({ id }) => ({ id, ...refusal })) });
  await openCard('Mia');
  await tap('Edit');
  await pick('Add allergens', 'egg');
  await tap('Save');
  await tap('Back');
  await tap('Sync now');
  expect(screen.getByText(/The server refused some cards/)).toBeTruthy();
});
