import type { Item } from '../../../stores/slices/records';
import type { CaseFileContext } from '../../context';
import type { Documents } from '../../documents/documents';
import { Problem } from '../../problem';
import type { Sync } from '../../sync/sync';
import { whenAborted } from '../../tasking/abort';
import { PersistentTask } from '../../tasking/persistentTask';
import { READERS, awaitsReading } from './readers';

/** How long a document is left to the member who brought it in, or rests after a failure. */
const PATIENCE_MS = 5 * 60_000;
const RETRY_MS = 30_000;
const MOST_ATTEMPTS = 3;

/** Fills in the text of documents: this member's at once, those of others if they stay unread. */
export class TextReader {
  readonly task: PersistentTask;
  private readonly retryAt = new Map<string, number>();
  private wake: ReturnType<typeof setTimeout> | undefined;

  constructor(
    private readonly context: CaseFileContext,
    private readonly sync: Sync,
    private readonly documents: Documents,
  ) {
    this.task = new PersistentTask(context.signal, () => this.readDue());
    whenAborted(context.signal, () => clearTimeout(this.wake));
    context.store.subscribe(({ records, loaded, online }, before) => {
      const reconnected = online && !before.online;
      if (reconnected) {
        this.retryAt.clear();
      }
      if (
        loaded &&
        (reconnected || !before.loaded || records.documents !== before.records.documents)
      ) {
        this.task.request();
      }
    });
  }

  private async readDue(): Promise<void> {
    const { store, signal } = this.context;
    const due = this.schedule().filter(({ at }) => at <= this.sync.now());
    for (const [done, { id }] of due.entries()) {
      store.set({ readingProgress: { done, total: due.length } });
      const failure = await this.read(id).catch((error: unknown) => error);
      const passing = failure instanceof Problem && failure.retryable;
      // After a success too, or a text that the server refuses would be read in a loop.
      this.retryAt.set(id, this.sync.now() + (passing ? RETRY_MS : PATIENCE_MS));
    }
    if (due.length > 0) {
      store.set({ readingProgress: null });
    }
    const [next] = this.schedule();
    clearTimeout(this.wake);
    if (next && !signal.aborted) {
      const wait = Math.max(0, Math.min(PATIENCE_MS, next.at - this.sync.now()));
      this.wake = setTimeout(() => this.task.request(), wait);
    }
  }

  /** The unread documents, each with the time from which this phone reads it, earliest first. */
  private schedule(): { id: string; at: number }[] {
    const { store, user } = this.context;
    const { records, filings, abandonedDocuments } = store.get();
    const unread = [...records.documents.values()].filter(
      (item) => awaitsReading(item) && !item.unverifiable && !abandonedDocuments.has(item.id),
    );
    const isOwn = ({ uploadedBy, mail }: Item<'documents'>): boolean =>
      (mail ? filings.get(mail.id)?.actorId : uploadedBy) === user.id;
    return unread
      .map((item) => ({
        id: item.id,
        at: this.retryAt.get(item.id) ?? (isOwn(item) ? 0 : item.updatedAt + PATIENCE_MS),
      }))
      .sort((a, b) => a.at - b.at);
  }

  private async read(id: string): Promise<void> {
    const { store, vault, signal } = this.context;
    const item = store.get().records.documents.get(id);
    const reader = item && !item.textIndex && READERS.get(item.mimeType);
    if (!reader || signal.aborted) {
      return;
    }
    const mark = `search/attempts/${id}`;
    const attempts = (await vault.get<number>(mark)) ?? 0;
    if (attempts >= MOST_ATTEMPTS) {
      store.set({ abandonedDocuments: new Set(store.get().abandonedDocuments).add(id) });
      return;
    }
    const bytes = await this.documents.read(id);
    // Noted first: a file that ends the app must not do so at every launch.
    await vault.set(mark, attempts + 1);
    const textIndex = await reader(bytes, signal);
    await vault.remove(mark);
    if (store.get().records.documents.get(id)?.textIndex === null) {
      await this.documents.texts.save(id, textIndex);
    }
  }
}
