import { z } from 'zod';
import { LIMITS } from '../limits';
import { DocumentKind, MimeType } from '../records/tables';
import { Bytes32, Counter, Id, Timestamp, base64 } from '../values';

const Part = base64(LIMITS.inboundMailBytes);

/** An arrived mail as the server stores it. It owns the last three fields. */
export const SealedMail = z.object({
  id: Id,
  receivedAt: Timestamp,
  epoch: Counter.min(1),
  sealedKey: base64(128),
  fromEnc: Part,
  subjectEnc: Part,
  bodyEnc: Part,
  detailsEnc: Part,
  /** An attachment's id is also its blob's storage key and, once filed, its document's id. */
  attachmentIds: z.array(Id),
  /** The storage key of the untouched original. */
  originalKey: Id,
  topicId: Id.nullable(),
  dismissed: z.boolean(),
  /** Set once DNS has answered, which can be after the mail has arrived. */
  failsDmarc: z.boolean(),
});
export type SealedMail = z.infer<typeof SealedMail>;

export const Mailbox = z.object({ name: z.string(), address: z.string() });
export type Mailbox = z.infer<typeof Mailbox>;

/** `sha256` is that of the stored, encrypted blob. */
const StoredPart = z.object({ id: Id, sizeBytes: Counter, sha256: Bytes32 });

export const MailAttachment = StoredPart.extend({
  name: z.string().max(LIMITS.fileName),
  mimeType: MimeType,
  kind: DocumentKind,
  /** The id of the attached message that holds it. */
  within: Id.optional(),
});
export type MailAttachment = z.infer<typeof MailAttachment>;

/** An attached message, read. `id` is that of its attachment. */
export const EnclosedMail = z.object({
  id: Id,
  from: Mailbox,
  sentAt: Timestamp.nullable(),
  subject: z.string(),
  body: z.string(),
});
export type EnclosedMail = z.infer<typeof EnclosedMail>;

export const MailDetails = z.object({
  messageId: z.string().nullable(),
  references: z.array(z.string()),
  attachments: z.array(MailAttachment),
  original: StoredPart,
  replyTo: z.string().optional(),
  enclosed: z.array(EnclosedMail).optional(),
  /** `date` is a moment, or the words that the forwarding program wrote. */
  forwarded: z.object({ from: Mailbox, date: Timestamp.or(z.string()).nullable() }).optional(),
  automatic: z.enum(['reply', 'receipt', 'delay', 'bounce']).optional(),
  /** Why the original holds more than is shown. */
  flaw: z.enum(['unreadable', 'encrypted', 'shortened']).optional(),
});
export type MailDetails = z.infer<typeof MailDetails>;

export interface InboundMail
  extends
    MailDetails,
    Pick<SealedMail, 'id' | 'receivedAt' | 'topicId' | 'dismissed' | 'failsDmarc'> {
  from: Mailbox;
  subject: string;
  body: string;
  /** The mail's own key, and a digest of all that it seals. Filing records both. */
  key: string;
  digest: string;
}
