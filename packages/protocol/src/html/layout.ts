import { compile, type DomNode, type FormatCallback } from 'html-to-text';
import { CELL_END, OMISSION, PICTURE_MARKS } from './marks';

const LONGEST_DATA_CELL = 500;
const INDENTS = 4;
const TIGHT = { leadingLineBreaks: 1, trailingLineBreaks: 1 };

const block =
  (blockTransform: (text: string) => string): FormatCallback =>
  (element, walk, builder) => {
    builder.openBlock(TIGHT);
    walk(element.children, builder);
    builder.closeBlock({ ...TIGHT, blockTransform });
  };

const childrenNamed = (node: DomNode | undefined, names: RegExp): DomNode[] =>
  node?.children.filter(({ name }) => names.test(name ?? '')) ?? [];

const dataTables = new WeakMap<DomNode, boolean>();

/** A table of data has several rows of several cells, and no table inside. Others lay out a page. */
function holdsData(table: DomNode): boolean {
  if (!dataTables.has(table)) {
    const rows = childrenNamed(table, /^tr$/).map((row) => childrenNamed(row, /^t[dh]$/));
    const nests = rows.flat().some((cell) => childrenNamed(cell, /^table$/).length > 0);
    dataTables.set(table, !nests && rows.filter((cells) => cells.length > 1).length > 1);
  }
  return dataTables.get(table) ?? false;
}

/** Figures that stood below each other must not read as one. */
const onOneLine = (cell: string): string =>
  cell
    .split('\n')
    .map((line) => line.trim())
    .filter(Boolean)
    .reduce((joined, line) => joined + (/[\d€]$/.test(joined) ? ' / ' : ' ') + line, '')
    .trim();

/** Columns cannot line up on a phone, so a row is one line. Cells of a page layout are stacked. */
function joinCells(row: string, isData: boolean): string {
  const marked = row.split(CELL_END).map((cell) => cell.trim());
  const cells = marked
    .map((cell) => cell.replace(PICTURE_MARKS, '').trim())
    .map((cell) => (isData && cell.length <= LONGEST_DATA_CELL ? onOneLine(cell) : cell))
    .filter((cell, at, all) => cell || at < all.length - 1);
  const filled = cells.filter(Boolean);
  if (filled.length < 2 || filled.some((cell) => cell.includes('\n'))) {
    return marked.filter(Boolean).join('\n');
  }
  // An empty cell keeps its place: it tells debit from credit.
  const line = cells.join(' | ').replace(/^([^|]*:) \| (?=[^|]*$)/, '$1 ');
  return line + (row.match(PICTURE_MARKS)?.join('') ?? '');
}

const tableRow: FormatCallback = (element, ...rest) =>
  block((row) => joinCells(row, !!element.parent && holdsData(element.parent)))(element, ...rest);

/** Each level indents all lines within it once more, so deep ones are left flat. */
const indenting =
  (format: 'blockquote' | 'orderedList' | 'unorderedList'): FormatCallback =>
  (element, walk, builder, options) => {
    let levels = 0;
    for (let node = element.parent; node; node = node.parent) {
      levels += Number(/^(blockquote|ol|ul)$/.test(node.name ?? ''));
    }
    builder.options.formatters?.[levels < INDENTS ? format : 'block']?.(
      element,
      walk,
      builder,
      options,
    );
  };

/** Turns what `simplify` leaves of a mail into lines. */
export const layOut = compile({
  wordwrap: false,
  baseElements: { selectors: [] },
  limits: { maxDepth: 200, ellipsis: OMISSION },
  formatters: {
    row: tableRow,
    cell: block((text) => text + CELL_END),
    quote: indenting('blockquote'),
    numbers: indenting('orderedList'),
    bullets: indenting('unorderedList'),
  },
  selectors: [
    { selector: 'td>p', format: 'paragraph', options: TIGHT },
    { selector: 'blockquote', format: 'quote' },
    { selector: 'ol', format: 'numbers' },
    { selector: 'ul', format: 'bullets', options: { itemPrefix: '• ' } },
    { selector: 'tr', format: 'row' },
    ...['td', 'th'].map((selector) => ({ selector, format: 'cell' })),
    { selector: 'li', format: 'block', options: TIGHT },
    ...[1, 2, 3, 4, 5, 6].map((level) => ({
      selector: `h${level}`,
      options: { uppercase: false },
    })),
  ],
});
