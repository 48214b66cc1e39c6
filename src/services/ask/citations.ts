import { quoteAround, type Inquiry, type Range } from '@beiratsakte/protocol';
import type { Passage } from '../search/finding/passages';
import type { Source } from '../search/sources';
import { markIn, markedCell } from './marks';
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
