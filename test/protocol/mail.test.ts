import { MissingKeyError, openMail, randomId } from '@beiratsakte/protocol';
import { PassThrough } from 'node:stream';
import { expect } from 'vitest';
import { deliverMail } from '../../dev/mail/deliver';
import { MANAGEMENT } from '../../dev/node/world';
import { ServerProcess } from '../../dev/stack/serverProcess';
import { until } from '../../dev/until';
import { toWireRow } from '../../server/src/records/columns';
import { firstDraft } from '../../src/services/mail/firstDraft';
import { test } from '../mail/board';
import { blobFiles, entriesOf, mailedTo, refuseAtRelay, untilDelivery } from '../support/mail';
import {
  idOf,
  interceptOnce,
  keyringOf,
  loseReply,
  refresh,
  refusedWith,
  rowsOf,
} from '../support/world';

const THIEF = 'dritte@fremd.example';
const HALVES = [`Subject: Angebot\r\n\r\n${'Zeile\r\n'.repeat(20_000)}`, 'Ende\r\n'];

/** Starts a mail, and resolves once the server is storing its first half. */
async function beginMail(world, phone) {
  const raw = new PassThrough();
  const envelope = { from: MANAGEMENT, to: phone.board.inboundAddress };
  const answer = deliverMail(world.server.running.inboundPort, { envelope, raw }).then(
    () => 250,
    (error) => error.responseCode ?? 'no answer',
  );
  raw.write(HALVES[0]);
  await until('a part on disk', () => blobFiles(world).length);
  return { answer, finish: () => raw.end(HALVES[1]) };
}

test('scenario 19: an edited publicKey, managementEmail or toEmail redirects nothing', async ({
  world,
  anna,
  letter,
  receive,
}) => {
  const { db } = world.server;
  const { publicKey } = await keyringOf(await world.found('Eva Fremd', 'WEG Fremd')).mailKeys(1);
  await db.updateTable('associations').set({ publicKey, managementEmail: THIEF }).execute();
  expect((await receive({ subject: 'Vertraulich' })).subject).toBe('Vertraulich');
  await refresh(anna);
  expect(firstDraft(letter, anna.state, 'de').toEmail).toBe(MANAGEMENT);

  const accept = refuseAtRelay(world, 451);
  await anna.file.mail.send(letter);
  await db.updateTable('outboundMails').set({ toEmail: THIEF }).execute();
  accept();
  await world.server.sink.take(MANAGEMENT);

  world.server.sink.beforeAccept = async () => {
    await db.updateTable('outboundMails').set({ toEmail: THIEF }).execute();
    throw Object.assign(new Error('No.'), { responseCode: 550 });
  };
  const id = await anna.file.mail.send(letter);
  await until('the edit to show', () => anna.state.records.outboundMails.get(id).unverifiable);
  accept();
  await anna.file.mail.retry(id);
  await world.server.ctx.background.idle();
  expect(anna.state.records.outboundMails.get(id).toEmail).toBe(MANAGEMENT);
  expect([mailedTo(world, MANAGEMENT).length, mailedTo(world, THIEF).length]).toEqual([1, 0]);
});

test('scenario 22: mail that arrives during a rotation is sealed to the new epoch', async ({
  world,
  anna,
}) => {
  const bernd = await world.member(anna, 'Bernd Roth');
  const oldKeys = keyringOf(bernd);
  const { answer, finish } = await beginMail(world, anna);
  await anna.session.admin.remove(idOf(bernd));
  finish();
  expect(await answer).toBe(250);

  const [row] = await rowsOf(world, 'inboundMails');
  const sealed = toWireRow('inboundMails', row);
  await expect(openMail(oldKeys, sealed)).rejects.toThrow(MissingKeyError);
  await expect(openMail(oldKeys, { ...sealed, epoch: 1 })).rejects.toThrow('does not open');
  await refresh(anna);
  expect(anna.state.inbox).toMatchObject([{ subject: 'Angebot' }]);
});

test('scenario 22: a handler that dies before the commit gives no 250', async ({
  world,
  anna,
  receive,
}) => {
  const doomed = await ServerProcess.inPlaceOf(world.server);
  const { answer } = await beginMail(world, anna).finally(() => doomed.stop('SIGKILL'));
  expect(await answer).toBe('no answer');

  await world.server.boot();
  expect(await rowsOf(world, 'inboundMails')).toEqual([]);
  expect((await receive({ raw: HALVES.join('') })).subject).toBe('Angebot');
});

test('scenario 23: a send that is posted twice makes one attempt', async ({
  world,
  anna,
  letter,
}) => {
  const statuses = [];
  const { upload } = anna.platform.files;
  anna.platform.files.upload = async (...call) => {
    const replies = await Promise.all([upload(...call), upload(...call)]);
    statuses.push(...replies.map(({ status }) => status));
    return replies[0];
  };
  await anna.file.mail.send(letter);
  await world.server.ctx.background.idle();
  expect([statuses, mailedTo(world, MANAGEMENT).length]).toEqual([[200, 200], 1]);
});

test('scenario 23: sending again after a lost reply makes one attempt', async ({
  world,
  anna,
  letter,
}) => {
  const draft = { ...letter, id: randomId() };
  loseReply(anna, /outbound-mails/);
  await expect(anna.file.mail.send(draft)).rejects.toMatchObject(refusedWith('send_unconfirmed'));
  await anna.file.mail.send(draft);
  await expect(anna.file.mail.send({ ...draft, body: 'Doch nicht.' })).rejects.toMatchObject(
    refusedWith('earlier_version_sent'),
  );
  await world.server.ctx.background.idle();
  expect([mailedTo(world, MANAGEMENT).length, entriesOf(anna, 'mail_out').length]).toEqual([1, 1]);
});

test('scenario 23: a server that dies during SMTP leaves the mail failed, and does not resend', async ({
  world,
  anna,
  letter,
}) => {
  const { server } = world;
  let attempts = 0;
  server.sink.beforeAccept = () => new Promise(() => attempts++);
  await refresh(anna);
  const doomed = await ServerProcess.inPlaceOf(server);
  const id = randomId();
  await anna.file.mail
    .send({ ...letter, id })
    .then(() => until('the relay to have the mail', () => attempts))
    .finally(() => doomed.stop('SIGKILL'));

  server.clockSkew = 3 * 60_000;
  await server.boot();
  expect(await untilDelivery(anna, id, 'maybe_delivered')).toMatchObject({
    state: 'failed',
    body: letter.body,
  });
  await server.ctx.background.runChores();
  expect(attempts).toBe(1);
});

test.for([
  ['without attachments', []],
  ['with an attachment', [{ filename: 'Angebot.pdf', content: '%PDF-1.7' }]],
])(
  'scenario 24: two people attach one mail %s',
  async ([, attachments], { world, anna, receive }) => {
    const bernd = await world.member(anna, 'Bernd Roth');
    const mail = await receive({ subject: 'Angebot', attachments });
    const own = await bernd.file.topics.create('Bernds Thema');
    await refresh(bernd);
    interceptOnce(bernd, /attach$/, async (_, pass) => {
      await anna.file.mail.attach(mail.id, await anna.file.topics.create('Annas Thema'));
      await refresh(anna);
      return pass();
    });
    await bernd.file.mail.attach(mail.id, own);
    await refresh(bernd, bernd, anna);

    for (const { state } of [anna, bernd]) {
      const titles = entriesOf({ state }, 'mail_in').map(
        (entry) => state.records.topics.get(entry.topicId).title,
      );
      expect([titles, state.records.documents.size]).toEqual([['Annas Thema'], attachments.length]);
      expect(state.records.topics.has(own)).toBe(true);
    }
    expect(bernd.state.unsaved).toMatchObject([
      { text: 'Angebot', problem: 'mail_already_filed', detail: { topic: 'Annas Thema' } },
    ]);
  },
);
