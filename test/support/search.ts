import { receiveMail } from '../../dev/mail/reader';

const FILLER = Array.from(
  { length: 14 },
  (_, at) =>
    `Punkt ${at + 1} der Begehung ergab nichts Neues, wir sehen ihn uns im Frühjahr erneut genauer an als bisher.`,
).join('\n');
const buried = (...sentences) => [FILLER, ...sentences.flatMap((it) => [it, FILLER])].join('\n');

/** Mails and a note whose telling sentences stand far below the first screen. */
export async function fillWithLongTexts(world, phone) {
  const { topics, mail } = phone.file;
  const topicId = await topics.create('Begehung im Herbst');
  await topics.addNote(topicId, buried('Das Fallrohr ist verstopft.'));
  const own = buried(
    'Für die Wallbox liegt ein Antrag vor.',
    'Die Wallbox kostet 1.900 Euro netto.',
  );
  const earlier = buried('Der Blitzschutz ist geprüft.').replace(/^/gm, '> ');
  const { from } = await receiveMail(world, phone, {
    subject: 'AW: Protokoll',
    text: `${own}\n\nAm 03.11.2026 um 10:15 schrieb Jan Roth <roth@post.example>:\n${earlier}`,
  });
  await mail.send({
    topicId,
    toEmail: from.address,
    subject: 'Nachtrag',
    body: buried('Die Rückstauklappe fehlt.'),
    attachmentIds: [],
  });
  return topicId;
}
