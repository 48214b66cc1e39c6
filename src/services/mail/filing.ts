import { Id, ROUTES, randomId, type RouteInput, type RowWrite } from '@beiratsakte/protocol';
import { z } from 'zod';
import type { Item, MailItem } from '../../stores/slices/records';
import type { CaseFileContext } from '../context';
import { Problem, ignore } from '../problem';
import type { IntentHandler } from '../sync/adapter';
import type { RowEdit } from '../sync/intent';
import type { Sync } from '../sync/sync';
import { historyEntry, mailStatusEdits, type TopicEvent } from '../topics/history';

const ATTACH = 'attachMail';
const FiledElsewhere = z.object({ topicId: Id });

interface Attachment {
  mailId: string;
  status: TopicEvent;
  /** Not among the intent's edits: another member's attach makes rows with the same ids. */
  documents: RowEdit[];
}

/** Whether this is still the mail that a member filed, as far as it has been filed. */
export const isAuthentic = (mail: MailItem, entry: Item<'historyEntries'> | undefined): boolean =>
  !mail.unverifiable && (!entry || entry.filedMail?.digest === mail.digest);

const documentsOf = ({ id: mailId, key, receivedAt, attachments }: MailItem): RowEdit[] =>
  attachments.map(({ id, name, mimeType, kind, sizeBytes, sha256 }) => ({
    op: 'create',
    table: 'documents',
    id,
    fields: {
      name,
      mimeType,
      kind,
      sizeBytes,
      sha256,
      storageKey: id,
      mail: { id: mailId, key },
      uploadedAt: receivedAt,
      uploadedBy: null,
      textIndex: null,
      thumbnailKey: null,
      thumbnailSha256: null,
    },
  }));

/** Attaches mail to topics. The status rule runs at replay, and the first attach wins. */
export class Filing {
  readonly handlers: Record<string, IntentHandler<Attachment>> = {
    [ATTACH]: {
      derive: ({ status, documents }, rows) => [
        ...mailStatusEdits(rows, { ...status, mail: 'mail_in' }),
        ...documents.filter(({ id }) => !rows('documents', id)),
      ],
      deliver: (data, writes) => this.deliver(data, writes),
      release: async () => void this.sync.refresh().catch(ignore),
    },
  };

  constructor(
    private readonly context: CaseFileContext,
    private readonly sync: Sync,
  ) {}

  /** Moves the mail if it is filed already. */
  async attach(mail: MailItem, topicId: string): Promise<void> {
    const earlier = this.context.store.get().filings.get(mail.id);
    if (earlier?.topicId === topicId) {
      return;
    }
    const actorId = this.context.user.id;
    const entry = historyEntry(randomId(), {
      topicId,
      actorId,
      kind: 'mail_in',
      refId: mail.id,
      at: earlier?.at ?? mail.receivedAt,
      payload: earlier?.payload ?? { text: mail.subject },
      filedMail: earlier?.filedMail ?? { key: mail.key, digest: mail.digest },
    });
    const data: Attachment = {
      mailId: mail.id,
      status: { topicId, actorId, entryId: randomId(), at: this.sync.now() },
      documents: earlier ? [] : documentsOf(mail),
    };
    await this.sync.submit({
      text: mail.subject || mail.from.address || mail.from.name,
      edits: earlier ? [entry, { op: 'delete', table: 'historyEntries', id: earlier.id }] : [entry],
      handler: { kind: ATTACH, data },
    });
  }

  private async deliver({ mailId: id, status }: Attachment, writes: RowWrite[]): Promise<void> {
    const body = { topicId: status.topicId, writes } as RouteInput<
      typeof ROUTES.attachMail
    >['body'];
    await this.context.api
      .call(ROUTES.attachMail, { params: { id }, body })
      .catch((error: unknown) => {
        throw error instanceof Problem ? this.withTopicTitle(error) : error;
      });
  }

  private withTopicTitle(problem: Problem): Problem {
    const winner = FiledElsewhere.safeParse(problem.detail).data;
    if (!winner) {
      return problem;
    }
    const topic = this.context.store.get().records.topics.get(winner.topicId);
    // The winner's topic may be new. A conflict makes this phone pull it and ask again.
    return topic ? new Problem(problem.code, { topic: topic.title }) : new Problem('row_moved');
  }
}
