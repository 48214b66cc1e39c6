import { Mutex } from 'async-mutex';
import type { CaseFileContext } from '../context';
import { logFailure } from '../failureLog';
import { Problem } from '../problem';
import { PersistentTask } from '../tasking/persistentTask';
import type { SyncAdapter } from './adapter';
import { Cache } from './cache';
import { Clock } from './clock';
import { changeOf, endsInTrash, forgetDeletedMails } from './deletion';
import { EarlySender } from './earlySender';
import { handlerOf } from './handlers';
import { Intake } from './intake';
import { buildsOn, hasArrived, type Intent, type QueuedIntent, type RowLookup } from './intent';
import type { RowsOfParent } from './pull';
import { Pusher } from './push';
import { Queue } from './queue';
import { Replayer } from './replay';
import { stamp } from './stamp';
import { View } from './view';

/** Keeps the case file the same on every phone: cache, queue, pull and replay. */
export class Sync {
  private readonly cache: Cache;
  private readonly queue: Queue;
  private readonly clock: Clock;
  private readonly view: View;
  private readonly intake: Intake;
  private readonly replayer: Replayer;
  private readonly mutex = new Mutex();
  private readonly task: PersistentTask;
  private loading: Promise<void> | null = null;

  constructor(
    private readonly context: CaseFileContext,
    private readonly adapter: SyncAdapter,
  ) {
    const cache = (this.cache = new Cache(context.vault));
    const queue = (this.queue = new Queue(context.vault));
    const clock = (this.clock = new Clock(context.platform, cache));
    const view = (this.view = new View(context.store, cache, queue, adapter));
    const pusher = new Pusher(context, cache, view, clock, queue, adapter);
    const early = new EarlySender(cache, queue, clock, adapter, (intent) => this.settle(intent));
    this.intake = new Intake(context, cache, view, clock, adapter, (behind) => early.send(behind));
    this.replayer = new Replayer(this.intake, pusher);
    this.task = new PersistentTask(context.signal, () => this.cycle(), this.mutex);
  }

  /** Reads the cache. */
  start(): void {
    this.loaded().catch(logFailure('sync.load'));
  }

  /** The server's time, as far as this phone knows it. No two readings are the same. */
  now(): number {
    return this.clock.now();
  }

  /** The time that the server last named. Unlike `now`, it does not jump with the phone's clock. */
  get serverTime(): number {
    return this.cache.progress.serverTime;
  }

  /** A row as the server is known to hold it, without this phone's queued edits. */
  readonly confirmed: RowLookup = (table, id) => this.cache.row(table, id);

  /** Pulls what is new, then replays the queue. A failure is retried with backoff. */
  async refresh(): Promise<void> {
    this.intake.stale = true;
    await this.replay();
    await Promise.all(this.adapter.features().map((feature) => feature.sideWork?.()));
  }

  /** Lets the first sync take these rows first. */
  prefer(rows: RowsOfParent): void {
    if (!this.cache.progress.filled) {
      this.intake.puller.wanted.push(rows);
    }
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
      await this.dequeue(queued).catch(logFailure('sync.dequeue'));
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

  private stamp(made: Intent): QueuedIntent {
    const intent = this.adapter.features().reduce((it, feature) => feature.amend?.(it) ?? it, made);
    const shown = this.view.row;
    const derived = handlerOf(this.adapter, intent).derive(shown);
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
    for (let intent = this.firstReady(); intent; intent = this.firstReady()) {
      await this.settle(intent);
    }
    await forgetDeletedMails(this.cache, this.adapter.inbound);
  }

  /** The first intent that waits for neither side work nor a newer app, nor for one that does. */
  private firstReady(): QueuedIntent | undefined {
    const { cache } = this;
    const waiting = new Set<string>();
    for (const intent of this.queue.intents) {
      const handler = handlerOf(this.adapter, intent);
      const meetsNewer = [...intent.edits, ...handler.derive(cache.row)].some(
        ({ table, id }) => cache.tables[table].get(id)?.newer,
      );
      const ready = (handler.ready() && !meetsNewer) || hasArrived(intent, cache.row);
      if (ready && !buildsOn(intent, waiting)) {
        return intent;
      }
      intent.edits.forEach(({ id }) => waiting.add(id));
    }
    return undefined;
  }

  private async settle(intent: QueuedIntent): Promise<void> {
    const due = (): Promise<boolean> => this.queue.isDue(intent);
    const refusal = (await due()) && (await this.replayer.send(intent, due));
    const problem = refusal || (endsInTrash(intent, this.cache.row) && new Problem('in_trash'));
    if (problem && intent.text && (await due())) {
      await this.queue.setAside(intent, problem, changeOf(intent, this.cache.row));
    }
    await this.dequeue(intent);
  }

  private async dequeue(intent: QueuedIntent): Promise<void> {
    const removed = this.queue.remove(intent.id);
    this.view.publish();
    await removed;
    await handlerOf(this.adapter, intent).release();
  }
}
