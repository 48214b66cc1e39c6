import { z } from 'zod';
import { LIMITS } from '../limits';
import { Bytes32, Counter, Day, Id, Timestamp } from '../values';
import { KEPT_TEXTS, TRASHED } from './sharedFields';

export const TopicStatus = z.enum([
  'open',
  'waiting_management',
  'in_progress',
  'done',
  'archived',
]);
export type TopicStatus = z.infer<typeof TopicStatus>;

export const DocumentKind = z.enum(['pdf', 'image', 'signature_image', 'other']);
export type DocumentKind = z.infer<typeof DocumentKind>;

export const RestorableTable = z.enum([
  'topics',
  'tasks',
  'historyEntries',
  'meetings',
  'agendaItems',
  'documents',
  'mailMarks',
]);
export type RestorableTable = z.infer<typeof RestorableTable>;

export const MimeType = z.string().regex(/^[\w.+-]{1,100}\/[\w.+-]{1,150}$/);

const text = (max: number): z.ZodString => z.string().max(max);
const Code = z.string().regex(/^[a-z_]{1,40}$/);
const MeetingFiles = z.array(Id).optional();
const VoteFraction = z.string().regex(/^\d{0,6}$/);

/**
 * How a table's fields travel. A `clear` field is a column that the server reads, a `sealed` field
 * is encrypted into the column `<name>Enc`, and an `extra` field rides inside `metaEnc`. A field that
 * stored rows lack is optional. A new `clear` or `sealed` one also takes a layout and a migration.
 */
export interface TableDescription {
  path: string;
  clear: z.ZodRawShape;
  sealed: z.ZodRawShape;
  extra: z.ZodRawShape;
  /** Columns that only the server writes. No envelope covers them. */
  owned: z.ZodRawShape;
  /** The clear column that the server compares with the session on a new row. */
  author?: string;
  /** Whether a new row may name no author. */
  authorless?: boolean;
  /** The row that this one belongs to, and is not shown without. */
  parent?: { field: string; table: 'topics' | 'meetings' };
  /** Another row that takes this one along when it is deleted. It need not exist. */
  goesWith?: { field: string; table: 'mailMarks' };
  /** A field that names a row which has to be saved first. */
  refers?: string;
  /** The clear fields that hold storage keys. A blob stays for as long as a live row names it. */
  blobs?: readonly string[];
  /** The field that dates a new row by its author's clock. */
  madeAt?: string;
  /** Groups of fields that merge as one. */
  together?: readonly (readonly string[])[];
  /** Lists of ids that merge as sets. */
  sets?: readonly string[];
  /** Texts that are kept when an edit replaces them unseen. It takes `KEPT_TEXTS` in `extra`. */
  texts?: readonly string[];
  /** Deleted rows go to the trash: all, or those with these values. It takes `TRASHED` in `extra`. */
  restorable?: true | Record<string, string>;
}

const IN_TOPIC = { field: 'topicId', table: 'topics' } as const;

export const TABLES = {
  topics: {
    path: '/topics',
    clear: { status: TopicStatus, createdBy: Id },
    sealed: { title: text(LIMITS.title) },
    extra: { createdAt: Timestamp, ...KEPT_TEXTS, ...TRASHED },
    owned: {},
    author: 'createdBy',
    madeAt: 'createdAt',
    texts: ['title'],
    restorable: true,
  },
  /** What members have deleted of the arrived or sent mail with the same id. A tombstone ends that mail. */
  mailMarks: {
    path: '/mail-marks',
    clear: { withoutOriginal: z.boolean() },
    sealed: {},
    extra: TRASHED,
    owned: {},
    restorable: true,
  },
  tasks: {
    path: '/tasks',
    clear: { topicId: Id, assigneeId: Id.nullable(), dueDate: Day.nullable(), done: z.boolean() },
    sealed: { text: text(LIMITS.taskText) },
    extra: { createdAt: Timestamp, ...KEPT_TEXTS, ...TRASHED },
    owned: {},
    parent: IN_TOPIC,
    madeAt: 'createdAt',
    texts: ['text'],
    restorable: true,
  },
  historyEntries: {
    path: '/history-entries',
    clear: {
      topicId: Id,
      kind: z.enum(['mail_in', 'mail_out', 'status', 'note', 'document', 'deleted', 'restored']),
      refId: Id.nullable(),
      at: Timestamp,
      actorId: Id.nullable(),
    },
    sealed: {
      payload: z.looseObject({
        /** A note's text, a mail's subject or a document's name. */
        text: text(LIMITS.noteText).optional(),
        status: TopicStatus.optional(),
        /** Set on a status change that a mail has caused. */
        cause: z.enum(['mail_in', 'mail_out']).optional(),
        /** When a note was written, if its author has put it on another day. */
        writtenAt: Timestamp.optional(),
        /** When its author last changed a note. */
        editedAt: Timestamp.optional(),
        /** When a mail that a member forwarded was first sent. */
        firstSentAt: Timestamp.optional(),
        /** What was deleted or restored. */
        item: z.object({ table: RestorableTable, id: Id }).optional(),
      }),
    },
    // A filed mail's key and digest, so that it cannot be swapped later.
    extra: { filedMail: z.object({ key: Bytes32, digest: Bytes32 }).nullable(), ...TRASHED },
    owned: {},
    parent: IN_TOPIC,
    goesWith: { field: 'refId', table: 'mailMarks' },
    refers: 'refId',
    author: 'actorId',
    madeAt: 'at',
    restorable: { kind: 'note' },
  },
  meetings: {
    path: '/meetings',
    clear: { date: Day, createdAt: Timestamp },
    sealed: { location: text(LIMITS.location) },
    extra: {
      /** A vote in writing, without a meeting. `date` is then the day its result was announced. */
      circular: z.boolean().optional(),
      invitationIds: MeetingFiles,
      minutesIds: MeetingFiles,
      otherFileIds: MeetingFiles,
      ...KEPT_TEXTS,
      ...TRASHED,
    },
    owned: {},
    madeAt: 'createdAt',
    sets: ['invitationIds', 'minutesIds', 'otherFileIds'],
    texts: ['location'],
    restorable: true,
  },
  agendaItems: {
    path: '/agenda-items',
    clear: {
      meetingId: Id,
      position: Counter,
      topicIds: z.array(Id).max(LIMITS.linkedTopics),
      votesFor: Counter.nullable(),
      votesAgainst: Counter.nullable(),
      votesAbstain: Counter.nullable(),
      outcome: z.enum(['pending', 'adopted', 'rejected', 'withdrawn', 'postponed', 'no_vote']),
    },
    sealed: { title: text(LIMITS.title), resolutionText: text(LIMITS.resolutionText).nullable() },
    extra: {
      voteBasis: z.enum(['heads', 'shares', 'units']),
      /** The digits after the decimal mark. */
      voteFractions: z.object({ for: VoteFraction, against: VoteFraction, abstain: VoteFraction }),
      ...KEPT_TEXTS,
      ...TRASHED,
    },
    owned: {},
    parent: { field: 'meetingId', table: 'meetings' },
    together: [
      ['votesFor', 'votesAgainst', 'votesAbstain', 'voteBasis', 'voteFractions', 'outcome'],
    ],
    sets: ['topicIds'],
    texts: ['title', 'resolutionText'],
    restorable: true,
  },
  documents: {
    path: '/documents',
    clear: {
      mimeType: MimeType,
      kind: DocumentKind,
      sizeBytes: Counter,
      storageKey: Id,
      thumbnailKey: Id.nullable(),
      textKey: Id.nullish(),
      uploadedBy: Id.nullable(),
      uploadedAt: Timestamp,
    },
    sealed: {
      name: text(LIMITS.fileName),
      /** What reading it found. The text itself is the blob at `textKey`. */
      textIndex: z
        .looseObject({
          /** In place of the blob: a text of a few lines, or any that was read under layout 1. */
          pages: z.array(z.string()).optional(),
          /** Where pages have names, as the sheets of a workbook do. */
          pageNames: z.array(z.string()).optional(),
          pageCount: Counter.optional(),
          /** Of the blob's plaintext. */
          sizeBytes: Counter.optional(),
          /** Of the readers that made it. */
          edition: Counter.optional(),
          /** The member whose phone last worked on it. */
          readBy: Id.optional(),
          /** Pages, from 1, that text recognition has yet to see, has read, and could not read. */
          waitingPages: z.array(Counter).optional(),
          recognisedPages: z.array(Counter).optional(),
          unreadPages: z.array(Counter).optional(),
          /** A text file that is neither UTF-8 nor marked UTF-16. */
          otherEncoding: z.boolean().optional(),
          problem: z.enum(['locked', 'damaged', 'no_text', 'too_large']).optional(),
        })
        .nullable(),
    },
    extra: {
      /** The document's own date, once a member has set it. */
      date: Day.nullish(),
      pinned: z.boolean().optional(),
      /** Of the stored, encrypted blob. */
      sha256: Bytes32,
      thumbnailSha256: Bytes32.nullable(),
      textSha256: Bytes32.nullish(),
      /** Set for an attachment, whose blob stays under its mail's key. */
      mail: z.object({ id: Id, key: Bytes32 }).nullable(),
      ...KEPT_TEXTS,
      ...TRASHED,
    },
    owned: {},
    blobs: ['storageKey', 'thumbnailKey', 'textKey'],
    author: 'uploadedBy',
    // A mail's attachment has no uploader.
    authorless: true,
    madeAt: 'uploadedAt',
    texts: ['name'],
    restorable: true,
    together: [
      ['thumbnailKey', 'thumbnailSha256'],
      ['textIndex', 'textKey', 'textSha256'],
    ],
  },
  outboundMails: {
    path: '/outbound-mails',
    clear: {
      topicId: Id,
      toEmail: text(LIMITS.email).regex(/^\P{Cc}+$/u),
      attachmentIds: z.array(Id).max(LIMITS.mailAttachments),
    },
    sealed: { subject: text(LIMITS.mailSubject), body: text(LIMITS.mailBody) },
    extra: {
      /** The Message-IDs of the mail it answers and of that mail's ancestors, oldest first. */
      references: z.array(z.string()),
      moreTo: z.array(z.string()).optional(),
      cc: z.array(z.string()).optional(),
      /** As they were sent, in the order of `attachmentIds`. */
      attachmentNames: z.array(z.string()).optional(),
      /** Where in `body` the writer's words end and an earlier mail follows. */
      quoteAt: Counter.optional(),
    },
    owned: {
      state: z.enum(['queued', 'sent', 'failed']),
      attempt: Counter,
      providerMessageId: z
        .string()
        .regex(/^[!-~]{1,300}$/)
        .nullable(),
      sentAt: Timestamp.nullable(),
      error: Code.nullable(),
      /** One for each recipient, in the order of To and Cc. */
      outcomes: z.array(Code).max(LIMITS.mailRecipients).nullish(),
    },
    parent: IN_TOPIC,
    goesWith: { field: 'id', table: 'mailMarks' },
  },
} as const satisfies Record<string, TableDescription>;

export type TableName = keyof typeof TABLES;
export const TABLE_NAMES = Object.keys(TABLES) as TableName[];

export const describeTable = (table: TableName): TableDescription => TABLES[table];

/** The storage keys that a row names. */
export const blobKeysOf = (table: TableName, fields: Record<string, unknown>): string[] =>
  (describeTable(table).blobs ?? [])
    .map((field) => fields[field])
    .filter((key) => typeof key === 'string');
