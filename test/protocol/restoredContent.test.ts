import { expect } from 'vitest';
import { receiveMail } from '../../dev/mail/reader';
import { MANAGEMENT } from '../../dev/node/world';
import { addFile, putAway, restoreFrom, takeBackup, textOf } from '../support/operations';
import { inTrash, removeForGood } from '../support/trash';
import { addTopic, refresh, rotate, rowsOf, test, titlesOf } from '../support/world';

const letter = (topicId, subject) => ({
  topicId,
  toEmail: MANAGEMENT,
  subject,
  body: 'Guten Tag',
  attachmentIds: [],
});

// Phones index a document's text by themselves, at a time of their own.
const contentOf = (phone) =>
  Object.entries(phone.state.records).flatMap(([table, rows]) =>
    [...rows.values()]
      .map((row) => ({
        table,
        ...row,
        ...(table === 'documents' && { textIndex: 0, updatedAt: 0, pending: 0 }),
      }))
      .sort((a, b) => a.id.localeCompare(b.id)),
  );

const deliveriesOf = (phone) =>
  [...phone.state.records.outboundMails.values()]
    .map(({ subject, state, error }) => `${subject}: ${error ?? state}`)
    .sort();

test('scenario 26: phones hand back the rows, files and mail that are newer than the backup', async ({
  world,
}) => {
  const anna = await world.found();
  const bernd = await world.member(anna, 'Bernd');
  const { topics, mail, meetings } = anna.file;
  const topicId = await addTopic(anna, 'Dach');
  const taskId = await topics.addTask(topicId, {
    text: 'Wird gelöscht',
    assigneeId: null,
    dueDate: null,
  });
  const [oldFile, deletedFile] = [await addFile(anna, 'Alt.txt'), await addFile(anna, 'Weg.txt')];
  const oldMail = await receiveMail(world, anna, { subject: 'Alt', text: 'Vor der Sicherung' });
  const junk = await receiveMail(world, anna, { subject: 'Gewinn', text: 'Werbung' });
  const slip = await mail.send({ ...letter(topicId, 'Irrtum'), toEmail: 'fremd@post.example' });
  const backup = await takeBackup(world);

  await anna.file.trash.deleteMails([junk.id, slip]);
  await topics.rename(topicId, 'Dach undicht');
  await removeForGood(anna, [deletedFile]);
  await topics.deleteTask(taskId);
  await mail.attach(oldMail.id, topicId);
  const newFile = await addFile(anna, 'Neu.txt');
  await rotate(anna);
  const attachments = [{ filename: 'Angebot.txt', content: '4.200 Euro' }];
  const newMail = await receiveMail(world, anna, { subject: 'Neu', text: 'Anbei', attachments });
  await receiveMail(world, anna, { subject: 'Noch im Eingang', text: 'Guten Tag' });
  await mail.attach(newMail.id, topicId);
  await meetings.create({ date: '2027-03-01', location: 'Gemeindesaal' });
  await mail.send(letter(topicId, 'Nachfrage'));
  await bernd.file.topics.addNote(topicId, 'Von Bernd');
  await refresh(bernd, anna);
  // Only Bernd's phone has opened the attachment, so only it can hand it back.
  await bernd.file.documents.read(newMail.attachments[0].id);
  await expect.poll(() => deliveriesOf(anna)).toEqual(['Nachfrage: sent']);
  const before = contentOf(anna);

  const openers = [await putAway(world, anna), await putAway(world, bernd)];
  await restoreFrom(world, backup);
  expect(await rowsOf(world, 'inboundMails')).toHaveLength(2);
  await Promise.all(openers.map((open) => open()));
  await expect.poll(() => refresh(anna, bernd).then(() => 'done')).toBe('done');

  const carla = await world.member(anna, 'Carla');
  expect(contentOf(carla)).toEqual(before);
  expect(inTrash(carla)).toEqual(['Wird gelöscht']);
  expect((await rowsOf(world, 'inboundMails')).map(({ id }) => id)).not.toContain(junk.id);
  expect((await rowsOf(world, 'outboundMails')).map(({ id }) => id)).not.toContain(slip);
  const read = (id) => textOf(carla.file.documents.read(id));
  expect(await Promise.all([oldFile, newFile, newMail.attachments[0].id].map(read))).toEqual([
    'Alt.txt',
    'Neu.txt',
    '4.200 Euro',
  ]);
  expect([anna, bernd, carla].map(({ state }) => state.unverifiableRows)).toEqual([0, 0, 0]);
  expect(world.server.sink.mails.filter(({ to }) => to.includes(MANAGEMENT))).toHaveLength(1);
});

test('scenario 26: mail that was dismissed after the backup stays dismissed', async ({ world }) => {
  const anna = await world.found();
  const older = await receiveMail(world, anna, { subject: 'Alt', text: 'Werbung' });
  const backup = await takeBackup(world);
  const newer = await receiveMail(world, anna, { subject: 'Neu', text: 'Werbung' });
  for (const { id } of [older, newer]) {
    await anna.file.mail.setDismissed(id, true);
  }
  await refresh(anna);

  const open = await putAway(world, anna);
  await restoreFrom(world, backup);
  await open();
  await expect.poll(() => refresh(anna).then(() => 'done')).toBe('done');

  for (const { state } of [anna, await world.member(anna, 'Bernd')]) {
    expect(state).toMatchObject({
      inbox: [],
      dismissedMails: [{ id: newer.id }, { id: older.id }],
    });
  }
});

test('scenario 26: lost edits merge with those made on the restored server', async ({ world }) => {
  const anna = await world.found();
  const bernd = await world.member(anna, 'Bernd');
  const topicId = await addTopic(anna, 'Dach');
  const id = await anna.file.topics.addTask(topicId, {
    text: 'Anrufen',
    assigneeId: null,
    dueDate: null,
  });
  await refresh(anna, bernd);
  const backup = await takeBackup(world);
  const openBernd = await putAway(world, bernd);
  for (const change of [{ text: 'Früher' }, { dueDate: '2027-04-01' }, { dueDate: '2027-05-01' }]) {
    await anna.file.topics.updateTask(id, change);
    await refresh(anna);
  }
  anna.network.setOnline(false);
  await anna.file.topics.updateTask(id, { done: true });
  const openAnna = await putAway(world, anna);
  anna.network.setOnline(true);

  await restoreFrom(world, backup);
  await openBernd();
  await bernd.file.topics.updateTask(id, { text: 'Später' });
  await refresh(bernd);
  await openAnna();
  await refresh(bernd);

  for (const { state } of [anna, bernd]) {
    expect(state.records.tasks.get(id)).toMatchObject({
      text: 'Später',
      replaced: [{ text: 'Früher' }],
      dueDate: '2027-05-01',
      done: true,
      pending: false,
      unverifiable: false,
    });
  }
});

test('scenario 26: a mail that went out after the backup is not offered for sending again', async ({
  world,
}) => {
  const anna = await world.found();
  let release;
  const held = new Promise((resolve) => (release = resolve));
  world.server.sink.beforeAccept = () => held;
  await anna.file.mail.send(letter(await addTopic(anna, 'Dach'), 'Nachfrage'));
  const backup = await takeBackup(world);
  release();
  await expect.poll(() => deliveriesOf(anna)).toEqual(['Nachfrage: sent']);

  const openAnna = await putAway(world, anna);
  await restoreFrom(world, backup);
  await world.server.ctx.background.idle();
  expect(await rowsOf(world, 'outboundMails')).toMatchObject([{ error: 'maybe_delivered' }]);

  await openAnna();
  expect(await rowsOf(world, 'outboundMails')).toMatchObject([{ state: 'sent', error: null }]);
});

test('scenario 26: phones also notice a database that was put back by other means', async ({
  world,
}) => {
  const anna = await world.found();
  const backup = await takeBackup(world);
  const [{ marker }] = await rowsOf(world, 'associations');
  await addTopic(anna, 'Dach');
  await refresh(anna);
  await anna.client.stop();

  await restoreFrom(world, backup, { move: true });
  await world.server.db.updateTable('associations').set({ marker, restoredAt: null }).execute();
  await anna.restart();
  await refresh(anna);

  expect(titlesOf(await world.member(anna, 'Bernd'))).toEqual(['Dach']);
});
