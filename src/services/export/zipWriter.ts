import { concat, toUtf8 } from '@beiratsakte/protocol';
import { ZipDeflate, ZipPassThrough } from 'fflate';

export type Write<T = Uint8Array> = (piece: T) => Promise<void>;

interface Entry {
  name: Uint8Array;
  at: number;
  offset: number;
  /** Deflated, with its sizes behind the data. */
  streamed: boolean;
  crc: number;
  packed: number;
  size: number;
}

const MAX_16 = 0xffff;
const MAX_32 = 0xffffffff;
const STEP_BYTES = 2 ** 18;
const TEXT_STEP = 2 ** 15;
// Without Unix as the maker, unzip reads names as a DOS code page.
const MADE_BY = 0x032d;
const PLAIN_FILE = 0o100644 * 2 ** 16;

const little = (width: number) => (value: number) =>
  Array.from({ length: width }, (_, at) => Math.floor(value / 256 ** at) % 256);
const [u16, u32, u64] = [little(2), little(4), little(8)] as const;
const record = (...fields: number[][]): Uint8Array =>
  new Uint8Array(([] as number[]).concat(...fields));

const unsigned = (crc: number): number => (crc < 0 ? crc + 2 ** 32 : crc);

function dosTime(at: number): number[] {
  const date = new Date(Math.min(Math.max(at, Date.UTC(1980, 0, 2)), Date.UTC(2107, 0)));
  return [
    ...u16(date.getHours() * 2048 + date.getMinutes() * 32 + Math.floor(date.getSeconds() / 2)),
    ...u16((date.getFullYear() - 1980) * 512 + (date.getMonth() + 1) * 32 + date.getDate()),
  ];
}

const sizesOf = ({ crc, packed, size }: Entry): number[] => [crc, packed, size].flatMap(u32);

const described = (entry: Entry): number[] => [
  ...u16(entry.offset < MAX_32 ? 20 : 45),
  ...u16(entry.streamed ? 0x808 : 0x800),
  ...u16(entry.streamed ? 8 : 0),
  ...dosTime(entry.at),
  ...sizesOf(entry),
  ...u16(entry.name.length),
];

function directoryLine(entry: Entry): Uint8Array {
  const extra = entry.offset < MAX_32 ? record() : record(u16(1), u16(8), u64(entry.offset));
  const head = record(
    u32(0x02014b50),
    u16(MADE_BY),
    described(entry),
    [extra.length, 0, 0, 0].flatMap(u16),
    [PLAIN_FILE, Math.min(entry.offset, MAX_32)].flatMap(u32),
  );
  return concat(head, entry.name, extra);
}

/** Writes an archive from front to back. fflate's own lacks ZIP64, and so breaks beyond 4 GB. */
export class ZipWriter {
  private readonly entries: Entry[] = [];
  private offset = 0;

  constructor(
    private readonly sink: Write,
    private readonly pace: () => Promise<void>,
  ) {}

  /** Stored as it is: PDFs and photos do not shrink, and deflating is slow on a phone. */
  async add(path: string, at: number, bytes: Uint8Array): Promise<void> {
    const checksum = new ZipPassThrough(path);
    checksum.ondata = () => undefined;
    for (let from = 0; from <= bytes.length; from += STEP_BYTES) {
      checksum.push(bytes.subarray(from, from + STEP_BYTES), from + STEP_BYTES > bytes.length);
      await this.pace();
    }
    const { crc, size } = checksum;
    await this.begin(path, { at, streamed: false, crc, packed: size, size });
    await this.write(bytes);
  }

  /** A text that is never in memory as a whole. */
  async addText(path: string, at: number, fill: Write<Write<string>>): Promise<void> {
    const entry = await this.begin(path, { at, streamed: true, crc: 0, packed: 0, size: 0 });
    const start = this.offset;
    const deflater = new ZipDeflate(path, { level: 1 });
    const ready: Uint8Array[] = [];
    deflater.ondata = (_, piece) => ready.push(piece);
    const push = (text: string, last: boolean): Promise<void> => {
      deflater.push(toUtf8(text), last);
      return this.write(concat(...ready.splice(0)));
    };
    let waiting = '';
    await fill(async (text) => {
      waiting += text;
      if (waiting.length >= TEXT_STEP) {
        await push(waiting, false);
        waiting = '';
      }
      await this.pace();
    });
    await push(waiting, true);
    const { crc, size } = deflater;
    Object.assign(entry, { crc: unsigned(crc), size, packed: this.offset - start });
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

  private async begin(path: string, facts: Omit<Entry, 'name' | 'offset'>): Promise<Entry> {
    const entry = { ...facts, crc: unsigned(facts.crc), name: toUtf8(path), offset: this.offset };
    this.entries.push(entry);
    await this.write(concat(record(u32(0x04034b50), described(entry), u16(0)), entry.name));
    return entry;
  }

  private write(bytes: Uint8Array): Promise<void> {
    this.offset += bytes.length;
    return this.sink(bytes);
  }
}
