import type { Fields, RestorableTable } from '@beiratsakte/protocol';
import { trashedOf } from '../sync/deletion';
import type { RowEdit, RowLookup, RowName } from '../sync/intent';
import { filingsInTrash, findAnywhere, isKeptMail, type AllRecords } from './items';

/** One row's deletion for good. */
export interface Purge extends RowName<RestorableTable> {
  /** The rows that have to go in the same step. */
  along: RowName[];
  /** The mails whose untouched original holds its bytes. */
  originals: string[];
  /** It stays if it was deleted after this time. */
  trashedBefore?: number;
}

export const deletionForGood = ({ table, id }: RowName): RowEdit => ({
  op: 'delete',
  table,
  id,
  forGood: true,
});

/** A mail has no mark until something of it is deleted. */
export const markEdit = (
  id: string,
  fields: Partial<Fields<'mailMarks'>>,
  rows: RowLookup,
): RowEdit =>
  rows('mailMarks', id)
    ? { op: 'update', table: 'mailMarks', id, fields }
    : { op: 'create', table: 'mailMarks', id, fields: { withoutOriginal: false, ...fields } };

/** An attachment's bytes are in the original of its mail too. A signature image's harm nobody. */
export const takesOriginal = ({ mail, kind }: Fields<'documents'>): boolean =>
  !!mail && kind !== 'signature_image';

/** A mail that came attached to a member's forward is in the original of that too. */
const forwardOf = (state: AllRecords, mailId: string): string[] =>
  [findAnywhere(state, 'inboundMails', mailId)?.forwardId ?? []].flat();

function holdersOf(
  state: AllRecords,
  { table, id }: RowName,
): Partial<Pick<Purge, 'along' | 'originals'>> {
  if (table === 'mailMarks') {
    return { originals: forwardOf(state, id) };
  }
  if (table === 'topics') {
    // The server keeps a topic that files mail, even mail in the trash. Sent mail has no other place.
    const along = filingsInTrash(state).flatMap(
      ({ id: entryId, topicId, kind, refId }): RowName[] => {
        if (topicId !== id || !refId || isKeptMail(state, refId)) {
          return [];
        }
        const entry: RowName = { table: 'historyEntries', id: entryId };
        return kind === 'mail_out' ? [entry, { table: 'mailMarks', id: refId }] : [entry];
      },
    );
    return { along };
  }
  const document = table === 'documents' ? state.trash.documents.get(id) : undefined;
  if (!document?.mail || !takesOriginal(document)) {
    return {};
  }
  const mailId = document.mail.id;
  const attachments = findAnywhere(state, 'inboundMails', mailId)?.attachments ?? [];
  const enclosing = (inner: string): RowName[] => {
    const outer = attachments.find((attachment) => attachment.id === inner)?.within;
    return outer ? [{ table: 'documents', id: outer }, ...enclosing(outer)] : [];
  };
  return { along: enclosing(id), originals: [mailId, ...forwardOf(state, mailId)] };
}

export function purgeOf(state: AllRecords, { table, id }: RowName<RestorableTable>): Purge {
  const { along = [], originals = [] } = holdersOf(state, { table, id });
  const hasOriginal = (mailId: string): boolean =>
    !!findAnywhere(state, 'inboundMails', mailId) &&
    !findAnywhere(state, 'mailMarks', mailId)?.withoutOriginal;
  return { table, id, along, originals: originals.filter(hasOriginal) };
}

/** What another member has restored meanwhile stays. */
export function purgeEdits(purges: readonly Purge[], rows: RowLookup): RowEdit[] {
  const due = purges.filter(({ table, id, trashedBefore = Infinity }) => {
    const trashed = trashedOf(rows(table, id)?.fields);
    return trashed && trashed.at < trashedBefore;
  });
  return [
    ...due
      .flatMap(({ originals }) => originals)
      .map((id) => markEdit(id, { withoutOriginal: true }, rows)),
    ...due.flatMap((purge) => [...purge.along, purge]).map(deletionForGood),
  ];
}
