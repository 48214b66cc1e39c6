import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { useAppState } from '../hooks/useApp';
import { GUTTER, STRIPE, type Accent } from '../theme';
import { Link } from './Button';
import { Text } from './Text';

const Strip = styled.View<{ $accent: Accent; $withAction: boolean }>`
  align-items: flex-start;
  padding: 9px ${GUTTER}px ${({ $withAction }) => ($withAction ? 0 : 9)}px ${GUTTER - STRIPE}px;
  border-left-width: ${STRIPE}px;
  border-left-color: ${({ theme, $accent }) => theme.stripe[$accent]};
  background-color: ${({ theme, $accent }) => theme.tint[$accent]};
`;

interface BannerProps {
  accent: Accent;
  text: string;
  action?: { label: string; onPress(): unknown };
}

/** A strip from edge to edge, under the header. */
export function Banner({ accent, text, action }: BannerProps): ReactElement {
  return (
    <Strip $accent={accent} $withAction={!!action}>
      <Text variant="meta">{text}</Text>
      {action && <Link {...action} />}
    </Strip>
  );
}

const Offline = styled.View`
  padding: 6px ${GUTTER}px;
  background-color: ${({ theme }) => theme.offline};
`;

export function OfflineBanner({ retries }: { retries: boolean }): ReactElement | null {
  const { t } = useTranslation('problems');
  return useAppState((state) => state.online) ? null : (
    <Offline role="status" aria-live="polite">
      <Text variant="date" tone="onPill" centered>
        {t(retries ? 'offline' : 'offline_plain')}
      </Text>
    </Offline>
  );
}
