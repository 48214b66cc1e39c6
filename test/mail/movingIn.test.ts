import { authorshipOf } from '@beiratsakte/protocol';
import { expect } from 'vitest';
import { deliverMail } from '../../dev/mail/deliver';
import { dnsWith } from '../../dev/stack/dnsWith';
import { INBOUND } from '../../server/src/mail/limits';
import {
  bytes,
  file,
  html,
  multipart,
  part,
  plain,
} from '../../server/src/mail/reading/__tests__/mime';
import { allSources } from '../../src/services/search/sources';
import { blobFiles } from '../support/mail';
import { refresh } from '../support/world';
import { test } from './board';

const ANNA = 'anna.vogt@post.example';
const BRANDT = { name: 'Ute Brandt', address: 'u.brandt@verwaltung.example' };
const SENT_AT = Date.UTC(2021, 2, 10, 8, 12);

const textOf = (number) => `Rücklage ${number}.${' Stand zum Jahresende.'.repeat(200)}`;

/** Each call gives the same mail new boundaries, as a mail program does when it attaches one. */
const oldMail = (number) =>
  `From: Ute Brandt <${BRANDT.address}>\r\nDate: 10 Mar 2021 09:12 +0100\r\n` +
  `Subject: Nr. ${number}\r\nMessage-ID: <${number}@verwaltung.example>\r\n` +
  multipart(
    'mixed',
    multipart('alternative', plain(textOf(number)), html(textOf(number))),
    file('application/pdf; name=Stand.pdf', `%PDF-1.7 ${number}`),
  );

const forward = (from, text, mails) =>
  `From: ${from}\r\nSubject: WG: Alte Post\r\n` +
  multipart('mixed', plain(text), ...mails.map((it) => part('Content-Type: message/rfc822', it)));

async function deliver(world, phones, raw) {
  const to = phones.map(({ board }) => board.inboundAddress);
  await deliverMail(world.server.running.inboundPort, {
    envelope: { from: ANNA, to },
    raw: bytes(raw),
  });
  await world.server.ctx.background.idle();
  await refresh(...phones);
}

const openInbox = ({ state, file: { mail } }) =>
  Promise.all(state.inbox.map(({ id }) => mail.open(id)));

test('300 mails attached to a member’s forward become one item each', async ({ world, anna }) => {
  const numbers = Array.from({ length: 300 }, (_, at) => at);
  await deliver(world, [anna], forward(ANNA, '', numbers.map(oldMail)));

  const inbox = await openInbox(anna);
  expect(inbox.map(({ body }) => body).sort()).toEqual(numbers.map(textOf).sort());
  const mail = inbox.find(({ subject }) => subject === 'Nr. 299');
  expect(authorshipOf(mail)).toMatchObject({
    from: BRANDT,
    at: SENT_AT,
    forwardedBy: { address: ANNA },
  });
  const pdf = await anna.file.documents.readMailPart(mail.id, mail.attachments[0].id);
  expect(Buffer.from(pdf).toString()).toBe('%PDF-1.7 299');
  expect(blobFiles(world)).toHaveLength(600);
});

test('duplicates collapse, and the member’s own words stay', async ({ world, anna }) => {
  await deliver(world, [anna], oldMail(1));
  const raw = forward(ANNA, 'Aus meinem Postfach.', [1, 2, 2].map(oldMail));
  await Promise.all([deliver(world, [anna], raw), deliver(world, [anna], raw)]);
  await deliver(world, [anna], forward(ANNA, '', [2, 3].map(oldMail)));

  const inbox = await openInbox(anna);
  expect(inbox.toSorted((a, b) => a.subject.localeCompare(b.subject))).toMatchObject([
    { subject: 'Nr. 1' },
    { subject: 'Nr. 2' },
    { subject: 'Nr. 3' },
    { body: 'Aus meinem Postfach.', unpacked: 3, attachments: [] },
  ]);
});

test('what members forward weeks later is set aside if the file holds it', async ({
  world,
  anna,
  topicId,
}) => {
  const bernd = await world.member(anna, 'Bernd Roth');
  const from = bernd.session.user.email;
  const inText = (words, text) =>
    `From: ${from}\r\nSubject: WG: Nr. 1\r\n` +
    multipart(
      'mixed',
      plain(`${words}\n\nAm 10.03.21 um 09:12 schrieb <${BRANDT.address}>:\n> ${text}`),
      file('application/pdf; name=Stand.pdf', '%PDF-1.7 1'),
    );
  await deliver(world, [anna], forward(ANNA, '', [1, 2].map(oldMail)));
  await anna.file.mail.attach(anna.state.inbox.find((it) => it.subject === 'Nr. 1').id, topicId);
  await world.server.db.updateTable('inboundMails').set({ fingerprint: null }).execute();
  for (const raw of [
    forward(from, '', [1, 2, 3].map(oldMail)),
    inText('Von meinem iPad gesendet', textOf(1)),
    inText('Das stimmt nicht.', textOf(1)),
    inText('', `${textOf(1)} Vorläufig.`),
  ]) {
    await deliver(world, [anna], raw);
  }

  await refresh(anna, bernd);
  const subjects = (mails) => mails.map(({ subject }) => subject).sort();
  for (const { state } of [anna, bernd]) {
    expect(subjects(state.inbox)).toEqual(['Nr. 2', 'Nr. 3', 'WG: Nr. 1', 'WG: Nr. 1']);
    expect(subjects(state.dismissedMails)).toEqual(['Nr. 1', 'Nr. 2', 'WG: Nr. 1']);
    const searched = [...allSources(state.records)].filter(({ kind }) => kind === 'mailIn');
    expect(searched).toHaveLength(5);
  }
});

test('an attached mail past a limit keeps its original and holds up no other', async ({
  world,
  anna,
}) => {
  const tooMany = `Subject: Teile\r\n${multipart('mixed', ...Array(INBOUND.parts + 1).fill(plain('a')))}`;
  await deliver(world, [anna], forward(ANNA, '', [tooMany, oldMail(1)]));
  expect(anna.state.inbox.map(({ subject, flaw }) => [subject, flaw]).sort()).toEqual([
    ['Nr. 1', undefined],
    ['Teile', 'unreadable'],
  ]);
});

test('only a member’s own board unpacks, and only while DMARC does not fail', async ({
  world,
  anna,
}) => {
  const clara = await world.found('Clara Busch', 'WEG Ahornweg 3');
  const applicant = await world.applicant(anna, 'Ben Roth');
  await deliver(world, [anna, clara], forward(ANNA, '', [oldMail(1)]));
  await deliver(world, [anna], forward(applicant.session.user.email, '', [oldMail(2)]));
  world.server.ctx.resolveDns = dnsWith({ '_dmarc.post.example': 'v=DMARC1; p=reject' });
  await deliver(world, [anna], forward(ANNA, '', [oldMail(3)]));

  const shown = async (phone) =>
    (await openInbox(phone))
      .map((mail) => [authorshipOf(mail).from.address, mail.enclosed.length, mail.failsDmarc])
      .sort();
  expect(await shown(clara)).toEqual([[ANNA, 1, false]]);
  expect(await shown(anna)).toEqual([
    [ANNA, 1, true],
    ['ben.roth@post.example', 1, false],
    [BRANDT.address, 0, false],
  ]);
});

test('what a member forwards in the text stands under its first sender and date', async ({
  receive,
}) => {
  const text = `Von: Ute Brandt <${BRANDT.address}>\nGesendet: 10. März 2021 09:12\nBetreff: Dach\n\nDicht.`;
  const [own, other] = [
    await receive({ from: ANNA, subject: 'WG: Dach', text }),
    await receive({ from: 'ben@post.example', subject: 'WG: Dach', text }),
  ];
  expect(authorshipOf(own)).toEqual({ from: BRANDT, at: SENT_AT, forwardedBy: own.from });
  expect(authorshipOf(other)).toEqual({ from: other.from, at: other.receivedAt });
});
