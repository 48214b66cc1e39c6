import { fromJsonBytes, toJsonBytes } from '@beiratsakte/protocol';
import { SavedList } from './savedList';

export class JsonList<Item> extends SavedList {
  constructor(
    perPiece: number,
    public items: Item[] = [],
  ) {
    super(perPiece);
    this.length = items.length;
  }

  set(place: number, item: Item): void {
    this.items[place] = item;
    this.touch(place);
  }

  /** Returns the item's place. */
  push(item: Item): number {
    this.items.push(item);
    return this.length++;
  }

  toBytes(from: number, to: number): Uint8Array {
    return toJsonBytes(this.items.slice(from, to));
  }

  reset(length: number): void {
    this.items = [];
    this.length = length;
  }

  fill(from: number, bytes: Uint8Array): void {
    this.items.splice(from, 0, ...(fromJsonBytes(bytes) as Item[]));
  }
}
