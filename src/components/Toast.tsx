import { useIsFocused } from '@react-navigation/native';
import { createContext, useContext, useEffect, type ReactElement, type ReactNode } from 'react';
import { AccessibilityInfo } from 'react-native';
import styled from 'styled-components/native';
import { GUTTER } from '../theme';
import { Link } from './Button';
import { Card } from './Card';
import { Fill, Row } from './Layout';
import { Text } from './Text';

export interface ToastProps {
  message: string;
  actions: { label: string; onPress(): unknown }[];
  onGone(): void;
}

const ToastContext = createContext<ToastProps | null>(null);

/** Times the toast, which outlasts a change of screen. */
export function ToastProvider({
  toast,
  children,
}: {
  toast: ToastProps | null;
  children: ReactNode;
}): ReactElement {
  useEffect(() => {
    if (!toast) {
      return undefined;
    }
    AccessibilityInfo.announceForAccessibility(toast.message);
    const timer = setTimeout(toast.onGone, toast.actions.length > 0 ? 10_000 : 4_000);
    return () => clearTimeout(timer);
  }, [toast]);
  return <ToastContext value={toast}>{children}</ToastContext>;
}

const Strip = styled(Card)`
  flex-direction: row;
  align-items: center;
  min-height: 52px;
  margin: 8px ${GUTTER}px;
  padding: 8px 12px;
  border-color: ${({ theme }) => theme.stripe.green};
`;

// The links' targets are taller than their text.
const Links = styled(Row)`
  margin-bottom: -8px;
`;

function Toast({ message, actions, onGone }: ToastProps): ReactElement | null {
  const links = actions.map(({ label, onPress }) => (
    <Link
      key={label}
      label={label}
      onPress={() => {
        onGone();
        return onPress();
      }}
    />
  ));
  return useIsFocused() ? (
    <Strip $accent="green" $tinted $gap={12} role="status">
      <Fill>
        <Text>{message}</Text>
        {links.length > 1 && (
          <Links $gap={24} $wrap>
            {links}
          </Links>
        )}
      </Fill>
      {links.length === 1 && links}
    </Strip>
  ) : null;
}

/** The toast takes room of its own in the screen that is in front, so it covers nothing. */
export function ToastSlot(): ReactElement | null {
  const toast = useContext(ToastContext);
  return toast && <Toast {...toast} />;
}
