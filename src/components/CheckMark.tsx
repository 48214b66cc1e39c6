import { Checkbox } from 'expo-checkbox';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import styled from 'styled-components/native';
import { THEMES } from '../theme';

const Box = styled.View`
  width: 22px;
  height: 22px;
  border-radius: 2px;
  border: 2px solid ${({ theme }) => theme.outline};
  background-color: ${({ theme }) => theme.card};
  pointer-events: none;
`;

const styles = StyleSheet.create({
  ticked: { width: 22, height: 22, margin: -2 },
  // Unticked, the library fills its box white in a browser, also in the dark scheme.
  unticked: { opacity: 0 },
});

// The tick is always white, so it needs the darker blue in both schemes.
const TICKED = THEMES.light.text.blue;
const DRAWING_ONLY = { 'aria-hidden': true, inert: true };

/** Only the drawing. The larger target around it is the checkbox. */
export function CheckMark({ checked }: { checked: boolean }): ReactElement {
  return (
    <Box {...DRAWING_ONLY}>
      <Checkbox value={checked} color={TICKED} style={checked ? styles.ticked : styles.unticked} />
    </Box>
  );
}
