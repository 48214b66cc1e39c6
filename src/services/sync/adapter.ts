import type { Keyring, PlainRow, RowWrite, SealedMail, TableName } from '@beiratsakte/protocol';
import type { AppState } from '../../stores/appStore';
import type { Inbound, RecordsChange } from '../../stores/slices/records';
import type { Intent, RowEdit, RowLookup } from './intent';

/** A change to what the server keeps beside an inbound row. */
export interface InboundEdit {
  id: string;
  fields: Partial<Inbound>;
}

/** The steps of an intent that is more than a plain write. Each must be safe to repeat. */
export interface IntentHandler<Data = unknown> {
  /** Edits that follow from the rows as they stand. Runs for the screen, and again at replay. */
  derive?(data: Data, rows: RowLookup): RowEdit[];
  /** What `deliver` changes about inbound rows. It shows at once, like any edit. */
  inboundEdits?(data: Data): InboundEdit[];
  /** False while it waits for side work. Later intents that do not build on it go first. */
  ready?(data: Data): boolean;
  /** Work just before the rows are sealed. Its edits apply last. */
  prepare?(data: Data): Promise<RowEdit[]>;
  /** Sends the sealed rows, in place of the plain `PUT`. */
  deliver?(data: Data, writes: RowWrite[]): Promise<void>;
  /** The intent has left the queue: saved, set aside or cancelled. */
  release?(data: Data): Promise<void>;
}

export type TableScan = <T extends TableName>(table: T) => Iterable<PlainRow<T>>;
export type InboundOpener = (keyring: Keyring, raw: unknown, cached?: Inbound) => Promise<Inbound>;

/** The feed whose rows the server writes, in a format of their own. */
export interface InboundFeed {
  /** Called once for each pull. The opener throws as `openRow` does. */
  opener(confirmed: TableScan): InboundOpener;
  /** After a restore: whether this phone knows something that the server has lost. */
  knowsMore(cached: Inbound, server: Inbound): boolean;
  /** The row as the server takes it back, if this phone still has it. */
  toWire(cached: Inbound): Promise<SealedMail | null>;
  /** Drops what this phone keeps of a row that is deleted for good. */
  forget(id: string): Promise<void>;
}

export type Owned = Record<string, unknown>;

/** What becomes of a table's server-owned columns after a restore. */
export interface OwnedColumns {
  knowsMore(cached: Owned, server: Owned): boolean;
  /** For a row that this phone wrote and never pulled. */
  unknown: Owned;
}

/** One feature's part in syncing. */
export interface SyncFeature {
  /** By the `kind` that intents name. */
  readonly handlers?: Record<string, IntentHandler>;
  /** Has a say in every new intent, whichever feature made it. */
  amend?(intent: Intent): Intent;
  /** Derived state that changes in the same step as the records. */
  project?(change: RecordsChange): Partial<AppState>;
  /** Work for after a restore, before the rows are handed back. */
  afterRestore?(): Promise<void>;
  /** Slow work that runs beside the queue, so that it holds up no edit and no pull. */
  sideWork?(): Promise<void>;
}

/** All that sync knows of the features. */
export interface SyncAdapter {
  /** A function, since the features are built on the engine. */
  features(): readonly SyncFeature[];
  inbound: InboundFeed;
  owned: Partial<Record<TableName, OwnedColumns>>;
}
