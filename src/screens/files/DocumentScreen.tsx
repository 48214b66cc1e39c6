import { useCallback, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip, EmptyState, Link, Row, Screen } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import type { ScreenProps } from '../../navigation/types';
import { dateOf } from '../../services/documents/groups';
import { RowState } from '../topics/RowState';
import { DocumentOrigin } from './DocumentOrigin';
import { FileFacts } from './FileFacts';
import { RefusedUploads, UploadsUnderWay } from './UploadStatus';
import { useDocumentActions } from './useDocumentActions';
import { FileView, type ReadFile } from './viewer/FileView';
import { ReadingNotes } from './viewer/ReadingNotes';

export function DocumentScreen({ route }: ScreenProps<'Document'>): ReactElement {
  const { documentId, page, quote } = route.params;
  const { t } = useTranslation(['files', 'common', 'problems']);
  const { documents } = useCaseFile();
  const item = useAppState((state) => state.records.documents.get(documentId));
  const showActions = useDocumentActions();
  const read = useCallback<ReadFile>(
    (options) => documents.read(documentId, options),
    [documents, documentId],
  );

  if (!item) {
    return (
      <Screen title={t('document.title')} layout="fixed">
        <EmptyState icon="bin" text={t('problems:document_gone')} />
      </Screen>
    );
  }
  const more = <Link plain label={t('common:more')} onPress={() => showActions(item)} />;
  return (
    <Screen title={t('document.title')} layout="fixed" actions={more}>
      <RefusedUploads documentId={documentId} />
      <UploadsUnderWay documentId={documentId} />
      <FileFacts file={item} at={dateOf(item)}>
        <ReadingNotes item={item} page={page} quote={quote} />
        {item.kind === 'signature_image' && (
          <Row>
            <Chip accent="purple" label={t('document.signature')} />
          </Row>
        )}
        <RowState pending={item.pending} unverifiable={item.unverifiable} />
        <DocumentOrigin item={item} />
      </FileFacts>
      <FileView
        key={`${documentId}/${page}/${quote}`}
        file={item}
        read={read}
        page={page}
        quote={quote}
      />
    </Screen>
  );
}
