import { describeTable, type FeedName, type TableName, type Trashed } from '@beiratsakte/protocol';
import { Problem } from '../problem';
import type { InboundFeed } from './adapter';
import type { Cache, CacheEntry } from './cache';
import { rowKey, valueOf } from './intent';
import type { Change, Intent, RowEdit, RowLookup, RowName } from './intent';

type Values = Record<string, unknown>;

export const trashedOf = (fields: object = {}): Trashed | undefined =>
  (fields as { trashed?: Trashed | null }).trashed ?? undefined;

export const isMailFeed = (feed: FeedName): feed is 'inboundMails' | 'outboundMails' =>
  feed === 'inboundMails' || feed === 'outboundMails';

/** A mail's tombstone is its mark. */
export const isDeletedForGood = (feed: FeedName, id: string, rows: RowLookup): boolean =>
  !!rows(isMailFeed(feed) ? 'mailMarks' : feed, id)?.deleted;

export function isRestorable(table: TableName, fields: object): boolean {
  const { restorable } = describeTable(table);
  return (
    !!restorable &&
    Object.entries(restorable).every(([field, value]) => (fields as Values)[field] === value)
  );
}

export function parentOf(table: TableName, fields: object = {}): RowName | undefined {
  const { parent } = describeTable(table);
  const id = parent && (fields as Values)[parent.field];
  return parent && typeof id === 'string' ? { table: parent.table, id } : undefined;
}

/** The rows that take this one along when they are deleted. */
export function ownersOf(table: TableName, fields: object): RowName[] {
  const { parent, goesWith } = describeTable(table);
  return [parent, goesWith].flatMap((link) => {
    const id = link && (fields as Values)[link.field];
    return link && typeof id === 'string' ? { table: link.table, id } : [];
  });
}

/** False for a deletion, which loses nothing if its row is gone. */
const addsSomething = (edit: RowEdit): boolean =>
  edit.op !== 'delete' && Object.keys(edit.fields).length > 0 && !trashedOf(edit.fields);

const fieldsFor = (edit: RowEdit, rows: RowLookup): Values =>
  edit.op === 'create' ? edit.fields : (rows(edit.table, edit.id)?.fields ?? {});

/**
 * An edit to a row that is deleted for good, or a new row under one, would be saved but never
 * seen. The trash takes new rows only of the kinds that can lie there.
 */
export function requireLiveRows(edits: readonly RowEdit[], confirmed: RowLookup): void {
  const created = new Set(edits.filter(({ op }) => op === 'create').map(rowKey));
  const isGone = (row?: RowName): boolean =>
    !!row && !created.has(rowKey(row)) && (confirmed(row.table, row.id)?.deleted ?? true);
  const hasNoPlace = (table: TableName, fields: object): boolean =>
    isGone(parentOf(table, fields)) ||
    ownersOf(table, fields).some((owner) => {
      const row = confirmed(owner.table, owner.id);
      return row?.deleted || (trashedOf(row?.fields) && !isRestorable(table, fields));
    });
  const isLost = (edit: RowEdit): boolean =>
    edit.op === 'create' ? hasNoPlace(edit.table, edit.fields) : isGone(edit);
  if (edits.filter(addsSomething).some(isLost)) {
    throw new Problem('deleted_meanwhile');
  }
}

/** Whether an intent has crossed a deletion, so that what it wrote lies in the trash. */
export const endsInTrash = ({ edits }: Intent, confirmed: RowLookup): boolean =>
  edits
    .filter(addsSomething)
    .flatMap((edit) => [edit, ...ownersOf(edit.table, fieldsFor(edit, confirmed))])
    .some(({ table, id }) => trashedOf(confirmed(table, id)?.fields));

/** The days in the trash count from when the others can see a deletion, not from the tap. */
export function trashedAt(at: number, edit: RowEdit): RowEdit {
  const trashed = edit.op !== 'delete' && trashedOf(edit.fields);
  return trashed
    ? ({ ...edit, fields: { ...edit.fields, trashed: { ...trashed, at } } } as RowEdit)
    : edit;
}

export function changeOf({ edits: [edit] }: Intent, rows: RowLookup): Change | undefined {
  if (!edit) {
    return undefined;
  }
  const { table, id } = edit;
  const values = fieldsFor(edit, rows);
  const trashed = valueOf(edit, 'trashed');
  const trashOp = trashed ? 'delete' : 'restore';
  return {
    table,
    id,
    op: trashed === undefined ? edit.op : trashOp,
    fields: edit.op === 'update' ? Object.keys(edit.fields) : [],
    kind: values.kind as string | undefined,
    parent: parentOf(table, values),
  };
}

const holdsRow = (entry?: CacheEntry): boolean =>
  !!entry && ('row' in entry || 'waiting' in entry || 'unverifiable' in entry);

/**
 * The server drops a mail whose mark is a tombstone, and so does this. The cache entry goes last, so
 * that a crash leaves nothing that the next call would not find.
 */
export async function forgetDeletedMails(cache: Cache, feed: InboundFeed): Promise<void> {
  const { mailMarks, outboundMails } = cache.tables;
  const deleted = mailMarks.all().flatMap(({ id, row }) => (row?.deleted ? id : []));
  // A pull that was cut off can have kept a mail without its entry.
  const arrived = deleted.filter((id) => !cache.inbound.get(id) || holdsRow(cache.inbound.get(id)));
  const sent = deleted.filter((id) => holdsRow(outboundMails.get(id)));
  for (const id of arrived) {
    await feed.forget(id);
    cache.inbound.put({ id });
  }
  sent.forEach((id) => outboundMails.put({ id, epoch: 0, serverRev: 0 }));
  if (arrived.length + sent.length > 0) {
    await cache.save();
  }
}
