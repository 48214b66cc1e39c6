import { randomBytes } from 'node:crypto';
import { once } from 'node:events';
import { createServer } from 'node:http';
import { Readable } from 'node:stream';
import { buffer } from 'node:stream/consumers';
import { expect, onTestFinished, test } from 'vitest';
import { World } from '../../dev/node/world';
import { openBlobStore } from '../../server/src/blobs/open';
import { readStorageSettings } from '../../server/src/settings';
import { addFile, filesIn, scratchFolder, textOf } from '../support/operations';
import { keyringOf } from '../support/world';

/** Answers as S3 does to a key without ListBucket: a missing object is "denied". */
async function startBucket() {
  const objects = new Map();
  const bucket = { mayRead: true, failures: 0, objects };
  const server = createServer(async (request, response) => {
    const { method, url } = request;
    if (method === 'PUT') {
      const body = await buffer(request);
      if (bucket.failures-- > 0) {
        return response.writeHead(503).end('<Error><Code>SlowDown</Code></Error>');
      }
      objects.set(url, request.headers['content-length'] && body);
    } else if (method === 'DELETE') {
      objects.delete(url);
    } else if (!bucket.mayRead || !objects.has(url)) {
      return response.writeHead(403).end('<Error><Code>AccessDenied</Code></Error>');
    }
    response.end(method === 'GET' ? objects.get(url) : undefined);
  }).listen(0, '127.0.0.1');
  await once(server, 'listening');
  onTestFinished(() => void server.close());
  const S3_URL = `http://127.0.0.1:${server.address().port}/akten`;
  bucket.env = { S3_URL, S3_ACCESS_KEY_ID: 'akte', S3_SECRET_ACCESS_KEY: 'unchecked' };
  return bucket;
}

test('a key without ListBucket serves, and a lost right is not taken for a lost file', async () => {
  const bucket = await startBucket();
  const world = await World.start(bucket.env);
  onTestFinished(() => world.close());
  const anna = await world.found();
  const id = await addFile(anna, 'Liste.txt');
  const bernd = await world.member(anna, 'Bernd Roth');
  expect(await textOf(bernd.file.documents.read(id))).toBe('Liste.txt');

  bucket.mayRead = false;
  const { associationId } = keyringOf(anna);
  const { storageKey } = anna.state.records.documents.get(id);
  await expect(world.server.ctx.blobs.get({ associationId, storageKey })).rejects.toThrow(
    'AccessDenied',
  );
});

test('a key that may not read stops the start', async () => {
  const bucket = Object.assign(await startBucket(), { mayRead: false });
  const settings = readStorageSettings({ DATA_DIR: scratchFolder(), ...bucket.env });
  await expect(openBlobStore(settings)).rejects.toThrow(/S3_ACCESS_KEY_ID.*AccessDenied/);
});

test('a blob goes with its length, and again whole after the store has failed', async () => {
  const bucket = await startBucket();
  const DATA_DIR = scratchFolder();
  const store = await openBlobStore(readStorageSettings({ DATA_DIR, ...bucket.env }));
  const chunks = [randomBytes(600_000), randomBytes(7)];
  bucket.failures = 2;

  await store.put({ associationId: 'a', storageKey: 'b' }, Readable.from(chunks));
  expect(Buffer.concat(chunks).equals(bucket.objects.get('/akten/a/b'))).toBe(true);
  expect(filesIn(DATA_DIR)).toEqual([]);
});
