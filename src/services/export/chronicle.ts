import { authorshipOf, withEnding, type InboundMail, type Mailbox } from '@beiratsakte/protocol';
import { formatDate } from '../../i18n/format';
import type { Item, MailItem, Records } from '../../stores/slices/records';
import { contentFiles } from '../mail/attachments';
import { outcomesOf, type SentMail } from '../mail/delivery';
import type { AgendaItem, Meeting } from '../meetings/agenda';
import { VOTE_SIDES, formatVotes, hasVotes, voteCount } from '../meetings/votes';
import { shownAt } from '../topics/history';
import { assigneeOf, contentOf } from '../topics/reading';
import type { Job } from './job';
import { t } from './wording';

export interface NamedFile {
  id: string;
  name: string;
}

type Entry = Item<'historyEntries'>;

/** A history entry in words, the same for the PDF and the index page. */
export interface Happening {
  kind: Entry['kind'];
  when: string;
  label: string;
  title?: string;
  /** Sender, recipients and warnings, a line each. */
  facts: string[];
  text?: string;
  files: NamedFile[];
  mailId?: string;
}

export const present = (...lines: (string | false | 0 | null | undefined)[]): string[] =>
  lines.filter((line): line is string => !!line);

const memberName = ({ board }: Job, userId: string | null): string =>
  board.people[userId ?? '']?.displayName ?? t('formerMember');

const mailbox = ({ name, address }: Mailbox): string =>
  name && address ? `${name} <${address}>` : name || address;

const fact = (label: 'from' | 'to' | 'cc', values: string[] = []): string | false =>
  values.length > 0 && `${t(`export:page.${label}`)}: ${values.join(', ')}`;

export const sentFiles = (mail: SentMail, { documents }: Records): NamedFile[] =>
  mail.attachmentIds.map((id, at) => {
    const item = documents.get(id);
    const current = item ? withEnding(item.name, item.mimeType) : t('export:page.deleted');
    return { id, name: mail.attachmentNames?.[at] ?? current };
  });

const wholeText = ({ body, enclosed = [] }: InboundMail): string =>
  [
    body.trimEnd(),
    ...enclosed.flatMap(({ from, sentAt, subject, body: text }) => [
      present(
        `— ${t('export:page.enclosed')} —`,
        subject,
        fact('from', [mailbox(from)]),
        sentAt && formatDate(sentAt, 'dateTime'),
      ).join('\n'),
      text.trimEnd(),
    ]),
  ].join('\n\n');

/** It is deleted along with any attachment that is deleted for good. */
export const hasOriginal = ({ state }: Job, { id }: MailItem): boolean =>
  !state.records.mailMarks.get(id)?.withoutOriginal;

export async function receivedMail(job: Job, mail: MailItem): Promise<Happening> {
  const { from, at, forwardedBy } = authorshipOf(mail);
  const when = formatDate(at, 'dateTime');
  const whole = await job.attempt(`${when} ${mail.subject}`, () => job.mails.open(mail));
  const route = forwardedBy
    ? [
        `${t('export:page.forwarded', { day: formatDate(mail.receivedAt, 'date') })} ${mailbox(forwardedBy)}`,
      ]
    : [fact('to', mail.to?.map(mailbox)), fact('cc', mail.cc?.map(mailbox))];
  return {
    kind: 'mail_in',
    when,
    label: t('export:page.received'),
    title: mail.subject,
    facts: present(
      fact('from', [mailbox(from)]),
      ...route,
      mail.failsDmarc && t('export:page.failsDmarc'),
      mail.flaw && t('export:page.flawed'),
      !hasOriginal(job, mail) && t('export:page.originalDeleted'),
      !whole && t('export:page.textMissing'),
    ),
    text: whole ? wholeText(whole) : undefined,
    files: contentFiles(mail, job.state.records),
    mailId: mail.id,
  };
}

const sentMail = (job: Job, mail: SentMail, actor: string): Partial<Happening> => ({
  ...(mail.sentAt && { when: formatDate(mail.sentAt, 'dateTime') }),
  label: `${t(mail.state === 'sent' ? 'export:page.sent' : 'export:page.unsent')} · ${actor}`,
  title: mail.subject,
  facts: present(
    fact('from', [job.board.inboundAddress]),
    fact('to', [mail.toEmail, ...(mail.moreTo ?? [])]),
    fact('cc', mail.cc),
    ...outcomesOf(mail).map(
      ({ address, outcome }) => outcome !== 'sent' && `${address}: ${t(`mail:outcome.${outcome}`)}`,
    ),
  ),
  text: mail.body,
  files: sentFiles(mail, job.state.records),
  mailId: mail.id,
});

export async function happeningOf(job: Job, entry: Entry): Promise<Happening> {
  const { inboundMails, outboundMails, documents } = job.state.records;
  const { kind, payload } = entry;
  const id = entry.refId ?? '';
  const received = kind === 'mail_in' && inboundMails.get(id);
  if (received) {
    return receivedMail(job, received);
  }
  const { text = '', status = 'open', writtenAt, editedAt } = payload;
  const actor = memberName(job, entry.actorId);
  // A note that is dated back has a day, but no time.
  const when = formatDate(shownAt(entry), writtenAt ? 'date' : 'dateTime');
  const plain = (label: string): Happening => ({
    kind,
    when,
    label: `${label} · ${actor}`,
    facts: [],
    files: [],
  });
  switch (kind) {
    case 'status':
      return plain(statusLine(status));
    case 'note': {
      const facts = present(
        writtenAt && t('topics:note.written', { day: formatDate(writtenAt, 'date') }),
        editedAt && t('export:page.edited', { day: formatDate(editedAt, 'date') }),
      );
      return { ...plain(t('topics:note.label')), facts, text };
    }
    case 'document': {
      const name = documents.get(id)?.name ?? `${text} (${t('export:page.deleted')})`;
      return { ...plain(t('export:page.attached')), files: [{ id, name }] };
    }
    default: {
      const sent = outboundMails.get(id);
      const lost = { title: text, facts: [t('export:page.textMissing')] };
      return { ...plain(t('export:page.mail')), ...(sent ? sentMail(job, sent, actor) : lost) };
    }
  }
}

export const statusLine = (status: Item<'topics'>['status']): string =>
  `${t('export:page.status')}: ${t(`topics:status.${status}`)}`;

export const asOf = (job: Job): string =>
  t('export:page.asOf', { when: formatDate(job.startedAt, 'dateTime') });

export const historyOf = (job: Job, topicId: string): Entry[] =>
  [...contentOf(job.state, topicId).history].sort((a, b) => shownAt(a) - shownAt(b));

export const taskLines = (job: Job, topicId: string): { mark: string; text: string }[] =>
  contentOf(job.state, topicId).tasks.map((task) => {
    const assignee = task.done ? task.assigneeId : assigneeOf(task, job.board);
    const parts = present(
      task.text,
      assignee && memberName(job, assignee),
      task.dueDate && t('export:page.due', { day: formatDate(task.dueDate, 'date') }),
      task.done && t('export:page.done'),
    );
    return { mark: task.done ? '☑' : '☐', text: parts.join(' · ') };
  });

/** An agenda item's outcome, and its votes with their basis. */
export function voteLine({ context }: Job, item: AgendaItem): string {
  const counts = VOTE_SIDES.map((side) => {
    const count = voteCount(item, side);
    return (
      count && `${t(`meetings:side.${side}`)}: ${formatVotes(count, context.platform.language)}`
    );
  });
  const basis = hasVotes(item) && t(`meetings:basis.${item.voteBasis}`);
  return present(t(`meetings:outcome.${item.outcome}`), ...counts, basis).join(' · ');
}

export const itemNumber = ({ circular }: Meeting, number: number): string =>
  t(circular ? 'meetings:circular.number' : 'meetings:item.number', { number });
