import { trimReferences } from '@beiratsakte/protocol';
import type { EnclosedMail, MailDetails, Mailbox } from '@beiratsakte/protocol';
import type { Readable } from 'node:stream';
import { SmtpRefusal } from '../limits';
import { describeFile, type Attachment } from './attachment';
import { automaticKind, returnedMessageId } from './automatic';
import { forwardedFrom } from './forward';
import { toMailbox } from './headers';
import { Message } from './message';
import { ReadBudget, type Keep } from './readBudget';

export interface ReadMail extends Omit<MailDetails, 'attachments' | 'original'> {
  from: Mailbox;
  subject: string;
  body: string;
  attachments: Attachment[];
}

const attachmentsOf = ({ files, embedded }: Message, within?: string): Attachment[] =>
  files.flatMap((file, at) => [
    { ...describeFile(file, at + 1, embedded.has(file.contentId)), within },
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

function summarise(message: Message, budget: ReadBudget, sender: Mailbox): ReadMail {
  const { headers } = message;
  const from = headers.mailbox('from');
  const automatic = automaticKind(message);
  const returned = automatic && automatic !== 'reply' && returnedMessageId(message);
  const answered = ['references', 'in-reply-to'].flatMap((name) => headers.messageIds(name));
  return {
    from: from.address || from.name ? from : sender,
    subject: headers.subject,
    body: budget.fitBody(message.body),
    messageId: headers.messageIds('message-id')[0] ?? null,
    references: trimReferences(returned ? [returned] : answered),
    replyTo: headers.mailbox('reply-to').address || undefined,
    attachments: attachmentsOf(message),
    enclosed: enclosedIn(message, budget),
    forwarded: forwardedFrom(message),
    automatic,
    flaw: budget.flaw,
  };
}

/** Fails only past a limit or where storage fails. What cannot be read arrives marked as such. */
export async function readMail(raw: Readable, envelopeFrom: string, keep: Keep): Promise<ReadMail> {
  const budget = new ReadBudget(keep);
  const from = toMailbox('', envelopeFrom);
  try {
    return summarise(await Message.read(budget, raw), budget, from);
  } catch (error) {
    if (error instanceof SmtpRefusal) {
      throw error;
    }
    const blank = { subject: '', body: '', messageId: null, references: [], attachments: [] };
    return { ...blank, from, flaw: 'unreadable' };
  }
}
