import {
  FEED_NAMES,
  LIMITS,
  LIST_ROUTES,
  ROUTES,
  SYNC_VERSION,
  type FeedName,
  type RouteReply,
  type TableName,
} from '@beiratsakte/protocol';
import type { CaseFileContext } from '../context';
import { logFailure } from '../failureLog';
import { Problem, ignore, isProblem } from '../problem';
import { pause } from '../tasking/abort';
import type { SyncAdapter } from './adapter';
import type { Cache } from './cache';
import type { Clock } from './clock';
import { receiverOf } from './receive';
import type { View } from './view';

type Changes = RouteReply<typeof ROUTES.changes>;
type Page = RouteReply<typeof LIST_ROUTES.topics>;

/** Work for while a page is under way. `behind` names the feeds that are not up to date yet. */
export type Meanwhile = (behind: readonly FeedName[]) => Promise<void>;

export interface RowsOfParent {
  table: TableName;
  parentId: string;
}

const MEANWHILE_EVERY_MS = 1_000;
/** So much of a pull is done again if the app is ended. Saving each page would rewrite its chunks. */
const SAVE_EVERY_MS = 2_000;

/** Brings the cache up to date. Pulling by cursor is the one way data arrives. */
export class Puller {
  /** What a member is looking at. A pull fetches it between its pages, ahead of its turn. */
  readonly wanted: RowsOfParent[] = [];
  private lastAttempt = '';
  private meanwhileAt = 0;

  constructor(
    private readonly context: CaseFileContext,
    private readonly cache: Cache,
    private readonly view: View,
    private readonly clock: Clock,
    private readonly adapter: SyncAdapter,
  ) {}

  /** Returns whether the roster allows uploads. */
  async pull(meanwhile: Meanwhile): Promise<boolean> {
    const { keys } = this.context;
    const { cache } = this;
    cache.writtenDuringPull.clear();
    this.meanwhileAt = performance.now() + MEANWHILE_EVERY_MS;
    const changes = await this.askForChanges();
    const mayUpload = await keys.mayUpload(changes.rosterHead);
    if (changes.restored) {
      this.beginRestore();
    }
    const whereAllowed: Meanwhile = async (behind) => {
      if (mayUpload && !cache.progress.restoring && (await keys.mayUpload())) {
        await meanwhile(behind);
      }
    };
    try {
      await this.pullFeeds(changes, whereAllowed);
      await this.openWaitingRows();
      cache.progress.filled = true;
      await cache.save();
    } catch (error) {
      // The next attempt goes on from here, also after a restart.
      await cache.save().catch(logFailure('cache.save'));
      throw error;
    } finally {
      this.view.publish({ pullProgress: null, loaded: cache.progress.filled });
    }
    return mayUpload && keys.mayUpload();
  }

  private async askForChanges(): Promise<Changes> {
    const { api, platform, store } = this.context;
    const askedAt = platform.now();
    const query = { ...this.cache.progress.cursors, syncVersion: SYNC_VERSION };
    const changes = await api.call(ROUTES.changes, { query }).catch((error: unknown) => {
      if (isProblem(error, 'app_outdated')) {
        store.set({ outdated: 'app' });
      }
      throw error;
    });
    // An older server would store rows without the columns that it does not know.
    if (changes.syncVersion < SYNC_VERSION) {
      store.set({ outdated: 'server' });
      throw new Problem('server_outdated');
    }
    this.clock.set(changes.serverTime, askedAt);
    store.set({ loadFailed: false, outdated: null });
    return changes;
  }

  private beginRestore(): void {
    const { cache } = this;
    const doubted = {
      ahead: true,
      unverifiable: undefined,
      waiting: undefined,
      newer: undefined,
    } as const;
    cache.progress = { ...cache.progress, cursors: {}, restoring: true };
    for (const table of Object.values(cache.tables)) {
      table.all().forEach((cached) => table.put({ ...cached, ...doubted, serverRev: 0 }));
    }
    cache.inbound.all().forEach((cached) => cache.inbound.put({ ...cached, ...doubted }));
    this.view.touchAll();
  }

  /** Topics come first, so they show before the rest. History comes before the mail it files. */
  private async pullFeeds({ waiting, origin }: Changes, meanwhile: Meanwhile): Promise<void> {
    const { progress } = this.cache;
    const total = Object.values(waiting).reduce((sum, rows) => sum + rows);
    const long = total > (progress.filled ? LIMITS.pageRows : 0);
    let done = 0;
    const report = (rows: number): void => {
      done = Math.min(total, done + rows);
      if (long) {
        this.context.store.set({ pullProgress: { done, total } });
      }
    };
    report(0);
    for (const feed of FEED_NAMES) {
      progress.cursors[feed] ??= origin;
    }
    const feeds = FEED_NAMES.filter((feed) => waiting[feed] > 0);
    let savedAt = performance.now();
    // One page downloads while the one before it is decrypted.
    let next: Promise<Page> | undefined;
    for (const [index, feed] of feeds.entries()) {
      const receive = this.receiverOf(feed);
      const following = feeds[index + 1];
      let page: Page;
      do {
        const behind = feeds.slice(index);
        await this.pullWanted(behind);
        page = await this.waitFor(next ?? this.fetchPage(feed), async () => {
          await this.pullWanted(behind);
          await meanwhile(behind);
        });
        next = page.more
          ? this.fetchPage(feed, { since: page.cursor })
          : following && this.fetchPage(following);
        await receive(page.rows);
        progress.cursors[feed] = page.cursor;
        report(page.rows.length);
        if (performance.now() - savedAt >= SAVE_EVERY_MS) {
          await this.cache.save();
          savedAt = performance.now();
        }
      } while (page.more);
      if (long) {
        this.view.publish();
      }
    }
  }

  /** Moves no cursor, so these rows come once more in their turn. */
  private async pullWanted(behind: readonly FeedName[]): Promise<void> {
    const { cache } = this;
    for (const { table, parentId } of this.wanted.splice(0)) {
      let page: Page | undefined;
      while (behind.includes(table) && page?.more !== false) {
        page = await this.fetchPage(table, { since: page?.cursor, parentId });
        // The page that is already under way may hold older copies.
        (await this.receiverOf(table)(page.rows)).forEach((id) => cache.writtenDuringPull.add(id));
        this.view.publish();
      }
    }
  }

  private async waitFor(page: Promise<Page>, work: () => Promise<void>): Promise<Page> {
    const arrival = new AbortController();
    page.finally(() => arrival.abort()).catch(ignore);
    do {
      await pause(this.meanwhileAt - performance.now(), arrival.signal);
      if (performance.now() >= this.meanwhileAt) {
        await work();
        this.meanwhileAt = performance.now() + MEANWHILE_EVERY_MS;
      }
    } while (!arrival.signal.aborted);
    return page;
  }

  private fetchPage(
    feed: FeedName,
    part: { since?: string; parentId?: string } = { since: this.cache.progress.cursors[feed] },
  ): Promise<Page> {
    const { api } = this.context;
    const page = api.call(LIST_ROUTES[feed], {
      query: { ...part, maxBytes: api.line.pageBytes() },
    });
    // It is never awaited if the page before it fails.
    page.catch(ignore);
    return page;
  }

  private receiverOf(feed: FeedName): (rows: unknown[]) => Promise<string[]> {
    const receive = receiverOf(this.cache, this.adapter, feed);
    return async (rows) => {
      const changed = await receive(this.context.keys.keyring(), rows);
      this.view.touch(feed, changed);
      return changed;
    };
  }

  /** By now the roster may have their key, or the app may have been updated. */
  private async openWaitingRows(): Promise<void> {
    const { keys } = this.context;
    const waiting = FEED_NAMES.map((feed) => ({
      feed,
      rows: [...this.cache.feed(feed).flawed.values()].flatMap((cached) => cached.waiting ?? []),
    })).filter(({ rows }) => rows.length > 0);
    const count = waiting.reduce((sum, { rows }) => sum + rows.length, 0);
    const attempt = (): string => `${count} rows, epoch ${keys.keyring().epoch}`;
    if (count === 0 || attempt() === this.lastAttempt) {
      return;
    }
    await keys.refresh();
    const made = attempt();
    for (const { feed, rows } of waiting) {
      await this.receiverOf(feed)(rows);
    }
    this.lastAttempt = made;
  }
}
