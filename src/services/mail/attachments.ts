import { LIMITS, type MailAttachment } from '@beiratsakte/protocol';
import type { AppState } from '../../stores/appStore';
import type { Item, MailItem, Records } from '../../stores/slices/records';
import { Problem } from '../problem';
import { contentOf } from '../topics/reading';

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
export const isSignatureImage = (
  { id, kind }: MailAttachment,
  documents: Records['documents'],
): boolean => (documents.get(id)?.kind ?? kind) === 'signature_image';

/** Without signature images and the technical parts of a report. */
export function contentFiles(
  mail: Pick<MailItem, 'automatic' | 'attachments'>,
  documents: Records['documents'],
): MailAttachment[] {
  const isReport = !!mail.automatic && mail.automatic !== 'reply';
  return mail.attachments.filter(
    (file) => !isSignatureImage(file, documents) && !(isReport && file.kind === 'other'),
  );
}

/** The documents that were attached to a topic, arrived in it or were sent from it. */
export function filesIn(topicId: string, state: AppState): Set<string> {
  const { inboundMails, outboundMails, documents } = state.records;
  const ids = contentOf(state, topicId).history.flatMap(({ refId }) => {
    const received = inboundMails.get(refId ?? '');
    return received
      ? contentFiles(received, documents).map(({ id }) => id)
      : (outboundMails.get(refId ?? '')?.attachmentIds ?? refId ?? []);
  });
  return new Set(ids);
}
