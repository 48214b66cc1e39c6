import { WORD, cellsOf, factsIn, soughtBy, strengthsIn } from '@beiratsakte/protocol';
import type { Inquiry, Range } from '@beiratsakte/protocol';

type Asked = Pick<Inquiry, 'question' | 'keywords'>;

/** In characters: a keyword this far from a fact counts half for it. */
const REACH = 15;
/** A wrong mark misleads more than none, so the best fact has to lead by this factor. */
const LEAD = 1.5;

function clearBest<T>(items: T[], worth: (item: T) => number): T | undefined {
  const [first, second] = items
    .map((item) => ({ item, worth: worth(item) }))
    .sort((a, b) => b.worth - a.worth);
  return first && (!second || first.worth > LEAD * second.worth) ? first.item : undefined;
}

/** The facts of the kind asked for that the question does not name itself. Bare words ask for money. */
function newFacts(text: string, question: string): Range[] {
  const sought = soughtBy(question) ?? (question.split(' ').length <= 3 ? 'money' : undefined);
  const asked = new Set(question.toLowerCase().match(WORD));
  return (sought ? factsIn(text, sought) : []).filter((range) =>
    text
      .slice(...range)
      .toLowerCase()
      .match(WORD)
      ?.some((word) => !asked.has(word)),
  );
}

/** The figure, date or name in a text that the question asks for. */
export function markIn(text: string, { question, keywords }: Asked): Range | undefined {
  const words = [...text.matchAll(WORD)].map(({ 0: word, index }) => ({
    index,
    end: index + word.length,
    strength: /^(€|EUR|Euro)$/.test(word) ? 0 : Math.max(0, ...strengthsIn(word, keywords)),
  }));
  const facts = newFacts(text, question);
  // Net, tax and gross stand in one sentence, and a price means the last of these.
  const isGross = ([start, end]: Range): boolean =>
    /^\s?brutto/.test(text.slice(end)) || /(insgesamt|brutto)\s$/i.test(text.slice(0, start));
  const gross = /netto|steuer|mwst/i.test(question) ? [] : facts.filter(isGross);
  return clearBest(gross.length > 0 ? gross : facts, ([start, end]) =>
    words.reduce(
      (sum, word) =>
        sum + word.strength / (1 + Math.max(0, start - word.end, word.index - end) / REACH),
      0,
    ),
  );
}

/** The cell of a row that the question asks for, by the names of the columns. */
export function markedCell(
  header: string,
  row: string,
  { question, keywords }: Asked,
): number | undefined {
  const names = cellsOf(header);
  const fitting = cellsOf(row).flatMap((cell, at) =>
    newFacts(cell, question).length > 0 && !/^\d{1,2}$/.test(cell) ? at : [],
  );
  return clearBest(fitting, (at) =>
    strengthsIn(names[at] ?? '', keywords).reduce((sum, strength) => sum + strength, 0),
  );
}
