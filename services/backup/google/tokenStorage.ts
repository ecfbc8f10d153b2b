import * as SecureStore from 'expo-secure-store';

const KEY = 'google-tokens';

// The default would fail a backup that is still running when the iPhone locks.
const OPTIONS = { keychainAccessible: SecureStore.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY };

export function readTokens(): Promise<string | null> {
  return SecureStore.getItemAsync(KEY, OPTIONS);
}

export function writeTokens(value: string | null): Promise<void> {
  return value === null
    ? SecureStore.deleteItemAsync(KEY, OPTIONS)
    : SecureStore.setItemAsync(KEY, value, OPTIONS);
}
