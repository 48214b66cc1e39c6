import { pacer } from '../../tasking/pacer';
import { ownPages, type Indexed, type PageLoader, type TextIndex } from '../index/textIndex';
import { conceptsOf } from './concepts';
import { excerptOfMatches, type Excerpt } from './excerpt';
import { rankSpans, type RankedSpan } from './rank';

export const MOST_HITS = 50;
const BLOCKS_PER_ITEM = 2;
const TITLE_WORTH = 3;

export interface Findable extends Indexed {
  /** Its title is another item's: it helps to rank it, but is no hit by itself. */
  borrowsTitle?: boolean;
}

export interface Hit<S extends Findable> {
  source: S;
  /** The best place in its text. Absent where only its title matches. */
  place?: { page: number; excerpt(): Excerpt };
}

/** For the search field: each item once, and only those that meet as many words as the best. */
export async function findHits<S extends Findable>(
  index: TextIndex,
  query: string,
  sourceOf: (key: string) => S | undefined,
  pagesOf: PageLoader<S> = ownPages,
): Promise<Hit<S>[]> {
  const pace = pacer();
  const concepts = await conceptsOf(index, query, pace);
  const looks = new Map<string, number>();
  const admits = (block: number): boolean => {
    const key = index.keyOf(block);
    const count = looks.get(key) ?? 0;
    looks.set(key, count + 1);
    const source = count < BLOCKS_PER_ITEM && sourceOf(key);
    return !!source && !(source.borrowsTitle && index.page.at(block) === 0);
  };
  const ranked = await rankSpans(index, concepts, pace, {
    blocks: MOST_HITS * BLOCKS_PER_ITEM,
    titleWorth: TITLE_WORTH,
    admits,
  });
  const mostWords = Math.max(...ranked.map(({ wordsMet }) => wordsMet));
  const placeOf = async (source: S, { span }: RankedSpan): Promise<Hit<S>['place']> => {
    const page = index.page.at(span);
    const text = page > 0 && (await pagesOf(source))?.[page - 1];
    return text
      ? { page, excerpt: () => excerptOfMatches(index, concepts, text, span) }
      : undefined;
  };

  const hits = new Map<string, Hit<S>>();
  for (const best of ranked.filter(({ wordsMet }) => wordsMet === mostWords)) {
    await pace();
    const source = sourceOf(index.keyOf(best.span));
    if (source && !hits.get(source.key)?.place) {
      hits.set(source.key, { source, place: await placeOf(source, best) });
    }
  }
  return [...hits.values()].slice(0, MOST_HITS);
}
