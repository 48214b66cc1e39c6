import {
  TABLE_NAMES,
  recordOf,
  type FeedName,
  type Fields,
  type InboundMail,
  type OwnedFields,
  type ReplacedText,
  type TableName,
} from '@beiratsakte/protocol';
import type { QueuedIntent, RowName, UnsavedIntent } from '../../services/sync/intent';

/** A row as the screens see it: decrypted, with this phone's queued edits applied. */
export type Item<T extends TableName> = Fields<T> &
  Partial<OwnedFields<T>> & {
    id: string;
    updatedAt: number;
    /** Holds an edit that the server has not confirmed yet. */
    pending: boolean;
    /** The server's copy failed its checks. This is the last good one. */
    unverifiable: boolean;
  };

/** An arrived mail without its long texts, which are loaded when they are needed. */
export interface Inbound extends Omit<InboundMail, 'body' | 'enclosed'> {
  /** The first of the sender's own words. */
  preview: string;
}

export type MailItem = Inbound & { unverifiable: boolean };

export type Records = { [T in TableName]: ReadonlyMap<string, Item<T>> } & {
  inboundMails: ReadonlyMap<string, MailItem>;
};

export interface RecordsChange {
  before: Records;
  after: Records;
  /** The ids of the items that may differ between the two. */
  touched: Record<FeedName, Set<string>>;
}

export interface OwnReplacedText extends ReplacedText {
  key: string;
  row: RowName;
  /** What the field holds now. */
  standing: { text: string; by?: string };
}

export interface RecordsSlice {
  /** Deleted rows are absent. An item keeps its identity until it changes. */
  records: Records;
  /** The deleted rows that can be restored, and all that belongs to a deleted row. */
  trash: Records;
  /** Whether the cache has been read, and has been filled from the server at least once. */
  loaded: boolean;
  /** The last attempt to read the cache or to pull failed. It is made again by itself. */
  loadFailed: boolean;
  /** Set during a long pull. */
  pullProgress: { done: number; total: number } | null;
  /** How many rows failed their checks or wait for a key. */
  unverifiableRows: number;
  /** How many rows a newer app has written in a way that this one cannot read. */
  newerRows: number;
  /** Set while app and server are too far apart to sync: the one that has to be updated. */
  outdated: 'app' | 'server' | null;
  queue: readonly QueuedIntent[];
  unsaved: readonly UnsavedIntent[];
  /** This member's texts that another's edit has replaced, until they have read of it. */
  replacedTexts: readonly OwnReplacedText[];
}

const noRecords = (): Records =>
  recordOf([...TABLE_NAMES, 'inboundMails'], () => new Map<string, never>());

export const recordsSlice = (): RecordsSlice => ({
  records: noRecords(),
  trash: noRecords(),
  loaded: false,
  loadFailed: false,
  pullProgress: null,
  unverifiableRows: 0,
  newerRows: 0,
  outdated: null,
  queue: [],
  unsaved: [],
  replacedTexts: [],
});
