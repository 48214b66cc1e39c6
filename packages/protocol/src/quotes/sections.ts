import { cellsOf } from '../files/tableText';
import { LIMITS } from '../limits';
import { isFragment, sentencesOf, startsLine, type Sentence } from './sentences';

const SHORT_PARAGRAPH = 165;
const LONGEST_ROW = 500;

/** A few sentences that follow each other, or one row. The reader first chooses among these. */
export type Section = [Sentence, ...Sentence[]];

const lengthOf = (run: Section): number => (run.at(-1)?.range[1] ?? 0) - run[0].range[0];

/** Cuts before each sentence for which `startsAnew` holds. */
function cut(
  sentences: Sentence[],
  startsAnew: (run: Section, next: Sentence) => boolean,
): Section[] {
  const runs: Section[] = [];
  for (const sentence of sentences) {
    const last = runs.at(-1);
    if (last && !startsAnew(last, sentence)) {
      last.push(sentence);
    } else {
      runs.push([sentence]);
    }
  }
  return runs;
}

/** Short paragraphs and headings join what follows them, and long ones are cut into even parts. */
export function sectionsOf(text: string): Section[] {
  const paragraphs = cut(sentencesOf(text), (run, next) => {
    const isHeading = isFragment(text, next) && !isFragment(text, run.at(-1) ?? next);
    return (
      !!(run[0].header || next.header) ||
      (startsLine(text, next) && (isHeading || lengthOf(run) > SHORT_PARAGRAPH))
    );
  });
  return paragraphs.flatMap((paragraph) => {
    const even = lengthOf(paragraph) / Math.ceil(lengthOf(paragraph) / LIMITS.quote);
    return cut(paragraph, (run, { range: [start, end] }) => {
      const from = run[0].range[0];
      return end - from > LIMITS.quote || (start + end) / 2 - from > even;
    });
  });
}

/** What the model is given: prose on one line, and each cell of a row behind its column's name. */
export function wordingOf(text: string, sentences: Section): string {
  const [{ range, header }] = sentences;
  const own = text.slice(range[0], sentences.at(-1)?.range[1]).replace(/\s+/g, ' ');
  if (!header || header[0] === range[0]) {
    return own;
  }
  const names = cellsOf(text.slice(...header));
  return cellsOf(own)
    .flatMap((cell, at) => (cell ? [names[at], cell].filter(Boolean).join(': ') : []))
    .join(', ')
    .slice(0, LONGEST_ROW);
}
