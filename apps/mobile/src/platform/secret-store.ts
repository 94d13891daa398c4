import * as SecureStore from 'expo-secure-store';

const KEY = 'login';
// It can be read while the phone is locked in a pocket, and never moves to another phone.
const OPTIONS = { keychainAccessible: SecureStore.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY };

/** Holds the one secret that the app has. */
export const secretStore = {
  read: (): Promise<string | null> => SecureStore.getItemAsync(KEY, OPTIONS),
  write: (secret: string): Promise<void> => SecureStore.setItemAsync(KEY, secret, OPTIONS),
  clear: (): Promise<void> => SecureStore.deleteItemAsync(KEY, OPTIONS),
};
