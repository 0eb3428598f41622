import { coded, fakeExpoModule, fakeReactNativeModule, isIos } from '../native-modules';
import { nativeTurn, onNewPhone } from '../native-modules';

const WHEN_UNLOCKED = 5;
const AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY = 1;

export const keychain = {
  items: new Map<string, { value: string; accessible: number }>(),
  /** `restarted` is before the first unlock, when nothing can be read. */
  phone: 'unlocked' as 'unlocked' | 'locked' | 'restarted',
};

export const asyncStorage = new Map<string, string>();

onNewPhone(() => {
  keychain.items.clear();
  keychain.phone = 'unlocked';
  asyncStorage.clear();
});

async function requireOpen(accessible: number): Promise<void> {
  await nativeTurn();
  const isShut = isIos && keychain.phone === 'locked' && accessible === WHEN_UNLOCKED;
  if (isShut || keychain.phone === 'restarted') {
    throw coded('ERR_KEY_CHAIN', 'User interaction is not allowed.');
  }
}

fakeExpoModule('ExpoSecureStore', {
  WHEN_UNLOCKED,
  AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY,
  async getValueWithKeyAsync(key: string) {
    await requireOpen(keychain.items.get(key)?.accessible ?? AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY);
    return keychain.items.get(key)?.value ?? null;
  },
  async setValueWithKeyAsync(value: string, key: string, { keychainAccessible = WHEN_UNLOCKED }) {
    await requireOpen(keychainAccessible);
    keychain.items.set(key, { value, accessible: keychainAccessible });
  },
  async deleteValueWithKeyAsync(key: string) {
    await nativeTurn();
    keychain.items.delete(key);
  },
});

type Callback = (errors: object | null, result?: unknown) => void;
const answer = (callback: Callback, work: () => unknown) =>
  void nativeTurn().then(() => callback(null, work()));

fakeReactNativeModule('RNCAsyncStorage', {
  multiGet(keys: string[], callback: Callback) {
    if (!isIos && keys.some((key) => (asyncStorage.get(key)?.length ?? 0) > 2 * 1024 * 1024))
      return callback({ message: 'Row too big to fit into CursorWindow' });
    answer(callback, () => keys.map((key) => [key, asyncStorage.get(key) ?? null]));
  },
  multiSet: (pairs: [string, string][], callback: Callback) =>
    answer(callback, () => pairs.forEach((pair) => asyncStorage.set(...pair))),
  multiRemove: (keys: string[], callback: Callback) =>
    answer(callback, () => keys.forEach((key) => asyncStorage.delete(key))),
  getAllKeys: (callback: Callback) => answer(callback, () => [...asyncStorage.keys()]),
});
