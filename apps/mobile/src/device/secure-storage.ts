import * as SecureStore from 'expo-secure-store';

// Readable while the phone is locked, since alerts and the watch are fed then. Never copied into a backup.
const OPTIONS = { keychainAccessible: SecureStore.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY };

export const readSecret = (key: string): Promise<string | null> => SecureStore.getItemAsync(key, OPTIONS);

export const writeSecret = (key: string, value: string): Promise<void> => SecureStore.setItemAsync(key, value, OPTIONS);

export const deleteSecret = (key: string): Promise<void> => SecureStore.deleteItemAsync(key, OPTIONS);

/** A phone runs one copy of the app, so nothing else changes a secret. */
export const watchSecret =
  (_key: string, _onChange: (value: string | null) => void): (() => void) =>
  () =>
    undefined;
