import { readdirSync } from 'node:fs';
import { receiveMail } from '../../dev/mail/reader';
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
  sink.beforeAccept = () => Promise.reject(refusal(responseCode));
  return () => (sink.beforeAccept = undefined);
}

/** A report as Postfix and Exchange write it, about the board's mail `raw`. */
export const statusReport = (action, raw, recipient = MANAGEMENT) => ({
  raw: [
    'From: Mail Delivery System <MAILER-DAEMON@mx.example>',
    `Subject: ${action === 'failed' ? 'Undelivered Mail Returned to Sender' : 'Delayed Mail'}`,
    'Content-Type: multipart/report; report-type=delivery-status; boundary=report',
    '',
    '--report\r\n\r\nThis is the mail system at host mx.example.',
    '--report\r\nContent-Type: message/delivery-status\r\n\r\nReporting-MTA: dns; mx.example',
    `\r\nFinal-Recipient: rfc822; ${recipient}\r\nAction: ${action}`,
    `--report\r\nContent-Type: message/rfc822\r\n\r\n${raw}`,
    '--report--\r\n',
  ].join('\r\n'),
});

export const oldMail = (subject, day, text) => ({
  filename: `${subject}.eml`,
  content: `From: =?utf-8?q?Sabine_Kr=C3=BCger?= <s.krueger@verwaltung.example>\r\nTo: vorsitz@post.example\r\nDate: ${day} 09:14 +0100\r\nSubject: ${subject}\r\nContent-Type: text/plain; charset=utf-8\r\n\r\n${text}\r\n`,
});

/** A member forwards old mails as attachments. Returns them as they lie in the inbox. */
export async function moveIn(world, phone, attachments) {
  await receiveMail(world, phone, { from: phone.session.user.email, attachments });
  return phone.state.inbox.filter(({ forwardedBy }) => forwardedBy);
}

/** In the browser, from a list of mail. */
export async function openMail(person, subject) {
  await person.page.getByRole('button', { name: `, ${subject}` }).click();
  await person.role('heading', subject).waitFor();
}

/** In the browser, in a topic's history. */
export async function seesSent(person, address = MANAGEMENT) {
  await person.sees('mail:to', { address });
  await person.doesNotSee(
    new RegExp(['queued', 'refused'].map((state) => person.t(`mail:state.${state}`)).join('|')),
  );
}

export const statusOf = (phone, topicId) => phone.state.records.topics.get(topicId).status;

export const refusal = (responseCode, text = 'No.') =>
  Object.assign(new Error(text), { responseCode });
