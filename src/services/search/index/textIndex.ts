import { frame, readFrame, type FrameReader } from '@beiratsakte/protocol';
import { WORD } from '../german/spelling';
import { termOf } from '../german/words';
import type { Pace } from '../pace';
import { Column } from './column';
import { Lists } from './lists';
import { cutIntoSpans } from './spans';
import { Vocabulary } from './vocabulary';

/** Raise it when terms, spans or the layout change: a saved index of another edition is rebuilt. */
const EDITION = 'search-index-2';
const BLOCK_SPANS = 12;
const HEADING_REACH = 40;

export interface Indexable {
  key: string;
  /** Changes whenever the title or the pages do. */
  stamp: string;
  title: string;
  pages: readonly string[];
}

/** An indexed item. Where its text is long, `pages` is absent and has to be loaded. */
export type Indexed = Omit<Indexable, 'pages'> & Partial<Indexable>;
/** Null for a text that is not on this phone. */
export type PageLoader<S> = (source: S) => Promise<readonly string[] | null>;
export const ownPages: PageLoader<Indexed> = async ({ pages }) => pages ?? null;

/** An item's stamp, and its spans from the title's up to the next item's. */
type Entry = [stamp: string, first: number, end: number];

/**
 * Which term stands in which span. It holds no text but the stamps. Spans are numbered in the order
 * they were added; a block is a run of spans on one page, named by its first.
 */
export class TextIndex {
  readonly vocabulary: Vocabulary;
  /** By span. A title is page 0; a removed span is in block 0. */
  readonly block: Column;
  readonly page: Column;
  readonly start: Column;
  readonly end: Column;
  readonly heading: Column;
  readonly title: Column;
  liveSpans = 0;
  private readonly postings: Lists;
  private readonly entries = new Map<string, Entry>();
  private readonly keysByTitle = new Map<number, string>();
  private readonly knownWords = new Map<string, number>();

  constructor(saved?: FrameReader) {
    this.vocabulary = new Vocabulary(saved);
    this.postings = new Lists(saved);
    this.block = new Column(saved?.bytes());
    this.page = new Column(saved?.bytes());
    this.start = new Column(saved?.bytes());
    this.end = new Column(saved?.bytes());
    this.heading = new Column(saved?.bytes());
    this.title = new Column(saved?.bytes());
    const entries = JSON.parse(saved?.text() ?? '[]') as [string, Entry][];
    entries.forEach(([key, item]) => this.hold(key, item));
  }

  static fromBytes(bytes: Uint8Array): TextIndex {
    return readFrame(EDITION, bytes, (saved) => new TextIndex(saved));
  }

  toBytes(): Uint8Array {
    const columns = [this.block, this.page, this.start, this.end, this.heading, this.title];
    return frame(
      EDITION,
      ...this.vocabulary.toParts(),
      ...this.postings.toParts(),
      ...columns.map((column) => column.toBytes()),
      JSON.stringify([...this.entries]),
    );
  }

  /** One more than the highest span, removed ones included. */
  get size(): number {
    return this.block.length;
  }

  keys(): string[] {
    return [...this.entries.keys()];
  }

  stampOf(key: string): string | undefined {
    return this.entries.get(key)?.[0];
  }

  keyOf(span: number): string {
    return this.keysByTitle.get(this.title.at(span)) ?? '';
  }

  holds(term: string): boolean {
    return this.postings.some(this.vocabulary.idOf(term), (span) => this.block.at(span) !== 0);
  }

  /** Where these terms stand, once for each time. */
  spansOf(termIds: readonly number[]): number[] {
    const spans: number[] = [];
    termIds.forEach((id) => this.postings.collect(id, spans));
    const block = this.block.data;
    return this.liveSpans === this.size - 1 ? spans : spans.filter((span) => block[span] !== 0);
  }

  /** One call at a time. */
  async put({ key, stamp, title, pages }: Indexable, pace: Pace): Promise<void> {
    this.remove(key);
    const first = this.addSpan(title, this.size, this.size);
    let heading = 0;
    for (const [index, page] of pages.entries()) {
      const spans = cutIntoSpans(page, pages[index - 1]);
      const perBlock = Math.ceil(spans.length / Math.ceil(spans.length / BLOCK_SPANS));
      for (let from = 0; from < spans.length; from += perBlock) {
        await pace();
        const block = this.size;
        for (const cut of spans.slice(from, from + perBlock)) {
          const words = cut.kind === 'running' ? '' : page.slice(cut.start, cut.end);
          const span = this.addSpan(words, block, first);
          heading = cut.kind === 'heading' ? span : heading;
          this.page.set(span, index + 1);
          this.start.set(span, cut.start);
          this.end.set(span, cut.end);
          this.heading.set(span, span - heading <= HEADING_REACH ? heading : 0);
        }
      }
    }
    this.hold(key, [stamp, first, this.size]);
  }

  remove(key: string): void {
    const [, first = 0, end = 0] = this.entries.get(key) ?? [];
    this.block.data.fill(0, first, end);
    this.liveSpans -= end - first;
    this.entries.delete(key);
    this.keysByTitle.delete(first);
  }

  /** Frees what only speeds up a run of `put`. */
  rest(): void {
    this.knownWords.clear();
  }

  private hold(key: string, item: Entry): void {
    this.entries.set(key, item);
    this.keysByTitle.set(item[1], key);
    this.liveSpans += item[2] - item[1];
  }

  private addSpan(text: string, block: number, title: number): number {
    const span = this.block.push(block);
    this.title.set(span, title);
    const { knownWords, postings } = this;
    text.match(WORD)?.forEach((word) => {
      const id = knownWords.get(word) ?? this.learn(word);
      if (id !== 0) {
        postings.add(id, span);
      }
    });
    return span;
  }

  private learn(word: string): number {
    const term = termOf(word);
    const id = term === null ? 0 : this.vocabulary.add(term);
    this.knownWords.set(word, id);
    return id;
  }
}
