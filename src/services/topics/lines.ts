import type { TopicStatus } from '@beiratsakte/protocol';
import type { TopicLine } from '../../stores/slices/topics';
import { nameMatcher } from '../nameMatcher';

export type TopicFilter = 'current' | TopicStatus;

export const newestFirst = (a: TopicLine, b: TopicLine): number =>
  b.lastActivity - a.lastActivity || (a.id < b.id ? -1 : 1);

const isCurrent = ({ status }: TopicLine): boolean => status !== 'done' && status !== 'archived';

/** Finished topics show only under their own filters. Of the waiting, the longest wait is first. */
export function linesUnder(lines: readonly TopicLine[], filter: TopicFilter): TopicLine[] {
  const found = lines.filter((line) =>
    filter === 'current' ? isCurrent(line) : line.status === filter,
  );
  return filter === 'waiting_management'
    ? found.sort((a, b) => (a.waitingSince ?? 0) - (b.waitingSince ?? 0))
    : found;
}

/** The lines whose title holds every word of `query`, finished ones last. */
export function linesTitled(lines: readonly TopicLine[], query: string): TopicLine[] {
  const matches = nameMatcher(query);
  const found = lines.filter(({ title }) => matches(title));
  return (['current', 'done', 'archived'] as const).flatMap((filter) => linesUnder(found, filter));
}

/** Today's `lines` in an earlier order. Those that are new since then are left out. */
export function inOrderOf(earlier: readonly TopicLine[], lines: readonly TopicLine[]): TopicLine[] {
  const byId = new Map(lines.map((line) => [line.id, line]));
  return earlier.flatMap(({ id }) => byId.get(id) ?? []);
}
