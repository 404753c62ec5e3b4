/** How well a browser holds on to the app and its cards. */
export type Installation = {
  /** Every file of the app is stored, so that it opens with no network. */
  worksOffline: boolean;
  /** It already did when the app was opened, so that it is not news. */
  workedOffline: boolean;
  hasUpdate: boolean;
  /** The browser has agreed not to delete the cards when it runs short of space. */
  keepsStorage: boolean;
  /** On an iPhone or iPad, a site that is not on the Home Screen is deleted after a week unused. */
  needsHomeScreen: boolean;
};

/** Null on a phone, where the store installs and updates the app. */
export function installationAtLaunch(): Installation | null {
  return null;
}

/** Stores the app for use offline, looks for updates, and reports each change. */
export function keepInstalled(_report: (change: Partial<Installation>) => void) {}

/** Restarts the app in its new version. */
export function applyUpdate() {}
