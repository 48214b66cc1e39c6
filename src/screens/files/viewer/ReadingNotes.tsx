import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Card, ProgressBar, Text } from '../../../components';
import { useAppState } from '../../../hooks/useApp';
import { gapOf } from '../../../services/search/gaps';
import type { Item } from '../../../stores/slices/records';
import { useGapText } from '../../ask/Coverage';

const Quote = styled(Card)`
  margin: 4px 0;
`;

interface ReadingNotesProps {
  item: Item<'documents'>;
  page?: number;
  quote?: string;
}

/** Stands above a PDF or photo: the cited words, which a picture cannot mark, and what is unread. */
export function ReadingNotes({ item, page, quote }: ReadingNotesProps): ReactElement | null {
  const { t } = useTranslation(['files', 'reading']);
  const gapText = useGapText();
  const gap = gapOf(
    item,
    useAppState((state) => state.abandonedDocuments),
  );
  const progress = useAppState(
    ({ recognitionProgress: now }) => now?.documentId === item.id && now,
  );
  if (item.kind === 'other') {
    return null;
  }
  return (
    <>
      {!!quote && (
        <Quote $accent="yellow" $tinted>
          <Text variant="label" tone="second">
            {page && item.kind === 'pdf'
              ? t('document.quoteOnPage', { page })
              : t('document.quote')}
          </Text>
          <Text variant="meta" selectable>
            {quote}
          </Text>
          {item.textIndex?.recognisedPages?.includes(page ?? 1) && (
            <Text variant="caption" tone="second">
              {t('reading:recognised')}
            </Text>
          )}
        </Quote>
      )}
      {progress && <ProgressBar label={t('reading:recognising')} {...progress} />}
      {!progress && gap && ['no_text', 'abandoned'].includes(gap.reason) && (
        <Text variant="meta" tone="second">
          {gapText(gap)}
        </Text>
      )}
    </>
  );
}
