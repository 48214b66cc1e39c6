import { SavedList } from './savedList';

const PER_PIECE = 2 ** 13;

/** A list of whole numbers in one typed array, which grows at its end. */
export class Column extends SavedList {
  data = new Uint32Array(1);
  private capacity = 1;

  constructor() {
    super(PER_PIECE);
    // Place 0 is never used, so that 0 can mean "none".
    this.length = 1;
  }

  at(place: number): number {
    return this.data[place] ?? 0;
  }

  set(place: number, value: number): void {
    if (place < this.savedLength) {
      this.touch(place);
    }
    this.growTo(place + 1)[place] = value;
  }

  /** Returns the value's place. */
  push(value: number): number {
    const place = this.length;
    this.growTo(place + 1)[place] = value;
    return place;
  }

  /** Fills up with zeros, and returns `data`, which this may replace. */
  growTo(length: number): Uint32Array {
    if (length > this.length) {
      this.length = length;
    }
    if (length > this.capacity) {
      this.capacity = Math.ceil(length * 1.25) + 256;
      const grown = new Uint32Array(this.capacity);
      grown.set(this.data);
      this.data = grown;
    }
    return this.data;
  }

  toBytes(from: number, to: number): Uint8Array {
    return new Uint8Array(this.data.buffer, from * 4, (to - from) * 4);
  }

  reset(length: number): void {
    this.length = length;
    // With room for what a launch adds, so that it need not copy the whole.
    this.capacity = Math.ceil(length * 1.05);
    this.data = new Uint32Array(this.capacity);
  }

  fill(from: number, bytes: Uint8Array): void {
    new Uint8Array(this.data.buffer).set(bytes, from * 4);
  }
}
