import { apiAddress } from '@api/address';
import { ApiError, failureOf, type Failure } from '@api/contracts';
import { httpAccountApi, loadSchemas } from '@api/http';
import { mergeInto, releaseFrom } from '@sync/ownership';
import { beginSession, currentSession, endSession } from './session';
import { changeView, loadShownLanguages, useSettingsStore } from './settings';
import { storage } from './storage';
import { loadLinkRequests, requestSync, sessionExpired } from './sync';

function api() {
  const address = apiAddress();
  if (!address) throw new ApiError('offline');
  return httpAccountApi(address);
}

/** Typed text in its clean form. What cannot be one is refused here, with no call. */
async function checked(schema: 'emailSchema' | 'codeSchema', typed: string, failure: Failure) {
  const { data } = (await loadSchemas())[schema].safeParse(typed);
  if (data === undefined) throw new ApiError(failure);
  return data;
}

export async function requestCode(typedEmail: string) {
  const email = await checked('emailSchema', typedEmail, 'invalidEmail');
  return { email, ...(await api().requestCode(email, useSettingsStore.getState().ownerLanguage)) };
}

/** Resolves to the user's id. */
export async function signIn(typedEmail: string, typedCode: string) {
  const email = await checked('emailSchema', typedEmail, 'invalidEmail');
  const answer = await api().verify(email, await checked('codeSchema', typedCode, 'invalidCode'));
  await beginSession({ ...answer, email });
  changeView({ wasSignedOut: false });
  return answer.userId;
}

/** Works offline too: the token is then forgotten here, though the server has not been told. */
export async function signOut() {
  const session = currentSession();
  if (!session) return;
  api()
    .signOut(session.token)
    .catch(() => {});
  await endSession();
}

export async function deleteAccount() {
  const session = currentSession();
  if (!session) return;
  try {
    await api().deleteAccount(session.token);
  } catch (error) {
    if (failureOf(error) === 'signedOut' && currentSession() === session) sessionExpired();
    throw error;
  }
  // Someone else may have signed in while the answer was on its way.
  const isSignedIn = currentSession()?.userId === session.userId;
  await Promise.all([isSignedIn && endSession(), releaseFrom(storage(), session.userId)]);
  changeView({ wasSignedOut: false });
  await loadLinkRequests();
}

export async function mergeCardsIn(cardIds: string[]) {
  const session = currentSession();
  if (!session) return new Map<string, string>();
  const newIds = await mergeInto(storage(), session.userId, cardIds);
  await loadShownLanguages();
  void requestSync();
  return newIds;
}
