import { expect } from 'vitest';
import { receiveMail } from '../../dev/mail/reader';
import { toDay } from '../../src/i18n/format';
import { upload } from '../support/files';
import { loseReply, refresh, refusedWith, test, titlesOf } from '../support/world';
import { goOffline, historyOf, notesOf, plainTask, reconnect, twoMembers } from './support';

const unseenBy = (phone) => [...phone.state.unseenByTopic.values()].flatMap((ids) => [...ids]);

test('what others did is new until it is seen, however late it arrives', async ({ world }) => {
  const { anna, bernd, topicId, taskId } = await twoMembers(world);
  expect([unseenBy(anna), unseenBy(bernd)]).toEqual([[], []]);

  goOffline(anna);
  const early = await anna.file.topics.addNote(topicId, 'Im Keller geschrieben');
  loseReply(bernd, /tasks/);
  const later = await bernd.file.topics.addTask(topicId, plainTask('Anrufen'));
  await bernd.file.topics.markSeen(topicId);
  await refresh(bernd).catch(() => undefined);
  await reconnect(bernd, anna);
  await bernd.restart();
  await refresh(bernd);
  expect([unseenBy(anna), unseenBy(bernd)]).toEqual([[later], [early]]);
  await anna.file.topics.updateTask(later, { done: true });
  await refresh(anna, bernd);
  expect([unseenBy(anna), unseenBy(bernd)]).toEqual([[], [early, later]]);

  await bernd.file.topics.markSeen(topicId);
  await bernd.client.stop();
  await anna.file.topics.updateTask(taskId, { assigneeId: anna.session.user.id });
  await refresh(anna);
  await bernd.restart();
  await refresh(bernd);
  expect(unseenBy(bernd)).toEqual([taskId]);

  await anna.file.topics.deleteTask(taskId);
  await refresh(anna, bernd);
  const { historyEntries } = bernd.state.records;
  expect(unseenBy(bernd).map((id) => historyEntries.get(id)?.kind)).toEqual(['deleted']);
});

test('what returns from the trash is not new, but the line that says so is', async ({ world }) => {
  const { anna, bernd, topicId } = await twoMembers(world);
  const { topics, trash } = anna.file;
  await bernd.file.topics.addNote(topicId, 'Längst gelesen');
  await refresh(bernd, anna);
  await topics.markSeen(topicId);
  await topics.remove(topicId);
  await refresh(anna, bernd);
  await trash.restore({ table: 'topics', id: topicId });
  await refresh(anna, bernd);
  const kindsNewTo = (phone) =>
    unseenBy(phone).map((id) => phone.state.records.historyEntries.get(id)?.kind);
  expect([kindsNewTo(anna), kindsNewTo(bernd)]).toEqual([[], ['restored']]);
});

test('a note is dated back and edited in place, by its author alone', async ({ world }) => {
  const { anna, bernd, topicId } = await twoMembers(world);
  const { topics } = anna.file;
  await topics.addNote(topicId, 'Heute');
  const id = await topics.addNote(topicId, 'Telefonat', '2026-03-29');
  const [{ payload: first }] = historyOf(anna, topicId);
  expect(first.editedAt).toBeUndefined();
  await topics.editNote(id, { text: 'Telefonat mit Frau Krüger' });
  await refresh(anna, bernd);
  const [note] = historyOf(bernd, topicId);
  expect([note.id, toDay(note.at), !!note.payload.editedAt]).toEqual([id, '2026-03-29', true]);

  await expect(bernd.file.topics.editNote(id, { text: 'x' })).rejects.toMatchObject(
    refusedWith('forbidden'),
  );
  for (const day of ['2999-01-01', '1926-03-29']) {
    await expect(topics.editNote(id, { day })).rejects.toMatchObject(refusedWith('note_day'));
  }
  await topics.editNote(id, { day: toDay(first.writtenAt) });
  await refresh(anna, bernd);
  expect(notesOf(bernd, topicId)).toEqual(['Heute', 'Telefonat mit Frau Krüger']);
  expect(historyOf(bernd, topicId)[1].payload.writtenAt).toBeUndefined();
});

test('a document that two members attach at once shows once, and goes at once', async ({
  world,
}) => {
  const { anna, bernd, topicId } = await twoMembers(world);
  const documentId = await upload(anna, 'Police.txt');
  await refresh(anna, bernd);
  goOffline(anna, bernd);
  for (const phone of [anna, anna, bernd]) {
    await phone.file.topics.attachDocument(topicId, documentId);
  }
  await reconnect(anna, bernd);
  expect([anna.state.records.historyEntries.size, historyOf(anna, topicId).length]).toEqual([2, 1]);

  await bernd.file.topics.removeEntry(historyOf(bernd, topicId)[0].id);
  await refresh(bernd, anna);
  expect(historyOf(anna, topicId)).toEqual([]);
});

test('an open task is listed until its topic is deleted', async ({ world }) => {
  const { anna, topicId } = await twoMembers(world);
  const counts = [];
  for (const status of ['done', 'archived', 'open']) {
    await anna.file.topics.setStatus(topicId, status);
    counts.push(anna.state.openTasks.length);
  }
  await anna.file.topics.remove(topicId);
  expect([...counts, anna.state.openTasks.length]).toEqual([1, 1, 1, 0]);
});

test.for(['filing', 'deletion'])(
  'a mail that is filed while its topic is deleted stays in sight, if the %s is first',
  async (first, { world }) => {
    const { anna, bernd, topicId } = await twoMembers(world);
    const mail = await receiveMail(world, bernd, { subject: 'Angebot', text: 'Anbei' });
    await refresh(anna);
    goOffline(anna, bernd);
    await anna.file.topics.remove(topicId);
    await bernd.file.mail.attach(mail.id, topicId);
    await reconnect(...(first === 'filing' ? [bernd, anna] : [anna, bernd]));

    const refused = [...anna.state.unsaved, ...bernd.state.unsaved].map(({ problem }) => problem);
    expect([titlesOf(anna), anna.state.inbox.length, refused]).toEqual(
      first === 'filing' ? [['Dach'], 0, ['topic_has_mail']] : [[], 1, ['deleted_meanwhile']],
    );
  },
);
