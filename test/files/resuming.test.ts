import { BLOB_MEDIA_TYPE, LIMITS, ROUTES, randomId } from '@beiratsakte/protocol';
import { randomBytes } from 'node:crypto';
import { truncateSync } from 'node:fs';
import { expect, vi } from 'vitest';
import { MANAGEMENT } from '../../dev/node/world';
import { blobFile, documentOf, namesOf, readAs, upload } from '../support/files';
import { letterIn, mailedTo, untilDelivery } from '../support/mail';
import { filesIn } from '../support/operations';
import {
  afterDays,
  interceptOnce,
  loseReply,
  refresh,
  refusedWith,
  rotate,
  rowsOf,
  test,
  titlesOf,
  tokenOf,
} from '../support/world';

const MARKER = 'Klartext-Marke';
const content = Buffer.concat([Buffer.from(`\0${MARKER}`), randomBytes(1_500_000)]);

/** Lets the first portion of a transfer through, and fails the rest until the result is called. */
function cutAfterFirstPortion(phone) {
  const seen = [];
  phone.session.api.line.recordDrop();
  phone.network.intercept = ({ method, path }, pass) => {
    const isPortion = /^(PUT \/transfers|\w+ \/files)\//.test(`${method} ${path}`);
    return isPortion && seen.push(path) > 1
      ? Response.json({ code: 'server_error', message: '' }, { status: 500 })
      : pass();
  };
  return () => (phone.network.intercept = undefined);
}

/** The offsets at which a phone's uploads or downloads begin. */
function offsetsOf(phone, direction) {
  const { mock } = vi.spyOn(phone.platform.files, direction);
  return () =>
    mock.calls.flatMap(([{ url }]) => new URL(url).searchParams.getAll('offset').map(Number));
}

test('a reply may take any time while bytes keep coming', async ({ world }) => {
  const phone = await world.blankPhone();
  let request;
  phone.network.fetch = (_, sent) =>
    new Promise((_resolve, reject) => (request = sent).signal.addEventListener('abort', reject));
  vi.useFakeTimers({ toFake: ['setTimeout', 'clearTimeout'] });
  const outcome = phone.client.api.call(ROUTES.health, {}).catch(({ code }) => code);
  for (let bytes = 1; bytes < 100; bytes++) {
    vi.advanceTimersByTime(LIMITS.requestTimeoutMs - 1);
    request.onProgress(bytes);
  }
  const endedEarly = request.signal.aborted;
  vi.advanceTimersByTime(LIMITS.requestTimeoutMs);
  vi.useRealTimers();
  expect([endedEarly, await outcome]).toEqual([false, 'offline']);
});

test('an upload and a download go on after a restart, and leave no pieces', async ({ world }) => {
  const anna = await world.found();
  const ben = await world.member(anna, 'Ben Kurz');
  const mendAnna = cutAfterFirstPortion(anna);
  const id = await upload(anna, 'Plan.zip', content);
  await anna.client.stop();
  mendAnna();
  const uploads = offsetsOf(anna, 'upload');
  await anna.restart();
  await refresh(anna, ben);

  const mendBen = cutAfterFirstPortion(ben);
  await expect(readAs(ben, id)).rejects.toMatchObject(refusedWith('server_error'));
  mendBen();
  const downloads = offsetsOf(ben, 'download');
  await ben.restart();
  await refresh(ben);
  expect((await readAs(ben, id)).equals(content)).toBe(true);
  expect([uploads()[0], downloads()[0]]).toEqual([65_536, 65_536]);
  expect([filesIn(ben.folder).length, await rowsOf(world, 'transferParts')]).toEqual([1, []]);
});

test('a large upload whose last reply is lost is not sent again', async ({ world }) => {
  const anna = await world.found();
  const uploads = offsetsOf(anna, 'upload');
  loseReply(anna, /^\/files\//);
  const id = await upload(anna, 'Plan.zip', content);
  const [{ sizeBytes }] = await rowsOf(world, 'blobs');
  expect(uploads().at(-1)).toBe(sizeBytes - 1);
  expect((await readAs(await world.member(anna, 'Ben Kurz'), id)).equals(content)).toBe(true);
});

for (const [event, happen] of [
  ['its parts are swept', (world) => afterDays(world, 2)],
  ['the key is renewed', (_, admin) => rotate(admin)],
]) {
  test(`an upload starts over if ${event} on the way`, async ({ world }) => {
    const anna = await world.found();
    const ben = await world.member(anna, 'Ben Kurz');
    interceptOnce(ben, /^\/transfers\//, async (_, pass) => {
      const reply = await pass();
      await happen(world, anna);
      return reply;
    });
    const id = await upload(ben, 'Plan.zip', content);
    await expect.poll(() => namesOf(anna)).toEqual(['Plan.zip']);
    expect((await readAs(anna, id)).equals(content)).toBe(true);
  });
}

test('a blob that the server has cut short fails its check', async ({ world }) => {
  const anna = await world.found();
  const id = await upload(anna, 'Plan.zip', content);
  const ben = await world.member(anna, 'Ben Kurz');
  truncateSync(blobFile(world, anna, documentOf(anna, id).storageKey), 200_000);
  await expect(readAs(ben, id)).rejects.toMatchObject(refusedWith('file_unverifiable'));
  expect(filesIn(ben.folder)).toEqual([]);
});

test('a file that keeps failing says so, holds up no other, and is discarded alone', async ({
  world,
}) => {
  const anna = await world.found();
  let cursed;
  anna.network.intercept = ({ path }, pass) =>
    path.startsWith('/files/') && (cursed ??= path) === path
      ? Promise.reject(new Error('reset'))
      : pass();
  const id = await upload(anna, 'Zäh.txt');
  await upload(anna, 'Glatt.txt');
  expect(await rowsOf(world, 'documents')).toHaveLength(1);

  anna.clockSkew = 60_000;
  await expect.poll(() => anna.state.uploads.get(id).problem?.code).toBe('upload_failing');
  await anna.file.documents.remove([id]);
  await refresh(anna);
  expect([namesOf(anna), anna.state.uploads.size]).toEqual([['Glatt.txt'], 0]);
});

async function largeLetter(world) {
  const anna = await world.found();
  const attachmentIds = [await upload(anna, 'Plan.zip', content), await upload(anna, 'Liste.zip')];
  const topicId = await anna.file.topics.create('Dach');
  return { anna, letter: letterIn(topicId, { id: randomId(), attachmentIds }) };
}

async function expectSentOnce(world, phone, { id }) {
  await untilDelivery(phone, id, 'sent');
  const [{ parsed }, ...more] = mailedTo(world, MANAGEMENT);
  const [plan, list] = parsed.attachments.map((attachment) => attachment.content);
  expect([plan.equals(content), String(list), more]).toEqual([true, 'Liste.zip', []]);
}

test('a large send holds up neither edits nor news', async ({ world }) => {
  const { anna, letter } = await largeLetter(world);
  const ben = await world.member(anna, 'Ben Kurz');
  let meanwhile;
  interceptOnce(anna, /^\/transfers\//, async (_, pass) => {
    await anna.file.topics.create('Keller');
    await ben.file.topics.create('Hof');
    await refresh(ben, anna, ben);
    meanwhile = [anna, ben].map(titlesOf);
    return pass();
  });
  await anna.file.mail.send(letter);
  expect(meanwhile).toEqual(Array(2).fill(['Dach', 'Hof', 'Keller']));
  await expectSentOnce(world, anna, letter);
});

test('a send that broke off leaves nothing readable, and goes on at the next try', async ({
  world,
}) => {
  const { anna, letter } = await largeLetter(world);
  const mend = cutAfterFirstPortion(anna);
  await expect(anna.file.mail.send(letter)).rejects.toMatchObject(refusedWith('server_error'));
  const parts = await rowsOf(world, 'transferParts');
  expect(parts.map((part) => part.content.includes(MARKER))).toEqual([false]);

  mend();
  const uploads = offsetsOf(anna, 'upload');
  loseReply(anna, /outbound-mails/);
  await anna.file.mail.send(letter);
  const sent = uploads();
  await anna.file.mail.send(letter);
  expect([sent[0], uploads(), anna.state.sendProgress]).toEqual([65_536, sent, null]);
  await expectSentOnce(world, anna, letter);
});

test('a large mail sent twice at once goes out once', async ({ world }) => {
  const { anna, letter } = await largeLetter(world);
  await Promise.all([anna.file.mail.send(letter), anna.file.mail.send(letter)]);
  await expectSentOnce(world, anna, letter);
});

test('a mail never goes out without the attachments that the server has lost', async ({
  world,
}) => {
  const { anna, letter } = await largeLetter(world);
  interceptOnce(anna, /outbound-mails/, (_, pass) => afterDays(world, 2).then(() => pass()));
  await expect(anna.file.mail.send(letter)).rejects.toMatchObject(
    refusedWith('transfer_incomplete'),
  );
  await anna.file.mail.send(letter);
  await expectSentOnce(world, anna, letter);
});

test('parts count once and in order, for one association, within bounds and for a day', async ({
  world,
}) => {
  const [anna, other] = [await world.found(), await world.found('Otto Fern', 'WEG Fern')];
  const put = async (phone, id, offset, size) => {
    const reply = await fetch(`${world.server.url}/transfers/${id}?offset=${offset}`, {
      method: 'PUT',
      headers: { authorization: `Bearer ${tokenOf(phone)}`, 'content-type': BLOB_MEDIA_TYPE },
      body: Buffer.alloc(size),
    });
    const { heldBytes, code } = await reply.json();
    return heldBytes ?? code;
  };
  const id = randomId();
  expect(await Promise.all([put(anna, id, 0, 10), put(anna, id, 0, 10)])).toEqual([10, 10]);
  expect([await put(anna, id, 20, 5), await put(anna, id, 10, 5)]).toEqual([10, 15]);
  expect(await put(other, id, 15, 5)).toBe(0);
  expect(await put(anna, id, 15, 0)).toBe('invalid_input');
  expect(await put(anna, id, 15, LIMITS.portionBytes + 1)).toBe('too_large');

  for (let more = 0; more < 60; more++) {
    await put(anna, randomId(), 0, 1);
  }
  expect(await rowsOf(world, 'transferParts')).toHaveLength(50);
  expect(await put(anna, id, 15, 5)).toBe(0);
  await afterDays(world, 2);
  expect(await rowsOf(world, 'transferParts')).toEqual([]);
});
