import type { MailAttachment } from '@beiratsakte/protocol';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useAppState } from '../../hooks/useApp';
import type { SentMail } from '../../services/mail/delivery';
import { DocumentLink } from '../files/DocumentLink';

/** `formerName` is shown once the document has been deleted. */
export function StoredFileLink({
  documentId,
  formerName,
}: {
  documentId: string;
  formerName?: string;
}): ReactElement | null {
  const { t } = useTranslation('mail');
  const navigation = useNavigation();
  const name = useAppState(({ records }) => records.documents.get(documentId)?.name);
  const loaded = useAppState((state) => state.loaded);
  if (name) {
    return (
      <DocumentLink name={name} onPress={() => navigation.navigate('Document', { documentId })} />
    );
  }
  const gone = formerName ? `${formerName} (${t('deleted')})` : t('deletedFile');
  return loaded ? <DocumentLink name={gone} /> : null;
}

export const sentFileLinks = ({ attachmentIds, attachmentNames }: SentMail): ReactElement[] =>
  attachmentIds.map((id, at) => (
    <StoredFileLink key={id} documentId={id} formerName={attachmentNames?.[at]} />
  ));

export interface AttachmentProps {
  mailId: string;
  attachment: MailAttachment;
}

export function useOpenAttachment({ mailId, attachment: { id } }: AttachmentProps): () => void {
  const navigation = useNavigation();
  return useAppState(({ records }) => records.documents.has(id))
    ? () => navigation.navigate('Document', { documentId: id })
    : () => navigation.navigate('Attachment', { mailId, attachmentId: id });
}

/** An attachment becomes a document when its mail is filed, or when a member puts it into Files. */
export function AttachmentLink(props: AttachmentProps): ReactElement {
  const { id, name } = props.attachment;
  const open = useOpenAttachment(props);
  return useAppState(
    ({ filings, records }) => filings.has(props.mailId) || records.documents.has(id),
  ) ? (
    <StoredFileLink documentId={id} formerName={name} />
  ) : (
    <DocumentLink name={name} onPress={open} />
  );
}
