import type { Scrypt } from '@beiratsakte/protocol';
import { nodeScrypt } from '../../server/src/scrypt';

const results = new Map<string, Promise<Uint8Array>>();

/** The phones of one process share results, so each code costs one run however many type it. */
export const cachedScrypt: Scrypt = (...input) => {
  const key = JSON.stringify(input);
  const result = results.get(key) ?? nodeScrypt(...input);
  results.set(key, result);
  return result;
};
