import { sql } from 'kysely';
import { randomUUID } from 'node:crypto';
import { appendFileSync, cpSync, mkdirSync, readdirSync, rmSync, writeFileSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { expect, vi } from 'vitest';
import { backUp } from '../../server/src/backup/backup';
import { restore } from '../../server/src/backup/restore';
import * as blobStores from '../../server/src/blobs/open';
import { migrate } from '../../server/src/db/migrate';
import { openDatabase, withDatabase } from '../../server/src/db/open';
import { readStorageSettings } from '../../server/src/settings';
import {
  addFile,
  blankStorage,
  dump,
  filesIn,
  restoreFrom,
  scratchFolder,
  takeBackup,
} from '../support/operations';
import { removeForGood } from '../support/trash';
import { addTopic, keyringOf, mailTo, rowsOf, test, tokenOf } from '../support/world';

const blankSettings = async () => readStorageSettings(await blankStorage());
const blobsIn = ({ DATA_DIR }) =>
  filesIn(DATA_DIR).filter((file) => !file.includes('beiratsakte.sqlite'));

async function inDatabase(settings, work) {
  const db = openDatabase(settings);
  return work(db).finally(() => db.destroy());
}

const rowsIn = async (settings) => Object.values(await inDatabase(settings, dump)).flat();

test('a backup taken while phones write holds one moment', async ({ world }) => {
  const anna = await world.found();
  const topicId = await addTopic(anna, 'Dach');
  let writing = true;
  const writer = (async () => {
    for (let round = 0; writing; round++) {
      await anna.file.topics.setStatus(topicId, round % 2 ? 'open' : 'done');
      await addFile(anna, `${round}.txt`);
    }
  })();

  const revisions = new Set();
  while (revisions.size < 5) {
    const folder = await takeBackup(world);
    const copy = { DATA_DIR: scratchFolder() };
    await restore(readStorageSettings(copy), folder);
    const tables = await inDatabase(copy, dump);
    const rows = (name) => tables[name].map((row) => JSON.parse(row));
    const [{ rev }] = rows('topics');
    const [{ id, counter }] = rows('associations');
    // Each change of status wrote the topic and one history entry in one transaction.
    expect(tables.historyEntries).toHaveLength(rev - 1);
    expect(
      Math.max(...['topics', 'historyEntries', 'documents'].flatMap(rows).map(({ seq }) => seq)),
    ).toBe(counter);
    expect(blobsIn(copy)).toEqual(
      expect.arrayContaining(
        rows('documents').map(({ storageKey }) => `blobs/${id}/${storageKey}`),
      ),
    );
    revisions.add(rev);
  }
  writing = false;
  await writer;
});

test('a document deleted during the backup is not in it without its file', async ({ world }) => {
  const anna = await world.found();
  const id = await addFile(anna, 'Liste.txt');
  const { blobs, background } = world.server.ctx;
  vi.spyOn(blobStores, 'openBlobStore').mockResolvedValueOnce({
    async get(name) {
      await removeForGood(anna, [id]);
      await anna.file.sync.refresh();
      await background.runChores();
      return blobs.get(name);
    },
  });

  const folder = await takeBackup(world);
  await anna.client.stop();
  await restoreFrom(world, folder);
  expect(await rowsOf(world, 'documents')).toMatchObject([{ deleted: 1 }]);
});

test('a backup names the files that the store has lost, but no unfinished upload', async ({
  world,
}) => {
  const anna = await world.found();
  const { associationId } = keyringOf(anna);
  const id = await addFile(anna, 'Weg.txt');
  const { storageKey } = anna.state.records.documents.get(id);
  const { blobs, db, settings } = world.server.ctx;
  await blobs.remove({ associationId, storageKey });
  const unfinished = {
    associationId,
    storageKey: randomUUID(),
    sizeBytes: 1,
    createdAt: Date.now(),
  };
  await db.insertInto('blobs').values(unfinished).execute();

  expect(await backUp(settings, scratchFolder())).toEqual({
    copied: [],
    lost: [`${associationId}/${storageKey}`],
  });
});

test('backup and restore go by the clock they are given', async ({ world }) => {
  await (await world.found()).client.stop();
  const folder = scratchFolder();
  const target = await blankSettings();
  const now = () => Date.UTC(2040, 0, 1);
  await backUp(world.server.ctx.settings, folder, now);

  expect((await restore(target, folder, { now })).takenAt).toBe('2040-01-01T00:00:00.000Z');
  expect(
    await withDatabase(target, (db) => db.selectFrom('associations').selectAll().execute()),
  ).toMatchObject([{ restoredAt: now() }]);
});

test('a backup overwrites nothing, and refuses a place where nothing has run', async ({
  world,
}) => {
  const folder = await takeBackup(world);
  await expect(backUp(world.server.ctx.settings, folder)).rejects.toThrow('is not empty');
  await expect(backUp(await blankSettings(), `${folder}2`)).rejects.toThrow(
    /DATA\w+: there is no installation/,
  );
  expect(readdirSync(dirname(folder))).toEqual(['backup']);
});

test('restore leaves a database in use as it is', async ({ world }) => {
  const folder = await takeBackup(world);
  await (await world.signUp('Anna')).client.stop();
  const before = await dump(world.server.db);

  await expect(restore(world.server.ctx.settings, folder)).rejects.toThrow('is not empty');
  expect(await dump(world.server.db)).toEqual(before);
});

test('restore names a damaged or missing file, and writes nothing', async ({ world }) => {
  await addFile(await world.found(), 'Liste.txt');
  const intact = await takeBackup(world);
  const target = await blankSettings();

  expect(filesIn(intact)).toHaveLength(3);
  for (const file of filesIn(intact)) {
    for (const harm of [rmSync, (path) => appendFileSync(path, 'x')]) {
      const folder = scratchFolder();
      cpSync(intact, folder, { recursive: true });
      harm(join(folder, file));
      await expect(restore(target, folder)).rejects.toThrow(file);
    }
  }
  expect([filesIn(target.DATA_DIR), await rowsIn(target)]).toEqual([[], []]);
});

test('a restore that fails at its last table leaves nothing, and can be repeated', async ({
  world,
}) => {
  const anna = await world.found();
  await addFile(anna, 'Liste.txt');
  await mailTo(world, anna, 'Angebot');
  const folder = await takeBackup(world);
  const target = await blankSettings();
  const [survivor] = blobsIn(world.server.env);
  mkdirSync(dirname(join(target.DATA_DIR, survivor)), { recursive: true });
  writeFileSync(join(target.DATA_DIR, survivor), 'was here before');
  const rename = (from, to) =>
    inDatabase(target, (db) =>
      sql`alter table ${sql.id(from)} rename to ${sql.id(to)}`.execute(db),
    );
  await inDatabase(target, migrate);
  await rename('inboundMails', 'elsewhere');

  await expect(restore(target, folder)).rejects.toThrow('inboundMails');
  expect([blobsIn(target), await rowsIn(target)]).toEqual([[survivor], []]);

  await rename('elsewhere', 'inboundMails');
  await restore(target, folder);
  expect(blobsIn(target)).toEqual(blobsIn(world.server.env));
});

test('a spent code, an ended session and a cancelled departure do not come back', async ({
  world,
}) => {
  const anna = await world.found();
  const { email } = anna.session.user;
  await (await world.secondPhone(anna)).session.leaving.leave();
  const tablet = await world.blankPhone();
  await tablet.client.signIn.askForMagicLink({ email });
  const { code } = await world.server.sink.takeProof(email);
  const awaited = tablet.keychain.get('awaited-mail');
  const headers = { authorization: `Bearer ${tokenOf(anna)}` };
  const folder = await takeBackup(world);

  await tablet.client.signIn.withProof(code);
  await anna.session.leaving.cancelDeparture();
  await anna.client.signOut();
  await restoreFrom(world, folder);

  tablet.keychain.set('awaited-mail', awaited);
  await expect(tablet.client.signIn.withProof(code)).rejects.toThrow('wrong_code');
  expect((await fetch(`${world.server.url}/topics`, { headers })).status).toBe(401);
  world.server.clockSkew = 15 * 86_400_000;
  await world.server.ctx.background.runChores();
  expect(await rowsOf(world, 'memberships')).toMatchObject([{ state: 'active' }]);
});
