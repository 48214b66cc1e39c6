import { COMMON_LETTERS } from '../german/spelling';
import { isListed } from '../german/thesaurus';
import { termOf } from '../german/words';
import type { Vocabulary } from '../index/vocabulary';

const SHORTEST_PART = 3;
/** "Verdacht" is no roof. */
const LONGEST_PREFIX = 3;
const MOST_CHECKED = 600;
/** "Reparatur" is no door, and "Faktor" no gate. */
const LATIN_ENDING = /(?:[aikop]|ul|[^r]agen|^agen|ven)tur$|[aikop]tor$/;

function isKnown(vocabulary: Vocabulary, term: string | null): boolean {
  return !!term && (vocabulary.idOf(term) !== 0 || isListed(term));
}

const isWord = (vocabulary: Vocabulary, letters: string): boolean =>
  letters.length >= SHORTEST_PART && isKnown(vocabulary, termOf(letters));

/** The terms that hold `part`, but not as the tail of another word, as "Pflicht" holds "Licht". */
function compoundsWith(vocabulary: Vocabulary, part: string, pinned = part): number[] {
  return vocabulary.containing(pinned).filter((id) => {
    const term = vocabulary.termAt(id);
    const at = term.lastIndexOf(part);
    for (
      let from = at - 1;
      from >= Math.max(0, at - 3) && !'aeiou'.includes(term.charAt(from));
      from--
    ) {
      if (isKnown(vocabulary, term.slice(from, at) + part)) {
        return isWord(vocabulary, term.slice(0, at));
      }
    }
    return true;
  });
}

/** Three letters stand in many words by chance, so the rest has to look like a word too. */
export function endingIn(vocabulary: Vocabulary, part: string, isShort: boolean): number[] {
  const ids = compoundsWith(vocabulary, part, `${part}>`);
  return !isShort
    ? ids
    : ids.filter((id) => {
        const term = vocabulary.termAt(id);
        const front = term.slice(0, -part.length);
        return LATIN_ENDING.test(term) ? isWord(vocabulary, front) : front.length >= SHORTEST_PART;
      });
}

/** The compounds that begin with `root`, or hold it inside if it is long. */
export function holding(vocabulary: Vocabulary, root: string): number[] {
  if (root.length > SHORTEST_PART + 1) {
    return compoundsWith(vocabulary, root);
  }
  const ids = vocabulary.containing(`<${root}`);
  return root.length > SHORTEST_PART
    ? ids
    : ids
        .slice(-MOST_CHECKED)
        .filter((id) => isWord(vocabulary, vocabulary.termAt(id).slice(root.length)));
}

/** The compounds with a short `root` inside: "Dach|rinnen|reinigung". Too loose for a question's verbs. */
export function holdingShort(vocabulary: Vocabulary, root: string): number[] {
  if (root.length === SHORTEST_PART + 1) {
    return compoundsWith(vocabulary, root).filter(
      (id) => vocabulary.termAt(id).indexOf(root) > LONGEST_PREFIX,
    );
  }
  // The vocabulary is looked up by four characters.
  return (root.length === SHORTEST_PART ? COMMON_LETTERS : [])
    .flatMap((letter) => vocabulary.containing(root + letter))
    .slice(-MOST_CHECKED)
    .filter((id) =>
      vocabulary
        .termAt(id)
        .split(root)
        .every((rest) => isWord(vocabulary, rest)),
    );
}
