import type { IndexStore } from '../../src/services/search/index/saving';

/** Holds a saved search index, without the vault's encryption. */
export class MemoryIndexStore implements IndexStore {
  readonly values = new Map<string, Uint8Array>();

  async getBytes(name: string): Promise<Uint8Array | null> {
    return this.values.get(name) ?? null;
  }

  async setBytes(name: string, bytes: Uint8Array): Promise<void> {
    this.values.set(name, bytes.slice());
  }

  async remove(name: string): Promise<void> {
    this.values.delete(name);
  }

  async names(startingWith: string): Promise<string[]> {
    return [...this.values.keys()].filter((name) => name.startsWith(startingWith));
  }
}
