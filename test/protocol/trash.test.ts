import { readdir } from 'node:fs/promises';
import { expect } from 'vitest';
import { DAY } from '../../server/src/time';
import { mailArrives, pdf, readAs, upload } from '../support/files';
import { blobFiles, letterIn, untilDelivery } from '../support/mail';
import { JUNE, addItem, agendaOn } from '../support/meetings';
import { emptyTrash, inTrash, restoreAll } from '../support/trash';
import {
  afterDays,
  interceptOnce,
  loseReply,
  refresh,
  rowsOf,
  test,
  titlesOf,
} from '../support/world';
import { goOffline, historyOf, notesOf, plainTask, reconnect, twoMembers } from '../topics/support';

const liveRows = async (world, table) => (await rowsOf(world, table)).filter((row) => !row.deleted);

test.for(['deletion', 'resolution'])(
  'scenario 32: restoring a meeting brings back a resolution that crossed its deletion (%s first)',
  async (first, { world }) => {
    const { anna, bernd } = await twoMembers(world);
    const meetingId = await anna.file.meetings.create(JUNE);
    await addItem(anna, meetingId, { title: 'Dach' });
    await anna.file.meetings.deleteItem(await addItem(anna, meetingId, { title: 'Irrtum' }));
    await refresh(anna, bernd);
    goOffline(anna, bernd);
    await anna.file.meetings.delete(meetingId);
    await addItem(bernd, meetingId, {
      title: 'Wallbox',
      resolutionText: 'Gestattet.',
      votesFor: '9',
    });
    await reconnect(...(first === 'deletion' ? [anna, bernd] : [bernd, anna]));

    expect([bernd.state.records.meetings.size, agendaOn(bernd, meetingId)]).toEqual([0, []]);
    expect(bernd.state.unsaved).toMatchObject(
      first === 'deletion' ? [{ problem: 'in_trash' }] : [],
    );
    await bernd.file.trash.restore({ table: 'meetings', id: meetingId });
    await refresh(bernd, anna);
    expect(agendaOn(anna, meetingId)).toMatchObject([
      { title: 'Dach' },
      { title: 'Wallbox', resolutionText: 'Gestattet.', votesFor: 9 },
    ]);
    expect([inTrash(anna), bernd.state.unsaved]).toEqual([['Irrtum'], []]);
  },
);

test('scenario 32: each kind of thing is neither found nor cited in the trash, and comes back whole', async ({
  world,
}) => {
  const { anna, bernd, topicId } = await twoMembers(world);
  const { topics, meetings, documents, trash, mail } = anna.file;
  const other = await topics.create('Marder im Dach');
  const taskId = await topics.addTask(topicId, plainTask('Marder fangen'));
  const noteId = await topics.addNote(topicId, 'Der Marder ist zurück.');
  const [june, july] = [
    await meetings.create(JUNE),
    await meetings.create({ ...JUNE, date: '2026-07-01' }),
  ];
  await addItem(anna, june, { title: 'Marder', resolutionText: 'Der Marder bleibt.' });
  const itemId = await addItem(anna, july, {
    title: 'Falle',
    resolutionText: 'Der Marder geht.',
    topicIds: [topicId],
  });
  const content = await pdf('Gutachten zum Marder');
  const documentId = await upload(anna, 'Gutachten.pdf', content);
  await topics.attachDocument(topicId, documentId);
  const { id: mailId } = await mailArrives(world, anna, { subject: 'Marder gesichtet' });
  await mail.attach(mailId, topicId);
  const sentId = await mail.send(
    letterIn(topicId, { subject: 'Marder melden', body: 'Ein Marder!' }),
  );
  await untilDelivery(anna, sentId, 'sent');
  const cited = async () => {
    await refresh(anna, bernd);
    return [
      ...new Set((await bernd.file.search.passages('Marder')).map(({ source }) => source.id)),
    ].sort();
  };
  await expect
    .poll(cited)
    .toEqual(expect.arrayContaining([noteId, itemId, documentId, mailId, sentId]));
  const before = await cited();

  await Promise.all([
    topics.remove(other),
    topics.deleteTask(taskId),
    topics.deleteTask(taskId),
    topics.removeEntry(noteId),
    meetings.delete(june),
    meetings.deleteItem(itemId),
    documents.remove([documentId]),
    trash.deleteMails([mailId]),
    trash.deleteMails([mailId, sentId]),
  ]);
  expect([await cited(), bernd.state.inbox]).toEqual([[], []]);
  expect(inTrash(bernd)).toEqual([
    JUNE.date,
    'Der Marder ist zurück.',
    'Falle',
    'Gutachten.pdf',
    'Marder fangen',
    'Marder gesichtet',
    'Marder im Dach',
    'Marder melden',
  ]);
  const noted = (wanted) => historyOf(anna, topicId).filter(({ kind }) => kind === wanted);
  expect(
    noted('deleted')
      .map(({ actorId, payload }) => [actorId, payload.item.id])
      .sort(),
  ).toEqual(
    [taskId, noteId, itemId, documentId, mailId, sentId]
      .map((id) => [anna.session.user.id, id])
      .sort(),
  );

  loseReply(bernd, /./);
  await restoreAll(bernd);
  await expect.poll(() => bernd.state.queue, { timeout: 20_000 }).toEqual([]);
  await expect.poll(cited).toEqual(before);
  expect([inTrash(anna), noted('restored').length, bernd.state.unsaved]).toEqual([[], 6, []]);
  expect(anna.state.filings.get(mailId).topicId).toBe(topicId);
  expect(await readAs(bernd, documentId)).toEqual(content);
});

test('scenario 32: after 30 days by both clocks, a topic goes for good with all that is in it', async ({
  world,
}) => {
  const { anna, bernd, topicId } = await twoMembers(world);
  await anna.file.topics.addNote(topicId, 'Vertraulich');
  await anna.file.documents.remove([await upload(anna, 'Plan.zip', '\0plan')]);
  await anna.file.topics.remove(topicId);
  await refresh(anna);
  goOffline(anna);
  const afterSync = async (serverDays, phoneDays) => {
    world.server.clockSkew = serverDays * DAY;
    bernd.clockSkew = phoneDays * DAY;
    await refresh(bernd);
    await afterDays(world, 0);
    return [inTrash(bernd).length, blobFiles(world).length];
  };
  expect([await afterSync(29, 31), await afterSync(31, 29), await afterSync(31, 31)]).toEqual([
    [2, 1],
    [2, 1],
    [0, 0],
  ]);
  for (const table of ['topics', 'tasks', 'historyEntries', 'documents']) {
    expect(await liveRows(world, table), table).toEqual([]);
  }
});

test('a phone whose clock jumps ahead during a sync empties no trash', async ({ world }) => {
  const { anna, topicId } = await twoMembers(world);
  await anna.file.topics.remove(topicId);
  await refresh(anna);
  anna.clockSkew = 31 * DAY;
  await anna.file.trash.sideWork();
  await refresh(anna);
  expect(inTrash(anna)).toHaveLength(1);
});

test.for(['restoring', 'emptying'])(
  'scenario 32: one member restores a note with its topic while another empties the trash (%s first)',
  async (first, { world }) => {
    const { anna, bernd, topicId } = await twoMembers(world);
    const id = await anna.file.topics.addNote(topicId, 'Wichtig');
    await anna.file.topics.removeEntry(id);
    await anna.file.topics.remove(topicId);
    await refresh(anna, bernd);
    goOffline(anna, bernd);
    await emptyTrash(anna);
    await bernd.file.trash.restore({ table: 'historyEntries', id });
    await reconnect(...(first === 'restoring' ? [bernd, anna] : [anna, bernd]));

    expect([titlesOf(anna), notesOf(anna, topicId), bernd.state.unsaved]).toMatchObject(
      first === 'restoring'
        ? [['Dach'], ['Wichtig'], []]
        : [[], [], [{ problem: 'deleted_meanwhile', change: { op: 'restore' } }]],
    );
  },
);

test('scenario 32: a topic that is deleted just as mail is filed in it comes back', async ({
  world,
}) => {
  const { anna, bernd, topicId } = await twoMembers(world);
  const mail = await mailArrives(world, bernd, { subject: 'Angebot' });
  await refresh(anna);
  interceptOnce(anna, /topics/, async (_, pass) => {
    await bernd.file.mail.attach(mail.id, topicId);
    await refresh(bernd);
    return pass();
  });
  await anna.file.topics.remove(topicId);
  await refresh(anna, anna, bernd);
  expect([titlesOf(bernd), bernd.state.inbox]).toEqual([['Dach'], []]);
});

test('scenario 32: a mail and then its topic are deleted for good, all without a network', async ({
  world,
}) => {
  const { anna, topicId } = await twoMembers(world);
  const mail = await mailArrives(world, anna, { subject: 'Irrläufer' });
  await anna.file.mail.attach(mail.id, topicId);
  await refresh(anna);
  goOffline(anna);
  await anna.file.trash.deleteMails([mail.id]);
  await emptyTrash(anna);
  await anna.file.topics.remove(topicId);
  await emptyTrash(anna);
  await anna.restart();
  await reconnect(anna);
  for (const table of ['topics', 'tasks', 'historyEntries', 'inboundMails']) {
    expect(await liveRows(world, table), table).toEqual([]);
  }
});

test('a mail that a phone kept just before its app was ended goes for good too', async ({
  world,
}) => {
  const { anna, bernd } = await twoMembers(world);
  await bernd.client.stop();
  const before = new Map(bernd.storage);
  const mail = await mailArrives(world, anna, { subject: 'Irrläufer' });
  await bernd.restart();
  await refresh(bernd);
  await bernd.client.stop();
  bernd.storage.clear();
  before.forEach((value, name) => bernd.storage.set(name, value));
  const kept = async () =>
    (await readdir(bernd.folder, { recursive: true })).some((path) => path.endsWith(mail.id));
  expect(await kept()).toBe(true);

  await anna.file.trash.deleteMails([mail.id]);
  await emptyTrash(anna);
  await refresh(anna);
  await bernd.restart();
  await refresh(bernd);
  expect(await kept()).toBe(false);
});

test('a sent mail in the trash comes back with its topic, and goes for good with it', async ({
  world,
}) => {
  const { anna, bernd, topicId } = await twoMembers(world);
  const id = await anna.file.mail.send(letterIn(topicId));
  const deleteBoth = async () => {
    await anna.file.trash.deleteMails([id]);
    await anna.file.topics.remove(topicId);
    await refresh(anna, bernd);
  };
  await deleteBoth();
  expect(inTrash(bernd)).toEqual(['Dach', 'Leckortung']);
  await bernd.file.trash.restore({ table: 'mailMarks', id });
  await refresh(bernd, anna);
  await untilDelivery(anna, id, 'sent');
  expect([titlesOf(anna), inTrash(anna)]).toEqual([['Dach'], []]);

  await deleteBoth();
  await bernd.file.trash.purge([{ table: 'topics', id: topicId }]);
  await refresh(bernd, bernd, anna);
  expect([inTrash(anna), anna.state.trash.outboundMails.size]).toEqual([[], 0]);
  for (const table of ['topics', 'historyEntries', 'mailMarks', 'outboundMails']) {
    expect(await liveRows(world, table), table).toEqual([]);
  }
});
