import { VerificationError } from '@beiratsakte/protocol';
import { Mutex } from 'async-mutex';
import type { Records } from '../../stores/slices/records';
import type { CaseFileContext } from '../context';
import { logFailure } from '../failureLog';
import { TextIndex, type PageLoader } from './index/textIndex';
import { pacerUntil, type Pace } from './pace';
import { allSources, type Source } from './sources';

const SAVED_AS = 'search/index';
/** The saved index may lag by this share: the next launch adds what it lacks. */
const MAY_LAG = 0.02;
const LONG_WORK_MS = 300;

const isMostlyRemoved = (index: TextIndex): boolean => index.liveSpans < (index.size - 1) * 0.6;

/** Keeps the index in step with the records, and a copy of it on the device. */
export class IndexKeeper {
  private readonly mutex = new Mutex();
  private index: TextIndex | undefined;
  private indexed: Records | undefined;
  /** Whether a text was not on this phone when it was due. */
  private incomplete = false;
  private unsavedSpans = 0;

  constructor(
    private readonly context: CaseFileContext,
    private readonly pagesOf: PageLoader<Source>,
  ) {}

  /** Brings the index up to date, and lends it out with the records that it describes. */
  use<T>(look: (index: TextIndex, records: Records) => T): Promise<T> {
    return this.mutex.runExclusive(async () => {
      const { records } = this.context.store.get();
      return look(await this.indexOf(records), records);
    });
  }

  async save(): Promise<void> {
    await this.use(async (index) => {
      if (this.unsavedSpans > index.liveSpans * MAY_LAG) {
        this.unsavedSpans = 0;
        // A copy that cannot be stored costs only time at the next launch.
        await this.context.vault
          .setBytes(SAVED_AS, index.toBytes())
          .catch(logFailure('search.storeIndex'));
      }
    });
  }

  private async indexOf(records: Records): Promise<TextIndex> {
    let index = this.index ?? (await this.load());
    // A failure leaves no half-changed index behind.
    this.index = undefined;
    if (records !== this.indexed || this.incomplete) {
      this.incomplete = false;
      this.indexed = undefined;
      const pace = pacerUntil(this.context.signal);
      let missing = await this.dropOutdated(index, records, pace);
      if (isMostlyRemoved(index)) {
        index = new TextIndex();
        missing = await this.dropOutdated(index, records, pace);
      }
      await this.add(index, missing, pace);
    }
    [this.index, this.indexed] = [index, records];
    return index;
  }

  private async load(): Promise<TextIndex> {
    const saved = await this.context.vault.getBytes(SAVED_AS);
    try {
      return saved ? TextIndex.fromBytes(saved) : new TextIndex();
    } catch (error) {
      if (error instanceof VerificationError) {
        return new TextIndex();
      }
      throw error;
    }
  }

  /** Removes what is deleted or changed, and returns the sources that the index then lacks. */
  private async dropOutdated(index: TextIndex, records: Records, pace: Pace): Promise<Source[]> {
    const outdated = new Set(index.keys());
    const missing: Source[] = [];
    let seen = 0;
    for (const source of allSources(records)) {
      if (index.stampOf(source.key) === source.stamp) {
        outdated.delete(source.key);
      } else {
        missing.push(source);
      }
      if (++seen % 200 === 0) {
        await pace();
      }
    }
    outdated.forEach((key) => index.remove(key));
    missing.forEach(({ key }) => outdated.delete(key));
    // What remains was deleted, and should not stay in the saved copy.
    this.unsavedSpans += outdated.size > 0 ? Infinity : 0;
    return missing;
  }

  private async add(index: TextIndex, sources: Source[], pace: Pace): Promise<void> {
    const { store } = this.context;
    const before = index.liveSpans;
    let shownAt = performance.now();
    for (const [done, source] of sources.entries()) {
      await pace();
      const pages = await this.pagesOf(source);
      this.incomplete ||= !pages;
      await index.put(pages ? { ...source, pages } : { ...source, pages: [], stamp: '' }, pace);
      if (performance.now() - shownAt > LONG_WORK_MS) {
        shownAt = performance.now();
        store.set({ indexProgress: { done, total: sources.length } });
      }
    }
    index.rest();
    this.unsavedSpans += index.liveSpans - before;
    if (store.get().indexProgress) {
      store.set({ indexProgress: null });
    }
  }
}
