import { LIMITS, type DocumentKind, type MailAttachment } from '@beiratsakte/protocol';
import type { AppState } from '../../stores/appStore';
import type { Item, MailItem, Records } from '../../stores/slices/records';
import { Problem } from '../problem';
import { contentOf } from '../topics/reading';
import { kindAmong } from './recurrence';

interface Attachments {
  chosen: Item<'documents'>[];
  totalBytes: number;
  /** Why they cannot be sent. */
  problem: Problem | undefined;
}

export function checkAttachments(
  ids: readonly string[],
  documents: Records['documents'],
): Attachments {
  const chosen = ids.flatMap((id) => documents.get(id) ?? []);
  const totalBytes = chosen.reduce((sum, { sizeBytes }) => sum + sizeBytes, 0);
  const rules = [
    ['attachment_deleted', chosen.length < ids.length],
    ['not_mailable', chosen.some(({ unverifiable }) => unverifiable)],
    ['too_many_attachments', ids.length > LIMITS.mailAttachments],
    ['attachments_too_large', totalBytes > LIMITS.mailAttachmentBytes],
  ] as const;
  const code = rules.find(([, broken]) => broken)?.[0];
  return {
    chosen,
    totalBytes,
    problem: code && new Problem(code, { limit: LIMITS.mailAttachments }),
  };
}

/** Once an attachment is in Files, a member's word on it counts. */
export const attachmentKind = (
  attachment: MailAttachment,
  { documents, inboundMails }: Records,
): DocumentKind => documents.get(attachment.id)?.kind ?? kindAmong(attachment, inboundMails);

/** Without signature images and the technical parts of a report. */
export function contentFiles(
  mail: Pick<MailItem, 'automatic' | 'attachments'>,
  records: Records,
): MailAttachment[] {
  const isReport = !!mail.automatic && mail.automatic !== 'reply';
  return mail.attachments.filter(
    (file) =>
      attachmentKind(file, records) !== 'signature_image' && !(isReport && file.kind === 'other'),
  );
}

/** The documents that were attached to a topic, arrived in it or were sent from it. */
export function filesIn(topicId: string, state: AppState): Set<string> {
  const { inboundMails, outboundMails } = state.records;
  const ids = contentOf(state, topicId).history.flatMap(({ refId }) => {
    const received = inboundMails.get(refId ?? '');
    return received
      ? contentFiles(received, state.records).map(({ id }) => id)
      : (outboundMails.get(refId ?? '')?.attachmentIds ?? refId ?? []);
  });
  return new Set(ids);
}
