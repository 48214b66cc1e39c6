import type { Item, RecordsChange } from '../../stores/slices/records';
import type { CaseFileContext } from '../context';
import { logFailure } from '../failureLog';

const NAME = 'topics/news';
const TABLES = ['topics', 'tasks', 'historyEntries'] as const;

type Row = Item<'topics'> | Item<'tasks'> | Item<'historyEntries'>;

interface Stored {
  /** The latest edit that has been looked at. */
  checkedUpTo: number;
  unseen: [rowId: string, topicId: string][];
}

const topicOf = (row: Row): string => ('topicId' in row ? row.topicId : row.id);

function authorOf(row: Row): string | null {
  if ('actorId' in row) {
    return row.actorId;
  }
  return 'createdBy' in row ? row.createdBy : null;
}

/** What a member would notice about a row. A topic's status has a history entry of its own. */
function gistOf(row: Row): string {
  if ('payload' in row) {
    return [row.topicId, row.at, row.payload.text].join();
  }
  return 'done' in row ? [row.done, row.assigneeId, row.dueDate, row.text].join() : '';
}

/**
 * What others did that this member has not seen. A row is new by when it reaches this phone, not by
 * its date, so a note that was written offline last week counts. The first sync brings no news.
 */
export class News {
  private unseen = new Map<string, string>();
  private checkedUpTo = 0;
  private checkedAtLaunch = Infinity;
  private readonly loading: Promise<void>;

  constructor(private readonly context: CaseFileContext) {
    this.loading = this.load().catch(logFailure('news.load'));
  }

  /** Call it before the change is in the store. */
  async follow({ before, after, touched }: RecordsChange): Promise<void> {
    const { loaded: live, trash } = this.context.store.get();
    await this.loading;
    const checked = this.checkedUpTo;
    let changed = false;
    for (const table of TABLES) {
      for (const id of touched[table]) {
        const row = after[table].get(id);
        this.checkedUpTo = Math.max(this.checkedUpTo, row?.updatedAt ?? 0);
        // What this member edits, they have seen.
        if (!row || row.pending) {
          changed = this.unseen.delete(id) || changed;
        } else if (this.isNews(row, before[table].get(id) ?? trash[table].get(id), live)) {
          this.unseen.set(id, topicOf(row));
          changed = true;
        }
      }
    }
    if (changed) {
      this.publish();
    }
    if (changed || this.checkedUpTo > checked) {
      await this.save();
    }
  }

  async markSeen(topicId: string): Promise<void> {
    await this.loading;
    this.unseen = new Map([...this.unseen].filter(([, id]) => id !== topicId));
    this.publish();
    await this.save();
  }

  private isNews(row: Row, earlier: Row | undefined, live: boolean): boolean {
    // This member's own edits show as pending first.
    if (earlier?.pending || authorOf(row) === this.context.user.id) {
      return false;
    }
    // The cache is ahead of the marks if the app was ended during a pull.
    return live
      ? !earlier || gistOf(earlier) !== gistOf(row)
      : row.updatedAt > this.checkedAtLaunch;
  }

  private async load(): Promise<void> {
    const stored = await this.context.vault.get<Stored>(NAME);
    if (stored) {
      this.checkedUpTo = this.checkedAtLaunch = stored.checkedUpTo;
      this.unseen = new Map(stored.unseen);
      this.publish();
    }
  }

  private publish(): void {
    const unseenByTopic = new Map<string, Set<string>>();
    for (const [rowId, topicId] of this.unseen) {
      unseenByTopic.set(topicId, (unseenByTopic.get(topicId) ?? new Set<string>()).add(rowId));
    }
    this.context.store.set({ unseenByTopic });
  }

  private async save(): Promise<void> {
    // A first sync that breaks off must leave nothing, or its remainder would count as new.
    if (this.context.store.get().loaded) {
      const stored: Stored = { checkedUpTo: this.checkedUpTo, unseen: [...this.unseen] };
      await this.context.vault.set(NAME, stored);
    }
  }
}
