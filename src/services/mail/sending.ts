import { ROUTES, SEND_ORDER_TYPE, packSendOrder, randomId } from '@beiratsakte/protocol';
import type { Addressed, Fields, RouteInput, RowWrite, SendOrder } from '@beiratsakte/protocol';
import type { Item } from '../../stores/slices/records';
import { sendAndMakeSure } from '../api/outcome';
import type { CaseFileContext } from '../context';
import type { Documents } from '../documents/documents';
import { logFailure } from '../failureLog';
import { Problem, isProblem } from '../problem';
import type { IntentHandler } from '../sync/adapter';
import type { RowEdit } from '../sync/intent';
import type { Sync } from '../sync/sync';
import { historyEntry, mailStatusEdits, statusEdits, type TopicEvent } from '../topics/history';
import { contentOf } from '../topics/reading';
import { checkAttachments } from './attachments';
import type { SentMail } from './delivery';
import { checkWording, isOnFile, referencesFor, type Letter } from './letter';
import { withQuote } from './quoting';
import { asksManagement } from './recipient';
import { newTopic } from './rows';
import { Staging } from './staging';
import { statusUndoFor, undoEdits, type StatusUndo } from './statusUndo';
import { titleFrom } from './thread';

const SEND = 'sendMail';
const ABANDON = 'abandonMail';

interface Dispatch {
  order: Omit<SendOrder, 'writes'>;
  status?: TopicEvent;
}

interface Abandonment {
  id: string;
  attempt: number;
  undo?: StatusUndo;
}

/** Hands the server a readable copy to send, beside the encrypted row. It needs a connection. */
export class Sending {
  readonly handlers: { [SEND]: IntentHandler<Dispatch>; [ABANDON]: IntentHandler<Abandonment> } = {
    [SEND]: {
      derive: ({ status }, rows) =>
        status ? mailStatusEdits(rows, { ...status, mail: 'mail_out' }) : [],
      deliver: ({ order }, writes) => this.post(order, writes),
    },
    [ABANDON]: {
      derive: ({ undo }, rows) => undoEdits(undo, rows),
      deliver: async ({ id, attempt }, writes) => {
        const body = { attempt, writes } as RouteInput<typeof ROUTES.abandonMail>['body'];
        await this.context.api.call(ROUTES.abandonMail, { params: { id }, body });
      },
    },
  };

  private readonly staging: Staging;

  constructor(
    private readonly context: CaseFileContext,
    private readonly sync: Sync,
    private readonly documents: Documents,
  ) {
    this.staging = new Staging(context, sync);
  }

  async send(letter: Letter, quote: string): Promise<string> {
    const { store, user } = this.context;
    const { id = randomId(), topicId = randomId(), attachmentIds } = letter;
    const form = checkWording(letter);
    const body = withQuote(form.body, quote, letter);
    const content = { ...form, body, references: referencesFor(letter, store.get()) };
    const files = await this.filesOf(attachmentIds);
    const staged = await this.staging.stage({ id, attempt: 1, files }, attachmentIds);
    const fields: Fields<'outboundMails'> = {
      ...content,
      topicId,
      attachmentIds,
      attachmentNames: files.map(({ name }) => name),
      ...(body !== form.body && { quoteAt: form.body.length }),
    };
    const event = { topicId, actorId: user.id, at: this.sync.now() };
    const payload = { text: content.subject };
    const replacesId = letter.anyway ? undefined : letter.replacesId;
    const status = this.waitFor(form, event);
    const founding = letter.topicId
      ? []
      : [
          newTopic(titleFrom(form.subject) || form.subject, event),
          ...(status ? statusEdits(status, 'waiting_management', 'mail_out') : []),
        ];

    await this.perform(
      SEND,
      {
        order: { ...content, id, attempt: 1, replacesId, files, staged },
        status,
      },
      { op: 'create', table: 'outboundMails', id, fields },
      ...founding,
      historyEntry(randomId(), { ...event, kind: 'mail_out', refId: id, payload }),
    );
    this.staging.finish(attachmentIds);
    if (!isOnFile({ ...letter, id }, store.get())) {
      throw new Problem('earlier_version_sent');
    }
    return id;
  }

  /** A mail that nobody has yet moves to the time of this attempt, and so does the wait it began. */
  async retry(mail: SentMail): Promise<void> {
    const {
      id,
      topicId,
      toEmail,
      moreTo = [],
      cc = [],
      subject,
      body,
      references,
      attempt = 1,
    } = mail;
    if (mail.unverifiable) {
      throw new Problem('not_mailable');
    }
    const files = await this.filesOf(mail.attachmentIds);
    const order = {
      id,
      toEmail,
      moreTo,
      cc,
      subject,
      body,
      references,
      files,
      attempt: attempt + 1,
    };
    const staged = await this.staging.stage(order, mail.attachmentIds);
    const entry = mail.state === 'failed' ? this.entryOf(mail) : undefined;
    const at = this.sync.now();
    const moved = entry
      ? [entry.id, statusUndoFor(entry, this.context.store.get())?.entryId ?? []].flat()
      : [];
    await this.perform(
      SEND,
      {
        order: { ...order, staged },
        status: entry && this.waitFor(mail, { topicId, actorId: this.context.user.id, at }),
      },
      ...moved.map((entryId): RowEdit => ({
        op: 'update',
        table: 'historyEntries',
        id: entryId,
        fields: { at },
      })),
    );
    this.staging.finish(mail.attachmentIds);
  }

  /** The topic stops waiting for an answer to a mail that surely nobody has. */
  async abandon(mail: SentMail): Promise<void> {
    const { id, attempt = 1, state, error } = mail;
    const entry =
      state === 'failed' && error !== 'maybe_delivered' ? this.entryOf(mail) : undefined;
    await this.perform(ABANDON, {
      id,
      attempt,
      undo: entry && statusUndoFor(entry, this.context.store.get()),
    });
  }

  private entryOf({ id, topicId }: SentMail): Item<'historyEntries'> | undefined {
    return contentOf(this.context.store.get(), topicId).history.find(({ refId }) => refId === id);
  }

  private waitFor(mail: Addressed, event: Omit<TopicEvent, 'entryId'>): TopicEvent | undefined {
    const waits = asksManagement(mail, this.context.store.get().board?.managementEmail);
    return waits ? { ...event, entryId: randomId() } : undefined;
  }

  private async perform(
    kind: string,
    data: Dispatch | Abandonment,
    ...edits: RowEdit[]
  ): Promise<void> {
    await this.sync.perform({ text: '', edits, handler: { kind, data } });
    this.sync.refresh().catch(logFailure('sending.refresh'));
  }

  private async filesOf(ids: readonly string[]): Promise<SendOrder['files']> {
    const { chosen, problem } = checkAttachments(ids, this.context.store.get().records.documents);
    if (problem) {
      throw problem;
    }
    const files: SendOrder['files'] = [];
    for (const { id, name, mimeType } of chosen) {
      files.push({ name, mimeType, bytes: await this.documents.read(id) });
    }
    return files;
  }

  private async post(order: Dispatch['order'], writes: RowWrite[]): Promise<void> {
    const { api, platform } = this.context;
    const bytes = packSendOrder({ ...order, writes: writes as SendOrder['writes'] });
    const upload = (path: string): Promise<unknown> =>
      api.transfer(ROUTES.sendMail, {}, { sendsBytes: bytes.length }, (request, onProgress) => {
        const headers = { ...request.headers, 'content-type': SEND_ORDER_TYPE };
        return platform.files.upload({ ...request, headers }, path, onProgress);
      });
    try {
      await this.documents.scratch.during({ mimeType: SEND_ORDER_TYPE, bytes }, (path) =>
        // After a long wait for the attachments, one drop should not end it.
        order.staged ? sendAndMakeSure(() => upload(path)) : upload(path),
      );
    } catch (error) {
      throw isProblem(error, 'offline', 'server_error', 'outcome_unknown')
        ? new Problem('send_unconfirmed')
        : error;
    }
  }
}
