import {
  LIMITS,
  MailForm,
  recipientsOf,
  trimReferences,
  type Addressed,
} from '@beiratsakte/protocol';
import type { AppState } from '../../stores/appStore';
import { Problem } from '../problem';
import { ownWords } from './delivery';
import { isAuthentic } from './filing';
import { addressedTo } from './recipient';

/** What a mail is written for. */
export interface Occasion {
  /** Without one, the mail introduces the board's address and begins a topic of its own. */
  topicId?: string;
  /** A mail that the board has received or sent. */
  replyToMailId?: string;
  /** The reply also goes to the other recipients of a received mail. */
  toAll?: boolean;
  forwardMailId?: string;
  /** A sent mail that is still unanswered. */
  remindOfMailId?: string;
  /** The failed mail that this one corrects. */
  replacesId?: string;
}

export interface Wording extends Addressed {
  subject: string;
  body: string;
  attachmentIds: string[];
}

export interface Letter extends Occasion, Wording {
  /** Sending again under the same id never sends twice. */
  id?: string;
  /** Leaves out the earlier mail that would stand below the text. */
  withoutQuote?: boolean;
  /** The corrected mail goes although another member has dealt with the failed one. */
  anyway?: boolean;
}

export const earlierMailId = (occasion: Occasion): string =>
  occasion.replyToMailId ??
  occasion.forwardMailId ??
  occasion.remindOfMailId ??
  occasion.replacesId ??
  '';

const withEachOnce = (form: MailForm): MailForm => ({
  ...form,
  ...addressedTo([form.toEmail, ...form.moreTo], form.cc),
});

export function checkWording(wording: Wording): MailForm {
  const form = withEachOnce(MailForm.parse(wording));
  if (recipientsOf(form).length > LIMITS.mailRecipients) {
    throw new Problem('too_many_recipients');
  }
  return form;
}

const canonical = (wording: Wording): string =>
  JSON.stringify([MailForm.transform(withEachOnce).safeParse(wording).data, wording.attachmentIds]);

/** Whether the file holds a mail under this id that says just this. */
export function isOnFile(letter: Wording & { id: string }, { records }: AppState): boolean {
  const stored = records.outboundMails.get(letter.id);
  return !!stored && canonical({ ...stored, body: ownWords(stored) }) === canonical(letter);
}

/** The thread that a new mail continues, ending with the mail it answers. */
export function referencesFor(occasion: Occasion, { records, filings }: AppState): string[] {
  const received = records.inboundMails.get(earlierMailId(occasion));
  const sent = records.outboundMails.get(earlierMailId(occasion));
  const earlier = sent ?? received;
  if (earlier?.unverifiable || (received && !isAuthentic(received, filings.get(received.id)))) {
    throw new Problem('not_mailable');
  }
  const answeredId = occasion.replacesId ? null : (sent?.providerMessageId ?? received?.messageId);
  const thread = earlier?.references.filter((id) => id !== answeredId) ?? [];
  return trimReferences(thread.concat(answeredId ?? []));
}
