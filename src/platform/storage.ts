import { exists } from '@dr.pogodin/react-native-fs';
import { createMMKV, type MMKV } from 'react-native-mmkv';
import { locate, parentOf, prepare } from './folders';
import type { KeyValueStore } from './types';

const FOLDER = 'mmkv';
const ID = 'vault';

export const hasStorageFolder = (): Promise<boolean> => exists(locate(FOLDER));
export const makeStorageFolder = async (): Promise<string> =>
  parentOf(await prepare(`${FOLDER}/${ID}`));

let opened: MMKV | undefined;

/** Opens at first use, which follows a keychain read: before the first unlock iOS hides the file. */
async function open(): Promise<MMKV> {
  if (!opened) {
    const path = await makeStorageFolder();
    // By default one torn write discards the whole store, and with it every unsent edit.
    opened ??= createMMKV({ id: ID, path, recoveryStrategy: 'recover-on-error' });
  }
  return opened;
}

export const storage: KeyValueStore = {
  async get(key) {
    const buffer = (await open()).getBuffer(key);
    return buffer ? new Uint8Array(buffer) : null;
  },
  // The copy drops whatever else shares the value's buffer.
  set: async (key, value) => (await open()).set(key, new Uint8Array(value).buffer),
  remove: async (key) => void (await open()).remove(key),
  keys: async (prefix) => (await open()).getAllKeys().filter((key) => key.startsWith(prefix)),
};
