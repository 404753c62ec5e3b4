import { create } from 'zustand';
import { apiAddress } from '@api/address';
import { logFailure } from '@device/log';
import { readSecret, writeSecret } from '@device/secrets';
import { parseSession, type Session } from '@schemas/session';
import { changeView } from './settings';

export const useSessionStore = create<{ session: Session | null }>(() => ({ session: null }));

export function currentSession(): Session | null {
  return useSessionStore.getState().session;
}

/** Anything short of a readable session means guest mode. */
export async function loadSession(isNewInstall: boolean) {
  let session: Session | null = null;
  try {
    // The iOS keychain outlives the app, so a reinstall would find an earlier owner's token.
    if (isNewInstall) await writeSecret('session', null);
    const stored = apiAddress() ? await readSecret('session') : null;
    if (stored) session = parseSession(stored);
  } catch (error) {
    logFailure('startup', error);
  }
  useSessionStore.setState({ session });
}

export async function beginSession(session: Session) {
  await writeSecret('session', JSON.stringify(session));
  useSessionStore.setState({ session });
}

export function endSession(): Promise<void> {
  const ended = currentSession();
  if (ended) changeView({ lastUserId: ended.userId });
  useSessionStore.setState({ session: null });
  return writeSecret('session', null);
}
