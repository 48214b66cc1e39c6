import { ENVELOPE_OVERHEAD, LIMITS, randomId } from '@beiratsakte/protocol';
import { once } from 'node:events';
import { request } from 'node:http';
import { join } from 'node:path';
import { json } from 'node:stream/consumers';
import { expect } from 'vitest';
import { DAY, HOUR } from '../../server/src/time';
import {
  blobFile,
  documentOf,
  isStored,
  mailArrives,
  mailIsFiled,
  photo,
  upload,
} from '../support/files';
import { filesIn } from '../support/operations';
import { removeForGood } from '../support/trash';
import { refresh, rowsOf, test, tokenOf } from '../support/world';

const LARGEST = LIMITS.fileBytes + ENVELOPE_OVERHEAD;

/** An upload whose body the test writes bit by bit. */
function begin(world, phone, key, headers = {}) {
  const sending = request(`${world.server.url}/files/${key}`, {
    method: 'PUT',
    headers: {
      authorization: `Bearer ${tokenOf(phone)}`,
      'content-type': 'application/octet-stream',
      ...headers,
    },
  });
  const answer = once(sending, 'response').then(
    async ([reply]) => [reply.statusCode, (await json(reply)).code],
    () => null,
  );
  return { sending, answer: answer.finally(() => sending.destroy()) };
}

function put(world, phone, key, body, headers) {
  const { sending, answer } = begin(world, phone, key, headers);
  sending.end(body);
  return answer;
}

const get = (world, phone, key) =>
  fetch(`${world.server.url}/files/${key}`, {
    headers: { authorization: `Bearer ${tokenOf(phone)}` },
  });

const everyFile = (world) => filesIn(join(world.server.env.DATA_DIR, 'blobs'));

async function sweepAfter(world, ms) {
  world.server.clockSkew = ms;
  await world.server.ctx.background.runChores();
}

test('a blob is written once, and belongs to its association', async ({ world }) => {
  const anna = await world.found();
  const olga = await world.found('Olga Fremd', 'WEG Nebenan');
  const key = randomId();
  expect(await put(world, anna, key, 'first')).toEqual([200, undefined]);
  expect(await put(world, anna, key, 'second')).toEqual([200, undefined]);
  expect(await (await get(world, anna, key)).text()).toBe('first');
  expect(await rowsOf(world, 'blobs')).toMatchObject([{ sizeBytes: 5 }]);
  expect(await (await get(world, olga, key)).json()).toMatchObject({ code: 'not_found' });
});

test('an announced size past the limit gets 413 before the body is sent', async ({ world }) => {
  const anna = await world.found();
  const { sending, answer } = begin(world, anna, randomId(), { 'content-length': LARGEST + 1 });
  sending.flushHeaders();
  expect(await answer).toEqual([413, 'too_large']);
});

test('an unannounced body is refused at either limit, and nothing of it stays', async ({
  world,
}) => {
  const anna = await world.found();
  const { sending, answer } = begin(world, anna, randomId());
  sending.write(Buffer.alloc(LARGEST + 1));
  expect(await answer).toEqual([413, 'too_large']);

  world.server.ctx.settings.STORAGE_LIMIT_MB = 1;
  const chunked = { 'transfer-encoding': 'chunked' };
  expect(await put(world, anna, randomId(), Buffer.alloc(2 ** 20 + 1), chunked)).toEqual([
    409,
    'storage_full',
  ]);
  expect([everyFile(world), await rowsOf(world, 'blobs')]).toEqual([[], []]);
});

test('bad uploads get a clear refusal', async ({ world }) => {
  const anna = await world.found();
  const invalid = [400, 'invalid_input'];
  expect(await put(world, anna, randomId(), '')).toEqual(invalid);
  expect(await put(world, anna, '..%2Foutside', 'x')).toEqual(invalid);
  expect(await put(world, anna, randomId(), '{}', { 'content-type': 'application/json' })).toEqual(
    invalid,
  );
  expect(await put(world, anna, `${randomId()}?epoch=2`, 'x')).toEqual([409, 'stale_epoch']);
  expect(await rowsOf(world, 'blobs')).toEqual([]);
});

test('an interrupted upload leaves no half blob, and is no error of the server', async ({
  world,
}) => {
  const anna = await world.found();
  const { sending } = begin(world, anna, randomId(), { 'content-length': 1000 });
  sending.write('half');
  await expect.poll(() => everyFile(world)).toHaveLength(1);
  sending.destroy();
  await expect.poll(() => everyFile(world)).toEqual([]);
  await refresh(anna);
  expect(await rowsOf(world, 'blobs')).toEqual([]);
  expect(world.server.logLines.join()).not.toContain('request failed');
});

test('the sweep clears deleted documents at once and abandoned uploads after a day', async ({
  world,
}) => {
  const anna = await world.found();
  const kept = documentOf(anna, await upload(anna, 'Bleibt.jpg', photo()));
  await removeForGood(anna, [await upload(anna, 'Geht.jpg', photo())]);
  await refresh(anna);
  const abandoned = randomId();
  await put(world, anna, abandoned, 'x');
  const needed = [kept.storageKey, kept.thumbnailKey].sort();

  await sweepAfter(world, DAY - HOUR);
  expect(filesIn(blobFile(world, anna))).toEqual([...needed, abandoned].sort());
  await sweepAfter(world, DAY + HOUR);
  expect(filesIn(blobFile(world, anna))).toEqual(needed);
  expect(await rowsOf(world, 'blobs')).toHaveLength(2);
});

test('of a mail, only a deleted attachment goes, and the original with it', async ({ world }) => {
  const anna = await world.found();
  const files = { 'a.txt': 'eins', 'b.txt': 'zwei' };
  const unfiled = await mailArrives(world, anna, { subject: 'Offen', files });
  const filed = await mailIsFiled(world, anna, { subject: 'Abgelegt', files });
  await removeForGood(anna, [filed.attachments[0].id]);
  // As release 0.1 queued it: for good, and with no word of the original.
  const older = await mailIsFiled(world, anna, { subject: 'Älter', files });
  const edit = { op: 'delete', table: 'documents', id: older.attachments[0].id };
  await anna.file.sync.queue.add({ id: randomId(), at: 1, seen: 0, text: '', edits: [edit] });
  await refresh(anna);
  await sweepAfter(world, 2 * DAY);

  const left = (mail) =>
    [...mail.attachments, mail.original].map(({ id }) => isStored(world, anna, id));
  expect(left(unfiled)).toEqual([true, true, true]);
  expect(left(filed)).toEqual([false, true, false]);
  expect(left(older)).toEqual([false, true, true]);
});

test('a deleted association’s blobs go, and no other’s', async ({ world }) => {
  const anna = await world.found();
  const olga = await world.found('Olga Fremd', 'WEG Nebenan');
  await Promise.all([upload(anna, 'a.txt'), upload(olga, 'b.txt')]);
  const folders = [blobFile(world, anna), blobFile(world, olga)];
  await anna.session.leaving.deleteAssociation();
  await sweepAfter(world, 0);
  expect(folders.map((folder) => filesIn(folder).length)).toEqual([0, 1]);
  expect(await rowsOf(world, 'blobs')).toHaveLength(1);
});
