import { spawnSync } from 'node:child_process';
import { randomBytes, randomInt, randomUUID } from 'node:crypto';
import { mkdirSync, rmSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import { expect, onTestFinished, test } from 'vitest';
import { World } from '../../dev/node/world';
import { ServerProcess } from '../../dev/stack/serverProcess';
import { endedWithTest, scratchFolder, textOf } from '../support/operations';
import { mailTo, refresh, rowsOf, subjectsOf, titlesOf } from '../support/world';

const KILLS = 30;

const someText = () => randomBytes(randomInt(1, 100_000)).toString('base64');
const succeeds = (promise) =>
  promise.then(
    () => true,
    () => sleep(20, false),
  );
const serve = (world) => ServerProcess.inPlaceOf(world.server).then(endedWithTest);

/** Phones write and mail arrives without pause. Only what the server has confirmed is noted. */
function startTraffic(world, phones) {
  const confirmed = { topics: [], files: new Map(), mails: new Map() };
  const refusedMails = [];
  let running = true;
  const untilDone = async (attempt) => {
    while (!(await succeeds(attempt())));
  };

  const write = async ({ file }) => {
    const [title, text] = [randomUUID(), someText()];
    await file.topics.setStatus(await file.topics.create(title), 'done');
    const id = await file.documents.add({ name: 'Anlage.bin', bytes: Buffer.from(text) });
    await untilDone(() => file.sync.refresh());
    confirmed.topics.push(title);
    confirmed.files.set(id, text);
  };
  // As a mail server does, the sender repeats a mail until it has seen the 250, and never after.
  const send = async () => {
    const [subject, content] = [randomUUID(), someText()];
    const attachments = [{ filename: 'Anlage.bin', content }];
    const same = {
      attachments,
      messageId: `<${subject}@hv.example>`,
      date: new Date(),
      baseBoundary: 'part',
    };
    await untilDone(() =>
      mailTo(world, phones[0], subject, same).catch((error) => {
        refusedMails.push(error.responseCode);
        throw error;
      }),
    );
    confirmed.mails.set(subject, content);
  };
  const loops = [...phones.map((phone) => () => write(phone)), send, send].map(async (step) => {
    while (running) {
      await step();
    }
  });

  return {
    confirmed,
    refusedMails,
    async progress() {
      const [topics, mails] = [confirmed.topics.length, confirmed.mails.size];
      await expect
        .poll(() => confirmed.topics.length > topics && confirmed.mails.size > mails)
        .toBe(true);
    },
    stop() {
      running = false;
      return Promise.all(loops);
    },
  };
}

async function busyBoard(env) {
  const world = await World.start(env);
  onTestFinished(() => world.close());
  const anna = await world.found();
  const phones = [anna, await world.member(anna, 'Bernd'), await world.member(anna, 'Carla')];
  const server = await serve(world);
  return { world, anna, server, traffic: startTraffic(world, phones) };
}

/** A phone that has never seen the file finds all of it, once each. */
async function expectNothingLost(world, admin, { topics, files, mails }) {
  await refresh(admin);
  const witness = await world.member(admin, 'Zeugin');
  const { records, unverifiableRows } = witness.state;
  const { documents } = witness.file;

  expect(titlesOf(witness)).toEqual(topics.sort());
  expect(subjectsOf(witness)).toEqual([...mails.keys()].sort());
  expect([records.historyEntries.size, records.documents.size, unverifiableRows]).toEqual([
    topics.length,
    files.size,
    0,
  ]);
  for (const [id, text] of files) {
    expect(await textOf(documents.read(id))).toBe(text);
  }
  for (const { id, subject, attachments, original } of records.inboundMails.values()) {
    expect(await textOf(documents.readMailPart(id, attachments[0].id))).toBe(mails.get(subject));
    expect(await textOf(documents.readMailPart(id, original.id))).toContain(subject);
  }
  console.log(
    `Confirmed and found: ${topics.length} topics, ${files.size} files, ${mails.size} mails`,
  );
}

/** Phones would hand back what a server had lost, and so hide the loss. */
async function expectNoHandBack(world, server) {
  expect(await server.stop()).toBe(0);
  await world.server.boot();
  expect(await rowsOf(world, 'associations')).toMatchObject([{ restoredAt: null }]);
}

test(`nothing confirmed is lost when the server is killed ${KILLS} times`, async () => {
  const { world, anna, traffic, server: first } = await busyBoard();
  let server = first;
  for (let kill = 0; kill < KILLS; kill++) {
    await traffic.progress();
    await sleep(randomInt(400));
    await server.stop('SIGKILL');
    server = await serve(world);
  }
  await traffic.stop();

  await expectNothingLost(world, anna, traffic.confirmed);
  await expectNoHandBack(world, server);
});

test('nothing confirmed is lost when the disk fills, and work resumes once there is room', async ({
  skip,
}) => {
  const disk = join(scratchFolder(), 'disk');
  mkdirSync(disk);
  const mounted = spawnSync('mount', ['-t', 'tmpfs', '-o', 'size=64m', 'tmpfs', disk]).status === 0;
  skip(!mounted, 'Mounting a small disk needs root on Linux.');
  onTestFinished(() => spawnSync('umount', ['--lazy', disk]));
  const ballast = join(disk, 'ballast');
  writeFileSync(ballast, Buffer.alloc(54 * 2 ** 20));
  const { world, anna, server, traffic } = await busyBoard({
    DATA_DIR: disk,
    DATABASE_URL: '',
    DISK_RESERVE_MB: '0',
  });

  await expect.poll(() => server.stdout).toContain('ENOSPC');
  await expect.poll(() => server.stdout).toContain('SQLITE_FULL');
  await expect.poll(() => traffic.refusedMails.length).toBeGreaterThan(20);
  rmSync(ballast);
  await traffic.progress();
  await traffic.stop();

  // A 5xx would make the sender give the mail up.
  expect(traffic.refusedMails.filter((code) => code >= 500)).toEqual([]);
  await expectNothingLost(world, anna, traffic.confirmed);
  await expectNoHandBack(world, server);
});
