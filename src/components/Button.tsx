import { Children, type ReactElement, type ReactNode } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';
import styled, { useTheme } from 'styled-components/native';
import { useLargeText } from '../hooks/useLargeText';
import { CONTROL_HEIGHT, RADIUS, TARGET } from '../theme';
import { Fill, Row, Stack } from './Layout';
import { Text } from './Text';
import { Touchable, type TouchableProps } from './Touchable';

type Kind = 'primary' | 'secondary' | 'danger';

interface Props extends Omit<TouchableProps, 'children'> {
  label: string;
}

const Frame = styled(Touchable)<{ $kind: Kind }>`
  min-height: ${CONTROL_HEIGHT}px;
  min-width: ${CONTROL_HEIGHT}px;
  padding: 8px 12px;
  justify-content: center;
  border-radius: ${RADIUS}px;
  border: 1px solid ${({ theme, $kind }) => ($kind === 'primary' ? theme.text.blue : theme.outline)};
  background-color: ${({ theme, $kind }) => ($kind === 'primary' ? theme.text.blue : 'transparent')};
`;

// The label keeps its place under the spinner, so the button does not change size.
const Label = styled.View<{ $hidden: boolean }>`
  opacity: ${({ $hidden }) => ($hidden ? 0 : 1)};
`;

const TONES = { primary: 'onAccent', secondary: 'blue', danger: 'red' } as const;

export function Button({
  label,
  kind = 'primary',
  busy,
  ...props
}: Props & { kind?: Kind; busy?: boolean }): ReactElement {
  const theme = useTheme();
  return (
    <Frame $kind={kind} aria-label={label} {...props}>
      {(working) => (
        <>
          <Label $hidden={busy || working}>
            <Text variant="strong" tone={TONES[kind]} centered>
              {label}
            </Text>
          </Label>
          {(busy || working) && (
            <ActivityIndicator
              aria-hidden
              style={StyleSheet.absoluteFill}
              color={kind === 'primary' ? theme.onAccent : theme.text.blue}
            />
          )}
        </>
      )}
    </Frame>
  );
}

const LinkFrame = styled(Touchable)`
  min-height: ${TARGET}px;
  min-width: ${TARGET}px;
  max-width: 100%;
  padding: 6px 0;
  justify-content: center;
`;

/** A worded link. `plain` drops the underline where its place already marks it, as in a header. */
export function Link({ label, plain, ...props }: Props & { plain?: boolean }): ReactElement {
  return (
    <LinkFrame aria-label={label} {...props}>
      <Text tone="blue" underlined={!plain} centered={plain}>
        {label}
      </Text>
    </LinkFrame>
  );
}

/** Buttons side by side, or stacked at large system text. */
export function ButtonRow({ children }: { children: ReactNode }): ReactElement {
  return useLargeText() ? (
    <Stack $gap={8}>{children}</Stack>
  ) : (
    <Row $gap={12}>{Children.map(children, (child) => child && <Fill>{child}</Fill>)}</Row>
  );
}
