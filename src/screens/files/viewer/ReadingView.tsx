import { useCallback, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState, FilterPills, Skeleton } from '../../../components';
import { useLoaded } from '../../../hooks/useLoaded';
import { READERS } from '../../../services/search/reading/readers';
import type { NamedBytes } from '../useShareFile';
import { ShareInstead } from './ShareInstead';
import { TextPage } from './TextPage';

const SHEET_PILLS = 3;

interface ReadingViewProps {
  file: NamedBytes;
  firstPage: number;
  quote?: string;
}

/** An Office file, saved mail or invoice as the search reads it: paragraphs and tables. */
export function ReadingView({ file, firstPage, quote }: ReadingViewProps): ReactElement {
  const { t } = useTranslation('reading');
  const { bytes, mimeType } = file;
  const [page, setPage] = useState(firstPage);
  const { value, error } = useLoaded(
    useCallback(async (signal) => READERS.get(mimeType)?.(bytes, signal), [mimeType, bytes]),
  );

  if (error || value?.problem) {
    return <ShareInstead file={file} reason={value?.problem ?? 'damaged'} />;
  }
  if (!value) {
    return <Skeleton />;
  }
  const { pages, pageNames = [] } = value;
  const text = pages[page - 1];
  return (
    <>
      {pageNames.length > 1 && (
        <FilterPills
          label={t('sheet')}
          options={pageNames.map((label, at) => ({ label, value: String(at + 1) }))}
          shown={pageNames.length > SHEET_PILLS + 1 ? SHEET_PILLS : undefined}
          value={String(page)}
          onChange={(chosen) => setPage(Number(chosen))}
        />
      )}
      {text ? (
        <TextPage key={page} formatted text={text} quote={page === firstPage ? quote : undefined} />
      ) : (
        <EmptyState icon="file" text={t('emptySheet')} />
      )}
    </>
  );
}
