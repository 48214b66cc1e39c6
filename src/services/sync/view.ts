import {
  FEED_NAMES,
  recordOf,
  updatedAtOf,
  type FeedName,
  type PlainRow,
  type TableName,
} from '@beiratsakte/protocol';
import type { AppState, ScopedStore } from '../../stores/appStore';
import type { MailItem, RecordsChange } from '../../stores/slices/records';
import type { InboundEdit, SyncAdapter } from './adapter';
import type { Cache } from './cache';
import { handlerOf } from './handlers';
import { hasArrived, rowKey, type RowLookup } from './intent';
import { applyOnTop } from './merge';
import type { Queue } from './queue';
import { TrashSorter } from './trashSorter';

const nothingTouched = (): RecordsChange['touched'] => recordOf(FEED_NAMES, () => new Set());

/** Turns the cache, with the queued edits laid over it, into the store's records. */
export class View {
  private overlay = new Map<string, { table: TableName; row: PlainRow }>();
  private inboundOverlay = new Map<string, InboundEdit['fields']>();
  private overlaid: Queue['intents'] = [];
  private touched = nothingTouched();
  private readonly sorter = new TrashSorter();

  constructor(
    private readonly store: ScopedStore,
    private readonly cache: Cache,
    private readonly queue: Queue,
    private readonly adapter: SyncAdapter,
  ) {}

  /** A row as this member sees it. */
  readonly row: RowLookup = <T extends TableName>(table: T, id: string) =>
    (this.overlay.get(rowKey({ table, id }))?.row as PlainRow<T> | undefined) ??
    this.cache.row(table, id);

  touch(feed: FeedName, ids: Iterable<string>): void {
    for (const id of ids) {
      this.touched[feed].add(id);
    }
  }

  touchAll(): void {
    FEED_NAMES.forEach((feed) => this.touch(feed, this.cache.feed(feed).ids()));
  }

  /** Writes all that was touched to the store in one change. Other items keep their identity. */
  publish(along: Partial<AppState> = {}): void {
    this.layQueueOver();
    const { touched, cache } = this;
    this.touched = nothingTouched();
    const before = this.store.get().records;
    const { records, trash } = this.sorter.renew(this.store.get(), touched, {
      row: this.row,
      item: (feed, id) => (feed === 'inboundMails' ? this.inboundOf(id) : this.itemOf(feed, id)),
    });
    const { intents: queue, unsaved } = this.queue;
    const flawed = FEED_NAMES.flatMap((feed) => [...cache.feed(feed).flawed.values()]);
    const newerRows = flawed.filter(({ newer }) => newer).length;
    const counts = { newerRows, unverifiableRows: flawed.length - newerRows };
    const change: Partial<AppState> = { records, trash, queue, unsaved, ...counts, ...along };
    for (const feature of this.adapter.features()) {
      Object.assign(change, feature.project?.({ before, after: records, touched }));
    }
    this.store.set(change);
  }

  private inboundOf(id: string): MailItem | undefined {
    const { row, unverifiable = false } = this.cache.inbound.get(id) ?? {};
    return row && Object.assign({}, row, this.inboundOverlay.get(id), { unverifiable });
  }

  private itemOf(table: TableName, id: string): object | undefined {
    const cached = this.cache.tables[table].get(id);
    const edited = this.overlay.size > 0 ? this.overlay.get(rowKey({ table, id })) : undefined;
    const row = (edited ?? cached)?.row;
    if (!row || row.deleted) {
      return undefined;
    }
    // Unlike a spread, this lets the items of a table share one shape in memory.
    return Object.assign({}, row.fields, cached?.owned, {
      id,
      updatedAt: updatedAtOf(row),
      pending: !!edited,
      unverifiable: !!cached?.unverifiable,
    });
  }

  private layQueueOver(): void {
    const { intents } = this.queue;
    const onlyGrown = this.overlaid.every((intent, index) => intent === intents[index]);
    if (!onlyGrown || FEED_NAMES.some((feed) => this.touched[feed].size > 0)) {
      this.overlay.forEach(({ table, row }) => this.touched[table].add(row.id));
      this.touch('inboundMails', this.inboundOverlay.keys());
      this.overlay = new Map();
      this.inboundOverlay = new Map();
      this.overlaid = [];
    }
    for (const intent of intents
      .slice(this.overlaid.length)
      .filter((queued) => !hasArrived(queued, this.cache.row))) {
      const handler = handlerOf(this.adapter, intent);
      for (const { id, fields } of handler.inboundEdits()) {
        this.inboundOverlay.set(id, { ...this.inboundOverlay.get(id), ...fields });
        this.touched.inboundMails.add(id);
      }
      for (const edit of [...intent.edits, ...handler.derive(this.row)]) {
        const row = applyOnTop(this.row(edit.table, edit.id), edit, intent.at);
        if (row) {
          this.overlay.set(rowKey(edit), { table: edit.table, row });
          this.touched[edit.table].add(edit.id);
        }
      }
    }
    this.overlaid = intents;
  }
}
