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

/**
 * Where the header stands of the row that holds `at`: the first row of its table. A table goes on
 * across an empty line or a subheading if what follows begins with figures.
 */
export function headerOfRow(text: string, at: number): [start: number, end: number] {
  const lineAt = (place: number): [number, number] => {
    const end = text.indexOf('\n', place);
    return [place === 0 ? 0 : text.lastIndexOf('\n', place - 1) + 1, end < 0 ? text.length : end];
  };
  let header = lineAt(at);
  for (let line = header, gap = 0; line[0] > 0 && gap <= 3;) {
    line = lineAt(line[0] - 1);
    if (isRow(text.slice(...line))) {
      [header, gap] = [line, 0];
    } else {
      gap += /\d,\d/.test(text.slice(...header)) ? 1 : Infinity;
    }
  }
  return header;
}
