import { viewerFor, type InboundMail, type MailAttachment } from '@beiratsakte/protocol';
import { useAppState } from '../../hooks/useApp';
import { attachmentKind } from '../../services/mail/attachments';

const MOST_PICTURES = 8;

/** The pictures that show in the text of a mail, or in that of the attached message `within`. */
export function usePictures(mail: InboundMail, within: string | undefined): MailAttachment[] {
  const filed = useAppState(({ filings }) => filings.has(mail.id));
  const records = useAppState((state) => state.records);
  return mail.attachments
    .filter((it) => it.within === within && (it.inline || it.kind === 'signature_image'))
    .filter((it) => attachmentKind(it, records) === 'image' && viewerFor(it.mimeType) === 'image')
    .filter(({ id }) => !filed || records.documents.has(id))
    .slice(0, MOST_PICTURES);
}
