import { format } from 'date-fns/format';
import { parseISO } from 'date-fns/parseISO';
import type { Item, Records } from '../../stores/slices/records';
import type { Findable } from './finding/hits';
import type { Quotable } from './finding/passages';

/** The table that each kind of source lives in. */
const TABLE_OF = {
  topic: 'topics',
  task: 'tasks',
  note: 'historyEntries',
  agendaItem: 'agendaItems',
  mailIn: 'inboundMails',
  mailOut: 'outboundMails',
  document: 'documents',
} as const;

export type SourceKind = keyof typeof TABLE_OF;

/** What names a source to the reader, also after it is gone. */
export interface SourceLabel {
  kind: SourceKind;
  id: string;
  name: string;
  /** A moment, or a meeting's day. */
  at: number | string;
  /** Whether it has pages that can be opened. */
  paged?: boolean;
  outcome?: Item<'agendaItems'>['outcome'];
}

export interface Source extends SourceLabel, Findable, Quotable {
  unverifiable?: boolean;
}

type Content = Omit<Source, 'kind' | 'id' | 'key' | 'title' | 'stamp'> & {
  /** In place of `pages`: what identifies a text that is stored apart. */
  textId?: string;
};

const OUTCOMES: Record<Item<'agendaItems'>['outcome'], string> = {
  pending: 'Antrag, noch offen',
  adopted: 'Beschluss, angenommen',
  rejected: 'Antrag, abgelehnt',
  withdrawn: 'Antrag, zurückgezogen',
};

const named = (name: string, at: Source['at'], pages: readonly string[] = []): Content => ({
  name,
  at,
  pages,
});

/** Nothing for an item whose topic or meeting is gone: it could not be opened. */
const CONTENT_OF: Record<SourceKind, (records: Records, id: string) => Content | undefined> = {
  topic({ topics }, id) {
    const topic = topics.get(id);
    return topic && named(topic.title, topic.createdAt);
  },
  task({ tasks, topics }, id) {
    const task = tasks.get(id);
    return task && topics.get(task.topicId) && named(task.text, task.createdAt);
  },
  note({ historyEntries, topics }, id) {
    const entry = historyEntries.get(id);
    const topic = entry?.kind === 'note' ? topics.get(entry.topicId) : undefined;
    return (
      entry &&
      topic && { ...named(topic.title, entry.at, [entry.payload.text ?? '']), borrowsTitle: true }
    );
  },
  agendaItem({ agendaItems, meetings }, id) {
    const item = agendaItems.get(id);
    const meeting = item && meetings.get(item.meetingId);
    if (!item || !meeting) {
      return undefined;
    }
    const day = format(parseISO(meeting.date), 'dd.MM.yyyy');
    return {
      ...named(item.title, meeting.date, item.resolutionText ? [item.resolutionText] : []),
      outcome: item.outcome,
      unverifiable: meeting.unverifiable,
      // Without its outcome, a rejected motion would read like a resolution in force.
      preface: `Eigentümerversammlung vom ${day}, ${item.title} (${OUTCOMES[item.outcome]}):`,
    };
  },
  mailIn({ inboundMails }, id) {
    const mail = inboundMails.get(id);
    if (!mail || (mail.dismissed && !mail.topicId)) {
      return undefined;
    }
    return { name: mail.subject, at: mail.receivedAt, textId: id };
  },
  mailOut({ outboundMails, topics }, id) {
    const mail = outboundMails.get(id);
    return (
      mail &&
      topics.get(mail.topicId) &&
      named(mail.subject, mail.sentAt ?? mail.updatedAt, [mail.body])
    );
  },
  document({ documents }, id) {
    const item = documents.get(id);
    return (
      item && {
        name: item.name,
        at: item.uploadedAt,
        textId:
          item.textKey ??
          `${item.textIndex?.edition}/${item.textIndex?.pages?.map((page) => page.length)}/${item.textIndex?.recognisedPages}`,
        paged: item.kind === 'pdf',
      }
    );
  },
};

export function findSource(records: Records, kind: SourceKind, id: string): Source | undefined {
  const content = CONTENT_OF[kind](records, id);
  if (!content) {
    return undefined;
  }
  const title = content.preface ?? content.name;
  const stamp = [title, ...(content.pages ?? [content.textId])].join('\n');
  const unverifiable = content.unverifiable || records[TABLE_OF[kind]].get(id)?.unverifiable;
  return { ...content, kind, id, key: `${kind}/${id}`, title, stamp, unverifiable };
}

export function* allSources(records: Records): Generator<Source> {
  for (const kind of Object.keys(TABLE_OF) as SourceKind[]) {
    for (const id of records[TABLE_OF[kind]].keys()) {
      const source = findSource(records, kind, id);
      if (source) {
        yield source;
      }
    }
  }
}
