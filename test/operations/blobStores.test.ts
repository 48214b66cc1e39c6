import { randomBytes, randomUUID } from 'node:crypto';
import { utimesSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { Readable } from 'node:stream';
import { buffer } from 'node:stream/consumers';
import { afterAll, beforeAll, describe, expect, test } from 'vitest';
import { LocalServer } from '../../dev/stack/localServer';
import { createScratchBucket, hasSeaweedfs } from '../../dev/stack/scratchBucket';
import { openBlobStore } from '../../server/src/blobs/open';
import { readStorageSettings } from '../../server/src/settings';
import { filesIn, scratchFolder } from '../support/operations';

const open = (env) => openBlobStore(readStorageSettings({ DATA_DIR: scratchFolder(), ...env }));
const newName = () => ({ associationId: randomUUID(), storageKey: randomUUID() });

function behavesAsBlobStore(env) {
  test('returns a blob as it was stored, until it is removed', async () => {
    const store = await open(env());
    const name = newName();
    const chunks = [randomBytes(9 * 2 ** 20), randomBytes(7)];

    expect(await store.put(name, Readable.from(chunks))).toBe(9 * 2 ** 20 + 7);
    const { content, sizeBytes } = await store.get(name);
    expect(sizeBytes).toBe(9 * 2 ** 20 + 7);
    expect((await buffer(content)).equals(Buffer.concat(chunks))).toBe(true);
    expect(await store.get({ ...name, associationId: randomUUID() })).toBeNull();

    await store.remove(name);
    await store.remove(name);
    expect(await store.get(name)).toBeNull();
  });

  test('returns a range, cut to the end of the blob', async () => {
    const store = await open(env());
    const name = newName();
    await store.put(name, Readable.from([Buffer.from('0123456789')]));

    const ranges = [
      [0, 1, '0'],
      [2, 3, '234'],
      [7, undefined, '789'],
      [8, 5, '89'],
      [10, 5, ''],
    ];
    for (const [offset, length, text] of ranges) {
      const { content, sizeBytes } = await store.get(name, { offset, length });
      expect([String(await buffer(content)), sizeBytes]).toEqual([text, text.length]);
    }
  });

  test.each([0, 3])('keeps nothing of content that fails after %i chunks', async (chunks) => {
    const DATA_DIR = scratchFolder();
    const store = await open({ ...env(), DATA_DIR });
    const name = newName();
    async function* broken() {
      yield* Array(chunks).fill(randomBytes(1000));
      throw new Error('cut off');
    }

    await expect(store.put(name, broken())).rejects.toThrow('cut off');
    expect([await store.get(name), filesIn(DATA_DIR)]).toEqual([null, []]);
  });
}

describe('the folder', () => {
  behavesAsBlobStore(() => ({}));

  test('loses what a crash left behind, but not an upload under way', async ({
    onTestFinished,
  }) => {
    const server = await LocalServer.start();
    onTestFinished(() => server.close());
    const partials = join(server.env.DATA_DIR, 'blobs/partial');
    writeFileSync(join(partials, 'crashed'), 'half');
    writeFileSync(join(partials, 'under-way'), 'half');
    utimesSync(join(partials, 'crashed'), 0, new Date(Date.now() - 2 * 3_600_000));

    await server.ctx.background.runChores();
    expect(filesIn(partials)).toEqual(['under-way']);
  });
});

describe.runIf(hasSeaweedfs())('the S3 bucket', () => {
  let bucket;
  beforeAll(async () => {
    bucket = await createScratchBucket();
  });
  afterAll(() => bucket?.close());
  behavesAsBlobStore(() => bucket.env);

  test('refuses a wrong key at once, naming the setting', async () => {
    await expect(open({ ...bucket.env, S3_SECRET_ACCESS_KEY: randomUUID() })).rejects.toThrow(
      /S3_SECRET_ACCESS_KEY.*SignatureDoesNotMatch/,
    );
  });
});
