import { appendFile, exists, read, readdir, stat, writeFile } from '@dr.pogodin/react-native-fs';
import { fromByteArray, toByteArray } from 'react-native-quick-base64';
import { locate, prepare, removeIfPresent, uriOf } from './folders';
import { withPartialFile } from './partialFile';
import { download, upload } from './transfers';
import type { FileStore } from './types';

// Bytes cross to native code as base64, and a whole file in that form exhausts Android's memory.
const CHUNK_BYTES = 2 ** 20;

async function appendTo(location: string, bytes: Uint8Array): Promise<void> {
  for (let offset = 0; offset < bytes.length; offset += CHUNK_BYTES) {
    const chunk = bytes.subarray(offset, offset + CHUNK_BYTES);
    await appendFile(location, fromByteArray(chunk), 'base64');
  }
}

export const files: FileStore = {
  async read(path) {
    const location = locate(path);
    const bytes = new Uint8Array((await stat(location)).size);
    for (let offset = 0; offset < bytes.length; offset += CHUNK_BYTES) {
      const length = Math.min(CHUNK_BYTES, bytes.length - offset);
      const chunk = toByteArray(await read(location, length, offset, 'base64'));
      if (chunk.length !== length) {
        throw new Error('The file was read only in part.');
      }
      bytes.set(chunk, offset);
    }
    return bytes;
  },

  write: (path, bytes) =>
    withPartialFile(path, async (partial, keep) => {
      await writeFile(partial, fromByteArray(bytes.subarray(0, CHUNK_BYTES)), 'base64');
      await appendTo(partial, bytes.subarray(CHUNK_BYTES));
      await keep();
    }),

  async append(path, bytes) {
    if (!(await exists(locate(path)))) {
      await writeFile(await prepare(path), '', 'base64');
    }
    await appendTo(locate(path), bytes);
  },

  exists: (path) => exists(locate(path)),
  list: async (folder) => ((await exists(locate(folder))) ? readdir(locate(folder)) : []),
  remove: (path) => removeIfPresent(locate(path)),
  uri: async (path) => uriOf(locate(path)),
  upload,
  download,
};
