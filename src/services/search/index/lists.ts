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

  add(key: number, value: number): void {
    const { newest, sizes, values } = this;
    if (key >= newest.length) {
      newest.set(key, 0);
      sizes.set(key, 0);
    }
    const before = newest.data[key] as number;
    if (before < values.savedLength) {
      newest.touch(key);
      sizes.touch(key);
    }
    this.earlier.push(before);
    newest.data[key] = values.push(value);
    (sizes.data[key] as number)++;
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
