import { updatedAtOf, type TopicStatus } from '@beiratsakte/protocol';
import type { AppState } from '../../stores/appStore';
import type { Item, MailItem } from '../../stores/slices/records';
import type { RowEdit, RowLookup } from '../sync/intent';
import { contentOf } from '../topics/reading';

type Entry = Item<'historyEntries'>;

/** A status change that a mail has caused, and the status before it. */
export interface StatusUndo {
  topicId: string;
  entryId: string;
  status: TopicStatus;
}

/** An absence or delay notice answers nothing. */
export const isMereNotice = (mail: MailItem | undefined): boolean =>
  mail?.automatic === 'reply' || mail?.automatic === 'delay';

/** The topic's last status change, if it rests on this entry's mail alone. */
export function statusUndoFor(
  entry: Entry,
  state: Pick<AppState, 'records' | 'topicContents'>,
): StatusUndo | undefined {
  const { topicId } = entry;
  const { history } = contentOf(state, topicId);
  const [last, previous] = history.filter(({ kind }) => kind === 'status').reverse();
  // Release 0.1 noted no cause, but the rows of one action share their time.
  if (!last || (last.payload.cause !== entry.kind && last.updatedAt !== entry.updatedAt)) {
    return undefined;
  }
  const counts = ({ kind, refId, payload }: Entry): boolean =>
    kind === 'mail_out'
      ? state.records.outboundMails.get(refId ?? '')?.state !== 'failed'
      : !isMereNotice(state.records.inboundMails.get(refId ?? '')) &&
        (payload.firstSentAt ?? Infinity) >= (previous?.at ?? 0);
  const since = history.filter((it) => it.kind === entry.kind && it.updatedAt >= last.updatedAt);
  const alone =
    entry.updatedAt >= last.updatedAt && since.every((it) => it.id === entry.id || !counts(it));
  return alone
    ? { topicId, entryId: last.id, status: previous?.payload.status ?? 'open' }
    : undefined;
}

/** Set while a topic has stopped waiting only because this mail was filed. */
export function endedWait(mailId: string, state: AppState): StatusUndo | undefined {
  const entry = state.filings.get(mailId);
  const undo = entry && statusUndoFor(entry, state);
  return undo?.status === 'waiting_management' ? undo : undefined;
}

/** Takes the change out of the history, so that a wait counts on. A later change stands. */
export function undoEdits(undo: StatusUndo | undefined, rows: RowLookup): RowEdit[] {
  const change = undo && rows('historyEntries', undo.entryId);
  const topic = undo && rows('topics', undo.topicId);
  if (!change || change.deleted || !topic || (topic.times.status ?? 0) > updatedAtOf(change)) {
    return [];
  }
  return [
    { op: 'update', table: 'topics', id: topic.id, fields: { status: undo.status } },
    { op: 'delete', table: 'historyEntries', id: change.id },
  ];
}
