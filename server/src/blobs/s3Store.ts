import { AwsClient } from 'aws4fetch';
import { randomUUID } from 'node:crypto';
import { Readable } from 'node:stream';
import type { ReadableStream } from 'node:stream/web';
import { blobPath, type BlobName, type BlobStore } from './blobStore';
import { withSpooled } from './spool';

interface Bucket {
  url: string;
  region: string;
  accessKeyId: string;
  secretAccessKey: string;
}

/** Always in the bucket. Reading it tells a missing object from a key that may not read. */
const READ_PROBE = { associationId: 'probe', storageKey: 'readable' };

class BucketError extends Error {
  override readonly name = 'BucketError';

  constructor(readonly code: string) {
    super(`the store answered ${code}`);
  }
}

async function requireSuccess(response: Response): Promise<Response> {
  if (!response.ok) {
    const code = (await response.text()).match(/<Code>(\w+)<\/Code>/)?.[1];
    throw new BucketError(code ?? String(response.status));
  }
  return response;
}

export async function openS3Store(
  { url, ...credentials }: Bucket,
  spoolFolder: string,
): Promise<BlobStore> {
  const client = new AwsClient({ ...credentials, service: 's3', retries: 3 });
  const send = (name: BlobName, init: RequestInit): Promise<Response> =>
    client.fetch(`${url}/${blobPath(name)}`, { ...init, redirect: 'error' }).then(requireSuccess);

  const requireReadable = async (): Promise<unknown> => (await send(READ_PROBE, {})).arrayBuffer();

  const store: BlobStore = {
    // S3 wants the length first, and with the hash it refuses a damaged transfer.
    put: (name, content) =>
      withSpooled(spoolFolder, content, async (body) => {
        const headers = {
          'content-length': `${body.sizeBytes}`,
          'x-amz-content-sha256': body.sha256,
        };
        const request = { method: 'PUT', headers, body, duplex: 'half' };
        await (await send(name, request as unknown as RequestInit)).arrayBuffer();
        return body.sizeBytes;
      }),

    async get(name, { offset, length } = { offset: 0 }) {
      const range = `bytes=${offset}-${length ? offset + length - 1 : ''}`;
      // With a range, fetch appends `identity` itself. A signed one would then stand there twice.
      const wanted: Record<string, string> =
        offset > 0 || length ? { range } : { 'accept-encoding': 'identity' };
      try {
        const { body, headers } = await send(name, { headers: wanted });
        return {
          content: Readable.fromWeb(body as ReadableStream),
          sizeBytes: Number(headers.get('content-length')),
        };
      } catch (error) {
        if (error instanceof BucketError && error.code === 'AccessDenied') {
          // A key without ListBucket gets this answer for a missing object too.
          return requireReadable().then(() => null);
        }
        if (error instanceof BucketError && error.code === 'NoSuchKey') {
          return null;
        }
        if (error instanceof BucketError && error.code === 'InvalidRange') {
          return { content: Readable.from([]), sizeBytes: 0 };
        }
        throw error;
      }
    },

    async remove(name) {
      await (await send(name, { method: 'DELETE' })).arrayBuffer();
    },
  };

  // A wrong bucket or key shows at the start, and not at the first upload.
  const probe = { associationId: 'probe', storageKey: randomUUID() };
  for (const name of [READ_PROBE, probe]) {
    await store.put(name, Readable.from([Buffer.alloc(1)]));
  }
  await store.remove(probe);
  await requireReadable();
  (await store.get(probe))?.content.destroy();
  return store;
}
