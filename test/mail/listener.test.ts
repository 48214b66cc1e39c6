import { LIMITS } from '@beiratsakte/protocol';
import { hash, randomBytes } from 'node:crypto';
import { writeFileSync } from 'node:fs';
import { connect } from 'node:net';
import { join } from 'node:path';
import { createInterface } from 'node:readline';
import { createTransport } from 'nodemailer';
import { generate } from 'selfsigned';
import { expect } from 'vitest';
import { deliverMail } from '../../dev/mail/deliver';
import { MANAGEMENT } from '../../dev/node/world';
import { INBOUND } from '../../server/src/mail/limits';
import { multipart, plain } from '../../server/src/mail/reading/__tests__/mime';
import { blobFiles } from '../support/mail';
import { refresh, rowsOf } from '../support/world';
import { test } from './board';

const refusal = (responseCode) => ({ responseCode });

const deliver = (world, to, raw) =>
  deliverMail(world.server.running.inboundPort, { envelope: { from: MANAGEMENT, to }, raw });

async function storedFiles(world) {
  await world.server.ctx.background.idle();
  return blobFiles(world);
}

/** An SMTP session by hand. `say` resolves with the reply's code. */
async function dial({ server }) {
  const socket = connect(server.running.inboundPort, '127.0.0.1').on('error', () => undefined);
  const replies = createInterface(socket)
    .on('error', () => undefined)
    [Symbol.asyncIterator]();
  const hear = async () => Number((await replies.next()).value.slice(0, 3));
  const say = (line) => {
    socket.write(`${line}\r\n`);
    return hear();
  };
  return { socket, say, hear, greeting: await hear() };
}

async function startData(world, to) {
  const session = await dial(world);
  for (const line of ['HELO mx.example', `MAIL FROM:<${MANAGEMENT}>`, `RCPT TO:<${to}>`, 'DATA']) {
    await session.say(line);
  }
  return session;
}

test('any letter case reaches each association addressed, and a redelivery is stored once', async ({
  world,
  anna,
}) => {
  const clara = await world.found('Clara Busch', 'WEG Ahornweg 3');
  const to = [anna.board.inboundAddress.toUpperCase(), clara.board.inboundAddress];
  const raw = (text) => `Message-ID: <1@verwaltung.example>\r\n${plain(text)}\r\n`;
  await deliver(world, to, raw('Rundschreiben'));
  await deliver(world, to, `Received: by another route\r\n${raw('Rundschreiben')}`);
  await deliver(world, to[0], raw('Dieselbe Kennung, anderer Text'));
  await refresh(anna, clara);

  expect([anna.state.inbox.length, clara.state.inbox.length]).toEqual([2, 1]);
  const [{ id, original }] = clara.state.inbox;
  expect(Buffer.from(await clara.file.documents.readMailPart(id, original.id)).toString()).toBe(
    raw('Rundschreiben'),
  );
  expect(await storedFiles(world)).toHaveLength(3);

  const fingerprints = async () =>
    (await rowsOf(world, 'inboundMails')).map((row) => row.fingerprint);
  expect(new Set(await fingerprints()).size).toBe(3);
  world.server.clockSkew = 8 * 86_400_000;
  await world.server.ctx.background.runChores();
  expect(await fingerprints()).toEqual([null, null, null]);
});

test('it relays nothing, and offers neither AUTH nor a borrowed certificate', async ({ world }) => {
  for (const to of ['niemand@akte.example', 'dritte@fremd.example']) {
    await expect(deliver(world, to, plain('Hallo'))).rejects.toMatchObject(refusal(550));
  }
  const { say, socket } = await dial(world);
  expect([await say('HELO mx.example'), await say('STARTTLS'), await say('AUTH PLAIN')]).toEqual([
    250, 500, 500,
  ]);
  socket.destroy();
});

test('it offers STARTTLS with the operator’s certificate', async ({ world: { server }, anna }) => {
  const pems = await generate([{ name: 'commonName', value: 'akte.example' }], {
    keyType: 'ec',
    algorithm: 'sha256',
  });
  for (const [setting, pem] of [
    ['INBOUND_TLS_CERT_FILE', pems.cert],
    ['INBOUND_TLS_KEY_FILE', pems.private],
  ]) {
    writeFileSync((server.env[setting] = join(server.env.DATA_DIR, setting)), pem);
  }
  await server.running.close();
  await server.boot();

  await createTransport({
    host: '127.0.0.1',
    port: server.running.inboundPort,
    requireTLS: true,
    tls: { ca: pems.cert, servername: 'akte.example' },
  }).sendMail({ from: MANAGEMENT, to: anna.board.inboundAddress, subject: 'Verschlüsselt' });
  await expect.poll(() => anna.state.inbox).toMatchObject([{ subject: 'Verschlüsselt' }]);
});

test('it answers 451 when it cannot store, and keeps nothing', async ({ world, receive }) => {
  const { ctx } = world.server;
  const message = { attachments: [{ filename: 'Plan.bin', content: randomBytes(2 ** 20) }] };
  ctx.settings.STORAGE_LIMIT_MB = 1;
  await expect(receive(message)).rejects.toMatchObject(refusal(451));
  ctx.settings.STORAGE_LIMIT_MB = 10;

  const { put } = ctx.blobs;
  let calls = 0;
  ctx.blobs.put = (...given) => (++calls === 2 ? Promise.reject(new Error('full')) : put(...given));
  await expect(receive(message)).rejects.toMatchObject(refusal(451));
  expect([await storedFiles(world), await rowsOf(world, 'inboundMails')]).toEqual([[], []]);
  expect((await receive(message)).attachments).toHaveLength(1);
});

test('stored mail counts toward the storage limit', async ({ world, receive }) => {
  world.server.ctx.settings.STORAGE_LIMIT_MB = 3;
  const withPlan = () => ({
    attachments: [{ filename: 'Plan.bin', content: randomBytes(2 ** 20) }],
  });
  await receive(withPlan());
  await expect(receive(withPlan())).rejects.toMatchObject(refusal(451));
});

test('a sender that hangs up midway leaves nothing', async ({ world, anna }) => {
  const { socket } = await startData(world, anna.board.inboundAddress);
  socket.write(`Content-Type: application/pdf\r\n\r\n${'Zeile\r\n'.repeat(50_000)}`);
  await expect.poll(() => rowsOf(world, 'blobs')).toHaveLength(1);
  socket.destroy();
  expect([await storedFiles(world), await rowsOf(world, 'inboundMails')]).toEqual([[], []]);
});

test('an attachment above the upload limit arrives and is filed', async ({
  anna,
  topicId,
  receive,
}) => {
  const content = randomBytes(LIMITS.fileBytes + 4 * 2 ** 20);
  const mail = await receive({ attachments: [{ filename: 'Belege.zip', content }] });
  await anna.file.mail.attach(mail.id, topicId);
  await refresh(anna);
  expect(anna.state.unsaved).toEqual([]);
  expect(hash('sha256', await anna.file.documents.read(mail.attachments[0].id))).toBe(
    hash('sha256', content),
  );
});

test('a mail over 40 MB is refused: announced, sent, or without end', async ({ world, anna }) => {
  const tooMuch = Buffer.alloc(LIMITS.inboundMailBytes + 100_000, `${'x'.repeat(996)}\r\n\r\n`);
  const sent = await startData(world, anna.board.inboundAddress);
  sent.socket.write(tooMuch);
  expect(await sent.say('\r\n.')).toBe(552);
  expect(await sent.say(`MAIL FROM:<${MANAGEMENT}> SIZE=${tooMuch.length}`)).toBe(552);
  sent.socket.destroy();

  const endless = await startData(world, anna.board.inboundAddress);
  endless.socket.write(Buffer.concat([tooMuch, tooMuch]));
  expect(await endless.hear()).toBe(552);
  endless.socket.destroy();
  expect(await storedFiles(world)).toEqual([]);
});

test('too many parts, levels or header lines are refused', async ({ world, receive }) => {
  const nested = (levels) => (levels ? multipart('mixed', nested(levels - 1)) : plain('Tief'));
  for (const raw of [
    multipart('mixed', ...Array(INBOUND.parts + 1).fill(plain('a'))),
    nested(INBOUND.nesting + 1),
    'no blank line\r\n'.repeat(INBOUND.headerBytes / 5),
    'X-Long: header\r\n'.repeat(INBOUND.headerBytes / 10) + plain('a'),
  ]) {
    await expect(receive({ raw })).rejects.toMatchObject(refusal(552));
  }
  expect(await storedFiles(world)).toEqual([]);
  expect((await receive({ raw: nested(INBOUND.nesting) })).body).toBe('Tief');
});

test('one host gets only its share of the connections', async ({ world }) => {
  const sessions = [];
  while (sessions.length <= INBOUND.connectionsPerHost) {
    sessions.push(await dial(world));
  }
  expect(sessions.slice(-2).map(({ greeting }) => greeting)).toEqual([220, 421]);
  sessions.forEach(({ socket }) => socket.destroy());
});
