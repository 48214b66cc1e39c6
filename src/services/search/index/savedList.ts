/** A list that is saved in pieces of equal length, and knows which of them have changed. */
export abstract class SavedList {
  length = 0;
  savedLength = 0;
  private readonly touched = new Set<number>();

  constructor(readonly perPiece: number) {}

  abstract toBytes(from: number, to: number): Uint8Array;
  /** Loading first sets the length, and then fills in each piece. */
  abstract reset(length: number): void;
  abstract fill(from: number, bytes: Uint8Array): void;

  /** Notes a change at a place. What is added at the end needs no note. */
  touch(place: number): void {
    if (place < this.savedLength) {
      this.touched.add(place - (place % this.perPiece));
    }
  }

  /** The place at which each piece begins. */
  pieces(): number[] {
    const count = Math.ceil(this.length / this.perPiece);
    return Array.from({ length: count }, (_, piece) => piece * this.perPiece);
  }

  unsavedPieces(): number[] {
    const grewAt = this.length > this.savedLength ? this.savedLength : Infinity;
    return this.pieces().filter((from) => from + this.perPiece > grewAt || this.touched.has(from));
  }

  markSaved(): void {
    this.savedLength = this.length;
    this.touched.clear();
  }
}
