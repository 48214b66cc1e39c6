import {
  LAYOUTS,
  ROUTES,
  TABLES,
  TABLE_NAMES,
  openRow,
  sealRow,
  VerificationError,
} from '@beiratsakte/protocol';
import { expect, onTestFinished, vi } from 'vitest';
import {
  addTopic,
  alterReplies,
  keyringOf,
  refresh,
  rowsOf,
  test,
  titlesOf,
} from '../support/world';

/** Runs `work` as an app and a server whose topics have a second layout. */
async function withLaterLayout(work) {
  LAYOUTS.topics.push({ clear: ['createdBy', 'status'], sealed: ['title'] });
  await work().finally(() => LAYOUTS.topics.pop());
}

/** Runs `work` as an app and a server that know another status. */
async function withLaterStatus(work) {
  const { _zod: status } = TABLES.topics.clear.status;
  const spy = vi.spyOn(status, 'run').mockImplementation((payload) => payload);
  await work().finally(() => spy.mockRestore());
}

test.for([
  ['a later layout', withLaterLayout, 'done'],
  ['an unknown status', withLaterStatus, 'postponed'],
])(
  'scenario 30: a row with %s waits for the update, and opens afterwards',
  async ([, updated, status], { world }) => {
    const anna = await world.found();
    const ben = await world.member(anna, 'Ben');
    const id = await addTopic(anna, 'Dach');
    await refresh(ben);
    await ben.client.stop();
    await updated(async () => {
      await anna.file.sync.submit({
        text: '',
        edits: [{ op: 'update', table: 'topics', id, fields: { status } }],
      });
      await refresh(anna);
      await anna.client.stop();
    });

    await ben.restart();
    await refresh(ben);
    expect(ben.state).toMatchObject({ newerRows: 1, unverifiableRows: 0 });
    await ben.file.topics.rename(id, 'Dachrinne');
    await addTopic(ben, 'Keller');
    expect(ben.state.queue.map(({ text }) => text)).toEqual(['Dachrinne']);
    expect((await rowsOf(world, 'topics')).map((row) => row.status).sort()).toEqual(
      [status, 'open'].sort(),
    );

    await updated(async () => {
      await ben.restart();
      await refresh(ben);
      expect(ben.state).toMatchObject({ newerRows: 0, queue: [], unsaved: [] });
      expect(ben.state.records.topics.get(id)).toMatchObject({
        title: 'Dachrinne',
        status,
        pending: false,
      });
    });
  },
);

test('scenario 30: a row does not open under another layout than its own', async ({ world }) => {
  const keyring = keyringOf(await world.found());
  const fields = { title: 'Dach', status: 'open', createdBy: keyring.associationId, createdAt: 1 };
  const plain = { id: keyring.associationId, rev: 1, deleted: false, times: {}, fields };
  const first = await sealRow(keyring, 'topics', plain);
  LAYOUTS.topics.push(LAYOUTS.topics.at(-1));
  onTestFinished(() => void LAYOUTS.topics.pop());
  const second = await sealRow(keyring, 'topics', plain);

  for (const [row, other] of [
    [first, second],
    [second, first],
  ]) {
    expect(await openRow(keyring, 'topics', row)).toEqual(plain);
    await expect(openRow(keyring, 'topics', { ...row, layout: other.layout })).rejects.toThrow(
      VerificationError,
    );
  }
});

test('scenario 30: each table’s last layout covers all its columns', () => {
  for (const table of TABLE_NAMES) {
    for (const group of ['clear', 'sealed']) {
      expect([...LAYOUTS[table].at(-1)[group]].sort(), table).toEqual(
        Object.keys(TABLES[table][group]).sort(),
      );
    }
  }
});

test('scenario 30: the server turns away an app that is too old, in words', async ({ world }) => {
  const anna = await world.found();
  await expect(anna.session.api.call(ROUTES.changes, { query: {} })).rejects.toMatchObject({
    code: 'app_outdated',
  });

  const { send } = anna.network;
  vi.spyOn(anna.network, 'send').mockImplementation((url, init) =>
    send(url.replace(/syncVersion=\d+/, 'syncVersion=1'), init),
  );
  await refresh(anna).catch(() => undefined);
  await addTopic(anna, 'Dach');
  expect(anna.state).toMatchObject({ outdated: 'app', queue: [{ text: 'Dach' }], unsaved: [] });
});

test('scenario 30: nothing is written to a server that is too old', async ({ world }) => {
  const anna = await world.found();
  alterReplies(anna, /changes/, (reply) => ({ ...reply, syncVersion: undefined }));
  await refresh(anna).catch(() => undefined);
  await addTopic(anna, 'Dach');
  expect([anna.state.outdated, await rowsOf(world, 'topics')]).toEqual(['server', []]);

  anna.network.intercept = undefined;
  await refresh(anna);
  expect([anna.state.outdated, anna.state.queue, titlesOf(anna)]).toEqual([null, [], ['Dach']]);
});
