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
  /** A picture that the sender's program showed in the text. Of kind `image`, it belongs with it. */
  inline: z.boolean().optional(),
  /** How many characters of that text stand above it. */
  at: Counter.optional(),
  /** The digest of a picture that is a signature image if other mails end with it too. */
  bannerDigest: z.string().optional(),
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

/**
 * What a mail system says about a mail that it was handed. Anyone can write one, so it counts only
 * where it names a sent mail and one of that mail's recipients.
 */
export const DeliveryReport = z.object({
  /** The addresses, in lower case, for which delivery failed for good. Empty in a delay notice. */
  failed: z.array(z.string()),
  /** The Message-ID of the mail that it returns. */
  messageId: z.string().nullable(),
  /** That mail's References, which survive where a relay replaces the Message-ID. */
  references: z.array(z.string()),
  /** What only that mail's own headers hold, and no reply to it. */
  token: z.string().optional(),
  /** That mail's Date header. */
  sentAt: Timestamp.nullable(),
});
export type DeliveryReport = z.infer<typeof DeliveryReport>;

/** Optional fields are absent where they do not apply, and in mail that an earlier release stored. */
export const MailDetails = z.object({
  messageId: z.string().nullable(),
  references: z.array(z.string()),
  attachments: z.array(MailAttachment),
  original: StoredPart,
  replyTo: z.string().optional(),
  /** As the headers name them, the board's own address included. Up to 100 each. */
  to: z.array(Mailbox).optional(),
  cc: z.array(Mailbox).optional(),
  /** The Date header. The sender chooses it, so lists show the date of `authorshipOf`. */
  sentAt: Timestamp.optional(),
  enclosed: z.array(EnclosedMail).optional(),
  /**
   * This mail is a forward, by anyone, of one that `from` first wrote. `date` is a moment, or the
   * forwarding program's words where they name none.
   */
  forwarded: z.object({ from: Mailbox, date: Timestamp.or(z.string()).nullable() }).optional(),
  /** The sender's address was an active member's on arrival. It counts only without `failsDmarc`. */
  fromMember: z.boolean().optional(),
  /**
   * This mail came attached to a forward by this member. Its sender, `sentAt`, text, attachments
   * and original are the attached mail's own, and `receivedAt` is when the forward arrived.
   */
  forwardedBy: Mailbox.optional(),
  /** The id of that forward, which is a mail of its own if it says anything. */
  forwardId: Id.optional(),
  /** So many mails were attached to this forward by a member. Each is a mail of its own. */
  unpacked: Counter.optional(),
  /** The same for a mail and for each forward that adds no words to it. */
  gist: z.string().optional(),
  /** The sender may have typed answers into the quoted mail. */
  colouredQuote: z.boolean().optional(),
  automatic: z.enum(['reply', 'receipt', 'delay', 'bounce']).optional(),
  /**
   * Set with `automatic` as `bounce` or `delay`, which only a mail system's own report gets. A
   * person's mail with a report attached has neither, and a forwarded old report has no `report`.
   */
  report: DeliveryReport.optional(),
  /** The text holds characters that were damaged on the way, such as "TÃ¼r" or "T\ufffdr". */
  garbled: z.boolean().optional(),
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
  /** Plain text. A link reads `words <https://target>`, and struck text `[gestrichen: words]`. */
  body: string;
  /** The mail's own key, and a digest of all that it seals. Filing records both. */
  key: string;
  digest: string;
}
