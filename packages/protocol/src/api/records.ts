import { z } from 'zod';
import { LIMITS } from '../limits';
import { SealedMail } from '../mail/inbound';
import { recordOf } from '../recordOf';
import { sealedRowSchema, type SealedRow } from '../records/row';
import { TABLES, TABLE_NAMES, type TableName } from '../records/tables';
import { Bytes32, Counter, Id, Timestamp } from '../values';
import { ById, Done, QueryBytes, type Route } from './route';

/** Rises when an app needs more of its server, or the other way round. Each sync begins with it. */
export const SYNC_VERSION = 2;
/** Apps before this would drop the rows that they cannot read. */
export const OLDEST_SYNC_VERSION = 2;

/** What phones pull by cursor: the tables they write, and arrived mail. */
export type FeedName = TableName | 'inboundMails';
export const FEED_NAMES: readonly FeedName[] = [...TABLE_NAMES, 'inboundMails'];

/** Outbound mails are written only by sending them. */
export type EditableTable = Exclude<TableName, 'outboundMails'>;
export const EDITABLE_TABLES = TABLE_NAMES.filter((name) => name !== 'outboundMails');

/** One row of an edit. `baseRev` is the revision it replaces on the server, 0 for a new row. */
export type RowWrite<T extends TableName = TableName> = {
  [Name in T]: { table: Name; baseRev: number; row: SealedRow<Name> };
}[T];

export function rowWriteSchema<T extends TableName>(
  tables: readonly T[],
): z.ZodType<RowWrite<T>, RowWrite<T>> {
  const options: z.ZodObject[] = tables.map((table) =>
    z.object({ table: z.literal(table), baseRev: Counter, row: sealedRowSchema(table) }),
  );
  const union: z.ZodType = z.discriminatedUnion('table', options as [z.ZodObject]);
  return union as z.ZodType<RowWrite<T>, RowWrite<T>>;
}

const Cursor = z.string().regex(/^[0-9a-f]{12}\.\d{1,15}$/);

// Rows are judged one by one on the phone, so that a damaged one never fails its page.
const Page = z.object({ rows: z.array(z.unknown()), cursor: Cursor, more: z.boolean() });

const listRoute = (feed: FeedName) =>
  ({
    method: 'GET',
    path: feed === 'inboundMails' ? '/inbox' : TABLES[feed].path,
    access: 'member',
    summary: `A page of the ${feed} changed after a cursor`,
    /** A page ends with the row that takes its ciphertext past `maxBytes`. */
    query: z.object({
      since: Cursor.optional(),
      /** Only the rows that belong to this one. */
      parentId: Id.optional(),
      maxBytes: QueryBytes.min(1).max(LIMITS.pageBytes).default(LIMITS.pageBytes),
    }),
    reply: Page,
  }) satisfies Route;

const Along = z.array(rowWriteSchema(EDITABLE_TABLES)).max(LIMITS.pageRows);

const putRoute = (table: EditableTable) =>
  ({
    method: 'PUT',
    path: `${TABLES[table].path}/:id`,
    access: 'member',
    summary: `Write one of the ${table}, with any rows that belong in the same transaction`,
    params: ById,
    body: z.object({ baseRev: Counter, row: sealedRowSchema(table), along: Along.default([]) }),
    reply: Done,
  }) satisfies Route;

export const LIST_ROUTES = recordOf(FEED_NAMES, listRoute);
export const PUT_ROUTES = recordOf(EDITABLE_TABLES, putRoute);

export const RECORD_ROUTES = {
  changes: {
    method: 'GET',
    path: '/changes',
    access: 'member',
    summary: 'How many rows wait behind each cursor',
    query: z.object({
      syncVersion: z.coerce.number().int().min(1).max(1_000).default(1),
      ...recordOf(FEED_NAMES, () => Cursor.optional()),
    }),
    reply: z.object({
      syncVersion: Counter.default(1),
      waiting: z.object(recordOf(FEED_NAMES, () => Counter)),
      /** The cursors are from before a backup was restored, and count as absent. */
      restored: z.boolean(),
      /** The cursor that stands before every row. */
      origin: Cursor,
      rosterHead: Bytes32,
      serverTime: Timestamp,
    }),
  },
  getMail: {
    method: 'GET',
    path: '/inbox/:id',
    access: 'member',
    summary: 'One arrived mail, for a phone that has lost its copy',
    params: ById,
    reply: z.object({ row: z.unknown() }),
  },
  repairRecords: {
    method: 'POST',
    path: '/repair',
    access: 'member',
    summary: 'After a restore: hand back rows and sealed mail, whoever wrote them',
    body: z.object({
      writes: z.array(rowWriteSchema(TABLE_NAMES)).max(LIMITS.pageRows),
      /** What the phone last knew of the delivery of the outbound mails among them, by id. */
      deliveries: z.record(z.string(), z.object(TABLES.outboundMails.owned)),
      mails: z.array(SealedMail).max(LIMITS.pageRows),
    }),
    reply: Done,
  },
} as const satisfies Record<string, Route>;

export const RECORD_REFUSALS = {
  /** A `baseRev` is no longer current. */
  row_moved: 409,
  /** A topic cannot be deleted while its history holds mail. */
  topic_has_mail: 409,
  /** Ciphertext of an epoch other than the current one. */
  stale_epoch: 409,
  /** A new row names a blob that has not been uploaded. */
  blob_missing: 409,
  /** The cursor is from before a restore. The changes route says how to go on. */
  cursor_void: 409,
  not_restored: 409,
  app_outdated: 426,
} as const;
