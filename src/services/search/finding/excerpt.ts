import type { Range } from '@beiratsakte/protocol';
import { figuresIn } from '../german/figures';
import { WORD } from '../german/spelling';
import { indexTermOf } from '../german/words';
import type { TextIndex } from '../index/textIndex';
import type { Sought } from './rank';

/** A piece of text on one line. Every second string is highlighted, beginning with the second. */
export type Excerpt = string[];

const BEFORE = 50;
const AFTER = 120;
const SENTENCE_END = /(?:[a-zäöüß]{4}[.!?]\s|[a-zäöüß]{2}[.!?]\n)[\s>]*(?=[A-ZÄÖÜ(§])/;

function leadIn(text: string, to: number): string {
  // With one character more, which tells whether a sentence begins right at the mark.
  const sentences = text.slice(Math.max(0, to - BEFORE), to + 1).split(SENTENCE_END);
  const lead = sentences.pop()?.slice(0, -1) ?? '';
  return to <= BEFORE || sentences.length > 0 ? lead.trimStart() : lead.replace(/^\S*\s*/, '… ');
}

function leadOut(text: string, from: number): string {
  const rest = text.slice(from, from + AFTER);
  const lead = text.slice(Math.max(0, from - 5), from);
  const sentenceEnd = SENTENCE_END.exec(lead + rest);
  if (sentenceEnd) {
    return rest.slice(0, sentenceEnd.index + sentenceEnd[0].length - lead.length).trimEnd();
  }
  if (from + AFTER >= text.trimEnd().length) {
    return rest.trimEnd();
  }
  return rest.replace(/\s+\S*$/, '') + ' …';
}

/** The marked ranges, in order, with the words between them and a few on either side. */
export function excerptOf(text: string, marks: readonly Range[]): Excerpt {
  const pieces = marks.flatMap(([start, end], at) => {
    const next = marks[at + 1];
    return [text.slice(start, end), next ? text.slice(end, next[0]) : leadOut(text, end)];
  });
  return [leadIn(text, marks[0]?.[0] ?? 0), ...pieces].map((piece) =>
    piece.replace(/(?:\n>[> ]*|\s)+/g, ' '),
  );
}

/** A span of `page`, with the words marked that made it match. */
export function excerptOfMatches(
  index: TextIndex,
  concepts: readonly Sought[],
  page: string,
  span: number,
): Excerpt {
  const start = index.start.at(span);
  const text = page.slice(start, index.end.at(span));
  const wordings = concepts.flatMap((concept) => concept.wordings);
  const isSought = (term: string | null): boolean => {
    const id = index.vocabulary.idOf(term ?? '');
    return wordings.some(({ termIds, spans }) => termIds.includes(id) && spans.includes(span));
  };
  const figures = figuresIn(text).filter(({ term }) => isSought(term));
  const words = [...text.matchAll(WORD)]
    .filter(([word]) => isSought(indexTermOf(word)))
    .map((word) => ({ start: word.index, end: word.index + word[0].length }))
    .filter((word) => !figures.some((it) => it.start < word.end && word.start < it.end));
  const marks = [...figures, ...words]
    .sort((a, b) => a.start - b.start)
    .map((mark): Range => [start + mark.start, start + mark.end]);
  return excerptOf(page, marks.length > 0 ? marks : [[start, start]]);
}
