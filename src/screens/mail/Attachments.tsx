import type { InboundMail } from '@beiratsakte/protocol';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link, Stack, useFeedback } from '../../components';
import { useAppState, useCaseFile, useClient } from '../../hooks/useApp';
import { attachmentKind, contentFiles } from '../../services/mail/attachments';
import { Problem } from '../../services/problem';
import { AttachmentLink } from './FileLinks';
import { usePictures } from './usePictures';

function KeepLink({ mail }: { mail: InboundMail }): ReactElement | null {
  const { t } = useTranslation('mail');
  const { toast } = useFeedback();
  const { store } = useClient();
  const service = useCaseFile().mail;
  const filed = useAppState(({ filings }) => filings.has(mail.id));
  const records = useAppState((state) => state.records);
  const missing = contentFiles(mail, records).filter(({ id }) => !records.documents.has(id));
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

/** The attachments of the mail itself, or those `within` an attached message, but for its pictures. */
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
  const records = useAppState((state) => state.records);
  const pictures = usePictures(mail, within);
  const listed = mail.attachments.filter((it) => it.within === within && !pictures.includes(it));
  const files = listed.filter((it) => attachmentKind(it, records) !== 'signature_image');
  const logos = listed.filter(
    (it) => !files.includes(it) && (!filed || records.documents.has(it.id)),
  );
  return listed.length + pictures.length === 0 ? null : (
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
  );
}
