import { LIMITS } from '@beiratsakte/protocol';
import { expect, onTestFinished, vi } from 'vitest';
import { receiveMail } from '../../dev/mail/reader';
import { allRead, withRecognition } from '../../dev/read/readAsMember';
import { gapsOf } from '../../src/services/search/gaps';
import { TextIndex } from '../../src/services/search/index/textIndex';
import { READERS } from '../../src/services/search/reading/readers';
import { HEATING, addReadable, lease, silence } from '../support/ask';
import { documentOf, mailIsFiled, pdf, upload } from '../support/files';
import { lockedPdf } from '../support/lockedPdf';
import { JUNE, addItem } from '../support/meetings';
import { alterReplies, refresh, test } from '../support/world';
import { relaunch } from '../topics/mishaps';

const found = async (phone, query) =>
  (await phone.file.search.find(query))
    .map(({ source }) => `${source.kind}: ${source.name}`)
    .sort();
const quotable = async (phone, question) =>
  (await phone.file.search.passages(question)).map(({ source }) => source.kind).sort();

function spyOn(object, method) {
  const spy = vi.spyOn(object, method);
  onTestFinished(() => spy.mockRestore());
  return spy;
}

test('every kind of item is found, offline too, and leaves when it is deleted', async ({
  world,
}) => {
  const anna = await world.found();
  const { topics, meetings, documents, mail } = anna.file;
  const topicId = await topics.create('Wallbox');
  const taskId = await topics.addTask(topicId, {
    text: 'Ladestation ansehen',
    assigneeId: null,
    dueDate: null,
  });
  const noteId = await topics.addNote(topicId, 'Die Wallbox braucht einen Zähler.');
  await topics.addNote(topicId, 'Rückruf am Montag.');
  const meetingId = await meetings.create(JUNE);
  await addItem(anna, meetingId, {
    title: 'Garage',
    resolutionText: 'Eine Wallbox wird gebaut.',
    outcome: 'rejected',
  });
  const documentId = await addReadable(anna, 'Angebot.txt', 'Zwei Wallboxen');
  const arrived = await receiveMail(world, anna, { subject: 'Termin', text: 'Wegen der Wallbox' });
  await mail.send({
    topicId,
    toEmail: arrived.from.address,
    subject: 'Bitte',
    body: 'Was kostet die Wallbox?',
    attachmentIds: [],
  });

  anna.network.setOnline(false);
  expect(await found(anna, 'wallbox')).toEqual([
    'agendaItem: Garage',
    'document: Angebot.txt',
    'mailIn: Termin',
    'mailOut: Bitte',
    'note: Wallbox',
    'task: Ladestation ansehen',
    'topic: Wallbox',
  ]);
  expect(await found(anna, 'angebot')).toEqual(['document: Angebot.txt']);
  expect((await anna.file.search.passages('Wird eine Wallbox gebaut?'))[0]).toMatchObject({
    title: 'Eigentümerversammlung vom 10.06.2026 (Antrag, abgelehnt): Garage',
    text: 'Eine Wallbox wird gebaut.\nErgebnis: Antrag, abgelehnt.',
  });

  anna.network.setOnline(true);
  await Promise.all([
    topics.rename(topicId, 'Strom'),
    topics.deleteTask(taskId),
    topics.removeEntry(noteId),
    meetings.delete(meetingId),
    documents.remove([documentId]),
    mail.setDismissed(arrived.id, true),
  ]);
  await expect.poll(() => found(anna, 'wallbox')).toEqual(['mailOut: Bitte']);
});

test('who files a mail reads its PDF, and other phones search it without the file', async ({
  world,
}) => {
  const anna = await world.found();
  const ben = await world.member(anna, 'Ben Roth');
  const downloads = spyOn(ben.file.documents, 'read');
  await mailIsFiled(world, anna, { subject: 'Vertrag', files: { 'Mietvertrag.pdf': lease() } });
  await expect.poll(async () => (await ben.file.search.passages(HEATING))[0]?.page).toBe(4);
  expect(downloads).not.toHaveBeenCalled();
});

test('a file that ends the app is given up after three launches, and another phone reads it', async ({
  world,
}) => {
  const anna = await world.found();
  const ben = await world.member(anna, 'Ben Roth');
  const hanging = vi.fn(silence);
  const readers = spyOn(READERS, 'get').mockReturnValue(hanging);
  const id = await upload(anna, 'Mietvertrag.pdf', lease());
  for (const launch of [1, 2, 3]) {
    await expect.poll(() => hanging.mock.calls.length).toBe(launch);
    await relaunch(anna);
  }
  await expect.poll(() => anna.state.abandonedDocuments).toEqual(new Set([id]));
  readers.mockRestore();

  await refresh(ben);
  await ben.file.search.catchUp();
  expect(documentOf(ben, id).textIndex).toBeNull();
  world.server.clockSkew = ben.clockSkew = 6 * 60_000;
  await ben.file.search.catchUp();
  await expect.poll(() => documentOf(anna, id).textIndex?.pageCount).toBe(6);
});

test('a text that the server refuses is not read again at once', async ({ world }) => {
  const anna = await world.found();
  const reads = spyOn(anna.file.documents, 'read');
  anna.network.intercept = async ({ body }, pass) =>
    body?.baseRev > 0 ? new Response('', { status: 413 }) : pass();
  const id = await addReadable(anna, 'Angebot.txt', 'Zwei Wallboxen');
  await anna.file.search.catchUp();
  expect([documentOf(anna, id).textIndex, reads.mock.calls.length]).toEqual([null, 1]);
});

test('a text at the limit reaches the other phones', async ({ world }) => {
  const anna = await world.found();
  const ben = await world.member(anna, 'Ben Roth');
  await addReadable(anna, 'Konto.csv', ';Wallbox'.padStart(LIMITS.textIndex, '12;Miete;\n'));
  await expect.poll(() => found(ben, 'wallbox')).toEqual(['document: Konto.csv']);
});

test('documents that cannot be read are named with the reason, and found by name', async ({
  world,
}) => {
  const anna = await world.found().then(withRecognition);
  await addReadable(anna, 'Scan.pdf', pdf(''));
  await allRead(anna);
  await addReadable(anna, 'Konto.pdf', lockedPdf(crypto.randomUUID()));
  await addReadable(anna, 'Rest.pdf', (await lease()).subarray(0, 300));
  await addReadable(anna, 'Belege.zip', Buffer.from([80, 75, 3, 4, 0]));
  await addReadable(anna, 'Mietvertrag.pdf', lease());
  const gaps = gapsOf(anna.state.records.documents, new Set());
  expect(Object.fromEntries(gaps.map(({ name, reason }) => [name, reason]))).toEqual({
    'Scan.pdf': 'no_text',
    'Konto.pdf': 'locked',
    'Rest.pdf': 'damaged',
    'Belege.zip': 'format',
  });
  expect([await found(anna, 'scan'), await quotable(anna, 'scan')]).toEqual([
    ['document: Scan.pdf'],
    [],
  ]);
  expect((await anna.file.ask.ask(HEATING, {})).unread).toBe(4);
});

test('the index is stored encrypted, and a launch adds only what is new', async ({ world }) => {
  const anna = await world.found();
  await addReadable(anna, 'Mietvertrag.pdf', lease());
  const [key, stored] = [...anna.storage].find(([name]) => name.endsWith('search/index'));
  expect(Buffer.from(stored).toString('latin1')).not.toMatch(/heizkos|Mietvertrag/);

  await relaunch(anna);
  const put = spyOn(TextIndex.prototype, 'put');
  await anna.file.topics.create('Heizkosten');
  const both = ['document: Mietvertrag.pdf', 'topic: Heizkosten'];
  expect(await found(anna, 'heizkosten')).toEqual(both);
  expect(put.mock.calls.map(([{ kind }]) => kind)).toEqual(['topic']);

  await anna.client.stop();
  anna.storage.set(key, stored.slice(0, -9));
  await relaunch(anna);
  expect(await found(anna, 'heizkosten')).toEqual(both);
});

test('a quoted text is found once, and in the reply when its own mail has gone', async ({
  world,
}) => {
  const anna = await world.found();
  const [text, messageId] = ['Die Hebeanlage im Keller ist defekt.', '<1@verwaltung.example>'];
  const first = await receiveMail(world, anna, { subject: 'Schaden', text, messageId });
  await receiveMail(world, anna, {
    subject: 'AW: Schaden',
    inReplyTo: messageId,
    text: `Siehe unten.\n\nAm 01.03.2026 schrieb Frau Krüger:\n> ${text}\n> Der Klempner kommt morgen.`,
  });
  expect(await found(anna, 'Hebeanlage')).toEqual(['mailIn: Schaden']);
  const [{ place }] = await anna.file.search.find('Klempner');
  expect(place.excerpt()[1]).toBe('Klempner');

  await anna.file.mail.setDismissed(first.id, true);
  expect(await found(anna, 'Hebeanlage')).toEqual(['mailIn: AW: Schaden']);
});

test('an unverifiable document can be found, but is never quoted to the model', async ({
  world,
}) => {
  const anna = await world.found();
  const id = await addReadable(anna, 'Mietvertrag.pdf', lease());
  const ben = await world.member(anna, 'Ben Roth');
  await expect.poll(() => quotable(ben, 'Hund')).toEqual(['document']);

  alterReplies(ben, /./, (reply) =>
    JSON.parse(JSON.stringify(reply).replace('"kind":"pdf"', '"kind":"other"')),
  );
  await anna.file.documents.rename(id, 'Vertrag.pdf');
  await expect.poll(() => documentOf(ben, id).unverifiable).toBe(true);
  expect([await found(ben, 'Hund'), await quotable(ben, 'Hund')]).toEqual([
    ['document: Mietvertrag.pdf'],
    [],
  ]);
});
