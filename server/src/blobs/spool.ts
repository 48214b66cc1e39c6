import { createHash, randomUUID } from 'node:crypto';
import { open, unlink } from 'node:fs/promises';
import { join } from 'node:path';

const CHUNK_BYTES = 256 * 1024;

/** Can be read more than once. */
interface Spooled extends AsyncIterable<Uint8Array> {
  sizeBytes: number;
  sha256: string;
}

/** Collects content on disk for `work`. The file has no name, so a crash leaves nothing. */
export async function withSpooled<T>(
  folder: string,
  content: AsyncIterable<Uint8Array>,
  work: (spooled: Spooled) => Promise<T>,
): Promise<T> {
  const path = join(folder, `spool-${randomUUID()}`);
  const file = await open(path, 'wx+', 0o600);
  try {
    await unlink(path);
    const hash = createHash('sha256');
    let sizeBytes = 0;
    for await (const chunk of content) {
      hash.update(chunk);
      sizeBytes += chunk.length;
      await file.appendFile(chunk);
    }
    async function* read(): AsyncGenerator<Uint8Array> {
      for (let position = 0; position < sizeBytes; position += CHUNK_BYTES) {
        const wanted = Buffer.alloc(Math.min(CHUNK_BYTES, sizeBytes - position));
        yield (await file.read({ buffer: wanted, position })).buffer;
      }
    }
    return await work({ sizeBytes, sha256: hash.digest('hex'), [Symbol.asyncIterator]: read });
  } finally {
    await file.close();
  }
}
