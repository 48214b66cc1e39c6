import { WORD, fold, foldAll } from '../german/spelling';
import { particles } from '../german/stemmer';
import { synonymsOf } from '../german/thesaurus';
import { FILLER_WORDS, PLAIN_WORDS } from '../german/wordLists/stopWords';
import { contentWords, isNumber, type Word } from '../german/words';
import type { TextIndex } from '../index/textIndex';

const MOST_WORDS = 40;
const LONGEST_COMPOUND = 50;
const [SHORTEST_END, SHORTEST_REST] = [4, 4];
const PART_WEIGHT = { ofKnown: 0.35, ofUnknown: 0.7 };
const FILLER_WEIGHT = 0.2;
const PLAIN_WEIGHT = 0.4;
const PREFIX = /^(ver|ent|zer|miss)$/;
const plainTerms = new Set(contentWords(PLAIN_WORDS).map(({ term }) => term));
const fillers = new Set(foldAll(FILLER_WORDS));

export interface AskedWord extends Word {
  weight: number;
  /** The place of the query's word that it is, or is a part of. */
  origin: number;
  /** The last word of a query may still be being typed. */
  unfinished?: boolean;
  mayBeMisspelt?: boolean;
}

type IsKnown = (word: Word) => boolean;

/** The most even split into words of the file or the thesaurus: "Heizungs|kosten". */
function split({ folded, term }: Word, isKnown: IsKnown, mayRecurse = true): Word[] {
  // "ebike" and "eauto" are written with a hyphen, which leaves the letter out of the index.
  const splits: Word[][] = [
    /^e(auto|bike|mobil|roller|rechnung|scooter)/.test(folded)
      ? contentWords(folded.slice(1)).filter(isKnown)
      : [],
  ];
  for (let at = 3; at <= folded.length - 4 && folded.length <= LONGEST_COMPOUND; at++) {
    const [back] = contentWords(folded.slice(at)).filter(isKnown);
    const [front] = back ? contentWords(folded.slice(0, at)) : [];
    // "Ver|sicherung" and "Hausmei|ster" only cut off a prefix or an ending.
    if (front && back && !PREFIX.test(front.folded) && front.term !== term) {
      const fronts = isKnown(front) ? [front] : mayRecurse ? split(front, isKnown, false) : [];
      splits.push(fronts.length > 0 ? [...fronts, back] : []);
    }
  }
  const evenness = (parts: Word[]): number =>
    Math.min(...parts.map((part) => part.term.length)) - parts.length * LONGEST_COMPOUND;
  return (
    splits.filter(({ length }) => length > 0).sort((a, b) => evenness(b) - evenness(a))[0] ?? []
  );
}

/** Where only one end of a compound is known, the longest such: "Keller|verschlag". */
function knownEnd({ folded }: Word, isKnown: IsKnown): Word[] {
  const longest = Math.min(folded.length, LONGEST_COMPOUND) - SHORTEST_REST;
  for (let length = longest; length >= SHORTEST_END; length--) {
    const end = contentWords(`${folded.slice(-length)} ${folded.slice(0, length)}`).find(
      (word) => word.term.length >= SHORTEST_END && !isNumber(word.term) && isKnown(word),
    );
    if (end) {
      return [end];
    }
  }
  return [];
}

/** The particles that end a clause, and so belong to a verb before them. */
const looseParticles = (query: string): string[] =>
  query
    .split(/[,.;?!]| und | oder /)
    .map((clause) => fold(clause.match(WORD)?.pop() ?? ''))
    .filter((word) => particles.includes(word));

/** A query's words, the parts of its compounds, and its verbs rejoined with their particles. */
export function askedWords(index: TextIndex, query: string): AskedWord[] {
  const isInFile: IsKnown = ({ term }) => index.holds(term);
  const isKnown: IsKnown = (word) =>
    isInFile(word) || synonymsOf(word.term, () => false).length > 0;
  const typed = contentWords(query).slice(0, MOST_WORDS);
  const loose = looseParticles(query);
  const beingTyped = fold(query.split(/[^\p{L}\p{M}\d]/u).pop() ?? '');
  if (typed.length === 0 && beingTyped) {
    // "auf" is a stop word, and the way to "Aufzug".
    typed.push({ folded: beingTyped, term: beingTyped });
  }

  const words = typed.flatMap((word, origin): AskedWord[] => {
    if (fillers.has(word.folded)) {
      return [{ ...word, origin, weight: FILLER_WEIGHT }];
    }
    const verbs = loose
      .flatMap((particle) => contentWords(particle + word.folded))
      .filter(isKnown)
      .map((verb) => ({ ...verb, origin, weight: 1 }));
    const parts = isNumber(word.term) ? [] : split(word, isKnown);
    const ends = parts.length > 0 || isKnown(word) ? [] : knownEnd(word, isInFile);
    const weight = isInFile(word) ? PART_WEIGHT.ofKnown : PART_WEIGHT.ofUnknown;
    const unfinished = word.folded === beingTyped;
    return [
      {
        ...word,
        origin,
        weight: plainTerms.has(word.term) ? PLAIN_WEIGHT : 1,
        unfinished,
        mayBeMisspelt: !isNumber(word.term) && parts.length === 0,
      },
      ...verbs,
      ...[...parts, ...ends].map((part) => ({ ...part, origin, weight })),
    ];
  });
  const lightestFirst = words.sort((a, b) => a.weight - b.weight);
  return [...new Map(lightestFirst.map((word) => [word.term, word])).values()];
}
