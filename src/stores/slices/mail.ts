import type { Item, MailItem } from './records';

export interface MailSlice {
  /** Mail that is neither filed nor dismissed, newest first. */
  inbox: readonly MailItem[];
  /** With the duplicates among what members have forwarded. */
  dismissedMails: readonly MailItem[];
  /** The inbox mails that have not been opened on this phone. */
  unreadMailIds: ReadonlySet<string>;
  /** Each filed mail's history entry, by the mail's id. */
  filings: ReadonlyMap<string | null, Item<'historyEntries'>>;
  /** For each topic, the newest mail in the inbox that answers one of its mails. */
  repliesByTopic: ReadonlyMap<string, MailItem>;
  /** In bytes, while the attachments of a mail go to the server. */
  sendProgress: { done: number; total: number } | null;
}

export const mailSlice = (): MailSlice => ({
  inbox: [],
  dismissedMails: [],
  unreadMailIds: new Set(),
  filings: new Map(),
  repliesByTopic: new Map(),
  sendProgress: null,
});
