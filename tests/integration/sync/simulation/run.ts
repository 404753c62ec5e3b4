import assert from 'node:assert/strict';
import { readLinkRequests } from '@database/syncRows';
import { asOldVersionReads } from '../../../helpers/oldVersion';
import { sqliteFiles } from '../../../mocks/sqlite';
import { startBackend } from './backend';
import { operatorOf } from './backups';
import { createChance } from './chance';
import { settle, startDevice } from './device';
import { createLedger, isLive } from './ledger';
import { networkOf } from './network';
import { EMAILS, userOf } from './user';

const STEPS = 500;

/** After a restore only what a device still knows is owed, so in those runs every device keeps it. */
const WORLDS = [
  {
    versions: { phone: 'same', tablet: 'newer', laptop: 'same' },
    operator: { backUp: 2, restore: 1 },
  },
  { versions: { phone: 'same', tablet: 'newer', laptop: 'old' }, user: { signOutAndClear: 4 } },
];
const NETWORK = { advance: 40, lose: 5, deliverLate: 5, answerOnFullDisk: 2, drain: 5 };
const USER = {
  ...{ sync: 110, add: 8, edit: 45, useEditor: 36, addAllergen: 6, keepCopy: 6, remove: 18 },
  ...{ share: 30, revoke: 30, signIn: 60, signOut: 6, loseSession: 3, merge: 12, restart: 3 },
  ...{ meddle: 6, deleteAccount: 1 },
};

/** With the network mended, every device signs in to the account and syncs, twice over. */
async function converge(email, devices, network, { backend }) {
  for (const device of [...devices, ...devices]) {
    device.session = await backend.signIn(email);
    device.sync();
    await network.drain();
    device.watch();
  }
  const { userId } = devices[0].session;
  const expected = backend
    .cardsOf(userId)
    .filter(isLive)
    .map(card => ({ contactName: '', contactPhone: '', ...card, syncState: 'synced' }));
  for (const device of devices) {
    await device.launch();
    const read = card => (device.version === 'old' ? asOldVersionReads(card) : card);
    const byId = cards => new Map(cards.map(card => [card.id, read(card)]));
    const owned = device.all().filter(card => card.ownerId === userId);
    assert.deepEqual(byId(owned), byId(expected), `${device.name} differs from the server`);
    const wishes = await device.desk.database.transaction(readLinkRequests);
    assert(!wishes.some(({ ownerId }) => ownerId === userId), 'A link request is still waiting');
  }
  return userId;
}

async function checkEnd(devices, network, world) {
  const { backend, ledger } = world;
  await network.drain();
  await network.deliverAllLate();
  for (const email of EMAILS) {
    const held = backend.cardsOf(await converge(email, devices, network, world)).filter(isLive);
    assert(!held.some(({ id }) => ledger.deletedIds.has(id)), 'A deleted card is still there');
  }
  for (const token of ledger.revokedLinks) {
    assert.equal(await backend.findShared(token), null, 'A revoked link still works');
  }
  ledger.checkSurvival(
    home => devices.flatMap(device => device.live().filter(card => device.homeOf(card) === home)),
    home => backend.deletedAccounts.has(home)
  );
}

/** One run, which throws at the first broken promise. `count` hears of what it went through. */
export async function simulate(seed, count) {
  const chance = createChance(seed);
  const clock = { now: Date.UTC(2026, 0, 1) };
  const world = { chance, clock, count, ledger: createLedger(), requests: [], errors: [] };
  world.backend = await startBackend(world);
  try {
    const network = networkOf(world);
    const devices = [];
    const { versions, operator: operatorActs, user: userActs } = WORLDS[seed % WORLDS.length];
    const operator = operatorOf(world);
    for (const [name, version] of Object.entries(versions)) {
      devices.push(await startDevice(name, version, world));
    }
    const users = devices.map(device => userOf(device, world));
    for (const user of users) await user.add();

    for (let step = 0; step < STEPS; step++) {
      clock.now += chance.pick([0, 0, 1, 1000]);
      if (operatorActs && chance.percent(4)) await operator[chance.weighted(operatorActs)]();
      else if (chance.percent(50)) await network[chance.weighted(NETWORK)]();
      else await chance.pick(users)[chance.weighted({ ...USER, ...userActs })]();
      await settle();
      devices.forEach(device => device.watch());
    }
    await checkEnd(devices, network, world);
    assert.deepEqual(world.errors, []);
  } finally {
    await world.backend.close();
    sqliteFiles.forEach(file => file.close());
    sqliteFiles.clear();
  }
}
