import {
  introductionsIn,
  isReplySubject,
  mailIdIn,
  passedOnIn,
  singleSpaced,
  unmarked,
  wordsIn,
} from '@beiratsakte/protocol';
import type { InboundMail } from '@beiratsakte/protocol';
import type { MailItem, Records } from '../../stores/slices/records';

export interface Passage {
  text: string;
  /** Earlier mail that the sender's program has repeated. */
  quoted: boolean;
  /** Out of sight until the reader opens it. */
  folded: boolean;
}

export interface QuoteContext {
  /** The texts of the mails that this one answers, as far as the file holds them. */
  earlier?: readonly string[];
  /** In a forward the earlier mail is the point. */
  forward?: boolean;
  /** What is marked as a quote may hold news: the mail answers nothing, or its quote has colours. */
  doubtful?: boolean;
}

export const quoteContextOf = (mail: InboundMail, earlier: readonly string[]): QuoteContext => ({
  earlier,
  forward: !!mail.forwarded,
  doubtful: mail.colouredQuote || (mail.references.length === 0 && !isReplySubject(mail.subject)),
});

/** `quote` looks like earlier mail, and `repeat` surely is. */
type Role = 'own' | 'quote' | 'repeat';

const MOST_PASSAGES = 60;
const MOST_EARLIER_MAILS = 20;
/** A shorter line, such as "Ja.", repeats only if it stands where the earlier mail has it. */
const DISTINCT_LETTERS = 16;
/** A quote up to this length stays in sight above its answer. */
const QUESTION_LENGTH = 400;
const PREVIEW_LENGTH = 300;
const MARKED = /^\s?>/;
const MARKED_TWICE = /^\s?> ?>/;
const POINTS_INTO_QUOTE =
  /\b(unten\w*|s\. ?u\b|siehe|nachstehend\w*|nachfolgend\w*|rot(e[nmr]?)?|blau(e[nmr]?)?|grün(e[nmr]?)?|gelb|farb\w+|fett\w*|kursiv|markiert\w*|großbuchstaben|im text|in (ihre|deine|eure)[nmr]? (e-?mail|mail|nachricht|text)|dazwischen|(ihren?|deinen?|euren?) (fragen?|punkte?n?)|(be)?antworte[nt]?|ergänz\w+|eingefügt|eingetragen|anmerkung\w*|komment\w+|inline|below|in red)\b/i;
/** How people set an answer off from the question before it. */
const ANSWER_SIGN = /[-=]>|[→➔➜⇒]|\b(antwort|anm\.|anmerkung|hv|verwaltung):/i;

const lettersOf = (text: string): string =>
  text.replace(/<(https?:|mailto:)[^<>\s]*>|[\s>*_•|-]/g, '');

/**
 * Tells of one line after another whether an earlier mail holds it, however it is wrapped. Its words
 * count once, since an answer may pick them up: "Montag oder am Dienstag um 10?" "am Dienstag um 10".
 */
function repeatFinder(earlier: readonly string[]): (line: string) => boolean {
  const known = earlier.map((text) => `\n${lettersOf(text)}`).join('');
  const used = new Uint8Array(known.length);
  let position = 0;
  const placeOf = (letters: string): number => {
    if (known.startsWith(letters, position) && !used[position]) {
      return position;
    }
    const opening = letters.length < DISTINCT_LETTERS ? '\n' : '';
    let place = known.indexOf(opening + letters);
    for (let tries = MOST_EARLIER_MAILS; place >= 0 && used[place + opening.length]; tries--) {
      place = tries > 0 ? known.indexOf(opening + letters, place + 1) : -1;
    }
    return place < 0 ? place : place + opening.length;
  };
  return (line) => {
    const letters = lettersOf(line);
    const place = placeOf(letters);
    if (place >= 0) {
      position = place + letters.length;
      used.fill(1, place, position);
    }
    return place >= 0;
  };
}

function rolesOf(lines: string[], { earlier = [], doubtful }: QuoteContext): Role[] {
  const introductions = introductionsIn(lines);
  const start = introductions[0]?.start ?? lines.length;
  const leadsIn = lines.map((line) => !lettersOf(line));
  introductions.forEach((it) => leadsIn.fill(true, it.start, it.end));
  const isRepeat = repeatFinder(earlier);
  const repeats = lines.map(
    (line, at) => !leadsIn[at] && (at >= start || MARKED.test(line)) && isRepeat(line),
  );
  // With nothing to compare, the marks decide, unless the sender may have written between them.
  const own = wordsIn(lines.filter((line, at) => !leadsIn[at] && !MARKED.test(line)));
  const trusted =
    !!own &&
    !doubtful &&
    !POINTS_INTO_QUOTE.test(own) &&
    !lines.some(
      (line, at) => at >= start && !leadsIn[at] && !repeats[at] && ANSWER_SIGN.test(line),
    );
  const sureMark = earlier.length > 0 ? MARKED_TWICE : MARKED;

  const roles = lines.map((line, at): Role => {
    if (repeats[at] || (trusted && at >= start && sureMark.test(line))) {
      return 'repeat';
    }
    return MARKED.test(line) ? 'quote' : 'own';
  });
  const last = leadsIn.lastIndexOf(false);
  for (let at = lines.length - 1; at >= 0; at--) {
    if (leadsIn[at]) {
      roles[at] = roles[at > last ? last : at + 1] ?? 'own';
    }
  }
  return roles;
}

/** Folds only what is surely a repeat, since senders type their answers into the earlier mail. */
export function splitQuotes(body: string, context: QuoteContext = {}): Passage[] {
  const lines = body.split('\n');
  const runs: { role: Role; text: string }[] = [];
  rolesOf(lines, context).forEach((role, at) => {
    const last = runs.at(-1);
    if (last?.role === role) {
      last.text += `\n${lines[at]}`;
    } else {
      runs.push({ role, text: lines[at] ?? '' });
    }
  });
  const filled = runs.map((it) => ({ ...it, text: it.text.trim() })).filter(({ text }) => text);
  const isAllQuote = !context.forward && filled.every(({ role }) => role !== 'own');
  if (filled.length > MOST_PASSAGES || isAllQuote) {
    return [{ text: body, quoted: false, folded: false }];
  }
  return filled.map(({ role, text }, at) => {
    const isQuestion = at < filled.length - 1 && text.length <= QUESTION_LENGTH;
    // "> 5.000 Euro" alone is an amount, whose sign must not turn into a quote's stripe.
    const quoted = role === 'repeat' || (role === 'quote' && !/^> ?=?\d[\d.,]*\d.*$/.test(text));
    return { text, quoted, folded: role === 'repeat' && !context.forward && !isQuestion };
  });
}

export interface Stretch extends Passage {
  /** Its end in the whole text. */
  end: number;
}

/** Parts the passages that are in sight at these places of the whole text. */
export function partedAt(body: string, passages: Passage[], places: readonly number[]): Stretch[] {
  const sorted = [...places].sort((a, b) => a - b);
  let end = 0;
  return passages.flatMap((passage) => {
    const start = body.indexOf(passage.text, end);
    end = start + passage.text.length;
    const ends = [...sorted.filter((at) => !passage.folded && at > start && at < end), end];
    return ends
      .map((to, at) => ({
        ...passage,
        text: body.slice(ends[at - 1] ?? start, to).trim(),
        end: to,
      }))
      .filter(({ text }) => text);
  });
}

/** Blanks the quoted lines that `earlier` holds. All else keeps its position. */
export function withoutRepeats(body: string, earlier: string): string {
  const lines = body.split('\n');
  const start = introductionsIn(lines)[0]?.start ?? lines.length;
  const isRepeat = repeatFinder([earlier]);
  return lines
    .map((line, at) =>
      (at >= start || MARKED.test(line)) && isRepeat(line) ? ' '.repeat(line.length) : line,
    )
    .join('\n')
    .trimEnd();
}

/** The texts of the mails in the file that `mail` refers to. */
export async function earlierTexts(
  mail: InboundMail,
  held: Records,
  open: (mail: MailItem) => Promise<InboundMail>,
): Promise<string[]> {
  const ids = new Set(mail.references.slice(-MOST_EARLIER_MAILS));
  ids.delete(mail.messageId ?? '');
  const sent = [...ids].flatMap((id) => held.outboundMails.get(mailIdIn(id) ?? '') ?? []);
  const received = [...held.inboundMails.values()].filter((it) => ids.has(it.messageId ?? ''));
  const opened = await Promise.all(received.map((it) => open(it).catch(() => [])));
  return [...sent, ...opened.flat()].map(({ body }) => body);
}

function previewIn(text: string, ofForwarded: boolean): string {
  const lines = text.split('\n');
  const { first, lines: below = [] } = passedOnIn(lines) ?? {};
  const unquoted = (some: string[]): string => wordsIn(some.filter((line) => !MARKED.test(line)));
  const own = unquoted(lines.slice(0, first?.start)) || unquoted(below);
  const forwarded = ofForwarded || !own ? wordsIn(below.map(unmarked)) : '';
  const words = forwarded || own || lines.slice(0, first?.start).join(' ');
  return singleSpaced(words.replace(/ <https?:[^<>\s]*>/g, ''))
    .trim()
    .replace(/^[a-zäöü](?=[a-zäöüß-]*,? )/, (letter) => letter.toUpperCase())
    .slice(0, PREVIEW_LENGTH);
}

/**
 * The start of what the sender wrote, on one line. With `ofForwarded`, or where the sender added
 * nothing, it is the start of the earlier mail.
 */
export function previewOf(body: string, ofForwarded = false): string {
  // A short look is enough if it fills the preview. A colon may belong to headers that it has cut.
  const short = ofForwarded ? '' : previewIn(body.slice(0, 4 * PREVIEW_LENGTH), false);
  return short.length === PREVIEW_LENGTH && !short.includes(':')
    ? short
    : previewIn(body.slice(0, 20 * PREVIEW_LENGTH), ofForwarded);
}
