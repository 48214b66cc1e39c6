import { authorshipOf } from '@beiratsakte/protocol';
import { useCallback, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState, Link, Screen } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import type { ScreenProps } from '../../navigation/types';
import { Sender } from './DocumentOrigin';
import { FileFacts } from './FileFacts';
import { useShareFile } from './useShareFile';
import { FileView, type ReadFile } from './viewer/FileView';

export function AttachmentScreen({ route }: ScreenProps<'Attachment'>): ReactElement {
  const { mailId, attachmentId } = route.params;
  const { t } = useTranslation(['files', 'common', 'problems']);
  const { documents } = useCaseFile();
  const share = useShareFile();
  const mail = useAppState((state) => state.records.inboundMails.get(mailId));
  const file = mail?.attachments.find(({ id }) => id === attachmentId);
  const read = useCallback<ReadFile>(
    (options) => documents.readMailPart(mailId, attachmentId, options),
    [documents, mailId, attachmentId],
  );
  const shareLink = file && (
    <Link
      plain
      label={t('common:share')}
      onPress={() => share({ ...file, read: () => read({}) })}
    />
  );

  return (
    <Screen title={t('document.attachment')} layout="fixed" actions={shareLink}>
      {mail && file ? (
        <>
          <FileFacts file={file} at={authorshipOf(mail).at}>
            <Sender mailId={mailId} />
          </FileFacts>
          <FileView key={attachmentId} file={file} read={read} />
        </>
      ) : (
        <EmptyState icon="warning" text={t('problems:not_found')} />
      )}
    </Screen>
  );
}
