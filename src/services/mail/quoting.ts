import { LIMITS, authorshipOf, recipientsOf } from '@beiratsakte/protocol';
import type { InboundMail, Mailbox } from '@beiratsakte/protocol';
import { LETTERS } from '../../i18n/letters';
import type { CaseFileContext } from '../context';
import { Problem } from '../problem';
import type { SentMail } from './delivery';
import { earlierMailId, type Occasion } from './letter';
import type { SealedMails } from './sealedMails';

const CUT = '\n> […]';

interface Quotable {
  from: string;
  at: number;
  to: string;
  subject: string;
  body: string;
}

export const mailboxText = ({ name, address }: Mailbox): string =>
  name && address ? `${name} <${address}>` : name || address;

function asReceived(mail: InboundMail, boardAddress: string): Quotable {
  // A forward's text begins with the member's words, and names its first sender itself.
  const { from, at } = authorshipOf({ ...mail, forwarded: undefined });
  const to = mail.to?.map(mailboxText).join(', ') || boardAddress;
  return { ...mail, from: mailboxText(from), at, to };
}

const asSent = (mail: SentMail, boardAddress: string): Quotable => ({
  ...mail,
  from: boardAddress,
  at: mail.sentAt ?? mail.updatedAt,
  to: recipientsOf(mail).join(', '),
});

/** The earlier mail as it stands below a new one. Empty where there is none. */
export async function quoteFor(
  occasion: Occasion,
  { store, platform }: CaseFileContext,
  sealed: SealedMails,
): Promise<string> {
  const { records, board } = store.get();
  const texts = LETTERS[platform.language];
  const address = board?.inboundAddress ?? '';
  const received = records.inboundMails.get(earlierMailId(occasion));
  const sent = records.outboundMails.get(earlierMailId(occasion));
  if (occasion.replacesId) {
    return sent?.body.slice(sent.quoteAt ?? Infinity).trim() ?? '';
  }
  const earlier = received
    ? asReceived(await sealed.open(received), address)
    : sent && asSent(sent, address);
  if (!earlier && occasion.forwardMailId) {
    throw new Problem('not_found');
  }
  if (!earlier) {
    return '';
  }
  return occasion.forwardMailId
    ? `${texts.forwarded(earlier)}\n\n${earlier.body}`
    : `${texts.wrote(earlier.from, earlier.at)}\n${earlier.body.replace(/^/gm, '> ')}`;
}

/** A reply's quote is cut to fit. A forward goes whole or not at all. */
export function withQuote(words: string, quote: string, { forwardMailId }: Occasion): string {
  const whole = `${words}\n\n${quote}`.trim();
  if (whole.length <= LIMITS.mailBody) {
    return whole;
  }
  if (forwardMailId) {
    throw new Problem('too_long_to_forward');
  }
  const end = whole.lastIndexOf('\n', LIMITS.mailBody - CUT.length);
  return end > words.length ? whole.slice(0, end) + CUT : words;
}
