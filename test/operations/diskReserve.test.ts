import { expect, vi } from 'vitest';
import { blobFiles } from '../support/mail';
import { addFile } from '../support/operations';
import { addTopic, idOf, mailTo, refresh, rowsOf, test } from '../support/world';

const disk = vi.hoisted(() => ({ bsize: 2 ** 20, blocks: 100_000, bavail: 50_000 }));
vi.mock('node:fs', async (original) => ({ ...(await original()), statfsSync: () => disk }));
test.afterEach(() => void Object.assign(disk, { blocks: 100_000, bavail: 50_000 }));

test('at the reserve files and mail wait, and members can still write and delete', async ({
  world,
}) => {
  const anna = await world.found();
  const old = await addFile(anna, 'Alt.bin', '\0alt');
  disk.bavail = 1000;

  for (const size of [10, 12 * 2 ** 20]) {
    const id = await addFile(anna, `${size}.bin`, Buffer.alloc(size));
    await expect.poll(() => anna.state.uploads.get(id)?.problem?.code).toBe('server_full');
  }
  expect(await rowsOf(world, 'transferParts')).toHaveLength(0);
  await expect(mailTo(world, anna, 'Angebot')).rejects.toMatchObject({ responseCode: 451 });
  expect(blobFiles(world)).toHaveLength(1);
  await anna.file.documents.remove([old]);
  await addTopic(anna, 'Dach');
  expect(await rowsOf(world, 'documents')).toMatchObject([{ id: old, rev: 2 }]);
  expect(await rowsOf(world, 'topics')).toHaveLength(1);
  await world.server.ctx.background.runChores();
  expect(world.server.logLines.join()).toContain('"freeMb":1000,"reserveMb":1024');

  disk.bavail = 1100;
  anna.file.documents.retryUploads();
  await mailTo(world, anna, 'Angebot');
  await expect.poll(() => rowsOf(world, 'documents')).toHaveLength(3);
});

test.skipIf(process.env.TEST_DATABASE_URL)(
  'with SQLite, at half of it edits wait too, and only access can change',
  async ({ world }) => {
    const anna = await world.found();
    const bernd = await world.member(anna, 'Bernd Roth');
    disk.bavail = 500;

    await addTopic(anna, 'Dach');
    await world.secondPhone(anna);
    await anna.session.admin.setRole(idOf(bernd), 'admin');
    expect(await rowsOf(world, 'topics')).toEqual([]);

    world.server.ctx.settings.DISK_RESERVE_MB = 0;
    await refresh(anna);
    expect(await rowsOf(world, 'topics')).toHaveLength(1);
  },
);

test('a small disk keeps a twentieth', async ({ world }) => {
  Object.assign(disk, { blocks: 2000, bavail: 101 });
  await addFile(await world.found(), 'Neu.bin', '\0neu');
  await expect.poll(() => blobFiles(world)).toHaveLength(1);
});
