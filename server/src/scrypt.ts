import type { Scrypt } from '@beiratsakte/protocol';
import { scrypt, type ScryptOptions } from 'node:crypto';
import { promisify } from 'node:util';

export const nodeScrypt: Scrypt = promisify<Uint8Array, Uint8Array, number, ScryptOptions, Buffer>(
  scrypt,
);
