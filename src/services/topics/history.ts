import { statusAfterMail, type Fields, type TopicStatus } from '@beiratsakte/protocol';
import type { RowEdit, RowLookup } from '../sync/intent';

type Entry = Fields<'historyEntries'>;
type Essentials = 'topicId' | 'kind' | 'at' | 'actorId';

/** Who did something in a topic and when, with the id of the entry that records it. */
export interface TopicEvent {
  topicId: string;
  entryId: string;
  actorId: string;
  at: number;
}

export const historyEntry = (
  id: string,
  fields: Pick<Entry, Essentials> & Partial<Omit<Entry, Essentials>>,
): RowEdit => ({
  op: 'create',
  table: 'historyEntries',
  id,
  fields: { refId: null, payload: {}, filedMail: null, ...fields },
});

/** Where an entry stands in the history. A member's forward stands under its first date. */
export const shownAt = ({ at, payload }: Pick<Entry, 'at' | 'payload'>): number =>
  payload.firstSentAt ?? at;

export const statusEdits = (
  { topicId, entryId, actorId, at }: TopicEvent,
  status: TopicStatus,
  cause?: Entry['payload']['cause'],
): RowEdit[] => [
  { op: 'update', table: 'topics', id: topicId, fields: { status } },
  historyEntry(entryId, {
    topicId,
    kind: 'status',
    at,
    actorId,
    payload: { status, ...(cause && { cause }) },
  }),
];

/** The status change that a mail causes, with its history line, or nothing. */
export function mailStatusEdits(
  rows: RowLookup,
  event: TopicEvent & { mail: 'mail_in' | 'mail_out' },
): RowEdit[] {
  const before = rows('topics', event.topicId)?.fields.status;
  const after = before && statusAfterMail(before, event.mail);
  return after && after !== before ? statusEdits(event, after, event.mail) : [];
}
