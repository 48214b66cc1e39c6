import type { Vault } from '../storage/vault';

/** One is parsed while the next is decrypted. */
const CHUNKS_AT_ONCE = 6;

/** Rows in encrypted chunks: a change rewrites one chunk, and a launch decrypts few large pieces. */
export class ChunkedTable<Row extends { id: string; unverifiable?: true; newer?: true }> {
  /** The rows whose server copy could not be opened. */
  readonly flawed = new Map<string, Row>();
  private readonly rows = new Map<string, Row>();
  private readonly chunks: string[][] = [];
  private readonly dirty = new Set<number>();
  /** Made when a row first changes, since a launch has no use for it. */
  private places: Map<string, number> | undefined;

  constructor(
    private readonly vault: Vault,
    private readonly prefix: string,
    private readonly rowsPerChunk: number,
  ) {}

  get chunkCount(): number {
    return this.chunks.length;
  }

  /** Returns false if a chunk is missing or unreadable. `pace` lets the screen answer meanwhile. */
  async load(chunkCount: number, pace: () => Promise<void>): Promise<boolean> {
    let whole = true;
    for (let from = 0; from < chunkCount; from += CHUNKS_AT_ONCE) {
      const length = Math.min(CHUNKS_AT_ONCE, chunkCount - from);
      const reads = Array.from({ length }, (_, at) =>
        this.vault.get<Row[]>(this.prefix + (from + at)),
      );
      const [chunks] = await Promise.all([Promise.all(reads), pace()]);
      chunks.forEach((rows, at) => {
        this.chunks[from + at] = rows?.map((row) => this.hold(row)) ?? [];
        if (!rows) {
          this.dirty.add(from + at);
          whole = false;
        }
      });
    }
    return whole;
  }

  get(id: string): Row | undefined {
    return this.rows.get(id);
  }

  ids(): Iterable<string> {
    return this.rows.keys();
  }

  all(): Row[] {
    return [...this.rows.values()];
  }

  put(row: Row): void {
    this.dirty.add(this.rows.has(row.id) ? this.chunkOf(row.id) : this.append(row.id));
    this.flawed.delete(row.id);
    this.hold(row);
  }

  async save(): Promise<void> {
    await Promise.all([...this.dirty].map((index) => this.saveChunk(index)));
  }

  private async saveChunk(index: number): Promise<void> {
    // Cleared first, so that a row put during the write marks its chunk again.
    this.dirty.delete(index);
    try {
      const rows = this.chunks[index]?.map((id) => this.rows.get(id));
      await this.vault.set(this.prefix + index, rows);
    } catch (error) {
      this.dirty.add(index);
      throw error;
    }
  }

  private chunkOf(id: string): number {
    if (!this.places) {
      const places = (this.places = new Map());
      this.chunks.forEach((ids, index) => ids.forEach((held) => places.set(held, index)));
    }
    return this.places.get(id) as number;
  }

  private append(id: string): number {
    if ((this.chunks.at(-1)?.length ?? Infinity) >= this.rowsPerChunk) {
      this.chunks.push([]);
    }
    const index = this.chunks.length - 1;
    this.chunks[index]?.push(id);
    this.places?.set(id, index);
    return index;
  }

  private hold(row: Row): string {
    this.rows.set(row.id, row);
    if (row.unverifiable || row.newer) {
      this.flawed.set(row.id, row);
    }
    return row.id;
  }
}
