import { authorshipOf, randomId } from '@beiratsakte/protocol';
import type { Item, MailItem, Records } from '../../stores/slices/records';
import type { RowEdit } from '../sync/intent';
import { TitleForm } from '../topics/forms';
import { historyEntry, type TopicEvent } from '../topics/history';
import { kindAmong } from './recurrence';

export const newTopic = (
  title: string,
  { topicId, actorId, at }: Omit<TopicEvent, 'entryId'>,
): RowEdit => ({
  op: 'create',
  table: 'topics',
  id: topicId,
  fields: { ...TitleForm.parse({ title }), status: 'open', createdBy: actorId, createdAt: at },
});

/** A mail that moves takes along what its `earlier` entry vouches for. */
export function filingEntry(
  mail: MailItem,
  { topicId, actorId }: TopicEvent,
  earlier: Item<'historyEntries'> | undefined,
): RowEdit {
  const { forwardedBy, at } = authorshipOf(mail);
  return historyEntry(randomId(), {
    topicId,
    actorId,
    kind: 'mail_in',
    refId: mail.id,
    at: earlier?.at ?? mail.receivedAt,
    payload: earlier?.payload ?? { text: mail.subject, ...(forwardedBy && { firstSentAt: at }) },
    filedMail: earlier?.filedMail ?? { key: mail.key, digest: mail.digest },
  });
}

export const documentsOf = (
  mail: MailItem,
  { inboundMails }: Records,
  attachments = mail.attachments,
): RowEdit[] =>
  attachments.map((attachment) => ({
    op: 'create',
    table: 'documents',
    id: attachment.id,
    fields: {
      name: attachment.name,
      mimeType: attachment.mimeType,
      kind: kindAmong(attachment, inboundMails),
      sizeBytes: attachment.sizeBytes,
      sha256: attachment.sha256,
      storageKey: attachment.id,
      mail: { id: mail.id, key: mail.key },
      uploadedAt: authorshipOf(mail).at,
      uploadedBy: null,
      textIndex: null,
      thumbnailKey: null,
      thumbnailSha256: null,
    },
  }));
