import { randomBytes } from 'node:crypto';
import { expect, onTestFinished } from 'vitest';
import { behindBadLine } from '../../dev/node/behindBadLine';
import { mailAttached, uploadWhole } from '../../dev/node/largeTransfers';
import { MANAGEMENT } from '../../dev/node/world';
import { readAs } from '../support/files';
import { refresh, rowsOf, test, titlesOf } from '../support/world';

const MB = 2 ** 20;

async function lineOf(phone) {
  const line = await behindBadLine(phone);
  onTestFinished(() => line.close());
  return line;
}

const notesOf = (phone) =>
  [...phone.state.records.historyEntries.values()]
    .filter(({ kind }) => kind === 'note')
    .map(({ payload }) => payload.text);

/** Anna is offline while Ben writes what would take over four minutes at 64 kbit/s. */
async function farBehind(world) {
  const anna = await world.found();
  const ben = await world.member(anna, 'Ben Kurz');
  const topicId = await ben.file.topics.create('Dach');
  await refresh(ben);
  const line = await lineOf(anna);
  anna.network.setOnline(false);
  for (let note = 0; note < 80; note++) {
    await ben.file.topics.addNote(topicId, randomBytes(10_000).toString('hex'));
  }
  await refresh(ben);
  line.bitsPerSecond = 64_000;
  return { anna, ben, topicId, line };
}

test('scenario 34: at 64 kbit/s a note goes out before the pull has ended', async ({ world }) => {
  const { anna, ben, topicId, line } = await farBehind(world);
  await anna.file.topics.addNote(topicId, 'Vorher');
  anna.network.setOnline(true);
  await expect.poll(() => notesOf(ben), { timeout: 60_000 }).toContain('Vorher');
  await anna.file.topics.rename(topicId, 'Dach undicht');
  await anna.file.topics.addNote(topicId, 'Mittendrin');
  await expect.poll(() => notesOf(ben), { timeout: 60_000 }).toContain('Mittendrin');
  expect(titlesOf(ben)).toEqual(['Dach undicht']);
  expect(notesOf(anna).length).toBeLessThan(82);

  line.bitsPerSecond = Infinity;
  await refresh(anna);
  expect(notesOf(anna).sort()).toEqual(notesOf(ben).sort());
  expect([notesOf(anna).length, anna.state.queue, anna.state.unsaved]).toEqual([82, [], []]);
});

test('scenario 34: an edit that meets a newer row waits for the pull, and holds up no note', async ({
  world,
}) => {
  const { anna, ben, topicId, line } = await farBehind(world);
  await anna.file.topics.addNote(topicId, 'Vorher');
  anna.network.setOnline(true);
  await expect.poll(() => notesOf(ben), { timeout: 60_000 }).toContain('Vorher');
  await ben.file.topics.setStatus(topicId, 'done');
  await refresh(ben);
  await anna.file.topics.rename(topicId, 'Dach undicht');
  await anna.file.topics.addNote(topicId, 'Danach');
  await expect.poll(() => notesOf(ben), { timeout: 60_000 }).toContain('Danach');
  expect(titlesOf(ben)).toEqual(['Dach']);

  line.bitsPerSecond = Infinity;
  await refresh(anna, ben);
  for (const phone of [anna, ben]) {
    const merged = { title: 'Dach undicht', status: 'done' };
    expect(phone.state.records.topics.get(topicId)).toMatchObject(merged);
  }
});

test('scenario 34: sync advances on a slow line that also drops', async ({ world }) => {
  const { anna, line } = await farBehind(world);
  line.bitsPerSecond = Infinity;
  line.dropLike(64_000);
  anna.network.setOnline(true);
  const pulled = () =>
    anna.file.sync.refresh().then(
      () => notesOf(anna).length,
      () => 0,
    );
  await expect.poll(pulled).toBe(80);
  expect(line.drops).toBeGreaterThan(3);
});

test('scenario 34: a large upload, download and send each finish on a line that keeps dropping', async ({
  world,
}) => {
  const anna = await world.found();
  const ben = await world.member(anna, 'Ben Kurz');
  const lines = new Map([
    [anna, await lineOf(anna)],
    [ben, await lineOf(ben)],
  ]);
  const content = randomBytes(4 * MB);
  const overDrops = async (phone, work) => {
    const line = lines.get(phone);
    // The line is scaled in bytes, not in time, so the speed that a phone measures would mislead it.
    phone.session.api.line.record = () => undefined;
    line.dropLike(200_000);
    const before = { ...line };
    const result = await work();
    expect(line.drops - before.drops).toBeGreaterThanOrEqual(3);
    expect((line.movedBytes - before.movedBytes) / content.length).toBeLessThan(1.3);
    line.dropLike(Infinity);
    return result;
  };

  const id = await overDrops(anna, () => uploadWhole(anna, 'Belege.zip', content));
  await refresh(ben);
  expect((await overDrops(ben, () => readAs(ben, id))).equals(content)).toBe(true);
  await overDrops(ben, () => mailAttached(ben, id));
  const { parsed } = await world.server.sink.take(MANAGEMENT, /Anbei/);
  expect(parsed.attachments[0].content.equals(content)).toBe(true);
  expect(await rowsOf(world, 'transferParts')).toEqual([]);
});
