import { create } from 'zustand';
import { apiAddress } from '@api/address';
import { ApiError, failureOf } from '@api/contracts';
import { addLinkRequest, readLinkRequests, type LinkRequest } from '@database/syncRows';
import { logFailure } from '@device/log';
import { loadSearchWords } from '@engine';
import type { SyncOutcome } from '@sync/round';
import { createScheduler } from '@sync/scheduler';
import { currentSession, endSession, useSessionStore } from './session';
import { changeView } from './settings';
import { storage } from './storage';

type SyncStatus = SyncOutcome & {
  activity: 'idle' | 'syncing' | 'offline' | 'failed';
  linkRequests: LinkRequest[];
};

export const useSyncStore = create<SyncStatus>(() => ({
  activity: 'idle',
  rejections: {},
  unreadable: 0,
  linkRequests: [],
}));

// What went wrong in one session says nothing about the next.
useSessionStore.subscribe(() =>
  useSyncStore.setState({ activity: 'idle', rejections: {}, unreadable: 0 })
);

export async function loadLinkRequests() {
  useSyncStore.setState({ linkRequests: await storage().database.read(readLinkRequests) });
}

/** The server no longer knows this session. Every card stays. */
export function sessionExpired() {
  changeView({ wasSignedOut: true });
  endSession().catch(error => logFailure('sync', error));
}

/** A guest never syncs, so the web build fetches this only now. That can fail too. */
const loadSyncCode = () =>
  // A pulled card can hold own words, which must be judged before it is shown.
  Promise.all([import('@sync/remote'), loadSearchWords()]).then(
    ([code]) => code,
    () => Promise.reject(new ApiError('offline'))
  );

async function sync(): Promise<'done' | 'retry'> {
  const session = currentSession();
  const address = apiAddress();
  if (!session || !address) return 'done';
  const isCurrent = () => currentSession() === session;
  let outcome: Partial<SyncStatus> = { activity: 'idle' };

  useSyncStore.setState({ activity: 'syncing' });
  try {
    const { syncWithServer } = await loadSyncCode();
    const round = { cards: storage().cards, ownerId: session.userId, isCurrent };
    const result = await syncWithServer(address, session.token, round).finally(loadLinkRequests);
    outcome = { ...outcome, ...result };
  } catch (error) {
    const failure = failureOf(error);
    if (isCurrent() && failure === 'signedOut') sessionExpired();
    if (isCurrent()) outcome = { activity: failure === 'offline' ? 'offline' : 'failed' };
    if (isCurrent() && !failure) logFailure('sync', error);
  }
  useSyncStore.setState(outcome);
  return outcome.activity === 'idle' ? 'done' : 'retry';
}

const scheduler = createScheduler(sync);

export function requestSync(): Promise<void> {
  return scheduler.request();
}

export const cancelSyncRetry = () => scheduler.cancelRetry();

/** Stored first, so that a revoke made offline is still sent after a restart. */
export async function requestLink(request: LinkRequest) {
  await storage().database.transaction(sql => addLinkRequest(sql, request));
  await loadLinkRequests();
  void requestSync();
}
