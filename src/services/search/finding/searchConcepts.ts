import { figuresIn, type Figure } from '../german/figures';
import { WORD, fold } from '../german/spelling';
import { innerForm } from '../german/stemmer';
import { isNumber, nameTermOf, termOf } from '../german/words';
import type { TextIndex } from '../index/textIndex';
import type { Vocabulary } from '../index/vocabulary';
import type { Pace } from '../pace';
import { holdingShort } from './compounds';
import { conceptsOf, rarity } from './concepts';
import type { Sought } from './rank';

const PART_WORTH = 0.5;
const LEAST_DIGITS = 4;
/** In a query of more words, a stop word is a name only if it is written like one. */
const WORDS_OF_A_NAME = 2;
/** "der" stands in the names of many senders, and is none. */
const SHORTEST_NAME = 4;

/** The terms that say the very thing, and those that may. */
type Terms = [same: number[], partly: number[]];

function withDigits(vocabulary: Vocabulary, digits: string): Terms {
  const same = [vocabulary.idOf(digits), vocabulary.idOf(`#${digits}`)];
  return [same, digits.length >= LEAST_DIGITS ? vocabulary.containing(digits) : []];
}

function termsOfFigure(vocabulary: Vocabulary, { kind, term }: Figure): Terms {
  if (kind === 'digits') {
    return withDigits(vocabulary, term.slice(1));
  }
  const same = [vocabulary.idOf(term)];
  if (kind !== 'date') {
    return [same, []];
  }
  const day = term.replace(/\d+$/, '');
  return day === term ? [vocabulary.containing(`<${day}`), []] : [same, [vocabulary.idOf(day)]];
}

async function wordingsOf(index: TextIndex, pace: Pace, terms: Terms): Promise<Sought['wordings']> {
  const wordings: Sought['wordings'] = [];
  let count = 0;
  for (const [isPart, ids] of terms.entries()) {
    const termIds = ids.filter((id) => id !== 0);
    const spans = await index.spansOf(termIds, pace);
    count += spans.length;
    const strength = Math.ceil(1000 * (isPart ? PART_WORTH : 1) * rarity(index, count));
    wordings.push({ termIds, spans, strength });
  }
  return wordings.filter(({ spans }) => spans.length > 0);
}

/** What the search field looks for: a question's concepts, figures in any spelling, and names. */
export async function searchConcepts(
  index: TextIndex,
  query: string,
  pace: Pace,
): Promise<Sought[]> {
  const { vocabulary } = index;
  const others: Sought['wordings'][] = [];
  let rest = query;
  for (const figure of figuresIn(query)) {
    const { kind, start, end } = figure;
    const wordings = await wordingsOf(index, pace, termsOfFigure(vocabulary, figure));
    // Numbers that merely follow each other are sought one by one.
    if (wordings.length > 0 || kind !== 'digits') {
      others.push(wordings);
      rest = rest.slice(0, start).padEnd(end) + rest.slice(end);
    }
  }

  const concepts: Sought[] = await conceptsOf(index, rest, pace);
  const words = rest.match(WORD) ?? [];
  let origin = 0;
  for (const [at, word] of words.entries()) {
    await pace();
    const wordings = await wordingsOf(
      index,
      pace,
      isNumber(word)
        ? withDigits(vocabulary, word)
        : [
            [vocabulary.idOf(nameTermOf(word))],
            termOf(word) ? holdingShort(vocabulary, innerForm(fold(word))) : [],
          ],
    );
    if (termOf(word) !== null) {
      // A word's own concept is the heaviest of its origin, and so the last.
      const own = origin++;
      concepts.findLast((concept) => concept.origin === own)?.wordings.push(...wordings);
    } else if (words.length === 1 && concepts[0]) {
      concepts[0].wordings.push(...wordings);
    } else if (words.length <= WORDS_OF_A_NAME || (at > 0 && word !== word.toLowerCase())) {
      others.push(word.length >= SHORTEST_NAME ? wordings : []);
    }
  }
  return [...concepts, ...others.map((wordings, at) => ({ wordings, origin: words.length + at }))];
}
