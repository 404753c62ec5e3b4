import { ApiError, failureOf, type Failure } from '@api/contracts';
import { loadSchemas } from '@api/http';
import { logFailure } from '@device/log';
import type { Session } from '@schemas/session';
import { dropAccountCards } from '@sync/ownership';
import { accountApi } from './accountApi';
import { errands, releaseCards, releaseDeletedAccounts } from './errands';
import { beginSession, currentSession, endSession } from './session';
import { changeView, useSettingsStore } from './settings';
import { queueSignOut } from './signOuts';
import { storage } from './storage';
import { loadLinkRequests, requestSync, sessionExpired } from './sync';
import { interfaceLanguageOf } from '@schemas/settings';

/** Typed text in its clean form. What cannot be one is refused here, with no call. */
async function checked(schema: 'emailSchema' | 'codeSchema', typed: string, failure: Failure) {
  const { data } = (await loadSchemas())[schema].safeParse(typed);
  if (data === undefined) throw new ApiError(failure);
  return data;
}

export const cleanEmail = (typed: string) => checked('emailSchema', typed, 'invalidEmail');

export function requestCode(email: string) {
  return accountApi().requestCode(email, interfaceLanguageOf(useSettingsStore.getState()));
}

export async function signIn(typedEmail: string, typedCode: string) {
  const email = await cleanEmail(typedEmail);
  const answer = await accountApi().verify(
    email,
    await checked('codeSchema', typedCode, 'invalidCode')
  );
  await beginSession({ ...answer, email });
  changeView({ wasSignedOut: false, wasAccountDeleted: false });
  // Before cards are offered to this account, so that a deleted account's move and do not double.
  await releaseDeletedAccounts().catch(error => logFailure('sync', error));
}

export type SignOutChoice = {
  /** Ends every other session too, which needs a connection. */
  isEverywhere?: boolean;
  /** Removes the account's cards from this device. Of the unsent edits, only these may be lost. */
  remove?: { givenUp: string[] };
};

/** A sign-out of this device alone works offline too: the server is then told later. */
export async function signOut({ isEverywhere, remove }: SignOutChoice = {}) {
  const session = currentSession();
  if (!session) return;
  if (isEverywhere) {
    await accountApi()
      .signOutEverywhere(session.token)
      .catch((error: unknown) => refuse(session, error));
  }
  // A keychain that cannot queue the token must not keep the server from hearing of it.
  await queueSignOut(session.token).catch(() => accountApi().signOut(session.token));
  try {
    if (currentSession() === session) await endSession();
  } finally {
    void errands.request();
  }
  if (!remove) return;
  await dropAccountCards(storage(), session.userId, remove.givenUp);
  await loadLinkRequests();
}

function refuse(session: Session, error: unknown): never {
  if (failureOf(error) === 'signedOut' && currentSession() === session) sessionExpired();
  throw error;
}

export async function deleteAccount() {
  const session = currentSession();
  if (!session) return;
  const api = accountApi();
  await api.deleteAccount(session.token).catch(async (error: unknown) => {
    // The delete may have happened and only its answer been lost.
    if (!(await api.accountExists(session.userId).catch(() => true))) return;
    // If it is still under way, a later sync finds out.
    void requestSync();
    refuse(session, error);
  });
  // Someone else may have signed in while the answer was on its way.
  const isSignedIn = currentSession()?.userId === session.userId;
  await Promise.all([isSignedIn && endSession(), releaseCards(session.userId)]);
  changeView({ wasSignedOut: false, wasAccountDeleted: !currentSession() });
}
