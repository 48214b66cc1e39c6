import { FEED_NAMES, TABLE_NAMES, describeTable, recordOf } from '@beiratsakte/protocol';
import type { FeedName, TableName } from '@beiratsakte/protocol';
import type { RecordsChange, RecordsSlice } from '../../stores/slices/records';
import { isDeletedForGood, isMailFeed, trashedOf } from './deletion';
import type { RowLookup } from './intent';

type Sorted = Pick<RecordsSlice, 'records' | 'trash'>;
type Items = ReadonlyMap<string, object>;

interface Source {
  row: RowLookup;
  item(feed: FeedName, id: string): object | undefined;
}

/** For each feed, the fields that name the rows which take its items along. */
const OWNERS = recordOf(FEED_NAMES, (feed): { field: string; table: TableName }[] =>
  feed === 'inboundMails'
    ? [{ field: 'id', table: 'mailMarks' }]
    : [describeTable(feed).parent ?? [], describeTable(feed).goesWith ?? []].flat(),
);
const OWNING = new Set(FEED_NAMES.flatMap((feed) => OWNERS[feed].map(({ table }) => table)));

const noIds = (): Record<TableName, Set<unknown>> => recordOf(TABLE_NAMES, () => new Set());

const belongsTo = (ids: ReturnType<typeof noIds>, feed: FeedName, item: object): boolean =>
  OWNERS[feed].some(({ field, table }) => ids[table].has((item as Record<string, unknown>)[field]));

/** Sorts items into the records and the trash, so that nothing after it has to filter. */
export class TrashSorter {
  /** The owning rows that are in the trash or deleted for good. */
  private readonly deleted = noIds();

  /** Adds to `touched` the items that move because their owner does. */
  renew(before: Sorted, touched: RecordsChange['touched'], source: Source): Sorted {
    this.followOwners(before, touched, source.row);
    let { records, trash } = before;
    for (const feed of FEED_NAMES.filter((name) => touched[name].size > 0)) {
      const shown = new Map(records[feed] as Items);
      let hidden: Map<string, object> | undefined;
      for (const id of touched[feed]) {
        const ended = isMailFeed(feed) && isDeletedForGood(feed, id, source.row);
        const item = ended ? undefined : source.item(feed, id);
        const isHidden = item && (trashedOf(item) || belongsTo(this.deleted, feed, item));
        if (item && !isHidden) {
          shown.set(id, item);
        } else {
          shown.delete(id);
        }
        if (isHidden) {
          (hidden ??= new Map(trash[feed] as Items)).set(id, item);
        } else if (trash[feed].has(id)) {
          (hidden ??= new Map(trash[feed] as Items)).delete(id);
        }
      }
      records = { ...records, [feed]: shown };
      trash = hidden ? { ...trash, [feed]: hidden } : trash;
    }
    return { records, trash };
  }

  private followOwners(before: Sorted, touched: RecordsChange['touched'], rows: RowLookup): void {
    const moved = noIds();
    for (const table of OWNING) {
      for (const id of touched[table]) {
        const row = rows(table, id);
        if (row?.deleted || trashedOf(row?.fields)) {
          this.deleted[table].add(id);
          moved[table].add(id);
        } else if (this.deleted[table].delete(id)) {
          moved[table].add(id);
        }
      }
    }
    for (const feed of FEED_NAMES) {
      if (OWNERS[feed].some(({ table }) => moved[table].size > 0)) {
        for (const items of [before.records[feed], before.trash[feed]] as Items[]) {
          items.forEach((item, id) => belongsTo(moved, feed, item) && touched[feed].add(id));
        }
      }
    }
  }
}
