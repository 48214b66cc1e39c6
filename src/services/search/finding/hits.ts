import { pacer } from '../../tasking/pacer';
import { ownPages, type Indexed, type PageLoader, type TextIndex } from '../index/textIndex';
import { excerptOfMatches, type Excerpt } from './excerpt';
import { match, matchesInItem, rankMatches } from './rank';
import { searchConcepts } from './searchConcepts';

export const MOST_HITS = 50;
const BLOCKS_PER_ITEM = 2;
const TITLE_WORTH = 3;

export interface Findable extends Indexed {
  /** Its title is another item's: it helps to rank it, but is no hit by itself. */
  borrowsTitle?: boolean;
}

export interface Place {
  page: number;
  excerpt(): Excerpt;
}

export interface Hit<S extends Findable> {
  source: S;
  /** The best place in its text. Absent where only its title matches. */
  place?: Place;
  /** Its first other places, in the order of the text. */
  otherPlaces(most: number): Place[];
}

/** For the search field: each item once, and only those that meet as many words as the best. */
export async function findHits<S extends Findable>(
  index: TextIndex,
  query: string,
  sourceOf: (key: string) => S | undefined,
  pagesOf: PageLoader<S> = ownPages,
): Promise<Hit<S>[]> {
  const pace = pacer();
  const concepts = await searchConcepts(index, query, pace);
  const matches = await match(index, concepts, pace);
  const looks = new Map<string, number>();
  const admits = (block: number): boolean => {
    const key = index.keyOf(block);
    const count = looks.get(key) ?? 0;
    looks.set(key, count + 1);
    const source = count < BLOCKS_PER_ITEM && sourceOf(key);
    return !!source && !(source.borrowsTitle && index.page.at(block) === 0);
  };
  const ranked = await rankMatches(index, matches, pace, {
    blocks: MOST_HITS * BLOCKS_PER_ITEM,
    titleWorth: TITLE_WORTH,
    admits,
  });
  const mostWords = Math.max(...ranked.map(({ wordsMet }) => wordsMet));
  const bestSpans = new Map<string, number>();
  for (const { span, wordsMet } of ranked) {
    const key = index.keyOf(span);
    if (wordsMet === mostWords && index.page.at(bestSpans.get(key) ?? 0) === 0) {
      bestSpans.set(key, span);
    }
  }

  const hitOf = async (source: S, best: number): Promise<Hit<S>> => {
    const pages = index.page.at(best) > 0 ? await pagesOf(source) : null;
    const placeOf = (span: number): Place | undefined => {
      const page = index.page.at(span);
      const text = pages?.[page - 1];
      return text
        ? { page, excerpt: () => excerptOfMatches(index, concepts, text, span) }
        : undefined;
    };
    return {
      source,
      place: placeOf(best),
      otherPlaces: (most) =>
        matchesInItem(index, matches, best, most).flatMap((span) => placeOf(span) ?? []),
    };
  };
  const hits: Hit<S>[] = [];
  for (const [key, span] of [...bestSpans].slice(0, MOST_HITS)) {
    await pace();
    const source = sourceOf(key);
    if (source) {
      hits.push(await hitOf(source, span));
    }
  }
  return hits;
}
