import { receiveMail } from '../../dev/mail/reader';
import { MANAGEMENT } from '../../dev/node/world';
import { dnsWith } from '../../dev/stack/dnsWith';
import { test } from '../support/browser';
import { logo, pdf, photo } from '../support/files';
import {
  letterIn,
  moveIn,
  oldMail,
  openMail,
  refuseAtRelay,
  statusReport,
  untilDelivery,
} from '../support/mail';
import { openTopic, topicRow } from '../support/topics';

const HOUR = 3_600_000;
const TOPIC = 'Wasserschaden Keller';
const CARETAKER = 'hausmeisterdienst.schmidt-langenberg@gebaeudeservice.example';
const LONG = 'Angebote für die Treppenhausreinigung und den Winterdienst 27';
const ANSWER = `Sehr geehrte Frau Vogt,

die Trocknung beginnt am Montag. Das Angebot finden Sie anbei.

Mit freundlichen Grüßen
Petra Kern

Von: Beirat WEG Lindenhof 12
Gesendet: Montag, 4. Januar 2027 08:40
Betreff: Leckortung

Bitte beauftragen Sie die Leckortung.`;
const FORWARD = `Zur Kenntnis.

Anfang der weitergeleiteten Nachricht:

> Von: Dachdeckerei Lenz <info@lenz.example>
> Betreff: Angebot Dachrinne
> Datum: 2. Januar 2027 um 09:12:44 MEZ
> An: bernd@post.example
>
> Guten Tag Herr Roth, anbei unser Angebot.`;

const offer = async (filename) => ({ filename, content: await pdf('Angebot\nSumme 1.234,56 €') });

/** A topic in which the board has written and the management has answered. */
async function correspond(world) {
  const phone = await world.found();
  const topicId = await phone.file.topics.create(TOPIC);
  await phone.file.topics.create(LONG);
  await phone.file.mail.send(letterIn(topicId, { cc: [CARETAKER] }));
  const answer = await receiveMail(world, phone, {
    cc: ['Sabine Krüger <s.krueger@verwaltung.example>', CARETAKER],
    subject: 'AW: Leckortung',
    inReplyTo: (await world.server.sink.take(MANAGEMENT)).parsed.messageId,
    text: ANSWER,
    html: '<img src="cid:logo">',
    attachments: [
      await offer('Angebot_Trocknung.pdf'),
      await offer('Messprotokoll.pdf'),
      { filename: 'image001.png', cid: 'logo', content: await logo() },
    ],
  });
  return { phone, topicId, answer, receive: (message) => receiveMail(world, phone, message) };
}

test('inbox', async ({ open, world, shoot }) => {
  const { phone, receive } = await correspond(world);
  world.server.clockSkew = -2 * HOUR;
  await receive({ from: 'Aufzugsdienst <info@aufzug.example>', subject: LONG, text: 'Guten Tag' });
  world.server.clockSkew = -24 * HOUR;
  const away = await receive({
    subject: 'Abwesend bis 11. Januar',
    headers: { 'Auto-Submitted': 'auto-replied' },
  });
  const forward = await receive({
    from: 'Bernd Roth <bernd@post.example>',
    subject: 'Fwd: Angebot Dachrinne',
    text: FORWARD,
    attachments: [await offer('Angebot Dachrinne.pdf')],
  });
  world.server.clockSkew = 0;
  const old = await moveIn(world, phone, [
    oldMail('Aufzug: neuer Wartungsvertrag', '12 Mar 2024', 'Anbei das Angebot der Firma Hubwerk.'),
    oldMail(
      'Wartung Aufzug',
      '15 Mar 2021',
      'Der Vertrag läuft fünf Jahre und kostet 1.840 € im Jahr.',
    ),
  ]);
  await Promise.all([away, forward, ...old].map(({ id }) => phone.file.mail.markRead(id)));

  const anna = await open(phone);
  await anna.openTab('Inbox');
  await anna.sees('mail:tag.reply');
  await shoot(anna, 'inbox');
  await openMail(anna, 'Fwd: Angebot Dachrinne');
  await shoot(anna, 'mail-forwarded');
  await anna.tap('mail:detail.dismiss');
  await anna.sees('mail:detail.undo');
  await shoot(anna, 'inbox-dismissed-one');
  await anna.tap('mail:detail.undo');
  await openMail(anna, 'AW: Leckortung');
  await shoot(anna, 'mail');
  await anna.tap('mail:detail.showQuote');
  await anna.tap('mail:signatureImages', { count: 1 });
  await shoot(anna, 'mail-unfolded');
  await anna.tap('mail:detail.otherTopic');
  await anna.sees('topics:chooser.suggested');
  await shoot(anna, 'mail-attach');
  await anna.tap('topics:add');
  await shoot(anna, 'mail-attach-new-topic');
  await anna.tap('topics:create');
  await anna.sees('mail:detail.openTopic');
  await anna.setOnline(false);
  await anna.sees('problems:offline');
  await shoot(anna, 'inbox-attached-offline');

  await anna.tap('files:select');
  await anna.role('checkbox', /Wartungsvertrag/).click();
  await anna.role('checkbox', /Wartung Aufzug/).click();
  await shoot(anna, 'inbox-selecting');
  await anna.tap('mail:inbox.attach');
  await topicRow(anna, TOPIC).click();
  await anna.tap('mail:detail.openTopic');
  await anna.text('1.840 €').scrollIntoViewIfNeeded();
  await shoot(anna, 'mail-history-moved-in');
  await anna.text('1.840 €').click();
  await shoot(anna, 'mail-moved-in');
});

test('empty inbox and dismissed mail', async ({ open, world, shoot }) => {
  const phone = await world.found();
  const advert = await receiveMail(world, phone, { subject: 'Unser Newsletter' });
  await phone.file.mail.setDismissed(advert.id, true);
  await world.server.db
    .updateTable('blobs')
    .set({ sizeBytes: 8.5 * 2 ** 30 })
    .execute();
  const anna = await open(phone);
  await anna.openTab('Inbox');
  await anna.sees('mail:inbox.empty');
  await anna.sees('mail:inbox.storage', { percent: 85 });
  await shoot(anna, 'inbox-empty');
  await anna.tap('mail:inbox.dismissed', { count: 1 });
  await anna.sees('Unser Newsletter');
  await shoot(anna, 'mail-dismissed-list');
  await openMail(anna, 'Unser Newsletter');
  await shoot(anna, 'mail-dismissed');
  await anna.tap('mail:detail.restore');
  await anna.sees('mail:dismissed.empty');
  await shoot(anna, 'mail-dismissed-empty');
});

test('unusual mail', async ({ open, world, shoot }) => {
  const { phone, topicId, receive } = await correspond(world);
  await phone.file.mail.send(letterIn(topicId));
  await receive(statusReport('failed', (await world.server.sink.take(MANAGEMENT)).raw));
  await receive({
    raw: 'Subject: Scan 0042\r\nContent-Type: multipart/mixed; boundary=x\r\n\r\n?',
  });
  const content = `From: Lenz <info@lenz.example>\nDate: 2 Jan 2027 09:12 +0100\nSubject: Kosten\nContent-Type: text/html; charset=utf-8\n\n<table><tr><th>Posten<th>Betrag<tr><td>Gerüst<td>800,00 €<tr><td>Rinne<td>434,56 €</table>`;
  await receive({
    subject: 'WG: Kosten',
    text: 'Anbei.',
    attachments: [{ filename: 'Kosten.eml', content }],
  });
  await receive({
    subject: 'Foto vom Keller',
    html: '<p>So sieht die TÃ¼r aus:</p><img src="cid:foto" width="600"><p>Mehr im <a href="https://portal.verwaltung.example/schaden?id=4711">Portal</a> oder unter www.verwaltung.example.</p>',
    attachments: [{ filename: 'Keller.jpg', cid: 'foto', content: await photo() }],
  });
  world.server.ctx.resolveDns = dnsWith({ '_dmarc.verwaltung.example': 'v=DMARC1; p=reject' });
  await receive({
    subject: 'Neue Bankverbindung',
    text: 'Bitte zahlen Sie ab sofort auf das neue Konto.',
  });

  const anna = await open(phone);
  await anna.openTab('Inbox');
  await anna.sees('mail:tag.failsDmarc');
  await shoot(anna, 'inbox-unusual');
  for (const [subject, name] of [
    ['Neue Bankverbindung', 'forged'],
    ['Foto vom Keller', 'picture'],
    ['WG: Kosten', 'enclosed'],
    ['Scan 0042', 'unreadable'],
    ['Undelivered Mail Returned to Sender', 'bounce'],
  ]) {
    await openMail(anna, subject);
    await shoot(anna, `mail-${name}`);
    await anna.tap('back');
  }
  await openMail(anna, 'AW: Leckortung');
  await anna.tap('mail:detail.attachHere', { topic: TOPIC });
  await anna.sees('mail:detail.keepWaiting');
  await shoot(anna, 'inbox-wait-ended');
  await openMail(anna, 'Foto vom Keller');
  await anna.page.getByLabel('Keller.jpg').scrollIntoViewIfNeeded();
  await shoot(anna, 'mail-picture-shown');
  await anna.role('link', '(portal.verwaltung.example)').click();
  await anna.sees('mail:link.title', { host: 'portal.verwaltung.example' });
  await shoot(anna, 'mail-link');
});

test('writing', async ({ open, world, shoot }) => {
  const { phone, topicId, answer } = await correspond(world);
  await phone.file.mail.attach(answer.id, topicId);
  const anna = await open(phone);
  await openTopic(anna, TOPIC);
  await anna.sees('mail:detail.keepWaiting');
  await shoot(anna, 'mail-history');
  await anna.text('mail:to', { address: MANAGEMENT }).click();
  await anna.sees('mail:sent.by', { name: 'Anna Vogt' });
  await shoot(anna, 'mail-sent');
  await anna.tap('mail:sent.remind');
  await anna.sees('mail:compose.quote');
  await shoot(anna, 'compose-reminder');
  await anna.tap('back');
  await anna.tap('back');
  await anna.text('Hausverwaltung').click();
  await anna.sees('mail:detail.reply');
  await shoot(anna, 'mail-filed');
  await anna.tap('more');
  await anna.sees('mail:detail.move');
  await shoot(anna, 'mail-more');
  await anna.tap('mail:detail.move');
  await anna.sees('mail:detail.chooseTopic');
  await shoot(anna, 'mail-move');
  await anna.tap('back');
  await anna.tap('mail:detail.reply');
  await anna.fill('mail:compose.to', 'buero@verwaltung');
  await anna.tap('mail:compose.send');
  await anna.sees('problems:email_format');
  await shoot(anna, 'compose-errors');
  await anna.fill('mail:compose.to', '');
  await anna.fill('mail:compose.cc', 'kru');
  await anna.sees('Sabine Krüger');
  await shoot(anna, 'compose-suggestions');
  await anna.tap(/^Sabine Krüger/);
  await anna.tap('mail:compose.send');
  await anna.sees('problems:mail_without_words');
  await anna.fill('mail:compose.body', 'Sehr geehrte Frau Kern,\n\nwir sind einverstanden.');
  await anna.tap('mail:compose.addFiles');
  await anna.text(/Messprotokoll/).click();
  await shoot(anna, 'compose-files');
  await anna.tap('done');
  await anna.sees('mail:compose.kept');
  await shoot(anna, 'compose');
  await anna.setOnline(false);
  await anna.sees('mail:compose.offline');
  await shoot(anna, 'compose-offline');
  await anna.tap('mail:compose.discard');
  await shoot(anna, 'compose-discard');
});

test('failures', async ({ open, world, shoot }) => {
  const { phone, topicId, answer } = await correspond(world);
  await phone.file.mail.attach(answer.id, topicId);
  const partial = await phone.file.mail.send(letterIn(topicId, { cc: [CARETAKER] }));
  await receiveMail(
    world,
    phone,
    statusReport('failed', (await world.server.sink.take(MANAGEMENT)).raw),
  );
  await untilDelivery(phone, partial, 'partial');
  refuseAtRelay(world, 550);
  const attachmentIds = [answer.attachments.find(({ kind }) => kind === 'pdf').id];
  const failed = await phone.file.mail.send(
    letterIn(topicId, { body: 'Anbei das Angebot.', attachmentIds }),
  );
  await untilDelivery(phone, failed, 'refused');
  await phone.file.documents.remove(attachmentIds);

  const anna = await open(phone);
  await openTopic(anna, TOPIC);
  await anna.sees('mail:outcome.refused');
  await shoot(anna, 'mail-history-failed');
  await anna.text('mail:state.partial').scrollIntoViewIfNeeded();
  await shoot(anna, 'mail-history-partial');
  await anna.text('Anbei das Angebot.').click();
  await anna.sees('mail:sent.correct');
  await shoot(anna, 'mail-failed');
  await anna.tap('tryAgain');
  await anna.text('problems:attachment_deleted').scrollIntoViewIfNeeded();
  await shoot(anna, 'compose-attachment-deleted');
  await anna.tap('mail:compose.remove', { name: 'Angebot_Trocknung.pdf' });
  refuseAtRelay(world, 451);
  await anna.tap('mail:compose.send');
  await anna.sees('mail:state.queued');
  await shoot(anna, 'mail-history-queued');
});

test('too large, and a lost reply', async ({ open, world, shoot }) => {
  const { phone, topicId, receive } = await correspond(world);
  const attachments = [
    { filename: 'Belege.zip', content: Buffer.alloc(21 * 2 ** 20) },
    { filename: 'Fotos.zip', content: Buffer.alloc(5 * 2 ** 20) },
  ];
  await phone.file.mail.attach((await receive({ attachments })).id, topicId);
  const anna = await open(phone);
  await openTopic(anna, TOPIC);
  await anna.tap('topics:detail.write');
  await anna.fill('mail:compose.body', 'Anbei die Belege.');
  await anna.tap('mail:compose.addFiles');
  await anna.role('checkbox', /Belege/).click();
  await anna.sees('problems:attachments_too_large');
  await shoot(anna, 'compose-too-large');
  await anna.tap('back');
  await anna.page.route('**/outbound-mails', (route) => route.abort());
  await anna.tap('mail:compose.send');
  await anna.sees('problems:send_unconfirmed');
  await shoot(anna, 'compose-unconfirmed');
  await anna.tap('mail:compose.addFiles');
  await anna.role('checkbox', /Fotos/).click();
  await anna.tap('done');
  await anna.page.route(/\/transfers\/.*offset=[1-9]/, () => undefined);
  await anna.tap('mail:compose.send');
  await anna.sees('mail:compose.transferring');
  await shoot(anna, 'compose-transferring');
});

test('a swapped mail', async ({ open, world, shoot }) => {
  const { phone, topicId, answer } = await correspond(world);
  await world.server.db.updateTable('inboundMails').set({ receivedAt: 1 }).execute();
  await phone.file.mail.attach(answer.id, topicId);
  const bernd = await open(await world.member(phone, 'Bernd Roth'));
  await openTopic(bernd, TOPIC);
  await bernd.sees('mail:detail.gone');
  await shoot(bernd, 'mail-history-missing');

  const anna = await open(phone);
  await openTopic(anna, TOPIC);
  await anna.sees('mail:tag.unverifiable');
  await shoot(anna, 'mail-history-unverifiable');
  await anna.text('Hausverwaltung').click();
  await anna.sees('mail:notice.unverifiable');
  await shoot(anna, 'mail-unverifiable');
});
