import { SPANS_PER_STEP, type TextIndex } from '../index/textIndex';
import { inSteps, type Pace } from '../pace';
import type { Concept } from './concepts';

/** What a match counts for a span that is 0, 1, 2 … spans away from it. */
const NEARNESS = [1, 0.6, 0.45, 0.35, 0.25];
const IN_HEADING = 0.7;
const IN_TITLE = 0.4;
/** The most that further matches of a concept add to its best one. */
const REPETITION = 0.5;

export type Sought = Pick<Concept, 'wordings' | 'origin'>;

export interface RankedSpan {
  span: number;
  score: number;
  /** How many of the query's words stand in or around it. */
  wordsMet: number;
}

interface Matches {
  /** For each concept, its strength in each span. */
  concepts: { origin: number; bySpan: Uint32Array }[];
  /** The blocks that hold a word of the query. */
  blocks: number[];
  /** By block, the sum of each concept's best match. */
  rough: Uint32Array;
}

export async function match(
  index: TextIndex,
  concepts: readonly Sought[],
  pace: Pace,
): Promise<Matches> {
  const blockOf = index.block.data;
  const rough = new Uint32Array(index.size);
  const blocks: number[] = [];
  const spread = async ({ wordings, origin }: Sought): Promise<Matches['concepts'][number]> => {
    const bySpan = new Uint32Array(index.size);
    const counted = new Uint8Array(index.size);
    for (const { spans, strength } of [...wordings].sort((a, b) => b.strength - a.strength)) {
      await inSteps(spans.length, SPANS_PER_STEP, pace, (from, to) => {
        for (let at = from; at < to; at++) {
          const span = spans[at] as number;
          const block = blockOf[span] as number;
          bySpan[span] ||= strength;
          if (counted[block] === 0) {
            counted[block] = 1;
            const sum = rough[block] as number;
            rough[block] = sum + strength;
            if (sum === 0) {
              blocks.push(block);
            }
          }
        }
      });
    }
    return { origin, bySpan };
  };
  const matches: Matches = { concepts: [], blocks, rough };
  for (const concept of concepts.filter(({ wordings }) => wordings.length > 0)) {
    matches.concepts.push(await spread(concept));
  }
  return matches;
}

/** The spans whose words count for `span`, and how much: its title, heading and section. */
function surroundings(index: TextIndex, span: number): { places: number[]; shares: number[] } {
  const title = index.title.at(span);
  const heading = index.heading.at(span);
  if (span === title) {
    return { places: [span], shares: [1] };
  }
  const places = heading === span ? [title] : [title, heading];
  const shares = [IN_TITLE, IN_HEADING].slice(0, places.length);
  const from = Math.max(title + 1, Math.min(span, heading + 1), span - NEARNESS.length + 1);
  for (let other = from; other < span + NEARNESS.length; other++) {
    if (index.title.at(other) === title && index.heading.at(other) === heading) {
      places.push(other);
      shares.push(NEARNESS[Math.abs(other - span)] ?? 0);
    }
  }
  return { places, shares };
}

function scoreSpan(
  index: TextIndex,
  { concepts }: Matches,
  span: number,
  titleWorth: number,
): RankedSpan {
  const { places, shares } = surroundings(index, span);
  const met = new Set<number>();
  let score = 0;
  for (const { bySpan, origin } of concepts) {
    let best = 0;
    let sum = 0;
    for (let at = places.length - 1; at >= 0; at--) {
      const strength = bySpan[places[at] as number] as number;
      if (strength !== 0) {
        const felt = strength * (shares[at] as number);
        sum += felt;
        best = Math.max(best, felt);
      }
    }
    if (best > 0) {
      score += best * (1 + REPETITION * (1 - best / sum));
      met.add(origin);
    }
  }
  return {
    span,
    score: span === index.title.at(span) ? titleWorth * score : score,
    wordsMet: met.size,
  };
}

/** Weakest first. Score and block share one number, so that the sort needs no comparator. */
function sortBlocks(
  { size, title }: TextIndex,
  { blocks, rough }: Matches,
  titleWorth: number,
): Float64Array {
  const titleOf = title.data;
  const keys = blocks.map((block) => {
    const inTitle = rough[titleOf[block] as number] as number;
    const score =
      block === titleOf[block]
        ? titleWorth * inTitle
        : (rough[block] as number) + (inTitle && Math.round(IN_TITLE * inTitle));
    return score * size + block;
  });
  return new Float64Array(keys).sort();
}

interface Scope {
  /** How many of the roughly best blocks are looked at closely. */
  blocks: number;
  /** What a title counts by itself, as a whole multiple of a sentence. */
  titleWorth: number;
  /** Asked for each block in turn, best first. */
  admits(block: number): boolean;
}

/** The spans that match, best first. Rare concepts count most, and more so close together. */
export async function rankMatches(
  index: TextIndex,
  matches: Matches,
  pace: Pace,
  scope: Scope,
): Promise<RankedSpan[]> {
  await pace();
  const order = sortBlocks(index, matches, scope.titleWorth);
  const ranked: RankedSpan[] = [];
  for (let at = order.length - 1, left = scope.blocks; at >= 0 && left > 0; at--) {
    await pace();
    const block = (order[at] as number) % index.size;
    if (scope.admits(block)) {
      left--;
      for (let span = block; index.block.at(span) === block; span++) {
        if (matches.concepts.some(({ bySpan }) => bySpan[span] !== 0)) {
          ranked.push(scoreSpan(index, matches, span, scope.titleWorth));
        }
      }
    }
  }
  return ranked.sort((a, b) => b.score - a.score);
}

/** The first other spans of an item that meet as many words as its span `best`. */
export function matchesInItem(
  index: TextIndex,
  matches: Matches,
  best: number,
  most: number,
): number[] {
  const title = index.title.at(best);
  const wordsAround = (span: number): number => scoreSpan(index, matches, span, 1).wordsMet;
  const words = wordsAround(best);
  const [titleOf, blockOf] = [index.title.data, index.block.data];
  const spans: number[] = [];
  for (let span = title + 1; titleOf[span] === title && spans.length < most; span++) {
    const holdsWord =
      matches.rough[blockOf[span] as number] !== 0 &&
      matches.concepts.some(({ bySpan }) => bySpan[span] !== 0);
    if (holdsWord && span !== best && wordsAround(span) >= words) {
      spans.push(span);
    }
  }
  return spans;
}
