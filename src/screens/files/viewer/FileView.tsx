import { viewerFor } from '@beiratsakte/protocol';
import { useCallback, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState, Inset, Skeleton } from '../../../components';
import { useCaseFile } from '../../../hooks/useApp';
import { problemText } from '../../../i18n/problemText';
import type { TransferOptions } from '../../../services/transfers/stepByStep';
import { isProblem } from '../../../services/problem';
import { FORMATS } from '../../../services/search/reading/readers';
import { ByteProgress } from '../ByteProgress';
import { useFetched } from '../useFetched';
import { ImageViewer } from './ImageViewer';
import { PdfViewer } from './PdfViewer';
import { ReadingView } from './ReadingView';
import { ShareInstead } from './ShareInstead';
import { TextViewer } from './TextViewer';

export interface FileInfo {
  name: string;
  mimeType: string;
  sizeBytes: number;
}

export type ReadFile = (options: TransferOptions) => Promise<Uint8Array>;

interface FileViewProps {
  file: FileInfo;
  /** Has to be memoised. */
  read: ReadFile;
  page?: number;
  /** Marked where the file is shown as text. */
  quote?: string;
}

/** Fetches, verifies and shows a file. Its decrypted copy lasts as long as this view. */
export function FileView({ file, read, page = 1, quote }: FileViewProps): ReactElement {
  const { t } = useTranslation(['files', 'common']);
  const { scratch } = useCaseFile().documents;
  const { name, mimeType, sizeBytes } = file;
  const viewer = viewerFor(mimeType);
  const [fetchedBytes, setFetchedBytes] = useState(0);
  const [damaged, setDamaged] = useState(false);
  const onDamaged = useCallback(() => setDamaged(true), []);
  const { value, error, retry } = useFetched(
    useCallback(
      async (signal) => {
        const bytes = await read({ signal, onProgress: setFetchedBytes });
        const native = viewer === 'pdf' || viewer === 'image';
        return { bytes, uri: native ? await scratch.lend({ mimeType, bytes }, signal) : '' };
      },
      [read, scratch, mimeType, viewer],
    ),
  );

  if (isProblem(error, 'offline')) {
    return <EmptyState icon="phone" text={t('viewer.notOnPhone')} />;
  }
  if (error) {
    const action = { label: t('common:tryAgain'), onPress: retry };
    return <EmptyState icon="warning" text={problemText(error)} action={action} />;
  }
  if (!value) {
    return (
      <>
        <Inset>
          <ByteProgress label={t('viewer.opening')} done={fetchedBytes} total={sizeBytes} />
        </Inset>
        <Skeleton />
      </>
    );
  }
  const opened = { name, mimeType, bytes: value.bytes };
  if (FORMATS.has(mimeType)) {
    return <ReadingView file={opened} firstPage={page} quote={quote} />;
  }
  switch (damaged ? 'none' : viewer) {
    case 'pdf':
      return <PdfViewer uri={value.uri} firstPage={page} onDamaged={onDamaged} />;
    case 'image':
      return (
        <ImageViewer
          uri={value.uri}
          name={name}
          lightGround={mimeType !== 'image/jpeg'}
          onDamaged={onDamaged}
        />
      );
    case 'text':
      return <TextViewer file={opened} quote={quote} />;
    case 'none':
      return <ShareInstead file={opened} reason={damaged ? 'damaged' : 'noPreview'} />;
  }
}
