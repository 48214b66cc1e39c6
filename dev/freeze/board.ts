import { BLOB_MEDIA_TYPE, ROUTES, randomId } from '@beiratsakte/protocol';
import sharp from 'sharp';
import { receiveMail } from '../mail/reader';
import type { Phone } from '../node/phone';
import { MANAGEMENT, type World } from '../node/world';
import { makePdf } from '../pdf/makePdf';
import { until } from '../until';

const textsRead = (phone: Phone): Promise<boolean> =>
  until('the documents to be read', () =>
    [...phone.state.records.documents.values()].every(
      ({ kind, textIndex }) => kind === 'image' || textIndex,
    ),
  );

/** One of each kind of record, about one matter. Returns the topic's id. */
async function handleMatter(world: World, phone: Phone, matter: string): Promise<string> {
  const { topics, documents, mail, meetings, sync } = phone.file;
  const topicId = await topics.create(matter);
  const task = {
    text: `${matter} prüfen`,
    assigneeId: phone.session.user.id,
    dueDate: '2027-03-01',
  };
  await topics.updateTask(await topics.addTask(topicId, task), { done: true });
  await topics.deleteTask(await topics.addTask(topicId, task));
  await topics.addNote(topicId, `„${matter}“ kostet 1.234,50 €.`);

  const bytes = await makePdf([
    `Vertrag\nDie Kosten für ${matter} trägt die Gemeinschaft.`,
    'Im Übrigen gilt das Gesetz. '.repeat(20),
  ]);
  const documentId = await documents.add({ name: `${matter}.pdf`, bytes });
  await topics.attachDocument(topicId, documentId);
  const photo = sharp({ create: { width: 600, height: 400, channels: 3, background: 'teal' } });
  await documents.add({ name: `${matter}.jpg`, bytes: await photo.jpeg().toBuffer() });

  const attachments = [{ filename: 'Angebot.txt', content: `${matter}: 4.200 Euro` }];
  const offer = await receiveMail(world, phone, { subject: matter, text: 'Anbei.', attachments });
  await mail.attach(offer.id, topicId);
  await mail.send({
    topicId,
    toEmail: MANAGEMENT,
    subject: `Re: ${matter}`,
    body: 'Vielen Dank.',
    attachmentIds: [documentId],
    replyToMailId: offer.id,
  });

  await meetings.addItem(await meetings.create({ date: '2027-05-12', location: 'Gemeindesaal' }), {
    title: matter,
    topicIds: [topicId],
    resolutionText: 'Das Angebot wird angenommen.',
    votesFor: 612,
    votesAgainst: 300,
    votesAbstain: 87,
    voteBasis: 'shares',
    voteFractions: { for: '5', against: '', abstain: '5' },
    outcome: 'adopted',
  });
  await sync.refresh();
  await textsRead(phone);
  await until('the mail to be sent', () =>
    [...phone.state.records.outboundMails.values()].every(({ state }) => state === 'sent'),
  );
  await sync.refresh();
  return topicId;
}

async function beginUpload({ session, platform }: Phone): Promise<void> {
  const path = 'part';
  await platform.files.write(path, new Uint8Array(16));
  await session.api.transfer(
    ROUTES.putPart,
    { params: { id: randomId() }, query: {} },
    {},
    (request, onProgress) =>
      platform.files.upload(
        { ...request, headers: { ...request.headers, 'content-type': BLOB_MEDIA_TYPE } },
        path,
        onProgress,
      ),
  );
  await platform.files.remove(path);
}

/** A board with a row in every table, across two epochs. Returns its admin's phone, offline. */
export async function liveBoard(world: World): Promise<Phone> {
  const anna = await world.found();
  const bernd = await world.member(anna, 'Bernd Kühn');
  await handleMatter(world, anna, 'Heizung');
  await anna.session.admin.remove(bernd.board.self.membershipId);
  const topicId = await handleMatter(world, anna, 'Dachrinne');
  await world.applicant(anna, 'Carla Roth');
  await (await world.blankPhone()).client.signIn.askForMagicLink(anna.session.user);

  const { topics, documents, mail, ask, drafts } = anna.file;
  const arrive = async (subject: string): Promise<string> =>
    (await receiveMail(world, anna, { subject, text: 'Guten Tag.' })).id;
  await mail.setDismissed(await arrive('Werbung'), true);
  await mail.markRead(await arrive('Gelesen'));
  await anna.file.trash.deleteMails([await arrive('Gelöscht')]);
  await beginUpload(anna);
  await arrive('Ungelesen');
  const late = await arrive('Nachtrag');
  await ask.ask('Wer trägt die Kosten für die Heizung?', { agreeToSend: async () => true });
  await anna.session.refresh();

  anna.network.setOnline(false);
  await topics.rename(topicId, 'Dachrinne am Hof');
  await mail.attach(late, topicId);
  await documents.add({ name: 'Wartet.txt', bytes: Buffer.from('Noch nicht hochgeladen') });
  await drafts.keep(`note/${topicId}`, 'Halb getippt', 'Halb getippt');
  await textsRead(anna);
  await until(
    'the search index to be saved',
    () => [...anna.storage.keys()].some((key) => key.endsWith('search/index')),
    60_000,
  );
  return anna;
}
