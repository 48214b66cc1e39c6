import { useRef, useState, type ReactElement, type ReactNode } from 'react';
import type { GestureResponderEvent, PressableProps, StyleProp, ViewStyle } from 'react-native';
import styled from 'styled-components/native';
import { useFeedback } from './feedbackContext';
import { useTapShield } from './TapShield';

export interface TouchableProps extends Omit<PressableProps, 'onPress' | 'style' | 'children'> {
  /** While a returned promise is open, further taps do nothing. Its failure is shown. */
  onPress(): unknown;
  /** It stays where it is and means the same after a tap, so a quick second one counts too. */
  repeatable?: boolean;
  style?: StyleProp<ViewStyle>;
  children: ReactNode | ((busy: boolean) => ReactNode);
}

const Surface = styled.Pressable<{ $dimmed: boolean }>`
  opacity: ${({ $dimmed }) => ($dimmed ? 0.5 : 1)};
`;

/** The base of everything that can be tapped. */
export function Touchable({
  onPress,
  children,
  disabled,
  repeatable,
  ...props
}: TouchableProps): ReactElement {
  const { report } = useFeedback();
  const raiseShield = useTapShield();
  const running = useRef(false);
  const [busy, setBusy] = useState(false);
  const [pressed, setPressed] = useState(false);

  const press = async (event?: GestureResponderEvent): Promise<void> => {
    if (running.current) {
      return;
    }
    running.current = true;
    const renewShield = raiseShield(repeatable ? undefined : event?.nativeEvent);
    try {
      const result = onPress();
      if (result instanceof Promise) {
        setBusy(true);
        await result.finally(renewShield);
      }
    } catch (error) {
      report(error);
    }
    running.current = false;
    setBusy(false);
  };

  return (
    <Surface
      $dimmed={pressed || !!disabled}
      role="button"
      aria-busy={busy}
      disabled={disabled}
      onPress={press}
      onPressIn={() => setPressed(true)}
      onPressOut={() => setPressed(false)}
      {...props}
    >
      {typeof children === 'function' ? children(busy) : children}
    </Surface>
  );
}
