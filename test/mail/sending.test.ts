import {
  LIMITS,
  SEND_ORDER_TYPE,
  isMarker,
  packSendOrder,
  randomId,
  unpackSendOrder,
} from '@beiratsakte/protocol';
import { randomBytes } from 'node:crypto';
import { describe, expect } from 'vitest';
import { MANAGEMENT } from '../../dev/node/world';
import { until } from '../../dev/until';
import { suggestTopic } from '../../src/services/mail/suggestion';
import { refresh, refusedWith, rowsOf, tokenOf } from '../support/world';
import {
  entriesOf,
  mailedTo,
  refuseAtRelay,
  sentMail,
  statusOf,
  statusReport,
  untilDelivery,
} from '../support/mail';
import { test } from './board';

const marked = (phone) => phone.state.topicLines[0].mailFailed;

describe('sending', () => {
  test('goes out under the board’s name and address, and the topic waits', async ({
    world,
    anna,
    letter,
  }) => {
    const id = await anna.file.mail.send(letter);
    const { parsed, to } = await world.server.sink.take(MANAGEMENT);

    const board = [{ name: 'Beirat WEG Lindenhof 12', address: anna.board.inboundAddress }];
    expect([parsed.from.value, parsed.replyTo.value, to]).toEqual([board, board, [MANAGEMENT]]);
    expect([parsed.subject, parsed.text.trim()]).toEqual([letter.subject, letter.body]);
    expect(await untilDelivery(anna, id, 'sent')).toMatchObject({
      toEmail: MANAGEMENT,
      providerMessageId: parsed.messageId,
    });
    expect(entriesOf(anna, 'mail_out')).toMatchObject([{ refId: id }]);
    expect(statusOf(anna, letter.topicId)).toBe('waiting_management');
    expect(await anna.platform.files.list('scratch')).toEqual([]);
  });

  test('only mail to the management or its staff makes the topic wait', async ({
    anna,
    letter,
  }) => {
    await anna.file.mail.send({ ...letter, toEmail: 'info@dachdecker.example' });
    expect(statusOf(anna, letter.topicId)).toBe('open');
    await anna.file.mail.send({ ...letter, toEmail: ' Frau.Kern@Verwaltung.example ' });
    expect(statusOf(anna, letter.topicId)).toBe('waiting_management');
  });

  test('a thread carries its references in both directions', async ({
    world,
    anna,
    letter,
    receive,
  }) => {
    await anna.file.mail.send(letter);
    const ours = (await world.server.sink.take(MANAGEMENT)).parsed.messageId;
    const references = [ours, '<intern@verwaltung.example>'];
    const answer = await receive({ text: 'Erledigt.', references, inReplyTo: references[1] });
    await receive({ references, headers: { 'Auto-Submitted': 'auto-replied' } });
    expect(suggestTopic(answer, anna.state)).toBe(letter.topicId);
    expect(anna.state.repliesByTopic.get(letter.topicId).id).toBe(answer.id);

    await anna.file.mail.send({ ...letter, replyToMailId: answer.id });
    const { parsed } = await world.server.sink.take(MANAGEMENT);
    expect(parsed.inReplyTo).toBe(answer.messageId);
    expect(parsed.references).toEqual([
      ...references,
      expect.toSatisfy(isMarker),
      answer.messageId,
    ]);
    expect(parsed.text).toMatch(/Leckortung\.\n\n.*Hausverwaltung <.*:\n> Erledigt\./);
  });

  test('attachments stay the same from arrival to sending on', async ({
    world,
    anna,
    letter,
    receive,
  }) => {
    const files = [
      { filename: 'Mängel „2026“.bin', content: randomBytes(300_000) },
      { filename: 'Liste.csv', content: Buffer.from('a;\xe4\nb \r.\r\n\n', 'latin1') },
      { filename: 'Alt.eml', content: Buffer.from('Subject: Alt\r\n\r\nText\r\n') },
      { filename: 'leer.txt', content: Buffer.alloc(0) },
    ];
    const mail = await receive({ text: 'Anbei.', attachments: files });
    await anna.file.mail.attach(mail.id, letter.topicId);
    await anna.file.mail.send({ ...letter, attachmentIds: mail.attachments.map(({ id }) => id) });

    const { attachments } = (await world.server.sink.take(MANAGEMENT)).parsed;
    const listed = (list) => list.map((it) => [it.filename, it.content.toString('base64')]);
    expect(listed(attachments)).toEqual(listed(files));
  });

  test('a line break never becomes a header', async ({ world, anna, letter }) => {
    const trick = '\r\nBcc: dritte@fremd.example';
    const file = await anna.file.documents.add({ name: `a${trick}.txt`, bytes: Buffer.from('a') });
    await anna.file.mail.send({ ...letter, subject: `Hallo${trick}`, attachmentIds: [file] });

    const { raw, to, parsed } = await world.server.sink.take(MANAGEMENT);
    expect([to, parsed.subject]).toEqual([[MANAGEMENT], 'Hallo Bcc: dritte@fremd.example']);
    expect(raw.toString()).not.toMatch(/^Bcc:/m);
    await expect(anna.file.mail.send({ ...letter, toEmail: MANAGEMENT + trick })).rejects.toThrow();
  });

  test('offline nothing is sent, then or later', async ({ world, anna, letter }) => {
    await refresh(anna);
    anna.network.setOnline(false);
    await anna.file.sync.refresh().catch(() => undefined);
    await expect(anna.file.mail.send(letter)).rejects.toMatchObject(refusedWith('offline'));
    anna.network.setOnline(true);
    await refresh(anna);
    expect(await rowsOf(world, 'outboundMails')).toEqual([]);
  });
});

describe('limits', () => {
  const post = async (world, phone, body) => {
    const headers = { authorization: `Bearer ${tokenOf(phone)}`, 'content-type': SEND_ORDER_TYPE };
    const reply = await fetch(`${world.server.url}/outbound-mails`, {
      method: 'POST',
      headers,
      body,
    });
    return [reply.status, (await reply.json()).code];
  };

  test('phone and server refuse one byte over 20 MB', async ({ world, anna, letter }) => {
    const bytes = Buffer.alloc(LIMITS.mailAttachmentBytes + 1);
    const attachmentIds = [await anna.file.documents.add({ name: 'Plan.bin', bytes })];
    await expect(anna.file.mail.send({ ...letter, attachmentIds })).rejects.toMatchObject(
      refusedWith('attachments_too_large'),
    );

    const order = { ...letter, id: randomId(), attempt: 1, writes: [], references: [] };
    const files = [{ name: 'Plan.bin', mimeType: 'application/octet-stream', bytes }];
    expect(await post(world, anna, packSendOrder({ ...order, files }))).toEqual([
      413,
      'attachments_too_large',
    ]);
  });

  test('the server sends nothing that is not in the file', async ({ world, anna, letter }) => {
    const order = { ...letter, id: randomId(), writes: [], references: [], files: [] };
    const unrecorded = [1, 2].map((attempt) => packSendOrder({ ...order, attempt }));
    for (const body of [...unrecorded, randomBytes(99)]) {
      expect(await post(world, anna, body)).toEqual([400, 'invalid_input']);
    }
    expect(mailedTo(world, MANAGEMENT)).toEqual([]);
  });

  test('the longest text fits the head, and a longer head is not parsed', async ({
    anna,
    letter,
  }) => {
    const body = '\u0001'.repeat(LIMITS.mailBody);
    expect(sentMail(anna, await anna.file.mail.send({ ...letter, body })).body).toBe(body);
    const packed = packSendOrder({ body: body.repeat(4), files: [] });
    expect(() => unpackSendOrder(packed)).toThrow('the head is too long');
  });

  test('an association has a daily limit', async ({ world, anna, letter }) => {
    world.server.ctx.settings.DAILY_MAIL_LIMIT = 2;
    await anna.file.mail.send(letter);
    await anna.file.mail.send(letter);
    await expect(anna.file.mail.send(letter)).rejects.toMatchObject({
      code: 'daily_mail_limit',
      detail: { limit: 2 },
    });
    world.server.clockSkew = 24 * 3_600_000;
    await anna.file.mail.send(letter);
    expect(await rowsOf(world, 'outboundMails')).toHaveLength(3);
  });
});

describe('failures', () => {
  test('a refused mail keeps its body, marks its topic and goes once when two retry', async ({
    world,
    anna,
    letter,
  }) => {
    const bernd = await world.member(anna, 'Bernd Roth');
    await world.server.ctx.background.idle();
    const accept = refuseAtRelay(world, 550);
    const id = await anna.file.mail.send(letter);
    const failed = await untilDelivery(anna, id, 'refused');
    await untilDelivery(bernd, id, 'refused');
    expect([failed.body, marked(anna)]).toEqual([letter.body, true]);

    accept();
    await Promise.all([anna.file.mail.retry(id), bernd.file.mail.retry(id)]);
    expect(await untilDelivery(anna, id, 'sent')).toMatchObject({ attempt: 2 });
    await world.server.ctx.background.idle();
    expect(mailedTo(world, MANAGEMENT)).toMatchObject([
      { parsed: { messageId: failed.providerMessageId } },
    ]);
    expect(marked(anna)).toBe(false);
  });

  test('a passing refusal is tried again, at the latest on shutdown', async ({
    world,
    anna,
    letter,
  }) => {
    const accept = refuseAtRelay(world, 451);
    await anna.file.mail.send(letter);
    await until('a refusal', () => world.server.logLines.join().includes('did not take a mail'));
    accept();
    await world.server.running.close();
    await world.server.boot();
    expect(mailedTo(world, MANAGEMENT)).toHaveLength(1);
    expect(await rowsOf(world, 'outboundMails')).toMatchObject([{ state: 'sent', attempt: 1 }]);
  });

  test('a relay that stays away fails the mail after 15 minutes', async ({
    world,
    anna,
    letter,
  }) => {
    await world.server.sink.close();
    const id = await anna.file.mail.send(letter);
    await until('a first try', () => world.server.logLines.join().includes('did not take a mail'));
    world.server.clockSkew = 15 * 60_000;
    expect(await untilDelivery(anna, id, 'relay_unavailable')).toMatchObject({ state: 'failed' });
  });

  test('a relay that hangs up after the content is not asked again', async ({
    world,
    anna,
    letter,
  }) => {
    world.server.sink.beforeAccept = () => {
      world.server.sink.server.connections.forEach((connection) => connection.close());
      return new Promise(() => undefined);
    };
    const id = await anna.file.mail.send(letter);
    expect(await untilDelivery(anna, id, 'maybe_delivered')).toMatchObject({ attempt: 1 });
  });

  test('a corrected mail replaces one whose attachment is gone', async ({
    world,
    anna,
    letter,
  }) => {
    const file = await anna.file.documents.add({ name: 'Liste.txt', bytes: Buffer.from('a') });
    const accept = refuseAtRelay(world, 550);
    const id = await anna.file.mail.send({ ...letter, attachmentIds: [file] });
    await untilDelivery(anna, id, 'refused');
    accept();
    await anna.file.documents.remove([file]);
    await expect(anna.file.mail.retry(id)).rejects.toMatchObject(refusedWith('attachment_deleted'));

    await anna.file.mail.send({ ...letter, replacesId: id });
    expect((await untilDelivery(anna, id, 'replaced')).body).toBe(letter.body);
    expect(marked(anna)).toBe(false);
  });

  test('a bounce marks the mail it returns, and a delay notice nothing', async ({
    world,
    anna,
    letter,
    receive,
  }) => {
    const first = await anna.file.mail.send(letter);
    const inReplyTo = (await world.server.sink.take(MANAGEMENT)).parsed.messageId;
    const answer = await receive({ text: 'Gern.', inReplyTo });
    const second = await anna.file.mail.send({ ...letter, replyToMailId: answer.id });
    const { raw } = await world.server.sink.take(MANAGEMENT);
    await untilDelivery(anna, second, 'sent');

    expect((await receive(statusReport('delayed', raw))).automatic).toBe('delay');
    expect(sentMail(anna, second).state).toBe('sent');
    expect((await receive(statusReport('failed', raw))).automatic).toBe('bounce');
    expect(sentMail(anna, second)).toMatchObject({ state: 'failed', error: 'undeliverable' });
    expect(sentMail(anna, first).state).toBe('sent');
  });
});
