import { isForwardSubject, isReplySubject, passedOnIn } from '@beiratsakte/protocol';
import type { Introduction, MailDetails, Mailbox } from '@beiratsakte/protocol';
import { parseWrittenDate } from './dates';
import { addressesIn, toMailbox, type Headers } from './headers';
import type { Message } from './message';
import { oneLine } from './text';

const OPENING_LENGTH = 20_000;

function mailboxIn(words: string): Mailbox {
  const address = addressesIn(words).at(-1) ?? '';
  const name = words
    .replace(/^.* (im auftrag von|on behalf of) /i, '')
    .replace(/[<[].*|\S+@.*/, '')
    .replace(/^[\s"'*]+|[\s"'*,]+$/g, '');
  return toMailbox(name, address);
}

/** Outlook introduces a reply's quote and a forward alike. Without a prefix the addresses tell. */
function isPassedOn({ form, from, to }: Introduction, headers: Headers): boolean {
  const author = mailboxIn(from).address;
  const answersAuthor = ['to', 'cc'].some((name) =>
    addressesIn(headers.raw(name)).includes(author),
  );
  const wasReceived = addressesIn(to).includes(headers.mailbox('from').address);
  return form === 'forward' || (!!headers.subject && !!author && wasReceived && !answersAuthor);
}

/** Who first wrote a forwarded mail, and when, as the forward itself tells it. */
export function forwardedFrom({ headers, body, files }: Message): MailDetails['forwarded'] {
  if (isReplySubject(headers.subject)) {
    return undefined;
  }
  const declared = isForwardSubject(headers.subject);
  const { first, written } = passedOnIn(body.slice(0, OPENING_LENGTH).split('\n')) ?? {};
  if (first && written && (declared || isPassedOn(first, headers))) {
    const date = oneLine(written.date, 100);
    return { from: mailboxIn(written.from), date: parseWrittenDate(date) ?? (date || null) };
  }
  const enclosed = declared && files.find(({ message }) => message)?.message?.headers;
  return enclosed ? { from: enclosed.mailbox('from'), date: enclosed.sentAt } : undefined;
}
