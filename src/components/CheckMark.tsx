import type { ReactElement } from 'react';
import styled from 'styled-components/native';
import { Text } from './Text';

const Box = styled.View<{ $checked: boolean }>`
  width: 22px;
  height: 22px;
  align-items: center;
  justify-content: center;
  border-radius: 2px;
  border: 2px solid ${({ theme, $checked }) => ($checked ? theme.text.blue : theme.outline)};
  background-color: ${({ theme, $checked }) => ($checked ? theme.text.blue : theme.card)};
`;

/** Only the drawing. The row around it is the checkbox. */
export function CheckMark({ checked }: { checked: boolean }): ReactElement {
  return (
    <Box $checked={checked} aria-hidden>
      <Text variant="label" tone="onAccent" maxFontSizeMultiplier={1}>
        {checked && '✓'}
      </Text>
    </Box>
  );
}
