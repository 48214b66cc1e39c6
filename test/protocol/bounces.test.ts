import { expect } from 'vitest';
import { MANAGEMENT } from '../../dev/node/world';
import { dnsWith } from '../../dev/stack/dnsWith';
import { deliveryOf } from '../../src/services/mail/delivery';
import { test } from '../mail/board';
import { sentMail, statusReport, untilDelivery } from '../support/mail';

const COPY = 'info@dachdecker.example';

async function sent(world, phone, letter) {
  const id = await phone.file.mail.send(letter);
  await untilDelivery(phone, id, 'sent');
  return { id, ...(await world.server.sink.take(MANAGEMENT)) };
}

test('scenario 33: a bounce that is forged, names another recipient or is passed on by a person', async ({
  world,
  anna,
  letter,
  receive,
}) => {
  const { id, raw, parsed } = await sent(world, anna, letter);
  world.server.ctx.resolveDns = dnsWith({ '_dmarc.bank.example': 'v=DMARC1; p=reject' });
  const genuine = statusReport('failed', raw);
  for (const report of [
    statusReport('failed', raw, 'vertretung@verwaltung.example'),
    statusReport('failed', `Message-ID: ${parsed.messageId}\r\n\r\n`),
    statusReport(
      'failed',
      `Message-ID: ${parsed.messageId}\r\nReferences: ${parsed.references}\r\n\r\n`,
    ),
    statusReport('failed', raw.toString().replace(/\.[0-9a-f]{24}@/, `.${'0'.repeat(24)}@`)),
    { raw: genuine.raw.replace('MAILER-DAEMON@mx', 'MAILER-DAEMON@bank') },
    {
      text: 'Das kam bei uns an.',
      inReplyTo: parsed.messageId,
      attachments: [{ filename: 'Meldung.eml', content: genuine.raw }],
    },
  ]) {
    await receive(report);
    expect(deliveryOf(sentMail(anna, id))).toBe('sent');
  }
  await receive(genuine);
  expect(deliveryOf(sentMail(anna, id))).toBe('undeliverable');
});

test('scenario 33: a bounce counts for the last attempt that went to its recipient', async ({
  world,
  anna,
  letter,
  receive,
}) => {
  const { id, raw } = await sent(world, anna, { ...letter, cc: [COPY] });
  await receive(statusReport('failed', raw));
  await anna.file.mail.retry(id);
  const second = await world.server.sink.take(MANAGEMENT);
  await untilDelivery(anna, id, 'sent');
  expect(second.to).toEqual([MANAGEMENT]);

  await receive({ raw: statusReport('failed', raw).raw.replace('host mx.', 'host mx2.') });
  expect(sentMail(anna, id).outcomes).toEqual(['sent', 'sent']);
  await receive(statusReport('failed', raw, COPY));
  expect(sentMail(anna, id).outcomes).toEqual(['sent', 'undeliverable']);
  await receive(statusReport('failed', second.raw));
  expect(sentMail(anna, id)).toMatchObject({ state: 'failed', error: 'undeliverable' });
});

test('scenario 33: a bounce in prose counts, as GMX and IONOS write it', async ({
  world,
  anna,
  letter,
  receive,
}) => {
  const { id, raw } = await sent(world, anna, letter);
  await receive({
    from: 'mailer-daemon@mx.example',
    subject: 'Mail delivery failed: returning message to sender',
    text: `The following address failed:\n\n${MANAGEMENT}\n\n--- The header is following. ---\n\n${raw}`,
  });
  expect(deliveryOf(sentMail(anna, id))).toBe('undeliverable');
});

test('scenario 33: a mail of release 0.1 bounces only for its recipient, and can be retried', async ({
  world,
  anna,
  letter,
  receive,
}) => {
  const { id, parsed } = await sent(world, anna, letter);
  await world.server.db
    .updateTable('outboundMails')
    .set({ outcomes: null, recipientTags: null })
    .execute();
  const returned = `Message-ID: ${parsed.messageId}\r\n\r\n`;
  await receive(statusReport('failed', returned, COPY));
  expect(deliveryOf(sentMail(anna, id))).toBe('sent');
  await receive(statusReport('failed', returned));
  expect(deliveryOf(sentMail(anna, id))).toBe('undeliverable');
  await anna.file.mail.retry(id);
  expect(await untilDelivery(anna, id, 'sent')).toMatchObject({ attempt: 2 });
});
