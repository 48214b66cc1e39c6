import { cellsOf } from '@beiratsakte/protocol';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Card, Row, Stack, Text, TouchableCard } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { partsOf } from '../../services/ask/citations';
import type { Citation } from '../../services/ask/savedQuestion';
import { findSource } from '../../services/search/sources';
import { CitedSource } from './CitedSource';
import { Highlighted } from './SourceParts';
import { useOpenSource } from './useOpenSource';

const Cells = styled(Row)`
  align-items: flex-start;
  flex-wrap: wrap;
  gap: 8px 0;
`;
const Column = styled.View`
  flex-grow: 1;
  max-width: 100%;
`;
const Cell = styled(Text)`
  padding: 2px 12px 2px 0;
`;
const Name = styled(Cell)`
  border-bottom-width: 1px;
  border-bottom-color: ${({ theme }) => theme.firmLine};
`;

/** Each cell under its column's name. A wide row goes on below. */
function QuotedRow({
  text,
  header,
  marked,
}: { text: string } & NonNullable<Citation['row']>): ReactElement {
  const names = cellsOf(header);
  return (
    <Cells>
      {cellsOf(text).map(
        (cell, at) =>
          !!cell && (
            <Column key={at}>
              <Name variant="caption" tone="second">
                {names[at] || '\u00a0'}
              </Name>
              <Cell>
                <Highlighted excerpt={at === marked ? ['', cell] : [cell]} />
              </Cell>
            </Column>
          ),
      )}
    </Cells>
  );
}

/** The sentence that answers stands out from those that give it its context. */
function QuotedProse({ citation, isBest }: { citation: Citation; isBest: boolean }): ReactElement {
  const { t } = useTranslation('ask');
  const { before, core, after } = partsOf(citation);
  const context = (words: string): ReactElement => (
    <Text variant="meta" tone="second">
      {words}
    </Text>
  );
  return (
    <Stack $gap={4}>
      {!!before && context(`${t('quoteOpen')}${before} `)}
      <Text variant={isBest ? 'quote' : 'body'}>
        {!before && t('quoteOpen')}
        <Highlighted excerpt={core} bold={isBest} />
        {after ? ' ' : t('quoteClose')}
      </Text>
      {!!after && context(after + t('quoteClose'))}
    </Stack>
  );
}

interface CitationCardProps {
  citation: Citation;
  number?: number;
}

export function CitationCard({ citation, number }: CitationCardProps): ReactElement {
  const { source, page, excerpt, quote, row } = citation;
  const { t } = useTranslation('ask');
  const open = useOpenSource();
  const stamp = useAppState(({ records, loaded }) =>
    loaded ? findSource(records, source.kind, source.id)?.stamp : (citation.stamp ?? ''),
  );
  const isBest = number === 1;
  const content = (
    <Stack $gap={8}>
      {row ? (
        <QuotedRow text={excerpt.join('')} {...row} />
      ) : (
        <QuotedProse citation={citation} isBest={isBest} />
      )}
      <CitedSource source={source} page={page} number={number} />
    </Stack>
  );

  if (stamp === undefined) {
    return (
      <Card $accent="grey" $tinted>
        {content}
        <Text variant="label" tone="red">
          {t('sourceGone')}
        </Text>
      </Card>
    );
  }
  return (
    <TouchableCard $accent={isBest ? 'blue' : 'grey'} onPress={() => open(source, page, quote)}>
      {content}
      {!!citation.stamp && stamp !== citation.stamp && (
        <Text variant="label" tone="yellow">
          {t('sourceChanged')}
        </Text>
      )}
    </TouchableCard>
  );
}
