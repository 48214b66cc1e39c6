import { BUILDING } from './wordLists/building';
import { COMMUNITY } from './wordLists/community';
import { CONTRACTS } from './wordLists/contracts';
import { EVERYDAY } from './wordLists/everyday';
import { MONEY } from './wordLists/money';
import { contentWords, type Word } from './words';

export const WORD_LISTS = [COMMUNITY, MONEY, BUILDING, CONTRACTS, EVERYDAY].join('').trim();

/** One word, or several that count only together. */
export type Phrase = Word[];

interface Entry {
  phrase: Phrase;
  alike: Phrase[];
}

/**
 * A line "a, b, c" lists phrases that stand for each other. In "a, b: x, y" each phrase on one side
 * stands for each on the other, but not for its neighbours.
 */
function readLists(): Map<string, Entry[]> {
  const byTerm = new Map<string, Entry[]>();
  const link = (phrases: Phrase[], others: Phrase[]): void => {
    for (const phrase of phrases) {
      const entry = { phrase, alike: others.filter((other) => other !== phrase) };
      phrase.forEach(({ term }) => byTerm.set(term, [...(byTerm.get(term) ?? []), entry]));
    }
  };
  for (const line of WORD_LISTS.split(/\n+/)) {
    const [left = [], right] = line.split(':').map((side) => side.split(',').map(contentWords));
    link(left, right ?? left);
    link(right ?? [], left);
  }
  return byTerm;
}

let thesaurus: Map<string, Entry[]> | undefined;

export function isListed(term: string): boolean {
  thesaurus ??= readLists();
  return thesaurus.has(term);
}

/** Other ways to say `term`. A phrase applies only if `isAsked` holds for its other words. */
export function synonymsOf(term: string, isAsked: (term: string) => boolean): Phrase[] {
  thesaurus ??= readLists();
  const phrases = (thesaurus.get(term) ?? [])
    .filter(({ phrase }) => phrase.every((word) => word.term === term || isAsked(word.term)))
    .flatMap(({ alike }) => alike);
  const distinct = new Map(phrases.map((phrase) => [phrase.map((w) => w.term).join(), phrase]));
  distinct.delete(term);
  return [...distinct.values()];
}
