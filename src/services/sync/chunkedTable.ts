import type { Vault } from '../storage/vault';

/** Rows in encrypted chunks: a change rewrites one chunk, and a launch decrypts few large pieces. */
export class ChunkedTable<Row extends { id: string; unverifiable?: true; newer?: true }> {
  /** The rows whose server copy could not be opened. */
  readonly flawed = new Map<string, Row>();
  private readonly rows = new Map<string, Row>();
  private readonly chunks: string[][] = [];
  private readonly chunkOf = new Map<string, number>();
  private readonly dirty = new Set<number>();

  constructor(
    private readonly vault: Vault,
    private readonly prefix: string,
    private readonly rowsPerChunk: number,
  ) {}

  get chunkCount(): number {
    return this.chunks.length;
  }

  /** Returns false if the chunk is missing or unreadable. */
  async loadChunk(index: number): Promise<boolean> {
    const rows = await this.vault.get<Row[]>(this.prefix + index);
    this.chunks[index] = [];
    rows?.forEach((row) => {
      this.place(row.id, index);
      this.hold(row);
    });
    if (!rows) {
      this.dirty.add(index);
    }
    return rows !== null;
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
    this.dirty.add(this.chunkOf.get(row.id) ?? this.place(row.id, this.chunkWithRoom()));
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

  private chunkWithRoom(): number {
    if ((this.chunks.at(-1)?.length ?? Infinity) >= this.rowsPerChunk) {
      this.chunks.push([]);
    }
    return this.chunks.length - 1;
  }

  private place(id: string, index: number): number {
    this.chunks[index]?.push(id);
    this.chunkOf.set(id, index);
    return index;
  }

  private hold(row: Row): void {
    this.rows.set(row.id, row);
    if (row.unverifiable || row.newer) {
      this.flawed.set(row.id, row);
    } else {
      this.flawed.delete(row.id);
    }
  }
}
