import AsyncStorage from '@react-native-async-storage/async-storage';
import { Platform } from 'react-native';

import type { KeyValueStore } from './keyValueStore';

// iOS keeps every shorter value in one manifest and rewrites it whole, so a tap would cost more
// with each month of history. Spaces after the JSON give each value a file of its own.
const OWN_FILE_LENGTH = Platform.OS === 'ios' ? 1025 : 0;

// iOS names the keys that it failed to read, and then reports them as missing until a restart.
// A build is patched not to, but Expo Go is not.
const failedReads = new Map<string, Error>();

function noteFailures(errors?: readonly (Error | null)[] | null): void {
  for (const error of errors ?? []) {
    if (error && 'key' in error && typeof error.key === 'string') failedReads.set(error.key, error);
  }
}

export const deviceStore: KeyValueStore = {
  async multiGet(keys) {
    const pairs = await AsyncStorage.multiGet(keys, noteFailures);
    const dropped =
      failedReads.size > 0 && pairs.find(([key, text]) => !text && failedReads.has(key));
    if (dropped) throw failedReads.get(dropped[0]);
    return pairs;
  },
  multiSet: (pairs) =>
    AsyncStorage.multiSet(pairs.map(([key, value]) => [key, value.padEnd(OWN_FILE_LENGTH)])),
  async multiRemove(keys) {
    await AsyncStorage.multiRemove(keys);
    for (const key of keys) failedReads.delete(key);
  },
  getAllKeys: () => AsyncStorage.getAllKeys(),
};
