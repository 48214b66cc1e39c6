import { Mutex } from 'async-mutex';
import type { CaseFileContext } from '../context';
import { ignore } from '../problem';
import { PersistentTask } from '../tasking/persistentTask';
import { Cache } from './cache';
import { Carriers } from './carriers';
import { Clock } from './clock';
import { Intake } from './intake';
import type { Intent, QueuedIntent } from './intent';
import { Pusher } from './push';
import { Queue } from './queue';
import { Replayer } from './replay';
import { stamp } from './stamp';
import { View, type Projection } from './view';

/** Keeps the case file the same on every phone: cache, queue, pull and replay. */
export class Sync {
  readonly carriers = new Carriers();
  /** Derived state that changes in the same step as the records. */
  readonly projections: Projection[] = [];
  /** Work for after a restore, before the rows are handed back: posting the blobs held here. */
  readonly restoreSteps: (() => Promise<void>)[] = [];
  /** Slow work that runs beside the queue, so that it holds up no edit and no pull: uploads. */
  readonly sideWork: (() => Promise<void>)[] = [];
  private readonly cache: Cache;
  private readonly queue: Queue;
  private readonly clock: Clock;
  private readonly view: View;
  private readonly intake: Intake;
  private readonly replayer: Replayer;
  private readonly mutex = new Mutex();
  private readonly task: PersistentTask;
  private loading: Promise<void> | null = null;

  constructor(private readonly context: CaseFileContext) {
    const cache = (this.cache = new Cache(context.vault));
    const queue = (this.queue = new Queue(context.vault));
    const clock = (this.clock = new Clock(context.platform, cache));
    const { carriers, projections, restoreSteps } = this;
    const view = (this.view = new View(context.store, cache, queue, carriers, projections));
    const pusher = new Pusher(context, cache, view, clock, queue, carriers);
    this.intake = new Intake(context, cache, view, clock, restoreSteps);
    this.replayer = new Replayer(this.intake, pusher);
    this.task = new PersistentTask(context.signal, () => this.cycle(), this.mutex);
  }

  /** Reads the cache. Carriers and projections have to be registered by now. */
  start(): void {
    this.loaded().catch(ignore);
  }

  /** The server's time, as far as this phone knows it. No two readings are the same. */
  now(): number {
    return this.clock.now();
  }

  /** Pulls what is new, then replays the queue. A failure is retried with backoff. */
  async refresh(): Promise<void> {
    this.intake.stale = true;
    await this.replay();
    await Promise.all(this.sideWork.map((work) => work()));
  }

  /** Sends the intents that are ready, after a pull if one is due. */
  replay(): Promise<void> {
    return this.task.run();
  }

  /** Shows an edit at once and queues it. Resolves with its id when it is safe on this phone. */
  async submit(intent: Intent): Promise<string> {
    await this.loaded();
    const queued = this.stamp(intent);
    const stored = this.queue.add(queued);
    this.view.publish();
    try {
      await stored;
    } catch (error) {
      await this.dequeue(queued).catch(ignore);
      throw error;
    }
    this.task.request();
    return queued.id;
  }

  /** For what must not wait in the queue: replays the queue, then this, and fails if it cannot. */
  perform(intent: Intent): Promise<void> {
    const performed = this.mutex.runExclusive(async () => {
      await this.cycle();
      const refusal = await this.replayer.send(this.stamp(intent), async () => true);
      this.view.publish();
      if (refusal) {
        throw refusal;
      }
    });
    // The server may have acted all the same, which only a pull can tell.
    performed.catch(() => this.task.request());
    return performed;
  }

  /** Takes an intent out of the queue. Rows that are already on their way stay saved. */
  async cancel(intentId: string): Promise<void> {
    const intent = this.queue.intents.find(({ id }) => id === intentId);
    if (intent) {
      await this.dequeue(intent);
      this.task.request();
    }
  }

  async dismissUnsaved(intentId: string): Promise<void> {
    await this.queue.dismiss(intentId);
    this.view.publish();
  }

  async unsentTexts(): Promise<string[]> {
    await this.loaded();
    return [...this.queue.unsaved, ...this.queue.intents].map(({ text }) => text).filter(Boolean);
  }

  /** Reads what is stored, once. After a failure the next caller tries again. */
  private loaded(): Promise<void> {
    this.loading ??= this.load().catch((error: unknown) => {
      this.loading = null;
      throw error;
    });
    return this.loading;
  }

  private async load(): Promise<void> {
    await this.cache.load();
    await this.queue.load();
    this.view.touchAll();
    this.view.publish({ loaded: this.cache.progress.filled });
  }

  private stamp(intent: Intent): QueuedIntent {
    const shown = this.view.row;
    const derived = this.carriers.of(intent).derive(shown);
    return stamp(intent, { at: this.now(), derived, shown, confirmed: this.cache.row });
  }

  private async cycle(): Promise<void> {
    try {
      await this.loaded();
      await this.intake.catchUp();
    } catch (error) {
      this.context.store.set({ loadFailed: true });
      throw error;
    }
    const next = (): QueuedIntent | undefined =>
      this.carriers.firstReady(this.queue.intents, this.cache.row);
    for (let intent = next(); intent; intent = next()) {
      await this.settle(intent);
    }
  }

  private async settle(intent: QueuedIntent): Promise<void> {
    const due = (): Promise<boolean> => this.queue.isDue(intent);
    const refusal = (await due()) && (await this.replayer.send(intent, due));
    if (refusal && intent.text && (await due())) {
      await this.queue.setAside(intent, refusal);
    }
    await this.dequeue(intent);
  }

  private async dequeue(intent: QueuedIntent): Promise<void> {
    const removed = this.queue.remove(intent.id);
    this.view.publish();
    await removed;
    await this.carriers.of(intent).release();
  }
}
