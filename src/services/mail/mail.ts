import type { InboundMail } from '@beiratsakte/protocol';
import type { MailSlice } from '../../stores/slices/mail';
import type { MailItem, RecordsChange } from '../../stores/slices/records';
import type { CaseFileContext } from '../context';
import type { Documents } from '../documents/documents';
import { Problem } from '../problem';
import type { SyncFeature } from '../sync/adapter';
import type { Sync } from '../sync/sync';
import { awaitsRetry } from './delivery';
import { Filing } from './filing';
import { Inbox } from './inbox';
import type { Letter } from './letter';
import { earlierTexts } from './quotes';
import type { SealedMails } from './sealedMails';
import { Sending } from './sending';

export interface MailInThread extends InboundMail {
  /** The texts of the mails that it refers to. */
  earlier: string[];
}

/** Attaching and dismissing show at once and work offline. Sending needs a connection. */
export class Mail implements SyncFeature {
  readonly handlers: SyncFeature['handlers'];
  private readonly inbox: Inbox;
  private readonly filing: Filing;
  private readonly sending: Sending;

  constructor(
    private readonly context: CaseFileContext,
    sync: Sync,
    documents: Documents,
    private readonly sealed: SealedMails,
  ) {
    this.inbox = new Inbox(context, sync);
    this.filing = new Filing(context, sync);
    this.sending = new Sending(context, sync, documents);
    this.handlers = { ...this.inbox.handlers, ...this.filing.handlers, ...this.sending.handlers };
  }

  project(change: RecordsChange): Partial<MailSlice> {
    return this.inbox.project(change);
  }

  /** An arrived mail with its texts. */
  async open(mailId: string): Promise<InboundMail> {
    return this.sealed.open(this.find(mailId));
  }

  async openInThread(mailId: string): Promise<MailInThread> {
    const mail = await this.open(mailId);
    const { records } = this.context.store.get();
    return { ...mail, earlier: await earlierTexts(mail, records, (it) => this.sealed.open(it)) };
  }

  /** Files a mail under a topic, or moves it there. */
  async attach(mailId: string, topicId: string): Promise<void> {
    await this.filing.attach(this.find(mailId), topicId);
  }

  async setDismissed(mailId: string, dismissed: boolean): Promise<void> {
    await this.inbox.setDismissed(this.find(mailId), dismissed);
  }

  markRead(mailId: string): Promise<void> {
    return this.inbox.markRead(mailId);
  }

  /** Resolves with the mail's id once the server has queued it. */
  send(letter: Letter): Promise<string> {
    return this.sending.send(letter);
  }

  /** Does nothing where another member has been quicker. */
  async retry(sentMailId: string): Promise<void> {
    const mail = this.context.store.get().records.outboundMails.get(sentMailId);
    if (mail && awaitsRetry(mail)) {
      await this.sending.retry(mail);
    }
  }

  private find(mailId: string): MailItem {
    const mail = this.context.store.get().records.inboundMails.get(mailId);
    if (!mail) {
      throw new Problem('not_found');
    }
    return mail;
  }
}
