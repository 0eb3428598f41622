import { KeepsakeError } from '@keepsake/core';
import type { KeyValueStore } from '@keepsake/core/ports/device';
import { File, Paths } from 'expo-file-system';
import * as SecureStore from 'expo-secure-store';
import { safeName } from './storage';

// The default, "when unlocked", would stop every backup that runs while the phone lies locked.
const options = { keychainAccessible: SecureStore.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY };

/**
 * The iOS keychain outlives the app, so whoever installed it again would be signed in. An item counts
 * only beside its empty marker file, which goes with the app.
 */
async function withItem<T>(name: string, work: (key: string, marker: File) => Promise<T>) {
  const key = `keepsake.${safeName(name)}`;
  try {
    return await work(key, new File(Paths.document, 'keychain', key));
  } catch (cause) {
    throw new KeepsakeError('keychain_unavailable', {}, { cause });
  }
}

export const secrets: KeyValueStore = {
  get: (name) =>
    withItem(name, async (key, marker) => {
      // Read first: a locked phone throws here, before anything is concluded from the marker.
      const value = await SecureStore.getItemAsync(key, options);
      if (value === null || marker.exists) return value;
      await SecureStore.deleteItemAsync(key, options);
      return null;
    }),
  set: (name, value) =>
    withItem(name, async (key, marker) => {
      await SecureStore.setItemAsync(key, value, options);
      if (!marker.exists) marker.create({ intermediates: true });
    }),
  remove: (name) =>
    withItem(name, async (key, marker) => {
      if (marker.exists) marker.delete();
      await SecureStore.deleteItemAsync(key, options);
    }),
};
