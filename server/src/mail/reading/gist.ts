import { passedOnIn, withoutPrefixes, wordsIn } from '@beiratsakte/protocol';
import type { MailDetails } from '@beiratsakte/protocol';
import { createHash } from 'node:crypto';
import { MINUTE } from '../../time';
import type { Message } from './message';

/** The same however a mail program has wrapped and quoted it. */
const unwrapped = (text: string): string =>
  text.replace(/<(https?:|mailto:)[^<>\s]*>|^[> ]+|\s/gm, '');

/**
 * A digest of who wrote what and when, which a forward without words of its own shares with the mail
 * that it passes on. Absent where one of them is not known.
 */
export function gistOf(
  { headers, body, files, attachedMails }: Message,
  forwarded: MailDetails['forwarded'],
): string | undefined {
  const { from, date } = forwarded ?? { from: headers.mailbox('from'), date: headers.sentAt };
  const lines = forwarded ? body.split('\n') : [];
  const { first, written } = passedOnIn(lines) ?? {};
  const hasOwnWords = !!wordsIn(lines.slice(0, first?.start));
  if (typeof date !== 'number' || !from.address || hasOwnWords) {
    return undefined;
  }
  const said = [
    from.address,
    Math.floor(date / MINUTE),
    withoutPrefixes(headers.subject),
    unwrapped(written ? lines.slice(written.end).join('\n') : body),
    [...files, ...attachedMails].map(({ hash }) => hash).sort(),
  ];
  return createHash('sha256').update(JSON.stringify(said)).digest().toString('base64', 0, 18);
}
