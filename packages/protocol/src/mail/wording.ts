import { introductionsIn, unmarked, type Introduction } from './earlierMail';
import { isReplySubject } from './subject';

const CLOSING =
  /^((\S+ ){0,4}gr(ü|ue?)(ß|ss)(en?)?( (aus|von|nach) .{1,30})?|mfg|[lv]g|(\w+ ){0,2}regards|hochachtungsvoll|--)([ ,.!]*$|( ?[,/|] ?| )([^\s:]+ ?){1,3}$)/i;

const FORMAL_CLOSING =
  /^mit (den )?(freundlich|herzlich|best|sonnig|kollegial)e[nm] gr(ü|ue?)(ß|ss)/i;
const GREETING =
  /^(sehr geehrte[rs]?|guten (tag|morgen|abend)|hallo|liebe[rs]?|moin|dear|hello|hi)([ ,]+[^\s,!?\d]+){0,6}[,!]?$/i;
const PROGRAM_NOTE =
  /^((diese nachricht wurde )?(von meinem|mit der) .{0,50}(iphone|ipad|galaxy|phone|telefon|tablet|gerät|app)\b.{0,30} gesendet\.?|(gesendet (von|mit)|sent (from|with)|get) (meinem |my |der )?(iphone|ipad|galaxy|outlook|yahoo|mail\b|.{0,20}mail app).{0,100}|outlook für \w+ (herunterladen|beziehen).{0,60}|[-_]{3,})$/i;

/** "Viele Grüße", "Gruß, Kohl" and the like. The signature follows it. */
export const isClosing = (line: string): boolean =>
  line.length < 80 &&
  (CLOSING.test(line) || FORMAL_CLOSING.test(line)) &&
  !/^grü(ß|ss) (gott|dich|sie|euch)/i.test(line);

/** "Hallo, das Dach ist dicht!" greets and says it all. */
const isGreeting = (line: string): boolean =>
  line.split(/, (?=\S)/).every((part) => GREETING.test(part)) &&
  /[,!]$|^(\S+ ){0,3}\S*[^.]$/.test(line);

/** Without greeting, closing, signature and "Von meinem iPhone gesendet". */
export function wordsIn(lines: string[]): string {
  const filled = lines.map((line) => line.trim()).filter((it) => it && !PROGRAM_NOTE.test(it));
  const closing = filled.findIndex(isClosing);
  const words = closing < 0 ? filled : filled.slice(0, closing);
  const first = words.findIndex((line) => !isGreeting(line));
  return first < 0 ? '' : words.slice(first).join(' ');
}

export interface PassedOn {
  /** The first introduction in the text. */
  first: Introduction;
  /** That of the mail which is the point: mails passed on without a word stand above it. */
  written: Introduction;
  /** That mail's own lines, without what it quotes. */
  lines: string[];
}

/** The earlier mail in a text that is a forward. */
export function passedOnIn(lines: string[]): PassedOn | undefined {
  const all = introductionsIn(lines);
  const mails = all.map((written, at) => ({
    written,
    lines: lines.slice(written.end, all[at + 1]?.start),
  }));
  // A reply that only greets is still its writer's.
  const found = mails.find(
    ({ written, lines: own }) => isReplySubject(written.subject) || wordsIn(own.map(unmarked)),
  );
  const mail = found ?? mails[0];
  return all[0] && mail && { first: all[0], ...mail };
}
