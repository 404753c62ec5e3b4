import { Workbox } from 'workbox-window';
import { onReconnect } from './connectivity';
import { onForegroundChange } from './foreground';
import type * as phone from './installation';
import { logFailure } from './log';

const WORKER = '/sw.js';
const workbox = new Workbox(WORKER);

// A private window may have no service worker, and a development build has none to register.
const canInstall = !__DEV__ && 'serviceWorker' in navigator;
const note = (error: unknown) => logFailure('startup', error);

function needsHomeScreen(): boolean {
  // An iPad calls itself a Mac.
  const isIos = /iPhone|iPad|Macintosh/.test(navigator.userAgent) && navigator.maxTouchPoints > 0;
  return isIos && !('standalone' in navigator && navigator.standalone);
}

export const installationAtLaunch: typeof phone.installationAtLaunch = () => {
  const worksOffline = canInstall && navigator.serviceWorker.controller !== null;
  return {
    worksOffline,
    workedOffline: worksOffline,
    hasUpdate: false,
    keepsStorage: false,
    needsHomeScreen: needsHomeScreen(),
  };
};

/** Finishes a first download that was cut off, or finds a newer version. Offline it just fails. */
function lookAgain() {
  navigator.serviceWorker
    .register(WORKER)
    .then(registration => registration.update())
    .catch(() => {});
}

export const keepInstalled: typeof phone.keepInstalled = report => {
  if (!canInstall) return;
  workbox.addEventListener('waiting', () => report({ hasUpdate: true }));
  workbox.register().catch(note);
  // A worker becomes active only after it has stored every file.
  navigator.serviceWorker.ready.then(() => report({ worksOffline: true }), note);
  navigator.storage.persist().then(keepsStorage => report({ keepsStorage }), note);
  onReconnect(lookAgain);
  onForegroundChange(isInFront => isInFront && lookAgain());
};

export const applyUpdate: typeof phone.applyUpdate = () => {
  workbox.addEventListener('controlling', () => location.reload());
  workbox.messageSkipWaiting();
};
