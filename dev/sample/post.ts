import { format } from 'date-fns';
import { setTimeout as sleep } from 'node:timers/promises';
import type { SendMailOptions } from 'nodemailer';
import { deliverMail } from '../mail/deliver';
import type { Phone } from '../node/phone';
import { MANAGEMENT } from '../node/world';
import { until } from '../until';
import { drawLogo } from './drawings';
import type { Member, Paper, Step } from './steps';

interface Sender {
  name: string;
  address: string;
  signature: string;
  logoColor: string;
}

const OFFICE: Sender = {
  name: 'Hausverwaltung Brandt',
  address: MANAGEMENT,
  signature: 'Sabine Kessler\nHausverwaltung Brandt',
  logoColor: '#356db0',
};

export const LIFT_SERVICE: Sender = {
  name: 'Aufzugsdienst Hoch',
  address: 'service@aufzug.example',
  signature: 'Ihr Aufzugsdienst Hoch',
  logoColor: '#2d794d',
};

export const INSURER: Sender = {
  name: 'Versicherungsbüro Lenz',
  address: 'lenz@versicherung.example',
  signature: 'Martin Lenz',
  logoColor: '#8a5a12',
};

interface Letter {
  subject: string;
  text: string;
}

interface Arrival extends Letter {
  from?: Sender;
  papers?: Paper[];
  withLogo?: boolean;
  automatic?: boolean;
  unread?: boolean;
  /** Anna got it in her own mailbox, and now forwards it with a remark. */
  forward?: { firstSentAt: number; remark: string };
}

async function compose({ from = OFFICE, ...mail }: Arrival): Promise<SendMailOptions> {
  const text = `Guten Tag,\n\n${mail.text}\n\nMit freundlichen Grüßen\n${from.signature}`;
  const papers = (mail.papers ?? []).map(async ({ name, make }) => ({
    filename: name,
    content: Buffer.from(await make()),
  }));
  const logos = mail.withLogo
    ? [{ filename: 'image001.png', cid: 'logo', content: await drawLogo(from.logoColor) }]
    : [];
  return {
    from: { name: from.name, address: from.address },
    subject: mail.subject,
    text,
    html: mail.withLogo ? `<p>${text.replaceAll('\n', '<br>')}</p><img src="cid:logo">` : undefined,
    attachments: [...(await Promise.all(papers)), ...logos],
    headers: mail.automatic ? { 'Auto-Submitted': 'auto-replied' } : {},
  };
}

function asForward(
  { from = OFFICE, subject, forward }: Arrival,
  original: SendMailOptions,
  phone: Phone,
): SendMailOptions {
  if (!forward) {
    return original;
  }
  const { displayName, email } = phone.session.user;
  const lines = [
    `${forward.remark}\n`,
    '-----Ursprüngliche Nachricht-----',
    `Von: ${from.name} <${from.address}>`,
    `Gesendet: ${format(forward.firstSentAt, 'dd.MM.yyyy HH:mm')}`,
    `An: ${email}`,
    `Betreff: ${subject}\n`,
    original.text,
  ];
  return {
    from: { name: displayName, address: email },
    subject: `WG: ${subject}`,
    text: lines.join('\n'),
    attachments: original.attachments,
  };
}

/** A mail arrives by SMTP. Within a topic, Anna files it there. "AW:" answers the board's mail. */
export const mailIn = (at: number, mail: Arrival): Step => ({
  at,
  by: 'anna',
  async act({ world: { server }, phone, topicId }) {
    const known = phone.state.records.inboundMails;
    const asked = server.sink.mails.find(({ parsed }) => mail.subject === `AW: ${parsed.subject}`);
    await deliverMail(server.running.inboundPort, {
      ...asForward(mail, await compose(mail), phone),
      to: phone.board.inboundAddress,
      date: new Date(at),
      inReplyTo: asked?.parsed.messageId,
    });
    await phone.file.sync.refresh();
    const id = await until(mail.subject, () =>
      [...phone.state.records.inboundMails.keys()].find((each) => !known.has(each)),
    );
    if (!mail.unread) {
      await phone.file.mail.markRead(id);
    }
    if (topicId) {
      await phone.file.mail.attach(id, topicId);
    }
  },
});

export const mailOut = (at: number, by: Member, { subject, text }: Letter): Step => ({
  at,
  by,
  async act({ phone, topicId }) {
    const closing = `Freundliche Grüße\n${phone.session.user.displayName}\nfür den Beirat`;
    const id = await phone.file.mail.send({
      topicId,
      toEmail: MANAGEMENT,
      subject,
      body: `Guten Tag Frau Kessler,\n\n${text}\n\n${closing}`,
      attachmentIds: [],
    });
    do {
      await sleep(50);
      await phone.file.sync.refresh();
    } while (phone.state.records.outboundMails.get(id)?.state === 'queued');
  },
});
