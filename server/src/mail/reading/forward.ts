import { introductionsIn, unmarked } from '@beiratsakte/protocol';
import type { Introduction, MailDetails, Mailbox } from '@beiratsakte/protocol';
import { parseWrittenDate } from './dates';
import { addressesIn, toMailbox, type Headers } from './headers';
import type { Message } from './message';
import { oneLine, withoutTags } from './text';

const FORWARD_SUBJECT =
  /^\[?(fwd?|wg|wtr|wtrlt|weitergeleitet|weiterleitung|tr)\.? ?(\[\d+\])?:|\(fwd\)$/i;
const REPLY_SUBJECT = /^(re|aw|antw|antwort)\.? ?(\[\d+\]|-\d+)?:/i;
const OPENING_LENGTH = 20_000;

function mailboxIn(words: string): Mailbox {
  const address = addressesIn(words).at(-1) ?? '';
  const name = words.replace(/[<[].*|\S+@.*/, '').replace(/^[\s"'*]+|[\s"'*,]+$/g, '');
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
  const subject = withoutTags(headers.subject);
  if (REPLY_SUBJECT.test(subject)) {
    return undefined;
  }
  const declared = FORWARD_SUBJECT.test(subject);
  const lines = body.slice(0, OPENING_LENGTH).split('\n');
  const all = introductionsIn(lines);
  // Later ones introduce what that mail quotes, unless it was itself passed on without a word.
  const written =
    all.find(({ end }, at) => lines.slice(end, all[at + 1]?.start).some(unmarked)) ?? all[0];
  if (all[0] && written && (declared || isPassedOn(all[0], headers))) {
    const date = oneLine(written.date, 100);
    return { from: mailboxIn(written.from), date: parseWrittenDate(date) ?? date };
  }
  const enclosed = declared && files.find(({ message }) => message)?.message?.headers;
  return enclosed ? { from: enclosed.mailbox('from'), date: enclosed.sentAt } : undefined;
}
