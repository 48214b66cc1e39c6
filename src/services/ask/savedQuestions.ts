import { Mutex } from 'async-mutex';
import { shallow } from 'zustand/vanilla/shallow';
import type { CaseFileContext } from '../context';
import { logFailure } from '../failureLog';
import { TABLE_OF } from '../search/sources';
import { isDeletedForGood } from '../sync/deletion';
import type { Sync } from '../sync/sync';
import { withoutSources, type SavedQuestion, type SourceName } from './savedQuestion';

const PREFIX = 'ask/questions/';

/** A quote is hidden while its source lies in the trash, and erased once that is deleted for good. */
export class SavedQuestions {
  private readonly mutex = new Mutex();
  /** Newest first. */
  private stored: SavedQuestion[] = [];

  constructor(
    private readonly context: CaseFileContext,
    private readonly sync: Sync,
  ) {
    void this.change(() => this.load().catch(logFailure('questions.load')));
    context.store.subscribe(({ records, loaded }, before) => {
      if (records !== before.records || loaded !== before.loaded) {
        void this.change();
      }
    });
  }

  async keep(question: SavedQuestion): Promise<SavedQuestion> {
    await this.change(async () => {
      await this.context.vault.set(PREFIX + question.id, question);
      this.stored.unshift(question);
    });
    return question;
  }

  remove(id: string): Promise<void> {
    return this.change(async () => {
      await this.context.vault.remove(PREFIX + id);
      this.stored = this.stored.filter((question) => question.id !== id);
    });
  }

  private change(work?: () => Promise<unknown>): Promise<void> {
    return this.mutex.runExclusive(async () => {
      await work?.();
      this.show();
      await this.eraseDeleted().catch(logFailure('questions.erase'));
    });
  }

  private async load(): Promise<void> {
    const { vault } = this.context;
    const names = await vault.names(PREFIX);
    const saved = await Promise.all(names.map((name) => vault.get<SavedQuestion>(name)));
    this.stored = saved.filter((each) => each !== null).sort((a, b) => b.askedAt - a.askedAt);
  }

  private show(): void {
    const { store } = this.context;
    const { records, loaded, questions: shown } = store.get();
    const isAbsent = ({ kind, id }: SourceName): boolean =>
      loaded && !records[TABLE_OF[kind]].has(id);
    const questions = this.stored.map((question, at) => {
      const [before, now] = [shown?.[at], withoutSources(question, isAbsent)];
      // One that looks as before keeps its identity, so that the screen stays where it is.
      return before && now !== question && JSON.stringify(now) === JSON.stringify(before)
        ? before
        : now;
    });
    if (!shallow(questions, shown)) {
      store.set({ questions });
    }
  }

  private async eraseDeleted(): Promise<void> {
    const isGone = ({ kind, id }: SourceName): boolean =>
      isDeletedForGood(TABLE_OF[kind], id, this.sync.confirmed);
    for (const [at, question] of this.stored.entries()) {
      const rest = withoutSources(question, isGone);
      if (rest !== question) {
        await this.context.vault.set(PREFIX + rest.id, rest);
        this.stored[at] = rest;
      }
    }
  }
}
