import { drawRecoveryCode, randomId } from '@beiratsakte/protocol';
import { afterAll, afterEach, beforeAll, beforeEach, expect, test, vi } from 'vitest';
import { World } from '../../dev/node/world';
import { historyEntry } from '../../src/services/topics/history';
import { alterReplies, interceptOnce, refresh, refusedWith } from '../support/world';
import { refuseOnce, relaunch } from './mishaps';
import { MINUTE, YEAR, goOffline, notesOf, plainTask, reconnect, twoMembers } from './support';

let world, anna, bernd, topicId;

beforeAll(async () => {
  world = await World.start();
  ({ anna, bernd } = await twoMembers(world));
});
beforeEach(async () => {
  topicId = await anna.file.topics.create('Keller');
  await reconnect(anna, bernd);
});
afterEach(async () => {
  vi.restoreAllMocks();
  anna.network.intercept = undefined;
  await Promise.all(anna.state.unsaved.map(({ id }) => anna.file.sync.dismissUnsaved(id)));
});
afterAll(() => world.close());

const note = (text) => anna.file.topics.addNote(topicId, text);
const titleOn = (phone) => phone.state.records.topics.get(topicId).title;

function handledNote(text, handler) {
  const kind = randomId();
  const fields = { topicId, kind: 'note', at: 1, actorId: anna.session.user.id, payload: { text } };
  anna.file.mail.handlers[kind] = handler;
  return anna.file.sync.submit({
    text,
    edits: [historyEntry(randomId(), fields)],
    handler: { kind },
  });
}

test('with no network the app opens on its cache and its marked edits', async () => {
  goOffline(anna);
  await note('Geheimwort');
  await anna.file.drafts.keep('note', 'Geheimentwurf', 'Geheimentwurf');
  await relaunch(anna);

  expect(anna.state.topicLines[0]).toMatchObject({ id: topicId, pending: true });
  expect(await anna.file.unsentTexts()).toEqual(['Geheimwort', 'Geheimentwurf']);
  expect(Buffer.concat([...anna.storage.values()]).toString()).not.toMatch(/Geheim|Keller/);
});

test('a launch shows the first lines before it reads the cache', async () => {
  const lines = anna.state.topicLines;
  const { get } = anna.platform.storage;
  vi.spyOn(anna.platform.storage, 'get').mockImplementation((key) =>
    key.includes('/cache/') ? Promise.reject(new Error('busy')) : get(key),
  );
  await anna.restart();
  await expect.poll(() => anna.state.topicLines).toEqual(lines);
  await expect.poll(() => anna.state.loadFailed).toBe(true);

  vi.restoreAllMocks();
  await expect.poll(() => anna.state.loaded).toBe(true);
});

test('a damaged piece of the cache is pulled again', async () => {
  const { records } = anna.state;
  await anna.client.stop();
  const key = [...anna.storage.keys()].find((name) => name.endsWith('cache/topics/0'));
  anna.storage.get(key).fill(0, 20, 30);
  await relaunch(anna);
  await refresh(anna);
  expect(anna.state.records).toEqual(records);
});

test('a pull that breaks off keeps the pages that it has got, also across a restart', async () => {
  goOffline(anna);
  await bernd.file.topics.rename(topicId, 'Erste Seite');
  await bernd.file.topics.addNote(topicId, 'Zweite Seite');
  await refresh(bernd);
  anna.network.intercept = ({ path }, pass) =>
    path === '/history-entries' ? Promise.reject(new TypeError('Network request failed')) : pass();
  anna.network.setOnline(true);
  await expect(anna.file.sync.refresh()).rejects.toMatchObject({ code: 'offline' });
  goOffline(anna);
  await relaunch(anna);
  expect([titleOn(anna), notesOf(anna, topicId)]).toEqual(['Erste Seite', []]);

  anna.network.intercept = undefined;
  await reconnect(anna);
  expect(notesOf(anna, topicId)).toEqual(['Zweite Seite']);
});

test('an edit refused for good keeps its text across a restart, and blocks nothing', async () => {
  refuseOnce(anna, /history/, 413, 'too_large');
  await note('abgelehnt');
  await note('angenommen');
  await refresh(anna, bernd);
  await relaunch(anna);

  expect(anna.state.unsaved).toMatchObject([{ text: 'abgelehnt', problem: 'too_large' }]);
  expect([anna, bernd].flatMap((phone) => notesOf(phone, topicId))).toEqual([
    'angenommen',
    'angenommen',
  ]);
});

test('a refused pull sets no edit aside', async () => {
  let conflicts = 0;
  const refusal = (status, code) => Response.json({ code, message: '' }, { status });
  anna.network.intercept = async ({ method, path }, pass) => {
    if (method === 'PUT') {
      conflicts++;
      return refusal(409, 'stale_epoch');
    }
    return conflicts > 0 && path === '/changes' ? refusal(400, 'invalid_input') : pass();
  };
  await note('bleibt');
  await expect(anna.file.sync.refresh()).rejects.toMatchObject(refusedWith('invalid_input'));
  expect([anna.state.queue.length, anna.state.unsaved]).toEqual([1, []]);
});

test('an edit to a row that the server has lost blocks nothing', async () => {
  const taskId = await anna.file.topics.addTask(topicId, plainTask('verloren'));
  await refresh(anna, anna);
  await world.server.db.deleteFrom('tasks').where('id', '=', taskId).execute();
  await anna.file.topics.updateTask(taskId, { text: 'geändert' });
  await note('danach');
  await refresh(anna, bernd);

  expect(anna.state.unsaved).toMatchObject([{ text: 'geändert', problem: 'not_found' }]);
  expect(notesOf(bernd, topicId)).toEqual(['danach']);
});

test('an intent that keeps failing on the phone is set aside', async () => {
  await handledNote('kaputt', { prepare: () => Promise.reject(new TypeError()) });
  await note('danach');
  await vi.waitFor(() => anna.file.sync.refresh(), { timeout: 20_000 });

  expect(anna.state.unsaved).toMatchObject([{ text: 'kaputt', problem: 'unexpected' }]);
  expect(notesOf(anna, topicId)).toEqual(['danach']);
});

test('an intent cancelled while it is prepared is not sent', async () => {
  const prepare = () => anna.file.sync.cancel(anna.state.queue[0].id).then(() => []);
  await handledNote('zurückgezogen', { prepare });
  await refresh(anna, bernd);
  expect([notesOf(bernd, topicId), anna.state.unsaved]).toEqual([[], []]);
});

test('an edit that the phone cannot store fails, and is neither shown nor sent', async () => {
  vi.spyOn(anna.platform.storage, 'set').mockRejectedValue(new Error('full'));
  await expect(note('kein Platz')).rejects.toMatchObject(refusedWith('device_storage'));
  vi.restoreAllMocks();
  await refresh(anna, bernd);
  expect([notesOf(anna, topicId), notesOf(bernd, topicId)]).toEqual([[], []]);
});

test('sign-out keeps a queued edit, and refuses one that comes too late', async () => {
  const { topics } = anna.file;
  const login = world.loginOf(anna);
  goOffline(anna);
  await note('vorher');
  await anna.client.signOut();
  await expect(topics.addNote(topicId, 'zu spät')).rejects.toMatchObject(refusedWith('cancelled'));

  anna.network.setOnline(true);
  await anna.client.signIn.withPassword(login);
  await refresh(anna, bernd);
  expect(notesOf(bernd, topicId)).toEqual(['vorher']);
});

test.for(['====', '', 7, null])('a row whose envelope is %j fails alone', async (metaEnc) => {
  alterReplies(anna, /^\/topics$/, (page) => ({
    ...page,
    rows: page.rows.map((row) => (row.id === topicId ? { ...row, metaEnc } : row)),
  }));
  await bernd.file.topics.rename(topicId, 'beschädigt');
  const intact = await bernd.file.topics.create('heil');
  await refresh(bernd, anna);
  expect([titleOn(anna), anna.state.unverifiableRows]).toEqual(['Keller', 1]);
  expect(anna.state.records.topics.has(intact)).toBe(true);

  anna.network.intercept = undefined;
  await bernd.file.topics.rename(topicId, 'wieder heil');
  await refresh(bernd, anna);
  expect([titleOn(anna), anna.state.unverifiableRows]).toEqual(['wieder heil', 0]);
});

test('a rotation during a pull raises no alarm', async () => {
  const alarms = [];
  const stop = anna.client.store.subscribe((state) => alarms.push(state.unverifiableRows));
  anna.network.intercept = async ({ path }, pass) => {
    if (path === '/topics') {
      anna.network.intercept = undefined;
      anna.network.signals = false;
      await bernd.session.admin.saveRecoveryKey(drawRecoveryCode());
      await bernd.session.admin.saveRecoveryKey(drawRecoveryCode());
      await bernd.file.topics.rename(topicId, 'neuer Schlüssel');
      await refresh(bernd);
    }
    return pass();
  };
  await anna.session.admin.setRole(bernd.board.self.membershipId, 'admin');
  await bernd.file.topics.rename(topicId, 'alter Schlüssel');
  await refresh(bernd, anna);
  anna.network.signals = true;
  stop();

  expect([titleOn(anna), Math.max(...alarms)]).toEqual(['neuer Schlüssel', 0]);
});

test.for([YEAR, -YEAR])('own edits keep their order when the clock jumps by %i', async (jump) => {
  goOffline(anna);
  const taskId = await anna.file.topics.addTask(topicId, plainTask('eins'));
  await note('eins');
  anna.clockSkew += jump;
  await anna.file.topics.updateTask(taskId, { text: 'zwei' });
  await note('zwei');
  await relaunch(anna);
  await anna.file.topics.updateTask(taskId, { text: 'drei', done: true });
  await reconnect(anna, bernd);

  expect(bernd.state.records.tasks.get(taskId)).toMatchObject({ text: 'drei', done: true });
  expect(notesOf(bernd, topicId)).toEqual(['eins', 'zwei']);
});

test('a fast clock’s edit, replayed after a lost reply, undoes no later edit', async () => {
  goOffline(anna);
  anna.clockSkew += YEAR;
  await anna.file.topics.rename(topicId, 'früher');
  interceptOnce(anna, /topics/, async (_, pass) => {
    await pass();
    goOffline(anna);
    throw new TypeError('Network request failed');
  });
  anna.network.setOnline(true);
  await expect.poll(() => titleOn(bernd)).toBe('früher');
  await bernd.file.topics.rename(topicId, 'später');
  await refresh(bernd);

  world.server.clockSkew += MINUTE;
  await relaunch(anna);
  await reconnect(anna, bernd);
  expect([titleOn(anna), titleOn(bernd)]).toEqual(['später', 'später']);
});
