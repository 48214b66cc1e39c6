import { inSteps, type Pace } from '../pace';
import { JsonList } from './jsonList';
import { Lists } from './lists';

const GRAM = 4;
const BUCKETS = 65_521;
const LEAST_LIKENESS = 0.45;

function gramsOf(text: string): number[] {
  const grams: number[] = [];
  let first = text.charCodeAt(0);
  let second = text.charCodeAt(1);
  let third = text.charCodeAt(2);
  for (let at = GRAM - 1, { length } = text; at < length; at++) {
    const fourth = text.charCodeAt(at);
    const gram = (((first * 131 + second) * 131 + third) * 131 + fourth) % BUCKETS;
    first = second;
    second = third;
    third = fourth;
    if (!grams.includes(gram)) {
      grams.push(gram);
    }
  }
  return grams;
}

/**
 * The distinct terms of the file, each written `<term>`. Character 4-grams point at terms and not
 * at pages, so parts of words are found at a fraction of the memory.
 */
export class Vocabulary {
  private readonly entries = new JsonList(2_000, ['']);
  private readonly ids = new Map<string, number>();
  private readonly byGram = new Lists();
  readonly lists = [this.entries, ...this.byGram.columns];

  afterLoading(pace: Pace): Promise<void> {
    const { items, perPiece } = this.entries;
    return inSteps(items.length, perPiece, pace, (from, to) =>
      items.slice(from, to).forEach((entry, at) => this.ids.set(entry, from + at)),
    );
  }

  /** 0 for a term that is not in the file. */
  idOf(term: string): number {
    return this.ids.get(`<${term}>`) ?? 0;
  }

  termAt(id: number): string {
    return this.entries.items[id]?.slice(1, -1) ?? '';
  }

  add(term: string): number {
    // Joined, not concatenated: a slice of a page would keep that page's text alive.
    const entry = ['<', term, '>'].join('');
    let id = this.ids.get(entry);
    if (id === undefined) {
      id = this.entries.push(entry);
      this.ids.set(entry, id);
      this.byGram.add(gramsOf(entry), id);
    }
    return id;
  }

  /** The terms that hold `part`, of four characters or more. `<` and `>` pin it to an end. */
  containing(part: string): number[] {
    const [rarest] = gramsOf(part).sort((a, b) => this.byGram.size(a) - this.byGram.size(b));
    return rarest === undefined
      ? []
      : this.byGram.collect(rarest).filter((id) => this.entries.items[id]?.includes(part));
  }

  /** The few terms that share most of their 4-grams with `term`, as a misspelling does. */
  resembling(term: string): number[] {
    const grams = gramsOf(`<${term}>`);
    const shared = new Uint8Array(this.entries.length);
    const least = Math.max(2, Math.ceil(grams.length * LEAST_LIKENESS));
    const candidates: number[] = [];
    for (const gram of grams) {
      for (const id of this.byGram.collect(gram)) {
        if ((shared[id] = (shared[id] as number) + 1) === least) {
          candidates.push(id);
        }
      }
    }
    const likeness = (id: number): number =>
      (2 * (shared[id] ?? 0)) / (grams.length + (this.entries.items[id]?.length ?? 0) - GRAM + 1);
    return candidates
      .filter((id) => likeness(id) >= LEAST_LIKENESS)
      .sort((a, b) => likeness(b) - likeness(a))
      .slice(0, 3);
  }

  async forget(ids: readonly number[], pace: Pace): Promise<void> {
    const kept = new Uint32Array(this.entries.length).fill(1);
    for (const id of ids) {
      this.ids.delete(this.entries.items[id] ?? '');
      this.entries.set(id, '');
      kept[id] = 0;
    }
    if (ids.length > 0) {
      await this.byGram.purge(kept, pace);
    }
  }
}
