import { useEffect, useRef, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AccessibilityInfo, ScrollView, StyleSheet, View } from 'react-native';
import styled from 'styled-components/native';
import { useOverlay } from '../hooks/useOverlay';
import { RADIUS } from '../theme';
import { Button } from './Button';
import type { Question } from './feedbackContext';
import { Stack } from './Layout';
import { Text } from './Text';

const Backdrop = styled.View`
  align-items: center;
  justify-content: center;
  padding: 48px 16px;
  background-color: ${({ theme }) => theme.backdrop};
`;

const Panel = styled.View`
  width: 100%;
  max-width: 340px;
  flex-shrink: 1;
  gap: 16px;
  padding: 24px;
  border-radius: ${RADIUS}px;
  border: 1px solid ${({ theme }) => theme.firmLine};
  background-color: ${({ theme }) => theme.card};
`;

/** Drawn in the tree: on iOS a Modal that opens over a picker never shows, and blocks later ones. */
export function Dialog({
  question,
  onAnswer,
}: {
  question: Question;
  onAnswer(yes: boolean): void;
}): ReactElement {
  const { t } = useTranslation();
  const { title, message, action, destructive, content } = question;
  const heading = useRef<View>(null);
  const decline = (): void => onAnswer(false);
  useOverlay(decline);
  // Each question has its own `onAnswer`. Rewording one does not move the focus.
  useEffect(() => {
    if (heading.current) {
      AccessibilityInfo.sendAccessibilityEvent?.(heading.current, 'focus');
    }
  }, [onAnswer]);

  return (
    <Backdrop
      style={StyleSheet.absoluteFill}
      role="dialog"
      aria-modal
      aria-label={title}
      onAccessibilityEscape={decline}
    >
      <Panel>
        <ScrollView tabIndex={0}>
          <Stack $gap={8}>
            <View ref={heading} accessible>
              <Text variant="header" role="heading">
                {title}
              </Text>
            </View>
            <Text>{message}</Text>
            {content}
          </Stack>
        </ScrollView>
        <Stack $gap={8}>
          {!!action && (
            <Button
              kind={destructive ? 'danger' : 'primary'}
              label={action}
              onPress={() => onAnswer(true)}
            />
          )}
          <Button kind="secondary" label={t(action ? 'cancel' : 'close')} onPress={decline} />
        </Stack>
      </Panel>
    </Backdrop>
  );
}
