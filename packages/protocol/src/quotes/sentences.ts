import { headerOfRow, isRow } from '../files/tableText';
import { LIMITS } from '../limits';

export type Range = [start: number, end: number];

/** A sentence, a clause of an overlong one, a line that stands alone, or a table's row. */
export interface Sentence {
  range: Range;
  /** Set for a row: its table's first row, which may be the row itself. */
  header?: Range;
  /** An empty line stands before it. */
  opensParagraph: boolean;
}

/** Shorter lines that end without a full stop are headings or addresses, not wrapped text. */
const WRAPPED_LINE = 55;
/** A line this long was not wrapped, so neither were the others of its text. */
const WHOLE_PARAGRAPH = 160;
const ENDS_SENTENCE = /[.!?]["“”)]?$/;
const LIST_ITEM =
  /^([•*–-] |\(?\d{1,2}[.)] \p{Lu}|\(?[a-z]\) |(§|TOP) ?\d+\w?:? \p{Lu}\p{Ll}{3}|\[?\d\d\.\d\d\.\d+,? \d\d:|\p{Lu}[\p{L}-]+: )/u;
const MONTH = /^(Jan|Feb|März|Apr|Mai|Jun|Jul|Aug|Sep|Okt|Nov|Dez)/;
const ABBREVIATION =
  /(^|[^\p{L}])(\p{L}|abs|art|az|bzw|bzgl|ca|co|dipl|dr|einschl|evtl|exkl|fa|fr|gem|ggf|hr|ing|inkl|lfd|lt|max|mind|mio|mtl|nr|pos|prof|rd|sog|st|\p{L}*str|tel|vgl|whg|ziff|zzgl|abzgl)\.$/iu;
const SENTENCE_START =
  /^(D(er|ie|as|en|em|ies\w*|a[a-zü]{2,6})|Ein\w{0,2}|Es|Er|Sie|Wir|Ich|Ihr\w*|Unser\w*|Mein\w*|Bitte|Für|Im|In|Am|An|Bei|Mit|Nach|Zu[mr]?|Auf|Aus|Vo[nmr]|Wenn|Bis|Ab)\b/;

/** Whether a sentence ends between two words. "15. Mai" and "2. Obergeschoss" are no ends. */
function endsBetween(before: string, after: string): boolean {
  if (!ENDS_SENTENCE.test(before) || ABBREVIATION.test(before) || /^\p{Ll}/u.test(after)) {
    return false;
  }
  return !/(^|[\s.(])\d{1,2}\.$/.test(before) || (SENTENCE_START.test(after) && /\s/.test(before));
}

function goesOn(line: string, next: string, isWrapped: boolean): boolean {
  if (!next || isRow(line) || isRow(next)) {
    return false;
  }
  const isListed = LIST_ITEM.test(next) && !MONTH.test(next.replace(/^\d+\. /, ''));
  return !isListed && ((isWrapped && line.length >= WRAPPED_LINE) || /^\p{Ll}+[ ,.]/u.test(next));
}

/** Cuts an overlong sentence where a reader would pause. */
function clausesOf(text: string, [start, end]: Range): Range[] {
  if (end - start <= LIMITS.quote) {
    return [[start, end]];
  }
  const head = text.slice(start, start + LIMITS.quote);
  const pause = [/^[^]{99,}[;:](?=\s)/, /^[^]{99,},(?=\s)/, /^[^]{99,}\S(?=\s)/]
    .map((pattern) => pattern.exec(head)?.[0])
    .find(Boolean);
  const cut = start + (pause ?? head.replace(/[\ud800-\udbff]$/, '')).length;
  return [[start, cut], ...clausesOf(text, [cut + text.slice(cut, end).search(/\S/), end])];
}

function sentencesIn(text: string, [from, to]: Range): Range[] {
  const ranges: Range[] = [];
  let start = from;
  for (const gap of text.slice(from, to).matchAll(/([.!?]["“”)]?)\s+/g)) {
    const end = from + gap.index + (gap[1]?.length ?? 0);
    const next = from + gap.index + gap[0].length;
    if (endsBetween(text.slice(Math.max(start, end - 30), end), text.slice(next, next + 20))) {
      ranges.push([start, end]);
      start = next;
    }
  }
  return [...ranges, [start, to]];
}

export function sentencesOf(text: string): Sentence[] {
  const lines = [...text.matchAll(/\S(?:[^\n]*\S)?/g)];
  const isWrapped = lines.every(([line]) => line.length < WHOLE_PARAGRAPH || isRow(line));
  const sentences: Sentence[] = [];
  let start: number | undefined;
  let opensParagraph = true;
  lines.forEach(({ 0: line, index }, at) => {
    const [next, end] = [lines[at + 1], index + line.length];
    const blankFollows = /\n\s*\n/.test(text.slice(end, next?.index));
    start ??= index;
    if (blankFollows || !goesOn(line, next?.[0] ?? '', isWrapped)) {
      const whole: Range = [start, end];
      const header = isRow(line) ? headerOfRow(text, start) : undefined;
      for (const range of (header ? [whole] : sentencesIn(text, whole)).flatMap((each) =>
        clausesOf(text, each),
      )) {
        sentences.push({ range, header, opensParagraph });
        opensParagraph = false;
      }
      [start, opensParagraph] = [undefined, blankFollows];
    }
  });
  return sentences;
}

/** A heading, a date or a line of an address. */
export const isFragment = (text: string, { range, header }: Sentence): boolean =>
  header
    ? header[0] === range[0] && !/\d,\d/.test(text.slice(...range))
    : range[1] - range[0] < 90 && !/[.!?]["“”)]?$|: |\d,\d\d/.test(text.slice(...range));

export const startsLine = (text: string, { range }: Sentence): boolean =>
  text[range[0] - 1] === '\n';
