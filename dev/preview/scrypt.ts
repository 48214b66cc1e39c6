import type { Scrypt } from '@beiratsakte/protocol';

export const browserScrypt: Scrypt = (...input) => {
  const worker = new Worker(new URL('./scrypt.worker.ts', import.meta.url), { type: 'module' });
  return new Promise<Uint8Array>((resolve, reject) => {
    worker.onmessage = ({ data }) => resolve(data);
    worker.onerror = reject;
    worker.postMessage(input);
  }).finally(() => worker.terminate());
};
