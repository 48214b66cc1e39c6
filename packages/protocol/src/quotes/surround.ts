import { LIMITS } from '../limits';
import { isFragment, sentencesOf, startsLine, type Range, type Sentence } from './sentences';

const OUTCOME =
  /^(Abstimmung|Ergebnis|Beschlussergebnis|Ja\b|Nein\b|Enthaltung)|\b(angenommen|abgelehnt|vertagt)\b/;
/** "TOP 4", "§ 5", or a numbered heading such as "3. Schadenmeldung". */
const NEXT_ITEM = /^(TOP|§) ?\d|^\d\d?\. \p{Lu}[^.:\d]{0,60}$/u;
const COURTESY =
  /^(sehr geehrte|liebe|guten (tag|morgen|abend)|hallo).*[,!]$|^(\S+ ){0,3}gr(ü|u)(ß|ss)/i;
const NO_WORD = /^\P{Ll}*$/u;
const OUTCOME_REACH = 8;

/** Whether a text tells how a vote ended. */
export const tellsOutcome = (text: string): boolean =>
  text.split(/\n| … /).some((line) => OUTCOME.test(line));

export interface QuoteShape {
  /** One stretch of the text, or two with something left out between them. */
  ranges: [Range, ...Range[]];
  header?: Range;
}

const lengthOf = ([start, end]: Range): number => end - start;
const joined = (run: Sentence[]): Range => [run[0]?.range[0] ?? 0, run.at(-1)?.range[1] ?? 0];

/** What is shown for a place: its row under the header, or whole sentences around it. */
export function quoteAround(text: string, [start, end]: Range): QuoteShape | undefined {
  const all = sentencesOf(text);
  const at = all.findIndex(({ range }) => range[1] > start);
  const core = all[at];
  if (!core || core.header) {
    const { header } = core ?? {};
    const fits =
      core &&
      header &&
      header[0] < core.range[0] &&
      lengthOf(header) + lengthOf(core.range) < LIMITS.quote;
    return core && { ranges: [core.range], header: fits ? header : undefined };
  }
  const says = (pattern: RegExp) => (sentence: Sentence) =>
    pattern.test(text.slice(...sentence.range));

  // A motion without its outcome would read like a resolution, so room is kept for that first.
  const following = all.slice(at + 1, at + 1 + OUTCOME_REACH);
  const sameItem = following.slice(0, (following.findIndex(says(NEXT_ITEM)) + 1 || Infinity) - 1);
  const verdicts = sameItem.filter(
    (each) => says(OUTCOME)(each) && lengthOf(each.range) < 120 && startsLine(text, each),
  );
  const outcome = [verdicts, verdicts.slice(-1)]
    .filter((run) => run.length > 0)
    .map(joined)
    .find((range) => lengthOf(range) + lengthOf(core.range) + 3 <= LIMITS.quote);

  let [first, last] = [at, at];
  const fits = (from: number, to: number): boolean => {
    const range = joined(all.slice(from, to + 1));
    return (
      lengthOf(range) + (outcome && outcome[1] > range[1] ? lengthOf(outcome) + 3 : 0) <=
      LIMITS.quote
    );
  };
  const belongs = (other: Sentence | undefined, later: Sentence | undefined): boolean =>
    !!other &&
    !!later &&
    !other.header &&
    !says(COURTESY)(other) &&
    !(other !== later && says(NO_WORD)(other)) &&
    !later.opensParagraph &&
    !says(NEXT_ITEM)(later);
  // Above a heading or a paragraph stands another matter. An outcome or a chat's line needs its lead.
  const leansBack = (from: number): boolean => {
    const [before = core, sentence = core] = [all[from - 1], all[from]];
    const needsLead = says(OUTCOME)(sentence) || says(/: /)(sentence);
    return (
      !isFragment(text, sentence) &&
      (!startsLine(text, sentence) || needsLead || isFragment(text, before))
    );
  };
  for (let grew = true; grew;) {
    const forward = belongs(all[last + 1], all[last + 1]) && fits(first, last + 1);
    last += Number(forward);
    const mayGoBack = (!forward || (all[last]?.range[1] ?? 0) >= end) && leansBack(first);
    const backward = mayGoBack && belongs(all[first - 1], all[first]) && fits(first - 1, last);
    first -= Number(backward);
    grew = forward || backward;
  }
  const range = joined(all.slice(first, last + 1));
  if (!outcome || outcome[1] <= range[1]) {
    return { ranges: [range] };
  }
  return {
    ranges: text.slice(range[1], outcome[0]).trim() ? [range, outcome] : [[range[0], outcome[1]]],
  };
}
