import { COMMON_LETTERS } from '../german/spelling';
import type { Vocabulary } from '../index/vocabulary';

/** Shorter terms lie one slip away from too many others. */
const LENGTH = { least: 5, most: 12 };

/** The term with a letter left out or added, or with two swapped. Its first letter stays. */
const slipsOf = (term: string): string[] =>
  [...term.slice(1)].flatMap((letter, before) => {
    const [front, rest] = [term.slice(0, before + 1), term.slice(before + 2)];
    return [
      front + rest,
      front + rest.charAt(0) + letter + rest.slice(1),
      ...COMMON_LETTERS.map((missing) => front + missing + letter + rest),
    ];
  });

/** What a term that the file lacks may have been meant as. One slip spoils most 4-grams of a short one. */
export function meantBy(vocabulary: Vocabulary, term: string): number[] {
  const isShort = term.length >= LENGTH.least && term.length <= LENGTH.most;
  const slips = isShort ? slipsOf(term).flatMap((slip) => vocabulary.idOf(slip) || []) : [];
  return slips.length > 0 ? [...new Set(slips)] : vocabulary.resembling(term);
}
