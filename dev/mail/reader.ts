import { authorshipOf, type DocumentKind, type InboundMail } from '@beiratsakte/protocol';
import type { SendMailOptions } from 'nodemailer';
import { BOARD_ZONE } from '../../server/src/time';
import { attachmentKind } from '../../src/services/mail/attachments';
import { splitQuotes } from '../../src/services/mail/quotes';
import type { MailItem } from '../../src/stores/slices/records';
import type { Phone } from '../node/phone';
import { MANAGEMENT, type World } from '../node/world';
import { deliverMail } from './deliver';

interface MailSummary {
  from: string;
  subject: string;
  body: string;
  /** The text in sight without opening a fold. */
  visible: string;
  forwarded: { from: string; day: string | null } | null;
  automatic: NonNullable<MailItem['automatic']> | null;
  attachments: { name: string; kind: DocumentKind }[];
}

/** Delivers a mail to a member's board by SMTP, and returns it as that member's phone opens it. */
export async function receiveMail(
  { server }: World,
  phone: Phone,
  message: SendMailOptions,
): Promise<MailItem & InboundMail> {
  const to = phone.board.inboundAddress;
  await phone.file.sync.refresh();
  const known = phone.state.records.inboundMails;
  await deliverMail(server.running.inboundPort, {
    from: { name: 'Hausverwaltung', address: MANAGEMENT },
    to,
    envelope: { from: MANAGEMENT, to },
    ...message,
  });
  await phone.file.sync.refresh();
  const { inbox, dismissedMails } = phone.state;
  const mail = [...inbox, ...dismissedMails].find(({ id }) => !known.has(id));
  if (!mail) {
    throw new Error('The mail was accepted, but has not arrived.');
  }
  return { ...mail, ...(await phone.file.mail.open(mail.id)) };
}

const DAY = new Intl.DateTimeFormat('sv', { timeZone: BOARD_ZONE });

function firstWritten(mail: MailItem): MailSummary['forwarded'] {
  const { from, at } = authorshipOf(mail);
  const first = mail.forwardedBy ? { from, date: mail.sentAt && at } : mail.forwarded;
  const day = typeof first?.date === 'number' ? DAY.format(first.date) : null;
  return first ? { from: first.from.address || first.from.name, day } : null;
}

/** An attached message counts as one attachment, whatever it holds. */
export async function readAsMember(world: World, phone: Phone, raw: Buffer): Promise<MailSummary> {
  // Each file gets its result, also where two hold the same mail.
  await world.server.db.updateTable('inboundMails').set({ fingerprint: null }).execute();
  const mail = await receiveMail(world, phone, { raw });
  const { from, subject, body, attachments } = mail;
  const passages = splitQuotes(body, (await phone.file.mail.openInThread(mail.id)).quoteContext);
  return {
    from: from.address,
    subject,
    body,
    visible: passages.flatMap(({ text, folded }) => (folded ? [] : text)).join('\n\n'),
    forwarded: firstWritten(mail),
    automatic: mail.automatic ?? null,
    attachments: attachments
      .filter(({ within }) => !within)
      .map((it) => ({ name: it.name, kind: attachmentKind(it, phone.state.records) })),
  };
}
