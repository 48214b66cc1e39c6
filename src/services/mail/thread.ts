import { LIMITS, authorshipOf, isMarker, mailIdIn, withoutPrefixes } from '@beiratsakte/protocol';
import type { MailSlice } from '../../stores/slices/mail';
import type { MailItem, Records } from '../../stores/slices/records';
import type { SentMail } from './delivery';

export interface FiledMail extends Pick<MailSlice, 'filings'> {
  records: Records;
}

/** The board's newest mail that this one refers to. */
export const answeredMail = (
  { references }: Pick<MailItem, 'references'>,
  sent: Records['outboundMails'],
): SentMail | undefined => references.flatMap((id) => sent.get(mailIdIn(id) ?? '') ?? []).at(-1);

/** The board's mail that a bounce says it returns. */
export function returnedMail(mail: MailItem, sent: Records['outboundMails']): SentMail | undefined {
  const { automatic, report } = mail;
  // The marker of the returned mail stands before the mail that it answered.
  const named = report && [...report.references.filter(isMarker), report.messageId ?? ''];
  return automatic === 'bounce'
    ? answeredMail({ references: named ?? mail.references }, sent)
    : undefined;
}

/** Finds the topic of the newest mail in a thread that the board has sent or filed. */
export function threadFinder({
  records,
  filings,
}: FiledMail): (mail: MailItem) => string | undefined {
  const filed = new Map<string | null | undefined, string>();
  filings.forEach(({ topicId }, id) =>
    filed.set(records.inboundMails.get(id ?? '')?.messageId, topicId),
  );
  return ({ references }) =>
    references
      .flatMap(
        (id) => records.outboundMails.get(mailIdIn(id) ?? '')?.topicId ?? filed.get(id) ?? [],
      )
      .at(-1);
}

/** `inbox` is newest first. An old thread that a member forwards is no news. */
export function repliesIn(
  inbox: readonly MailItem[],
  file: FiledMail,
): MailSlice['repliesByTopic'] {
  const replies = inbox.filter(
    (mail) =>
      mail.references.length > 0 &&
      !mail.automatic &&
      !mail.failsDmarc &&
      (!authorshipOf(mail).forwardedBy || answeredMail(mail, file.records.outboundMails)),
  );
  const byTopic = new Map<string, MailItem>();
  const topicOf = replies.length > 0 ? threadFinder(file) : undefined;
  for (const mail of replies.reverse()) {
    const topicId = topicOf?.(mail);
    if (topicId) {
      byTopic.set(topicId, mail);
    }
  }
  return byTopic;
}

export const prefixed = (prefix: string, subject: string): string =>
  `${prefix}: ${withoutPrefixes(subject)}`.slice(0, LIMITS.mailSubject);

export const titleFrom = (subject: string): string =>
  withoutPrefixes(subject).slice(0, LIMITS.title);
