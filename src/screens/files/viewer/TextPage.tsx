import { FlashList } from '@shopify/flash-list';
import { useMemo, type ReactElement } from 'react';
import styled from 'styled-components/native';
import { Text } from '../../../components';
import { findQuote, formattedBlocks, plainBlocks } from '../../../services/documents/readingBlocks';
import { GUTTER } from '../../../theme';
import { MarkedPiece } from './MarkedPiece';
import { TableView } from './TableView';

const INSET = { paddingVertical: 12 };

const Paragraph = styled.View<{ $spaced: boolean }>`
  padding: ${({ $spaced }) => ($spaced ? 5 : 0)}px ${GUTTER}px;
`;

interface TextPageProps {
  text: string;
  quote?: string;
  /** Each line is a paragraph or a table's row. */
  formatted?: boolean;
}

/** Opens at the quote, and marks it. */
export function TextPage({ text, quote = '', formatted = false }: TextPageProps): ReactElement {
  const mark = useMemo(() => findQuote(text, quote), [text, quote]);
  const blocks = useMemo(
    () => (formatted ? formattedBlocks : plainBlocks)(text, mark),
    [formatted, text, mark],
  );
  const first = mark ? blocks.findLastIndex(({ start }) => start <= mark[0]) : 0;
  return (
    <FlashList
      tabIndex={0}
      data={blocks}
      initialScrollIndex={first > 0 ? first : undefined}
      contentContainerStyle={INSET}
      getItemType={(block) => ('rows' in block ? 'table' : 'paragraph')}
      renderItem={({ item }) =>
        'rows' in item ? (
          <TableView key={item.start} table={item} mark={mark} />
        ) : (
          <Paragraph $spaced={formatted}>
            <Text selectable>
              <MarkedPiece piece={item} mark={mark} />
            </Text>
          </Paragraph>
        )
      }
    />
  );
}
