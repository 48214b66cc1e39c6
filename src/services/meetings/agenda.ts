import type { Item, Records } from '../../stores/slices/records';
import { hasVotes } from './votes';

export type Meeting = Item<'meetings'>;
export type AgendaItem = Item<'agendaItems'>;
type Placed = Pick<AgendaItem, 'id' | 'position'>;

/** Positions leave room, so that a move changes one row and two members' moves both stand. */
const GAP = 1024;

// Ids settle ties, and sort the same on every phone whatever its language.
const compare = (a: string, b: string): number => Number(a > b) - Number(a < b);

export const meetingKind = (meeting?: Pick<Meeting, 'circular'>): 'meeting' | 'circular' =>
  meeting?.circular ? 'circular' : 'meeting';

export const newestFirst = (meetings: Records['meetings']): Meeting[] =>
  [...meetings.values()].sort(
    (a, b) => compare(b.date, a.date) || b.createdAt - a.createdAt || compare(a.id, b.id),
  );

export const agendaOf = (items: Records['agendaItems'], meetingId: string): AgendaItem[] =>
  [...items.values()]
    .filter((item) => item.meetingId === meetingId)
    .sort((a, b) => a.position - b.position || compare(a.id, b.id));

export const nextPosition = (agenda: readonly Placed[]): number =>
  (agenda.at(-1)?.position ?? 0) + GAP;

/** The new positions that move an item one place up or down. None at either end. */
export function positionsAfterMove(agenda: readonly Placed[], id: string, step: -1 | 1): Placed[] {
  const from = agenda.findIndex((item) => item.id === id);
  const to = from + step;
  if (!agenda[from] || !agenda[to]) {
    return [];
  }
  const others = agenda.filter((item) => item.id !== id);
  const above = others[to - 1]?.position ?? 0;
  const below = others[to]?.position ?? above + 2 * GAP;
  if (below - above > 1) {
    return [{ id, position: Math.floor((above + below) / 2) }];
  }
  const moved = [...others.slice(0, to), { id }, ...others.slice(to)];
  return moved.map((item, index) => ({ id: item.id, position: (index + 1) * GAP }));
}

export const hasResolution = (item: AgendaItem): boolean =>
  item.outcome !== 'pending' || item.resolutionText !== null || hasVotes(item);

interface LinkedItem {
  meeting: Meeting;
  item: AgendaItem;
  /** Its place on the agenda, from 1. */
  number: number;
}

export const itemsLinkedTo = (
  { meetings, agendaItems }: Pick<Records, 'meetings' | 'agendaItems'>,
  topicId: string,
): LinkedItem[] =>
  newestFirst(meetings).flatMap((meeting) =>
    agendaOf(agendaItems, meeting.id)
      .map((item, index) => ({ meeting, item, number: index + 1 }))
      .filter(({ item }) => item.topicIds.includes(topicId)),
  );
