import { toDay } from '../../i18n/format';
import { shownAt } from '../../services/topics/history';
import type { Item } from '../../stores/slices/records';

type Entry = Item<'historyEntries'>;

type TimelineRow = { id: string } & (
  | { type: 'created' }
  | { type: 'entry'; entry: Entry }
  | { type: 'documents'; entries: [Entry, ...Entry[]] }
  | { type: 'day'; day: string; isNew: boolean }
);

export type DetailRow =
  | TimelineRow
  | { type: 'task'; id: string; task: Item<'tasks'>; isNew: boolean }
  | { type: 'head' | 'belowTasks'; id: string };

export const HEAD: DetailRow = { type: 'head', id: 'head' };
export const BELOW_TASKS: DetailRow = { type: 'belowTasks', id: 'belowTasks' };

// Long enough to take the next photo.
const SAME_UPLOAD_MS = 2 * 60_000;

export const finishedIn = (tasks: readonly Item<'tasks'>[]): string[] =>
  tasks.flatMap(({ id, done }) => (done ? id : []));

/** More than two finished tasks start folded away. One that is ticked later stays in its place. */
export function foldedAtFirst(
  tasks: readonly Item<'tasks'>[],
  isWanted: (id: string) => boolean,
): string[] {
  const finished = finishedIn(tasks).filter((id) => !isWanted(id));
  return finished.length > 2 ? finished : [];
}

/** The other entries are quiet lines between the cards. */
export const isCard = ({ kind }: Entry): boolean =>
  kind !== 'status' && kind !== 'deleted' && kind !== 'restored';

export const holds = (row: DetailRow, id: string | undefined): boolean =>
  row.type === 'documents' ? row.entries.some((entry) => entry.id === id) : row.id === id;

const isSameUpload = (earlier: Entry | undefined, entry: Entry): boolean =>
  earlier?.actorId === entry.actorId && entry.at - earlier.at <= SAME_UPLOAD_MS;

/**
 * The history with the topic's creation in its place and the files of one upload in one row. A
 * heading begins each day, and each run of the rows in `newIds`.
 */
export function timelineOf(
  topic: Pick<Item<'topics'>, 'id' | 'createdAt'>,
  history: readonly Entry[],
  newIds: ReadonlySet<string>,
): TimelineRow[] {
  const events: (Entry | null)[] = [...history];
  // A filed mail can be older than its topic.
  events.splice(history.filter((entry) => shownAt(entry) < topic.createdAt).length, 0, null);

  const rows: TimelineRow[] = [];
  let previous = { day: '', isNew: false };
  for (const entry of events) {
    const { id } = entry ?? topic;
    const day = toDay(entry ? shownAt(entry) : topic.createdAt);
    const isNew = newIds.has(id);
    const beginsNews = isNew && !previous.isNew;
    if (beginsNews || day !== previous.day) {
      rows.push({ type: 'day', id: `before ${id}`, day, isNew: beginsNews });
    }
    previous = { day, isNew };

    const last = rows[rows.length - 1];
    if (entry?.kind !== 'document') {
      rows.push(entry ? { type: 'entry', id, entry } : { type: 'created', id });
    } else if (last?.type === 'documents' && isSameUpload(last.entries.at(-1), entry)) {
      last.entries.push(entry);
    } else {
      rows.push({ type: 'documents', id, entries: [entry] });
    }
  }
  return rows;
}
