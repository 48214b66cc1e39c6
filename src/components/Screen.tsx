import { BottomTabBarHeightContext } from '@react-navigation/bottom-tabs';
import { useContext, useRef, type ReactElement, type ReactNode } from 'react';
import { ScrollView } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import styled from 'styled-components/native';
import { GUTTER } from '../theme';
import { OfflineBanner } from './Banner';
import { Header, type HeaderProps } from './Header';
import { LandmarkFinder } from './Landmark';
import { Fill } from './Layout';
import { ToastSlot } from './Toast';

export interface FrameProps extends Partial<HeaderProps> {
  /** `form` scrolls between the gutters, `rows` from edge to edge; `fixed` brings its own list. */
  layout?: 'form' | 'rows' | 'fixed';
  /** Nothing done here is queued, so the offline strip promises no retry. */
  needsConnection?: boolean;
  /** Stays under the header. */
  banner?: ReactNode;
  /** Stays above the keyboard and the home bar. */
  footer?: ReactNode;
  children: ReactNode;
}

const Page = styled.KeyboardAvoidingView`
  flex: 1;
  background-color: ${({ theme }) => theme.page};
`;

const Footer = styled.View<{ $bottom: number }>`
  gap: 8px;
  padding: 12px ${GUTTER}px ${({ $bottom }) => Math.max(12, $bottom)}px;
  border-top-width: 1px;
  border-top-color: ${({ theme }) => theme.line};
  background-color: ${({ theme }) => theme.bar};
`;

/** The frame of every screen, and the one place that handles keyboard and safe areas. */
export function Screen({
  title,
  root,
  actions,
  layout = 'form',
  needsConnection,
  banner,
  footer,
  children,
}: FrameProps): ReactElement {
  const scroller = useRef<ScrollView>(null);
  const insets = useSafeAreaInsets();
  const bottom = useContext(BottomTabBarHeightContext) === undefined ? insets.bottom : 0;
  const safe = { flex: 1, paddingTop: title ? 0 : insets.top, paddingBottom: footer ? 0 : bottom };
  const spacing = layout === 'form' ? GUTTER : 0;
  const content = { flexGrow: 1, padding: spacing, gap: spacing };
  // The keyboard covers the home bar, so the room left for that slides under it.
  const underKeyboard = footer ? Math.max(0, bottom - 12) : bottom;

  return (
    <Page behavior="padding" keyboardVerticalOffset={-underKeyboard}>
      {!!title && <Header title={title} root={root} actions={actions} />}
      <OfflineBanner retries={!needsConnection} />
      {banner}
      <LandmarkFinder
        style={safe}
        onFound={(y) => scroller.current?.scrollTo({ y, animated: false })}
      >
        {layout === 'fixed' ? (
          <Fill>{children}</Fill>
        ) : (
          <ScrollView
            ref={scroller}
            tabIndex={0}
            contentContainerStyle={content}
            keyboardShouldPersistTaps="handled"
          >
            {children}
          </ScrollView>
        )}
        <ToastSlot />
      </LandmarkFinder>
      {!!footer && <Footer $bottom={bottom}>{footer}</Footer>}
    </Page>
  );
}
