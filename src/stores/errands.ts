import { failureOf } from '@api/contracts';
import { logFailure } from '@device/log';
import { forgetLink, releaseFrom } from '@sync/ownership';
import { createScheduler } from '@sync/scheduler';
import { accountApi } from './accountApi';
import { useCardStore } from './cards';
import { currentSession } from './session';
import { changeView, useSettingsStore } from './settings';
import { forgetSignOut, unsentSignOuts } from './signOuts';
import { storage } from './storage';
import { loadLinkRequests, useSyncStore } from './sync';

// What the device still owes to, or must learn about, accounts that are not signed in.

const isSignedOut = (ownerId: string | null): ownerId is string =>
  ownerId !== null && ownerId !== currentSession()?.userId;

async function sendSignOuts() {
  for (const token of await unsentSignOuts()) {
    await accountApi()
      .signOut(token)
      .catch((error: unknown) => {
        if (failureOf(error) !== 'signedOut') throw error;
      });
    await forgetSignOut(token);
  }
}

async function endLinks() {
  const { cards, deleted } = useCardStore.getState();
  const unwanted = new Set(useSyncStore.getState().linkRequests.map(each => each.tokenToRevoke));
  const revoked = cards.filter(card => unwanted.has(card.shareToken));
  for (const { id: cardId, ownerId, shareToken } of [...deleted, ...revoked]) {
    if (!shareToken || !isSignedOut(ownerId)) continue;
    await accountApi().endLink({ ownerId, cardId, shareToken });
    await forgetLink(storage(), cardId, shareToken);
  }
}

/** The cards of an account that no longer exists become this device's own. */
export async function releaseCards(ownerId: string) {
  await releaseFrom(storage(), ownerId);
  await loadLinkRequests();
}

export async function releaseDeletedAccounts() {
  const { cards, deleted } = useCardStore.getState();
  const { wasSignedOut, lastUserId } = useSettingsStore.getState();
  const owners = [...cards, ...deleted].map(card => card.ownerId);
  for (const ownerId of new Set([...owners, wasSignedOut ? lastUserId : null])) {
    if (!isSignedOut(ownerId) || (await accountApi().accountExists(ownerId))) continue;
    await releaseCards(ownerId);
    if (ownerId === lastUserId && !currentSession()) {
      changeView({ wasSignedOut: false, wasAccountDeleted: true });
    }
  }
}

export const errands = createScheduler(async () => {
  try {
    await sendSignOuts();
    await endLinks();
    await releaseDeletedAccounts();
    return 'done';
  } catch (error) {
    if (!failureOf(error)) logFailure('sync', error);
    return 'retry';
  }
});
