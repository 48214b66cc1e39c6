import { MailForm, ROUTES, SEND_ORDER_TYPE, packSendOrder, randomId } from '@beiratsakte/protocol';
import type { Fields, RowWrite, SendOrder } from '@beiratsakte/protocol';
import { deadlineFor } from '../api/deadline';
import type { CaseFileContext } from '../context';
import type { Documents } from '../documents/documents';
import { Problem, ignore, isProblem } from '../problem';
import type { IntentHandler } from '../sync/adapter';
import type { RowEdit } from '../sync/intent';
import type { Sync } from '../sync/sync';
import { historyEntry, mailStatusEdits, type TopicEvent } from '../topics/history';
import { checkAttachments } from './attachments';
import type { SentMail } from './delivery';
import { isOnFile, referencesFor, type Letter } from './letter';
import { isManagement } from './recipient';

const SEND = 'sendMail';

interface Dispatch {
  order: Omit<SendOrder, 'writes'>;
  status?: TopicEvent;
}

/** Hands the server a readable copy to send, beside the encrypted row. It needs a connection. */
export class Sending {
  readonly handlers: Record<string, IntentHandler<Dispatch>> = {
    [SEND]: {
      derive: ({ status }, rows) =>
        status ? mailStatusEdits(rows, { ...status, mail: 'mail_out' }) : [],
      deliver: ({ order }, writes) => this.post(order, writes),
    },
  };

  constructor(
    private readonly context: CaseFileContext,
    private readonly sync: Sync,
    private readonly documents: Documents,
  ) {}

  async send(letter: Letter): Promise<string> {
    const { store, user } = this.context;
    const { id = randomId(), topicId, attachmentIds, replacesId } = letter;
    const content = { ...MailForm.parse(letter), references: referencesFor(letter, store.get()) };
    const fields: Fields<'outboundMails'> = { ...content, topicId, attachmentIds };
    const files = await this.filesOf(attachmentIds);
    const event = { topicId, actorId: user.id, at: this.sync.now() };
    const payload = { text: content.subject };
    const toManagement = isManagement(content.toEmail, store.get().board?.managementEmail ?? '');

    await this.dispatch(
      {
        order: { ...content, id, attempt: 1, replacesId, files },
        status: toManagement ? { ...event, entryId: randomId() } : undefined,
      },
      { op: 'create', table: 'outboundMails', id, fields },
      historyEntry(randomId(), { ...event, kind: 'mail_out', refId: id, payload }),
    );
    if (!isOnFile({ ...fields, id }, store.get())) {
      throw new Problem('earlier_version_sent');
    }
    return id;
  }

  async retry(mail: SentMail): Promise<void> {
    const { id, toEmail, subject, body, references, attempt = 1 } = mail;
    if (mail.unverifiable) {
      throw new Problem('not_mailable');
    }
    const files = await this.filesOf(mail.attachmentIds);
    await this.dispatch({
      order: { id, toEmail, subject, body, references, files, attempt: attempt + 1 },
    });
  }

  private async dispatch(data: Dispatch, ...edits: RowEdit[]): Promise<void> {
    await this.sync.perform({ text: '', edits, handler: { kind: SEND, data } });
    this.sync.refresh().catch(ignore);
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
      api.transfer(ROUTES.sendMail, {}, deadlineFor(bytes.length), (request) => {
        const headers = { ...request.headers, 'content-type': SEND_ORDER_TYPE };
        return platform.files.upload({ ...request, headers }, path, ignore);
      });
    try {
      await this.documents.scratch.during({ mimeType: SEND_ORDER_TYPE, bytes }, upload);
    } catch (error) {
      throw isProblem(error, 'offline', 'server_error') ? new Problem('send_unconfirmed') : error;
    }
  }
}
