import { readdirSync } from 'node:fs';
import { MANAGEMENT } from '../../dev/node/world';
import { until } from '../../dev/until';
import { deliveryOf } from '../../src/services/mail/delivery';

export const letterIn = (topicId, wording) => ({
  topicId,
  toEmail: MANAGEMENT,
  subject: 'Leckortung',
  body: 'Bitte beauftragen Sie die Leckortung.',
  attachmentIds: [],
  ...wording,
});

export const blobFiles = ({ server }) =>
  readdirSync(server.env.DATA_DIR, { recursive: true }).filter((path) =>
    /^blobs\/.+\/./.test(path),
  );

export const sentMail = (phone, id) => phone.state.records.outboundMails.get(id);

export const untilDelivery = (phone, id, delivery) =>
  until(`the mail to be ${delivery}`, () => {
    const mail = sentMail(phone, id);
    return mail && deliveryOf(mail) === delivery && mail;
  });

export const entriesOf = (phone, kind) =>
  [...phone.state.records.historyEntries.values()].filter((entry) => entry.kind === kind);

export const mailedTo = (world, address) =>
  world.server.sink.mails.filter(({ to }) => to.includes(address));

/** Makes the relay refuse every mail until the result is called. */
export function refuseAtRelay({ server: { sink } }, responseCode) {
  sink.beforeAccept = () => Promise.reject(Object.assign(new Error('No.'), { responseCode }));
  return () => (sink.beforeAccept = undefined);
}

/** A report as Postfix and Exchange write it, about the board's mail `raw`. */
export const statusReport = (action, raw) => ({
  raw: [
    'From: Mail Delivery System <MAILER-DAEMON@mx.example>',
    `Subject: ${action === 'failed' ? 'Undelivered Mail Returned to Sender' : 'Delayed Mail'}`,
    'Content-Type: multipart/report; report-type=delivery-status; boundary=report',
    '',
    '--report\r\n\r\nThis is the mail system at host mx.example.',
    '--report\r\nContent-Type: message/delivery-status\r\n\r\nReporting-MTA: dns; mx.example',
    `\r\nFinal-Recipient: rfc822; ${MANAGEMENT}\r\nAction: ${action}`,
    `--report\r\nContent-Type: message/rfc822\r\n\r\n${raw}`,
    '--report--\r\n',
  ].join('\r\n'),
});

/** In the browser, from a list of mail. */
export async function openMail(person, subject) {
  await person.page.getByRole('button', { name: `, ${subject}` }).click();
  await person.role('heading', subject).waitFor();
}
