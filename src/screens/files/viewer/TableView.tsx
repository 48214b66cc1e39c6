import type { ReactElement } from 'react';
import { ScrollView, View, useWindowDimensions } from 'react-native';
import styled from 'styled-components/native';
import { Text } from '../../../components';
import type { Column, Range, Table } from '../../../services/documents/readingBlocks';
import { GUTTER } from '../../../theme';
import { MarkedPiece } from './MarkedPiece';

const LETTER_WIDTH = 7.5;
const CELL_PADDING = 6;
/** In letters. Longer text wraps. */
const COLUMN = { least: 11, most: 30 };
const INSET = { paddingHorizontal: GUTTER, paddingTop: 6, paddingBottom: 14 };

const Line = styled.View<{ $header: boolean }>`
  flex-direction: row;
  border-bottom-width: 1px;
  border-bottom-color: ${({ theme, $header }) => ($header ? theme.firmLine : theme.line)};
  background-color: ${({ theme, $header }) => ($header ? theme.bar : 'transparent')};
`;

const Cell = styled.View<{ $numeric: boolean }>`
  padding: 7px ${CELL_PADDING}px;
  align-items: ${({ $numeric }) => ($numeric ? 'flex-end' : 'stretch')};
`;

/** Text wraps to fit the screen, figures never do. A table that is still too wide scrolls. */
function widthsOf(columns: Column[], room: number, fontScale: number): number[] {
  const widthOf = (letters: number): number =>
    Math.min(COLUMN.most, letters + 0.5) * LETTER_WIDTH * Math.min(2, fontScale) + 2 * CELL_PADDING;
  const sizes = columns.map(({ length, wordLength, numeric }) => {
    const wrapped = Math.max(wordLength, length / 5, Math.min(length, COLUMN.least));
    const least = widthOf(numeric ? Math.min(length, wordLength + 4) : wrapped);
    return { least, wish: widthOf(length) - least + 1 };
  });
  const spare = Math.max(0, room - sizes.reduce((sum, { least }) => sum + least, 0));
  const wished = sizes.reduce((sum, { wish }) => sum + wish, 0);
  return sizes.map(({ least, wish }) => Math.floor(least + (spare * wish) / wished));
}

export function TableView({ table, mark }: { table: Table; mark: Range | null }): ReactElement {
  const { width, fontScale } = useWindowDimensions();
  const widths = widthsOf(table.columns, width - 2 * GUTTER, fontScale);
  return (
    <ScrollView horizontal persistentScrollbar tabIndex={0} contentContainerStyle={INSET}>
      <View role="table">
        {table.rows.map((cells, row) => (
          <Line key={row} role="row" $header={row === 0}>
            {table.columns.map(({ numeric }, at) => (
              <Cell
                key={at}
                role={row === 0 && cells[at]?.text ? 'columnheader' : 'cell'}
                $numeric={numeric}
                style={{ width: widths[at] }}
              >
                <Text selectable variant={row === 0 ? 'chip' : 'caption'}>
                  {cells[at] && <MarkedPiece piece={cells[at]} mark={mark} />}
                </Text>
              </Cell>
            ))}
          </Line>
        ))}
      </View>
    </ScrollView>
  );
}
