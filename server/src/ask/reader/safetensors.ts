import { openSync, readSync } from 'node:fs';

type Header = Record<string, { shape: number[]; data_offsets: [number, number] } | undefined>;

const FLOAT_BYTES = 4;

/** A file of 32-bit weights. It stays open and is read in parts, since most of it is never needed. */
export class Safetensors {
  private readonly file: number;
  private readonly header: Header;
  private readonly dataStart: number;

  constructor(path: string) {
    this.file = openSync(path, 'r');
    const length = Number(this.fill(Buffer.alloc(8), 0).readBigUInt64LE());
    this.header = JSON.parse(this.fill(Buffer.alloc(length), 8).toString()) as Header;
    this.dataStart = 8 + length;
  }

  tensor(name: string): Float32Array {
    const [start, end] = this.placeOf(name);
    return this.fill(new Float32Array((end - start) / FLOAT_BYTES), this.dataStart + start);
  }

  readRow(name: string, row: number, into: Float32Array): void {
    this.fill(into, this.dataStart + this.placeOf(name)[0] + row * into.byteLength);
  }

  private placeOf(name: string): [number, number] {
    const entry = this.header[name];
    if (!entry) {
      throw new Error(`the model has no ${name}`);
    }
    return entry.data_offsets;
  }

  private fill<T extends Buffer | Float32Array>(into: T, position: number): T {
    if (readSync(this.file, into, 0, into.byteLength, position) !== into.byteLength) {
      throw new Error('the model file is cut short');
    }
    return into;
  }
}
