import { authorshipOf, splitName } from '@beiratsakte/protocol';
import { millisecondsInDay } from 'date-fns/constants';
import { format } from 'date-fns/format';
import { parseISO } from 'date-fns/parseISO';
import type { Item, MailItem, Records } from '../../stores/slices/records';
import { isSetAside } from '../mail/recurrence';
import { asTyped } from '../meetings/forms';
import { hasVotes } from '../meetings/votes';
import type { Findable } from './finding/hits';
import type { Quotable } from './finding/passages';

/** The table that each kind of source lives in. */
export const TABLE_OF = {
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
  /** A moment, or a meeting's or document's day. */
  at: number | string;
  /** `at` is only when it came into the file. */
  undated?: boolean;
  /** A workbook's sheet. */
  pageName?: string;
  /** Who wrote or sent it, where that is known. */
  sender?: string;
  /** Whether it has pages that can be opened. */
  paged?: boolean;
  outcome?: Item<'agendaItems'>['outcome'];
}

export interface Source extends SourceLabel, Findable, Quotable {
  unverifiable?: boolean;
  /** A mail that was never sent, or whose sender is forged. A search still finds it. */
  uncitable?: boolean;
  pageNames?: readonly string[];
}

type Content = Omit<Source, 'kind' | 'id' | 'key' | 'title' | 'stamp'> & {
  /** What is searched in place of the name. */
  title?: string;
  /** In place of `pages`: what identifies a text that is stored apart. */
  textId?: string;
};

const OUTCOMES: Record<Item<'agendaItems'>['outcome'], string> = {
  pending: 'Antrag, noch offen',
  adopted: 'Beschluss, angenommen',
  rejected: 'Antrag, abgelehnt',
  withdrawn: 'Antrag, zurückgezogen',
  postponed: 'Antrag, vertagt',
  no_vote: 'besprochen, ohne Abstimmung',
};

const named = (name: string, at: Source['at'], pages: readonly string[] = []): Content => ({
  name,
  at,
  pages,
});

function originOf(mail: MailItem): { sender: string; at: number; uncitable: boolean } {
  const { from, at } = authorshipOf(mail);
  // A redirected mail keeps the date on which it was written. No date makes a mail newer.
  const written = mail.sentAt && mail.sentAt < at - millisecondsInDay ? mail.sentAt : at;
  return { sender: from.name || from.address, at: written, uncitable: mail.failsDmarc };
}

const mailCaption = (subject: string, { sender, at }: { sender: string; at: number }): string =>
  `E-Mail von ${sender.slice(0, 60)} vom ${format(at, 'dd.MM.yyyy')}: ${subject}`;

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
    const counts = hasVotes(item) && asTyped(item, 'de');
    const votes =
      counts &&
      Object.entries({
        Ja: counts.votesFor,
        Nein: counts.votesAgainst,
        Enthaltungen: counts.votesAbstain,
      }).flatMap(([word, count]) => (count ? `${count} ${word}` : []));
    // Without its outcome, a rejected motion would read like a resolution in force.
    const result = [OUTCOMES[item.outcome], ...(votes || [])].join(', ');
    const isRecorded = item.resolutionText || item.outcome !== 'pending';
    const text = `${item.resolutionText ?? item.title}\nErgebnis: ${result}.`;
    return {
      ...named(item.title, meeting.date, isRecorded ? [text] : []),
      outcome: item.outcome,
      unverifiable: meeting.unverifiable,
      title: `${meeting.circular ? 'Umlaufbeschluss' : 'Eigentümerversammlung'} vom ${day} (${result}): ${item.title}`,
    };
  },
  mailIn({ inboundMails, documents }, id) {
    const mail = inboundMails.get(id);
    if (!mail || (!mail.topicId && isSetAside(mail, inboundMails))) {
      return undefined;
    }
    const origin = originOf(mail);
    const title = `${mail.subject} (${origin.sender})`;
    // Filing and deleting decide whether an attached mail's text is among the pages.
    const attachedMails = mail.attachments
      .filter(({ mimeType }) => mimeType === 'message/rfc822')
      .map((file) => `${!!mail.topicId}/${documents.has(file.id)}`);
    return {
      ...origin,
      name: mail.subject,
      title,
      caption: mailCaption(mail.subject, origin),
      textId: [id, ...attachedMails].join(),
    };
  },
  mailOut({ outboundMails, topics }, id) {
    const mail = outboundMails.get(id);
    if (!mail || !topics.has(mail.topicId)) {
      return undefined;
    }
    const at = mail.sentAt ?? mail.updatedAt;
    const caption = mailCaption(mail.subject, { sender: 'Beirat', at });
    return { ...named(mail.subject, at, [mail.body]), caption, uncitable: mail.state !== 'sent' };
  },
  document({ documents, inboundMails }, id) {
    const item = documents.get(id);
    const mail = item?.mail && inboundMails.get(item.mail.id);
    return (
      item && {
        name: item.name,
        at: item.uploadedAt,
        undated: true,
        ...(mail && originOf(mail)),
        ...(item.date && { at: item.date, undated: false }),
        caption: splitName(item.name)
          .stem.replaceAll('_', ' ')
          .replace(/^\d{1,3} /, ''),
        textId:
          item.textKey ??
          `${item.textIndex?.edition}/${item.textIndex?.pages?.map((page) => page.length)}/${item.textIndex?.recognisedPages}`,
        paged: item.kind === 'pdf',
        pageNames: item.textIndex?.pageNames,
      }
    );
  },
};

export function findSource(records: Records, kind: SourceKind, id: string): Source | undefined {
  const content = CONTENT_OF[kind](records, id);
  if (!content) {
    return undefined;
  }
  const title = content.title ?? content.name;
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
