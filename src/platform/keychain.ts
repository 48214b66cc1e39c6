import { Mutex } from 'async-mutex';
import {
  ACCESSIBLE,
  STORAGE_TYPE,
  getGenericPassword,
  resetGenericPassword,
  setGenericPassword,
} from 'react-native-keychain';
import type { SecretStore } from './types';

// A sync that is under way goes on when the screen locks, and has to store its pin.
const THIS_DEVICE_ONLY = {
  accessible: ACCESSIBLE.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY,
  storage: STORAGE_TYPE.AES_GCM_NO_AUTH,
};

// On iOS the library deletes an item before it adds the new one. A spare copy bridges that gap.
const spareOf = (name: string): string => `${name}.spare`;

async function get(service: string): Promise<string | null> {
  const item = await getGenericPassword({ service });
  return item ? item.password : null;
}

async function put(service: string, value: string): Promise<void> {
  if (!(await setGenericPassword('beiratsakte', value, { service, ...THIS_DEVICE_ONLY }))) {
    throw new Error('The keychain refused an item.');
  }
}

const mutex = new Mutex();

export const keychain: SecretStore = {
  read: (name) =>
    mutex.runExclusive(async () => {
      const value = await get(name);
      const spare = value === null ? await get(spareOf(name)) : null;
      if (spare !== null) {
        // The next write replaces the spare first, so it must not stay the only copy.
        await put(name, spare);
      }
      return value ?? spare;
    }),

  write: (name, value) =>
    mutex.runExclusive(async () => {
      await put(spareOf(name), value);
      await put(name, value);
      await resetGenericPassword({ service: spareOf(name) });
    }),

  remove: (name) =>
    mutex.runExclusive(async () => {
      await resetGenericPassword({ service: spareOf(name) });
      await resetGenericPassword({ service: name });
    }),
};
