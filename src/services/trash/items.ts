import { RestorableTable, TRASH_DAYS, type FeedName, type Trashed } from '@beiratsakte/protocol';
import { millisecondsInDay } from 'date-fns/constants';
import type { Item, Records, RecordsSlice } from '../../stores/slices/records';
import { parentOf } from '../sync/deletion';
import type { RowName } from '../sync/intent';

export type AllRecords = Pick<RecordsSlice, 'records' | 'trash'>;
type ItemOf<F extends FeedName> = ReturnType<Records[F]['get']>;

export const TRASH_MS = TRASH_DAYS * millisecondsInDay;

/** One thing that a member deleted. What went with it is not listed apart. */
export interface TrashItem extends RowName<RestorableTable>, Trashed {
  pending: boolean;
}

/** Looks in the trash too. */
export const findAnywhere = <F extends FeedName>(
  { records, trash }: AllRecords,
  feed: F,
  id: string,
): ItemOf<F> => (records[feed].get(id) ?? trash[feed].get(id)) as ItemOf<F>;

/** The words by which a member knows a row. Those of a meeting are its day. */
export function nameOf(state: AllRecords, { table, id }: RowName): string | undefined {
  switch (table) {
    case 'topics':
    case 'agendaItems':
      return findAnywhere(state, table, id)?.title;
    case 'tasks':
      return findAnywhere(state, table, id)?.text;
    case 'historyEntries':
      return findAnywhere(state, table, id)?.payload.text;
    case 'meetings':
      return findAnywhere(state, table, id)?.date;
    case 'documents':
      return findAnywhere(state, table, id)?.name;
    case 'outboundMails':
      return findAnywhere(state, table, id)?.subject;
    case 'mailMarks': {
      const mail = findAnywhere(state, 'inboundMails', id);
      return mail
        ? mail.subject || mail.from.address || mail.from.name
        : findAnywhere(state, 'outboundMails', id)?.subject;
    }
  }
}

/** The topic or meeting that a row lies in. For a deleted mail, the topic where it was filed. */
export function placeOf(state: AllRecords, { table, id }: RowName): RowName | undefined {
  if (table === 'mailMarks') {
    const filing = filingsInTrash(state).find(({ refId }) => refId === id);
    return parentOf('historyEntries', filing);
  }
  return parentOf(table, findAnywhere(state, table, id));
}

/** Whether any attachment of these mails is a document, which outlives its mail. */
export const leavesFiles = (state: AllRecords, mailIds: readonly string[]): boolean =>
  mailIds
    .flatMap((id) => findAnywhere(state, 'inboundMails', id)?.attachments ?? [])
    .some(({ id }) => state.records.documents.has(id));

/** The entries that file a mail and lie in the trash, along with their mail or their topic. */
export const filingsInTrash = ({ trash }: AllRecords): Item<'historyEntries'>[] =>
  [...trash.historyEntries.values()].filter(
    ({ kind }) => kind === 'mail_in' || kind === 'mail_out',
  );

/** Whether nobody has deleted the mail itself. */
export const isKeptMail = (state: AllRecords, id: string): boolean =>
  !state.trash.mailMarks.has(id) &&
  !!(findAnywhere(state, 'inboundMails', id) ?? findAnywhere(state, 'outboundMails', id));

/** The deleted topics in which a member has filed or sent mail meanwhile. */
export function topicsWithMail(state: AllRecords): RowName<'topics'>[] {
  const ids = filingsInTrash(state)
    .filter(
      ({ refId, topicId }) => state.trash.topics.has(topicId) && isKeptMail(state, refId ?? ''),
    )
    .map(({ topicId }) => topicId);
  return [...new Set(ids)].map((id) => ({ table: 'topics', id }));
}

/** Newest first. A row whose topic or meeting is deleted for good cannot come back. */
export function trashItems(state: AllRecords): TrashItem[] {
  return RestorableTable.options
    .flatMap((table) =>
      [...state.trash[table].values()].flatMap(({ id, trashed, pending, ...fields }) => {
        const parent = parentOf(table, fields);
        const hasPlace = !parent || findAnywhere(state, parent.table, parent.id);
        return trashed && hasPlace ? { table, id, pending, ...trashed } : [];
      }),
    )
    .sort((a, b) => b.at - a.at || (a.id < b.id ? -1 : 1));
}
