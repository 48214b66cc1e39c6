import { LIMITS, sentencesOf, type Range, type Statement } from '@beiratsakte/protocol';
import { contentWords } from '../search/german/words';
import { figuresIn } from './figures';
import type { CitedStatement } from './savedQuestion';

const SIGNIFICANT = /[^\s"'„“”‚‘’«»‹›´`\u00ad]/g;
const IN_WORD = /[\p{L}\p{M}\p{N}]/u;
const SHORTEST_QUOTE = 3;

/** Whether a cut before `at` goes through a word, or through a number such as "1.234,56". */
const cutsWord = (text: string, at: number): boolean =>
  (IN_WORD.test(text.charAt(at - 1)) && IN_WORD.test(text.charAt(at))) ||
  [at - 2, at - 1].some((from) => from >= 0 && /^\d[.,]\d$/.test(text.slice(from, from + 3)));

/** Where a quote stands, white space and quotation marks aside, as whole words. */
export function locateQuote(passage: string, quote: string): Range | null {
  const wanted = (quote.match(SIGNIFICANT) ?? []).join('');
  if (wanted.length < SHORTEST_QUOTE || contentWords(quote).length === 0) {
    return null;
  }
  const characters = [...passage.matchAll(SIGNIFICANT)];
  const letters = characters.map(([character]) => character).join('');
  for (let at = letters.indexOf(wanted); at >= 0; at = letters.indexOf(wanted, at + 1)) {
    const [start, end] = [
      characters[at]?.index ?? 0,
      (characters[at + wanted.length - 1]?.index ?? 0) + 1,
    ];
    if (!cutsWord(passage, start) && !cutsWord(passage, end)) {
      return [start, end];
    }
  }
  return null;
}

/** The whole sentences or rows that a quote lies in, if they hold each figure and date of `claim`. */
function supportFor(claim: string, passage: string, [start, end]: Range): Range | undefined {
  const touched = sentencesOf(passage).filter(({ range }) => range[1] > start && range[0] < end);
  const [first, last] = [touched[0], touched.at(-1)];
  if (!first || !last || (touched.length > 1 && touched.some(({ header }) => header))) {
    return undefined;
  }
  const range: Range = [first.range[0], last.range[1]];
  const proven = new Set(
    [range, first.header ?? range].flatMap((part) => figuresIn(passage.slice(...part))),
  );
  return range[1] - range[0] <= LIMITS.quote &&
    figuresIn(claim).every((figure) => proven.has(figure))
    ? range
    : undefined;
}

export interface CheckedAnswer<P> {
  statements: CitedStatement[];
  quotes: { passage: P; range: Range }[];
}

/** Keeps the statements that the passage they name bears out. Repeats become one. */
export function checkStatements<P extends { text: string }>(
  claims: readonly Statement[],
  passages: readonly P[],
): CheckedAnswer<P> {
  const quotes = new Map<string, CheckedAnswer<P>['quotes'][number]>();
  const statements = new Map<string, Set<number>>();
  for (const claim of claims) {
    const passage = passages[claim.passage - 1];
    const quoted = passage && locateQuote(passage.text, claim.quote);
    // A model's own "[2]" would look like one of the checked citations.
    const text = claim.text
      .replace(/\s+/g, ' ')
      .replace(/ ?\[[\d, ]+\]/g, '')
      .trim();
    const range = quoted && supportFor(text, passage.text, quoted);
    const place = `${claim.passage}/${range?.join('-')}`;
    if (range && text && (quotes.has(place) || quotes.size < LIMITS.quotes)) {
      quotes.set(place, { passage, range });
      statements.set(text, new Set(statements.get(text)).add([...quotes.keys()].indexOf(place)));
    }
  }
  return {
    statements: [...statements].map(([text, citations]) => ({ text, citations: [...citations] })),
    quotes: [...quotes.values()],
  };
}
