import { randomUUID } from 'node:crypto';
import { createReadStream, createWriteStream, existsSync } from 'node:fs';
import {
  appendFile,
  mkdir,
  readFile,
  readdir,
  rename,
  rm,
  stat,
  writeFile,
} from 'node:fs/promises';
import { dirname, join } from 'node:path';
import { pipeline } from 'node:stream/promises';
import { pathToFileURL } from 'node:url';
import type { FileStore, OnProgress } from '../../src/platform/types';
import { bodyOf } from './nodeNetwork';

export const LARGE_CHUNKS = { highWaterMark: 2 ** 20 };

async function* chunksOf(file: string, onProgress: OnProgress): AsyncGenerator<Uint8Array> {
  const stream = createReadStream(file, LARGE_CHUNKS);
  for await (const chunk of stream) {
    yield chunk;
    onProgress(stream.bytesRead);
  }
}

export function nodeFiles(root: string, send: typeof fetch): FileStore {
  const at = (path: string): string => join(root, path);

  async function writeWhole(
    path: string,
    write: (partial: string) => Promise<void>,
  ): Promise<void> {
    const partial = at(`${randomUUID()}.part`);
    if (!existsSync(root)) {
      await mkdir(root, { recursive: true });
    }
    const put = (): Promise<void> => rename(partial, at(path));
    try {
      await write(partial);
      await put().catch(() => mkdir(dirname(at(path)), { recursive: true }).then(put));
    } catch (error) {
      await rm(partial, { force: true });
      throw error;
    }
  }

  return {
    read: (path) => readFile(at(path)),
    write: (path, bytes) => writeWhole(path, (partial) => writeFile(partial, bytes)),
    async append(path, bytes) {
      await mkdir(dirname(at(path)), { recursive: true });
      await appendFile(at(path), bytes);
    },
    exists: async (path) => existsSync(at(path)),
    list: async (folder) => (existsSync(at(folder)) ? readdir(at(folder)) : []),
    remove: (path) => rm(at(path), { recursive: true, force: true, maxRetries: 3 }),
    uri: async (path) => pathToFileURL(at(path)).href,

    async upload({ url, ...request }, path, onProgress) {
      const { size } = await stat(at(path));
      const headers = { ...request.headers, 'content-length': String(size) };
      const streamed = {
        body: chunksOf(at(path), onProgress) as unknown as BodyInit,
        duplex: 'half',
      };
      const response = await send(url, { ...request, ...streamed, headers });
      return { status: response.status, body: await response.text() };
    },

    async download({ url, ...request }, path, onProgress) {
      const response = await send(url, request);
      if (response.status !== 200) {
        return { status: response.status, body: await response.text() };
      }
      await writeWhole(path, (partial) =>
        pipeline(bodyOf(response, onProgress), createWriteStream(partial, LARGE_CHUNKS)),
      );
      return { status: 200, body: '' };
    },
  };
}
