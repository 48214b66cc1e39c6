import type { InboundMail, Mailbox } from './inbound';

export interface Authorship {
  from: Mailbox;
  at: number;
  /** The member who passed the mail on, at its `receivedAt`. */
  forwardedBy?: Mailbox;
}

type Arrived = Pick<
  InboundMail,
  'from' | 'receivedAt' | 'failsDmarc' | 'sentAt' | 'forwarded' | 'fromMember' | 'forwardedBy'
>;

/**
 * The sender and date under which a mail is shown. What a member forwards, in the text or attached,
 * stands under its first sender and date. All other mail stands under its sender and its arrival.
 */
export function authorshipOf(mail: Arrived): Authorship {
  const { from, receivedAt, forwarded, forwardedBy } = mail;
  const notLater = (date: unknown): number =>
    typeof date === 'number' ? Math.min(date, receivedAt) : receivedAt;
  if (forwarded && mail.fromMember && !mail.failsDmarc) {
    return { from: forwarded.from, at: notLater(forwarded.date), forwardedBy: forwardedBy ?? from };
  }
  return forwardedBy ? { from, at: notLater(mail.sentAt), forwardedBy } : { from, at: receivedAt };
}
