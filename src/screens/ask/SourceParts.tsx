import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Fill, Text } from '../../components';
import { useLargeText } from '../../hooks/useLargeText';
import { formatDate } from '../../i18n/format';
import type { Excerpt } from '../../services/search/finding/excerpt';
import type { SourceLabel } from '../../services/search/sources';
import { FONTS } from '../../theme';

const Line = styled.View<{ $stacked: boolean }>`
  flex-direction: ${({ $stacked }) => ($stacked ? 'column' : 'row')};
  align-items: ${({ $stacked }) => ($stacked ? 'stretch' : 'baseline')};
  justify-content: space-between;
  column-gap: 8px;
`;

export function useSourceName({ kind, name, outcome = 'pending' }: SourceLabel): string {
  const { t } = useTranslation('ask');
  // A file's name may break at its underscores.
  return t(`name.${outcome === 'pending' ? kind : outcome}`, {
    name: name.replaceAll('_', '_\u200b') || t('unnamed'),
  });
}

interface SourceHeadingProps {
  source: SourceLabel;
  page?: number;
}

/** A source's name, with the page of a PDF or else its date. */
export function SourceHeading({ source, page }: SourceHeadingProps): ReactElement {
  const { t } = useTranslation('ask');
  const stacked = useLargeText();
  const title = (
    <Text variant="strong" numberOfLines={3}>
      {useSourceName(source)}
    </Text>
  );
  return (
    <Line $stacked={stacked}>
      {stacked ? title : <Fill>{title}</Fill>}
      <Text variant="date" tone="third">
        {source.paged && page ? t('page', { page }) : formatDate(source.at, 'short')}
      </Text>
    </Line>
  );
}

const Mark = styled.Text<{ $bold?: boolean }>`
  ${({ $bold }) => $bold && `font-family: '${FONTS.bold}';`}
  background-color: ${({ theme }) => theme.highlight};
  color: ${({ theme }) => theme.text.main};
`;

/** Goes inside a `Text`. */
export function Highlighted({ excerpt, bold }: { excerpt: Excerpt; bold?: boolean }): ReactElement {
  return (
    <>
      {excerpt.map((piece, at) =>
        at % 2 === 1 ? (
          <Mark key={at} $bold={bold}>
            {piece}
          </Mark>
        ) : (
          piece
        ),
      )}
    </>
  );
}
