import { WORD, fold, foldAll } from './spelling';
import { stem } from './stemmer';
import { NUMBER_WORDS } from './wordLists/irregular';
import { STOP_WORDS } from './wordLists/stopWords';

const LONGEST_WORD = 80;
const stopWords = new Set(foldAll(STOP_WORDS));
const numbers = new Map(Object.entries(NUMBER_WORDS).map(([word, n]) => [fold(word), String(n)]));

export const isNumber = (word: string): boolean => /^\d/.test(word);

/** What the index keeps of a word: nothing of a stop word or a single letter. */
export function termOf(word: string): string | null {
  if (isNumber(word)) {
    const [whole = '', fraction = ''] = word.replace(/\./g, '').split(',');
    return `${whole},${fraction}`.replace(/^0+(?=\d)|,?0*$/g, '');
  }
  const folded = fold(word.slice(0, LONGEST_WORD));
  if (folded.length < 2 || stopWords.has(folded)) {
    return null;
  }
  const number = numbers.get(folded);
  // "neuen" folds to "neun".
  return number && !/^neue/i.test(word) ? number : stem(folded);
}

/** Names are kept unstemmed and in capitals, apart from all other terms. */
export const nameTermOf = (word: string): string => fold(word.slice(0, LONGEST_WORD)).toUpperCase();

/** As `termOf`, but "Lange" and "Will" may be surnames. */
export const indexTermOf = (word: string): string | null =>
  termOf(word) ?? (/^[A-ZÄÖÜ].{3}/.test(word) ? nameTermOf(word) : null);

export interface Word {
  folded: string;
  term: string;
}

export function contentWords(text: string): Word[] {
  return (text.match(WORD) ?? []).flatMap((word) => {
    const term = termOf(word);
    return term === null ? [] : [{ folded: fold(word), term }];
  });
}
