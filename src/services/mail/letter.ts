import { MailForm, randomId, trimReferences } from '@beiratsakte/protocol';
import type { AppState } from '../../stores/appStore';
import { Problem } from '../problem';
import { isAuthentic } from './filing';
import { prefixed } from './thread';

/** What a mail is written for. */
export interface Occasion {
  topicId: string;
  /** A mail that the board has received or sent. */
  replyToMailId?: string;
  /** The failed mail that this one corrects. */
  replacesId?: string;
}

export interface Wording extends MailForm {
  attachmentIds: string[];
}

export interface Letter extends Occasion, Wording {
  /** Sending again under the same id never sends twice. */
  id?: string;
}

const canonical = (wording: Wording): string =>
  JSON.stringify([MailForm.safeParse(wording).data, wording.attachmentIds]);

/** Whether the file holds a mail under this id that says just this. */
export function isOnFile(letter: Wording & { id: string }, { records }: AppState): boolean {
  const stored = records.outboundMails.get(letter.id);
  return stored !== undefined && canonical(stored) === canonical(letter);
}

export function firstDraft(
  { topicId, replyToMailId = '', replacesId = '' }: Occasion,
  { records, board }: AppState,
): Wording & { id: string } {
  const failed = records.outboundMails.get(replacesId);
  const received = records.inboundMails.get(replyToMailId);
  const sent = records.outboundMails.get(replyToMailId);
  const answered = sent ?? received;
  const subject = answered ? prefixed('Re', answered.subject) : records.topics.get(topicId)?.title;
  const partner = (failed ?? sent)?.toEmail ?? received?.replyTo ?? received?.from.address;
  return {
    id: randomId(),
    toEmail: partner ?? board?.managementEmail ?? '',
    subject: failed?.subject ?? subject ?? '',
    body: failed?.body ?? '',
    attachmentIds: failed?.attachmentIds ?? [],
  };
}

/** The thread that a new mail continues, ending with the mail it answers. */
export function referencesFor(
  { replyToMailId = '', replacesId = '' }: Occasion,
  { records, filings }: AppState,
): string[] {
  const received = records.inboundMails.get(replyToMailId);
  const sent = records.outboundMails.get(replyToMailId);
  const earlier = sent ?? received ?? records.outboundMails.get(replacesId);
  if (earlier?.unverifiable || (received && !isAuthentic(received, filings.get(received.id)))) {
    throw new Problem('not_mailable');
  }
  const answeredId = sent?.providerMessageId ?? received?.messageId;
  const thread = earlier?.references.filter((id) => id !== answeredId) ?? [];
  return trimReferences(thread.concat(answeredId ?? []));
}
