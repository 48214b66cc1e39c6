import { randomBytes } from 'node:crypto';
import { generate } from 'selfsigned';
import { expect, onTestFinished } from 'vitest';
import { MANAGEMENT } from '../../dev/node/world';
import { SmtpSink } from '../../dev/stack/smtpSink';
import { firstDraft } from '../../src/services/mail/firstDraft';
import { returnedMail } from '../../src/services/mail/thread';
import { refusal, sentMail, statusReport, untilDelivery } from '../support/mail';
import { refresh } from '../support/world';
import { test } from './board';

const [ROOFER, TYPO] = ['info@dachdecker.example', 'kern@müller.example'];

async function sendThrough({ server }, phone, url) {
  await server.running.close();
  server.env.SMTP_URL = url;
  await server.boot();
  await expect.poll(() => refresh(phone)).toBeUndefined();
}

async function startRelay(options) {
  const relay = await new SmtpSink(options).listen();
  onTestFinished(() => relay.close());
  return relay;
}

test('a relay that demands TLS and a login', async ({ world, anna, letter }) => {
  const pems = await generate([{ name: 'commonName', value: 'relay.example' }], {
    keyType: 'ec',
    algorithm: 'sha256',
  });
  const secured = [];
  const relay = await startRelay({
    cert: pems.cert,
    key: pems.private,
    authOptional: false,
    disabledCommands: [],
    onAuth({ username, password }, { secure }, done) {
      secured.push(secure);
      const right = username === 'akte@relay.example' && password === 'p@ss:wört';
      done(right ? null : refusal(535, '5.7.8 Wrong'), { user: username });
    },
  });
  const withLogin = (password) =>
    relay.url.replace('//', `//akte%40relay.example:${encodeURIComponent(password)}@`);

  await sendThrough(world, anna, relay.url);
  const id = await anna.file.mail.send(letter);
  await untilDelivery(anna, id, 'relay_setup');
  await sendThrough(world, anna, withLogin('falsch'));
  await anna.file.mail.retry(id);
  await world.server.ctx.background.idle();
  await sendThrough(world, anna, withLogin('p@ss:wört'));
  expect(sentMail(anna, id)).toMatchObject({ attempt: 2, error: 'relay_setup' });

  await anna.file.mail.retry(id);
  await untilDelivery(anna, id, 'sent');
  expect([relay.mails.length, [...new Set(secured)]]).toEqual([1, [true]]);
});

test('a relay that refuses one recipient of three and puts off another', async ({
  world,
  anna,
  letter,
}) => {
  const answers = {
    kern: [refusal(550, '5.1.1 No such user')],
    info: [refusal(451, '4.7.1 Later')],
  };
  const relay = await startRelay({
    onRcptTo: ({ address }, _, done) => done(answers[address.split('@')[0]]?.shift()),
  });
  await sendThrough(world, anna, relay.url);
  const id = await anna.file.mail.send({ ...letter, moreTo: [TYPO], cc: [ROOFER] });
  expect(await untilDelivery(anna, id, 'partial')).toMatchObject({
    state: 'sent',
    outcomes: ['sent', 'address_refused', 'sent'],
  });
  expect(anna.state.topicLines[0].mailFailed).toBe(true);
  expect(firstDraft({ ...letter, replacesId: id }, anna.state, 'de')).toMatchObject({
    toEmail: TYPO,
    cc: [],
  });

  await anna.file.mail.retry(id);
  await untilDelivery(anna, id, 'sent');
  expect(relay.mails.map(({ to }) => to)).toEqual([[MANAGEMENT], [ROOFER], [TYPO]]);
  for (const { parsed } of relay.mails) {
    expect([parsed.to.text, parsed.cc.text]).toEqual([`${MANAGEMENT}, ${TYPO}`, ROOFER]);
  }
});

test.for([
  ['announces it', { size: 10 * 2 ** 20 }],
  ['says so only after the content', {}],
])('a relay with a 10 MB limit that %s', async ([, options], { world, anna, letter }) => {
  const relay = await startRelay(options);
  let transfers = 0;
  relay.beforeAccept = ({ raw }) =>
    raw.length > 10 * 2 ** 20 && ++transfers && Promise.reject(refusal(552));
  await sendThrough(world, anna, relay.url);
  const file = await anna.file.documents.add({
    name: 'Pläne.zip',
    bytes: randomBytes(8 * 2 ** 20),
  });
  const id = await anna.file.mail.send({ ...letter, attachmentIds: [file] });
  await untilDelivery(anna, id, 'too_large');
  expect(transfers).toBe(options.size ? 0 : 1);

  await untilDelivery(anna, await anna.file.mail.send({ ...letter, replacesId: id }), 'sent');
  expect(relay.mails).toHaveLength(1);
});

test('a relay that replaces the Message-ID', async ({ world, anna, letter, receive }) => {
  const theirs = '<0107018f-ab12@relay.example>';
  world.server.sink.beforeAccept = (mail) => {
    mail.raw = Buffer.from(
      mail.raw.toString().replace(/^Message-ID:\s+\S+/m, `Message-ID: ${theirs}`),
    );
  };
  const id = await anna.file.mail.send({ ...letter, cc: [ROOFER] });
  const { raw, parsed } = await world.server.sink.take(MANAGEMENT);
  await untilDelivery(anna, id, 'sent');
  expect(raw.toString()).not.toContain(`<${id}@`);

  const answer = await receive({ inReplyTo: theirs, references: [parsed.references, theirs] });
  expect(anna.state.repliesByTopic.get(letter.topicId).id).toBe(answer.id);
  const bounce = await receive(statusReport('failed', raw, ROOFER));
  expect(returnedMail(bounce, anna.state.records.outboundMails)).toMatchObject({
    id,
    outcomes: ['sent', 'undeliverable'],
  });
});
