import { randomBytes } from 'node:crypto';
import { readdirSync } from 'node:fs';
import { expect } from 'vitest';
import { DAY } from '../../server/src/time';
import { blobFile, documentOf, mailIsFiled, namesOf, readAs, upload } from '../support/files';
import { filesIn, putAway, restoreFrom, takeBackup } from '../support/operations';
import { removeForGood } from '../support/trash';
import { interceptOnce, loseReply, refresh, refusedWith, rowsOf, test } from '../support/world';

/** Stalls the next upload. `begun` resolves when it starts, and `go` lets it through. */
function stall(phone) {
  let go;
  const gate = new Promise((resolve) => (go = resolve));
  const begun = new Promise((resolve) =>
    interceptOnce(phone, /^\/files\//, (_, pass) => {
      resolve();
      return gate.then(() => pass());
    }),
  );
  return { begun, go };
}

const add = (phone, name) => phone.file.documents.add({ name, bytes: Buffer.from(name) });

const kindsOf = (phone) =>
  [...phone.state.records.historyEntries.values()].map(({ kind }) => kind).sort();

test('an upload made offline opens at once, survives a restart and arrives by itself', async ({
  world,
}) => {
  const anna = await world.found();
  const ben = await world.member(anna, 'Ben Kurz');
  anna.network.setOnline(false);
  const id = await upload(anna, 'Notiz.txt', 'Zählerstand 4711');
  await anna.restart();
  await expect.poll(() => anna.state.uploads.get(id)).toEqual({ sentBytes: null });
  expect(String(await readAs(anna, id))).toBe('Zählerstand 4711');

  anna.network.setOnline(true);
  await expect.poll(() => namesOf(ben)).toEqual(['Notiz.txt']);
  expect(String(await readAs(ben, id))).toBe('Zählerstand 4711');
  await expect.poll(() => anna.state.uploads.size).toBe(0);
});

test('a slow upload holds up only what builds on it', async ({ world }) => {
  const anna = await world.found();
  const ben = await world.member(anna, 'Ben Kurz');
  const { topics, documents } = anna.file;
  const topicId = await topics.create('Dach');
  const { begun, go } = stall(anna);
  const id = await add(anna, 'Angebot.txt');
  await begun;
  await documents.rename(id, 'Angebot Dach');
  await topics.attachDocument(topicId, id);
  await topics.addNote(topicId, 'Angebot folgt');
  await ben.file.topics.create('Keller');

  await expect.poll(() => kindsOf(ben)).toEqual(['note']);
  await expect.poll(() => anna.state.records.topics.size).toBe(2);
  expect(namesOf(ben)).toEqual([]);
  go();
  await refresh(anna, ben);
  expect([namesOf(ben), kindsOf(ben)]).toEqual([['Angebot Dach'], ['document', 'note']]);
});

test('a cancelled upload takes along what was queued on it, and the next one goes on', async ({
  world,
}) => {
  const anna = await world.found();
  const { topics, documents } = anna.file;
  const { begun, go } = stall(anna);
  const id = await add(anna, 'Versehen.txt');
  await topics.attachDocument(await topics.create('Dach'), id);
  await documents.rename(id, 'Anders');
  await add(anna, 'Richtig.txt');
  await begun;
  await documents.remove([id]);
  go();
  await refresh(anna);

  expect([namesOf(anna), kindsOf(anna), anna.state.unsaved]).toEqual([['Richtig.txt'], [], []]);
  expect(await rowsOf(world, 'blobs')).toHaveLength(1);
  await expect.poll(() => filesIn(anna.folder)).toHaveLength(1);
});

test('an upload cancelled while its row is on the way stays gone', async ({ world }) => {
  const anna = await world.found();
  interceptOnce(anna, /^\/documents\//, async ({ row }, pass) => {
    await anna.file.documents.remove([row.id]);
    return pass();
  });
  await upload(anna, 'Versehen.txt');
  await refresh(anna);
  expect(namesOf(anna)).toEqual([]);
  expect(await rowsOf(world, 'documents')).toMatchObject([{ deleted: 1 }]);
});

for (const path of [/^\/files\//, /^\/documents\//]) {
  test(`a lost reply to ${path} stores one blob and one row`, async ({ world }) => {
    const anna = await world.found();
    loseReply(anna, path);
    const id = await add(anna, 'Einmal.txt');
    await expect.poll(() => anna.state.uploads.size).toBe(0);
    const { storageKey } = documentOf(anna, id);
    expect(await rowsOf(world, 'documents')).toMatchObject([{ id, storageKey }]);
    expect(readdirSync(blobFile(world, anna))).toEqual([storageKey]);
  });
}

test('an upload whose row arrived unseen is not sent again after a restart', async ({ world }) => {
  const anna = await world.found();
  interceptOnce(anna, /^\/documents\//, async (_, pass) => {
    await pass();
    anna.network.setOnline(false);
    throw new Error('reset');
  });
  await upload(anna, 'Einmal.txt');
  await anna.restart();
  await expect.poll(() => anna.state.uploads.size).toBe(1);
  stall(anna);
  anna.network.setOnline(true);
  await expect.poll(() => anna.state.uploads.size).toBe(0);
  expect(namesOf(anna)).toEqual(['Einmal.txt']);
});

test('a transfer that keeps breaking is not started again by every refresh', async ({ world }) => {
  const anna = await world.found();
  const frozen = Date.now();
  anna.platform.now = () => frozen + anna.clockSkew;
  let attempts = 0;
  anna.network.intercept = ({ path }, pass) =>
    path.startsWith('/files/') && ++attempts <= 2 ? Promise.reject(new Error('reset')) : pass();
  await add(anna, 'Zäh.txt');
  for (let round = 0; round < 4; round++) {
    await anna.file.sync.refresh().catch(() => undefined);
  }
  expect(attempts).toBe(2);

  anna.clockSkew = 2_000;
  await refresh(anna);
  expect(await rowsOf(world, 'documents')).toHaveLength(1);
});

test('a blob that was swept while its row waited is sent again', async ({ world }) => {
  const anna = await world.found();
  interceptOnce(anna, /^\/files\//, (_, pass) =>
    pass().finally(() => anna.network.setOnline(false)),
  );
  const id = await upload(anna, 'Spät.txt');
  anna.clockSkew = world.server.clockSkew = 2 * DAY;
  await world.server.ctx.background.runChores();
  expect(await rowsOf(world, 'blobs')).toEqual([]);

  anna.network.setOnline(true);
  await expect.poll(() => anna.state.uploads.size).toBe(0);
  expect(readdirSync(blobFile(world, anna))).toEqual([documentOf(anna, id).storageKey]);
});

test('a full case file keeps the upload, and deleting makes room for the retry', async ({
  world,
}) => {
  world.server.ctx.settings.STORAGE_LIMIT_MB = 1;
  const anna = await world.found();
  const old = await upload(anna, 'Alt.zip', randomBytes(600_000));
  const id = await upload(anna, 'Neu.zip', randomBytes(600_000));
  await upload(anna, 'Klein.txt');
  expect([...anna.state.uploads]).toMatchObject([
    [id, { problem: { code: 'storage_full', detail: { limitMb: 1 } } }],
  ]);

  await removeForGood(anna, [old]);
  anna.file.documents.retryUploads();
  await refresh(anna);
  expect(namesOf(await world.member(anna, 'Ben Kurz'))).toEqual(['Klein.txt', 'Neu.zip']);
});

test('after a restore, phones hand back the blobs they hold and the server lacks', async ({
  world,
}) => {
  const anna = await world.found();
  const ben = await world.member(anna, 'Ben Kurz');
  await upload(anna, 'Alt.zip', '\0alt');
  const backup = await takeBackup(world);
  const annas = await upload(anna, 'Anna.zip', '\0anna');
  const bens = await upload(ben, 'Ben.zip', '\0ben');
  const mail = await mailIsFiled(world, anna, { subject: 'Plan', files: { 'Plan.zip': '\0plan' } });
  const attached = mail.attachments[0].id;
  await readAs(anna, attached);
  const [annaReturns, benReturns] = [await putAway(world, anna), await putAway(world, ben)];
  await restoreFrom(world, backup);

  const sent = new Set();
  anna.network.intercept = ({ method, path }, pass) => {
    sent.add(method === 'PUT' && path.match(/^\/files\/(.*)/)?.[1]);
    return pass();
  };
  await annaReturns();
  await expect.poll(() => rowsOf(world, 'documents')).toHaveLength(4);
  expect([...sent].filter(Boolean).sort()).toEqual(
    [documentOf(anna, annas).storageKey, attached].sort(),
  );
  await expect(readAs(anna, bens)).rejects.toMatchObject(refusedWith('blob_missing'));

  await benReturns();
  await expect.poll(async () => String(await readAs(anna, bens))).toBe('\0ben');
  expect([await readAs(ben, annas), await readAs(ben, attached)].map(String)).toEqual([
    '\0anna',
    '\0plan',
  ]);
});
