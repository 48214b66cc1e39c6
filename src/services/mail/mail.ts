import { ROUTES, type InboundMail } from '@beiratsakte/protocol';
import type { MailSlice } from '../../stores/slices/mail';
import type { MailItem, RecordsChange } from '../../stores/slices/records';
import type { CaseFileContext } from '../context';
import type { Documents } from '../documents/documents';
import { Problem, isProblem } from '../problem';
import type { SyncFeature } from '../sync/adapter';
import type { Sync } from '../sync/sync';
import { awaitsRetry, type SentMail } from './delivery';
import { Filing, type Destination, type Filed } from './filing';
import { Inbox } from './inbox';
import type { Letter, Occasion } from './letter';
import { earlierTexts, quoteContextOf, type QuoteContext } from './quotes';
import { quoteFor } from './quoting';
import type { SealedMails } from './sealedMails';
import { Sending } from './sending';
import { endedWait } from './statusUndo';

export interface MailInThread extends InboundMail {
  quoteContext: QuoteContext;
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
    const earlier = await earlierTexts(mail, records, (it) => this.sealed.open(it));
    return { ...mail, quoteContext: quoteContextOf(mail, earlier) };
  }

  async attach(mailId: string, topicId: string): Promise<void> {
    await this.file([mailId], { topicId });
  }

  /** Files mails from the inbox, or moves them out of `fromTopicId`. Fails if others have taken all. */
  async file(mailIds: readonly string[], to: Destination, fromTopicId?: string): Promise<Filed> {
    return this.filing.file(
      mailIds.map((id) => this.find(id)),
      to,
      fromTopicId,
    );
  }

  async returnToInbox(mailId: string, fromTopicId: string): Promise<void> {
    await this.filing.unfile(this.find(mailId), fromTopicId);
  }

  /** Takes back the end of a wait that filing this mail has caused. */
  async keepWaiting(mailId: string): Promise<void> {
    const undo = endedWait(mailId, this.context.store.get());
    if (undo) {
      await this.filing.undoStatus(this.find(mailId), undo);
    }
  }

  /** Puts a mail's attachments into Files, and leaves the mail where it is. */
  async keepAttachments(mailId: string): Promise<void> {
    await this.filing.keepAttachments(this.find(mailId));
  }

  async setDismissed(mailId: string, dismissed: boolean): Promise<void> {
    await this.inbox.setDismissed(this.find(mailId), dismissed);
  }

  markRead(mailId: string): Promise<void> {
    return this.inbox.markRead(mailId);
  }

  /** The earlier mail as it will stand below a new one. */
  quoteFor(occasion: Occasion): Promise<string> {
    return quoteFor(occasion, this.context, this.sealed);
  }

  /** Resolves with the mail's id once the server has queued it. */
  async send(letter: Letter): Promise<string> {
    return this.sending.send(letter, letter.withoutQuote ? '' : await this.quoteFor(letter));
  }

  /** Does nothing where another member has been quicker. */
  async retry(sentMailId: string): Promise<void> {
    const mail = this.context.store.get().records.outboundMails.get(sentMailId);
    if (mail && awaitsRetry(mail)) {
      await this.sending.retry(mail).catch((error: unknown) => {
        if (!isProblem(error, 'mail_handled')) {
          throw error;
        }
      });
    }
  }

  /** Gives a failed mail up. It stays in the history with its text. */
  async abandon(sentMailId: string): Promise<void> {
    const current = (): SentMail | undefined =>
      this.context.store.get().records.outboundMails.get(sentMailId);
    const mail = current();
    if (mail) {
      await this.sending.abandon(mail).catch((error: unknown) => {
        if (current()?.error !== 'abandoned') {
          throw error;
        }
      });
    }
  }

  /** In percent. A full storage refuses arriving mail. */
  async storageUse(): Promise<number> {
    return (await this.context.api.call(ROUTES.getStorage, {})).percent;
  }

  private find(mailId: string): MailItem {
    const mail = this.context.store.get().records.inboundMails.get(mailId);
    if (!mail) {
      throw new Problem('not_found');
    }
    return mail;
  }
}
