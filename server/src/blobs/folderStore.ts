import { randomUUID } from 'node:crypto';
import { constants, createWriteStream, statSync } from 'node:fs';
import { access, mkdir, open, readdir, rename, rm } from 'node:fs/promises';
import { dirname, join } from 'node:path';
import { pipeline } from 'node:stream/promises';
import { HOUR } from '../time';
import { blobPath, type BlobName, type BlobStore } from './blobStore';
import { syncToDisk } from './syncToDisk';

const CHUNK_BYTES = 2 ** 20;
// A younger partial file may belong to an upload in another process.
const ABANDONED_AFTER_MS = HOUR;

export async function openFolderStore(root: string): Promise<BlobStore> {
  const partials = join(root, 'partial');
  const pathOf = (name: BlobName): string => join(root, blobPath(name));
  await mkdir(partials, { recursive: true, mode: 0o700 });
  await access(partials, constants.W_OK);

  return {
    async put(name, content) {
      const path = pathOf(name);
      const partial = join(partials, randomUUID());
      const file = createWriteStream(partial, { flush: true, highWaterMark: CHUNK_BYTES });
      const closed = new Promise<void>((resolve) => file.once('close', resolve));
      try {
        await pipeline(content, file);
        if (await mkdir(dirname(path), { recursive: true, mode: 0o700 })) {
          await syncToDisk(root);
        }
        await rename(partial, path);
        await syncToDisk(dirname(path));
        return file.bytesWritten;
      } catch (error) {
        // Content that fails at once can do so before the file has been created.
        await closed;
        await rm(partial, { force: true });
        throw error;
      }
    },

    async get(name, { offset, length = Infinity } = { offset: 0 }) {
      try {
        const file = await open(pathOf(name));
        const { size } = await file.stat();
        const range = { start: offset, end: offset + length - 1 };
        return {
          content: file.createReadStream({ ...range, highWaterMark: CHUNK_BYTES }),
          sizeBytes: Math.max(0, Math.min(length, size - offset)),
        };
      } catch (error) {
        if ((error as NodeJS.ErrnoException).code === 'ENOENT') {
          return null;
        }
        throw error;
      }
    },

    remove: (name) => rm(pathOf(name), { force: true }),

    async clearPartials(now) {
      for (const name of await readdir(partials)) {
        const path = join(partials, name);
        const written = statSync(path, { throwIfNoEntry: false });
        if (written && written.mtimeMs < now - ABANDONED_AFTER_MS) {
          await rm(path, { force: true });
        }
      }
    },
  };
}
