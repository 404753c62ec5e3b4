import { useInstallationStore } from '@stores/installation';

/** Null on a phone. */
export function useInstallation() {
  return useInstallationStore();
}
