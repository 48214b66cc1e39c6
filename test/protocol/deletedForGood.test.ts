import { readdirSync } from 'node:fs';
import { basename } from 'node:path';
import { expect } from 'vitest';
import { receiveMail } from '../../dev/mail/reader';
import { Vault } from '../../src/services/storage/vault';
import { addReadable } from '../support/ask';
import { isStored, mailArrives, mailIsFiled, namesOf, readAs } from '../support/files';
import { blobFiles, letterIn, untilDelivery } from '../support/mail';
import { emptyTrash, restoreAll } from '../support/trash';
import {
  keyringOf,
  loseReply,
  refresh,
  refusedWith,
  rowsOf,
  subjectsOf,
  test,
} from '../support/world';

const filesOn = (phone) =>
  readdirSync(phone.folder, { recursive: true }).map((path) => basename(path));

const vaultOf = (phone) =>
  new Vault(
    phone.platform.storage,
    `${phone.session.user.id}/${keyringOf(phone).associationId}/`,
    () => keyringOf(phone),
  );

/** The names of all that a phone stores and that holds the word once it is decrypted. */
async function holding(phone, word) {
  await phone.file.search.catchUp();
  const vault = vaultOf(phone);
  const found = [];
  for (const name of await vault.names('')) {
    const text = Buffer.from((await vault.getBytes(name)) ?? []).toString();
    found.push(...(text.toLowerCase().includes(word) ? [name] : []));
  }
  return found;
}

async function purge(world, phone) {
  await emptyTrash(phone);
  await expect.poll(() => phone.state.queue, { timeout: 20_000 }).toEqual([]);
  await refresh(phone);
  await world.server.ctx.background.idle();
}

const WITH_LIST = {
  filename: 'Alt.eml',
  content: [
    'From: s.krueger@verwaltung.example',
    'Subject: Alt',
    'Content-Type: multipart/mixed; boundary=b',
    '',
    '--b\r\n\r\nAnbei.',
    '--b\r\nContent-Type: application/zip\r\nContent-Disposition: attachment; filename=Liste.zip\r\n\r\ngeheim',
    '--b--\r\n',
  ].join('\r\n'),
};

test('scenario 36: an attachment goes with the original of its mail, and a signature image alone', async ({
  world,
}) => {
  const anna = await world.found();
  const ben = await world.member(anna, 'Ben Kurz');
  const files = { 'Liste.zip': '\0geheim', 'Plan.zip': '\0plan' };
  const mail = await mailIsFiled(world, anna, { subject: 'Listen', logos: ['logo.png'], files });
  const [logo, list, plan] = ['logo.png', ...Object.keys(files)].map(
    (name) => mail.attachments.find((it) => it.name === name).id,
  );
  const secrets = [list, mail.original.id];

  await anna.file.documents.remove([logo]);
  await purge(world, anna);
  await anna.file.documents.remove([list]);
  await refresh(anna, ben);
  await world.server.ctx.background.runChores();
  await Promise.all(secrets.map((id) => ben.file.documents.readMailPart(mail.id, id)));
  expect(isStored(world, anna, logo)).toBe(false);
  expect(filesOn(ben)).toEqual(expect.arrayContaining(secrets));

  loseReply(anna, /./);
  await purge(world, anna);
  await refresh(ben);
  const carla = await world.member(anna, 'Carla Roth');
  for (const id of secrets) {
    await expect(carla.file.documents.readMailPart(mail.id, id)).rejects.toMatchObject(
      refusedWith('blob_missing'),
    );
    await expect.poll(() => filesOn(ben)).not.toContain(id);
  }
  expect(await rowsOf(world, 'blobs')).toMatchObject([{ storageKey: plan }]);
  expect(String(await readAs(carla, plan))).toBe('\0plan');
  expect((await carla.file.mail.open(mail.id)).body).toContain('Grüßen');
});

test('scenario 36: a mail leaves the server and every phone, and its storage is free', async ({
  world,
}) => {
  const anna = await world.found();
  const ben = await world.member(anna, 'Ben Kurz');
  const junk = await mailArrives(world, anna, { subject: 'Gewinn', files: { 'Los.zip': '\0los' } });
  const filed = await mailIsFiled(world, anna, {
    subject: 'Plan',
    files: { 'Plan.zip': '\0plan' },
  });
  const copies = [junk.id, filed.id, junk.attachments[0].id];
  await refresh(ben);
  await ben.file.documents.readMailPart(junk.id, junk.attachments[0].id);
  expect(filesOn(ben)).toEqual(expect.arrayContaining(copies));
  ben.network.setOnline(false);
  await ben.file.mail.attach(junk.id, await ben.file.topics.create('Lotterie'));

  await anna.file.trash.deleteMails([junk.id, filed.id]);
  await purge(world, anna);
  ben.network.setOnline(true);
  await refresh(ben);
  await ben.restart();
  const carla = await world.member(anna, 'Carla Roth');

  for (const phone of [anna, ben, carla]) {
    await refresh(phone);
    expect([subjectsOf(phone), phone.state.trash.inboundMails.size]).toEqual([[], 0]);
    await expect.poll(() => filesOn(phone).filter((name) => copies.includes(name))).toEqual([]);
  }
  expect(ben.state.unsaved).toMatchObject([{ problem: 'deleted_meanwhile' }]);
  expect(await rowsOf(world, 'inboundMails')).toEqual([]);
  expect(
    (await rowsOf(world, 'historyEntries')).filter(({ kind }) => kind === 'mail_in'),
  ).toMatchObject([{ deleted: 1 }]);
  expect([blobFiles(world).length, (await rowsOf(world, 'blobs')).length]).toEqual([1, 1]);
  expect(String(await readAs(carla, filed.attachments[0].id))).toBe('\0plan');
});

test.for(['the management', 'a member'])(
  'scenario 36: an attachment also leaves the mail in which %s forwarded it',
  async (sender, { world }) => {
    const anna = await world.found();
    const from = sender === 'a member' ? { from: anna.session.user.email } : {};
    await receiveMail(world, anna, {
      ...from,
      subject: 'WG',
      text: 'Zur Kenntnis',
      attachments: [WITH_LIST],
    });
    await refresh(anna);
    await anna.file.mail.file(
      anna.state.inbox.map(({ id }) => id),
      { title: 'Listen' },
    );
    const found = async () => (await anna.file.search.find('Anbei')).length;
    expect(await found()).toBeGreaterThan(0);
    const list = [...anna.state.records.documents.values()].find(
      ({ name }) => name === 'Liste.zip',
    );
    await anna.file.documents.remove([list.id]);
    await purge(world, anna);
    expect([namesOf(anna), blobFiles(world)]).toEqual([[], []]);
    expect(subjectsOf(anna)).toContain('WG');
    // A member's forward is unpacked, so the attached mail is one of its own.
    expect(await found()).toBe(sender === 'a member' ? 1 : 0);
  },
);

test('scenario 36: no word of a deleted item stays on a phone, not even in a saved answer', async ({
  world,
}) => {
  const anna = await world.found();
  const ben = await world.member(anna, 'Ben Kurz');
  const { topics, mail, documents, trash } = anna.file;
  const topicId = await topics.create('Keller');
  const noteId = await topics.addNote(topicId, 'Den Schlüssel hat Frau Zwirn.');
  const documentId = await addReadable(anna, 'Liste.txt', 'Herr Zwirn verwahrt den Schlüssel.');
  const sentId = await mail.send(letterIn(topicId, { body: 'Fehlt der Schlüssel bei Zwirn?' }));
  await untilDelivery(anna, sentId, 'sent');
  const arrived = await receiveMail(world, anna, { text: 'Familie Zwirn hat einen Schlüssel.' });
  await addReadable(anna, 'Ordnung.txt', 'Ein Schlüssel liegt beim Hausmeister.');
  await refresh(ben);
  const asked = await ben.file.ask.ask('Wer hat den Schlüssel?', { agreeToSend: async () => true });
  await vaultOf(ben).set(`search/recognised/${documentId}`, { 1: 'Zwirn' });
  const quoted = () =>
    ben.state.questions
      .flatMap(({ citations, further }) => [...citations, ...further])
      .map(({ source }) => source.name);
  const deleteAll = async () => {
    await topics.removeEntry(noteId);
    await documents.remove([documentId]);
    await trash.deleteMails([sentId, arrived.id]);
    await refresh(anna, ben);
  };
  expect(quoted()).toHaveLength(5);

  await deleteAll();
  await expect.poll(quoted).toEqual(['Ordnung.txt']);
  await restoreAll(anna);
  await refresh(anna, ben);
  await expect.poll(() => ben.state.questions).toEqual([asked]);

  await deleteAll();
  expect(await holding(ben, 'zwirn')).toContain(`ask/questions/${asked.id}`);
  await purge(world, anna);
  await refresh(ben);
  await expect.poll(() => holding(ben, 'zwirn')).toEqual([]);
  await expect.poll(() => holding(anna, 'zwirn')).toEqual([]);
  expect(await rowsOf(world, 'outboundMails')).toEqual([]);
  await ben.restart();
  await expect.poll(() => ben.state.questions).toMatchObject([{ incomplete: true }]);
  expect(quoted()).toEqual(['Ordnung.txt']);
});
