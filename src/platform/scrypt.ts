import type { Scrypt } from '@beiratsakte/protocol';
import { scrypt as nativeScrypt } from 'react-native-quick-crypto';

/** Runs on a native thread. */
export const scrypt: Scrypt = (password, salt, length, cost) =>
  new Promise((resolve, reject) =>
    nativeScrypt(password, salt, length, cost, (error, key) =>
      key ? resolve(new Uint8Array(key)) : reject(error),
    ),
  );
