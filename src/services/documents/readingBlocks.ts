import { cellsOf, isRow } from '@beiratsakte/protocol';
import { textBlocks } from './textBlocks';

/** A part of a page's text, and where in the page it begins. */
export interface Piece {
  text: string;
  start: number;
}

export interface Column {
  /** Of its longest cell, and of its longest word. */
  length: number;
  wordLength: number;
  numeric: boolean;
}

export interface Table {
  columns: Column[];
  /** The first is the header. */
  rows: Piece[][];
  start: number;
}

export type Block = Piece | Table;
export type Range = readonly [from: number, to: number];

/** A list draws a table in parts of so many rows, each under the header. */
const TABLE_ROWS = 40;
const ROWS_IN_SIGHT = 6;
const NUMBER = /^[-−+(]?\d[\d., ]*(€|EUR|%|m²|m³)?\)?$/;

/** Where a quote stands, whatever its white space. Of one with a header or a gap, the longest part. */
export function findQuote(page: string, quote: string): Range | null {
  const parts = quote.split(/\n|…/);
  const [, ...rows] = parts.filter(isRow);
  for (const part of [quote, ...rows, ...parts.sort((a, b) => b.length - a.length)]) {
    const words = part.match(/\S+/g)?.map((word) => word.replace(/[.*+?^${}()|[\]\\]/g, '\\$&'));
    const found = words && new RegExp(words.join('\\s+')).exec(page);
    if (found) {
      return [found.index, found.index + found[0].length];
    }
  }
  return null;
}

/** Finds parts that follow each other in a piece. */
function placed(parts: readonly string[], whole: Piece): Piece[] {
  let end = 0;
  return parts.map((text) => {
    const at = whole.text.indexOf(text, end);
    end = at + text.length;
    return { text, start: whole.start + at };
  });
}

function columnsOf(rows: Piece[][]): Column[] {
  const longest = (all: { length: number }[]): number =>
    all.reduce((most, { length }) => Math.max(most, length), 0);
  return Array.from({ length: longest(rows) }, (_, at) => {
    const cells = rows.flatMap((row) => row[at]?.text || []);
    return {
      length: longest(cells),
      wordLength: longest(cells.flatMap((cell) => cell.split(' '))),
      numeric: cells.filter((cell) => NUMBER.test(cell)).length >= cells.length / 2,
    };
  });
}

function tablesOf(lines: Piece[], markedAt: number): Table[] {
  const all = lines.map((line) => placed(cellsOf(line.text), line));
  const columns = columnsOf(all);
  const marked = lines.findIndex(({ text, start }) => start + text.length > markedAt);
  const firsts = all.flatMap((_, at) =>
    at % TABLE_ROWS === 1 || (at === marked && (at - 1) % TABLE_ROWS >= ROWS_IN_SIGHT) ? at : [],
  );
  return (firsts.length > 0 ? firsts : [1]).map((first, part) => ({
    columns,
    rows: [...all.slice(0, 1), ...all.slice(first, firsts[part + 1])],
    start: lines[part === 0 ? 0 : first]?.start ?? 0,
  }));
}

/** A text as it is, in blocks of which one begins at the marked line. */
export function plainBlocks(page: string, mark: Range | null): Block[] {
  const cut = mark ? page.lastIndexOf('\n', mark[0]) + 1 : 0;
  return placed([page.slice(0, cut), page.slice(cut)].flatMap(textBlocks), {
    text: page,
    start: 0,
  });
}

/** A reader's page as paragraphs and tables. A marked row is never far below a header. */
export function formattedBlocks(page: string, mark: Range | null): Block[] {
  const groups: Piece[][] = [];
  let inTable = false;
  for (const line of placed(page.split('\n'), { text: page, start: 0 })) {
    if (!inTable || !isRow(line.text)) {
      groups.push([]);
    }
    groups.at(-1)?.push(line);
    inTable = isRow(line.text);
  }
  return groups.flatMap((lines): Block[] =>
    isRow(lines[0]?.text ?? '')
      ? tablesOf(lines, mark?.[0] ?? 0)
      : lines.flatMap((line) => placed(textBlocks(line.text), line)),
  );
}
