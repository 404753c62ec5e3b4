import { Asset } from 'expo-asset';
import { InteractionManager } from 'react-native';
import { FONTS, fontsOf } from '@assets/fonts';
import type * as phone from './launch';

const LOCK_WAIT_MS = 2000;
const FRAME_MS = 16;
const FONT_WAIT_MS = 300;

// With no deadline, a list waits for the browser to be idle before it draws more rows. Chromium is
// never idle under a turning wheel, so the list would stall at its last drawn row.
InteractionManager.setDeadline(FRAME_MS);

// Not `FontFace` objects: a picture is laid out in a copy of the page, which has only its styles.
const faces = document.head.appendChild(document.createElement('style'));
faces.textContent = Object.entries(FONTS)
  .map(([family, file]) => {
    // An icon has no stand-in among the system's letters.
    const display = family === 'Glyphs' ? 'block' : 'swap';
    return `@font-face{font-family:${family};src:url("${Asset.fromModule(file).uri}");font-display:${display}}`;
  })
  .join('');

/** With its fonts at hand a card is laid out once. On a slow network it does not wait for them. */
export const loadFonts: typeof phone.loadFonts = async lang => {
  const loads = Object.keys(fontsOf(lang)).map(family => document.fonts.load(`1em ${family}`));
  await Promise.race([Promise.all(loads), new Promise(done => setTimeout(done, FONT_WAIT_MS))]);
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
