import { ROUTES } from '@beiratsakte/protocol';
import type { AppState } from '../../stores/appStore';
import type { MailSlice } from '../../stores/slices/mail';
import type { Item, MailItem, Records, RecordsChange } from '../../stores/slices/records';
import type { CaseFileContext } from '../context';
import { logFailure } from '../failureLog';
import type { IntentHandler } from '../sync/adapter';
import type { Sync } from '../sync/sync';
import { isSetAside } from './recurrence';
import { repliesIn } from './thread';

const DISMISS = 'dismissMail';
const READ_MARKS = 'mail/read';

interface Dismissal {
  mailId: string;
  dismissed: boolean;
}

type Filings = MailSlice['filings'];

function renewFilings(filings: Filings, { before, after, touched }: RecordsChange): Filings {
  const touchedIn = ({ historyEntries }: Records): Item<'historyEntries'>[] =>
    [...touched.historyEntries]
      .map(historyEntries.get, historyEntries)
      .filter((entry): entry is Item<'historyEntries'> => entry?.kind === 'mail_in');
  const [earlier, later] = [touchedIn(before), touchedIn(after)];
  if (earlier.length + later.length === 0) {
    return filings;
  }
  // An entry that has gone may have stood over another one for the same mail.
  const anyGone = earlier.some(({ id }) => !after.historyEntries.has(id));
  const renewed = new Map(anyGone ? [] : filings);
  for (const entry of anyGone ? after.historyEntries.values() : later) {
    if (entry.kind === 'mail_in') {
      renewed.set(entry.refId, entry);
    }
  }
  return renewed;
}

/** Sorts unfiled mail into inbox and dismissed. Only a member's own history entry files a mail. */
export class Inbox {
  private read: Set<string> | null = null;
  private readonly loading: Promise<void>;
  readonly handlers: Record<string, IntentHandler<Dismissal>> = {
    [DISMISS]: {
      inboundEdits: ({ mailId, dismissed }) => [{ id: mailId, fields: { dismissed } }],
      deliver: async ({ mailId: id, dismissed }) => {
        await this.context.api.call(ROUTES.dismissMail, { params: { id }, body: { dismissed } });
      },
    },
  };

  constructor(
    private readonly context: CaseFileContext,
    private readonly sync: Sync,
  ) {
    const { store, vault } = context;
    store.subscribe((state, before) => this.watch(state, before));
    this.loading = vault
      .get<string[]>(READ_MARKS)
      .catch(logFailure('inbox.readMarks'))
      .then((ids) => {
        this.read = new Set(ids ?? []);
        this.publish();
      });
  }

  project(change: RecordsChange): Partial<MailSlice> {
    const before = this.context.store.get().filings;
    const filings = renewFilings(before, change);
    const { inboundMails, outboundMails } = change.touched;
    const same = filings === before && inboundMails.size + outboundMails.size === 0;
    return same ? {} : this.sorted(change.after, filings);
  }

  async setDismissed({ id: mailId, subject }: MailItem, dismissed: boolean): Promise<void> {
    const data: Dismissal = { mailId, dismissed };
    await this.sync.submit({ text: subject, edits: [], handler: { kind: DISMISS, data } });
  }

  async markRead(mailId: string): Promise<void> {
    await this.loading;
    const { store, vault } = this.context;
    const { filings } = store.get();
    if (this.read && !this.read.has(mailId) && !filings.has(mailId)) {
      const unfiled = [...this.read.add(mailId)].filter((id) => !filings.has(id));
      this.publish();
      await vault.set(READ_MARKS, unfiled);
    }
  }

  private watch(state: AppState, before: AppState): void {
    const known = before.records.inboundMails;
    const grown = before.loaded && state.records.inboundMails.size > known.size;
    if (
      grown &&
      state.inbox.some(({ id }) => !known.has(id) && !before.trash.inboundMails.has(id))
    ) {
      this.context.platform.notifier.show('newMail');
    }
  }

  private publish(): void {
    const { store } = this.context;
    store.set(this.sorted(store.get().records, store.get().filings));
  }

  private sorted(records: Records, filings: Filings): Omit<MailSlice, 'sendProgress'> {
    const unfiled = [...records.inboundMails.values()]
      .filter(({ id }) => !filings.has(id))
      .sort((a, b) => b.receivedAt - a.receivedAt);
    const inbox = unfiled.filter((mail) => !isSetAside(mail, records.inboundMails));
    const unread = inbox.map(({ id }) => id).filter((id) => this.read?.has(id) === false);
    return {
      inbox,
      filings,
      dismissedMails: unfiled.filter((mail) => isSetAside(mail, records.inboundMails)),
      unreadMailIds: new Set(unread),
      repliesByTopic: repliesIn(inbox, { records, filings }),
    };
  }
}
