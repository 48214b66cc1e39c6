import type { Attributes } from './styleSheet';

const WIDEST_SPAN = 20;

/** Follows cells that span columns or rows, so that each figure stays under its heading. */
export class TableGrid {
  /** For each column, the first row in which it is free again. */
  private readonly takenUntil: number[] = [];
  private row = 0;
  private column = 0;

  /** How many empty cells belong before this element. */
  gapsBefore(tag: string, { colspan, rowspan }: Attributes): number {
    if (tag === 'tr') {
      this.row++;
      this.column = 0;
    }
    if (tag !== 'td' && tag !== 'th') {
      return 0;
    }
    const first = this.column;
    while ((this.takenUntil[this.column] ?? 0) > this.row) {
      this.column++;
    }
    for (let at = 0; at < Math.min(Number(colspan) || 1, WIDEST_SPAN); at++) {
      this.takenUntil[this.column + at] = this.row + (Number(rowspan) || 1);
    }
    return this.column++ - first;
  }
}
