import { Mutex } from 'async-mutex';
import { logFailure } from '../failureLog';
import { whenAborted } from './abort';

/** From half a second up to half a minute, spread so that phones do not return all at once. */
export const backoffMs = (failures: number): number =>
  Math.min(30_000, 500 * 2 ** failures) * (0.75 + Math.random() / 4);

/** Work that runs on request, never twice at once, and again with backoff until it succeeds. */
export class PersistentTask {
  private next: Promise<void> | null = null;
  private retry: ReturnType<typeof setTimeout> | undefined;
  private failures = 0;

  constructor(
    private readonly signal: AbortSignal,
    private readonly work: () => Promise<void>,
    private readonly mutex: Mutex = new Mutex(),
  ) {
    whenAborted(signal, () => clearTimeout(this.retry));
  }

  /** Settles with a run that begins after this call. Calls made before it begins share it. */
  run(): Promise<void> {
    this.next ??= this.mutex.runExclusive(() => this.attempt());
    return this.next;
  }

  request(): void {
    this.run().catch(logFailure('task.run'));
  }

  /** Runs after the backoff that its failures so far call for. */
  requestLater(): void {
    clearTimeout(this.retry);
    if (!this.signal.aborted) {
      this.retry = setTimeout(() => this.request(), backoffMs(this.failures));
    }
  }

  private async attempt(): Promise<void> {
    this.next = null;
    clearTimeout(this.retry);
    if (this.signal.aborted) {
      return;
    }
    try {
      await this.work();
      this.failures = 0;
    } catch (error) {
      this.requestLater();
      this.failures++;
      throw error;
    }
  }
}
