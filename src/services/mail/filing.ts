import { Id, ROUTES, authorshipOf, randomId } from '@beiratsakte/protocol';
import type { RouteInput, RowWrite } from '@beiratsakte/protocol';
import { Mutex } from 'async-mutex';
import { z } from 'zod';
import type { Item, MailItem } from '../../stores/slices/records';
import type { CaseFileContext } from '../context';
import { logFailure } from '../failureLog';
import { Problem } from '../problem';
import type { IntentHandler } from '../sync/adapter';
import type { RowEdit, RowLookup } from '../sync/intent';
import type { Sync } from '../sync/sync';
import { mailStatusEdits, type TopicEvent } from '../topics/history';
import { contentOf } from '../topics/reading';
import { contentFiles } from './attachments';
import { documentsOf, filingEntry, newTopic } from './rows';
import { isMereNotice, statusUndoFor, undoEdits, type StatusUndo } from './statusUndo';

const ATTACH = 'attachMail';
const DERIVE = 'deriveFromMail';
const FiledElsewhere = z.object({ topicId: Id });

/** The edits that depend on the rows as they stand at replay. */
interface Consequences {
  /** The filing. Absent where the mail returns to the inbox. */
  status?: TopicEvent;
  /** The topic's status stays if it has changed since this time. */
  unlessChangedSince?: number;
  undo?: StatusUndo;
  /** Not among the intent's edits: another member's attach makes rows with the same ids. */
  documents: RowEdit[];
}

interface Attachment extends Consequences {
  mailId: string;
  /** The topic was made for this mail, and goes if it stays empty. */
  newTopic?: boolean;
}

export type Destination = { topicId: string } | { title: string };

export interface Filed {
  topicId: string;
  /** Without the mails that another member had filed elsewhere. */
  mailIds: string[];
}

/** Whether this is still the mail that a member filed, as far as it has been filed. */
export const isAuthentic = (mail: MailItem, entry: Item<'historyEntries'> | undefined): boolean =>
  !mail.unverifiable && (!entry || entry.filedMail?.digest === mail.digest);

function derive(data: Consequences, rows: RowLookup): RowEdit[] {
  const { status, unlessChangedSince = Infinity, undo, documents } = data;
  const applies =
    status && (rows('topics', status.topicId)?.times.status ?? 0) <= unlessChangedSince;
  return [
    ...(applies ? mailStatusEdits(rows, { ...status, mail: 'mail_in' }) : []),
    ...undoEdits(undo, rows),
    ...documents.filter(({ id }) => !rows('documents', id)),
  ];
}

/** Attaches mail to topics. The status rule runs at replay, and the first attach wins. */
export class Filing {
  private readonly mutex = new Mutex();
  readonly handlers: Record<string, IntentHandler<Attachment>> = {
    [DERIVE]: { derive },
    [ATTACH]: {
      derive,
      deliver: (data, writes) => this.deliver(data, writes),
      release: (data) => this.release(data),
    },
  };

  constructor(
    private readonly context: CaseFileContext,
    private readonly sync: Sync,
  ) {}

  /** Takes a mail out of no topic but `fromTopicId`, where its member saw it. */
  file(mails: MailItem[], to: Destination, fromTopicId?: string): Promise<Filed> {
    const topicId = 'topicId' in to ? to.topicId : randomId();
    const holderOf = ({ id }: MailItem): string | undefined =>
      this.context.store.get().filings.get(id)?.topicId;
    const isFree = (mail: MailItem): boolean =>
      [undefined, topicId, fromTopicId].includes(holderOf(mail));
    return this.mutex.runExclusive(async () => {
      if (!mails.some(isFree)) {
        throw this.lostTo(mails.map(holderOf)[0]) ?? new Problem('not_found');
      }
      if ('title' in to) {
        await this.sync.submit({
          text: to.title,
          edits: [newTopic(to.title, this.eventIn(topicId))],
        });
      }
      const mailIds = [];
      for (const mail of mails) {
        if (isFree(mail)) {
          mailIds.push(mail.id);
          await this.attach(mail, topicId, 'title' in to);
        }
      }
      return { topicId, mailIds };
    });
  }

  /** Its attachments stay in Files. */
  async unfile(mail: MailItem, fromTopicId: string): Promise<void> {
    const state = this.context.store.get();
    const entry = state.filings.get(mail.id);
    if (entry && entry.topicId !== fromTopicId) {
      throw this.lostTo(entry.topicId) ?? new Problem('not_found');
    }
    if (entry) {
      const data = { mailId: mail.id, undo: statusUndoFor(entry, state), documents: [] };
      await this.submit(mail, ATTACH, data, {
        op: 'delete',
        table: 'historyEntries',
        id: entry.id,
      });
    }
  }

  undoStatus(mail: MailItem, undo: StatusUndo): Promise<void> {
    return this.submit(mail, DERIVE, { undo, documents: [] });
  }

  keepAttachments(mail: MailItem): Promise<void> {
    const { records } = this.context.store.get();
    const documents = documentsOf(mail, records, contentFiles(mail, records));
    return this.submit(mail, DERIVE, { documents });
  }

  private async attach(mail: MailItem, topicId: string, isNew: boolean): Promise<void> {
    const state = this.context.store.get();
    const earlier = state.filings.get(mail.id);
    if (earlier?.topicId === topicId) {
      return;
    }
    const { forwardedBy, at } = authorshipOf(mail);
    const status = this.eventIn(topicId);
    const data: Attachment = {
      mailId: mail.id,
      status,
      unlessChangedSince: isMereNotice(mail) ? 0 : forwardedBy && at,
      undo: earlier && statusUndoFor(earlier, state),
      documents: earlier ? [] : documentsOf(mail, state.records),
      newTopic: isNew,
    };
    const removal: RowEdit[] = earlier
      ? [{ op: 'delete', table: 'historyEntries', id: earlier.id }]
      : [];
    await this.submit(mail, ATTACH, data, filingEntry(mail, status, earlier), ...removal);
  }

  private eventIn(topicId: string): TopicEvent {
    return { topicId, actorId: this.context.user.id, entryId: randomId(), at: this.sync.now() };
  }

  private async submit(
    mail: MailItem,
    kind: string,
    data: Consequences,
    ...edits: RowEdit[]
  ): Promise<void> {
    const text = mail.subject || mail.from.address || mail.from.name;
    await this.sync.submit({ text, edits, handler: { kind, data } });
  }

  private async deliver(data: Attachment, writes: RowWrite[]): Promise<void> {
    const { api, store } = this.context;
    const topicId = data.status?.topicId ?? null;
    const body = { topicId, writes } as RouteInput<typeof ROUTES.attachMail>['body'];
    try {
      await api.call(ROUTES.attachMail, { params: { id: data.mailId }, body });
    } catch (error) {
      const winner = error instanceof Problem && FiledElsewhere.safeParse(error.detail).data;
      if (!winner) {
        throw error;
      }
      if (winner.topicId === topicId) {
        // The mail is where this member wanted it, so there is nothing to report.
        await this.sync.cancel(
          store.get().queue.find(({ handler }) => handler?.data === data)?.id ?? '',
        );
      }
      // The winner's topic may be new. A conflict makes this phone pull it and ask again.
      throw (winner.topicId !== topicId && this.lostTo(winner.topicId)) || new Problem('row_moved');
    }
  }

  private lostTo(topicId = ''): Problem | undefined {
    const topic = this.context.store.get().records.topics.get(topicId);
    return topic && new Problem('mail_already_filed', { topic: topic.title });
  }

  private async release({ status, newTopic: isNew }: Attachment): Promise<void> {
    const state = this.context.store.get();
    const { tasks, history } = contentOf(state, status?.topicId ?? '');
    if (status && isNew && tasks.length + history.length === 0) {
      await this.sync.submit({
        text: '',
        edits: [{ op: 'delete', table: 'topics', id: status.topicId, forGood: true }],
      });
    }
    if (!state.queue.some(({ handler }) => handler?.kind === ATTACH)) {
      this.sync.refresh().catch(logFailure('filing.refresh'));
    }
  }
}
