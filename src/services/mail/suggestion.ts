import { withoutPrefixes } from '@beiratsakte/protocol';
import type { MailItem } from '../../stores/slices/records';
import { contentWords, isNumber } from '../search/german/words';
import { threadFinder, type FiledMail } from './thread';

const termsOf = (text: string): string[] => contentWords(text).map(({ term }) => term);

// Any matter has these, so they tell no topic from another.
const COMMON = new Set(
  termsOf(`Anfrage Angebot Antwort Auftrag Beirat Bitte Dokumente Erinnerung Frage Haus
    Hausverwaltung Info Information Mail Mitteilung Nachfrage Nachricht neu Objekt Rechnung
    Rückfrage Scan Schreiben Termin Unterlagen Verwaltung Verwaltungsbeirat WEG`),
);

const TICKET =
  /(?:#|\b(?:ticket|vorgang|anliegen|meldung)[\w.-]{0,8}?:? ?#?)([a-z]{0,5}-?\d[\d-]{2,})/i;

/** A subject apart from what mail programs and ticket systems add to it. */
function parted(subject = ''): { words: string; ticket: string | undefined } {
  const bare = subject.replace(TICKET, ' ').replace(/\[[^\]]*\]|\(\s*\)/g, ' ');
  const words = withoutPrefixes(bare.replace(/\s+/g, ' ').replace(/^[ :–-]+|[ :–-]+$/g, ''));
  return { words: words.toLowerCase(), ticket: TICKET.exec(subject)?.[1] };
}

/** The topic of the newest mail with this ticket number or, where one has none, with these words. */
function byEarlierMail(
  { words, ticket }: ReturnType<typeof parted>,
  { records, filings }: FiledMail,
): string | undefined {
  const isSame = (subject: string | undefined): boolean => {
    const other = parted(subject);
    return ticket && other.ticket ? ticket === other.ticket : !!words && words === other.words;
  };
  return [
    ...[...filings.values()].filter(({ payload }) => isSame(payload.text)),
    ...[...records.outboundMails.values()].filter(({ subject }) => isSame(subject)),
  ].sort((a, b) => b.updatedAt - a.updatedAt)[0]?.topicId;
}

/** Zero unless the subject has half of the title's words, and no other year or number. */
function fitOf(subject: string[], title: string[]): number {
  const words = title.filter((term) => !isNumber(term));
  const shared = title.filter((term) => subject.includes(term));
  const sharedWords = shared.filter((term) => !isNumber(term)).length;
  const clash = subject.some(isNumber) && title.some(isNumber) && !shared.some(isNumber);
  const fits = !clash && sharedWords > 0 && 2 * sharedWords >= words.length;
  return fits ? shared.length + shared.length / title.length : 0;
}

/** The topic of a mail's thread, or else the one topic that its subject points to. */
export function suggestTopic(
  mail: MailItem,
  file: FiledMail & { board: { name: string } | null },
): string | undefined {
  const ownName = termsOf(file.board?.name ?? '');
  const telling = (text: string): string[] =>
    [...new Set(termsOf(text))].filter((term) => !COMMON.has(term) && !ownName.includes(term));
  const { words, ticket } = parted(mail.subject);
  const subject = telling(words);
  const tells = !subject.every(isNumber);
  const known =
    threadFinder(file)(mail) ?? byEarlierMail({ words: tells ? words : '', ticket }, file);
  if (known || !tells) {
    return known;
  }
  const [best, second] = [...file.records.topics.values()]
    .map(({ id, title }) => ({ id, fit: fitOf(subject, telling(title)) }))
    .filter(({ fit }) => fit > 0)
    .sort((a, b) => b.fit - a.fit);
  return best?.fit === second?.fit ? undefined : best?.id;
}
