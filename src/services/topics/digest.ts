import { shallow } from 'zustand/vanilla/shallow';
import type { Item, Records, RecordsChange } from '../../stores/slices/records';
import type { TopicContent, TopicLine, TopicsSlice } from '../../stores/slices/topics';
import { awaitsRetry } from '../mail/delivery';
import { byDueDate } from './due';
import { shownAt } from './history';
import { newestFirst } from './lines';
import { contentOf, openTasksIn, waitingSince } from './reading';

export type Digest = Omit<TopicsSlice, 'unseenByTopic'>;

interface Child {
  id: string;
  topicId: string;
}

/** The touched items by topic. A topic that only lost one has an empty list. */
function byTopic<T extends Child>(
  before: ReadonlyMap<string, T>,
  after: ReadonlyMap<string, T>,
  touched: ReadonlySet<string>,
): Map<string, T[]> {
  const groups = new Map<string, T[]>();
  const groupOf = ({ topicId }: T): T[] | undefined =>
    groups.get(topicId) ?? groups.set(topicId, []).get(topicId);
  touched.forEach((id) => {
    const old = before.get(id);
    const item = after.get(id);
    if (old) {
      groupOf(old);
    }
    if (item) {
      groupOf(item)?.push(item);
    }
  });
  return groups;
}

function renewed<T extends Child>(
  items: readonly T[],
  touched: ReadonlySet<string>,
  fresh: T[] | undefined,
  timeOf: (item: T) => number,
): readonly T[] {
  return fresh
    ? [...items.filter(({ id }) => !touched.has(id)), ...fresh]
        .map((item) => ({ item, time: timeOf(item) }))
        .sort((a, b) => a.time - b.time || (a.item.id < b.item.id ? -1 : 1))
        .map(({ item }) => item)
    : items;
}

// A status change that a mail causes shares its time, and stands below it.
const placeInHistory = (entry: Item<'historyEntries'>): number =>
  shownAt(entry) + (entry.kind === 'status' ? 0.5 : 0);

/** Two phones can attach the same document at once. The earlier entry stands for both. */
function withEachDocumentOnce(history: TopicContent['history']): TopicContent['history'] {
  const attached = new Set<string | null>();
  const once = history.filter(
    ({ kind, refId }) => kind !== 'document' || (!attached.has(refId) && attached.add(refId)),
  );
  return once.length < history.length ? once : history;
}

function lineOf(topic: Item<'topics'>, content: TopicContent, records: Records): TopicLine {
  const { id, title, status } = topic;
  const { tasks, history } = content;
  const rows = [topic, ...tasks, ...history];
  const open = openTasksIn(content).sort(byDueDate);
  return {
    id,
    title,
    status,
    openTasks: open.length,
    firstDue: open[0]?.dueDate ?? null,
    waitingSince: waitingSince(topic, content),
    lastActivity: rows.reduce((latest, { updatedAt }) => Math.max(latest, updatedAt), 0),
    pending: rows.some(({ pending }) => pending),
    mailFailed: history.some(({ refId }) => awaitsRetry(records.outboundMails.get(refId ?? ''))),
  };
}

/** Keeps each topic's line and content. The work follows the size of a change, not of the file. */
export class TopicDigest {
  private slice: Digest = { topicLines: [], topicContents: new Map(), openTasks: [] };
  /** By topic, with the entries that repeat a document. */
  private readonly histories = new Map<string, TopicContent['history']>();

  apply({ before, after, touched }: RecordsChange): Digest {
    const tasks = byTopic(before.tasks, after.tasks, touched.tasks);
    const entries = byTopic(before.historyEntries, after.historyEntries, touched.historyEntries);
    const mails = byTopic(before.outboundMails, after.outboundMails, touched.outboundMails);
    const ids = new Set([...touched.topics, ...tasks.keys(), ...entries.keys(), ...mails.keys()]);
    if (ids.size === 0) {
      return this.slice;
    }
    const topicContents = new Map(this.slice.topicContents);
    for (const id of ids) {
      const old = contentOf(this.slice, id);
      const earlier = this.histories.get(id) ?? [];
      const history = renewed(earlier, touched.historyEntries, entries.get(id), placeInHistory);
      this.histories.set(id, history);
      topicContents.set(id, {
        tasks: renewed(old.tasks, touched.tasks, tasks.get(id), ({ createdAt }) => createdAt),
        history: withEachDocumentOnce(history),
      });
    }
    const fresh = [...ids].flatMap((id) => {
      const topic = after.topics.get(id);
      return topic ? lineOf(topic, contentOf({ topicContents }, id), after) : [];
    });
    const openTasks = [
      ...this.slice.openTasks.filter(({ topicId }) => !ids.has(topicId)),
      ...fresh.flatMap(({ id }) => openTasksIn(contentOf({ topicContents }, id))),
    ].sort(byDueDate);
    this.slice = { topicContents, openTasks, topicLines: this.linesWith(ids, fresh) };
    return this.slice;
  }

  private linesWith(ids: ReadonlySet<string>, fresh: TopicLine[]): readonly TopicLine[] {
    const lines = this.slice.topicLines;
    const replaced = new Map(lines.filter(({ id }) => ids.has(id)).map((line) => [line.id, line]));
    const steady = fresh.map((line) => {
      const old = replaced.get(line.id);
      return old && shallow(old, line) ? old : line;
    });
    return [...steady, ...lines.filter(({ id }) => !ids.has(id))].sort(newestFirst);
  }
}
