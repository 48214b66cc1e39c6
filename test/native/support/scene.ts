// Runs in plain Node, beside Jest: the real server, and a phone in each phase, made through the API.
import { receiveMail } from '../../../dev/mail/reader';
import { MANAGEMENT, World } from '../../../dev/node/world';
import { makePdf } from '../../../dev/pdf/makePdf';
import { handOver } from '../../../dev/preview/handOver';
import { startingContent } from '../../../src/services/meetings/forms';

async function fillCaseFile(world, anna) {
  const { topics, documents, mail, meetings, search, ask, sync } = anna.file;
  const topicId = await topics.create('Wasserschaden im Keller');
  await topics.addTask(topicId, { text: 'Angebot holen', assigneeId: null, dueDate: '2031-03-01' });
  await topics.addNote(topicId, 'Die Wand ist noch feucht.');
  const bytes = await makePdf([
    'Vertrag',
    'Heizung\nDie Heizkosten werden nach Verbrauch verteilt.',
  ]);
  const documentId = await documents.add({ name: 'Vertrag.pdf', bytes });
  await topics.attachDocument(topicId, documentId);

  const attachments = [{ filename: 'Rechnung.pdf', content: Buffer.from(bytes) }];
  const receive = (subject, more) =>
    receiveMail(world, anna, { subject, text: 'Guten Tag', ...more });
  const waiting = await receive('Rechnung der Trocknung', { attachments });
  await mail.attach((await receive('Termin mit dem Gutachter')).id, topicId);
  await mail.setDismissed((await receive('Werbung')).id, true);
  await sync.refresh();
  const letter = {
    toEmail: MANAGEMENT,
    subject: 'Bitte um Termin',
    body: 'Wann?',
    attachmentIds: [],
  };
  const sentId = await mail.send({ topicId, ...letter });

  const meetingId = await meetings.create({ date: '2026-05-12', location: 'Gemeindesaal' });
  const itemId = await meetings.addItem(meetingId, {
    ...startingContent(anna.state.records.agendaItems),
    title: 'Sanierung des Kellers',
    topicIds: [topicId],
    resolutionText: 'Der Keller wird saniert.',
    votesFor: 12,
    votesAgainst: 3,
    votesAbstain: 1,
    outcome: 'adopted',
  });
  await sync.refresh();
  await search.catchUp();
  const question = await ask.ask('Wer zahlt die Heizkosten?', { agreeToSend: async () => true });
  const mailIds = { mailId: waiting.id, attachmentId: waiting.attachments[0].id, sentId };
  return { topicId, documentId, meetingId, itemId, questionId: question.id, ...mailIds };
}

async function refusedPhones(world, anna) {
  const { admin } = anna.session;
  const rejected = await world.applicant(anna, 'Rita Lang');
  await admin.reject(await world.applicationOf(anna, rejected));

  const dropped = await world.member(anna, 'Dieter Stein');
  const { membershipId } = dropped.board.self;
  await dropped.client.stop();
  await admin.remove(membershipId);

  const unverifiable = await world.applicant(anna, 'Ute Falk', 'Whg. 9');
  const application = await world.applicationOf(anna, unverifiable);
  await unverifiable.client.stop();
  await admin.confirm(application);
  await world.server.db
    .updateTable('keyHolders')
    .set({ wrappedAssociationKey: Buffer.alloc(90, 1).toString('base64') })
    .where('membershipId', '=', application.membershipId)
    .execute();
  return { rejected, dropped, unverifiable };
}

async function main() {
  const world = await World.start();
  process.once('disconnect', () => world.close().finally(() => process.exit()));
  const anna = await world.found();
  const ids = await fillCaseFile(world, anna);
  const needsRecoveryKey = await world.signUp('Nora Berg');
  const association = { name: 'WEG Am Park 3', managementEmail: MANAGEMENT, unitLabel: 'Whg. 1' };
  await needsRecoveryKey.session.joining.createAssociation(association);
  const phones = {
    ...(await refusedPhones(world, anna)),
    signedOut: await world.blankPhone(),
    outside: await world.signUp('Otto Kern'),
    pending: await world.applicant(anna, 'Bernd Roth'),
    unconfirmedDevice: await world.secondPhone(anna),
    needsRecoveryKey,
    member: anna,
  };
  await anna.session.refresh();
  const scene = { serverUrl: world.server.url, login: world.loginOf(anna), ids, devices: {} };
  for (const [phase, phone] of Object.entries(phones)) {
    scene.devices[phase] = await handOver(phone);
  }
  process.send(scene);
}

main();
