import { viewerFor, type InboundMail } from '@beiratsakte/protocol';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link, Stack, useFeedback } from '../../components';
import { useAppState, useCaseFile, useClient } from '../../hooks/useApp';
import { contentFiles, isSignatureImage } from '../../services/mail/attachments';
import { Problem } from '../../services/problem';
import { AttachmentLink } from './FileLinks';
import { MailPicture } from './MailPicture';

const MOST_PICTURES = 8;

function KeepLink({ mail }: { mail: InboundMail }): ReactElement | null {
  const { t } = useTranslation('mail');
  const { toast } = useFeedback();
  const { store } = useClient();
  const service = useCaseFile().mail;
  const filed = useAppState(({ filings }) => filings.has(mail.id));
  const documents = useAppState(({ records }) => records.documents);
  const missing = contentFiles(mail, documents).filter(({ id }) => !documents.has(id));
  const keep = async (): Promise<void> => {
    await service.keepAttachments(mail.id);
    const count = missing.filter(({ id }) => store.getState().records.documents.has(id)).length;
    if (count === 0) {
      throw new Problem('document_gone');
    }
    toast(t('detail.filesKept', { count }));
  };
  return filed || missing.length === 0 ? null : (
    <Link label={t('detail.keepFiles', { count: missing.length })} onPress={keep} />
  );
}

/** The attachments of the mail itself, or those `within` an attached message. */
export function Attachments({
  mail,
  within,
}: {
  mail: InboundMail;
  within?: string;
}): ReactElement | null {
  const { t } = useTranslation('mail');
  const [withLogos, setWithLogos] = useState(false);
  const filed = useAppState(({ filings }) => filings.has(mail.id));
  const documents = useAppState(({ records }) => records.documents);
  const all = mail.attachments.filter((attachment) => attachment.within === within);
  const present = all.filter(({ id }) => !filed || documents.has(id));
  const logos = present.filter((attachment) => isSignatureImage(attachment, documents));
  const pictures = present
    .filter((it) => (it.inline || it.kind === 'signature_image') && !logos.includes(it))
    .filter(({ mimeType }) => viewerFor(mimeType) === 'image')
    .slice(0, MOST_PICTURES);
  const files = all.filter((it) => !isSignatureImage(it, documents) && !pictures.includes(it));
  return all.length === 0 ? null : (
    <Stack $gap={8}>
      {pictures.map((picture) => (
        <MailPicture key={picture.id} mailId={mail.id} attachment={picture} />
      ))}
      <Stack>
        {[...files, ...(withLogos ? logos : [])].map((attachment) => (
          <AttachmentLink key={attachment.id} mailId={mail.id} attachment={attachment} />
        ))}
        {!within && <KeepLink mail={mail} />}
        {!withLogos && logos.length > 0 && (
          <Link
            label={t('signatureImages', { count: logos.length })}
            onPress={() => setWithLogos(true)}
          />
        )}
      </Stack>
    </Stack>
  );
}
