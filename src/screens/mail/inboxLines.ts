import { authorshipOf, type Mailbox } from '@beiratsakte/protocol';
import { toDay } from '../../i18n/format';
import type { MailItem } from '../../stores/slices/records';

const NEWS_MS = 14 * 24 * 3_600_000;

export type InboxLine = { id: string } & (
  | { type: 'day' }
  | { type: 'forward'; by: Mailbox; at: number; count: number }
  | { type: 'mail' | 'oldMail'; mail: MailItem }
);

/** Mail under its days. The old mail that members have forwarded follows, and buries no news. */
export function inboxLines(mails: readonly MailItem[]): InboxLine[] {
  const sections = new Map<string, [heading: InboxLine, ...InboxLine[]]>();
  const dated = mails
    .map((mail) => ({ mail, ...authorshipOf(mail) }))
    .map((it) => ({ ...it, old: it.mail.receivedAt - it.at > NEWS_MS }))
    .sort((a, b) => Number(a.old) - Number(b.old) || b.at - a.at);
  for (const { mail, at, old, forwardedBy: by } of dated) {
    const heading: InboxLine =
      old && by
        ? {
            type: 'forward',
            id: `${toDay(mail.receivedAt)} ${by.address}`,
            by,
            at: mail.receivedAt,
            count: 0,
          }
        : { type: 'day', id: toDay(at) };
    const section = sections.get(heading.id) ?? [heading];
    section.push({ type: old ? 'oldMail' : 'mail', id: mail.id, mail });
    sections.set(heading.id, section);
  }
  return [...sections.values()].flatMap(([heading, ...rows]) => [
    { ...heading, count: rows.length },
    ...rows,
  ]);
}
