import { z } from 'zod';
import { frame, readFrame } from '../encoding/frame';
import { conforming, fromJsonBytes, toJsonBytes } from '../encoding/json';
import { LIMITS } from '../limits';
import { MAX_REFERENCES, MailForm, MessageId, recipientsOf } from '../mail/outbound';
import { Staged } from '../mail/staging';
import { MimeType } from '../records/tables';
import { Counter, Id, line } from '../values';
import { VerificationError } from '../verificationError';
import { rowWriteSchema } from './records';
import { ById, Done, type Route } from './route';

export const SEND_ORDER_TYPE = 'application/vnd.beiratsakte.send';
/** Room for the longest text, once readable and once encrypted. */
export const SEND_HEAD_BYTES = 2 * 2 ** 20;

const FileLabel = z.object({ name: line(LIMITS.fileName), mimeType: MimeType });

const OrderHead = MailForm.extend({
  id: Id,
  /** With `id`, it makes the call safe to repeat. */
  attempt: Counter.min(1),
  /** The encrypted mail with its history and topic rows. A retry lacks the mail's own row. */
  writes: z.array(rowWriteSchema(['outboundMails', 'historyEntries', 'topics'])).max(4),
  /** The failed mail that this one corrects. */
  replacesId: Id.optional(),
  references: z.array(MessageId).max(MAX_REFERENCES),
  files: z.array(FileLabel).max(LIMITS.mailAttachments),
  /** Set where the files' bytes have gone ahead. They are then empty in the order itself. */
  staged: Staged.optional(),
}).refine((head) => recipientsOf(head).length <= LIMITS.mailRecipients);

/** The rows to store and the readable copy to send, which the server holds in memory only. */
export interface SendOrder extends z.infer<typeof OrderHead> {
  files: (z.infer<typeof FileLabel> & { bytes: Uint8Array })[];
}

/** Attachments follow the JSON as they are: as base64 they would exhaust a phone's memory. */
export const packSendOrder = ({ files, ...head }: SendOrder): Uint8Array =>
  frame(
    'send',
    toJsonBytes({ ...head, files: files.map(({ name, mimeType }) => ({ name, mimeType })) }),
    ...files.map(({ bytes }) => (head.staged ? new Uint8Array() : bytes)),
  );

export const unpackSendOrder = (packed: Uint8Array): SendOrder =>
  readFrame('send', packed, (read) => {
    const json = read.bytes();
    if (json.length > SEND_HEAD_BYTES) {
      throw new VerificationError('the head is too long');
    }
    const head = conforming(OrderHead, fromJsonBytes(json));
    return { ...head, files: head.files.map((file) => ({ ...file, bytes: read.bytes() })) };
  });

export const MAIL_ROUTES = {
  attachMail: {
    method: 'POST',
    path: '/inbox/:id/attach',
    access: 'member',
    summary: 'File a mail under a topic or under none, with its history, topic and document rows',
    params: ById,
    body: z.object({
      topicId: Id.nullable(),
      writes: z
        .array(rowWriteSchema(['historyEntries', 'topics', 'documents']))
        .max(LIMITS.pageRows),
    }),
    reply: Done,
  },
  dismissMail: {
    method: 'POST',
    path: '/inbox/:id/dismiss',
    access: 'member',
    summary: 'Take a mail out of the inbox, or put it back',
    params: ById,
    body: z.object({ dismissed: z.boolean() }),
    reply: Done,
  },
  sendMail: {
    method: 'POST',
    path: '/outbound-mails',
    access: 'member',
    summary: `Queue a mail. The body (${SEND_ORDER_TYPE}) frames a JSON head and each attachment.`,
    reply: Done,
  },
  abandonMail: {
    method: 'POST',
    path: '/outbound-mails/:id/abandon',
    access: 'member',
    summary: 'Give up a failed attempt, with the rows that give its topic the earlier status back',
    params: ById,
    body: z.object({
      attempt: Counter,
      writes: z.array(rowWriteSchema(['historyEntries', 'topics'])).max(2),
    }),
    reply: Done,
  },
  getStorage: {
    method: 'GET',
    path: '/storage',
    access: 'member',
    summary: 'How much of the storage for mail and files is used',
    reply: z.object({ percent: Counter }),
  },
} as const satisfies Record<string, Route>;

export const MAIL_REFUSALS = {
  /** `detail.topicId` says where it went. */
  mail_already_filed: 409,
  /** Another member has sent this failed mail again, replaced it or given it up. */
  mail_handled: 409,
  attachments_too_large: 413,
  /** For these three, `detail.limit` is the number a day. */
  daily_mail_limit: 429,
  account_mail_limit: 429,
  new_recipient_limit: 429,
  /** Too many sending copies wait in memory. */
  outbox_full: 503,
} as const;

/** Admins are told when so many percent of the association's storage are used. */
export const STORAGE_WARNINGS = [80, 95] as const;
