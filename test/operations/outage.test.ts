import { sql } from 'kysely';
import pg from 'pg';
import { describe, expect, onTestFinished } from 'vitest';
import { MANAGEMENT } from '../../dev/node/world';
import { LocalServer } from '../../dev/stack/localServer';
import { until } from '../../dev/until';
import { withAssociationLock } from '../../server/src/db/lock';
import { MINUTE } from '../../server/src/time';
import { test } from '../mail/board';
import { mailedTo, refuseAtRelay } from '../support/mail';
import { addTopic, keyringOf, rowsOf } from '../support/world';

const { TEST_DATABASE_URL } = process.env;

/** Cuts off the test's own database until the result is called. */
async function cutOff({ server }) {
  const name = new URL(server.env.DATABASE_URL).pathname.slice(1);
  const admin = new pg.Client({ connectionString: TEST_DATABASE_URL });
  await admin.connect();
  onTestFinished(() => admin.end());
  await admin.query(`alter database ${name} allow_connections false`);
  await admin.query(
    'select pg_terminate_backend(pid, 5000) from pg_stat_activity where datname = $1',
    [name],
  );
  return () => admin.query(`alter database ${name} allow_connections true`);
}

const logged = ({ server }, words) => until(words, () => server.logLines.join().includes(words));

async function expectSentOnce(world) {
  await expect
    .poll(() => rowsOf(world, 'outboundMails'))
    .toMatchObject([{ state: 'sent', attempt: 1 }]);
  expect(mailedTo(world, MANAGEMENT)).toHaveLength(1);
}

describe.runIf(TEST_DATABASE_URL)('on PostgreSQL', () => {
  test('a mail that waits for the relay outlives an outage', async ({ world, anna, letter }) => {
    const accept = refuseAtRelay(world, 451);
    await anna.file.mail.send(letter);
    await logged(world, 'did not take a mail');
    const reconnect = await cutOff(world);
    await logged(world, 'waiting for the database');
    accept();
    await reconnect();
    await expectSentOnce(world);
  });

  test('a mail sent during an outage is marked as sent', async ({ world, anna, letter }) => {
    let accept;
    world.server.sink.beforeAccept = () => new Promise((resolve) => (accept = resolve));
    await anna.file.mail.send(letter);
    await until('the relay to have it', () => accept);
    const reconnect = await cutOff(world);
    accept();
    await logged(world, 'waiting for the database');
    await reconnect();
    await expectSentOnce(world);
  });

  test('no other process fails a mail whose lease ran out in an outage', async ({
    world,
    anna,
    letter,
  }) => {
    const other = await LocalServer.start({ DATABASE_URL: world.server.env.DATABASE_URL });
    onTestFinished(() => other.close());
    let accept;
    world.server.sink.beforeAccept = () => new Promise((resolve) => (accept = resolve));
    await anna.file.mail.send(letter);
    await until('the relay to have it', () => accept);
    const reconnect = await cutOff(world);
    other.clockSkew = world.server.clockSkew = 5 * MINUTE;
    await other.ctx.background.runChores();
    await reconnect();
    await other.ctx.background.runChores();
    accept();
    await expectSentOnce(world);
  });

  test('a stalled transaction holds up only its own board', async ({ world, anna }) => {
    const clara = await world.found('Clara Lang', 'WEG Zwei');
    const { ctx } = world.server;
    const write = (work) => withAssociationLock(ctx, keyringOf(anna).associationId, 0, work);
    let goOn;
    const stalled = write(() => new Promise((resolve) => (goOn = resolve)));
    await until('the lock', () => goOn);
    const waiting = Promise.allSettled(Array.from({ length: 30 }, () => write(async () => 1)));

    await addTopic(clara, 'Dach');
    const topics = await rowsOf(world, 'topics');
    const { rows: blocked } = await sql`select pid from pg_stat_activity
      where datname = current_database() and wait_event_type = 'Lock'`.execute(ctx.db);
    goOn();
    await Promise.all([stalled, waiting]);
    expect([topics.length, blocked]).toEqual([1, []]);
  });

  test('the database ends a stall that the server cannot', async ({ world }) => {
    const { rows } = await sql`select current_setting('lock_timeout') as lock,
      current_setting('idle_in_transaction_session_timeout') as idle`.execute(world.server.db);
    expect(rows).toEqual([{ lock: '10s', idle: '30s' }]);
  });
});
