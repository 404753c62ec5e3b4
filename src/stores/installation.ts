import { create } from 'zustand';
import { installationAtLaunch, keepInstalled } from '@device/installation';

export const useInstallationStore = create(installationAtLaunch);

export function watchInstallation() {
  keepInstalled(change => useInstallationStore.setState(now => now && { ...now, ...change }));
}
