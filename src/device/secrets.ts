import * as SecureStore from 'expo-secure-store';

export type Secret = 'session' | 'signOuts';

// Kept out of backups: a restored phone has every card, and signs in again.
const OPTIONS = { keychainAccessible: SecureStore.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY };

export function readSecret(key: Secret): Promise<string | null> {
  return SecureStore.getItemAsync(key, OPTIONS);
}

export function writeSecret(key: Secret, value: string | null): Promise<void> {
  return value === null
    ? SecureStore.deleteItemAsync(key, OPTIONS)
    : SecureStore.setItemAsync(key, value, OPTIONS);
}
