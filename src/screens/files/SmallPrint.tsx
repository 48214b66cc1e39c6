import type { ReactElement } from 'react';
import styled from 'styled-components/native';
import { FONTS, THEMES } from '../../theme';

const COLUMNS = 3;

const Paper = styled.View`
  gap: 2px;
  padding: 8px 9px;
`;

const Line = styled.View`
  flex-direction: row;
  gap: 3px;
`;

const Print = styled.Text<{ $heading: boolean }>`
  flex: 1;
  font-family: '${({ $heading }) => ($heading ? FONTS.title : FONTS.display)}';
  font-size: ${({ $heading }) => ($heading ? 6 : 5)}px;
  line-height: 7px;
  color: ${THEMES.light.text.main};
`;

/** A page's first lines as a picture of it, so the reader's text size does not apply. */
export function SmallPrint({ lines }: { lines: string[][] }): ReactElement {
  return (
    <Paper>
      {lines.map((cells, at) => (
        <Line key={at}>
          {cells.slice(0, COLUMNS).map((cell, column) => (
            <Print
              key={column}
              $heading={at === 0}
              allowFontScaling={false}
              numberOfLines={cells.length > 1 ? 1 : undefined}
            >
              {cell}
            </Print>
          ))}
        </Line>
      ))}
    </Paper>
  );
}
