import { expect, test } from 'vitest';
import { multipart, part, plain, read, utf8 } from './mime';

const DAEMON = 'From: MAILER-DAEMON@mx.example\r\nSubject: Mail delivery failed\r\n';
const RETURNED =
  'From: weg@akte.example\r\nTo: a@post.example, b@post.example\r\nDate: 4 Jan 2027 09:12:05 +0100\r\nReferences: <alt@akte.example>\r\nMessage-ID: <neu@akte.example>';
const ABOUT = {
  messageId: '<neu@akte.example>',
  references: ['<alt@akte.example>'],
  sentAt: Date.UTC(2027, 0, 4, 8, 12, 5),
};
const PARTS = [
  plain('Sorry.'),
  part(
    'Content-Type: message/delivery-status',
    [
      'Reporting-MTA: dns; mx.example',
      'Original-Recipient: rfc822;A@Post.example\r\nFinal-Recipient: rfc822; <a@neu.example>\r\nAction: Failed',
      'Final-Recipient: rfc822; b@post.example\r\nAction: delayed',
    ].join('\r\n\r\n'),
  ),
  part('Content-Type: text/rfc822-headers', RETURNED),
];

test('a report names those for whom it failed, and the mail that it returns', async () => {
  expect(await read(DAEMON + multipart('report', ...PARTS))).toMatchObject({
    automatic: 'bounce',
    report: { ...ABOUT, failed: ['a@post.example', 'a@neu.example'] },
  });
});

test('a report in prose does not count the other recipients as failed', async () => {
  const prose = `The following address failed:\r\n\r\n"a@post.example": unknown\r\n\r\n${RETURNED}`;
  expect((await read(DAEMON + plain(prose))).report).toEqual({
    ...ABOUT,
    failed: ['a@post.example'],
  });
});

test.each([
  ['as parts', PARTS],
  ['as a multipart', [multipart('report', ...PARTS)]],
  ['as a mail', [part('Content-Type: message/rfc822', DAEMON + multipart('report', ...PARTS))]],
])('a person’s mail with a report attached %s is no report', async (_, attached) => {
  const raw = `From: a@post.example\r\n${multipart('mixed', plain('Kam doch an.'), ...attached)}`;
  expect(await read(raw)).toMatchObject({ automatic: undefined, report: undefined });
});

test.each([
  ['Abwesend: Belege', '', 'reply'],
  ['Belege [Abwesenheitsnotiz]', '', 'reply'],
  ['AUTO: Ute Brandt ist außer Haus', 'auto-generated', 'reply'],
  ['Re: Unser Büro ist bis Montag geschlossen', 'auto-generated', 'reply'],
  ['Unser Büro ist bis Montag geschlossen', '', undefined],
  ['AW: Belege [Abwesenheitsnotiz]', '', undefined],
  ['Abwesenheit des Hausmeisters', '', undefined],
  ['Automatische Antwort geht nicht', '', undefined],
])('whether %j is an absence notice', async (subject, submitted, kind) => {
  const headers = `Subject: ${utf8(subject)}\r\nAuto-Submitted: ${submitted || 'no'}\r\n`;
  expect((await read(headers + plain('Text'))).automatic).toBe(kind);
});

test('To and Cc are listed', async () => {
  const headers =
    'To: Roth, Bernd <B@post.example>, =?utf-8?Q?K=C3=A4the?= <k@post.example>\r\nCc: Beirat: c@post.example;, undisclosed-recipients:;\r\n';
  expect(await read(headers + plain('Text'))).toMatchObject({
    to: [
      { name: 'Roth, Bernd', address: 'b@post.example' },
      { name: 'Käthe', address: 'k@post.example' },
    ],
    cc: [{ name: '', address: 'c@post.example' }],
  });
});
