import { figuresIn } from '../german/figures';
import { WORD } from '../german/spelling';
import { indexTermOf, nameTermOf } from '../german/words';
import { inSteps, type Pace } from '../pace';
import { Column } from './column';
import { JsonList } from './jsonList';
import { Lists } from './lists';
import type { SavedList } from './savedList';
import { cutIntoSpans } from './spans';
import { Vocabulary } from './vocabulary';

/** Raise it when terms, spans or the layout change: a saved index of another edition is rebuilt. */
export const EDITION = 'search-index-8';
/** A few milliseconds' work without a JIT. */
export const SPANS_PER_STEP = 20_000;
const BLOCK_SPANS = 12;
const HEADING_REACH = 40;

export interface Indexable {
  key: string;
  /** Changes whenever the title or the pages do. */
  stamp: string;
  title: string;
  pages: readonly string[];
  /** People whom the search field finds it by. */
  names?: string;
}

/** An indexed item. Where its text is long, `pages` is absent and has to be loaded. */
export type Indexed = Omit<Indexable, 'pages'> & Partial<Indexable>;
/** Null for a text that is not on this phone. */
export type PageLoader<S> = (source: S) => Promise<readonly string[] | null>;
export const ownPages: PageLoader<Indexed> = async ({ pages }) => pages ?? null;

/** An item, with its spans from the title's up to the next item's. */
type Entry = [key: string, stamp: string, first: number, end: number];

/**
 * Which term stands in which span. It holds no text but the stamps. Spans are numbered in the order
 * they were added; a block is a run of spans on one page, named by its first.
 */
export class TextIndex {
  readonly vocabulary = new Vocabulary();
  /** By span. A title is page 0; a removed span is in block 0. */
  readonly block = new Column();
  readonly page = new Column();
  readonly start = new Column();
  readonly end = new Column();
  readonly heading = new Column();
  readonly title = new Column();
  liveSpans = 0;
  private readonly postings = new Lists();
  private readonly entries = new JsonList<Entry | null>(200);
  /** Where each key stands in `entries`. */
  private readonly places = new Map<string, number>();
  private readonly keysByTitle = new Map<number, string>();
  private readonly knownWords = new Map<string, number>();
  private isPurged = true;

  /** All that has to be saved. */
  lists(): SavedList[] {
    const bySpan = [this.block, this.page, this.start, this.end, this.heading, this.title];
    return [...this.vocabulary.lists, ...this.postings.columns, ...bySpan, this.entries];
  }

  async afterLoading(pace: Pace): Promise<void> {
    const { items, perPiece } = this.entries;
    await this.vocabulary.afterLoading(pace);
    await inSteps(items.length, perPiece, pace, (from, to) =>
      items.slice(from, to).forEach((entry, at) => entry && this.hold(entry, from + at)),
    );
  }

  /** One more than the highest span, removed ones included. */
  get size(): number {
    return this.block.length;
  }

  keys(): string[] {
    return [...this.places.keys()];
  }

  stampOf(key: string): string | undefined {
    return this.entries.items[this.places.get(key) ?? -1]?.[1];
  }

  keyOf(span: number): string {
    return this.keysByTitle.get(this.title.at(span)) ?? '';
  }

  holds(term: string): boolean {
    return this.postings.some(this.vocabulary.idOf(term), (span) => this.block.at(span) !== 0);
  }

  /** Where these terms stand, once for each time. */
  async spansOf(termIds: readonly number[], pace: Pace): Promise<number[]> {
    const spans: number[] = [];
    let paceAt = SPANS_PER_STEP;
    for (const id of termIds) {
      if (this.postings.collect(id, spans).length > paceAt) {
        paceAt = spans.length + SPANS_PER_STEP;
        await pace();
      }
    }
    const block = this.block.data;
    return this.isPurged ? spans : spans.filter((span) => block[span] !== 0);
  }

  /** One call at a time. */
  async put({ key, stamp, title, pages, names = '' }: Indexable, pace: Pace): Promise<void> {
    this.remove(key);
    const first = this.addSpan(title, this.size, this.size);
    figuresIn(title.replaceAll('_', ' ')).forEach(({ term }) => this.addTerm(term, first));
    new Set(names.match(WORD)?.map(nameTermOf)).forEach((term) => this.addTerm(term, first));
    let heading = 0;
    for (const [index, page] of pages.entries()) {
      const spans = cutIntoSpans(page, pages[index - 1]);
      const perBlock = Math.ceil(spans.length / Math.ceil(spans.length / BLOCK_SPANS));
      for (let from = 0; from < spans.length; from += perBlock) {
        await pace();
        const block = this.size;
        const cuts = spans.slice(from, from + perBlock);
        const offset = cuts[0]?.start ?? 0;
        // By the block, since a span can end within a figure.
        const figures = figuresIn(page.slice(offset, cuts.at(-1)?.end)).reverse();
        for (const cut of cuts) {
          const words = cut.kind === 'running' ? '' : page.slice(cut.start, cut.end);
          const span = this.addSpan(words, block, first);
          while ((figures.at(-1)?.start ?? Infinity) < cut.end - offset) {
            const figure = figures.pop();
            if (figure && words) {
              this.addTerm(figure.term, span);
            }
          }
          heading = cut.kind === 'heading' ? span : heading;
          this.page.set(span, index + 1);
          this.start.set(span, cut.start);
          this.end.set(span, cut.end);
          this.heading.set(span, span - heading <= HEADING_REACH ? heading : 0);
        }
      }
    }
    const entry: Entry = [key, stamp, first, this.size];
    this.hold(entry, this.entries.push(entry));
  }

  remove(key: string): void {
    const place = this.places.get(key);
    if (place === undefined) {
      return;
    }
    const [, , first = 0, end = 0] = this.entries.items[place] ?? [];
    for (let span = first; span < end; span++) {
      this.block.set(span, 0);
    }
    this.liveSpans -= end - first;
    this.entries.set(place, null);
    this.places.delete(key);
    this.keysByTitle.delete(first);
    this.isPurged = false;
  }

  /** Erases where the words of removed items stood, and the terms that no other item has. */
  async purge(pace: Pace): Promise<void> {
    if (!this.isPurged) {
      this.rest();
      await this.vocabulary.forget(await this.postings.purge(this.block.data, pace), pace);
      this.isPurged = true;
    }
  }

  /** Frees what only speeds up a run of `put`. */
  rest(): void {
    this.knownWords.clear();
  }

  private hold([key, , first, end]: Entry, place: number): void {
    this.places.set(key, place);
    this.keysByTitle.set(first, key);
    this.liveSpans += end - first;
  }

  private addTerm(term: string, span: number): void {
    this.postings.add([this.vocabulary.add(term)], span);
  }

  private addSpan(text: string, block: number, title: number): number {
    const span = this.block.push(block);
    this.title.set(span, title);
    this.postings.add(this.termIdsIn(text), span);
    return span;
  }

  /** Most of what stands between two spaces is a known word, which spares it the slow pattern. */
  private termIdsIn(text: string): number[] {
    const { knownWords } = this;
    const tokens = text.split(' ');
    const ids = tokens.map(knownWords.get, knownWords);
    for (let at = ids.indexOf(undefined); at >= 0; at = ids.indexOf(undefined, at + 1)) {
      tokens[at]
        ?.match(WORD)
        ?.forEach((word) => ids.push(knownWords.get(word) ?? this.learn(word)));
    }
    return ids.filter(Boolean) as number[];
  }

  private learn(word: string): number {
    const term = indexTermOf(word);
    const id = term === null ? 0 : this.vocabulary.add(term);
    this.knownWords.set(word, id);
    return id;
  }
}
