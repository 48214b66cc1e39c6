import { innerForm } from '../german/stemmer';
import { synonymsOf, type Phrase } from '../german/thesaurus';
import { isNumber, type Word } from '../german/words';
import type { TextIndex } from '../index/textIndex';
import type { Pace } from '../pace';
import { askedWords, type AskedWord } from './askedWords';
import { endingIn, holding } from './compounds';
import { meantBy } from './misspellings';

/** What a match counts, next to the very word that was asked. */
const WORTH = { ending: 0.7, part: 0.5, misspelt: 0.6, synonym: 0.75 };
const MOST_COMPOUNDS = 400;

/** One way in which the file says a concept. */
export interface Wording {
  termIds: number[];
  spans: number[];
  /** Its terms count only together. */
  isPhrase?: boolean;
  /** In thousandths: without a JIT, whole numbers are much faster. */
  strength: number;
}

/** One thing that a query asks about. A passage gains from it once, by its best wording. */
export interface Concept {
  wordings: Wording[];
  /** Which word of the query it comes from. */
  origin: number;
  /** The strength of the very word, also where the file lacks it. */
  strength: number;
  /** A typed number, or a typed word whose synonyms are known. */
  essential: boolean;
}

type Found = Omit<Wording, 'strength'> & { worth: number };

export const rarity = (index: TextIndex, matches: number): number =>
  Math.log(1 + index.liveSpans / (4 * (matches + 0.5)));

const countOf = (found: Found[]): number =>
  found.reduce((sum, { spans, worth }) => sum + spans.length * worth, 0);

/** A word itself, the compounds that end in it, and those that hold it elsewhere. */
async function lookUp(
  index: TextIndex,
  { term, folded }: Word,
  pace: Pace,
  unfinished = false,
): Promise<Found[]> {
  const { vocabulary } = index;
  const seen = new Set<number>();
  const found = async (ids: number[], worth: number): Promise<Found> => {
    const termIds = ids.slice(-MOST_COMPOUNDS).filter((id) => !seen.has(id) && seen.add(id));
    return { termIds, spans: await index.spansOf(termIds, pace), worth };
  };
  if (isNumber(term)) {
    return [
      await found([vocabulary.idOf(term)], 1),
      await found(vocabulary.containing(`<${term},`), WORTH.ending),
    ];
  }
  const root = innerForm(folded);
  const isShort = folded.length <= 3;
  return [
    await found([vocabulary.idOf(term)], 1),
    await found(unfinished ? vocabulary.containing(`<${folded}`) : [], WORTH.ending),
    await found(endingIn(vocabulary, term, isShort), WORTH.ending),
    await found(holding(vocabulary, root), WORTH.part),
  ];
}

async function lookUpPhrase(index: TextIndex, phrase: Phrase, pace: Pace): Promise<Found[]> {
  if (phrase[0] && phrase.length === 1) {
    return lookUp(index, phrase[0], pace);
  }
  const termIds = phrase.map(({ term }) => index.vocabulary.idOf(term));
  const lists: number[][] = [];
  for (const id of termIds) {
    lists.push(termIds.includes(0) ? [] : await index.spansOf([id], pace));
  }
  const spans = lists
    .sort((a, b) => a.length - b.length)
    .reduce((common, others) => {
      const kept = new Set(common);
      return others.filter((span) => kept.has(span));
    });
  return [{ termIds, spans, worth: 1, isPhrase: true }];
}

const weigh = (found: Found[], weight: number): Wording[] =>
  found
    .filter(({ spans }) => spans.length > 0)
    .map(({ worth, ...wording }) => ({
      ...wording,
      strength: Math.ceil(1000 * worth * weight),
    }));

async function conceptOf(
  index: TextIndex,
  word: AskedWord,
  asked: ReadonlySet<string>,
  pace: Pace,
): Promise<Concept> {
  const own = await lookUp(index, word, pace, word.unfinished);
  const synonyms = synonymsOf(word.term, (term) => asked.has(term));
  if (countOf(own) === 0 && synonyms.length === 0 && word.mayBeMisspelt) {
    const termIds = meantBy(index.vocabulary, word.term);
    own.push({ termIds, spans: await index.spansOf(termIds, pace), worth: WORTH.misspelt });
  }
  const ownCount = countOf(own);
  const others: Wording[] = [];
  for (const phrase of synonyms) {
    await pace();
    const found = await lookUpPhrase(index, phrase, pace);
    // A rare synonym of a common word says no more than that word does.
    const worth = WORTH.synonym * rarity(index, ownCount + countOf(found));
    others.push(...weigh(found, word.weight * worth));
  }
  const weight = word.weight * rarity(index, ownCount);
  return {
    wordings: [...weigh(own, weight), ...others],
    origin: word.origin,
    strength: 1000 * weight,
    essential: word.weight === 1 && (synonyms.length > 0 || isNumber(word.term)),
  };
}

export async function conceptsOf(index: TextIndex, query: string, pace: Pace): Promise<Concept[]> {
  const words = askedWords(index, query);
  const asked = new Set(words.map(({ term }) => term));
  const concepts: Concept[] = [];
  for (const word of words) {
    await pace();
    concepts.push(await conceptOf(index, word, asked, pace));
  }
  return concepts;
}
