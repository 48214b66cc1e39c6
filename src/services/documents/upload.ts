import type { UploadState } from '../../stores/slices/documents';
import type { CaseFileContext } from '../context';
import { Problem, type ProblemCode } from '../problem';
import type { RowEdit } from '../sync/intent';
import { backoffMs } from '../tasking/persistentTask';
import { textFields, thumbnailFields, type BlobRef } from './blobRef';
import type { Blobs } from './blobs';

// Well inside the day for which the server keeps a blob that no row names.
const SENT_COUNTS_MS = 60 * 60_000;
const FAILURES_WORTH_TELLING = 3;
/** These do not pass by themselves. */
const LASTING: ProblemCode[] = [
  'storage_full',
  'server_full',
  'too_large',
  'device_storage',
  'upload_lost',
  'blob_missing',
];

/** The blobs that have to be on the server before a document's row, as sealed on this phone. */
export interface UploadPayload {
  documentId: string;
  epoch: number;
  content: BlobRef | null;
  thumbnail: BlobRef | null;
  text?: BlobRef | null;
}

/** One payload on its way. Once it has a `problem` it rests. */
export class Upload implements UploadState {
  sentBytes: number | null = null;
  problem: Problem | undefined;
  /** Aborts when its intent leaves the queue. */
  readonly life = new AbortController();
  private sentAt = -Infinity;
  private furthest = 0;
  /** Since it last got further than before. */
  private failures = 0;
  private failedAt = -Infinity;

  constructor(
    private readonly context: CaseFileContext,
    private readonly blobs: Blobs,
    readonly intentId: string,
    public payload: UploadPayload,
  ) {}

  get isSent(): boolean {
    const current = this.payload.epoch === this.context.keys.keyring().epoch;
    return current && this.msSince(this.sentAt) < SENT_COUNTS_MS;
  }

  get isDue(): boolean {
    return !this.isSent && !this.problem && !this.life.signal.aborted;
  }

  /** What the member is told. A failure that may pass shows once it has kept coming back. */
  get shownProblem(): Problem | undefined {
    const failing = this.failures >= FAILURES_WORTH_TELLING;
    return this.problem ?? (failing ? new Problem('upload_failing') : undefined);
  }

  /** Names the blobs that were sent, which after a rotation are not those that were queued. */
  get naming(): RowEdit {
    const { documentId: id, content, thumbnail, text } = this.payload;
    const named = content && { storageKey: content.storageKey, sha256: content.sha256 };
    const fields = {
      ...named,
      ...(thumbnail && thumbnailFields(thumbnail)),
      ...(text && textFields(text)),
    };
    return { op: 'update', table: 'documents', id, fields };
  }

  markUnsent(): void {
    this.sentAt = -Infinity;
  }

  retry(): void {
    this.problem = undefined;
    this.failures = 0;
  }

  /** Throws a failure that may pass. */
  async send(onChange: () => void): Promise<void> {
    // Each failure sets off a refresh, which would start a failing transfer again without pause.
    if (this.failures > 1 && this.msSince(this.failedAt) < backoffMs(this.failures - 1)) {
      throw new Problem('offline');
    }
    const onProgress = (sentBytes: number | null): void => {
      this.sentBytes = sentBytes;
      if (sentBytes && sentBytes > this.furthest) {
        this.furthest = sentBytes;
        this.failures = 0;
      }
      onChange();
    };
    try {
      await this.transfer(onProgress);
      this.failures = 0;
    } catch (error) {
      this.problem = error instanceof Problem && LASTING.includes(error.code) ? error : undefined;
      this.failures++;
      this.failedAt = this.context.platform.now();
      onProgress(null);
      if (this.isDue) {
        throw error;
      }
    }
  }

  private async transfer(onProgress: (sentBytes: number) => void): Promise<void> {
    onProgress(0);
    await this.sealAgainIfRotated();
    const { epoch, content, thumbnail, text } = this.payload;
    const options = { epoch, signal: this.life.signal };
    if (content) {
      await this.blobs.send(content, { ...options, onProgress });
    }
    for (const blob of [thumbnail ?? [], text ?? []].flat()) {
      await this.blobs.send(blob, options);
    }
    this.sentAt = this.context.platform.now();
  }

  /** Nothing leaves the phone under a key that a removed member holds. */
  private async sealAgainIfRotated(): Promise<void> {
    const keyring = this.context.keys.keyring();
    const again = async (blob: BlobRef | null): Promise<BlobRef | null> =>
      blob && this.blobs.seal(keyring, await this.blobs.read(blob));
    if (keyring.epoch !== this.payload.epoch) {
      const content = await again(this.payload.content);
      const thumbnail = await again(this.payload.thumbnail);
      const text = await again(this.payload.text ?? null);
      this.payload = { ...this.payload, epoch: keyring.epoch, content, thumbnail, text };
    }
  }

  private msSince(moment: number): number {
    return Math.abs(this.context.platform.now() - moment);
  }
}
