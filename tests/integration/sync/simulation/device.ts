import assert from 'node:assert/strict';
import { failureOf } from '@api/contracts';
import { syncOnce } from '@sync/round';
import { asOldVersion } from '../../../helpers/oldVersion';
import { openDevice } from '../../../helpers/syncDevice';
import { overWire } from './backend';
import { createGraveyard, isLive } from './ledger';

const DAY = 86_400_000;
const EXPECTED_ERRORS =
  /^(offline|signedOut|restored|The session has ended|database or disk is full)$/;

/** Lets everything run that is not waiting for the network. */
export const settle = () => new Promise(resolve => setImmediate(resolve));

/** One phone, of the `old`, `same` or `newer` version. Its calls wait in `world.requests` until the network does something with them. */
export async function startDevice(name, version, world) {
  const { chance, clock } = world;
  const skew = chance.pick([0, 0, 3, -3, 60_000, -DAY, 400 * DAY]);
  const context = () => ({ now: new Date(clock.now + skew).toISOString(), newId: chance.id });
  const graveyard = createGraveyard(name);

  const device = {
    name,
    version,
    graveyard,
    desk: null,
    session: null,
    isSyncing: false,
    /** The card as an open editor first read it. */
    opened: null,
    all: () => [...device.desk.heard.values()],
    live: () => device.all().filter(isLive),
    homeOf: card => card.ownerId ?? name,
    watch: () => graveyard.check(device.all()),

    /** Also a restart: whatever was under way is never answered. */
    async launch() {
      const remembered = device.desk?.heard ?? new Map();
      device.desk = await openDevice({ name, context });
      const stored = await device.desk.cards.change(table => table.find([...remembered.keys()]));
      stored.forEach(card => device.desk.heard.set(card.id, card));
      assert.deepEqual(device.desk.heard, remembered, 'Memory and the database differ');
      assert.equal((await device.desk.cards.live()).length, device.live().length);
      Object.assign(device, { isSyncing: false, opened: null });
      world.requests.forEach(request => request.device === device && (request.answer = null));
    },

    send: (session, call, ...values) =>
      new Promise((resolve, reject) => {
        const answer = ({ value, error }) => (error ? reject(error) : resolve(value));
        world.requests.push({ device, session, call, values: overWire(values), answer });
      }),

    /** Lets a task go on across later steps. A 401 ends only the session that it belongs to. */
    inBackground(session, task) {
      return task.catch(error => {
        if (failureOf(error) === 'signedOut' && device.session === session) device.session = null;
        if (!EXPECTED_ERRORS.test(error.message)) world.errors.push(error);
      });
    },

    sync() {
      const { session } = device;
      if (!session || device.isSyncing) return;
      const calls = Object.fromEntries(
        ['push', 'pull', 'share', 'revoke'].map(call => [
          call,
          (...values) => device.send(session, call, ...values),
        ])
      );
      const api = version === 'old' ? { ...calls, ...asOldVersion(calls) } : calls;
      const isCurrent = () => device.session === session;
      const round = syncOnce({ cards: device.desk.cards, api, ownerId: session.userId, isCurrent });
      device.isSyncing = true;
      device
        .inBackground(
          session,
          round.then(outcome => assert.deepEqual(outcome, { rejections: {}, unreadable: 0 }))
        )
        .then(() => (device.isSyncing = false));
    },
  };
  await device.launch();
  return device;
}
