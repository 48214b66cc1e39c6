import { Mutex } from 'async-mutex';
import type { Records } from '../../stores/slices/records';
import type { CaseFileContext } from '../context';
import { logFailure } from '../failureLog';
import { withoutRepeats } from '../mail/quotes';
import { answeredMailFinder } from './answeredMail';
import { correspondentsOf } from './correspondents';
import { loadIndex, saveIndex } from './index/saving';
import { TextIndex, type PageLoader } from './index/textIndex';
import { inSteps, pacerUntil, type Pace } from './pace';
import { allSources, type Source } from './sources';

/** A source as it is due in the index. */
interface Wanted {
  source: Source;
  stamp: string;
  answers: Source | undefined;
}

const SOURCES_PER_STEP = 50;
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
  use<T>(look: (index: TextIndex, records: Records) => T | Promise<T>): Promise<T> {
    return this.mutex.runExclusive(async () => {
      const { records } = this.context.store.get();
      return look(await this.indexOf(records), records);
    });
  }

  async save(): Promise<void> {
    await this.use(async (index) => {
      if (this.unsavedSpans > index.liveSpans * MAY_LAG) {
        this.unsavedSpans = 0;
        const { vault, signal } = this.context;
        // A copy that cannot be stored costs only time at the next launch.
        await saveIndex(vault, index, pacerUntil(signal)).catch(logFailure('search.storeIndex'));
      }
    });
  }

  private async indexOf(records: Records): Promise<TextIndex> {
    const pace = pacerUntil(this.context.signal);
    let index = this.index ?? (await loadIndex(this.context.vault, pace));
    // A failure leaves no half-changed index behind.
    this.index = undefined;
    if (records !== this.indexed || this.incomplete) {
      this.incomplete = false;
      this.indexed = undefined;
      let missing = await this.dropOutdated(index, records, pace);
      if (isMostlyRemoved(index)) {
        index = new TextIndex();
        missing = await this.dropOutdated(index, records, pace);
      }
      await this.add(index, records, missing, pace);
    }
    [this.index, this.indexed] = [index, records];
    return index;
  }

  /** Removes what is deleted or changed, and returns the sources that the index then lacks. */
  private async dropOutdated(index: TextIndex, records: Records, pace: Pace): Promise<Wanted[]> {
    const sources: Source[] = [];
    for (const source of allSources(records)) {
      if (sources.push(source) % SOURCES_PER_STEP === 0) {
        await pace();
      }
    }
    const answeredBy = answeredMailFinder(records, sources);
    const outdated = new Set(index.keys());
    const missing: Wanted[] = [];
    await inSteps(sources.length, SOURCES_PER_STEP, pace, (from, to) => {
      for (const source of sources.slice(from, to)) {
        const answers = answeredBy(source);
        const stamp = answers ? `${answers.key} ${source.stamp}` : source.stamp;
        if (index.stampOf(source.key) === stamp) {
          outdated.delete(source.key);
        } else {
          missing.push({ source, stamp, answers });
        }
      }
    });
    outdated.forEach((key) => index.remove(key));
    missing.forEach(({ source }) => outdated.delete(source.key));
    // What remains was deleted, and should not stay in the saved copy.
    this.unsavedSpans += outdated.size > 0 ? Infinity : 0;
    return missing;
  }

  private async add(
    index: TextIndex,
    records: Records,
    sources: Wanted[],
    pace: Pace,
  ): Promise<void> {
    const { store } = this.context;
    const before = index.liveSpans;
    let shownAt = performance.now();
    for (const [done, wanted] of sources.entries()) {
      await pace();
      const pages = await this.ownPagesOf(wanted);
      this.incomplete ||= !pages;
      const names = correspondentsOf(records, wanted.source);
      await index.put(
        { ...wanted.source, names, pages: pages ?? [], stamp: pages ? wanted.stamp : '' },
        pace,
      );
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

  /** What a mail repeats of the one that it answers is found in that one. */
  private async ownPagesOf({ source, answers }: Wanted): Promise<readonly string[] | null> {
    const pages = await this.pagesOf(source);
    const [earlier] = (answers && (await this.pagesOf(answers))) ?? [];
    return pages && earlier ? [withoutRepeats(pages[0] ?? '', earlier), ...pages.slice(1)] : pages;
  }
}
