import { toDay } from '../../i18n/format';
import { shownAt } from '../../services/topics/history';
import type { Item } from '../../stores/slices/records';

type Event = { id: string; at: number } & (
  { type: 'created' } | { type: 'entry'; entry: Item<'historyEntries'> }
);

type TimelineRow = Event | { type: 'day'; id: string };

export type DetailRow =
  | TimelineRow
  | { type: 'task'; id: string; task: Item<'tasks'> }
  | { type: 'head' | 'belowTasks'; id: string };

export const HEAD: DetailRow = { type: 'head', id: 'head' };
export const BELOW_TASKS: DetailRow = { type: 'belowTasks', id: 'belowTasks' };

/** More than two finished tasks start folded away. One that is ticked later stays in its place. */
export function foldedAtFirst(tasks: readonly Item<'tasks'>[], wantedId?: string): string[] {
  const finished = tasks.flatMap(({ id, done }) => (done && id !== wantedId ? id : []));
  return finished.length > 2 ? finished : [];
}

/** The history with the topic's creation in its place, and a heading for each day. */
export function timelineOf(
  createdAt: number,
  history: readonly Item<'historyEntries'>[],
): TimelineRow[] {
  const events = history.map((entry): Event => ({
    type: 'entry',
    id: entry.id,
    at: shownAt(entry),
    entry,
  }));
  // A filed mail can be older than its topic.
  const earlier = events.filter(({ at }) => at < createdAt).length;
  events.splice(earlier, 0, { type: 'created', id: 'created', at: createdAt });

  let day = '';
  return events.flatMap((event): TimelineRow[] => {
    const previous = day;
    day = toDay(event.at);
    return day === previous ? [event] : [{ type: 'day', id: day }, event];
  });
}
