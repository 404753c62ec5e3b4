import { reloadAppAsync } from 'expo';
import { Platform } from 'react-native';
import { logFailure } from './log';

let firstRoot: object | undefined;

/**
 * Android can recreate the activity under a running app, as after a change of font size. That
 * mounts a second root, and shuts expo-speech's engine down until the app is loaded again.
 */
export function reloadIfRecreated(root: object) {
  firstRoot ??= root;
  if (Platform.OS !== 'android' || root === firstRoot) return;
  reloadAppAsync('The activity was recreated').catch(error => logFailure('startup', error));
}
