import { trimReferences } from '@beiratsakte/protocol';
import type { EnclosedMail, MailDetails, Mailbox } from '@beiratsakte/protocol';
import { createHash } from 'node:crypto';
import type { Readable } from 'node:stream';
import { SmtpRefusal } from '../limits';
import { describeFile, type Attachment } from './attachment';
import { automaticKind } from './automatic';
import { forwardedFrom } from './forward';
import { gistOf } from './gist';
import { toMailbox } from './headers';
import { Message } from './message';
import type { PlacedPicture } from './picturePlaces';
import { ReadBudget, type Keep } from './readBudget';
import { reportIn } from './report';
import { isGarbled } from './text';

export interface ReadOptions {
  /** Stands in for a missing From header. */
  envelopeFrom: string;
  /** For a member's forward: attached mails are stored whole and not read. */
  leaveAttachedMails?: boolean;
}

export interface ReadMail extends Omit<MailDetails, 'attachments' | 'original'> {
  from: Mailbox;
  subject: string;
  body: string;
  attachments: Attachment[];
  /** The ids of the attached mails that were left unread. */
  attachedMails: string[];
  /** Of all that it says, however it is encoded. Null where that is too little to know it by. */
  digest: Buffer | null;
}

/** Outlook attaches a logo anew for each signature in a thread, so its bytes say where it recurs. */
function placesOf({ files, pictures }: Message, hash: string): PlacedPicture[] {
  const ids = files.filter((file) => file.hash === hash).map(({ contentId }) => contentId);
  return pictures.filter(({ contentId }) => contentId && ids.includes(contentId));
}

/** An invitation comes once for the mail program and once more as a named file. */
const withoutTwins = (files: Message['files']): Message['files'] =>
  files.filter(
    ({ name, type, hash }) =>
      name || type !== 'text/calendar' || !files.some((it) => it.name && it.hash === hash),
  );

const attachmentsOf = (message: Message, within?: string): Attachment[] =>
  withoutTwins(message.files).flatMap((file, at) => [
    { ...describeFile(file, at + 1, file.contentId ? placesOf(message, file.hash) : []), within },
    ...(file.message ? attachmentsOf(file.message, file.id) : []),
  ]);

const enclosedIn = ({ files }: Message, budget: ReadBudget): EnclosedMail[] =>
  files.flatMap(({ id, message }) => {
    if (!message) {
      return [];
    }
    const { subject, sentAt } = message.headers;
    const [from, body] = [message.headers.mailbox('from'), budget.fitBody(message.body)];
    return [{ id, from, sentAt, subject, body }, ...enclosedIn(message, budget)];
  });

function digestOf({ headers, body, files, attachedMails }: Message): Buffer {
  const { subject, sentAt } = headers;
  const identity = [headers.messageIds('message-id'), headers.mailbox('from').address, sentAt];
  const contents = [...files, ...attachedMails].map(({ hash }) => hash).sort();
  return createHash('sha256')
    .update(JSON.stringify([identity, subject, body, contents]))
    .digest();
}

function summarise(message: Message, budget: ReadBudget, envelopeFrom: string): ReadMail {
  const { headers } = message;
  const from = headers.mailbox('from');
  const body = budget.fitBody(message.body);
  const enclosed = enclosedIn(message, budget);
  const messageId = headers.messageIds('message-id')[0] ?? null;
  const automatic = automaticKind(message);
  const report = automatic && automatic !== 'reply' ? reportIn(message, automatic) : undefined;
  const answered = ['references', 'in-reply-to'].flatMap((name) => headers.messageIds(name));
  const forwarded = forwardedFrom(message);
  return {
    from: from.address || from.name ? from : toMailbox('', envelopeFrom),
    to: headers.mailboxes('to'),
    cc: headers.mailboxes('cc'),
    sentAt: headers.sentAt ?? undefined,
    subject: headers.subject,
    body,
    messageId,
    references: trimReferences(report?.messageId ? [report.messageId] : answered),
    replyTo: headers.mailbox('reply-to').address || undefined,
    attachments: attachmentsOf(message),
    attachedMails: message.attachedMails.map(({ id }) => id),
    enclosed,
    forwarded,
    gist: budget.flaw ? undefined : gistOf(message, forwarded),
    colouredQuote: message.colouredQuote || undefined,
    automatic,
    report: automatic === 'receipt' ? undefined : report,
    garbled: [headers.subject, body, ...enclosed.map((it) => it.body)].some(isGarbled) || undefined,
    flaw: budget.flaw,
    digest: messageId && !budget.flaw ? digestOf(message) : null,
  };
}

export const unreadableMail = ({ envelopeFrom }: ReadOptions): ReadMail => ({
  from: toMailbox('', envelopeFrom),
  subject: '',
  body: '',
  messageId: null,
  references: [],
  attachments: [],
  attachedMails: [],
  flaw: 'unreadable',
  digest: null,
});

/** Fails only past a limit. What cannot be read arrives marked as such. */
export async function readMail(raw: Readable, keep: Keep, options: ReadOptions): Promise<ReadMail> {
  const budget = new ReadBudget(keep);
  try {
    return summarise(await Message.read(budget, raw, options), budget, options.envelopeFrom);
  } catch (error) {
    if (error instanceof SmtpRefusal) {
      throw error;
    }
    return unreadableMail(options);
  }
}
