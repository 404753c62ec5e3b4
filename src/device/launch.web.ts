import { Asset } from 'expo-asset';
import { InteractionManager } from 'react-native';
import { FONTS } from '@assets/fonts';
import type * as phone from './launch';
import { logFailure } from './log';

const LOCK_WAIT_MS = 2000;
const FRAME_MS = 16;

// With no deadline, a list waits for the browser to be idle before it draws more rows. Chromium is
// never idle under a turning wheel, so the list would stall at its last drawn row.
InteractionManager.setDeadline(FRAME_MS);

/** Home is laid out once if these arrive while the database opens. */
const FIRST_FACES = ['Glyphs', 'Headings', 'Latn-Regular', 'Latn-Bold'];

/** Not `FontFace` objects: a picture is laid out in a copy of the page, which has only its styles. */
const faces = document.createElement('style');

/** The browser fetches any other face only when some text uses it. */
export const loadFonts: typeof phone.loadFonts = () => {
  if (faces.isConnected) return Promise.resolve();
  for (const [family, file] of Object.entries(FONTS)) {
    const source = `url("${Asset.fromModule(file).uri}")`;
    // An icon has no stand-in among the system's letters.
    const display = family === 'Glyphs' ? 'block' : 'swap';
    faces.append(`@font-face{font-family:${family};src:${source};font-display:${display}}`);
  }
  document.head.append(faces);
  for (const family of FIRST_FACES) {
    document.fonts.load(`1em ${family}`).catch(error => logFailure('startup', error));
  }
  return Promise.resolve();
};

/** One tab at a time can open the database. It holds a lock until it closes. */
export const storageObstacle: typeof phone.storageObstacle = () => {
  if (!window.isSecureContext) return Promise.resolve('insecure');
  return new Promise(resolve => {
    const hold = () => new Promise<never>(() => resolve(null));
    navigator.locks
      .request('database', { signal: AbortSignal.timeout(LOCK_WAIT_MS) }, hold)
      .catch(() => resolve('otherTab'));
  });
};

export const finishLaunch: typeof phone.finishLaunch = () => {
  document.getElementById('splash')?.remove();
};

/** SQLite's worker cannot start again after a failure, so only a new page can retry. */
export const relaunch: typeof phone.relaunch = () => window.location.reload();

export const labelPage: typeof phone.labelPage = lang => {
  document.documentElement.lang = lang;
};
