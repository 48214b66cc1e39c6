import { LIMITS, headerOfRow, isRow } from '@beiratsakte/protocol';
import { pacer } from '../../tasking/pacer';
import { ownPages, type Indexed, type PageLoader, type TextIndex } from '../index/textIndex';
import { conceptsOf } from './concepts';
import { match, rankMatches } from './rank';

const BLOCKS = 32;
const MOST_ALIKE = 3;
const LONGEST_HEADER = 200;
const LONGEST_TITLE = 320;

/** A match in a title, or in a heading that ends its page, stands for the text that follows. */
function placeOf({ page, heading }: TextIndex, span: number): number {
  const leadsOn = heading.at(span + 1) === span && page.at(span + 1) !== page.at(span);
  return page.at(span) === 0 || leadsOn ? span + 1 : span;
}

/** Moves the further copies of a sentence to the end: forms and quoted mail would crowd out all else. */
function* variedFirst(spans: number[], textOf: (span: number) => string): Generator<number> {
  const copies = new Map<string, number>();
  const repeats: number[] = [];
  for (const span of spans) {
    const letters = textOf(span).replace(/[^a-z]+/gi, '');
    const earlier = copies.get(letters) ?? 0;
    copies.set(letters, earlier + 1);
    if (earlier < MOST_ALIKE) {
      yield span;
    } else {
      repeats.push(span);
    }
  }
  yield* repeats;
}

export interface Quotable extends Indexed {
  /** What each of its passages is sent with, since none can be understood without it. */
  caption?: string;
}

export interface Passage<S extends Quotable> {
  source: S;
  /** From 1. */
  page: number;
  title: string;
  text: string;
}

/** Whole lines where it begins or ends in a table, under that table's header. */
function cutOut(page: string, from: number, to: number, room: number): string {
  const lineStart = from === 0 ? 0 : page.lastIndexOf('\n', from - 1) + 1;
  const [firstLine = ''] = page.slice(lineStart, to).split('\n', 1);
  const header = isRow(firstLine) && headerOfRow(page, lineStart);
  const above =
    header && header[0] < lineStart ? `${page.slice(...header).slice(0, LONGEST_HEADER)}\n` : '';
  const start = header && from - lineStart < LONGEST_HEADER ? lineStart : from;
  const text = (above + page.slice(start, to)).slice(0, room).trimEnd();
  const lastBreak = text.lastIndexOf('\n');
  const isWhole = /^ *(\n|$)/.test(page.substr(start + text.length - above.length, 3));
  return (
    lastBreak > above.length && !isWhole && isRow(text.slice(lastBreak))
      ? text.slice(0, lastBreak)
      : text
  ).trim();
}

/** Grows a span within its page: over new text first, its own section first, evenly otherwise. */
function widen(index: TextIndex, span: number, room: number, taken: Set<number>): [number, number] {
  const { start, end, page, title, heading } = index;
  let [first, last] = [span, span];
  const cost = (other: number): number => {
    const length = end.at(Math.max(last, other)) - start.at(Math.min(first, other));
    if (title.at(other) !== title.at(span) || page.at(other) !== page.at(span) || length > room) {
      return Infinity;
    }
    const elsewhere = heading.at(other) === heading.at(span) ? 0 : room;
    const distance = other < span ? start.at(span) - start.at(other) : end.at(other) - end.at(span);
    return distance + elsewhere + (taken.has(other) && Math.abs(other - span) > 1 ? 2 * room : 0);
  };
  for (;;) {
    const [before, after] = [cost(first - 1), cost(last + 1)];
    if (before === Infinity && after === Infinity) {
      return [first, last];
    }
    [first, last] = before < after ? [first - 1, last] : [first, last + 1];
  }
}

/** The passages most likely to answer a question, best first. Each stays within one page. */
export async function findPassages<S extends Quotable>(
  index: TextIndex,
  question: string,
  sourceOf: (key: string) => S | undefined,
  pagesOf: PageLoader<S> = ownPages,
): Promise<Passage<S>[]> {
  const pace = pacer();
  const concepts = await conceptsOf(index, question, pace);
  const admits = (block: number): boolean =>
    index.page.at(index.title.at(block) + 1) > 0 && !!sourceOf(index.keyOf(block));
  const texts = new Map<string, readonly string[] | null | undefined>();
  const passages: Passage<S>[] = [];
  const taken = new Set<number>();
  const pageOf = (span: number): string =>
    texts.get(index.keyOf(span))?.[index.page.at(span) - 1] ?? '';
  const textOf = (span: number): string =>
    pageOf(span).slice(index.start.at(span), index.end.at(span));
  const matches = await match(index, concepts, pace);
  const ranked = await rankMatches(index, matches, pace, { blocks: BLOCKS, titleWorth: 1, admits });
  const places = ranked.map(({ span }) => placeOf(index, span));
  for (const key of new Set(places.map((span) => index.keyOf(span)))) {
    const source = sourceOf(key);
    texts.set(key, source && (await pagesOf(source)));
  }
  for (const span of variedFirst(places, textOf)) {
    if (passages.length === LIMITS.passages) {
      break;
    }
    const source = sourceOf(index.keyOf(span));
    if (!source || !pageOf(span) || taken.has(span)) {
      continue;
    }
    const page = index.page.at(span);
    const pageText = pageOf(span);
    const title = (source.caption ?? source.title).slice(0, LONGEST_TITLE);
    const room = LIMITS.passageText - title.length;
    const [first, last] = widen(
      index,
      span,
      room - (isRow(textOf(span)) ? LONGEST_HEADER : 0),
      taken,
    );
    for (let covered = first; covered <= last; covered++) {
      taken.add(covered);
    }
    const text = cutOut(pageText, index.start.at(first), index.end.at(last), room);
    if (text && !passages.some((other) => other.text === text)) {
      passages.push({ source, page, title, text });
    }
  }
  return passages;
}
