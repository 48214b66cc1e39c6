import { expect } from 'vitest';
import { isAuthentic } from '../../src/services/mail/filing';
import { suggestTopic } from '../../src/services/mail/suggestion';
import { entriesOf } from '../support/mail';
import { loseReply, refresh, refusedWith, rowsOf } from '../support/world';
import { test } from './board';

const OFFER = {
  subject: 'Angebot',
  attachments: [{ filename: 'Angebot.pdf', content: '%PDF-1.7' }],
};
const idsOf = (mails) => mails.map(({ id }) => id);

test('new mail notifies once, and stays unread until it is opened', async ({ anna, receive }) => {
  const [first, second] = [await receive(OFFER), await receive(OFFER)];
  await anna.file.mail.markRead(first.id);
  await anna.restart();
  await refresh(anna);

  expect(idsOf(anna.state.inbox)).toEqual([second.id, first.id]);
  expect([...anna.state.unreadMailIds]).toEqual([second.id]);
  expect(anna.notifications).toEqual(['newMail', 'newMail']);
});

test('attaching works offline, and files once though the reply is lost', async ({
  world,
  anna,
  topicId,
  receive,
}) => {
  const mail = await receive(OFFER);
  await anna.file.topics.setStatus(topicId, 'done');
  anna.network.setOnline(false);
  await anna.file.mail.attach(mail.id, topicId);
  expect(anna.state.inbox).toEqual([]);
  await anna.restart();

  loseReply(anna, /attach$/);
  anna.network.setOnline(true);
  await expect.poll(() => rowsOf(world, 'inboundMails')).toMatchObject([{ topicId }]);
  const bernd = await world.member(anna, 'Bernd Roth');
  await refresh(anna);

  expect([anna.state.queue, anna.state.unsaved, bernd.state.inbox]).toEqual([[], [], []]);
  expect(entriesOf(bernd, 'mail_in')).toMatchObject([{ topicId, at: mail.receivedAt }]);
  expect(bernd.state.records.topics.get(topicId).status).toBe('in_progress');
  expect(Buffer.from(await bernd.file.documents.read(mail.attachments[0].id)).toString()).toBe(
    '%PDF-1.7',
  );
});

test('a moved mail keeps its arrival time, and a deleted attachment stays deleted', async ({
  world,
  anna,
  topicId,
  receive,
}) => {
  const mail = await receive(OFFER);
  const roof = await anna.file.topics.create('Dach');
  await anna.file.mail.attach(mail.id, topicId);
  await anna.file.documents.remove(idsOf(mail.attachments));
  await anna.file.mail.file([mail.id], { topicId: roof }, topicId);
  const sequel = await receive({ subject: 'Nachtrag', inReplyTo: mail.messageId });

  expect(entriesOf(anna, 'mail_in')).toMatchObject([
    { topicId: roof, at: mail.receivedAt, pending: false },
  ]);
  expect(await rowsOf(world, 'documents')).toMatchObject([{ inTrash: 1 }]);
  expect(suggestTopic(sequel, anna.state)).toBe(roof);
});

test('a dismissed mail never flashes back, and anyone can undo it', async ({
  world,
  anna,
  receive,
}) => {
  const bernd = await world.member(anna, 'Bernd Roth');
  const { id } = await receive(OFFER);
  anna.network.setOnline(false);
  await anna.file.mail.setDismissed(id, true);
  const shown = new Set([anna.state.inbox.length]);
  const stop = anna.client.store.subscribe(({ inbox }) => shown.add(inbox.length));
  anna.network.setOnline(true);
  await refresh(anna, anna, bernd);
  stop();
  expect([[...shown], idsOf(bernd.state.dismissedMails)]).toEqual([[0], [id]]);

  await bernd.file.mail.setDismissed(id, false);
  await refresh(bernd, anna);
  expect(idsOf(anna.state.inbox)).toEqual([id]);
});

test('a filed mail that the server alters is marked, and cannot be answered', async ({
  world,
  anna,
  letter,
  receive,
}) => {
  const mail = await receive(OFFER);
  await world.server.db.updateTable('inboundMails').set({ receivedAt: 1 }).execute();
  await anna.file.mail.attach(mail.id, letter.topicId);
  await refresh(anna, anna);

  const held = anna.state.records.inboundMails.get(mail.id);
  expect([held.receivedAt, isAuthentic(held, anna.state.filings.get(mail.id))]).toEqual([
    mail.receivedAt,
    false,
  ]);
  expect(isAuthentic(await receive(OFFER), anna.state.filings.get(mail.id))).toBe(false);
  await expect(anna.file.mail.send({ ...letter, replyToMailId: mail.id })).rejects.toMatchObject(
    refusedWith('not_mailable'),
  );
  expect((await world.member(anna, 'Bernd Roth')).state.records.inboundMails.has(mail.id)).toBe(
    false,
  );
});
