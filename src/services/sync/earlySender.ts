import { describeTable, type FeedName } from '@beiratsakte/protocol';
import type { SyncAdapter } from './adapter';
import type { Cache } from './cache';
import type { Clock } from './clock';
import { handlerOf } from './handlers';
import { buildsOn, type QueuedIntent } from './intent';
import type { Queue } from './queue';

const onlyAdds = ({ edits, handler }: QueuedIntent): boolean =>
  !handler && edits.every(({ op }) => op === 'create');

/** Lets queued edits pass a long pull, where nothing that is still to come can change them. */
export class EarlySender {
  private readonly failed = new WeakSet<QueuedIntent>();

  constructor(
    private readonly cache: Cache,
    private readonly queue: Queue,
    private readonly clock: Clock,
    private readonly adapter: SyncAdapter,
    private readonly settle: (intent: QueuedIntent) => Promise<void>,
  ) {}

  /** `behind` names the feeds that the pull has not finished. */
  async send(behind: readonly FeedName[]): Promise<void> {
    const skipped: QueuedIntent[] = [];
    const skippedRows = new Set<string>();
    for (const intent of this.queue.intents) {
      const inTurn = skipped.length === 0 || (onlyAdds(intent) && !buildsOn(intent, skippedRows));
      if (inTurn && this.mayPass(intent, behind)) {
        // An intent that is overtaken still counts from when it was made.
        for (const earlier of skipped) {
          await this.queue.settleTime(earlier, this.clock.now());
        }
        // The replay after the pull merges it, or finds out why it failed.
        await this.settle(intent).catch(() => this.failed.add(intent));
      }
      if (this.queue.intents.includes(intent)) {
        skipped.push(intent);
        intent.edits.forEach(({ id }) => skippedRows.add(id));
      }
    }
  }

  private mayPass(intent: QueuedIntent, behind: readonly FeedName[]): boolean {
    const handler = handlerOf(this.adapter, intent);
    const needed = [...intent.edits, ...handler.derive(this.cache.row)].flatMap(({ table }) => [
      !onlyAdds(intent) && table,
      describeTable(table).parent?.table,
    ]);
    const feeds: unknown[] = [...needed, handler.inboundEdits().length > 0 && 'inboundMails'];
    return (
      !this.failed.has(intent) && handler.ready() && !behind.some((feed) => feeds.includes(feed))
    );
  }
}
