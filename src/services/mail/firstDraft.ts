import { authorshipOf, type Addressed, type Language, type Mailbox } from '@beiratsakte/protocol';
import { addBusinessDays } from 'date-fns/addBusinessDays';
import { LETTERS } from '../../i18n/letters';
import type { AppState } from '../../stores/appStore';
import type { MailItem } from '../../stores/slices/records';
import type { Board } from '../../types/board';
import { contentFiles } from './attachments';
import { outcomesOf, ownWords, type SentMail } from './delivery';
import { earlierMailId, type Occasion, type Wording } from './letter';
import { addressedTo } from './recipient';
import { prefixed } from './thread';

const WORKING_DAYS_TO_ANSWER = 5;

/** The answer to a member's forward goes to its first sender. */
export function replyAddress(mail: MailItem): string {
  const { from } = authorshipOf(mail);
  return (from === mail.from && mail.replyTo) || from.address;
}

/** Everyone whom a received mail names, but for the board itself. */
export function everyoneIn(mail: MailItem, boardAddress: string | undefined): Required<Addressed> {
  const others = (list: Mailbox[] = []): string[] =>
    list.map(({ address }) => address).filter((address) => address && address !== boardAddress);
  return addressedTo([replyAddress(mail), ...others(mail.to)], others(mail.cc));
}

function stillMissed(mail: SentMail): Required<Addressed> {
  const reached = outcomesOf(mail).flatMap(({ address, outcome }) =>
    outcome === 'sent' ? address : [],
  );
  const missed = (list: string[] = []): string[] => list.filter((it) => !reached.includes(it));
  const rest = addressedTo(missed([mail.toEmail, ...(mail.moreTo ?? [])]), missed(mail.cc));
  return rest.toEmail ? rest : sameRecipients(mail);
}

const sameRecipients = ({ toEmail, moreTo = [], cc = [] }: SentMail): Required<Addressed> => ({
  toEmail,
  moreTo,
  cc,
});

/** What went to the management is followed up at its present address. */
function readdressed(mail: SentMail, { events, managementEmail }: Board): SentMail {
  const sentAt = mail.sentAt ?? mail.updatedAt;
  const former = events.filter(({ at }) => at <= sentAt).at(-1)?.managementEmail;
  const present = (address: string): string => (address === former ? managementEmail : address);
  const { toEmail, moreTo, cc } = sameRecipients(mail);
  return { ...mail, toEmail: present(toEmail), moreTo: moreTo.map(present), cc: cc.map(present) };
}

/** What a mail says before its writer has typed anything. */
export function firstDraft(
  occasion: Occasion,
  { records, board }: AppState,
  language: Language,
): Wording & Required<Addressed> {
  const texts = LETTERS[language];
  const { name = '', inboundAddress = '', managementEmail = '', self } = board ?? {};
  const signature = texts.signature(self?.person?.displayName ?? '', name);
  const prepared = (text: string): string => [texts.greeting, text, signature].join('\n\n');
  const received = records.inboundMails.get(earlierMailId(occasion));
  const earlier = records.outboundMails.get(earlierMailId(occasion));
  const sent = earlier && board ? readdressed(earlier, board) : earlier;
  const subject =
    (sent ?? received)?.subject ?? records.topics.get(occasion.topicId ?? '')?.title ?? '';
  const blank = {
    ...addressedTo([managementEmail]),
    subject,
    body: `\n\n${signature}`,
    attachmentIds: [],
  };

  if (!occasion.topicId) {
    return {
      ...blank,
      subject: texts.introductionSubject,
      body: prepared(texts.introduction(name, inboundAddress)),
    };
  }
  if (occasion.forwardMailId) {
    const files = received ? contentFiles(received, records).filter(({ within }) => !within) : [];
    const attachmentIds = (sent?.attachmentIds ?? files.map(({ id }) => id)).filter((id) =>
      records.documents.has(id),
    );
    return { ...blank, ...addressedTo([]), subject: prefixed('Fwd', subject), attachmentIds };
  }
  if (received) {
    const recipients = occasion.toAll
      ? everyoneIn(received, inboundAddress)
      : addressedTo([replyAddress(received)]);
    return { ...blank, ...recipients, subject: prefixed('Re', subject) };
  }
  if (!sent) {
    return blank;
  }
  if (occasion.replacesId) {
    return {
      ...stillMissed(sent),
      subject,
      body: ownWords(sent),
      attachmentIds: sent.attachmentIds,
    };
  }
  const sequel = { ...blank, ...sameRecipients(sent) };
  if (occasion.remindOfMailId) {
    const answerBy = addBusinessDays(Date.now(), WORKING_DAYS_TO_ANSWER);
    const body = prepared(texts.reminder(sent.sentAt ?? sent.updatedAt, answerBy));
    return { ...sequel, subject: prefixed(texts.reminderPrefix, subject), body };
  }
  return { ...sequel, subject: prefixed('Re', subject) };
}
