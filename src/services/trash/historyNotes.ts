import { randomId, type RestorableTable } from '@beiratsakte/protocol';
import { trashedOf } from '../sync/deletion';
import type { RowEdit, RowLookup, RowName } from '../sync/intent';
import { historyEntry, type TopicEvent } from '../topics/history';
import { findAnywhere, nameOf, type AllRecords } from './items';

type Row = RowName<RestorableTable>;

/** A line in a topic's history: who deleted or restored what. */
export interface HistoryNote extends TopicEvent {
  kind: 'deleted' | 'restored';
  item: Row;
  text?: string;
}

/** For each document and mail, the topics whose history holds it. */
function topicsByReference({ records, trash }: AllRecords): Map<string | undefined, string[]> {
  const topics = new Map<string | undefined, string[]>();
  for (const { historyEntries } of [records, trash]) {
    for (const { refId, topicId } of historyEntries.values()) {
      if (refId) {
        topics.set(refId, [...(topics.get(refId) ?? []), topicId]);
      }
    }
  }
  return topics;
}

/** Makes the function that names the topics in which a row would be missed. */
function topicFinder(state: AllRecords): (row: Row) => string[] {
  let referring: ReturnType<typeof topicsByReference> | undefined;
  const holding = (id?: string): string[] => (referring ??= topicsByReference(state)).get(id) ?? [];
  return ({ table, id }) => {
    switch (table) {
      case 'topics':
        return [id];
      case 'tasks':
      case 'historyEntries':
        return [findAnywhere(state, table, id)?.topicId ?? []].flat();
      case 'meetings':
      case 'agendaItems':
        return [...state.records.agendaItems.values(), ...state.trash.agendaItems.values()]
          .filter((item) => item.id === id || (item.meetingId === id && !item.trashed))
          .flatMap(({ topicIds }) => topicIds);
      case 'mailMarks':
        return holding(id);
      case 'documents': {
        const document = findAnywhere(state, table, id);
        return document?.kind === 'signature_image'
          ? []
          : [id, document?.mail?.id].flatMap(holding);
      }
    }
  };
}

export function historyNotes(
  state: AllRecords,
  rows: readonly Row[],
  event: Pick<HistoryNote, 'kind' | 'actorId' | 'at'>,
): HistoryNote[] {
  const topicsOf = topicFinder(state);
  return rows.flatMap(({ table, id }) => {
    const item = { table, id };
    // The words of a task or note are all there is to it, and must not outlive it.
    const text = table === 'tasks' || table === 'historyEntries' ? undefined : nameOf(state, item);
    return [...new Set(topicsOf(item))].map((topicId) => ({
      ...event,
      topicId,
      item,
      text,
      entryId: randomId(),
    }));
  });
}

/** Without the notes of what another member has done first, and those in a deleted topic. */
export const noteEdits = (notes: readonly HistoryNote[], rows: RowLookup): RowEdit[] =>
  notes.flatMap(({ entryId, item, text, ...entry }) => {
    const row = rows(item.table, item.id);
    const topic = rows('topics', entry.topicId);
    const happens = !row?.deleted && !trashedOf(row?.fields) === (entry.kind === 'deleted');
    const shows = topic && !topic.deleted && (topic.id === item.id || !topic.fields.trashed);
    return happens && shows ? historyEntry(entryId, { ...entry, payload: { item, text } }) : [];
  });
