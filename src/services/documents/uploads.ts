import type { CaseFileContext } from '../context';
import { Problem, isProblem } from '../problem';
import type { IntentHandler } from '../sync/adapter';
import type { QueuedIntent, RowEdit } from '../sync/intent';
import type { Sync } from '../sync/sync';
import { PersistentTask } from '../tasking/persistentTask';
import type { Blobs } from './blobs';
import { Upload, type UploadPayload } from './upload';

const UPLOAD = 'upload';

/** Sends blobs beside the queue, one upload at a time. Each row follows once its blobs are there. */
export class Uploads {
  /** By the payload as it was queued. */
  private readonly uploads = new Map<UploadPayload, Upload>();
  readonly task: PersistentTask;

  readonly handlers: Record<string, IntentHandler<UploadPayload>> = {
    [UPLOAD]: {
      ready: (queued) => this.uploads.get(queued)?.isSent ?? false,
      prepare: async (queued) => [this.requireSent(queued).naming],
    },
  };

  constructor(
    private readonly context: CaseFileContext,
    private readonly sync: Sync,
    private readonly blobs: Blobs,
  ) {
    this.task = new PersistentTask(context.signal, () => this.sendAll());
    context.store.subscribe(({ queue }, previous) => {
      if (queue !== previous.queue) {
        this.follow(queue);
      }
    });
  }

  async submit(edit: RowEdit, text: string, payload: UploadPayload): Promise<void> {
    await this.sync.submit({ edits: [edit], text, handler: { kind: UPLOAD, data: payload } });
  }

  markUnsent(): void {
    this.uploads.forEach((upload) => upload.markUnsent());
  }

  retry(): void {
    this.uploads.forEach((upload) => upload.retry());
    this.publish();
    this.task.request();
  }

  private follow(queue: readonly QueuedIntent[]): void {
    const gone = new Map(this.uploads);
    const before = gone.size;
    for (const { id, handler } of queue) {
      const payload = handler?.data as UploadPayload;
      if (handler?.kind === UPLOAD && !gone.delete(payload)) {
        this.uploads.set(payload, new Upload(this.context, this.blobs, id, payload));
        this.task.request();
      }
    }
    for (const [payload, { life }] of gone) {
      life.abort();
      this.uploads.delete(payload);
    }
    if (gone.size > 0 || this.uploads.size !== before) {
      this.publish();
    }
  }

  private requireSent(queued: UploadPayload): Upload {
    const upload = this.uploads.get(queued);
    if (!upload?.isSent) {
      // A rotation or restore came to light just now. The intent keeps its place.
      this.task.request();
      throw new Problem('cancelled');
    }
    return upload;
  }

  /** An upload that fails waits for the next round, and those behind it go on. */
  private async sendAll(): Promise<void> {
    const failures = new Map<Upload, unknown>();
    for (const upload of this.uploads.values()) {
      while (upload.isDue && !failures.has(upload)) {
        // A phone that has been offline first learns of any rotation, or that its row has arrived.
        await this.sync.replay();
        await this.attempt(upload).catch((error: unknown) => failures.set(upload, error));
      }
      // A thumbnail or text alone is not worth the member's attention.
      if (upload.problem && !upload.payload.content) {
        await this.sync.cancel(upload.intentId);
      }
    }
    if (failures.size > 0) {
      throw [...failures.values()][0];
    }
  }

  private async attempt(upload: Upload): Promise<void> {
    const { keys } = this.context;
    if (!upload.isDue) {
      return;
    }
    if (!(await keys.mayUpload())) {
      throw new Problem('roster_untrusted');
    }
    const { epoch } = keys.keyring();
    try {
      await upload.send(() => this.publish());
      await this.sync.replay();
    } catch (error) {
      if (isProblem(error, 'stale_epoch')) {
        await keys.refresh();
      }
      if (keys.keyring().epoch === epoch) {
        throw error;
      }
    }
  }

  private publish(): void {
    const shown = [...this.uploads.values()]
      .filter(({ payload }) => payload.content)
      .map(
        ({ payload, sentBytes, shownProblem: problem }) =>
          [payload.documentId, { sentBytes, problem }] as const,
      );
    this.context.store.set({ uploads: new Map(shown) });
  }
}
