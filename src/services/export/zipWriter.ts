import { concat, toUtf8 } from '@beiratsakte/protocol';
import { buf as crc32 } from 'crc-32';

export type Write<T = Uint8Array> = (piece: T) => Promise<void>;

interface Entry {
  path: string;
  at: number;
  offset: number;
  /** With its sizes behind the data, which some readers allow only in the deflate format. */
  streamed: boolean;
  crc: number;
  packed: number;
  size: number;
}

const MAX_16 = 0xffff;
const MAX_32 = 0xffffffff;
const STEP_BYTES = 2 ** 18;
// Without Unix as the maker, unzip reads names as a DOS code page.
const MADE_BY = 0x032d;
const PLAIN_FILE = 0o100644 * 2 ** 16;

const u16 = (value: number): number[] => [value % 2 ** 8, Math.floor(value / 2 ** 8)];
const u32 = (value: number): number[] =>
  u16(value % 2 ** 16).concat(u16(Math.floor(value / 2 ** 16)));
const u64 = (value: number): number[] =>
  u32(value % 2 ** 32).concat(u32(Math.floor(value / 2 ** 32)));
// The library gives the checksum with a sign.
const crcOf = (bytes: Uint8Array, before: number): number =>
  (crc32(bytes, before) + 2 ** 32) % 2 ** 32;

const record = (...fields: number[][]): Uint8Array =>
  new Uint8Array(([] as number[]).concat(...fields));

/** The head of a block of the deflate format that holds its bytes as they are. */
const plainBlock = (length: number, last = false): Uint8Array =>
  record([Number(last)], u16(length), u16(MAX_16 - length));

function dosTime(at: number): number[] {
  const date = new Date(Math.min(Math.max(at, Date.UTC(1980, 0, 2)), Date.UTC(2107, 0)));
  return [
    ...u16(date.getHours() * 2048 + date.getMinutes() * 32 + Math.floor(date.getSeconds() / 2)),
    ...u16((date.getFullYear() - 1980) * 512 + (date.getMonth() + 1) * 32 + date.getDate()),
  ];
}

const sizesOf = ({ crc, packed, size }: Entry): number[] => [crc, packed, size].flatMap(u32);

const described = (entry: Entry, name: Uint8Array): number[] => [
  ...u16(entry.offset < MAX_32 ? 20 : 45),
  ...u16(entry.streamed ? 0x808 : 0x800),
  ...u16(entry.streamed ? 8 : 0),
  ...dosTime(entry.at),
  ...sizesOf(entry),
  ...u16(name.length),
];

function directoryLine(entry: Entry): Uint8Array {
  const name = toUtf8(entry.path);
  const extra = entry.offset < MAX_32 ? record() : record(u16(1), u16(8), u64(entry.offset));
  const head = record(
    u32(0x02014b50),
    u16(MADE_BY),
    described(entry, name),
    [extra.length, 0, 0, 0].flatMap(u16),
    [PLAIN_FILE, Math.min(entry.offset, MAX_32)].flatMap(u32),
  );
  return concat(head, name, extra);
}

/**
 * Writes an archive from front to back. fflate's own lacks ZIP64, and so breaks beyond 4 GB.
 * Nothing is compressed: PDFs and photos do not shrink, and deflating is slow on a phone.
 */
export class ZipWriter {
  private readonly entries: Entry[] = [];
  private offset = 0;

  constructor(
    private readonly sink: Write,
    private readonly pace: () => Promise<void>,
  ) {}

  async add(path: string, at: number, bytes: Uint8Array): Promise<void> {
    const size = bytes.length;
    let crc = 0;
    for (let from = 0; from < size; from += STEP_BYTES) {
      crc = crcOf(bytes.subarray(from, from + STEP_BYTES), crc);
      await this.pace();
    }
    await this.begin({ path, at, offset: this.offset, streamed: false, crc, packed: size, size });
    await this.write(bytes);
  }

  /** A text that is never in memory as a whole. */
  async addText(path: string, at: number, fill: Write<Write<string>>): Promise<void> {
    const entry = { path, at, offset: this.offset, streamed: true, crc: 0, packed: 0, size: 0 };
    await this.begin(entry);
    const start = this.offset;
    await fill(async (text) => {
      const bytes = toUtf8(text);
      for (let from = 0; from < bytes.length; from += MAX_16) {
        const block = bytes.subarray(from, from + MAX_16);
        entry.crc = crcOf(block, entry.crc);
        entry.size += block.length;
        await this.write(plainBlock(block.length));
        await this.write(block);
      }
    });
    await this.write(plainBlock(0, true));
    entry.packed = this.offset - start;
    await this.write(record(u32(0x08074b50), sizesOf(entry)));
  }

  async finish(): Promise<void> {
    const start = this.offset;
    for (const entry of this.entries) {
      await this.write(directoryLine(entry));
    }
    const [end, count] = [this.offset, this.entries.length];
    if (end >= MAX_32 || count >= MAX_16) {
      const figures = [count, count, end - start, start].flatMap(u64);
      await this.write(record(u32(0x06064b50), u64(44), u16(MADE_BY), u16(45), u64(0), figures));
      await this.write(record(u32(0x07064b50), u32(0), u64(end), u32(1)));
    }
    const few = u16(Math.min(count, MAX_16));
    const place = [end - start, Math.min(start, MAX_32)].flatMap(u32);
    await this.write(record(u32(0x06054b50), u32(0), few, few, place, u16(0)));
  }

  private begin(entry: Entry): Promise<void> {
    const name = toUtf8(entry.path);
    this.entries.push(entry);
    return this.write(concat(record(u32(0x04034b50), described(entry, name), u16(0)), name));
  }

  private write(bytes: Uint8Array): Promise<void> {
    this.offset += bytes.length;
    return this.sink(bytes);
  }
}
