import type { Progress } from '../../../stores/slices/ask';
import type { Item } from '../../../stores/slices/records';
import type { CaseFileContext } from '../../context';
import { logFailure } from '../../failureLog';
import { Problem } from '../../problem';
import type { Sync } from '../../sync/sync';
import { whenAborted } from '../../tasking/abort';
import { PersistentTask } from '../../tasking/persistentTask';

/** How long a document is left to the member who works on it, or rests after a failure. */
const PATIENCE_MS = 5 * 60_000;
const RETRY_MS = 30_000;

/** Work that one phone does on a document, for all. */
export interface DocumentJob {
  /** How much is left to do. A run that lowers it is followed by the next at once. */
  left(item: Item<'documents'>): number;
  run(item: Item<'documents'>): Promise<void>;
  /** Hears null when the queue comes to rest. */
  onProgress?(progress: Progress | null): void;
}

/** Runs a job on this member's documents at once, and on those of others if they stay undone. */
export class DocumentQueue {
  readonly task: PersistentTask;
  private readonly retryAt = new Map<string, number>();
  private wake: ReturnType<typeof setTimeout> | undefined;

  constructor(
    private readonly context: CaseFileContext,
    private readonly sync: Sync,
    private readonly job: DocumentJob,
  ) {
    this.task = new PersistentTask(context.signal, () => this.runDue());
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

  private async runDue(): Promise<void> {
    const { store, signal } = this.context;
    const due = this.schedule().filter(({ at }) => at <= this.sync.now());
    for (const [done, { id }] of due.entries()) {
      // Another phone may have taken it up in the meantime.
      const item = store.get().records.documents.get(id);
      if (item && this.dueAt(item) <= this.sync.now() && !signal.aborted) {
        this.job.onProgress?.({ done, total: due.length });
        await this.attempt(item);
      }
    }
    const [next] = this.schedule();
    const wait = Math.min(PATIENCE_MS, (next?.at ?? Infinity) - this.sync.now());
    clearTimeout(this.wake);
    if (wait <= 0) {
      this.task.request();
    } else if (!signal.aborted) {
      this.job.onProgress?.(null);
      this.wake = next && setTimeout(() => this.task.request(), wait);
    }
  }

  private async attempt(item: Item<'documents'>): Promise<void> {
    const step = this.stepOf(item);
    // After a success too, or a result that the server refuses would be made in a loop.
    let rest = PATIENCE_MS;
    await this.job.run(item).catch((error: unknown) => {
      logFailure('documents.job')(error);
      rest = error instanceof Problem && !error.retryable ? PATIENCE_MS : RETRY_MS;
    });
    this.retryAt.set(step, this.sync.now() + rest);
  }

  private stepOf(item: Item<'documents'>): string {
    return `${item.id}/${this.job.left(item)}`;
  }

  /** From when this phone works on a document. Each saved step renews its member's claim. */
  private dueAt(item: Item<'documents'>): number {
    const { store, user } = this.context;
    const { filings, abandonedDocuments } = store.get();
    if (this.job.left(item) === 0 || item.unverifiable || abandonedDocuments.has(item.id)) {
      return Infinity;
    }
    const { textIndex, mail, uploadedBy, updatedAt } = item;
    const worker = textIndex?.readBy ?? (mail ? filings.get(mail.id)?.actorId : uploadedBy);
    const free = worker === user.id ? 0 : updatedAt + PATIENCE_MS;
    return Math.max(free, this.retryAt.get(this.stepOf(item)) ?? 0);
  }

  private schedule(): { id: string; at: number }[] {
    return [...this.context.store.get().records.documents.values()]
      .map((item) => ({ id: item.id, at: this.dueAt(item) }))
      .filter(({ at }) => at < Infinity)
      .sort((a, b) => a.at - b.at);
  }
}

/** This phone leaves a document to the others until its next launch. */
export function abandon({ store }: CaseFileContext, id: string): void {
  store.set({ abandonedDocuments: new Set(store.get().abandonedDocuments).add(id) });
}
