import { inSteps, type Pace } from '../pace';
import { Column } from './column';

const LINKS_PER_STEP = 20_000;

/** A list of numbers for each key, linked through shared columns: adding moves nothing. */
export class Lists {
  private readonly newest = new Column();
  private readonly sizes = new Column();
  private readonly values = new Column();
  private readonly earlier = new Column();
  readonly columns = [this.newest, this.sizes, this.values, this.earlier];

  /** Adds a value to the list of each key. Many at once, since a call is costly without a JIT. */
  add(keys: readonly number[], value: number): void {
    const { savedLength, length: first } = this.values;
    const { length } = keys;
    const keyCount = Math.max(0, ...keys) + 1;
    const newest = this.newest.growTo(keyCount);
    const sizes = this.sizes.growTo(keyCount);
    const earlier = this.earlier.growTo(first + length);
    this.values.growTo(first + length).fill(value, first, first + length);
    for (let at = 0; at < length; at++) {
      const key = keys[at] as number;
      const before = newest[key] as number;
      if (before < savedLength) {
        this.newest.touch(key);
        this.sizes.touch(key);
      }
      earlier[first + at] = before;
      newest[key] = first + at;
      (sizes[key] as number)++;
    }
  }

  /** It may count purged values. */
  size(key: number): number {
    return this.sizes.at(key);
  }

  some(key: number, test: (value: number) => boolean): boolean {
    let link = this.newest.at(key);
    while (link !== 0 && !test(this.values.at(link))) {
      link = this.earlier.at(link);
    }
    return link !== 0;
  }

  /** Appends a key's values to `found`, newest first. */
  collect(key: number, found: number[] = []): number[] {
    const values = this.values.data;
    const earlier = this.earlier.data;
    for (let link = this.newest.at(key); link !== 0; link = earlier[link] as number) {
      found.push(values[link] as number);
    }
    return found;
  }

  /** Unlinks and erases the values for which `kept` holds 0. Returns the keys that this empties. */
  async purge(kept: Uint32Array, pace: Pace): Promise<number[]> {
    const [values, earlier, newest] = [this.values.data, this.earlier.data, this.newest.data];
    const gone: number[] = [];
    const emptied: number[] = [];
    // Oldest first, so that the link behind a purged one is already one that stays.
    await inSteps(this.values.length, LINKS_PER_STEP, pace, (from, to) => {
      for (let link = from; link < to; link++) {
        const before = earlier[link] as number;
        if (before !== 0 && kept[values[before] as number] === 0) {
          this.earlier.set(link, earlier[before] as number);
        }
        if (kept[values[link] as number] === 0 && values[link] !== 0) {
          gone.push(link);
        }
      }
    });
    await inSteps(this.newest.length, LINKS_PER_STEP, pace, (from, to) => {
      for (let key = from; key < to; key++) {
        const link = newest[key] as number;
        if (link !== 0 && kept[values[link] as number] === 0) {
          this.newest.set(key, earlier[link] as number);
          if (earlier[link] === 0) {
            this.sizes.set(key, 0);
            emptied.push(key);
          }
        }
      }
    });
    await inSteps(gone.length, LINKS_PER_STEP, pace, (from, to) => {
      for (const link of gone.slice(from, to)) {
        this.values.set(link, 0);
        this.earlier.set(link, 0);
      }
    });
    return emptied;
  }
}
