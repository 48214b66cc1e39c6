/** In the text of a document or mail, a table's row is one line with this between its cells. */
const BETWEEN_CELLS = ' | ';

/** A row with one filled cell is a heading or a note. Other empty cells keep their place. */
export function rowText(cells: readonly string[]): string {
  const flat = cells.map((cell) => cell.replace(/\s+/g, ' ').replaceAll('|', '¦').trim());
  const filled = flat.filter(Boolean);
  return filled.length < 2 ? filled.join('') : flat.join(BETWEEN_CELLS);
}

export const isRow = (line: string): boolean => /(^| )\|( |$)/.test(line);

export const cellsOf = (row: string): string[] => row.split('|').map((cell) => cell.trim());
