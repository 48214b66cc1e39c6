import { Mutex } from 'async-mutex';
import type { Problem } from '../problem';
import type { Vault } from '../storage/vault';
import type { Change, QueuedIntent, UnsavedIntent } from './intent';

const QUEUED = 'queue/intent/';
const TIMES = 'queue/times';
const UNSAVED = 'queue/unsaved';

/** The time at which each replayed intent counts, oldest first. */
type SettledTimes = { id: string; time: number }[];

/** This phone's unsent intents in order, and those that were refused for good. */
export class Queue {
  intents: readonly QueuedIntent[] = [];
  unsaved: readonly UnsavedIntent[] = [];
  private readonly names = new Map<string, string>();
  /** In order, so that a crash never keeps an intent without those before it. */
  private readonly writes = new Mutex();
  private position = 0;
  private settled: SettledTimes = [];

  constructor(private readonly vault: Vault) {}

  async load(): Promise<void> {
    const names = await this.vault.names(QUEUED);
    const stored = await Promise.all(
      names.map(async (name) => ({ name, intent: await this.vault.get<QueuedIntent>(name) })),
    );
    stored.forEach(({ name, intent }) => intent && this.names.set(intent.id, name));
    this.intents = stored.flatMap(({ intent }) => intent ?? []);
    this.position = Number(names.at(-1)?.slice(QUEUED.length) ?? 0);
    this.settled = (names.length > 0 && (await this.vault.get<SettledTimes>(TIMES))) || [];
    this.unsaved = (await this.vault.get<UnsavedIntent[]>(UNSAVED)) ?? [];
  }

  /** The intent is in `intents` at once, and stored when the promise resolves. */
  add(intent: QueuedIntent): Promise<void> {
    const name = QUEUED + String(++this.position).padStart(12, '0');
    this.names.set(intent.id, name);
    this.intents = [...this.intents, intent];
    return this.writes.runExclusive(() =>
      this.vault.set(name, intent).catch((error: unknown) => {
        this.forget(intent.id);
        throw error;
      }),
    );
  }

  /** Whether an intent is stored, and has been neither cancelled nor set aside. */
  isDue({ id }: QueuedIntent): Promise<boolean> {
    return this.writes.runExclusive(
      async () => this.names.has(id) && !this.unsaved.some((other) => other.id === id),
    );
  }

  /** The intent leaves `intents` at once. */
  async remove(id: string): Promise<void> {
    const name = this.names.get(id);
    this.forget(id);
    if (name) {
      await this.writes.runExclusive(() => this.vault.remove(name));
    }
  }

  setAside(
    { id, at, text }: QueuedIntent,
    { code, detail }: Problem,
    change?: Change,
  ): Promise<void> {
    return this.changeUnsaved((unsaved) => [
      ...unsaved,
      { id, at, text, problem: code, detail, change },
    ]);
  }

  dismiss(id: string): Promise<void> {
    return this.changeUnsaved((unsaved) => unsaved.filter((other) => other.id !== id));
  }

  /**
   * When an intent counts as made: no later than the server's time, so a fast clock blocks nobody,
   * yet after all that its author saw. A replay after a lost reply gets the same time again.
   */
  async settleTime({ id, at, seen }: QueuedIntent, serverNow: number): Promise<number> {
    let time = this.settled.find((other) => other.id === id)?.time;
    if (time === undefined) {
      const previous = this.settled.at(-1)?.time ?? 0;
      time = Math.max(Math.min(at, serverNow), seen + 1, previous + 1);
      this.settled = [...this.settled.filter((other) => this.names.has(other.id)), { id, time }];
    }
    await this.vault.set(TIMES, this.settled);
    return time;
  }

  private forget(id: string): void {
    this.names.delete(id);
    this.intents = this.intents.filter((intent) => intent.id !== id);
    if (this.intents.length === 0) {
      this.settled = [];
    }
  }

  private changeUnsaved(change: (unsaved: Queue['unsaved']) => UnsavedIntent[]): Promise<void> {
    return this.writes.runExclusive(async () => {
      const unsaved = change(this.unsaved);
      await this.vault.set(UNSAVED, unsaved);
      this.unsaved = unsaved;
    });
  }
}
