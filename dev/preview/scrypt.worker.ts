import type { Scrypt } from '@beiratsakte/protocol';
import { scrypt } from '@noble/hashes/scrypt';

globalThis.onmessage = ({ data }: MessageEvent<Parameters<Scrypt>>) => {
  const [password, salt, dkLen, cost] = data;
  globalThis.postMessage(scrypt(password, salt, { ...cost, dkLen }));
};
