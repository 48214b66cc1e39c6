import type { DocumentKind, InboundMail } from '@beiratsakte/protocol';
import type { SendMailOptions } from 'nodemailer';
import type { MailItem } from '../../src/stores/slices/records';
import type { Phone } from '../node/phone';
import { MANAGEMENT, type World } from '../node/world';
import { deliverMail } from './deliver';

interface MailSummary {
  from: string;
  subject: string;
  body: string;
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
  const mail = phone.state.inbox.find(({ id }) => !known.has(id));
  if (!mail) {
    throw new Error('The mail was accepted, but is not in the inbox.');
  }
  return { ...mail, ...(await phone.file.mail.open(mail.id)) };
}

/** An attached message counts as one attachment, whatever it holds. */
export async function readAsMember(world: World, phone: Phone, raw: Buffer): Promise<MailSummary> {
  // Each file gets its result, also where two hold the same mail.
  await world.server.db.updateTable('inboundMails').set({ fingerprint: null }).execute();
  const { from, subject, body, attachments } = await receiveMail(world, phone, { raw });
  return {
    from: from.address,
    subject,
    body,
    attachments: attachments
      .filter(({ within }) => !within)
      .map(({ name, kind }) => ({ name, kind })),
  };
}
