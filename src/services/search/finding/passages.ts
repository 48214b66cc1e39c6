import { LIMITS } from '@beiratsakte/protocol';
import { ownPages, type Indexed, type PageLoader, type TextIndex } from '../index/textIndex';
import { conceptsOf } from './concepts';
import { excerptOfMatches, type Excerpt } from './excerpt';
import { rankSpans } from './rank';

const BLOCKS = 32;
const MOST_ALIKE = 3;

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
  /** A line that opens each of its passages, since none can be understood without it. */
  preface?: string;
}

export interface Passage<S extends Quotable> {
  source: S;
  /** From 1. */
  page: number;
  text: string;
  /** The place that matched best. */
  excerpt(): Excerpt;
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
  const concepts = conceptsOf(index, question);
  const admits = (block: number): boolean =>
    index.page.at(index.title.at(block) + 1) > 0 && !!sourceOf(index.keyOf(block));
  const texts = new Map<string, readonly string[] | null | undefined>();
  const passages: Passage<S>[] = [];
  const taken = new Set<number>();
  const pageOf = (span: number): string =>
    texts.get(index.keyOf(span))?.[index.page.at(span) - 1] ?? '';
  const textOf = (span: number): string =>
    pageOf(span).slice(index.start.at(span), index.end.at(span));
  const ranked = rankSpans(index, concepts, { blocks: BLOCKS, titleWorth: 1, admits });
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
    const preface = source.preface ? `${source.preface}\n` : '';
    const [first, last] = widen(index, span, LIMITS.passageText - preface.length, taken);
    for (let covered = first; covered <= last; covered++) {
      taken.add(covered);
    }
    const text = preface + pageText.slice(index.start.at(first), index.end.at(last)).trim();
    if (text && !passages.some((other) => other.text === text)) {
      const excerpt = (): Excerpt => excerptOfMatches(index, concepts, pageText, span);
      passages.push({ source, page, text, excerpt });
    }
  }
  return passages;
}
