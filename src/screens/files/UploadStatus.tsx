import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Card, Fill, Link, Row, Text, useFeedback } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import { problemText } from '../../i18n/problemText';
import type { UploadState } from '../../stores/slices/documents';
import type { Item } from '../../stores/slices/records';
import { GUTTER } from '../../theme';
import { ByteProgress } from './ByteProgress';

type Upload = Item<'documents'> & UploadState;

const Panel = styled(Card)`
  margin: 8px ${GUTTER}px 4px;
  padding-bottom: 0;
`;

interface StatusProps {
  /** Narrows it to one document. */
  documentId?: string;
}

function useUploads(documentId: string | undefined): Upload[] {
  const states = useAppState((state) => state.uploads);
  const documents = useAppState((state) => state.records.documents);
  return [...states].flatMap(([id, state]) => {
    const item = documents.get(id);
    return item && id === (documentId ?? id) ? [{ ...item, ...state }] : [];
  });
}

function CancelLink({ uploads }: { uploads: Upload[] }): ReactElement {
  const { t } = useTranslation(['files', 'common']);
  const { documents } = useCaseFile();
  const { confirm } = useFeedback();
  // It asks first, since a photo from the camera exists nowhere else.
  const cancel = async (): Promise<unknown> =>
    (await confirm({
      title: t('upload.cancelTitle'),
      message: t('upload.cancelText', { count: uploads.length, name: uploads[0]?.name ?? '' }),
      action: t('common:discard.action'),
      destructive: true,
    })) && documents.remove(uploads.map(({ id }) => id));
  return <Link label={t('common:discard.action')} onPress={cancel} />;
}

/** Names one file at a time, so that each can be discarded alone. */
export function RefusedUploads({ documentId }: StatusProps): ReactElement | null {
  const { t } = useTranslation(['files', 'common']);
  const { documents } = useCaseFile();
  const [first, ...others] = useUploads(documentId).filter(({ problem }) => problem);
  if (!first) {
    return null;
  }
  return (
    <Panel $accent="red" $tinted $gap={0} role="alert">
      <Text variant="meta">
        {t('upload.failed', { name: first.name })} {problemText(first.problem)}
        {others.length > 0 && ` ${t('upload.moreFailed', { count: others.length })}`}
      </Text>
      <Row $gap={24} $wrap>
        <Link label={t('common:tryAgain')} onPress={() => documents.retryUploads()} />
        <CancelLink uploads={[first]} />
      </Row>
    </Panel>
  );
}

export function UploadsUnderWay({ documentId }: StatusProps): ReactElement | null {
  const { t } = useTranslation('files');
  const online = useAppState((state) => state.online);
  const uploads = useUploads(documentId).filter(({ problem }) => !problem);
  if (uploads.length === 0) {
    return null;
  }
  const current = online ? uploads.findLast(({ sentBytes }) => sentBytes !== null) : undefined;
  const count = uploads.filter(({ sentBytes }) => sentBytes === null).length;
  if (!current) {
    return (
      <Panel $accent="yellow" $tinted $gap={0}>
        <Text variant="meta">{t('upload.waiting', { count: uploads.length })}</Text>
        <Row>
          <CancelLink uploads={uploads} />
        </Row>
      </Panel>
    );
  }
  return (
    <Panel $accent="blue" $gap={0}>
      <ByteProgress label={current.name} done={current.sentBytes ?? 0} total={current.sizeBytes} />
      <Row>
        <CancelLink uploads={[current]} />
        <Fill />
        <Text variant="meta" tone="second">
          {count > 0 && t('upload.behind', { count })}
        </Text>
      </Row>
    </Panel>
  );
}
