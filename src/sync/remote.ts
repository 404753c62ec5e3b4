import { httpSyncApi } from '@api/http';
import { syncOnce, type Round } from './round';

/** One round of sync with the real server. */
export function syncWithServer(address: string, token: string, round: Omit<Round, 'api'>) {
  return syncOnce({ ...round, api: httpSyncApi(address, token) });
}
