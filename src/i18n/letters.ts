import type { Language } from '@beiratsakte/protocol';
import { format } from 'date-fns/format';

/** The words that the app puts into a mail. */
export interface LetterTexts {
  greeting: string;
  signature(writer: string, association: string): string;
  reminderPrefix: string;
  reminder(sentAt: number, answerBy: Date): string;
  introductionSubject: string;
  introduction(association: string, address: string): string;
  wrote(sender: string, at: number): string;
  forwarded(headers: { from: string; at: number; to: string; subject: string }): string;
}

const boardOf = (association: string, title: string): string =>
  /beirat/i.test(association) ? association : `${title} ${association}`;

export const LETTERS: Record<Language, LetterTexts> = {
  de: {
    greeting: 'Sehr geehrte Damen und Herren,',
    signature: (writer, association) =>
      `Mit freundlichen Grüßen\n${writer}\n${boardOf(association, 'Verwaltungsbeirat')}`,
    reminderPrefix: 'Erinnerung',
    reminder: (sentAt, answerBy) =>
      `auf unsere E-Mail vom ${format(sentAt, 'dd.MM.yyyy')} haben wir noch keine Antwort. Bitte melden Sie sich bis zum ${format(answerBy, 'dd.MM.yyyy')}.`,
    introductionSubject: 'Neue E-Mail-Adresse des Beirats',
    introduction: (association, address) =>
      `der Verwaltungsbeirat (${association}) hat jetzt eine gemeinsame E-Mail-Adresse:\n\n${address}\n\nBitte senden Sie künftig alles für den Beirat dorthin. So erreicht es alle Mitglieder zugleich. Bitte bestätigen Sie uns kurz, dass Sie die Adresse hinterlegt haben.`,
    wrote: (sender, at) => `Am ${format(at, "dd.MM.yyyy 'um' HH:mm")} schrieb ${sender}:`,
    forwarded: ({ from, at, to, subject }) =>
      `-------- Weitergeleitete Nachricht --------\nVon: ${from}\nDatum: ${format(at, 'dd.MM.yyyy HH:mm')}\nAn: ${to}\nBetreff: ${subject}`,
  },
  en: {
    greeting: 'Dear Sir or Madam,',
    signature: (writer, association) =>
      `Kind regards\n${writer}\n${boardOf(association, 'Advisory board of')}`,
    reminderPrefix: 'Reminder',
    reminder: (sentAt, answerBy) =>
      `We have had no answer yet to our mail of ${format(sentAt, 'd MMMM yyyy')}. Please get back to us by ${format(answerBy, 'd MMMM yyyy')}.`,
    introductionSubject: 'The board’s new e-mail address',
    introduction: (association, address) =>
      `The advisory board (${association}) now has a shared e-mail address:\n\n${address}\n\nFrom now on, please send everything for the board there, so that it reaches all members at once. Please confirm briefly that you have noted the address.`,
    wrote: (sender, at) => `On ${format(at, "d MMM yyyy 'at' HH:mm")}, ${sender} wrote:`,
    forwarded: ({ from, at, to, subject }) =>
      `-------- Forwarded message --------\nFrom: ${from}\nDate: ${format(at, 'd MMM yyyy HH:mm')}\nTo: ${to}\nSubject: ${subject}`,
  },
};
