import { useState, type ReactElement, type ReactNode, type Ref } from 'react';
import { useTranslation } from 'react-i18next';
import type { TextInput, TextInputProps } from 'react-native';
import styled, { useTheme } from 'styled-components/native';
import { CONTROL_HEIGHT, FONTS, RADIUS, TYPE } from '../theme';
import { Link } from './Button';
import { Icon, type IconName } from './Icon';
import { Row, Stack } from './Layout';
import { Text } from './Text';

interface LabelProps {
  label: string;
  /** Shows the label only to screen readers, where a placeholder says the same. */
  unlabelled?: boolean;
  hint?: string;
  error?: string;
}

export interface FieldProps extends LabelProps, TextInputProps {
  ref?: Ref<TextInput>;
  icon?: IconName;
  /** Large fixed-width characters, for codes. */
  code?: boolean;
  /** Makes it a text area of this many lines. */
  lines?: number;
  /** What has been entered already. The box wraps around it. */
  leading?: ReactNode;
  trailing?: ReactNode;
}

const Box = styled(Row)<{ $tone: 'red' | 'blue' | null }>`
  min-height: ${CONTROL_HEIGHT}px;
  padding: 0 12px;
  border-radius: ${RADIUS}px;
  border: 1px solid ${({ theme, $tone }) => ($tone ? theme.text[$tone] : theme.outline)};
  background-color: ${({ theme }) => theme.card};
`;

/** Label above, outlined box, and the hint or error below. */
export function FieldFrame({
  label,
  unlabelled,
  hint,
  error,
  focused,
  wrap,
  children,
}: LabelProps & { focused?: boolean; wrap?: boolean; children: ReactNode }): ReactElement {
  return (
    <Stack $gap={4}>
      {!unlabelled && (
        <Text variant="label" aria-hidden>
          {label}
        </Text>
      )}
      <Box $wrap={wrap} $tone={error ? 'red' : focused ? 'blue' : null}>
        {children}
      </Box>
      {!!error && (
        <Text variant="meta" tone="red" role="alert" aria-live="polite">
          {error}
        </Text>
      )}
      {!error && !!hint && (
        <Text variant="meta" tone="second">
          {hint}
        </Text>
      )}
    </Stack>
  );
}

const Input = styled.TextInput<{ $code: boolean; $lines: number; $minWidth: number }>`
  flex: 1;
  min-width: ${({ $minWidth }) => $minWidth}px;
  min-height: ${({ $lines }) => $lines * TYPE.body.lineHeight + 25}px;
  padding: ${({ $lines }) => ($lines > 1 ? 12 : 8)}px 0;
  outline-width: 0;
  outline-style: solid;
  font-family: '${({ $code }) => ($code ? FONTS.mono : FONTS.text)}';
  font-size: ${({ $code }) => ($code ? 20 : TYPE.body.size)}px;
  color: ${({ theme }) => theme.text.main};
`;

const CODE_INPUT: TextInputProps = {
  autoCapitalize: 'characters',
  autoCorrect: false,
  autoComplete: 'off',
  spellCheck: false,
  // Sixteen digits still fit the narrowest phone.
  maxFontSizeMultiplier: 1.1,
};

export const EMAIL_INPUT: TextInputProps = {
  inputMode: 'email',
  autoCapitalize: 'none',
  autoCorrect: false,
};

export function Field({
  label,
  unlabelled,
  hint,
  error,
  icon,
  code = false,
  lines = 1,
  leading,
  trailing,
  secureTextEntry,
  onFocus,
  onBlur,
  ...input
}: FieldProps): ReactElement {
  const { t } = useTranslation();
  const theme = useTheme();
  const [focused, setFocused] = useState(false);
  const [revealed, setRevealed] = useState(false);

  return (
    <FieldFrame {...{ label, unlabelled, hint, error, focused }} wrap={!!leading}>
      {leading}
      {icon && <Icon name={icon} size={22} />}
      <Input
        $code={code}
        $lines={lines}
        $minWidth={leading ? Math.min(240, 70 + 10 * (input.value?.length ?? 0)) : 0}
        aria-label={label}
        multiline={lines > 1}
        // On iOS the page follows the cursor only if the text area does not scroll itself.
        scrollEnabled={lines > 1 ? false : undefined}
        textAlignVertical={lines > 1 ? 'top' : 'center'}
        placeholderTextColor={theme.text.third}
        keyboardAppearance={theme.scheme}
        secureTextEntry={secureTextEntry && !revealed}
        onFocus={(event) => {
          setFocused(true);
          onFocus?.(event);
        }}
        onBlur={(event) => {
          setFocused(false);
          onBlur?.(event);
        }}
        {...(code && CODE_INPUT)}
        {...(secureTextEntry && { autoCapitalize: 'none', autoCorrect: false })}
        {...input}
      />
      {secureTextEntry && (
        <Link
          plain
          repeatable
          label={t(revealed ? 'hide' : 'show')}
          onPress={() => setRevealed(!revealed)}
        />
      )}
      {trailing}
    </FieldFrame>
  );
}
