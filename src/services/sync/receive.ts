import {
  Id,
  MissingKeyError,
  NewerFormatError,
  TABLE_NAMES,
  VerificationError,
  conforming,
  describeTable,
  envelopeEpoch,
  fromBase64,
  openRow,
  recordOf,
} from '@beiratsakte/protocol';
import type { FeedName, Keyring, SealedRow, TableName } from '@beiratsakte/protocol';
import { z } from 'zod';
import type { InboundFeed, SyncAdapter } from './adapter';
import type { Cache, CacheEntry, CachedInbound, CachedRow } from './cache';
import type { ChunkedTable } from './chunkedTable';
import { mergeRows } from './merge';

const Identified = z.object({ id: Id, rev: z.number().catch(0) });
const RowShell = z.object({ metaEnc: z.string(), deleted: z.boolean() });
const OWNED = recordOf(TABLE_NAMES, (table) => {
  const { owned } = describeTable(table);
  return Object.keys(owned).length > 0 ? z.object(owned) : undefined;
});
// Enough base64 to hold an envelope with no content.
const ENVELOPE_HEAD = 44;

/** Stores a page of rows, and returns the ids of those that changed. */
type Receiver = (keyring: Keyring, page: unknown[]) => Promise<string[]>;

/** Returns what to keep of a row, given the copy held so far. */
type Judge<Entry> = (keyring: Keyring, raw: unknown, cached: Entry | undefined) => Promise<Entry>;

/** A bad row never replaces a good copy and never fails its page. */
function flawOf(error: unknown, raw: unknown): Omit<CacheEntry, 'id'> {
  if (error instanceof NewerFormatError) {
    return { unverifiable: undefined, waiting: raw, newer: true };
  }
  if (error instanceof MissingKeyError) {
    return { unverifiable: true, waiting: raw, newer: undefined };
  }
  if (error instanceof VerificationError) {
    return { unverifiable: true, waiting: undefined, newer: undefined };
  }
  throw error;
}

const rowJudge =
  (cache: Cache, adapter: SyncAdapter, table: TableName): Judge<CachedRow> =>
  async (keyring, raw, cached) => {
    const { metaEnc } = conforming(RowShell, raw);
    const row = await openRow(keyring, table, raw as SealedRow);
    const epoch = envelopeEpoch(fromBase64(metaEnc.slice(0, ENVELOPE_HEAD)));
    const owned = OWNED[table] && conforming(OWNED[table], raw);
    const fresh = { id: row.id, row, owned, epoch, serverRev: row.rev };
    if (!cached?.row) {
      return fresh;
    }
    if (cached.ahead) {
      const merged = mergeRows(table, row, cached.row);
      const knowsMore =
        cached.owned && owned && adapter.owned[table]?.knowsMore(cached.owned, owned);
      const rev = Math.max(row.rev, cached.row.rev);
      return merged === row && !knowsMore
        ? fresh
        : {
            ...fresh,
            owned: knowsMore ? cached.owned : owned,
            row: { ...merged, rev },
            ahead: true,
          };
    }
    if (row.rev < cached.row.rev || epoch < cached.epoch) {
      if (cache.writtenDuringPull.has(row.id)) {
        return cached;
      }
      throw new VerificationError('row is older than the copy held');
    }
    const same =
      row.rev === cached.row.rev &&
      !cache.tables[table].flawed.has(row.id) &&
      JSON.stringify(owned ?? {}) === JSON.stringify(cached.owned ?? {});
    return same ? cached : fresh;
  };

function inboundJudge(cache: Cache, feed: InboundFeed): Judge<CachedInbound> {
  const open = feed.opener(cache.rows);
  return async (keyring, raw, cached) => {
    const row = await open(keyring, raw, cached?.row);
    return cached?.ahead && cached.row && feed.knowsMore(cached.row, row)
      ? cached
      : { id: row.id, row };
  };
}

const receiverInto =
  <Entry extends CacheEntry>(entries: ChunkedTable<Entry>, judge: Judge<Entry>): Receiver =>
  async (keyring, page) => {
    const judged = await Promise.all(
      page.map(async (raw): Promise<Entry[]> => {
        const { id, rev: serverRev } = Identified.safeParse(raw).data ?? {};
        if (!id) {
          return [];
        }
        const cached = entries.get(id);
        const next = await judge(keyring, raw, cached).catch(
          (error: unknown) =>
            ({ epoch: 0, ...cached, id, serverRev, ...flawOf(error, raw) }) as CacheEntry as Entry,
        );
        return next === cached ? [] : [next];
      }),
    );
    return judged.flat().map((entry) => {
      entries.put(entry);
      return entry.id;
    });
  };

export const receiverOf = (cache: Cache, adapter: SyncAdapter, feed: FeedName): Receiver =>
  feed === 'inboundMails'
    ? receiverInto(cache.inbound, inboundJudge(cache, adapter.inbound))
    : receiverInto(cache.tables[feed], rowJudge(cache, adapter, feed));
