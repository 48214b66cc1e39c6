import { ownTextOf } from './runningLines';

const SHORTEST = 60;
const LONGEST = 320;

/** `text` is a sentence, a clause of a long one or a few table rows; `running` a header or footer. */
export interface Span {
  start: number;
  end: number;
  kind: 'text' | 'heading' | 'running';
}

const NUMBERING = /^(?:§ ?\d+[a-z]?|TOP \d+\S*|Art(?:ikel|\.) \d+|[IVX]+\.|\d+(?:\.\d+)+) [A-ZÄÖÜ]/;
const REFERENCE = /^\S+ ?\S+ (?:Abs|Satz|Nr|BGB|WEG)/;

const isHeading = (line: string): boolean =>
  line.length < 130 && NUMBERING.test(line) && !REFERENCE.test(line) && !/[.,;]\s*$/.test(line);

/** A full stop ends a sentence unless it follows a number or an abbreviation such as "Abs.". */
const endsSentence = (before: string): boolean => !/(?:\d|\b[A-Z][a-z]{0,2}|\b[a-z])$/.test(before);

function lengthOfFirstSpan(text: string): number {
  for (let at = text.indexOf('.', SHORTEST); at >= 0; at = text.indexOf('.', at + 1)) {
    const next = text[at + 1];
    if (next === '\n' || (next === ' ' && endsSentence(text.slice(at - 4, at)))) {
      return at + 2;
    }
  }
  if (text.length < LONGEST) {
    return text.length;
  }
  for (const mark of ['; ', ', ', '\n', ' ']) {
    const at = text.lastIndexOf(mark);
    if (at >= 2 * SHORTEST) {
      return at + mark.length;
    }
  }
  return /[\ud800-\udbff]$/.test(text) ? text.length - 1 : text.length;
}

/** Cuts a page into spans that cover it without a gap. */
export function cutIntoSpans(page: string, pageBefore?: string): Span[] {
  const [from, to] = pageBefore ? ownTextOf(page, pageBefore) : [0, page.length];
  const spans: Span[] = [];
  let start = 0;
  const add = (kind: Span['kind'], end: number): void => {
    if (end > start) {
      spans.push({ start, end, kind });
      start = end;
    }
  };
  const cutUpTo = (limit: number): void => {
    while (start < limit) {
      add('text', start + lengthOfFirstSpan(page.slice(start, Math.min(limit, start + LONGEST))));
    }
  };
  add('running', from);
  let lineStart = from;
  for (const line of page.slice(from, to).split('\n')) {
    const lineEnd = Math.min(to, lineStart + line.length + 1);
    if (isHeading(line)) {
      cutUpTo(lineStart);
      add('heading', lineEnd);
    }
    lineStart = lineEnd;
  }
  cutUpTo(to);
  add('running', page.length);
  return spans;
}
