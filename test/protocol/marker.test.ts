import { mkdtempSync, readFileSync, readdirSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { expect, onTestFinished, test, vi } from 'vitest';
import { receiveMail } from '../../dev/mail/reader';
import { ModelStandIn } from '../../dev/model/standIn';
import { MANAGEMENT, World } from '../../dev/node/world';
import { refresh, rowsOf } from '../support/world';

const MARKER = 'zwetschgenquark';
const text = `Der ${MARKER} steht im Keller.`;

/** The marker as text, as UTF-16, in hex, and in base64 at each of its three alignments. */
const DISGUISES = [
  MARKER,
  Buffer.from(MARKER, 'utf16le'),
  Buffer.from(MARKER).toString('hex'),
  ...[0, 1, 2].map((skip) => Buffer.from(MARKER.slice(skip, skip + 12)).toString('base64')),
];

const placesWithMarker = (places) =>
  places
    .filter((place) =>
      DISGUISES.some((disguise) =>
        Buffer.concat(place.map((part) => Buffer.from(part))).includes(disguise),
      ),
    )
    .map(([name]) => name);

async function writeMarkerEverywhere(world, phone) {
  const { topics, documents, mail, meetings, ask } = phone.file;
  const topicId = await topics.create(text);
  await topics.addTask(topicId, { text, assigneeId: null, dueDate: null });
  await topics.addNote(topicId, text);
  const documentId = await documents.add({ name: `${MARKER}.txt`, bytes: Buffer.from(text) });
  await topics.attachDocument(topicId, documentId);
  await meetings.addItem(await meetings.create({ date: '2026-06-10', location: text }), {
    title: text,
    resolutionText: text,
    topicIds: [topicId],
    votesFor: 12,
    votesAgainst: 3,
    votesAbstain: 1,
    voteBasis: 'heads',
    voteFractions: { for: '', against: '', abstain: '' },
    outcome: 'adopted',
  });
  const arrived = await receiveMail(world, phone, {
    from: `${MARKER} <${MARKER}@verwaltung.example>`,
    messageId: `<${MARKER}@verwaltung.example>`,
    subject: text,
    text,
    attachments: [{ filename: `${MARKER}.txt`, content: text }],
  });
  await mail.attach(arrived.id, topicId);
  await phone.file.trash.deleteMails([arrived.id]);
  await phone.file.trash.restore({ table: 'mailMarks', id: arrived.id });
  await refresh(phone);
  await mail.send({
    topicId,
    toEmail: MANAGEMENT,
    subject: text,
    body: text,
    attachmentIds: [documentId],
    replyToMailId: arrived.id,
  });
  await world.server.sink.take(MANAGEMENT, new RegExp(MARKER));
  await expect
    .poll(() => [...phone.state.records.documents.values()].filter(({ textIndex }) => textIndex))
    .toHaveLength(2);
  const answer = await ask.ask(`Wo steht der ${MARKER}?`, { agreeToSend: async () => true });
  expect(answer.statements).not.toEqual([]);
  await refresh(phone);
  return { topicId, documentId };
}

test('scenario 27: a marker in every field, mail, file and question is stored nowhere', async () => {
  // Database, blobs, the phones' files and any temporary file all end up under this folder.
  const folder = mkdtempSync(join(tmpdir(), 'beiratsakte-marker-'));
  vi.stubEnv('TMPDIR', folder);
  const model = await new ModelStandIn().listen();
  const world = await World.start({ MODEL_URL: model.url, MODEL_NAME: 'stand-in' });
  onTestFinished(async () => {
    await Promise.all([world.close(), model.close()]);
    vi.unstubAllEnvs();
    rmSync(folder, { recursive: true });
  });
  const anna = await world.found();
  const bernd = await world.member(anna, 'Bernd');

  const { topicId, documentId } = await writeMarkerEverywhere(world, anna);
  await refresh(bernd);
  expect(Buffer.from(await bernd.file.documents.read(documentId)).toString()).toBe(text);
  bernd.network.setOnline(false);
  await bernd.file.topics.addNote(topicId, text);
  await bernd.file.documents.add({ name: `${MARKER} 2.txt`, bytes: Buffer.from(text + text) });
  await bernd.file.drafts.keep('note', text, text);
  await Promise.all([anna.client.stop(), bernd.client.stop()]);

  const cells = [];
  for (const { name, columns } of await world.server.db.introspection.getTables()) {
    const rows = await rowsOf(world, name);
    for (const column of columns) {
      const values = rows.map((row) => row[column.name]).filter((value) => value !== null);
      expect(
        !column.name.endsWith('Enc') || values.length > 0,
        `${name}.${column.name} is used`,
      ).toBe(true);
      cells.push(
        ...values.map((value) => [
          `${name}.${column.name}`,
          Buffer.isBuffer(value) ? value : String(value),
        ]),
      );
    }
  }
  const files = readdirSync(folder, { recursive: true, withFileTypes: true })
    .filter((entry) => entry.isFile())
    .map((entry) => join(entry.parentPath, entry.name))
    .map((path) => [path, readFileSync(path)]);
  const devices = [anna, bernd].flatMap((phone) => [...phone.storage, ...phone.keychain]);
  const log = ['log', world.server.logLines.join('')];
  const control = [
    'the mail as it was sent',
    world.server.sink.mails.find(({ to }) => to.includes(MANAGEMENT)).raw,
  ];

  expect(files.filter(([path]) => path.includes('/blobs/')).length).toBeGreaterThanOrEqual(3);
  expect(placesWithMarker([...cells, ...files, ...devices, log, control])).toEqual([control[0]]);
});
