import type { Item, Records } from '../../stores/slices/records';
import { FILE_ROLES, fileIdsOf } from '../meetings/meetingFiles';

/** The topics that any of the documents was attached to, arrived in or was sent from. */
export function topicsUsing(records: Records, documentIds: readonly string[]): Item<'topics'>[] {
  const mailIds = documentIds.flatMap((id) => records.documents.get(id)?.mail?.id ?? []);
  const wanted = new Set([...documentIds, ...mailIds]);
  const entries = [...records.historyEntries.values()].filter(
    ({ refId }) => refId && wanted.has(refId),
  );
  const sent = [...records.outboundMails.values()].filter(({ attachmentIds }) =>
    attachmentIds.some((id) => wanted.has(id)),
  );
  const ids = new Set([...entries, ...sent].map(({ topicId }) => topicId));
  return [...ids].flatMap((id) => records.topics.get(id) ?? []);
}

export const meetingsUsing = (
  records: Records,
  documentIds: readonly string[],
): Item<'meetings'>[] =>
  [...records.meetings.values()].filter((meeting) =>
    FILE_ROLES.some((role) => fileIdsOf(meeting, role).some((id) => documentIds.includes(id))),
  );
