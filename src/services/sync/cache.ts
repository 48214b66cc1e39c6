import { FEED_NAMES, TABLE_NAMES, recordOf } from '@beiratsakte/protocol';
import type { FeedName, PlainRow, TableName } from '@beiratsakte/protocol';
import type { Inbound } from '../../stores/slices/records';
import type { Vault } from '../storage/vault';
import { pacer } from '../tasking/pacer';
import type { Owned, TableScan } from './adapter';
import { ChunkedTable } from './chunkedTable';
import type { RowLookup } from './intent';

export interface CacheEntry {
  id: string;
  /** The server's copy failed its checks. */
  unverifiable?: true;
  /** The server's copy, kept until its key or a newer app is here. */
  waiting?: unknown;
  /** It waits for a newer app, and this one must not write over it. */
  newer?: true;
  /** Since a restore, this phone may hold more than the server. */
  ahead?: true;
}

export interface CachedRow extends CacheEntry {
  /** The last good copy. */
  row?: PlainRow;
  owned?: Owned;
  epoch: number;
  /** The revision that the next write has to name. */
  serverRev: number;
}

export interface CachedInbound extends CacheEntry {
  row?: Inbound;
}

interface Progress {
  cursors: Partial<Record<FeedName, string>>;
  chunks: Partial<Record<FeedName, number>>;
  /** The server's clock less this phone's. */
  clockOffset: number;
  serverTime: number;
  filled: boolean;
  restoring: boolean;
}

const PROGRESS = 'cache/progress';
// A sent mail carries its text.
const ROWS_PER_CHUNK: Partial<Record<FeedName, number>> = {
  documents: 100,
  inboundMails: 100,
  outboundMails: 50,
};

/** What this phone has received from the server, encrypted under the content key. */
export class Cache {
  readonly tables: Record<TableName, ChunkedTable<CachedRow>>;
  readonly inbound: ChunkedTable<CachedInbound>;
  /** A page that was under way may still bring these rows as they were before. */
  readonly writtenDuringPull = new Set<string>();
  progress: Progress = {
    cursors: {},
    chunks: {},
    clockOffset: 0,
    serverTime: 0,
    filled: false,
    restoring: false,
  };

  constructor(private readonly vault: Vault) {
    const open = <Row extends CacheEntry>(feed: FeedName): ChunkedTable<Row> =>
      new ChunkedTable(vault, `cache/${feed}/`, ROWS_PER_CHUNK[feed] ?? 250);
    this.tables = recordOf(TABLE_NAMES, open<CachedRow>);
    this.inbound = open('inboundMails');
  }

  readonly row: RowLookup = <T extends TableName>(table: T, id: string) =>
    this.tables[table].get(id)?.row as PlainRow<T> | undefined;

  readonly rows: TableScan = <T extends TableName>(table: T) =>
    this.tables[table].all().flatMap(({ row }) => (row as PlainRow<T> | undefined) ?? []);

  feed(feed: FeedName): ChunkedTable<CacheEntry> {
    return feed === 'inboundMails' ? this.inbound : this.tables[feed];
  }

  async load(): Promise<void> {
    this.progress = (await this.vault.get<Progress>(PROGRESS)) ?? this.progress;
    const pace = pacer();
    for (const feed of FEED_NAMES) {
      if (!(await this.feed(feed).load(this.progress.chunks[feed] ?? 0, pace))) {
        await this.rewind(feed);
      }
    }
  }

  /** Rows first, cursors last: after a crash in between, rows are pulled twice rather than never. */
  async save(): Promise<void> {
    await Promise.all(FEED_NAMES.map((feed) => this.feed(feed).save()));
    this.progress.chunks = recordOf(FEED_NAMES, (feed) => this.feed(feed).chunkCount);
    await this.vault.set(PROGRESS, this.progress);
  }

  /** Stored at once: after the lost chunk is written anew, nothing else tells that rows are missing. */
  private async rewind(feed: FeedName): Promise<void> {
    delete this.progress.cursors[feed];
    await this.vault.set(PROGRESS, this.progress);
  }
}
