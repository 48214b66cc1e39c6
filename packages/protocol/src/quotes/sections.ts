import { cellsOf } from '../files/tableText';
import { sentencesOf, type Sentence } from './sentences';

const SECTION = 330;
const LONGEST_ROW = 500;

/** A few sentences that follow each other, or one row. The reader first chooses among these. */
export type Section = [Sentence, ...Sentence[]];

export function sectionsOf(text: string): Section[] {
  const sections: Section[] = [];
  for (const sentence of sentencesOf(text)) {
    const last = sections.at(-1);
    const from = last?.[0].range[0] ?? 0;
    const [start, end] = sentence.range;
    const startsAfresh = text[start - 1] === '\n' && start - from > SECTION / 2;
    if (last && !last[0].header && !sentence.header && !startsAfresh && end - from <= SECTION) {
      last.push(sentence);
    } else {
      sections.push([sentence]);
    }
  }
  return sections;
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
