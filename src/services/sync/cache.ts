import { FEED_NAMES, TABLE_NAMES, recordOf } from '@beiratsakte/protocol';
import type { FeedName, InboundMail, PlainRow, SealedMail, TableName } from '@beiratsakte/protocol';
import type { Vault } from '../storage/vault';
import { pacer } from '../tasking/pacer';
import { ChunkedTable } from './chunkedTable';
import type { RowLookup } from './intent';

export interface Held {
  id: string;
  /** The server's copy failed its checks. */
  unverifiable?: true;
  /** The server's copy, kept because its epoch's key has not arrived. */
  waiting?: unknown;
  /** Since a restore, this phone may hold more than the server. */
  ahead?: true;
}

export interface HeldRow extends Held {
  /** The last good copy. */
  row?: PlainRow;
  owned?: Record<string, unknown>;
  epoch: number;
  /** The revision that the next write has to name. */
  serverRev: number;
}

export interface HeldMail extends Held {
  mail?: InboundMail;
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
const SEALED_MAIL = 'cache/sealed/';
// Documents carry their whole text, mails their body.
const ROWS_PER_CHUNK: Partial<Record<FeedName, number>> = {
  documents: 25,
  inboundMails: 50,
  outboundMails: 50,
};

/** What this phone has received from the server, encrypted under the content key. */
export class Cache {
  readonly tables: Record<TableName, ChunkedTable<HeldRow>>;
  readonly mails: ChunkedTable<HeldMail>;
  progress: Progress = {
    cursors: {},
    chunks: {},
    clockOffset: 0,
    serverTime: 0,
    filled: false,
    restoring: false,
  };

  constructor(private readonly vault: Vault) {
    const open = <Row extends Held>(feed: FeedName): ChunkedTable<Row> =>
      new ChunkedTable(vault, `cache/${feed}/`, ROWS_PER_CHUNK[feed] ?? 250);
    this.tables = recordOf(TABLE_NAMES, open<HeldRow>);
    this.mails = open('inboundMails');
  }

  readonly row: RowLookup = <T extends TableName>(table: T, id: string) =>
    this.tables[table].get(id)?.row as PlainRow<T> | undefined;

  feed(feed: FeedName): ChunkedTable<Held> {
    return feed === 'inboundMails' ? this.mails : this.tables[feed];
  }

  /** Chunk by chunk, so that the screen is drawn and answers meanwhile. */
  async load(): Promise<void> {
    this.progress = (await this.vault.get<Progress>(PROGRESS)) ?? this.progress;
    const pace = pacer();
    for (const feed of FEED_NAMES) {
      for (let index = 0; index < (this.progress.chunks[feed] ?? 0); index++) {
        await pace();
        if (!(await this.feed(feed).loadChunk(index))) {
          await this.rewind(feed);
        }
      }
    }
  }

  /** Rows first, cursors last: after a crash in between, rows are pulled twice rather than never. */
  async save(): Promise<void> {
    await Promise.all(FEED_NAMES.map((feed) => this.feed(feed).save()));
    this.progress.chunks = recordOf(FEED_NAMES, (feed) => this.feed(feed).chunkCount);
    await this.vault.set(PROGRESS, this.progress);
  }

  /** Arrived mail exactly as it was sealed. It is read again only to repair a restored server. */
  async keepSealed(mails: SealedMail[]): Promise<void> {
    if (mails[0]) {
      await this.vault.set(SEALED_MAIL + mails[0].id, mails);
    }
  }

  async readSealed(): Promise<SealedMail[]> {
    const names = await this.vault.names(SEALED_MAIL);
    const pages = await Promise.all(names.map((name) => this.vault.get<SealedMail[]>(name)));
    return pages.flatMap((page) => page ?? []);
  }

  /** Stored at once: after the lost chunk is written anew, nothing else tells that rows are missing. */
  private async rewind(feed: FeedName): Promise<void> {
    delete this.progress.cursors[feed];
    await this.vault.set(PROGRESS, this.progress);
  }
}
