import { onReconnect } from '@device/connectivity';
import { onForegroundChange } from '@device/foreground';
import { errands } from './errands';
import { cancelSyncRetry, requestSync } from './sync';

/** Syncs the account that is signed in, and runs the errands of those that are not. */
export function catchUp() {
  void requestSync();
  void errands.request();
}

/** Catches up now, on reconnect and on return to the app, until the returned function is called. */
export function keepSynced(): () => void {
  const stops = [
    onReconnect(catchUp),
    onForegroundChange(isInFront => isInFront && catchUp()),
    cancelSyncRetry,
    () => errands.cancelRetry(),
  ];
  catchUp();
  return () => stops.forEach(stop => stop());
}
