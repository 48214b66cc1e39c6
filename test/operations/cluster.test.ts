import { LIMITS, NO_HASH, ROUTES } from '@beiratsakte/protocol';
import { sql } from 'kysely';
import { randomUUID } from 'node:crypto';
import { afterAll, beforeAll, describe, expect, onTestFinished, test } from 'vitest';
import { deliverMail } from '../../dev/mail/deliver';
import { ModelStandIn } from '../../dev/model/standIn';
import { MANAGEMENT, World } from '../../dev/node/world';
import { createScratchBucket, hasSeaweedfs } from '../../dev/stack/scratchBucket';
import { ServerProcess } from '../../dev/stack/serverProcess';
import { openDatabase } from '../../server/src/db/open';
import {
  addFile,
  blankStorage,
  dump,
  endedWithTest,
  filesIn,
  restoreFrom,
  scratchFolder,
  takeBackup,
  textOf,
} from '../support/operations';
import { addTopic, mailTo, refresh, subjectsOf, titlesOf } from '../support/world';

describe.runIf(process.env.TEST_DATABASE_URL && hasSeaweedfs())('PostgreSQL and S3', () => {
  let bucket;
  beforeAll(async () => {
    bucket = await createScratchBucket();
  });
  afterAll(() => bucket?.close());

  /** Both start at once on a blank database. Anna's phone talks to one, Bernd's to the other. */
  async function twoProcesses(settings = {}) {
    const world = await World.start({ ...bucket.env, ...settings });
    onTestFinished(() => world.close());
    const { env, url } = world.server;
    Object.assign(env, await blankStorage());
    const own = { PUBLIC_URL: url, PORT: '0', INBOUND_SMTP_PORT: '0', DATA_DIR: scratchFolder() };
    const [first, second] = await Promise.all(
      [ServerProcess.inPlaceOf(world.server), ServerProcess.serve({ ...env, ...own })].map(
        (starting) => starting.then(endedWithTest),
      ),
    );
    const anna = await world.found();
    const bernd = await world.member(anna, 'Bernd');
    bernd.platform.serverUrl = second.url;
    await bernd.restart();
    await refresh(bernd);
    return { world, first, second, anna, bernd };
  }

  /** Makes calls at once, half of them through each process, and counts how they end. */
  async function throughBoth(phone, processes, times, call) {
    const endings = Array.from({ length: times }, (_, at) => {
      phone.platform.serverUrl = processes[at % 2].url;
      return call().then(
        () => 'ok',
        ({ code }) => code,
      );
    });
    return (await Promise.all(endings)).reduce(
      (counts, ending) => ({ ...counts, [ending]: (counts[ending] ?? 0) + 1 }),
      {},
    );
  }

  test('a change through one process reaches a phone on the other', async () => {
    const { world, first, second, anna, bernd } = await twoProcesses();

    await addTopic(anna, 'Dach');
    await expect.poll(() => titlesOf(bernd)).toEqual(['Dach']);
    await deliverMail(second.inboundPort, {
      from: MANAGEMENT,
      to: anna.board.inboundAddress,
      subject: 'Angebot',
      text: 'Anbei',
    });
    await expect.poll(() => subjectsOf(anna)).toEqual(['Angebot']);

    // Both lose their connections, as when PostgreSQL restarts.
    const db = openDatabase(world.server.env);
    await sql`select pg_terminate_backend(pid) from pg_stat_activity
      where datname = current_database() and backend_type = 'client backend' and pid <> pg_backend_pid()`.execute(
      db,
    );
    await db.destroy();
    const id = await anna.file.documents.add({ name: 'Liste.txt', bytes: Buffer.from('Mängel') });
    await expect.poll(() => bernd.state.records.documents.has(id)).toBe(true);

    await first.stop('SIGKILL');
    expect(await textOf(bernd.file.documents.read(id))).toBe('Mängel');
    expect(filesIn(world.server.env.DATA_DIR)).toEqual([]);
  });

  test('the limits on passwords, codes and questions hold across both', async () => {
    const model = await new ModelStandIn().listen();
    onTestFinished(() => model.close());
    const { first, second, bernd } = await twoProcesses({ MODEL_URL: model.url });
    const attempts = (times, route, body) =>
      throughBoth(bernd, [first, second], times, () => bernd.session.api.call(route, { body }));

    const guess = { email: bernd.session.user.email, password: randomUUID() };
    expect(await attempts(16, ROUTES.login, guess)).toEqual({
      wrong_credentials: 10,
      too_many_attempts: 6,
    });
    expect(await attempts(16, ROUTES.lookUpCode, { code: NO_HASH })).toEqual({
      code_not_found: 10,
      too_many_attempts: 6,
    });
    const inquiry = {
      question: 'Wer zahlt die Heizung?',
      passages: ['Die Heizung zahlt der Mieter.'],
    };
    expect(await attempts(LIMITS.questionsPerDay + 6, ROUTES.ask, inquiry)).toEqual({
      ok: LIMITS.questionsPerDay,
      question_limit: 6,
    });
    for (const server of [first, second]) {
      await expect.poll(() => server.stdout.match(/"route":"\/auth\/login"/g)).toHaveLength(8);
    }
  });

  test('an installation moves from SQLite and a folder, and nobody is signed out', async () => {
    const world = await World.start({ DATABASE_URL: '' });
    const anna = await world.found();
    const id = await addFile(anna, 'Liste.txt', 'Mängel');
    await mailTo(world, anna, 'Angebot');
    await Promise.all(
      Array.from({ length: 120 }, (_, at) => anna.file.topics.create(`Thema ${at}`)),
    );
    await refresh(anna);
    await anna.client.stop();
    const before = await dump(world.server.db, ['associations']);
    const backup = await takeBackup(world);

    Object.assign(world.server.env, bucket.env);
    await restoreFrom(world, backup, { move: true });
    onTestFinished(() => world.close());

    expect(await dump(world.server.db, ['associations'])).toEqual(before);
    expect(filesIn(world.server.env.DATA_DIR)).toEqual([]);
    expect(filesIn(await takeBackup(world))).toEqual(filesIn(backup));
    await anna.restart();
    const bernd = await world.member(anna, 'Bernd');
    expect([titlesOf(bernd).length, subjectsOf(bernd)]).toEqual([120, ['Angebot']]);
    expect(await textOf(bernd.file.documents.read(id))).toBe('Mängel');
  });
});
