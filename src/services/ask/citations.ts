import { quoteAround, tellsOutcome, type Inquiry, type Range } from '@beiratsakte/protocol';
import type { Excerpt } from '../search/finding/excerpt';
import type { Passage } from '../search/finding/passages';
import type { Source } from '../search/sources';
import { markIn, markedCell } from './marks';
import { locateQuote } from './quotes';
import type { Citation } from './savedQuestion';

const OMISSION = ' … ';

/** Wrapped lines are joined. A short one, such as a heading or a vote, keeps its break. */
const flowing = (text: string): string =>
  text.replace(/([^\n]*)\n(?=(.?))/g, (whole, line: string, next: string) =>
    (line.length > 50 && !/[.!?]$/.test(line)) || /\p{Ll}/u.test(next) ? `${line} ` : whole,
  );

/** The quote for a place in a passage, as it is shown and saved. */
export function cite(
  { source, page, text }: Passage<Source>,
  place: Range,
  inquiry: Inquiry,
): Citation | undefined {
  const shape = quoteAround(text, place);
  if (!shape) {
    return undefined;
  }
  const { kind, id, name, at, sender, undated, paged, outcome, stamp } = source;
  const pageName = source.pageNames?.[page - 1];
  const [[from, to]] = shape.ranges;
  const core: Range = [Math.max(from, place[0]), Math.min(to, place[1])];
  const cited = {
    source: { kind, id, name, at, sender, undated, paged, pageName, outcome },
    page,
    quote: text.slice(...core).replace(/\s+/g, ' '),
    ...(source.pages && { stamp }),
  };
  const shown = shape.ranges.map((range) => flowing(text.slice(...range))).join(OMISSION);
  if (shape.header) {
    const header = text.slice(...shape.header);
    return {
      ...cited,
      excerpt: [shown],
      row: { header, marked: markedCell(header, shown, inquiry) },
    };
  }
  const own = markIn(text.slice(...core), inquiry)?.map((edge) => edge + core[0] - from);
  const [start, end] = own ?? [];
  return {
    ...cited,
    excerpt: own ? [shown.slice(0, start), shown.slice(start, end), shown.slice(end)] : [shown],
  };
}

/** A quote's words as the screen shows them. */
export const wordsOf = ({ row, excerpt }: Citation): string =>
  [row?.header ?? [], excerpt.join('')].flat().join('\n');

/** A quote's answering sentence, with its mark, apart from the sentences around it. */
export function partsOf({ excerpt, quote }: Citation): {
  before: string;
  core: Excerpt;
  after: string;
} {
  const text = excerpt.join('');
  const [start, stop] = locateQuote(text, quote) ?? [0, text.length];
  // Beside its outcome in small print, a rejected motion would read like a resolution.
  const end = tellsOutcome(text.slice(stop)) ? text.length : stop;
  const core = excerpt.map((piece, at) => {
    const from = excerpt.slice(0, at).join('').length;
    return piece.slice(Math.max(0, start - from), Math.max(0, end - from));
  });
  return { before: text.slice(0, start).trim(), core, after: text.slice(end).trim() };
}
